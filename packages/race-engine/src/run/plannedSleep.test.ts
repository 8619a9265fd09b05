import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import {
  nextDeadlineMs,
  prepareRace,
  readCarry,
  readNapCost,
  readNapLimit,
  summarizeRun,
  upcomingReminders,
} from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const plan = (stopMin = 180, cutoffMin = 900, hutCutoffMin = 900) =>
  straightPlan({
    distanceM: 40_000,
    checkpoints: [
      {
        name: "Hut",
        distanceM: 10_000,
        plannedElapsedS: 3_600,
        plannedStopS: stopMin * 60,
        cutoffAt: new Date(at(hutCutoffMin)).toISOString(),
      },
      {
        distanceM: 20_000,
        plannedElapsedS: 7_200 + stopMin * 60,
        cutoffAt: new Date(at(cutoffMin)).toISOString(),
      },
      { distanceM: 40_000, plannedElapsedS: 14_400 + stopMin * 60 },
    ],
    fuelingRules: [{ id: "eat", label: "Eat", kind: "food", everyMin: 25 }],
    tasks: [{ id: "pill", label: "Pill", trigger: "time", value: 70 * 60, done: false }],
  });
const atTheHut = (...terms: Parameters<typeof plan>) =>
  new TestRun(plan(...terms)).runTo(10_000, 60.5).standUntil(63);
const alarmMin = (run: TestRun) => minuteOf(run.readout.plannedAlarmMs);
const BEFORE = ["Eat@25", "Eat@50", "Pill@70"];

test("a planned sleep holds the fueling rules and rings at its end, with no tap and no GPS, paused or not", () => {
  const run = atTheHut().reopen();
  assert.deepEqual([run.readout.phase, alarmMin(run)], ["atStation", 230]);
  assert.deepEqual(
    upcomingReminders(run.race, run.state, 60).map(({ label }) => label),
    ["Pill"],
  );
  assert.equal(nextDeadlineMs(run.race, run.waitUntil(200).state), at(230));
  assert.deepEqual(run.waitUntil(245).readout.nap, { fromMs: at(230), wakeAtMs: at(230), isRinging: true });
  // Nobody has said that the runner is asleep, so the crew is not told so.
  assert.equal(run.readout.phase, "atStation");
  assert.deepEqual(run.tap({ type: "wake" }).waitUntil(271).fired, [...BEFORE, "Eat@245", "Eat@270"]);
  assert.deepEqual([run.readout.nap, run.readout.plannedAlarmMs], [null, null]);
  assert.equal(summarizeRun(run.race, run.state).naps, undefined);

  const paused = atTheHut().tap({ type: "pause" });
  assert.equal(nextDeadlineMs(paused.race, paused.state), at(230));
  assert.equal(paused.waitUntil(230).readout.nap?.isRinging, true);
});

test("a stop under an hour holds nothing, unless it is a sleep that was cut short", () => {
  const run = atTheHut(59);
  assert.deepEqual([run.readout.plannedAlarmMs, run.standUntil(76).fired.at(-1)], [null, "Eat@75"]);
  assert.equal(alarmMin(atTheHut().tap({ type: "setStop", checkpointId: "cp1", stopS: 50 * 60 })), 100);
});

test("a runner who comes in too late to sleep is woken if they stay, and not if they go", () => {
  const run = atTheHut(180, 100);
  assert.deepEqual([minuteOf(run.readout.here!.leaveByMs), alarmMin(run)], [60, 75]);
  assert.equal(run.reopen().standUntil(75).readout.nap?.isRinging, true);
  const gone = atTheHut(180, 100).standUntil(67).runTo(10_500, 74).standUntil(80);
  assert.deepEqual([gone.readout.nap, gone.readout.plannedAlarmMs], [null, null]);
  const closing = atTheHut(180, 100, 78);
  assert.deepEqual([alarmMin(closing), closing.readout.keyCutoff!.checkpoint.id], [68, "cp2"]);
});

