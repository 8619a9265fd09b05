import assert from "node:assert/strict";
import { test } from "node:test";
import { atMinute, raceAt, steadyRunning, straightPlan } from "@ultra/fixtures";
import type { RunEvent } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import fc from "fast-check";
import {
  describeHeadline,
  describeLockScreen,
  describeStatus,
  describeTimelineRow,
  type FigureView,
  RUN_FIGURES,
} from "./index";

const plan = straightPlan({
  distanceM: 8_000,
  eleAt: (metres) => metres / 20,
  checkpoints: [
    { distanceM: 5_000, plannedStopS: 120, cutoffAt: new Date(atMinute(45)).toISOString() },
    { distanceM: 8_000 },
  ],
});

const figureText = ({ value, unit }: FigureView) => `${value} ${unit}`;

function headlineAt(minute: number, events: RunEvent[] = [steadyRunning(0, minute)], units?: Units) {
  const { readout, viewpoint } = raceAt(minute, plan, events, units);
  return describeHeadline(readout, viewpoint)!;
}

test("the headline follows the race from the gun to the line", () => {
  const { title, figure } = headlineAt(-2, []);
  assert.deepEqual([title, figure?.value, figure?.unit], ["Start at 06:00", "2", "min 00 s"]);
  assert.deepEqual(
    [15, 25, 30, 40].map((minute) => headlineAt(minute).label),
    ["Next checkpoint", "Here now", "Last leg", "Finish line"],
  );
});

test("the countdown is in the runner's units, and gets finer close up", () => {
  assert.equal(headlineAt(15).countdown, "2.0 km · 10 min");
  assert.equal(headlineAt(15, undefined, "imperial").countdown, "1.2 mi · 10 min");
  assert.equal(headlineAt(23).countdown, "400 m · 2 min");
});

test("no run, however it is tapped, puts a broken value on a screen", () => {
  const tap = fc.record({
    type: fc.constantFrom("arrive", "leave", "undoArrival", "pause", "resume"),
    checkpointId: fc.constantFrom("cp1", "cp2"),
  });
  const fiveMinutes = fc.record({ hasGps: fc.boolean(), taps: fc.array(tap, { maxLength: 2 }) });
  const property = fc.property(fc.array(fiveMinutes, { maxLength: 8 }), (spells) => {
    const events = spells.flatMap(({ hasGps, taps }, index): RunEvent[] => [
      ...(hasGps ? [steadyRunning(5 * index, 5 * index + 5)] : []),
      ...taps.map((command) => ({ ...command, atMs: atMinute(5 * index + 5) })),
    ]);
    const { readout, checkpoint, viewpoint } = raceAt(5 * spells.length, plan, events);
    const words = JSON.stringify([
      [describeHeadline, ...Object.values(RUN_FIGURES)].map((describe) => describe(readout, viewpoint)),
      describeLockScreen(readout, "Race", viewpoint),
      ["cp1", "cp2"]
        .map(checkpoint)
        .map((each) => [describeStatus(each, readout, viewpoint), describeTimelineRow(each, viewpoint)]),
    ]);
    for (const text of words.match(/"[^"]*"/g)!) assert.doesNotMatch(text, /NaN|undefined|null|Infinity|-\d/);
  });
  fc.assert(property, { seed: 1, numRuns: 100 });
});

test("a delta of ten minutes or more cannot be taken for a time of day", () => {
  const { readout } = raceAt(0, plan);
  const shown = [-300, 599, -618, 4_320, 7_200].map((deltaS) => RUN_FIGURES.delta({ ...readout, deltaS })!);
  assert.deepEqual(shown.map(figureText), [
    "5:00 ahead",
    "9:59 behind",
    "10 min ahead",
    "1 h 12 min behind",
    "2 h behind",
  ]);
});

test("the finish time stands still at the line", () => {
  assert.equal(headlineAt(50, [steadyRunning(0, 40)]).countdown, "in 0:40:00");
});

test("a planned sleep holds the delta until it is overslept", () => {
  const checkpoints = [
    { distanceM: 5_000, plannedElapsedS: 25 * 60, plannedStopS: 180 * 60 },
    { distanceM: 10_000, plannedElapsedS: 230 * 60 },
  ];
  const deltaAt = (minute: number) => {
    const { readout } = raceAt(minute, straightPlan({ distanceM: 10_000, checkpoints }), [
      steadyRunning(0, 25),
    ]);
    return figureText(RUN_FIGURES.delta(readout)!);
  };
  assert.deepEqual([27, 145, 220].map(deltaAt), ["0:00 on plan", "0:00 on plan", "15 min behind"]);
});

test("in a station, the next ETA allows for the rest of the stop", () => {
  assert.equal(headlineAt(25.5, [steadyRunning(0, 25)]).note, "Then CP2 · 3.0 km · ETA 06:42");
});

test("with a stale position it looks for one, and gives no ETA or delta", () => {
  const { readout, viewpoint } = raceAt(240, plan, [steadyRunning(0, 15)]);
  const { label, countdown, note, figure } = describeHeadline(readout, viewpoint)!;
  assert.deepEqual(
    [label, countdown, note, figure?.value, figure?.color, RUN_FIGURES.delta(readout)?.value],
    ["Looking for position", "2.0 km", "when last seen", "–", "text", "–"],
  );
});
