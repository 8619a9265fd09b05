import type { Checkpoint } from "@ultra/schema";
import { HOUR_S } from "@ultra/schema/units";
import { hasCrewOrBag } from "../course/schedule";

const STOP_SHARE = 0.05;
const STOP_SHARE_PER_DAY = 0.02;
const LONGEST_GROWTH_S = 36 * HOUR_S;
// Of all stopping, the part that is saved up for the places where crew or a bag wait.
const AT_CREW_SHARE = 0.15;
// Nobody sits down with the finish this near.
const HOME_STRETCH_S = 20 * 60;
// A leg's moving time is known to within this share, and a stop only to within its own length.
const PACE_DOUBT = 0.15;

/** A typical runner's stop at each checkpoint. It grows with the leg before it and with the hours run. */
export function typicalStops(
  checkpoints: readonly Checkpoint[],
  legs: readonly number[],
  elapsedAtS: (index: number) => number,
  raceS: number,
): number[] {
  const savedShare = checkpoints.slice(0, -1).some(hasCrewOrBag) ? AT_CREW_SHARE : 0;
  let saved = 0;
  return checkpoints.map((checkpoint, index) => {
    const days = Math.min(elapsedAtS(index), LONGEST_GROWTH_S) / (24 * HOUR_S);
    const earned = legs[index]! * (STOP_SHARE + STOP_SHARE_PER_DAY * days);
    saved += earned * savedShare;
    const spent = hasCrewOrBag(checkpoint) ? saved : 0;
    saved -= spent;
    const toGoS = raceS - elapsedAtS(index);
    return (earned * (1 - savedShare) + spent) * (1 - Math.exp(-toGoS / HOME_STRETCH_S));
  });
}

/** Of `spentS` over ground that holds stations, the part spent moving. The less certain part takes the surprise. */
export function movingPartS(spentS: number, expectedMovingS: number, expectedStopS: number): number {
  const movingShare = 1 / (1 + (expectedStopS / (PACE_DOUBT * expectedMovingS)) ** 2);
  return Math.min(spentS, expectedMovingS + (spentS - expectedMovingS - expectedStopS) * movingShare);
}
