import { FileError } from "../fileError";
import { isBlank, readMeasure } from "../numbers";
import { type Answers, settle } from "../question";
import { isOnlyStartOrFinish, namesFinish, namesStart, partsOf, wordsOf } from "../text";
import { readClockText } from "./clockText";
import { chooseColumnUse } from "./columnUses";
import type { Ends } from "./distances";
import { holdsPairs } from "./positions";
import { cellError, type Column, columnChoice, mostly } from "./table";
import type { TableContext } from "./tableContext";

const CODE = /^[a-z]{0,3}[ #-]*\d+$/i;
const SERVICE_WORDS = /^((in|out|y|n|yes|no|full|water|food|aid|only|major|minor|crew|and|intermediate) ?)+$/;
// As against "Captain name" or "Short name".
const STATION_HEADER = /^((aid|station|check ?point|place|location|point|name|nom\w{0,3}) ?)+$/;
const NEAR_THE_FINISH = /\b(before|to|from|until|last|near|avant|vor|antes|prima|dernier|letzte\w?|ultimo)\b/;
// The official distance is seldom this much less than the line's.
const DOUBTFUL_SHARE = 0.95;

function varietyOf({ cells }: Column): number {
  return new Set(cells.filter((cell) => !isBlank(cell))).size / cells.length;
}

/** Places differ from row to row. Codes such as "CP1", and services such as "water", make poorer names. */
function worthAsNames(column: Column): number {
  const isPoor = mostly(column, (cell) => CODE.test(cell));
  const isServices = mostly(column, (cell) => SERVICE_WORDS.test(wordsOf(cell)));
  return (
    (column.role === "name" ? 4 : column.role === "notes" ? -1 : 0) +
    2 * varietyOf(column) -
    (isPoor ? 2 : 0) -
    (isServices ? 6 : 0) +
    (/^(name|nom\w{0,3})$/.test(wordsOf(column.header)) ? 0.5 : 0) +
    (STATION_HEADER.test(wordsOf(column.header)) ? 0.5 : 0)
  );
}

export function findNames(columns: Column[], answers: Answers): Column {
  const isWords = (cell: string): boolean =>
    /\p{L}/u.test(cell) && !readMeasure(cell) && !readClockText(cell);
  const ranked = columns
    .filter(({ role, isChosen }) => !isChosen && [undefined, "name", "notes"].includes(role))
    .filter((column) => mostly(column, isWords) && !holdsPairs(column))
    .map((column) => ({ column, worth: worthAsNames(column) }))
    .sort((a, b) => b.worth - a.worth);
  const named = columns.filter(({ role }) => role === "name");
  const found = named.find(({ isChosen }) => isChosen) ?? ranked[0]?.column ?? named[0];
  if (!found) throw new FileError('No column of names was found. Give it a header such as "Station"');
  // Names that mostly repeat are those of a lap race, or no names at all, as "full" and "water" under "Aid".
  const varied = ranked.find(({ column, worth }) => !column.role && worth >= 2)?.column;
  if (found.isChosen || varietyOf(found) > 0.5 || !varied) return found;
  const choices = [found, varied].map((column) => {
    return {
      ...columnChoice(column),
      value: chooseColumnUse(answers.columns, column.number, "name"),
      column,
    };
  });
  return settle("columns", "Which column holds the stations' names?", choices, answers).column;
}

function callsItFinish(name: string): boolean {
  return namesFinish(name) && !NEAR_THE_FINISH.test(wordsOf(name.replace(/[(,–-].*(?<!finish.*)$/i, "")));
}

/** Beside its name, only a column that labels the rows can mark one. Where a bag or a bus goes says nothing. */
export function findEnds(columns: Column[], names: Column): Ends {
  const labels = columns.filter(
    (column) =>
      column.number !== names.number &&
      !/\b(next|from|to|bags?|shuttle|bus)\b/.test(wordsOf(column.header)) &&
      !column.cells.slice(1, -1).some((cell) => namesStart(cell) || namesFinish(cell)) &&
      (column.role === "name" ||
        /type|kind/i.test(column.header) ||
        isOnlyStartOrFinish(column.cells[0] ?? "") ||
        mostly(column, (cell) => CODE.test(cell))),
  );
  const isMarked = (index: number, says: (text: string) => boolean): boolean =>
    labels.some(({ cells }) => says(cells.at(index) ?? "") && isOnlyStartOrFinish(cells.at(index) ?? ""));
  return {
    start: namesStart(names.cells[0] ?? "") || isMarked(0, namesStart),
    finish: callsItFinish(names.cells.at(-1) ?? "") || isMarked(-1, namesFinish),
  };
}

/** A last row that would shorten the race must plainly be called the finish. "Finish Creek" is asked about. */
export function confirmFinish(names: Column, lastM: number, { lengthsM, answers }: TableContext): boolean {
  const name = names.cells.at(-1) ?? "";
  const isPlain = partsOf(name.replace(/[,:–]| - /g, "\n")).some(isOnlyStartOrFinish) || !namesFinish(name);
  if (isPlain || lengthsM.length === 0 || lastM >= Math.min(...lengthsM) * DOUBTFUL_SHARE) return true;
  const problem = "is short of the course's end. Is it the finish?";
  const { message } = cellError(names, names.cells.length - 1, problem);
  const choices = [
    { value: "finish", label: "Yes: the race ends there" },
    { value: "station", label: "No: the finish comes after it" },
  ];
  return settle("lastRow", message, choices, answers).value === "finish";
}
