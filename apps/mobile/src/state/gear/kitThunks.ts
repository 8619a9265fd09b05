import { KIT_FIELDS, kitShareSchema, type KitFields } from "@ultra/schema";
import { requireAccountId } from "../session/slice";
import type { AppThunk } from "../types";
import { applyForm, stampNew } from "./edits";
import { kitSaved, kitShareChanged, selectLibrary, syncWanted } from "./slice";
import { exchangeEdits } from "./syncLibrary";

/**
 * Makes a new kit if the library has none with that id. Only what differs from `opened`, which the form showed
 * at first, is an edit. Returns the kit's id.
 */
export function saveKit(kitId: string, saved: KitFields, opened?: KitFields): AppThunk<string> {
  return (dispatch, getState, { platform }) => {
    const { kits, unsent } = selectLibrary(getState());
    const current = kits[kitId];
    const nowMs = platform.clock.nowMs();
    const kit = current
      ? applyForm(KIT_FIELDS, { current, opened: opened ?? current, saved }, kitId in unsent, nowMs)
      : { ...saved, ...stampNew(platform.newId(), nowMs) };
    if (kit) dispatch(kitSaved(kit));
    return kit?.id ?? kitId;
  };
}

/** Sends unsent edits first, so that the link shows what the phone does. */
export function shareKit(kitId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    await dispatch(exchangeEdits(accountId));
    const path = `/v1/kits/${kitId}/share`;
    const share = await api.request({
      method: "POST",
      path,
      schema: kitShareSchema,
      accountId,
      repeatable: true,
    });
    dispatch(kitShareChanged({ kitId, share }));
  };
}

export function stopSharingKit(kitId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    try {
      await api.request({ method: "DELETE", path: `/v1/kits/${kitId}/share`, accountId, repeatable: true });
    } finally {
      // If it went unanswered, the next sync shows whether the link has ended.
      dispatch(syncWanted());
    }
    dispatch(kitShareChanged({ kitId }));
  };
}
