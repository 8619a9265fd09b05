// Runs that another phone recorded. They are read from the account when they are wanted, and never stored here.
import type { Fix, RunSummary } from "@ultra/race-engine";
import { pointPageSchema, storedSummarySchema, thinnedTrackSchema } from "@ultra/schema";
import type { z } from "zod";
import type { Place } from "../../storage/journal/points";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";

const POINTS_PER_PAGE = 10_000;
const PAGE_TIMEOUT_MS = 60_000;

function read<Reply>(path: string, schema: z.ZodType<Reply>, timeoutMs?: number): AppThunk<Promise<Reply>> {
  return async (_dispatch, getState, { api }) =>
    api.request({ method: "GET", path, schema, timeoutMs, accountId: requireAccountId(getState()) });
}

export function fetchRunSummary(runId: string): AppThunk<Promise<RunSummary>> {
  return read(`/v1/history/${runId}`, storedSummarySchema);
}

export function fetchThinnedTrack(runId: string): AppThunk<Promise<Place[]>> {
  return async (dispatch) => (await dispatch(read(`/v1/history/${runId}/track`, thinnedTrackSchema))).places;
}

export function fetchRunPoints(runId: string): AppThunk<Promise<Fix[]>> {
  return async (dispatch) => {
    const points: Fix[] = [];
    for (let after: string | null = ""; after !== null;) {
      const path: string = `/v1/runs/${runId}/points?limit=${POINTS_PER_PAGE}${after && `&after=${after}`}`;
      const page = await dispatch(read(path, pointPageSchema, PAGE_TIMEOUT_MS));
      for (const { t, ...point } of page.points) points.push({ tMs: Date.parse(t), ...point });
      after = page.next;
    }
    return points;
  };
}
