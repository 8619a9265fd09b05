import assert from "node:assert/strict";
import { describe, test } from "node:test";
import { fixesAlong, pointAt, START_MS, straightPlan, type PlanOptions } from "@ultra/fixtures";
import { summarizeRun } from "@ultra/race-engine";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { startRehearsal } from "../rehearsal/thunks";
import { selectReadout, selectRun } from "../run/selectors";
import { settingsChanged } from "../settings/slice";
import { runningBetween } from "../../testing/testRuns";
import { rule, VestPhone } from "./testing/VestPhone";

const planWith = (options: Partial<PlanOptions>) => straightPlan({ distanceM: 30_000, ...options });
const GEL_PLAN = planWith({ fuelingRules: [rule("Gel", 20)] });

function lastTarget({ system }: VestPhone) {
  return system.heard.findLast(({ target }) => target)!.target!;
}

function tally(phone: VestPhone) {
  const { race, state } = phone.select(selectRun)!;
  return summarizeRun(race, state).reminders.map(({ done, missed }) => ({ done, missed }));
}

for (const name of ["ios", "android"] as const) {
  describe(`reminders on ${name}`, () => {
    test("those due together make one alert, and one Done answers them all", async () => {
      const plan = planWith({ fuelingRules: [rule("Gel", 20), rule("Salt", 20)] });
      const phone = await new VestPhone(name).startLocked(plan);
      await phone.travel(runningBetween(0, 21));
      assert.deepEqual(phone.reminders, [[20, "Gel + Salt"]]);

      await phone.press({ answer: "done", ...lastTarget(phone) });
      assert.deepEqual(tally(phone), [
        { done: 1, missed: 0 },
        { done: 1, missed: 0 },
      ]);
      assert.deepEqual(phone.trayTitles, []);
    });

    test("a dead app's reminder fires, and its Snooze counts once however often it is delivered", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      phone.kill();
      await phone.pass(21 * MINUTE_MS);
      const snooze = { answer: "snooze", ...lastTarget(phone) } as const;
      await phone.press(snooze);
      await phone.pass(6 * MINUTE_MS);
      await phone.press(snooze);
      await phone.pass(14 * MINUTE_MS);
      assert.deepEqual(phone.reminders, [
        [20, "Gel"],
        [26, "Gel"],
        [40, "Gel"],
      ]);
    });

    test("one that goes unanswered for 30 minutes is missed and leaves the tray", async () => {
      const phone = await new VestPhone(name).startLocked(planWith({ fuelingRules: [rule("Gel", 40)] }));
      await phone.travel(runningBetween(0, 69));
      assert.deepEqual(phone.trayTitles, ["Gel"]);
      await phone.travel(runningBetween(69, 71));
      assert.deepEqual(phone.trayTitles, []);
      assert.deepEqual(tally(phone), [{ done: 0, missed: 1 }]);
    });

    test("a pause holds them, a resume keeps the time left, and the finish clears everything", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      await phone.travel(runningBetween(0, 15));
      await phone.glance({ type: "pause" });
      assert.ok([...phone.system.pending.values()].every(({ alert }) => !alert.target));
      await phone.pass(2 * HOUR_MS);
      await phone.relaunch();
      await phone.glance({ type: "resume" });
      await phone.pass(6 * MINUTE_MS);
      assert.deepEqual(phone.reminders, [[140, "Gel"]]);

      await phone.glance({ type: "finish" });
      assert.equal(phone.system.pending.size, 0);
      assert.deepEqual(phone.trayTitles, []);
    });

    test("a corrected arrival moves the rule that starts there", async () => {
      const phone = await new VestPhone(name).startLocked(
        planWith({
          checkpoints: [{ distanceM: 1_500 }, { distanceM: 30_000 }],
          fuelingRules: [rule("Salt", 20, { startAfterCheckpointId: "cp1" })],
        }),
      );
      await phone.travel(runningBetween(0, 15));
      await phone.glance({
        type: "correctVisit",
        checkpointId: "cp1",
        arrivedAtMs: START_MS + 8 * MINUTE_MS,
      });
      await phone.pass(40 * MINUTE_MS);
      assert.deepEqual(phone.reminders, [
        [28, "Salt"],
        [48, "Salt"],
      ]);
    });

    test("sound and vibration follow the settings in mid-run", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      await phone.travel(runningBetween(0, 21));
      await phone.tap(settingsChanged({ reminderSound: false }));
      await phone.travel(runningBetween(21, 41));
      assert.deepEqual(
        phone.system.heard.map(({ style }) => style),
        [
          { sound: true, vibration: true },
          { sound: false, vibration: true },
        ],
      );
    });

    test("they keep their times when the phone's clock is set back", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      await phone.travel(runningBetween(0, 5));
      phone.device.clockErrorMs = -HOUR_MS;
      await phone.travel(runningBetween(5, 6));
      await phone.pass(15 * MINUTE_MS);
      assert.deepEqual(phone.reminders, [[20, "Gel"]]);
    });

    test("they go on at their intervals after the clock is set forward and back again", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      await phone.travel(runningBetween(0, 5));
      phone.device.clockErrorMs = HOUR_MS;
      await phone.travel(runningBetween(5, 6));
      phone.device.clockErrorMs = 0;
      await phone.travel(runningBetween(6, 7));

      phone.system.heard.length = 0;
      await phone.travel(runningBetween(7, 61));
      assert.deepEqual(
        phone.reminders.map(([atMin]) => atMin),
        [20, 40, 60],
      );
    });

    test("rules that coincide share the 60 places, so a dead app's reminders last five hours", async () => {
      const fuelingRules = ["A", "B", "C", "D", "E", "F"].map((label) => rule(label, 5));
      const phone = await new VestPhone(name).startLocked(planWith({ fuelingRules }));
      phone.kill();
      await phone.pass(6 * HOUR_MS);
      assert.deepEqual(
        phone.reminders.map(([atMin]) => atMin),
        Array.from({ length: 60 }, (_, index) => 5 * (index + 1)),
      );
      assert.ok(phone.system.heard.every(({ target }) => !target || target.reminderIds!.length === 6));
    });

    test("a long-lived process leaves no tracking alarm behind for the next one's finish", async () => {
      const phone = await new VestPhone(name).startLocked();
      await phone.travel(runningBetween(0, 12));
      await phone.glance({ type: "pause" });
      await phone.glance({ type: "resume" });
      await phone.travel(runningBetween(12, 23));
      await phone.relaunch();
      await phone.glance({ type: "finish" });
      await phone.pass(HOUR_MS);
      assert.deepEqual(phone.system.heard, []);
    });

    test("a full disk silences none", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      phone.device.disk.full = true;
      await phone.travel(runningBetween(0, 21));
      await phone.press({ answer: "snooze", ...lastTarget(phone) });
      await phone.travel(runningBetween(21, 27));
      assert.deepEqual(phone.reminders, [
        [20, "Gel"],
        [26, "Gel"],
      ]);
    });

    test("a wake with nothing changed makes no call to the scheduler, in a new process too", async () => {
      const phone = await new VestPhone(name).startLocked(GEL_PLAN);
      await phone.travel(runningBetween(0, 1));
      phone.calls = {};
      phone.kill();
      await phone.travel(runningBetween(1, 4));
      assert.deepEqual(Object.keys(phone.calls), ["lockScreen"]);
    });

    test("the runner is told once when fixes stop, and the alert goes when they are back", async () => {
      const phone = await new VestPhone(name).startLocked();
      await phone.travel(runningBetween(0, 21));
      assert.equal(phone.system.heard.length, 0);
      phone.kill();
      await phone.pass(10 * MINUTE_MS);
      assert.deepEqual(phone.trayTitles, ["Tracking stopped"]);
      await phone.travel(runningBetween(31, 45));
      assert.deepEqual(phone.trayTitles, []);
      assert.equal(phone.system.heard.length, 1);
    });
  });
}

