import { FileError, quote } from "../fileError";
import { isBlank } from "../numbers";
import type { Column } from "./table";

/** What a column can be taken for, with the words for it. */
export const COLUMN_USES = {
  name: "Station name",
  distance: "Total distance",
  legDistance: "Leg distance",
  elevation: "Elevation",
  cutoff: "Cutoff",
  day: "Cutoff day",
  crew: "Crew access",
  lat: "Latitude",
  lon: "Longitude",
  position: "Coordinates",
  notes: "Notes",
  unused: "Not used",
} as const;

export type ColumnUse = keyof typeof COLUMN_USES;

export interface ColumnReport {
  number: number;
  header: string;
  example: string;
  use: ColumnUse;
}

/** Columns by their numbers. */
export type ColumnUses = Map<number, ColumnUse>;

function toUse(word: string | undefined): ColumnUse | undefined {
  return (Object.keys(COLUMN_USES) as ColumnUse[]).find((use) => use.toLowerCase() === word?.toLowerCase());
}

// A table has one column of each use, and these stand in for each other.
const RIVALS: ColumnUse[][] = [
  ["distance", "legDistance"],
  ["lat", "position"],
  ["lon", "position"],
];

function areRivals(use: ColumnUse, other: ColumnUse | undefined): boolean {
  if (use === "unused" || !other) return false;
  return use === other || RIVALS.some((pair) => pair.includes(use) && pair.includes(other));
}

function readChoices(answer = ""): ColumnUses {
  const pairs = answer.split(",").filter((pair) => pair.trim() !== "");
  return new Map(
    pairs.map((pair) => {
      const [number, word] = pair.split("=").map((part) => part.trim());
      const use = toUse(word);
      if (use) return [Number(number), use];
      const words = Object.keys(COLUMN_USES).join(", ");
      throw new FileError(
        `${quote(pair)} is not a column's number and use, such as 2=name. The uses are ${words}`,
      );
    }),
  );
}

/** The answer on "columns" with one more choice, which takes that use from any other column. */
export function chooseColumnUse(answer: string | undefined, number: number, use: ColumnUse): string {
  const kept = [...readChoices(answer)].filter(
    ([other, otherUse]) => other !== number && !areRivals(use, otherUse),
  );
  return [...kept, [number, use]].map((pair) => pair.join("=")).join();
}

/** The user's word on a column overrules its header, and any other header that claims the same use. */
export function applyChoices(columns: Column[], answer: string | undefined): Column[] {
  const choices = readChoices(answer);
  const missing = [...choices.keys()].find((number) => !columns[number - 1]);
  if (missing !== undefined)
    throw new FileError(`The table has no column ${missing}. It has ${columns.length}`);
  return columns.map((column): Column => {
    const use = choices.get(column.number);
    if (use) return { ...column, role: use, isChosen: true };
    const isOverruled = [...choices.values()].some((chosen) => areRivals(chosen, toUse(column.role)));
    return isOverruled ? { ...column, role: "unused" } : column;
  });
}

/** Where reading stopped early, a column that it did not reach is shown as its header has it. */
export function reportColumns(columns: Column[], uses: ColumnUses, isComplete: boolean): ColumnReport[] {
  const taken = [...uses.values()];
  return columns.map(({ number, header, cells, role, isChosen }) => {
    const claimed = toUse(role);
    const isFree = claimed && !taken.some((use) => areRivals(use, claimed));
    const use = uses.get(number) ?? (claimed && (isChosen || (!isComplete && isFree)) ? claimed : "unused");
    taken.push(use);
    const filled = cells.filter((cell) => !isBlank(cell));
    // The first row is often the start, which says little.
    return { number, header, example: (filled[1] ?? filled[0] ?? "").slice(0, 80), use };
  });
}
