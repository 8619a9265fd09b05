import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import { checkpointLocation } from "../course/race";
import type { Fix } from "../events";
import { movingTimeS } from "../forecast/form";
import { isStanding } from "../tracking/rollingPace";
import { ARRIVAL_ZONE_M, arrivalZoneM, runsOnIntoLap, type Step } from "./state";
import {
  delayArrival,
  leaveCheckpoint,
  passedAt,
  passingTimeMs,
  type Place,
  recordArrival,
  settled,
  setVisit,
} from "./visits";

const ARRIVAL_RADIUS_M = 75;
const ON_THE_SPOT_M = 2;
// Coming this much closer is walking in, not GPS drift.
const CLOSER_M = 6;
const SLOWEST_WALK_MS_PER_M = 2000;
const STOPPED_MS = MINUTE_MS;
const BESIDE_M = 30;
const LEFT_M = 120;
const ON_ANOTHER_STRETCH_M = 30;
const UNSEEN_MS = 120_000;
// Over a longer way, the error in the runner's pace would pass for a stop.
const JUST_LEFT_M = 1000;

function distanceToStationM({ race }: Step, index: number, fix: Fix): number {
  const location = checkpointLocation(race, race.checkpoints[index]!);
  return location ? distanceBetweenM(location, fix) : Infinity;
}

/** The 75 m rule, for a station beside the line. On the line, nearness may be a switchback or another visit. */
function isAtStationOffLine(step: Step, index: number, fix: Fix): boolean {
  const { race, state } = step;
  if (race.line && (state.matcher.offsetM ?? Infinity) <= ON_ANOTHER_STRETCH_M) return false;
  const { distanceM } = race.checkpoints[index]!;
  const legM = distanceM - race.schedule.courseM[index]!;
  const reachM = race.line ? 2 * ARRIVAL_ZONE_M + 1.5 * state.matcher.guesses[0]!.strayedM : 0.25 * legM;
  return distanceM - state.courseM <= reachM && distanceToStationM(step, index, fix) <= ARRIVAL_RADIUS_M;
}

function gapToStationM(step: Step, index: number, fix: Fix): number {
  const toGoM = step.race.checkpoints[index]!.distanceM - step.state.courseM;
  return toGoM > ARRIVAL_ZONE_M ? distanceToStationM(step, index, fix) : toGoM;
}

/** The further short of the spot, the longer a halt must last to be the station and not a shoelace. */
function hasStopped(sinceMs: number, fromGapM: number, toGapM: number): boolean {
  const stoodMs = sinceMs - Math.max(0, fromGapM - toGapM) * SLOWEST_WALK_MS_PER_M;
  return stoodMs > (STOPPED_MS * fromGapM) / ARRIVAL_RADIUS_M;
}

/** The arrival fires early, so its time moves on until the runner reaches the spot or stops beside it. */
function settleArrival(step: Step, index: number, from: Place, now: Place, fix: Fix): void {
  const visit = step.state.visits[index]!;
  if (visit.closestM === undefined) return;
  const gapM = gapToStationM(step, index, fix);
  if (hasStopped(now.atMs - visit.arrivedAtMs, Math.max(0, visit.closestM), gapM)) {
    setVisit(step, index, settled(visit));
  } else if (gapM <= ON_THE_SPOT_M) {
    const arrivedAtMs = passingTimeMs(step, from, now, step.race.checkpoints[index]!.distanceM);
    setVisit(step, index, { ...settled(visit), arrivedAtMs });
  } else if (gapM <= visit.closestM - CLOSER_M) {
    delayArrival(step, index, now.atMs, gapM);
  }
}

/** A runner who reappears just beyond a station, after a pause or a spell indoors, spent the missing time there. */
function leavingTimeMs({ race, state }: Step, from: Place, now: Place): number {
  const { courseM, besideAtMs } = state.stop;
  if (now.atMs - from.atMs <= UNSEEN_MS || now.courseM - courseM > JUST_LEFT_M) return besideAtMs;
  const walkedS = movingTimeS(race, state.form, courseM, now.courseM);
  return Math.max(besideAtMs, now.atMs - Math.round(walkedS * 1000));
}

