// What a table's times count from, judged by which reading makes a race of them.
import type { DateTime } from "luxon";
import { FileError } from "../fileError";
import type { Row } from "../table/readColumns";
import { FASTEST_S_PER_M, readRowTimes, type RowTimes, type SplitsLayout } from "./splitTimes";

export const FORM_HINT =
  "Give each runner a row, and each checkpoint a column of times since the start, such as 13:05:00";

const ROWS_JUDGED = 40;
const SLOWEST_FIRST_LEG_S_PER_M = 1.5;
// Runners tire, so a first leg is hardly ever this much slower than a longer way after it.
const SLOW_START_RATIO = 1.6;
const CLIMB_TO_DESCENT_RATIO = 3;

interface Paces {
  firstSPerM: number;
  /** NaN with only one time. */
  restSPerM: number;
  isRestLonger: boolean;
  isMostlyBad: boolean;
}

function pacesOf({ startS, times, problems }: RowTimes, { places }: SplitsLayout): Paces {
  const [first, last] = [times.find(({ index }) => places[index]!.distanceM > 0), times.at(-1)];
  const [firstM = NaN, lastM = NaN] = [first, last].map((time) => time && places[time.index]!.distanceM);
  const [firstS = NaN, lastS = NaN] = [first?.arrivedS, last?.arrivedS];
  return {
    firstSPerM: (firstS - startS) / firstM,
    restSPerM: (lastS - firstS) / (lastM - firstM),
    isRestLonger: lastM >= 2 * firstM,
    isMostlyBad: problems.length > times.length,
  };
}

const startsFarTooSlowly = ({ firstSPerM, restSPerM }: Paces): boolean =>
  firstSPerM > SLOWEST_FIRST_LEG_S_PER_M && !(firstSPerM < CLIMB_TO_DESCENT_RATIO * restSPerM);

const isUnlikely = ({ firstSPerM, restSPerM, isRestLonger, isMostlyBad }: Paces): boolean =>
  isMostlyBad ||
  firstSPerM > SLOWEST_FIRST_LEG_S_PER_M ||
  firstSPerM > restSPerM * (isRestLonger ? SLOW_START_RATIO : CLIMB_TO_DESCENT_RATIO);

/** Whether the cells are times of day. Throws where most rows make sense in neither way. */
export function holdsTimesOfDay(rows: readonly Row[], layout: SplitsLayout, start?: DateTime): boolean {
  const judged = rows
    .filter(({ cells }) => layout.columns.some(({ arrival }) => /[1-9]/.test(cells[arrival ?? -1] ?? "")))
    .slice(0, ROWS_JUDGED);
  const most = (readings: RowTimes[], is: (paces: Paces) => boolean): boolean =>
    readings.filter((reading) => is(pacesOf(reading, layout))).length > judged.length / 2;
  const elapsed = judged.map((row) => readRowTimes(row, layout));
  if (!most(elapsed, isUnlikely)) return false;

  const startsAtZero = judged.some(({ cells }) => /^0[0:]*$/.test(cells[layout.startAt] ?? ""));
  const byClock = start && !startsAtZero ? judged.map((row) => readRowTimes(row, layout, start)) : [];
  if (most(byClock, (paces) => !isUnlikely(paces))) return true;

  if (most(elapsed, ({ restSPerM }) => restSPerM < FASTEST_S_PER_M))
    throw new FileError(`These look like the times of single legs. ${FORM_HINT}`);
  if (most(elapsed, ({ isMostlyBad }) => isMostlyBad))
    throw new FileError(`${elapsed.flatMap(({ problems }) => problems)[0]}. ${FORM_HINT}`);
  if (!startsAtZero && most(elapsed, startsFarTooSlowly))
    throw new FileError(
      start
        ? `These look like times of day, but do not fit a start at ${start.toFormat("HH:mm")}. Add a "Start" column with the time that they set off`
        : "These look like times of day. Give the race's start first",
    );
  return false;
}
