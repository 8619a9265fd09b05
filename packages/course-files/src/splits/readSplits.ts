import { LIMITS } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import type { DateTime } from "luxon";
import { GOAL_HINT, readGoalS } from "../durations";
import { FileError, quote } from "../fileError";
import { DELIMITERS, type Row, splitRows } from "../table/readColumns";
import { checkTableText } from "../table/tableText";
import { namesStart, toName, wordsOf } from "../text";
import { matchColumns, type SplitColumns, type SplitPlace } from "./matchColumns";
import { isEmpty, OUT_OF_RACE, readRowTimes, type RowTimes } from "./splitTimes";
import { FORM_HINT, holdsTimesOfDay } from "./timesForm";

export const SPLITS_LIMIT_BYTES = 10 * MEGABYTE;

export interface RunnerSplits extends RowTimes {
  name: string;
  rowNumber: number;
  goalS?: number;
  /** A cell says that they dropped out, or never started. */
  isOut: boolean;
}

export interface SplitsTable {
  runners: RunnerSplits[];
  /** For each checkpoint, the title of its column. */
  titles: (string | null)[];
  /** What the user should know of how the table was read. */
  notes: string[];
}

const ROWS_SAMPLED = 40;
const NAME_TITLE = /^((runner|athlete|full|last) )?(name|runner|athlete)$|^(nom|coureur|nombre|nome|laufer)$/;
const SUBTITLE = /^((time )?(in|out)|time|arrival|departure)$/i;
const GOAL_TITLE = /^(goal|target)( time)?$/;

const holdsTime = (cell = ""): boolean => /\d ?[:h] ?\d/i.test(cell);

const countMatched = (columns: SplitColumns[]): number =>
  columns.filter(({ arrival }) => arrival !== undefined).length;

/** The header is the row, under any separator, that names the most checkpoints. */
function findHeader(text: string, places: readonly SplitPlace[]): { delimiter: string; header: Row } {
  let best: { delimiter: string; header: Row; score: number } | undefined;
  for (const delimiter of DELIMITERS) {
    for (const header of splitRows(text, delimiter, ROWS_SAMPLED).rows) {
      // In a table that lies on its side, each row of times begins with a checkpoint's name.
      if (header.filled.length < 2 || header.filled.some((cell) => /^[\d:]+:\d\d$/.test(cell))) continue;
      const score = countMatched(matchColumns(header.cells, places));
      if (score > (best?.score ?? 0)) best = { delimiter, header, score };
      if (header.filled.filter(holdsTime).length > 1) break;
    }
  }
  if (best) return best;
  const example = places[0] ? `, such as ${quote(places[0].name)}` : "";
  throw new FileError(`No column is named after one of the plan's checkpoints${example}. ${FORM_HINT}`);
}

/** A name merged over columns such as "In" and "Out" is saved in the first of them. Null for any other row. */
function underTitles({ cells }: Row, below: Row | undefined): Row | null {
  if (!below?.filled.some((cell) => SUBTITLE.test(cell)) || below.filled.some(holdsTime)) return null;
  let title = "";
  const titles = Array.from({ length: Math.max(cells.length, below.cells.length) }, (_, at) => {
    title = cells[at] || (below.cells[at] ? title : "");
    return `${title} ${below.cells[at] ?? ""}`.trim();
  });
  return { ...below, cells: titles };
}

/** A table with a row for each runner and a column for each checkpoint, matched to `places` by name. Times of day need the `start`. */
export function readSplits(source: string, places: readonly SplitPlace[], start?: DateTime): SplitsTable {
  checkTableText(source, SPLITS_LIMIT_BYTES);
  const text = source.replace(/\r+\n?/g, "\n");
  const { delimiter, header: top } = findHeader(text, places);
  const { rows: allRows, unclosedRow } = splitRows(text, delimiter, Infinity);
  if (unclosedRow) throw new FileError(`Row ${unclosedRow}: a quotation mark is not closed`);
  const below = allRows.find(({ number }) => number > top.number);
  const header = underTitles(top, below) ?? top;
  const rows = allRows.filter(
    ({ number, cells }) => number > header.number && cells.join() !== top.cells.join(),
  );

  const words = header.cells.map(wordsOf);
  const goalAt = words.findIndex((title) => GOAL_TITLE.test(title));
  const nameAt = words.findIndex((title) => NAME_TITLE.test(title));
  // A column of places or bibs may bear a checkpoint's name too.
  const isOfTimes = header.cells.map((_, at) => rows.some(({ cells }) => holdsTime(cells[at])));
  const isOfOthers = (at: number): boolean =>
    at === goalAt ||
    at === nameAt ||
    (!isOfTimes[at] && rows.some(({ cells }) => /^\d+$/.test(cells[at] ?? "")));
  const columns = matchColumns(
    header.cells.map((title, at) => (isOfOthers(at) ? "" : title)),
    places,
  );
  if (countMatched(columns) === 0) throw new FileError(`No checkpoint's column holds times. ${FORM_HINT}`);
  const used = new Set([goalAt, ...columns.flatMap(({ arrival, leaving }) => [arrival, leaving])]);
  const startAt = header.cells.findIndex((title, at) => isOfTimes[at] && !used.has(at) && namesStart(title));

  const layout = { header: header.cells, places, columns, startAt };
  const clockStart = holdsTimesOfDay(rows, layout, start) ? start : undefined;
  const runners = rows.flatMap((row): RunnerSplits | [] => {
    const { cells, number } = row;
    const { startS, times, problems } = readRowTimes(row, layout, clockStart);
    const goal = cells[goalAt] ?? "";
    const goalS = isEmpty(goal) ? undefined : readGoalS(goal);
    if (!isEmpty(goal) && !goalS)
      problems.unshift(`Row ${number}: ${quote(goal)} is not a goal. ${GOAL_HINT}`);
    const name = toName(cells[nameAt < 0 && !used.has(0) ? 0 : nameAt] ?? "") || `Row ${number}`;
    const isOut = cells.some((cell, at) => at !== nameAt && OUT_OF_RACE.test(cell));
    const runner = { name, rowNumber: number, goalS, isOut, startS, times, problems };
    if (cells.slice(header.cells.length).some(Boolean))
      return { ...runner, times: [], problems: [`Row ${number} has more cells than the header`] };
    // A lone cell under the table is a note.
    return times.length === 0 && row.filled.length < 2 && row === rows.at(-1) && rows.length > 1
      ? []
      : runner;
  });
  if (runners.length === 0) throw new FileError(`The table has no runners. ${FORM_HINT}`);
  const unusedTitles = header.cells
    .filter((_, at) => isOfTimes[at] && !used.has(at) && at !== startAt)
    .slice(0, LIMITS.checkpoints)
    .map((title) => toName(title) || "one with no title");
  const notes =
    unusedTitles.length > 0 ? [`Columns that match no checkpoint: ${unusedTitles.join(", ")}`] : [];
  if (clockStart)
    notes.push(
      `Read as times of day, from ${startAt < 0 ? `a start at ${clockStart.toFormat("HH:mm")}` : "each runner's start"}`,
    );
  return {
    runners,
    titles: columns.map(({ arrival }) => (arrival === undefined ? null : toName(header.cells[arrival]!))),
    notes,
  };
}
