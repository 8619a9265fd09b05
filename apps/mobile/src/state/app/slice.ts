import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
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
    /** The app has a moment to work. Sagas check their stored deadlines on this, in place of timers. */
    woke(state, { payload }: PayloadAction<{ nowMs: number }>) {
      state.nowMs = payload.nowMs;
    },
  },
  extraReducers(builder) {
    for (const action of [runOpened, runAdvanced]) {
      builder.addCase(action, (state, { payload }) => {
        state.nowMs = payload.nowMs;
      });
    }
  },
});

export const appReducer = slice.reducer;
export const { launched, launchFailed, foregroundChanged, networkChanged, woke } = slice.actions;

export const selectLaunched = (state: RootState): boolean => state.app.launched;
export const selectLaunchProblem = (state: RootState): string | null => state.app.launchProblem;
export const selectForeground = (state: RootState): boolean => state.app.foreground;
export const selectOnline = (state: RootState): boolean => state.app.online;
export const selectNowMs = (state: RootState): number => state.app.nowMs;
