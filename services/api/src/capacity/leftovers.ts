// Deleting takes a record from its owner at once. What it held is erased here, a slice at a time.
import type { Context } from "../context";
import { type Database, queryByIndex } from "../database/database";

/** `rows` is a table with its WHERE clause. A slice should take about 10 ms. */
export async function eraseInSlices(
  db: Database,
  rows: `${string} WHERE ${string}`,
  params: unknown[],
  sliceRows: number,
): Promise<void> {
  const [table] = rows.split(" ");
  const sql = `
    WITH erased AS (
      DELETE FROM ${table} WHERE ctid = ANY(ARRAY(SELECT ctid FROM ${rows} LIMIT ${sliceRows})) RETURNING 1
    ) SELECT FROM erased LIMIT 1`;
  while ((await db.bulk(() => queryByIndex(db, sql, params))).length > 0);
}

/** Takes a run that has no user any more. */
export async function eraseRun(db: Database, id: string): Promise<void> {
  await eraseInSlices(db, "points WHERE run_id = $1 ORDER BY t", [id], 2_000);
  await eraseInSlices(db, "breadcrumbs WHERE run_id = $1 ORDER BY slot", [id], 2_000);
  await db.query("DELETE FROM runs WHERE id = $1", [id]);
}

/** Does nothing to a route that a plan has. */
export async function eraseRoute(db: Database, id: string): Promise<void> {
  const unused = "SELECT id FROM plan_routes WHERE id = $1 AND plan_id IS NULL";
  await eraseInSlices(db, `plan_route_parts WHERE route_id = (${unused})`, [id], 4);
  await db.query(`DELETE FROM plan_routes WHERE id = (${unused})`, [id]);
}

/** What deleted accounts held, and whatever a stopped server left half done. */
export async function eraseLeftovers({ db, now }: Context): Promise<void> {
  const runs = await db.query<{ id: string }>("SELECT id FROM runs WHERE user_id IS NULL");
  for (const { id } of runs) await eraseRun(db, id);
  await eraseInSlices(db, "plans WHERE user_id IS NULL", [], 1);
  const routes = await db.query<{ id: string }>(
    "SELECT id FROM plan_routes WHERE plan_id IS NULL AND (draft_until IS NULL OR draft_until < $1)",
    [now()],
  );
  for (const { id } of routes) await eraseRoute(db, id);
  await eraseInSlices(db, "photos WHERE user_id IS NULL OR expires_at <= $1", [now()], 10);
}
