import type { Fix } from "@ultra/race-engine";
import { FileError } from "./fileError";
import { drawFile, type FileContent } from "./formats/drawFile";
import { Drawing } from "./formats/drawing";

/** The timed points of a GPX, TCX or FIT recording, in the file's order. */
export function readTrack(file: FileContent): Fix[] {
  const drawing = new Drawing("recording");
  drawFile(drawing, file);
  const points = drawing.tracks.flatMap(({ segments }) => segments.flat());
  if (points.length === 0) throw new FileError("The file has no track points. Use a recording of a run");
  const fixes = points.filter((point): point is Fix => Number.isFinite(point.tMs));
  if (fixes.length === 0)
    throw new FileError("The track has no times. Use a GPX, TCX or FIT recording of a run, not a course");
  return fixes;
}
