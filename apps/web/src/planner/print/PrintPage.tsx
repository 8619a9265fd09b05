import { useQuery } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { Link } from "wouter";
import { readDrafts } from "../drafts";
import { Button } from "../parts/Button";
import { Problem } from "../parts/Problem";
import { useSession } from "../session";
import { inWorker } from "../worker/inWorker";
import { BagLists } from "./BagLists";
import { PaceCard } from "./PaceCard";
import "./print.css";

export function PrintPage({ planId }: { planId: string }): ReactElement {
  const { token, user } = useSession();
  const { data, error, isPending, refetch } = useQuery({
    queryKey: ["printout", planId, token],
    queryFn: () => inWorker((worker) => worker.readPrintout({ token, planId })),
    gcTime: 0,
  });
  const units = data?.plan.units ?? user.units;
  return (
    <main className="page stack printout">
      <div className="stack screen-only">
        <div className="heading">
          <Link href={`/plans/${planId}`} className="back">
            <span aria-hidden="true">←</span> The plan
          </Link>
          <Button look="accent" disabled={!data} onClick={() => print()}>
            Print
          </Button>
        </div>
        {isPending && <progress aria-label="Opening the plan" />}
        <Problem error={error} onRetry={refetch} />
        {readDrafts(user.id).has(planId) && (
          <p className="panel warning">This is the saved plan, without your unsaved changes.</p>
        )}
      </div>
      {data && <PaceCard printout={data} units={units} />}
      {data && <BagLists printout={data} units={units} />}
    </main>
  );
}
