import { isBatteryOptimizationEnabledAsync, isLowPowerModeEnabledAsync } from "expo-battery";
import Constants from "expo-constants";
import { ActivityAction, startActivityAsync } from "expo-intent-launcher";
import * as Expo from "expo-notifications";
import { Platform } from "react-native";
import type { AlertStyle, AndroidPower, NotificationAccess, Notifications } from "./notificationTypes";

const REMINDER_CATEGORY = "reminder";
/** Its category and its channel. */
const ALARM = "alarm";
const ALARM_SOUND = "alarm.wav";
/** Android also lists what other libraries show, such as the location service's notification. */
const FOREIGN_ID_PREFIX = "expo-notifications://foreign_notifications";
const INTERRUPTION_FILTER_ALL = 1;
const ANDROID_12_API_LEVEL = 31;
// Long enough to feel through a vest while running.
const VIBRATION_PATTERN_MS = [0, 500, 250, 500, 250, 500];

/** A channel's sound and vibration are fixed when it is made, so each combination has its own. */
async function openChannel({ sound, vibration }: AlertStyle): Promise<string> {
  const signals = [sound && "sound", vibration && "vibration"].filter(Boolean);
  const channelId = ["reminders", ...signals].join("-");
  await Expo.setNotificationChannelAsync(channelId, {
    name: `Race reminders (${signals.join(" and ") || "silent"})`,
    importance: Expo.AndroidImportance.HIGH,
    lockscreenVisibility: Expo.AndroidNotificationVisibility.PUBLIC,
    enableVibrate: vibration,
    ...(vibration && { vibrationPattern: VIBRATION_PATTERN_MS }),
    ...(!sound && { sound: null }),
  });
  return channelId;
}

function signalsOf({ sound, vibration }: AlertStyle): Expo.NotificationContentInput {
  // iOS vibrates only along with a sound.
  if (Platform.OS === "ios") return { sound: sound || (vibration && "silence.wav") };
  // Without a pattern of its own, a soundless notification is silenced whatever its channel says.
  return { sound, ...(vibration && { vibrate: VIBRATION_PATTERN_MS }) };
}

let prepared: { style: AlertStyle; channelId: string | undefined } | undefined;

/** Registers the buttons and the channel once for a whole window of alerts. */
async function prepare(style: AlertStyle): Promise<string | undefined> {
  if (prepared?.style.sound !== style.sound || prepared.style.vibration !== style.vibration) {
    const options = { opensAppToForeground: false };
    await Expo.setNotificationCategoryAsync(REMINDER_CATEGORY, [
      { identifier: "done", buttonTitle: "Done", options },
      { identifier: "snooze", buttonTitle: "Snooze 5 min", options },
    ]);
    prepared = { style, channelId: Platform.OS === "android" ? await openChannel(style) : undefined };
  }
  return prepared.channelId;
}

let alarmPrepared = false;

/** On Android it plays at the alarm volume, which silent mode leaves on. */
async function prepareAlarm(): Promise<string | undefined> {
  const channelId = Platform.OS === "android" ? ALARM : undefined;
  if (alarmPrepared) return channelId;
  await Expo.setNotificationCategoryAsync(ALARM, [
    { identifier: "awake", buttonTitle: "I'm awake", options: { opensAppToForeground: false } },
  ]);
  if (channelId) {
    await Expo.setNotificationChannelAsync(channelId, {
      name: "Nap alarm",
      importance: Expo.AndroidImportance.MAX,
      lockscreenVisibility: Expo.AndroidNotificationVisibility.PUBLIC,
      sound: ALARM_SOUND,
      audioAttributes: {
        usage: Expo.AndroidAudioUsage.ALARM,
        contentType: Expo.AndroidAudioContentType.SONIFICATION,
      },
      enableVibrate: true,
      vibrationPattern: VIBRATION_PATTERN_MS,
    });
  }
  alarmPrepared = true;
  return channelId;
}

function toAccess({ granted, canAskAgain }: Expo.NotificationPermissionsStatus): NotificationAccess {
  if (granted) return "granted";
  return canAskAgain ? "undetermined" : "denied";
}

const android: AndroidPower = {
  restrictions: async () => ({
    exactAlarmsNeedPermission: Number(Platform.Version) >= ANDROID_12_API_LEVEL,
    batteryOptimized: await isBatteryOptimizationEnabledAsync(),
    systemBatterySaver: await isLowPowerModeEnabledAsync(),
    doNotDisturb:
      ((await Expo.getPermissionsAsync()).android?.interruptionFilter ?? 0) > INTERRUPTION_FILTER_ALL,
  }),
  openExactAlarmSettings: () =>
    startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, {
      data: `package:${Constants.expoConfig?.android?.package}`,
    }),
  openBatterySaverSettings: () => startActivityAsync(ActivityAction.BATTERY_SAVER_SETTINGS),
};

export const notifications: Notifications = {
  access: async () => toAccess(await Expo.getPermissionsAsync()),
  requestAccess: async () =>
    toAccess(await Expo.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } })),

  async post({ id, title, body, path, target, alarmForMs }, style, atPhoneMs) {
    const isAlarm = alarmForMs !== undefined;
    const channelId = await (isAlarm ? prepareAlarm() : prepare(style));
    const atOnce = channelId ? { channelId } : null;
    await Expo.scheduleNotificationAsync({
      identifier: id,
      content: {
        title,
        body,
        data: { ...(path && { path }), ...(target && { target }), ...(isAlarm && { alarmForMs }) },
        interruptionLevel: "timeSensitive",
        ...(target && { categoryIdentifier: REMINDER_CATEGORY }),
        ...(isAlarm
          ? { categoryIdentifier: ALARM, sound: ALARM_SOUND, vibrate: VIBRATION_PATTERN_MS }
          : signalsOf(style)),
      },
      trigger:
        atPhoneMs === undefined
          ? atOnce
          : { type: Expo.SchedulableTriggerInputTypes.DATE, date: atPhoneMs, channelId },
    });
  },

  cancel: (id) => Expo.cancelScheduledNotificationAsync(id),
  dismiss: (id) => Expo.dismissNotificationAsync(id),
  pendingIds: async () =>
    (await Expo.getAllScheduledNotificationsAsync()).map(({ identifier }) => identifier),
  shownIds: async () =>
    (await Expo.getPresentedNotificationsAsync())
      .map(({ request }) => request.identifier)
      .filter((id) => !id.startsWith(FOREIGN_ID_PREFIX)),
  android: Platform.OS === "android" ? android : null,
};
