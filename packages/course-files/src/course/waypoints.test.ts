import assert from "node:assert/strict";
import { test } from "node:test";
import { gpxFile, gpxTrack, gpxWaypoint, loopOf, outAndBack, pointAt, routeOf } from "@ultra/fixtures";
import fc from "fast-check";
import {
  checkTableDirection,
  measureCourse,
  readCourse,
  readLocalTime,
  pinToWaypoints,
  stationsFromVisits,
  withWaypointCutoffs,
  settleVisits,
  toPlanWaypoints,
} from "..";
import { assertNear, questionOf, readTable } from "../testing/readers";

/** A 20 km course with waypoints written as "km:name:type|…". */
function courseWith(marks: string, placeAt = pointAt) {
  const waypoints = marks.split("|").map((mark) => {
    const [km, name, type] = mark.split(":");
    return gpxWaypoint({ ...placeAt(Number(km) * 1_000), name, type });
  });
  return gpxFile(...waypoints, gpxTrack("", routeOf(placeAt, 20_000, 100)));
}

const tickedIn = (file: string, answers = {}) =>
  measureCourse(readCourse(file, answers))
    .visits.filter(({ suggested }) => suggested)
    .map(({ name, distanceM }) => `${Math.round(distanceM / 1_000)} ${name}`)
    .join("|");

test("what looks like a station is ticked, and warnings, sights and markers are not", () => {
  const cases = {
    "5::Aid Station|11::Drinking Water|13::Left|20::finish": "5 Checkpoint 1|11 Checkpoint 2|20 Finish",
    "5:|12:": "5 Checkpoint 1|12 Checkpoint 2",
    "5:1|10:2|15:3": "5 1|10 2|15 3",
    "5:5:Food|10:10:Food": "5 5|10 10",
    "6.5:km 6.5|14:km 14": "7 km 6.5|14 km 14",
    "5:5|10:10|15:15|7:Hut": "7 Hut",
    "4.83:Mile 3|9.66:Mile 6|14.48:Mile 9": "",
    "6:Mill|9:No water for 8 km:Caution|12:Road:Dangerous Area|15:Lake view:Scenic Area": "6 Mill",
    "6:Mill:Water|9:Top:Summit|12:Farm:Flag, Blue|15:Aid 3:Parking Area": "6 Mill|12 Farm|15 Aid 3",
    "3:Water crossing|6:Aid 1|8:No water here|9:Cattle gate|11:Viewpoint|14:Turn left after aid station":
      "6 Aid 1",
    "4:Rucky Chucky Crossing|8:Road crossing - marshal|12:Hell Gate": "4 Rucky Chucky Crossing|12 Hell Gate",
    "3:Links abbiegen|6:Alm|9:Links abbiegen|14:Links abbiegen": "6 Alm",
    "4:Water|9:Water|14:Water": "4 Water|9 Water|14 Water",
    "5:5 km|10:10 km|15:15 km|7:001|12:002": "7 001|12 002",
    "6:Pike:Summit|12:Fell:Summit": "6 Pike|12 Fell",
    "0:Start|8:Start of the climb|13:50K Start aid|20:Finish":
      "8 Start of the climb|13 50K Start aid|20 Finish",
  };
  for (const [marks, ticked] of Object.entries(cases))
    assert.equal(tickedIn(courseWith(marks)), ticked, marks);
});

test("a station with a waypoint for each pass keeps each name for its own pass", () => {
  const cases = {
    "4:CP3 Col|4:CP1 Col": "4 CP1 Col|16 CP3 Col",
    "4:Col inbound|4.06:Col outbound": "4 Col outbound|16 Col inbound",
    "4:Col in|4:Col out": "4 Col out|16 Col in",
    "4:Mill AS (mi 9.9)": "16 Mill AS (mi 9.9)",
    "4:Col (return)": "16 Col (return)",
    "4:Mill (16 km)|4:Bridge (4 km)": "4 Bridge (4 km)|16 Mill (16 km)",
    "9.3:Ridge, km 10.6": "11 Ridge, km 10.6",
  };
  for (const [marks, ticked] of Object.entries(cases))
    assert.equal(tickedIn(courseWith(marks, outAndBack(10_000))), ticked, marks);
});

