import type { PlanContent } from "@ultra/schema";
import { DateTime } from "luxon";

const DATE_AND_TIME = /^(\d{4}-\d\d-\d\dT\d\d:\d\d)[:.\d]*(.*)$/;

/**
 * Reads "2027-06-26T05:00" on a zone's clocks. In the hour that repeats in autumn it is the earlier one, and
 * the hour that spring skips is no time at all.
 */
export function readLocalTime(text: string, zone: string): DateTime<true> | undefined {
  const [iso, clock = "", offset] =
    DATE_AND_TIME.exec(
      text
        .trim()
        .toUpperCase()
        .replace(" ", "T")
        .replace(/T(?=\d:)/, "T0"),
    ) ?? [];
  const time = iso ? DateTime.fromISO(iso, { zone }) : undefined;
  if (!time?.isValid) return undefined;
  if (offset) return time;
  return time.toISO().startsWith(clock) ? DateTime.min(time, ...time.getPossibleOffsets()) : undefined;
}

/** A plan's start on the race's clocks, which are this device's in a plan that names none. */
export function startOfPlan({ startTime, timeZone, utcOffsetMin }: PlanContent): DateTime {
  const start = DateTime.fromISO(startTime, { zone: timeZone });
  return timeZone || utcOffsetMin === undefined ? start : start.toUTC(utcOffsetMin);
}

/** The form in which a plan stores a moment. */
export function toInstant(time: DateTime): string {
  return time.toJSDate().toISOString().replace(".000", "");
}
