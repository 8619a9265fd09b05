import type { NapCost, NapLimit, NapTaken } from "@ultra/race-engine";
import { formatClock } from "./clockTimes";
import { type CutoffView, describeCutoff, describeVerdict } from "./cutoffs";
import { formatTimeSpan } from "./durations";
import { formatKmOrMiles } from "./measures";
import { type AlertText, type ColoredText, joinFacts, type Viewpoint } from "./phrases";

export const TIME_TO_GET_UP = "Time to get up";
export const REMINDERS_ON_HOLD = "Reminders are on hold.";

/** "Sleeping until 02:15". A nap that ends after midnight needs no weekday. */
export function describeSleeping(wakeAtMs: number, { zone }: Pick<Viewpoint, "zone">): string {
  return `Sleeping until ${formatClock(wakeAtMs, zone, wakeAtMs)}`;
}

export function describeAlarm(wakeAtMs: number, { zone }: Pick<Viewpoint, "zone">): string {
  return `The alarm was set for ${formatClock(wakeAtMs, zone, wakeAtMs)}`;
}

export function describeNapOffer(wakeAtMs: number, { zone }: Pick<Viewpoint, "zone">): string {
  return `Sleep until ${formatClock(wakeAtMs, zone, wakeAtMs)} and leave on time`;
}

/** `nowMs` is the start of the run, so that a later day is named. */
export function describeNapTaken(
  { fromMs, toMs, distanceM }: NapTaken,
  { units, zone, nowMs }: Viewpoint,
): AlertText {
  return {
    title: formatTimeSpan((toMs - fromMs) / 1000),
    body: joinFacts(`From ${formatClock(fromMs, zone, nowMs)}`, `at ${formatKmOrMiles(distanceM, units)}`),
  };
}

/** The cutoff as it would stand after the nap, and a line on what the nap changes. */
export function describeNapCost(
  cost: NapCost | null,
  viewpoint: Viewpoint,
): { cutoff: CutoffView | null; note: ColoredText } {
  const muted = (text: string): ColoredText => ({ text, color: "muted" });
  if (!cost) return { cutoff: null, note: muted("There is no cutoff ahead.") };
  if ("bellAtMs" in cost) {
    const bell = `the ${formatClock(cost.bellAtMs, viewpoint.zone, cost.bellAtMs)} bell`;
    const note: ColoredText =
      cost.spareS < 60
        ? { text: `You would miss ${bell}.`, color: "behind" }
        : muted(`That is ${formatTimeSpan(cost.spareS)} before ${bell}.`);
    return { cutoff: null, note };
  }
  const { name, awake, asleep } = cost;
  const cutoff = describeCutoff(asleep, viewpoint, name);
  const without = describeVerdict(awake);
  if (!without) return { cutoff, note: muted("What a nap costs is not known until your position is.") };
  // Within a planned stop, sleep can even gain time in the night ahead.
  const isFree = asleep.marginS !== null && awake.marginS !== null && awake.marginS - asleep.marginS < 60;
  return { cutoff, note: muted(isFree ? "This nap costs you no time." : `Without the nap: ${without}.`) };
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
