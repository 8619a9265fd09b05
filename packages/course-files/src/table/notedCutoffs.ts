import { formatKmOrMiles } from "@ultra/presentation";
import type { DateTime } from "luxon";
import { readDurationS } from "../durations";
import { FileError, quote } from "../fileError";
import { isSameName } from "../plan/stations";
import { type Answers, type Choice, settleSeveral } from "../question";
import { findTimes, isWholeTime, readClockText } from "./clockText";
import { isLikelyCutoff, placeClockTime } from "./cutoffDays";
import type { Cutoffs } from "./cutoffTimes";
import type { Row } from "./readColumns";
import type { Column } from "./table";

const FOOTNOTE_MARK = /^[*†‡¹²³]+/;
const BETWEEN_CLAUSES = /[,;]|(?<![ap]\.?m|\b\p{L}{1,3})\. /iu;
// Pairs of a time and a station. Each takes a fraction of a millisecond.
const MOST_WEIGHED = 10_000;

export interface TimedStations {
  names: Column;
  distancesM: number[];
  /** Those that a column of their own gave. */
  cutoffs: Cutoffs;
  start: DateTime;
}

export interface NotedCutoff {
  row: number;
  time: string;
  /** The words round the time, and their row in the file. */
  clause: string;
  rowNumber: number;
}

function timesIn(text: string): Pick<NotedCutoff, "time" | "clause">[] {
  return text
    .split(BETWEEN_CLAUSES)
    .flatMap((clause) => findTimes(clause).map((time) => ({ time, clause: clause.trim() })));
}

/** Whether the station has no cutoff, and the time, read in any way, would fit between those on either side. */
function couldClose(row: number, time: string, { distancesM, cutoffs, start }: TimedStations): boolean {
  if (cutoffs[row]) return false;
  const before = cutoffs.slice(0, row).findLastIndex(Boolean);
  const [from, until] = [cutoffs[before] ?? start, cutoffs.slice(row).find(Boolean)];
  const [clock, seconds] = [readClockText(time), readDurationS(time)];
  const lengthM = distancesM[row]! - (distancesM[before] ?? 0);
  const fits = (at: DateTime): boolean =>
    at >= from && at <= (until ?? at) && isLikelyCutoff({ from: start, lengthM: distancesM[row]! }, at);
  const readings = (["dmy", "mdy"] as const).flatMap((order) =>
    clock ? [placeClockTime(clock, order, start, { from, lengthM })] : [],
  );
  // A time whose day cannot be told might fit.
  return readings.some((at) => !at || fits(at)) || (seconds > 0 && fits(start.plus({ seconds })));
}

/** A title or a footnote may repeat the start, or a cutoff that is known. */
function isKnown(time: string, { cutoffs, start }: TimedStations): boolean {
  const [clock, seconds] = [readClockText(time), readDurationS(time)];
  return [start, ...cutoffs].some(
    (at) =>
      at && ((at.hour === clock?.hour && at.minute === clock.minute) || +at - +start === seconds * 1_000),
  );
}

/** A line outside the table is about the stations that it names or shares a mark with, or else about the last. */
function notedAround(asides: Row[], columns: Column[], stations: TimedStations): NotedCutoff[] {
  const rows = [...stations.distancesM.keys()];
  return asides.flatMap(({ cells, number }) => {
    const line = cells.filter(Boolean).join(", ");
    const [mark] = FOOTNOTE_MARK.exec(line) ?? [];
    const isMarked = (row: number): unknown =>
      mark && columns.some(({ cells }) => cells[row]!.includes(mark));
    const namedIn = (text: string): number[] =>
      rows.filter((row) => isSameName(stations.names.cells[row]!, text));
    return timesIn(line).flatMap(({ time, clause }) => {
      const fits = (row: number): boolean => couldClose(row, time, stations);
      const about = [namedIn(clause), rows.filter(isMarked), namedIn(line)].find(({ length }) => length > 0);
      const offered = about?.filter(fits) ?? (isKnown(time, stations) ? [] : rows.filter(fits).slice(-1));
      return offered.map((row) => ({ row, time, clause, rowNumber: number }));
    });
  });
}

/** Any time among words that could be the cutoff of a station without one is asked about. Gives those that are. */
export function settleNotedCutoffs(
  columns: Column[],
  asides: Row[],
  stations: TimedStations,
  answers: Answers,
): NotedCutoff[] {
  const { names, distancesM } = stations;
  // A column that is full of times, such as a runner's own, holds what its header says.
  const isFullOfTimes = ({ cells, role }: Column): boolean =>
    role !== "notes" && cells.filter(isWholeTime).length > cells.length / 2;
  const inRows = columns
    .filter((column) => !isFullOfTimes(column))
    .flatMap(({ cells, rowNumbers }) =>
      cells.flatMap((cell, row) =>
        timesIn(cell).map((noted) => ({ ...noted, row, rowNumber: rowNumbers[row]! })),
      ),
    );
  const around = asides.flatMap(({ cells }) => cells.flatMap(findTimes));
  if (inRows.length + around.length * distancesM.length > MOST_WEIGHED)
    throw new FileError(
      "The notes in and around the table give too many times. Remove those that are no cutoffs",
    );
  const choices = [
    ...inRows.filter(({ row, time }) => couldClose(row, time, stations)),
    ...notedAround(asides, columns, stations),
  ]
    .sort((a, b) => a.row - b.row)
    .map((noted, at): NotedCutoff & Choice => {
      const distance = formatKmOrMiles(distancesM[noted.row]!, answers.units ?? "metric");
      const source = `row ${noted.rowNumber}, ${quote(noted.clause)}`;
      const label = `${noted.time} at ${names.cells[noted.row]}, ${distance}: ${source}`;
      return { ...noted, value: String(at + 1), label };
    });
  return settleSeveral("notedCutoffs", "The notes give times. Which of them are cutoffs?", choices, answers);
}
