import { MINUTE_MS } from "@ultra/schema/units";
import { distanceToLineM } from "../course/line";
import type { Fix } from "../events";
import type { Step } from "./state";
import { leaveCourseAtStation } from "./visits";

/** Further from the line than any station, and than a wrong turn takes someone who is still on their way. */
export const FAR_OFF_COURSE_M = 3_000;
const DEPARTED_M = 100;
// Crews park, and toilets stand, well away from the line.
const DEPARTED_FROM_STATION_M = 300;
const RETURNED_M = 50;
const SUSTAINED_MS = MINUTE_MS;

/** `matchedOffsetM` saves a search where the matcher has placed this fix. */
export function watchCourse(step: Step, fix: Fix, matchedOffsetM: number | null): void {
  const { race, state, notices } = step;
  if (!race.line) return;
  const { offCourse } = state;
  const distanceM = (matchedOffsetM ?? Infinity) <= RETURNED_M ? 0 : distanceToLineM(race.line, fix);
  const departedM = state.hereIndex === null ? DEPARTED_M : DEPARTED_FROM_STATION_M;
  if (distanceM <= (offCourse?.announced ? RETURNED_M : departedM)) {
    if (offCourse?.announced) notices.push({ type: "backOnCourse", atMs: fix.tMs });
    state.offCourse = null;
    return;
  }
  // Only on getting that far, so that a runner who then says that they are at a station is believed.
  if (distanceM >= FAR_OFF_COURSE_M && (offCourse?.distanceM ?? 0) < FAR_OFF_COURSE_M)
    leaveCourseAtStation(step, state.stop.besideAtMs);
  const sinceMs = offCourse?.sinceMs ?? fix.tMs;
  const announced = fix.tMs - sinceMs >= SUSTAINED_MS;
  if (announced && !offCourse?.announced) notices.push({ type: "offCourse", atMs: fix.tMs, distanceM });
  state.offCourse = { sinceMs, distanceM, announced };
}
