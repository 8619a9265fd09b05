import assert from "node:assert/strict";
import { test } from "node:test";
import { gpxFile, gpxTrack, pointAt, START_MS } from "@ultra/fixtures";
import fc from "fast-check";
import { readCourse, readTrack, writeGpx } from ".";

const timed = (time: string) =>
  gpxFile(`<trk><trkseg><trkpt lat="46" lon="8"><time>${time}</time></trkpt></trkseg></trk>`);

test("an exported run reads back as it was, whatever its name", () => {
  const scaled = (limit, divisor) =>
    fc.integer({ min: -limit * divisor, max: limit * divisor }).map((n) => n / divisor);
  const fix = fc.record(
    {
      tMs: fc.nat().map((ms) => START_MS + ms),
      lat: scaled(90, 1e7),
      lon: scaled(180, 1e7),
      eleM: scaled(400, 10),
    },
    { requiredKeys: ["tMs", "lat", "lon"], noNullPrototype: true },
  );
  const readsBack = fc.property(fc.string(), fc.array(fix, { minLength: 1 }), (name, fixes) => {
    assert.deepEqual(readTrack(writeGpx(name, fixes)), fixes);
  });
  fc.assert(readsBack, { seed: 1 });
});

test("an exported name stays text", () => {
  const name = '</name><wpt lat="1" lon="1"/> & ]]>';
  const course = readCourse(writeGpx(name, [pointAt(0), pointAt(100)]));
  assert.deepEqual([course.name, course.waypoints], [name, []]);
});

test("times are in UTC unless they give an offset", () => {
  for (const time of ["2027-06-26T06:00:00", "2027-06-26 06:00:00.000Z", " 2027-06-26T08:00:00+0200 "]) {
    assert.equal(readTrack(timed(time))[0].tMs, START_MS, time);
  }
});

test("a file that is no recording is refused with its cause", () => {
  assert.throws(() => readTrack(gpxFile()), /no track points/);
  assert.throws(() => readTrack(gpxFile(gpxTrack("", [pointAt(0)]))), /no times/);
  assert.throws(() => readTrack(timed("06/07/2027 06:00")), /Line 3: "06\/07\/2027 06:00" is not a time/);
});

test("an exported run has a segment for each stretch between pauses", () => {
  const fixes = [0, 1, 2, 30, 31].map((minute) => ({
    ...pointAt(100 * minute),
    tMs: START_MS + minute * 60_000,
  }));
  const pauseMs = [-1, 2, 29, 40].map((minute) => START_MS + minute * 60_000);
  const segments = writeGpx("Run", fixes, pauseMs).split("<trkseg>").slice(1);
  assert.deepEqual(
    segments.map((segment) => segment.split("<trkpt").length - 1),
    [3, 2],
  );
});
