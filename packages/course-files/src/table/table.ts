import { FileError, quote } from "../fileError";
import { isBlank } from "../numbers";
import type { Choice } from "../question";
import { type ColumnRole, roleOf } from "./headers";

export interface Column {
  /** Counts from 1. */
  number: number;
  header: string;
  role: ColumnRole | undefined;
  /** The role is the user's word, not a guess from the header. */
  isChosen?: boolean;
  /** The start's row gave the start's time of day. */
  startsOnClock?: boolean;
  cells: string[];
  /** Each cell's row in the file, as a spreadsheet would number it. */
  rowNumbers: number[];
}

export function retitled(column: Column, header: string): Column {
  return { ...column, header, role: roleOf(header) };
}

export function describeColumn({ header, number }: Column): string {
  return `Column ${header === "" ? number : quote(header)}`;
}

export function columnChoice(column: Column): Choice {
  const last = column.cells.findLast((cell) => !isBlank(cell)) ?? "";
  return { value: String(column.number), label: `${describeColumn(column)}, ending in ${quote(last)}` };
}

export function cellError(column: Column, index: number, problem: string): FileError {
  return new FileError(`Row ${column.rowNumbers[index]}: ${quote(column.cells[index] ?? "")} ${problem}`);
}

/** Whether most of the cells that hold anything pass the test. */
export function mostly(column: Column, test: (cell: string) => unknown): boolean {
  const filled = column.cells.filter((cell) => !isBlank(cell));
  return filled.length > 0 && filled.filter((cell) => test(cell)).length >= filled.length / 2;
}

export function keepRows(column: Column, keeps: (row: number) => boolean): Column {
  const isKept = (_: unknown, row: number): boolean => keeps(row);
  return { ...column, cells: column.cells.filter(isKept), rowNumbers: column.rowNumbers.filter(isKept) };
}
