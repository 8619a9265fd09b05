import type { Readout } from "@ultra/race-engine";
import type { Phase, Units } from "@ultra/schema";
import { formatKmOrMiles } from "./measures";
import type { ColoredText } from "./phrases";
import { describeOutcome } from "./results";

export const PHASE_NAMES: Record<Phase, ColoredText> = {
  beforeStart: { text: "Not started", color: "muted" },
  running: { text: "Running", color: "ahead" },
  atStation: { text: "At a checkpoint", color: "ahead" },
  resting: { text: "Between laps", color: "ahead" },
  sleeping: { text: "Sleeping", color: "accent" },
  paused: { text: "Paused", color: "warning" },
  offCourse: { text: "Off course", color: "behind" },
  locating: { text: "Looking for position", color: "warning" },
  atFinish: { text: "At the finish", color: "ahead" },
  finished: { text: "Finished", color: "ahead" },
};

export function describeNotRun(skippedM: number, units: Units): string {
  return `${formatKmOrMiles(skippedM, units)} of the course not run`;
}

/** What a runner who has come to the last checkpoint has done. */
export function describeFinishLine(readout: Readout, units: Units): string {
  const { outcome, skippedM, here, lap } = readout;
  if (outcome === "finished" && here?.arriving) return "Nearly there";
  if (outcome === "finished")
    return here?.cutoff?.verdict === "closed" ? "Finished, past the cutoff" : "You made it";
  return skippedM > 0 && !lap?.timedOut ? describeNotRun(skippedM, units) : describeEnding(readout);
}

export function describeEnding({ outcome, lap }: Readout): string {
  return describeOutcome({ outcome, timedOutOnLap: lap?.timedOut ? lap.current : undefined, arrivals: [] })
    .name;
}
