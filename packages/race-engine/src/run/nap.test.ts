import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, straightPlan } from "@ultra/fixtures";
import {
  plannedWakeMs,
  readNapCost,
  readNapLimit,
  summarizeRun,
  toSharedReadout,
  upcomingReminders,
} from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const iso = (minute: number) => new Date(at(minute)).toISOString();
const GEL = { id: "gel", label: "Gel", kind: "gel", everyMin: 30 } as const;
const plan = (plannedStopS?: number) =>
  straightPlan({
    distanceM: 40_000,
    checkpoints: [
      { name: "Hut", distanceM: 10_000, plannedStopS },
      { name: "Ford", distanceM: 20_000, cutoffAt: iso(360), plannedElapsedS: 7_200 + (plannedStopS ?? 0) },
      { distanceM: 40_000, plannedElapsedS: 14_400 + (plannedStopS ?? 0) },
    ],
    fuelingRules: [GEL],
    tasks: [{ id: "pill", label: "Pill", trigger: "time", value: 50 * 60, done: false }],
  });
const onTheTrail = () => new TestRun(plan()).runTo(6_500, 39);
const nap = (run: TestRun, untilMin: number) => run.tap({ type: "nap", wakeAtMs: at(untilMin) });

function cutoffCost({ race, state, minutes }: TestRun, wakeAtMs: number) {
  const cost = readNapCost(race, state, at(minutes), wakeAtMs);
  assert.ok(cost && "asleep" in cost);
  return cost;
}

test("a nap holds reminders, snoozes and tasks, and each comes once on waking", () => {
  const run = onTheTrail().tap({ type: "answerReminder", reminderId: "rule:gel:1", answer: "snooze" });
  nap(run, 220).standUntil(215).reopen();
  assert.deepEqual(run.fired, ["Gel@30"]);
  assert.deepEqual(upcomingReminders(run.race, run.state, 60), []);
  assert.equal(run.readout.phase, "sleeping");
  assert.equal(toSharedReadout(run.race, run.state, at(215)).wakeAtS, 220 * 60);

  assert.equal(run.standUntil(225).readout.nap?.isRinging, true);
  run.tap({ type: "wake" }).tap({ type: "wake" });
  assert.equal(run.readout.nap, null);
  assert.equal(run.noticesOf("reminderMissed").length, 0);
  assert.deepEqual(run.waitUntil(256).fired, ["Gel@30", "Gel@225", "Pill@225", "Gel@255"]);
});

test("a short nap moves no reminder that falls after it", () => {
  const run = nap(onTheTrail(), 49).standUntil(45).tap({ type: "wake" }).standUntil(61);
  assert.deepEqual(run.fired, ["Gel@30", "Pill@50", "Gel@60"]);
});

test("nothing is missed in the night: at bedtime open fuel is skipped, and an open task waits", () => {
  for (const isPaused of [false, true]) {
    const run = onTheTrail().runTo(8_500, 51);
    if (isPaused) run.tap({ type: "pause" });
    assert.deepEqual(nap(run, 230).standUntil(230).readout.dueReminders, []);
    run.tap({ type: "wake" }).tap({ type: "resume" });
    assert.deepEqual(run.noticesOf("reminderMissed"), []);
    assert.equal(run.state.rules[0]!.skipped, 1);
    assert.deepEqual(run.fired, ["Gel@30", "Pill@50", "Pill@230", ...(isPaused ? [] : ["Gel@230"])]);
  }
});

test("a runner who takes every gel falls short of nothing by sleeping", () => {
  const run = onTheTrail();
  run.apply({ type: "servings", servings: [{ ruleId: "gel", label: "Gel", kcal: 100, sodiumMg: 0 }] });
  const expectOnPlan = () => {
    for (const { id } of run.readout.dueReminders)
      run.tap({ type: "answerReminder", reminderId: id, answer: "done" });
    const { planned, taken } = run.checkpoint("cp1").intake!;
    assertNear(planned.kcal, taken!.kcal, 0.01);
  };
  expectOnPlan();
  nap(run, 220).standUntil(200);
  expectOnPlan();
  run.standUntil(220).tap({ type: "wake" });
  expectOnPlan();
  run.standUntil(251);
  expectOnPlan();
});

