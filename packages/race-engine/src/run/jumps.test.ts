import assert from "node:assert/strict";
import { test } from "node:test";
import { pointAt, straightPlan } from "@ultra/fixtures";
import fc from "fast-check";
import { assertNear, minuteOf, TestRun } from "../testing/TestRun";

const plan = straightPlan({
  distanceM: 12_000,
  checkpoints: [4000, 8000, 12_000].map((distanceM) => ({ distanceM })),
});
const stuckAt = (metres: number) => ({ placeAt: () => pointAt(metres) });

function assertTrueArrivals(run: TestRun) {
  run.runTo(12_000, 72).standUntil(74);
  [24, 48, 72].forEach((minute, i) =>
    assertNear(minuteOf(run.checkpoint(`cp${i + 1}`).visit?.arrivedAtMs), minute, 0.5),
  );
  assert.deepEqual([run.readout.reachedFinish, run.readout.skippedM], [true, 0]);
}

test("fixes stuck at a place ahead for some minutes record and announce nothing", () => {
  const fault = fc.record({
    fromM: fc.constantFrom(1000, 3000, 6500),
    spotM: fc.constantFrom(8000, 9000, 12_000),
    minutes: fc.integer({ min: 2, max: 15 }),
    intervalS: fc.constantFrom(5, 20, 60),
    noiseM: fc.constantFrom(0, 5),
  });
  const property = fc.property(fault, ({ fromM, spotM, minutes, ...way }) => {
    const run = new TestRun(plan, way).runTo(fromM, fromM * 0.006);
    const noticeCount = run.notices.length;
    run.runTo(fromM + minutes / 0.006, run.minutes + minutes, stuckAt(spotM));
    assert.equal(run.notices.length, noticeCount);
    assertTrueArrivals(run);
  });
  fc.assert(property, { seed: 1, numRuns: 20 });
});

test("an arrival or a finish from fixes stuck after a gap is taken back when they snap back", () => {
  for (const spotM of [8000, 12_000]) {
    for (const intervalS of [2, 60]) {
      const run = new TestRun(plan, { intervalS }).runTo(3000, 18).vanishTo(6000, 36);
      run.runTo(6500, 39, stuckAt(spotM));
      assert.notEqual(run.state.visits[1], null);
      assert.equal(run.runTo(7500, 45).state.visits[1], null);
      assertTrueArrivals(run);
    }
  }
});

test("with minutes between fixes, a jump that the filter lets through is taken back too", () => {
  const run = new TestRun(plan, { intervalS: 180 }).runTo(6500, 39).runTo(7000, 42, stuckAt(7990));
  assert.notEqual(run.state.visits[1], null);
  assertTrueArrivals(run.runTo(7500, 45));
});

test("stuck fixes add no distance to a free run, and stay off its track", () => {
  const run = new TestRun(null).runTo(2000, 12).runTo(3000, 18, stuckAt(4500)).runTo(4000, 24);
  assertNear(run.readout.distanceM, 4000, 30);
  assert.ok(run.track.every(({ lat }) => lat <= pointAt(4000).lat));
});

test("a true arrival after a gap outlives fixes that stick behind it", () => {
  const run = new TestRun(plan).runTo(2000, 12).vanishTo(4000, 24).standUntil(26);
  run.standUntil(32, stuckAt(3000)).standUntil(34);
  assertNear(minuteOf(run.readout.here?.visit?.arrivedAtMs), 24, 0.1);
});
