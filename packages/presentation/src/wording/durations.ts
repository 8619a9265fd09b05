import { DAY_S, HOUR_S } from "@ultra/schema/units";
import { twoDigits } from "./numbers";
import { isKnown, type MaybeNumber, UNKNOWN } from "./unknown";

/** A race clock: "0:25:00", "27:04:09". Hours run past 24. */
export function formatElapsed(seconds: MaybeNumber): string {
  if (!isKnown(seconds)) return UNKNOWN;
  const wholeS = Math.max(0, Math.floor(seconds));
  return `${Math.floor(wholeS / HOUR_S)}:${twoDigits(Math.floor(wholeS / 60) % 60)}:${twoDigits(wholeS % 60)}`;
}

/** A split or a pace, with hours only when there are any: "4:05", "1:04:05". */
export function formatTimer(seconds: MaybeNumber): string {
  return formatElapsed(seconds).replace(/^0:0?/, "");
}

/** To the nearest minute: "42 min", "2 h", "26 h 5 min". */
export function formatTimeSpan(seconds: MaybeNumber): string {
  if (!isKnown(seconds)) return UNKNOWN;
  const wholeMin = Math.max(0, Math.round(seconds / 60));
  const [hours, minutes] = [Math.floor(wholeMin / 60), wholeMin % 60];
  if (hours === 0) return `${minutes} min`;
  return minutes === 0 ? `${hours} h` : `${hours} h ${minutes} min`;
}

const COUNTS_SECONDS_UNDER_S = 600;

/** A running count that cannot be taken for a time of day: "45 s", "7 min 30 s", "12 min", "1 h 5 min". */
export function countdownParts(seconds: number): { value: string; unit: string } {
  if (!isKnown(seconds)) return { value: UNKNOWN, unit: "" };
  const wholeS = Math.max(0, Math.round(seconds));
  const wholeMin = Math.floor(wholeS / 60);
  if (wholeMin === 0) return { value: String(wholeS), unit: "s" };
  if (wholeS < COUNTS_SECONDS_UNDER_S)
    return { value: String(wholeMin), unit: `min ${twoDigits(wholeS % 60)} s` };
  const words = formatTimeSpan(wholeMin * 60).split(" ");
  return { value: words.slice(0, -1).join(" "), unit: words.at(-1)! };
}

export function formatCountdown(seconds: number): string {
  const { value, unit } = countdownParts(seconds);
  return `${value} ${unit}`.trimEnd();
}

/** How long until something: "in 12 min", or "now" in its last half minute and after. */
export function formatTimeUntil(seconds: MaybeNumber): string {
  if (!isKnown(seconds)) return UNKNOWN;
  return seconds < 30 ? "now" : `in ${formatTimeSpan(seconds)}`;
}

/** How long since something: "just now", "3 min ago", "4 h 10 min ago", "3 days ago". */
export function formatAge(seconds: MaybeNumber): string {
  if (!isKnown(seconds)) return UNKNOWN;
  if (seconds < 60) return "just now";
  const days = Math.floor(seconds / DAY_S);
  return days >= 2 ? `${days} days ago` : `${formatTimeSpan(Math.floor(seconds / 60) * 60)} ago`;
}

/** "42 min to spare" or "10 min over", rounded so that it never promises time that is not there. */
export function formatMargin(marginS: MaybeNumber): string {
  if (!isKnown(marginS)) return UNKNOWN;
  const wholeMin = Math.floor(marginS / 60);
  if (wholeMin === 0) return "no time to spare";
  return `${formatTimeSpan(Math.abs(wholeMin) * 60)} ${wholeMin > 0 ? "to spare" : "over"}`;
}

export type Standing = "ahead" | "behind" | "on plan";

/** Negative is ahead. */
function standingOf(deltaS: number, onPlanWithinS: number): Standing {
  return Math.abs(deltaS) < onPlanWithinS ? "on plan" : deltaS < 0 ? "ahead" : "behind";
}

const READS_AS_A_CLOCK_S = 600;

/**
 * For a large figure with small words after it: "5:00 ahead". From ten minutes on it would look like a time
 * of day, so it is "10 min ahead" and "1 h 12 min behind".
 */
export function deltaParts(deltaS: number): { value: string; unit: string; standing: Standing } {
  const wholeS = Math.round(Math.abs(deltaS));
  const standing = standingOf(deltaS, 0.5);
  if (wholeS < READS_AS_A_CLOCK_S) return { value: formatTimer(wholeS), unit: standing, standing };
  const words = formatTimeSpan(wholeS).split(" ");
  return { value: words.slice(0, -1).join(" "), unit: `${words.at(-1)} ${standing}`, standing };
}

/** To the second: "5:00 ahead", "1:02:30 behind", "on plan". */
export function formatDelta(deltaS: MaybeNumber): string {
  if (!isKnown(deltaS)) return UNKNOWN;
  const standing = standingOf(deltaS, 0.5);
  return standing === "on plan" ? standing : `${formatTimer(Math.round(Math.abs(deltaS)))} ${standing}`;
}

/** The standing that `formatRoughDelta` names, for choosing its colour. */
export function roughStanding(deltaS: number): Standing {
  return standingOf(deltaS, 30);
}

/** To the minute, for forecasts and beside clock times: "5 min ahead", "1 h 3 min behind", "on plan". */
export function formatRoughDelta(deltaS: MaybeNumber): string {
  if (!isKnown(deltaS)) return UNKNOWN;
  const standing = roughStanding(deltaS);
  return standing === "on plan" ? standing : `${formatTimeSpan(Math.abs(deltaS))} ${standing}`;
}
