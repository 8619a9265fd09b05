import { formatKmOrMiles, formatTimeSpan } from "@ultra/presentation";
import type { Units } from "@ultra/schema";
import type { DateTime } from "luxon";
import { MOUNTAIN_CUTOFF_KMH, SPRINT_KMH } from "./cutoffDays";

// A hard cutoff may follow soon after a generous closing time.
const SHORTEST_JUDGED_KM = 5;
// A wrong AM or PM adds 12 hours. A night's rest at a life base adds less than this.
const SUSPECT_EXTRA_H = 10;

export interface OddLeg {
  row: number;
  problem: string;
}

/** The first leg whose cutoff asks for a speed that no race does, or one far from that of the other legs. */
export function findOddLeg(
  cutoffs: (DateTime | undefined)[],
  distancesM: number[],
  start: DateTime,
  units: Units = "metric",
): OddLeg | undefined {
  // Stations that close together share one time, so they end one leg.
  const ends = new Map(
    cutoffs.flatMap((at, row) => (at ? [[at.diff(start).as("hours"), row] as const] : [])),
  );
  const legs = [...ends].map(([totalH, row], at, all) => {
    const [beforeH = 0, before = -1] = all[at - 1] ?? [];
    return { row, km: (distancesM[row]! - (distancesM[before] ?? 0)) / 1_000, hours: totalH - beforeH };
  });
  const speedsKmH = legs.map(({ km, hours }) => km / hours).sort((a, b) => a - b);
  // The median, since a mean would let one slip hide another.
  const usualKmH = speedsKmH.length > 1 ? speedsKmH[speedsKmH.length >> 1]! : MOUNTAIN_CUTOFF_KMH;
  const odd = legs.find(({ km, hours }) => {
    if (km >= SHORTEST_JUDGED_KM && km / hours > SPRINT_KMH) return true;
    const expectedH = km / usualKmH;
    return hours > expectedH + SUSPECT_EXTRA_H && hours > 2 * expectedH;
  });
  if (!odd) return undefined;
  const [time, length] = [formatTimeSpan(odd.hours * 3600), formatKmOrMiles(odd.km * 1_000, units)];
  return {
    row: odd.row,
    problem: `allows ${time} for ${length}, which looks like a slip in its day or time`,
  };
}
