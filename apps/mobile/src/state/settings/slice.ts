import { createSlice, type PayloadAction } from "@reduxjs/toolkit";
import type { Units } from "@ultra/schema";
import type { Settings } from "../../storage/preferences";
import type { RootState } from "../types";

const initialState: Settings = {
  units: "metric",
  reminderSound: true,
  reminderVibration: true,
  speech: false,
  gpsMode: "high",
  serverUrl: "",
};

const merge = (state: Settings, { payload }: PayloadAction<Partial<Settings>>): Settings => ({
  ...state,
  ...payload,
});

const slice = createSlice({
  name: "settings",
  initialState,
  reducers: { settingsLoaded: merge, settingsChanged: merge },
});

export const settingsReducer = slice.reducer;
export const { settingsLoaded, settingsChanged } = slice.actions;

/** Back to the defaults for this account or none, apart from the server's address and the units. */
export function resetPersonalSettings(ownerId?: string): ReturnType<typeof settingsChanged> {
  const { units, serverUrl, ...personal } = initialState;
  return settingsChanged({ ...personal, ownerId });
}

export const selectSettings = (state: RootState): Settings => state.settings;
export const selectUnits = (state: RootState): Units => state.settings.units;
