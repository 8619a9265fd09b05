import type { Checkpoint, PastResults } from "@ultra/schema";
import { interpolate } from "../numbers";

/** The times of a past runner who took `goalS`, by schedule row. Null where that edition timed nobody. */
export function pastTimesS(
  { checkpointIds, typicalS }: PastResults,
  checkpoints: readonly Checkpoint[],
  goalAtS: (index: number) => number,
): (number | null)[] {
  const columns = checkpoints.map(({ id }) => checkpointIds.indexOf(id));
  const last = columns.findLastIndex((column) => column >= 0);
  const runners = [...typicalS].sort((a, b) => a[columns[last]!]! - b[columns[last]!]!);
  const endsS = runners.map((timesS) => timesS[columns[last]!]!);
  const timeAtS = (column: number): number => {
    const timesS = runners.map((runner) => runner[column]!);
    return runners.length > 1 ? interpolate(endsS, timesS, goalAtS(last)) : timesS[0]!;
  };
  return [0, ...columns.map((column) => (column < 0 ? null : timeAtS(column)))];
}
