import {
  createAction,
  createSlice,
  isAnyOf,
  type Middleware,
  type PayloadAction,
  type UnknownAction,
} from "@reduxjs/toolkit";
import type { TimeSource } from "../clock/RunClock";
import { runAdvanced, runOpened } from "../run/slice";
import type { RootState } from "../types";

interface AppState {
  launched: boolean;
  launchProblem: string | null;
  foreground: boolean;
  online: boolean;
  /** Run time, as of the last wake or change to the run. */
  nowMs: number;
}

const initialState: AppState = {
  launched: false,
  launchProblem: null,
  foreground: false,
  online: true,
  nowMs: 0,
};

/** The app has a moment to work. Sagas check their stored deadlines on this, in place of timers. */
export const woke = createAction("app/woke");

const isTimed = isAnyOf(woke, runOpened, runAdvanced);

/** Reads the clock as an action reaches the store. A time read before a slow write would take the run back. */
export function stampRunTime(clock: TimeSource): Middleware {
  return () => (next) => (action) => next(isTimed(action) ? { ...action, nowMs: clock.nowMs() } : action);
}

const slice = createSlice({
  name: "app",
  initialState,
  reducers: {
    /** Stored state is in. */
    launched(state) {
      state.launched = true;
      state.launchProblem = null;
    },
    launchFailed(state, { payload }: PayloadAction<string>) {
      state.launchProblem = payload;
    },
    foregroundChanged(state, { payload }: PayloadAction<boolean>) {
      state.foreground = payload;
    },
    networkChanged(state, { payload }: PayloadAction<boolean>) {
      state.online = payload;
    },
  },
  extraReducers(builder) {
    builder.addMatcher(isTimed, (state, action: UnknownAction) => {
      state.nowMs = action.nowMs as number;
    });
  },
});

export const appReducer = slice.reducer;
export const { launched, launchFailed, foregroundChanged, networkChanged } = slice.actions;

export const selectLaunched = (state: RootState): boolean => state.app.launched;
export const selectLaunchProblem = (state: RootState): string | null => state.app.launchProblem;
export const selectForeground = (state: RootState): boolean => state.app.foreground;
export const selectOnline = (state: RootState): boolean => state.app.online;
export const selectNowMs = (state: RootState): number => state.app.nowMs;
