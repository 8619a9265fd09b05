// A runner who falls asleep in a long planned stop without tapping Nap is not told to eat, and is still woken.
import { HOUR_S, MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { clamp } from "../numbers";
import { readCutoff } from "../read/cutoff";
import { findLatestLeaveMs } from "../read/cutoffSurvey";
import { endPlannedSleep, lieDown } from "./nap";
import { hasLapAfter, type Step, totalDistanceM } from "./state";

export const GETTING_READY_MS = 10 * MINUTE_MS;
export const LONG_STOP_S = 30 * 60;
// Where a cutoff leaves no time to sleep, this lets a runner who is awake get away before the alarm.
const GRACE_MS = { least: 5 * MINUTE_MS, most: 15 * MINUTE_MS };

const wholeMinuteMs = (atMs: number): number => Math.floor(atMs / MINUTE_MS) * MINUTE_MS;

/** The planned stop at a checkpoint if it is long enough to be a sleep, or else zero. A backyard has its whistles. */
export function plannedSleepMs({ checkpoints, laps, plan }: Race, index: number): number {
  const { id, plannedStopS = 0 } = checkpoints[index]!;
  if (plannedStopS < LONG_STOP_S || laps?.intervalMs) return 0;
  // A sleep that the runner cuts short to make a cutoff needs its alarm all the more.
  const isSleep = (stop: Race["checkpoints"][number]): boolean =>
    stop.id === id && stop.plannedStopS! >= HOUR_S;
  return plannedStopS >= HOUR_S || plan?.checkpoints.some(isSleep) ? plannedStopS * 1000 : 0;
}

/** When to get up in order to leave on time. Null where that leaves no time to sleep. */
export function wakeToLeaveMs(leaveByMs: number, nowMs: number): number | null {
  const wakeAtMs = wholeMinuteMs(leaveByMs - GETTING_READY_MS);
  return wakeAtMs - nowMs >= GETTING_READY_MS ? wakeAtMs : null;
}

/** A sleeper is woken in time to leave or, where that time is at hand, soon. The station's cutoff needs no forecast. */
function alarmMs({ race, state }: Step, endMs: number, latestMs: number | null, setMs = Infinity): number {
  const { hereIndex, clockMs } = state;
  const closesMs = readCutoff(race, state, hereIndex!, clockMs)?.atMs ?? Infinity;
  const graceMs = clamp(closesMs - GETTING_READY_MS - clockMs, GRACE_MS.least, GRACE_MS.most);
  const leaveByMs = Math.min(endMs, closesMs, latestMs ?? Infinity);
  return wakeToLeaveMs(leaveByMs, clockMs) ?? Math.min(setMs, wholeMinuteMs(clockMs + graceMs));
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
  if (state.nap || wakeToLeaveMs(fromMs + sleepMs, clockMs) === null) return endPlannedSleep(step);
  const wakeAtMs = alarmMs(step, fromMs + sleepMs, findLatestLeaveMs(race, state, index, clockMs));
  const bedM = totalDistanceM(race, state);
  const walk = plannedSleep?.walk ?? null;
  state.plannedSleep = { fromMs, wakeAtMs, bedM, isPlaced: false, isPlanned: true, walk };
}

/** After each survey of the cutoffs, since a later stop, a new plan or the forecast can move the time to leave. */
export function followTimeToLeave(step: Step): void {
  const { race, state } = step;
  const { plannedSleep, hereIndex, cutoffSurvey } = state;
  if (!plannedSleep || hereIndex === null || !cutoffSurvey) return;
  const endMs = plannedSleep.fromMs + plannedSleepMs(race, hereIndex);
  const wakeAtMs = alarmMs(step, endMs, cutoffSurvey.latestLeaveMs, plannedSleep.wakeAtMs);
  if (wakeAtMs !== plannedSleep.wakeAtMs) state.plannedSleep = { ...plannedSleep, wakeAtMs };
}

/** From here on it is a nap that is ringing, with no sleep behind it that the forecast could count. */
export function ringPlannedAlarm(step: Step): void {
  const { plannedSleep, clockMs } = step.state;
  if (plannedSleep && clockMs >= plannedSleep.wakeAtMs)
    lieDown(step, { ...plannedSleep, fromMs: plannedSleep.wakeAtMs });
}
