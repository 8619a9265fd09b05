import { FailedRequest } from "../../api/FailedRequest";
import type { Connection } from "../../api/client";
import { selectFarewells, stopOwed, stopSettled } from "../session/farewellSlice";
import { selectAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { selectOutbox } from "../uploads/selectors";
import { keepListedLinks, loadListedLinks } from "./accountLinks";
import { stopPath } from "./liveLinks";
import { selectListedLinks } from "./slice";

/** The upload queue halts at a sign-out, and the links that it has yet to end must not wait for it. */
export function oweQueuedStops(): AppThunk {
  return (dispatch, getState) => {
    for (const { runId, accountId, status, shareStopPending, shareWanted } of selectOutbox(getState())) {
      if (status === "deleted" || (shareStopPending && !shareWanted))
        dispatch(stopOwed({ accountId, path: `/v1/runs/${runId}/share` }));
    }
  };
}

/** `connection` is a session that has been signed out of. Rejects at the first that fails. */
export function sendOwedStops(accountId: string, connection?: Connection): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    for (const stop of selectFarewells(getState()).stops) {
      if (stop.accountId !== accountId) continue;
      await api
        .request({ method: "DELETE", path: stop.path, ...(connection ? { connection } : { accountId }) })
        .catch((error: unknown) => {
          if (!(error instanceof FailedRequest) || error.retryable) throw error;
        });
      if (selectAccountId(getState()) === accountId) await dispatch(loadListedLinks(accountId));
      const left = selectListedLinks(getState())?.filter(({ token }) => stopPath(token) !== stop.path);
      if (left) await dispatch(keepListedLinks(accountId, left));
      dispatch(stopSettled(stop.path));
    }
  };
}
