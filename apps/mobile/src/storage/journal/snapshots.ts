import { prepareRace, RUN_STATE_VERSION, startRun, type RunState } from "@ultra/race-engine";
import type { Sql } from "./Journal";

const isRecord = (value: unknown): value is Record<string, unknown> =>
  typeof value === "object" && value !== null && !Array.isArray(value);

function missingPaths(model: unknown, value: unknown, path: string): string[] {
  if (!isRecord(model) || !isRecord(value)) return [];
  return Object.keys(model).flatMap((key) =>
    value[key] === undefined ? `${path}.${key}` : missingPaths(model[key], value[key], `${path}.${key}`),
  );
}

/** The fields, at any depth, that this engine starts a run with and that the state does not have. */
const absentFields = (state: RunState): string =>
  missingPaths(startRun(prepareRace(null), { startedAtMs: 0 }), state, "").join();

export async function storeSnapshot(sql: Sql, runKey: number, seq: number, state: RunState): Promise<void> {
  await sql`
    INSERT OR REPLACE INTO snapshots (run, seq, version, state, absent_fields)
    VALUES (${runKey}, ${seq}, ${RUN_STATE_VERSION}, ${JSON.stringify(state)}, ${absentFields(state)})`;
}

/** Null if there is none from this version of the engine. Throws if it lacks a field that it was not stored without. */
export async function readSnapshot(
  sql: Sql,
  runKey: number,
): Promise<{ seq: number; state: RunState } | null> {
  const [row] = await sql<{ seq: number; state: string; absent: string }>`
    SELECT seq, state, absent_fields AS absent FROM snapshots WHERE run = ${runKey} AND version = ${RUN_STATE_VERSION}`;
  if (!row) return null;
  const state = JSON.parse(row.state) as RunState;
  if (absentFields(state) !== row.absent) throw new Error(`The snapshot lacks ${absentFields(state)}`);
  return { seq: row.seq, state };
}
