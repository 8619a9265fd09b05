import { prefer } from "../question";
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
const BETWEEN_CLAUSES = /[,;.:()\n]| [-–—] | but /;
const WITHOUT_OTHERS = /\bno (pacers?|pacing|dogs?|drop ?bags?|spectators?)\b(?! ?(or|and|[/&]) ?crew)/g;
const PLAIN_BAN = /^no crews? (access|allowed|permitted)\b(?! (restr|limit))/;
const LEGEND = /\b(y|yes|o|oui|j|ja|s|si) (or )?(n|no|non|nein)\b/;
const KEY = /=.*/s;
const ABOUT_LIMITS = /restri|einschrank/;

function mentions(clause: string, pattern: RegExp): boolean {
  return wordsOf(clause)
    .split(" ")
    .some((word) => pattern.test(word));
}

/** True or false only for a clause whose every word is understood, or that plainly bans crew. */
function readClause(clause: string): boolean | undefined {
  const words = wordsOf(clause.replace(/n['’]t/g, "nt")).split(" ");
  const has = (pattern: RegExp): boolean => words.some((word) => pattern.test(word));
  const isUnderstood = words.every((word) =>
    [YES, NO, NEGATION, BAN, CREW, PERMISSION, FILLER, OTHERS].some((pattern) => pattern.test(word)),
  );
  const isAboutOthers = has(OTHERS) && !has(CREW);
  if (PLAIN_BAN.test(words.join(" "))) return false;
  if (!isUnderstood || isAboutOthers) return undefined;
  if (has(NEGATION) && (has(BAN) || has(YES))) return undefined;
  if (has(NEGATION) || has(BAN) || has(NO)) return false;
  return has(YES) || has(CREW) || has(PERMISSION) || undefined;
}

/** The first clause about crew decides, unless a later one says the opposite. */
function readPhrase(cell: string): boolean | undefined {
  const all = fold(cell)
    .replace(WITHOUT_OTHERS, "")
    .split(BETWEEN_CLAUSES)
    .map((clause) => clause.trim())
    .filter(wordsOf);
  const clauses = all.filter((clause) => mentions(clause, CREW) || !mentions(clause, OTHERS));
  const [first, ...later] = clauses.map(readClause);
  // A ban may run on through a list, as in "No dogs, crew or pacers".
  if (
    first &&
    /\bno\b.*crew/.test(fold(cell)) &&
    !mentions(clauses[0]!, PERMISSION) &&
    !mentions(clauses[0]!, YES)
  )
    return undefined;
  // The bare word says yes only where nothing qualifies it, as "Crew: no" and "Crew, pacers banned" do.
  if (CREW.test(wordsOf(clauses[0] ?? "").replace(/ access$/, ""))) {
    if (later.length > 0) return later[0];
    if (all.some((clause) => mentions(clause, BAN) || mentions(clause, NEGATION))) return undefined;
  }
  return first !== undefined && later.includes(!first) ? undefined : first;
}

/** A note is about many things, so only a clause that names crew and says yes or no counts, and a yes only beside no ban. */
export function readCrewNote(note: string): boolean | undefined {
  const text = fold(note).replace(WITHOUT_OTHERS, "");
  const clauses = text.split(BETWEEN_CLAUSES).filter((clause) => /crew|as+ist[ae]n/.test(clause));
  const says = clauses.filter((clause) => !CREW.test(wordsOf(clause))).map(readClause);
  if (says.includes(false)) return says.includes(true) ? undefined : false;
  const isQualified = !says.every(Boolean) || mentions(text, NEGATION) || mentions(text, BAN);
  return (!isQualified && clauses.some((clause) => mentions(clause, PERMISSION))) || undefined;
}

/** Whether a mark under this header means a ban: so under "No-crew zone", but not "Crew Y/N" or "Crew (no dogs)". */
function deniesCrew(header: string): boolean {
  const words = wordsOf(fold(header).replace(WITHOUT_OTHERS, "").replace(/['’]/g, "")).replace(LEGEND, "");
  const list = words.split(" ");
  const denies = (word: string, at: number): boolean =>
    BAN.test(word) ||
    (NEGATION.test(word) &&
      list.slice(at + 1, at + 3).some((next) => CREW.test(next) || PERMISSION.test(next)));
  return list.some(denies);
}

/** Whether crew may come to each row's station, where the table says. Words that are not understood say nothing. */
export function readCrewAccess(columns: Column[], { uses }: TableContext): (boolean | undefined)[] {
  const readings = columns
    .filter(({ role }) => role === "crew")
    .map((column) => {
      const marksBans = deniesCrew(column.header.replace(KEY, ""));
      const mentionsBan = deniesCrew(column.header);
      // Beside ticks or the word "yes", an X crosses out.
      const xIsTick = !column.cells.some((cell) => TICK.test(cell) || YES.test(wordsOf(cell)));
      const says = column.cells.map((cell) => {
        const words = wordsOf(cell);
        if (/^n ?a$/.test(words)) return undefined;
        const isMark =
          TICK.test(cell) || CROSS.test(cell) || words === "x" || YES.test(words) || NO.test(words);
        if (!isMark) return readPhrase(cell);
        // Under "Crew restrictions", neither "yes" nor "none" is about access.
        if (ABOUT_LIMITS.test(fold(column.header))) return undefined;
        // Under "No crew", a cross may mark the ban as well as deny it.
        if (mentionsBan && (CROSS.test(cell) || words === "x"))
          return marksBans && xIsTick ? false : undefined;
        // A sign beside words that it contradicts, as in "✓ No crew".
        if (TICK.test(cell) && readPhrase(cell) === false) return undefined;
        const isTicked = TICK.test(cell) || YES.test(words) || (words === "x" && xIsTick);
        return isTicked !== marksBans;
      });
      return { column, says };
    });
  const telling = prefer(readings, ({ says }) => says.some((each) => each !== undefined));
  const [reading] = prefer(telling, ({ column }) => readClause(column.header) === true);
  if (reading) uses.set(reading.column.number, "crew");
  return reading?.says ?? [];
}
