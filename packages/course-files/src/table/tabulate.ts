import { readMeasure } from "../numbers";
import { findTimes, readClockText } from "./clockText";
import { roleOf } from "./headers";

const LONGEST_LINE = 500;
const GAP = /\S+(?: \S+)*/g;
const NUMBER = String.raw`\d+(?:[.,]\d+)?`;
const UNIT = "(?:kms?|kilomet(?:er|re)s?|miles?|mi)";
// In "Aid 2 km 20" the distance is 20, and in "20 km 9:30" it is 20 too.
const DISTANCE = new RegExp(
  String.raw`\b${UNIT}\.?:? ?${NUMBER}(?![\d:.,]*(?:[:h]\d| ?(?:[ap]\.?m|h|uhr|m|ft|${UNIT})\b))|(?<![\w:.])${NUMBER} ?(?:${UNIT}|k)\b(?! ${NUMBER}(?:$|[ ,;]+(?![ap]\.?m|h\b|uhr|m\b|ft\b|${UNIT})))`,
  "gi",
);
const BULLET = /^(?:\d{1,3}[.)]|[-*•·–])\s+/;
const BETWEEN_FIELDS = /\s[-–—|/]\s|[,;:](?:\s|$)|[()[\]\t]|(?<=\p{L}{4}|[AP]M|:\d\d)\.(?: |$)/u;
const LOOSE_ENDS = /^[\s,;:.@–—-]+|(?:[\s,;:@–—-]| (?:at|au|bei|al)\b)+$/gi;
const OTHER_TIME = /\b(eta|arriv\w*|goal|target|splits?|open\w*|pace)\b/i;
const LABEL =
  /\b(?:hard |with |the )?(?:cut[ -]?off(?: time)?|clos(?:es|ing)|barri[eè]re(?: horaire)?|bh|fermeture|cierre|corte|zeitlimit|cancello)\b(?: at| is)?[\s:]*$/i;

/** A table with tabs between its cells, and how many rows were put above the text's own. */
export interface Tabulated {
  text: string;
  addedRows: number;
}

/** Columns lined up with spaces. A row with an empty cell goes by where its cells stand. */
function fromAlignedColumns(lines: string[]): Tabulated | undefined {
  const rows = lines.map((line) => [...line.matchAll(GAP)]);
  const width = Math.max(...rows.map(({ length }) => length));
  const full = rows.find(({ length }) => length === width) ?? [];
  const withNumbers = rows.filter((row) => row.some(([cell]) => /\d/.test(cell)));
  if (
    withNumbers.filter((row) => row.some(([cell]) => readMeasure(cell)) && row.length > 1).length <=
    withNumbers.length / 2
  )
    return undefined;

  const middleOf = (match: RegExpExecArray): number => match.index + match[0].length / 2;
  const tabbed = rows.map((row) => {
    if (row.length === width || row.length < 2) return row.map(([cell]) => cell);
    const cells: string[] = [];
    for (const [at, match] of row.entries()) {
      const apart = full.map((other) =>
        Math.min(Math.abs(other.index - match.index), Math.abs(middleOf(other) - middleOf(match))),
      );
      const nearest = Math.min(apart.indexOf(Math.min(...apart)), width - row.length + at);
      cells[Math.max(nearest, cells.length)] = match[0];
    }
    return cells;
  });
  return { text: tabbed.map((cells) => cells.join("\t")).join("\n"), addedRows: 0 };
}

interface Item {
  name: string;
  distances: string[];
  times: string[];
  notes: string[];
}

