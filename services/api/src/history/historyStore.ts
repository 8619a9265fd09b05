import {
  type HistoryEntry,
  type HistoryPage,
  type PlanContent,
  type RunInput,
  type SharedReadout,
  type StoredSummary,
  type ThinnedTrack,
  toHistoryEntry,
} from "@ultra/schema";
import type { Owned } from "../context";
import type { Queryable } from "../database/database";
import { notFound } from "../http/errors";

const MOST_PLACES = 2_000;
const IN_HISTORY = "runs.user_id = $1 AND state = 'finished' AND started_at IS NOT NULL";

interface FinishedRow {
  id: string;
  started_at: Date;
  ended_at: Date | null;
  results: Partial<RunInput>;
  arrivals?: RunInput["arrivals"] | null;
  splits?: RunInput["splits"] | null;
  /** These two are read only for a run that has no summary. */
  readout: Partial<SharedReadout> | null;
  plan: Partial<PlanContent> | null;
}

const selectFinished = (columns: string, plan: string): string => `
  SELECT runs.id, started_at, ended_at, results, ${columns},
    CASE WHEN history_entry IS NULL THEN readout::jsonb - 'checkpoints' END AS readout,
    (SELECT ${plan} FROM plans WHERE plans.id = plan_id AND plans.user_id = $1 AND history_entry IS NULL) AS plan
  FROM runs WHERE ${IN_HISTORY}`;

/** For a run that was sent without a summary: as much of one as its totals and its plan give. */
function makeSummary({
  started_at,
  ended_at,
  results,
  arrivals,
  splits,
  readout,
  plan,
}: FinishedRow): StoredSummary {
  const [startedAtMs, endedAtMs] = [started_at.getTime(), (ended_at ?? started_at).getTime()];
  const checkpoints = new Map(plan?.checkpoints?.map((checkpoint) => [checkpoint.id, checkpoint]));
  return {
    raceName: plan?.raceName ?? null,
    timeZone: plan?.timeZone,
    utcOffsetMin: plan?.utcOffsetMin,
    startedAtMs,
    endedAtMs,
    elapsedS: results.elapsedS ?? readout?.elapsedS ?? (endedAtMs - startedAtMs) / 1000,
    distanceM: results.distanceM ?? 0,
    elevGainM: results.elevGainM ?? 0,
    elevLossM: results.elevLossM ?? 0,
    reachedFinish: results.outcome ? results.outcome === "finished" : (readout?.reachedFinish ?? true),
    outcome: results.outcome,
    isOpenEnded: plan?.lapIntervalMin !== undefined,
    lapDurationsS: [],
    splits: { metric: splits ?? [], imperial: [] },
    arrivals: (arrivals ?? []).flatMap(({ checkpointId, arrivedAt, source }) => {
      const checkpoint = checkpoints.get(checkpointId);
      if (!checkpoint) return [];
      const visit = { arrivedAtMs: Date.parse(arrivedAt), leftAtMs: null, source, estimated: false };
      return {
        checkpointId,
        name: checkpoint.name,
        distanceM: checkpoint.distanceM,
        plannedAtMs: null,
        visit,
      };
    }),
    reminders: [],
  };
}

/** Newest first. `after` is the start and the id of the run before the page. */
export async function readHistoryPage(
  db: Queryable,
  userId: string,
  { after, limit }: { after?: string; limit: number },
): Promise<HistoryPage> {
  const [startMs, id] = after?.split("_") ?? [];
  const rows = await db.query<FinishedRow & { history_entry: HistoryEntry | null }>(
    `${selectFinished("history_entry", "plans.summary")}
       AND ($2::timestamptz IS NULL OR (started_at, runs.id) < ($2, $3::uuid))
     ORDER BY started_at DESC, runs.id DESC LIMIT $4`,
    [userId, startMs && new Date(Number(startMs)), id, limit + 1],
  );
  const last = rows.length > limit ? rows[limit - 1] : undefined;
  return {
    runs: rows.slice(0, limit).map((row) => {
      const entry = row.history_entry ?? toHistoryEntry(row.id, makeSummary(row));
      return { ...entry, laps: row.results.laps ?? entry.laps };
    }),
    next: last ? `${last.started_at.getTime()}_${last.id}` : null,
  };
}

export async function readSummary(db: Queryable, { id, userId }: Owned): Promise<StoredSummary> {
  const [row] = await db.query<FinishedRow & { summary: StoredSummary | null }>(
    `${selectFinished("summary, arrivals, splits", "content::json")} AND runs.id = $2`,
    [userId, id],
  );
  if (!row) throw notFound("run");
  return row.summary ?? makeSummary(row);
}

export async function readThinnedTrack(db: Queryable, { id, userId }: Owned): Promise<ThinnedTrack> {
  const [row] = await db.query<ThinnedTrack>(
    `SELECT (
       SELECT coalesce(json_agg(json_build_object('lat', lat, 'lon', lon) ORDER BY number), '[]') FROM (
         SELECT lat, lon, row_number() OVER (ORDER BY slot) AS number, count(*) OVER () AS total
         FROM breadcrumbs WHERE run_id = $2
       ) AS crumb WHERE (number - 1) % (total / ${MOST_PLACES} + 1) = 0 OR number = total
     ) AS places FROM runs WHERE ${IN_HISTORY} AND id = $2`,
    [userId, id],
  );
  if (!row) throw notFound("run");
  return row;
}

export async function listDeletedRuns(db: Queryable, userId: string): Promise<string[]> {
  const rows = await db.query<{ id: string }>(
    "SELECT id FROM run_deletions WHERE user_id = $1 AND was_finished",
    [userId],
  );
  return rows.map(({ id }) => id);
}
