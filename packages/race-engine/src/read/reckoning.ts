import { MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { forecastArrival } from "../forecast/forecast";
import { leftUnseenAtMs } from "../forecast/taps";
import { pausedBeforeMs, type RunState } from "../run/state";
import { isPositionStale } from "./phase";

// Any later, and a missed tap or a dead phone is likelier than a slow leg.
const OVERDUE_SHARE = 0.5;
const LEAST_OVERDUE_MS = 15 * MINUTE_MS;

/**
 * With the GPS dead, a runner is reckoned to be on the leg after the start, or after the station that they last
 * said they left, until they are well overdue. This is when they left, or null where that says too little of where they are now.
 */
export function reckonedFromMs(race: Race, state: RunState, nowMs: number): number | null {
  const leftAtMs = leftUnseenAtMs(state, nowMs);
  if (leftAtMs === null || state.rodeM || state.nextIndex === race.checkpoints.length) return null;
  const hasSlept = !!state.nap || (state.woke?.atMs ?? 0) > leftAtMs;
  if (hasSlept || pausedBeforeMs(state, nowMs) > pausedBeforeMs(state, leftAtMs)) return null;
  const dueMs = forecastArrival(race, state, state.nextIndex, leftAtMs).middleMs;
  return nowMs - dueMs <= Math.max(LEAST_OVERDUE_MS, OVERDUE_SHARE * (dueMs - leftAtMs)) ? leftAtMs : null;
}

/** Whether the GPS, or the station times, say enough of where the runner is for a verdict. */
export function canJudge(race: Race, state: RunState, nowMs: number): boolean {
  return !isPositionStale(race, state, nowMs) || reckonedFromMs(race, state, nowMs) !== null;
}
