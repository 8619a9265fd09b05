import type { Verdict } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { forecastArrival } from "../forecast/forecast";
import type { CutoffReadout, LikelyWindow } from "../readoutTypes";
import { isResting, lapsAfter, type RunState } from "../run/state";
import { isCutoffAhead, paceAfterCut, readCutoff } from "./cutoff";
import { plannedArrivalMs, planOriginMs } from "./planTimes";
import { canJudge } from "./reckoning";

/** What a look at every cutoff found. A run keeps the last one, so that a fix need not look at them all. */
export interface CutoffSurvey {
  atMs: number;
  /** It holds only while the runner is on this leg or in this station. */
  stage: number;
  /** The cutoff that matters most. Null with none ahead, and while none can be judged. */
  keyIndex: number | null;
  /** Of the cutoffs before that one: which needs the fastest pace, and the most that any takes off the stops. */
  nearer?: { quickestIndex: number; cutStopsS: number };
  /** For the station that the runner is in. */
  latestLeaveMs: number | null;
  /** Of the cutoffs beyond the nearest few dozen, those that could decide anything. Absent where there are none. */
  farIndexes?: number[];
}

const SEVERITIES: Record<Verdict, number> = { safe: 0, tight: 2, likelyMissed: 3, closed: 4 };
const SURVEY_EVERY_MS = 30_000;
const SURVEY_MS_PER_CHECKPOINT = 1000;
const NEAR_CHECKPOINTS = 40;
// Time to fill bottles.
const SHORTEST_STOP_MS = 5 * MINUTE_MS;

/** A cutoff that cannot be judged ranks above a safe one. */
export function severityOf(verdict: Verdict | null): number {
  return verdict ? SEVERITIES[verdict] : 1;
}

/** How much quicker than the forecast the runner has to be, as a share of the time to get there. */
function demandOf({ atMs, marginS }: CutoffReadout, nowMs: number): number {
  if (marginS === null) return -Infinity;
  return -marginS / Math.max(60, (atMs - nowMs) / 1000 - marginS);
}

/** The worse verdict matters more, and between equals the one that demands the most. */
export function mattersMore(cutoff: CutoffReadout, other: CutoffReadout | null, nowMs: number): boolean {
  if (!other) return true;
  // A cutoff that a shorter stop would save must not hide one that it would not.
  const worseBy =
    severityOf(cutoff.verdict) - severityOf(other.verdict) ||
    Number(!cutoff.isOverByStop) - Number(!other.isOverByStop);
  return worseBy === 0 ? demandOf(cutoff, nowMs) > demandOf(other, nowMs) : worseBy > 0;
}

type IndexedCutoff = [index: number, cutoff: CutoffReadout];

function cutoffsAhead(
  race: Race,
  state: RunState | null,
  nowMs: number,
  fromIndex = state?.hereIndex ?? state?.nextIndex ?? 0,
  farIndexes?: readonly number[],
): IndexedCutoff[] {
  const cutoffs: IndexedCutoff[] = [];
  for (let index = lapsAfter(race, state) > 0 ? 0 : fromIndex; index < race.checkpoints.length; index++) {
    if (farIndexes && index > fromIndex + NEAR_CHECKPOINTS && !farIndexes.includes(index)) continue;
    const cutoff = isCutoffAhead(race, state, index) && readCutoff(race, state, index, nowMs);
    if (cutoff) cutoffs.push([index, cutoff]);
  }
  return cutoffs;
}

export function findKeyIndex(
  race: Race,
  state: RunState | null,
  nowMs: number,
  cutoffs: IndexedCutoff[] = cutoffsAhead(race, state, nowMs),
): number | null {
  const fromMs = state ? Math.max(nowMs, state.startedAtMs) : planOriginMs(race, null);
  let keyIndex: number | null = null;
  let key: CutoffReadout | null = null;
  for (const [index, cutoff] of cutoffs)
    if (mattersMore(cutoff, key, fromMs)) [keyIndex, key] = [index, cutoff];
  return keyIndex;
}

function findNearer(
  race: Race,
  state: RunState,
  nowMs: number,
  cutoffs: IndexedCutoff[],
  keyIndex: number | null,
): CutoffSurvey["nearer"] {
  const keyAt = cutoffs.findIndex(([index]) => index === keyIndex);
  const nearer = cutoffs.slice(0, keyAt);
  const cutStopsS = nearer.reduce((mostS, [, { paces }]) => Math.max(mostS, paces?.cutStopsS ?? 0), 0);
  const cutS = Math.max(cutStopsS, cutoffs[keyAt]?.[1].paces?.cutStopsS ?? 0);
  let [quickestIndex, leastSPerKm] = [-1, Infinity];
  for (const [index, { paces }] of nearer) {
    const sPerKm = paces ? paceAfterCut(race, state, index, nowMs, paces, cutS) : Infinity;
    if (sPerKm < leastSPerKm) [quickestIndex, leastSPerKm] = [index, sPerKm];
  }
  return quickestIndex < 0 ? undefined : { quickestIndex, cutStopsS };
}

