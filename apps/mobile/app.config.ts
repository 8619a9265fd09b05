import type { ExpoConfig } from "expo/config";
import app from "./package.json";

// Apple ties an identifier to one developer team, so each builder brings their own.
const appId = process.env.APP_ID ?? "org.ultracompanion.app";

const LOCATION_REASON =
  "Your position gives your distance, pace and checkpoint times, also while the phone is locked in your vest.";

// Sentry's plugin only uploads source maps, and expo-sharing's only receives shares, so neither is listed.
const config: ExpoConfig = {
  name: "Ultra Companion",
  slug: "ultra-companion",
  scheme: "ultracompanion",
  version: app.version,
  icon: "./assets/icon.png",
  orientation: "portrait",
  userInterfaceStyle: "automatic",
  platforms: ["ios", "android", "web"],
  ios: {
    bundleIdentifier: appId,
    appleTeamId: process.env.APPLE_TEAM_ID,
    usesAppleSignIn: true,
    entitlements: { "com.apple.developer.usernotifications.time-sensitive": true },
    infoPlist: {
      // AsyncStorage holds the session token.
      RCTAsyncStorageExcludeFromBackup: true,
      // For speech and the nap alarm. expo-audio's own switch would also give Android a media service that is never used.
      UIBackgroundModes: ["audio"],
    },
  },
  android: {
    package: appId,
    allowBackup: false,
    adaptiveIcon: {
      foregroundImage: "./assets/icon-foreground.png",
      monochromeImage: "./assets/icon-foreground.png",
      backgroundColor: "#131313",
    },
    permissions: [
      ...["POST_NOTIFICATIONS", "RECEIVE_BOOT_COMPLETED", "SCHEDULE_EXACT_ALARM", "VIBRATE", "WAKE_LOCK"].map(
        (name) => `android.permission.${name}`,
      ),
      "com.android.alarm.permission.SET_ALARM",
    ],
    blockedPermissions: ["READ_EXTERNAL_STORAGE", "RECORD_AUDIO", "SYSTEM_ALERT_WINDOW"].map(
      (name) => `android.permission.${name}`,
    ),
  },
  web: { bundler: "metro", output: "single", favicon: "./assets/icon.png" },
  experiments: { baseUrl: "/app" },
  plugins: [
    // The first plugin in the list has the last word.
    "./plugins/withoutUnusedCapabilities",
    "./plugins/withOldCameraStorage",
    "./plugins/withBackgroundLaunch",
    // Built with Xcode 27, an app without the scene life cycle dies at launch.
    ["expo-build-properties", { ios: { enableSceneSupport: true } }],
    [
      "expo-location",
      {
        locationWhenInUsePermission: LOCATION_REASON,
        locationAlwaysAndWhenInUsePermission: LOCATION_REASON,
        locationAlwaysPermission: false,
        // The library links CoreMotion, and the App Store wants a reason for whatever is linked.
        motionUsagePermission: "Ultra Companion tracks your run by GPS, and does not need your motion data.",
        isIosBackgroundLocationEnabled: true,
        isAndroidBackgroundLocationEnabled: true,
        isAndroidForegroundServiceEnabled: true,
        androidForegroundServiceIcon: "./assets/icon-status.png",
      },
    ],
    [
      "expo-notifications",
      {
        icon: "./assets/icon-status.png",
        color: "#506600",
        sounds: ["./assets/silence.wav", "./assets/alarm.wav"],
      },
    ],
    "expo-background-task",
    [
      "expo-audio",
      { microphonePermission: false, recordAudioAndroid: false, enableBackgroundPlayback: false },
    ],
    ["expo-widgets", { bundleIdentifier: `${appId}.widgets`, groupIdentifier: `group.${appId}` }],
    [
      "expo-image-picker",
      {
        photosPermission: "Choose a photo for an item in your gear library.",
        cameraPermission: "Take a photo of an item in your gear library.",
        microphonePermission: false,
      },
    ],
    "expo-apple-authentication",
    [
      "expo-splash-screen",
      { image: "./assets/icon-foreground.png", imageWidth: 240, backgroundColor: "#131313" },
    ],
    // Android would mirror the screens but not their drawings, and so misplace the runner on a profile.
    ["expo-localization", { supportsRTL: false }],
    "expo-sqlite",
    "@maplibre/maplibre-react-native",
  ],
};

export default config;
