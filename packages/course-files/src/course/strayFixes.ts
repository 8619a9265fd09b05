import { distanceBetweenM, routeLengthM } from "@ultra/race-engine";
import type { RoutePoint } from "@ultra/schema";

// A sparse route may go out and back in single long steps, so a leap must also dwarf the steps around it.
const LEAP_M = 1_000;
const LEAP_STEPS = 15;
const STEPS_COMPARED = 10;
// A receiver that has lost its place finds it again within about a minute.
const MOST_STRAYS = 60;
const MOST_STRAY_SHARE = 0.15;

function stepsM(points: RoutePoint[]): number[] {
  return points.slice(1).map((point, at) => distanceBetweenM(points[at]!, point));
}

function splitAtLeaps(route: RoutePoint[]): RoutePoint[][] {
  const lengthsM = stepsM(route);
  const leapM = Math.max(LEAP_M, LEAP_STEPS * Float64Array.from(lengthsM).sort()[lengthsM.length >> 1]!);
  const pieces: RoutePoint[][] = [[]];
  for (const [at, point] of route.entries()) {
    if ((lengthsM[at - 1] ?? 0) > leapM) pieces.push([]);
    pieces.at(-1)!.push(point);
  }
  return pieces;
}

/** Whether the line leaps to these points and straight back, or begins or ends with such a leap. */
function areStrays(points: RoutePoint[], before: RoutePoint[], after: RoutePoint[]): boolean {
  const [leadIn, leadOut] = [before.slice(-STEPS_COMPARED), after.slice(0, STEPS_COMPARED)];
  const ends = [...before.slice(-1), ...after.slice(0, 1)];
  if (points.length > MOST_STRAYS || ends.length === 0) return false;
  const detourM = routeLengthM([...before.slice(-1), ...points, ...after.slice(0, 1)]);
  const longestStepM = Math.max(...stepsM(leadIn), ...stepsM(leadOut));
  return detourM > 3 * routeLengthM(ends) && detourM / ends.length > LEAP_STEPS * longestStepM;
}

/** A recording without its wild fixes, whether they come alone or in a run. */
export function dropStrayFixes(route: RoutePoint[]): RoutePoint[] {
  if (!route.some((point, at) => at > 0 && distanceBetweenM(route[at - 1]!, point) > LEAP_M)) return route;
  const mostPoints = Math.max(1, Math.min(MOST_STRAYS, route.length * MOST_STRAY_SHARE));
  const kept: RoutePoint[][] = [];
  let doubtful: RoutePoint[][] = [];
  const settle = (after: RoutePoint[]): void => {
    const before = kept.at(-1) ?? [];
    const points = doubtful.flat();
    if (!areStrays(points, before, after)) kept.push(points);
    doubtful = [];
  };
  for (const piece of splitAtLeaps(route)) {
    const before = kept.at(-1)?.at(-1);
    const isBackOnLine = before && doubtful.length > 0 && distanceBetweenM(before, piece[0]!) <= LEAP_M;
    if (piece.length <= mostPoints && !isBackOnLine) doubtful.push(piece);
    else {
      if (doubtful.length > 0) settle(piece);
      kept.push(piece);
    }
  }
  if (doubtful.length > 0) settle([]);
  return kept.flat();
}
