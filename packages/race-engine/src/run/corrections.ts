import { checkpointIndex, type Race } from "../course/race";
import { relearnTappedArrival } from "../forecast/taps";
import { clamp } from "../numbers";
import type { Visit } from "../readoutTypes";
import type { RunState, Step, VisitRecord } from "./state";
import { isPassing, settled, setVisits, withFreshEstimates } from "./visits";

/** What a runner who corrects a visit needs to know. */
export interface VisitLimits {
  earliestMs: number;
  latestMs: number;
  /** The times that lie under a correction. Null where there is none. */
  recorded: Visit | null;
}

/** A visit lies between its neighbours. Estimates give way, so they set no limit. */
function limitsOf({ visits, lap, clockMs }: RunState, index: number, nowMs = clockMs): VisitLimits {
  const isKnown = (visit: VisitRecord | null): boolean => !!visit && !isPassing(visit);
  const before = visits.slice(0, index).findLast(isKnown);
  return {
    earliestMs: before?.leftAtMs ?? before?.arrivedAtMs ?? lap.beganAtMs,
    latestMs: visits.slice(index + 1).find(isKnown)?.arrivedAtMs ?? nowMs,
    recorded: visits[index]?.recorded ?? null,
  };
}

export function readVisitLimits(
  race: Race,
  state: RunState,
  checkpointId: string,
  nowMs: number,
): VisitLimits {
  return limitsOf(state, checkpointIndex(race, checkpointId), Math.max(nowMs, state.clockMs));
}

/** However many corrections follow, the first thing that was recorded stays under them. */
export function recordedUnder(visit: VisitRecord): VisitRecord {
  return visit.recorded ?? settled(visit);
}

export function replaceVisit(step: Step, index: number, visit: VisitRecord): void {
  const { race, state } = step;
  // With the GPS dead, the last tap is all that places the runner.
  if (state.form.beforeTap && state.placedAtMs === state.visits[index]?.arrivedAtMs)
    state.placedAtMs = visit.arrivedAtMs;
  const visits = state.visits.map((other, i) => (i === index ? visit : other));
  setVisits(step, withFreshEstimates(step, visits));
  state.form = relearnTappedArrival(race, state);
}

export function correctVisit(step: Step, index: number, newArrivalMs?: number, newLeavingMs?: number): void {
  const { race, state } = step;
  const visit = state.visits[index];
  const wantedArrivalMs = newArrivalMs ?? visit?.arrivedAtMs;
  if (wantedArrivalMs === undefined || (!visit && index >= state.nextIndex)) return;
  const { earliestMs, latestMs } = limitsOf(state, index);
  const arrivedAtMs = clamp(wantedArrivalMs, earliestMs, latestMs);
  const knownLeavingMs = visit && !isPassing(visit) ? (visit.pushedLeftAtMs ?? visit.leftAtMs) : earliestMs;
  const leavingMs = newLeavingMs ?? knownLeavingMs;
  replaceVisit(step, index, {
    checkpointId: race.checkpoints[index]!.id,
    arrivedAtMs,
    leftAtMs: leavingMs === null ? null : clamp(leavingMs, arrivedAtMs, latestMs),
    source: "manual",
    estimated: false,
    ...(visit && { recorded: recordedUnder(visit) }),
    ...(visit?.recorded && { odometerShiftM: visit.odometerShiftM }),
    ...(leavingMs !== null && leavingMs < arrivedAtMs && { pushedLeftAtMs: leavingMs }),
  });
}
