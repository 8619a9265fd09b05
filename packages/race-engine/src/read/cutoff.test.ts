import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import type { Checkpoint } from "@ultra/schema";
import fc from "fast-check";
import { clamp, correctResult, readLeaveCall, readRun, readRunResult, readTimeline } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";
import { surveyCutoffs } from "./cutoffSurvey";

const closesAt = (minutes: number) => ({ cutoffAt: new Date(at(minutes)).toISOString() });

/** A hut at 10 km and the finish at 30 km, planned at 6 min/km. */
const hutRace = (hut: Partial<Checkpoint>, finish: Partial<Checkpoint> = {}) =>
  new TestRun(
    straightPlan({
      distanceM: 30_000,
      checkpoints: [
        { distanceM: 10_000, ...hut },
        { distanceM: 30_000, plannedElapsedS: 180 * 60 + (hut.plannedStopS ?? 0), ...finish },
      ],
    }),
    { intervalS: 15 },
  );

test("the delta holds through a planned stop, and then runs from the planned departure", () => {
  const run = hutRace({ plannedStopS: 7_200 }).runTo(10_000, 65);
  assertNear(run.standUntil(170).readout.deltaS, 300, 20);
  assertNear(minuteOf(run.readout.next?.etaMs), 185 + 130, 3);
  assertNear(run.standUntil(195).readout.deltaS, 900, 20);
  assertNear(run.runTo(20_000, 255).readout.deltaS, 900, 5);
});

test("a stop cut short is time gained", () => {
  const run = hutRace({ plannedStopS: 7_200 }).runTo(10_000, 60).standUntil(120).runTo(11_000, 126);
  assertNear(run.readout.deltaS, -3_600, 5);
});

test("a runner who is behind does not get the whole planned stop", () => {
  const run = hutRace({ plannedStopS: 3_600 }, closesAt(290)).runTo(10_000, 80).standUntil(83);
  const { here, keyCutoff } = run.readout;
  assert.equal(keyCutoff?.cutoff?.verdict, "likelyMissed");
  assert.equal(here?.leaveByMs, here?.latestLeaveMs);
  // Leaving then uses up just what the cutoff is short of.
  assertNear(minuteOf(here?.leaveByMs), 140 + keyCutoff.cutoff.marginS! / 60, 5);
  const givenMs = here!.leaveByMs!;
  assertNear(run.standUntil(100).readout.here?.leaveByMs, givenMs, 120_000);
});

test("time beyond the planned stop is granted by the forecast's late end", () => {
  const { here, next } = hutRace({}, closesAt(260)).runTo(10_000, 60).standUntil(62).readout;
  assertNear(minuteOf(here?.latestLeaveMs), 62 + next!.cutoff!.lateMarginS! / 60, 5);
});

test("a station ahead has its latest time to leave too", () => {
  const run = hutRace(closesAt(200), closesAt(240));
  const latestMin = minuteOf(run.runTo(2_000, 12).checkpoint("cp1").latestLeaveMs);
  assert.ok(latestMin > 60 && latestMin < 120, String(latestMin));
});

test("the cutoff that matters most is the one that demands the most, not the nearest or the least margin", () => {
  const { keyCutoff, next } = hutRace(closesAt(85), closesAt(245)).runTo(9_000, 54).readout;
  assert.equal(keyCutoff?.checkpoint.id, "cp2");
  assert.ok(next!.cutoff!.marginS! < keyCutoff.cutoff!.marginS!);
});

test("the cutoff that matters most is chosen anew by the fix that shows a departure", () => {
  const checkpoints = [
    { distanceM: 10_000, plannedStopS: 7_200 },
    { distanceM: 15_000, plannedElapsedS: 210 * 60 },
    { distanceM: 20_000, plannedElapsedS: 240 * 60, ...closesAt(170) },
    { distanceM: 30_000, plannedElapsedS: 300 * 60, ...closesAt(235) },
  ];
  const run = new TestRun(straightPlan({ distanceM: 30_000, checkpoints })).runTo(10_000, 60).standUntil(62);
  assert.equal(run.readout.keyCutoff?.checkpoint.id, "cp3");
  while (run.readout.here) run.runTo(run.metres + 10, run.minutes + 0.06);
  assert.equal(run.readout.keyCutoff?.checkpoint.id, "cp4");
});

test("both paces cover the same ground, with planned stops left out", () => {
  const { cutoff } = hutRace({ plannedStopS: 3_600 }, closesAt(230)).runTo(5_000, 30).readout.keyCutoff!;
  assertNear(cutoff?.paces?.neededSPerKm, (140 * 60) / 25, 0.5);
  const { neededSPerKm, headingSPerKm } = cutoff!.paces!;
  assertNear(25 * (neededSPerKm - headingSPerKm), cutoff!.marginS!, 1);
});

