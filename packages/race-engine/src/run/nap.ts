import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM, type LatLon } from "../course/geometry";
import type { Race } from "../course/race";
import type { Fix } from "../events";
import { noteSleep } from "../forecast/form";
import { isPositionStale } from "../read/phase";
import { JUMP_M } from "../tracking/gpsFilter";
import { timedTaskDueMs } from "./reminderPlan";
import { skipReminders } from "./reminders";
import { isPastFinish, type RunState, type Step, totalDistanceM, unpausedMs } from "./state";

/** It lasts until the runner says that they are awake or moves on, however long after the alarm that is. */
export interface Nap {
  fromMs: number;
  wakeAtMs: number;
  /** Whether the runner's place was known when they lay down. */
  isPlaced: boolean;
  walk: Walk | null;
  isBatteryWarned?: boolean;
}

/** `isPlaced` is the nap's. `left` is kept where only the GPS says that the runner got up. */
export interface Waking {
  atMs: number;
  isPlaced: boolean;
  left?: { nap: Nap; bed: Spot };
}

interface Spot extends LatLon {
  tMs: number;
  distanceM: number;
}

/** The movement that has gone on without a break, up to its latest stride. */
interface Walk {
  from: Spot;
  last: Spot;
  strides: number;
}

export const LONGEST_NAP_MS = 12 * HOUR_MS;
// An alarm that is wrongly called off loses the race, so this is more than the walk to a cot or a crew's car.
const LEFT_EARLY = { alongM: 400, straightM: 300, strides: 5 };
const LEFT_ON_THE_ALARM = { alongM: 200, straightM: 150, strides: 3 };
const STRIDE_M = 50;
const SLOWEST_STRIDE_MS = 2 * MINUTE_MS;
// Under a roof, fixes wander far and say that they are poor.
const WORST_ACCURACY_M = 25;
const RETURN_WITHIN_MS = 15 * MINUTE_MS;

export function canNap(race: Race, state: RunState, nowMs: number): boolean {
  return state.endedAtMs === null && nowMs >= state.startedAtMs && !isPastFinish(race, state);
}

/** The nap that would begin now, or the present one with its alarm moved. */
export function napUntil(race: Race, state: RunState, nowMs: number, wakeAtMs: number): Nap {
  const isPlaced = !isPositionStale(race, state, nowMs);
  const nap = state.nap ?? { fromMs: nowMs, isPlaced, walk: null };
  return { ...nap, wakeAtMs: Math.min(wakeAtMs, nowMs + LONGEST_NAP_MS) };
}

/** What is unanswered waits as a snooze does, and so is not missed in the runner's sleep. */
function lieDown(state: RunState, nap: Nap): void {
  const dueAtMs = state.pausedAtMs ?? state.clockMs;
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
  lieDown(state, napUntil(race, state, state.clockMs, wakeAtMs));
}

/** A rule that came due in the nap, however often, comes once now and counts on from there. */
function endNap({ race, state }: Step, nap: Nap, bed?: Spot): void {
  const nowMs = unpausedMs(state, state.clockMs);
  state.nap = null;
  state.woke = { atMs: state.clockMs, isPlaced: nap.isPlaced, ...(bed && { left: { nap, bed } }) };
  state.rules = state.rules.map((rule, index) => {
    if (rule.nextDueMs === null || rule.nextDueMs > nowMs) return rule;
    const isWaiting = state.openReminders.some(({ ruleId }) => ruleId === rule.ruleId);
    const nextDueMs = isWaiting ? nowMs + rule.everyMs : nowMs;
    const stopMs = timedTaskDueMs(state, (race.plan!.fuelingRules[index]!.stopAtMin ?? Infinity) * 60);
    const heldMs = Math.max(0, Math.min(nextDueMs, stopMs + 1) - rule.nextDueMs);
    return { ...rule, nextDueMs, heldMs: (rule.heldMs ?? 0) + heldMs };
  });
}

export function wakeUp(step: Step): void {
  const { state } = step;
  if (!state.nap) return;
  state.form = noteSleep(state.form, state.nap.fromMs, state.clockMs);
  endNap(step, state.nap);
}

/** Comes before each fix, which would otherwise put the time down to a slow pace. */
export function countSleep({ state }: Step, atMs: number): void {
  if (state.nap) state.form = noteSleep(state.form, state.nap.fromMs, Math.min(atMs, state.nap.wakeAtMs));
}

/** Fixes that leap, creep or come after a gap begin the walk afresh. */
function walkOn(walk: Walk | null, spot: Spot): Walk {
  const begun = { from: spot, last: spot, strides: 0 };
  if (!walk || spot.tMs - walk.last.tMs > SLOWEST_STRIDE_MS) return begun;
  const strideM = distanceBetweenM(walk.last, spot);
  if (strideM < STRIDE_M) return walk;
  return strideM > JUMP_M ? begun : { ...walk, last: spot, strides: walk.strides + 1 };
}

/** A walk that ends back at the bed was an errand, or the GPS wandering. */
function undoFalseDeparture(state: RunState, spot: Spot): void {
  const left = state.woke?.left;
  if (!left || spot.tMs <= state.woke!.atMs) return;
  if (spot.tMs > Math.max(left.nap.wakeAtMs, state.woke!.atMs) + RETURN_WITHIN_MS) return;
  // A loop passes the same place again, but further along the course. Fixes that snap back are refused at first.
  const isLapOn = state.gps.last?.tMs === spot.tMs && spot.distanceM - left.bed.distanceM >= JUMP_M;
  if (!isLapOn && distanceBetweenM(left.bed, spot) <= STRIDE_M) lieDown(state, { ...left.nap, walk: null });
}

/** Moving on is a steady walk along the course, so a drive to a motel keeps the alarm. */
export function watchSleeper(step: Step, fix: Fix): void {
  const { race, state, notices } = step;
  if (!state.nap && !state.woke?.left) return;
  const { lat, lon, tMs, accuracyM = 0 } = fix;
  if (accuracyM > WORST_ACCURACY_M) return;
  const spot = { lat, lon, tMs, distanceM: totalDistanceM(race, state) };
  const { nap } = state;
  if (!nap) return undoFalseDeparture(state, spot);
  if (state.gps.last?.tMs !== tMs || tMs < nap.fromMs) return;
  const walk = walkOn(state.ride ? null : nap.walk, spot);
  state.nap = { ...nap, walk };
  const isEarly = tMs < nap.wakeAtMs;
  const { alongM, straightM, strides } = isEarly ? LEFT_EARLY : LEFT_ON_THE_ALARM;
  const { from, last } = walk;
  if (walk.strides < strides || last.distanceM - from.distanceM < alongM) return;
  if (distanceBetweenM(from, last) < straightM) return;
  endNap(step, nap, from);
  notices.push({ type: "movedOnFromNap", atMs: tMs, isEarly });
}
