import type { LightAdvice } from "@ultra/race-engine";
import { formatClock } from "./clockTimes";
import type { Viewpoint } from "./phrases";

type Clocks = Pick<Viewpoint, "zone" | "nowMs">;

/** Marks a checkpoint that is reached between sunset and sunrise. */
export const IN_THE_DARK = "Dark";

function darkBefore({ darkFromMs, before }: LightAdvice, which: string, { zone, nowMs }: Clocks): string {
  const chance = before === "finish" ? "the finish" : `${which} ${before}`;
  return `Dark from ${formatClock(darkFromMs, zone, nowMs)}, before ${chance}`;
}

export function describeLight(advice: LightAdvice, clocks: Clocks): string {
  return `${darkBefore(advice, "your next", clocks)}: take your light`;
}

export function describeLightAtStart(advice: LightAdvice, startMs: number, clocks: Clocks): string {
  const dark = advice.darkFromMs <= startMs ? "Dark at the start" : darkBefore(advice, "your first", clocks);
  return `${dark}: start with your light`;
}

export function describeLightToCrew(advice: LightAdvice, clocks: Clocks): string {
  return `${darkBefore(advice, "the next", clocks)}: they need a light from here`;
}
