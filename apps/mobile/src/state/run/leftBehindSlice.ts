import { createSlice } from "@reduxjs/toolkit";
import type { RunNotice } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { selectNowMs } from "../app/slice";
import { runClosed, runNoticed } from "./slice";
import type { RootState } from "../types";

type Departure = Extract<RunNotice, { type: "left" }>;

/** After this long, nobody turns back for a pair of socks. */
const WORTH_TURNING_BACK_MS = 10 * MINUTE_MS;

const slice = createSlice({
  name: "leftBehind",
  initialState: null as Departure | null,
  reducers: { leftBehindDismissed: () => null },
  extraReducers: (builder) =>
    builder
      .addCase(
        runNoticed,
        (state, { payload }) => payload.findLast((notice) => notice.type === "left") ?? state,
      )
      .addCase(runClosed, () => null),
});

export const leftBehindReducer = slice.reducer;
export const { leftBehindDismissed } = slice.actions;

/** What was unticked at the checkpoint just left, until the runner has seen it or gone too far to care. */
export function selectLeftBehind(state: RootState): string[] | null {
  const departure = state.leftBehind;
  if (!departure?.untickedLabels.length) return null;
  return selectNowMs(state) - departure.atMs < WORTH_TURNING_BACK_MS ? departure.untickedLabels : null;
}
