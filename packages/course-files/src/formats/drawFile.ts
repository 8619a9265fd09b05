import { LIMITS } from "@ultra/schema";
import { decodeText } from "../decodeText";
import { checkFileSize, FileError } from "../fileError";
import type { Drawing } from "./drawing";
import { drawFit } from "./fit";
import { drawGeoJson } from "./geoJson";
import { gpxVisitor } from "./gpxVisitor";
import { kmlVisitor } from "./kmlVisitor";
import { checkPointCount } from "./points";
import { tcxVisitor } from "./tcxVisitor";
import { unpack } from "./unpack";
import { type OnProgress, visitXml } from "./xml";

/** A file's bytes, or its text where that is already at hand. */
export type FileContent = Uint8Array | string;

function isFit(bytes: Uint8Array): boolean {
  return String.fromCharCode(...bytes.subarray(8, 12)) === ".FIT";
}

/** Refuses the usual kind of oversized file without reading it. */
function checkTrackPointCount(text: string): void {
  let count = 0;
  for (let at = text.indexOf("<trkpt"); at !== -1; at = text.indexOf("<trkpt", at + 1)) count++;
  checkPointCount(count);
}

function drawText(drawing: Drawing, text: string, onProgress?: OnProgress): void {
  const opening = text.trimStart()[0];
  if (!opening) throw new FileError("The file is empty");
  if (opening === "{") return drawGeoJson(drawing, text);
  checkTrackPointCount(text);
  const visitors = new Map([
    ["gpx", gpxVisitor(drawing)],
    ["kml", kmlVisitor(drawing)],
    ["trainingcenterdatabase", tcxVisitor(drawing)],
  ]);
  if (opening !== "<" || !visitXml(text, visitors, onProgress)) {
    throw new FileError("This is not a GPX, KML, KMZ, TCX, FIT or GeoJSON file");
  }
}

/** Fills a drawing from a file of any format, which is told by its content and never by its name. */
export function drawFile(drawing: Drawing, file: FileContent, onProgress?: OnProgress): void {
  checkFileSize(file.length, LIMITS.courseFileBytes);
  if (typeof file === "string") return drawText(drawing, file, onProgress);
  const bytes = unpack(file);
  if (isFit(bytes)) drawFit(drawing, bytes);
  else drawText(drawing, decodeText(bytes), onProgress);
}
