import { quote } from "../fileError";
import { isBlank, readMeasure, readNumbers } from "../numbers";
import { type Answers, settle } from "../question";
import { namesFinish } from "../text";
import { type Column, keepRows } from "./table";

/** A page may list one race below another: the distances rise, and begin again after a finish or under a new title. */
export function choosePart(columns: Column[], answers: Answers): Column[] {
  const distances = columns.find(({ role }) => role === "distance");
  if (!distances) return columns;
  const values = readNumbers(distances.cells, "decimal");
  const filledOf = (row: number): string[] => columns.map(({ cells }) => cells[row] ?? "").filter(Boolean);
  const rows = [...values.keys()].filter((row) => filledOf(row).length > 1);
  const parts: number[][] = [[]];
  let [before, reached] = [-1, -Infinity];
  for (const row of rows) {
    if (values[row]! < reached) {
      const isAfterGap = distances.rowNumbers[row]! > distances.rowNumbers[before]! + 1;
      const part = parts.at(-1)!;
      const namesOtherRace = columns.some(
        ({ cells }) =>
          cells[row] !== cells[before] && part.every((each) => cells[each] && cells[each] === cells[before]),
      );
      if (!isAfterGap && !namesOtherRace && !filledOf(before).some(namesFinish)) return columns;
      parts.push([]);
    }
    parts.at(-1)!.push(row);
    [before, reached] = [row, Number.isNaN(values[row]) ? reached : values[row]!];
  }
  if (parts.length < 2 || parts.some(({ length }) => length < 2)) return columns;

  const choices = parts.map((part, at) => {
    const [first, last] = [part[0]!, part.at(-1)!];
    const range = `Rows ${distances.rowNumbers[first]} to ${distances.rowNumbers[last]}`;
    const label = `${range}, ending at ${quote(distances.cells[last] ?? "")}`;
    return { value: String(at + 1), label, part };
  });
  const text = "The table lists more than one race. Which rows are yours?";
  const { part } = settle("part", text, choices, answers);
  return columns.map((column) => keepRows(column, (row) => part.includes(row)));
}

/** With a column of distances for each race, a row that has only another race's is not on this course. */
export function isOnCourse(distances: Column, otherRaces: Column[]): (row: number) => boolean {
  const lacks = (cell = ""): boolean => isBlank(cell) || /^x$/i.test(cell);
  return (row) =>
    !lacks(distances.cells[row]) || !otherRaces.some(({ cells }) => readMeasure(cells[row] ?? ""));
}
