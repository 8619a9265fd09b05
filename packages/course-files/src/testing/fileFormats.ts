import { gpxFile, gpxTrack, gpxWaypoint } from "@ultra/fixtures";
import type { RoutePoint } from "@ultra/schema";
import { gzipSync, zipSync } from "fflate";
import { FitBaseType, FitEncoder, type FitEncoderField } from "fit-file-parser/encoder";

export interface Sketch {
  name: string;
  route: (RoutePoint & { tMs?: number })[];
  waypoints: (RoutePoint & { name: string })[];
}

export const bytesOf = (text: string): Uint8Array => new TextEncoder().encode(text);

function gpx({ name, route, waypoints }: Sketch): Uint8Array {
  return bytesOf(gpxFile(waypoints.map(gpxWaypoint).join(""), gpxTrack(name, route)));
}

function kml({ name, route, waypoints }: Sketch): Uint8Array {
  const placemark = (title: string, shape: string, points: RoutePoint[]): string => {
    const tuples = points.map(
      ({ lat, lon, eleM = 0 }) => `${lon.toFixed(7)},${lat.toFixed(7)},${eleM.toFixed(1)}`,
    );
    return `<Placemark><name>${title}</name><${shape}><coordinates>${tuples.join(" ")}</coordinates></${shape}></Placemark>`;
  };
  const markers = waypoints.map((each) => placemark(each.name, "Point", [each]));
  return bytesOf(
    `<kml><Document>${markers.join("")}${placemark(name, "LineString", route)}</Document></kml>`,
  );
}

function tcx({ name, route, waypoints }: Sketch): Uint8Array {
  const position = ({ lat, lon }: RoutePoint): string =>
    `<Position><LatitudeDegrees>${lat.toFixed(7)}</LatitudeDegrees><LongitudeDegrees>${lon.toFixed(7)}</LongitudeDegrees></Position>`;
  const points = route.map((point) => {
    const time = point.tMs ? `<Time>${new Date(point.tMs).toISOString()}</Time>` : "";
    return `<Trackpoint>${time}${position(point)}<AltitudeMeters>${point.eleM?.toFixed(1) ?? ""}</AltitudeMeters></Trackpoint>\n`;
  });
  const markers = waypoints.map(
    (each) =>
      `<CoursePoint><Name>${each.name}</Name>${position(each)}<PointType>Generic</PointType></CoursePoint>`,
  );
  const track = `<Track><Trackpoint><Time>2027-01-01T00:00:00Z</Time></Trackpoint>${points.join("")}</Track>`;
  const body = route[0]?.tMs
    ? `<Activities><Activity><Lap>${track}</Lap></Activity></Activities>`
    : `<Courses><Course><Name>${name}</Name>${track}${markers.join("")}</Course></Courses>`;
  return bytesOf(`<TrainingCenterDatabase>${body}</TrainingCenterDatabase>`);
}

const FIT_MESSAGE = { record: 20, course: 31, coursePoint: 32 };

function fit({ name, route, waypoints }: Sketch): Uint8Array {
  const text = (number: number, words: string): FitEncoderField => {
    const value = FitEncoder.string(words);
    return { number, size: value.length, baseType: FitBaseType.String, value };
  };
  const position = (firstNumber: number, { lat, lon }: RoutePoint): FitEncoderField[] =>
    [lat, lon].map((degrees, at) => ({
      number: firstNumber + at,
      size: 4,
      baseType: FitBaseType.Sint32,
      value: Math.round((degrees * 2 ** 31) / 180),
    }));
  const encoder = new FitEncoder().writeMessage(FIT_MESSAGE.course, [text(5, name)]);
  for (const point of route) {
    const time = FitEncoder.toFitTimestamp(new Date(point.tMs ?? Date.UTC(2027, 0)));
    encoder.writeMessage(FIT_MESSAGE.record, [
      { number: 253, size: 4, baseType: FitBaseType.Uint32, value: time },
      ...position(0, point),
      { number: 2, size: 2, baseType: FitBaseType.Uint16, value: Math.round(((point.eleM ?? 0) + 500) * 5) },
    ]);
  }
  for (const each of waypoints)
    encoder.writeMessage(FIT_MESSAGE.coursePoint, [...position(2, each), text(6, each.name)]);
  return encoder.close();
}

function geoJson({ name, route, waypoints }: Sketch): Uint8Array {
  const position = ({ lat, lon, eleM = 0 }: RoutePoint): number[] =>
    [lon, lat, eleM].map((value) => Number(value.toFixed(7)));
  const feature = (title: string, geometry: object | null): object => ({
    type: "Feature",
    properties: { title },
    geometry,
  });
  const features = [
    feature("A folder", null),
    ...waypoints.map((each) => feature(each.name, { type: "Point", coordinates: position(each) })),
    feature(name, { type: "LineString", coordinates: route.map(position) }),
  ];
  return bytesOf(JSON.stringify({ type: "FeatureCollection", features }));
}

/** One course as each kind of program would save it. */
export const WRITERS = {
  GPX: gpx,
  KML: kml,
  KMZ: (sketch: Sketch): Uint8Array => zipSync({ "images/pin.png": bytesOf("png"), "doc.kml": kml(sketch) }),
  TCX: tcx,
  FIT: fit,
  "gzipped FIT": (sketch: Sketch): Uint8Array => gzipSync(fit(sketch)),
  GeoJSON: geoJson,
};
