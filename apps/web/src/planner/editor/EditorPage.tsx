import { useQuery } from "@tanstack/react-query";
import { type ReactElement, useMemo, useState } from "react";
import { v4 as newId } from "uuid";
import { Link } from "wouter";
import { readDrafts } from "../drafts";
import { toForm } from "../form/planForm";
import { Problem } from "../parts/Problem";
import { useSession } from "../session";
import { inWorker } from "../worker/inWorker";
import { Editor } from "./Editor";

function OpenPlan({ planId, isNew }: { planId: string; isNew: boolean }): ReactElement {
  const { token, user } = useSession();
  const [draft] = useState(() => readDrafts(user.id).get(planId));
  const opened = useQuery({
    queryKey: ["plan", planId, token],
    async queryFn() {
      const { plan, source } = await inWorker((worker) => worker.openPlan({ token, planId }));
      return toForm(plan, user.units, source);
    },
    initialData: () => (isNew ? toForm({}, user.units, "none") : draft),
    staleTime: Infinity,
    gcTime: 0,
  });

  return (
    <main className="page stack">
      <Link href="/" className="back">
        <span aria-hidden="true">←</span> All plans
      </Link>
      {opened.isPending && <progress aria-label="Opening the plan" />}
      <Problem error={opened.error} onRetry={opened.refetch} />
      {opened.data && <Editor planId={planId} initial={opened.data} isDraft={draft !== undefined} />}
    </main>
  );
}

/** A new plan has no address of its own until it is edited, so no address opens a saved plan as a blank one. */
export function EditorPage({ params: { id } }: { params: { id: string } }): ReactElement {
  const planId = useMemo(() => (id === "new" ? newId() : id), [id]);
  return <OpenPlan key={planId} planId={planId} isNew={id === "new"} />;
}