test("in a sleep that the station's cutoff cuts short, naps and margins go by leaving in time", () => {
  const run = atTheHut(180, 900, 180);
  assert.equal(alarmMin(run), 170);
  const cost = readNapCost(run.race, run.state, at(63), at(150));
  assert.ok(cost && "asleep" in cost);
  assert.deepEqual([cost.name, cost.awake.marginS, cost.asleep.marginS], ["Hut", 117 * 60, 30 * 60]);
  assert.equal(readNapLimit(run.race, run.state, at(63))!.longestS, 101 * 60);
  assert.equal(run.standUntil(171).readout.here!.cutoff!.isOverByStop, true);
  const { verdict, marginS } = run.standUntil(186).readout.here!.cutoff!;
  assert.deepEqual([verdict, marginS], ["closed", -6 * 60]);
});

test("the alarm keeps step with the time to leave when a later stop changes", () => {
  const run = atTheHut(180, 330).standUntil(70);
  assert.equal(alarmMin(run), 230);
  run.tap({ type: "setStop", checkpointId: "cp2", stopS: 50 * 60 });
  assert.ok(alarmMin(run) < 220);
  assert.equal(alarmMin(run), minuteOf(run.readout.here!.leaveByMs) - 10);
  assert.equal(alarmMin(run.tap({ type: "restoreTimes" })), 230);
});

test("the alarm follows the stop's length, the arrival and a cutoff", () => {
  const run = atTheHut().tap({ type: "setStop", checkpointId: "cp1", stopS: 90 * 60 });
  assert.equal(alarmMin(run), 140);
  assert.equal(alarmMin(run.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(55) })), 135);
  assert.equal(run.tap({ type: "setStop", checkpointId: "cp1", stopS: 600 }).readout.plannedAlarmMs, null);
  const hurried = atTheHut(180, 240);
  assertNear(alarmMin(hurried), minuteOf(hurried.readout.here!.latestLeaveMs) - 10, 2);
});

test("whoever stays awake gets their reminders back, and no alarm", () => {
  const ways: Record<string, (run: TestRun) => TestRun> = {
    "turns it off": (run) => run.tap({ type: "wake" }),
    "taps Leave": (run) => run.tap({ type: "leave", checkpointId: "cp1" }),
    "was never there": (run) => run.tap({ type: "undoArrival", checkpointId: "cp1" }),
    "walks on": (run) => run.runTo(10_500, 68),
    "walks on with few fixes": (run) => run.runTo(11_500, 72, { intervalS: 180 }),
    "naps and wakes early": (run) => run.tap({ type: "nap", wakeAtMs: at(100) }).tap({ type: "wake" }),
  };
  for (const [name, stayAwake] of Object.entries(ways)) {
    const run = stayAwake(atTheHut()).standUntil(240);
    assert.deepEqual([run.readout.nap, run.fired.slice(3, 5)], [null, ["Eat@75", "Eat@100"]], name);
    assert.deepEqual(run.noticesOf("movedOnFromNap"), [], name);
  }
  assert.equal(new TestRun(plan()).runTo(10_300, 62).readout.plannedAlarmMs, null);
  assert.equal(alarmMin(atTheHut().tap({ type: "wake" }).tap({ type: "undo" })), 230);
});

test("GPS that drifts out of the station keeps the alarm, and a later nap moves it", () => {
  const drifted = atTheHut().runTo(10_600, 120).standUntil(125);
  assert.deepEqual([drifted.readout.here, alarmMin(drifted)], [null, 230]);
  const run = atTheHut().tap({ type: "nap", wakeAtMs: at(260) });
  assert.equal(run.standUntil(250).readout.nap?.isRinging, false);
  const dozing = atTheHut()
    .waitUntil(232)
    .tap({ type: "nap", wakeAtMs: at(252) });
  assert.deepEqual(dozing.readout.nap, { fromMs: at(232), wakeAtMs: at(252), isRinging: false });
});

test("Carry leaves out what a planned sleep on the way holds back, and still covers what comes", () => {
  const { fuel } = readCarry(prepareRace(plan()), null, -1, 0)!;
  const run = atTheHut().standUntil(230).tap({ type: "wake" }).standUntil(240);
  const needed = run.runTo(40_000, fuel.lateS / 60).fired.filter((label) => label.startsWith("Eat")).length;
  assertNear(fuel.items[0]!.count, needed + 0.5, 0.5);
});
