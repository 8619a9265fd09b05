import { MINUTE_MS } from "@ultra/schema/units";
import { Info } from "luxon";
import { readDurationS } from "../durations";
import { readMeasure } from "../numbers";
import { fold, partsOf } from "../text";

export interface WrittenDate {
  year?: number;
  month: number;
  day: number;
}

export type DateOrder = "dmy" | "mdy";

/** A time of day, with whatever the cell says about its day. */
export interface ClockText {
  /** Past 23 where the table counts on through the night, as in "25:30". */
  hour: number;
  minute: number;
  second: number;
  offsetMin?: number;
  /** "05/06" is two dates. "5 June" is the same one twice. */
  date?: Record<DateOrder, WrittenDate>;
  /** Monday is 1. "Di" is Tuesday in German and Sunday in French. */
  weekdays?: number[];
  dayOfMonth?: number;
  /** People use "midnight" and "12 AM" for either end of a day. */
  isMidnight: boolean;
  daysAfterStart?: number;
}

const LOCALES = ["en", "de", "fr", "es", "it", "pt", "nl"];
const FILLER =
  /\b(no later than|au plus tard|spatestens|latest|antes|runners|must|be|depart|at|on|by|of|the|until|before|sharp|in|out|hard|leave|del|el|della|di(?= [a-z])|am(?= [a-z])|cut ?off|closes|le|a|de|avant|um|bis|uhr|ore|alle|entro|las|hasta|uur|h|horas|heures?|hrs?|hours|local|[ecmp][sd]?t|ces?t|bst|ae[sd]t)\b/g;
const NOON = /(12(:00)? ?)?\b(noon|midday|midi|mittags?|mediodia|mezzogiorno)\b/;
const MIDNIGHT = /(12(:00)? ?)?\b(midnight|minuit|mitternacht|medianoche|mezzanotte)\b/;
const WEEKDAY = String.raw`\b(?:mon|tues?|wed(?:nes)?|thu(?:rs)?|fri|sat(?:ur)?|sun)(?:day)?\b`;
const TIME = String.raw`(?:(?<![a-z\d])|(?<=\dt))\d{1,4}(?:(?:[.,:]\d\d?){0,2} ?(?:[ap]\.?m|h(?:ou)?rs?|h|heures?|horas?|ore|std|stunden|uhr)\b|(?::| ?h ?)[0-5]\d(?::\d\d)?)|\b(?:noon|midnight)\b`;
const TIME_WITH_DAY = new RegExp(
  String.raw`(?:${WEEKDAY}\.? |\bday \d |\d\d?[/.-][\d/.-]{3,8} |\d{4}-\d\d-\d\d[ t])?(?:${TIME})(?: ${WEEKDAY})?`,
  "gi",
);

/** What a person would see as times in running text, each with its weekday or date, even if it cannot be read. */
export function findTimes(text: string): string[] {
  return text.normalize("NFKC").match(TIME_WITH_DAY) ?? [];
}

export function looksLikeTime(text: string): boolean {
  return findTimes(fold(text)).length > 0;
}

const SPREADSHEET_EPOCH_MS = Date.UTC(1899, 11, 30);

const calendarNames: Partial<Record<"months" | "weekdays", string[][]>> = {};

/** The numbers of the months or weekdays that a word names or abbreviates, in any of the languages. */
function calendarNumbers(kind: "months" | "weekdays", word: string): number[] {
  calendarNames[kind] ??= LOCALES.map((locale) => Info[kind]("long", { locale }).map(fold));
  return calendarNames[kind]
    .map((names) => names.findIndex((name) => word.length > 1 && name.startsWith(word)) + 1)
    .filter((number) => number > 0);
}

/** Cuts the parts that it recognises out of a text, so that anything left over shows a misreading. */
class Remainder {
  text: string;

  constructor(text: string) {
    this.text = text;
  }

  take(pattern: RegExp): (string | undefined)[] | undefined {
    const match = pattern.exec(this.text);
    this.text = this.text.replace(pattern, " ");
    return match?.slice(1);
  }
}

function writtenDate(year: string | undefined, month: unknown, day: unknown): WrittenDate {
  const fullYear = year?.length === 2 ? `20${year}` : year;
  return { year: fullYear ? Number(fullYear) : undefined, month: Number(month), day: Number(day) };
}

function eitherOrder(date: WrittenDate): ClockText["date"] {
  return { dmy: date, mdy: date };
}

function takeTime(rest: Remainder): Pick<ClockText, "hour" | "minute" | "second"> | undefined {
  const [hours, minutes = 0, seconds = 0, half] =
    rest.take(/(?<!\d)(\d\d?)(?:[:.]([0-5]\d))?(?::([0-5]\d))? ?([ap])\.? ?m?\b/) ??
    rest.take(/(?<!\d)(\d\d?):([0-5]\d)(?::([0-5]\d)(?:[.,]\d+)?)?(?!\d)/) ??
    rest.take(/(?<![\d.,])(\d\d?) ?h ?([0-5]\d)?\b/) ??
    rest.take(/(?<![\d.,])(\d\d?) ?(?:時|heures?\b) ?(?:([0-5]\d)分?)?/) ??
    rest.take(/(?<![\d.,])(\d\d?) ?(?:uhr|uur|horas|o.clock)(?: ([0-5]\d))?\b/) ??
    rest.take(/\b(?:ore|alle|las) (\d\d?)\b(?![.,]\d)/) ??
    rest.take(/(?<![\d./-])([01]?\d|2[0-4])\.([0-5]\d)(?:\.([0-5]\d))?(?=\D*$)/) ??
    rest.take(/(?<=^\D*)([01]?\d|2[0-4])([0-5]\d)(?=\D*$)/) ??
    [];
  const hour = half ? (Number(hours) % 12) + (half === "p" ? 12 : 0) : Number(hours);
  const [minute, second] = [Number(minutes), Number(seconds)];
  const isValid = hour >= 0 && !(half && Number(hours) >= (half === "a" ? 13 : 24));
  return isValid ? { hour, minute, second } : undefined;
}

