import { type DarkStretch, darkStretches, nightsBetween, type TimedPlace } from "../course/night";
import type { Race } from "../course/race";
import { hasCrewOrBag } from "../course/schedule";
import { forecastArrival, forecastNextLap } from "../forecast/forecast";
import { forecastFromStart } from "../forecast/stationTimes";
import type { CheckpointReadout, LightAdvice } from "../readoutTypes";
import { hasLapAfter, nextBellMs, type RunState } from "../run/state";
import { plannedArrivalMs, planOriginMs } from "./planTimes";

/** The real arrival, or the forecast's late end. */
function latestArrivalMs(race: Race, state: RunState | null, index: number, nowMs: number): number {
  if (state) return state.visits[index]?.arrivedAtMs ?? forecastArrival(race, state, index, nowMs).lateMs;
  return Math.max(
    plannedArrivalMs(race, null, index),
    forecastFromStart(race, planOriginMs(race, null), index).lateMs,
  );
}

function adviceFor(race: Race, state: RunState | null, index: number, darkFromMs: number): LightAdvice {
  const next = race.checkpoints[index]!;
  const isFinish =
    index === race.checkpoints.length - 1 && !(state ? hasLapAfter(race, state) : race.laps?.repeats);
  return { darkFromMs, before: isFinish ? "finish" : next.dropBagItems.length > 0 ? "bag" : "crew" };
}

/** The next bag or crew after checkpoint `index`, or else the finish, and the latest that the runner gets there. */
export function nextChance(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
): [index: number, lateMs: number] {
  const { checkpoints, schedule, laps } = race;
  const next = schedule.nextSupplyIndex[index + 1]!;
  const isOnThisLap = next > index && hasCrewOrBag(checkpoints[next]!);
  if (isOnThisLap || !state || !hasLapAfter(race, state))
    return [next, latestArrivalMs(race, state, next, nowMs)];
  const first = schedule.nextSupplyIndex[0]!;
  const bellMs = nextBellMs(race, state, state.lap.beganAtMs);
  return [
    first,
    bellMs === null ? forecastNextLap(race, state, first, nowMs).lateMs : bellMs + laps!.intervalMs!,
  ];
}

/** Set at the last bag or crew before dark, for a checkpoint that the runner has not left. */
export function readLightAdvice(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
): LightAdvice | null {
  const { place } = race.pacing;
  if (!place || !hasCrewOrBag(race.checkpoints[index]!) || !(state ?? race.schedule.hasTimes)) return null;
  const hereMs = latestArrivalMs(race, state, index, nowMs);
  const [next, thereMs] = nextChance(race, state, index, nowMs);
  const night = nightsBetween(place, hereMs, thereMs).find(({ fromMs }) => fromMs > hereMs);
  return night ? adviceFor(race, state, next, night.fromMs) : null;
}

/** Set where the dark comes before the first bag or crew, or the race starts in it. */
export function readLightAtStart(race: Race): LightAdvice | null {
  if (!race.plan || !race.schedule.hasTimes) return null;
  const [next, thereMs] = nextChance(race, null, -1, 0);
  const [night] = nightsBetween(race.pacing.place, planOriginMs(race, null), thereMs);
  return night ? adviceFor(race, null, next, night.fromMs) : null;
}

/** The ground that was run at night, and that which is forecast to be. */
export function readDarkStretches(
  race: Race,
  state: RunState | null,
  checkpoints: readonly CheckpointReadout[],
  nowMs: number,
): DarkStretch[] {
  if (!race.plan || !(state ?? race.schedule.hasTimes)) return [];
  const places = checkpoints.flatMap(({ checkpoint, moment, visit, likely, plannedAtMs }): TimedPlace[] => {
    const { distanceM: courseM, plannedStopS = 0 } = checkpoint;
    const atMs = state ? (visit?.arrivedAtMs ?? likely?.middleMs) : plannedAtMs;
    if (atMs === undefined) return [];
    const runner =
      moment === "next" && state?.hereIndex === null ? [{ courseM: state.courseM, atMs: nowMs }] : [];
    return [...runner, { courseM, atMs }, { courseM, atMs: visit?.leftAtMs ?? atMs + plannedStopS * 1000 }];
  });
  const startMs = state?.lap.beganAtMs ?? planOriginMs(race, null);
  return darkStretches(race.pacing.place, [{ courseM: 0, atMs: startMs }, ...places]);
}
