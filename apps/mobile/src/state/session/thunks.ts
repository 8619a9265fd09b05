import {
  appleNonceSchema,
  sessionSchema,
  userSchema,
  type AccountChange,
  type PasswordChange,
  type SignIn,
  type SignUp,
} from "@ultra/schema";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import type { AppleCredential } from "../../platform/Platform";
import { accountFolder } from "../../storage/documents";
import { eraseAccount } from "../../storage/journal/recording";
import { SESSION, writePreference } from "../../storage/preferences";
import { wake } from "../app/thunks";
import { stopRehearsal } from "../rehearsal/thunks";
import { selectRecordedRun, selectRun } from "../run/selectors";
import { closeRun, dropRun } from "../run/thunks";
import { selectUnits, settingsChanged } from "../settings/slice";
import { retriesHastened } from "../uploads/slice";
import type { AppThunk } from "../types";
import { openAccount } from "./openAccount";
import {
  accountClosed,
  accountDeleted,
  requireAccountId,
  selectAccountId,
  selectConnection,
  selectSessionStatus,
  selectUser,
  signedIn,
  userChanged,
} from "./slice";

function authenticate(path: string, body: object): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const { serverUrl } = selectConnection(getState());
    const session = {
      ...(await api.request({ method: "POST", path, body, schema: sessionSchema })),
      serverUrl,
    };
    if (selectRun(getState())?.accountId !== session.user.id) {
      if (selectRecordedRun(getState())) {
        throw new Error(
          "Another account's run is in progress on this phone. Finish it first, or sign in as that runner.",
        );
      }
      await dispatch(dropRun());
    }
    if (selectAccountId(getState()) !== session.user.id)
      dispatch(settingsChanged({ units: session.user.units }));
    await dispatch(openAccount(session));
    dispatch(signedIn());
    dispatch(retriesHastened());
    dispatch(wake());
  };
}

export function signIn(credentials: SignIn): AppThunk<Promise<void>> {
  return authenticate("/v1/auth/sign-in", credentials);
}

export function signUp(details: SignUp): AppThunk<Promise<void>> {
  return (dispatch, getState) =>
    dispatch(authenticate("/v1/auth/sign-up", { ...details, units: selectUnits(getState()) }));
}

/** `authorize` shows Apple's sheet for the server's nonce, and gives null if the person cancels. */
export function signInWithApple(
  authorize: (nonce: string) => Promise<AppleCredential | null>,
): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const { nonce } = await api.request({
      method: "POST",
      path: "/v1/auth/apple/nonce",
      schema: appleNonceSchema,
    });
    const credential = await authorize(nonce);
    if (!credential) return;
    await dispatch(authenticate("/v1/auth/apple", { ...credential, nonce, units: selectUnits(getState()) }));
  };
}

/** Works without signal. A run in progress goes on, and unsent runs wait for this account to return. */
export function signOut(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api, platform }) => {
    const accountId = requireAccountId(getState());
    await writePreference(platform, SESSION, null);
    await dispatch(stopRehearsal());
    await dispatch(closeRun());
    // The phone forgets the token whether or not the server hears of it.
    api.request({ method: "POST", path: "/v1/auth/sign-out", accountId }).catch(() => undefined);
    dispatch(accountClosed());
  };
}

/** The reply may be lost after the work is done. A token that was good a moment ago and is now refused shows that. */
function eraseOnServer(accountId: string): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { api }) => {
    const send = (method: "GET" | "DELETE"): Promise<unknown> =>
      api.request({ method, path: "/v1/account", accountId });
    await send("GET");
    try {
      await send("DELETE").catch(() => send("DELETE"));
    } catch (error) {
      const refused =
        selectAccountId(getState()) === accountId && selectSessionStatus(getState()) === "expired";
      if (!refused) throw error;
    }
  };
}

/** Erases the account on the server and then on this phone. If the server does not confirm, nothing is erased. */
export function deleteAccount(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform, journal, work }) => {
    const accountId = requireAccountId(getState());
    await dispatch(eraseOnServer(accountId));
    await dispatch(dropRun());
    dispatch(accountClosed());
    dispatch(accountDeleted({ accountId }));
    await writePreference(platform, SESSION, null);
    // A write still in flight would bring part of it back.
    await work.settled();
    await platform.files.remove(accountFolder(accountId));
    await journal.writeOrHold((sql) => eraseAccount(sql, accountId));
  };
}

export function changePassword(body: PasswordChange): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { api }) => {
    await api.request({
      method: "PUT",
      path: "/v1/account/password",
      body,
      accountId: requireAccountId(getState()),
    });
  };
}

function changeAccount(body: AccountChange): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    const user = await api.request({
      method: "PATCH",
      path: "/v1/account",
      body,
      schema: userSchema,
      accountId,
    });
    dispatch(userChanged(user));
  };
}

export function changeDisplayName(displayName: string): AppThunk<Promise<void>> {
  return changeAccount({ displayName });
}

/** The pages that the runner shares open in the account's units, so those follow the phone's setting. */
export function sendUnits(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const units = selectUnits(getState());
    if (selectSessionStatus(getState()) === "signedIn" && selectUser(getState())?.units !== units)
      await dispatch(changeAccount({ units })).catch(ignoreFailedRequest);
  };
}
