import { formatKmOrMiles } from "@ultra/presentation";
import { routeLengthM } from "@ultra/race-engine";
import { LIMITS, type RoutePoint } from "@ultra/schema";
import { FileError } from "../fileError";
import { drawFile, type FileContent } from "../formats/drawFile";
import { Drawing, type Waypoint } from "../formats/drawing";
import type { OnProgress } from "../formats/xml";
import { AmbiguityError, type Answers, prefer } from "../question";
import { isOnlyStartOrFinish, namesStart } from "../text";
import { checkWaypointDirection } from "./direction";
import { type Leg, pointsOf } from "./legs";
import { linesOf } from "./lines";
import { chainLegs, MOST_LEGS_SEARCHED, orderLines } from "./orderLegs";
import { tidyRoute } from "./tidyRoute";
import { stationsAmong } from "./waypointWords";

export interface Course {
  /** Empty if the file gives none. */
  name: string;
  route: RoutePoint[];
  lengthM: number;
  waypoints: Waypoint[];
}

const STOCK_NAME = /^(unnamed|untitled)\b|^(new )?(track|route|course|path) ?\d*$| export$/i;

function askForLines(lines: Leg[], { units = "metric" }: Answers): FileError {
  const problem = `The file holds ${lines.length} lines that do not clearly make one course.`;
  if (lines.length > MOST_LEGS_SEARCHED) return new FileError(`${problem} Export the course alone`);
  return new AmbiguityError({
    topic: "lines",
    takesSeveral: true,
    text: `${problem} Which of them do you run?`,
    choices: lines.map(({ name, points }, index) => ({
      value: String(index + 1),
      label: `${name || "Unnamed"}, ${formatKmOrMiles(routeLengthM(points), units)}`,
    })),
  });
}

function chooseLegs(lines: Leg[], start: RoutePoint | undefined, answers: Answers): Leg[] {
  const answer = answers.lines;
  if (answer === undefined || lines.length === 1) {
    const ordered = orderLines(lines, start);
    if (ordered) return ordered;
  } else {
    const chosen = [...new Set(answer.split(",").map((number) => lines[Number(number) - 1]))];
    if (chosen.every((line) => line !== undefined)) {
      return orderLines(chosen, start) ?? chainLegs(chosen, start) ?? chosen;
    }
  }
  throw askForLines(lines, answers);
}

/** The course in a GPX, KML, KMZ, TCX, FIT or GeoJSON file, as one line in running order. */
export function readCourse(file: FileContent, answers: Answers = {}, onProgress?: OnProgress): Course {
  const drawing = new Drawing("course");
  drawFile(drawing, file, onProgress);
  // Of two at one spot the later is ticked, and a waypoint says more than a point of the line.
  const waypoints = [...stationsAmong(drawing.namedPoints), ...drawing.waypoints];

  const starts = waypoints.filter(({ name, kind }) => namesStart(`${name} ${kind}`));
  const [start] = prefer(starts, ({ name, kind }) => isOnlyStartOrFinish(name) || namesStart(kind));
  const lines = linesOf(drawing, start);
  if (lines.length === 0) throw new FileError("The file has no track, route or line to use as the course");

  const legs = chooseLegs(lines, start, answers);
  const route = tidyRoute(pointsOf(legs));
  const lengthM = routeLengthM(route);
  if (lengthM < 1) throw new FileError("The course has no length: all of its points are in one place");
  if (lengthM > LIMITS.courseDistanceM) {
    throw new FileError(
      `The course is over the limit of ${formatKmOrMiles(LIMITS.courseDistanceM, answers.units ?? "metric", 0)}`,
    );
  }
  if (answers.direction === "reverse") route.reverse();
  if (!answers.direction) checkWaypointDirection(route, lengthM, waypoints);
  const names = [legs.length === 1 ? legs[0]?.name : "", drawing.name];
  const name = names.find((each) => each && !STOCK_NAME.test(each)) ?? "";
  return { name, route, lengthM, waypoints };
}
