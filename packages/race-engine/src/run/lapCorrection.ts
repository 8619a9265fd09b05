// The runner's own count of laps, for those that a pause or a GPS gap hid, or that were counted twice.
import { lineMAt } from "../course/race";
import { circuitCount } from "../course/reversal";
import { movingTimeS } from "../forecast/form";
import { clamp, mix } from "../numbers";
import { shiftMatcher, startMatcher } from "../tracking/matcher";
import { usualSpeedMPerS } from "./fixes";
import { beginLapIfLeft } from "./laps";
import { declareArrival } from "./manualArrival";
import { correctPosition, restartTiming } from "./progress";
import { recallTasksAhead } from "./reminders";
import { arrivalZoneM, lapsAfter, nextBellMs, type Step } from "./state";
import { passedAt, passingTimeMs, settled, setVisit, setVisits } from "./visits";

/** When each lap began and ended, the one in hand included. */
function lapSpansMs({ state }: Step): [fromMs: number, toMs: number][] {
  const marksMs = [state.startedAtMs, ...state.lap.endsMs, state.clockMs];
  return marksMs.slice(1).map((toMs, lap) => [marksMs[lap]!, toMs]);
}

/** A lost lap hides in the longest one, so its end is put half way through that. */
function endsWithOneMoreMs(step: Step): number[] {
  const [fromMs, toMs] = lapSpansMs(step).reduce((a, b) => (b[1] - b[0] > a[1] - a[0] ? b : a));
  return [...step.state.lap.endsMs, Math.round(mix(fromMs, toMs, 0.5))].sort((a, b) => a - b);
}

/** A lap counted twice leaves a short one, which joins the one after it. The latest end stays while it can. */
function endsWithOneFewerMs(step: Step): number[] {
  const lengthsMs = lapSpansMs(step).map(([fromMs, toMs]) => toMs - fromMs);
  const shortest = lengthsMs.indexOf(Math.min(...lengthsMs.slice(0, -1)));
  const { endsMs } = step.state.lap;
  const dropped = shortest === endsMs.length - 1 ? Math.max(0, shortest - 1) : shortest;
  return endsMs.filter((_, lap) => lap !== dropped);
}

/** Where checkpoints lie over the whole race, the runner moves along it by a lap. */
function moveByLap(step: Step, direction: 1 | -1): void {
  const { race, state } = step;
  const from = { courseM: state.courseM, atMs: state.lap.endsMs.at(-1) ?? state.startedAtMs };
  const lapM = race.lengthM / circuitCount(race);
  const measuredM = race.line ? state.courseM : state.odometer.distanceM + state.odometerShiftM;
  const lapStartM = state.lap.endsMs.length * lapM;
  const intoLapM = measuredM < lapStartM ? 0 : (measuredM - lapStartM) % lapM;
  const to = {
    courseM: Math.min(race.lengthM, lapStartM + direction * lapM + intoLapM),
    atMs: state.clockMs,
  };
  state.lap = { ...state.lap, endsMs: direction > 0 ? endsWithOneMoreMs(step) : endsWithOneFewerMs(step) };
  state.matcher = shiftMatcher(state.matcher, lineMAt(race, to.courseM) - lineMAt(race, from.courseM));
  state.odometerShiftM = to.courseM - state.odometer.distanceM;
  state.stop = { ...state.stop, courseM: state.stop.courseM + to.courseM - from.courseM };
  correctPosition(step, to.courseM, state.placedAtMs);
  const present = state.visits[state.hereIndex ?? -1];
  const visits = race.checkpoints.map(({ id: checkpointId, distanceM }, index) => {
    const visit = state.visits[index];
    if (distanceM > to.courseM + arrivalZoneM(race)) return null;
    // A runner who stands at a station is at the same one, a lap on or back.
    if (distanceM > to.courseM - arrivalZoneM(race))
      return present ? { ...present, checkpointId } : (visit ?? null);
    if (visit) return { ...settled(visit), leftAtMs: visit.leftAtMs ?? visit.arrivedAtMs };
    return { checkpointId, ...passedAt(passingTimeMs(step, from, to, distanceM)) };
  });
  setVisits(step, visits);
  recallTasksAhead(step);
}

