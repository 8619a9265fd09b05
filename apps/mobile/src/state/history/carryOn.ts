import { readRun, type RunState } from "@ultra/race-engine";
import { selectRun } from "../run/selectors";
import { beginRun } from "../run/thunks";
import { selectShare } from "../share/selectors";
import type { AppThunk, RootState } from "../types";
import { correctRun } from "./correctRun";

/** The race as it stood, where it has just been ended short of the line. */
export function selectRaceToCarryOn(state: RootState, runId: string): RunState | null {
  const run = selectRun(state);
  if (run?.id !== runId || !run.planId || run.rehearsal || !run.beforeEnd) return null;
  const { phase } = readRun(run.race, run.beforeEnd, run.beforeEnd.clockMs);
  return phase === "atFinish" || phase === "finished" ? null : run.beforeEnd;
}

/** Takes back the end of a race. An ended run stays ended on the server, so a new one goes on from it, on its link. */
export function carryOn(runId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const [run, state] = [selectRun(getState()), selectRaceToCarryOn(getState(), runId)];
    if (!run || !state) return;
    const keepLink = selectShare(getState(), { runId }).status !== "on";
    // A race that has been finished would keep its link.
    if (run.result?.summary.outcome !== "unfinished")
      await dispatch(correctRun(runId, { outcome: "unfinished" }));
    await dispatch(beginRun({ planId: run.planId!, keepLink, from: { ...run, state } }));
  };
}
