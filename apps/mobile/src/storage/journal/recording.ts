import {
  packRace,
  type Fix,
  type Race,
  type RunEvent,
  type RunResult,
  type RunSetup,
  type RunState,
} from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { storeResult } from "./history";
import type { JournalWork, Sql } from "./Journal";
import { appendPoints } from "./points";
import { storeSnapshot } from "./snapshots";

export interface RunIdentity {
  id: string;
  accountId: string;
  planId: string | null;
}

export interface PreparedPlan {
  plan: Plan;
  race: Race;
}

/** Stored with every entry, so that run time carries on across a relaunch. */
export interface ClockMark {
  runMs: number;
  awakeMs: number;
  /** Run time minus the phone's time. */
  offsetMs: number;
}

/** One batch of fixes, or one tap. */
export interface JournalEntry {
  events: RunEvent[];
  clock: ClockMark;
  /** The fixes that the engine accepted. */
  track: Fix[];
  /** The plan that holds from these events on. */
  plan?: PreparedPlan;
  /** The state after these events. */
  snapshot?: RunState;
  /** Set by the entry that finishes the run. */
  result?: RunResult;
}

/** A run that has a link but no start yet. */
export async function insertReadyRun(sql: Sql, { id, accountId, planId }: RunIdentity): Promise<void> {
  await sql`
    INSERT INTO runs (id, account_id, plan_id, status) VALUES (${id}, ${accountId}, ${planId}, 'ready')
    ON CONFLICT (id) DO NOTHING`;
}

export async function activateRun(sql: Sql, run: RunIdentity, setup: RunSetup): Promise<void> {
  await insertReadyRun(sql, run);
  await sql`UPDATE runs SET status = 'active', setup = ${JSON.stringify(setup)} WHERE id = ${run.id}`;
}

/** Hands an ended run's start and entries, all but the one that ended it, to the run that goes on from it. */
export async function inheritJournal(sql: Sql, endedId: string, runId: string, nowMs: number): Promise<void> {
  const [ended] = await sql<{ key: number; lastSeq: number; heir: number }>`
    SELECT key, (SELECT max(seq) FROM entries WHERE run = key) AS lastSeq, (SELECT key FROM runs WHERE id = ${runId}) AS heir
    FROM runs WHERE id = ${endedId}`;
  const { key, lastSeq, heir } = ended!;
  await sql`UPDATE entries SET run = ${heir} WHERE run = ${key} AND seq < ${lastSeq}`;
  await sql`UPDATE run_plans SET run = ${heir} WHERE run = ${key} AND from_seq < ${lastSeq}`;
  await sql`
    UPDATE runs SET setup = (SELECT json_set(setup, '$.trackAfterMs', ${nowMs}) FROM runs WHERE key = ${key})
    WHERE key = ${heir}`;
}

async function insertEntry(sql: Sql, runId: string, entry: JournalEntry): Promise<void> {
  const [added] = await sql<{ run: number; seq: number }>`
    INSERT INTO entries
    SELECT key, (SELECT coalesce(max(seq), 0) + 1 FROM entries WHERE run = key),
      ${JSON.stringify(entry.clock)}, ${JSON.stringify(entry.events)}
    FROM runs WHERE id = ${runId}
    RETURNING run, seq`;
  // The run was deleted while this entry waited for room on the disk.
  if (!added) return;

  const { run, seq } = added;
  if (entry.track.length > 0) await appendPoints(sql, run, entry.track);
  if (entry.plan) {
    const { plan, race } = entry.plan;
    await sql`
      INSERT INTO run_plans VALUES (${run}, ${seq}, ${plan.updatedAt}, ${packRace(race)}, ${JSON.stringify(plan)})`;
  }
  if (entry.snapshot) await storeSnapshot(sql, run, seq, entry.snapshot);
  if (entry.result) await storeResult(sql, { key: run, id: runId }, entry.result);
}

/** The write holds nothing but its entry, since hours of them may wait in memory on a full disk. */
export function appendEntry(runId: string, entry: JournalEntry): JournalWork<void> {
  return (sql) => insertEntry(sql, runId, entry);
}

/** False if the account has no such run. */
export async function eraseRun(sql: Sql, accountId: string, runId: string): Promise<boolean> {
  return (
    (await sql`DELETE FROM runs WHERE id = ${runId} AND account_id = ${accountId} RETURNING key`).length > 0
  );
}

export async function eraseAccount(sql: Sql, accountId: string): Promise<void> {
  await sql`DELETE FROM runs WHERE account_id = ${accountId}`;
  await sql`DELETE FROM uploads WHERE account_id = ${accountId}`;
}
