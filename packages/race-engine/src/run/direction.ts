// Notices that a loop or lap is being run the other way round, and turns the race to match.
import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import { courseMAt, locationAt, type Race } from "../course/race";
import { circuitCount, raceAsRun } from "../course/reversal";
import type { Fix } from "../events";
import { matcherAt } from "../tracking/matcher";
import { followOtherWay, proofM } from "../tracking/otherWay";
import { beginLapIfLeft } from "./laps";
import { correctPosition } from "./progress";
import { recallTasksAhead } from "./reminders";
import { noteSkip } from "./skips";
import { arrivalZoneM, hasLapAfter, type RunState, type Step } from "./state";
import { leaveCheckpoint, setVisits } from "./visits";

const NEWS_FOR_MS = 5 * MINUTE_MS;

/** Turns this circuit and those after it, and puts the runner at the fork, `forkLineM` along the line. */
function turnRound(step: Step, circuit: number, forkLineM: number, leftAtMs: number): void {
  const { state } = step;
  const turned = Array.from({ length: circuitCount(step.race) }, (_, index) => index);
  state.reversedCircuits = turned.filter(
    (index) => state.reversedCircuits.includes(index) !== index >= circuit,
  );
  const race = (step.race = raceAsRun(step.race, state));
  const forkM = courseMAt(race, forkLineM);
  state.jump = state.cutoffSurvey = null;
  noteSkip(step, forkM);
  correctPosition(step, forkM, Math.min(leftAtMs, state.placedAtMs));
  setVisits(
    step,
    race.checkpoints.map(({ id, distanceM }) => {
      const visit = state.visits.find((earlier) => earlier?.checkpointId === id);
      return visit && (visit.source === "manual" || distanceM <= forkM + arrivalZoneM(race)) ? visit : null;
    }),
  );
  recallTasksAhead(step);
  state.turnedRoundAtMs = state.clockMs;
  step.notices.push({ type: "turnedRound", atMs: state.clockMs, reversed: isReversed(step) });
}

/** Whether the circuit in hand is being run against its drawing. Laps are turned from the present one on. */
export function isReversed({ race, state }: Pick<Step, "race" | "state">): boolean {
  return state.reversedCircuits.includes(circuitCount(race) - 1);
}

export function hasJustTurnedRound({ turnedRoundAtMs }: RunState, nowMs: number): boolean {
  return turnedRoundAtMs !== null && nowMs - turnedRoundAtMs < NEWS_FOR_MS;
}

function weighOtherWay(step: Step, fix: Fix, usualSpeedMPerS: number): void {
  const { race, state } = step;
  const line = race.line!;
  const count = circuitCount(race);
  const lengthM = line.lengthM / count;
  const { lineM: followedM, atMs: followedAtMs } = state.matcher.followed;
  const earlier = state.otherWay;
  state.otherWay = null;
  if (followedAtMs === fix.tMs) return;
  // A runner who has come to the lap line sets off from it.
  const reached = Math.max(0, Math.floor((followedM + proofM(lengthM) / 2) / lengthM));
  const isNextLap = reached >= count;
  if (isNextLap && !(hasLapAfter(race, state) && state.visits.at(-1))) return;
  const circuit = isNextLap ? 0 : reached;
  const startM = circuit * lengthM;
  const forkM = Math.max(0, followedM - reached * lengthM);
  const expectedM = forkM + (usualSpeedMPerS * (fix.tMs - followedAtMs)) / 1000;

  const otherWay = followOtherWay(earlier, { line, startM, lengthM, followedM: forkM, expectedM }, fix);
  state.otherWay = otherWay;
  if (!otherWay || otherWay.toM - otherWay.fromM < proofM(lengthM)) return;

  state.otherWay = null;
  const unseenMs = Math.round((1000 * (otherWay.fromM - forkM)) / usualSpeedMPerS);
  const leftForkAtMs = Math.max(followedAtMs, otherWay.sinceMs - unseenMs);
  if (isNextLap) {
    leaveCheckpoint(step, Math.min(state.stop.besideAtMs, leftForkAtMs));
    if (!beginLapIfLeft(step)) return;
  }
  turnRound(step, circuit, startM + forkM, leftForkAtMs);
  state.matcher = matcherAt(startM + otherWay.toM, fix);
}

/** Call it for each fix that the matcher has weighed. It may give the step another race. */
export function watchDirection(step: Step, fix: Fix, usualSpeedMPerS: number): void {
  weighOtherWay(step, fix, usualSpeedMPerS);
  const { otherWay, matcher } = step.state;
  // A runner who goes back to the fork may set off from it either way.
  if (!otherWay && matcher.lineM < matcher.followed.lineM)
    step.state.matcher = { ...matcher, followed: { lineM: matcher.lineM, atMs: fix.tMs } };
}

/** A re-imported plan may itself have been turned round. The way that fits where the runner is wins. */
export function keepDirection(step: Step): void {
  const { race, state } = step;
  const { last } = state.gps;
  state.jump = state.otherWay = null;
  if (!last || !race.line || state.reversedCircuits.length === 0) return;
  const drawn = raceAsRun(race, {});
  const misfitM = (way: Race): number => distanceBetweenM(locationAt(way, state.courseM)!, last);
  if (misfitM(drawn) + arrivalZoneM(race) > misfitM(race)) return;
  state.reversedCircuits = [];
  step.race = drawn;
}
