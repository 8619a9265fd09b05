import { fold, partsOf } from "./text";

const MEASURE =
  /^(?:[~≈]|about|approx\.?|ca\.?)? ?(?:(km|miles?|mi)\.? ?)?([+-]?[\d.,][\d.,' ]*?(?:e[+-]?\d+)?) ?([a-z]*|['°])\.?$/;
const UNIT_WORD = /^(k|kms?|kilomet\w+|mi|miles?|m|met(er|re|ro)s?|ft|feet|'|°|)$/;
const POINT_DECIMAL = /^[+-]?(\d*|[1-9]\d{0,2}(,\d{3})+)(\.\d*)?(e.+)?$/;
const NO_VALUE = /^([-–—?./]*|#?n\/?a|nan|null|none|no|no cut.?off|tb[acd])$/;

/** How to take "1,234" or "1.234" when nothing else settles it. */
export type LoneMark = "decimal" | "thousands";

interface Measure {
  /** The value if the decimal mark is a point, and if it is a comma. NaN where it cannot be. */
  withPoint: number;
  withComma: number;
  unit: string;
}

function readWithPoint(digits: string): number {
  return POINT_DECIMAL.test(digits) ? Number(digits.replaceAll(",", "")) : NaN;
}

/** Takes a number with an optional unit, such as "10,3 km" or "6,230 ft". */
export function readMeasure(text: string): Measure | undefined {
  const [main = ""] = partsOf(text);
  const [, prefix, spaced, suffix = ""] = MEASURE.exec(main.replaceAll("’", "'").replace("−", "-")) ?? [];
  if (!spaced || (prefix && suffix) || !UNIT_WORD.test(suffix)) return undefined;
  const digits = spaced.replace(/[' ](?=\d{3}\b)/g, "");
  const withPoint = readWithPoint(digits);
  const withComma = readWithPoint(digits.replace(/[.,]/g, (mark) => (mark === "." ? "," : ".")));
  const isNumber = Number.isFinite(withPoint) || Number.isFinite(withComma);
  return isNumber ? { withPoint, withComma, unit: prefix ?? suffix } : undefined;
}

/** Reads a column, whose clear cells show which decimal mark it uses. A cell without a number gives NaN. */
export function readNumbers(cells: readonly string[], loneMark: LoneMark): number[] {
  const measures = cells.map(readMeasure);
  const usesPoint = measures.some((measure) => Number.isNaN(measure?.withComma));
  const usesComma = measures.some((measure) => Number.isNaN(measure?.withPoint));
  return measures.map((measure) => {
    if (!measure) return NaN;
    const { withPoint, withComma } = measure;
    if (Number.isNaN(withComma)) return withPoint;
    if (Number.isNaN(withPoint)) return withComma;
    if (usesPoint !== usesComma) return usesPoint ? withPoint : withComma;
    const pointIsSmaller = Math.abs(withPoint) < Math.abs(withComma);
    return pointIsSmaller === (loneMark === "decimal") ? withPoint : withComma;
  });
}

/** An empty cell, or one of the ways in which people write "nothing here". */
export function isBlank(cell: string): boolean {
  return NO_VALUE.test(fold(cell));
}
