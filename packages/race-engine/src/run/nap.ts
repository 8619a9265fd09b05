import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { noteSleep } from "../forecast/form";
import { isPositionStale } from "../read/phase";
import type { NapTaken } from "../readoutTypes";
import type { Spot, Walk } from "./movingOn";
import { releaseRules } from "./reminderPlan";
import { skipReminders } from "./reminders";
import { isPastFinish, type RunState, type Step, totalDistanceM } from "./state";

/** It lasts until the runner says that they are awake or moves on, however long after the alarm that is. */
export interface Nap {
  fromMs: number;
  wakeAtMs: number;
  /** How far into the run it began. */
  bedM: number;
  /** Whether the runner's place was known when they lay down. */
  isPlaced: boolean;
  /** The plan set this alarm, so nobody has said that the runner is asleep. */
  isPlanned?: boolean;
  walk: Walk | null;
  isBatteryWarned?: boolean;
}

/** `isPlaced` is the nap's. `left` is kept where only the GPS says that the runner got up. */
export interface Waking {
  atMs: number;
  isPlaced: boolean;
  left?: { nap: Nap; bed: Spot };
}

export const LONGEST_NAP_MS = 12 * HOUR_MS;

export function canNap(race: Race, state: RunState, nowMs: number): boolean {
  return state.endedAtMs === null && nowMs >= state.startedAtMs && !isPastFinish(race, state);
}

/** The nap that would begin now, or the present one with its alarm moved. */
export function napUntil(race: Race, state: RunState, nowMs: number, wakeAtMs: number): Nap {
  const isPlaced = !isPositionStale(race, state, nowMs);
  const begun = { fromMs: nowMs, bedM: totalDistanceM(race, state), isPlaced, walk: null };
  const nap = state.nap && !state.nap.isPlanned ? state.nap : begun;
  return { ...nap, wakeAtMs: Math.min(wakeAtMs, nowMs + LONGEST_NAP_MS) };
}

/** With the present one, as if it ended at `untilMs`. */
export function napsTaken({ naps, nap }: RunState, untilMs: number): NapTaken[] {
  if (!nap || nap.isPlanned) return naps;
  const earlier = naps.filter(({ fromMs }) => fromMs !== nap.fromMs);
  const taken = { fromMs: nap.fromMs, toMs: untilMs, distanceM: nap.bedM };
  return untilMs - nap.fromMs < MINUTE_MS ? earlier : [...earlier, taken];
}

export function endPlannedSleep(step: Step): void {
  if (step.state.plannedSleep) releaseRules(step, step.state.plannedSleep.fromMs);
  step.state.plannedSleep = null;
}

/** What is unanswered waits as a snooze does, and so is not missed in the runner's sleep. */
export function lieDown(step: Step, nap: Nap): void {
  const { state } = step;
  const dueAtMs = state.pausedAtMs ?? state.clockMs;
  endPlannedSleep(step);
  state.nap = nap;
  state.openReminders = state.openReminders.map((open) =>
    open.status === "snoozed" ? open : { ...open, status: "snoozed", dueAtMs },
  );
}

/** Fuel that was called for and left is skipped, since its rule comes round again. A task does not. */
export function beginNap(step: Step, wakeAtMs: number): void {
  const { race, state } = step;
  if (!canNap(race, state, state.clockMs) || wakeAtMs <= state.clockMs) return;
  const left = state.openReminders.filter(({ ruleId, status }) => ruleId !== undefined && status === "fired");
  skipReminders(
    step,
    left.map(({ id }) => id),
  );
  lieDown(step, napUntil(race, state, state.clockMs, wakeAtMs));
}

/** `bed` is where and when a walk began that shows the runner to be up. Without it, they slept until now. */
export function wakeUp(step: Step, bed?: Spot): void {
  const { state } = step;
  const { nap, clockMs } = state;
  if (!nap) return endPlannedSleep(step);
  if (!bed && !nap.isPlanned) state.form = noteSleep(state.form, nap.fromMs, clockMs);
  state.naps = napsTaken(state, bed?.tMs ?? clockMs);
  releaseRules(step, Math.max(nap.fromMs, state.woke?.atMs ?? 0));
  state.nap = null;
  state.woke = { atMs: clockMs, isPlaced: nap.isPlaced, ...(bed && { left: { nap, bed } }) };
  // A sleeper is not told that they are moving while paused, so it is news again.
  state.movingWhilePaused = false;
}

/** Comes before each fix, which would otherwise put the time down to a slow pace. */
export function countSleep({ state }: Step, atMs: number): void {
  if (state.nap) state.form = noteSleep(state.form, state.nap.fromMs, Math.min(atMs, state.nap.wakeAtMs));
}
