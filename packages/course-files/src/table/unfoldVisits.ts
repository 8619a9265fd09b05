import { MILE_M } from "@ultra/schema/units";
import { isBlank, readMeasure, readNumbers } from "../numbers";
import { wordsOf } from "../text";
import { MOST_ROWS, tooManyCheckpoints } from "./readColumns";
import { type Column, mostly, retitled } from "./table";

const VISIT_LABEL =
  /\b((out|in) ?bound|outward|homeward|return|out|in|back|aller|retour|(loop|lap|pass|visit|tour|runde|vuelta|giro) ?\d+|\d(st|nd|rd|th)( (loop|lap|pass|visit))?)\b/;
const OUTBOUND_ONLY = /^(?!.*\b(in ?bound|in|return|back)\b).*\b(out ?bound|outward|aller)\b/;
const BETWEEN_DISTANCES = /[/;&\n]|, | and /;
const BETWEEN_CUTOFFS = / \/ |[;&]|(?<=m)\/|(?<=[ap]m|:\d\d), (?=\d\d?(?::| ?[ap]m))| and /i;

/** One pass by the station in a row of the table, with the cells that are its own. */
interface TableVisit {
  row: number;
  cells: Map<Column, string>;
}

function checkVisitCount(count: number): void {
  if (count >= MOST_ROWS) throw tooManyCheckpoints();
}

function isMilesAndKm([first = NaN, second = NaN, ...more]: number[]): boolean {
  return more.length === 0 && Math.abs((first * MILE_M) / 1_000 - second) <= 1;
}

const DASHED = /^([^-–—]*\d[^-–—]*)[-–—]([^-–—]*\d[^-–—]*)$/;

/** "7 - 43" is two visits. Where each row begins at the end of the one above, it is a leg, whose end is the station. */
function withoutDashes(column: Column): Column {
  const pairs = column.cells.map((cell) =>
    DASHED.exec(cell.slice(0, 80))
      ?.slice(1)
      .map((part) => part.trim()),
  );
  if (column.role !== "distance" || !pairs.some((pair) => pair?.every(readMeasure))) return column;
  const values = pairs.map((pair) => readNumbers(pair ?? [], "decimal"));
  const areLegs =
    values.length > 1 &&
    values.every(([from], row) => row === 0 || (from !== undefined && from === values[row - 1]?.[1]));
  const cells = pairs.map((pair, row) =>
    pair ? (areLegs ? pair[1]! : pair.join(" / ")) : column.cells[row]!,
  );
  return { ...column, cells };
}

/** Visits listed in one cell, as in "12.5 / 87.5". */
function visitsInCells(columns: Column[]): TableVisit[] | undefined {
  const distances = columns.filter(({ role, cells }) => {
    if (role !== "distance") return false;
    const lists = cells
      .map((cell) => readNumbers(cell.split(BETWEEN_DISTANCES), "decimal"))
      .filter(({ length }) => length > 1);
    const rises = (list: number[]): boolean => list.every((value, at) => value > (list[at - 1] ?? -1));
    return lists.every(rises) && !lists.every(isMilesAndKm);
  });
  const cutoffs = columns.filter(({ role }) => role === "cutoff");
  const listed = distances[0]?.cells.map((cell) => cell.split(BETWEEN_DISTANCES));
  checkVisitCount(listed?.flat().length ?? 0);

  return listed?.flatMap((list, row) => {
    const visits = list.map((): TableVisit => ({ row, cells: new Map() }));
    for (const column of [...distances, ...cutoffs]) {
      const cell = column.cells[row] ?? "";
      const parts = cell.split(column.role === "cutoff" ? BETWEEN_CUTOFFS : BETWEEN_DISTANCES);
      // A lone cutoff is when the station closes, so it is the last visit's, unless the header says otherwise.
      const own = parts.length === visits.length ? parts : [cell];
      const skipped = OUTBOUND_ONLY.test(wordsOf(column.header)) ? 0 : visits.length - own.length;
      visits.forEach(({ cells }, at) => cells.set(column, own[at - skipped]?.trim() ?? ""));
    }
    return visits;
  });
}

function labelOf({ header }: Column): string | undefined {
  return VISIT_LABEL.exec(wordsOf(header))?.[0];
}

function titleWithoutLabel({ header }: Column): string {
  return wordsOf(wordsOf(header).replace(VISIT_LABEL, "")) || "distance";
}

/** Visits in columns of their own, such as "Outbound mile" and "Inbound mile", or "Loop 1" and "Loop 2". */
function visitsInColumns(all: Column[]): { columns: Column[]; visits: TableVisit[] } | undefined {
  const distances = all.filter(
    (column) => (column.role ?? "distance") === "distance" && labelOf(column) && mostly(column, readMeasure),
  );
  const labels = [...new Set(distances.map(labelOf))];
  const shared = all.filter((column) => !labels.includes(labelOf(column)));
  if (labels.length < 2 || shared.some(({ role }) => role === "distance")) return undefined;
  const rows = all[0]?.cells ?? [];
  checkVisitCount(rows.length * labels.length);

  const labelled = all.filter((column) => !shared.includes(column));
  const merged = [...new Map(labelled.map((column) => [titleWithoutLabel(column), column]))].map(
    ([title, column]) => retitled(column, title),
  );
  const passes = labels.map((label) => {
    const own = labelled.filter((column) => labelOf(column) === label);
    return {
      distance: own.find((column) => distances.includes(column)),
      sources: merged.map(({ header }) => own.find((column) => titleWithoutLabel(column) === header)),
    };
  });
  const closingTimes = shared.filter(({ role }) => role === "cutoff");
  const visits = rows.flatMap((_, row) =>
    passes
      .filter(({ distance }) => !isBlank(distance?.cells[row] ?? ""))
      .map(({ sources }, at, { length }) => {
        const cells = new Map(merged.map((column, index) => [column, sources[index]?.cells[row] ?? ""]));
        if (at < length - 1) for (const column of closingTimes) cells.set(column, "");
        return { row, cells };
      }),
  );
  return { columns: [...shared, ...merged], visits };
}

/** An out-and-back or a lap race may list each station once, with all its visits. Gives a row for each visit. */
export function unfoldVisits(source: Column[]): Column[] {
  const all = source.map(withoutDashes);
  const { columns, visits } = visitsInColumns(all) ?? { columns: all, visits: visitsInCells(all) };
  const distance = columns.find((column) => column.role === "distance" && visits?.[0]?.cells.has(column));
  if (!visits || !distance) return all;

  const cellOf = (column: Column, { row, cells }: TableVisit): string =>
    cells.get(column) ?? column.cells[row] ?? "";
  const written = visits.map((visit) => cellOf(distance, visit));
  const distances = readNumbers(written, "decimal");
  const inOrder = visits
    .map((visit, at) => ({ ...visit, distance: distances[at] || 0 }))
    .sort((a, b) => a.distance - b.distance);
  return columns.map((column) => ({
    ...column,
    cells: inOrder.map((visit) => cellOf(column, visit)),
    rowNumbers: inOrder.map(({ row }) => column.rowNumbers[row] ?? 0),
  }));
}
