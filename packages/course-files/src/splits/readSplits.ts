import { LIMITS } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { GOAL_HINT, LONGEST_RACE_S, readDurationS, readGoalS } from "../durations";
import { FileError, quote } from "../fileError";
import { isBlank } from "../numbers";
import { DELIMITERS, type Row, splitRows } from "../table/readColumns";
import { checkTableText } from "../table/tableText";
import { namesStart, toName, wordsOf } from "../text";
import { matchColumns, type SplitColumns, type SplitPlace } from "./matchColumns";

export const SPLITS_LIMIT_BYTES = 10 * MEGABYTE;

/** Seconds from the start. */
export interface SplitTime {
  index: number;
  arrivedS: number;
  leftS?: number;
}

export interface RunnerSplits {
  name: string;
  rowNumber: number;
  goalS?: number;
  /** In course order, without those that `problems` names. */
  times: SplitTime[];
  problems: string[];
}

export interface SplitsTable {
  runners: RunnerSplits[];
  /** For each checkpoint, the title of its column. */
  titles: (string | null)[];
  /** Columns of times that name no checkpoint. */
  unusedTitles: string[];
}

const ROWS_SAMPLED = 40;
const FASTEST_M_PER_S = 30 / 3.6;
const SLOWEST_FIRST_LEG_S_PER_M = 1.5;
const NAME_TITLE = /^((runner|athlete|full|last) )?(name|runner|athlete)$|^(nom|coureur|nombre|nome|laufer)$/;
const GOAL_TITLE = /^(goal|target)( time)?$/;
const NO_TIME = /^(dn[fs]|dsq|dq|drop(ped)?|abandon|abd|[-:0 ]+)$/i;
const WITH_SECONDS = /^(\d+):([0-5]\d):([0-5]\d)$/;
const WITHOUT_HOURS = /^([0-5]?\d):([0-5]\d)$/;
const FORM_HINT =
  "Give each runner a row, and each checkpoint a column of times since the start, such as 13:05:00";

const isEmpty = (cell: string): boolean =>
  cell === "" || NO_TIME.test(cell) || (!/\d/.test(cell) && isBlank(cell));
const holdsTime = (cell = ""): boolean => /\d ?[:h] ?\d/i.test(cell);

/** Among times with seconds, results write the first hour as "48:59". */
function readTimeS(cell: string, hasSeconds: boolean): number {
  const parts = WITH_SECONDS.exec(cell) ?? (hasSeconds ? WITHOUT_HOURS.exec(cell) : null);
  return parts ? parts.slice(1).reduce((total, part) => total * 60 + Number(part), 0) : readDurationS(cell);
}

const countMatched = (columns: SplitColumns[]): number =>
  columns.filter(({ arrival }) => arrival !== undefined).length;

/** The header is the row, under any separator, that names the most checkpoints. */
function findHeader(text: string, places: readonly SplitPlace[]): { delimiter: string; header: Row } {
  let best: { delimiter: string; header: Row; score: number } | undefined;
  for (const delimiter of DELIMITERS) {
    for (const header of splitRows(text, delimiter, ROWS_SAMPLED).rows) {
      if (header.filled.length < 2) continue;
      const score = countMatched(matchColumns(header.cells, places));
      if (score > (best?.score ?? 0)) best = { delimiter, header, score };
      if (header.filled.filter(holdsTime).length > 1) break;
    }
  }
  if (best) return best;
  const example = places[0] ? `, such as ${quote(places[0].name)}` : "";
  throw new FileError(`No column is named after one of the plan's checkpoints${example}. ${FORM_HINT}`);
}

function readTimes(
  { cells, number }: Row,
  header: string[],
  columns: SplitColumns[],
  places: readonly SplitPlace[],
  hasSeconds: boolean,
): Pick<RunnerSplits, "times" | "problems"> {
  const times: SplitTime[] = [];
  const problems: string[] = [];
  let latestS = 0;
  const read = (at: number | undefined, { distanceM }: SplitPlace): number | undefined => {
    const cell = cells[at ?? -1] ?? "";
    if (isEmpty(cell)) return undefined;
    const timeS = readTimeS(cell, hasSeconds);
    if (timeS >= Math.max(latestS, distanceM / FASTEST_M_PER_S) && timeS <= LONGEST_RACE_S)
      return (latestS = timeS);
    const fault =
      timeS < latestS
        ? "is earlier than the time before it"
        : timeS <= LONGEST_RACE_S
          ? "is too fast for a runner"
          : "is not a time since the start";
    problems.push(`Row ${number}: ${quote(cell)} under ${quote(header[at!]!)} ${fault}`);
    return undefined;
  };
  columns.forEach(({ arrival, leaving }, index) => {
    const [arrivedS, leftS] = [read(arrival, places[index]!), read(leaving, places[index]!)];
    if (arrivedS !== undefined) times.push({ index, arrivedS, leftS });
    else if (leftS !== undefined) times.push({ index, arrivedS: leftS, leftS });
  });
  return { times, problems };
}

