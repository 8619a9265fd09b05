import type { DateTime } from "luxon";
import { readDurationS } from "../durations";
import { quote } from "../fileError";
import { type Answers, settle } from "../question";
import { partsOf } from "../text";
import { looksLikeTime, readClockText } from "./clockText";
import { type Column, describeColumn } from "./table";

function timesIn(cell: string): string[] {
  const parts = partsOf(cell.replace(/(?<=[:h]\d\d|[ap]m)[/,;] ?(?=\d\d?(?:[:h]\d| ?[ap]m))/i, "\n"));
  const isDotted = (part: string): boolean => /^\d\d?\.[0-5]\d$/.test(part);
  return parts.every(isDotted) ? parts : parts.filter(looksLikeTime);
}

/** The moment that two times both mean, if one is the time since the start and the other the time of day. */
function agreedMoment(elapsed: string, timeOfDay: string, start: DateTime): DateTime | undefined {
  const [seconds, clock] = [readDurationS(elapsed), readClockText(timeOfDay)];
  if (!clock || !(seconds > 0) || seconds > Number.MAX_SAFE_INTEGER / 1e4) return undefined;
  const at = start.plus({ seconds });
  return at.hour === clock.hour % 24 && at.minute === clock.minute ? at : undefined;
}

export interface OneTimeEach {
  /** The cells, each with one time at most. */
  texts: string[];
  /** The cutoffs that need no reading, since their cell says the same thing in two ways. */
  agreed: (DateTime | undefined)[];
}

/** A cell with two times gives one cutoff twice, or else the user must say which of them it is. */
export function settleTwoTimes(column: Column, start: DateTime, answers: Answers): OneTimeEach {
  const times = column.cells.map(timesIn);
  const agreed = times.map(([first = "", second]) =>
    second ? (agreedMoment(first, second, start) ?? agreedMoment(second, first, start)) : undefined,
  );
  const open = times.findIndex(({ length }, row) => length > 1 && !agreed[row]);
  if (open === -1) return { texts: column.cells, agreed };

  const choices = [
    { value: "first", label: `The first, as in ${quote(times[open]![0]!)}`, at: 0 },
    { value: "last", label: `The last, as in ${quote(times[open]!.at(-1)!)}`, at: -1 },
  ];
  const text = `${describeColumn(column)} gives two times in row ${column.rowNumbers[open]}. Which is the cutoff?`;
  const { at } = settle("cutoffTime", text, choices, answers);
  return {
    texts: column.cells.map((cell, row) => (times[row]!.length > 1 ? times[row]!.at(at)! : cell)),
    agreed,
  };
}
