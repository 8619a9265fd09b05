import type { Outcome } from "@ultra/schema";
import { formatMargin } from "./durations";

/** As much of a run's summary as it takes to say how the run ended. */
export interface EndedRun {
  outcome: Outcome;
  timedOutOnLap?: number;
  arrivals: { name: string; cutoffMarginS?: number }[];
}

export const OUTCOME_NAMES: Record<Outcome, string> = {
  finished: "Finished",
  unfinished: "Did not finish",
  doubtful: "Finish not confirmed",
};

export const FINISHED_PAST_CUTOFF = "Finished, past a cutoff";

export const FINISH_QUESTION = {
  title: "Did you finish?",
  message: "The GPS did not see you run all the way to the line.",
  finished: "Yes, I finished",
  unfinished: "No, I dropped out",
};

/** A line for each cutoff that was missed. */
export function describeMissedCutoffs({ arrivals }: Pick<EndedRun, "arrivals">): string[] {
  return arrivals.flatMap(({ name, cutoffMarginS = 0 }) =>
    cutoffMarginS < 0 ? `Missed the cutoff at ${name}: ${formatMargin(cutoffMarginS)}` : [],
  );
}

export function describeOutcome(run: EndedRun): { name: string; tone: "good" | "warning" | "neutral" } {
  const { outcome, timedOutOnLap } = run;
  if (timedOutOnLap) return { name: `Timed out on lap ${timedOutOnLap}`, tone: "neutral" };
  if (outcome === "finished" && describeMissedCutoffs(run).length > 0)
    return { name: FINISHED_PAST_CUTOFF, tone: "warning" };
  return {
    name: OUTCOME_NAMES[outcome],
    tone: ({ finished: "good", unfinished: "neutral", doubtful: "warning" } as const)[outcome],
  };
}

/** By the type of tap. One that its own button reverses, as a tick or a pause, needs no row. */
export const UNDO_NAMES: Partial<Record<string, string>> = {
  arrive: "Undo arriving",
  leave: "Undo leaving",
  lap: "Undo the lap",
  wake: "Put the alarm back",
  undoArrival: "Restore the arrival",
  correctVisit: "Undo the correction",
  restoreVisit: "Restore the correction",
  moveStart: "Undo the change of start",
  skipReminders: "Undo the skip",
  changeRule: "Undo the change of reminder",
  setGoal: "Undo the new goal",
  setStop: "Undo the change of stop",
  restoreTimes: "Put the new plan back",
  setLapCount: "Undo the change of laps",
};
