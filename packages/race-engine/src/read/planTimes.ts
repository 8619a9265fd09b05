import { plannedLapMs, type Race } from "../course/race";
import { plannedElapsedAtS } from "../course/schedule";
import { clamp, interpolate } from "../numbers";
import { lapsAfter, type RunState } from "../run/state";

/** The moment from which the plan's times count: the start, or the planned start of this lap. */
export function planOriginMs(race: Race, state: RunState | null): number {
  if (!state) return Date.parse(race.plan!.startTime);
  const firstLapMs = state.startedAtMs + (state.retiming?.lapShiftMs ?? 0);
  if (state.lap.index === 0) return firstLapMs;
  if (race.laps?.intervalMs) return state.lap.beganAtMs;
  return firstLapMs + state.lap.index * plannedLapMs(race);
}

export function plannedArrivalMs(race: Race, state: RunState | null, index: number): number {
  return planOriginMs(race, state) + race.checkpoints[index]!.plannedElapsedS * 1000;
}

/** Where laps repeat, the arrival on the last of them. */
export function plannedLastVisitMs(race: Race, state: RunState | null, index: number): number {
  return plannedArrivalMs(race, state, index) + lapsAfter(race, state) * plannedLapMs(race);
}

export function plannedFinishMs(race: Race, state: RunState): number {
  return plannedLastVisitMs(race, state, race.checkpoints.length - 1);
}

/** The stop that comes between arriving at a checkpoint and meeting its cutoff. The finish has none. */
export function stopPlannedAtS({ checkpoints }: Race, index: number): number {
  return index < checkpoints.length - 1 ? (checkpoints[index]!.plannedStopS ?? 0) : 0;
}

function plannedStopUsedS({ checkpoints }: Race, { hereIndex, visits }: RunState, nowMs: number): number {
  if (hereIndex === null) return 0;
  return clamp((nowMs - visits[hereIndex]!.arrivedAtMs) / 1000, 0, checkpoints[hereIndex]!.plannedStopS ?? 0);
}

/** What is left of the planned stop at the station that the runner is in, or of a nap that outlasts it. */
export function plannedStopLeftS(race: Race, state: RunState, nowMs: number): number {
  const plannedS = state.hereIndex === null ? 0 : (race.checkpoints[state.hereIndex]!.plannedStopS ?? 0);
  const napS = ((state.nap?.wakeAtMs ?? nowMs) - nowMs) / 1000;
  return Math.max(plannedS - plannedStopUsedS(race, state, nowMs), napS);
}

/** All the planned stopping between now and the last arrival at a checkpoint. */
export function plannedStopsUntilS(race: Race, state: RunState, index: number, nowMs: number): number {
  const { stoppedS } = race.schedule;
  const lapStopsS = stoppedS.at(-1)! + (race.checkpoints.at(-1)!.plannedStopS ?? 0);
  const behindS = stoppedS[state.nextIndex + 1] ?? lapStopsS;
  return (
    plannedStopLeftS(race, state, nowMs) + lapsAfter(race, state) * lapStopsS + stoppedS[index + 1]! - behindS
  );
}

/** The plan's clock at the runner's place. It runs on through a planned stop, and each leg counts from the planned departure. */
export function plannedElapsedNowS(race: Race, state: RunState, nowMs: number): number {
  const { schedule } = race;
  const { courseM, hereIndex, nextIndex } = state;
  const movingS =
    plannedElapsedAtS(schedule, courseM) - interpolate(schedule.courseM, schedule.stoppedS, courseM);
  const earlierStopsS = schedule.stoppedS[(hereIndex ?? nextIndex) + 1] ?? schedule.stoppedS.at(-1)!;
  return movingS + earlierStopsS + plannedStopUsedS(race, state, nowMs);
}
