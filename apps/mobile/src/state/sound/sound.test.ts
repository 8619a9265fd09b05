import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { moveBy } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { runningBetween } from "../../testing/testRuns";
import { rule, VestPhone } from "../alerts/testing/VestPhone";
import { answerAlarm } from "../alerts/thunks";
import { startRehearsal } from "../rehearsal/thunks";
import { selectReadout } from "../run/selectors";
import { settingsChanged } from "../settings/slice";

const at = (minute: number) => START_MS + minute * MINUTE_MS;
const plan = (cutoffMin = 600, plannedStopS = 0) =>
  straightPlan({
    distanceM: 60_000,
    checkpoints: [
      { name: "Hut 2 km", distanceM: 6_000, plannedStopS, cutoffAt: new Date(at(cutoffMin)).toISOString() },
      { name: "Rucky Chucky", distanceM: 40_000, crewAccess: true },
      { distanceM: 60_000 },
    ],
    fuelingRules: [rule("Gel", 30), rule("Salt", 30)],
  });
const ringMinutes = ({ system }: VestPhone) =>
  system.heard.filter(({ alarmForMs }) => alarmForMs).map(({ atMs }) => (atMs - START_MS) / MINUTE_MS);

async function asleep(name: "ios" | "android") {
  const phone = await new VestPhone(name).startLocked(plan());
  await phone.tap(settingsChanged({ speech: true, reminderSound: false }));
  await phone.travel(runningBetween(0, 10));
  await phone.glance({ type: "nap", wakeAtMs: at(100) });
  return phone;
}

async function listening(cutoffMin?: number) {
  const phone = await new VestPhone("ios").startLocked(plan(cutoffMin));
  await phone.tap(settingsChanged({ speech: true }));
  return phone;
}

for (const name of ["ios", "android"] as const) {
  test(`on ${name} a killed app is silent through a nap, and then rings until it is answered`, async () => {
    const phone = await asleep(name);
    phone.kill();
    await phone.pass(92 * MINUTE_MS);
    assert.deepEqual(ringMinutes(phone), [100, 100.5, 101, 101.5, 102]);
    assert.equal(phone.system.heard.length, 5);

    await phone.relaunch();
    await phone.runtime.runInBackground(answerAlarm(at(40)));
    assert.equal(phone.device.alarmRinging, true);
    await phone.runtime.runInBackground(answerAlarm(at(100)));
    assert.equal(phone.device.alarmRinging, false);
    await phone.pass(3 * MINUTE_MS);
    assert.equal(ringMinutes(phone).length, 5);
    assert.deepEqual(phone.reminders, [[102, "Gel + Salt"]]);
    assert.deepEqual(phone.trayTitles, ["Gel + Salt"]);
  });

  test(`on ${name} a planned sleep with no tap on Nap, no GPS and a killed app is silent, and then rings`, async () => {
    const phone = await new VestPhone(name).startLocked(plan(600, 3 * 3_600));
    await phone.travel(runningBetween(0, 40));
    const heardCount = phone.system.heard.length;
    phone.kill();
    await phone.pass(171 * MINUTE_MS);
    const rings = ringMinutes(phone);
    assert.ok(rings[0]! >= 209 && rings.length >= 3, `${rings}`);
    assert.equal(phone.system.heard.length, heardCount + rings.length);

    await phone.relaunch();
    if (name === "ios") {
      await phone.glance();
      assert.deepEqual(
        [phone.device.alarmRinging, phone.lockScreenContent!.title.text],
        [true, "Time to get up"],
      );
    }
    await phone.runtime.runInBackground(answerAlarm(at(rings[0]!)));
    await phone.pass(3 * MINUTE_MS);
    assert.deepEqual([phone.device.alarmRinging, ringMinutes(phone)], [false, rings]);
    assert.deepEqual(phone.reminders, [
      [30, "Gel + Salt"],
      [211, "Gel + Salt"],
    ]);
  });
}

test("a killed app is still ringing an hour and a half after the alarm", async () => {
  const phone = await asleep("ios");
  phone.kill();
  await phone.pass(200 * MINUTE_MS);
  const minutes = ringMinutes(phone);
  assert.deepEqual([minutes.length, minutes[20], minutes[40], minutes.at(-1)], [60, 110, 130, 206]);
});

test("the lock screen reads the nap, and waking early cancels the alarm", async () => {
  const phone = await asleep("ios");
  await phone.pass(MINUTE_MS);
  await phone.glance();
  assert.match(phone.lockScreenContent!.title.text, /^Sleeping until \d\d:40$/);
  await phone.glance({ type: "wake" });
  await phone.pass(100 * MINUTE_MS);
  assert.deepEqual(ringMinutes(phone), []);
});

