import { createAction, createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { User } from "@ultra/schema";
import type { Connection } from "../../api/client";
import type { StoredSession } from "../../storage/preferences";
import type { RootState } from "../types";

/** At launch or sign-in: load what is stored for this account. */
export const accountOpened = createAction<{ accountId: string }>("session/accountOpened");
export const signedIn = createAction("session/signedIn");
export const profileWanted = createAction("session/profileWanted");
/** Whatever this phone holds for the account has to go. */
export const accountErased = createAction<{ accountId: string }>("session/accountErased");

const slice = createSlice({
  name: "session",
  initialState: null as StoredSession | null,
  reducers: {
    sessionStarted: (_state, { payload }: PayloadAction<StoredSession>) => payload,
    userChanged: (state, { payload }: PayloadAction<User>) => state && { ...state, user: payload },
    tokenRefused: (state) => state && { ...state, token: null },
    /** Every slice that holds an account's data empties itself on this. */
    accountClosed: () => null,
  },
});

export const sessionReducer = slice.reducer;
export const { sessionStarted, userChanged, tokenRefused, accountClosed } = slice.actions;

export const selectSession = (state: RootState): StoredSession | null => state.session;
export const selectUser = (state: RootState): User | null => state.session?.user ?? null;
export const selectAccountId = (state: RootState): string | null => state.session?.user.id ?? null;

export function selectSessionStatus({ session }: RootState): "signedOut" | "signedIn" | "expired" {
  if (!session) return "signedOut";
  return session.token === null ? "expired" : "signedIn";
}

export function selectConnection(state: RootState): Connection {
  const { serverUrl } = state.session ?? state.settings;
  return { serverUrl, accountId: selectAccountId(state), token: state.session?.token ?? null };
}

export function requireAccountId(state: RootState): string {
  const accountId = selectAccountId(state);
  if (accountId === null) throw new Error("Sign in first.");
  return accountId;
}
