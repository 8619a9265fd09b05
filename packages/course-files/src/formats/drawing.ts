import { LIMITS, type RoutePoint } from "@ultra/schema";
import { describedCutoff, describedDistancesM } from "../course/statedDistances";
import { FileError } from "../fileError";
import { checkPointCount, type DrawnPoint } from "./points";

export interface Waypoint extends RoutePoint {
  name: string;
  /** The file's own words for what it marks, such as "Water" or "Left". */
  kind: string;
  /** The distances from the start that its description gives. */
  statedM?: number[];
  /** What its description says of a cutoff. */
  cutoffNote?: string;
}

export interface DrawnLine {
  name: string;
  segments: DrawnPoint[][];
}

/** What a file of any format holds, in the order stored. */
export class Drawing {
  name = "";
  readonly tracks: DrawnLine[] = [];
  readonly routes: DrawnLine[] = [];
  /** The edges of polygons: a loop that was drawn as a shape, or only the boundary of a park. */
  readonly rings: DrawnLine[] = [];
  readonly waypoints: Waypoint[] = [];
  /** Points of a line that have a name of their own. */
  readonly namedPoints: Waypoint[] = [];
  /** A recording is read for its times, and a course for its waypoints. */
  readonly isRecording: boolean;
  private pointCount = 0;

  constructor(purpose: "course" | "recording") {
    this.isRecording = purpose === "recording";
  }

  /** Called for each point, so that reading stops at the first one past the limit. */
  countPoint(): void {
    checkPointCount(++this.pointCount);
  }

  addWaypoint(waypoint: Waypoint, description = ""): void {
    const statedM = describedDistancesM(description);
    if (statedM.length > 0) waypoint.statedM = statedM;
    const cutoffNote = describedCutoff(description);
    if (cutoffNote) waypoint.cutoffNote = cutoffNote;
    if (!this.isRecording && this.waypoints.push(waypoint) > LIMITS.waypoints) {
      throw new FileError(`The file is over the limit of ${LIMITS.waypoints.toLocaleString("en")} waypoints`);
    }
  }
}

export function addLine(lines: DrawnLine[], name: string, segments: DrawnPoint[][]): void {
  const drawn = segments.filter(({ length }) => length > 0);
  if (drawn.length > 0) lines.push({ name, segments: drawn });
}
