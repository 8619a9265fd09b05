// What those who wait can work out from the forecast alone.
import { MINUTE_MS } from "@ultra/schema/units";
import type { TimedPlace } from "../course/night";
import { interpolate } from "../numbers";
import { FAR_OFF_COURSE_M } from "../run/offCourse";
import type { LikelyWindow } from "../readoutTypes";

export interface Stretch {
  fromM: number;
  toM: number;
}

/** Whether there is any sense in giving others an ETA up the course. Takes the phone's readout or the shared one. */
export function isHeadingOn(readout: {
  inVehicle?: boolean;
  turnedBackM?: number | null;
  offCourseM: number | null;
}): boolean {
  return !readout.inVehicle && readout.turnedBackM == null && (readout.offCourseM ?? 0) < FAR_OFF_COURSE_M;
}

/** Where a runner who has not been heard from since `last` probably is. Null once they should be past all of `ahead`. */
export function probableStretch(
  last: TimedPlace,
  ahead: readonly { courseM: number; likely: LikelyWindow }[],
  nowMs: number,
): Stretch | null {
  if (nowMs <= last.atMs || nowMs >= (ahead.at(-1)?.likely.lateMs ?? -Infinity)) return null;
  const placesM = [last.courseM, ...ahead.map(({ courseM }) => courseM)];
  const reachedM = (end: keyof LikelyWindow): number =>
    interpolate([last.atMs, ...ahead.map(({ likely }) => likely[end])], placesM, nowMs);
  return { fromM: reachedM("lateMs"), toM: reachedM("earlyMs") };
}

/** When a crew must set off to be at a station before the runner can be. */
export function crewLeaveByMs({ earlyMs }: LikelyWindow, travelMin: number): number {
  // A whole minute, so that the countdown ends when the clock shows that time.
  return (Math.floor(earlyMs / MINUTE_MS) - travelMin) * MINUTE_MS;
}
