import { MINUTE_MS } from "@ultra/schema/units";
import { native, responseTo } from "./testing/nativeModules";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { AndroidImportance, DEFAULT_ACTION_IDENTIFIER } from "expo-notifications";
import { Platform } from "react-native";
import { notifications } from "../../platform/notifications/notifications";
import { linksAndTaps } from "../../platform/notifications/responses";
import { selectReadout } from "../run/selectors";
import { runningBetween } from "../../testing/testRuns";
import { receiveAnswers } from "../../app/receiveAnswers";
import { afterEvent, openNativePhone } from "./testing/nativePhone";
import { rule } from "./testing/VestPhone";

const atMinute = (minute: number) => START_MS + minute * MINUTE_MS;

function reminders(requests: typeof native.scheduled) {
  return [...requests.values()].filter(({ content }) => content.categoryIdentifier === "reminder");
}

const scheduledTimes = () =>
  reminders(native.scheduled)
    .map(({ trigger }) => trigger!.timestamp!)
    .sort();

async function phoneWithReminder() {
  const phone = await openNativePhone(straightPlan({ distanceM: 9_000, fuelingRules: [rule("Gel", 20)] }));
  await phone.pass(20 * MINUTE_MS);
  native.fireUntil(phone.device.nowMs);
  return { phone, request: reminders(native.presented)[0]! };
}

test("Acceptance 4: Checkpoint-started rule", async () => {
  const phone = await openNativePhone(
    straightPlan({
      distanceM: 30_000,
      checkpoints: [{ distanceM: 9_000 }, { distanceM: 30_000 }],
      fuelingRules: [rule("Salt", 45, { startAfterCheckpointId: "cp1" })],
    }),
  );
  await phone.travel(runningBetween(0, 58, 30));
  expect([...reminders(native.scheduled), ...reminders(native.presented)]).toEqual([]);

  await phone.travel(runningBetween(58, 104, 30));
  expect(scheduledTimes()).toHaveLength(60);
  expect(reminders(native.presented)).toEqual([]);
  expect(native.fireUntil(atMinute(105) - 1)).toEqual([]);
  expect(native.fireUntil(atMinute(105))).toMatchObject([
    { content: { title: "Salt", body: "Due at 07:45", interruptionLevel: "timeSensitive" } },
  ]);
  expect(phone.device.errors).toEqual([]);
});

test("Done on the notification answers the reminder without opening the app", async () => {
  const { phone, request } = await phoneWithReminder();
  const options = { opensAppToForeground: false };
  expect(native.categories.get("reminder")).toEqual([
    { identifier: "done", buttonTitle: "Done", options },
    { identifier: "snooze", buttonTitle: "Snooze 5 min", options },
  ]);
  await phone.deliver([]);
  expect(phone.select(selectReadout)!.dueReminders).toHaveLength(1);

  native.emitter.emit("onDidReceiveNotificationResponse", responseTo(request, "done"));
  await afterEvent(phone);
  expect(phone.select(selectReadout)!.dueReminders).toEqual([]);
  expect(reminders(native.presented)).toEqual([]);
});

test("Snooze reaches an app that was dead", async () => {
  const { phone, request } = await phoneWithReminder();
  const response = responseTo(request, "snooze");
  if (Platform.OS === "ios") native.lastResponse = response;
  await phone.relaunch();
  receiveAnswers(phone.runtime);
  for (const name of native.registeredTasks) await native.tasks.get(name)!({ data: response });
  await afterEvent(phone);
  expect(scheduledTimes().slice(0, 2)).toEqual([atMinute(25), atMinute(40)]);
});

test("a tap opens the alert's screen once, whether or not it starts the app", async () => {
  const tap = responseTo((await phoneWithReminder()).request, DEFAULT_ACTION_IDENTIFIER);
  native.lastResponse = tap;
  expect(await linksAndTaps.getInitialURL!()).toBe("ultracompanion://run");
  expect(await linksAndTaps.getInitialURL!()).toBeUndefined();

  const open = jest.fn();
  linksAndTaps.subscribe!(open);
  native.emitter.emit("onDidReceiveNotificationResponse", tap);
  expect(open.mock.calls).toEqual([["ultracompanion://run"]]);
});

test.each([
  { sound: true, vibration: true, iosSound: true },
  { sound: true, vibration: false, iosSound: true },
  { sound: false, vibration: true, iosSound: "silence.wav" },
  { sound: false, vibration: false, iosSound: false },
])("sound $sound and vibration $vibration reach the system", async ({ iosSound, ...style }) => {
  const earlierChannels = [...native.channels.keys()].filter((id) => id !== "reminders-sound-vibration");
  await notifications.post({ id: "styled", title: "Gel", body: "" }, style);
  const { content, trigger } = native.presented.get("styled")!;
  if (Platform.OS === "ios") return expect(content.sound).toBe(iosSound);

  const channel = native.channels.get(trigger!.channelId!)!;
  expect(earlierChannels).not.toContain(trigger!.channelId);
  expect(channel).toMatchObject({ importance: AndroidImportance.HIGH, enableVibrate: style.vibration });
  expect(channel.sound).toBe(style.sound ? undefined : null);
});

test("only Android has pages for exact alarms and Battery Saver", async () => {
  await notifications.android?.openExactAlarmSettings();
  await notifications.android?.openBatterySaverSettings();
  const pages = ["android.settings.REQUEST_SCHEDULE_EXACT_ALARM", "android.settings.BATTERY_SAVER_SETTINGS"];
  expect(native.openedPages).toEqual(Platform.OS === "android" ? pages : []);
});

if (Platform.OS === "ios") {
  test("a tap on the live activity opens its screen in an app that was running with none", async () => {
    native.reset();
    native.lastLink = "ultracompanion://run";
    expect(await linksAndTaps.getInitialURL!()).toBe("ultracompanion://run");
  });
}

if (Platform.OS === "android") {
  test("a reminder that fell due during a reboot sounds, though the location service is back in the tray", async () => {
    const { phone } = await phoneWithReminder();
    native.presented.clear();
    const identifier = "expo-notifications://foreign_notifications?id=481756";
    native.presented.set(identifier, {
      identifier,
      content: { title: "Recording", body: "" },
      trigger: null,
    });
    await phone.relaunch();
    await phone.travel(runningBetween(20, 21));
    expect(reminders(native.presented)).toMatchObject([{ content: { title: "Gel" } }]);
  });

  test.each([
    [30, false],
    [31, true],
  ])("at API level %i, the runner is sent to the page for exact alarms: %s", async (level, sent) => {
    jest.spyOn(Platform, "Version", "get").mockReturnValue(level);
    expect(await notifications.android!.restrictions()).toEqual({
      exactAlarmsNeedPermission: sent,
      batteryOptimized: false,
      systemBatterySaver: true,
      doNotDisturb: false,
    });
  });
}
