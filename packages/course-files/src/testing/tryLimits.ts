// Run by limits.test.ts under a cap on memory. Prints what became of each input.
import { gpxFile, gpxTrack, gpxWaypoint, pointAt, straightPlan } from "@ultra/fixtures";
import { FitEncoder } from "fit-file-parser/encoder";
import { FileError, measureCourse, readCourse, readPlanJson, readTrack } from "..";
import { readTable } from "./readers";

const MB = 2 ** 20;
const times = (count: number, part: (index: number) => string) =>
  Array.from({ length: count }, (_, index) => part(index)).join("");
const track = (count: number, inner = "") =>
  `<trk><trkseg>${times(count, (i) => `<trkpt lat="${(40 + i / 1e5).toFixed(5)}" lon="8">${inner}</trkpt>`)}</trkseg></trk>`;
const waypoints = (count: number) =>
  gpxFile(
    times(count, (i) => gpxWaypoint({ ...pointAt(1000 + i * 10), name: "Cairn" })),
    gpxTrack("", [pointAt(0), pointAt(60_000)]),
  );
const table = (count: number) =>
  `Name,km,Cutoff (hours)\n${times(count, (i) => `Hut ${i},${i + 1},${i + 1}\n`)}`;
const planWith = (field: string, element: string, count: number) =>
  `${JSON.stringify(straightPlan({ distanceM: 100 })).slice(0, -1)},"${field}":[${`${element},`.repeat(count - 1)}${element}]}`;

/** One definition of a record with so many fields of no size, and then records of one byte each. */
function tinyMessages(count: number, fieldCount: number): Uint8Array {
  const definition = [0x40, 0, 0, 20, 0, fieldCount, ...Array(fieldCount).fill([3, 0, 2]).flat()];
  const file = Buffer.alloc(12 + definition.length + count + 2);
  file.set([12, 0x20, 0, 0, 0, 0, 0, 0, ...Buffer.from(".FIT"), ...definition]);
  file.writeUint32LE(file.length - 14, 4);
  file.writeUint16LE(FitEncoder.calculateCRC(file.subarray(0, -2)), file.length - 2);
  return file;
}

const INPUTS = {
  "course at the point limit": () =>
    measureCourse(readCourse(gpxFile(track(500_000, "<ele>900</ele>")))).courseType,
  "course past the point limit": () =>
    readCourse(`<kml><LineString><coordinates>${"8,46 ".repeat(9 * MB)}</coordinates></LineString></kml>`),
  "course past the size limit": () => readCourse(" ".repeat(50 * MB + 1)),
  "course past the length limit": () =>
    readCourse(
      gpxFile(
        gpxTrack("", [
          { lat: -60, lon: 8 },
          { lat: 60, lon: 8 },
        ]),
      ),
    ),
  "course at the waypoint limit": () => measureCourse(readCourse(waypoints(5_000))).visits.length,
  "course past the waypoint limit": () => readCourse(waypoints(5_001)),
  "course of endless nesting": () => readCourse(`<gpx>${"<a>".repeat(16 * MB)}`),
  "course of one endless word": () =>
    readCourse(`<kml><LineString><coordinates>${"8".repeat(10 * MB)}</coordinates></LineString></kml>`),
  "GeoJSON near the point limit": () =>
    readCourse(
      `{"type":"LineString","coordinates":[${times(499_000, (i) => `[8,${(40 + i / 1e5).toFixed(5)}],`)}[8,44.99]]}`,
    ).route.length,
  "GeoJSON of tiny values": () => readCourse(`{"features":[${"{},".repeat(16 * MB)}{}]}`),
  "TCX past the point limit": () => readCourse(`<TrainingCenterDatabase>${"<Trackpoint/>".repeat(500_001)}`),
  "FIT past the size limit": () => readCourse(Buffer.alloc(21 * MB, ".FIT")),
  "FIT of tiny messages": () => readCourse(tinyMessages(19 * MB, 0)),
  "FIT of tiny messages at the limit": () => readCourse(tinyMessages(1_499_000, 0)),
  "FIT of empty fields": () => readCourse(tinyMessages(MB, 255)),
  "list of endless words": () => readTable(`${"Hut 1 km 2 - 3:00 (a) ".repeat(22)}\n`.repeat(1_400)),
  "recording at the point limit": () =>
    readTrack(gpxFile(track(500_000, "<time>2027-06-26T06:00:00Z</time>"))).length,
  "table at the checkpoint limit": () => readTable(table(500), { km: 500 }).stations.length,
  "table past the checkpoint limit": () => readTable(table(501), { km: 501 }),
  "table far past the checkpoint limit": () => readTable(table(40_000), { km: 0 }),
  "table past the size limit": () => readTable(" ".repeat(MB + 1)),
  "table above endless times": () =>
    readTable(table(500) + `* ${"9:00 ".repeat(100)}\n`.repeat(900), { km: 500 }),
  "table of only separators": () => readTable(',"'.repeat(MB / 4) + "\n".repeat(MB / 2)),
  "table of one endlessly divided column": () =>
    readTable(`Name,km,${"a/".repeat(1e5)}\nHut,1,${"b/".repeat(1e5)}`).stations.length,
  "plan at the point limit": () =>
    readPlanJson(planWith("routeGeo", '{"lat":1,"lon":2}', 500_000)).routeGeo.length,
  "plan past the point limit": () => readPlanJson(planWith("routeGeo", '{"lat":1,"lon":2}', 500_001)),
  "plan of empty points": () => readPlanJson(planWith("routeGeo", "{}", 500_000)),
  "plan of empty checkpoints": () => readPlanJson(planWith("checkpoints", "{}", 700_000)),
  "plan of tiny values": () => readPlanJson(planWith("tasks", "{}", 16 * MB)),
};

function outcomeOf(read: () => unknown) {
  try {
    return String(read());
  } catch (error) {
    if (error instanceof FileError) return error.message;
    throw error;
  }
}

for (const [name, read] of Object.entries(INPUTS)) console.log(`${name}: ${outcomeOf(read)}`);
