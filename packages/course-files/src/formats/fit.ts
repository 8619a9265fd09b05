import FitParser from "fit-file-parser";
import { FileError } from "../fileError";
import { toName } from "../text";
import { addLine, type Drawing } from "./drawing";
import { checkFitSize } from "./fitSize";
import { type DrawnPoint, setElevation, toPoint } from "./points";

/** The fields that are used, of any message. A file may give each of them another type than the profile does. */
type Message = Partial<
  Record<
    "position_lat" | "position_long" | "altitude" | "enhanced_altitude" | "timestamp" | "name" | "type",
    unknown
  >
>;

interface Messages {
  course?: Message;
  records?: Message[];
  course_points?: Message[];
}

function parse(bytes: Uint8Array): Messages {
  let messages: Messages | undefined;
  try {
    new FitParser({ force: false }).parse(new Uint8Array(bytes).buffer, (error, data) => {
      if (!error) messages = data as Messages;
    });
  } catch {
    // The parser reports some faults by throwing and others through its callback.
  }
  if (!messages) throw new FileError("The FIT file is damaged or cut off. Export or download it again");
  return messages;
}

function textOf(value: unknown): string {
  return typeof value === "string" ? toName(value) : "";
}

function pointOf(message: Message): DrawnPoint | undefined {
  const { position_lat: lat, position_long: lon, enhanced_altitude: eleM = message.altitude } = message;
  const point = typeof lat === "number" && typeof lon === "number" ? toPoint(lat, lon) : undefined;
  if (point && typeof eleM === "number") setElevation(point, eleM);
  return point;
}

export function drawFit(drawing: Drawing, bytes: Uint8Array): void {
  checkFitSize(bytes);
  const { course, records = [], course_points: coursePoints = [] } = parse(bytes);
  const points: DrawnPoint[] = [];
  for (const record of records) {
    const point = pointOf(record);
    if (!point) continue;
    drawing.countPoint();
    if (drawing.isRecording && record.timestamp instanceof Date) point.tMs = record.timestamp.getTime();
    points.push(point);
  }
  addLine(drawing.tracks, textOf(course?.name), [points]);
  // By position alone, since exporters often leave a course point's distance at 0.
  for (const message of coursePoints) {
    const point = pointOf(message);
    if (point) drawing.addWaypoint({ ...point, name: textOf(message.name), kind: textOf(message.type) });
  }
}
