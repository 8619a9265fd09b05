// Laps that the drawn line cannot count: there is none, or the night loop is another.
import { distanceBetweenM } from "../course/geometry";
import { locationAt } from "../course/race";
import { circuitCount } from "../course/reversal";
import type { Fix } from "../events";
import { declareArrival } from "./manualArrival";
import { correctPosition } from "./progress";
import { arrivalZoneM, settledFinish, type Step } from "./state";

export const START_LINE_M = 40;
/** How much of a lap an odometer may gain or lose. */
const ODOMETER_ERROR = 0.25;

/** The course distance at which the lap in hand ends. Null once the last has, or the lap line is reached. */
function lapEndM({ race, state }: Step): number | null {
  if (!race.laps) return null;
  const endedCount = state.lap.endsMs.length - state.lap.index;
  const count = circuitCount(race);
  return endedCount < count ? ((endedCount + 1) * race.lengthM) / count : null;
}

/** The place in a plan with no route. The start line or the button ends a lap, and the odometer waits for it. */
export function measuredCourseM(step: Step): number {
  const { race, state } = step;
  const measuredM = state.odometer.distanceM + state.odometerShiftM;
  const endM = lapEndM(step);
  if (endM === null) return measuredM;
  // Where checkpoints lie ahead on later laps, a missed line must not hold them all back.
  const isLineMissed = !race.laps!.repeats && measuredM > endM + ODOMETER_ERROR * race.laps!.lengthM;
  return isLineMissed ? measuredM : Math.min(measuredM, endM - arrivalZoneM(race) - 1);
}

/** Ends the lap in hand, with an arrival where a checkpoint stands on the line. */
export function reachLapLine(step: Step, atMs: number, source: "auto" | "manual"): void {
  const { race, state } = step;
  const endM = lapEndM(step);
  if (endM === null) return;
  const zoneM = arrivalZoneM(race);
  const index = race.checkpoints.findLastIndex(({ distanceM }) => Math.abs(distanceM - endM) <= zoneM);
  if (index >= 0) return declareArrival(step, index, atMs, source);
  state.odometerShiftM = endM - state.odometer.distanceM;
  correctPosition(step, endM, atMs);
}

export function watchStartLine(step: Step, fix: Fix): void {
  const { race, state } = step;
  const endM = lapEndM(step);
  if (endM === null || settledFinish(state) || (race.line && !race.laps!.repeats)) return;
  const startLine = state.lap.startLine ?? locationAt(race, 0) ?? { lat: fix.lat, lon: fix.lon };
  if (!state.lap.startLine) state.lap = { ...state.lap, startLine };
  if (distanceBetweenM(startLine, fix) > START_LINE_M) return;

  const lapM = race.lengthM / circuitCount(race);
  const coveredM = race.laps!.repeats
    ? state.odometer.distanceM - state.lap.beganOdometerM
    : state.courseM - (endM - lapM);
  const isOnLine = race.line && state.matcher.offsetM !== null && state.courseM > lapM / 4;
  // On a drawn lap, less ground than that is a runner who gave up and walked back.
  const enoughM = (race.line ? 0.9 : 1 - ODOMETER_ERROR) * lapM;
  if (!isOnLine && coveredM >= enoughM) reachLapLine(step, fix.tMs, "auto");
}
