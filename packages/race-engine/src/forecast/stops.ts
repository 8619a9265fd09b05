import type { Checkpoint } from "@ultra/schema";
import { hasCrewOrBag } from "../course/schedule";
import { fatigueCost } from "./effort";

// Of the leg before, on fresh legs. Fatigue lengthens a stop as it does the running.
const STOP_SHARE = 0.04;
// Of all stopping, the part that is saved up for the places where crew or a bag wait.
const AT_CREW_SHARE = 0.15;
// A leg's moving time is known to within this share, and a stop only to within its own length.
const PACE_DOUBT = 0.15;

/** A typical runner's stop at each checkpoint. It grows with the leg before it and with the hours run. */
export function typicalStops(
  checkpoints: readonly Checkpoint[],
  legs: readonly number[],
  elapsedAtS: (index: number) => number,
): number[] {
  const savedShare = checkpoints.slice(0, -1).some(hasCrewOrBag) ? AT_CREW_SHARE : 0;
  let saved = 0;
  return checkpoints.map((checkpoint, index) => {
    const earned = legs[index]! * STOP_SHARE * fatigueCost(elapsedAtS(index));
    saved += earned * savedShare;
    const spent = hasCrewOrBag(checkpoint) ? saved : 0;
    saved -= spent;
    return earned * (1 - savedShare) + spent;
  });
}

/** Of `spentS` over ground that holds stations, the part spent moving. The less certain part takes the surprise. */
export function movingPartS(spentS: number, expectedMovingS: number, expectedStopS: number): number {
  const movingShare = 1 / (1 + (expectedStopS / (PACE_DOUBT * expectedMovingS)) ** 2);
  return Math.min(spentS, expectedMovingS + (spentS - expectedMovingS - expectedStopS) * movingShare);
}
