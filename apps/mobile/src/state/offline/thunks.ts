import { basemapReplySchema } from "@ultra/schema";
import type { PackLabel, PackOrder, StoredPack } from "../../platform/map/mapPackTypes";
import { messageOf } from "../../lib/messageOf";
import { loadPlan } from "../plans/loadPlan";
import { selectPlanSummary } from "../plans/slice";
import { requireAccountId, selectAccountId } from "../session/slice";
import type { AppThunk, RootState } from "../types";
import { formatMegabytes, MAP_BUDGET_BYTES, mapNeeds, type MapNeeds } from "./mapNeeds";
import { basemapChanged, copyChanged, selectBasemap, selectTransfer, transferChanged } from "./slice";

const TRIES_PER_PACK = 3;

function isTransferring(state: RootState, planId: string): boolean {
  const status = selectTransfer(state, planId)?.status;
  return status === "downloading" || status === "removing";
}

function packsOf(planId: string): AppThunk<Promise<StoredPack[]>> {
  return async (_dispatch, getState, { platform }) => {
    const accountId = requireAccountId(getState());
    const packs = (await platform.mapPacks?.list()) ?? [];
    return packs.filter((pack) => pack.accountId === accountId && pack.planId === planId);
  };
}

function holdsAll(packs: readonly StoredPack[], keys: readonly string[]): boolean {
  return keys.every((key) => packs.some((pack) => pack.complete && pack.key === key));
}

export function removePacks(isUnwanted: (pack: PackLabel) => boolean): AppThunk<Promise<void>> {
  return async (_dispatch, _getState, { platform: { mapPacks } }) => {
    if (!mapPacks) return;
    for (const pack of await mapPacks.list()) if (isUnwanted(pack)) await mapPacks.remove(pack.id);
  };
}

/** Asks the server which tiles it has. */
export function refreshBasemap(): AppThunk<Promise<void>> {
  return async (dispatch, getState, { api }) => {
    const accountId = requireAccountId(getState());
    const { basemap } = await api.request({
      method: "GET",
      path: "/tiles/basemap.json",
      schema: basemapReplySchema,
    });
    const changed = JSON.stringify(basemap) !== JSON.stringify(selectBasemap(getState()));
    if (changed && selectAccountId(getState()) === accountId) dispatch(basemapChanged(basemap));
  };
}

/** Sets a plan's copy by what its course needs and what the phone really holds. Nothing else grants the badge. */
function checkCopy(planId: string): AppThunk<Promise<MapNeeds>> {
  return async (dispatch, getState, { platform }) => {
    const { plan } = await dispatch(loadPlan(planId));
    const held = await dispatch(packsOf(planId));
    const basemap = platform.mapPacks && selectBasemap(getState());
    const needs = mapNeeds(plan.routeGeo, basemap);
    const packKeys = needs.packs.map(({ key }) => key);
    const bytes = held.reduce((sum, pack) => sum + pack.tileBytes, basemap?.glyphBytes ?? 0);
    dispatch(
      copyChanged({
        planId,
        copy: { planUpdatedAt: plan.updatedAt, packKeys, complete: holdsAll(held, packKeys), bytes },
      }),
    );
    return needs;
  };
}

/** Brings every copy in line with the plans, the basemap and the packs that the phone holds now. */
export function reviewCopies(): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    for (const [planId, copy] of Object.entries(getState().offline.copies)) {
      if (isTransferring(getState(), planId)) continue;
      const plan = selectPlanSummary(getState(), planId);
      if (!plan) {
        await dispatch(removeOfflineCopy(planId));
        continue;
      }
      // A phone restored from a backup has the record but not the packs.
      const sound =
        copy.complete &&
        copy.planUpdatedAt === plan.updatedAt &&
        holdsAll(await dispatch(packsOf(planId)), copy.packKeys);
      if (sound) continue;
      dispatch(copyChanged({ planId, copy: { ...copy, complete: false } }));
      await dispatch(checkCopy(planId));
    }
  };
}

function fetchPack(order: PackOrder, index: number, count: number): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const { planId } = order;
    const stillWanted = (): boolean => selectTransfer(getState(), planId)?.status === "downloading";
    const onProgress = (part: number): void => {
      if (stillWanted())
        dispatch(
          transferChanged({ planId, transfer: { status: "downloading", fraction: (index + part) / count } }),
        );
    };
    for (let tries = 1; stillWanted(); tries++) {
      try {
        return await platform.mapPacks?.download(order, { onProgress, stillWanted });
      } catch (error) {
        if (tries === TRIES_PER_PACK) throw error;
      }
    }
  };
}

function fetchCopy(planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const accountId = requireAccountId(getState());
    if (platform.mapPacks) await dispatch(refreshBasemap());
    const { packs, estimatedBytes } = await dispatch(checkCopy(planId));
    if (estimatedBytes > MAP_BUDGET_BYTES) {
      throw new Error(
        `This course's map would take about ${formatMegabytes(estimatedBytes)}, and the limit is ${formatMegabytes(MAP_BUDGET_BYTES)}. Split it into shorter plans.`,
      );
    }
    for (const [index, pack] of packs.entries())
      await dispatch(fetchPack({ ...pack, accountId, planId }, index, packs.length));
    // The packs of an older course go last, so that the tiles they share are not fetched again.
    const needed = new Set(packs.map(({ key }) => key));
    await dispatch(
      removePacks((pack) => pack.accountId === accountId && pack.planId === planId && !needed.has(pack.key)),
    );
    await dispatch(checkCopy(planId));
  };
}

function eraseCopy(planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState, { platform }) => {
    const accountId = requireAccountId(getState());
    dispatch(copyChanged({ planId, copy: null }));
    await dispatch(removePacks((pack) => pack.accountId === accountId && pack.planId === planId)).catch(
      platform.reportError,
    );
    dispatch(transferChanged({ planId, transfer: null }));
  };
}

/** Fetches whatever the phone lacks of a plan's map. Never rejects: a failure shows in the plan's transfer. */
export function downloadForOffline(planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const status = (): string | undefined => selectTransfer(getState(), planId)?.status;
    if (isTransferring(getState(), planId)) return;
    dispatch(transferChanged({ planId, transfer: { status: "downloading", fraction: 0 } }));
    const transfer = await dispatch(fetchCopy(planId)).then(
      () => null,
      (error: unknown) => ({ status: "failed" as const, message: messageOf(error) }),
    );
    if (status() === "removing") await dispatch(eraseCopy(planId));
    else if (status() === "downloading") dispatch(transferChanged({ planId, transfer }));
  };
}

export function removeOfflineCopy(planId: string): AppThunk<Promise<void>> {
  return async (dispatch, getState) => {
    const transferring = isTransferring(getState(), planId);
    dispatch(transferChanged({ planId, transfer: { status: "removing" } }));
    // A download in progress notices, stops and clears up after itself.
    if (!transferring) await dispatch(eraseCopy(planId));
  };
}
