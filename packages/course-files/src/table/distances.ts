import { formatKmOrMiles } from "@ultra/presentation";
import { LIMITS } from "@ultra/schema";
import { FileError } from "../fileError";
import { isBlank, readMeasure, readNumbers } from "../numbers";
import { distinct, settle } from "../question";
import { wordsOf } from "../text";
import { roleOf } from "./headers";
import { cellError, type Column, columnChoice, describeColumn, mostly } from "./table";
import type { TableContext } from "./tableContext";
import { DISTANCE_UNITS, METRES, statedUnit, type Unit } from "./units";

/** Whether the first row is called the start, and the last one the finish. */
export interface Ends {
  start: boolean;
  finish: boolean;
}

export interface Distances extends Unit {
  distancesM: number[];
}

/** An official distance and a measured line can differ by this share. Miles and kilometres differ by far more. */
export const OFFICIAL_ERROR = 0.2;
// A table that does not name its last row as the finish must match the course this well to prove its unit.
const CLOSE_MATCH = 0.03;
// No race is shorter, so a table that ends below this is not in metres.
const SHORTEST_RACE_M = 1_000;

function lastOf(values: number[]): number {
  return values.at(-1) ?? 0;
}

function firstDrop(values: number[]): number {
  return values.findIndex((value, index) => !(value >= (values[index - 1] ?? 0)));
}

function readValues(column: Column, ends: Ends, unit?: Unit): number[] {
  const values = readNumbers(column.cells, unit === METRES ? "thousands" : "decimal");
  if (ends.start) values[0] ||= 0;
  if (column.role !== "legDistance") return values;

  const leadsOn = ends.start ? values[0] !== 0 : /next|suivant/.test(wordsOf(column.header));
  if (leadsOn && !ends.start) {
    throw new FileError(
      `${describeColumn(column)} does not say how far the first station is. Add a Start row`,
    );
  }
  let total = 0;
  return (leadsOn ? [0, ...values.slice(0, -1)] : values).map((leg) => (total += leg));
}

function countsRows(values: number[]): boolean {
  return [0, 1].some((first) => values.every((value, index) => value === first + index));
}

/** As when one column is in miles and another in kilometres. */
function sayTheSame(columns: Column[], ends: Ends): boolean {
  const totalsM = columns.map((column) => {
    const unit = statedUnit(column, DISTANCE_UNITS);
    return lastOf(readValues(column, ends, unit)) * (unit?.lengthM ?? NaN);
  });
  return Math.max(...totalsM) <= Math.min(...totalsM) * 1.01;
}

/** The column of distances, and any like it that are for another race. */
export function chooseDistanceColumn(
  columns: Column[],
  ends: Ends,
  context: TableContext,
): { column: Column; otherRaces: Column[] } {
  const numeric = columns.filter((column) => mostly(column, readMeasure));
  const rises = (column: Column): boolean =>
    [undefined, METRES].some(
      (unit) => firstDrop(readValues(column, ends, unit).filter(Number.isFinite)) === -1,
    );
  const named = numeric.filter(({ role }) => role === "distance");
  const addsUpToCourse = (column: Column): boolean => {
    const unit = statedUnit(column, DISTANCE_UNITS);
    const total = readNumbers(column.cells, "decimal").reduce((sum, leg) => sum + (leg || 0), 0);
    return (unit ? [unit] : DISTANCE_UNITS).some(({ lengthM }) =>
      matchesCourse(total * lengthM, context, CLOSE_MATCH),
    );
  };
  const candidates = [
    columns.filter(({ role, isChosen }) => isChosen && (role === "distance" || role === "legDistance")),
    columns.filter(({ number, isChosen }) => !isChosen && String(number) === context.answers.distanceColumn),
    named.filter((column) => /^\D*(total|cum|start)\D*$/.test(wordsOf(column.header)) && rises(column)),
    named.filter(rises),
    named.filter(addsUpToCourse).map((column): Column => ({ ...column, role: "legDistance" })),
    named,
    numeric.filter(({ role }) => role === "legDistance"),
    numeric.filter((column) => !column.role && rises(column) && !countsRows(readValues(column, ends))),
  ].find((group) => group.length > 0);
  if (!candidates) {
    throw new FileError('No column of distances was found. Give it a header such as "km" or "miles"');
  }
  const differing = sayTheSame(candidates, ends) ? candidates.slice(0, 1) : candidates;
  const choices = differing.map((column) => ({ ...columnChoice(column), column }));
  const text = "Which column is the distance from the start?";
  const { column } = settle("distanceColumn", text, choices, context.answers);
  context.uses.set(column.number, column.role === "legDistance" ? column.role : "distance");

  const unit = statedUnit(column, DISTANCE_UNITS);
  const otherRaces = numeric.filter(
    (other) =>
      other.number !== column.number &&
      (roleOf(other.header) ?? "distance") === "distance" &&
      (statedUnit(other, DISTANCE_UNITS) === unit || /\d/.test(other.header)) &&
      rises(other) &&
      !countsRows(readValues(other, ends)),
  );
  return { column, otherRaces };
}

