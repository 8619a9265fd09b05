import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { isRaceOpen, readSplits, summarizeRun } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const DAY_MIN = 1440;
const iso = (minute: number) => new Date(at(minute)).toISOString();
const plan = (startMin = 0) => ({
  ...straightPlan({
    distanceM: 20_000,
    checkpoints: [
      { distanceM: 5000 },
      { distanceM: 10_000, cutoffAt: iso(startMin + 240) },
      { distanceM: 20_000, cutoffAt: iso(startMin + 480) },
    ],
  }),
  startTime: iso(startMin),
});
const cutoffMinute = (run: TestRun) => minuteOf(run.checkpoint("cp2").cutoff?.atMs);

test("a race is open from three hours before its gun to its last cutoff", () => {
  const openAt = (racePlan: Parameters<typeof isRaceOpen>[0], minutes: number[]) =>
    minutes.map((minute) => isRaceOpen(racePlan, at(minute)));
  assert.deepEqual(openAt(plan(), [-181, -180, 210, 480, 481]), [false, true, true, true, false]);
  assert.deepEqual(openAt(straightPlan({ distanceM: 50_000 }), [440, 460]), [true, false]);
});

test("a late tap on Start credits the course behind the runner", () => {
  const run = new TestRun(plan(), {}, { nowMs: at(210) }).vanishTo(8000, 210).runTo(8500, 215);
  assert.deepEqual(
    [run.readout.skippedM, cutoffMinute(run), run.checkpoint("cp1").visit?.estimated],
    [0, 240, true],
  );
  const { outcome, distanceM } = summarizeRun(run.race, run.runTo(20_000, 300).tap({ type: "finish" }).state);
  assert.deepEqual([outcome, distanceM], ["finished", 20_000]);
});

test("the climb behind a late start counts where the course behind it does", () => {
  const eleAt = (metres: number) => 500 + metres / 20;
  const hill = straightPlan({ distanceM: 20_000, eleAt });
  const climbM = (setup: object) =>
    new TestRun(hill, { eleAt }, setup).vanishTo(8000, 100).runTo(10_000, 125).readout.elevGainM;
  assertNear(climbM({ nowMs: at(100) }), 500, 15);
  assertNear(climbM({ startedAtMs: at(100) }), 100, 15);
});

test("until its first fix, a late start does not put the runner on the start line", () => {
  const { next } = new TestRun(plan(), {}, { nowMs: at(210) }).waitUntil(210).readout;
  assert.equal(minuteOf(next?.likely?.earlyMs), 210);
});

test("the wrong choice at a late start can be changed, with its cutoffs and the course behind", () => {
  const setup = { startedAtMs: at(210), cutoffShiftMs: at(210) - START_MS };
  const run = new TestRun(plan(), {}, setup).vanishTo(8000, 210).runTo(8500, 215);
  assert.equal(cutoffMinute(run), 450);
  assertNear(run.readout.skippedM, 8000, 50);

  run.tap({ type: "moveStart", startedAtMs: START_MS, moveCutoffs: false });
  assert.deepEqual([run.readout.skippedM, cutoffMinute(run), run.readout.elapsedS], [0, 240, 215 * 60]);
  assertNear(minuteOf(run.checkpoint("cp1").visit?.arrivedAtMs), 130, 6);
  assertNear(readSplits(run.state, "metric")[0]!.durationS, (210 * 60) / 8, 30);
  assert.equal(run.runTo(20_000, 300).standUntil(302).readout.outcome, "finished");
});

test("moved cutoffs are never shifted twice by a corrected date", () => {
  const run = new TestRun(plan(-DAY_MIN), {}, { cutoffShiftMs: at(DAY_MIN) - START_MS }).runTo(1000, 6);
  for (const startMin of [-DAY_MIN, 7 * DAY_MIN, 0])
    assert.equal(cutoffMinute(run.changePlan(plan(startMin))), 240);
  // It has become the race itself, whose cutoffs keep their times.
  assert.equal(cutoffMinute(run.changePlan(plan(-10))), 230);
});

test("moving the start by an hour and back keeps the splits", () => {
  const run = new TestRun(straightPlan({ distanceM: 20_000 })).runTo(12_000, 72);
  const splits = readSplits(run.state, "metric");
  for (const byMin of [60, -60]) {
    run.tap({ type: "moveStart", startedAtMs: at(byMin) }).tap({ type: "moveStart", startedAtMs: START_MS });
    assert.deepEqual(readSplits(run.state, "metric"), splits);
  }
});

test("a run that ends before the gun does not end before its start", () => {
  const run = new TestRun(plan(), {}, { nowMs: at(-20) }).waitUntil(-10).tap({ type: "finish" });
  const { startedAtMs, endedAtMs, elapsedS, outcome } = summarizeRun(run.race, run.state);
  assert.deepEqual([startedAtMs, endedAtMs, elapsedS, outcome], [at(-10), at(-10), 0, "unfinished"]);
});
