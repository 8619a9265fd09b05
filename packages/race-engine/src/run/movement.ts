// Which way along the course the runner is going, and whether they are moving at all.
import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM } from "../course/geometry";
import type { Fix } from "../events";
import type { RunState, Step } from "./state";
import type { Place } from "./visits";

export interface Heading {
  /** The furthest place reached. */
  furthestM: number;
  /** Set while the runner is going back: the nearest to the start that they have come. */
  backAtM: number | null;
}

// More than GPS error on switchbacks, or the walk to a crew's car.
const TURNED_BACK_M = 300;
const GOING_ON_M = 100;
const FASTEST_M_PER_S = 4;
const SAME_SPOT_M = 50;
const NOT_MOVING_MS = 5 * MINUTE_MS;

export function watchHeading({ race, state, notices }: Step, from: Place): void {
  const { courseM, heading } = state;
  if (!race.line) return;
  const fallenM = from.courseM - courseM;
  if (fallenM > SAME_SPOT_M + (FASTEST_M_PER_S * (state.placedAtMs - from.atMs)) / 1000) {
    // That was the position being put right, and not the runner going back.
    state.heading = { ...heading, furthestM: heading.furthestM - fallenM };
  } else if (courseM > Math.min(heading.furthestM, (heading.backAtM ?? Infinity) + GOING_ON_M)) {
    state.heading = { furthestM: courseM, backAtM: null };
  } else if (courseM < (heading.backAtM ?? heading.furthestM - TURNED_BACK_M)) {
    if (heading.backAtM === null) notices.push({ type: "turnedBack", atMs: state.placedAtMs });
    state.heading = { ...heading, backAtM: courseM };
  }
}

export function readTurnedBackM({ heading, courseM }: RunState): number | null {
  return heading.backAtM === null ? null : heading.furthestM - courseM;
}

export function watchStillness({ state }: Step, fix: Fix): void {
  if (!state.stillSince || distanceBetweenM(state.stillSince, fix) > SAME_SPOT_M) state.stillSince = fix;
}

/** Only fixes show it: a silent phone may be moving. */
export function readNotMovingSinceMs({ stillSince, gps }: RunState): number | null {
  return stillSince && gps.last && gps.last.tMs - stillSince.tMs >= NOT_MOVING_MS ? stillSince.tMs : null;
}
