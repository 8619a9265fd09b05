import { MINUTE_MS } from "@ultra/schema/units";
import { native } from "../alerts/testing/nativeModules";
import { AndroidImportance } from "expo-notifications";
import { Platform } from "react-native";
import { lockScreen } from "../../platform/lockScreen/lockScreen";
import { selectReadout } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { runningBetween } from "../../testing/testRuns";
import { afterEvent, openNativePhone } from "../alerts/testing/nativePhone";
import { contentAt, hutPlan, SCENES } from "./testing/scenes";
import { drawableTypes, openWidgetRuntime, textIn, viewsIn } from "./testing/widgetRuntime";

const ios = Platform.OS === "ios";
const renderWidget = ios ? openWidgetRuntime(native.layout) : undefined;

const activity = () => native.activities.at(-1)!;
const layout = (environment = {}) => renderWidget!(activity().props, environment);
const ongoing = () => native.presented.get("run")!;
const shownText = () =>
  ios ? textIn(layout().banner) : `${ongoing().content.title}\n${ongoing().content.body}`;

test("Acceptance 6: Lock screen", async () => {
  const phone = await openNativePhone(hutPlan({ distanceM: 6_075 }));
  await phone.travel(runningBetween(0, 16, 15));
  const [distance, pace, checkpoint, eta, nextTask] = [
    "2.4 km",
    "6:40 /km",
    "Hut",
    /ETA\W+06:40/,
    "Gel at 06:30",
  ];
  for (const words of [distance, pace, checkpoint, eta, nextTask]) expect(shownText()).toMatch(words);

  await phone.tap(commandRun({ type: "finish" }));
  expect(native.activities.map(({ ending }) => ending)).toEqual(ios ? ["after"] : []);
  expect([...native.presented, ...native.scheduled]).toEqual([]);
  expect(phone.device.errors).toEqual([]);
});

describe.each(SCENES)("$name", ({ content, words }) => {
  beforeEach(() => lockScreen.start(content));

  test("the lock screen says so", () => {
    for (const text of words) expect(shownText()).toContain(text);
    expect(shownText()).not.toMatch(/undefined|NaN|null/);
  });

  if (ios) {
    test("every presentation draws, with one link, from a payload under 2 kB", () => {
      // ActivityKit counts the props as a string inside its own JSON.
      expect(Buffer.byteLength(JSON.stringify(activity().props))).toBeLessThan(2_000);
      const { banner, bannerSmall, minimal, compactLeading, compactTrailing, ...expanded } = layout();
      for (const presentation of [
        banner,
        bannerSmall,
        minimal,
        [compactLeading, compactTrailing],
        Object.values(expanded),
      ]) {
        const views = viewsIn(presentation);
        expect(drawableTypes()).toEqual(expect.arrayContaining(views.map(({ type }) => type)));
        const links = views
          .flatMap(({ props }) => props.modifiers ?? [])
          .filter(({ $type }) => $type === "widgetURL");
        expect(links.map(({ url }) => url)).toEqual([`ultracompanion://${content.path}`]);
      }
    });
  }
});

if (ios) {
  test("the activity's buttons answer the reminder that it shows", async () => {
    const phone = await openNativePhone(hutPlan());
    await phone.travel(runningBetween(0, 31, 60));
    const buttons = viewsIn(layout().banner).filter(({ type }) => type === "Button");
    expect(buttons.map(textIn)).toEqual(["Snooze", "Done"]);

    native.widgets.emit("onExpoWidgetsUserInteraction", { target: buttons[0]!.props.target });
    await afterEvent(phone);
    expect(phone.select(selectReadout)!.dueReminders).toEqual([]);
    await phone.travel(runningBetween(31, 32, 60));
    expect(shownText()).toContain("Gel at 06:36");
  });

  test("its clock ticks by itself, and it owns up once updates stop", async () => {
    const phone = await openNativePhone(hutPlan());
    await phone.travel(runningBetween(0, 2, 60));
    expect(shownText()).toContain("(timer)");
    expect(activity().staleAtMs).toBe(phone.device.nowMs + 3 * MINUTE_MS);
    expect(textIn(layout({ isStale: true }).banner)).toContain("Not updated since 06:02");
  });

  test("a ticking countdown has its unit, in the island too, where it has no caption", async () => {
    await lockScreen.start(SCENES.find(({ name }) => name === "before the start")!.content);
    for (const presentation of [layout().banner, layout().compactTrailing])
      expect(textIn(presentation)).toContain("(timer) | min");
    await lockScreen.start(contentAt(-70, hutPlan(), []));
    expect(textIn(layout().compactTrailing)).toContain("(timer) | to go");
  });

  test("with live activities turned off, starting one is no error", async () => {
    native.activitiesEnabled = false;
    expect(await lockScreen.start(SCENES[0]!.content)).toBeNull();
  });
} else {
  test("the notification is one, ongoing and silent", async () => {
    const phone = await openNativePhone(hutPlan());
    await phone.travel(runningBetween(0, 2, 15));
    expect(native.presented.size).toBe(1);
    expect(ongoing().content).toMatchObject({ sticky: true, sound: false });
    expect(native.channels.get(ongoing().trigger!.channelId!)).toMatchObject({
      importance: AndroidImportance.DEFAULT,
      sound: null,
      enableVibrate: false,
    });
    // The low channel of the first release, whose importance no app can raise.
    expect(ongoing().trigger!.channelId).not.toBe("run");
  });
}
