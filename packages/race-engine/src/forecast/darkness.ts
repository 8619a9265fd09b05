import { DAY_MS } from "@ultra/schema/units";
import type { LatLon } from "../course/geometry";
import { type Night, nightAt, nightNumber } from "../course/night";
import { clamp } from "../numbers";

const DARK_COST_PER_DAY_AWAKE = 0.12;
// Nobody stays up longer: they sleep, whether or not the forecast hears of it.
export const LONGEST_AWAKE_MS = 2 * DAY_MS;

/** The share of time that a night adds. The second night out costs far more than a start before dawn. */
function costOf({ fromMs, toMs }: Night, awakeSinceMs: number): number {
  const awakeMs = clamp((fromMs + toMs) / 2 - awakeSinceMs, 0, LONGEST_AWAKE_MS);
  return (DARK_COST_PER_DAY_AWAKE * awakeMs) / DAY_MS;
}

/** How many times longer than by daylight the running between two moments took. */
export function darkSlowness(
  place: LatLon | null,
  awakeSinceMs: number,
  fromMs: number,
  toMs: number,
): number {
  if (!place || toMs <= fromMs) return 1;
  let lostMs = 0;
  for (let number = nightNumber(place, fromMs); number <= nightNumber(place, toMs); number++) {
    const night = nightAt(place, number);
    const darkMs = Math.min(toMs, night.toMs) - Math.max(fromMs, night.fromMs);
    if (darkMs > 0) lostMs += darkMs - darkMs / (1 + costOf(night, awakeSinceMs));
  }
  return 1 / (1 - lostMs / (toMs - fromMs));
}

/** What the dark adds to `daylightS` of running from `fromMs`, with `plannedS` of fixed stops spread through it. */
export function darkDelayS(
  place: LatLon | null,
  awakeSinceMs: number,
  fromMs: number,
  daylightS: number,
  plannedS = 0,
): number {
  if (!place || !(daylightS > 0 && daylightS < Infinity)) return 0;
  const slowedShare = daylightS / (daylightS + plannedS);
  let endMs = fromMs + (daylightS + plannedS) * 1000;
  let delayMs = 0;
  for (let number = nightNumber(place, fromMs); number <= nightNumber(place, endMs); number++) {
    const night = nightAt(place, number);
    if (night.fromMs >= endMs) break;
    const darkFromMs = Math.max(fromMs, night.fromMs);
    const cost = costOf(night, awakeSinceMs) * slowedShare;
    const addedMs = cost * clamp((night.toMs - darkFromMs) / (1 + cost), 0, endMs - darkFromMs);
    delayMs += addedMs;
    endMs += addedMs;
  }
  return delayMs / 1000;
}
