import { GRAMS_PER_OUNCE } from "@ultra/presentation";

const GRAMS_PER_POUND = 16 * GRAMS_PER_OUNCE;

/** Each unit by its written names and its UN/CEFACT code, which schema.org uses. `rest` may follow it. */
const UNITS = [
  { names: /^(g|gr|grams?|grammes?|gramm|gramos|grm)$/, grams: 1 },
  { names: /^(kgs?|kilos?|kilograms?|kilogramm|kgm)$/, grams: 1_000, rest: 1 },
  { names: /^(oz|ounces?|onz)$/, grams: GRAMS_PER_OUNCE },
  { names: /^(lbs?|pounds?|lbr)$/, grams: GRAMS_PER_POUND, rest: GRAMS_PER_OUNCE },
];

const QUANTITY =
  /(?<![\d.,])(?:(?:(\d+)[ -])?(\d+)\/(\d+)|(\d{1,2} \d{3}(?= ?g)|\d[\d.,]*|(?<![a-z])\.\d+)) ?([a-z]+)/g;
/** A range, a choice, a multiple, a limit, a comparison, or a fabric's weight by area. */
const NO_SINGLE_WEIGHT =
  /\d ?([-–—~x×]|to|or) ?\d+(?![\d/])|\d{2}\/\d{2}|[a-z] ?[x×] ?\d|\/ ?(m|yd|sq)|\b(max|up to|from|than|lighter|heavier)\b|(^|\s)-\d/;
/** Two statements of one weight differ by their rounding. */
const TOLERANCE = 0.05;

function readFigure(
  [, whole = "0", above, below, decimal = ""]: RegExpMatchArray,
  unitGrams: number,
): number {
  if (above) return Number(whole) + Number(above) / Number(below);
  // No shop weighs to the milligram, so "1,200 g" and "1.200 g" both group thousands.
  const ungrouped = unitGrams === 1 ? decimal.replace(/(?<=^[1-9]\d?)[., ](?=\d{3}\b)/, "") : decimal;
  return Number(ungrouped.replace(",", "."));
}

function listWeightsG(text: string): number[] {
  const weightsG: number[] = [];
  let last: { unit: (typeof UNITS)[number]; figure: number; end: number } | undefined;
  for (const match of text.matchAll(QUANTITY)) {
    const unit = UNITS.find(({ names }) => names.test(match[5]!));
    if (!unit) continue;
    const figure = readFigure(match, unit.grams);
    const isRestOfLast =
      last?.unit.rest === unit.grams &&
      Number.isInteger(last.figure) &&
      figure * unit.grams < last.unit.grams &&
      /^[.,]? ?(and )?$/.test(text.slice(last.end, match.index));
    weightsG.push(figure * unit.grams + (isRestOfLast ? weightsG.pop()! : 0));
    last = { unit, figure, end: match.index + match[0].length };
  }
  return weightsG;
}

/**
 * Reads "280 g (9.9 oz)", "0,3 kg", "8 1/2 oz" or "1 pound 4 ounces". No weight is better than a wrong one, so
 * it gives none for a figure without a unit, or for texts that state different weights.
 */
export function readWeightG(...texts: string[]): number | undefined {
  const plain = texts.map((text) =>
    text
      .replace(/[¼-¾⅐-⅞]/g, " $&")
      .normalize("NFKC")
      .replaceAll("⁄", "/")
      .replace(/\s+/g, " ")
      .toLowerCase(),
  );
  if (plain.some((text) => NO_SINGLE_WEIGHT.test(text))) return undefined;
  const [weightG = 0, ...others] = plain.flatMap(listWeightsG);
  const agree = others.every((otherG) => Math.abs(otherG - weightG) <= TOLERANCE * weightG);
  return agree && weightG > 0 ? Math.round(weightG * 10) / 10 : undefined;
}
