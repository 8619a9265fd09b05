import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import type { Fix } from "../events";
import { liftOdometer } from "../tracking/odometer";
import { isRiding, noteSkip } from "./skips";
import type { RunState, Step } from "./state";
import { leaveCourseAtStation } from "./visits";

/** A spell of moving faster than anyone runs. */
export interface Ride {
  /** Rises with each fast sample and falls with each slow one, so that a bend does not end the ride. */
  score: number;
  began: Fix;
  /** The run as it stood before the spell, until the spell proves to be a ride. Null from then on. */
  onFoot: Pick<RunState, "courseM" | "placedAtMs" | "pace" | "form" | "odometer"> | null;
}

const SAMPLE_MS = 20_000;
const WORST_ACCURACY_M = 50;
// 2:51 a kilometre, in a straight line.
const FASTEST_ON_FOOT_M_PER_S = 21 / 3.6;
const SURE_SCORE = 6;
// Fixes that only scatter are fast too, but get nowhere.
const SURE_DISTANCE_M = 500;
const STALE_MS = 5 * MINUTE_MS;

/** It took a while to be sure, and that while was not run either. */
function takeBackRide(step: Step, onFoot: NonNullable<Ride["onFoot"]>): void {
  const { state } = step;
  const { courseM, placedAtMs } = state;
  Object.assign(state, onFoot);
  noteSkip(step, courseM);
  Object.assign(state, { courseM, placedAtMs });
}

function scoreSample(step: Step, from: Fix, to: Fix): void {
  const { state } = step;
  const { ride, courseM, placedAtMs, pace, form, odometer } = state;
  const metres = distanceBetweenM(from, to);
  if (metres < (FASTEST_ON_FOOT_M_PER_S * (to.tMs - from.tMs)) / 1000) {
    const score = (ride?.score ?? 0) - Math.floor((to.tMs - from.tMs) / SAMPLE_MS);
    state.ride = ride && score > 0 ? { ...ride, score } : null;
    return;
  }
  const spell = ride ?? { score: 0, began: from, onFoot: { courseM, placedAtMs, pace, form, odometer } };
  const score = Math.min(SURE_SCORE, spell.score + 1);
  const isSure = score === SURE_SCORE && distanceBetweenM(spell.began, to) >= SURE_DISTANCE_M;
  if (isSure && spell.onFoot) {
    takeBackRide(step, spell.onFoot);
    leaveCourseAtStation(step, spell.began.tMs);
  }
  state.ride = { score, began: spell.began, onFoot: isSure ? null : spell.onFoot };
  if (!isRiding(state)) return;
  state.rodeM = (state.rodeM ?? 0) + metres;
  state.riddenM += metres;
}

/** Sees every fix of a race, paused or too fast for the GPS filter, before the position moves. */
export function watchSpeed(step: Step, fix: Fix): void {
  const { race, state } = step;
  if (!race.plan || (fix.accuracyM ?? 0) > WORST_ACCURACY_M) return;
  const from = state.speedMark;
  if (!from || fix.tMs - from.tMs >= SAMPLE_MS) {
    state.speedMark = fix;
    if (from) scoreSample(step, from, fix);
  }
  if (isRiding(state)) state.odometer = liftOdometer(state.odometer);
}

export function isInVehicle(state: RunState, nowMs: number): boolean {
  return state.endedAtMs === null && isRiding(state) && nowMs - state.speedMark!.tMs < STALE_MS;
}
