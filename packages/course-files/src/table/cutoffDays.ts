import { DateTime, FixedOffsetZone } from "luxon";
import type { ClockText, DateOrder } from "./clockText";

/** No race asks its slowest finishers for more than the first speed, and few allow less than the second. */
const FASTEST_CUTOFF_KMH = 15;
const SLOWEST_CUTOFF_KMH = 1.5;

/** Nobody could make a cutoff that asks for more. */
export const SPRINT_KMH = 25;

/** A real cutoff pace in high mountains: 100 miles may be allowed 48 hours as well as 24. */
export const MOUNTAIN_CUTOFF_KMH = 3;

/** The stretch since the previous cutoff, or since the start. */
export interface CutoffLeg {
  from: DateTime;
  lengthM: number;
}

export function speedKmH({ from, lengthM }: CutoffLeg, until: DateTime): number {
  return lengthM / 1_000 / until.diff(from).as("hours");
}

export function isLikelyCutoff(leg: CutoffLeg, at: DateTime): boolean {
  return speedKmH(leg, at) >= SLOWEST_CUTOFF_KMH && speedKmH(leg, at) <= FASTEST_CUTOFF_KMH;
}

/** The day of a bare clock time follows from the order of the rows, unless the leg may take over a day. */
function firstLikelyDay(earliest: DateTime, leg: CutoffLeg): DateTime | undefined {
  const nextDayKmH = (cutoff: DateTime): number => speedKmH(leg, cutoff.plus({ days: 1 }));
  let cutoff = earliest;
  while (speedKmH(leg, cutoff) > FASTEST_CUTOFF_KMH && nextDayKmH(cutoff) >= SLOWEST_CUTOFF_KMH) {
    cutoff = cutoff.plus({ days: 1 });
  }
  return nextDayKmH(cutoff) >= MOUNTAIN_CUTOFF_KMH ? undefined : cutoff;
}

// Tables often file the small hours under the evening before.
const NIGHT_ENDS_HOUR = 5;
const LONGEST_SEARCH_DAYS = 62;

/** A time on a named day. Midnight may be at either end of it, and the small hours in the night that follows. */
function onNamedDay(literal: DateTime, clock: ClockText, leg: CutoffLeg): DateTime | undefined {
  const nightAfter = literal.plus({ days: 1 });
  if (clock.hour >= NIGHT_ENDS_HOUR || nightAfter <= leg.from) return literal;
  if (literal < leg.from) return nightAfter;
  if (!clock.isMidnight) return literal;
  if (speedKmH(leg, literal) > FASTEST_CUTOFF_KMH && leg.lengthM > 0) return nightAfter;
  return speedKmH(leg, nightAfter) >= MOUNTAIN_CUTOFF_KMH && !clock.date ? undefined : literal;
}

/** The moment that a clock time means, or nothing when its day cannot be told. */
export function placeClockTime(
  clock: ClockText,
  dateOrder: DateOrder,
  start: DateTime,
  leg: CutoffLeg,
): DateTime | undefined {
  const { hour, minute, second, offsetMin, weekdays, dayOfMonth, daysAfterStart } = clock;
  const zone = offsetMin === undefined ? start.zone : FixedOffsetZone.instance(offsetMin);
  const on = ({ year, month, day }: { year: number; month: number; day: number }): DateTime =>
    DateTime.fromObject({ year, month, day, hour: hour % 24, minute, second }, { zone }).plus({
      days: Math.floor(hour / 24),
    });

  const date = clock.date?.[dateOrder];
  if (date) {
    const literal = on({ ...date, year: date.year ?? start.year + (date.month < start.month ? 1 : 0) });
    return literal.isValid && offsetMin === undefined ? onNamedDay(literal, clock, leg) : literal;
  }
  if (daysAfterStart !== undefined) return onNamedDay(on(start.plus({ days: daysAfterStart })), clock, leg);
  if (!weekdays && !dayOfMonth) {
    if (hour > 24 || (hour === 24 && minute > 0)) return on(start);
    const sameDay = on(leg.from.minus({ days: Math.floor(hour / 24) }));
    return firstLikelyDay(sameDay < leg.from ? sameDay.plus({ days: 1 }) : sameDay, leg);
  }
  // From the day before, since "24:00" and the small hours may belong to the day that they end.
  for (let days = -1; days < LONGEST_SEARCH_DAYS; days++) {
    const day = leg.from.plus({ days });
    const isNamed = dayOfMonth ? day.day === dayOfMonth : weekdays?.includes(day.weekday);
    if (!isNamed) continue;
    // A time that has passed is a slip to point out, never the same day of the next week.
    const at = onNamedDay(on(day), clock, leg);
    if (!at || at >= leg.from || days >= 0 || leg.from.diff(start).as("days") < 5) return at;
  }
  return undefined;
}
