import type { Owned } from "../context";
import { type Database, onlyRow, queryByIndex } from "../database/database";
import { notFound } from "../http/errors";

const isoText = (time: string): string =>
  `to_char(${time} AT TIME ZONE 'UTC', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"')`;

const READ_PAGE = `
  SELECT points_json,
    (SELECT ${isoText("last_t")} FROM points WHERE run_id = $1 AND t > last_t ORDER BY t LIMIT 1) AS next
  FROM (
    SELECT max(t) AS last_t, string_agg(concat(
      '{"t":"', ${isoText("t")}, '","lat":', lat, ',"lon":', lon, ',"eleM":' || ele_m, ',"accuracyM":', accuracy_m, '}'
    ), ',' ORDER BY t) AS points_json
    FROM (
      SELECT * FROM points WHERE run_id = $1 AND t > coalesce($2::timestamptz, '-infinity') ORDER BY t LIMIT $3
    ) AS point
  ) AS page`;

/** A page as `pointPageSchema` has it. The database writes the JSON, so no point is parsed only to be sent on. */
export async function readPointPageJson(
  db: Database,
  run: Owned,
  { after, limit }: { after?: string; limit: number },
): Promise<string> {
  const [own] = await db.query("SELECT 1 FROM runs WHERE id = $1 AND user_id = $2", [run.id, run.userId]);
  if (!own) throw notFound("run");
  const { points_json, next } = onlyRow(
    await queryByIndex<{ points_json: string | null; next: string | null }>(db, READ_PAGE, [
      run.id,
      after && new Date(after),
      limit,
    ]),
  );
  return `{"points":[${points_json ?? ""}],"next":${JSON.stringify(next)}}`;
}