/** The lost lap is the one whose bell rang unseen, so the lap in hand began at that bell. */
function addBackyardLap(step: Step, bellMs: number): void {
  const { race, state } = step;
  const { index, beganAtMs, endsMs } = state.lap;
  const endMs = Math.min(bellMs, beganAtMs + (race.schedule.elapsedS.at(-1)! * 1000 || Infinity));
  state.lap = {
    ...state.lap,
    index: index + 1,
    beganAtMs: bellMs,
    endsMs: [...endsMs.slice(0, index), endMs],
  };
  setVisits(
    step,
    state.visits.map((visit) => (visit && visit.arrivedAtMs > bellMs ? visit : null)),
  );
  correctPosition(step, state.courseM, state.placedAtMs);
}

function addLap(step: Step): void {
  const { race, state } = step;
  const last = race.checkpoints.length - 1;
  const bellMs = nextBellMs(race, state, state.lap.beganAtMs) ?? Infinity;
  if (bellMs <= state.clockMs) return addBackyardLap(step, bellMs);
  const endsMs = endsWithOneMoreMs(step);
  const measuredM = state.odometer.distanceM + state.odometerShiftM;
  const isLastLap = race.laps!.total !== null && lapsAfter(race, state) === 0;
  // With no route, an odometer that has run on past the line shows that only the crossing was missed.
  const hasPassedLine =
    !race.line && !race.laps!.intervalMs && !state.visits[last] && measuredM >= race.lengthM;
  if (!isLastLap && !hasPassedLine) {
    state.lap = { ...state.lap, index: state.lap.index + 1, endsMs };
    return correctPosition(step, state.courseM, state.placedAtMs);
  }
  const lineMs = hasPassedLine
    ? Math.round(mix(state.lap.beganAtMs, state.clockMs, race.lengthM / measuredM))
    : state.clockMs;
  declareArrival(step, last, lineMs, "manual");
  setVisit(step, last, { ...state.visits[last]!, estimated: true, leftAtMs: isLastLap ? null : lineMs });
  state.courseM = isLastLap ? race.lengthM : measuredM;
  beginLapIfLeft(step);
}

function removeLap(step: Step): void {
  const { state } = step;
  if (state.lap.index === 0) return setVisit(step, state.visits.length - 1, null);
  state.lap = { ...state.lap, index: state.lap.index - 1, endsMs: endsWithOneFewerMs(step) };
  correctPosition(step, state.courseM, state.placedAtMs);
}

/** A lap added in a gap uses up that much of it, or the next fix would count the lap again. */
function spendGap({ race, state }: Step): void {
  const lapMs = Math.round(1000 * movingTimeS(race, state.form, 0, race.lengthM / circuitCount(race)));
  if (!race.line || race.laps!.intervalMs || state.clockMs - state.placedAtMs < lapMs / 2) return;
  state.placedAtMs = Math.min(state.clockMs, state.placedAtMs + lapMs);
  state.matcher = { ...state.matcher, lastFixMs: Math.max(state.matcher.lastFixMs, state.placedAtMs) };
}

/** It states the count and not a change, so repeating it is harmless. */
export function setLapCount(step: Step, wanted: number): void {
  const { race, state } = step;
  if (!race.laps) return;
  const change = clamp(Math.round(wanted), 0, race.laps.total ?? Infinity) - state.lap.endsMs.length;
  state.jump = null;
  for (let done = 0; done < Math.abs(change); done++) {
    if (change > 0) spendGap(step);
    if (!race.laps.repeats) moveByLap(step, change > 0 ? 1 : -1);
    else if (change > 0) addLap(step);
    else removeLap(step);
  }
  if (change === 0 || state.gps.last) return;
  // The first fix would otherwise add the laps that fit the time since the gun. It may fall anywhere in this one.
  restartTiming(step, state.courseM, state.clockMs);
  const thirdOfLapMs = (1000 * race.lengthM) / circuitCount(race) / 3 / usualSpeedMPerS(step);
  const matcher = shiftMatcher(
    startMatcher(Math.round(state.clockMs - thirdOfLapMs)),
    lineMAt(race, state.courseM),
  );
  state.matcher = { ...matcher, hasMetLine: true };
}
