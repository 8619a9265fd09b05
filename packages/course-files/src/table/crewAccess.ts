import { fold, wordsOf } from "../text";
import type { Column } from "./table";
import type { TableContext } from "./tableContext";

const TICK = /[✓✔✅☑]/u;
const CROSS = /[✗✘❌🚫×⛔]/u;
const YES = /^(y|yes|true|1|oui|ja|si|sim|vrai|wahr)$/;
const NO = /^(n|no|none|false|0|non|nein|nao|faux|falsch)$/;
const NEGATION = /^(no|not|non|pas|sans|nicht|kein\w*|sin|senza|nao|without|never|cannot|isnt|arent)$/;
const BAN =
  /^(prohib\w*|forbid\w*|banned|disallowed|closed|interdit\w*|verboten|untersagt|vietat\w|proibid\w)$/;
const CREW = /^(crew\w*|support|handlers?|assistance|as+isten[cz]i?a|betreu\w*)$/;
const PERMISSION =
  /^(allowed|permitted|ok|okay|welcome|access\w*|acces|acceso|zugang|autoris\w*|possible|erlaubt|permitid\w|consentit\w|ammess\w)$/;
const FILLER = /^(is|are|and|or|at|this|here|station|point|stop|strictly|full|all|d|de|l)$/;
const OTHERS = /^(pacers?|pacing|dogs?|drop|bags?|spectators?)$/;
const BETWEEN_CLAUSES = /[,;.:/()\n&+]| [-–—] | but /;

/** True or false only for a clause whose every word is understood, or that plainly bans crew. */
function readClause(clause: string): boolean | undefined {
  const words = wordsOf(clause.replace(/['’]/g, "")).split(" ");
  const has = (pattern: RegExp): boolean => words.some((word) => pattern.test(word));
  const isUnderstood = words.every((word) =>
    [YES, NO, NEGATION, BAN, CREW, PERMISSION, FILLER, OTHERS].some((pattern) => pattern.test(word)),
  );
  const isAboutOthers = has(OTHERS) && !has(CREW);
  if (!isUnderstood || isAboutOthers) return undefined;
  if (has(NEGATION) && has(BAN)) return undefined;
  if (has(NEGATION) || has(BAN) || has(NO)) return false;
  return has(YES) || has(CREW) || has(PERMISSION) || undefined;
}

/** The first clause about crew decides, unless a later one says the opposite. */
function readPhrase(cell: string): boolean | undefined {
  const clauses = fold(cell)
    .split(BETWEEN_CLAUSES)
    .filter((clause) => {
      const words = wordsOf(clause).split(" ");
      return (
        wordsOf(clause) !== "" &&
        (words.some((word) => CREW.test(word)) || !words.some((word) => OTHERS.test(word)))
      );
    });
  const [first, ...later] = clauses.map(readClause);
  // "Crew: no" is a label and its value, where "Crew: ask first" is no answer at all.
  const isLabel = CREW.test(wordsOf(clauses[0] ?? "").replace(/ access$/, "")) && later.length > 0;
  if (isLabel) return later[0];
  return first !== undefined && later.includes(!first) ? undefined : first;
}

/** Whether crew may come to each row's station, where the table says. Words that are not understood say nothing. */
export function readCrewAccess(columns: Column[], { uses }: TableContext): (boolean | undefined)[] {
  const readings = columns
    .filter(({ role }) => role === "crew")
    .map((column) => {
      const marksBans = readClause(column.header) === false;
      // Beside ticks or the word "yes", an X crosses out.
      const xIsTick = !column.cells.some((cell) => TICK.test(cell) || YES.test(wordsOf(cell)));
      const says = column.cells.map((cell) => {
        const words = wordsOf(cell);
        if (/^n ?a$/.test(words)) return undefined;
        const isMark =
          TICK.test(cell) || CROSS.test(cell) || words === "x" || YES.test(words) || NO.test(words);
        if (!isMark) return readPhrase(cell);
        const isTicked = TICK.test(cell) || YES.test(words) || (words === "x" && xIsTick);
        return isTicked !== marksBans;
      });
      return { column, says };
    });
  const reading = readings.find(({ says }) => says.some((each) => each !== undefined)) ?? readings[0];
  if (reading) uses.set(reading.column.number, "crew");
  return reading?.says ?? [];
}
