import { movingPartS } from "./stops";

/** Each leg's moving time, and the stop at its end. Only their proportions count. */
export interface Legs {
  moving: number[];
  stops: number[];
}

/** The legs between two timed rows of the schedule, with the stops that fall between the two arrivals. */
export interface Span {
  fromRow: number;
  toRow: number;
  moving: number;
  stops: number;
  /** The time taken, had it been day, over `moving` and `stops`. */
  pace: number;
}

export const sum = (values: readonly number[]): number => values.reduce((total, value) => total + value, 0);

/** `timesS` is by schedule row, with null where nobody was timed. */
export function timedSpans(
  legs: Legs,
  timesS: readonly (number | null)[],
  slowness: (fromRow: number, toRow: number) => number,
): Span[] {
  const rows = timesS.flatMap((timeS, row) => (timeS === null ? [] : row));
  return rows.slice(1).flatMap((toRow, i) => {
    const fromRow = rows[i]!;
    const moving = sum(legs.moving.slice(fromRow, toRow));
    const stops = sum(legs.stops.slice(Math.max(0, fromRow - 1), toRow - 1));
    const takenS = (timesS[toRow]! - timesS[fromRow]!) / slowness(fromRow, toRow);
    return takenS > 0 && moving > 0 ? { fromRow, toRow, moving, stops, pace: takenS / (moving + stops) } : [];
  });
}

/** Moves the legs towards the proportions of the spans: all the way where `trust` is 1. */
export function reshape(legs: Legs, spans: readonly Span[], trust: number): Legs {
  const expected = spans.map(({ moving, stops }) => moving + stops);
  const overallPace = sum(spans.map(({ pace }, i) => pace * expected[i]!)) / sum(expected);
  const shaped = { moving: [...legs.moving], stops: [...legs.stops] };
  for (const { fromRow, toRow, moving, stops, pace } of spans) {
    const spent = (moving + stops) * (pace / overallPace) ** trust;
    const moved = movingPartS(spent, moving, stops);
    for (let leg = fromRow; leg < toRow; leg++) {
      shaped.moving[leg]! *= moved / moving;
      if (leg > 0 && stops > 0) shaped.stops[leg - 1]! *= Math.max(0, spent - moved) / stops;
    }
  }
  return shaped;
}
