import type { Checkpoint } from "@ultra/schema";
import { isOnlyStartOrFinish, namesFinish, wordsOf } from "../text";

export type SplitPlace = Pick<Checkpoint, "id" | "name" | "distanceM">;

/** A checkpoint's columns, counted from 0. */
export interface SplitColumns {
  arrival?: number;
  leaving?: number;
}

const LEAVING = / (time )?(out|departure|depart|leave)( time)?$/;
const ARRIVING = / (time )?(in|arrival|arrive)( time)?$| (time|split)$/;
const WHOLE_RACE = /^((finish|total|gun|chip|official|final) )?(time|result|temps|zeit|tiempo|tempo)$/;
const ASIDE = /\([^)]*\)|\[[^\]]*\]|\b(km|mi|mile) ?\d[\d.,]*|\b\d[\d.,]* ?(km|k|mi|miles)\b/gi;

/** A name's letters, and its words without asides such as "(km 42)", padded so that only whole words are found. */
interface Spelling {
  letters: string;
  bare: string;
}

function spell(name: string): Spelling {
  return { letters: wordsOf(name).replaceAll(" ", ""), bare: ` ${wordsOf(name.replace(ASIDE, " "))} ` };
}

/** From the strictest to the loosest. A near spelling never matches: Massabiau is not Massebiau. */
const LIKENESSES: ((a: Spelling, b: Spelling) => boolean)[] = [
  (a, b) => a.letters === b.letters,
  (a, b) => a.bare.length > 2 && a.bare === b.bare,
  (a, b) => a.bare.includes(b.bare) !== b.bare.includes(a.bare),
];

/** Pairs titles with checkpoints. A name that a course visits twice takes its columns in order. */
function pair(titles: readonly (string | undefined)[], names: readonly Spelling[]): (number | undefined)[] {
  const columns = names.map((): number | undefined => undefined);
  const free = new Map(titles.flatMap((title, at) => (title ? [[at, spell(title)]] : [])));
  for (const [looseness, isLike] of LIKENESSES.entries()) {
    const open = [...free];
    const candidates = names.map((name, index) => {
      if (columns[index] !== undefined) return [];
      // A loose match must stand where the course has it, between the sure ones.
      const after = columns.findLast((at, i) => i < index && at !== undefined) ?? -1;
      const before = columns.find((at, i) => i > index && at !== undefined) ?? Infinity;
      const isPlaced = (at: number): boolean => looseness === 0 || (after < at && at < before);
      return open.filter(([at, title]) => isPlaced(at) && isLike(title, name)).map(([at]) => at);
    });
    candidates.forEach((ats, index) => {
      if (ats.length === 0) return;
      const rivals = candidates.flatMap((others, rival) => (others.includes(ats[0]!) ? rival : []));
      // With more columns than visits, or fewer, there is no telling which is which.
      const at = rivals.length === ats.length ? ats[rivals.indexOf(index)] : undefined;
      if (at !== undefined && free.delete(at)) columns[index] = at;
    });
  }
  return columns;
}

/** `header` has an empty title for each column that is not to be matched. */
export function matchColumns(header: readonly string[], places: readonly SplitPlace[]): SplitColumns[] {
  const names = places.map(({ name }) => spell(name));
  const exact = new Set(names.map(({ letters }) => letters));
  const parsed = header.map((title) => {
    const words = wordsOf(title);
    if (exact.has(words.replaceAll(" ", ""))) return { arrival: title };
    if (isOnlyStartOrFinish(title) || WHOLE_RACE.test(words)) return {};
    if (LEAVING.test(words)) return { leaving: words.replace(LEAVING, "") };
    return { arrival: ARRIVING.test(words) ? words.replace(ARRIVING, "") : title };
  });
  const arrivals = pair(
    parsed.map(({ arrival }) => arrival),
    names,
  );
  const leavings = pair(
    parsed.map(({ leaving }) => leaving),
    names,
  );
  const finish = header.findLastIndex(
    (title, at) => (namesFinish(title) || WHOLE_RACE.test(wordsOf(title))) && !arrivals.includes(at),
  );
  if (finish >= 0 && places.length > 0) arrivals[places.length - 1] ??= finish;
  return arrivals.map((arrival, index) =>
    // Where only the way out was timed, it stands for the arrival.
    arrival === undefined ? { arrival: leavings[index] } : { arrival, leaving: leavings[index] },
  );
}
