import { formatTimeSpan } from "@ultra/presentation";
import type { DateTime } from "luxon";
import { LONGEST_RACE_S, readDurationS } from "../durations";
import type { FileError } from "../fileError";
import { isBlank } from "../numbers";
import { type Answers, type Choice, distinct, prefer, settle } from "../question";
import { partsOf } from "../text";
import { type DateOrder, isWholeTime, readClockText } from "./clockText";
import { type CutoffLeg, isLikelyCutoff, placeClockTime, speedKmH, SPRINT_KMH } from "./cutoffDays";
import { headerWords, roleOf } from "./headers";
import { findOddLeg } from "./oddLegs";
import { cellError, type Column, describeColumn } from "./table";
import { type OneTimeEach, settleTwoTimes } from "./twoTimes";

export type Cutoffs = (DateTime | undefined)[];

/** Gives a cell's moment, or the words for what is wrong with it. */
type CellReader = (cell: string, leg: CutoffLeg) => DateTime | string;

interface Reading extends Choice {
  cutoffs: Cutoffs;
}

const UNREADABLE = 'is not a cutoff. Use a form such as "18:45", "Sun 6:45 AM" or "2027-06-27 06:45"';
export const ELAPSED_HEADER =
  /elapsed|hours|hrs|duration|race ?time|temps|dauer|duree|stunden|\bstd\b|\bh$|min(ut\w+|s)?$|sec(ond)?s$/;
const CLOCK_HEADER = /clock|of ?day|local|uhr|時刻/;
// As in "see note 2" or "dusk".
const MERE_WORDS = /^\D+\d?\W?$/;
const CLOSING_HEADER = /clos|horai?r/;

// Slower than this for over a day, and the table must be for another date than the plan.
const STANDSTILL_KMH = 0.5;
// Runners are fastest early, so a first cutoff seldom asks for less than this share of the last one's speed.
const SLOW_START_SHARE = 0.8;

function elapsedReader(header: string, start: DateTime): CellReader {
  const bareUnit = /min(ut\w+|s)?$/.test(header) ? "min" : /sec(ond)?s$/.test(header) ? "s" : "";
  return (cell) => {
    const [main = ""] = partsOf(cell);
    const seconds = readDurationS(/^\d+$/.test(main) ? main + bareUnit : main);
    return seconds <= LONGEST_RACE_S ? start.plus({ seconds }) : UNREADABLE;
  };
}

function clockReader(dateOrder: DateOrder, start: DateTime): CellReader {
  return (cell, leg) => {
    const clock = readClockText(cell);
    // Among times of day, the finish may have "30 hours".
    if (!clock) return /\p{L}/u.test(cell) ? elapsedReader("", start)(cell, leg) : UNREADABLE;
    const cutoff = placeClockTime(clock, dateOrder, start, leg);
    if (!cutoff) return "could be on more than one day. Check it, and add its weekday or date";
    return cutoff.isValid ? cutoff : "is not a real date";
  };
}

function readers({ header }: Column, start: DateTime): (Choice & { read: CellReader })[] {
  return [
    { value: "dmy", label: "Day first", read: clockReader("dmy", start) },
    { value: "mdy", label: "Month first", read: clockReader("mdy", start) },
    { value: "elapsed", label: "Time since the start", read: elapsedReader(headerWords(header), start) },
  ];
}

/** Times with no AM or PM, each at the next moment that a clock's face shows it. */
const readClockFace: CellReader = (cell, { from }) => {
  const [, hour, minute] = /^(1[0-2]|[1-9]):([0-5]\d)$/.exec(partsOf(cell).join())?.map(Number) ?? [];
  if (hour === undefined) return UNREADABLE;
  const on = (days: number, hours: number): DateTime =>
    from.plus({ days }).set({ hour: (hour % 12) + hours, minute, second: 0 });
  return [on(0, 0), on(0, 12)].find((at) => at >= from) ?? on(1, 0);
};

function readCells(
  column: Column,
  { texts, agreed }: OneTimeEach,
  read: CellReader,
  distancesM: number[],
  start: DateTime,
): { cutoffs: Cutoffs; error?: FileError } {
  const cutoffs: Cutoffs = [];
  const checkStart = `the start, ${start.toFormat("ccc d LLL yyyy HH:mm", { locale: "en" })}. Check the start's date`;
  let previous = { at: start, distanceM: 0 };
  for (const [index, distanceM] of distancesM.entries()) {
    const cell = texts[index] ?? "";
    if (isBlank(cell)) continue;
    const refuse = (problem: string) => ({ cutoffs, error: cellError(column, index, problem) });
    const at = agreed[index] ?? read(cell, { from: previous.at, lengthM: distanceM - previous.distanceM });
    if (typeof at === "string") return refuse(at);
    if (at <= start) return refuse(`is not after ${checkStart}`);
    if (speedKmH({ from: start, lengthM: distanceM }, at) > SPRINT_KMH) {
      return refuse(`is too soon after ${checkStart}`);
    }
    if (at < previous.at) return refuse("is earlier than the cutoff above it");
    if (at > start.plus({ days: 1 }) && speedKmH({ from: start, lengthM: distanceM }, at) < STANDSTILL_KMH) {
      return refuse(`is too long after ${checkStart}`);
    }
    cutoffs[index] = at;
    previous = { at, distanceM };
  }
  return { cutoffs };
}

function areLikely(cutoffs: Cutoffs, distancesM: number[], start: DateTime): boolean {
  return cutoffs.every((at, row) => !at || isLikelyCutoff({ from: start, lengthM: distancesM[row]! }, at));
}

