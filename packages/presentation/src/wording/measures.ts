import type { Units } from "@ultra/schema";
import { MILE_M } from "@ultra/schema/units";
import { formatTimer } from "./durations";
import { formatWhole } from "./numbers";
import { isKnown, type MaybeNumber, UNKNOWN } from "./unknown";

export const GRAMS_PER_OUNCE = 28.349523125;

/** Each system's unit for distances along a course and for heights, with its length. */
export const UNIT_SYSTEMS = {
  metric: { distance: "km", distanceM: 1_000, height: "m", heightM: 1 },
  imperial: { distance: "mi", distanceM: MILE_M, height: "ft", heightM: 0.3048 },
} as const;

/** For layouts that set the figure larger than its unit. */
export interface MeasureParts {
  value: string;
  unit: string;
}

function joined({ value, unit }: MeasureParts): string {
  return value === UNKNOWN ? UNKNOWN : `${value} ${unit}`;
}

export function distanceParts(metres: MaybeNumber, units: Units, decimals = 1): MeasureParts {
  const { distance, distanceM } = UNIT_SYSTEMS[units];
  return { value: isKnown(metres) ? (metres / distanceM).toFixed(decimals) : UNKNOWN, unit: distance };
}

/** "42.2 km", "26.2 mi". */
export function formatKmOrMiles(metres: MaybeNumber, units: Units, decimals = 1): string {
  return joined(distanceParts(metres, units, decimals));
}

/** For a place that may be close: "180 m" or "590 ft", and "1.2 km" when it is not. */
export function formatNearDistance(metres: MaybeNumber, units: Units): string {
  if (!isKnown(metres)) return UNKNOWN;
  const { height, heightM } = UNIT_SYSTEMS[units];
  const rounded = Math.round(metres / heightM / 10) * 10;
  return rounded < 1_000 ? `${rounded} ${height}` : formatKmOrMiles(metres, units);
}

export function elevationParts(metres: MaybeNumber, units: Units): MeasureParts {
  const { height, heightM } = UNIT_SYSTEMS[units];
  return { value: isKnown(metres) ? formatWhole(metres / heightM) : UNKNOWN, unit: height };
}

/** A height, a climb or a descent: "1,250 m", "4,101 ft". */
export function formatElevation(metres: MaybeNumber, units: Units): string {
  return joined(elevationParts(metres, units));
}

export function paceParts(paceSPerKm: MaybeNumber, units: Units): MeasureParts {
  const { distance, distanceM } = UNIT_SYSTEMS[units];
  const value = isKnown(paceSPerKm) ? formatTimer(Math.round((paceSPerKm * distanceM) / 1_000)) : UNKNOWN;
  return { value, unit: `/${distance}` };
}

/** "6:00 /km", "9:39 /mi". */
export function formatPacePerUnit(paceSPerKm: MaybeNumber, units: Units): string {
  return joined(paceParts(paceSPerKm, units));
}

/** "850 g" and "1.25 kg", or "3.5 oz" and "2 lb 12.1 oz". */
export function formatWeight(grams: MaybeNumber, units: Units): string {
  if (!isKnown(grams)) return UNKNOWN;
  if (units === "metric") {
    const tenths = Math.round(grams * 10);
    return tenths < 10_000 ? `${tenths / 10} g` : `${Math.round(grams / 10) / 100} kg`;
  }
  // A salt tablet weighs 0.04 oz.
  if (grams < GRAMS_PER_OUNCE) return `${Number((grams / GRAMS_PER_OUNCE).toFixed(2))} oz`;
  const tenths = Math.round((grams / GRAMS_PER_OUNCE) * 10);
  const [pounds, ounces] = [Math.floor(tenths / 160), (tenths % 160) / 10];
  if (pounds === 0) return `${ounces} oz`;
  return ounces === 0 ? `${pounds} lb` : `${pounds} lb ${ounces} oz`;
}
