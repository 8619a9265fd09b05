import assert from "node:assert/strict";
import { test } from "node:test";
import { pointAt, raceAt, steadyRunning, straightPlan } from "@ultra/fixtures";
import { claims, nextStep } from "./nextStep";

const plan = straightPlan({ distanceM: 12_000, checkpoints: [{ distanceM: 4_000 }, { distanceM: 12_000 }] });

function stepAt(minute: number, lastFixMin = minute) {
  const { race, readout } = raceAt(minute, plan, [steadyRunning(0, lastFixMin)]);
  const step = nextStep(race, readout);
  return step && [step.label, step.expected];
}

test("the button offers arriving until the runner is at the spot, and only then leaving", () => {
  assert.deepEqual(
    [10, 17.75, 18.8, 19.5, 20, 60].map((minute) => stepAt(minute)),
    [
      ["Arrived at checkpoint", false],
      ["Arrived at checkpoint", false],
      ["Arrived at checkpoint", true],
      ["Arrived at checkpoint", true],
      ["Leave checkpoint", true],
      null,
    ],
  );
});

test("off the course, an arrival is expected only beside the station", () => {
  const { race, readout } = raceAt(2.5, plan, [steadyRunning(0, 2.5)]);
  const expectedAt = (metres: number) =>
    nextStep(race, {
      ...readout,
      offCourseM: 200,
      position: { ...readout.position!, ...pointAt(metres, 200) },
    })?.expected;
  assert.deepEqual([500, 4_000].map(expectedAt), [false, true]);
});

test("with no GPS, an arrival is taken at the runner's word", () => {
  assert.deepEqual(stepAt(20, 10), ["Arrived at checkpoint", true]);
});

test("a little past a checkpoint's mark, an arrival more likely means that one than the next", () => {
  const namesAt = (minute: number) => {
    const { race, readout } = raceAt(minute, plan, [steadyRunning(0, minute)]);
    return claims(race, readout).map(({ name }) => name);
  };
  assert.deepEqual([10, 23, 45].map(namesAt), [["CP1"], ["CP1", "CP2"], ["CP2"]]);
});
