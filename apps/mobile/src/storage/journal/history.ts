import type { RunResult } from "@ultra/race-engine";
import { toHistoryEntry, type HistoryEntry } from "@ultra/schema";
import type { Sql } from "./Journal";

/** Files the run in History, in place of any earlier result. */
export async function storeResult(
  sql: Sql,
  run: { key: number; id: string },
  result: RunResult,
): Promise<void> {
  const entry = toHistoryEntry(run.id, result.summary);
  await sql`
    UPDATE runs SET status = 'finished', started_at_ms = ${entry.startedAtMs}, history_entry = ${JSON.stringify(entry)}
    WHERE key = ${run.key}`;
  await sql`INSERT OR REPLACE INTO results VALUES (${run.key}, ${JSON.stringify(result)})`;
  await sql`DELETE FROM snapshots WHERE run = ${run.key}`;
}

/** Frees what only recovery needed. It waits until the summary is left, since the race can be carried on from there. */
export async function freeEndedJournals(sql: Sql): Promise<void> {
  await sql`DELETE FROM entries WHERE run IN (SELECT key FROM runs WHERE status = 'finished')`;
  await sql`DELETE FROM run_plans WHERE run IN (SELECT key FROM runs WHERE status = 'finished')`;
}

export async function holdsRun(sql: Sql, accountId: string, runId: string): Promise<boolean> {
  return (await sql`SELECT 1 FROM runs WHERE id = ${runId} AND account_id = ${accountId}`).length > 0;
}

export async function readResult(sql: Sql, accountId: string, runId: string): Promise<RunResult | null> {
  const [row] = await sql<{ result: string }>`
    SELECT result FROM results JOIN runs ON key = run WHERE id = ${runId} AND account_id = ${accountId}`;
  return row ? (JSON.parse(row.result) as RunResult) : null;
}

/** Newest first. */
export async function readHistory(
  sql: Sql,
  accountId: string,
  skip: number,
  limit: number,
): Promise<HistoryEntry[]> {
  const rows = await sql<{ entry: string }>`
    SELECT history_entry AS entry FROM runs WHERE status = 'finished' AND account_id = ${accountId}
    ORDER BY started_at_ms DESC, key DESC LIMIT ${limit} OFFSET ${skip}`;
  return rows.map(({ entry }) => JSON.parse(entry) as HistoryEntry);
}

export async function replaceResult(sql: Sql, id: string, result: RunResult): Promise<void> {
  const [run] = await sql<{ key: number }>`SELECT key FROM runs WHERE id = ${id}`;
  await storeResult(sql, { key: run!.key, id }, result);
}
