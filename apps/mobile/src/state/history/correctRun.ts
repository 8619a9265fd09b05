import { correctResult, type ResultCorrection, type RunSummary } from "@ultra/race-engine";
import { readResult, replaceResult } from "../../storage/journal/history";
import { countPoints } from "../../storage/journal/points";
import { newUpload, storeUpload } from "../../storage/journal/uploads";
import { selectRun } from "../run/selectors";
import { resultCorrected } from "../run/slice";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { selectOutboundRun } from "../uploads/selectors";
import { uploadChanged, uploadQueued } from "../uploads/slice";

/** Changes how a run in History ended, and sends the change to the account and the link. */
export function correctRun(runId: string, correction: ResultCorrection): AppThunk<Promise<RunSummary>> {
  return (dispatch, getState, { journal, runQueue }) =>
    runQueue(async () => {
      const open = selectRun(getState());
      const accountId = open?.id === runId ? open.accountId : requireAccountId(getState());
      const { result, upload, pointCount } = await journal.write(async (sql) => {
        const stored = await readResult(sql, accountId, runId);
        if (!stored) throw new Error("This run is not on the phone.");
        const result = correctResult(stored, correction);
        await replaceResult(sql, runId, result);
        const pointCount = await countPoints(sql, runId);
        // A run that has left the outbox has all its points on the server.
        const queued = selectOutboundRun(getState(), runId);
        const sent = queued ?? {
          ...newUpload({ id: runId, accountId, planId: null }),
          sentPoints: pointCount,
        };
        const upload = { ...sent, sentEndMs: null };
        await storeUpload(sql, upload);
        return { result, upload, pointCount };
      });
      dispatch(resultCorrected({ runId, result }));
      dispatch(uploadQueued({ ...upload, status: "finished", pointCount }));
      dispatch(uploadChanged({ runId, sentEndMs: null }));
      return result.summary;
    });
}
