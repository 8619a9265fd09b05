import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS } from "@ultra/schema/units";
import { selectReadout } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { runningBetween } from "../../testing/testRuns";
import { rule, VestPhone } from "../alerts/testing/VestPhone";
import { LiveActivity } from "./LiveActivity";
import { selectActivitySubject } from "./selectors";

const PLAN = straightPlan({ distanceM: 30_000, fuelingRules: [rule("Gel", 20)] });

function logOf({ system }: VestPhone) {
  return system.activityLog.map(
    ({ atMs, type, content }) => `${(atMs - START_MS) / 1000} s: ${type} ${content?.state}`,
  );
}

test("changes within 15 s make one update, with the newest state", async () => {
  const phone = await new VestPhone("ios").startLocked(PLAN);
  await phone.setForeground(true);
  for (const type of ["pause", "resume", "pause"] as const) await phone.tap(commandRun({ type }));
  for (let second = 0; second < 20; second++) await phone.pass(1_000);
  assert.deepEqual(logOf(phone), ["0 s: start running", "15 s: update paused"]);
});

test("with no further wake, a timer sends what was held back, unless it was frozen with the app", async () => {
  for (const [waitS, updates] of [
    [15, 1],
    [60, 0],
  ] as const) {
    const phone = await new VestPhone("ios").startLocked(PLAN);
    let fire = () => {};
    const clock = {
      ...phone.platform.clock,
      every: (_ms: number, tick: () => void) => ((fire = tick), () => {}),
    };
    const activity = new LiveActivity({ ...phone.platform, clock }, phone.runtime.services.clock);
    await activity.update(phone.select(selectActivitySubject)!);
    await phone.pass(waitS * 1_000);
    fire();
    await activity.end();
    assert.equal(phone.system.activityLog.filter(({ type }) => type === "update").length, updates);
  }
});

for (const name of ["ios", "android"] as const) {
  test(`${name}: it is adopted after a relaunch, with its throttle, and ends at the finish`, async () => {
    const phone = await new VestPhone(name).startLocked(PLAN);
    await phone.travel(runningBetween(0, 0.25));
    await phone.pass(5_000);
    await phone.relaunch();
    await phone.glance();
    await phone.feed(runningBetween(0.25, 0.5));
    await phone.glance({ type: "finish" });
    assert.deepEqual(logOf(phone), [
      "0 s: start running",
      "15 s: update running",
      "30 s: update running",
      "30 s: end finished",
    ]);
  });
}

test("Android: every batch updates it, even when each one gets a new process", async () => {
  const phone = await new VestPhone("android").startLocked(PLAN);
  for (const fix of runningBetween(0, 2, 15)) {
    phone.kill();
    await phone.feed([fix]);
  }
  assert.equal(phone.system.activityLog.filter(({ type }) => type === "update").length, 8);
});

test("locked, the figures go out with every third batch, and news with the next", async () => {
  const phone = await new VestPhone("ios").startLocked(PLAN);
  await phone.travel(runningBetween(0, 25));
  const { activityLog } = phone.system;
  const gapsMs = activityLog.slice(1).map(({ atMs }, index) => atMs - activityLog[index]!.atMs);
  assert.equal(Math.max(...gapsMs), 45_000);
  assert.ok(activityLog.length < 40, `${activityLog.length} updates`);
  assert.equal(activityLog.find(({ content }) => content!.due)!.atMs, START_MS + 20 * 60_000);
});

test("an orphan is ended, with or without a run", async () => {
  const running = await new VestPhone("ios").startLocked(PLAN);
  const orphan = { startedAtMs: START_MS, content: running.lockScreenContent! };
  for (const [phone, left] of [
    [running, ["activity 0"]],
    [new VestPhone("ios"), []],
  ] as const) {
    phone.system.activities.set("orphan", orphan);
    await phone.relaunch();
    await phone.glance();
    assert.deepEqual([...phone.system.activities.keys()], left);
  }
});

test("iOS: one notification comes before the 8 hours are up, and opening the app brings it back", async () => {
  const phone = await new VestPhone("ios").startLocked();
  const renewals = () =>
    phone.system.heard
      .filter(({ title }) => title === "Tap to keep the lock screen live")
      .map(({ atMs }) => (atMs - START_MS) / HOUR_MS);
  await phone.travel(runningBetween(0, 9 * 60, 60));
  assert.deepEqual(renewals(), [7.75]);
  assert.deepEqual([phone.system.activities.size, phone.system.frozenActivities], [0, 0]);
  assert.deepEqual(phone.trayTitles, ["Tap to keep the lock screen live"]);

  await phone.glance();
  assert.deepEqual(phone.trayTitles, []);
  await phone.travel(runningBetween(9 * 60, 15 * 60, 120));
  await phone.glance();
  await phone.travel(runningBetween(15 * 60, 22 * 60, 120));
  assert.equal(phone.system.activities.size, 1);
  assert.deepEqual(renewals(), [7.75]);
  assert.deepEqual(phone.device.errors, []);
});

test("iOS: a dismissed one stays away, without a plea to renew it, until the app is opened", async () => {
  const phone = await new VestPhone("ios").startLocked();
  phone.system.activities.clear();
  await phone.travel(runningBetween(0, 2));
  assert.deepEqual(
    [...phone.system.pending.values()].map(({ alert }) => alert.title),
    ["Tracking stopped"],
  );
  await phone.glance();
  assert.equal(phone.system.activities.size, 1);
  assert.deepEqual(phone.device.errors, []);
});

for (const trouble of ["disabled", "throwing"] as const) {
  test(`a ${trouble} one harms neither the run nor its reminders`, async () => {
    const phone = new VestPhone("ios");
    phone.system.liveActivities = trouble;
    await phone.startLocked(PLAN);
    await phone.travel(runningBetween(0, 21));
    assert.equal(Math.round(phone.select(selectReadout)!.distanceM / 50) * 50, 3_150);
    assert.deepEqual(phone.reminders, [[20, "Gel"]]);

    phone.system.liveActivities = "allowed";
    await phone.glance();
    assert.equal(phone.system.activities.size, 1);
  });
}
