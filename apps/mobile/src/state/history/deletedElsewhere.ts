import { deletedRunsSchema } from "@ultra/schema";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { eraseRun } from "../../storage/journal/recording";
import { forgetUpload, readFinishedRuns } from "../../storage/journal/uploads";
import { selectRun } from "../run/selectors";
import type { AppThunk } from "../types";
import { uploadForgotten } from "../uploads/slice";
import { runDeleted } from "./slice";

/** Erases this phone's copies of the runs that were deleted on another. */
export function eraseRunsDeletedElsewhere(accountId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api, journal, runQueue }) => {
    const reply = await api
      .request({ method: "GET", path: "/v1/history/deleted", schema: deletedRunsSchema, accountId })
      .catch(ignoreFailedRequest);
    const deleted = new Set(reply?.ids);
    if (deleted.size === 0) return;
    await runQueue(async () => {
      for (const { id } of await journal.read((sql) => readFinishedRuns(sql, accountId))) {
        // A summary is not taken from under the runner.
        if (!deleted.has(id) || selectRun(getState())?.id === id) continue;
        dispatch(uploadForgotten(id));
        await journal.writeOrHold(async (sql) => {
          await eraseRun(sql, accountId, id);
          await forgetUpload(sql, id);
        });
        dispatch(runDeleted(id));
      }
    });
  };
}
