import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, outAndBack, type PlanOptions, pointAt, routeOf, straightPlan } from "@ultra/fixtures";
import { readCheckpoint, summarizeRun, upcomingBells } from "../index";
import { assertNear, at, TestRun } from "../testing/TestRun";

const YARD_M = 6706;

function lapRun(lapM: number, changes: Partial<PlanOptions> = {}, placeAt = loopOf(lapM)) {
  const plan = straightPlan({
    courseType: "lap",
    distanceM: lapM,
    lapDistanceM: lapM,
    routeGeo: routeOf(placeAt, lapM),
    checkpoints: [{ distanceM: lapM, grabItems: [{ label: "Soup", qty: 1 }] }],
    ...changes,
  });
  return new TestRun(plan, { placeAt, noiseM: 3 });
}

const backyards = {
  loop: () => lapRun(YARD_M, { lapIntervalMin: 60 }),
  "out-and-back": () => lapRun(YARD_M, { lapIntervalMin: 60 }, outAndBack(YARD_M / 2)),
  "lap without a route": () => lapRun(YARD_M, { lapIntervalMin: 60, routeGeo: [] }),
};

for (const [shape, start] of Object.entries(backyards)) {
  test(`a backyard on a ${shape}, with wandering round the camp, counts 30 laps and misses no bell`, () => {
    const run = start();
    for (let lap = 1; lap <= 30; lap++) {
      const lineM = lap * YARD_M;
      const roundCamp = (metres: number) =>
        pointAt(90 * Math.sin((metres - lineM) / 50), 60 * Math.sin((metres - lineM) / 100));
      run.runTo(lineM, lap * 60 - 10).runTo(lineM + 100 * Math.PI, lap * 60 - 1, { placeAt: roundCamp });
      assert.deepEqual(run.readout.lap, {
        completed: lap,
        current: lap + 1,
        total: null,
        resting: true,
        timedOut: false,
        nextBellMs: at(lap * 60),
      });
      run.vanishTo(lineM, run.minutes).standUntil(lap * 60);
    }
    const { lapDurationsS, distanceM } = summarizeRun(run.race, run.tap({ type: "finish" }).state);
    assert.equal(lapDurationsS.length, 30);
    for (const durationS of lapDurationsS) assertNear(durationS, 3000, 30);
    assertNear(distanceM, 30 * YARD_M, 50);
  });
}

test("the bell is the cutoff of a backyard lap, and only a slow lap is warned of it", () => {
  const run = backyards.loop().runTo(YARD_M, 50).standUntil(60);
  assert.deepEqual(run.noticesOf("cutoffWarning"), []);
  assert.equal(run.runTo(1.5 * YARD_M, 91).readout.next?.isEtaRed, true);
  assert.equal(run.noticesOf("cutoffWarning").at(-1)?.cutoffAtMs, at(120));
});

test("bells keep to the start, through a pause too", () => {
  const run = backyards.loop().waitUntil(130).tap({ type: "pause" }).waitUntil(190);
  assert.deepEqual(upcomingBells(run.race, run.state, 2), [
    { lap: 5, atMs: at(240) },
    { lap: 6, atMs: at(300) },
  ]);
});

test("a press and a detection of the same lap are one, in either order", () => {
  for (const changes of [{}, { routeGeo: [] }]) {
    const run = lapRun(2000, { distanceM: 10_000, ...changes });
    assert.equal(run.runTo(1950, 12).tap({ type: "lap" }).runTo(2500, 15).readout.lap?.completed, 1);
    assert.equal(run.runTo(4150, 25).tap({ type: "lap" }).runTo(4600, 28).readout.lap?.completed, 2);
  }
});

test("with no GPS the button counts laps, but a double tap counts once", () => {
  const run = lapRun(2000, { distanceM: 10_000 });
  for (const minutes of [12, 12.1, 24, 36]) run.waitUntil(minutes).tap({ type: "lap" });
  assert.deepEqual([run.readout.lap?.completed, run.readout.distanceM], [3, 6000]);
});

test("laps of a running track are counted to the last, which is the finish", () => {
  const run = lapRun(400, { distanceM: 10_000 });
  assert.deepEqual([run.runTo(9700, 58).readout.lap?.completed, run.readout.reachedFinish], [24, false]);
  assert.deepEqual(
    [run.runTo(10_000, 60).standUntil(62).readout.lap?.completed, run.readout.reachedFinish],
    [25, true],
  );
});

