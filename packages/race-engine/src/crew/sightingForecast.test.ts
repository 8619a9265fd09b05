import assert from "node:assert/strict";
import { test } from "node:test";
import { atMinute, loopOf, routeOf, START_MS, straightPlan } from "@ultra/fixtures";
import { type Sighting, sightingForecastSchema } from "@ultra/schema";
import fc from "fast-check";
import type { LastWord } from "./lastWord";
import { findSightingFault } from "./sightingFaults";
import { forecastFromSightings } from "./sightingForecast";

const STATIONS = [2_000, 6_000, 10_000].map((distanceM) => ({
  distanceM,
  plannedElapsedS: distanceM * 0.36,
}));
const LOOP = { distanceM: 10_000, checkpoints: STATIONS, routeGeo: routeOf(loopOf(10_000), 10_000) };
const LAPS = { ...LOOP, courseType: "lap" as const, lapDistanceM: 10_000 };
const loop = straightPlan({ ...LOOP, courseType: "loop" });

const word = (more: Partial<LastWord> = {}): LastWord => ({
  ...{ startedAtMs: START_MS, gunMs: START_MS, atMs: START_MS, clockAheadMs: 0, cutoffShiftMs: 0 },
  ...{ distanceM: 0, skippedM: 0, lap: 0, reversed: false, checkpoints: [] },
  ...more,
});

const seen = (checkpointId: string, inMin: number, outMin?: number): Sighting => ({
  checkpointId,
  arrivedAt: new Date(atMinute(inMin)).toISOString(),
  leftAt: outMin === undefined ? undefined : new Date(atMinute(outMin)).toISOString(),
});

test("on any kind of plan, every window is in order and after the sighting", () => {
  const plans = [
    loop,
    straightPlan({ ...LAPS, distanceM: 40_000 }),
    straightPlan({ ...LAPS, lapIntervalMin: 90 }),
    straightPlan({ ...LOOP, routeGeo: [] }),
    straightPlan({
      ...LOOP,
      checkpoints: [0, 6_000, 10_000].map((distanceM) => ({ distanceM, plannedElapsedS: 0 })),
    }),
  ];
  const minutes = fc.integer({ min: 1, max: 3_000 });
  const sighting = fc.tuple(
    fc.constantFrom("cp1", "cp2", "cp3"),
    minutes,
    fc.option(fc.nat(300), { nil: undefined }),
  );
  const holds = fc.property(
    fc.constantFrom(...plans),
    sighting,
    fc.boolean(),
    (plan, [id, inMin, stopMin], reversed) => {
      const sightings = [seen(id, inMin, stopMin === undefined ? undefined : inMin + stopMin)];
      const { checkpoints } = sightingForecastSchema.parse(
        forecastFromSightings(plan, word({ reversed }), sightings),
      );
      for (const { forecastS, nextLapS } of checkpoints) {
        const [earlyS, middleS, lateS] = (forecastS ?? nextLapS)!;
        assert.ok(earlyS <= middleS && middleS <= lateS);
        // A backyard runner who is still in camp after the bell has timed out.
        assert.ok(earlyS >= (inMin + (stopMin ?? 0)) * 60 || (plan.lapIntervalMin && nextLapS));
      }
    },
  );
  fc.assert(holds, { seed: 1, numRuns: 80 });
});

test("a loop that is run the other way round is forecast in that order", () => {
  const ahead = (reversed: boolean) =>
    forecastFromSightings(loop, word({ reversed }), [seen("cp2", 30)])!.checkpoints.map(({ id }) => id);
  assert.deepEqual([ahead(false), ahead(true)], [["cp3"], ["cp1", "cp3"]]);
});

test("a stop that the runner planned on the way counts, and so does a phone clock that is out", () => {
  const finishS = (more: Partial<LastWord>) =>
    forecastFromSightings(loop, word(more), [seen("cp1", 12, 12)])!.checkpoints.at(-1)!.forecastS![1];
  const sleeping = [
    { id: "cp2", stopS: 3_600 },
    { id: "cp3", plannedS: 7_200 },
  ];
  assert.ok(Math.abs(finishS({ checkpoints: sleeping }) - finishS({}) - 3_600) < 300);
  const slow = { clockAheadMs: -1_200_000, startedAtMs: START_MS - 1_200_000, atMs: START_MS - 1_200_000 };
  assert.ok(Math.abs(finishS(slow) - finishS({})) < 30);
});

test("a sighting soon after a replacement phone was started is timed from the gun", () => {
  const replaced = word({ startedAtMs: atMinute(55), atMs: atMinute(55) });
  const course = { checkpoints: loop.checkpoints, repeatsEachLap: false };
  assert.equal(findSightingFault(course, replaced, [], seen("cp3", 60), atMinute(60)), null);
  assert.equal(
    findSightingFault(course, word(), [], seen("cp3", 5), atMinute(60))?.kind,
    "tooSoonAfterStart",
  );
});

test("a replacement phone that began late in a lap does not make the runner seem laps ahead", () => {
  const joined = word({ startedAtMs: atMinute(40), atMs: atMinute(45), distanceM: 7_500 });
  const laps = straightPlan({ ...LAPS, distanceM: 80_000 });
  const { lap, checkpoints } = forecastFromSightings(laps, joined, [seen("cp1", 72, 72)])!;
  assert.equal(lap, 2);
  const toNextMin = checkpoints.find(({ id }) => id === "cp2")!.forecastS![1] / 60 + 40 - 72;
  assert.ok(toNextMin > 20 && toNextMin < 30, String(toNextMin));
});
