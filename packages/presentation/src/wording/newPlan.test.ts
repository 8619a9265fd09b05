import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { advance, prepareRace, readPlanAhead, type RunCommand, startRun } from "@ultra/race-engine";
import { checkGoalCutoffs, checkForecastCutoffs, deltaAgainstNewPlan } from "./newPlan";

const at = (minutes: number) => START_MS + minutes * 60_000;
const race = prepareRace(
  straightPlan({
    distanceM: 20_000,
    checkpoints: [
      { name: "Hut", distanceM: 10_000, plannedElapsedS: 3600 },
      { name: "End", distanceM: 20_000, plannedElapsedS: 7200, cutoffAt: new Date(at(175)).toISOString() },
    ],
  }),
);
const viewpoint = { units: "metric" as const, zone: race.plan, nowMs: at(120) };

/** Twice as slow as planned to the hut. */
function aheadAfter(command: RunCommand) {
  const step = advance(race, startRun(race, { startedAtMs: START_MS }), [
    { type: "arrive", checkpointId: "cp1", atMs: at(120) },
    { ...command, atMs: at(120) },
  ]);
  return readPlanAhead(step.race, step.state, at(120));
}

test("a stop is judged by the forecast, though the plan's times would make the cutoff", () => {
  const { lines } = checkForecastCutoffs(
    aheadAfter({ type: "setStop", checkpointId: "cp1", stopS: 300 }),
    viewpoint,
  );
  assert.equal(lines[0]!.verdict, "likelyMissed");
});

test("a hopeful goal does not hide a cutoff that the forecast misses", () => {
  const ahead = aheadAfter({ type: "setGoal", finishAtMs: at(155) });
  const check = checkGoalCutoffs(ahead, viewpoint);
  assert.equal(check.note, "That pace makes every cutoff, but the forecast has End in danger.");
});

test("a delta with no label names the new plan", () => {
  assert.deepEqual(
    [-300, 0, 300].map((deltaS) => deltaAgainstNewPlan(deltaS).text),
    ["5 min ahead of new plan", "on new plan", "5 min behind new plan"],
  );
});
