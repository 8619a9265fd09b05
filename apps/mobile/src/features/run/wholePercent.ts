import { clamp } from "@ultra/race-engine";

/** A fraction in steps that can be seen, so that a bar is not drawn again for every metre. */
export function wholePercent(fraction: number): number {
  return Math.round(clamp(fraction, 0, 1) * 100) / 100;
}
