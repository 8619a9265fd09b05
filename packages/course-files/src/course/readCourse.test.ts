import assert from "node:assert/strict";
import { test } from "node:test";
import { gpxFile, gpxTrack, gpxWaypoint, loopOf, outAndBack, pointAt, routeOf } from "@ultra/fixtures";
import fc from "fast-check";
import { measureCourse, readCourse } from "..";
import { assertNear, questionOf } from "../testing/readers";

/** Part of the straight course, which climbs 10 m a kilometre from 1,000 m. */
const stretch = (fromKm: number, toKm: number) =>
  Array.from({ length: (toKm - fromKm) * 10 + 1 }, (_, step) => ({
    ...pointAt(fromKm * 1000 + step * 100),
    eleM: 1000 + fromKm * 10 + step,
  }));
const factsOf = (...parts: string[]) => measureCourse(readCourse(gpxFile(...parts)));
const kmlFile = (...placemarks: string[]) =>
  `<kml xmlns:gx="http://www.google.com/kml/ext/2.2"><Document><name>Ridge 30</name>${placemarks.map((each) => `<Placemark>${each}</Placemark>`).join("")}</Document></kml>`;
const kmlLine = (points) =>
  `<LineString><coordinates>${points.map(({ lat, lon }) => `${lon},${lat},0`).join("\n")}</coordinates></LineString>`;

test("three consecutive 10 km segments make 30 km, as segments, tracks or placemarks", () => {
  const legs = [stretch(0, 10), stretch(10, 20), stretch(20, 30)];
  const files = [
    gpxFile(gpxTrack("", ...legs)),
    gpxFile(...legs.map((leg) => gpxTrack("", leg))),
    kmlFile(...legs.map(kmlLine)),
  ];
  for (const file of files) assertNear(readCourse(file).lengthM, 30_000, 1);
});

test("a course with elevation on half of its points imports with no drops to zero", () => {
  const gaps = [(index) => index % 2 === 1, (index) => index > 25 && index < 75];
  for (const isMissing of gaps) {
    for (const standIn of [undefined, 0, -32768, -999, 9999]) {
      const points = stretch(0, 10).map((point, index) =>
        isMissing(index) ? { ...point, eleM: standIn } : point,
      );
      const { climbM, descentM, profileM } = factsOf(gpxTrack("", points));
      assertNear(climbM, 100, 4);
      assert.equal(descentM, 0);
      assert.equal(Math.min(...profileM), 1000);
    }
  }
});

test("elevation that is all zero is unknown, but a beach is at sea level", () => {
  assert.equal(measureCourse(readCourse(kmlFile(kmlLine(stretch(0, 5))))).climbM, null);
  const beach = stretch(0, 5).map((point, index) => ({ ...point, eleM: Math.max(0, 40 - index * 2) }));
  assert.equal(readCourse(gpxFile(gpxTrack("", beach))).route.at(-1).eleM, 0);
});

test("legs stored in any order, with one drawn backwards, are joined end to end", () => {
  const order = fc.shuffledSubarray([0, 1, 2, 3, 4], { minLength: 5 });
  const joins = fc.property(order, fc.nat(5), (indexes, backwards) => {
    const legs = indexes.map((i) =>
      i === backwards ? stretch(i * 3, i * 3 + 3).reverse() : stretch(i * 3, i * 3 + 3),
    );
    const { route, lengthM } = readCourse(kmlFile(...legs.map(kmlLine)));
    assertNear(lengthM, 15_000, 1);
    assertNear(route[0].lat, pointAt(0).lat, 1e-6);
  });
  fc.assert(joins, { seed: 1, numRuns: 60 });
});

test("numbered legs of a loop start at leg 1", () => {
  const leg = (number) =>
    gpxTrack(
      `Leg ${number}`,
      routeOf((metres) => loopOf(9000)(metres + (number - 1) * 3000), 3000),
    );
  const course = readCourse(gpxFile(leg(2), leg(3), leg(1)));
  assert.deepEqual(course.route[0], pointAt(0));
  assert.equal(measureCourse(course).courseType, "loop");
});

test("two races in one file are asked about, never joined", () => {
  const file = gpxFile(gpxTrack("Short", stretch(0, 10)), gpxTrack("Long", stretch(0, 25)));
  assert.deepEqual(questionOf(() => readCourse(file)).choices, [
    { value: "1", label: "Short, 10.0 km" },
    { value: "2", label: "Long, 25.0 km" },
  ]);
  assert.equal(readCourse(file, { lines: "2" }).name, "Long");
  assert.equal(questionOf(() => readCourse(file, { lines: "3" })).topic, "lines");
});

test("lines that only look like one course are asked about", () => {
  const route = gpxTrack("Race", stretch(0, 8))
    .replace(/<\/?trkseg>/g, "")
    .replaceAll("trk", "rte");
  const loops = [9_000, 20_000].map((metres, at) =>
    gpxTrack(`Track ${at + 1}`, routeOf(loopOf(metres), metres)),
  );
  const files = [
    gpxFile(gpxTrack("Both races", stretch(0, 10), stretch(0, 25))),
    gpxFile(route, gpxTrack("To the car park", stretch(0, 1))),
    gpxFile(...loops),
  ];
  for (const file of files) assert.equal(questionOf(() => readCourse(file)).choices.length, 2);
  assertNear(readCourse(gpxFile(gpxTrack("Paused", stretch(0, 10), stretch(11, 20)))).lengthM, 20_000, 1);
});