/** A stop delays all the distant cutoffs alike, so the worst of them stay the worst until the next whole survey. */
function worstFarIndexes(
  race: Race,
  state: RunState,
  nowMs: number,
  cutoffs: IndexedCutoff[],
): number[] | undefined {
  const nearEndIndex = (state.hereIndex ?? state.nextIndex) + NEAR_CHECKPOINTS;
  const far = cutoffs.filter(([index]) => index > nearEndIndex);
  if (far.length === 0) return undefined;
  const leastBy = (margin: "marginS" | "lateMarginS"): number =>
    far.reduce((least, other) => (other[1][margin]! < least[1][margin]! ? other : least))[0];
  return [findKeyIndex(race, state, nowMs, far)!, leastBy("marginS"), leastBy("lateMarginS")];
}

function arrivalAt(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
): Omit<LikelyWindow, "earlyMs"> {
  const knownMs = state ? state.visits[index]?.arrivedAtMs : plannedArrivalMs(race, null, index);
  return knownMs === undefined
    ? forecastArrival(race, state!, index, nowMs)
    : { middleMs: knownMs, lateMs: knownMs };
}

/**
 * The latest time to leave a station that still makes every cutoff from there on. Time beyond the planned stop
 * is granted only by the forecast's late end; the planned stop itself is cut only when its middle says so.
 */
export function findLatestLeaveMs(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
  cutoffs?: IndexedCutoff[],
): number | null {
  const isLast = index === race.checkpoints.length - 1;
  if (isLast && lapsAfter(race, state) === 0) return null;
  if (state && (state.endedAtMs !== null || (index < state.nextIndex && index !== state.hereIndex)))
    return null;

  let spareS = Infinity;
  let lateSpareS = Infinity;
  for (const [, { marginS, lateMarginS }] of cutoffs ?? cutoffsAhead(race, state, nowMs, index + 1)) {
    spareS = Math.min(spareS, marginS ?? NaN);
    lateSpareS = Math.min(lateSpareS, lateMarginS ?? NaN);
  }
  const { middleMs, lateMs } = arrivalAt(race, state, index, nowMs);
  const stopMs = (race.checkpoints[index]!.plannedStopS ?? 0) * 1000;
  const leavesMs = (arrivalMs: number): number =>
    Math.max(arrivalMs + stopMs, state ? nowMs : 0, state?.nap?.wakeAtMs ?? 0);
  const latestMs = Math.min(
    readCutoff(race, state, index, nowMs)?.atMs ?? Infinity,
    leavesMs(middleMs) + spareS * 1000,
    Math.max(leavesMs(lateMs) + lateSpareS * 1000, middleMs + Math.max(stopMs, SHORTEST_STOP_MS)),
  );
  return Number.isFinite(latestMs) ? Math.floor(latestMs / MINUTE_MS) * MINUTE_MS : null;
}

/** A countdown must not jump to and fro, so a time to leave that has been given moves only for good reason. */
function steadyLeaveMs(givenMs: number | null, foundMs: number | null): number | null {
  return givenMs !== null && foundMs !== null && foundMs >= givenMs && foundMs - givenMs < SHORTEST_STOP_MS
    ? givenMs
    : foundMs;
}

/** Counts legs and stops from the start. Negative while no cutoff can be judged. */
function stageOf(race: Race, state: RunState, nowMs: number): number {
  const legs = state.lap.index * race.checkpoints.length + state.nextIndex;
  const stage = 2 * legs + (state.hereIndex === null ? 2 : 1);
  return canJudge(race, state, nowMs) ? stage : -stage;
}

/** The run's own survey while it holds, or else a new one. Its cost over time is the same on any course. */
export function surveyCutoffs(race: Race, state: RunState, nowMs: number, afresh = false): CutoffSurvey {
  const kept = state.cutoffSurvey;
  const stage = stageOf(race, state, nowMs);
  const freshMs = Math.max(SURVEY_EVERY_MS, race.checkpoints.length * SURVEY_MS_PER_CHECKPOINT);
  const isFresh = !!kept && !afresh && nowMs - kept.atMs < freshMs;
  if (isFresh && kept.stage === stage) return kept;
  const givenMs = kept && Math.abs(kept.stage) === Math.abs(stage) ? kept.latestLeaveMs : null;
  if (stage < 0) return { atMs: nowMs, stage, keyIndex: null, latestLeaveMs: givenMs };

  const keptFar = isFresh && lapsAfter(race, state) === 0 ? kept.farIndexes : undefined;
  const cutoffs = cutoffsAhead(race, state, nowMs, undefined, keptFar);
  const { hereIndex } = state;
  const foundMs =
    hereIndex === null || isResting(race, state)
      ? null
      : findLatestLeaveMs(race, state, hereIndex, nowMs, cutoffs);
  const farIndexes = keptFar ?? worstFarIndexes(race, state, nowMs, cutoffs);
  const keyIndex = findKeyIndex(race, state, nowMs, cutoffs);
  const nearer = findNearer(race, state, nowMs, cutoffs, keyIndex);
  return {
    atMs: keptFar ? kept!.atMs : nowMs,
    stage,
    keyIndex,
    ...(nearer && { nearer }),
    latestLeaveMs: steadyLeaveMs(givenMs, foundMs),
    ...(farIndexes && { farIndexes }),
  };
}
