import { LIMITS } from "@ultra/schema";
import Papa from "papaparse";
import { FileError } from "../fileError";
import { readMeasure } from "../numbers";
import { wordsOf } from "../text";
import { roleOf } from "./headers";
import type { Column } from "./table";
import { tabulate } from "./tabulate";

// The comma comes last because it also turns up in numbers and names.
export const DELIMITERS = ["\t", ";", "|", ","];
const ROWS_SEARCHED_FOR_HEADER = 40;
const MOST_COLUMNS = 200;
// An in and an out row for every checkpoint, with room for titles and notes.
export const MOST_ROWS = 3 * LIMITS.checkpoints;

const SUBHEADER_CELL =
  /^(km|mi|miles|m|ft|feet|hours|hrs|h+ mm|total|cumulative|leg|segment|section|split|(to )?next|gain|loss|in|out|day|time( of day)?|clock|elapsed)$/;
const RACE_LENGTH = /^\d{2,3} ?(km?|m|mi|miles?)$/i;
// A decimal comma after a name or a unit, or a sentence's comma before its cutoff.
const COMMA_IN_LIST =
  /[\p{L}.:–(-] ?\d{1,4},\d{1,3} ?(km|mi)\b|(\b(km|mile)\.?| ) \d{1,4},\d|, (cut[ -]?off|closes) \d/iu;
const TOTAL_CELL = /^((grand |sub ?)?total[es]?|sum|summe|gesamt)$/;
const HEADING = /^([#*]|\/\/|(day|loop|lap|leg|stage|section|part)\b)/i;
const FOOTNOTE = /^(notes?:|nb:|source:|(last )?updated\b)/i;

export interface Row {
  number: number;
  cells: string[];
  filled: string[];
}

interface Layout {
  delimiter: string;
  header: string[];
  /** Where the rows of data begin. */
  bodyIndex: number;
  score: number;
}

export function tooManyCheckpoints(): FileError {
  return new FileError(`The table is over the limit of ${LIMITS.checkpoints} checkpoints`);
}

/** Up to `limit` of the rows that hold anything, and the row of a quote that is never closed. */
export function splitRows(
  text: string,
  delimiter: string,
  limit: number,
): { rows: Row[]; unclosedRow?: number } {
  const rows: Row[] = [];
  let number = 0;
  let unclosedRow: number | undefined;
  Papa.parse<string[]>(text, {
    delimiter,
    // Cells copied from a web page are never quoted, so a mark in the middle of one is part of a name.
    fastMode: (delimiter === "\t" && /(^|\t)"[^"\t\n]*"[^"\t\n]/m.test(text)) || undefined,
    newline: "\n",
    step({ data, errors }, parser) {
      number++;
      if (errors.length > 0) unclosedRow ??= number;
      const cells = data.slice(0, MOST_COLUMNS).map((cell) => cell.trim());
      const filled = cells.filter((cell) => /[\p{L}\p{N}]/u.test(cell));
      if (filled.length > 0 && rows.push({ number, cells, filled }) >= limit) parser.abort();
    },
  });
  return { rows, unclosedRow };
}

function hasNumber(row: Row): boolean {
  return row.filled.some(readMeasure);
}

/** In "Station, 50K, 100 Mile" the figures name races, which shows in the row below having no units. */
function namesRaces(row: Row, below: Row | undefined): boolean {
  const lacksUnit = (cell: string): boolean => !readMeasure(cell)?.unit;
  return (
    below !== undefined &&
    hasNumber(below) &&
    below.filled.every(lacksUnit) &&
    row.filled.filter(readMeasure).every((cell) => RACE_LENGTH.test(cell))
  );
}

/** The header is the row that names most columns above the first number in a distance column. */
function findLayout(text: string, delimiter: string): Layout {
  const { rows } = splitRows(text, delimiter, ROWS_SEARCHED_FOR_HEADER);
  let best: Layout | undefined;
  for (const [index, row] of rows.entries()) {
    if (row.filled.length < 2) continue;
    const holdsDistance = (header: string, at: number): unknown =>
      /distance/i.test(roleOf(header) ?? "") &&
      readMeasure(row.cells[at]?.split(/, |[/;&]|(?<=\d) ?[-–—]/, 1)[0] ?? "");
    if (best?.header.some(holdsDistance)) return best;
    const score = row.filled.filter(roleOf).length;
    if ((!hasNumber(row) || namesRaces(row, rows[index + 1])) && score >= (best?.score ?? 1)) {
      best = { delimiter, header: row.cells, bodyIndex: index + 1, score };
    }
  }
  // The headers are missing or in unknown words, so only the table's shape is left to go by.
  const isData = (row: Row, index: number): boolean =>
    row.filled.length > 1 && hasNumber(row) && !(row.filled.some(roleOf) && namesRaces(row, rows[index + 1]));
  const bodyIndex = rows.findIndex(isData);
  const above = rows[bodyIndex - 1];
  const header = above && above.filled.length > 1 ? above.cells : [];
  return { delimiter, header, bodyIndex, score: rows.filter(isData).length / (ROWS_SEARCHED_FOR_HEADER + 1) };
}

function isSubheader(cell = ""): boolean {
  return SUBHEADER_CELL.test(wordsOf(cell));
}

/** A merged cell is saved in its first column only, so "Distance" is spread over both "Leg" and "Total". */
function joinHeaderRows(upper: string[], lower: string[]): string[] {
  let group = "";
  return Array.from({ length: Math.max(upper.length, lower.length) }, (_, at) => {
    group = upper[at] || (isSubheader(lower[at]) && isSubheader(lower[at - 1]) ? group : "");
    return `${group} ${lower[at] ?? ""}`.trim();
  });
}

/** Each column's title, from a header of one row or two, and the rows below it. */
function takeHeader(rows: Row[], { header, bodyIndex }: Layout): { titles: string[]; body: Row[] } {
  const [above, below] = [rows[bodyIndex - 2], rows[bodyIndex]];
  if (below?.filled.every((cell) => isSubheader(cell))) {
    return { titles: joinHeaderRows(header, below.cells), body: rows.slice(bodyIndex + 1) };
  }
  // A title starts in the first column. A row of groups leaves that one empty.
  const hasGroups = above?.cells.every((cell, at) => cell === "" || (at > 0 && isSubheader(header[at])));
  return {
    titles: above && hasGroups ? joinHeaderRows(above.cells, header) : header,
    body: rows.slice(bodyIndex),
  };
}

/** Leaves out repeated headers, section headings, totals and the notes under the table. */
function stationRows(body: Row[], header: string[]): Row[] {
  const rows = body.filter(({ cells, filled }) => {
    const [first = ""] = filled;
    const isHeading = (filled.length === 1 && HEADING.test(first)) || FOOTNOTE.test(first);
    return !isHeading && !TOTAL_CELL.test(wordsOf(first)) && cells.join() !== header.join();
  });
  return rows.slice(0, rows.findLastIndex(({ filled }) => filled.length > 1 && /\d/.test(filled.join())) + 1);
}

function bestLayout(text: string, delimiters: string[]): Layout {
  return delimiters
    .map((each) => findLayout(text, each))
    .reduce((best, each) => (each.score > best.score ? each : best));
}

/** Whether separators divide most of the lines with figures, and do not merely fall in numbers or sentences. */
function isDivided(text: string, { delimiter, header, score }: Layout): boolean {
  const { rows } = splitRows(text, delimiter, ROWS_SEARCHED_FOR_HEADER);
  const withFigures = rows.filter(({ filled }) => /\d/.test(filled.join()));
  const divided = withFigures.filter(
    ({ filled }) => filled.length > 1 && filled.some((cell) => readMeasure(cell) ?? /^\d/.test(cell)),
  );
  if (header.some((title) => /distance/i.test(roleOf(title) ?? ""))) return divided.length > 0;
  return (
    score > 0 && divided.length >= withFigures.length / 2 && !(delimiter === "," && COMMA_IN_LIST.test(text))
  );
}

/** Finds the table in text saved from a spreadsheet, or pasted from one, a web page or a PDF. */
export function readColumns(source: string): { columns: Column[]; asides: Row[] } {
  const plain = source.replace(/\r+\n?/g, "\n");
  const divided = bestLayout(plain, DELIMITERS);
  const tabulated = isDivided(plain, divided) ? undefined : tabulate(plain, MOST_ROWS);
  const text = tabulated?.text ?? plain;
  const layout = tabulated ? bestLayout(text, ["\t"]) : divided;
  const { rows: allRows, unclosedRow } = splitRows(text, layout.delimiter, MOST_ROWS);
  const { titles, body } = takeHeader(allRows, layout);
  const rows = stationRows(body, layout.header);

  if (layout.score === 0 || rows.length === 0) {
    throw new FileError(
      "No aid stations were found. Give a row for each, with its name and distance separated by a comma, semicolon or tab",
    );
  }
  if (unclosedRow) throw new FileError(`Row ${unclosedRow}: a quotation mark is not closed`);
  if (allRows.length >= MOST_ROWS) throw tooManyCheckpoints();
  const width = titles.length || Math.max(...rows.map(({ cells }) => cells.length));
  const overfull = rows.find(({ cells }) => cells.slice(width).some(Boolean));
  if (overfull) {
    throw new FileError(
      `Row ${overfull.number} has more cells than the header. Name every column, and put quotes round any value that holds the separator`,
    );
  }

  const rowNumbers = rows.map(({ number }) => number - (tabulated?.addedRows ?? 0));
  const columns = Array.from({ length: width }, (_, at) => {
    const title = titles[at] ?? "";
    const cells = rows.map((row) => row.cells[at] ?? "");
    return { number: at + 1, header: title, role: roleOf(title), cells, rowNumbers };
  });
  const asides = (tabulated ? splitRows(plain, "\t", MOST_ROWS).rows : allRows).filter(
    ({ number, cells }) => !rowNumbers.includes(number) && cells.join() !== layout.header.join(),
  );
  return { columns, asides };
}
