import { useQuery } from "@tanstack/react-query";
import type { PlanSummary } from "@ultra/schema";
import { type ReactElement, useEffect, useState } from "react";
import { Link } from "wouter";
import { request } from "../api";
import { readDrafts } from "../drafts";
import { toForm } from "../form/planForm";
import { forgetJustMade, isJustMade } from "../newPlans";
import { Problem } from "../parts/Problem";
import { useSession } from "../session";
import { inWorker } from "../worker/inWorker";
import { Editor } from "./Editor";

export function EditorPage({ planId, isNew }: { planId: string; isNew: boolean }): ReactElement {
  const { token, user } = useSession();
  const [draft] = useState(() => readDrafts(user.id).get(planId));
  const [blank] = useState(() => (isJustMade(planId) ? toForm({}, user.units, "none") : undefined));
  useEffect(forgetJustMade, []);
  const opened = useQuery({
    queryKey: ["plan", planId, token],
    async queryFn() {
      // The browser's history keeps a new plan's address long after the plan has been saved.
      const isBlank =
        isNew && !(await request<PlanSummary[]>(token, "GET", "/plans")).some(({ id }) => id === planId);
      if (isBlank) return toForm({}, user.units, "none");
      const { plan, source } = await inWorker((worker) => worker.openPlan({ token, planId }));
      return toForm(plan, user.units, source);
    },
    initialData: draft ?? blank,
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