test("a muted rule falls short by the hours awake, and stays muted after a nap", () => {
  const run = onTheTrail().tap({ type: "changeRule", ruleId: "gel", muted: true });
  run.apply({ type: "servings", servings: [{ ruleId: "gel", label: "Gel", kcal: 100, sodiumMg: 0 }] });
  nap(run, 219).waitUntil(219).tap({ type: "wake" }).waitUntil(240);
  assert.equal(run.checkpoint("cp1").intake!.planned.kcal, (2 * 100) / 4);
  assert.deepEqual(run.fired, ["Gel@30", "Pill@219"]);
});

test("the forecast waits for the alarm, and learns no slow pace from the nap", () => {
  const toHutMin = (run: TestRun) => minuteOf(run.checkpoint("cp1").likely!.middleMs);
  const awakeMin = toHutMin(onTheTrail());
  for (const sleep of ["standUntil", "waitUntil"] as const) {
    const run = nap(onTheTrail(), 79);
    assertNear(toHutMin(run), awakeMin + 40, 1);
    assertNear(minuteOf(run.readout.next!.etaMs), 100, 1);
    run[sleep](79);
    assert.equal(run.readout.isPositionStale, false);
    assertNear(toHutMin(run), awakeMin + 40, 1);
    run.tap({ type: "wake" }).runTo(7_500, 85);
    const unslept = onTheTrail().runTo(7_500, 45);
    assertNear(run.readout.finish!.middleMs - unslept.readout.finish!.middleMs, 40 * 60_000, 3 * 60_000);
    assertNear(run.readout.paceSPerKm, 360, 15);
  }
});

test("moving on ends a nap, but a walk to the car, stray fixes and a tap on Leave do not", () => {
  const run = nap(onTheTrail(), 129).runTo(6_800, 44).standUntil(60, { noiseM: 25 });
  assert.equal(run.readout.phase, "sleeping");
  run.runTo(7_300, 65);
  assert.deepEqual(
    run.noticesOf("movedOnFromNap").map(({ isEarly }) => isEarly),
    [true],
  );

  const late = nap(onTheTrail(), 59).standUntil(70).runTo(6_800, 73);
  assert.deepEqual(
    late.noticesOf("movedOnFromNap").map(({ isEarly }) => isEarly),
    [false],
  );

  const atHut = nap(onTheTrail().runTo(10_000, 60), 90).tap({ type: "leave", checkpointId: "cp1" });
  assert.equal(atHut.readout.phase, "sleeping");
});

test("with the GPS dead, or the alarm ringing, a tap on Leave or on the next Arrived ends a nap", () => {
  const [leave, arrive] = (["leave", "arrive"] as const).map((type) => ({ type, checkpointId: "cp1" }));
  const inTheHut = () => nap(onTheTrail().runTo(10_000, 60), 150);
  assert.equal(inTheHut().waitUntil(100).tap(leave!).noticesOf("movedOnFromNap")[0]?.isEarly, true);
  assert.equal(inTheHut().standUntil(151).tap(leave!).readout.nap, null);
  assert.equal(inTheHut().waitUntil(100).tap(leave!).tap({ type: "undo" }).readout.nap?.wakeAtMs, at(150));
  assert.equal(nap(onTheTrail(), 150).waitUntil(100).tap(arrive!).readout.nap, null);
  const tappedLate = nap(onTheTrail().waitUntil(70), 150).waitUntil(80).tap(arrive!);
  assert.equal(tappedLate.readout.nap?.wakeAtMs, at(150));
});

