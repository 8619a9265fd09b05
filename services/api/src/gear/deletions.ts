import type { Queryable } from "../database/database";
import { type LockedLibrary, SELECTED, type Selection, selectionParams } from "./revisions";

/** Ten times the items that an account may hold. Without a limit, deletions alone could fill the disk. */
export const DELETIONS_REMEMBERED = 100_000;

/** Deletes items and kits for good. A deleted item leaves its kits with it. */
export async function deleteFromLibrary(library: LockedLibrary, ids: string[]): Promise<void> {
  const { tx, userId, revision } = library;
  await tx.query(
    "INSERT INTO gear_deletions (user_id, id, revision) SELECT $1, unnest($2::uuid[]), $3 ON CONFLICT DO NOTHING",
    [userId, ids, revision],
  );
  await tx.query(
    `DELETE FROM gear_deletions WHERE user_id = $1 AND revision <= (
       SELECT revision FROM gear_deletions WHERE user_id = $1 ORDER BY revision DESC OFFSET $2 LIMIT 1)`,
    [userId, DELETIONS_REMEMBERED],
  );
  await tx.query("DELETE FROM gear_items WHERE user_id = $1 AND id = ANY($2)", [userId, ids]);
  await tx.query("DELETE FROM kits WHERE user_id = $1 AND id = ANY($2)", [userId, ids]);
}

export async function readDeletedIds(db: Queryable, selection: Selection): Promise<string[]> {
  const sql = `SELECT id FROM gear_deletions WHERE ${SELECTED}`;
  return (await db.query<{ id: string }>(sql, selectionParams(selection))).map(({ id }) => id);
}
