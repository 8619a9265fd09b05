import { onlyRow, type Queryable } from "../database/database";

/** One user's library inside a transaction, with the revision that its changes are stamped with. */
export interface LockedLibrary {
  tx: Queryable;
  userId: string;
  revision: number;
}

/** Picks out what changed after the revision `since`, and the records named in `ids` whether they did or not. */
export interface Selection {
  userId: string;
  since: number;
  ids: string[];
}

export function selectOnly({ userId }: { userId: string }, edits: { id: string }[]): Selection {
  return { userId, since: Number.MAX_SAFE_INTEGER, ids: edits.map(({ id }) => id) };
}

/** The condition that goes with `selectionParams`. */
export const SELECTED = "user_id = $1 AND (revision > $2 OR id IN (SELECT unnest($3::uuid[])))";

export function selectionParams({ userId, since, ids }: Selection): unknown[] {
  return [userId, since, ids];
}

const RECORDS_PER_PAGE = 100;

/** A whole library may be megabytes, so followers get between its pages. Call it outside a transaction. */
export async function readInPages<Entry>(
  db: Queryable,
  table: "gear_items" | "kits",
  selection: Selection,
  read: (page: Selection) => Promise<Entry[]>,
): Promise<Entry[]> {
  const sql = `SELECT id FROM ${table} WHERE ${SELECTED} ORDER BY lower(name), id`;
  const unread = await db.query<{ id: string }>(sql, selectionParams(selection));
  const entries: Entry[] = [];
  while (unread.length > 0)
    entries.push(...(await read(selectOnly(selection, unread.splice(0, RECORDS_PER_PAGE)))));
  return entries;
}

/**
 * Makes a user's syncs take turns, so revisions commit in order. A change takes a revision no lower than its
 * time, so that phones still hear of it after the database is restored from an older backup.
 */
export async function lockLibrary(
  tx: Queryable,
  userId: string,
  changedAt: Date | null,
): Promise<LockedLibrary> {
  const { revision } = onlyRow(
    await tx.query<{ revision: number }>(
      `INSERT INTO gear_libraries AS stored (user_id, revision) VALUES ($1, greatest(1, $2::bigint))
       ON CONFLICT (user_id) DO UPDATE SET
         revision = CASE WHEN $2 IS NULL THEN stored.revision ELSE greatest(stored.revision + 1, $2) END
       RETURNING revision`,
      [userId, changedAt?.getTime() ?? null],
    ),
  );
  return { tx, userId, revision };
}
