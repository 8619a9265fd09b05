import type { Checkpoint, PlanContent } from "@ultra/schema";
import { checkpointsToFinish, lapLayout } from "../course/layout";
import type { Race } from "../course/race";
import { heightChangeM } from "./eta";

/** The way to a checkpoint from the one before, as the plan has it. */
export interface PlannedLeg {
  to: Checkpoint;
  distanceM: number;
  /** Null where the plan has no elevation. */
  climbM: number | null;
  descentM: number | null;
  /** From the planned departure. Null where the plan leaves no time for the leg. */
  paceSPerKm: number | null;
}

export function readPlannedLegs(race: Race): PlannedLeg[] {
  return race.checkpoints.map((to, index) => {
    const from = race.checkpoints[index - 1];
    const fromM = from?.distanceM ?? 0;
    const distanceM = to.distanceM - fromM;
    const movingS = to.plannedElapsedS - (from?.plannedElapsedS ?? 0) - (from?.plannedStopS ?? 0);
    const isTimed = movingS > 0 && distanceM > 0 && (fromM === 0 || from!.plannedElapsedS > 0);
    return {
      to,
      distanceM,
      climbM: heightChangeM(race, "gainM", fromM, to.distanceM),
      descentM: heightChangeM(race, "lossM", fromM, to.distanceM),
      paceSPerKm: isTimed ? (1000 * movingS) / distanceM : null,
    };
  });
}

/** Where and when the whole race ends by the plan. Infinity with no fixed end, and for the time with no times. */
export function readPlannedEnd(plan: PlanContent): { distanceM: number; elapsedS: number } {
  const laps = lapLayout(plan);
  const { distanceM, plannedElapsedS, plannedStopS = 0 } = checkpointsToFinish(plan, laps).at(-1)!;
  const rounds = laps?.repeats ? (laps.total ?? Infinity) : 1;
  return {
    distanceM: rounds * distanceM,
    elapsedS: rounds * (plannedElapsedS + plannedStopS) - plannedStopS || Infinity,
  };
}
