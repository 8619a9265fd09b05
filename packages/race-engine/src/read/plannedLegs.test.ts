import assert from "node:assert/strict";
import { test } from "node:test";
import { samplePlan } from "@ultra/fixtures";
import { prepareRace } from "../course/race";
import { readPlannedLegs } from "./plannedLegs";

test("the legs' climbs add up to the course's, and a pace leaves out the stop before it", () => {
  const plan = samplePlan();
  [plan.checkpoints[0].plannedElapsedS, plan.checkpoints[1].plannedElapsedS] = [3_400, 3_400 + 120 + 6_300];
  const race = prepareRace(plan);
  const legs = readPlannedLegs(race);
  assert.ok(Math.abs(legs.reduce((sum, { climbM }) => sum + climbM, 0) - race.climbM) < 4);
  assert.deepEqual(
    legs.slice(0, 2).map(({ distanceM, paceSPerKm }) => [distanceM, paceSPerKm]),
    [
      [8_500, 400],
      [10_500, 600],
    ],
  );
});

test("a leg has no pace while either end has no time, and no climb without a course", () => {
  const plan = { ...samplePlan(), routeGeo: [] };
  plan.checkpoints[0].plannedElapsedS = 0;
  const [first, second] = readPlannedLegs(prepareRace(plan));
  assert.deepEqual([first.paceSPerKm, second.paceSPerKm, second.climbM], [null, null, null]);
});
