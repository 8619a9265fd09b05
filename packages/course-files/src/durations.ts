import { checkpointSchema } from "@ultra/schema";
import { fold } from "./text";

const DAYS = String.raw`(?:(\d+) ?(?:d|days?|j|jours?|tage?|dias?|giorn[oi]),? ?)?`;
const HOURS = "(?:h|hrs?|hours?|heures?|horas?|std|stunden?|or[ae])";
const FILLER = /^(after|within|nach|apres|dopo|max(imum|imal)?\.?) |\b(and|und|et|y|e) | (elapsed|total)$/g;
const WITH_COLONS = new RegExp(
  String.raw`^${DAYS}(\d+):([0-5]\d)(?::([0-5]\d)(?:[.,]\d+)?)? ?(?:${HOURS}\.?)?$`,
);
const WITH_UNITS = new RegExp(
  String.raw`^${DAYS}(?:(\d+(?:[.,]\d+)?)(?: ?${HOURS}\.?,? ?|$))?(?:(\d+) ?(?:m|mn|mins?|minut\w+|$)\.? ?)?(?:(\d+) ?s)?$`,
);

/** Seconds in "27:30", "27:30:15", "27.5", "27h30" or "1 day 3:30". A bare number is hours. NaN for anything else. */
export function readDurationS(text: string): number {
  const folded = fold(text).replace(FILLER, "").trim();
  const match = folded === "" ? null : (WITH_COLONS.exec(folded) ?? WITH_UNITS.exec(folded));
  if (!match) return NaN;
  const [days = 0, hours = 0, minutes = 0, seconds = 0] = match
    .slice(1)
    .map((part = "0") => Number(part.replace(",", ".")));
  // Decimal hours are rounded minutes: 9.17 is 9:10.
  return Math.round((days * 24 + hours) * 60 + minutes) * 60 + seconds;
}

/** The longest time that a plan can hold. */
export const LONGEST_RACE_S: number = checkpointSchema.shape.plannedElapsedS.maxValue ?? Infinity;

export const GOAL_HINT = "Use hours and minutes, such as 24:00";

export function readGoalS(text: string): number | undefined {
  const goalS = readDurationS(text);
  return goalS >= 60 && goalS <= LONGEST_RACE_S ? goalS : undefined;
}
