import isEqual from "fast-deep-equal";
import { storeUpload, type OutboundRun, type Upload } from "../../storage/journal/uploads";
import { selectForeground } from "../app/slice";
import type { AppThunk } from "../types";
import { selectOutboundRun } from "./selectors";
import { saveUpload } from "./saveUpload";
import { takeUploadTurn } from "./thunks";

const uploadOf = ({ status, pointCount, ...upload }: OutboundRun): Upload => upload;

/** Without what only says how far the points have got. If that is lost, a few go twice and the server keeps one. */
function withoutProgress(run: OutboundRun): Partial<Upload> {
  const {
    sentPoints,
    pointsAtSync,
    lastPointAtMs,
    lastSyncedAtMs,
    lastAttemptAtMs,
    failures,
    problem,
    ...rest
  } = uploadOf(run);
  return rest;
}

/**
 * Gives a run its turn, and stores how it went. Android may end a process with the wake that started it, so a
 * process's first turn is stored at once. Later progress goes along with the next batch of fixes.
 */
export function takeRecordedTurn(before: OutboundRun, isFirstInProcess: boolean): AppThunk<Promise<void>> {
  return async (dispatch, getState, { journal, platform }) => {
    const { runId } = before;
    const turn = dispatch(takeUploadTurn(before));
    if (isFirstInProcess && before.status === "active" && !selectForeground(getState())) {
      // A turn that outlasts its process has to count as failed, or every wake would wait for the network anew.
      const cutShort = {
        ...uploadOf(before),
        lastAttemptAtMs: platform.clock.nowMs(),
        failures: before.failures + 1,
      };
      await journal.writeOrHold((sql) => storeUpload(sql, cutShort));
    }
    await turn;

    const after = selectOutboundRun(getState(), runId);
    if (
      !isFirstInProcess &&
      after?.status === "active" &&
      isEqual(withoutProgress(before), withoutProgress(after))
    )
      await journal.writeWithNext(`upload ${runId}`, (sql) => storeUpload(sql, uploadOf(after)));
    else await dispatch(saveUpload(runId));
  };
}
