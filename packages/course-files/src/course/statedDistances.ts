import { LIMITS } from "@ultra/schema";
import { roleOf } from "../table/headers";
import { readLengthM } from "../table/units";
import { clip, fold } from "../text";

// With a decimal, after its unit or set apart, since "50 km" and "9 Mile" are also names of races and places.
const STATED_DISTANCE =
  /\b(km|mile|mi) ?\d+([.,]\d+)?|\d+[.,]\d+ ?(km?|miles?|mi)\b|(?<=[([@–-] ?)\d+ ?(km?|miles?|mi)(?=[)\]]|$)/g;
const SEVERAL_NUMBERS = /\d ?([/&+]|, |and) ?\d/;
const LONGEST_DESCRIPTION = 5_000;
const BETWEEN_CLAUSES = /[;|\n()]|[.,](?: |$)| [-–] |<[^<>]*>/;
const GIVES_DEADLINE = /\b(by|until|before) \d|cut.?off/i;
const NAMES_ANOTHER_PLACE = /\b(next|prev\w*|last|to|from|until|remain\w*|left)\b/;

/** The distances from the start that a name gives, as in "Hut (61.7 km)". */
export function statedDistancesM(name: string): number[] {
  const stated = SEVERAL_NUMBERS.test(name) ? [] : (fold(name).match(STATED_DISTANCE) ?? []);
  return stated.flatMap((text) => readLengthM(text) || []);
}

/** The same for a description, which tells of legs too: only "at km 25" or a length that stands alone is a place. */
export function describedDistancesM(description: string): number[] {
  // Half of a description might give one pass of two.
  if (description.length > LONGEST_DESCRIPTION || SEVERAL_NUMBERS.test(description)) return [];
  return description
    .split(BETWEEN_CLAUSES)
    .map((clause) =>
      fold(clause)
        .replace(/\b(total )?dist\w*( from (the )?start)?:? /, "")
        .trim(),
    )
    .filter((clause) => !NAMES_ANOTHER_PLACE.test(clause))
    .flatMap((clause) => clause.match(/\b(km|mile|mi) ?\d+([.,]\d+)?|^[\d.,]+ ?(km|miles?|mi)$/g) ?? [])
    .flatMap((length) => readLengthM(length) ?? [])
    .filter((distanceM) => distanceM <= LIMITS.courseDistanceM)
    .slice(0, LIMITS.checkpoints);
}

/** The lines of a description from the first that speaks of a cutoff. Devices put other times there, such as the day of the survey. */
export function describedCutoff(description: string): string {
  if (!/\d|noon|midnight/i.test(description)) return "";
  const lines = description
    .slice(0, LONGEST_DESCRIPTION)
    .split(/[;|\n]|<[^<>]*>/)
    .map((line) => line.trim());
  const first = lines.findIndex((line) => roleOf(line) === "cutoff" || GIVES_DEADLINE.test(line));
  return first === -1 ? "" : clip(lines.slice(first).filter(Boolean).join("; "), LIMITS.notesLength);
}
