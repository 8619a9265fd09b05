import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, gpxFile, gpxTrack, gpxWaypoint, pointAt, samplePlan, START_MS } from "@ultra/fixtures";
import { prepareRace } from "@ultra/race-engine";
import { planInputSchema } from "@ultra/schema";
import fc from "fast-check";
import { FitEncoder } from "fit-file-parser/encoder";
import {
  buildPlan,
  type Course,
  factsOfDistance,
  FileError,
  measureCourse,
  readCourse,
  readLocalTime,
  readPlanJson,
  readTrack,
  stationsFromVisits,
  writeGpx,
} from ".";
import { WRITERS } from "./testing/fileFormats";
import { readTable } from "./testing/readers";

const RACE = { raceName: "Race", start: readLocalTime("2027-06-26T05:00", "America/Denver"), goalS: 86_400 };
const SPLINTERS = [
  ..."<>/\"'&,;:.-\t\n{}[]09 ",
  "",
  "",
  "1e999",
  "NaN",
  "null",
  "<!--",
  "<![CDATA[",
  "&#0;",
  "\ud800",
  "__proto__",
];

/** The text with a few pieces cut out, put in or doubled. */
function damaged(text: string) {
  const cut = fc.tuple(fc.noBias(fc.nat(text.length)), fc.nat(6), fc.option(fc.constantFrom(...SPLINTERS)));
  return fc
    .array(cut, { minLength: 1, maxLength: 3 })
    .map((cuts) =>
      cuts.reduce(
        (all, [at, length, piece]) =>
          all.slice(0, at) + (piece ?? all.slice(at, at + 2 * length)) + all.slice(at + length),
        text,
      ),
    );
}

/** The file with a few bytes changed. A FIT file gets a matching checksum, so that the damage is read. */
function damagedBytes(file: Uint8Array, isFit = false) {
  const change = fc.tuple(fc.noBias(fc.nat(file.length - 1)), fc.nat(255));
  return fc.array(change, { minLength: 1, maxLength: 3 }).map((changes) => {
    const bytes = file.slice();
    for (const [at, value] of changes) bytes[at] = value;
    if (isFit)
      new DataView(bytes.buffer).setUint16(
        bytes.length - 2,
        FitEncoder.calculateCRC(bytes.subarray(0, -2)),
        true,
      );
    return bytes;
  });
}

function makesValidPlan(course: Course) {
  const facts = measureCourse(course);
  planInputSchema.parse(
    buildPlan({ ...RACE, route: course.route, facts, list: stationsFromVisits(facts.visits) }),
  );
}

/** Each text is refused as a fault of the file, or gives a result that `check` accepts. Both must happen. */
function fuzz<File, T>(texts: fc.Arbitrary<File>, read: (text: File) => T, check: (result: T) => unknown) {
  const outcomes = new Set<string>();
  const holds = fc.property(texts, (text) => {
    let result: T;
    try {
      result = read(text);
    } catch (error) {
      if (!(error instanceof FileError)) throw error;
      assert.doesNotMatch(error.message, /Row undefined|\[object/);
      outcomes.add("refused");
      return;
    }
    check(result);
    outcomes.add("read");
  });
  fc.assert(holds, { seed: 1, numRuns: Number(process.env.FUZZ_RUNS ?? 400) });
  assert.equal(outcomes.size, 2);
}

test("any course that is read makes a valid plan", () => {
  const [first, second] = [
    [0, 900, 2000],
    [2000, 3100, 4000],
  ].map((leg) => leg.map((eleM) => ({ ...pointAt(eleM), eleM })));
  const gpx = gpxFile(
    gpxWaypoint({ ...second[0], name: "Hut" }),
    gpxTrack("A", first),
    gpxTrack("B", second),
  );
  const kml =
    "<kml><Placemark><name>A</name><LineString><coordinates>8,46,10 8.01,46.01,90\n8.02,46.03,70</coordinates></LineString></Placemark></kml>";
  fuzz(fc.oneof(damaged(gpx), damaged(kml)), readCourse, makesValidPlan);
});

const SKETCH = {
  name: "Race",
  route: [0, 900, 2000, 3100].map((eleM) => ({ ...pointAt(eleM), eleM })),
  waypoints: [{ ...pointAt(2000), name: "Aid 1" }],
};
const textOf = (bytes: Uint8Array) => new TextDecoder().decode(bytes);

test("any TCX, GeoJSON, FIT or KMZ course that is read makes a valid plan", () => {
  for (const write of [WRITERS.TCX, WRITERS.GeoJSON])
    fuzz(damaged(textOf(write(SKETCH))), readCourse, makesValidPlan);
  fuzz(damagedBytes(WRITERS.FIT(SKETCH), true), readCourse, makesValidPlan);
  fuzz(damagedBytes(WRITERS.KMZ(SKETCH)), readCourse, makesValidPlan);
});

test("any table that is read makes a valid plan", () => {
  const csv =
    'Name,km,Elevation,Cutoff,Lat,Lon,Notes\nStart,0,900,,,,\n"Hut, old",20.5,"1,200",Sat 9:30 AM,46.1,8.2,Soup\nCol,60,2100,26/06/2027 19:00,,,\nFinish,100,900,07:00,46,8,';
  const header = fc.constantFrom(
    "Name",
    "km",
    "Distance",
    "Leg km",
    "Cutoff",
    "Closes out",
    "Day",
    "Elevation",
    "Lat",
    "Lon",
    "",
  );
  const cell = fc.oneof(
    fc.nat(120).map(String),
    fc.constantFrom(
      "Start",
      "Finish",
      "Hut",
      "",
      "-3",
      "0.0001",
      "9:30",
      "Sun 24:00",
      "31/02 10:00",
      "day 0 5am",
      "99h",
    ),
  );
  const grid = fc
    .tuple(fc.tuple(header, header, header), fc.array(fc.tuple(cell, cell, cell), { maxLength: 4 }))
    .map(([headers, rows]) => [headers, ...rows].join("\n"));
  const list =
    "1. Hut (km 20), cutoff Sat 9:30 AM\n2. Col - 60 km - 19:00 (14:00)\nFinish   100 km   Sun 12:00 AM";
  fuzz(fc.oneof(damaged(csv), damaged(list), grid), readTable, (list) =>
    planInputSchema.parse(buildPlan({ ...RACE, route: [], facts: factsOfDistance(100_000), list })),
  );
});

test("any recording that is read has real times and places", () => {
  const gpx = writeGpx("Run", fixesAlong({ fromM: 0, toM: 40, fromMs: START_MS, toMs: START_MS + 15_000 }));
  const run = {
    ...SKETCH,
    route: SKETCH.route.map((point, at) => ({ ...point, tMs: START_MS + at * 60_000 })),
  };
  const files = fc.oneof(
    damaged(gpx),
    damaged(textOf(WRITERS.TCX(run))),
    damagedBytes(WRITERS.FIT(run), true),
  );
  fuzz(files, readTrack, (fixes) => {
    for (const { tMs, lat, lon, eleM = 0 } of fixes)
      assert.ok(Number.isFinite(tMs + eleM) && Math.abs(lat) <= 90 && Math.abs(lon) <= 180);
  });
});

test("any plan that is read can be run", () => {
  const { routeGeo, ...plan } = samplePlan();
  const json = JSON.stringify({ ...plan, routeGeo: routeGeo.filter((_, index) => index % 250 === 0) });
  fuzz(fc.oneof(damaged(json), fc.json()), readPlanJson, (read) => assert.ok(prepareRace(read).lengthM > 0));
});