test("a long walk ends a nap while paused too, and the runner is then told of the pause", () => {
  const run = nap(onTheTrail().tap({ type: "pause" }), 129)
    .standUntil(60)
    .runTo(7_100, 66);
  assert.equal(run.readout.phase, "sleeping");
  run.notices = [];
  assert.deepEqual(
    run.runTo(7_500, 70).notices.map(({ type }) => type),
    ["movedOnFromNap", "movingWhilePaused"],
  );
});

test("the summary lists each nap once, up to waking, walking off or dropping out", () => {
  const run = nap(onTheTrail(), 59).tap({ type: "wake" });
  nap(run.standUntil(40), 60).standUntil(62).tap({ type: "wake" }).runTo(7_500, 70);
  nap(run, 200).standUntil(80).runTo(8_100, 86).runTo(7_500, 92).standUntil(120).runTo(8_500, 130);
  nap(run, 300).waitUntil(160).tap({ type: "finish", outcome: "unfinished" });
  const naps = summarizeRun(run.race, run.state).naps!;
  assert.equal(naps.length, 3);
  [
    [40, 62, 6_500],
    [70, 120, 7_500],
    [130, 160, 8_500],
  ].forEach(([fromMin, toMin, metres], index) => {
    assert.equal(minuteOf(naps[index]!.fromMs), fromMin);
    assertNear(minuteOf(naps[index]!.toMs), toMin!, 2);
    assertNear(naps[index]!.distanceM, metres!, 10);
  });
});

test("the longest safe nap never ends after the latest time to leave", () => {
  // The last leg is in the dark, which a rested runner crosses faster.
  const night = straightPlan({
    distanceM: 160_000,
    checkpoints: [
      { distanceM: 100_000, plannedElapsedS: 15 * 3_600 },
      { distanceM: 160_000, plannedElapsedS: 26 * 3_600, cutoffAt: iso(34 * 60) },
    ],
  });
  const run = new TestRun(night, { intervalS: 60 }).runTo(100_000, 900).standUntil(905);
  const longestMin = readNapLimit(run.race, run.state, at(905))!.longestS / 60;
  assert.equal(905 + longestMin, minuteOf(run.readout.here!.latestLeaveMs));
});

test("GPS that drifts along the course never costs a sleeper the alarm, before it rings or while it does", () => {
  const drifts: Record<string, (run: TestRun) => TestRun> = {
    "a spot further on, after a gap": (run) => run.vanishTo(7_100, 70).standUntil(75),
    "a spot further back, then the true one": (run) =>
      run.vanishTo(6_000, 60).standUntil(62).vanishTo(6_500, 75).standUntil(80),
    "a slow creep": (run) => run.runTo(7_100, 80),
    "poor fixes at a walking pace": (run) =>
      run.feed(
        fixesAlong({ fromM: 6_500, toM: 7_200, fromMs: at(51), toMs: at(57) }).map((fix) => ({
          ...fix,
          accuracyM: 40,
        })),
      ),
  };
  for (const wakeMin of [49, 200])
    for (const [name, drift] of Object.entries(drifts)) {
      const run = drift(nap(onTheTrail(), wakeMin).standUntil(50));
      assert.equal(run.readout.nap?.wakeAtMs, at(wakeMin), name);
      assert.deepEqual(run.noticesOf("movedOnFromNap"), [], name);
    }
});

test("a walk that ends back at the bed sets the alarm again, unless the runner had said they were awake", () => {
  const strayed = () => nap(onTheTrail(), 200).standUntil(50).runTo(7_100, 56);
  assert.equal(strayed().readout.nap, null);
  const run = strayed().reopen().runTo(6_500, 62);
  assert.equal(run.readout.nap?.wakeAtMs, at(200));
  assert.deepEqual(run.readout.dueReminders, []);
  const snappedBack = strayed().vanishTo(6_500, 56.2).standUntil(57);
  assert.equal(snappedBack.readout.nap?.wakeAtMs, at(200));
  assert.equal(snappedBack.standUntil(201).readout.nap?.isRinging, true);
  assert.equal(strayed().standUntil(220).runTo(6_500, 226).readout.nap, null);
  const awake = nap(onTheTrail(), 200).tap({ type: "wake" }).runTo(7_100, 45).runTo(6_500, 51);
  assert.equal(awake.readout.nap, null);
});