test("checklists start each lap unticked", () => {
  const run = lapRun(2000, { distanceM: 10_000 }).runTo(2000, 12);
  const soup = () => run.checkpoint("cp1").grabItems[0]!;
  run.tap({ type: "tickItem", checkpointId: "cp1", itemKey: soup().key, checked: true }).standUntil(14);
  assert.equal(soup().checked, true);
  run.runTo(2500, 17);
  assert.equal(soup().checked, false);
});

test("checkpoints laid out over the whole race repeat a route of one lap", () => {
  const run = lapRun(2000, {
    distanceM: 6000,
    checkpoints: [{ distanceM: 3000 }, { distanceM: 6000 }],
  }).runTo(4500, 27);
  assertNear(run.readout.distanceM, 4500, 30);
  assert.deepEqual([run.readout.lap?.completed, run.readout.next?.checkpoint.id], [2, "cp2"]);
});

test("a backyard whose phone died for a lap and a half carries on in the right lap", () => {
  const run = backyards
    .loop()
    .runTo(YARD_M / 2, 25)
    .vanishTo(2 * YARD_M + 1000, 128)
    .runTo(3 * YARD_M, 170)
    .standUntil(175);
  assert.equal(run.readout.lap?.completed, 3);
  assertNear(run.readout.distanceM, 3 * YARD_M, 30);
});

test("giving up and walking back to camp is not a lap, but a lap of the night loop is", () => {
  const quit = backyards.loop().runTo(2700, 20).runTo(0, 45).standUntil(50);
  assert.equal(quit.readout.lap?.completed, 0);
  const road = (metres: number) => pointAt(0, Math.abs(metres - YARD_M / 2) - YARD_M / 2);
  assert.equal(backyards.loop().runTo(YARD_M, 50, { placeAt: road }).readout.lap?.completed, 1);
});

test("a lap that the phone spent charging in camp counts once, with or without the button", () => {
  for (const pressed of [true, false]) {
    const run = backyards.loop().runTo(YARD_M, 50).standUntil(110);
    if (pressed) assert.equal(run.tap({ type: "lap" }).readout.lap?.completed, 2);
    const { lap, next } = run.standUntil(120).runTo(1.5 * YARD_M, 145).readout;
    assert.deepEqual([lap?.current, next?.cutoff?.atMs, next?.cutoff?.verdict], [3, at(180), "safe"]);
    const { splits } = summarizeRun(run.race, run.state);
    assert.ok(splits.metric.every(({ durationS }) => durationS > 120));
  }
});

test("strolling out of camp long after giving up adds no laps", () => {
  const run = backyards
    .loop()
    .runTo(YARD_M, 50)
    .standUntil(200, { intervalS: 30 })
    .runTo(YARD_M + 500, 208);
  assert.equal(run.readout.lap?.completed, 1);
});

test("a checkpoint's tasks come up on every lap, and the summary counts them all", () => {
  const tasks = [{ id: "fill", label: "Refill", trigger: "checkpoint" as const, value: "cp1" }];
  const run = lapRun(2000, { distanceM: 10_000, tasks });
  for (const lap of [1, 2, 3]) {
    assert.equal(run.runTo(lap * 2000, lap * 12).checkpoint("cp1").tasks[0]!.done, false);
    if (lap !== 2) run.tap({ type: "tickTask", taskId: "fill", done: true });
  }
  assert.deepEqual(run.fired, ["Refill@11", "Refill@23", "Refill@35"]);
  assert.deepEqual(summarizeRun(run.race, run.state).reminders, [
    { label: "Refill", kind: "task", done: 2, missed: 1 },
  ]);
});

test("a lap race's cutoff is judged by the last lap, and announced once", () => {
  const withCutoff = (minute: number) =>
    lapRun(2000, {
      distanceM: 20_000,
      checkpoints: [{ distanceM: 2000, cutoffAt: new Date(at(minute)).toISOString() }],
    });
  const easy = withCutoff(180);
  assert.equal(readCheckpoint(easy.race, null, "cp1", 0)?.cutoff?.marginS, 3600);
  // The laps to come are expected to be slower.
  assertNear(easy.runTo(3000, 18).readout.next?.cutoff?.marginS, 3100, 400);

  const tight = withCutoff(133).runTo(7000, 42);
  assert.equal(tight.readout.next?.cutoff?.verdict, "tight");
  assert.equal(tight.noticesOf("cutoffWarning").filter(({ verdict }) => verdict === "tight").length, 1);
});
