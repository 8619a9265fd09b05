// A runner who falls asleep in a long planned stop without tapping Nap is not told to eat, and is still woken.
import { HOUR_S, MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { findLatestLeaveMs } from "../read/cutoffSurvey";
import { endPlannedSleep, lieDown } from "./nap";
import { hasLapAfter, type Step, totalDistanceM } from "./state";

export const GETTING_READY_MS = 10 * MINUTE_MS;

const wholeMinuteMs = (atMs: number): number => Math.floor(atMs / MINUTE_MS) * MINUTE_MS;

/** The planned stop at a checkpoint if it is long enough to be a sleep, or else zero. A backyard has its whistles. */
export function plannedSleepMs({ checkpoints, laps }: Race, index: number): number {
  const stopS = checkpoints[index]!.plannedStopS ?? 0;
  return stopS >= HOUR_S && !laps?.intervalMs ? stopS * 1000 : 0;
}

/** When to get up in order to leave on time. Null where that leaves no time to sleep. */
export function wakeToLeaveMs(leaveByMs: number, nowMs: number): number | null {
  const wakeAtMs = wholeMinuteMs(leaveByMs - GETTING_READY_MS);
  return wakeAtMs - nowMs >= GETTING_READY_MS ? wakeAtMs : null;
}

/** Sets the alarm once for each stop, and moves it with the arrival. GPS that drifts out of the station leaves it set. */
export function watchPlannedSleep(step: Step): void {
  const { race, state } = step;
  const { hereIndex: index, plannedSleep, clockMs } = state;
  if (index === null) {
    if (!plannedSleep) state.plannedSleepKey = null;
    return;
  }
  const sleepMs = plannedSleepMs(race, index);
  if (sleepMs === 0 || (index === race.checkpoints.length - 1 && !hasLapAfter(race, state))) {
    state.plannedSleepKey = null;
    return endPlannedSleep(step);
  }
  const key = `${state.lap.index} ${race.checkpoints[index]!.id} ${sleepMs}`;
  const fromMs = wholeMinuteMs(state.visits[index]!.arrivedAtMs);
  if (key === state.plannedSleepKey && (plannedSleep?.fromMs ?? fromMs) === fromMs) return;
  state.plannedSleepKey = key;
  const latestMs = findLatestLeaveMs(race, state, index, clockMs) ?? Infinity;
  const wakeAtMs = wakeToLeaveMs(Math.min(latestMs, fromMs + sleepMs), clockMs);
  if (wakeAtMs === null || state.nap) return endPlannedSleep(step);
  const bedM = totalDistanceM(race, state);
  const walk = plannedSleep?.walk ?? null;
  state.plannedSleep = { fromMs, wakeAtMs, bedM, isPlaced: false, isPlanned: true, walk };
}

/** From here on it is a nap that is ringing, with no sleep behind it that the forecast could count. */
export function ringPlannedAlarm(step: Step): void {
  const { plannedSleep, clockMs } = step.state;
  if (plannedSleep && clockMs >= plannedSleep.wakeAtMs)
    lieDown(step, { ...plannedSleep, fromMs: plannedSleep.wakeAtMs });
}
