// One runner's row of times, counted from the start or written as the clocks showed.
import { DAY_MS } from "@ultra/schema/units";
import type { DateTime } from "luxon";
import { LONGEST_RACE_S, readDurationS } from "../durations";
import { quote } from "../fileError";
import { isBlank } from "../numbers";
import { readClockText } from "../table/clockText";
import type { Row } from "../table/readColumns";
import type { SplitColumns, SplitPlace } from "./matchColumns";

/** Seconds from the race's start. */
export interface SplitTime {
  index: number;
  arrivedS: number;
  leftS?: number;
}

export interface RowTimes {
  /** Where times of day show that this runner set off at another time than the race. */
  startS: number;
  /** In course order, without those that `problems` names. */
  times: SplitTime[];
  problems: string[];
}

export interface SplitsLayout {
  header: string[];
  places: readonly SplitPlace[];
  columns: SplitColumns[];
  /** The column of starting times, or -1. */
  startAt: number;
}

export const FASTEST_S_PER_M: number = 3.6 / 30;
// Only tells which day a time of day is on.
const USUAL_S_PER_M = 0.6;
const DAY_S = DAY_MS / 1000;
const PLAIN_TIME = /^(\d+):([0-5]\d)(?::([0-5]\d))?$/;

export const OUT_OF_RACE: RegExp = /^(dn[fs]|dsq|dq|drop(ped)?|withdrawn|abandon|abd)$/i;

export const isEmpty = (cell: string): boolean =>
  /^[-:0 ]*$/.test(cell) || OUT_OF_RACE.test(cell) || (!/\d/.test(cell) && isBlank(cell));

function readElapsedS(cell: string, earliestS: number, row: readonly string[]): number {
  const [, hours, minutes, seconds] = PLAIN_TIME.exec(cell) ?? [];
  // "3.15" could be hours and minutes, or a decimal.
  if (!hours) return /^[\d.,]+$/.test(cell) ? NaN : readDurationS(cell);
  const timeS = Number(hours) * 3600 + Number(minutes) * 60 + Number(seconds ?? 0);
  // Results write the first hour as "48:59". Where a runner could be that quick, hours would mean two for each kilometre.
  if (seconds || Number(hours) >= 60 || timeS / 60 < earliestS) return timeS;
  const mayBeTimeOfDay = timeS < DAY_S && !row.some((other) => PLAIN_TIME.exec(other)?.[3]);
  return mayBeTimeOfDay ? timeS : timeS / 60;
}

/** On the weekday that the cell names, or else the day that puts it nearest to `dueS`. */
function readClockS(cell: string, start: DateTime, dueS: number): number {
  const clock = readClockText(cell);
  if (!clock) return NaN;
  const { hour, minute, second, weekdays } = clock;
  const sameDayS = (hour - start.hour) * 3600 + (minute - start.minute) * 60 + second - start.second;
  const days = weekdays
    ? Math.min(...weekdays.map((weekday) => (weekday - start.weekday + 7) % 7))
    : Math.round((dueS - sameDayS) / DAY_S);
  const shownS = sameDayS + days * DAY_S;
  // The clocks may change during a race.
  return shownS - (start.zone.offset(start.toMillis() + shownS * 1000) - start.offset) * 60;
}

/** With a `start`, the cells are times of day. */
export function readRowTimes(
  { cells, number }: Row,
  { header, places, columns, startAt }: SplitsLayout,
  start?: DateTime,
): RowTimes {
  const startS = (start && readClockS(cells[startAt] ?? "", start, 0)) || 0;
  const times: SplitTime[] = [];
  const problems: string[] = [];
  let [latestS, latestM] = [startS, 0];
  const read = (at: number | undefined, { distanceM }: SplitPlace): number | undefined => {
    const cell = cells[at ?? -1] ?? "";
    if (isEmpty(cell)) return undefined;
    const earliestS = startS + distanceM * FASTEST_S_PER_M;
    const timeS = start
      ? readClockS(cell, start, latestS + (distanceM - latestM) * USUAL_S_PER_M)
      : readElapsedS(cell, earliestS, cells);
    if (timeS >= Math.max(latestS, earliestS) && timeS <= LONGEST_RACE_S) {
      [latestS, latestM] = [timeS, distanceM];
      return timeS;
    }
    const fault =
      timeS < latestS
        ? "is earlier than the time before it"
        : timeS <= LONGEST_RACE_S
          ? "is too fast for a runner"
          : `is not a time ${start ? "of day" : "since the start"}`;
    problems.push(`Row ${number}: ${quote(cell)} under ${quote(header[at!]!)} ${fault}`);
    return undefined;
  };
  columns.forEach(({ arrival, leaving }, index) => {
    const [arrivedS, leftS] = [read(arrival, places[index]!), read(leaving, places[index]!)];
    if (arrivedS !== undefined) times.push({ index, arrivedS, leftS });
    else if (leftS !== undefined) times.push({ index, arrivedS: leftS, leftS });
  });
  return { startS, times, problems };
}