function startsSlowly(cutoffs: Cutoffs, distancesM: number[], start: DateTime): boolean {
  const speedsKmH = cutoffs.flatMap((at, row) =>
    at ? speedKmH({ from: start, lengthM: distancesM[row] ?? 0 }, at) : [],
  );
  return speedsKmH[0]! < SLOW_START_SHARE * speedsKmH.at(-1)!;
}

function kindOf({ value }: Choice): string {
  return value === "dmy" || value === "mdy" ? "clock" : value;
}

/** The ways of reading the column that fit the race best. The user's word, or a plain header's, rules out others. */
function likelyReadings(column: Column, distancesM: number[], start: DateTime, answers: Answers): Reading[] {
  const header = headerWords(column.header);
  const times = settleTwoTimes(column, start, answers);
  const saysClock = (column.startsOnClock || CLOCK_HEADER.test(header)) && !ELAPSED_HEADER.test(header);
  const knownKind = answers.cutoffKind ?? (saysClock ? "clock" : undefined);
  const attempts = prefer(readers(column, start), (way) => kindOf(way) === knownKind).map(
    ({ read, ...choice }) => ({ ...choice, ...readCells(column, times, read, distancesM, start) }),
  );

  let readings: Reading[] = attempts.filter(({ error }) => !error);
  const isPlausible = ({ cutoffs }: { cutoffs: Cutoffs }): boolean => areLikely(cutoffs, distancesM, start);
  const face = readCells(column, times, readClockFace, distancesM, start);
  // Never a last resort, which would turn a slip in one row into half a day.
  const fitsFace =
    !face.error &&
    isPlausible(face) &&
    !startsSlowly(face.cutoffs, distancesM, start) &&
    !findOddLeg(face.cutoffs, distancesM, start);
  const faceReading = { value: "12-hour", label: "Time of day without its AM or PM", ...face };
  if (answers.cutoffKind === faceReading.value) {
    if (face.error) throw face.error;
    return [faceReading];
  }
  if (fitsFace && !answers.cutoffKind) readings.push(faceReading);
  if (readings.length === 0) {
    // The reading that got furthest is the one that the table meant.
    throw attempts.reduce((best, each) => (each.cutoffs.length > best.cutoffs.length ? each : best)).error!;
  }
  const isElapsed = (reading: Reading): boolean => kindOf(reading) === "elapsed";
  const saysClosing = CLOSING_HEADER.test(header);
  const passesMidnight = times.texts.some((text) => (readClockText(text)?.hour ?? 0) >= 24);

  if (ELAPSED_HEADER.test(header)) readings = prefer(readings, isElapsed);
  else if (saysClosing && !passesMidnight) readings = prefer(readings, (reading) => !isElapsed(reading));
  readings = prefer(readings, isPlausible);
  readings = prefer(readings, ({ cutoffs }) => !findOddLeg(cutoffs, distancesM, start));
  // Where a header in one of the known languages says no more than "cutoff", 30:00 is thirty hours,
  // unless that makes the first leg the slow one, as the start's own hour would.
  if (passesMidnight && !saysClosing && roleOf(column.header) === "cutoff")
    readings = prefer(readings, (each) => isElapsed(each) && !startsSlowly(each.cutoffs, distancesM, start));
  return distinct(readings, ({ cutoffs }) => cutoffs.map(Number).join());
}

function chooseReading(column: Column, readings: Reading[], start: DateTime, answers: Answers): Reading {
  if (readings.every((reading) => kindOf(reading) === "clock")) {
    return settle("dateOrder", "Do the cutoffs' dates give the day or the month first?", readings, answers);
  }
  const kinds = readings.map((reading) => {
    const last = formatTimeSpan(reading.cutoffs.at(-1)?.diff(start).as("seconds"));
    const name = kindOf(reading) === "clock" ? "Time of day" : reading.label;
    return { ...reading, value: kindOf(reading), label: `${name}: the last is after ${last}` };
  });
  const text = `${describeColumn(column)} can be read two ways. What are its times?`;
  return settle("cutoffKind", text, kinds, answers);
}

/** The readings of a column, as times of day or since the start, that ask for likely speeds all the way. */
export function fittingTimes(column: Column, distancesM: number[], start: DateTime): Cutoffs[] {
  return readers(column, start)
    .map(({ read }) => readCells(column, { texts: column.cells, agreed: [] }, read, distancesM, start))
    .flatMap(({ cutoffs, error }) => (error || !areLikely(cutoffs, distancesM, start) ? [] : [cutoffs]))
    .filter(({ length }) => length > 0);
}

/** Each row's cutoff, by the one way of reading the column that fits the race. */
export function readCutoffTimes(
  column: Column,
  distancesM: number[],
  start: DateTime,
  answers: Answers,
): Cutoffs {
  const isWords = (cell: string): boolean => MERE_WORDS.test(cell) && !isBlank(cell) && !isWholeTime(cell);
  const timed = { ...column, cells: column.cells.map((cell) => (isWords(cell) ? "" : cell)) };
  const readings = likelyReadings(timed, distancesM, start, answers);
  const { cutoffs } = chooseReading(column, readings, start, answers);
  const odd = findOddLeg(cutoffs, distancesM, start, answers.units);
  const doubts = column.cells.flatMap((cell, row) => {
    const problem = row === odd?.row ? odd.problem : isWords(cell) && "gives no time";
    return problem ? `${cellError(column, row, problem).message}.` : [];
  });
  if (doubts.length === 0) return cutoffs;
  const choices = [
    { value: "keep", label: "It is right: keep the cutoffs", cutoffs },
    { value: "none", label: "Leave the cutoffs out", cutoffs: [] },
  ];
  return settle("oddCutoffs", `${doubts.join(" ")} Correct it, or say what to do.`, choices, answers).cutoffs;
}
