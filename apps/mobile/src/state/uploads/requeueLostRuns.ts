import { runSchema } from "@ultra/schema";
import { z } from "zod";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { newUpload, readFinishedRuns } from "../../storage/journal/uploads";
import { eraseRunsDeletedElsewhere } from "../history/deletedElsewhere";
import { rewind } from "./receipts";
import { selectPlanImport } from "../plans/slice";
import { selectAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { selectOutboundRun } from "./selectors";
import { uploadChanged, uploadQueued } from "./slice";
import { saveUpload } from "./saveUpload";

const listingSchema = z.array(runSchema.pick({ id: true, state: true, pointCount: true, hasSummary: true }));

/** A finished run gets no more receipts, so only the account's list shows that the server has lost part of it. */
export function requeueLostRuns(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api, journal, runQueue }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null || selectPlanImport(getState()).error) return;
    await dispatch(eraseRunsDeletedElsewhere(accountId));
    const listing = await api
      .request({ method: "GET", path: "/v1/runs", schema: listingSchema, accountId })
      .catch(ignoreFailedRequest);
    if (!listing) return;
    const onServer = new Map(listing.map((run) => [run.id, run]));

    // In the run's queue, so that a run which is being deleted is not brought back.
    await runQueue(async () => {
      for (const run of await journal.read((sql) => readFinishedRuns(sql, accountId))) {
        if (selectAccountId(getState()) !== accountId) return;
        const copy = onServer.get(run.id);
        const queued = selectOutboundRun(getState(), run.id);
        const isWhole = copy?.state === "finished" && copy.pointCount >= run.pointCount;
        if (
          (isWhole && copy.hasSummary !== false) ||
          copy?.state === "discarded" ||
          queued?.sentEndMs === null
        )
          continue;
        // A run that the first release sent lacks only its summary.
        const sentPoints = isWhole ? run.pointCount : 0;
        if (queued) dispatch(uploadChanged({ ...rewind(queued, sentPoints), runId: run.id }));
        dispatch(
          uploadQueued({ ...newUpload(run), sentPoints, status: "finished", pointCount: run.pointCount }),
        );
        await dispatch(saveUpload(run.id));
      }
    });
  };
}
