import { type FollowedStop, isSilent, type Situation } from "@ultra/presentation";
import {
  distancesAlongM,
  interpolate,
  type LatLon,
  probableStretch,
  spanIndex,
  type Stretch,
  type TimedPlace,
} from "@ultra/race-engine";
import type { CourseShape, FollowedCourse, FollowedRun } from "@ultra/schema";
import { readLeadingSighting } from "./sighted";

function lastKnownPlace(run: FollowedRun, course: FollowedCourse): TimedPlace | null {
  const lead = readLeadingSighting(run);
  const seenAt = course.checkpoints.find(({ id }) => id === lead?.checkpointId);
  if (lead && seenAt) return { courseM: seenAt.distanceM, atMs: lead.lastAtMs };
  const { readout, position } = run;
  if (!readout) return position ? null : { courseM: 0, atMs: Date.parse(run.startedAt ?? course.startTime) };
  // The forecast takes the runner to go on along the course, which these were not doing.
  if (readout.state === "paused" || readout.offCourseM || readout.courseM === null || readout.lap?.resting)
    return null;
  const wakeAtMs = Date.parse(readout.startedAt) + (readout.wakeAtS ?? 0) * 1_000;
  return { courseM: readout.courseM, atMs: Math.max(Date.parse(readout.at), wakeAtMs) };
}

/** Where the runner probably is, while nothing says where they are. */
export function readStretch(
  run: FollowedRun,
  course: FollowedCourse | null,
  stops: readonly FollowedStop[],
  situation: Situation,
  nowMs: number,
): Stretch | null {
  const last = course && isSilent(situation) && lastKnownPlace(run, course);
  const ahead = stops.flatMap(({ checkpoint, likely }) =>
    likely ? { courseM: checkpoint.distanceM, likely } : [],
  );
  if (!last) return null;
  // The windows allow for a planned stop, so a sleeper in a hut with no signal must not be walked up the trail.
  const leaveByMs = stops.find(({ moment }) => moment === "here")?.leaveByMs ?? 0;
  const atMs = leaveByMs < (ahead[0]?.likely.earlyMs ?? 0) ? Math.max(last.atMs, leaveByMs) : last.atMs;
  return probableStretch({ ...last, atMs }, ahead, nowMs);
}

/** The same ground, in distances that count the way the line is drawn. */
export function stretchAsDrawn({ fromM, toM }: Stretch, run: FollowedRun, lengthM: number): Stretch {
  return run.readout?.reversed ? { fromM: lengthM - toM, toM: lengthM - fromM } : { fromM, toM };
}

/** The piece of the drawn line that a stretch covers. */
export function cutLine(
  line: readonly LatLon[],
  pins: CourseShape["pins"],
  { fromM, toM }: Stretch,
): LatLon[] {
  if (line.length < 2) return [];
  const alongM = distancesAlongM(line);
  const lineM = (courseM: number): number => interpolate(pins.courseM, pins.share, courseM) * alongM.at(-1)!;
  const [lats, lons] = [line.map(({ lat }) => lat), line.map(({ lon }) => lon)];
  const pointAt = (metres: number): LatLon => ({
    lat: interpolate(alongM, lats, metres),
    lon: interpolate(alongM, lons, metres),
  });
  const [startM, endM] = [lineM(fromM), lineM(toM)];
  return [
    pointAt(startM),
    ...line.slice(spanIndex(alongM, startM) + 1, spanIndex(alongM, endM) + 1),
    pointAt(endM),
  ];
}
