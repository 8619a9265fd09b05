import { importedGearSchema, type ImportedGear } from "@ultra/schema";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import type { ItemFields } from "./itemForm";
import { editTime } from "./library";
import { photoPath } from "./libraryFiles";
import { itemSaved, selectLibrary } from "./slice";

export type PhotoChoice =
  { kind: "unchanged" | "none"; uri?: undefined } | { kind: "picked" | "imported"; uri: string };

interface ItemToSave {
  /** Without one, or if another phone has deleted that item meanwhile, this makes a new item. */
  itemId?: string;
  fields: ItemFields;
  photo: PhotoChoice;
}

function keepPhoto(pickedUri: string): AppThunk<Promise<string>> {
  return async (_dispatch, getState, { platform }) => {
    const file = platform.newId();
    await platform.photos.keep(photoPath(requireAccountId(getState()), file), pickedUri).catch(() => {
      throw new Error("Couldn't keep the photo on this phone. Free up some storage, or remove the photo.");
    });
    return file;
  };
}

/** Returns the item's id. */
export function saveItem({ itemId = "", fields, photo }: ItemToSave): AppThunk<Promise<string>> {
  return async (dispatch, getState, { platform }) => {
    const pickedFile = photo.kind === "picked" ? await dispatch(keepPhoto(photo.uri)) : undefined;
    const { items, unsentPhotos } = selectLibrary(getState());
    const before = items[itemId];
    const item = {
      ...fields,
      id: before?.id ?? platform.newId(),
      updatedAt: editTime(platform.clock.nowMs(), before),
      // Other phones go on showing the old photo until a picked one is uploaded.
      photoUrl: photo.kind === "imported" || photo.kind === "none" ? photo.uri : before?.photoUrl,
    };
    dispatch(
      itemSaved({ item, unsentPhoto: photo.kind === "unchanged" ? unsentPhotos[itemId] : pickedFile }),
    );
    return item.id;
  };
}

/** Null on any failure. */
export function importFromLink(url: string): AppThunk<Promise<ImportedGear | null>> {
  return (_dispatch, _getState, { api }) =>
    api
      .request({ method: "POST", path: "/v1/gear/import", body: { url }, schema: importedGearSchema })
      .catch(() => null);
}