test("a kill at any point of a wake loses and doubles nothing", async () => {
  for (let survivedCalls = 0, killed = true; killed; survivedCalls++) {
    const phone = new VestPhone("android");
    phone.system.exactAlarms = false;
    await phone.startLocked(planWith({ distanceM: 2_000, fuelingRules: [rule("Gel", 5)] }));
    await phone.travel(runningBetween(0, 5));
    let calls = 0;
    phone.shouldKill = () => calls++ === survivedCalls;
    await phone.travel(runningBetween(5, 5.25));
    killed = calls > survivedCalls;
    await phone.travel(runningBetween(5.25, 11));
    assert.deepEqual(
      phone.reminders.map(([atMin]) => Math.floor(atMin)),
      [5, 10],
      `killed at ${survivedCalls}`,
    );
  }
});

test("Android without exact alarms: each reminder of a 20-minute rule comes once, within a minute", async () => {
  const phone = new VestPhone("android");
  phone.system.exactAlarms = false;
  await phone.startLocked(GEL_PLAN);
  await phone.travel(runningBetween(0, 130));
  assert.deepEqual(
    phone.reminders.map(([atMin]) => Math.floor(atMin)),
    [20, 40, 60, 80, 100, 120],
  );
});

test("Android: alarms are set again once exact ones are allowed, and after a force stop", async () => {
  const phone = new VestPhone("android");
  phone.system.exactAlarms = false;
  await phone.startLocked(GEL_PLAN);
  phone.system.exactAlarms = true;
  await phone.glance();
  await phone.pass(21 * MINUTE_MS);
  phone.system.forceStop();
  await phone.relaunch();
  await phone.glance();
  await phone.pass(20 * MINUTE_MS);
  assert.deepEqual(phone.reminders, [
    [20, "Gel"],
    [40, "Gel"],
  ]);
});

