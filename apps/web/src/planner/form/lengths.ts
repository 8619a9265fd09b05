import { type CourseType, LIMITS, type Units } from "@ultra/schema";
import { readDistanceM } from "./fieldText";

export interface Lengths {
  units: Units;
  courseType: CourseType;
  distanceM: string;
  lapDistanceM: string;
}

// An official total is rounded, and so is the last row of a table.
const AT_THE_END_M = 200;

function usableM(text: string, { units }: Lengths): number | undefined {
  const metres = readDistanceM(text, units);
  return metres > 0 && metres <= LIMITS.courseDistanceM ? metres : undefined;
}

export function raceLengthM(form: Lengths): number | undefined {
  return usableM(form.distanceM, form);
}

export function lapLengthM(form: Lengths): number | undefined {
  const metres = form.courseType === "lap" ? usableM(form.lapDistanceM, form) : undefined;
  return metres && metres >= LIMITS.shortestLapM ? metres : undefined;
}

/** The official distance of a drawn line, which on a lap course may be one lap or several. */
export function officialLengthM(form: Lengths, drawnM: number): number {
  const lapM = lapLengthM(form);
  return lapM ? lapM * Math.max(1, Math.round(drawnM / lapM)) : (raceLengthM(form) ?? drawnM);
}

/** Whether a distance is that of a circuit's end, give or take rounding. */
export function isAtEndOf(circuitM: number, distanceM: number): boolean {
  return distanceM >= circuitM - Math.min(AT_THE_END_M, circuitM / 20);
}