/** Times of day read as a first leg that took hours longer than the rest suggests. */
function seemsTimeOfDay({ times }: RunnerSplits, places: readonly SplitPlace[]): boolean {
  const [first, last] = [times[0]!, times.at(-1)!];
  const [firstM, lastM] = [places[first.index]!.distanceM, places[last.index]!.distanceM];
  const restSPerM = (last.arrivedS - first.arrivedS) / (lastM - firstM);
  return firstM > 0 && first.arrivedS / firstM > Math.max(SLOWEST_FIRST_LEG_S_PER_M, 3 * restSPerM);
}

/** Where most rows are wrong, the fault is in the table's form and none of it can be trusted. */
function checkForm(runners: RunnerSplits[], places: readonly SplitPlace[]): void {
  const faulty = runners.filter(({ problems }) => problems.length > 0);
  const count = (of: "times" | "problems"): number =>
    runners.reduce((total, runner) => total + runner[of].length, 0);
  if (count("problems") > count("times") / 2) throw new FileError(`${faulty[0]!.problems[0]}. ${FORM_HINT}`);
  const timed = runners.filter(({ times }) => times.length > 1);
  if (timed.filter((runner) => seemsTimeOfDay(runner, places)).length > timed.length / 2)
    throw new FileError(`These look like times of day. ${FORM_HINT}`);
}

/** A table with a row for each runner and a column for each checkpoint, matched to `places` by name. */
export function readSplits(source: string, places: readonly SplitPlace[]): SplitsTable {
  checkTableText(source, SPLITS_LIMIT_BYTES);
  const text = source.replace(/\r+\n?/g, "\n");
  const { delimiter, header } = findHeader(text, places);
  const { rows: allRows, unclosedRow } = splitRows(text, delimiter, Infinity);
  if (unclosedRow) throw new FileError(`Row ${unclosedRow}: a quotation mark is not closed`);
  const rows = allRows.filter(
    ({ number, cells }) => number > header.number && cells.join() !== header.cells.join(),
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

  const sample = rows
    .slice(0, ROWS_SAMPLED)
    .flatMap(({ cells }) => columns.map(({ arrival }) => cells[arrival ?? -1] ?? ""))
    .filter(holdsTime);
  const hasSeconds = sample.filter((cell) => /:\d\d:\d\d/.test(cell)).length > sample.length / 2;
  const runners = rows.flatMap((row): RunnerSplits | [] => {
    const { cells, number } = row;
    const { times, problems } = readTimes(row, header.cells, columns, places, hasSeconds);
    const goal = cells[goalAt] ?? "";
    const goalS = isEmpty(goal) ? undefined : readGoalS(goal);
    if (!isEmpty(goal) && !goalS)
      problems.unshift(`Row ${number}: ${quote(goal)} is not a goal. ${GOAL_HINT}`);
    const name = toName(cells[nameAt < 0 && !used.has(0) ? 0 : nameAt] ?? "") || `Row ${number}`;
    const runner = { name, rowNumber: number, goalS, times, problems };
    if (cells.slice(header.cells.length).some(Boolean))
      return { ...runner, times: [], problems: [`Row ${number} has more cells than the header`] };
    // A lone cell under the table is a note.
    return times.length === 0 && row.filled.length < 2 && row === rows.at(-1) && rows.length > 1
      ? []
      : runner;
  });
  if (runners.length === 0) throw new FileError(`The table has no runners. ${FORM_HINT}`);
  checkForm(runners, places);
  return {
    runners,
    titles: columns.map(({ arrival }) => (arrival === undefined ? null : toName(header.cells[arrival]!))),
    unusedTitles: header.cells
      .filter((title, at) => isOfTimes[at] && !used.has(at) && !namesStart(title))
      .slice(0, LIMITS.checkpoints)
      .map(toName),
  };
}