test("Android: a reminder that fell due during a restart comes afterwards, but not one swiped away", async () => {
  const phone = await new VestPhone("android").startLocked(GEL_PLAN);
  await phone.travel(runningBetween(0, 19));
  phone.kill();
  phone.device.nowMs += 3 * MINUTE_MS;
  phone.system.restart();
  await phone.travel(runningBetween(22, 39));
  await phone.pass(3 * MINUTE_MS);
  phone.system.tray.clear();
  await phone.travel(runningBetween(42, 45));
  assert.deepEqual(phone.reminders, [
    [22.25, "Gel"],
    [40, "Gel"],
  ]);
});

test("Android: an alarm that goes off after a restart does not hide the one slept through", async () => {
  const plan = planWith({ fuelingRules: [rule("Gel", 20), rule("Salt", 23)] });
  const phone = await new VestPhone("android").startLocked(plan);
  await phone.travel(runningBetween(0, 19));
  phone.kill();
  phone.device.nowMs += 3 * MINUTE_MS;
  phone.system.restart();
  await phone.pass(2 * MINUTE_MS);
  await phone.travel(runningBetween(24, 26));
  assert.deepEqual(phone.reminders, [
    [23, "Salt"],
    [24.25, "Gel"],
  ]);
});

function doneOnLockScreen(phone: VestPhone) {
  const { id, atMs } = phone.lockScreenContent!.due!;
  return { answer: "done" as const, dueByMs: atMs, reminderIds: [id] };
}

