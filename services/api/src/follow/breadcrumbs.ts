import { type Crumb, encodeBreadcrumb } from "@ultra/follow-view";
import type { Breadcrumb } from "@ultra/schema";
import { onlyRow, type Queryable } from "../database/database";
import type { Link } from "./links";

const CRUMBS = `
  SELECT json_agg(crumb ORDER BY "tS") AS crumbs FROM (
    SELECT floor(date_part('epoch', t)) AS "tS", lat, lon FROM breadcrumbs
    WHERE run_id = $1 AND revision > $2
      AND t BETWEEN coalesce($3::timestamptz, '-infinity') AND coalesce($4::timestamptz, 'infinity')
  ) AS crumb`;

const dateOf = (ms: number | null): Date | null => (ms === null ? null : new Date(ms));

/** The tracks of a link's earlier runs come only with the whole, since their revisions are their own. */
export async function readBreadcrumb(
  db: Queryable,
  { tracks }: Link,
  afterRevision: number,
): Promise<Breadcrumb> {
  const parts = await Promise.all(
    (afterRevision > 0 ? tracks.slice(-1) : tracks).map(async ({ runId, fromMs, untilMs }) => {
      const params = [runId, afterRevision, dateOf(fromMs), dateOf(untilMs)];
      // One JSON value parses much faster than 12,000 rows do.
      return onlyRow(await db.query<{ crumbs: Crumb[] | null }>(CRUMBS, params)).crumbs ?? [];
    }),
  );
  return encodeBreadcrumb(parts.flat().sort((a, b) => a.tS - b.tS));
}
