import { hasTooManyParts, LIMITS } from "@ultra/schema";
import { FileError, quote } from "../fileError";
import { toName } from "../text";
import { addLine, type Drawing } from "./drawing";
import { type DrawnPoint, setElevation, toPoint } from "./points";

// GeoJSON leaves these to each program.
const NAME_PROPERTIES = ["name", "title", "label"];
const KIND_PROPERTIES = ["type", "sym", "marker-symbol", "category"];
// A collection of features, a feature, a collection of geometries, a geometry, and one to spare.
const DEEPEST_NESTING = 5;

interface Label {
  name: string;
  kind: string;
  description?: string;
}

function fieldsOf(value: unknown): Record<string, unknown> {
  return typeof value === "object" && value !== null ? (value as Record<string, unknown>) : {};
}

function listOf(value: unknown): unknown[] {
  if (Array.isArray(value)) return value;
  throw new FileError("The GeoJSON file is damaged: a list of features or coordinates is missing");
}

function labelOf(properties: unknown): Label {
  const fields = new Map(
    Object.entries(fieldsOf(properties)).map(([key, each]) => [key.toLowerCase(), each]),
  );
  const texts = (keys: string[]): string[] =>
    keys
      .map((key) => fields.get(key))
      .filter((each) => typeof each === "string" || typeof each === "number")
      .map((each) => toName(String(each)));
  return {
    name: texts(NAME_PROPERTIES).find(Boolean) ?? "",
    kind: toName(texts(KIND_PROPERTIES).join(" ")),
    description: texts(["description", "desc", "cmt"]).join("\n"),
  };
}

function scalarOf(value: unknown): string | number {
  return typeof value === "number" || typeof value === "string" ? value : "";
}

function readPoints(drawing: Drawing, positions: unknown): DrawnPoint[] {
  const points: DrawnPoint[] = [];
  for (const position of listOf(positions)) {
    drawing.countPoint();
    const [lon, lat, eleM] = listOf(position);
    const point = toPoint(scalarOf(lat), scalarOf(lon));
    if (!point) continue;
    setElevation(point, scalarOf(eleM));
    points.push(point);
  }
  return points;
}

function draw(drawing: Drawing, value: unknown, label: Label, depth: number): void {
  if (depth > DEEPEST_NESTING) throw new FileError("The GeoJSON file is damaged: it is nested too deeply");
  const { type, coordinates, features, geometry, geometries, properties } = fieldsOf(value);
  const drawEach = (children: unknown, ownLabel = label): void =>
    listOf(children).forEach((child) => draw(drawing, child, ownLabel, depth + 1));
  // "MultiPoint" holds a list of what "Point" holds, and so on.
  const [, isMulti, shape] = /^(multi)?(.*)$/s.exec(String(scalarOf(type)).toLowerCase()) ?? [];
  const parts = (): unknown[] => (isMulti ? listOf(coordinates) : [coordinates]);

  if (shape === "featurecollection") drawEach(features);
  else if (shape === "feature") drawEach([geometry], labelOf(properties));
  else if (shape === "geometrycollection") drawEach(geometries);
  else if (shape === "point") {
    const { description, ...words } = label;
    for (const point of readPoints(drawing, parts()))
      drawing.addWaypoint({ ...point, ...words }, description);
  } else if (shape === "linestring") {
    const segments = parts().map((part) => readPoints(drawing, part));
    addLine(drawing.tracks, label.name, segments);
  } else if (shape === "polygon") {
    for (const part of parts())
      addLine(drawing.rings, label.name, [readPoints(drawing, listOf(part)[0] ?? [])]);
  } else if (depth === 0) throw new FileError("This is JSON, but not GeoJSON");
  else if (value !== null && value !== undefined)
    throw new FileError(`${quote(String(scalarOf(type)))} is not one of GeoJSON's types`);
}

function parse(text: string): unknown {
  if (hasTooManyParts(text)) {
    throw new FileError(
      `The file holds more values than ${LIMITS.routePoints.toLocaleString("en")} points need`,
    );
  }
  try {
    return JSON.parse(text.trim());
  } catch (error) {
    throw new FileError(`The GeoJSON file is damaged or cut off: ${toName((error as SyntaxError).message)}`);
  }
}

export function drawGeoJson(drawing: Drawing, text: string): void {
  const root = parse(text);
  drawing.name = labelOf(root).name;
  draw(drawing, root, { name: "", kind: "" }, 0);
}
