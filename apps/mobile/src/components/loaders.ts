import type { PlanContent } from "@ultra/schema";
import { useEffect, useEffectEvent, useState } from "react";
import { EMPTY_BREADCRUMB, extendBreadcrumb } from "../storage/journal/breadcrumb";
import type { Place } from "../storage/journal/points";
import type { PreparedPlan } from "../storage/journal/recording";
import { selectForeground } from "../state/app/slice";
import { loadRunSummary, type LoadedSummary } from "../state/history/thunks";
import { useAppDispatch, useAppSelector, useServices } from "../state/hooks";
import { messageOf } from "../lib/messageOf";
import { selectPlanSummary } from "../state/plans/slice";
import { loadPlan } from "../state/plans/loadPlan";
import { selectRun } from "../state/run/selectors";
import { loadRunPlan } from "../state/run/thunks";
import type { AppThunk } from "../state/types";

export type Loaded<Value> =
  { status: "loading" } | { status: "failed"; message: string } | { status: "ready"; value: Value };

const LOADING = { status: "loading" } as const;

/** Loads again when `subject` or `version` changes. A new version keeps the old one on screen until it is in. */
export function useLoaded<Value>(
  thunk: AppThunk<Promise<Value>>,
  subject: unknown,
  version?: unknown,
): Loaded<Value> {
  const dispatch = useAppDispatch();
  const load = useEffectEvent(() => dispatch(thunk));
  const [result, setResult] = useState<{ subject: unknown; loaded: Loaded<Value> }>();
  useEffect(() => {
    let current = true;
    load().then(
      (value) => current && setResult({ subject, loaded: { status: "ready", value } }),
      (error) => current && setResult({ subject, loaded: { status: "failed", message: messageOf(error) } }),
    );
    return () => {
      current = false;
    };
  }, [subject, version]);
  return result && result.subject === subject ? result.loaded : LOADING;
}

export function usePlan(planId: string): Loaded<PreparedPlan> {
  const summary = useAppSelector((state) => selectPlanSummary(state, planId));
  return useLoaded(loadPlan(planId), planId, summary);
}

export function useRunSummary(runId: string): Loaded<LoadedSummary> {
  return useLoaded(loadRunSummary(runId), runId);
}

/** The open run's own copy of its plan, with the route. Null while it loads, and for a free-form run. */
export function useRunPlan(): PlanContent | null {
  const runId = useAppSelector((state) => selectRun(state)?.id);
  const planUpdatedAt = useAppSelector((state) => selectRun(state)?.planUpdatedAt);
  const loaded = useLoaded(loadRunPlan(), runId, planUpdatedAt);
  return loaded.status === "ready" ? loaded.value : null;
}

/** The open run's track, thinned for the map. It is read only while the app is in front. */
export function useBreadcrumb(): Place[] {
  const { journal, platform } = useServices();
  const runId = useAppSelector((state) => selectRun(state)?.id);
  const newestPoint = useAppSelector((state) => selectForeground(state) && state.run.newestPoint);
  const [known, setKnown] = useState({ runId, breadcrumb: EMPTY_BREADCRUMB });
  const breadcrumb = known.runId === runId ? known.breadcrumb : EMPTY_BREADCRUMB;
  const extend = useEffectEvent(async (id: string) => {
    const extended = await journal.read((sql) => extendBreadcrumb(sql, id, breadcrumb));
    if (extended !== breadcrumb) setKnown({ runId: id, breadcrumb: extended });
  });
  useEffect(() => {
    if (runId && newestPoint !== false) extend(runId).catch(platform.reportError);
  }, [runId, newestPoint, platform]);
  return breadcrumb.places;
}
