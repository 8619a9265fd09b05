import { distanceBetweenM } from "../course/geometry";
import { courseMAt, lineMAt, locationAt } from "../course/race";
import type { Fix } from "../events";
import { effortAtS } from "../forecast/effort";
import { filterFix, reachable } from "../tracking/gpsFilter";
import { matchFix, startMatcher } from "../tracking/matcher";
import { liftOdometer, rollOdometer } from "../tracking/odometer";
import { followCheckpoints } from "./autoArrival";
import { watchDirection } from "./direction";
import { isBackFromJump, tryJump } from "./jumps";
import { beginLapIfLeft, countLaps, creditUnseenLaps } from "./laps";
import { reviewDepartures } from "./leftBehind";
import { watchHeading, watchStillness } from "./movement";
import { watchCourse } from "./offCourse";
import { wasPausedAt, watchPausedRunner } from "./pause";
import { correctPosition, recordProgress } from "./progress";
import { recallTasksAhead } from "./reminders";
import { isLeap, noteSighting, noteSkip } from "./skips";
import { ARRIVAL_ZONE_M, isPastFinish, isResting, runsOnIntoLap, type Step, totalDistanceM } from "./state";
import { measuredCourseM, watchStartLine } from "./startLine";
import { setVisits } from "./visits";

// Half an hour of the plan's speed steadies the runner's own average early on.
const PLAN_SPEED_WEIGHT_S = 1800;
const LEAP_BACK_M = 1000;
const OPENING_M = 50;
// Slack for a first fix that is at the start, but not on the very line.
const START_PEN_MS = 30_000;

export function usualSpeedMPerS({ race, state }: Step): number {
  const plannedMPerS = race.lengthM / effortAtS(race.effort, 1);
  const runS = Math.max(0, state.placedAtMs - state.startedAtMs) / 1000;
  return (totalDistanceM(race, state) + plannedMPerS * PLAN_SPEED_WEIGHT_S) / (runS + PLAN_SPEED_WEIGHT_S);
}

function matchToLine(step: Step, fix: Fix): void {
  const { race, state } = step;
  if (!race.line) return;
  const { weighedAt } = state.matcher;
  const lapLineM = race.laps?.repeats ? lineMAt(race, race.lengthM) : null;
  const context = { line: race.line, lapLineM, usualSpeedMPerS: usualSpeedMPerS(step) };
  state.matcher = matchFix(state.matcher, context, fix);
  if (state.matcher.weighedAt !== weighedAt) watchDirection(step, fix, context.usualSpeedMPerS);
}

/** Null while the runner is away from the line. */
function findCourseM(step: Step): number | null {
  const { race, state } = step;
  if (!race.line) return measuredCourseM(step);
  if (state.matcher.offsetM === null) return null;
  const goesOn = runsOnIntoLap(race, state);
  const courseM = Math.min(courseMAt(race, state.matcher.lineM), goesOn ? Infinity : race.lengthM);
  if (!state.otherWay) return courseM;
  // The runner may be setting off the other way round, and waits at the fork until that is settled.
  return Math.abs(courseM - state.courseM) < LEAP_BACK_M ? state.courseM : null;
}

/** The matcher had been wrong, so the arrivals that it caused never happened. */
function takeBackArrivals(step: Step): void {
  const isAhead = (index: number): boolean =>
    step.race.checkpoints[index]!.distanceM > step.state.courseM + ARRIVAL_ZONE_M;
  setVisits(
    step,
    step.state.visits.map((visit, index) => (visit?.source === "auto" && isAhead(index) ? null : visit)),
  );
  recallTasksAhead(step);
  reviewDepartures(step);
}

function moveTo(step: Step, fix: Fix, isOnFoot: boolean): void {
  const { state } = step;
  const { odometer } = state;
  state.odometer = rollOdometer(odometer, fix);
  const courseM = findCourseM(step);
  if (courseM === null) return;
  const isLeapBack = courseM < state.courseM - LEAP_BACK_M;
  const wasRun = isOnFoot && !isLeapBack && !isLeap(step, courseM, fix.tMs);
  noteSighting(step, fix.tMs);
  if (wasRun) return recordProgress(step, courseM, fix.tMs);

  state.odometer = rollOdometer(liftOdometer(odometer), fix);
  noteSkip(step, courseM);
  correctPosition(step, courseM, fix.tMs);
  if (isLeapBack) takeBackArrivals(step);
}

function followRunner(step: Step, fix: Fix, isOnFoot: boolean): void {
  matchToLine(step, fix);
  const { race, state } = step;
  const from = { courseM: state.courseM, atMs: state.placedAtMs };
  moveTo(step, fix, isOnFoot);
  watchCourse(step, fix, state.matcher.offsetM);
  watchHeading(step, from);
  followCheckpoints(step, from, fix);
  watchStartLine(step, fix);
  while (beginLapIfLeft(step)) {
    from.courseM -= race.lengthM;
    followCheckpoints(step, from, fix);
  }
  countLaps(step);
}

export function applyFix(step: Step, fix: Fix): void {
  const { race, state, track } = step;
  const previous = state.gps.last;
  const isFirst = previous === null;
  const isOpening = state.odometer.distanceM < OPENING_M && state.lap.index === 0;
  const { filter, verdict: filtered } = filterFix(state.gps, fix, isOpening || isBackFromJump(state, fix));
  const verdict = filtered !== "refused" && tryJump(step, fix) ? "accepted" : filtered;
  if (verdict === "accepted") creditUnseenLaps(step, fix);
  state.gps = filter;
  if (verdict === "refused") return;
  watchStillness(step, fix);

  if (verdict === "relocated") {
    state.odometer = liftOdometer(state.odometer);
    if (isOpening) {
      // The run opened on a cached fix from somewhere else.
      state.matcher = startMatcher(state.startedAtMs);
      state.lap = { ...state.lap, startLine: null };
    } else state.rodeM = (state.rodeM ?? 0) + distanceBetweenM(previous!, fix);
  } else if (state.doubtedFix) track.push(state.doubtedFix);
  state.doubtedFix = null;

  const start = isFirst ? locationAt(race, 0) : null;
  if (start && !reachable({ ...start, tMs: state.startedAtMs - START_PEN_MS }, fix)) {
    state.doubtedFix = fix;
    return;
  }

  const isPaused = wasPausedAt(state, fix.tMs);
  if (isPaused && state.offCourse) watchCourse(step, fix, null);
  if (isPaused) watchPausedRunner(step, fix);
  else if (isResting(race, state) || fix.tMs < state.lap.beganAtMs)
    state.odometer = liftOdometer(state.odometer);
  else if (!isPastFinish(race, state)) followRunner(step, fix, verdict === "accepted");

  // In a race the crew still wants to see a runner who forgot to resume.
  if (isPaused && !race.plan) return;
  if (isFirst && state.matcher.offsetM === null) state.doubtedFix = fix;
  else track.push(fix);
}
