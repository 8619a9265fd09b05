import { createSelector, createSlice, isAnyOf, type PayloadAction } from "@reduxjs/toolkit";
import type { GearChanges, GearEdit, GearSyncRequest, KitEdit, KitShare } from "@ultra/schema";
import { foregroundChanged, networkChanged } from "../app/slice";
import { accountClosed, sessionStarted } from "../session/slice";
import { stampEdit } from "./edits";
import { EMPTY_LIBRARY, mergeChanges, removeFromLibrary, type Library } from "./library";
import { indexGear } from "./search";

interface GearSync {
  running: boolean;
  /** When the next sync is wanted; null while there is no reason for one. */
  dueAtMs: number | null;
  failures: number;
  /** By the phone's own clock; null until the first sync after a launch. */
  syncedAtMs: number | null;
  problem: string | null;
}

interface GearState {
  status: "loading" | "ready" | "unreadable";
  library: Library;
  /** The library as the phone's storage has it. */
  stored: Library;
  storingFailed: boolean;
  sync: GearSync;
  /** For a photo's file, why it cannot be uploaded. */
  refusedPhotos: Record<string, string>;
  /** Until when, by the phone's clock, the server has asked for no more of each. */
  waitsUntilMs: { edits?: number; photos?: number };
}

const AT_ONCE = 0;

const initialState: GearState = {
  status: "loading",
  library: EMPTY_LIBRARY,
  stored: EMPTY_LIBRARY,
  storingFailed: false,
  sync: { running: false, dueAtMs: AT_ONCE, failures: 0, syncedAtMs: null, problem: null },
  refusedPhotos: {},
  waitsUntilMs: {},
};

function markUnsent(state: GearState, id: string): void {
  state.library.unsent[id] = true;
  state.sync.dueAtMs = AT_ONCE;
}

function setUnsentPhoto(state: GearState, itemId: string, file: string | undefined): void {
  if (file) state.library.unsentPhotos[itemId] = file;
  else delete state.library.unsentPhotos[itemId];
  state.sync.dueAtMs = AT_ONCE;
}