test("a pace that nobody can run is not advice", () => {
  const { need, keyCutoff } = hutRace(closesAt(58)).runTo(9_000, 56).readout;
  assert.deepEqual([keyCutoff?.cutoff?.verdict, need], ["likelyMissed", null]);
});

test("holding the pace needed, as far as it says, misses no cutoff on the way and keeps the key one in reach", () => {
  const leg = fc.record({
    gradient: fc.integer({ min: -15, max: 20 }),
    stopMin: fc.constantFrom(0, 0, 5, 60),
    slackMin: fc.integer({ min: -25, max: 30 }),
  });
  const seen = new Set<string>();
  const property = fc.property(fc.array(leg, { minLength: 2, maxLength: 5 }), (legs) => {
    const eleAt = (metres: number) =>
      legs.reduce(
        (eleM, { gradient }, i) => eleM + (gradient / 100) * clamp(metres - 6000 * i, 0, 6000),
        4000,
      );
    const stations = legs.map(({ stopMin }, i) => ({
      distanceM: 6000 * (i + 1),
      plannedStopS: i < legs.length - 1 ? 60 * stopMin : 0,
      plannedElapsedS: 7200 * (i + 1),
    }));
    const after1Km = (checkpoints: typeof stations) =>
      new TestRun(straightPlan({ distanceM: 6000 * legs.length, checkpoints, eleAt }), {
        intervalS: 30,
      }).runTo(1000, 9);
    const free = after1Km(stations);
    const closingMin = stations.map(
      ({ plannedStopS }, i) =>
        minuteOf(free.checkpoint(`cp${i + 1}`).likely?.middleMs) + plannedStopS / 60 + legs[i]!.slackMin,
    );
    const run = after1Km(stations.map((station, i) => ({ ...station, ...closesAt(closingMin[i]!) })));
    const { need, keyCutoff } = run.readout;
    if (!need) return;
    seen
      .add(need.to.id === keyCutoff!.checkpoint.id ? "own" : "nearer")
      .add(need.cutStopsS ? "cut" : "whole");
    let stoppedS = 0;
    for (const [i, { distanceM, plannedStopS }] of stations.slice(0, need.to.order).entries()) {
      stoppedS += plannedStopS;
      const cutS = Math.min(stoppedS, need.cutStopsS ?? 0);
      const throughS = 540 + (need.neededSPerKm * (distanceM - 1000)) / 1000 + stoppedS - cutS;
      assert.ok(throughS <= 60 * closingMin[i]! + 2, `cp${i + 1} is missed`);
    }
    const { neededSPerKm, headingSPerKm } = keyCutoff!.cutoff!.paces!;
    assert.ok(need.neededSPerKm / need.headingSPerKm <= neededSPerKm / headingSPerKm + 1e-9);
  });
  fc.assert(property, { seed: 1, numRuns: 150 });
  assert.equal(seen.size, 4);
});

test("a stop that is given up for the key cutoff is not charged to a nearer one as well", () => {
  const { need } = hutRace({ plannedStopS: 3_600, ...closesAt(105) }, closesAt(170)).runTo(1_000, 6).readout;
  assert.deepEqual([need?.to.id, need?.cutStopsS], ["cp2", 3_600]);
  assertNear(need?.neededSPerKm, (164 * 60) / 29, 0.5);
});

test("a station that has closed counts no planned stop, and gives no time to leave", () => {
  const run = hutRace({ plannedStopS: 1_800, ...closesAt(50) }).runTo(9_000, 54);
  assertNear(run.readout.next?.cutoff?.marginS, -600, 30);
  const { readout } = run.runTo(10_000, 60).standUntil(66);
  assert.deepEqual([readout.here?.cutoff?.verdict, readout.here?.leaveByMs], ["closed", null]);
  assert.equal(readLeaveCall(readout), null);
});

test("the call to leave comes before the station closes, however late the arrival", () => {
  for (const closingMin of [63, 90]) {
    const { readout } = hutRace({ plannedStopS: 3_600, ...closesAt(closingMin) })
      .runTo(10_000, 60)
      .standUntil(61);
    assert.equal(readLeaveCall(readout)?.atMs, at(closingMin - 2));
  }
});

test("the window ahead holds a runner who leaves when told to, and one who takes the planned stop", () => {
  const run = hutRace({ plannedStopS: 7_200, ...closesAt(90) })
    .runTo(10_000, 60)
    .standUntil(65);
  const { earlyMs, lateMs } = run.readout.next!.likely!;
  assert.ok(minuteOf(earlyMs) < 90 + 125 && minuteOf(lateMs) > 180 + 125);
});

