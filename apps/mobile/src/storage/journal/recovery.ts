import {
  advance,
  prepareRace,
  RUN_STATE_VERSION,
  startRun,
  unpackRace,
  type Fix,
  type Race,
  type RunEvent,
  type RunSetup,
  type RunState,
} from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import type { Sql } from "./Journal";
import type { ClockMark, PreparedPlan, RunIdentity } from "./recording";

const ENTRIES_PER_READ = 500;

export interface RecoveredRun extends RunIdentity {
  race: Race;
  state: RunState;
  planUpdatedAt: string | null;
  clock: ClockMark;
  entriesSinceSnapshot: number;
  /** Set when another version of the engine packed the race: storing it makes the next wake cheap again. */
  repacked?: PreparedPlan;
}

/** Gets the fixes that the engine accepts, a page at a time. */
type TrackListener = (track: Fix[]) => Promise<void>;

interface Progress {
  /** The last entry applied. */
  seq: number;
  state: RunState;
}

/** The run's own copy of its plan: the latest, or the one that held at entry `seq`. */
export async function readRunPlan(
  sql: Sql,
  runId: string,
  seq = Number.MAX_SAFE_INTEGER,
): Promise<Plan | null> {
  const [row] = await sql<{ plan: string }>`
    SELECT plan FROM run_plans WHERE run = (SELECT key FROM runs WHERE id = ${runId}) AND from_seq <= ${seq}
    ORDER BY from_seq DESC LIMIT 1`;
  return row ? (JSON.parse(row.plan) as Plan) : null;
}

async function replay(
  sql: Sql,
  runKey: number,
  race: Race,
  from: Progress,
  toSeq: number,
  onTrack?: TrackListener,
): Promise<Progress> {
  let { state } = from;
  for (let seq = from.seq; seq < toSeq; seq += ENTRIES_PER_READ) {
    const rows = await sql<{ events: string }>`
      SELECT events FROM entries
      WHERE run = ${runKey} AND seq > ${seq} AND seq <= ${Math.min(toSeq, seq + ENTRIES_PER_READ)} ORDER BY seq`;
    const tracks: Fix[][] = [];
    for (const { events } of rows) {
      const step = advance(race, state, JSON.parse(events) as RunEvent[]);
      state = step.state;
      tracks.push(step.track);
    }
    await onTrack?.(tracks.flat());
  }
  return { seq: toSeq, state };
}

interface ActiveRow extends RunIdentity {
  key: number;
  setup: string;
  lastSeq: number;
  clock: string;
}

/** Replays the whole journal, each stretch against the plan that held at the time. */
export async function replayFromStart(
  sql: Sql,
  { key, id, setup, lastSeq }: ActiveRow,
  onTrack?: TrackListener,
): Promise<RunState> {
  const changes = await sql<{ seq: number }>`
    SELECT from_seq AS seq FROM run_plans WHERE run = ${key} AND from_seq > 1 ORDER BY from_seq`;
  let race = prepareRace(await readRunPlan(sql, id, 1));
  let progress: Progress = { seq: 0, state: startRun(race, JSON.parse(setup) as RunSetup) };
  for (const { seq } of changes) {
    progress = await replay(sql, key, race, progress, seq - 1, onTrack);
    race = prepareRace(await readRunPlan(sql, id, seq));
  }
  return (await replay(sql, key, race, progress, lastSeq, onTrack)).state;
}

async function readRace(
  sql: Sql,
  { key, id }: ActiveRow,
): Promise<Pick<RecoveredRun, "race" | "planUpdatedAt" | "repacked">> {
  const [stored] = await sql<{ updatedAt: string; race: Uint8Array }>`
    SELECT updated_at AS updatedAt, race FROM run_plans WHERE run = ${key} ORDER BY from_seq DESC LIMIT 1`;
  const planUpdatedAt = stored?.updatedAt ?? null;
  const unpacked = stored && unpackRace(stored.race);
  if (unpacked) return { race: unpacked, planUpdatedAt };
  const plan = stored ? await readRunPlan(sql, id) : null;
  const race = prepareRace(plan);
  return { race, planUpdatedAt, repacked: plan ? { plan, race } : undefined };
}

export async function readActiveRow(sql: Sql): Promise<ActiveRow | undefined> {
  const [row] = await sql<ActiveRow>`
    SELECT key, id, account_id AS accountId, plan_id AS planId, setup, seq AS lastSeq, clock
    FROM runs CROSS JOIN entries ON run = key AND seq = (SELECT max(seq) FROM entries WHERE run = key)
    WHERE status = 'active'`;
  return row;
}

/** Reopens the run in progress, whoever's it is, from its last snapshot and the few entries after it. */
export async function recoverActiveRun(sql: Sql): Promise<RecoveredRun | null> {
  const row = await readActiveRow(sql);
  if (!row) return null;

  const { key, id, accountId, planId, lastSeq } = row;
  const plan = await readRace(sql, row);
  const [snapshot] = await sql<{ seq: number; state: string }>`
    SELECT seq, state FROM snapshots WHERE run = ${key} AND version = ${RUN_STATE_VERSION}`;
  const from = snapshot &&
    !plan.repacked && { seq: snapshot.seq, state: JSON.parse(snapshot.state) as RunState };
  return {
    id,
    accountId,
    planId,
    ...plan,
    state: from ? (await replay(sql, key, plan.race, from, lastSeq)).state : await replayFromStart(sql, row),
    clock: JSON.parse(row.clock) as ClockMark,
    entriesSinceSnapshot: lastSeq - (from ? from.seq : 0),
  };
}
