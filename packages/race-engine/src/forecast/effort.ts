import { sampleAt } from "../course/profile";
import { clamp } from "../numbers";

/**
 * The seconds that a typical runner on this plan has spent moving, were it always day, as running totals
 * sampled along the course: one column each for descents, level ground and climbs.
 */
export type Effort = Float64Array[];

export const GROUND_KINDS = 3;
const LEVEL_GRADIENT = 0.04;
const STEEPEST_GRADIENT = 0.5;
const CLIMB_COST = 2.5;
const STEEPNESS_COST = 20;
const WORN_COST = 0.85;
const FATIGUE_ONSET_S = 16 * 3600;
const THIN_AIR_FROM_M = 1500;
const THIN_AIR_COST = 0.15;

/** Time per metre against level ground: least on a gentle descent. */
function gradientCost(gradient: number): number {
  return 1 + CLIMB_COST * gradient + STEEPNESS_COST * gradient ** 2;
}

/** How many times longer the same ground takes after this long on foot. */
export function fatigueCost(onFootS: number): number {
  return 1 + WORN_COST * (1 - Math.exp(-onFootS / FATIGUE_ONSET_S));
}

function altitudeCost(eleM: number): number {
  return 1 + (THIN_AIR_COST * Math.max(0, eleM - THIN_AIR_FROM_M)) / 1000;
}

/** Total effort from the start to `share` of the way along. */
export function effortAtS(effort: Effort, share: number): number {
  return effort.reduce((total, column) => total + sampleAt(column, share), 0);
}

/** What the first `laps` laps cost together, counted in first laps. It is the integral of `fatigueCost`. */
export function costOfLaps(lapS: number, laps: number): number {
  const cost = (onFootS: number): number =>
    onFootS + WORN_COST * (onFootS - FATIGUE_ONSET_S * (1 - Math.exp(-onFootS / FATIGUE_ONSET_S)));
  return cost(laps * lapS) / cost(lapS);
}

/** The effort at one second for each fresh, level metre, for a runner who takes about `onFootS` over it all. */
export function measureGround(eleM: Float64Array, lengthM: number, onFootS: number): Effort {
  const stepM = lengthM / (eleM.length - 1);
  const gradients = eleM.map((_, i) => {
    // Taken over three steps, since single heights in course files are noisy.
    const from = Math.max(0, i - 2);
    const to = Math.min(eleM.length - 1, i + 1);
    return clamp((eleM[to]! - eleM[from]!) / ((to - from) * stepM), -STEEPEST_GRADIENT, STEEPEST_GRADIENT);
  });
  const costsM = gradients.map((gradient, i) => i && stepM * gradientCost(gradient) * altitudeCost(eleM[i]!));
  const sPerLevelM = onFootS / costsM.reduce((total, costM) => total + costM, 0);
  const ground = Array.from({ length: GROUND_KINDS }, () => new Float64Array(eleM.length));
  for (let i = 1, levelM = 0; i < eleM.length; i++) {
    const gradient = gradients[i]!;
    levelM += costsM[i]!;
    for (const column of ground) column[i] = column[i - 1]!;
    const kind = Math.abs(gradient) < LEVEL_GRADIENT ? 1 : 1 + Math.sign(gradient);
    ground[kind]![i]! += costsM[i]! * fatigueCost(levelM * sPerLevelM);
  }
  return ground;
}

/** Multiplies the effort between each two of `rowsM` by that leg's scale. */
export function scaleLegs(effort: Effort, rowsM: readonly number[], scales: readonly number[]): Effort {
  return effort.map((column) => {
    const stepM = rowsM.at(-1)! / (column.length - 1);
    const scaled = new Float64Array(column.length);
    for (let i = 1, leg = 0; i < column.length; i++) {
      while (leg < scales.length - 1 && rowsM[leg + 1]! <= (i - 0.5) * stepM) leg++;
      scaled[i] = scaled[i - 1]! + (column[i]! - column[i - 1]!) * scales[leg]!;
    }
    return scaled;
  });
}
