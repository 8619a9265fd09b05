import { type Run, RUN_DELETED, type RunInput, toHistoryEntry } from "@ultra/schema";
import { eraseRun } from "../capacity/leftovers";
import { enforceQuotas } from "../capacity/quotas";
import type { Context, Owned } from "../context";
import type { Database, Queryable } from "../database/database";
import { notFound, Refusal } from "../http/errors";
import { rescheduleLinkOfRun } from "../shares/linkEnd";

/** A run never returns to an earlier stage, so a request from one is a late repeat. */
export const STAGE: Record<Run["state"], number> = {
  ready: 0,
  running: 1,
  paused: 1,
  finished: 2,
  discarded: 3,
};

const RUN_COLUMNS = "id, user_id, plan_id, state, started_at, ended_at, point_count, results";
/** As many as an account may hold. Without a limit, deletions alone could fill the disk. */
const DELETIONS_REMEMBERED = 20_000;

interface RunRow {
  id: string;
  user_id: string;
  plan_id: string | null;
  state: Run["state"];
  started_at: Date | null;
  ended_at: Date | null;
  point_count: number;
  results: Pick<Run, "outcome" | "elapsedS" | "distanceM" | "elevGainM" | "elevLossM" | "laps">;
  arrivals?: Run["arrivals"] | null;
  splits?: Run["splits"] | null;
  has_summary?: boolean | null;
}

function toRun(row: RunRow): Run {
  return {
    id: row.id,
    userId: row.user_id,
    planId: row.plan_id ?? undefined,
    state: row.state,
    startedAt: row.started_at?.toISOString(),
    endedAt: row.ended_at?.toISOString(),
    pointCount: row.point_count,
    hasSummary: row.has_summary ?? undefined,
    arrivals: row.arrivals ?? undefined,
    splits: row.splits ?? undefined,
    ...row.results,
  };
}

export async function listRuns(db: Queryable, userId: string): Promise<Run[]> {
  const rows = await db.query<RunRow>(
    `SELECT ${RUN_COLUMNS}, CASE WHEN state = 'finished' THEN summary IS NOT NULL END AS has_summary
     FROM runs WHERE user_id = $1 ORDER BY started_at DESC, id`,
    [userId],
  );
  return rows.map(toRun);
}

export async function readRun(db: Queryable, { id, userId }: Owned): Promise<Run> {
  const [row] = await db.query<RunRow>(
    `SELECT ${RUN_COLUMNS}, arrivals, splits FROM runs WHERE id = $1 AND user_id = $2`,
    [id, userId],
  );
  if (!row) throw notFound("run");
  return toRun(row);
}

/** Makes every other change to this run wait for the end of the transaction. Returns the run's state. */
export async function lockRun(tx: Queryable, { id, userId }: Owned): Promise<Run["state"]> {
  const [row] = await tx.query<Pick<RunRow, "state">>(
    "SELECT state FROM runs WHERE id = $1 AND user_id = $2 FOR NO KEY UPDATE",
    [id, userId],
  );
  if (!row) throw notFound("run");
  return row.state;
}

/** Changes a locked run. Fields that are left out keep their values. */
export async function updateRun(tx: Queryable, run: Owned, input: RunInput, now: Date): Promise<void> {
  const { state, planId, startedAt, endedAt, arrivals, splits, summary, ...totals } = input;
  const [start, end] = [startedAt, endedAt].map((time) => time && new Date(time));
  const jsons = [totals, arrivals, splits, summary, summary && toHistoryEntry(run.id, summary)];
  await tx.query(
    `UPDATE runs SET state = $2, plan_id = coalesce($3, plan_id),
       started_at = coalesce($4, started_at), ended_at = coalesce($5, ended_at),
       finished_at = CASE WHEN $2 = 'finished' THEN least(finished_at, $5, $6) END,
       results = results || $7, arrivals = coalesce($8, arrivals), splits = coalesce($9, splits),
       summary = coalesce($10, summary), history_entry = coalesce($11, history_entry), revision = revision + 1
     WHERE id = $1`,
    [run.id, state, planId, start, end, now, ...jsons.map((value) => JSON.stringify(value))],
  );
  await rescheduleLinkOfRun(tx, run, now);
}

async function refuseIfDeleted(tx: Queryable, { id, userId }: Owned): Promise<void> {
  const deletions = await tx.query("SELECT FROM run_deletions WHERE id = $1 AND user_id = $2", [id, userId]);
  if (deletions.length > 0) throw new Refusal(410, RUN_DELETED, "That run was deleted from the account");
}

export function saveRun({ db, now }: Context, run: Owned, input: RunInput): Promise<Run> {
  return db.transaction(async (tx) => {
    await tx.query("INSERT INTO runs (id, user_id, state) VALUES ($1, $2, 'ready') ON CONFLICT DO NOTHING", [
      run.id,
      run.userId,
    ]);
    // After the insert, which has waited for any deletion that was under way.
    await refuseIfDeleted(tx, run);
    const state = await lockRun(tx, run);
    if (STAGE[input.state] >= STAGE[state]) await updateRun(tx, run, input, now());
    await enforceQuotas(tx, run.userId, "runs", "runSize");
    return readRun(tx, run);
  });
}

/** Its points, its link and what a carried link kept of it go too, and its id is never accepted again. */
export async function deleteRun(db: Database, { id, userId }: Owned): Promise<void> {
  const deleted = await db.query(
    `WITH taken AS (UPDATE runs SET user_id = NULL WHERE id = $1 AND user_id = $2 RETURNING state)
     INSERT INTO run_deletions (id, user_id, was_finished) SELECT $1, $2, state = 'finished' FROM taken RETURNING 1`,
    [id, userId],
  );
  if (deleted.length === 0) throw notFound("run");
  await db.query("UPDATE shares SET earlier = NULL WHERE earlier @> $1", [
    JSON.stringify({ tracks: [{ runId: id }] }),
  ]);
  await db.query(
    `DELETE FROM run_deletions WHERE user_id = $1 AND number <= (
       SELECT number FROM run_deletions WHERE user_id = $1 ORDER BY number DESC OFFSET $2 LIMIT 1)`,
    [userId, DELETIONS_REMEMBERED],
  );
  await eraseRun(db, id);
}
