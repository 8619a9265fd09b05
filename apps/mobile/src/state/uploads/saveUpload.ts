import { storeUpload, type Upload } from "../../storage/journal/uploads";
import type { AppThunk } from "../types";
import { selectOutboundRun } from "./selectors";
import { uploadChanged } from "./slice";

export function saveUpload(runId: string): AppThunk<Promise<void>> {
  return async (_dispatch, getState, { journal }) => {
    const run = selectOutboundRun(getState(), runId);
    if (!run) return;
    const { status, pointCount, ...upload } = run;
    await journal.writeOrHold((sql) => storeUpload(sql, upload));
  };
}

export function changeUpload(runId: string, change: Partial<Upload>): AppThunk<Promise<void>> {
  return (dispatch) => {
    dispatch(uploadChanged({ ...change, runId }));
    return dispatch(saveUpload(runId));
  };
}
