import type { Checkpoint, PastResults } from "@ultra/schema";
import { clamp, interpolate } from "../numbers";
import { type Legs, reshape, type Span, sum, timedSpans } from "./legs";

/** A typical runner of an earlier edition, at every row of the schedule. */
export interface PastRunner {
  timesS: number[];
  /** What the rest of the way took those who were there at that time, over what it took this one. */
  restRatios: number[];
}

/** What an earlier edition says of this course. */
export interface PastShape {
  legs: Legs;
  /** From 0 to 1, by how much of the course it timed and how many runners. */
  weight: number;
  /** The fastest first. */
  runners: PastRunner[];
}

// Weather and trail differ from year to year.
const TRUST_IN_PAST = 0.5;
// A field this small earns half the say of a large one.
const HALF_WEIGHT_RUNNERS = 25;
// A leg that took this many times more or less than its ground explains was on another route that year.
const REROUTED_RATIO = 1.5;

function withoutRerouted(spans: readonly Span[]): Span[] {
  const usualPace = spans.map(({ pace }) => pace).sort((a, b) => a - b)[spans.length >> 1]!;
  return spans.filter(({ pace }) => Math.max(pace / usualPace, usualPace / pace) < REROUTED_RATIO);
}

/** A runner's times at every row: as timed over `spans`, and by the ground elsewhere. */
function fillIn(legs: Legs, spans: readonly Span[], timesS: readonly (number | null)[]): number[] {
  const takenS = spans.map(({ fromRow, toRow }) => Math.max(0, timesS[toRow]! - timesS[fromRow]!));
  const expected = spans.map(({ moving, stops }) => moving + stops);
  const paces = legs.moving.map(() => 0).fill(sum(takenS) / sum(expected));
  spans.forEach(({ fromRow, toRow }, i) => paces.fill(takenS[i]! / expected[i]!, fromRow, toRow));
  const filledS = [0];
  paces.forEach((pace, leg) =>
    filledS.push(filledS[leg]! + pace * (legs.moving[leg]! + (legs.stops[leg - 1] ?? 0))),
  );
  return filledS;
}

/** A row that was not timed has the ratio of the one before. */
function restRatios(timesS: number[], endS: number[] | undefined, columns: readonly number[]): number[] {
  const ratios = [1];
  for (const column of columns) {
    const restS = timesS.at(-1)! - (timesS[column] ?? Infinity);
    const ratio = endS && restS > 0 ? (endS[column]! - timesS[column]!) / restS : ratios.at(-1)!;
    ratios.push(clamp(ratio, 1 / REROUTED_RATIO, REROUTED_RATIO));
  }
  return ratios;
}

/** Null where the results name none of these checkpoints. */
export function shapeByPast(
  { runnerCount, checkpointIds, typicalS, endS }: PastResults,
  checkpoints: readonly Checkpoint[],
  legs: Legs,
  goalAtS: (index: number) => number,
  slowness: (fromS: number, toS: number) => number,
): PastShape | null {
  const columns = checkpoints.map(({ id }) => checkpointIds.indexOf(id));
  const last = columns.findLastIndex((column) => column >= 0);
  const runners = typicalS
    .map((timesS, i) => ({
      timesS: [0, ...columns.map((column) => timesS[column] ?? null)],
      restRatios: restRatios(timesS, endS?.[i], columns),
    }))
    .sort((a, b) => a.timesS[last + 1]! - b.timesS[last + 1]!);

  // The runner of that year who would have met this goal.
  const atRow = (row: number): number[] => [...runners, runners.at(-1)!].map(({ timesS }) => timesS[row]!);
  const likeS = runners[0]!.timesS.map(
    (timeS, row) => timeS && interpolate(atRow(last + 1), atRow(row), goalAtS(last)),
  );
  const spans = withoutRerouted(timedSpans(legs, likeS, (from, to) => slowness(likeS[from]!, likeS[to]!)));
  if (spans.length === 0) return null;
  const timedShare = sum(spans.map(({ moving }) => moving)) / sum(legs.moving);
  return {
    legs: reshape(legs, spans, TRUST_IN_PAST),
    weight: (timedShare * runnerCount) / (runnerCount + HALF_WEIGHT_RUNNERS),
    runners: runners.map((runner) => ({ ...runner, timesS: fillIn(legs, spans, runner.timesS) })),
  };
}