test("a corrected finish time changes the crew's verdict with the summary's", () => {
  const run = hutRace({}, closesAt(185)).runTo(30_000, 190).standUntil(192);
  const before = run.state;
  const late = readRunResult(run.race, run.tap({ type: "finish" }).state, before);
  const inTime = correctResult(late, { finishedAtMs: at(180) });
  const { verdict, marginS, cutoff } = inTime.readout.checkpoints.at(-1)!;
  assert.deepEqual([verdict, marginS, cutoff], ["safe", 300, undefined]);
  assert.equal(
    correctResult(inTime, { finishedAtMs: at(189) }).readout.checkpoints.at(-1)?.verdict,
    "closed",
  );
});

test("a forecast that is not a number gives no verdict, and never a safe one", () => {
  const { race, state } = hutRace(closesAt(600), closesAt(900)).runTo(5_000, 30);
  const broken = {
    ...state,
    cutoffSurvey: null,
    form: JSON.parse(JSON.stringify(state.form), (_, value) => (typeof value === "number" ? NaN : value)),
  };
  const { checkpoints } = readTimeline(race, broken, at(30));
  assert.deepEqual(
    checkpoints.map(({ cutoff }) => [cutoff?.verdict, cutoff?.marginS]),
    [
      [null, null],
      [null, null],
    ],
  );
  assert.equal(readRun(race, broken, at(30)).keyCutoff?.cutoff?.verdict, null);
});

test("a stale position gives no verdict and no alert, until the first fix", () => {
  const run = hutRace(closesAt(100), closesAt(400)).runTo(5_000, 30).waitUntil(150);
  const { phase, keyCutoff, next } = run.readout;
  assert.deepEqual(
    [phase, keyCutoff, next?.cutoff?.verdict, next?.isEtaRed],
    ["locating", null, null, false],
  );
  run.vanishTo(25_000, 150).runTo(25_500, 153);
  assert.deepEqual([run.readout.phase, run.readout.keyCutoff?.cutoff?.verdict], ["running", "safe"]);
  assert.deepEqual(run.noticesOf("cutoffWarning"), []);
});

test("a hut with no GPS is trusted through the planned stop, and so is the runner's own word", () => {
  const asleep = hutRace({ plannedStopS: 7_200 }, closesAt(400)).runTo(10_000, 60).standUntil(62);
  assert.deepEqual(
    [200, 300].map((minute) => asleep.waitUntil(minute).readout.phase),
    ["atStation", "locating"],
  );
  const tapped = hutRace({}, closesAt(400)).waitUntil(60).tap({ type: "arrive", checkpointId: "cp1" });
  assert.equal(tapped.waitUntil(70).readout.keyCutoff?.cutoff?.verdict, "safe");
});

test("however the pace wavers, a verdict is told once unless it has been better for an hour", () => {
  const spells = fc.array(fc.integer({ min: 40, max: 90 }), { minLength: 20, maxLength: 20 });
  const property = fc.property(spells, fc.integer({ min: 170, max: 230 }), (tenthsPerKm, cutoffMin) => {
    const run = hutRace({}, closesAt(cutoffMin));
    for (const tenths of tenthsPerKm) run.runTo(run.metres + 1_000, run.minutes + tenths / 10);
    const toldMin = new Map<string, number>();
    for (const { verdict, atMs } of run.noticesOf("cutoffWarning")) {
      assert.ok(minuteOf(atMs) - (toldMin.get(verdict) ?? -Infinity) >= 60);
      toldMin.set(verdict, minuteOf(atMs));
    }
  });
  fc.assert(property, { seed: 1, numRuns: 15 });
});

test("among hundreds of cutoffs, a station's short survey finds what a whole one does", () => {
  const checkpoints = Array.from({ length: 300 }, (_, i) => ({
    distanceM: 400 * (i + 1),
    ...closesAt(i === 150 ? 400 : 300 + 4 * i),
  }));
  const run = new TestRun(straightPlan({ distanceM: 120_000, checkpoints }));
  let shortSurveys = 0;
  for (let metres = 50; metres < 4000; metres += 50) {
    const before = run.state.cutoffSurvey;
    const { race, state } = run.runTo(metres, metres * 0.006);
    const survey = state.cutoffSurvey!;
    assert.equal(survey.keyIndex, 150);
    if (survey === before || survey.atMs !== before?.atMs) continue;
    shortSurveys++;
    const whole = surveyCutoffs(race, { ...state, cutoffSurvey: null }, state.clockMs);
    assertNear(survey.latestLeaveMs ?? 0, whole.latestLeaveMs ?? 0, 60_000);
  }
  assert.ok(shortSurveys > 5);
});
