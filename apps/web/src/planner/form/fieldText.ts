import { readDurationS, readLengthM, readNumbers } from "@ultra/course-files";
import { formatElapsed, formatTimeSpan, UNIT_SYSTEMS } from "@ultra/presentation";
import type { Units } from "@ultra/schema";
import { DateTime } from "luxon";

// Each writer gives "" for a missing value. Each reader gives NaN for text that it cannot read.

export function readNumber(text: string): number {
  return /[a-z']/i.test(text) ? NaN : (readNumbers([text], "decimal")[0] ?? NaN);
}

/** With as few decimals as give the same metre back. */
export function writeDistance(metres: number | undefined, units: Units): string {
  if (metres === undefined) return "";
  const texts = [0, 1, 2, 3, 4].map((decimals) =>
    (Math.round(metres) / UNIT_SYSTEMS[units].distanceM).toFixed(decimals),
  );
  return (
    texts.find((text) => Math.round(Number(text) * UNIT_SYSTEMS[units].distanceM) === Math.round(metres)) ??
    ""
  );
}

/** A unit in the text, as in "100 mi", wins over the form's. */
export function readDistanceM(text: string, units: Units): number {
  return readLengthM(text) ?? Math.round(readNumber(text) * UNIT_SYSTEMS[units].distanceM);
}

export function writeElevation(metres: number | undefined, units: Units): string {
  return metres === undefined ? "" : String(Math.round(metres / UNIT_SYSTEMS[units].heightM));
}

export function readElevationM(text: string, units: Units): number {
  const [value = NaN] = Number.isNaN(readNumber(text)) ? [] : readNumbers([text], "thousands");
  return Math.round(value * UNIT_SYSTEMS[units].heightM * 10) / 10;
}

export function writeDuration(seconds: number | undefined): string {
  return seconds === undefined ? "" : formatElapsed(seconds).replace(/:00$/, "");
}

export function readDurationMin(text: string): number {
  return Math.round(readDurationS(text) / 60);
}

export function writeMinutes(seconds: number | undefined): string {
  return seconds === undefined ? "" : String(Number((seconds / 60).toFixed(2)));
}

export function readMinutesS(text: string): number {
  return Math.round(readNumber(text) * 60);
}

/** As a datetime-local input holds it, on the race's clocks. */
export function writeMoment(instant: string | undefined, zone: string, daysLater = 0): string {
  const time = instant ? DateTime.fromISO(instant, { zone }).plus({ days: daysLater }) : undefined;
  return (
    time
      ?.startOf("second")
      .toISO({ includeOffset: false, suppressSeconds: true, suppressMilliseconds: true }) ?? ""
  );
}

function suggest(meantS: number): string {
  return meantS > 0 ? ` For ${formatTimeSpan(meantS)}, type ${writeDuration(meantS)}.` : "";
}

/** For a time that is far too long, a sentence on how to type it as minutes: "45" and "50:00" are hours. */
export function suggestMinutes(text: string): string {
  return suggest(/^\d+(:\d\d)?$/.test(text.trim()) ? readDurationS(text) / 60 : NaN);
}

/** The same, but "630" has lost its colon. */
export function suggestShorter(text: string): string {
  const [, hours, minutes] = /^(\d{1,3})([0-5]\d)$/.exec(text.trim()) ?? [];
  return hours ? suggest(readDurationS(`${hours}:${minutes}`)) : suggestMinutes(text);
}

/** Cut to the minute, as the time of day beside it is. */
export function describeElapsed(seconds: number): string {
  return formatTimeSpan(Math.floor(seconds / 60) * 60);
}
