import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import { runClosed } from "../run/slice";
import type { RootState } from "../types";
import type { SimulatedRunner } from "./SimulatedRunner";

export interface Rehearsal {
  /** Zero while it is held. */
  speedUp: number;
  lastPlayedSpeedUp: number;
  runner: SimulatedRunner;
}

const slice = createSlice({
  name: "rehearsal",
  initialState: null as Rehearsal | null,
  reducers: {
    rehearsalChanged: (state, { payload }: PayloadAction<Pick<Rehearsal, "speedUp" | "runner">>) => ({
      ...payload,
      lastPlayedSpeedUp: payload.speedUp || (state?.lastPlayedSpeedUp ?? 1),
    }),
  },
  extraReducers: (builder) => builder.addCase(runClosed, () => null),
});

export const rehearsalReducer = slice.reducer;
export const { rehearsalChanged } = slice.actions;

export const selectRehearsal = (state: RootState): Rehearsal | null => state.rehearsal;
