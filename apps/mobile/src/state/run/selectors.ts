import { createSelectorCreator, lruMemoize } from "@reduxjs/toolkit";
import { readCheckpoint, readRun, readSplits, type CheckpointDetail, type Readout } from "@ultra/race-engine";
import type { Split } from "@ultra/schema";
import { selectNowMs } from "../app/slice";
import { selectUnits } from "../settings/slice";
import type { RootState } from "../types";
import type { OpenRun } from "./slice";

export const isFinished = (run: OpenRun): boolean => run.state.endedAtMs !== null;

export const selectRun = (state: RootState): OpenRun | null => state.run.open;

export function selectActiveRun(state: RootState): OpenRun | null {
  const run = selectRun(state);
  return run && !isFinished(run) ? run : null;
}

/** The active run, unless it is a rehearsal. */
export function selectRecordedRun(state: RootState): OpenRun | null {
  const run = selectActiveRun(state);
  return run?.rehearsal ? null : run;
}

export const selectRebuildingRunId = (state: RootState): string | null => state.run.rebuildingId;
export const selectStorageFull = (state: RootState): boolean => state.run.storageFull;

// The default cache would keep a result for every second that passes without a fix.
const createSelector = createSelectorCreator(lruMemoize);

export const selectReadout: (state: RootState) => Readout | null = createSelector(
  [selectRun, selectNowMs],
  (run, nowMs) => run && readRun(run.race, run.state, nowMs),
);

export const selectSplits: (state: RootState) => Split[] = createSelector(
  [selectRun, selectUnits],
  (run, units) => (run ? readSplits(run.state, units) : []),
);

export const selectCheckpointDetail: (state: RootState, checkpointId: string) => CheckpointDetail | null =
  createSelector(
    [selectRun, selectNowMs, (_state: RootState, checkpointId: string) => checkpointId],
    (run, nowMs, checkpointId) => run && readCheckpoint(run.race, run.state, checkpointId, nowMs),
  );
