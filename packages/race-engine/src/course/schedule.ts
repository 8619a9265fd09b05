import type { Checkpoint } from "@ultra/schema";
import { interpolate } from "../numbers";

/** The plan's times as a table. Row 0 is the start, so checkpoint `i` is row `i + 1`. */
export interface Schedule {
  courseM: number[];
  elapsedS: number[];
  /** Planned stops before arriving at each row. */
  stoppedS: number[];
  cutoffAtMs: (number | null)[];
  /** The first checkpoint after each row where crew or a bag wait, or else the last one. */
  nextSupplyIndex: number[];
  hasTimes: boolean;
}

export function hasCrewOrBag({ crewAccess, dropBagItems }: Checkpoint): boolean {
  return !!crewAccess || dropBagItems.length > 0;
}

export function buildSchedule(checkpoints: readonly Checkpoint[]): Schedule {
  const stoppedS = [0];
  checkpoints.forEach((_, i) => stoppedS.push(stoppedS[i]! + (checkpoints[i - 1]?.plannedStopS ?? 0)));
  const nextSupplyIndex = stoppedS.map(() => checkpoints.length - 1);
  for (let row = checkpoints.length - 2; row >= 0; row--)
    nextSupplyIndex[row] = hasCrewOrBag(checkpoints[row]!) ? row : nextSupplyIndex[row + 1]!;
  return {
    nextSupplyIndex,
    courseM: [0, ...checkpoints.map(({ distanceM }) => distanceM)],
    elapsedS: [0, ...checkpoints.map(({ plannedElapsedS }) => plannedElapsedS)],
    stoppedS,
    cutoffAtMs: [null, ...checkpoints.map(({ cutoffAt }) => (cutoffAt ? Date.parse(cutoffAt) : null))],
    hasTimes: checkpoints.some(({ plannedElapsedS }) => plannedElapsedS > 0),
  };
}

export function plannedElapsedAtS(schedule: Schedule, courseM: number): number {
  return interpolate(schedule.courseM, schedule.elapsedS, courseM);
}
