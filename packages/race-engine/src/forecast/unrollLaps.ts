import type { Checkpoint } from "@ultra/schema";
import type { Race } from "../course/race";
import { wearOfLaps } from "./form";

/** The checkpoints of a race of `total` laps, laid out over its whole length. The planned laps slow as runners do. */
export function unrollLaps(race: Race, total: number): Checkpoint[] {
  const { checkpoints, schedule, lengthM } = race;
  const line = checkpoints.at(-1)!;
  const lapStopsS = schedule.stoppedS.at(-1)! + (line.plannedStopS ?? 0);
  const lapMovingS = line.plannedElapsedS - schedule.stoppedS.at(-1)!;
  const meanWear = wearOfLaps(race, 0, total) / total;
  return Array.from({ length: total }, (_, lap) =>
    checkpoints.map((checkpoint, index): Checkpoint => {
      const stopsS = schedule.stoppedS[index + 1]!;
      const wornS =
        lapMovingS * wearOfLaps(race, 0, lap) +
        (checkpoint.plannedElapsedS - stopsS) * wearOfLaps(race, lap, 1);
      return {
        ...checkpoint,
        id: `${checkpoint.id}-lap${lap + 1}`,
        order: lap * checkpoints.length + index,
        name: checkpoint === line ? `Lap ${lap + 1}` : `Lap ${lap + 1} ${checkpoint.name}`,
        distanceM: lap * lengthM + checkpoint.distanceM,
        plannedElapsedS: Math.round(wornS / meanWear + lap * lapStopsS + stopsS),
        cutoffAt: lap === total - 1 ? checkpoint.cutoffAt : undefined,
      };
    }),
  ).flat();
}
