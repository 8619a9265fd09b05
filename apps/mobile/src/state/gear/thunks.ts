import { importedGearSchema, ITEM_FIELDS, type ImportedGear } from "@ultra/schema";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { applyForm, stampNew } from "./edits";
import type { ItemFields } from "./itemForm";
import { photoPath } from "./libraryFiles";
import { itemSaved, photoChosen, selectLibrary } from "./slice";

export type PhotoChoice =
  { kind: "unchanged" | "none"; uri?: undefined } | { kind: "picked" | "imported"; uri: string };

interface ItemToSave {
  /** Without one, or if another phone has deleted that item meanwhile, this makes a new item. */
  itemId?: string;
  /** What the form showed at first. Only what differs from it is an edit. The default is the item as it is now. */
  opened?: ItemFields;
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
export function saveItem({ itemId = "", opened, fields, photo }: ItemToSave): AppThunk<Promise<string>> {
  return async (dispatch, getState, { platform }) => {
    const pickedFile = photo.kind === "picked" ? await dispatch(keepPhoto(photo.uri)) : undefined;
    const { items, unsent, unsentPhotos } = selectLibrary(getState());
    const current = items[itemId];
    // Other phones go on showing the old photo until a picked one is uploaded.
    const photoUrl = photo.kind === "imported" || photo.kind === "none" ? photo.uri : current?.photoUrl;
    const saved = { ...fields, photoUrl };
    const nowMs = platform.clock.nowMs();
    const item = current
      ? applyForm(
          ITEM_FIELDS,
          { current, opened: { ...(opened ?? current), photoUrl: current.photoUrl }, saved },
          itemId in unsent,
          nowMs,
        )
      : { ...saved, ...stampNew(platform.newId(), nowMs) };
    const unsentPhoto = photo.kind === "unchanged" ? unsentPhotos[itemId] : pickedFile;
    if (item) dispatch(itemSaved({ item, unsentPhoto }));
    else if (unsentPhoto !== unsentPhotos[itemId]) dispatch(photoChosen({ itemId, unsentPhoto }));
    return item?.id ?? itemId;
  };
}

export function importFromLink(url: string): AppThunk<Promise<ImportedGear>> {
  return (_dispatch, _getState, { api }) =>
    api.request({ method: "POST", path: "/v1/gear/import", body: { url }, schema: importedGearSchema });
}
