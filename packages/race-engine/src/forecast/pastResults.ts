import type { Checkpoint, PastResults } from "@ultra/schema";
import { interpolate } from "../numbers";
import { type Legs, reshape, type Span, sum, timedSpans } from "./legs";

/** What an earlier edition says of this course. */
export interface PastShape {
  legs: Legs;
  /** How much of the course it timed, from 0 to 1. */
  timedShare: number;
  /** Each typical runner's time at every row of the schedule, the fastest first. */
  pastS: number[][];
}

// Weather and trail differ from year to year.
const TRUST_IN_PAST = 0.5;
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

/** Null where the results name none of these checkpoints. */
export function shapeByPast(
  { checkpointIds, typicalS }: PastResults,
  checkpoints: readonly Checkpoint[],
  legs: Legs,
  goalAtS: (index: number) => number,
  slowness: (fromS: number, toS: number) => number,
): PastShape | null {
  const columns = checkpoints.map(({ id }) => checkpointIds.indexOf(id));
  const last = columns.findLastIndex((column) => column >= 0);
  const runners = typicalS
    .map((timesS) => [0, ...columns.map((column) => timesS[column] ?? null)])
    .sort((a, b) => a[last + 1]! - b[last + 1]!);

  // The runner of that year who would have met this goal.
  const atRow = (row: number): number[] => [...runners, runners.at(-1)!].map((timesS) => timesS[row]!);
  const likeS = runners[0]!.map(
    (timeS, row) => timeS && interpolate(atRow(last + 1), atRow(row), goalAtS(last)),
  );
  const spans = withoutRerouted(timedSpans(legs, likeS, (from, to) => slowness(likeS[from]!, likeS[to]!)));
  if (spans.length === 0) return null;
  return {
    legs: reshape(legs, spans, TRUST_IN_PAST),
    timedShare: sum(spans.map(({ moving }) => moving)) / sum(legs.moving),
    pastS: runners.map((timesS) => fillIn(legs, spans, timesS)),
  };
}
