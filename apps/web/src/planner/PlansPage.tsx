import { useMutation } from "@tanstack/react-query";
import { describeLength, formatCount, formatDate } from "@ultra/presentation";
import type { PlanSummary, Units } from "@ultra/schema";
import type { ReactElement } from "react";
import { v4 as newId } from "uuid";
import { Link, useLocation } from "wouter";
import { send } from "./api";
import { readDrafts, writeDraft } from "./drafts";
import { Button, FileButton } from "./parts/Button";
import { Problem } from "./parts/Problem";
import { usePlans } from "./serverData";
import { useSession } from "./session";
import { inWorker } from "./worker/inWorker";

interface Entry {
  id: string;
  name: string;
  saved?: PlanSummary;
}

function describe(plan: PlanSummary, units: Units): string {
  return [
    formatDate(Date.parse(plan.startTime), plan),
    describeLength(plan, plan.units ?? units),
    formatCount(plan.checkpointCount, "checkpoint"),
  ]
    .map((fact) => fact.replaceAll(" ", "\u00a0"))
    .join(" · ");
}

export function PlansPage(): ReactElement {
  const { token, user } = useSession();
  const [, navigate] = useLocation();
  const plans = usePlans();
  const change = useMutation({
    mutationFn: (work: () => Promise<void>) => work(),
    onSettled: () => plans.refetch(),
  });

  const drafts = readDrafts(user.id);
  const saved = plans.data ?? [];
  const entries: Entry[] = [
    ...[...drafts]
      .filter(([id]) => !plans.isPending && !saved.some((plan) => plan.id === id))
      .map(([id, { raceName }]) => ({ id, name: raceName.trim() || "Unnamed race" })),
    ...saved.map((plan) => ({ id: plan.id, name: plan.raceName, saved: plan })),
  ];
  const isEmpty = plans.isSuccess && entries.length === 0;

  function importFile(file: File): void {
    const planId = newId();
    change.mutate(() => inWorker((worker) => worker.importPlan({ token, planId }, file)), {
      onSuccess: () => navigate(`/plans/${planId}`),
    });
  }

  function duplicate({ id }: Entry): void {
    change.mutate(() => inWorker((worker) => worker.duplicatePlan({ token, planId: id }, newId())));
  }

  function remove({ id, name }: Entry): void {
    if (!confirm(`Delete ${name}? Its past runs are kept.`)) return;
    change.mutate(async () => {
      await send(token, "DELETE", `/plans/${id}`);
      writeDraft(user.id, id, null);
    });
  }

  const newPlanButton = (
    <Button look="accent" onClick={() => navigate("/plans/new")}>
      New plan
    </Button>
  );

  return (
    <main className="page stack">
      <div className="heading">
        <h1>Plans</h1>
        <div className="buttons">
          <FileButton
            label="Open a plan file"
            accept=".json"
            disabled={change.isPending}
            onFile={importFile}
          />
          {!isEmpty && newPlanButton}
        </div>
      </div>
      <Problem error={change.error} />
      <Problem error={change.error ? null : plans.error} onRetry={plans.refetch} />
      {(plans.isPending || change.isPending) && <progress aria-label="Loading plans" />}
      {isEmpty && (
        <div className="empty stack">
          <h2>No plans yet</h2>
          <p className="muted">
            Start from the race's GPX file and its aid-station table, or from only a distance.
          </p>
          {newPlanButton}
        </div>
      )}
      <ul className="stack tight">
        {entries.map((entry) => (
          <li key={entry.id} className="card plan-card">
            <Link href={`/plans/${entry.id}`}>
              <h2>{entry.name}</h2>
              {entry.saved && <p className="muted">{describe(entry.saved, user.units)}</p>}
              {drafts.has(entry.id) && <p className="label warning">Unsaved changes</p>}
            </Link>
            <div className="buttons">
              {entry.saved && (
                <Button
                  aria-label={`Duplicate ${entry.name}`}
                  disabled={change.isPending}
                  // The copy can be made between the two clicks of a double click.
                  onClick={({ detail }) => detail < 2 && duplicate(entry)}
                >
                  Duplicate
                </Button>
              )}
              <Button
                look="danger"
                aria-label={`Delete ${entry.name}`}
                disabled={change.isPending}
                onClick={() => remove(entry)}
              >
                Delete
              </Button>
            </div>
          </li>
        ))}
      </ul>
      {saved.length > 0 && (
        <p className="muted">
          To run a plan, sign in to <a href="/app/">the phone app</a> with this account and tap Import.
        </p>
      )}
    </main>
  );
}
