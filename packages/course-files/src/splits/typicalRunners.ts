import type { PastResults } from "@ultra/schema";

/** Seconds from the start at each checkpoint. Null where the runner was not timed. */
export type RunnerTimes = readonly (number | null)[];

/** One runner between two checkpoints, in logarithms: the time at the first, and the second time over that. */
type Passage = [from: number, onward: number];

// Where in the field each typical runner begins, from the front to the back.
const PLACES = [0.005, 0.05, 0.15, 0.3, 0.5, 0.7, 0.85, 0.95, 0.995];
const NEIGHBOUR_SHARE = 0.3;
const FEWEST_NEIGHBOURS = 20;
// Shrinks the line's slope, which a few neighbours with much the same time cannot show.
const SLOPE_SHRINKAGE = 0.01;
const REWEIGHTINGS = 4;

function passages(runners: readonly RunnerTimes[], from: number, to: number): Passage[] {
  return runners
    .filter((timesS) => timesS[from] && timesS[to])
    .map((timesS): Passage => [Math.log(timesS[from]!), Math.log(timesS[to]! / timesS[from]!)])
    .sort((a, b) => a[0] - b[0]);
}

/**
 * When a runner who was at the first checkpoint at `elapsedS` reached the second. It is read from a line through
 * those nearest in time, fitted again with less weight on the ones far from it, so that a nap or a typo has no pull.
 */
function onwardS(field: readonly Passage[], elapsedS: number): number {
  const at = Math.max(field[0]![0], Math.min(field.at(-1)![0], Math.log(elapsedS)));
  const count = Math.max(FEWEST_NEIGHBOURS, field.length * NEIGHBOUR_SHARE);
  let [first, end] = [0, field.length];
  while (end - first > count) {
    if (at - field[first]![0] > field[end - 1]![0] - at) first++;
    else end--;
  }
  const near = field.slice(first, end);
  let [level, slope, usualMiss] = [0, 0, Infinity];
  const missOf = ([from, onward]: Passage): number => Math.abs(onward - level - slope * (from - at));
  for (let round = 0; round <= REWEIGHTINGS; round++) {
    let [total, x, y, xx, xy] = [0, 0, 0, SLOPE_SHRINKAGE, 0];
    for (const passage of near) {
      const [offset, onward] = [passage[0] - at, passage[1]];
      const weight = missOf(passage) > usualMiss ? usualMiss / missOf(passage) : 1;
      total += weight;
      x += weight * offset;
      y += weight * onward;
      xx += weight * offset * offset;
      xy += weight * offset * onward;
    }
    slope = (total * xy - x * y) / (total * xx - x * x);
    level = (y - slope * x) / total;
    usualMiss = near.reduce((sum, passage) => sum + missOf(passage), 0) / near.length + Number.EPSILON;
  }
  return Math.round(elapsedS * Math.exp(Math.max(0, level)));
}

/**
 * A few made-up runners who stand for the field, built leg by leg so that those who dropped out count as far as
 * they got. A checkpoint is left out where fewer than `fewest` were timed both there and at the one before.
 */
export function typicalRunners(
  runners: readonly RunnerTimes[],
  fewest: number,
): { indexes: number[] } & Required<Pick<PastResults, "typicalS" | "endS">> {
  const indexes: number[] = [];
  const typicalS = PLACES.map((): number[] => []);
  const timedAt = (runners[0] ?? []).map((_, index) => runners.filter((timesS) => timesS[index]).length);
  timedAt.forEach((count, index) => {
    // A mat that missed most of those who passed it would hide the next leg too.
    if (count < Math.max(fewest, ...timedAt.slice(index).map((later) => later / 4))) return;
    const previous = indexes.at(-1);
    if (previous === undefined) {
      const firstS = runners.flatMap((timesS) => timesS[index] || []).sort((a, b) => a - b);
      PLACES.forEach((place, i) => typicalS[i]!.push(Math.round(firstS[Math.floor(place * firstS.length)]!)));
    } else {
      const leg = passages(runners, previous, index);
      if (leg.length < fewest) return;
      for (const timesS of typicalS) timesS.push(onwardS(leg, timesS.at(-1)!));
    }
    indexes.push(index);
  });
  // Typical legs do not add up to a typical day, which holds a bad one or two.
  const toEnd = indexes.map((index) => passages(runners, index, indexes.at(-1)!));
  const endS = typicalS.map((timesS) =>
    timesS.map((timeS, at) => (toEnd[at]!.length < fewest ? timesS.at(-1)! : onwardS(toEnd[at]!, timeS))),
  );
  return { indexes, typicalS, endS };
}
