import { LIMITS } from "@ultra/schema";

// Headers and names are short. Cutting them keeps every pattern quick on any input.
const MATCHED_LENGTH = 200;

/** Lower case, without accents. */
export function fold(text: string): string {
  return text.slice(0, MATCHED_LENGTH).normalize("NFKD").replace(/\p{M}/gu, "").toLowerCase();
}

/** Folded words with single spaces between them: "Cut-Off_Time" is "cut off time". */
export function wordsOf(text: string): string {
  return fold(text)
    .replace(/[^\p{L}\p{N}+]+/gu, " ")
    .trim();
}

export function clip(text: string, length: number): string {
  return text
    .slice(0, length)
    .replace(/[\0\p{Surrogate}]/gu, "")
    .trim();
}

/** One line, short enough for a plan. */
export function toName(text: string): string {
  return clip(
    text
      .normalize()
      .replace(/[\s\p{Cc}]+/gu, " ")
      .trim(),
    LIMITS.nameLength,
  );
}

/** What a cell says and what it adds, without footnote marks: "11.5 mi (18.5 km)*" is "11.5 mi" and "18.5 km". */
export function partsOf(cell: string): string[] {
  return fold(cell.replace(/[*†‡¹²³]/g, ""))
    .split(/[()[\]\n]| \/ |(?<=mi|km|ft|miles)\//)
    .map((part) => part.trim())
    .filter(Boolean);
}

const START_WORDS = /\b(start|depart|salida|partenza|partida|largada)\b/;
const FINISH_WORDS = /\b(finish|arrivee|ziel|meta|llegada|arrivo|traguardo|chegada)\b|^end$/;

export function namesStart(text: string): boolean {
  return START_WORDS.test(wordsOf(text));
}

export function namesFinish(text: string): boolean {
  return FINISH_WORDS.test(wordsOf(text));
}

/** "Start" or "Finish line", as against "Start of the climb". */
export function isOnlyStartOrFinish(text: string): boolean {
  const words = wordsOf(text).replace(/\b(the|race|line|area|and|la|ligne|d|de)\b/g, " ");
  return (words.match(/\S+/g) ?? [""]).every((word) => namesStart(word) || namesFinish(word));
}
