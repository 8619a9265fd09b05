import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import { locationAt } from "../course/race";
import type { Fix } from "../events";
import { recentlyUnseenMs, RUN_IN_M, SHORTEST_SKIP_M, type Skip, tooMuchToMissM } from "./skips";
import { ARRIVAL_ZONE_M, hasTimedOut, isResting, nextBellMs, type RunState, type Step } from "./state";
import { settled, setVisit } from "./visits";

/** A spell in which the runner is not seen on the course: they are off it, paused, or have no GPS. */
export interface Absence {
  odometerM: number;
  /** What the odometer added for straight lines across gaps. */
  bridgedM: number;
  /** Whether it holds a gap or a pause, so that the way taken is not known. */
  isBlind: boolean;
  /** Since when a paused runner has stood at the finish. */
  atLineSinceMs: number | null;
}

/** A stretch that may have been run or not. Only the runner can say. */
export interface Doubt {
  skip: Skip;
  bridgedM: number;
}

export type Sighting = Pick<RunState, "courseM" | "placedAtMs" | "odometer" | "gps">;

export const GAP_MS = 5 * MINUTE_MS;
const AT_LINE_M = 75;
const LAST_STRETCH_M = 5000;

function isInDoubt({ race, state }: Step, fromM: number, absence: Absence): boolean {
  const { courseM: toM, odometer } = state;
  const stationsM = race.checkpoints.map(({ distanceM }) => distanceM);
  const hasStation = (afterM: number): boolean =>
    stationsM.some((atM) => atM > afterM && atM < toM - ARRIVAL_ZONE_M);
  const missesStation = hasStation(fromM + ARRIVAL_ZONE_M);
  const unwalkedM = toM - fromM - (odometer.distanceM - absence.odometerM - absence.bridgedM);
  const isFar = unwalkedM > tooMuchToMissM(race);
  // Whoever runs on along the course afterwards is in the race, but the way down may meet its last stretch.
  const toGoM = race.lengthM - toM;
  if (toGoM > RUN_IN_M)
    return toGoM < LAST_STRETCH_M && !absence.isBlind && missesStation && unwalkedM > SHORTEST_SKIP_M;
  // Stations are where runners drop out.
  return isFar || missesStation || (hasStation(fromM - ARRIVAL_ZONE_M) && unwalkedM > RUN_IN_M);
}

/** A runner who turns up at the finish out of a gap or a pause crossed the line at some time before. */
function timeUnseenFinish(step: Step, { atLineSinceMs }: Absence): void {
  const last = step.state.visits.length - 1;
  const visit = step.state.visits[last];
  if (visit?.source !== "auto" || (visit.closestM ?? 0) > AT_LINE_M) return;
  const arrivedAtMs = atLineSinceMs ?? visit.arrivedAtMs;
  setVisit(step, last, { ...settled(visit), arrivedAtMs, estimated: atLineSinceMs === null });
}

/** A backyard runner who is next seen in camp, after the bell, is not timed out by a gap or a pause. */
function timeUnseenLap(step: Step, lastSeenMs: number): void {
  const { race, state } = step;
  if (!hasTimedOut(race, state)) return;
  const last = state.visits.length - 1;
  const bellMs = nextBellMs(race, state, state.lap.beganAtMs)!;
  if (lastSeenMs >= bellMs) return;
  setVisit(step, last, { ...settled(state.visits[last]!), arrivedAtMs: bellMs, estimated: true });
}

function closeAbsence(step: Step, before: Sighting, absence: Absence): void {
  const { race, state } = step;
  if (absence.isBlind) timeUnseenLap(step, before.placedAtMs);
  if (race.laps?.repeats || state.courseM - before.courseM < RUN_IN_M) return;
  if (absence.isBlind) timeUnseenFinish(step, absence);
  if (!race.line || state.courseM - before.courseM < SHORTEST_SKIP_M) return;
  if (!isInDoubt(step, before.courseM, absence)) return;
  const skip: Skip = [before.courseM, state.courseM, absence.isBlind ? before.placedAtMs : state.placedAtMs];
  state.doubts = [...state.doubts, { skip, bridgedM: absence.bridgedM }];
}

/** Compares the run after a fix with the run before it. */
export function watchAbsence(step: Step, before: Sighting, fix: Fix): void {
  const { race, state } = step;
  if (!race.plan || state.gps.last === before.gps.last || (isResting(race, state) && !state.absence)) return;
  const isPlaced = state.placedAtMs !== before.placedAtMs;
  const silentMs = fix.tMs - (before.gps.last?.tMs ?? before.placedAtMs);
  const isPaused = state.pausedAtMs !== null;
  if (isPlaced && state.doubts.some(({ skip }) => skip[1] > state.courseM + RUN_IN_M))
    state.doubts = state.doubts.filter(({ skip }) => skip[1] <= state.courseM + RUN_IN_M);
  if (isPlaced && !state.absence && silentMs < GAP_MS) return;

  const { odometerM = before.odometer.distanceM, bridgedM = 0, isBlind, atLineSinceMs } = state.absence ?? {};
  const line = isPaused ? locationAt(race, race.lengthM) : null;
  const absence: Absence = {
    odometerM,
    bridgedM: bridgedM + (silentMs < GAP_MS ? 0 : state.odometer.distanceM - before.odometer.distanceM),
    isBlind: (isBlind ?? recentlyUnseenMs(state) > 0) || isPaused || silentMs >= GAP_MS,
    atLineSinceMs: atLineSinceMs ?? null,
  };
  if (line) {
    const awayM = distanceBetweenM(line, fix);
    // On a loop the pause may have begun beside the finish.
    if (awayM > RUN_IN_M) absence.atLineSinceMs = null;
    else if (awayM <= AT_LINE_M && silentMs < GAP_MS) absence.atLineSinceMs ??= fix.tMs;
  }
  state.absence = isPlaced ? null : absence;
  if (!isPlaced) return;
  if (absence.isBlind && fix.tMs - before.placedAtMs >= GAP_MS) state.blindMs += fix.tMs - before.placedAtMs;
  closeAbsence(step, before, absence);
}
