import type { Units } from "@ultra/schema";
import type { ColorRole } from "../tokens";
import { formatRoughDelta, roughStanding } from "./durations";
import type { RaceZone } from "./zone";

/** All that it takes to put a readout into words. */
export interface Viewpoint {
  units: Units;
  /** Null for the device's own zone. */
  zone: RaceZone | null;
  nowMs: number;
}

export interface ColoredText {
  text: string;
  color: ColorRole;
}

export interface AlertText {
  title: string;
  body: string;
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

export function roughDeltaText(deltaS: number): ColoredText {
  return { text: formatRoughDelta(deltaS), color: STANDING_COLORS[roughStanding(deltaS)] };
}

/** The line under a clock time that compares it with the plan. */
export function deltaNote(deltaS: number | null): Pick<FigureView, "note" | "noteColor"> {
  if (deltaS === null) return {};
  const { text, color } = roughDeltaText(deltaS);
  return { note: text, noteColor: color === "text" ? "muted" : color };
}

/** Joins the parts that apply. */
export function joinFacts(...parts: (string | false | null | undefined)[]): string {
  return parts.filter(Boolean).join(" · ");
}

const LONGEST_MEASURE = "10,000 ft down".length;

/** Makes a line of joined facts wrap between its measures, never between a number and its unit. */
export function unbroken(line: string): string {
  return line
    .split(" · ")
    .map((part) => (part.length > LONGEST_MEASURE ? part : part.replaceAll(" ", "\u00a0")))
    .join("\u00a0· ");
}

export function shorten(text: string, maxCharacters: number): string {
  const characters = [...text];
  return characters.length > maxCharacters ? `${characters.slice(0, maxCharacters - 1).join("")}…` : text;
}
