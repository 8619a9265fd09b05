import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { Farewells, EndedSession, OwedStop } from "../../storage/preferences";
import type { RootState } from "../types";
import { signedIn } from "./slice";

interface FarewellState {
  owed: Farewells;
  /** The signed-in account was found to be deleted. The sign-in screen says so. */
  accountWasDeleted: boolean;
}

const initialState: FarewellState = {
  owed: { sessions: [], accountIds: [], stops: [] },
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
    erasureOwed({ owed }, { payload: accountId }: PayloadAction<string>) {
      if (!owed.accountIds.includes(accountId)) owed.accountIds.push(accountId);
    },
    erasureSettled({ owed }, { payload: accountId }: PayloadAction<string>) {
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
  erasureOwed,
  erasureSettled,
  stopOwed,
  stopSettled,
  deletionLearned,
} = slice.actions;

export const selectFarewells = (state: RootState): Farewells => state.farewells.owed;
export const selectAccountWasDeleted = (state: RootState): boolean => state.farewells.accountWasDeleted;
