import { type Crumb, encodeBreadcrumb } from "@ultra/follow-view";
import type { Breadcrumb } from "@ultra/schema";
import { onlyRow, type Queryable } from "../database/database";
import type { Link } from "./links";

export async function readBreadcrumb(
  db: Queryable,
  { runId, shownFromMs }: Link,
  afterRevision: number,
): Promise<Breadcrumb> {
  // One JSON value parses much faster than 12,000 rows do.
  const { crumbs } = onlyRow(
    await db.query<{ crumbs: Crumb[] | null }>(
      `SELECT json_agg(crumb ORDER BY "tS") AS crumbs FROM (
         SELECT floor(date_part('epoch', t)) AS "tS", lat, lon FROM breadcrumbs
         WHERE run_id = $1 AND revision > $2 AND t >= coalesce($3::timestamptz, '-infinity')
       ) AS crumb`,
      [runId, afterRevision, Number.isFinite(shownFromMs) ? new Date(shownFromMs) : null],
    ),
  );
  return encodeBreadcrumb(crumbs ?? []);
}
