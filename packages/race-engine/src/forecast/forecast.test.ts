import assert from "node:assert/strict";
import { test } from "node:test";
import { type PlanOptions, straightPlan, withGoalTime } from "@ultra/fixtures";
import { prepareRace, spreadGoalTime } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const likelyMinute = (run: TestRun, id: string) => minuteOf(run.checkpoint(id).likely?.middleMs);

test("at 7 min/km on the flat, 5 km at 15% puts a cutoff 55 minutes away at risk", () => {
  const plan = straightPlan({
    distanceM: 15_000,
    eleAt: (metres) => 500 + 0.15 * Math.max(0, metres - 10_000),
    checkpoints: [{ distanceM: 15_000, cutoffAt: new Date(at(125)).toISOString() }],
  });
  const { etaMs, cutoff } = new TestRun(plan).runTo(10_000, 70).checkpoint("cp1");
  assertNear(minuteOf(etaMs), 105, 0.1);
  assert.match(cutoff!.verdict!, /tight|likelyMissed/);
});

test("a planned three-hour sleep is a stop: it is waited for once, and slows no pace", () => {
  const checkpoints = [
    { distanceM: 10_000, plannedStopS: 3 * 3600 },
    { distanceM: 20_000, plannedElapsedS: 5 * 3600 },
  ];
  const run = new TestRun(straightPlan({ distanceM: 20_000, checkpoints }));
  assertNear(likelyMinute(run.runTo(5000, 30), "cp2"), 300, 10);
  assertNear(likelyMinute(run.runTo(10_000, 60).standUntil(150), "cp2"), 300, 10);
  assertNear(likelyMinute(run.standUntil(240).runTo(12_000, 252), "cp2"), 300, 5);
});

test("a long sit on the trail delays the forecast without slowing it", () => {
  const run = new TestRun(straightPlan({ distanceM: 20_000 }))
    .runTo(10_000, 60)
    .standUntil(100)
    .runTo(11_000, 106);
  const unbroken = new TestRun(straightPlan({ distanceM: 20_000 })).runTo(11_000, 66);
  assertNear(likelyMinute(run, "cp1"), likelyMinute(unbroken, "cp1") + 40, 3);
});

test("a weak climber is expected to be slow on the next climb, and not on the way down", () => {
  const eleAt = (metres: number) => 500 + 0.12 * (3000 - Math.abs((metres % 6000) - 3000));
  const checkpoints = [{ distanceM: 9000 }, { distanceM: 12_000 }];
  const plan = withGoalTime(straightPlan({ distanceM: 12_000, eleAt, checkpoints }), 7200);
  const nextHillMin = (summitMin: number) => {
    const run = new TestRun(plan).runTo(3000, summitMin).runTo(6000, 60);
    return { up: likelyMinute(run, "cp1") - 60, down: likelyMinute(run, "cp2") - likelyMinute(run, "cp1") };
  };
  // Both took an hour over the first hill, but one spent 18 minutes more of it climbing.
  const [weak, strong] = [nextHillMin(48), nextHillMin(30)];
  assert.ok(weak.up - strong.up > 9 && strong.down - weak.down > 9, JSON.stringify({ weak, strong }));
});

test("with no elevation or no route, the plan's leg times stand in for the ground", () => {
  const checkpoints = [
    { distanceM: 10_000, plannedElapsedS: 3600 },
    { distanceM: 15_000, plannedElapsedS: 7200 },
  ];
  const plan = straightPlan({ distanceM: 15_000, checkpoints });
  for (const routeGeo of [[], plan.routeGeo.map(({ lat, lon }) => ({ lat, lon }))]) {
    assertNear(likelyMinute(new TestRun({ ...plan, routeGeo }).runTo(8000, 53), "cp2"), 132, 5);
  }
});

test("the window widens with the time ahead", () => {
  const checkpoints = [10_000, 30_000, 90_000].map((distanceM) => ({ distanceM }));
  const run = new TestRun(straightPlan({ distanceM: 90_000, checkpoints })).runTo(5000, 30);
  const widthsMs = ["cp1", "cp2", "cp3"].map((id) => {
    const { earlyMs, middleMs, lateMs } = run.checkpoint(id).likely!;
    assert.ok(at(30) < earlyMs && earlyMs < middleMs && middleMs < lateMs);
    return lateMs - earlyMs;
  });
  assert.deepEqual(
    widthsMs,
    widthsMs.toSorted((a, b) => a - b),
  );
});

test("with the GPS lost, the window covers both having stopped and having kept going", () => {
  const { likely } = new TestRun(straightPlan({ distanceM: 20_000 }))
    .runTo(10_000, 60)
    .waitUntil(100)
    .checkpoint("cp1");
  assert.ok(likely!.earlyMs < at(120) && at(160) < likely!.lateMs);
});

test("a goal time is shared out by the terrain, after the planned stops", () => {
  const course: PlanOptions = {
    distanceM: 20_000,
    eleAt: (metres) => 0.1 * Math.min(metres, 10_000),
    checkpoints: [{ distanceM: 10_000, plannedStopS: 1800 }, { distanceM: 20_000 }],
  };
  const race = prepareRace(straightPlan(course));
  const [climbS = 0, finishS] = spreadGoalTime(race, 11_800);
  assert.equal(finishS, 11_800);
  assertNear(climbS, 5800, 200);
  assert.throws(() => spreadGoalTime(race, 1800), /longer than the planned stops/);
});

test("a late start delays the forecast without slowing it", () => {
  const plan = straightPlan({
    distanceM: 30_000,
    checkpoints: [{ distanceM: 20_000 }, { distanceM: 30_000 }],
  });
  const late = new TestRun(plan, {}, { nowMs: at(40) }).vanishTo(0, 40).runTo(1000, 46);
  assertNear(likelyMinute(late, "cp2"), 40 + likelyMinute(new TestRun(plan).runTo(1000, 6), "cp2"), 1);
});
