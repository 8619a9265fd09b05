import { createSelector, createSlice, type PayloadAction } from "@reduxjs/toolkit";
import { toHistoryEntry, type HistoryEntry, type HistoryPage } from "@ultra/schema";
import { resultCorrected } from "../run/slice";
import { accountClosed } from "../session/slice";
import type { RootState } from "../types";

type Status = "loading" | "ready" | "failed";

/** Two lists, each newest first and read as far as History has been scrolled. */
interface HistoryState {
  phone: { status: Status; runs: HistoryEntry[]; hasMore: boolean };
  account: HistoryPage & { status: Status; problem: string | null };
  /** A page that is on its way may still hold them. */
  deletedIds: string[];
}

export interface History {
  status: Status;
  runs: HistoryEntry[];
  hasMore: boolean;
  /** Why runs from other phones may be missing. */
  accountProblem: string | null;
}

const initialState: HistoryState = {
  phone: { status: "loading", runs: [], hasMore: false },
  account: { status: "loading", runs: [], next: null, problem: null },
  deletedIds: [],
};

const slice = createSlice({
  name: "history",
  initialState,
  reducers: {
    phonePageRead(
      { phone },
      { payload }: PayloadAction<{ skip: number; runs: HistoryEntry[]; hasMore: boolean }>,
    ) {
      phone.runs.splice(payload.skip, Infinity, ...payload.runs);
      Object.assign(phone, { status: "ready", hasMore: payload.hasMore });
    },
    phonePageFailed({ phone }) {
      phone.status = "failed";
    },
    accountPageRead(
      state,
      { payload: { after, runs, next } }: PayloadAction<HistoryPage & { after?: string }>,
    ) {
      if (after !== undefined && after !== state.account.next) return;
      const earlier = after === undefined ? [] : state.account.runs;
      state.account = { status: "ready", runs: [...earlier, ...runs], next, problem: null };
    },
    accountPageFailed({ account }, { payload: problem }: PayloadAction<string>) {
      Object.assign(account, { status: "failed", next: null, problem });
    },
    runDeleted(state, { payload: runId }: PayloadAction<string>) {
      state.phone.runs = state.phone.runs.filter(({ id }) => id !== runId);
      state.deletedIds.push(runId);
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(accountClosed, () => initialState)
      .addCase(resultCorrected, ({ phone }, { payload: { runId, result } }) => {
        phone.runs = phone.runs.map((run) =>
          run.id === runId ? toHistoryEntry(runId, result.summary) : run,
        );
      }),
});

export const historyReducer = slice.reducer;
export const { phonePageRead, phonePageFailed, accountPageRead, accountPageFailed, runDeleted } =
  slice.actions;

export const selectHistoryLists = (state: RootState): HistoryState => state.history;

const selectUnsentDeletions = (state: RootState): string =>
  state.sync.flatMap(({ runId, status }) => (status === "deleted" ? runId : [])).join();

const reachMs = (runs: HistoryEntry[], hasMore: boolean): number =>
  hasMore ? (runs.at(-1)?.startedAtMs ?? Infinity) : -Infinity;

/** The two lists as one, down to where both are known, so that no run turns up above one already shown. */
export const selectHistory: (state: RootState) => History = createSelector(
  [selectHistoryLists, selectUnsentDeletions],
  ({ phone, account, deletedIds }, unsentDeletions) => {
    const oldestMs = Math.max(
      reachMs(phone.runs, phone.hasMore),
      reachMs(account.runs, account.next !== null),
    );
    // The phone that recorded a run has the last word on it.
    const byId = new Map([...account.runs, ...phone.runs].map((run) => [run.id, run]));
    const runs = [...byId.values()]
      .filter(
        ({ id, startedAtMs }) =>
          startedAtMs >= oldestMs && !deletedIds.includes(id) && !unsentDeletions.includes(id),
      )
      .sort((a, b) => b.startedAtMs - a.startedAtMs);
    const awaitsAccount = phone.status === "ready" && runs.length === 0 && account.status === "loading";
    return {
      status: awaitsAccount ? "loading" : phone.status,
      runs,
      hasMore: phone.hasMore || account.next !== null,
      accountProblem: account.problem,
    };
  },
);