function matchesCourse(totalM: number, { lengthsM }: TableContext, share: number): boolean {
  return lengthsM.some((lengthM) => Math.abs(totalM - lengthM) <= lengthM * share);
}

function longestM({ lengthsM }: TableContext): number {
  return lengthsM.length > 0 ? Math.max(...lengthsM) * (1 + OFFICIAL_ERROR) : LIMITS.courseDistanceM;
}

function chooseUnit(column: Column, ends: Ends, context: TableContext): Distances {
  const readings = DISTANCE_UNITS.map((unit) => ({
    ...unit,
    distancesM: readValues(column, ends, unit).map((value) => Math.round(value * unit.lengthM)),
  }));
  const stated = statedUnit(column, DISTANCE_UNITS);
  // Some races write "m" for miles.
  const isTooShort = stated === METRES && lastOf(readValues(column, ends, METRES)) < SHORTEST_RACE_M;
  const mayBeMiles = isTooShort && !context.lengthsM.some((lengthM) => lengthM < 2 * SHORTEST_RACE_M);
  const known = context.answers.distanceUnit ?? (mayBeMiles ? undefined : stated?.value);
  const candidates = [
    readings.filter(({ value }) => value === known),
    readings.filter(({ distancesM }) =>
      matchesCourse(lastOf(distancesM), context, ends.finish ? OFFICIAL_ERROR : CLOSE_MATCH),
    ),
    readings.filter(
      ({ distancesM }) => lastOf(distancesM) >= SHORTEST_RACE_M && lastOf(distancesM) <= longestM(context),
    ),
  ].find((group) => group.length > 0);
  const text = `${describeColumn(column)} has no unit. What are its distances in?`;
  const choices = distinct(candidates ?? readings, ({ distancesM }) => distancesM.join());
  return settle("distanceUnit", text, choices, context.answers);
}

/** Each row's distance from the start, with the unit that the table uses. */
export function readDistances(column: Column, names: Column, ends: Ends, context: TableContext): Distances {
  const unreadable = readValues(column, ends).findIndex((value) => !(value >= 0));
  if (unreadable !== -1) {
    throw isBlank(column.cells[unreadable] ?? "")
      ? cellError(names, unreadable, "has no distance. Add one, or remove the row")
      : cellError(column, unreadable, "is not a distance. Use a number such as 10.5");
  }

  const reading = chooseUnit(column, ends, context);
  const drop = firstDrop(reading.distancesM);
  const advice = "List the stations in running order, with distances from the start";
  if (drop !== -1) throw cellError(column, drop, `is less than the distance above it. ${advice}`);
  const totalM = lastOf(reading.distancesM);
  const finishesElsewhere = ends.finish && !matchesCourse(totalM, context, OFFICIAL_ERROR);
  if (context.lengthsM.length > 0 && (totalM > longestM(context) || finishesElsewhere)) {
    const [table, course] = [totalM, Math.max(...context.lengthsM)].map((m) =>
      formatKmOrMiles(m, context.answers.units ?? "metric"),
    );
    throw new FileError(
      `The table ends at ${table}, but the course is ${course} long. Check the table's unit, and that both are for the same race`,
    );
  }
  return reading;
}
