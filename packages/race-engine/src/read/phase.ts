import type { Phase } from "@ultra/schema";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { hasMissedTooMuch, hasSkipped } from "../run/skips";
import { ARRIVAL_ZONE_M, hasLapAfter, inBedUntilMs, isResting, type RunState } from "../run/state";

const TRUSTED_ON_TRAIL_MS = 5 * MINUTE_MS;
// A hut often has no GPS.
const TRUSTED_BEYOND_PLANNED_STOP_MS = HOUR_MS;
// But to call a station closed on a runner who may have left it long ago is the worse mistake.
const TRUSTED_ONCE_CLOSED_MS = 15 * MINUTE_MS;

function trustedForMs({ checkpoints, schedule }: Race, state: RunState, nowMs: number): number {
  const { hereIndex, movingWhilePaused, cutoffShiftMs } = state;
  if (hereIndex === null || movingWhilePaused) return TRUSTED_ON_TRAIL_MS;
  const hasClosed = nowMs > (schedule.cutoffAtMs[hereIndex + 1] ?? Infinity) + cutoffShiftMs;
  const beyondMs = hasClosed ? TRUSTED_ONCE_CLOSED_MS : TRUSTED_BEYOND_PLANNED_STOP_MS;
  return (checkpoints[hereIndex]!.plannedStopS ?? 0) * 1000 + beyondMs;
}

/** When the GPS, or their own word, last put the runner at their place on the course. */
export function lastSeenMs(state: RunState): number {
  const { placedAtMs, gps, doubtedFix, movingWhilePaused, hereIndex, nextIndex, visits, lap } = state;
  const visit = visits[hereIndex ?? Math.max(0, nextIndex - 1)];
  return Math.max(
    placedAtMs,
    lap.beganAtMs,
    inBedUntilMs(state),
    (!doubtedFix && !movingWhilePaused && gps.last?.tMs) || 0,
    visit?.leftAtMs ?? visit?.arrivedAtMs ?? 0,
  );
}

/** Whether the runner could be well beyond the place where they were last seen. */
export function isPositionStale(race: Race, state: RunState, nowMs: number): boolean {
  return !isResting(race, state) && nowMs - lastSeenMs(state) > trustedForMs(race, state, nowMs);
}

/** Where several things are true at once, the first of these is the one to tell. */
export function readPhase(race: Race, state: RunState, nowMs: number): Phase {
  if (state.endedAtMs !== null) return "finished";
  if (nowMs < state.startedAtMs) return "beforeStart";
  if (state.hereIndex === race.checkpoints.length - 1 && !hasLapAfter(race, state)) return "atFinish";
  if (state.nap && !state.nap.isPlanned) return "sleeping";
  if (state.pausedAtMs !== null) return "paused";
  if (isResting(race, state)) return "resting";
  if (isPositionStale(race, state, nowMs)) return "locating";
  if (state.hereIndex !== null) return "atStation";
  return state.offCourse?.announced ? "offCourse" : "running";
}

/** Whether a checkpoint was reached by car, or by a short cut. */
export function wasNotRunTo(race: Race, state: RunState, index: number): boolean {
  if (state.visits[index]?.source !== "auto") return false;
  const approachM = race.checkpoints[index]!.distanceM - ARRIVAL_ZONE_M;
  const isFinish = index === race.checkpoints.length - 1;
  return hasSkipped(state, approachM, approachM) || (isFinish && hasMissedTooMuch(race, state));
}

/** Beyond a large part of the course that was not run, a time says nothing against the plan's. */
export function isBeyondShortCut(race: Race, state: RunState, courseM: number): boolean {
  return hasSkipped(state, 0, courseM) && hasMissedTooMuch(race, state);
}
