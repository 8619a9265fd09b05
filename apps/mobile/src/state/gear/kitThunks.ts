import { kitShareSchema, type KitFields } from "@ultra/schema";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { editTime } from "./library";
import { kitSaved, kitShareChanged, selectLibrary } from "./slice";
import { exchangeEdits } from "./syncLibrary";

/** Makes a new kit if the library has none with that id. Returns the kit's id. */
export function saveKit(kitId: string, fields: KitFields): AppThunk<string> {
  return (dispatch, getState, { platform }) => {
    const before = selectLibrary(getState()).kits[kitId];
    const id = before?.id ?? platform.newId();
    dispatch(kitSaved({ ...fields, id, updatedAt: editTime(platform.clock.nowMs(), before) }));
    return id;
  };
}

/** Sends unsent edits first, so that the link shows what the phone does. */
export function shareKit(kitId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    await dispatch(exchangeEdits(accountId));
    const path = `/v1/kits/${kitId}/share`;
    const share = await api.request({ method: "POST", path, schema: kitShareSchema, accountId });
    dispatch(kitShareChanged({ kitId, share }));
  };
}

export function stopSharingKit(kitId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    await api.request({
      method: "DELETE",
      path: `/v1/kits/${kitId}/share`,
      accountId: requireAccountId(getState()),
    });
    dispatch(kitShareChanged({ kitId }));
  };
}
