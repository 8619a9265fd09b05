import { FileError, quote } from "../fileError";
import { toName } from "../text";
import { addLine, type Drawing } from "./drawing";
import { type DrawnPoint, setElevation, toPoint } from "./points";
import type { XmlVisitor } from "./xml";

// "lon,lat" or "lon,lat,elevation". Spaces round the commas are against the standard, but common.
const TUPLE = /([^\s,]+)(?:\s*,\s*([^\s,]+))?(?: *, *([^\s,]+))?(,\S)?/g;

export function kmlVisitor(drawing: Drawing): XmlVisitor {
  let [placemarkName, description] = ["", ""];
  let segments: DrawnPoint[][] = [];
  let rings: DrawnPoint[][] = [];
  let marker: DrawnPoint | undefined;
  let recorded: DrawnPoint[] = [];

  function addPoint(points: DrawnPoint[], lon?: string, lat?: string, elevation?: string): void {
    drawing.countPoint();
    const point = toPoint(lat, lon);
    if (!point) return;
    setElevation(point, elevation);
    points.push(point);
  }

  function readTuples(text: string): DrawnPoint[] {
    const points: DrawnPoint[] = [];
    for (const [tuple, lon, lat, elevation, excess] of text.matchAll(TUPLE)) {
      if (excess) throw new FileError(`${quote(tuple)} is not a longitude, latitude and elevation`);
      addPoint(points, lon, lat, elevation);
    }
    return points;
  }

  return {
    close(name, text, parent) {
      if (name === "coordinates" && parent === "linestring") segments.push(readTuples(text));
      if (name === "coordinates" && parent === "linearring") rings.push(readTuples(text));
      if (name === "linearring" && parent === "innerboundaryis") rings.pop();
      if (name === "coordinates" && parent === "point") marker = readTuples(text)[0];
      if (name === "coord" && parent === "track") addPoint(recorded, ...text.trim().split(/\s+/, 3));
      if (name === "track") {
        segments.push(recorded);
        recorded = [];
      }
      if (name === "name" && parent === "placemark") placemarkName = toName(text);
      if (name === "description" && parent === "placemark") description = text;
      if (name === "name" && parent === "document") drawing.name ||= toName(text);
      if (name === "placemark") {
        addLine(drawing.tracks, placemarkName, segments);
        for (const ring of rings) addLine(drawing.rings, placemarkName, [ring]);
        if (marker && segments.length === 0)
          drawing.addWaypoint({ ...marker, name: placemarkName, kind: "" }, description);
        [placemarkName, description, segments, rings, marker] = ["", "", [], [], undefined];
      }
    },
  };
}
