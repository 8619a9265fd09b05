import { createAction, type UnknownAction } from "@reduxjs/toolkit";
import type { Fix, Race, RunNotice, RunResult, RunState } from "@ultra/race-engine";
import type { RunIdentity } from "../../storage/journal/recording";

export interface OpenRun extends RunIdentity {
  rehearsal: boolean;
  race: Race;
  state: RunState;
  /** Which version of the plan the run has its copy of. */
  planUpdatedAt: string | null;
  /** Set once the run has ended. It takes the runner's corrections, which `state` does not. */
  result?: RunResult;
  /** The run as it stood just before it was ended. */
  beforeEnd?: RunState;
}

interface RunSlice {
  /** A finished run stays open until its summary is closed. */
  open: OpenRun | null;
  /** The run in progress, while it is too far from open to take fixes. */
  rebuildingId: string | null;
  newestPoint: Fix | null;
  entriesSinceSnapshot: number;
  storageFull: boolean;
}

interface RunChange {
  run: OpenRun;
  entriesSinceSnapshot: number;
}

export const rebuildBegan = createAction<string>("run/rebuildBegan");
export const runOpened = createAction<RunChange>("run/opened");
export const runAdvanced = createAction<RunChange & { track: Fix[] }>("run/advanced");
/** Each notice comes once, and not again after a relaunch. */
export const runNoticed = createAction<RunNotice[]>("run/noticed");
export const runEnded = createAction<{ runId: string; rehearsal: boolean }>("run/ended");
export const resultCorrected = createAction<{ runId: string; result: RunResult }>("run/resultCorrected");
export const runClosed = createAction("run/closed");
export const storageFullChanged = createAction<boolean>("run/storageFullChanged");

const initialState: RunSlice = {
  open: null,
  rebuildingId: null,
  newestPoint: null,
  entriesSinceSnapshot: 0,
  storageFull: false,
};

// Written without createSlice, which would walk and freeze the race and the engine's state on every fix.
export function runReducer(state: RunSlice = initialState, action: UnknownAction): RunSlice {
  if (runAdvanced.match(action)) {
    const { run, track, entriesSinceSnapshot } = action.payload;
    return { ...state, open: run, newestPoint: track.at(-1) ?? state.newestPoint, entriesSinceSnapshot };
  }
  if (runOpened.match(action)) {
    const { run, entriesSinceSnapshot } = action.payload;
    return { ...state, open: run, rebuildingId: null, newestPoint: null, entriesSinceSnapshot };
  }
  if (rebuildBegan.match(action)) return { ...state, rebuildingId: action.payload };
  if (resultCorrected.match(action) && state.open?.id === action.payload.runId)
    return { ...state, open: { ...state.open, result: action.payload.result } };
  if (runClosed.match(action)) return { ...initialState, storageFull: state.storageFull };
  if (storageFullChanged.match(action)) return { ...state, storageFull: action.payload };
  return state;
}
