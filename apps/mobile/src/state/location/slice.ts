import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { LocationAccess } from "../../platform/location/LocationSource";
import type { RootState } from "../types";

interface LocationState {
  access: LocationAccess;
  /** Why the run in progress is getting no fixes, if the system has said. */
  trackingProblem: string | null;
}

const initialState: LocationState = { access: "undetermined", trackingProblem: null };

const slice = createSlice({
  name: "location",
  initialState,
  reducers: {
    accessChanged(state, { payload }: PayloadAction<LocationAccess>) {
      state.access = payload;
    },
    trackingProblemChanged(state, { payload }: PayloadAction<string | null>) {
      state.trackingProblem = payload;
    },
  },
});

export const locationReducer = slice.reducer;
export const { accessChanged, trackingProblemChanged } = slice.actions;

export const selectLocationAccess = (state: RootState): LocationAccess => state.location.access;
export const selectTrackingProblem = (state: RootState): string | null => state.location.trackingProblem;

export const NO_LOCATION_MESSAGE = "A run needs your precise location. Allow it in Settings.";

export const allowsTracking = (access: LocationAccess): boolean =>
  access === "whileUsing" || access === "always";
