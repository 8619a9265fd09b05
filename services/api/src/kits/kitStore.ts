import { type Kit, KIT_FIELDS, type KitEdit, type KitEntry } from "@ultra/schema";
import type { Queryable } from "../database/database";
import { mergeEdits } from "../gear/mergeEdits";
import { type LockedLibrary, SELECTED, selectOnly, type Selection, selectionParams } from "../gear/revisions";
import { kitPagePath } from "./kitShares";

interface KitRow {
  id: string;
  name: string;
  items: KitEntry[];
  updated_at: Date;
  share_token: string | null;
}

export async function readKits(db: Queryable, selection: Selection, origin: string): Promise<Kit[]> {
  const rows = await db.query<KitRow>(
    `SELECT id, name, updated_at, share_token, (
       SELECT coalesce(json_agg(json_build_object('gearItemId', gear_item_id, 'qty', qty) ORDER BY position), '[]')
       FROM kit_items WHERE user_id = $1 AND kit_id = kits.id) AS items
     FROM kits WHERE ${SELECTED}`,
    selectionParams(selection),
  );
  return rows.map(({ updated_at, share_token, ...kit }) => ({
    ...kit,
    userId: selection.userId,
    updatedAt: updated_at.toISOString(),
    ...(share_token && { shareToken: share_token, shareUrl: origin + kitPagePath(share_token) }),
  }));
}

/** Skips edits of deleted kits, and entries whose item is gone. */
export async function saveKits(library: LockedLibrary, edits: KitEdit[]): Promise<void> {
  const { tx, userId, revision } = library;
  const stored = await readKits(tx, selectOnly(library, edits), "");
  const merged = await mergeEdits(library, "kits", KIT_FIELDS, stored, edits);
  const saved = await tx.query<{ id: string }>(
    `INSERT INTO kits (user_id, id, revision, updated_at, edited_at, name)
     SELECT $1, id, $2, "updatedAt", "editedAt", name
     FROM jsonb_to_recordset($3) AS edit (id uuid, "updatedAt" timestamptz, "editedAt" jsonb, name text)
     WHERE id NOT IN (SELECT id FROM gear_deletions WHERE user_id = $1)
     ON CONFLICT (user_id, id) DO UPDATE SET revision = $2, updated_at = excluded.updated_at,
       edited_at = excluded.edited_at, name = excluded.name
     RETURNING id`,
    [userId, revision, JSON.stringify(merged)],
  );
  const savedIds = new Set(saved.map(({ id }) => id));
  const entries = merged
    .filter(({ id }) => savedIds.has(id))
    .flatMap(({ id, items }) =>
      items.map(({ gearItemId, qty }, position) => ({ kit: id, item: gearItemId, position, qty })),
    );

  await tx.query("DELETE FROM kit_items WHERE user_id = $1 AND kit_id = ANY($2)", [userId, [...savedIds]]);
  await tx.query(
    `INSERT INTO kit_items (user_id, kit_id, gear_item_id, position, qty)
     SELECT $1, kit, item, position, qty FROM jsonb_to_recordset($2) AS entry (kit uuid, item uuid, position int, qty int)
     WHERE item IN (SELECT id FROM gear_items WHERE user_id = $1)`,
    [userId, JSON.stringify(entries)],
  );
}
