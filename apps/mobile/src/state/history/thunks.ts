import { type Fix, type RunSummary } from "@ultra/race-engine";
import { readHistory, readResult } from "../../storage/journal/history";
import { readPoints } from "../../storage/journal/points";
import { eraseRun } from "../../storage/journal/recording";
import { newUpload, storeUpload } from "../../storage/journal/uploads";
import { selectRun } from "../run/selectors";
import { unloadRun } from "../run/thunks";
import { requireAccountId, selectAccountId } from "../session/slice";
import { uploadQueued } from "../uploads/slice";
import type { AppThunk } from "../types";
import { historyFailed, historyRead, runDeleted, selectHistory } from "./slice";

/** A screenful, so that History opens at one speed however long it is. */
const FIRST_PAGE_RUNS = 12;
const LATER_PAGE_RUNS = 50;
/** Small enough that a run in progress can write between two reads. */
const POINTS_PER_READ = 5_000;

export interface LoadedSummary {
  summary: RunSummary;
  rehearsal: boolean;
}

function loadPage(skip: number, size: number): AppThunk<Promise<void>> {
  return async (dispatch, getState, { journal, platform }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return;
    try {
      const runs = await journal.read((sql) => readHistory(sql, accountId, skip, size + 1));
      if (selectAccountId(getState()) !== accountId) return;
      dispatch(historyRead({ skip, runs: runs.slice(0, size), hasMore: runs.length > size }));
    } catch (error) {
      platform.reportError(error);
      dispatch(historyFailed());
    }
  };
}

export function loadHistory(): AppThunk<Promise<void>> {
  return loadPage(0, FIRST_PAGE_RUNS);
}

export function loadMoreHistory(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const { runs, hasMore } = selectHistory(getState());
    if (hasMore) await dispatch(loadPage(runs.length, LATER_PAGE_RUNS));
  };
}

export function loadRunSummary(runId: string): AppThunk<Promise<LoadedSummary>> {
  return async (_dispatch, getState, { journal }) => {
    const run = selectRun(getState());
    if (run?.id === runId && run.result) return { summary: run.result.summary, rehearsal: run.rehearsal };
    const accountId = requireAccountId(getState());
    const result = await journal.read((sql) => readResult(sql, accountId, runId));
    if (!result) throw new Error("This run is not on the phone.");
    return { summary: result.summary, rehearsal: false };
  };
}

export function readRunPoints(runId: string): AppThunk<Promise<Fix[]>> {
  return async (dispatch, getState, { journal }) => {
    // Refuses a run that is not this account's.
    if (selectRun(getState())?.id !== runId) await dispatch(loadRunSummary(runId));
    const points: Fix[] = [];
    for (;;) {
      const page = await journal.read((sql) => readPoints(sql, runId, points.length, POINTS_PER_READ));
      points.push(...page);
      if (page.length < POINTS_PER_READ) return points;
    }
  };
}

/** Erases the run from the phone now, and from the server, with its link, when there is signal. */
export function deleteRun(runId: string): AppThunk<Promise<void>> {
  return (dispatch, getState, { journal, runQueue }) =>
    runQueue(async () => {
      const run = selectRun(getState());
      const open = run?.id === runId ? run : null;
      if (open?.rehearsal) return dispatch(unloadRun());

      const accountId = open?.accountId ?? requireAccountId(getState());
      const upload = newUpload({ id: runId, accountId, planId: null });
      const erased = await journal.write(async (sql) => {
        const found = await eraseRun(sql, accountId, runId);
        if (found) await storeUpload(sql, upload);
        return found;
      });
      if (!erased) return;
      if (accountId === selectAccountId(getState()))
        dispatch(uploadQueued({ ...upload, status: "deleted", pointCount: 0 }));
      if (open) dispatch(unloadRun());
      dispatch(runDeleted(runId));
    });
}
