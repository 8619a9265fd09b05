import { MILE_M } from "@ultra/schema/units";
import { readDurationS } from "../durations";
import { FileError } from "../fileError";
import { isBlank, readMeasure, readNumbers } from "../numbers";
import { toInstant } from "../plan/localTime";
import { type Choice, distinct, prefer, settle } from "../question";
import { wordsOf } from "../text";
import { looksLikeTime, readClockText } from "./clockText";
import { FASTEST_CUTOFF_KMH, SLOWEST_CUTOFF_KMH } from "./cutoffDays";
import { ELAPSED_HEADER, readCutoffTimes } from "./cutoffTimes";
import { headerWords } from "./headers";
import { type Column, columnChoice, mostly } from "./table";
import type { TableContext } from "./tableContext";

const MERE_MARK = /^(y|yes|n|x|true|false|hard|soft)$/i;
const LEAVE_BY_HEADER = /\b(out|hard|leave|depart|sortie)/;
const NO_CUTOFF_HEADER = /pace\b|speed|allure|\bper (km|mi)|\bmins? (km|mi)|\b(driv|travel)/;
const CUTOFF_IN_NOTE =
  /\b(?:cut[ -]?off|clos(?:es|ing)|barri[eè]re(?: horaire)?|(?:leave|depart|out|arrive) (?:by|before))(?: time)?(?: is| at|:)* ([^,;()]*\d[^,;()]*)/i;
// Such a time stands in where a row has none to be out by.
const LESSER_HEADER = /\b(in\b|arriv|entr|soft|advis)/;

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

/** Bare numbers that would be a likely number of hours for every row, and neither count the rows nor give miles. */
function mayBeHours({ cells, role, header }: Column, distancesM: number[]): boolean {
  const perHour = /\bmin/.test(wordsOf(header)) ? 60 : 1;
  const rows = readNumbers(cells, "decimal")
    .map((value) => value / perHour)
    .map((hours, row) => ({ hours, kmH: (distancesM[row] ?? 0) / 1_000 / hours }))
    .filter(({ hours }) => !Number.isNaN(hours));
  const steps = rows.slice(1).map(({ hours }, at) => hours - rows[at]!.hours);
  return (
    [undefined, "time", "other", "name"].includes(role) &&
    rows.length > 0 &&
    rows.every(({ kmH }) => kmH >= SLOWEST_CUTOFF_KMH && kmH <= FASTEST_CUTOFF_KMH) &&
    steps.every((step) => step >= 0) &&
    (role === "time" || steps.length === 0 || !steps.every((step) => step === 1)) &&
    !rows.every(({ kmH }) => Math.abs((kmH * 1_000) / MILE_M - 1) < 0.03)
  );
}

/** Whatever could be cutoffs under a header that does not say so, to be asked about and never dropped. */
function possibleColumns(columns: Column[], distancesM: number[]): Column[] {
  const isTime = (cell: string): unknown =>
    looksLikeTime(cell) || (!readMeasure(cell) && (readClockText(cell) ?? readDurationS(cell)));
  const mayBeClock = (cell: string): boolean => /^([01]\d|2[0-3])[0-5]\d$|^\d\d?\.(00|15|30|45)$/.test(cell);
  return columns.flatMap((column) => {
    if (column.role === "unused" || NO_CUTOFF_HEADER.test(headerWords(column.header))) return [];
    const noted = column.cells.map(
      (cell) => CUTOFF_IN_NOTE.exec(cell.slice(0, 500))?.[1]?.replace(/\. .*/, "") ?? "",
    );
    if (noted.some(looksLikeTime)) return { ...column, cells: noted };
    if (column.isChosen || column.role === "crew") return [];
    if (column.role === "notes")
      return mostly(column, (cell) => looksLikeTime(cell) && readClockText(cell)) ? column : [];
    const isClocks =
      (column.role ?? "time") === "time" &&
      mostly(column, mayBeClock) &&
      column.cells.every((cell) => isBlank(cell) || mayBeClock(cell));
    return mostly(column, isTime) || isClocks || mayBeHours(column, distancesM) ? column : [];
  });
}

/** Each row's cutoff as an ISO time, where it has one. */
export function readCutoffs(
  columns: Column[],
  names: Column,
  distancesM: number[],
  { start, answers, uses }: TableContext,
): (string | undefined)[] {
  const isChosen = columns.some((column) => column.isChosen && column.role === "cutoff");
  if (answers.cutoffColumn === "none" && !isChosen) return [];
  const days = columns.find(({ role }) => role === "day");
  const read = (column: Column): (string | undefined)[] => {
    if (!start)
      throw new FileError("Set the race's start and time zone first: the table's cutoffs count from it");
    return readCutoffTimes(withDays(column, days), distancesM, start, answers).map(
      (at) => at && toInstant(at),
    );
  };
  const outcomeOf = (column: Column): string => {
    try {
      return read(column).join();
    } catch (error) {
      if (error instanceof FileError) return error.message;
      throw error;
    }
  };

  const possible = possibleColumns(
    // A name may carry its cutoff, as a note does: "Mill (closes 9:00)".
    [{ ...names, role: "notes" }, ...columns.filter(({ number }) => !uses.has(number))],
    distancesM,
  );
  const answered = [...possible, ...columns].find(({ number }) => String(number) === answers.cutoffColumn);
  const found = answered && !isChosen && answered.role !== "unused" ? [answered] : namedColumns(columns);
  // A pair is often one cutoff, as a time of day and as a time since the start.
  const named = found.length === 2 ? distinct(found, outcomeOf) : found;
  const candidates = named.length > 0 ? named : possible;
  const choices: (Choice & { column?: Column })[] = candidates.map((column) => ({
    ...columnChoice(column),
    column,
  }));
  if (named.length !== 1) choices.push({ value: "none", label: "None: leave the cutoffs out" });
  const { column } = settle("cutoffColumn", "Which column holds the cutoffs?", choices, answers);
  if (!column) return [];
  if (column.role !== "notes") uses.set(column.number, "cutoff");
  if (days && days.number !== column.number) uses.set(days.number, "day");
  return read(column);
}
