import assert from "node:assert/strict";
import { test } from "node:test";
import { gpxFile, gpxTrack, gpxWaypoint, loopOf, pointAt, routeOf, START_MS } from "@ultra/fixtures";
import { gzipSync, zipSync } from "fflate";
import { measureCourse, readCourse, readTrack } from "..";
import { bytesOf, WRITERS } from "../testing/fileFormats";
import { assertNear } from "../testing/readers";

const route = routeOf(pointAt, 6_000, 100).map((point, step) => ({ ...point, eleM: 1_000 + step }));
const SKETCH = { name: "Ridge", route, waypoints: [{ ...pointAt(2_500), name: "Flégère" }] };

test("every format gives the same course", () => {
  for (const [format, write] of Object.entries(WRITERS)) {
    const { name, lengthM, profileM, visits } = measureCourse(readCourse(write(SKETCH)));
    assert.deepEqual(
      [
        name,
        lengthM,
        profileM.at(-1),
        visits.map((visit) => `${visit.name} ${visit.distanceM} ${visit.suggested}`),
      ],
      ["Ridge", 6_000, 1_060, ["Flégère 2500 true"]],
      format,
    );
  }
});

test("FIT and TCX recordings give their fixes", () => {
  const fixes = route.map((point, step) => ({ ...point, tMs: START_MS + step * 30_000 }));
  for (const write of [WRITERS.FIT, WRITERS["gzipped FIT"], WRITERS.TCX]) {
    const read = readTrack(write({ ...SKETCH, route: fixes }));
    assert.deepEqual(
      read.map(({ tMs, eleM }) => [tMs, eleM]),
      fixes.map(({ tMs, eleM }) => [tMs, eleM]),
    );
    assertNear(read.at(-1).lat, pointAt(6_000).lat, 1e-6);
  }
  assert.throws(() => readTrack(WRITERS.GeoJSON(SKETCH)), /no times/);
});

test("names follow the encoding that the file declares, and HTML's entities", () => {
  const file = (name: string) => gpxFile(gpxWaypoint({ ...pointAt(2_500), name }), gpxTrack("", route));
  const spellings = [
    Buffer.from(file("Cañón").replace("UTF-8", "ISO-8859-1"), "latin1"),
    Buffer.from(`\ufeff${file("Cañón").replace("UTF-8", "UTF-16")}`, "utf16le"),
    Buffer.from(file("Cañón").replace("UTF-8", "UTF-16")),
    Buffer.from(file("Ca&ntilde;&#243;n")),
  ];
  for (const bytes of spellings) assert.equal(readCourse(bytes).waypoints[0].name, "Cañón");
  const japanese = Buffer.from(file("\x8e\x52").replace("UTF-8", "Shift_JIS"), "latin1");
  assert.equal(readCourse(japanese).waypoints[0].name, "山");
  assert.equal(readCourse(file("&amp;eacute; & co")).waypoints[0].name, "&eacute; & co");
});

test("a moment without a position is passed over", () => {
  const coords = route.map(({ lat, lon }) => `<gx:coord>${lon} ${lat}</gx:coord><gx:coord> </gx:coord>`);
  const files = [
    `<kml><Placemark><gx:Track><gx:coord/>${coords.join("")}</gx:Track></Placemark></kml>`,
    gpxFile(gpxTrack("", route)).replace("</trkpt>", '</trkpt><trkpt lat="" lon=""><ele>5</ele></trkpt>'),
  ];
  for (const file of files) assertNear(readCourse(file).lengthM, 6_000, 1);
});

test("a polygon's outer edge is the course, unless the file also has a line", () => {
  const [outer, hole] = [9_000, 2_000].map((metres) =>
    routeOf(loopOf(metres), metres).map(({ lat, lon }) => [lon, lat]),
  );
  const ring = (points) => `<LinearRing><coordinates>${points.join(" ")}</coordinates></LinearRing>`;
  const polygon = `<Placemark><Polygon><outerBoundaryIs>${ring(outer)}</outerBoundaryIs><innerBoundaryIs>${ring(hole)}</innerBoundaryIs></Polygon></Placemark>`;
  assertNear(readCourse(`<kml>${polygon}</kml>`).lengthM, 9_000, 20);
  assertNear(readCourse(JSON.stringify({ type: "Polygon", coordinates: [outer, hole] })).lengthM, 9_000, 20);
  const withLine = new TextDecoder().decode(WRITERS.KML(SKETCH)).replace("<Document>", `$&${polygon}`);
  assertNear(readCourse(withLine).lengthM, 6_000, 1);
});

test("a Garmin route follows the detail between its points", () => {
  const at = (tag: string, { lat, lon }) => `<${tag} lat="${lat}" lon="${lon}"`;
  const detail = `<extensions><gpxx:RoutePointExtension>${at("gpxx:rpt", pointAt(3_000, 4_000))}/></gpxx:RoutePointExtension></extensions>`;
  const file = gpxFile(
    `<rte>${at("rtept", pointAt(0))}>${detail}</rtept>${at("rtept", pointAt(6_000))}/></rte>`,
  );
  assertNear(readCourse(file).lengthM, 10_000, 10);
});

test("a damaged or oversized file of any format is refused with its cause", () => {
  const blanks = new Uint8Array(51 * 2 ** 20).fill(32);
  const oversized = zipSync({ "doc.kml": blanks }, { level: 1 });
  const understated = oversized.slice();
  new DataView(understated.buffer).setUint32(22, 1_000, true);
  const refusals: [Uint8Array, RegExp][] = [
    [WRITERS.FIT(SKETCH).slice(0, -30), /FIT file is damaged or cut off/],
    [WRITERS.FIT(SKETCH).map((byte, at) => (at === 200 ? ~byte : byte)), /FIT file is damaged/],
    [WRITERS.TCX(SKETCH).slice(0, -30), /cut off/],
    [WRITERS.KMZ(SKETCH).slice(0, -200), /archive is damaged/],
    [gzipSync(WRITERS.GPX(SKETCH)).slice(0, -200), /archive is damaged/],
    [WRITERS.GeoJSON(SKETCH).slice(0, -30), /GeoJSON file is damaged or cut off/],
    [bytesOf('{"raceName":"A plan"}'), /not GeoJSON/],
    [bytesOf('{"type":"LineString","coordinates":[[2600000,1200000]]}'), /latitude "1200000"/],
    [zipSync({ "xl/workbook.xml": bytesOf("<a/>") }), /holds no GPX/],
    [zipSync({ "50k.gpx": WRITERS.GPX(SKETCH), "100k.gpx": WRITERS.GPX(SKETCH) }), /holds 2 files/],
    [oversized, /Unpacked, .* limit of 50 MB/],
    [understated, /Unpacked, .* limit of 50 MB/],
  ];
  for (const [bytes, message] of refusals) assert.throws(() => readCourse(bytes), message);
});
