/** Seconds from the start at each checkpoint. Null where the runner was not timed. */
export type RunnerTimes = readonly (number | null)[];

// Where in the field each typical runner begins, from the front to the back.
const PLACES = [0.02, 0.1, 0.25, 0.45, 0.65, 0.85, 0.97];
const NEIGHBOUR_SHARE = 0.12;
const FEWEST_NEIGHBOURS = 20;
const TRIMMED_SHARE = 0.25;

const ascending = (values: number[]): number[] => values.sort((a, b) => a - b);

/** How the runners who were nearest to `elapsedS` at one checkpoint went on to the next. */
function onwardRatio(legs: readonly [fromS: number, toS: number][], elapsedS: number): number {
  const count = Math.min(legs.length, Math.max(FEWEST_NEIGHBOURS, Math.round(legs.length * NEIGHBOUR_SHARE)));
  const place = legs.filter(([fromS]) => fromS < elapsedS).length;
  const first = Math.max(0, Math.min(legs.length - count, place - (count >> 1)));
  const ratios = ascending(legs.slice(first, first + count).map(([fromS, toS]) => toS / fromS));
  const trimmed = Math.floor(count * TRIMMED_SHARE);
  const kept = ratios.slice(trimmed, count - trimmed);
  return kept.reduce((total, ratio) => total + ratio, 0) / kept.length;
}

/**
 * A few made-up runners who stand for the field, built leg by leg so that those who dropped out count as far as
 * they got. A checkpoint is left out where fewer than `fewest` were timed both there and at the one before.
 */
export function typicalRunners(
  runners: readonly RunnerTimes[],
  fewest: number,
): { indexes: number[]; typicalS: number[][] } {
  const indexes: number[] = [];
  const typicalS = PLACES.map((): number[] => []);
  const timedAt = (runners[0] ?? []).map((_, index) => runners.filter((timesS) => timesS[index]).length);
  timedAt.forEach((count, index) => {
    // A mat that missed most of those who passed it would hide the next leg too.
    if (count < Math.max(fewest, ...timedAt.slice(index).map((later) => later / 4))) return;
    const previous = indexes.at(-1);
    if (previous === undefined) {
      const firstS = ascending(runners.flatMap((timesS) => timesS[index] || []));
      PLACES.forEach((place, i) => typicalS[i]!.push(Math.round(firstS[Math.floor(place * firstS.length)]!)));
    } else {
      const legs = runners
        .map((timesS): [number, number] => [timesS[previous] ?? 0, timesS[index] ?? 0])
        .filter(([fromS, toS]) => fromS > 0 && toS > 0)
        .sort((a, b) => a[0] - b[0]);
      if (legs.length < fewest) return;
      for (const timesS of typicalS)
        timesS.push(Math.round(timesS.at(-1)! * onwardRatio(legs, timesS.at(-1)!)));
    }
    indexes.push(index);
  });
  return { indexes, typicalS };
}
