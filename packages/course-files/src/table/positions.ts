import { isBlank } from "../numbers";
import { type Answers, type Choice, settle } from "../question";
import type { Station } from "../station";
import { chooseColumnUse, type ColumnUse } from "./columnUses";
import { cellError, type Column, describeColumn, mostly } from "./table";
import type { TableContext } from "./tableContext";

type Axis = "lat" | "lon";
type Position = Partial<Pick<Station, Axis>>;

const MOST_DEGREES = { lat: 90, lon: 180 };
const PAIR_HEADER = /\b(gps|[ck]oord|lat(itud|\b))/i;
const LONGITUDE_FIRST = /(lon|lng).*lat/i;
// Nothing else in a table is a pair of numbers with so many decimals, or with degree signs.
const PRECISE_PAIR = /\d\.\d{4}.*\d\.\d{4}|\d°.*\d°/;
const LONGEST_CELL = 200;

const NUMBER = String.raw`\d{1,3}(?:[.,]\d+)?`;
const ANGLE = String.raw`([+-]?)(${NUMBER})(?: ?°(?: ?(${NUMBER}) ?'?(?: ?(${NUMBER}) ?")?)??)?`;
// With decimal commas, only a space or another mark shows where the first number ends.
const BETWEEN = String.raw`(?: ?[;/,&] ?| )`;
const SPELLINGS = [String.raw`([nsew]) ?${ANGLE}()`, String.raw`()${ANGLE}(?: ?([nsew]))?`];
const ONE_ANGLE = SPELLINGS.map((angle) => new RegExp(`^${angle}$`));
const TWO_ANGLES = SPELLINGS.map((angle) => new RegExp(`^${angle}${BETWEEN}${angle}$`));

interface Angle {
  degrees: number;
  /** Known where a hemisphere's letter gives it away. */
  axis?: Axis;
}

function toAngle([before, sign, whole, minutes, seconds, after]: (string | undefined)[]): Angle {
  const toNumber = (digits = "0"): number => Number(digits.replace(",", "."));
  const size = toNumber(whole) + toNumber(minutes) / 60 + toNumber(seconds) / 3600;
  const letter = before || after;
  const isNegative = sign === "-" || letter === "s" || letter === "w";
  return {
    degrees: (isNegative ? -1 : 1) * (minutes ? Math.round(size * 1e6) / 1e6 : size),
    axis: letter ? ("ns".includes(letter) ? "lat" : "lon") : undefined,
  };
}

/** Decimal degrees, or degrees with minutes and seconds, with a sign or a hemisphere's letter. */
function readAngles(cell: string, patterns: RegExp[]): Angle[] | undefined {
  const text = cell
    .slice(0, LONGEST_CELL)
    .toLowerCase()
    .replace(/^http.*?[=@](-?\d+\.\d+)(?:,|%2c)(-?\d+\.\d+).*/, "$1, $2")
    .replace(/[−–]/g, "-")
    .replace(/[º˚]/g, "°")
    .replace(/''|[″”]/g, '"')
    .replace(/[′’]/g, "'")
    .replace(/[\s()[\]]+/g, " ")
    .trim();
  const parts = patterns.map((pattern) => pattern.exec(text)?.slice(1)).find(Boolean);
  return parts && (parts.length > 6 ? [parts.slice(0, 6), parts.slice(6)] : [parts]).map(toAngle);
}

function readCells(column: Column, axes: Axis[]): Position[] {
  return column.cells.map((cell, index) => {
    if (isBlank(cell)) return {};
    const angles = readAngles(cell, axes.length > 1 ? TWO_ANGLES : ONE_ANGLE) ?? [];
    const position: Position = Object.fromEntries(
      angles.map(({ degrees, axis }, at) => [axis ?? axes[at], degrees]),
    );
    if (axes.every((axis) => Math.abs(position[axis] ?? NaN) <= MOST_DEGREES[axis])) return position;
    throw cellError(column, index, "is not a coordinate. Use degrees, such as 45.9237 and 6.8694");
  });
}

export function holdsPairs(column: Column): boolean {
  if (column.isChosen) return column.role === "position";
  const isNamed = PAIR_HEADER.test(column.header);
  const isPair = (cell: string): unknown =>
    readAngles(cell, TWO_ANGLES) && !readAngles(cell, ONE_ANGLE) && (isNamed || PRECISE_PAIR.test(cell));
  return column.role !== "unused" && mostly(column, isPair);
}

/** Two columns of degrees under headers that do not say which is which. */
function askAboutDegrees(columns: Column[], answers: Answers): void {
  const isPrecise = (cell: string): unknown => /[.,]\d{4}|°/.test(cell) && readAngles(cell, ONE_ANGLE);
  const [first, second] = columns.filter(
    (column) =>
      !column.isChosen && mostly(column, isPrecise) && [undefined, "lat", "lon"].includes(column.role),
  );
  if (!first || !second) return;
  const choice = (label: string, firstUse: ColumnUse, secondUse: ColumnUse): Choice => {
    const withFirst = chooseColumnUse(answers.columns, first.number, firstUse);
    return { label, value: chooseColumnUse(withFirst, second.number, secondUse) };
  };
  const choices = [choice("Latitude", "lat", "lon"), choice("Longitude", "lon", "lat")];
  const text = `${describeColumn(first)} and another look like coordinates. Which comes first?`;
  settle("columns", text, [...choices, choice("They are no coordinates", "unused", "unused")], answers);
}

/** Each row's coordinates, from two columns or from one that holds both. */
export function readPositions(columns: Column[], { uses, answers }: TableContext): Position[] {
  const pairs = columns.find(holdsPairs);
  const [lats, lons] = (["lat", "lon"] as const).map((axis) =>
    columns.find((column) => column.role === axis && mostly(column, (cell) => /\d/.test(cell))),
  );
  if (lats && lons) {
    uses.set(lats.number, "lat").set(lons.number, "lon");
    const [northings, eastings] = [readCells(lats, ["lat"]), readCells(lons, ["lon"])];
    return northings.map(({ lat }, index) => {
      const lon = eastings[index]?.lon;
      return lat !== undefined && lon !== undefined ? { lat, lon } : {};
    });
  }
  if (!pairs) {
    askAboutDegrees(columns, answers);
    return [];
  }
  uses.set(pairs.number, "position");
  return readCells(pairs, LONGITUDE_FIRST.test(pairs.header) ? ["lon", "lat"] : ["lat", "lon"]);
}