test("named points of a line are offered, but not a program's numbering", () => {
  const points = routeOf(pointAt, 20_000, 100).map(({ lat, lon }, step) => {
    const name = { 50: "Refuge du Lac", 80: "Turn left", 120: "Farm" }[step] ?? `RPT${step}`;
    return `<rtept lat="${lat}" lon="${lon}"><name>${name}</name></rtept>`;
  });
  const route = `<rte>${points.join("")}</rte>`;
  for (const line of [route, route.replaceAll("rtept", "trkpt").replaceAll("rte", "trk")])
    assert.equal(tickedIn(gpxFile(line)), "5 Refuge du Lac|12 Farm");
});

test("a line that runs against its waypoints is asked about, and can be reversed", () => {
  const files = [
    courseWith("20:Départ|15:Mill"),
    courseWith("0::finish|15:Mill"),
    courseWith("15:CP1 Mill|6:CP2 Farm", loopOf(20_000)),
    courseWith("15:Mill (5.1 km)"),
  ];
  for (const file of files) {
    assert.equal(questionOf(() => readCourse(file)).topic, "direction");
    assert.match(tickedIn(file, { direction: "reverse" }), /^5 .*Mill/);
    assert.match(tickedIn(file, { direction: "drawn" }), /15 .*Mill/);
  }
  assert.match(tickedIn(courseWith("0:Start/Finish|5:Aid 1|12:Aid 2", loopOf(20_000))), /^5 Aid 1/);
});

test("a line that runs against the table is asked about", () => {
  const climbing = routeOf(pointAt, 20_000, 100).map((point, step) => ({ ...point, eleM: 500 + 5 * step }));
  const course = readCourse(
    gpxFile(gpxWaypoint({ ...pointAt(15_000), name: "Mill" }), gpxTrack("", climbing)),
  );
  const check = (text: string) =>
    checkTableDirection(readTable(text, { km: 20 }), course.route, measureCourse(course));
  const backwards = [
    "Name,km\nMill,5\nFinish,20",
    `Name,km,Lat,Lon\nFarm,3,${pointAt(17_000).lat},8\nFinish,20,,`,
    "Name,km,Altitude\nFarm,3,1350\nFinish,20,500",
  ];
  for (const text of backwards) assert.equal(questionOf(() => check(text)).topic, "direction", text);
  check("Name,km,Altitude\nMill,15,1250\nFinish,20,1500");
});

test("wild fixes add nothing to a course, wherever they come and however many in a row", () => {
  const [index, count] = [fc.constantFrom(0, 1, 3, 250, 498, 500, 501), fc.integer({ min: 1, max: 40 })];
  const addsNothing = fc.property(
    index,
    count,
    fc.integer({ min: 1_500, max: 900_000 }),
    (at, strays, awayM) => {
      const points = routeOf(pointAt, 10_000);
      points.splice(at, 0, ...Array.from({ length: strays }, (_, each) => pointAt(at * 20 + each, awayM)));
      assertNear(readCourse(gpxFile(gpxTrack("", points))).lengthM, 10_000, 61);
    },
  );
  fc.assert(addsNothing, { seed: 1, numRuns: 60 });
});