test("with no GPS a timer starts the sound, which moving on stops", async () => {
  const phone = await asleep("ios");
  await phone.pass(90 * MINUTE_MS);
  phone.fireTimers();
  await phone.settled();
  assert.equal(phone.device.alarmRinging, true);
  assert.deepEqual(phone.device.spoken, []);
  await phone.travel(fixesAlong({ fromM: 1_500, toM: 1_900, fromMs: at(101), toMs: at(105), intervalS: 5 }));
  assert.equal(phone.device.alarmRinging, false);
  assert.deepEqual(phone.device.spoken, ["Reminder: Gel and Salt."]);
});

test("the voice tells of a cutoff, reminders and the approach, in words for the ear", async () => {
  const phone = await listening(52);
  await phone.travel(runningBetween(0, 41));
  const [cutoff, reminders, approach, ...more] = phone.device.spoken;
  assert.match(
    cutoff!,
    /^Hut 2 km cutoff: tight, \d+ minutes to spare\. You need [89] minutes( \d+)? per kilometre to Hut 2 km\.$/,
  );
  assert.equal(reminders, "Reminder: Gel and Salt.");
  assert.match(
    approach!,
    /^Arriving at Hut 2 km\. You are \d minutes behind\. Cutoff: tight, 1\d minutes to spare\. Leave within 1\d minutes\.$/,
  );
  assert.deepEqual(more, []);
});

test("the voice says once that it is time to leave", async () => {
  const phone = await listening(52);
  await phone.travel(runningBetween(0, 40));
  await phone.travel(fixesAlong({ fromM: 6_000, toM: 6_000, fromMs: at(40), toMs: at(56), intervalS: 5 }));
  assert.deepEqual(
    phone.device.spoken.filter((text) => text.includes("Time to leave")),
    ["Time to leave Hut 2 km. Staying longer risks a cutoff."],
  );
});

test("the voice says when the delta is against a new plan", async () => {
  const phone = await listening();
  await phone.travel(runningBetween(0, 10));
  await phone.glance({ type: "setGoal", finishAtMs: at(600) });
  await phone.travel(runningBetween(10, 41));
  assert.match(phone.device.spoken.join(" "), /You are \d+ minutes ahead of new plan\./);
});

test("the voice tells of leaving the course and of rejoining it", async () => {
  const phone = await listening();
  const astray = (minute: number) => 100 * Math.max(0, 3 - Math.abs(minute - 8));
  await phone.travel(
    runningBetween(0, 14).map((fix) => ({
      ...fix,
      ...moveBy(fix, astray((fix.tMs - START_MS) / MINUTE_MS), 0),
    })),
  );
  assert.match(
    phone.device.spoken.join("|"),
    /^Off course\. The course is \d+ metres away\.\|Back on course\. Next: Hut 2 km\.$/,
  );
});

test("nothing is spoken unless asked for, and never a backlog", async () => {
  const quiet = await new VestPhone("ios").startLocked(plan());
  await quiet.travel(runningBetween(0, 31));
  assert.deepEqual(quiet.device.spoken, []);

  const phone = await listening();
  phone.kill();
  await phone.feed(runningBetween(0, 70));
  assert.equal(phone.select(selectReadout)!.dueReminders.length, 2);
  assert.deepEqual(phone.device.spoken, []);
});

test("a rehearsal is heard, and queues nothing behind a sentence", async () => {
  const phone = new VestPhone("ios");
  await phone.relaunch();
  const [planId] = await phone.signInOffline([plan()]);
  await phone.tap(settingsChanged({ speech: true }));
  await phone.tap(startRehearsal({ planId: planId!, speedUp: 300 }));
  for (let tick = 0; tick < 100; tick++) {
    await phone.pass(250);
    phone.device.speaking = phone.device.spoken.length > 0;
  }
  assert.deepEqual(phone.device.spoken, ["Reminder: Gel and Salt."]);
});

test("a draining battery is announced once, through kills", async () => {
  const phone = await new VestPhone("android").startLocked(plan());
  for (let minute = 0; minute < 80; minute += 5) {
    phone.device.batteryPct = 30 - minute / 5;
    await phone.travel(runningBetween(minute, minute + 5));
    phone.kill();
  }
  const warnings = phone.system.heard.filter(({ id }) => id === "battery");
  assert.equal(warnings.length, 1);
  assert.match(warnings[0]!.body, /^Flat by about \d\d:30, before Rucky Chucky$/);
});
