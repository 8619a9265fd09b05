import { simulateRunner, startRun } from "@ultra/race-engine";
import { woke } from "../app/slice";
import { loadPlan } from "../plans/loadPlan";
import { selectActiveRun, selectRecordedRun } from "../run/selectors";
import { runOpened, type OpenRun } from "../run/slice";
import { commandRun, dropRun, recordFixes, unloadRun } from "../run/thunks";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { SimulatedRunner } from "./SimulatedRunner";
import { rehearsalChanged, selectRehearsal } from "./slice";

export interface RehearsalRequest {
  planId: string;
  speedUp: number;
  /** Above 1 is slower than the plan. */
  paceFactor?: number;
}

const FIX_INTERVAL_S = 5;

/** Zero holds the rehearsal still. */
export function changeRehearsalSpeed(speedUp: number): AppThunk {
  return (dispatch, getState) => {
    const runner = selectRehearsal(getState())?.runner;
    if (!runner) return;
    runner.speedUp = speedUp;
    dispatch(rehearsalChanged({ runner, speedUp }));
  };
}

/** Plays a plan from its own start time. Nothing of it is stored or uploaded. */
export function startRehearsal({ planId, speedUp, paceFactor }: RehearsalRequest): AppThunk<Promise<void>> {
  return (dispatch, getState, { platform, clock, runQueue }) =>
    runQueue(async () => {
      if (selectRecordedRun(getState()))
        throw new Error("A run is in progress. Finish it before you rehearse.");
      const { plan, race } = await dispatch(loadPlan(planId));
      dispatch(unloadRun());

      const startMs = Date.parse(plan.startTime);
      const run: OpenRun = {
        id: platform.newId(),
        accountId: requireAccountId(getState()),
        planId,
        planUpdatedAt: plan.updatedAt,
        rehearsal: true,
        race,
        state: startRun(race, { startedAtMs: startMs }),
      };
      const fixes = simulateRunner(race, { startMs, seed: 1, intervalS: FIX_INTERVAL_S, paceFactor });
      const runner = new SimulatedRunner(platform.clock, fixes, startMs);
      runner.speedUp = speedUp;
      runner.onFixes(async (batch) => {
        await dispatch(recordFixes(run.id, batch));
        if (selectActiveRun(getState())?.id !== run.id) return runner.stop();
        if (runner.hasFinished) await dispatch(commandRun({ type: "finish" }));
      });

      clock.followSimulation(runner);
      dispatch(rehearsalChanged({ runner, speedUp }));
      dispatch(runOpened({ run, entriesSinceSnapshot: 0 }));
      dispatch(woke());
      await runner.start();
    });
}

export function stopRehearsal(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    if (selectRehearsal(getState())) await dispatch(dropRun());
  };
}
