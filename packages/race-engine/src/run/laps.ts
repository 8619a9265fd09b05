import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import { distanceToLineM } from "../course/line";
import { lineMAt, locationAt } from "../course/race";
import type { Fix } from "../events";
import { clamp } from "../numbers";
import { shiftMatcher, startMatcher } from "../tracking/matcher";
import { noteDeparture } from "./leftBehind";
import { declareArrival } from "./manualArrival";
import { recordProgress, restartTiming } from "./progress";
import { renewCheckpointTasks } from "./reminders";
import { reachLapLine, START_LINE_M } from "./startLine";
import {
  gpsHealth,
  hasTimedOut,
  nextBellMs,
  runsOnIntoLap,
  settledFinish,
  type Step,
  totalDistanceM,
} from "./state";
import { settled, setVisit, setVisits } from "./visits";

const CAMP_M = 200;
// Beyond this, it is a run that nobody finished and not a dead battery.
const LONGEST_UNSEEN_MS = 12 * HOUR_MS;
const DOUBLE_TAP_MS = 30_000;
const SETTING_OFF_MS = 5 * MINUTE_MS;

/** Brings the list of lap times into line with the runner's progress. */
export function countLaps(step: Step): void {
  const { race, state } = step;
  if (!race.laps) return;
  const { index, endsMs } = state.lap;
  if (!race.laps.repeats) {
    const completed = Math.floor((state.courseM + START_LINE_M) / race.laps.lengthM);
    while (state.lap.endsMs.length < completed) setLapEnds(step, [...state.lap.endsMs, state.placedAtMs]);
    return;
  }
  const endMs = hasTimedOut(race, state) ? undefined : settledFinish(state)?.arrivedAtMs;
  if (endMs !== endsMs[index]) setLapEnds(step, endsMs.slice(0, index).concat(endMs ?? []));
}

function setLapEnds({ state, notices }: Step, endsMs: number[]): void {
  if (endsMs.length > state.lap.endsMs.length) {
    notices.push({ type: "lapCompleted", atMs: state.clockMs, lap: endsMs.length });
  }
  state.lap = { ...state.lap, endsMs };
}

function beginLap(step: Step, atMs: number, courseM: number): void {
  const { race, state } = step;
  countLaps(step);
  state.lap = {
    ...state.lap,
    index: state.lap.index + 1,
    beganAtMs: atMs,
    beganOdometerM: state.odometer.distanceM - courseM,
  };
  state.odometerShiftM = -state.lap.beganOdometerM;
  state.tickedItems = [];
  if (race.laps?.intervalMs) state.cutoffWarnings = [];
  state.offCourse = null;
  restartTiming(step, courseM, Math.max(atMs, state.placedAtMs));
  setVisits(
    step,
    state.visits.map(() => null),
  );
  state.nextIndex = 0;
  renewCheckpointTasks(step);
}

/** Without bells, the next lap begins on leaving the lap line. Says whether one began. */
export function beginLapIfLeft(step: Step): boolean {
  const { race, state } = step;
  const leftAtMs = settledFinish(state)?.leftAtMs;
  if (leftAtMs == null || !runsOnIntoLap(race, state)) return false;
  state.matcher = shiftMatcher(state.matcher, -lineMAt(race, race.lengthM));
  beginLap(step, leftAtMs, Math.max(0, state.courseM - race.lengthM));
  return true;
}

/** The bell that will send a runner who is back in camp out again. */
function startingBellMs({ race, state }: Pick<Step, "race" | "state">): number | null {
  const visit = race.laps?.repeats ? state.visits[state.visits.length - 1] : null;
  return visit ? nextBellMs(race, state, Math.max(visit.arrivedAtMs - 1, state.lap.beganAtMs)) : null;
}

export function ringBell(step: Step): void {
  const { race, state } = step;
  const bellMs = startingBellMs(step);
  if (bellMs === null || bellMs > state.clockMs) return;
  const last = state.visits.length - 1;
  const visit = state.visits[last]!;
  setVisit(step, last, settled(visit));
  if (visit.leftAtMs === null) noteDeparture(step, last, bellMs);
  recordProgress(step, race.lengthM, state.placedAtMs);
  state.matcher = { ...startMatcher(bellMs), hasMetLine: true };
  beginLap(step, bellMs, 0);
}

