import { MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { movingTimeS } from "../forecast/form";
import type { RunState, Step } from "./state";

/** A stretch of the course that was not run: it was driven, cut off, or lay behind the place where the run began. */
export type Skip = [fromM: number, toM: number, lastOnFootMs: number];

// Anything shorter may be a fault in the drawn line.
export const SHORTEST_SKIP_M = 2000;
export const RUN_IN_M = 1000;
// Organisers do close a spur, but a runner who missed more than this has not run the race.
const MOST_SKIPPED_SHARE = 0.1;
// A car slows to a runner's speed in bends and villages.
const SAME_SKIP_M = 1000;
const UNSEEN_MS = 5 * MINUTE_MS;
// The position is right again within this much running.
const CATCH_UP_M = 3000;

const isLong = ([fromM, toM]: Skip): boolean => toM - fromM >= SHORTEST_SKIP_M;

export function tooMuchToMissM({ lengthM }: Race): number {
  return MOST_SKIPPED_SHARE * lengthM;
}

export function isRiding({ ride }: RunState): boolean {
  return ride?.onFoot === null;
}

/** The length of a recent gap or pause. What was run in it may show only later, as after a spur. */
export function recentlyUnseenMs({ unseen, odometer }: RunState): number {
  return unseen && odometer.distanceM - unseen.odometerM < CATCH_UP_M ? unseen.durationMs : 0;
}

/** Whether `courseM` is reached in a vehicle, or is a long way on after a ride or at over twice this runner's speed on such ground. */
export function isLeap({ race, state }: Step, courseM: number, atMs: number): boolean {
  if (isRiding(state)) return true;
  if (!race.line || race.laps?.repeats || courseM - state.courseM < SHORTEST_SKIP_M) return false;
  if ((state.rodeM ?? 0) >= SHORTEST_SKIP_M) return true;
  const hadS = (atMs - state.placedAtMs + recentlyUnseenMs(state)) / 1000;
  return hadS < movingTimeS(race, state.form, state.courseM, courseM) / 2;
}

/** Closes the spell, if any, in which the runner's place on the course was not known. */
export function noteSighting({ state }: Step, atMs: number): void {
  if (state.rodeM) state.rodeM = 0;
  if (atMs - state.placedAtMs < UNSEEN_MS) return;
  const durationMs = atMs - state.placedAtMs + recentlyUnseenMs(state);
  state.unseen = { durationMs, odometerM: state.odometer.distanceM };
}

/** Notes that the runner is about to be moved to `courseM`, forwards or back, without having run there. */
export function noteSkip({ race, state }: Step, courseM: number): void {
  if (!race.line || race.laps?.repeats) return;
  const skips = (state.skips ?? [])
    .filter(([fromM]) => fromM < courseM)
    .map(([fromM, toM, atMs]): Skip => [fromM, Math.min(toM, courseM), atMs]);
  const last = skips.at(-1);
  if (courseM <= state.courseM) state.skips = skips;
  else if (last && state.courseM - last[1] <= SAME_SKIP_M)
    state.skips = [...skips.slice(0, -1), [last[0], courseM, last[2]]];
  else state.skips = [...skips.filter(isLong), [state.courseM, courseM, state.placedAtMs]];
}

export function skippedM({ skips = [] }: RunState): number {
  return skips.filter(isLong).reduce((totalM, [fromM, toM]) => totalM + toM - fromM, 0);
}

/** On a trail that repeats, the position can leap over ground that the odometer shows was run. */
export function hasMissedTooMuch(race: Race, state: RunState): boolean {
  const unmeasuredM = Math.max(state.riddenM, state.courseM - state.odometer.distanceM);
  return Math.min(skippedM(state), unmeasuredM) > tooMuchToMissM(race);
}

/** When a runner who has not run since their last skip stopped running. */
export function stoppedRunningAtMs({ skips = [], courseM }: RunState): number | null {
  const last = skips.findLast(isLong);
  return last && courseM - last[1] <= SAME_SKIP_M ? last[2] : null;
}

/** Whether any of the course between two places was skipped. */
export function hasSkipped({ skips = [] }: RunState, fromM: number, toM: number): boolean {
  return skips.some((skip) => isLong(skip) && skip[0] < toM && fromM < skip[1]);
}
