import assert from "node:assert/strict";
import { test } from "node:test";
import { longPlan } from "@ultra/fixtures";
import { boundsOf, type MapBounds, type MapPoint } from "@ultra/presentation";
import { moveBy } from "@ultra/race-engine";
import fc from "fast-check";
import { CORRIDOR_M, courseBoxes, estimateBytes } from "./courseBoxes";
import { TEST_BASEMAP } from "./testing/testBasemap";

const WORLD: MapBounds = [-180, -85, 180, 85];
/** Boxes stop this far short of the edge of the tiles that they hold. */
const SLACK_DEGREES = 1e-4;

const wrapped = ({ lat, lon }: MapPoint) => ({ lat, lon: ((lon + 540) % 360) - 180 });
const holds = ([west, south, east, north]: MapBounds, { lat, lon }: MapPoint) =>
  Math.max(west - lon, lon - east, south - lat, lat - north) <= SLACK_DEGREES;

test("the boxes hold the corridor beside any leg, across the antimeridian too", () => {
  const between = (min: number, max: number) =>
    fc.integer({ min: min * 100, max: max * 100 }).map((value) => value / 100);
  const start = fc.record({ lat: between(-70, 70), lon: fc.oneof(between(-180, 180), fc.constant(179.99)) });
  const legM = between(-20_000, 20_000);
  const strayM = between(-CORRIDOR_M / 2, CORRIDOR_M / 2);
  fc.assert(
    fc.property(
      start,
      legM,
      legM,
      between(0, 1),
      strayM,
      strayM,
      (from, eastM, northM, share, strayEastM, strayNorthM) => {
        const boxes = courseBoxes([from, wrapped(moveBy(from, eastM, northM))], WORLD);
        const runner = wrapped(moveBy(from, share * eastM + strayEastM, share * northM + strayNorthM));
        assert.ok(boxes.some((box) => holds(box, runner)));
        assert.ok(boxes.every(([west, , east]) => east - west < 2));
      },
    ),
    { seed: 1, numRuns: 300 },
  );
});

test("a long course takes a fraction of the rectangle around it", () => {
  const { routeGeo } = longPlan({
    distanceM: 320_000,
    goalS: 360_000,
    routePoints: 5_000,
    checkpointCount: 1,
  });
  const corridorBytes = estimateBytes(courseBoxes(routeGeo, WORLD), TEST_BASEMAP);
  assert.ok(corridorBytes < estimateBytes([boundsOf(routeGeo)!], TEST_BASEMAP) / 5);
});

test("nothing is fetched beyond the basemap, or for a plan with no route", () => {
  assert.deepEqual(courseBoxes([{ lat: -32, lon: 116 }], TEST_BASEMAP.bounds), []);
  assert.deepEqual(courseBoxes([], WORLD), []);
  assert.equal(estimateBytes([], TEST_BASEMAP), 0);
});
