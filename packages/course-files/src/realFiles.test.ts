import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";
import { routeLengthM } from "@ultra/race-engine";
import { buildPlan, measureCourse, pinToWaypoints, readCourse, readLocalTime, readTrack } from ".";
import { assertNear, readTable } from "./testing/readers";
import { savedAgain } from "./testing/savedAgain";

const skip = !process.env.REAL_DATA && "REAL_DATA is not set";
const bytesOf = (path: string) => readFileSync(`${process.env.REAL_DATA}/files/${path}`);
const textOf = (path: string) => bytesOf(path).toString();
const factsOf = (file: string) => measureCourse(readCourse(bytesOf(`courses/${file}`)));

const COURSES = [
  { file: "ws100_2025.gpx", km: 161.1, type: "point", stations: 21 },
  { file: "utmb_2025.gpx", km: 172.4, type: "loop", stations: 0 },
  { file: "templiers_endurance_2025.gpx", km: 98.7, type: "loop", stations: 11 },
  { file: "kosci100_route.gpx", km: 102.3, type: "point", stations: 9 },
  { file: "bob_graham.gpx", km: 101, type: "loop", isFlat: true },
  { file: "javelina100_2021.gpx", km: 159.2, type: "loop" },
  { file: "backyard_santo_domingo.gpx", km: 6.7, type: "loop" },
  { file: "dark_divide100.kml", km: 160.7, type: "loop", stations: 11, isFlat: true },
  { file: "garmin_connect_course.fit", km: 48.3, type: "point", stations: 4 },
  { file: "suunto_run.tcx", km: 2.9, type: "point", stations: 0 },
  { file: "caltopo_map.json", km: 22.2, type: "point" },
];

for (const { file, km, type, stations, isFlat = false } of COURSES) {
  test(`${file} is ${km} km`, { skip }, () => {
    const { lengthM, courseType, climbM, visits } = factsOf(file);
    assertNear(lengthM / 1000, km, 0.06);
    assert.deepEqual([courseType, climbM === null], [type, isFlat]);
    if (stations !== undefined) assert.equal(visits.filter(({ suggested }) => suggested).length, stations);
  });
}

test("a map's aid stations are ticked in running order", { skip }, () => {
  const ticked = factsOf("caltopo_map.json").visits.filter(({ suggested }) => suggested);
  assert.deepEqual(
    ticked.map(({ name }) => name),
    ["01 Aid", "02 Aid", "03 Aid", "04 Aid", "05 Aid"],
  );
});

test("a watch's TCX recording gives its fixes", { skip }, () => {
  const fixes = readTrack(bytesOf("courses/suunto_run.tcx"));
  assert.equal(fixes[0].tMs, Date.parse("2018-02-23T16:55:43Z"));
  assertNear(routeLengthM(fixes), 2_900, 60);
});

const WESTERN_STATES = { km: 161.1, start: "2025-06-28T05:00", zone: "America/Los_Angeles" };
const UTMB = { km: 172.4, start: "2025-08-29T17:45", zone: "Europe/Paris" };
const TABLES = [
  {
    file: "ws100_aid.csv",
    race: WESTERN_STATES,
    count: 23,
    lastM: 161_256,
    cutoffsH: { escarpment: null, foresthill: 18.75, finish: 30 },
    firstEleM: 2628,
  },
  {
    file: "vermont100_aid.csv",
    race: { km: 161, start: "2025-07-19T04:00", zone: "America/New_York" },
    count: 26,
    lastM: 160_934,
    cutoffsH: { "camp 10 bear in": 21, finish: 30 },
  },
  {
    file: "utmb_2025_checkpoints.csv",
    race: UTMB,
    count: 23,
    lastM: 175_400,
    cutoffsH: { vallorcine: 41.5, chamonix: 46.75 },
    firstEleM: 1666,
  },
  {
    file: "vvx224_2026_aid.csv",
    race: { km: 224, start: "2026-05-13T10:00", zone: "Europe/Paris" },
    count: 7,
    lastM: 224_000,
    cutoffsH: { "col d'eylac": 10, volvic: 62 },
  },
];

for (const { file, race, ...expected } of TABLES) {
  test(`${file} gives ${expected.count} checkpoints however it was saved`, { skip }, () => {
    for (const [way, text] of Object.entries(savedAgain(textOf(`tables/${file}`)))) {
      const { stations, cutoffsH, endsAtFinish } = readTable(text, race);
      const found = [stations.length, stations.at(-1).distanceM, stations[0].elevationM, endsAtFinish];
      assert.deepEqual(found, [expected.count, expected.lastM, expected.firstEleM, true], way);
      for (const [name, hours] of Object.entries(expected.cutoffsH)) {
        assert.equal(
          cutoffsH[stations.findIndex((each) => each.name.toLowerCase() === name)],
          hours,
          `${way}: ${name}`,
        );
      }
    }
  });
}

test("a table's stations take the coordinates of their waypoints", { skip }, () => {
  const { stations } = pinToWaypoints(
    readTable(textOf("tables/ws100_aid.csv"), WESTERN_STATES),
    factsOf("ws100_2025.gpx"),
  );
  assert.deepEqual(
    stations.filter(({ lat }) => !lat).map(({ name }) => name),
    ["Escarpment", "No Hands Bridge", "Finish"],
  );
});

test("the official distance is kept on a shorter line", { skip }, () => {
  const course = readCourse(textOf("courses/utmb_2025.gpx"));
  const list = readTable(textOf("tables/utmb_2025_checkpoints.csv"), UTMB);
  const start = readLocalTime(UTMB.start, UTMB.zone);
  const plan = buildPlan({
    raceName: "UTMB",
    route: course.route,
    facts: measureCourse(course),
    list,
    start,
    goalS: 144_000,
  });
  assert.deepEqual(
    [plan.distanceM, plan.checkpoints.length, plan.checkpoints[22].plannedElapsedS],
    [175_400, 23, 144_000],
  );
});
