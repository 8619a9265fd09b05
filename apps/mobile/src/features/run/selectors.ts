import type { Race } from "@ultra/race-engine";
import { selectActiveRun } from "../../state/run/selectors";
import type { RootState } from "../../state/types";

/** Null unless the run in progress follows this plan. */
export function selectRaceBeingRun(state: RootState, planId: string): Race | null {
  const run = selectActiveRun(state);
  return run?.planId === planId ? run.race : null;
}
