import {
  ACCOUNT_DELETED,
  appleNonceSchema,
  sessionSchema,
  type PasswordChange,
  type SignIn,
  type SignUp,
} from "@ultra/schema";
import { FAILURES } from "../../api/client";
import { FailedRequest, isRefusal } from "../../api/FailedRequest";
import type { AppleCredential } from "../../platform/Platform";
import { SESSION, writePreference, type StoredSession } from "../../storage/preferences";
import { wake } from "../app/thunks";
import { stopRehearsal } from "../rehearsal/thunks";
import { selectRecordedRun, selectRun } from "../run/selectors";
import { closeRun, dropRun } from "../run/thunks";
import { resetPersonalSettings, selectSettings, selectUnits, settingsChanged } from "../settings/slice";
import { oweQueuedStops } from "../share/owedStops";
import { retriesHastened } from "../uploads/slice";
import type { AppThunk } from "../types";
import { accountLeft, erasureOwed, accountSettled, revocationOwed } from "./farewellSlice";
import { openAccount } from "./openAccount";
import { hasUnsentUnits } from "./profile";
import {
  accountClosed,
  requireAccountId,
  selectAccountId,
  selectConnection,
  selectSession,
  signedIn,
} from "./slice";

const ANOTHER_RUN =
  "Another account's run is in progress on this phone. Finish it first, or sign in as that runner.";

function revoke(session: StoredSession | null): AppThunk {
  return (dispatch) => {
    if (session?.token)
      dispatch(
        revocationOwed({ accountId: session.user.id, token: session.token, serverUrl: session.serverUrl }),
      );
  };
}

function leaveBehind(session: StoredSession | null): AppThunk {
  return (dispatch) => {
    if (session) dispatch(accountLeft({ accountId: session.user.id, serverUrl: session.serverUrl }));
  };
}

/** With no reply, "it failed" may be untrue. */
function explainSilence(message: string): (error: unknown) => never {
  return (error) => {
    const isSilence = error instanceof FailedRequest && error.code === FAILURES.unreachable.code;
    throw isSilence ? new FailedRequest(null, { code: error.code, message }) : error;
  };
}

function authenticate(path: string, body: object): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const { serverUrl } = selectConnection(getState());
    const session = {
      ...(await api.request({ method: "POST", path, body, schema: sessionSchema })),
      serverUrl,
    };
    const { id, units } = session.user;
    if (selectRun(getState())?.accountId !== id) {
      if (selectRecordedRun(getState())) {
        dispatch(revoke(session));
        throw new Error(ANOTHER_RUN);
      }
      await dispatch(dropRun());
      if (selectSettings(getState()).ownerId !== id) dispatch(resetPersonalSettings(id));
    }
    const keepsUnits = selectAccountId(getState()) === id && hasUnsentUnits(getState());
    const replaced = selectSession(getState());
    dispatch(leaveBehind(replaced));
    dispatch(accountSettled(id));
    await dispatch(openAccount(session));
    dispatch(settingsChanged({ ownerId: id, ...(!keepsUnits && { units }) }));
    dispatch(revoke(replaced));
    dispatch(signedIn());
    dispatch(retriesHastened());
    dispatch(wake());
  };
}

export function signIn(credentials: SignIn): AppThunk<Promise<void>> {
  return authenticate("/v1/auth/sign-in", credentials);
}

export function signUp(details: SignUp): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    // Asked first, or the account would be made and then turned away.
    if (selectRecordedRun(getState())) throw new Error(ANOTHER_RUN);
    await dispatch(authenticate("/v1/auth/sign-up", { ...details, units: selectUnits(getState()) }));
  };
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
    const existingOnly = selectRecordedRun(getState()) !== null;
    const body = { ...credential, nonce, units: selectUnits(getState()), existingOnly };
    await dispatch(authenticate("/v1/auth/apple", body)).catch((error: unknown) => {
      throw existingOnly && isRefusal(error, 404) ? new Error(ANOTHER_RUN) : error;
    });
  };
}

/** Works without signal. A run in progress goes on, and unsent runs wait for this account to return. */
export function signOut(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const ownerId = requireAccountId(getState());
    const session = selectSession(getState());
    await dispatch(stopRehearsal());
    await dispatch(closeRun());
    dispatch(oweQueuedStops());
    await writePreference(platform, SESSION, null);
    dispatch(accountClosed());
    dispatch(revoke(session));
    dispatch(leaveBehind(session));
    dispatch(settingsChanged({ ownerId }));
  };
}

/** Signs out, and erases all that the phone holds for the account. The server keeps what it has. */
export function removeFromPhone(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    if (selectRecordedRun(getState())) throw new Error("Finish your run first.");
    const accountId = requireAccountId(getState());
    await dispatch(signOut());
    dispatch(erasureOwed(accountId));
  };
}

/** Erases the account on the server and then on this phone. Until the server confirms, nothing here is erased. */
export function deleteAccount(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    await api
      .request({ method: "DELETE", path: "/v1/account", accountId, repeatable: true })
      .catch((error: unknown) => {
        if (!(error instanceof FailedRequest && error.code === ACCOUNT_DELETED)) throw error;
      })
      .catch(
        explainSilence(
          "The server didn't answer. If it did delete the account, this phone clears itself once it has signal.",
        ),
      );
    dispatch(erasureOwed(accountId));
    await dispatch(dropRun());
  };
}

export function changePassword(body: PasswordChange): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    await api
      .request({ method: "PUT", path: "/v1/account/password", body, accountId, repeatable: true })
      .catch(
        explainSilence("The server didn't answer, so the password may have changed. Save again to be sure."),
      );
  };
}