function takeOffsetMin(rest: Remainder): number | undefined {
  const offset =
    rest.take(/(?:utc|gmt) ?([+-])(\d\d?):?(\d\d)?$/) ??
    rest.take(/(?<=\d{4}.*:\d\d(?:[.,]\d+)?) ?([+-])(\d\d):?(\d\d)?$/) ??
    rest.take(/(?<=[\d ])(?:z|utc|gmt)$/);
  if (!offset) return undefined;
  const [sign, hours = 0, minutes = 0] = offset;
  return (sign === "-" ? -1 : 1) * (Number(hours) * 60 + Number(minutes));
}

function takeDate(rest: Remainder): ClockText["date"] {
  const yearFirst = rest.take(/(\d{4})[-/.](\d\d?)[-/.](\d\d?)t?/);
  if (yearFirst) return eitherOrder(writtenDate(yearFirst[0], yearFirst[1], yearFirst[2]));

  const [first, second, year] = rest.take(/\b(\d\d?)[-/.](\d\d?)(?:[-/.](\d{4}|\d\d))?\b/) ?? [];
  if (first) return { dmy: writtenDate(year, second, first), mdy: writtenDate(year, first, second) };

  // The last such word, since "mar." is also Tuesday in French, Spanish and Italian.
  const monthName = rest.text.match(/[a-z]{3,}/g)?.findLast((word) => calendarNumbers("months", word)[0]);
  const [day] = (monthName && rest.take(/\b(\d\d?)(?:st|nd|rd|th|er)?\b/)) || [];
  if (!monthName || !day) return undefined;
  rest.take(new RegExp(`\\b${monthName}\\b`));
  const [fullYear] = rest.take(/\b(\d{4}|\d\d(?! h(?:ou)?rs?| h\b))\b/) ?? [];
  return eitherOrder(writtenDate(fullYear, calendarNumbers("months", monthName)[0], day));
}

/** A spreadsheet cell that lost its format shows a date as a count of days, such as 46155.83. */
function spellOutSerial(text: string): string {
  if (!/^[4-6]\d{4}([.,]\d+)?$/.test(text)) return text;
  const minutes = Math.round(Number(text.replace(",", ".")) * 24 * 60);
  return new Date(SPREADSHEET_EPOCH_MS + minutes * MINUTE_MS).toISOString().slice(0, 16).replace("T", " ");
}

function readOneTime(cell: string): ClockText | undefined {
  const rest = new Remainder(
    spellOutSerial(fold(cell))
      .replace(/\s+/g, " ")
      .replace(/in the morning/, "am")
      .replace(/in the (afternoon|evening)/, "pm")
      .replace(NOON, "12:00 pm")
      .replace(MIDNIGHT, "12:00 am")
      .replace(/next day|翌日?/, "+1 ")
      .replace(
        /(\d+)月(\d+)日/,
        (_, month, day) => `${day} ${Info.months("long", { locale: "en" })[month - 1]?.toLowerCase()} `,
      )
      .replace(/\([月火水木金土日]\)/, " "),
  );
  const offsetMin = takeOffsetMin(rest);
  const [daysLater] = rest.take(/(?:\b[jd])?\+ ?(\d)(?: ?(?:d|days?))?\b/) ?? [];
  const [raceDay] = rest.take(/\b(?:day|jour|tag|dia|d|j) ?(\d\d?)\b(?![:.]\d)/) ?? [];
  const time = takeTime(rest);
  if (!time) return undefined;
  const date = takeDate(rest);
  const [dayOfMonth] =
    (!date &&
      (rest.take(/\b(\d\d?)(?:日|st\b|nd\b|rd\b|th\b)/) ?? rest.take(/(?<=^ ?[a-z]{2,}\.?,? )(\d\d?)\b/))) ||
    [];
  const [word, ...others] = rest.text.replace(FILLER, " ").match(/[\p{L}\p{N}]+/gu) ?? [];
  const weekdays = word ? calendarNumbers("weekdays", word) : undefined;
  if (others.length > 0 || weekdays?.length === 0) return undefined;
  return {
    ...time,
    offsetMin,
    date,
    weekdays,
    dayOfMonth: dayOfMonth ? Number(dayOfMonth) : undefined,
    daysAfterStart: raceDay ? Number(raceDay) - 1 : daysLater ? Number(daysLater) : undefined,
    isMidnight: time.hour + time.minute + time.second === 0 && offsetMin === undefined && !daysLater,
  };
}

/** Reads "4:30 PM", "Sun 02h15", "Day 2 04:00", "13.05.2026 20:00" and their like. Opening hours give their end. */
export function readClockText(cell: string): ClockText | undefined {
  for (const part of [cell, ...partsOf(cell)]) {
    const [opens = "", closes, ...more] = fold(part).split(/[-–—]| to /);
    const isRange = closes && more.length === 0 && readOneTime(opens);
    const clock = readOneTime(part) ?? (isRange ? readOneTime(closes) : undefined);
    if (clock) return clock;
  }
  return undefined;
}

/** A cell that is a time of day or a length of time, and no mere number. */
export function isWholeTime(cell: string): boolean {
  return !readMeasure(cell) && !!(readClockText(cell) ?? readDurationS(cell));
}
