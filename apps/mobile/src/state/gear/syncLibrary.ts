import { gearChangesSchema, storedPhotoSchema } from "@ultra/schema";
import { FailedRequest, isRefusal, retryAfterMsOf } from "../../api/FailedRequest";
import { selectForeground } from "../app/slice";
import type { AppThunk } from "../types";
import { fileForPhotoUrl, nextSyncRequest } from "./library";
import { photoFolder, photoPath } from "./libraryFiles";
import {
  changesReceived,
  photoRefused,
  photoUploaded,
  selectGearWaits,
  selectLibrary,
  selectRefusedPhotos,
  waitAsked,
} from "./slice";

const UPLOAD_TIMEOUT_MS = 120_000;

/** Sends every unsent edit and takes in what other phones changed. Safe to run twice at once. */
export function exchangeEdits(accountId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    do {
      const sent = nextSyncRequest(selectLibrary(getState()));
      const changes = await api.request({
        method: "POST",
        path: "/v1/gear/sync",
        body: sent,
        schema: gearChangesSchema,
        accountId,
      });
      dispatch(changesReceived({ sent, changes }));
    } while (Object.keys(selectLibrary(getState()).unsent).length > 0);
  };
}

function downloadPhoto(accountId: string, file: string): AppThunk<Promise<void>> {
  return async (_dispatch, _getState, { api, platform }) => {
    const bytes = await api.request<ArrayBuffer>({
      method: "GET",
      path: `/photos/${file}`,
      responseType: "arraybuffer",
      accountId,
    });
    await platform.photos.write(photoPath(accountId, file), new Uint8Array(bytes));
  };
}

function uploadPhoto(accountId: string, itemId: string, file: string): AppThunk<Promise<void>> {
  return async (dispatch, _getState, { api, platform }) => {
    const body = await platform.photos.read(photoPath(accountId, file));
    if (!body) return void dispatch(photoRefused({ file, message: "It is no longer on this phone." }));
    try {
      const { photoUrl } = await api.request({
        method: "POST",
        path: "/v1/photos",
        body,
        headers: { "Content-Type": "application/octet-stream" },
        schema: storedPhotoSchema,
        timeoutMs: UPLOAD_TIMEOUT_MS,
        accountId,
      });
      // The server's small copy takes the place of the camera's large one.
      await dispatch(downloadPhoto(accountId, fileForPhotoUrl(photoUrl)));
      dispatch(photoUploaded({ itemId, file, photoUrl }));
    } catch (error) {
      const waitMs = retryAfterMsOf(error);
      if (waitMs > 0) return void dispatch(waitAsked({ photos: platform.clock.nowMs() + waitMs }));
      if (!isRefusal(error, 400, 409, 413)) throw error;
      dispatch(photoRefused({ file, message: error.message }));
    }
  };
}

/** Words go before photos, and photos stop when the app leaves the screen: the signal is then the run's. */
export function syncLibrary(accountId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    await dispatch(exchangeEdits(accountId));
    const { items, unsentPhotos } = selectLibrary(getState());

    for (const [itemId, file] of Object.entries(unsentPhotos)) {
      if (selectGearWaits(getState()).photos !== undefined) break;
      if (selectRefusedPhotos(getState())[file] || !selectForeground(getState())) continue;
      await dispatch(uploadPhoto(accountId, itemId, file));
      await dispatch(exchangeEdits(accountId));
    }

    const stored = new Set(await platform.files.list(photoFolder(accountId)));
    for (const { id, photoUrl } of Object.values(items)) {
      const file = photoUrl && !unsentPhotos[id] && fileForPhotoUrl(photoUrl);
      if (!file || stored.has(file) || !selectForeground(getState())) continue;
      await dispatch(downloadPhoto(accountId, file)).catch((error: unknown) => {
        const replacedMeanwhile = error instanceof FailedRequest && error.status === 404;
        if (!replacedMeanwhile) throw error;
      });
    }
  };
}
