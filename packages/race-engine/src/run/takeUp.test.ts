import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, loopOf, outAndBack, routeOf, START_MS, straightPlan } from "@ultra/fixtures";
import type { PlanContent } from "@ultra/schema";
import { advance, prepareRace, readRun, type RunEvent, type RunSetup, startRun } from "../index";
import { assertNear, at } from "../testing/TestRun";

const LAP_M = 4_000;
const loop = loopOf(LAP_M);
const lapPlan = (laps: number[], routeGeo = routeOf(loop, LAP_M)) =>
  straightPlan({
    courseType: "lap",
    distanceM: 20 * LAP_M,
    lapDistanceM: LAP_M,
    routeGeo,
    checkpoints: laps.map((lap) => ({ distanceM: lap * LAP_M })),
  });
const LAP_PLANS = {
  repeated: lapPlan([1]),
  listed: lapPlan(Array.from({ length: 20 }, (_, lap) => lap + 1)),
};

/** Five hours in, where the plan expects 50 km. */
function joinAt(plan: PlanContent, fromM: number, setup: Partial<RunSetup>, taps: RunEvent[] = []) {
  const race = prepareRace(plan);
  const fixes = fixesAlong({ fromM, toM: fromM + 300, fromMs: at(300), toMs: at(303), placeAt: loop });
  const started = startRun(race, { startedAtMs: START_MS, nowMs: at(300), ...setup });
  return readRun(race, advance(race, started, [...taps, { type: "fixes", fixes }]).state, at(303));
}

for (const [kind, plan] of Object.entries(LAP_PLANS)) {
  test(`a slow runner's spare phone counts ${kind} laps on from where the first was last seen`, () => {
    const lastSeen = { distanceM: 31_000, atMs: at(285) };
    for (const fromM of [31_000, 32_000, 33_000])
      assertNear(joinAt(plan, fromM, { lastSeen }).distanceM, fromM + 300, 30);
  });

  test(`${kind} laps that are stated before the first fix stand, wherever in the lap it falls`, () => {
    for (const fromM of [28_050, 30_000, 31_300]) {
      const { distanceM } = joinAt(plan, fromM, {}, [{ type: "setLapCount", completed: 7, atMs: at(300) }]);
      assertNear(distanceM, fromM + 300, 30);
    }
  });
}

test("with no route, the laps that were last seen stand", () => {
  const lastSeen = { distanceM: 31_000, atMs: at(285) };
  assert.equal(joinAt(lapPlan([1], []), 31_000, { lastSeen }).lap?.completed, 7);
});

test("on an out-and-back, a slow runner who was last seen on the way out is not put on the way home", () => {
  const placeAt = outAndBack(40_000);
  const plan = straightPlan({ distanceM: 80_000, routeGeo: routeOf(placeAt, 80_000, 100) });
  const lastSeen = { distanceM: 29_000, atMs: at(290) };
  const race = prepareRace(plan);
  const fixes = fixesAlong({ fromM: 30_000, toM: 30_000, fromMs: at(300), toMs: at(301), placeAt });
  const started = startRun(race, { startedAtMs: START_MS, nowMs: at(300), lastSeen });
  assertNear(advance(race, started, [{ type: "fixes", fixes }]).state.courseM, 30_000, 30);
});

test("a phone that takes over in mid-race counts the climb behind the runner from the course", () => {
  const eleAt = (metres: number) => 500 + metres / 20;
  const race = prepareRace(straightPlan({ distanceM: 20_000, eleAt }));
  const fixes = fixesAlong({ fromM: 8_000, toM: 10_000, fromMs: at(80), toMs: at(100), eleAt });
  const started = startRun(race, { startedAtMs: START_MS, nowMs: at(80) });
  const { state } = advance(race, started, [{ type: "fixes", fixes }]);
  assertNear(readRun(race, state, at(100)).elevGainM, 500, 10);
});
