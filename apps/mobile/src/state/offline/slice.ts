import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { Basemap } from "@ultra/schema";
import { selectPlanSummary } from "../plans/slice";
import { accountClosed } from "../session/slice";
import type { RootState } from "../types";
import type { OfflineCopy, OfflineRecord } from "./offlineRecord";

type Transfer =
  | { status: "downloading"; fraction: number }
  | { status: "removing" }
  | { status: "failed"; message: string };

interface OfflineState extends OfflineRecord {
  transfers: Record<string, Transfer>;
}

const initialState: OfflineState = { basemap: null, copies: {}, transfers: {} };

const slice = createSlice({
  name: "offline",
  initialState,
  reducers: {
    offlineRestored: (state, { payload }: PayloadAction<OfflineRecord | null>) => ({ ...state, ...payload }),
    basemapChanged(state, { payload }: PayloadAction<Basemap | null>) {
      state.basemap = payload;
      for (const copy of Object.values(state.copies)) copy.complete = false;
    },
    copyChanged(state, { payload }: PayloadAction<{ planId: string; copy: OfflineCopy | null }>) {
      if (payload.copy) state.copies[payload.planId] = payload.copy;
      else delete state.copies[payload.planId];
    },
    transferChanged(state, { payload }: PayloadAction<{ planId: string; transfer: Transfer | null }>) {
      if (payload.transfer) state.transfers[payload.planId] = payload.transfer;
      else delete state.transfers[payload.planId];
    },
  },
  extraReducers: (builder) => builder.addCase(accountClosed, () => initialState),
});

export const { offlineRestored, basemapChanged, copyChanged, transferChanged } = slice.actions;
export const offlineReducer = slice.reducer;

export const selectBasemap = (state: RootState): Basemap | null => state.offline.basemap;

export const selectOfflineRecord = ({ offline: { basemap, copies } }: RootState): OfflineRecord => ({
  basemap,
  copies,
});

export const selectOfflineCopy = (state: RootState, planId: string): OfflineCopy | undefined =>
  state.offline.copies[planId];

export const selectTransfer = (state: RootState, planId: string): Transfer | undefined =>
  state.offline.transfers[planId];

/** The plan is stored, with every tile that the server has for this very version of its course. */
export function selectAvailableOffline(state: RootState, planId: string): boolean {
  const copy = selectOfflineCopy(state, planId);
  return copy?.complete === true && copy.planUpdatedAt === selectPlanSummary(state, planId)?.updatedAt;
}
