import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, routeOf, straightPlan } from "@ultra/fixtures";
import { summarizeRun } from "../index";
import { assertNear, minuteOf, TestRun } from "../testing/TestRun";

const ONE_LAP = [2000];
const EACH_LAP = [2000, 4000, 6000, 8000];

/** Four laps of 2 km by the plan, and of `groundM` on the ground. */
function lapRun(distancesM: number[], { drawn = false, groundM = 2000 } = {}) {
  const placeAt = loopOf(groundM);
  const plan = straightPlan({
    courseType: "lap",
    distanceM: 8000,
    lapDistanceM: 2000,
    routeGeo: drawn ? routeOf(placeAt, groundM) : [],
    checkpoints: distancesM.map((distanceM) => ({ distanceM })),
  });
  return new TestRun(plan, { placeAt, noiseM: 2 });
}

const summaryOf = (run: TestRun) => summarizeRun(run.race, run.tap({ type: "finish" }).state);

test("with no route, laps end at the start line, and the race is timed there however late Finish is held", () => {
  for (const distancesM of [ONE_LAP, EACH_LAP, [1000, 8000]]) {
    for (const groundM of [1800, 2200]) {
      const run = lapRun(distancesM, { groundM }).runTo(4 * groundM, 48);
      const { elapsedS, outcome, lapDurationsS } = summaryOf(run.standUntil(68));
      assertNear(elapsedS, 48 * 60, 20);
      assert.deepEqual([outcome, lapDurationsS.length], ["finished", 4]);
      for (const durationS of lapDurationsS) assertNear(durationS, 720, 20);
    }
  }
});

test("with no route, each lap's own checkpoint is reached at the start line", () => {
  const run = lapRun(EACH_LAP, { groundM: 2300 }).runTo(3 * 2300 + 300, 36 + (12 * 300) / 2300);
  [12, 24, 36].forEach((minute, i) =>
    assertNear(minuteOf(run.checkpoint(`cp${i + 1}`).visit?.arrivedAtMs), minute, 0.4),
  );
});

test("a whole lap lost to a pause is added by hand, once, and the race then finishes", () => {
  for (const distancesM of [ONE_LAP, EACH_LAP]) {
    for (const drawn of [false, true]) {
      const run = lapRun(distancesM, { drawn }).runTo(2500, 15).tap({ type: "pause" });
      run.runTo(4500, 27).tap({ type: "resume" }).runTo(5000, 30);
      run.tap({ type: "setLapCount", completed: 2 }).tap({ type: "setLapCount", completed: 2 });
      assert.equal(run.readout.lap?.completed, 2);
      assertNear(run.runTo(5500, 33).readout.distanceM, 5500, 100);
      const { outcome, lapDurationsS, distanceM } = summaryOf(run.runTo(8000, 48).standUntil(50));
      assert.deepEqual([outcome, lapDurationsS.length, distanceM], ["finished", 4, 8000]);
    }
  }
});

test("a start line crossed in a GPS gap is added by hand, and the place on the new lap is kept", () => {
  for (const distancesM of [ONE_LAP, EACH_LAP]) {
    const run = lapRun(distancesM).runTo(1900, 11.4).vanishTo(2100, 12.6).runTo(2400, 14.4);
    assert.equal(run.readout.lap?.completed, 0);
    assertNear(run.tap({ type: "setLapCount", completed: 1 }).runTo(2500, 15).readout.distanceM, 2500, 60);
    assert.equal(run.runTo(4300, 26).readout.lap?.completed, 2);
  }
});

test("a lap too many is taken off by hand, at the finish too", () => {
  for (const distancesM of [ONE_LAP, EACH_LAP]) {
    for (const drawn of [false, true]) {
      const run = lapRun(distancesM, { drawn }).runTo(2500, 15).tap({ type: "setLapCount", completed: 2 });
      assert.equal(run.runTo(6000, 36).standUntil(38).readout.reachedFinish, true);
      const { lap, reachedFinish } = run.tap({ type: "setLapCount", completed: 3 }).readout;
      assert.deepEqual([lap?.completed, reachedFinish], [3, false]);
      assertNear(run.runTo(7000, 44).readout.distanceM, 7000, 100);
      assert.equal(summaryOf(run.runTo(8000, 50).standUntil(52)).outcome, "finished");
    }
  }
});

test("a lost lap that is noticed only at the end makes the finish", () => {
  for (const distancesM of [ONE_LAP, EACH_LAP]) {
    const run = lapRun(distancesM).runTo(6000, 48).standUntil(50).tap({ type: "setLapCount", completed: 4 });
    const { outcome, elapsedS } = summaryOf(run.standUntil(55));
    assert.equal(outcome, "finished");
    assertNear(elapsedS, 48 * 60, 20);
  }
});