test("one wild fix is left out, but the far end of a sparse out-and-back stays", () => {
  const wild = [...stretch(0, 5), pointAt(5_000, 80_000), ...stretch(5, 10)];
  assertNear(readCourse(gpxFile(gpxTrack("", wild))).lengthM, 10_000, 1);
  const sparse = [0, 1_000, 6_000, 1_000, 0].map((metres) => pointAt(metres));
  assertNear(readCourse(gpxFile(gpxTrack("", sparse))).lengthM, 12_000, 1);
});

test("a route serves where there is no track, and is left out beside one", () => {
  const route = gpxTrack("Drawn", stretch(0, 8))
    .replace(/<\/?trkseg>/g, "")
    .replaceAll("trk", "rte");
  assertNear(readCourse(gpxFile(route)).lengthM, 8_000, 1);
  assertNear(readCourse(gpxFile(route, gpxTrack("", stretch(0, 9)))).lengthM, 9_000, 1);
});

test("the way a file is written does not change the course", () => {
  const file = gpxFile(gpxTrack("Hill &amp; Dale", stretch(0, 2)));
  const spellings = [
    `\ufeff\n${file.replaceAll("\n", "\r\n")}`,
    file.replaceAll('"', "'"),
    file.replace(/<(\/?)(?=[a-z])/g, "<$1g:"),
    file.replace(/(lat="[^"]*") (lon="[^"]*")/g, "$2\n $1"),
    file.replace(/(\d)\.(\d)/g, "$1,$2"),
    file.replace("Hill &amp; Dale", "<![CDATA[Hill & Dale]]>"),
    file.replace("<trkseg>", '<trkseg><!-- <trkpt lat="1" lon="1"/> --><trkpt lat="0" lon="0"/>'),
    file.replaceAll("</ele>", "</ele><extensions><x:ele>5</x:ele></extensions>"),
  ];
  assert.equal(readCourse(file).name, "Hill & Dale");
  for (const spelling of spellings) assert.deepEqual(readCourse(spelling), readCourse(file));
});

test("a KML recording is read with its markers", () => {
  const coords = stretch(0, 4).map(({ lat, lon, eleM }) => `<gx:coord>${lon} ${lat} ${eleM}</gx:coord>`);
  const marker = `<name>Hut</name><Point><coordinates>8, ${pointAt(2500).lat}</coordinates></Point>`;
  const { name, lengthM, visits } = measureCourse(
    readCourse(kmlFile(marker, `<gx:Track>${coords.join("")}</gx:Track>`)),
  );
  assert.deepEqual([name, lengthM, visits[0].name, visits[0].distanceM], ["Ridge 30", 4000, "Hut", 2500]);
});

test("waypoints come in running order, once for each visit, with cues unticked", () => {
  const { visits } = factsOf(
    gpxWaypoint({ ...pointAt(10_000), name: "Summit" }),
    gpxWaypoint({ ...pointAt(4_000, 20), name: "Hut" }),
    gpxWaypoint({ ...pointAt(7_000), name: "Turn left", type: "Left" }),
    gpxWaypoint({ ...pointAt(0), name: "Start" }),
    gpxWaypoint({ ...pointAt(5_000, 3_000), name: "Hotel" }),
    gpxTrack("", routeOf(outAndBack(10_000), 20_000)),
  );
  assert.deepEqual(
    visits.map(
      ({ name, distanceM, suggested }) => `${name} ${Math.round(distanceM / 100) / 10} ${suggested}`,
    ),
    ["Hut 4 true", "Turn left 7 false", "Summit 10 true", "Turn left 13 false", "Hut 16 true"],
  );
});

test("a waypoint that names its distance is ticked on that pass only", () => {
  const tickedM = (name: string) =>
    factsOf(gpxWaypoint({ ...pointAt(4_000), name }), gpxTrack("", routeOf(outAndBack(10_000), 20_000)))
      .visits.filter(({ suggested }) => suggested)
      .map(({ distanceM }) => distanceM);
  assert.deepEqual(tickedM("CP 2 (16.4km) Hut"), [16_000]);
  for (const name of ["Hut, km 4 / 16", "Hut (4.1 km, 16.4 km)", "10 Mile Creek"])
    assert.deepEqual(tickedM(name), [4_000, 16_000], name);
});

test("a damaged file is refused with its cause", () => {
  const file = gpxFile(gpxTrack("", stretch(0, 2)));
  const refusals: [string, RegExp][] = [
    ["", /is empty/],
    ["name,km\nHut,4", /not a GPX, KML, .* file/],
    ["<!doctype html><html><body>Sign in</body></html>", /not a GPX, KML, .* file/],
    [file.slice(0, 900), /cut off/],
    [file.replace('lat="46.0000000"', 'lat="146"'), /Line 4: The latitude "146"/],
    [file.replace("</ele>", ""), /Line 4: .*"ele" is never closed/],
    // Refused for its size before the first point is read.
    [gpxFile("<trkpt/>".repeat(500_001)), /limit of 500,000 points/],
    [gpxFile(gpxWaypoint({ ...pointAt(0), name: "Hut" })), /no track, route or line/],
    [gpxFile(gpxTrack("", [pointAt(5), pointAt(5)])), /no length/],
  ];
  for (const [text, message] of refusals) assert.throws(() => readCourse(text), message);
});
