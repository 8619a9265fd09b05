import { MILE_M } from "@ultra/schema/units";
import type { DateTime } from "luxon";
import { FileError } from "../fileError";
import { isBlank, readNumbers } from "../numbers";
import { toInstant } from "../plan/localTime";
import { distinct, prefer, settle } from "../question";
import { wordsOf } from "../text";
import { isWholeTime, looksLikeTime, readClockText } from "./clockText";
import { type Cutoffs, ELAPSED_HEADER, fittingTimes, readCutoffTimes } from "./cutoffTimes";
import { headerWords } from "./headers";
import { withNotedCutoffs } from "./notedCutoffs";
import { type Column, columnChoice, mostly } from "./table";
import type { TableContext } from "./tableContext";

const MERE_MARK = /^(y|yes|n|x|true|false|hard|soft)$/i;
const LEAVE_BY_HEADER = /\b(out|hard|leave|depart|sortie|uscita|salida)/;
// Such a time stands in where a row has none to be out by.
const LESSER_HEADER = /\b(in\b|arriv|entr|soft|advis)/;
// A leader's, a planned or an opening time strays further from the cutoffs than this share of the race's limit.
const RIVAL_SHARE = 0.15;
// A slow runner's times can be as close to them as a second cutoff's, so only the header tells.
const RUNNERS_HEADER =
  /\b(eta|time in|time out|lent)\b|arriv|goal|target|plan|(runner|open)s?$|slow|dernier|ultim|langsam/;

/** Some tables keep the cutoff's day in a column of its own. */
function withDays(column: Column, days: Column | undefined): Column {
  if (!days || days.number === column.number || ELAPSED_HEADER.test(headerWords(column.header)))
    return column;
  const cells = column.cells.map((cell, index) => {
    const dated = `${days.cells[index]?.replace(/^\d\d?$/, "day $&") ?? ""} ${cell}`.trim();
    return !isBlank(cell) && readClockText(dated) ? dated : cell;
  });
  return { ...column, cells };
}

/** Where a table gives two times, the one that ends a race is the time to be out by. */
function namedColumns(columns: Column[]): Column[] {
  const named = columns.filter(
    (column) => column.role === "cutoff" && mostly(column, (cell) => !MERE_MARK.test(cell)),
  );
  const lesser = named.find(({ header }) => LESSER_HEADER.test(wordsOf(header)));
  return prefer(named, ({ header }) => LEAVE_BY_HEADER.test(wordsOf(header))).map((column) => ({
    ...column,
    cells: column.cells.map((cell, index) => (isBlank(cell) ? (lesser?.cells[index] ?? "") : cell)),
  }));
}

/** Figures in whatever spelling, as in "19u30", that would fit the race, and neither count the rows nor give miles. */
function holdsLikelyFigures(column: Column, distancesM: number[], start: DateTime): boolean {
  if (column.role === "other" && !ELAPSED_HEADER.test(headerWords(column.header))) return false;
  const values = readNumbers(column.cells, "decimal");
  const countsRows = values.length > 1 && values.every((value, row) => value === values[0]! + row);
  const givesMiles = values.every(
    (value, row) => !(Math.abs((value * MILE_M) / distancesM[row]! - 1) > 0.03),
  );
  if (values.some(Boolean) && ((countsRows && column.role !== "time") || givesMiles)) return false;
  const cells = column.cells.map((cell) =>
    cell.replace(/^\D{0,4}(\d\d?)\p{L}{1,3}(\d\d)?\D?$/u, (_, hour, minute = "00") => `${hour}:${minute}`),
  );
  return fittingTimes({ ...column, cells }, distancesM, start).length > 0;
}

/** Whatever could be cutoffs under a header that does not say so, to be asked about and never dropped. */
function possibleColumns(columns: Column[], distancesM: number[], start: DateTime | undefined): Column[] {
  return columns.filter(
    (column) =>
      !column.isChosen &&
      [undefined, "time", "day", "other", "name", "notes"].includes(column.role) &&
      (mostly(column, isWholeTime) || (start && holdsLikelyFigures(column, distancesM, start))),
  );
}