test("Done on the lock screen answers only the reminder that it shows, pressed twice too", async () => {
  const labels = ["Electrolyte capsule", "Gel", "Inhaler"];
  const fuelingRules = labels.map((label) => ({ id: label, label, kind: "other" as const, everyMin: 20 }));
  const phone = await new VestPhone("ios").startLocked(planWith({ fuelingRules }));
  await phone.travel(runningBetween(0, 21));
  assert.match(phone.lockScreenContent!.task!.text, /^Electrolyte.* · 2 more$/);
  assert.ok(labels.every((label) => phone.system.heard[0]!.body.includes(label)));

  const done = doneOnLockScreen(phone);
  await phone.press(done);
  await phone.press(done);
  await phone.travel(runningBetween(21, 22));
  assert.equal(phone.lockScreenContent!.task!.text, "Gel · 1 more");
});

test("with notifications denied, a reminder still shows in the app and on the live activity", async () => {
  const phone = new VestPhone("ios");
  phone.system.access = "denied";
  await phone.startLocked(GEL_PLAN);
  await phone.travel(runningBetween(0, 21));
  assert.equal(phone.calls.post, undefined);
  assert.equal(phone.select(selectReadout)!.dueReminders[0]!.label, "Gel");
  assert.equal(phone.lockScreenContent!.task!.text, "Gel");

  await phone.press(doneOnLockScreen(phone));
  phone.system.access = "granted";
  await phone.travel(runningBetween(21, 41));
  assert.deepEqual(phone.reminders, [[40, "Gel"]]);
});

test("a locked phone tells of a place's task, a close cutoff, an arrival and a wrong turn", async () => {
  const cutoffAt = new Date(START_MS + 34 * MINUTE_MS).toISOString();
  const phone = await new VestPhone("ios").startLocked(
    planWith({
      checkpoints: [
        { distanceM: 3_000, name: "Hut", cutoffAt, grabItems: [{ label: "Lamp", qty: 1 }] },
        { distanceM: 30_000 },
      ],
      tasks: [{ id: "poles", label: "Poles out", trigger: "distance", value: 300 }],
    }),
  );
  await phone.travel(runningBetween(0, 30));
  const sideways = (fromM: number, toM: number, fromMin: number) =>
    fixesAlong({
      fromM,
      toM,
      fromMs: START_MS + fromMin * MINUTE_MS,
      toMs: START_MS + (fromMin + 5) * MINUTE_MS,
      placeAt: (eastM) => pointAt(4_500, eastM),
    });
  await phone.travel(sideways(0, 750, 30));
  await phone.travel(sideways(750, 0, 35));
  const back = {
    fromM: 4_500,
    toM: 4_000,
    fromMs: START_MS + 40 * MINUTE_MS,
    toMs: START_MS + 44 * MINUTE_MS,
  };
  await phone.travel(fixesAlong(back));
  const titles = phone.system.heard.map(({ title }) => title);
  assert.deepEqual(titles, [
    "Poles out",
    "Cutoff tight: Hut",
    "Arriving at Hut",
    "Left Hut without ticking",
    "Off course",
    "Back on course",
    "Wrong way",
  ]);
  const arrival = phone.system.heard.find(({ title }) => title === "Arriving at Hut")!;
  assert.match(
    arrival.body,
    /behind · leave by 06:34 · Cutoff 06:34 · (tight, )?1\d min to spare · 1 item to pick up$/,
  );
  assert.match(arrival.path!, /^run\/checkpoint\/.+\/cp1$/);

  await phone.travel(sideways(750, 0, 35));
  assert.ok(!phone.trayTitles.includes("Off course"));
});

test("a rehearsal reaches neither the notifications nor the lock screen", async () => {
  const phone = new VestPhone("ios");
  await phone.relaunch();
  const [planId] = await phone.signInOffline([GEL_PLAN]);
  await phone.tap(startRehearsal({ planId: planId!, speedUp: 300 }));
  for (let second = 0; second < 30; second++) await phone.pass(1_000);
  assert.ok(phone.select(selectReadout)!.dueReminders.length > 0);
  assert.equal(phone.calls.post, undefined);
  assert.deepEqual(phone.system.activityLog, []);
});
