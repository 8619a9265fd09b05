import { type RaceZone, wallClock } from "@ultra/presentation";
import { DAY_MS, MINUTE_MS } from "@ultra/schema/units";

/** "19:43" at the race, as a time field holds it. */
export function toTypedTime(atMs: number, zone: RaceZone | null): string {
  return wallClock(atMs, zone).toISOString().slice(11, 16);
}

/** A typed time has no date, so it is the one nearest to `nearMs`. The same minute keeps its seconds. */
export function fromTypedTime(typed: string, nearMs: number, zone: RaceZone | null): number {
  const intoDayMs = (time: string): number => Date.parse(`1970-01-01T${time}Z`);
  const stepMs = (fromMs: number): number => {
    const apartMs = intoDayMs(typed) - intoDayMs(toTypedTime(fromMs, zone));
    return apartMs - Math.round(apartMs / DAY_MS) * DAY_MS;
  };
  if (stepMs(nearMs) === 0) return nearMs;
  const guessMs = nearMs - (nearMs % MINUTE_MS) + stepMs(nearMs);
  // A second step, for when the clocks changed in between.
  return guessMs + stepMs(guessMs);
}
