// What is still owed once an account has left this phone. It is stored, so that no kill or lack of signal drops it.
import { prepareRace, startRun } from "@ultra/race-engine";
import { ACCOUNT_DELETED, accountDeletionSchema } from "@ultra/schema";
import { FailedRequest, ignoreFailedRequest } from "../../api/FailedRequest";
import { accountFolder } from "../../storage/documents";
import { readResult } from "../../storage/journal/history";
import { eraseAccount } from "../../storage/journal/recording";
import { selectRun } from "../run/selectors";
import { runOpened } from "../run/slice";
import { resetPersonalSettings, selectSettings } from "../settings/slice";
import { sendOwedStops } from "../share/owedStops";
import type { AppThunk } from "../types";
import {
  deletionLearned,
  erasureOwed,
  accountSettled,
  revocationSettled,
  runHeld,
  selectFarewells,
} from "./farewellSlice";
import { accountClosed, accountErased, selectAccountId, selectSession, tokenRefused } from "./slice";

/** The server has refused the signed-in account's token, with this code. */
export function noteRefusedToken(code: string): AppThunk {
  return (dispatch, getState) => {
    const accountId = selectAccountId(getState());
    if (code === ACCOUNT_DELETED && accountId !== null) dispatch(erasureOwed(accountId));
    if (selectAccountId(getState()) !== null) dispatch(tokenRefused());
  };
}

/** Ends on the server the sessions that were signed out of here, once they have stopped what links they must. */
export function revokeOwedSessions(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    for (const session of selectFarewells(getState()).sessions) {
      try {
        await dispatch(sendOwedStops(session.accountId, session));
        await api.request({ method: "POST", path: "/v1/auth/sign-out", connection: session });
      } catch (error) {
        if (!(error instanceof FailedRequest)) throw error;
        if (error.status !== 401 || error.code === "unexpected_reply") continue;
        if (error.code === ACCOUNT_DELETED) dispatch(erasureOwed(session.accountId));
      }
      dispatch(revocationSettled(session.token));
    }
  };
}

/** An account with no session here is never refused, so its server has to be asked. */
export function askAfterDeletions(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const session = selectSession(getState());
    const ended =
      session?.token === null ? [{ accountId: session.user.id, serverUrl: session.serverUrl }] : [];
    for (const { accountId, serverUrl } of [...ended, ...selectFarewells(getState()).absentAccounts]) {
      if (selectFarewells(getState()).accountIds.includes(accountId)) continue;
      const reply = await api
        .request({
          method: "GET",
          path: `/v1/account/deletion/${accountId}`,
          schema: accountDeletionSchema,
          connection: { serverUrl, accountId: null, token: null },
        })
        .catch(ignoreFailedRequest);
      if (reply?.deleted) dispatch(erasureOwed(accountId));
    }
  };
}

function eraseFromPhone(accountId: string): AppThunk<Promise<void>> {
  return (dispatch, getState, { platform, journal, work }) => {
    if (selectAccountId(getState()) === accountId) {
      dispatch(deletionLearned());
      dispatch(accountClosed());
    }
    if (selectSettings(getState()).ownerId === accountId) dispatch(resetPersonalSettings());
    dispatch(accountErased({ accountId }));
    // A write still in flight would bring part of it back.
    return work.afterPresentWork(async () => {
      if (selectRun(getState()) || !selectFarewells(getState()).accountIds.includes(accountId)) return;
      await platform.files.remove(accountFolder(accountId));
      await journal.write((sql) => eraseAccount(sql, accountId));
      await journal.shrink();
      dispatch(accountSettled(accountId));
    });
  };
}

/** Waits while any run is open, so that it ends no race and leaves its summary to be exported. Never rejects. */
export function eraseOwedAccounts(): AppThunk<Promise<unknown>> {
  return async (dispatch, getState, { platform }) => {
    const run = selectRun(getState());
    const { accountIds, heldRunId } = selectFarewells(getState());
    const runId = run && accountIds.includes(run.accountId) ? run.id : undefined;
    if (runId !== heldRunId) dispatch(runHeld(runId));
    if (run) return;
    return Promise.all(accountIds.map((id) => dispatch(eraseFromPhone(id)).catch(platform.reportError)));
  };
}

/** At launch, brings back the summary of a deleted account's run, if the app was closed before the runner had left it. */
export function reopenHeldRun(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { journal }) => {
    const { accountIds, heldRunId: id } = selectFarewells(getState());
    if (!id || selectRun(getState())) return;
    for (const accountId of accountIds) {
      const result = await journal.read((sql) => readResult(sql, accountId, id));
      if (!result) continue;
      // The engine's state went at the finish, and a summary reads the result alone.
      const { startedAtMs, endedAtMs } = result.summary;
      const race = prepareRace(null);
      const state = { ...startRun(race, { startedAtMs }), endedAtMs };
      const run = { id, accountId, planId: null, planUpdatedAt: null, rehearsal: false, race, state, result };
      dispatch(runOpened({ run, entriesSinceSnapshot: 0 }));
    }
  };
}
