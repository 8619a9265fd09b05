import { HOUR_MS } from "@ultra/schema/units";
import { distanceBetweenM, type LatLon } from "../course/geometry";
import type { Race } from "../course/race";
import type { Fix } from "../events";
import { noteSleep } from "../forecast/form";
import { isPositionStale } from "../read/phase";
import { isPastFinish, type RunState, type Step, totalDistanceM, unpausedMs } from "./state";

/** It lasts until the runner says that they are awake or moves on, however long after the alarm that is. */
export interface Nap {
  fromMs: number;
  wakeAtMs: number;
  /** Whether the runner's place was known when they lay down. */
  isPlaced: boolean;
  /** From the nap's first fix. */
  bed: (LatLon & { distanceM: number }) | null;
  awaySinceMs: number | null;
}

export const LONGEST_NAP_MS = 12 * HOUR_MS;
// An alarm that is wrongly called off loses the race, so this is more than the walk to a cot or a crew's car.
const LEFT_EARLY = { alongM: 400, straightM: 300 };
const LEFT_ON_THE_ALARM = { alongM: 150, straightM: 100 };
const STRAY_FIXES_MS = 20_000;

export function canNap(race: Race, state: RunState, nowMs: number): boolean {
  return state.endedAtMs === null && nowMs >= state.startedAtMs && !isPastFinish(race, state);
}

/** The nap that would begin now, or the present one with its alarm moved. */
export function napUntil(race: Race, state: RunState, nowMs: number, wakeAtMs: number): Nap {
  const isPlaced = !isPositionStale(race, state, nowMs);
  const nap = state.nap ?? { fromMs: nowMs, isPlaced, bed: null, awaySinceMs: null };
  return { ...nap, wakeAtMs: Math.min(wakeAtMs, nowMs + LONGEST_NAP_MS) };
}

export function beginNap({ race, state }: Step, wakeAtMs: number): void {
  if (canNap(race, state, state.clockMs) && wakeAtMs > state.clockMs)
    state.nap = napUntil(race, state, state.clockMs, wakeAtMs);
}

/** A rule that came due in the nap, however often, comes once now and counts on from there. */
function endNap(state: RunState, nap: Nap): void {
  const nowMs = unpausedMs(state, state.clockMs);
  state.nap = null;
  state.woke = { atMs: state.clockMs, isPlaced: nap.isPlaced };
  state.rules = state.rules.map((rule) =>
    rule.nextDueMs !== null && rule.nextDueMs < nowMs ? { ...rule, nextDueMs: nowMs } : rule,
  );
}

export function wakeUp({ state }: Step): void {
  if (!state.nap) return;
  state.form = noteSleep(state.form, state.nap.fromMs, state.clockMs);
  endNap(state, state.nap);
}

/** Comes before each fix, which would otherwise put the time down to a slow pace. */
export function countSleep({ state }: Step, atMs: number): void {
  if (state.nap) state.form = noteSleep(state.form, state.nap.fromMs, Math.min(atMs, state.nap.wakeAtMs));
}

/** Moving on is progress along the course as well as away from the bed, so a drive to a motel keeps the alarm. */
export function watchSleeper({ race, state, notices }: Step, fix: Fix): void {
  const { nap } = state;
  if (!nap || state.gps.last?.tMs !== fix.tMs || fix.tMs < nap.fromMs) return;
  const distanceM = totalDistanceM(race, state);
  if (!nap.bed || state.ride) {
    state.nap = { ...nap, bed: { lat: fix.lat, lon: fix.lon, distanceM }, awaySinceMs: null };
    return;
  }
  const isEarly = fix.tMs < nap.wakeAtMs;
  const { alongM, straightM } = isEarly ? LEFT_EARLY : LEFT_ON_THE_ALARM;
  const isAway = distanceM - nap.bed.distanceM >= alongM && distanceBetweenM(nap.bed, fix) >= straightM;
  const awaySinceMs = isAway ? (nap.awaySinceMs ?? fix.tMs) : null;
  state.nap = { ...nap, awaySinceMs };
  if (awaySinceMs === null || fix.tMs - awaySinceMs < STRAY_FIXES_MS) return;
  endNap(state, nap);
  notices.push({ type: "movedOnFromNap", atMs: fix.tMs, isEarly });
}
