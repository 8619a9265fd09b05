import { MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import type { CutoffReadout, Readout } from "../readoutTypes";
import { LONGEST_NAP_MS, napUntil } from "../run/nap";
import { LONG_STOP_S, wakeToLeaveMs } from "../run/plannedSleep";
import { isResting, nextBellMs, type RunState } from "../run/state";
import { readingTimeMs } from "./checkpoint";
import { readCutoff } from "./cutoff";
import { findKeyIndex, surveyCutoffs } from "./cutoffSurvey";
import { plannedStopLeftS } from "./planTimes";

/** The cutoff that would matter most after a nap, with it and without it. */
interface CutoffCost {
  name: string;
  awake: CutoffReadout;
  asleep: CutoffReadout;
}

/** In a backyard's camp, what matters is the next bell. */
export type NapCost = CutoffCost | { bellAtMs: number; spareS: number };

export interface NapLimit {
  /** In whole minutes. Zero where no nap is safe. */
  longestS: number;
  by: "cutoff" | "bell";
}

const FIRST_WHISTLE_MS = 3 * MINUTE_MS;
const SHORTEST_CAMP_NAP_MS = 2 * MINUTE_MS;

/** Null with no cutoff ahead. */
export function readNapCost(race: Race, state: RunState, nowMs: number, wakeAtMs: number): NapCost | null {
  const atMs = readingTimeMs(state, nowMs);
  const bellAtMs = isResting(race, state) ? nextBellMs(race, state, atMs) : null;
  if (bellAtMs !== null) return { bellAtMs, spareS: (bellAtMs - wakeAtMs) / 1000 };
  return readCutoffCost(withStopThatFits(race, state, atMs), state, atMs, wakeAtMs);
}

/** A planned stop that would cost a cutoff will not be kept, so a nap in it is weighed as if the runner left on waking. */
function withStopThatFits(race: Race, state: RunState, atMs: number): Race {
  const endMs = atMs + plannedStopLeftS(race, { ...state, nap: null }, atMs) * 1000;
  if (endMs < (surveyCutoffs(race, state, atMs).latestLeaveMs ?? Infinity) + MINUTE_MS) return race;
  const checkpoints = race.checkpoints.map((checkpoint, index) =>
    index === state.hereIndex ? { ...checkpoint, plannedStopS: 0 } : checkpoint,
  );
  return { ...race, checkpoints };
}

function readCutoffCost(race: Race, state: RunState, atMs: number, wakeAtMs: number): CutoffCost | null {
  const sleeping = { ...state, nap: napUntil(race, state, atMs, wakeAtMs) };
  const index = race.plan ? findKeyIndex(race, sleeping, atMs) : null;
  if (index === null) return null;
  return {
    name: race.checkpoints[index]!.name,
    awake: readCutoff(race, { ...state, nap: napUntil(race, state, atMs, atMs) }, index, atMs)!,
    asleep: readCutoff(race, sleeping, index, atMs)!,
  };
}

/** The longest nap from now that leaves every cutoff safe. Null where nothing limits it, or nothing can be judged. */
export function readNapLimit(race: Race, state: RunState, nowMs: number): NapLimit | null {
  const atMs = readingTimeMs(state, nowMs);
  if (isResting(race, state)) {
    const leftMs = nextBellMs(race, state, atMs)! - FIRST_WHISTLE_MS - atMs;
    return { longestS: Math.max(0, Math.floor(leftMs / MINUTE_MS)) * 60, by: "bell" };
  }
  const fitted = withStopThatFits(race, state, atMs);
  const verdictAfter = (minutes: number): CutoffReadout["verdict"] | undefined =>
    readCutoffCost(fitted, state, atMs, atMs + minutes * MINUTE_MS)?.asleep.verdict;
  if (!verdictAfter(0)) return null;
  // Sleep improves the night's forecast, but the nap must not outlast the time to leave that the runner has been given.
  const untilLeavingMs = (surveyCutoffs(race, state, atMs).latestLeaveMs ?? Infinity) - atMs;
  let [safeMin, unsafeMin] = [0, Math.floor(Math.min(LONGEST_NAP_MS, untilLeavingMs) / MINUTE_MS) + 1];
  while (unsafeMin - safeMin > 1) {
    const middleMin = Math.floor((safeMin + unsafeMin) / 2);
    if (verdictAfter(middleMin) === "safe") safeMin = middleMin;
    else unsafeMin = middleMin;
  }
  return { longestS: safeMin * 60, by: "cutoff" };
}

/** In a long planned stop, or a backyard's camp: when to get up in order to leave on time. */
export function plannedWakeMs({ here, lap, atMs }: Readout): number | null {
  if (lap?.resting && lap.nextBellMs !== null) {
    const whistleMs = lap.nextBellMs - FIRST_WHISTLE_MS;
    return whistleMs - atMs >= SHORTEST_CAMP_NAP_MS ? whistleMs : null;
  }
  if (!here?.leaveByMs || (here.checkpoint.plannedStopS ?? 0) < LONG_STOP_S) return null;
  return wakeToLeaveMs(here.leaveByMs, atMs);
}

export function readSleep(state: RunState, nowMs: number): Pick<Readout, "nap" | "plannedAlarmMs"> {
  const { nap, plannedSleep } = state.endedAtMs === null ? state : { nap: null, plannedSleep: null };
  return {
    nap: nap && { fromMs: nap.fromMs, wakeAtMs: nap.wakeAtMs, isRinging: nowMs >= nap.wakeAtMs },
    plannedAlarmMs: plannedSleep?.wakeAtMs ?? null,
  };
}
