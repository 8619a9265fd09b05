import type { Viewpoint } from "@ultra/presentation";
import { advance, type PlanAhead, readPlanAhead, type RunCommand, type RunState } from "@ultra/race-engine";
import { selectActiveRun } from "../../../state/run/selectors";
import { useView } from "../useView";

/** Describes the rest of the plan, or what it would become after `trial`. */
export function usePlanAhead<View>(
  describe: (ahead: PlanAhead, viewpoint: Viewpoint, state: RunState) => View,
  trial?: RunCommand,
): View | null {
  return useView(selectActiveRun, (run, viewpoint) => {
    const { nowMs } = viewpoint;
    const { race, state } = trial ? advance(run.race, run.state, [{ ...trial, atMs: nowMs }]) : run;
    return describe(readPlanAhead(race, state, nowMs), viewpoint, state);
  });
}