test("a description's distance from the start picks the pass and the direction, and a leg's does not", () => {
  const described = (text: string, placeAt = outAndBack(10_000)) =>
    courseWith("4:Mill", placeAt).replace("</wpt>", `<desc>${text}</desc></wpt>`);
  for (const text of ["Aid station, mile 9.9", "km 16", "16 km - soup", "Distance: 16.0 km. Next aid: 4 km"])
    assert.equal(tickedIn(described(text)), "16 Mill", text);
  for (const text of [
    "4.0 km to the finish",
    "Next aid at km 16",
    "km 4 and 16",
    "km 4 out, km 16 back",
    `km 4\n${"Soup\n".repeat(90)}km 16`,
  ])
    assert.equal(tickedIn(described(text)), "4 Mill|16 Mill", text);
  const { visits } = measureCourse(readCourse(described("km 4")));
  assert.match(questionOf(() => settleVisits(visits, {})).choices[0].label, /^Mill, 16/);
  assert.deepEqual(toPlanWaypoints(readCourse(described("km 16")).waypoints)[0].statedM, [16_000]);
  assert.equal(questionOf(() => readCourse(described("Aid at km 16", pointAt))).topic, "direction");
});

test("a cutoff in a description is asked about, and a device's timestamp is not", () => {
  const start = readLocalTime("2027-06-26T13:00", "UTC");
  const stationsOf = (text: string, answers = {}, table = "") => {
    const gpx = courseWith("8:Mill").replace("</wpt>", `<desc><![CDATA[${text}]]></desc></wpt>`);
    const course = readCourse(gpx);
    const facts = measureCourse({ ...course, waypoints: toPlanWaypoints(course.waypoints) });
    const list = table
      ? pinToWaypoints(readTable(table, { km: 20 }), facts)
      : stationsFromVisits(facts.visits);
    return withWaypointCutoffs(list, start, answers).stations;
  };
  for (const text of [
    "Cutoff 14:30",
    "Soup. Leave by 2:30 PM",
    "Cutoff: 2:30 PM<br>Hours to cutoff: 1.5 hours",
    "<td>Barrière</td><td>14h30</td>",
  ]) {
    const { choices } = questionOf(() => stationsOf(text));
    assert.match(choices.map(({ label }) => label).join("|"), /^Sat.14:30 at Mill[^|]*\|None of them$/, text);
    assert.equal(stationsOf(text, { notedCutoffs: "1" })[0].cutoffAt, "2027-06-26T14:30:00Z", text);
  }
  assert.equal(questionOf(() => stationsOf("Cutoff 14:30", {}, "Station,km\nMill,8")).topic, "notedCutoffs");
  assert.equal(
    stationsOf("Cutoff 14:30", {}, "Station,km,Cutoff\nMill,8,9 AM")[0].cutoffAt,
    "2027-06-26T15:00:00Z",
  );
  assert.equal(stationsOf("27-JUN-21 14:30:00")[0].cutoffAt, undefined);
});

test("a mere name among numbered stations is asked about", () => {
  const { visits } = measureCourse(
    readCourse(courseWith("4:Aid 1|6:Runner|9:Aid 2|12:High Hut|13:Nest (13.1 km)|15:Aid 3")),
  );
  const namesBy = (waypoints?: string) =>
    settleVisits(visits, { waypoints })
      .map(({ name }) => name)
      .join();
  assert.deepEqual(
    questionOf(namesBy).choices.map(({ label }) => label.slice(0, 6)),
    ["Runner", "None o"],
  );
  assert.equal(namesBy("none"), "Aid 1,Aid 2,High Hut,Nest (13.1 km),Aid 3");
  assert.equal(namesBy("1"), "Aid 1,Runner,Aid 2,High Hut,Nest (13.1 km),Aid 3");
});

test("a program's own names for a route's points hide no station and make none", () => {
  for (const stepM of [250, 1_000]) {
    const points = routeOf(pointAt, 20_000, stepM).map(({ lat, lon }, at) => {
      const name = at * stepM === 9_000 ? "Mill" : `RP${at}`;
      return `<rtept lat="${lat}" lon="${lon}"><name>${name}</name></rtept>`;
    });
    assert.equal(tickedIn(gpxFile(`<rte>${points.join("")}</rte>`)), "9 Mill");
  }
});
