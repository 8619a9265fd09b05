import { advance, startRun, type Fix, type RunEvent, type RunSetup, type RunState } from "@ultra/race-engine";
import type { Sql } from "./Journal";
import { appendPoints } from "./points";
import type { ClockMark, RunIdentity } from "./recording";
import { prepareRaceAt, repackRaceAt, unpackRaceAt, type RunRace } from "./runPlans";
import { readSnapshot, storeSnapshot } from "./snapshots";

/** About two hours of a locked phone's batches: all that a kill can cost a rebuild. */
export const ENTRIES_PER_PAGE = 500;

interface ActiveRun extends RunIdentity {
  key: number;
  setup: RunSetup;
  /** As of the last entry. */
  clock: ClockMark;
}

/** How far the run in progress has been read back from its journal. */
export interface Replay extends RunRace {
  run: ActiveRun;
  /** The last entry applied, and the state after it. */
  seq: number;
  state: RunState;
  caughtUp: boolean;
  /** The run's newest point. Entries that were stored during a rebuild have yet to add theirs. */
  lastPointMs: number;
  /** What the last page leaves to store: see `storeReplay`. */
  newPoints: Fix[];
  raceIsNew: boolean;
  /** Null if the stored snapshot is of no use, or too far back. */
  snapshotSeq: number | null;
  /** What the engine threw, for each entry that had to be passed over, and for a snapshot that was. */
  faults: unknown[];
}

type Start = Pick<Replay, "run" | "lastPointMs">;

/** Applies the next page of entries, each against the plan that held at the time. */
export async function replayPage(
  sql: Sql,
  from: Omit<Replay, "caughtUp" | "newPoints" | "faults">,
): Promise<Replay> {
  const entries = await sql<{ seq: number; events: string; changesPlan: number }>`
    SELECT seq, events, seq > 1 AND from_seq IS NOT NULL AS changesPlan
    FROM entries LEFT JOIN run_plans ON run_plans.run = entries.run AND from_seq = seq
    WHERE entries.run = ${from.run.key} AND seq > ${from.seq} ORDER BY seq LIMIT ${ENTRIES_PER_PAGE}`;
  const replay: Replay = { ...from, caughtUp: entries.length < ENTRIES_PER_PAGE, newPoints: [], faults: [] };
  for (const { seq, events, changesPlan } of entries) {
    if (changesPlan) Object.assign(replay, await prepareRaceAt(sql, from.run.id, seq), { raceIsNew: true });
    replay.seq = seq;
    try {
      const { state, track } = advance(replay.race, replay.state, JSON.parse(events) as RunEvent[]);
      replay.state = state;
      replay.newPoints.push(...track.filter(({ tMs }) => tMs > from.lastPointMs));
    } catch (error) {
      // As in a live run, what the engine cannot take is lost alone.
      replay.faults.push(error);
    }
  }
  replay.lastPointMs = replay.newPoints.at(-1)?.tMs ?? from.lastPointMs;
  if (!replay.caughtUp || replay.raceIsNew || replay.newPoints.length > 0) replay.snapshotSeq = null;
  return replay;
}

/** A rebuild's progress is a snapshot like any other, so the next launch goes on from it. */
export async function storeReplay(
  sql: Sql,
  { run, seq, state, race, raceIsNew, newPoints }: Replay,
): Promise<void> {
  if (raceIsNew) await repackRaceAt(sql, run.key, seq, race);
  await appendPoints(sql, run.key, newPoints);
  await storeSnapshot(sql, run.key, seq, state);
}

/** Null if there is none from this release. Throws if it does not work. */
async function replayFromSnapshot(sql: Sql, start: Start): Promise<Replay | null> {
  const { key } = start.run;
  const snapshot = await readSnapshot(sql, key);
  const race = snapshot && (await unpackRaceAt(sql, key, snapshot.seq));
  if (!race) return null;
  const replay = await replayPage(sql, {
    ...start,
    ...race,
    ...snapshot,
    snapshotSeq: snapshot.seq,
    raceIsNew: false,
  });
  if (replay.faults.length > 0) throw replay.faults[0];
  return replay;
}

async function replayFromStart(sql: Sql, start: Start): Promise<Replay> {
  const race = await prepareRaceAt(sql, start.run.id, 1);
  const state = startRun(race.race, start.run.setup);
  return replayPage(sql, { ...start, ...race, seq: 0, state, snapshotSeq: null, raceIsNew: true });
}

/**
 * Begins to reopen the run in progress, whoever's it is. As a rule its snapshot and the few entries after
 * it are the whole job. After an update, this is the first page of a rebuild.
 */
export async function replayActiveRun(sql: Sql): Promise<Replay | null> {
  const [row] = await sql<
    RunIdentity & { key: number; setup: string; clock: string; lastPointMs: number | null }
  >`
    SELECT key, id, account_id AS accountId, plan_id AS planId, setup,
      (SELECT clock FROM entries WHERE run = key ORDER BY seq DESC LIMIT 1) AS clock,
      (SELECT t_ms FROM points WHERE run = key ORDER BY number DESC LIMIT 1) AS lastPointMs
    FROM runs WHERE status = 'active'`;
  if (!row) return null;
  const { setup, clock, lastPointMs, ...identity } = row;
  // The fixes in inherited entries are the earlier run's track, and must not join this one's.
  const { trackAfterMs = -Infinity, ...runSetup } = JSON.parse(setup) as RunSetup & { trackAfterMs?: number };
  const start: Start = {
    run: { ...identity, setup: runSetup, clock: JSON.parse(clock) as ClockMark },
    lastPointMs: lastPointMs ?? trackAfterMs,
  };
  const faults: unknown[] = [];
  const resumed = await replayFromSnapshot(sql, start).catch((error: unknown) => void faults.push(error));
  const replay = resumed ?? (await replayFromStart(sql, start));
  return { ...replay, faults: [...faults, ...replay.faults] };
}