/** One line of a list, such as "2. Mill (km 42), cutoff 9:00", in whatever order it gives things. */
function readItem(line: string): Item {
  const text = line.trim().replace(BULLET, "");
  const [words, times]: [string[], string[]] = [[], []];
  for (const field of text.replace(DISTANCE, "\t").split(BETWEEN_FIELDS)) {
    const at = field.indexOf(findTimes(field)[0] ?? "\t");
    const [before, time] = [field.slice(0, at).replace(LABEL, ""), field.slice(at)];
    // "Midnight Mine" is a place, and "pacers from 6 PM" is a note.
    const isTime =
      at >= 0 &&
      (/\d/.test(time) || readClockText(time)) &&
      (words.length === 0 || !/\p{L}/u.test(before) || readClockText(field));
    if (isTime) times.push(time.replace(LOOSE_ENDS, ""));
    const rest = (isTime ? before : field.replace(LABEL, "")).replace(LOOSE_ENDS, "");
    if (rest) words.push(rest);
  }
  // "AS1 - Mill - km 20" gives a code and then the place.
  const hasCode = /^\p{L}+[ #]*\d+$/u.test(words[0] ?? "") && text.indexOf(words[1]!) < text.search(DISTANCE);
  const name = words.splice(0, hasCode ? 2 : 1).join(" ");
  const distances = (text.match(DISTANCE) ?? []).map((distance) => distance.replace(":", ""));
  return { name, distances, times, notes: words };
}

/** Where no distance has a unit, the numbers at the end of every name are taken for columns. */
function takeBareNumbers(items: Item[]): void {
  const wordsOfItem = (item: Item): string[] => item.name.split(" ");
  const countOf = (item: Item): number =>
    wordsOfItem(item).length - 1 - wordsOfItem(item).findLastIndex((word) => !readMeasure(word));
  const numbered = items.filter((item) => countOf(item) > 0 && countOf(item) < wordsOfItem(item).length);
  const count = Math.min(...numbered.map(countOf));
  for (const item of numbered) {
    const words = wordsOfItem(item);
    item.distances = words.splice(-count);
    item.name = words.join(" ");
  }
}

/** A web page often gives a station several lines: its name, its distance and then the rest. Each becomes one line. */
function joinBlocks(lines: string[]): string[] {
  const filled = lines.flatMap((line, at) => (line.trim() ? { at, line, ...readItem(line) } : []));
  const distancesAt = filled.flatMap(({ name, distances }, index) =>
    distances.length > 0 && /^(distance)?$/i.test(name) ? index : [],
  );
  const isName = (index: number): boolean => {
    const item = filled[index];
    return !!item?.name && item.distances.length + item.times.length === 0 && !/^\D+:/.test(item.line);
  };
  // A name below the last distance may mean that every name is below its distance.
  const namesLead = distancesAt.every((index) => isName(index - 1)) && !isName(distancesAt.at(-1)! + 1);
  if (distancesAt.length < 2 || !namesLead) return lines;

  const joined = lines.map(() => "");
  for (const [block, index] of distancesAt.entries()) {
    const own = filled.slice(index - 1, (distancesAt[block + 1] ?? Infinity) - 1);
    joined[own[0]!.at] = own.map(({ line }) => line.trim().replace(/^distance:?/i, "")).join(" | ");
  }
  return joined;
}

function fromList(lines: string[]): Tabulated | undefined {
  const items = lines.map(readItem);
  const isStation = ({ name, distances }: Item): boolean => name !== "" && distances.length > 0;
  const hasUnits = items.filter(isStation).length > items.filter(({ name }) => /\d/.test(name)).length / 2;
  if (!hasUnits) {
    for (const item of items) item.distances = [];
    takeBareNumbers(items);
  }
  // A title may name the race's length, which is more than the distance below it.
  const valueOf = (item: Item | undefined): number => readMeasure(item?.distances[0] ?? "")?.withPoint ?? NaN;
  const stations = items.filter(isStation);
  if (stations.length < 2) return undefined;
  const first = items.indexOf(
    stations[valueOf(stations[0]) >= valueOf(stations.at(-1)) && stations.length > 2 ? 1 : 0]!,
  );

  const heading = lines.slice(0, first).findLast((line) => line.trim() !== "") ?? "";
  const width = Math.max(...items.slice(first).map(({ distances }) => distances.length));
  const unit =
    (!hasUnits && width === 1 && new RegExp(String.raw`(?<!\d ?)\b${UNIT}\b`, "i").exec(heading)?.[0]) || "";
  // A runner's own times are no cutoffs. Under such a title, or beside such a word, they are asked about.
  const isOtherTime =
    (OTHER_TIME.test(heading) && roleOf(heading) !== "cutoff") ||
    stations.some(({ times, notes }) => times.length === 1 && notes.some((note) => OTHER_TIME.test(note)));
  const timeTitle = isOtherTime ? "Time" : "Cutoff";
  const header = ["Station", ...Array<string>(width).fill(`Distance ${unit}`.trim()), timeTitle, "Notes"];
  const rows = items.map(({ name, distances, times, notes }, at) => {
    const timeCell = times.map((time, index) => (index > 0 ? `(${time})` : time)).join(" ");
    const distanceCells = Array.from({ length: width }, (_, index) => distances[index] ?? "");
    return at < first ? [] : [name, ...distanceCells, timeCell, notes.join(", ")];
  });
  return { text: [header, ...rows].map((cells) => cells.join("\t")).join("\n"), addedRows: 1 };
}

/** Text without separators, as copied from a PDF or a list on a web page. */
export function tabulate(text: string, mostLines: number): Tabulated | undefined {
  const lines = text.split("\n", mostLines + 1).map((line) => line.replaceAll("\u00a0", " "));
  if (lines.length > mostLines || lines.some(({ length }) => length > LONGEST_LINE)) return undefined;
  return fromAlignedColumns(lines) ?? fromList(joinBlocks(lines));
}
