import { RUN_STATE_VERSION, type RunState } from "@ultra/race-engine";
import { str as crc32 } from "crc-32";
import app from "../../../package.json";
import type { Sql } from "./Journal";

export async function storeSnapshot(sql: Sql, runKey: number, seq: number, state: RunState): Promise<void> {
  const json = JSON.stringify(state);
  await sql`
    INSERT OR REPLACE INTO snapshots (run, seq, version, state, app_version, checksum)
    VALUES (${runKey}, ${seq}, ${RUN_STATE_VERSION}, ${json}, ${app.version}, ${crc32(json, seq)})`;
}

/** Only what this very release wrote is trusted. Null if there is no such snapshot. Throws if it has been damaged. */
export async function readSnapshot(
  sql: Sql,
  runKey: number,
): Promise<{ seq: number; state: RunState } | null> {
  const [row] = await sql<{ seq: number; state: string; checksum: number }>`
    SELECT seq, state, checksum FROM snapshots
    WHERE run = ${runKey} AND version = ${RUN_STATE_VERSION} AND app_version = ${app.version}`;
  if (!row) return null;
  if (crc32(row.state, row.seq) !== row.checksum) throw new Error("The run's snapshot is damaged");
  return { seq: row.seq, state: JSON.parse(row.state) as RunState };
}
