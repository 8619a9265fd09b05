import { distanceBetweenM, type LatLon, lonNear } from "../course/geometry";
import type { Fix } from "../events";
import { mix } from "../numbers";
import { type Altimeter, readAltitude } from "./altimeter";

/** Counts ground in strides longer than GPS drift, so that standing still adds neither distance nor climb. */
export interface Odometer {
  distanceM: number;
  stridesM: number;
  stride: { from: LatLon; at: LatLon; atMs: number; eleSumM: number; eleCount: number } | null;
  altimeter: Altimeter | null;
}

const SHORTEST_STRIDE_M = 15;
const SMOOTHING_MS = 3_000;

export const NEW_ODOMETER: Odometer = { distanceM: 0, stridesM: 0, stride: null, altimeter: null };

/** The next fix starts afresh: the way to it was not run. */
export function liftOdometer(odometer: Odometer): Odometer {
  return { ...odometer, stridesM: odometer.distanceM, stride: null };
}

function setDown(odometer: Odometer, { lat, lon, tMs, eleM }: Fix): Odometer {
  const at = { lat, lon };
  const stride = { from: at, at, atMs: tMs, eleSumM: 0, eleCount: 0 };
  const { altimeter } = odometer;
  if (!altimeter || eleM === undefined) return { ...odometer, stride };
  const climb = { ...altimeter.climb, levelM: eleM, rising: null };
  return { ...odometer, stride, altimeter: { ...altimeter, lastM: eleM, smoothedM: eleM, climb } };
}

export function rollOdometer(odometer: Odometer, fix: Fix): Odometer {
  const { stride } = odometer;
  if (!stride) return setDown(odometer, fix);

  const gain = 1 - Math.exp((stride.atMs - fix.tMs) / SMOOTHING_MS);
  const at = {
    lat: mix(stride.at.lat, fix.lat, gain),
    lon: mix(stride.at.lon, lonNear(fix.lon, stride.at.lon), gain),
  };
  let { from, eleSumM, eleCount } = stride;
  let { stridesM, altimeter } = odometer;
  if (fix.eleM !== undefined) {
    eleSumM += fix.eleM;
    eleCount++;
  }
  const strideM = distanceBetweenM(from, at);
  if (strideM >= Math.max(SHORTEST_STRIDE_M, 1.5 * (fix.accuracyM ?? 0))) {
    if (eleCount > 0) altimeter = readAltitude(altimeter, eleSumM / eleCount, fix.tMs);
    stridesM += strideM;
    from = at;
    eleSumM = eleCount = 0;
  }
  return {
    distanceM: Math.max(odometer.distanceM, stridesM + distanceBetweenM(from, fix)),
    stridesM,
    stride: { from, at, atMs: fix.tMs, eleSumM, eleCount },
    altimeter,
  };
}
