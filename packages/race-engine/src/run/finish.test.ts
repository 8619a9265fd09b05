import assert from "node:assert/strict";
import { test } from "node:test";
import { outAndBack, type PlanOptions, pointAt, routeOf, straightPlan } from "@ultra/fixtures";
import { nextDeadlineMs, summarizeRun, toSharedReadout, upcomingReminders } from "../index";
import { assertNear, minuteOf, TestRun } from "../testing/TestRun";

const threeStops = (changes: Partial<PlanOptions> = {}) =>
  straightPlan({
    distanceM: 15_000,
    checkpoints: [{ distanceM: 5000 }, { distanceM: 10_000 }, { distanceM: 15_000 }],
    ...changes,
  });
const finish = (run: TestRun) => summarizeRun(run.race, run.tap({ type: "finish" }).state);

test("the walk to the car after the finish changes nothing", () => {
  const run = new TestRun(threeStops())
    .runTo(15_000, 85)
    .standUntil(90)
    .runTo(13_000, 120)
    .tap({ type: "finish" });
  const { distanceM, elapsedS, reachedFinish, arrivals } = summarizeRun(run.race, run.state);
  assertNear(elapsedS, 85 * 60, 1);
  assertNear(distanceM, 15_000, 0.01);
  assertNear(run.readout.deltaS, -300, 1);
  assertNear(minuteOf(arrivals[2]?.visit?.arrivedAtMs), 85, 0.05);
  assert.equal(reachedFinish, true);
});

test("a run that ends early has not reached the finish, and takes no more events", () => {
  const run = new TestRun(threeStops()).runTo(3000, 18).tap({ type: "finish" }).runTo(6000, 36);
  const { status, reachedFinish, elapsedS } = run.readout;
  assert.deepEqual(
    [status, reachedFinish, elapsedS, run.noticesOf("arrived")],
    ["finished", false, 18 * 60, []],
  );
});

test("reminders end at the finish line, however late Finish is held", () => {
  const fuelingRules = [{ id: "gel", label: "Gel", kind: "gel" as const, everyMin: 30 }];
  const run = new TestRun(threeStops({ fuelingRules })).runTo(15_000, 85).waitUntil(200);
  assert.deepEqual(run.fired, ["Gel@30", "Gel@60"]);
  const { race, state, readout } = run;
  assert.deepEqual(
    [upcomingReminders(race, state, 5), readout.dueReminders, readout.nextTask, nextDeadlineMs(race, state)],
    [[], [], null, null],
  );
});

test("holding Finish a little before or after the measured end is finishing, at that moment", () => {
  for (const [changes, metres] of [
    [{}, 14_650],
    [{ routeGeo: [] }, 14_400],
    [{ routeGeo: [] }, 15_600],
  ] as [Partial<PlanOptions>, number][]) {
    const { reachedFinish, distanceM, elapsedS, arrivals } = finish(
      new TestRun(threeStops(changes)).runTo(metres, 85),
    );
    assert.deepEqual(
      [reachedFinish, distanceM, elapsedS / 60, minuteOf(arrivals[2]?.visit?.arrivedAtMs)],
      [true, 15_000, 85, 85],
    );
  }
  assert.equal(finish(new TestRun(threeStops()).runTo(14_000, 85)).reachedFinish, false);
});

test("a drop-out who is driven to the finish has run as far as they ran", () => {
  const road = (metres: number) => pointAt(metres, 2000 * Math.sin((Math.PI * (metres - 5000)) / 10_000));
  const rides: Record<string, (run: TestRun) => TestRun> = {
    "along the course": (run) => run.runTo(15_000, 70),
    "by another road": (run) => run.runTo(15_000, 72, { placeAt: road }),
    "paused, after a long wait for the car": (run) =>
      run
        .tap({ type: "pause" })
        .standUntil(120)
        .runTo(15_000, 132, { placeAt: road })
        .standUntil(133)
        .tap({ type: "resume" }),
    "with the phone off": (run) => run.vanishTo(15_000, 82),
  };
  for (const [name, ride] of Object.entries(rides)) {
    const run = ride(new TestRun(threeStops()).runTo(5000, 30).standUntil(60)).standUntil(140);
    assert.equal(run.readout.reachedFinish, false, name);
    const { reachedFinish, distanceM, arrivals, splits } = finish(run);
    assertNear(distanceM, 5000, 50);
    assert.deepEqual(
      [reachedFinish, arrivals.map(({ visit }) => visit !== null), splits.metric.length],
      [false, [true, false, false], 5],
      name,
    );
    const followed = toSharedReadout(run.race, run.state, run.state.clockMs);
    assert.deepEqual(
      [followed.distanceM, followed.checkpoints.map(({ inS }) => inS !== undefined)],
      [Math.round(distanceM), [true, false, false]],
      name,
    );
  }
});

test("turning for home early is neither the whole course nor no distance", () => {
  for (const placeAt of [outAndBack(7500), pointAt]) {
    const run = new TestRun(threeStops({ routeGeo: routeOf(placeAt, 15_000) }), { placeAt, noiseM: 2 });
    const { reachedFinish, distanceM } = finish(run.runTo(4000, 24).runTo(0, 50).standUntil(53));
    assert.equal(reachedFinish, false);
    assertNear(distanceM, 8000, 200);
  }
});

test("a dead battery or a closed spur does not take the finish away", () => {
  const dark = finish(new TestRun(threeStops()).runTo(3000, 18).vanishTo(13_000, 70).runTo(15_000, 82));
  assert.deepEqual([dark.reachedFinish, Math.round(dark.distanceM)], [true, 15_000]);

  const placeAt = (metres: number) =>
    metres < 2000
      ? pointAt(metres)
      : metres > 5000
        ? pointAt(metres - 3000)
        : pointAt(2000, 1500 - Math.abs(metres - 3500));
  const run = new TestRun(straightPlan({ distanceM: 40_000, routeGeo: routeOf(placeAt, 40_000) }), {
    placeAt,
    intervalS: 10,
  });
  const short = finish(run.runTo(2000, 12).vanishTo(5000, 12).runTo(40_000, 222));
  assert.equal(short.reachedFinish, true);
  assertNear(short.distanceM, 37_000, 600);
});

test("a spur that was run in a pause was run, though the position only catches up after it", () => {
  const placeAt = (metres: number) =>
    metres < 2000 || metres > 8000 ? pointAt(metres % 6000) : pointAt(2000, 3000 - Math.abs(metres - 5000));
  const run = new TestRun(straightPlan({ distanceM: 11_000, routeGeo: routeOf(placeAt, 11_000) }), {
    placeAt,
  });
  run.runTo(2000, 12).tap({ type: "pause" }).runTo(8000, 48).tap({ type: "resume" }).standUntil(55);
  const { reachedFinish, distanceM } = finish(run.runTo(11_000, 73));
  assert.deepEqual([reachedFinish, Math.round(distanceM)], [true, 11_000]);
});

test("a plan that gives no times has none to be behind", () => {
  const { arrivals } = finish(new TestRun(threeStops({ checkpoints: [] })).runTo(15_000, 85));
  assert.deepEqual(
    arrivals.map(({ plannedAtMs }) => plannedAtMs),
    [null],
  );
});
