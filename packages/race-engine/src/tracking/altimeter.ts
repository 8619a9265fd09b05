import { type ClimbCount, countClimb, startClimbCount } from "../course/climbCount";
import { clamp, mix } from "../numbers";

/** Smooths heights only as much as their noise needs, so a barometer keeps its summits and raw GPS adds none. */
export interface Altimeter {
  readings: number;
  lastM: number;
  lastRiseM: number;
  noiseM2: number;
  smoothedM: number;
  /** The smoothed rise per reading. Following it keeps heavy smoothing from lagging, and so from lopping summits. */
  trendM: number;
  climb: ClimbCount;
}

// Noise of this variance almost never crosses the 3 m threshold.
const HARMLESS_NOISE_M2 = 0.25;
const SLOWEST_GAIN = 0.16;
const TREND_GAIN = 0.2 * SLOWEST_GAIN ** 2;
// GPS heights also drift for a minute at a time, by several times the noise from one reading to the next.
const DRIFT_PER_NOISE = 10;
const NOISE_MEMORY_READINGS = 40;
const WARM_UP_READINGS = 5;

export function readAltitude(altimeter: Altimeter | null, eleM: number): Altimeter {
  if (!altimeter) {
    return {
      readings: 1,
      lastM: eleM,
      lastRiseM: 0,
      noiseM2: 0,
      smoothedM: eleM,
      trendM: 0,
      climb: startClimbCount(eleM),
    };
  }
  const readings = altimeter.readings + 1;
  const riseM = eleM - altimeter.lastM;
  // A steady slope cancels out of the second difference, which has six times the variance of the noise.
  const noiseSampleM2 = (riseM - altimeter.lastRiseM) ** 2 / 6;
  const noiseM2 = mix(altimeter.noiseM2, noiseSampleM2, 1 / Math.min(readings - 1, NOISE_MEMORY_READINGS));
  const isWarm = readings > WARM_UP_READINGS;
  const wantedGain = isWarm ? (2 * HARMLESS_NOISE_M2) / (noiseM2 + HARMLESS_NOISE_M2) : 0;
  const gain = clamp(wantedGain, Math.max(SLOWEST_GAIN, 1 / readings), 1);
  const expectedM = altimeter.smoothedM + altimeter.trendM * (SLOWEST_GAIN / gain) ** 2;
  const smoothedM = mix(expectedM, eleM, gain);
  const trendM = isWarm ? altimeter.trendM + TREND_GAIN * (eleM - expectedM) : 0;
  const driftM = DRIFT_PER_NOISE * Math.sqrt(noiseM2) * (1 - gain);
  const climb = isWarm ? countClimb(altimeter.climb, smoothedM, driftM) : startClimbCount(smoothedM);
  return { readings, lastM: eleM, lastRiseM: riseM, noiseM2, smoothedM, trendM, climb };
}
