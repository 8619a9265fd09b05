import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, type PlanOptions, pointAt, routeOf, straightPlan } from "@ultra/fixtures";
import fc from "fast-check";
import { type LatLon, prepareRace, raceAsRun, readRun } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

type Shape = (metres: number) => LatLon;

const LOOP_M = 12_000;
const loop = loopOf(LOOP_M);
const backwards = (shape: Shape) => (metres: number) => shape(-metres);

function loopPlan(changes: Partial<PlanOptions> = {}, shape = loop) {
  const checkpoints = [2000, 5000, 9000, LOOP_M].map((distanceM) => ({ distanceM }));
  const routeGeo = routeOf(shape, LOOP_M);
  return straightPlan({ courseType: "loop", distanceM: LOOP_M, routeGeo, checkpoints, ...changes });
}

const arrivalOrder = (run: TestRun) => run.noticesOf("arrived").map(({ checkpointId }) => checkpointId);
const arrivalMinute = (run: TestRun, id: string) => minuteOf(run.checkpoint(id).visit?.arrivedAtMs);

test("a loop run the other way is announced early, and its checkpoints come in the order met", () => {
  const runner = fc.record({
    intervalS: fc.constantFrom(2, 5, 30, 60),
    noiseM: fc.integer({ min: 0, max: 8 }),
    firstFixM: fc.constantFrom(0, 0, 700, 2300),
  });
  const property = fc.property(runner, ({ firstFixM, ...way }) => {
    const run = new TestRun(loopPlan(), { placeAt: backwards(loop), ...way });
    run.vanishTo(firstFixM, firstFixM * 0.006).runTo(firstFixM + 600, (firstFixM + 600) * 0.006);
    assert.deepEqual([run.noticesOf("turnedRound").length, run.readout.reversed], [1, true]);
    assertNear(run.readout.distanceM, firstFixM + 600, 40);
    assertNear(run.readout.paceSPerKm, 360, 30);
    run.runTo(LOOP_M, 72).standUntil(75);
    assert.deepEqual(arrivalOrder(run), ["cp3", "cp2", "cp1", "cp4"]);
    [18, 42, 60, 72].forEach((minute, i) => assertNear(arrivalMinute(run, arrivalOrder(run)[i]!), minute, 1));
    assert.equal(run.readout.reachedFinish, true);
    assertNear(run.readout.deltaS, 0, 60);
    assert.deepEqual(run.noticesOf("turnedBack"), []);
  });
  fc.assert(property, { seed: 1, numRuns: 12 });
});

test("run the other way, the climb to the next checkpoint is the drawn descent, after a restart too", () => {
  const routeGeo = routeOf(loop, LOOP_M).map((point, i) => ({ ...point, eleM: Math.min(i, 5 * (600 - i)) }));
  const plan = loopPlan({ routeGeo });
  const run = new TestRun(plan, { placeAt: backwards(loop) }).runTo(1000, 6).reopen();
  const { next } = readRun(raceAsRun(prepareRace(plan), run.state), run.state, at(6));
  assert.equal(next?.checkpoint.id, "cp3");
  assertNear(next?.climbToGoM, 250, 10);
});

test("a runner who sets off the wrong way and comes back is followed the drawn way again", () => {
  const run = new TestRun(loopPlan(), { placeAt: loop, noiseM: 3 }).runTo(-900, 6).runTo(2500, 27);
  assert.deepEqual(
    run.noticesOf("turnedRound").map(({ reversed }) => reversed),
    [true, false],
  );
  assert.deepEqual(arrivalOrder(run), ["cp1"]);
  assertNear(run.readout.distanceM, 2500, 20);
});

test("on a loop with a stem, the stem's stations keep their turn and the loop's are reversed", () => {
  const head = loopOf(6000);
  const lollipop = (turn: number) => (metres: number) =>
    metres < 3000 || metres > 9000
      ? pointAt(0, Math.min(metres, LOOP_M - metres) - 3000)
      : head(turn * (metres - 3000));
  const checkpoints = [2000, 4000, 7000, 10_000, LOOP_M].map((distanceM) => ({ distanceM }));
  const run = new TestRun(loopPlan({ checkpoints }, lollipop(1)), { placeAt: lollipop(-1), noiseM: 3 });
  assert.deepEqual(arrivalOrder(run.runTo(LOOP_M, 72)), ["cp1", "cp3", "cp2", "cp4", "cp5"]);
  assertNear(arrivalMinute(run, "cp1"), 12, 0.5);
  assertNear(arrivalMinute(run, "cp3"), 30, 0.5);
});

test("a race that reverses each lap is followed, with one lap's checkpoints or all of them", () => {
  const lap = loopOf(4000);
  const placeAt = (metres: number) => lap(Math.floor(metres / 4000) % 2 ? -metres : metres);
  const laps = { courseType: "lap" as const, lapDistanceM: 4000, routeGeo: routeOf(lap, 4000) };
  const oneLap = [1000, 4000];
  for (const distancesM of [
    oneLap,
    [1000, 4000, 5000, 8000, 9000, LOOP_M],
    [1000, 4000, 7000, 8000, 9000, LOOP_M],
  ]) {
    const checkpoints = distancesM.map((distanceM) => ({ distanceM }));
    const run = new TestRun(loopPlan({ ...laps, checkpoints }), { placeAt, noiseM: 3 }).runTo(4600, 27.6);
    assert.deepEqual([run.readout.reversed, run.readout.lap?.current], [true, 2]);
    assertNear(run.readout.next?.toGoM, 2400, 40);
    assertNear(run.runTo(8600, 51.6).readout.next?.toGoM, 400, 40);
    run.runTo(LOOP_M, 72).standUntil(75);
    assert.deepEqual([run.readout.lap?.completed, run.readout.reachedFinish], [3, true]);
    assert.equal(arrivalOrder(run).length, 6);
    run.state.lap.endsMs.forEach((endMs, i) => assertNear(minuteOf(endMs), 24 * (i + 1), 0.5));
  }
});

test("a running track may change direction at its line", () => {
  const track = loopOf(400);
  const laps = { courseType: "lap" as const, lapDistanceM: 400, routeGeo: routeOf(track, 400, 10) };
  const placeAt = (metres: number) => track(metres < 2000 ? metres : -metres);
  const run = new TestRun(loopPlan({ ...laps, checkpoints: [{ distanceM: 400 }] }), { placeAt, noiseM: 2 });
  const { lap, reversed } = run.runTo(4200, 25.2).readout;
  assert.deepEqual([lap?.completed, reversed, run.noticesOf("turnedRound").length], [10, true, 1]);
});

test("re-importing the plan keeps the runner's way round, whichever way it is now drawn", () => {
  for (const shape of [loop, backwards(loop)]) {
    const run = new TestRun(loopPlan(), { placeAt: backwards(loop) }).runTo(1000, 6);
    assertNear(run.changePlan(loopPlan({}, shape)).runTo(1500, 9).readout.distanceM, 1500, 20);
    assert.equal(run.readout.reversed, shape === loop);
  }
});
