import { packRace, prepareRace, unpackRace, type Race } from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { parsePlan } from "../parsePlan";
import type { Sql } from "./Journal";

/** The engine's tables for one of a run's own copies of its plan. */
export interface RunRace {
  race: Race;
  planUpdatedAt: string | null;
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
  if (!row) return null;
  const stored = JSON.parse(row.plan) as Plan;
  // The schema fills in what an earlier release lacked. A rule that has since been tightened must not end a race.
  return parsePlan(stored).data ?? stored;
}

export async function prepareRaceAt(sql: Sql, runId: string, seq: number): Promise<RunRace> {
  const plan = await readRunPlan(sql, runId, seq);
  return { race: prepareRace(plan), planUpdatedAt: plan?.updatedAt ?? null };
}

/** Reads no route. Null if another version of the engine packed the tables. */
export async function unpackRaceAt(sql: Sql, runKey: number, seq: number): Promise<RunRace | null> {
  const [row] = await sql<{ planUpdatedAt: string; race: Uint8Array }>`
    SELECT updated_at AS planUpdatedAt, race FROM run_plans WHERE run = ${runKey} AND from_seq <= ${seq}
    ORDER BY from_seq DESC LIMIT 1`;
  if (!row) return { race: prepareRace(null), planUpdatedAt: null };
  const race = unpackRace(row.race);
  return race && { race, planUpdatedAt: row.planUpdatedAt };
}

export async function repackRaceAt(sql: Sql, runKey: number, seq: number, race: Race): Promise<void> {
  await sql`
    UPDATE run_plans SET race = ${packRace(race)} WHERE run = ${runKey}
      AND from_seq = (SELECT max(from_seq) FROM run_plans WHERE run = ${runKey} AND from_seq <= ${seq})`;
}
