import AsyncStorage from "@react-native-async-storage/async-storage";
import { getBatteryLevelAsync } from "expo-battery";
import { randomUUID } from "expo-crypto";
import { getLocales } from "expo-localization";
import { addNetworkStateListener, getNetworkStateAsync, type NetworkState } from "expo-network";
import { AppState, Platform as System } from "react-native";
import { backgroundWakes } from "./backgroundWakes";
import { reportError } from "./crashReports";
import { openDatabase } from "./database/openDatabase";
import { files } from "./files";
import { location } from "./location/location";
import { lockScreen } from "./lockScreen/lockScreen";
import { openMapPacks } from "./map/mapPacks";
import { notifications } from "./notifications/notifications";
import { photos } from "./photos/photos";
import type { Platform } from "./Platform";
import { alarm } from "./sound/alarm";
import { speech } from "./sound/speech";

export const devicePlatform: Platform = {
  location,
  backgroundWakes,
  notifications,
  lockScreen,
  speech,
  alarm,
  files,
  openDatabase,
  photos,
  mapPacks: openMapPacks(),

  clock: {
    nowMs: () => Date.now(),
    awakeMs: () => performance.now(),
    every(intervalMs, tick) {
      const timer = setInterval(tick, intervalMs);
      return () => clearInterval(timer);
    },
  },

  keyValue: {
    get: (key) => AsyncStorage.getItem(key),
    set: (key, value) => AsyncStorage.setItem(key, value),
    remove: (key) => AsyncStorage.removeItem(key),
  },

  battery: {
    async levelPct() {
      const level = await getBatteryLevelAsync();
      return level >= 0 ? Math.round(level * 100) : null;
    },
  },

  appState: {
    isForeground: () => AppState.currentState === "active",
    onChange: (listener) => AppState.addEventListener("change", (state) => listener(state === "active")),
  },

  network: {
    // Both systems block it in a release build, in a way that looks like having no signal.
    allowsPlainHttp: System.OS === "web" || __DEV__,
    onChange(listener) {
      const tell = ({ isConnected }: NetworkState): void => listener(isConnected !== false);
      addNetworkStateListener(tell);
      getNetworkStateAsync().then(tell, devicePlatform.reportError);
    },
  },

  defaults: {
    // British runners race in miles too.
    units: ["us", "uk"].includes(getLocales()[0].measurementSystem ?? "") ? "imperial" : "metric",
    serverUrl: System.OS === "web" ? window.location.origin : (process.env.EXPO_PUBLIC_SERVER_URL ?? ""),
  },

  newId: randomUUID,
  reportError,
};
