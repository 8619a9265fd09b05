import type { Units } from "@ultra/schema";
import type { ColorRole } from "../tokens";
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

/** Joins the parts that apply. */
export function joinFacts(...parts: (string | false | null | undefined)[]): string {
  return parts.filter(Boolean).join(" · ");
}
