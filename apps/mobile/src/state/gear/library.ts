import {
  GEAR_LIMITS,
  gearEditSchema,
  kitEditSchema,
  kitSchema,
  type GearChanges,
  type GearSyncRequest,
} from "@ultra/schema";
import { z } from "zod";

const librarySchema = z.object({
  /** The server's revision that this copy has caught up with; 0 before the first sync. */
  revision: z.int(),
  items: z.record(z.string(), gearEditSchema),
  kits: z.record(z.string(), kitSchema.omit({ userId: true }).extend(kitEditSchema.shape)),
  /** Ids that the server has yet to hear of. One that names no item or kit is a deletion. */
  unsent: z.record(z.string(), z.literal(true)),
  /** For an item, the file of a photo that has yet to be uploaded. */
  unsentPhotos: z.record(z.string(), z.string()),
});

/** One account's gear and kits, as this phone holds them. */
export type Library = z.infer<typeof librarySchema>;
export type LibraryKit = Library["kits"][string];

export const LIBRARY_FORMAT = { upgrades: [], schema: librarySchema };

export const EMPTY_LIBRARY: Library = { revision: 0, items: {}, kits: {}, unsent: {}, unsentPhotos: {} };

/** A character takes up to three bytes, and the rest is room for what joins the records. */
const SYNC_CHARACTERS = GEAR_LIMITS.syncBytes / 4;

/** As many of the unsent ids as one request can carry. */
function nextBatch({ items, kits, unsent }: Library): string[] {
  const ids = Object.keys(unsent);
  const batch: string[] = [];
  let characters = 0;
  // Kits go last, so that the server already knows their items.
  for (const id of [...ids.filter((id) => !kits[id]), ...ids.filter((id) => kits[id])]) {
    characters += JSON.stringify(items[id] ?? kits[id] ?? id).length;
    const isFull = characters > SYNC_CHARACTERS || batch.length === GEAR_LIMITS.changesPerSync;
    if (isFull && batch.length > 0) break;
    batch.push(id);
  }
  return batch;
}

export function nextSyncRequest(library: Library): GearSyncRequest {
  const { revision, items, kits } = library;
  const batch = nextBatch(library);
  return {
    since: revision,
    items: batch.flatMap((id) => items[id] ?? []),
    kits: batch.flatMap((id) => kits[id] ?? []),
    deletedIds: batch.filter((id) => !items[id] && !kits[id]),
  };
}

export function removeFromLibrary(library: Library, ids: readonly string[]): void {
  for (const id of ids) {
    delete library.items[id];
    delete library.kits[id];
    delete library.unsent[id];
    delete library.unsentPhotos[id];
  }
  for (const kit of Object.values(library.kits)) {
    const remaining = kit.items.filter(({ gearItemId }) => gearItemId in library.items);
    if (remaining.length < kit.items.length) kit.items = remaining;
  }
}

/** A photo from the server is filed under the last part of its address. */
export function fileForPhotoUrl(photoUrl: string): string {
  return photoUrl.replace(/^.*[^\w-]/, "");
}

function markAllUnsent({ items, kits, unsent, unsentPhotos }: Library): void {
  for (const record of [...Object.values(items), ...Object.values(kits)]) {
    unsent[record.id] = true;
    // It goes whole, since the server has lost edits that are no longer listed.
    delete record.editedAt;
  }
  for (const { id, photoUrl } of Object.values(items))
    if (photoUrl) unsentPhotos[id] ??= fileForPhotoUrl(photoUrl);
}

/** Takes in the server's reply. What was edited while the request was under way stays, to be sent next. */
export function mergeChanges(library: Library, sent: GearSyncRequest, changes: GearChanges): void {
  const overtaken = changes.revision < library.revision && sent.since !== library.revision;
  if (overtaken) return;
  const { items, kits, unsent } = library;
  for (const { id, updatedAt } of [...sent.items, ...sent.kits]) {
    if ((items[id] ?? kits[id])?.updatedAt === updatedAt) delete unsent[id];
  }
  if (changes.revision < sent.since) markAllUnsent(library);
  for (const { userId: _userId, ...item } of changes.items) if (!unsent[item.id]) items[item.id] = item;
  for (const { userId: _userId, ...kit } of changes.kits) if (!unsent[kit.id]) kits[kit.id] = kit;
  removeFromLibrary(library, changes.deletedIds);
  library.revision = changes.revision;
}
