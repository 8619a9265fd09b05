import { formatClock, formatKmOrMiles } from "@ultra/presentation";
import type { DateTime } from "luxon";
import { readDurationS } from "../durations";
import { FileError, quote } from "../fileError";
import { isSameName } from "../plan/stations";
import { type Answers, settleSeveral } from "../question";
import { type ClockText, type DateOrder, findTimes, isWholeTime, readClockText } from "./clockText";
import { isLikelyCutoff, placeClockTime } from "./cutoffDays";
import type { Cutoffs } from "./cutoffTimes";
import { roleOf } from "./headers";
import type { Row } from "./readColumns";
import type { Column } from "./table";

const FOOTNOTE_MARK = /^[*†‡¹²³]+/;
const BETWEEN_CLAUSES = /[,;]|(?<![ap]\.?m|\b\p{L}{1,3})\. /iu;
// "19.30" and "1930", where no unit makes them a length, and the hour in "closes at 7".
const BARE_CLOCK =
  /(?<![\d.]|(?:km|miles?) )\b(?:\d?\d\.|\d\d)(?:00|15|30|45)\b(?! ?(?:km?|mi|miles?|m|ft|feet)\b)|(?<=\b(?:at|by|until|till|closes|cut.?off:?) )\d\d?(?=\W*$)/gi;
const PLAINLY_OTHER = /\b(opens|pacers?|takes|drive|parking)\b/i;
// Pairs of a time and a station. Each takes a fraction of a millisecond.
const MOST_WEIGHED = 10_000;
const RACE_DAYS = [0, 1, 2, 3, 4, 5, 6];

interface TimedStations {
  names: Column;
  distancesM: number[];
  /** Those that a column of their own gave. */
  cutoffs: Cutoffs;
  start: DateTime;
}

interface NotedTime {
  row: number;
  time: string;
  /** The words round the time, and their row in the file. */
  clause: string;
  rowNumber: number;
}

function timesIn(text: string): Pick<NotedTime, "time" | "clause">[] {
  return text.split(BETWEEN_CLAUSES).flatMap((clause) => {
    const clear = findTimes(clause);
    const times = clear.length > 0 ? clear : (/\p{L}{3}/u.test(clause) && clause.match(BARE_CLOCK)) || [];
    if (times.length === 1 && PLAINLY_OTHER.test(clause) && roleOf(clause) !== "cutoff") return [];
    return times
      .flatMap((time) => (time.length > 2 || clear.length > 0 ? time : [`${time}:00`, `${time} pm`]))
      .map((time) => ({ time, clause: clause.trim() }));
  });
}

/** The moments that a time could mean as the cutoff of a station without one, between those on either side. */
function fittingMoments(
  row: number,
  time: string,
  { distancesM, cutoffs, start }: TimedStations,
): DateTime[] {
  if (cutoffs[row]) return [];
  const before = cutoffs.slice(0, row).findLastIndex(Boolean);
  const [from, until] = [cutoffs[before] ?? start, cutoffs.slice(row).find(Boolean)];
  const leg = { from, lengthM: distancesM[row]! - (distancesM[before] ?? 0) };
  const [clock, seconds] = [readClockText(time), /^[\d.]+$/.test(time) ? NaN : readDurationS(time)];
  const place = (day: ClockText, order: DateOrder) => placeClockTime(day, order, start, leg);
  const onAnyDay = (day: ClockText, order: DateOrder): DateTime | DateTime[] =>
    place(day, order) ?? RACE_DAYS.flatMap((days) => place({ ...day, daysAfterStart: days }, order) ?? []);
  const ofDay = clock ? [onAnyDay(clock, "dmy"), onAnyDay(clock, "mdy")].flat() : [];
  return [...ofDay, ...(seconds > 0 ? [start.plus({ seconds })] : [])].filter(
    (at) =>
      at >= from && at <= (until ?? at) && isLikelyCutoff({ from: start, lengthM: distancesM[row]! }, at),
  );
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
function timesAround({ cells, number }: Row, columns: Column[], stations: TimedStations): NotedTime[] {
  const rows = [...stations.distancesM.keys()];
  const line = cells.filter(Boolean).join(", ");
  const [mark] = FOOTNOTE_MARK.exec(line) ?? [];
  const isMarked = (row: number): unknown => mark && columns.some(({ cells }) => cells[row]!.includes(mark));
  const namedIn = (text: string): number[] =>
    rows.filter((row) => isSameName(stations.names.cells[row]!, text));
  return timesIn(line).flatMap(({ time, clause }) => {
    const fits = (row: number): boolean => fittingMoments(row, time, stations).length > 0;
    const about =
      [namedIn(clause), rows.filter(isMarked), namedIn(line)].find(({ length }) => length > 0) ??
      (isKnown(time, stations) ? [] : rows.filter(fits).slice(-1));
    return about.map((row) => ({ row, time, clause, rowNumber: number }));
  });
}

/** Any time among words that could be the cutoff of a station without one is asked about. Adds those that are. */
export function withNotedCutoffs(
  columns: Column[],
  asides: Row[],
  stations: TimedStations,
  answers: Answers,
): Cutoffs {
  const { names, distancesM } = stations;
  // A column that is full of times, such as a runner's own, holds what its header says.
  const inRows = columns
    .filter(({ cells, role }) => role === "notes" || cells.filter(isWholeTime).length <= cells.length / 2)
    .flatMap(({ cells, rowNumbers }) =>
      cells.flatMap((cell, row) =>
        timesIn(cell).map((noted) => ({ ...noted, row, rowNumber: rowNumbers[row]! })),
      ),
    );
  const around = asides.flatMap(({ cells }) => cells.flatMap(timesIn));
  if (inRows.length + around.length * distancesM.length > MOST_WEIGHED)
    throw new FileError("The notes give too many times. Remove those that are no cutoffs");

  const moments = [...inRows, ...asides.flatMap((aside) => timesAround(aside, columns, stations))]
    .sort((a, b) => a.row - b.row)
    .flatMap((noted) => fittingMoments(noted.row, noted.time, stations).map((at) => ({ ...noted, at })));
  // A note may give one moment twice, as a time of day and in hours.
  const choices = [...new Map(moments.map((each) => [`${each.row} ${+each.at}`, each])).values()].map(
    ({ row, at, clause, rowNumber }, index) => {
      const place = `${names.cells[row]}, ${formatKmOrMiles(distancesM[row]!, answers.units ?? "metric")}`;
      const clock = formatClock(at.toMillis(), { timeZone: stations.start.zoneName! }, 0);
      const label = `${clock} at ${place}: ${rowNumber ? `row ${rowNumber}, ` : ""}${quote(clause)}`;
      return { row, at, value: String(index + 1), label };
    },
  );
  const text = "The notes give times. Which of them are cutoffs?";
  const chosen = settleSeveral("notedCutoffs", text, choices, answers);
  const cutoffs = [...stations.cutoffs];
  for (const [index, { row, at }] of chosen.entries()) {
    if (cutoffs[row] || at < (chosen[index - 1]?.at ?? at))
      throw new FileError(
        `${quote(names.cells[row]!)} would have two cutoffs, or one out of order. Choose again`,
      );
    cutoffs[row] = at;
  }
  return cutoffs;
}
