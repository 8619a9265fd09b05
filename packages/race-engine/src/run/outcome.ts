import type { Outcome } from "@ultra/schema";
import { distanceBetweenM } from "../course/geometry";
import { locationAt, type Race } from "../course/race";
import { movingTimeS } from "../forecast/form";
import { GAP_MS } from "./absence";
import { hasMissedTooMuch, hasSkipped, RUN_IN_M, SHORTEST_SKIP_M } from "./skips";
import { gpsHealth, hasLapAfter, hasTimedOut, lapsAfter, type RunState } from "./state";

/** A free run and a backyard end wherever the runner stops. */
export function hasFinishLine({ plan, laps }: Race): boolean {
  return !!plan && !(laps?.repeats && laps.total === null);
}

/** Whether the rest of the course would fit in the time for which the runner was not followed along it. */
function mayHaveFinishedUnseen(race: Race, state: RunState, atMs: number): boolean {
  const sinceSeenMs = atMs - state.placedAtMs;
  // A line shows where a runner is once they are back on it. An odometer or a count of laps stays short.
  const unseenMs = sinceSeenMs + (race.line && !race.laps?.repeats ? 0 : state.blindMs);
  if (unseenMs < GAP_MS) return false;
  const timeS = (fromM: number): number => movingTimeS(race, state.form, fromM, race.lengthM);
  if (unseenMs / 1000 < (timeS(state.courseM) + lapsAfter(race, state) * timeS(0)) / 2) return false;
  if (!race.line || gpsHealth(state, atMs) !== "good") return true;

  const isNear = (courseM: number): boolean =>
    distanceBetweenM(locationAt(race, courseM)!, state.gps.last!) <= RUN_IN_M;
  return isNear(race.lengthM) || (!!state.absence?.isBlind && !isNear(state.courseM));
}

/** How the race ended, or would stand if it ended at `atMs`. The runner's word outranks the GPS. */
export function outcomeOf(race: Race, state: RunState, atMs: number): Outcome {
  if (state.outcome) return state.outcome;
  if (!hasFinishLine(race))
    return state.endedAtMs === null || hasTimedOut(race, state) ? "unfinished" : "finished";
  const { lengthM } = race;
  if (hasMissedTooMuch(race, state) || hasSkipped(state, lengthM - RUN_IN_M, lengthM)) return "unfinished";
  if (hasLapAfter(race, state) || !state.visits.at(-1))
    return mayHaveFinishedUnseen(race, state, atMs) ? "doubtful" : "unfinished";
  // Without a line, nothing tells a ride along the course from a ride to bed and back.
  const mayHaveRidden = !race.line && state.riddenM >= SHORTEST_SKIP_M;
  return state.doubts.length > 0 || mayHaveRidden ? "doubtful" : "finished";
}
