import { type ClimbCount, countClimb, startClimbCount } from "../course/climbCount";
import { clamp, mix } from "../numbers";

/** Smooths heights only as much as their noise needs, so a barometer keeps its summits and raw GPS adds none. */
export interface Altimeter {
  readings: number;
  lastM: number;
  lastMs: number;
  lastRiseM: number;
  /** As it would be between readings `USUAL_STEP_S` apart. */
  noiseM2: number;
  smoothedM: number;
  climb: ClimbCount;
}

// Noise of this variance almost never crosses the 3 m threshold.
const HARMLESS_NOISE_M2 = 0.25;
// Any longer would lop summits.
const LONGEST_SMOOTHING_S = 20;
// GPS heights also drift for a minute at a time, by several times the noise from one reading to the next.
const DRIFT_PER_NOISE = 10;
const DRIFT_MEMORY_S = 60;
const USUAL_STEP_S = 10;
const SHORTEST_STEP_S = 2;
const NOISE_MEMORY_READINGS = 40;
const WARM_UP_READINGS = 5;

export function readAltitude(altimeter: Altimeter | null, eleM: number, atMs: number): Altimeter {
  if (!altimeter)
    return {
      readings: 1,
      lastM: eleM,
      lastMs: atMs,
      lastRiseM: 0,
      noiseM2: 0,
      smoothedM: eleM,
      climb: startClimbCount(eleM),
    };
  const readings = altimeter.readings + 1;
  const riseM = eleM - altimeter.lastM;
  const stepS = (atMs - altimeter.lastMs) / 1000;
  // A steady slope cancels out of the second difference, which has six times the variance of the noise.
  const stepNoiseM2 = (riseM - altimeter.lastRiseM) ** 2 / 6;
  // The same drift moves further between a walker's readings than between a runner's.
  const noiseSampleM2 = (stepNoiseM2 * USUAL_STEP_S) / clamp(stepS, SHORTEST_STEP_S, DRIFT_MEMORY_S);
  const noiseM2 = mix(altimeter.noiseM2, noiseSampleM2, 1 / Math.min(readings - 1, NOISE_MEMORY_READINGS));
  const isWarm = readings > WARM_UP_READINGS;
  const trust = isWarm ? Math.min(1, (2 * HARMLESS_NOISE_M2) / (noiseM2 + HARMLESS_NOISE_M2)) : 0;
  const gain = Math.max(trust, 1 - Math.exp(-stepS / LONGEST_SMOOTHING_S), 1 / readings);
  const smoothedM = mix(altimeter.smoothedM, eleM, gain);
  const driftM = DRIFT_PER_NOISE * Math.sqrt(noiseM2) * (1 - trust);
  const climb = isWarm ? countClimb(altimeter.climb, smoothedM, driftM) : startClimbCount(smoothedM);
  return { readings, lastM: eleM, lastMs: atMs, lastRiseM: riseM, noiseM2, smoothedM, climb };
}
