import { createSelectorCreator, lruMemoize } from "@reduxjs/toolkit";
import { copyWithStructuralSharing } from "@reduxjs/toolkit/query";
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

/** Reuses the parts of the last result that are unchanged, so that a fix re-renders only the figures that moved. */
function sharingStructure<Args extends unknown[], Result>(
  compute: (...args: Args) => Result,
): (...args: Args) => Result {
  let last: Result;
  return (...args) => (last = copyWithStructuralSharing(last, compute(...args)));
}

export const selectReadout: (state: RootState) => Readout | null = createSelector(
  [selectRun, selectNowMs],
  sharingStructure((run: OpenRun | null, nowMs: number) => run && readRun(run.race, run.state, nowMs)),
);

export const selectSplits: (state: RootState) => Split[] = createSelector(
  [selectRun, selectUnits],
  sharingStructure((run: OpenRun | null, units: RootState["settings"]["units"]) =>
    run ? readSplits(run.state, units) : [],
  ),
);

export const selectCheckpointDetail: (state: RootState, checkpointId: string) => CheckpointDetail | null =
  createSelector(
    [selectRun, selectNowMs, (_state: RootState, checkpointId: string) => checkpointId],
    sharingStructure(
      (run: OpenRun | null, nowMs: number, checkpointId: string) =>
        run && readCheckpoint(run.race, run.state, checkpointId, nowMs),
    ),
  );
