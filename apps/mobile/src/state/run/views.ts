import { type ColorRole, formatRoughDelta, type RaceZone, roughStanding } from "@ultra/presentation";
import { clamp } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";

/** All that it takes to put a readout into words. */
export interface Viewpoint {
  units: Units;
  zone: RaceZone | null;
  nowMs: number;
}

export interface FigureView {
  label: string;
  value: string;
  /** Set small before the value, as a weekday is. */
  prefix?: string | null;
  /** Set small after the value. */
  unit?: string;
  color?: ColorRole;
  note?: string | null;
  noteColor?: ColorRole;
  testID?: string;
}

export const STANDING_COLORS = { ahead: "ahead", behind: "behind", "on plan": "text" } as const;

/** The line under a clock time that compares it with the plan. */
export function deltaNote(deltaS: number | null): Pick<FigureView, "note" | "noteColor"> {
  if (deltaS === null) return {};
  const standing = roughStanding(deltaS);
  return { note: formatRoughDelta(deltaS), noteColor: standing === "on plan" ? "muted" : standing };
}

/** Joins the parts that apply. */
export function dotted(...parts: (string | false | null | undefined)[]): string {
  return parts.filter(Boolean).join(" · ");
}

const LONGEST_MEASURE = "10,000 ft down".length;

/** Makes a dotted line wrap between its measures, never between a number and its unit. */
export function unbroken(line: string): string {
  return line
    .split(" · ")
    .map((part) => (part.length > LONGEST_MEASURE ? part : part.replaceAll(" ", "\u00a0")))
    .join("\u00a0· ");
}

/** A fraction in steps that can be seen, so that a bar is not drawn again for every metre. */
export function wholePercent(fraction: number): number {
  return Math.round(clamp(fraction, 0, 1) * 100) / 100;
}
