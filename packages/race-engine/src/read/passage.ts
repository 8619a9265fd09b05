// When the runner comes to a checkpoint and leaves it: in fact, or else by the forecast, or else by the plan.
import type { Race } from "../course/race";
import { forecastArrival } from "../forecast/forecast";
import { nextBellMs, type RunState } from "../run/state";
import { plannedArrivalMs, planOriginMs } from "./planTimes";

export interface Reading {
  race: Race;
  state: RunState | null;
  nowMs: number;
}

export function arrivalMs({ race, state, nowMs }: Reading, index: number): number {
  const visit = state?.visits[index];
  if (visit) return visit.arrivedAtMs;
  if (state && index >= state.nextIndex) return forecastArrival(race, state, index, nowMs).middleMs;
  return plannedArrivalMs(race, state, index);
}

/** Index -1 is the start. */
export function departureMs(reading: Reading, index: number): number {
  const { race, state, nowMs } = reading;
  if (index < 0) return state?.lap.beganAtMs ?? planOriginMs(race, null);
  const arrivedAtMs = arrivalMs(reading, index);
  const bellMs = state && index === race.checkpoints.length - 1 ? nextBellMs(race, state, arrivedAtMs) : null;
  const plannedMs = arrivedAtMs + (race.checkpoints[index]!.plannedStopS ?? 0) * 1000;
  return (
    bellMs ??
    state?.visits[index]?.leftAtMs ??
    (index === state?.hereIndex ? Math.max(plannedMs, nowMs, state.nap?.wakeAtMs ?? 0) : plannedMs)
  );
}
