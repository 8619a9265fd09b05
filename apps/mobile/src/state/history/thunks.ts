import type { Fix, RunSummary } from "@ultra/race-engine";
import { historyPageSchema } from "@ultra/schema";
import { messageOf } from "../../lib/messageOf";
import { EMPTY_BREADCRUMB, extendBreadcrumb } from "../../storage/journal/breadcrumb";
import { holdsRun, readHistory, readResult } from "../../storage/journal/history";
import { readPoints, type Place } from "../../storage/journal/points";
import { eraseRun } from "../../storage/journal/recording";
import { newUpload, storeUpload } from "../../storage/journal/uploads";
import { selectRun } from "../run/selectors";
import { unloadRun } from "../run/thunks";
import { requireAccountId, selectAccountId } from "../session/slice";
import { uploadQueued } from "../uploads/slice";
import type { AppThunk } from "../types";
import { fetchRunPoints, fetchRunSummary, fetchThinnedTrack } from "./accountRuns";
import { eraseRunsDeletedElsewhere } from "./deletedElsewhere";
import {
  accountPageFailed,
  accountPageRead,
  phonePageFailed,
  phonePageRead,
  runDeleted,
  selectHistoryLists,
} from "./slice";

/** A screenful, so that History opens at one speed however long it is. */
const FIRST_PAGE_RUNS = 12;
const LATER_PAGE_RUNS = 50;
/** Small enough that a run in progress can write between two reads. */
const POINTS_PER_READ = 5_000;

export interface LoadedSummary {
  summary: RunSummary;
  rehearsal: boolean;
  /** False for a run that another phone recorded. Only that phone can correct it. */
  onPhone: boolean;
}

function loadPhonePage(skip: number, size: number): AppThunk<Promise<void>> {
  return async (dispatch, getState, { journal, platform }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return;
    try {
      const runs = await journal.read((sql) => readHistory(sql, accountId, skip, size + 1));
      if (selectAccountId(getState()) !== accountId) return;
      dispatch(phonePageRead({ skip, runs: runs.slice(0, size), hasMore: runs.length > size }));
    } catch (error) {
      platform.reportError(error);
      dispatch(phonePageFailed());
    }
  };
}

function loadAccountPage(size: number, after?: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return;
    const path = `/v1/history?limit=${size}${after ? `&after=${after}` : ""}`;
    const outcome = await api.request({ method: "GET", path, schema: historyPageSchema, accountId }).then(
      (page) => accountPageRead({ ...page, after }),
      (error: unknown) => accountPageFailed(messageOf(error)),
    );
    if (selectAccountId(getState()) === accountId) dispatch(outcome);
  };
}

/** The phone's runs show at once, and the account's join them when the server answers. */
export function loadHistory(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const accountId = selectAccountId(getState());
    if (accountId === null) return;
    await Promise.all([
      dispatch(loadPhonePage(0, FIRST_PAGE_RUNS)),
      dispatch(loadAccountPage(FIRST_PAGE_RUNS)),
      dispatch(eraseRunsDeletedElsewhere(accountId)).catch(platform.reportError),
    ]);
  };
}

export function loadMoreHistory(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const { phone, account } = selectHistoryLists(getState());
    await Promise.all([
      phone.hasMore && dispatch(loadPhonePage(phone.runs.length, LATER_PAGE_RUNS)),
      account.next !== null && dispatch(loadAccountPage(LATER_PAGE_RUNS, account.next)),
    ]);
  };
}

/** False too for another account's run, which the server then refuses. */
function isOnPhone(runId: string): AppThunk<Promise<boolean>> {
  return async (_dispatch, getState, { journal }) =>
    selectRun(getState())?.id === runId ||
    journal.read((sql) => holdsRun(sql, requireAccountId(getState()), runId));
}

export function loadRunSummary(runId: string): AppThunk<Promise<LoadedSummary>> {
  return async (dispatch, getState, { journal }) => {
    const run = selectRun(getState());
    if (run?.id === runId && run.result)
      return { summary: run.result.summary, rehearsal: run.rehearsal, onPhone: true };
    const accountId = requireAccountId(getState());
    const result = await journal.read((sql) => readResult(sql, accountId, runId));
    const summary = result?.summary ?? (await dispatch(fetchRunSummary(runId)));
    return { summary, rehearsal: false, onPhone: result !== null };
  };
}

/** Thinned for a map. */
export function loadRunTrack(runId: string): AppThunk<Promise<Place[]>> {
  return async (dispatch, _getState, { journal }) =>
    (await dispatch(isOnPhone(runId)))
      ? (await journal.read((sql) => extendBreadcrumb(sql, runId, EMPTY_BREADCRUMB))).places
      : dispatch(fetchThinnedTrack(runId));
}

export function readRunPoints(runId: string): AppThunk<Promise<Fix[]>> {
  return async (dispatch, _getState, { journal }) => {
    if (!(await dispatch(isOnPhone(runId)))) return dispatch(fetchRunPoints(runId));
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
      const isInAccount = selectHistoryLists(getState()).account.runs.some(({ id }) => id === runId);
      const erased = await journal.write(async (sql) => {
        const found = (await eraseRun(sql, accountId, runId)) || isInAccount;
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
