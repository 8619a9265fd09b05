import type { Checkpoint } from "@ultra/schema";
import type { Race } from "../course/race";
import { forecastFromStart } from "./stationTimes";

/** The checkpoints of a race of `total` laps, laid out over its whole length and timed as forecast at the gun. */
export function unrollLaps(race: Race, total: number): Checkpoint[] {
  const { plan, checkpoints, lengthM } = race;
  const startMs = Date.parse(plan!.startTime);
  return Array.from({ length: total }, (_, lap) =>
    checkpoints.map((checkpoint, index): Checkpoint => ({
      ...checkpoint,
      id: `${checkpoint.id}-lap${lap + 1}`,
      order: lap * checkpoints.length + index,
      name: index === checkpoints.length - 1 ? `Lap ${lap + 1}` : `Lap ${lap + 1} ${checkpoint.name}`,
      distanceM: lap * lengthM + checkpoint.distanceM,
      plannedElapsedS: Math.round((forecastFromStart(race, startMs, index, lap).middleMs - startMs) / 1000),
      cutoffAt: lap === total - 1 ? checkpoint.cutoffAt : undefined,
    })),
  ).flat();
}
