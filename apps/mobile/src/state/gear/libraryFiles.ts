import type { FileStore } from "../../platform/Platform";
import { accountFolder, readDocument, writeDocument } from "../../storage/documents";
import { EMPTY_LIBRARY, fileForPhotoUrl, LIBRARY_FORMAT, type Library } from "./library";

export const libraryPath = (accountId: string): string => `${accountFolder(accountId)}/gear.json`;
export const photoFolder = (accountId: string): string => `${accountFolder(accountId)}/photos`;
export const photoPath = (accountId: string, file: string): string => `${photoFolder(accountId)}/${file}`;

export function photoFileOf({ items, unsentPhotos }: Library, itemId: string): string | undefined {
  const photoUrl = items[itemId]?.photoUrl;
  return unsentPhotos[itemId] ?? (photoUrl && fileForPhotoUrl(photoUrl));
}

export async function readLibrary(files: FileStore, accountId: string): Promise<Library> {
  return (await readDocument(files, libraryPath(accountId), LIBRARY_FORMAT)) ?? EMPTY_LIBRARY;
}

export function writeLibrary(files: FileStore, accountId: string, library: Library): Promise<void> {
  return writeDocument(files, libraryPath(accountId), LIBRARY_FORMAT, library);
}

/** Only for a library that is not yet open, since a photo is stored just before its item is. */
export async function removeUnusedPhotos(
  files: FileStore,
  accountId: string,
  library: Library,
): Promise<void> {
  const used = new Set(Object.keys(library.items).map((itemId) => photoFileOf(library, itemId)));
  for (const file of await files.list(photoFolder(accountId))) {
    if (!used.has(file)) await files.remove(photoPath(accountId, file));
  }
}
