import { DAY_MS, MINUTE_MS } from "@ultra/schema/units";
import { twoDigits } from "./numbers";
import { isKnown, type MaybeNumber, UNKNOWN } from "./unknown";
import { type RaceZone, wallClock } from "./zone";

const WEEKDAYS = ["Sun", "Mon", "Tue", "Wed", "Thu", "Fri", "Sat"];
const MONTHS = ["Jan", "Feb", "Mar", "Apr", "May", "Jun", "Jul", "Aug", "Sep", "Oct", "Nov", "Dec"];

type Zone = RaceZone | null | undefined;

export interface ClockParts {
  /** Null when it is today at the race. */
  weekday: string | null;
  time: string;
  /** "am" or "pm", on a 12-hour clock. */
  dayHalf?: string;
}

export type ClockHabit = 12 | 24;

let clockHabit: ClockHabit = 24;

/** A device has one habit, so its app sets this once. A server, which has many readers, leaves it alone. */
export function setClockHabit(habit: ClockHabit): void {
  clockHabit = habit;
}

/** The habit of the browser's language and region. */
export function localeClockHabit(): ClockHabit {
  return new Intl.DateTimeFormat(undefined, { hour: "numeric" }).resolvedOptions().hour12 ? 12 : 24;
}

const dayOf = (wall: Date): number => Math.floor(wall.getTime() / DAY_MS);

/** For layouts that set the time larger than its weekday. */
export function clockParts(atMs: MaybeNumber, zone: Zone, nowMs: number): ClockParts {
  if (!isKnown(atMs)) return { weekday: null, time: UNKNOWN };
  const wall = wallClock(atMs, zone);
  const weekday = dayOf(wall) === raceDay(nowMs, zone) ? null : WEEKDAYS[wall.getUTCDay()]!;
  const [hours, minutes] = [wall.getUTCHours(), twoDigits(wall.getUTCMinutes())];
  return clockHabit === 24
    ? { weekday, time: `${twoDigits(hours)}:${minutes}` }
    : { weekday, time: `${hours % 12 || 12}:${minutes}`, dayHalf: hours < 12 ? "am" : "pm" };
}

/** A number that changes at midnight at the race. */
export function raceDay(atMs: number, zone: Zone): number {
  return dayOf(wallClock(atMs, zone));
}

function joined({ weekday, time, dayHalf }: ClockParts): string {
  return `${weekday ? `${weekday} ` : ""}${time}${dayHalf ? ` ${dayHalf}` : ""}`;
}

/** The time at the race: "14:05" or "2:05 pm", and "Sun 11:00" when that is not today. */
export function formatClock(atMs: MaybeNumber, zone: Zone, nowMs: number): string {
  return joined(clockParts(atMs, zone, nowMs));
}

type Window = { earlyMs: number; lateMs: number } | null | undefined;

/** Its `time` is the whole span, with the weekday and the half of the day taken out where both ends share them. */
export function windowParts(window: Window, zone: Zone, nowMs: number): ClockParts {
  const early = clockParts(window?.earlyMs, zone, nowMs);
  if (!window || Math.floor(window.earlyMs / MINUTE_MS) === Math.floor(window.lateMs / MINUTE_MS))
    return early;
  const late = clockParts(window.lateMs, zone, window.earlyMs);
  const dayHalf = late.weekday || late.dayHalf !== early.dayHalf ? early.dayHalf : undefined;
  const from = joined({ weekday: null, time: early.time, dayHalf });
  return { ...late, weekday: early.weekday, time: `${from}–${joined({ ...late, dayHalf: undefined })}` };
}

/** "14:05–14:30", "Sun 02:10–02:55", "23:50–Sun 00:20", "2:05–2:30 pm". */
export function formatWindow(window: Window, zone: Zone, nowMs: number): string {
  return joined(windowParts(window, zone, nowMs));
}

/** The day at the race: "Sat 31 Oct 2026". */
export function formatDate(atMs: MaybeNumber, zone: Zone): string {
  if (!isKnown(atMs)) return UNKNOWN;
  const wall = wallClock(atMs, zone);
  return `${WEEKDAYS[wall.getUTCDay()]} ${wall.getUTCDate()} ${MONTHS[wall.getUTCMonth()]} ${wall.getUTCFullYear()}`;
}