test("GPS that comes back during a nap, far from the last fix, keeps the alarm", () => {
  const run = onTheTrail().vanishTo(9_000, 55);
  assert.equal(nap(run, 100).readout.isPositionStale, true);
  assert.equal(readNapLimit(run.race, run.state, at(55)), null);
  assert.equal(run.standUntil(90).readout.phase, "sleeping");
});

test("in a backyard's camp the longest nap ends at the first whistle, and the bell still starts the lap", () => {
  const run = new TestRun({
    ...straightPlan({ distanceM: 6_700 }),
    courseType: "lap",
    lapDistanceM: 6_700,
    lapIntervalMin: 60,
    routeGeo: [],
  });
  run.runTo(6_700, 45).tap({ type: "lap" }).waitUntil(46);
  assert.deepEqual(readNapLimit(run.race, run.state, at(46)), { longestS: 11 * 60, by: "bell" });
  assert.equal(plannedWakeMs(run.readout), at(57));
  assert.deepEqual(readNapCost(run.race, run.state, at(46), at(66)), { bellAtMs: at(60), spareS: -360 });
  assert.equal(nap(run, 57).waitUntil(61).readout.lap?.resting, false);
  assert.equal(run.readout.nap?.isRinging, true);
});

test("a mistaken wake can be undone, and a nap in the past is refused", () => {
  const run = nap(onTheTrail(), 59).standUntil(41).tap({ type: "wake" }).tap({ type: "undo" });
  assert.equal(run.readout.nap?.wakeAtMs, at(59));
  assert.equal(nap(onTheTrail(), 39).readout.nap, null);
});

test("the cost shown is the one that the nap then has, and the longest safe nap is just that", () => {
  const { race, state } = onTheTrail();
  const cost = cutoffCost(onTheTrail(), at(129));
  assert.equal(cost.name, "Ford");
  assertNear(cost.awake.marginS! - cost.asleep.marginS!, 90 * 60, 120);
  assert.deepEqual(nap(onTheTrail(), 129).readout.keyCutoff!.cutoff, cost.asleep);

  const longestMin = readNapLimit(race, state, at(39))!.longestS / 60;
  assert.equal(nap(onTheTrail(), 39 + longestMin).readout.keyCutoff!.cutoff!.verdict, "safe");
  assert.equal(nap(onTheTrail(), 40 + longestMin).readout.keyCutoff!.cutoff!.verdict, "tight");
  const slow = new TestRun(plan()).runTo(15_000, 320);
  assert.deepEqual(readNapLimit(slow.race, slow.state, at(320)), { longestS: 0, by: "cutoff" });
});

test("a long planned stop offers a nap that costs nothing, and leaves the time to go as it was", () => {
  const run = new TestRun(plan(3 * 3_600)).runTo(10_000, 60).standUntil(65);
  const wakeAtMs = plannedWakeMs(run.readout)!;
  assertNear(minuteOf(wakeAtMs), 230, 1);
  const cost = cutoffCost(run, wakeAtMs);
  assertNear(cost.asleep.marginS, cost.awake.marginS!, 120);
  assert.equal(plannedWakeMs(onTheTrail().runTo(10_000, 60).readout), null);

  const sitting = onTheTrail().runTo(10_000, 60).standUntil(65);
  const latestMin = minuteOf(sitting.readout.here!.latestLeaveMs);
  assertNear(minuteOf(nap(sitting, 155).readout.here!.latestLeaveMs), latestMin, 2);
});
