import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import { type HistoryEntry, toHistoryEntry } from "../../storage/journal/history";
import { resultCorrected } from "../run/slice";
import { accountClosed } from "../session/slice";
import type { RootState } from "../types";

export type { HistoryEntry };

export interface History {
  status: "loading" | "ready" | "failed";
  /** Newest first, as far as the list has been scrolled. */
  runs: HistoryEntry[];
  hasMore: boolean;
}

const initialState: History = { status: "loading", runs: [], hasMore: false };

const slice = createSlice({
  name: "history",
  initialState,
  reducers: {
    historyRead(state, { payload }: PayloadAction<{ skip: number; runs: HistoryEntry[]; hasMore: boolean }>) {
      state.status = "ready";
      state.runs.splice(payload.skip, Infinity, ...payload.runs);
      state.hasMore = payload.hasMore;
    },
    historyFailed(state) {
      state.status = "failed";
    },
    runDeleted(state, { payload: runId }: PayloadAction<string>) {
      state.runs = state.runs.filter(({ id }) => id !== runId);
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(accountClosed, () => initialState)
      .addCase(resultCorrected, (state, { payload: { runId, result } }) => {
        state.runs = state.runs.map((run) =>
          run.id === runId ? toHistoryEntry(runId, result.summary) : run,
        );
      }),
});

export const historyReducer = slice.reducer;
export const { historyRead, historyFailed, runDeleted } = slice.actions;

export const selectHistory = (state: RootState): History => state.history;
