import { insertReadyRun } from "../../storage/journal/recording";
import { newUpload, storeUpload, type Upload } from "../../storage/journal/uploads";
import { wake } from "../app/thunks";
import { selectPlanSummary } from "../plans/slice";
import { requireAccountId } from "../session/slice";
import { uploadChanged, uploadQueued } from "../uploads/slice";
import { saveUpload } from "../uploads/thunks";
import type { AppThunk } from "../types";
import { selectSharedRun, type ShareTarget } from "./selectors";

function changeShare(runId: string, change: Partial<Upload>): AppThunk<Promise<void>> {
  return async (dispatch) => {
    dispatch(uploadChanged({ ...change, runId, lastAttemptAtMs: null }));
    await dispatch(saveUpload(runId));
    dispatch(wake());
  };
}

/** Makes the run that Start will later take up, so that its link can go out days before. */
function shareBeforeStart(planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform, journal }) => {
    if (!selectPlanSummary(getState(), planId)) throw new Error("This plan is not on the phone.");
    const run = { id: platform.newId(), accountId: requireAccountId(getState()), planId };
    const upload: Upload = { ...newUpload(run), shareWanted: true };
    await journal.write(async (sql) => {
      await insertReadyRun(sql, run);
      await storeUpload(sql, upload);
    });
    dispatch(uploadQueued({ ...upload, status: "ready", pointCount: 0 }));
  };
}

/** Resolves once the wish is stored. The link follows when there is signal. */
export function startSharing(target: ShareTarget): AppThunk<Promise<void>> {
  return (dispatch, getState, { runQueue }) =>
    runQueue(async () => {
      requireAccountId(getState());
      const run = selectSharedRun(getState(), target);
      if (run) return dispatch(changeShare(run.runId, { shareWanted: true }));
      if ("planId" in target) return dispatch(shareBeforeStart(target.planId));
      throw new Error("Only a real run can be shared, until a day after it ends.");
    });
}

export function stopSharing(target: ShareTarget): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const run = selectSharedRun(getState(), target);
    if (!run?.shareWanted) return;
    // Sent even when no link has come back: the server may have made one whose reply was lost.
    await dispatch(changeShare(run.runId, { shareWanted: false, shareStopPending: true, shareUrl: null }));
  };
}