function followStop(step: Step, from: Place, now: Place, fix: Fix): void {
  const { race, state } = step;
  const index = state.hereIndex;
  if (index === null) return;
  settleArrival(step, index, from, now, fix);
  const pastM = now.courseM - state.stop.courseM;
  const canLeave = index < race.checkpoints.length - 1 || runsOnIntoLap(race, state);
  // Tables often stand a little beyond their mark, so a runner who has not stopped yet gets the whole zone.
  const hasRested = state.stop.besideAtMs - state.visits[index]!.arrivedAtMs >= STOPPED_MS;
  const leftM = Math.min(hasRested ? LEFT_M : ARRIVAL_ZONE_M, race.lengthM / 4);
  const isInZone = now.courseM <= race.checkpoints[index]!.distanceM + ARRIVAL_ZONE_M;
  const toMarkM = race.checkpoints[index]!.distanceM - state.stop.courseM;
  // Whoever tapped early and walked straight on has the station still to come.
  const isWalkingIn = !hasRested && isInZone && toMarkM > ARRIVAL_ZONE_M && toMarkM < JUST_LEFT_M;
  if (pastM <= BESIDE_M) state.stop = { courseM: state.stop.courseM, besideAtMs: now.atMs };
  else if (pastM > leftM && canLeave && !isWalkingIn) leaveCheckpoint(step, leavingTimeMs(step, from, now));
  else if (isInZone && isStanding(state.pace, now.atMs))
    state.stop = { courseM: now.courseM, besideAtMs: now.atMs };
}

/** An arrival that was undone on the way in may fire again at the spot. One undone on the spot may not. */
function isDeclined({ race, state }: Step, index: number): boolean {
  const { id, distanceM } = race.checkpoints[index]!;
  const hasWalkedIn = distanceM - state.stop.courseM > 2 * BESIDE_M && distanceM - state.courseM <= BESIDE_M;
  return state.declinedId === id && !hasWalkedIn;
}

/** Records the arrivals and departures that the move from `from` to this fix shows. */
export function followCheckpoints(step: Step, from: Place, fix: Fix): void {
  const { race, state } = step;
  const now = { courseM: state.courseM, atMs: fix.tMs };
  const firstIndex = state.nextIndex;
  followStop(step, from, now, fix);

  const zoneM = arrivalZoneM(race);
  for (let index = firstIndex; index < race.checkpoints.length; index++) {
    const { distanceM } = race.checkpoints[index]!;
    const toGoM = distanceM - now.courseM;
    if (toGoM < -zoneM) {
      recordArrival(step, index, passedAt(passingTimeMs(step, from, now, distanceM)));
      continue;
    }
    // A station just beyond this one waits until the runner has moved on from here.
    const isStillHere = state.hereIndex !== null && toGoM > 0 && now.courseM - state.stop.courseM <= BESIDE_M;
    const halfLegM = (distanceM - race.schedule.courseM[index]!) / 2;
    const isNear = toGoM <= Math.min(zoneM, halfLegM) || isAtStationOffLine(step, index, fix);
    if (!isNear || isStillHere || isDeclined(step, index)) return;
    const closestM = gapToStationM(step, index, fix);
    recordArrival(step, index, {
      arrivedAtMs: now.atMs,
      leftAtMs: null,
      source: "auto",
      estimated: now.atMs - from.atMs > UNSEEN_MS && toGoM < -BESIDE_M,
      closestM,
    });
    settleArrival(step, index, from, now, fix);
    if (!race.line && toGoM > zoneM) {
      // The station's coordinates show that the odometer has fallen short.
      state.odometerShiftM += toGoM - closestM;
      state.courseM += toGoM - closestM;
    }
  }
}
