import { type GearEdit, type GearItem, ITEM_FIELDS } from "@ultra/schema";
import type { Queryable } from "../database/database";
import { photoPath, photoTokenOf } from "../photos/photoStore";
import { mergeEdits } from "./mergeEdits";
import { type LockedLibrary, SELECTED, selectOnly, type Selection, selectionParams } from "./revisions";

export async function readItems(db: Queryable, selection: Selection, origin: string): Promise<GearItem[]> {
  const rows = await db.query<{
    item: Omit<GearItem, "updatedAt">;
    updated_at: Date;
    photo_token: string | null;
  }>(
    `SELECT updated_at, photo_token, json_strip_nulls(json_build_object(
       'id', id, 'userId', user_id, 'name', name, 'brand', brand, 'category', category, 'weightG', weight_g,
       'kcal', kcal, 'sodiumMg', sodium_mg, 'sourceUrl', source_url, 'qtyOwned', qty_owned, 'notes', notes)) AS item
     FROM gear_items WHERE ${SELECTED} ORDER BY lower(name), id`,
    selectionParams(selection),
  );
  return rows.map(({ item, updated_at, photo_token }) => ({
    ...item,
    updatedAt: updated_at.toISOString(),
    photoUrl: photo_token ? origin + photoPath(photo_token) : undefined,
  }));
}

/**
 * Skips edits of deleted items. An edit that names no photo of this
 * user's, such as one that another phone has since replaced, leaves the item's photo as it is.
 */
export async function saveItems(library: LockedLibrary, edits: GearEdit[], origin: string): Promise<void> {
  const { tx, userId, revision } = library;
  const stored = await readItems(tx, selectOnly(library, edits), origin);
  const merged = await mergeEdits(library, "gear_items", ITEM_FIELDS, stored, edits);
  const rows = merged.map((edit) => ({ ...edit, photo: edit.photoUrl && photoTokenOf(edit.photoUrl) }));
  await tx.query(
    `INSERT INTO gear_items (user_id, id, revision, updated_at, edited_at, name, brand, category, weight_g, kcal,
       sodium_mg, source_url, qty_owned, notes, photo_token)
     SELECT $1, id, $2, "updatedAt", "editedAt", name, brand, category, "weightG", kcal, "sodiumMg", "sourceUrl", "qtyOwned",
       notes, CASE WHEN photo IS NOT NULL THEN coalesce(
         (SELECT token FROM photos WHERE user_id = $1 AND token = photo),
         (SELECT photo_token FROM gear_items WHERE user_id = $1 AND id = edit.id)) END
     FROM jsonb_to_recordset($3) AS edit (id uuid, "updatedAt" timestamptz, "editedAt" jsonb, name text, brand text,
       category text, "weightG" float8, kcal float8, "sodiumMg" float8, "sourceUrl" text, "qtyOwned" int, notes text, photo text)
     WHERE id NOT IN (SELECT id FROM gear_deletions WHERE user_id = $1)
     ON CONFLICT (user_id, id) DO UPDATE SET revision = $2, updated_at = excluded.updated_at, edited_at = excluded.edited_at,
       name = excluded.name, brand = excluded.brand, category = excluded.category, weight_g = excluded.weight_g,
       kcal = excluded.kcal, sodium_mg = excluded.sodium_mg, source_url = excluded.source_url,
       qty_owned = excluded.qty_owned, notes = excluded.notes, photo_token = excluded.photo_token`,
    [userId, revision, JSON.stringify(rows)],
  );
}