const slice = createSlice({
  name: "gear",
  initialState,
  reducers: {
    libraryOpened: (_state, { payload }: PayloadAction<Library>): GearState => ({
      ...initialState,
      status: "ready",
      library: payload,
      stored: payload,
    }),
    libraryUnreadable(state) {
      state.status = "unreadable";
    },
    libraryStored(state, { payload }: PayloadAction<Library>) {
      Object.assign(state, { stored: payload, storingFailed: false });
    },
    storingFailed(state) {
      state.storingFailed = true;
    },
    itemSaved(state, { payload }: PayloadAction<{ item: GearEdit; unsentPhoto?: string }>) {
      const { item, unsentPhoto } = payload;
      state.library.items[item.id] = item;
      setUnsentPhoto(state, item.id, unsentPhoto);
      markUnsent(state, item.id);
    },
    photoChosen(state, { payload }: PayloadAction<{ itemId: string; unsentPhoto?: string }>) {
      setUnsentPhoto(state, payload.itemId, payload.unsentPhoto);
    },
    kitSaved(state, { payload: kit }: PayloadAction<KitEdit>) {
      const { items, kits } = state.library;
      kits[kit.id] = {
        ...kits[kit.id],
        ...kit,
        items: kit.items.filter((entry) => entry.gearItemId in items),
      };
      markUnsent(state, kit.id);
    },
    itemOrKitDeleted(state, { payload: id }: PayloadAction<string>) {
      removeFromLibrary(state.library, [id]);
      markUnsent(state, id);
    },
    kitShareChanged(state, { payload }: PayloadAction<{ kitId: string; share?: KitShare }>) {
      const kit = state.library.kits[payload.kitId];
      if (kit) Object.assign(kit, { shareToken: payload.share?.token, shareUrl: payload.share?.url });
      // A reply that is still on its way may hold the kit as it was.
      state.sync.dueAtMs = AT_ONCE;
    },
    photoUploaded(state, { payload }: PayloadAction<{ itemId: string; file: string; photoUrl: string }>) {
      const { itemId, file, photoUrl } = payload;
      const item = state.library.items[itemId];
      if (!item || state.library.unsentPhotos[itemId] !== file) return;
      delete state.library.unsentPhotos[itemId];
      // The upload is no new edit, so it must not outrank a photo chosen on another phone meanwhile.
      Object.assign(item, { photoUrl }, stampEdit(item, itemId in state.library.unsent, ["photoUrl"], 0));
      markUnsent(state, itemId);
    },
    photoRefused(state, { payload }: PayloadAction<{ file: string; message: string }>) {
      state.refusedPhotos[payload.file] = payload.message;
    },
    waitAsked(state, { payload }: PayloadAction<GearState["waitsUntilMs"]>) {
      Object.assign(state.waitsUntilMs, payload);
    },
    syncWanted(state) {
      state.sync.dueAtMs = AT_ONCE;
    },
    syncStarted(state, { payload: nowMs }: PayloadAction<number>) {
      if ((state.waitsUntilMs.photos ?? 0) <= nowMs) delete state.waitsUntilMs.photos;
      Object.assign(state.sync, { running: true, dueAtMs: null });
    },
    changesReceived(state, { payload }: PayloadAction<{ sent: GearSyncRequest; changes: GearChanges }>) {
      mergeChanges(state.library, payload.sent, payload.changes);
    },
    syncSucceeded(state, { payload: syncedAtMs }: PayloadAction<number>) {
      Object.assign(state.sync, { running: false, failures: 0, syncedAtMs, problem: null });
    },
    syncFailed({ sync }, { payload }: PayloadAction<{ problem: string; retryAtMs: number }>) {
      Object.assign(sync, { running: false, failures: sync.failures + 1, problem: payload.problem });
      sync.dueAtMs ??= payload.retryAtMs;
    },
  },
  extraReducers: (builder) =>
    builder
      .addCase(accountClosed, () => initialState)
      .addMatcher(isAnyOf(foregroundChanged, networkChanged, sessionStarted), (state) => {
        state.sync.dueAtMs = AT_ONCE;
      }),
  selectors: {
    selectLibraryStatus: (state) => state.status,
    selectLibrary: (state) => state.library,
    selectGearItems: (state) => state.library.items,
    selectStoredLibrary: (state) => state.stored,
    selectStoringFailed: (state) => state.storingFailed,
    selectGearSync: (state) => state.sync,
    selectRefusedPhotos: (state) => state.refusedPhotos,
    selectGearWaits: (state) => state.waitsUntilMs,
    selectUnsentCount: createSelector(
      (state: GearState) => state.library,
      ({ unsent, unsentPhotos }) => Object.keys({ ...unsent, ...unsentPhotos }).length,
    ),
    selectGearIndex: createSelector(
      (state: GearState) => state.library.items,
      (items) => indexGear(Object.values(items)),
    ),
    selectKits: createSelector(
      (state: GearState) => state.library.kits,
      (kits) => Object.values(kits).sort((a, b) => a.name.localeCompare(b.name)),
    ),
  },
});

export const gearReducer = slice.reducer;

export const {
  libraryOpened,
  libraryUnreadable,
  libraryStored,
  storingFailed,
  itemSaved,
  photoChosen,
  kitSaved,
  itemOrKitDeleted,
  kitShareChanged,
  photoUploaded,
  photoRefused,
  waitAsked,
  syncWanted,
  syncStarted,
  changesReceived,
  syncSucceeded,
  syncFailed,
} = slice.actions;

export const {
  selectLibraryStatus,
  selectLibrary,
  selectGearItems,
  selectStoredLibrary,
  selectStoringFailed,
  selectGearSync,
  selectRefusedPhotos,
  selectGearWaits,
  selectUnsentCount,
  selectGearIndex,
  selectKits,
} = slice.selectors;
