import assert from "node:assert/strict";
import { test } from "node:test";
import { pointAt } from "@ultra/fixtures";
import { distanceBetweenM } from "@ultra/race-engine";
import fc from "fast-check";
import { readSituation } from "./situation";
import { readStops } from "./stops";
import { cutLine, readStretch, stretchAsDrawn } from "./stretch";
import { atMin, COURSE, followedRun } from "./testing/followedRuns";

function stretchAt(minute: number, run = followedRun()) {
  const nowMs = atMin(minute);
  return readStretch(run, COURSE, readStops(run, COURSE), readSituation(run, nowMs, COURSE), nowMs);
}

test("in silence the stretch runs from the late forecast to the early one, and only moves on", () => {
  assert.equal(stretchAt(115)?.toM, 20_000);
  assert.equal(stretchAt(130)?.fromM, 20_000);
  const movesOn = (minute: number) => {
    const [now, later] = [stretchAt(minute)!, stretchAt(minute + 1)!];
    return 15_000 < now.fromM && now.fromM < now.toM && now.fromM < later.fromM && now.toM <= later.toM;
  };
  fc.assert(fc.property(fc.integer({ min: 101, max: 198 }), movesOn), { seed: 1 });
});

test("a runner last heard in a planned stop is not moved on before it ends", () => {
  const inHut = followedRun({
    courseM: 10_000,
    atCheckpointId: "cp1",
    leaveByS: 240 * 60,
    checkpoints: [
      { id: "cp1", inS: 5_000 },
      { id: "cp2", forecastS: [290 * 60, 300 * 60, 340 * 60] },
    ],
  });
  assert.equal(stretchAt(230, inHut), null);
  assert.deepEqual(stretchAt(265, inHut), { fromM: 12_500, toM: 15_000 });
});

test("nothing is estimated for a runner who is in touch, was not going on, or should have finished", () => {
  assert.deepEqual([stretchAt(95), stretchAt(201)], [null, null]);
  for (const said of [
    { state: "paused" as const },
    { offCourseM: 400 },
    { turnedBackM: 500 },
    { inVehicle: true },
  ])
    assert.equal(stretchAt(120, followedRun(said)), null);
});

test("the map's piece follows the pins, and the other way round counts from the line's end", () => {
  const line = [0, 4_000, 8_000, 12_000].map((metres) => pointAt(metres));
  const pins = { courseM: [0, 5_000, 10_000], share: [0, 0.25, 1] };
  const stretch = stretchAsDrawn({ fromM: 2_500, toM: 5_000 }, followedRun({ reversed: true }), 10_000);
  const offsetsM = cutLine(line, pins, stretch).map(
    (point) => Math.round(distanceBetweenM(pointAt(0), point) / 100) * 100,
  );
  assert.deepEqual(offsetsM, [3_000, 4_000, 7_500]);
});
