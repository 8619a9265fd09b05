import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { AccountOnServer, Farewells, EndedSession, OwedStop } from "../../storage/preferences";
import { selectRun } from "../run/selectors";
import type { RootState } from "../types";
import { selectAccountId, signedIn } from "./slice";

interface FarewellState {
  owed: Farewells;
  /** The signed-in account was found to be deleted. The sign-in screen says so. */
  accountWasDeleted: boolean;
}

const initialState: FarewellState = {
  owed: { sessions: [], accountIds: [], stops: [], absentAccounts: [] },
  accountWasDeleted: false,
};

const slice = createSlice({
  name: "farewells",
  initialState,
  reducers: {
    farewellsLoaded(state, { payload }: PayloadAction<Farewells>) {
      state.owed = payload;
    },
    revocationOwed({ owed }, { payload }: PayloadAction<EndedSession>) {
      owed.sessions.push(payload);
    },
    revocationSettled({ owed }, { payload: token }: PayloadAction<string>) {
      owed.sessions = owed.sessions.filter((session) => session.token !== token);
    },
    accountLeft({ owed }, { payload }: PayloadAction<AccountOnServer>) {
      owed.absentAccounts.push(payload);
    },
    erasureOwed({ owed }, { payload: accountId }: PayloadAction<string>) {
      if (!owed.accountIds.includes(accountId)) owed.accountIds.push(accountId);
    },
    runHeld({ owed }, { payload: runId }: PayloadAction<string | undefined>) {
      owed.heldRunId = runId;
    },
    /** The account was erased, or has signed in again. */
    accountSettled({ owed }, { payload: accountId }: PayloadAction<string>) {
      owed.absentAccounts = owed.absentAccounts.filter((account) => account.accountId !== accountId);
      owed.accountIds = owed.accountIds.filter((id) => id !== accountId);
    },
    stopOwed({ owed }, { payload }: PayloadAction<OwedStop>) {
      if (!owed.stops.some(({ path }) => path === payload.path)) owed.stops.push(payload);
    },
    stopSettled({ owed }, { payload }: PayloadAction<string>) {
      owed.stops = owed.stops.filter(({ path }) => path !== payload);
    },
    deletionLearned(state) {
      state.accountWasDeleted = true;
    },
  },
  extraReducers: (builder) =>
    builder.addCase(signedIn, (state) => {
      state.accountWasDeleted = false;
    }),
});

export const farewellReducer = slice.reducer;
export const {
  farewellsLoaded,
  revocationOwed,
  revocationSettled,
  accountLeft,
  erasureOwed,
  runHeld,
  accountSettled,
  stopOwed,
  stopSettled,
  deletionLearned,
} = slice.actions;

export const selectFarewells = (state: RootState): Farewells => state.farewells.owed;

/** The open account or run is still here only because a run is never interrupted. */
export function selectAwaitsErasure(state: RootState): boolean {
  const accountId = selectRun(state)?.accountId ?? selectAccountId(state);
  return selectFarewells(state).accountIds.some((id) => id === accountId);
}

export const selectAccountWasDeleted = (state: RootState): boolean =>
  state.farewells.accountWasDeleted || selectAwaitsErasure(state);
