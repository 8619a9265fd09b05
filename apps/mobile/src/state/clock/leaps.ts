import { MINUTE_MS } from "@ultra/schema/units";

/** Run time that the awake clock did not see: either the phone slept or was off, or its clock was set forward. */
export interface Leap {
  /** The last reading of run time before it. */
  fromMs: number;
  sizeMs: number;
}

export type StepMatch = (measuredMs: number, stepMs: number) => boolean;

/** A clock that is set by hand is right to about a minute. */
const SET_BY_HAND_MS = MINUTE_MS;
/** The date, the hour and the minute are each a step of their own. */
const ONE_SITTING_MS = 2 * MINUTE_MS;

const totalMs = (leaps: readonly Leap[]): number => leaps.reduce((sum, { sizeMs }) => sum + sizeMs, 0);

export function isSameStep(measuredMs: number, stepMs: number): boolean {
  return Math.abs(measuredMs - stepMs) <= Math.min(SET_BY_HAND_MS, Math.abs(stepMs) / 10);
}

/** How a leap is known when run time is `aheadMs` ahead of the server, and `offsetMs` ahead of the phone. */
export function matchAgainstServer(aheadMs: number, offsetMs: number): StepMatch {
  // Two clocks that agree show the true time, and going back towards that can promise no false margin.
  // Half a step will do, since a step back is measured short by any sleep before the next wake.
  if (isSameStep(offsetMs, aheadMs)) return (measuredMs, stepMs) => measuredMs > stepMs / 2;
  // An earlier step that stayed counted must not hide this one.
  return (measuredMs, stepMs) =>
    isSameStep(measuredMs, stepMs) || isSameStep(measuredMs - Math.max(0, offsetMs), stepMs);
}

function bySitting(leaps: readonly Leap[]): Leap[][] {
  const sittings: Leap[][] = [];
  let lastEndMs = -Infinity;
  for (const leap of leaps) {
    if (leap.fromMs - lastEndMs > ONE_SITTING_MS) sittings.push([]);
    sittings.at(-1)!.push(leap);
    lastEndMs = leap.fromMs + leap.sizeMs;
  }
  return sittings;
}

/**
 * The leaps that account for run time being this far ahead of another clock, newest first, and trimmed
 * so that taking them back never puts run time behind that clock.
 */
export function leapsExplaining(leaps: readonly Leap[], aheadMs: number, matches: StepMatch): Leap[] {
  const accounts = [...leaps.map((leap) => [leap]), ...bySitting(leaps)];
  const found = accounts.findLast((account) => matches(aheadMs, totalMs(account))) ?? [];
  const share = Math.min(1, aheadMs / totalMs(found));
  return found.map(({ fromMs, sizeMs }) => ({ fromMs, sizeMs: Math.floor(sizeMs * share) })).reverse();
}
