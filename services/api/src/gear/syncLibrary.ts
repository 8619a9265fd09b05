import type { GearChanges, GearSyncRequest } from "@ultra/schema";
import { enforceQuotas } from "../capacity/quotas";
import type { Context } from "../context";
import { readKits, saveKits } from "../kits/kitStore";
import { settlePhotos } from "../photos/photoStore";
import { unlinkGear } from "../plans/unlinkGear";
import { deleteFromLibrary, readDeletedIds } from "./deletions";
import { readItems, saveItems } from "./itemStore";
import { lockLibrary, readInPages } from "./revisions";

/** Takes a phone's edits and returns what it lacks. Repeating a request changes nothing. */
export async function syncLibrary(
  { db, now }: Context,
  userId: string,
  { since, items, kits, deletedIds }: GearSyncRequest,
  origin: string,
): Promise<GearChanges> {
  const ids = [...items, ...kits].map(({ id }) => id).concat(deletedIds);
  if (deletedIds.length > 0) await unlinkGear(db, userId, deletedIds);
  const revision = await db.transaction(async (tx) => {
    const stored = await lockLibrary(tx, userId, null);
    const library = ids.length > 0 ? await lockLibrary(tx, userId, now()) : stored;
    // After a restore from a backup, the fields that an edit does not name may be newer on the phone too.
    const wholeIfBehind = <Edit>(edits: Edit[]): Edit[] =>
      stored.revision < since ? edits.map((edit) => ({ ...edit, editedAt: undefined })) : edits;
    if (deletedIds.length > 0) await deleteFromLibrary(library, deletedIds);
    if (items.length > 0) await saveItems(library, wholeIfBehind(items), origin);
    if (kits.length > 0) await saveKits(library, wholeIfBehind(kits));
    if (items.length + kits.length > 0) await enforceQuotas(tx, userId, "gearItems", "kits");
    if (ids.length > 0) await settlePhotos(tx, userId);
    return stored.revision < since ? stored.revision : library.revision;
  });

  // What another phone changes meanwhile has a later revision, and so comes again.
  const selection = { userId, since, ids };
  return {
    revision,
    items: await readInPages(db, "gear_items", selection, (page) => readItems(db, page, origin)),
    kits: await readInPages(db, "kits", selection, (page) => readKits(db, page, origin)),
    deletedIds: await readDeletedIds(db, selection),
  };
}
