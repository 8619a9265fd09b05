import type { Split, Units } from "@ultra/schema";
import { MILE_M } from "@ultra/schema/units";
import { mix, shareBetween } from "../numbers";
import { TOP_SPEED_M_PER_S } from "./gpsFilter";

export interface Progress {
  distanceM: number;
  elapsedS: number;
  gainM: number;
}

type Marker = [elapsedS: number, gainM: number];

/** Kept in both units, so that changing units in mid-run loses nothing. */
export interface Splits extends Record<Units, Marker[]> {
  last: Progress;
}

const SPLIT_M: Record<Units, number> = { metric: 1000, imperial: MILE_M };
// A distance that reads as a whole kilometre has closed its split.
const ROUNDING_M = 0.5;

export const NO_SPLITS: Splits = { metric: [], imperial: [], last: { distanceM: 0, elapsedS: 0, gainM: 0 } };

function passMarkers(splits: Splits, units: Units, now: Progress): Marker[] {
  const { last, [units]: markers } = splits;
  const newCount = Math.floor((now.distanceM + ROUNDING_M) / SPLIT_M[units]) - markers.length;
  if (newCount <= 0) return markers;
  const passed = Array.from({ length: newCount }, (_, i): Marker => {
    const share = shareBetween(last.distanceM, now.distanceM, (markers.length + i + 1) * SPLIT_M[units]);
    return [
      Math.round(mix(last.elapsedS, now.elapsedS, share)),
      Math.round(mix(last.gainM, now.gainM, share)),
    ];
  });
  return markers.concat(passed);
}

export function rollSplits(splits: Splits, now: Progress): Splits {
  return {
    metric: passMarkers(splits, "metric", now),
    imperial: passMarkers(splits, "imperial", now),
    last: now,
  };
}

/** Forgets the splits beyond a position that turned out to be the true one. */
export function rewindSplits(splits: Splits, distanceM: number): Splits {
  const upTo = (units: Units): Marker[] => splits[units].slice(0, Math.floor(distanceM / SPLIT_M[units]));
  return { ...splits, metric: upTo("metric"), imperial: upTo("imperial") };
}

/** After the start moved, by whole seconds: only the first split changes its length. */
export function shiftSplits(splits: Splits, byS: number): Splits {
  const shift = ([elapsedS, gainM]: Marker): Marker => [elapsedS + byS, gainM];
  const last = { ...splits.last, elapsedS: splits.last.elapsedS + byS };
  return { metric: splits.metric.map(shift), imperial: splits.imperial.map(shift), last };
}

/** Shares out evenly the time that the unseen opening of a run took. */
export function spreadFirstSplits(splits: Splits, distanceM: number, elapsedS: number): Splits {
  const even = rollSplits(NO_SPLITS, { distanceM, elapsedS, gainM: 0 });
  const spread = (units: Units): Marker[] =>
    splits[units].map(([markerS, gainM], i) => [even[units][i]?.[0] ?? markerS, gainM]);
  return { ...splits, metric: spread("metric"), imperial: spread("imperial") };
}

/** The closed splits, less those that the position only jumped over. */
export function readSplits({ splits }: { splits: Splits }, units: Units): Split[] {
  const closed = splits[units].map(([elapsedS, gainM], i, markers) => {
    const [previousS, previousGainM] = markers[i - 1] ?? [0, 0];
    return {
      index: i + 1,
      distanceM: SPLIT_M[units],
      durationS: elapsedS - previousS,
      elevGainM: Math.max(0, gainM - previousGainM),
    };
  });
  return closed.filter(({ distanceM, durationS }) => distanceM <= durationS * TOP_SPEED_M_PER_S);
}
