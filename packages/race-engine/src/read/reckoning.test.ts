import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, routeOf, straightPlan } from "@ultra/fixtures";
import { forecastFromStations } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const closesAt = (minutes: number) => ({ cutoffAt: new Date(at(minutes)).toISOString() });

/** Stations every 10 km, planned an hour apart. The runner takes 75 minutes to the first, with no GPS. */
function leavingTheFirst(inMinute = 75, outMinute = 80) {
  const checkpoints = [
    { distanceM: 10_000 },
    { distanceM: 20_000, ...closesAt(200) },
    { distanceM: 30_000, ...closesAt(205) },
  ];
  return new TestRun(straightPlan({ distanceM: 30_000, checkpoints }), { intervalS: 15 })
    .waitUntil(inMinute)
    .tap({ type: "arrive", checkpointId: "cp1" })
    .waitUntil(outMinute)
    .tap({ type: "leave", checkpointId: "cp1" });
}

test("with the GPS dead, the verdict, the ETA and the pace needed hold between stations", () => {
  const run = leavingTheFirst();
  const [, likely] = forecastFromStations(run.race, at(0), [
    { index: 0, arrivedAtMs: at(75), leftAtMs: at(80) },
  ]);
  const { cutoff } = run.readout.keyCutoff!;
  assert.equal(cutoff?.verdict, "likelyMissed");
  assertNear(cutoff.paces?.neededSPerKm, (125 * 60) / 20, 0.1);
  for (const minute of [83, 100, 140]) {
    const { next, keyCutoff } = run.waitUntil(minute).reopen().readout;
    assert.deepEqual([keyCutoff?.cutoff, next?.etaBy], [cutoff, "stations"]);
    assertNear(next?.etaMs, likely!.middleMs, 60_000);
  }
  assert.deepEqual(
    run.noticesOf("cutoffWarning").map(({ verdict }) => verdict),
    ["tight", "likelyMissed"],
  );
});

test("a runner who is late loses margin by the minute, and the verdict once they are well overdue", () => {
  const run = leavingTheFirst();
  const { next, keyCutoff } = run.readout;
  const dueMin = minuteOf(next?.etaMs);
  assertNear(
    run.waitUntil(dueMin + 20).readout.keyCutoff?.cutoff?.marginS,
    keyCutoff!.cutoff!.marginS! - 1_200,
    60,
  );
  const overdue = run.waitUntil(dueMin + 60).readout;
  assert.deepEqual(
    [overdue.phase, overdue.keyCutoff, overdue.next?.cutoff?.verdict],
    ["locating", null, null],
  );
});

test("with no GPS from the gun, the first leg is reckoned from the start", () => {
  const run = hutClosingAt(55).waitUntil(20);
  const { next, need, keyCutoff } = run.readout;
  assert.deepEqual([next?.etaBy, keyCutoff?.cutoff?.verdict], ["stations", "likelyMissed"]);
  assertNear(need?.neededSPerKm, 330, 0.1);
  const overdue = run.waitUntil(120).readout;
  assert.equal(overdue.keyCutoff, null);
  assert.ok(minuteOf(overdue.next?.likely?.lateMs) > 170);
});

test("a nap, a pause or a GPS that saw the runner go on leaves nothing to reckon from", () => {
  const runs = [
    leavingTheFirst()
      .waitUntil(90)
      .tap({ type: "nap", wakeAtMs: at(110) })
      .waitUntil(110)
      .tap({ type: "wake" }),
    leavingTheFirst().waitUntil(90).tap({ type: "pause" }).waitUntil(110).tap({ type: "resume" }),
    leavingTheFirst().vanishTo(10_000, 80).runTo(11_000, 88),
  ];
  for (const run of runs) assert.equal(run.waitUntil(120).readout.keyCutoff, null);
});

test("a lap is reckoned from leaving the line, or from the bell", () => {
  const lap = { courseType: "lap" as const, lapDistanceM: 6_000, routeGeo: routeOf(loopOf(6_000), 6_000) };
  const yard = new TestRun(straightPlan({ ...lap, distanceM: 6_000, lapIntervalMin: 60 }));
  const race = new TestRun(
    straightPlan({ ...lap, distanceM: 18_000, checkpoints: [{ distanceM: 6_000, ...closesAt(300) }] }),
  );
  yard.waitUntil(40).tap({ type: "lap" });
  race.waitUntil(40).tap({ type: "lap" }).waitUntil(60).tap({ type: "leave", checkpointId: "cp1" });
  for (const run of [yard, race]) {
    const { next, keyCutoff } = run.waitUntil(80).readout;
    assert.equal(keyCutoff?.cutoff?.verdict, "safe");
    assertNear(minuteOf(next?.etaMs), 102, 6);
  }
});

const hutClosingAt = (minute: number) =>
  new TestRun(
    straightPlan({
      distanceM: 30_000,
      checkpoints: [{ distanceM: 10_000, ...closesAt(minute) }, { distanceM: 30_000 }],
    }),
    { intervalS: 15 },
  );

test("a phone that died in a station does not wake to call it closed", () => {
  const run = hutClosingAt(95).runTo(10_000, 60).standUntil(62).waitUntil(105);
  assert.deepEqual([run.readout.phase, run.readout.here?.cutoff?.verdict], ["locating", null]);
  assert.deepEqual(run.noticesOf("cutoffWarning"), []);
});

test("a runner who forgot Resume is not judged from where they paused", () => {
  const paused = () => hutClosingAt(95).runTo(3_000, 18).tap({ type: "pause" });
  assert.equal(paused().runTo(9_000, 70).readout.keyCutoff, null);
  assert.equal(paused().standUntil(70).readout.keyCutoff?.cutoff?.verdict, "likelyMissed");
});

test("the forecast follows the correction of a late tap, and its lifting", () => {
  const run = leavingTheFirst().waitUntil(82);
  const finishMin = () => minuteOf(run.readout.finish?.middleMs);
  const lateMin = finishMin();
  const onTime = leavingTheFirst(55, 57).waitUntil(82);
  run.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(20) });
  run.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(55), leftAtMs: at(57) });
  assertNear(finishMin(), minuteOf(onTime.readout.finish?.middleMs), 0.1);
  assert.equal(run.readout.next?.etaBy, "stations");
  run.tap({ type: "restoreVisit", checkpointId: "cp1" });
  assertNear(finishMin(), lateMin, 0.1);
});
