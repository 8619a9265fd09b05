import type { NapCost, NapLimit } from "@ultra/race-engine";
import { formatClock } from "./clockTimes";
import { type CutoffView, describeCutoff, describeVerdict } from "./cutoffs";
import { formatTimeSpan } from "./durations";
import type { ColoredText, Viewpoint } from "./phrases";

export const TIME_TO_GET_UP = "Time to get up";

/** "Sleeping until 02:15". A nap that ends after midnight needs no weekday. */
export function describeSleeping(wakeAtMs: number, { zone }: Pick<Viewpoint, "zone">): string {
  return `Sleeping until ${formatClock(wakeAtMs, zone, wakeAtMs)}`;
}

export function describeAlarm(wakeAtMs: number, { zone }: Pick<Viewpoint, "zone">): string {
  return `The alarm was set for ${formatClock(wakeAtMs, zone, wakeAtMs)}`;
}

/** The cutoff as it would stand after the nap, and a line on how it stands without it. */
export function describeNapCost(
  cost: NapCost | null,
  viewpoint: Viewpoint,
): { cutoff: CutoffView | null; note: string } {
  if (!cost) return { cutoff: null, note: "There is no cutoff ahead." };
  const without = describeVerdict(cost.awake);
  return {
    cutoff: describeCutoff(cost.asleep, viewpoint, cost.name),
    note: without ? `Without the nap: ${without}.` : "What a nap costs is not known until your position is.",
  };
}

export function describeNapLimit({ longestS, by }: NapLimit): ColoredText {
  const span = formatTimeSpan(longestS);
  if (longestS > 0)
    return {
      text: `Longest safe nap: ${span}${by === "bell" ? ", to the first whistle" : ""}`,
      color: "text",
    };
  return {
    text: by === "bell" ? "The bell is too near for a nap" : "No nap leaves every cutoff safe",
    color: "behind",
  };
}