/** Whether a column's times keep close to the cutoffs, without being the same or plainly something else. */
function rivalsCutoffs(column: Column, cutoffs: Cutoffs, distancesM: number[], start: DateTime): boolean {
  if (column.role === "notes" || RUNNERS_HEADER.test(wordsOf(column.header))) return false;
  const marginMs = RIVAL_SHARE * (Number(cutoffs.at(-1)) - +start);
  const gapsMs = fittingTimes(column, distancesM, start).map((times) =>
    times.flatMap((at, row) => Math.abs(Number(at) - Number(cutoffs[row]))),
  );
  // The gap is NaN at a station that has no cutoff.
  const isSame = gapsMs.some((gaps) => gaps.every((gapMs) => gapMs === 0));
  return !isSame && gapsMs.some((gaps) => !gaps.some((gapMs) => gapMs > marginMs));
}

export function givesStart({ cells }: Column, { start }: TableContext): boolean {
  const clock = readClockText(cells[0] ?? "");
  return !!clock && clock.hour === start?.hour && clock.minute === start.minute;
}

function startOf({ start }: TableContext): DateTime {
  if (start) return start;
  throw new FileError("Set the race's start and time zone first: the table's cutoffs count from it");
}

/** The column of cutoffs, with their days, if the table has one. */
function chooseColumn(columns: Column[], distancesM: number[], context: TableContext): Column | undefined {
  const { answers, uses, start } = context;
  const days = columns.find(({ role }) => role === "day");
  const timesOf = (column: Column): Cutoffs =>
    readCutoffTimes(withDays(column, days), distancesM, startOf(context), answers);
  const outcomeOf = (column: Column): string => {
    try {
      return timesOf(column).join();
    } catch (error) {
      if (error instanceof FileError) return error.message;
      throw error;
    }
  };

  const isChosen = columns.some((column) => column.isChosen && column.role === "cutoff");
  if (answers.cutoffColumn === "none" && !isChosen) return undefined;
  const headed = namedColumns(columns);
  const answered = [...headed, ...columns].find(({ number }) => String(number) === answers.cutoffColumn);
  const found = answered && !isChosen && answered.role !== "unused" ? [answered] : headed;
  // A pair is often one cutoff, as a time of day and as a time since the start.
  const named = found.length === 2 ? distinct(found, outcomeOf) : found;
  const cutoffs = named.length === 1 && timesOf(named[0]!);
  const isRival = (each: Column): boolean => !cutoffs || rivalsCutoffs(each, cutoffs, distancesM, start!);
  const isSettled =
    found !== headed || named.length > 1 || (cutoffs && (isChosen || answers.oddCutoffs === "none"));
  const others = isSettled ? [] : possibleColumns(columns, distancesM, start).filter(isRival);
  const choices = [...named, ...others].map((column) => ({ ...columnChoice(column), column }));
  const none = { value: "none", label: "None: leave the cutoffs out", column: undefined };
  const all = cutoffs && others.length === 0 ? choices : [...choices, none];
  const { column } = settle("cutoffColumn", "Which column holds the cutoffs?", all, answers);
  if (!column) return undefined;
  uses.set(column.number, "cutoff");
  if (days && days.number !== column.number) uses.set(days.number, "day");
  return withDays(column, days);
}

/** Each row's cutoff as an ISO time, where it has one, and whether the table has a column for them. */
export function readCutoffs(
  table: Column[],
  names: Column,
  distancesM: number[],
  context: TableContext,
): { cutoffs: (string | undefined)[]; hasColumn: boolean } {
  const { answers, uses, asides } = context;
  const columns = table.filter(({ number }) => !uses.has(number));
  const column = chooseColumn(columns, distancesM, context);
  let cutoffs = column ? readCutoffTimes(column, distancesM, startOf(context), answers) : [];

  const worded = [
    { ...names, role: "notes" as const },
    ...columns.filter(({ number, role }) => !uses.has(number) && role !== "unused"),
  ];
  const isLeftOut = answers.cutoffColumn === "none" || answers.oddCutoffs === "none";
  if (!isLeftOut && [...worded, ...asides].some(({ cells }) => context.start ?? cells.some(looksLikeTime))) {
    const stations = { names, distancesM, cutoffs, start: startOf(context) };
    cutoffs = withNotedCutoffs(worded, asides, stations, answers);
  }
  return {
    cutoffs: cutoffs.map((at) => at && toInstant(at)),
    hasColumn: !!column && answers.oddCutoffs !== "none",
  };
}
