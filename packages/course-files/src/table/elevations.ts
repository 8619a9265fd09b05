import { elevationSchema } from "@ultra/schema";
import { elevationAtShare } from "../course/profile";
import { isBlank, readMeasure, readNumbers } from "../numbers";
import { settle } from "../question";
import type { Distances } from "./distances";
import { cellError, type Column, describeColumn, mostly } from "./table";
import type { TableContext } from "./tableContext";
import { ELEVATION_UNITS, METRES, MILES, statedUnit, type Unit } from "./units";

const OFF_COURSE_M = 200;

function isOnEarth(elevationM: number): boolean {
  return elevationSchema.safeParse(elevationM).success;
}

/** How far the column lies from the course's heights, on average, if it is in this unit. */
function misfitM(values: number[], unit: Unit, { distancesM }: Distances, context: TableContext): number {
  const lengthM = Math.max(...context.lengthsM, ...distancesM);
  const gapsM = distancesM
    .map((distanceM, index) => {
      const courseM = elevationAtShare(context.profileM, distanceM / lengthM) ?? NaN;
      return Math.abs((values[index] ?? NaN) * unit.lengthM - courseM);
    })
    .filter(Number.isFinite);
  return gapsM.reduce((sum, gapM) => sum + gapM, 0) / gapsM.length;
}

/** Under "Elevation", many tables give the climb instead: figures that the course's heights never come near. */
function liesOffCourse(elevationsM: number[], { profileM }: TableContext): boolean {
  const [lowestM, highestM] = [Math.min(...profileM) - OFF_COURSE_M, Math.max(...profileM) + OFF_COURSE_M];
  return (
    profileM.length > 0 && elevationsM.some((elevationM) => elevationM < lowestM || elevationM > highestM)
  );
}

function likelyUnits(values: number[], distances: Distances, context: TableContext): Unit[] {
  if (context.profileM.length > 0) {
    const misfit = (unit: Unit): number => misfitM(values, unit, distances, context);
    return [...ELEVATION_UNITS].sort((a, b) => misfit(a) - misfit(b)).slice(0, 1);
  }
  // Kilometres go with metres. Miles go with feet in America, but with metres in Britain.
  if (distances.value !== MILES.value) return [METRES];
  return values.some((value) => value > 0 && !isOnEarth(value))
    ? ELEVATION_UNITS.filter((unit) => unit !== METRES)
    : ELEVATION_UNITS;
}

/** Each row's elevation, where the table gives one. */
export function readElevationsM(
  columns: Column[],
  distances: Distances,
  context: TableContext,
): (number | undefined)[] {
  const column = columns.find((each) => each.role === "elevation" && mostly(each, readMeasure));
  if (!column) return [];
  context.uses.set(column.number, "elevation");
  const values = readNumbers(column.cells, "thousands");
  const known =
    ELEVATION_UNITS.find(({ value }) => value === context.answers.elevationUnit) ??
    statedUnit(column, ELEVATION_UNITS);
  const text = `${describeColumn(column)} has no unit. What are its elevations in?`;
  const unit =
    known ?? settle("elevationUnit", text, likelyUnits(values, distances, context), context.answers);

  const elevationsM = values.map((value) => Math.round(value * unit.lengthM * 10) / 10);
  if (!column.isChosen && liesOffCourse(elevationsM, context)) {
    context.uses.set(column.number, "unused");
    return [];
  }
  return elevationsM.map((elevationM, index) => {
    if (isBlank(column.cells[index] ?? "")) return undefined;
    if (!isOnEarth(elevationM)) throw cellError(column, index, "is not an elevation");
    return elevationM;
  });
}
