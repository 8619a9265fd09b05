import { formatKmOrMiles, formatTimeSpan } from "@ultra/presentation";
import type { Units } from "@ultra/schema";
import type { DateTime } from "luxon";
import { SLOWEST_CUTOFF_KMH } from "./cutoffDays";

// A hard cutoff may follow soon after a generous closing time, but not at more than a sprint.
const SPRINT_KMH = 25;
const SHORTEST_JUDGED_KM = 5;
// A wrong day adds 24 hours. A night's rest at a life base adds less than this.
const SUSPECT_EXTRA_H = 15;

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
  let [reachedKm, reachedH] = [0, 0];
  const legs = cutoffs.flatMap((at, row) => {
    if (!at) return [];
    const [totalKm, totalH] = [(distancesM[row] ?? 0) / 1_000, at.diff(start).as("hours")];
    const leg = { row, km: totalKm - reachedKm, hours: totalH - reachedH };
    [reachedKm, reachedH] = [totalKm, totalH];
    return leg;
  });
  // Stations that close together share one time, which says nothing about speed.
  const paced = legs.filter(({ hours }) => hours > 0);
  const pacedKm = paced.reduce((sum, { km }) => sum + km, 0);
  const odd = paced.find(({ km, hours }) => {
    if (km >= SHORTEST_JUDGED_KM && km / hours > SPRINT_KMH) return true;
    const othersKmH = paced.length > 1 ? (pacedKm - km) / (reachedH - hours) : SLOWEST_CUTOFF_KMH;
    const expectedH = km / othersKmH;
    return hours > expectedH + SUSPECT_EXTRA_H && hours > 2 * expectedH;
  });
  if (!odd) return undefined;
  const [time, length] = [formatTimeSpan(odd.hours * 3600), formatKmOrMiles(odd.km * 1_000, units)];
  return {
    row: odd.row,
    problem: `allows ${time} for ${length}, which looks like a slip in its day or time`,
  };
}
