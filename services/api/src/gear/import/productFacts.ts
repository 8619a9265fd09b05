/** What one part of a page says about its product, as the page wrote it. */
export interface ProductFacts {
  name?: string;
  photo?: string;
  brand?: string;
  /** A figure and its unit, such as "0.3 kg". */
  weight?: string;
  /** These are the facts of the variant that the link names. */
  isLinkedVariant?: boolean;
}

export const PRODUCT_TYPE = /\b(Product|ProductGroup|ProductModel|IndividualProduct)\b/i;

function wordsOf(text: string): string[] {
  return text.toLowerCase().match(/[\p{L}\p{N}]+/gu) ?? [];
}

/** The share of the name's words that the text has too, from 0 to 1. */
export function shareOfWords(name: string, text: string): number {
  const words = wordsOf(name);
  const present = new Set(wordsOf(text));
  return words.filter((word) => present.has(word)).length / Math.max(1, words.length);
}

/** From 0 to 2, which is the same words. */
export function likeness(name: string, other: string): number {
  return shareOfWords(name, other) + shareOfWords(other, name);
}

/** One may add a brand or a colour to the other, but "Ridge Vest 5" is not "Ridge Vest 12". */
export function nameOneThing(name: string, other: string): boolean {
  const shares = [shareOfWords(name, other), shareOfWords(other, name)];
  return Math.max(...shares) === 1 && Math.min(...shares) >= 0.4;
}

export function tidy(text = ""): string {
  return text.replace(/[\s\p{Cc}\p{Surrogate}]+/gu, " ").trim();
}