/** Since when the phone cannot have seen a backyard's laps: it was dead, or lay in camp until this bell. */
function unseenSinceMs({ race, state }: Step, fix: Fix, intervalMs: number): number | null {
  const lastSeen = state.gps.last;
  // A run that was begun late, as on a second phone, has met the bells so far.
  if (!lastSeen) return state.lap.index === 0 ? state.startedAtMs : null;
  const isInCamp = (place: Fix): boolean => distanceBetweenM(locationAt(race, 0)!, place) <= CAMP_M;
  if (gpsHealth(state, fix.tMs) === "lost") return isInCamp(lastSeen) && isInCamp(fix) ? null : lastSeen.tMs;

  const { beganAtMs, beganOdometerM } = state.lap;
  const sinceMs = fix.tMs - beganAtMs;
  const isAtLaterBell = sinceMs > intervalMs && sinceMs % intervalMs < SETTING_OFF_MS;
  const hasLainStill = state.odometer.distanceM - beganOdometerM < race.lengthM / 4;
  return isAtLaterBell && hasLainStill && isInCamp(lastSeen) && !isInCamp(fix) ? beganAtMs : null;
}

/** Whoever is still out on a backyard's course met every bell that their phone did not see. */
export function creditUnseenLaps(step: Step, fix: Fix): void {
  const { race, state } = step;
  const { line, laps, checkpoints, schedule } = race;
  if (!line || !laps?.repeats || !laps.intervalMs || hasTimedOut(race, state)) return;
  const sinceMs = unseenSinceMs(step, fix, laps.intervalMs);
  if (sinceMs === null || fix.tMs - sinceMs > LONGEST_UNSEEN_MS || distanceToLineM(line, fix) > CAMP_M)
    return;

  for (
    let bellMs = nextBellMs(race, state, Math.max(sinceMs, state.lap.beganAtMs))!;
    bellMs <= fix.tMs;
    bellMs += laps.intervalMs
  ) {
    const plannedMs = bellMs - laps.intervalMs + (schedule.elapsedS.at(-1)! * 1000 || laps.intervalMs);
    declareArrival(step, checkpoints.length - 1, clamp(plannedMs, sinceMs, bellMs), "auto");
    ringBell(step);
  }
}

/** A press and a detection of the same lap count once, in either order. */
export function pressLap(step: Step, atMs: number): void {
  const { race, state } = step;
  if (!race.laps) return;
  const { endsMs } = state.lap;
  const sinceLapM =
    totalDistanceM(race, state) - endsMs.length * (race.laps.repeats ? race : race.laps).lengthM;
  const isSeenNearLine =
    gpsHealth(state, atMs) === "good" && !state.offCourse && sinceLapM < race.laps.lengthM / 4;
  // A backyard's runners all leave at the bell, so a phone that is still in camp long after it was left there.
  const wasLeftInCamp =
    race.laps.repeats && atMs - state.lap.beganAtMs > (race.laps.intervalMs ?? Infinity) / 2;
  const isSameLap = isSeenNearLine && !wasLeftInCamp;
  if (endsMs.length > 0 && (isSameLap || atMs - endsMs.at(-1)! < DOUBLE_TAP_MS)) return;
  // The runner's word settles it: taking a jump back must not take this lap with it.
  state.jump = null;
  if (!race.laps.repeats) {
    if (!race.line) reachLapLine(step, atMs, "manual");
    return setLapEnds(step, [...endsMs, atMs]);
  }

  const last = race.checkpoints.length - 1;
  const earlier = settledFinish(state);
  if (earlier) {
    if (!runsOnIntoLap(race, state)) return;
    // With no GPS, nothing showed the runner leaving the line.
    setVisit(step, last, { ...earlier, leftAtMs: earlier.arrivedAtMs });
    beginLapIfLeft(step);
  }
  declareArrival(step, last, atMs, "manual");
}
