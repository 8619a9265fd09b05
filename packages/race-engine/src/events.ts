import type { StatedOutcome, Verdict } from "@ultra/schema";
import type { BatteryWarning, RunReminder } from "./readoutTypes";

/** Every time in the engine is epoch milliseconds on a clock that never goes backwards. */
export interface Fix {
  tMs: number;
  lat: number;
  lon: number;
  eleM?: number;
  /** A recorded fix has none, and counts as good. */
  accuracyM?: number;
}

/** How far an earlier run had come in the same race, earlier laps included. */
export interface LastSeen {
  distanceM: number;
  atMs: number;
}

export interface RunSetup {
  /** When the race clock started: the gun, which may be before or after the tap on Start. */
  startedAtMs: number;
  /** When Start was tapped, if that differs. Reminders that were due before it are skipped. */
  nowMs?: number;
  /** Added to every cutoff, when the plan is run on another day. The cutoffs then move with the start. */
  cutoffShiftMs?: number;
  lastSeen?: LastSeen;
}

export interface Nutrients {
  kcal: number;
  sodiumMg: number;
}

/** What one of a rule's reminders stands for, while the rule has this label. */
export interface Serving extends Nutrients {
  ruleId: string;
  label: string;
}

/** What is left out stays as it is. */
export interface RuleEdit {
  label?: string;
  everyMin?: number;
  muted?: boolean;
}

/** What a runner can do to a run. */
export type RunCommand =
  | { type: "pause" }
  | { type: "resume" }
  /** `outcome` is the runner's word. Dropping out is "unfinished". */
  | { type: "finish"; outcome?: StatedOutcome }
  /** Takes back the last tap of any other sort, for two minutes after it. */
  | { type: "undo" }
  /** During a nap it moves the alarm. */
  | { type: "nap"; wakeAtMs: number }
  | { type: "wake" }
  | { type: "dismissBatteryWarning" }
  | { type: "lap" }
  | { type: "setLapCount"; completed: number }
  | { type: "arrive"; checkpointId: string }
  | { type: "leave"; checkpointId: string }
  /** Clears a visit. One that was left and then reopened goes back to its recorded times. */
  | { type: "undoArrival"; checkpointId: string }
  /** Lifts every correction off a visit. */
  | { type: "restoreVisit"; checkpointId: string }
  | { type: "correctVisit"; checkpointId: string; arrivedAtMs?: number; leftAtMs?: number }
  | { type: "tickItem"; checkpointId: string; itemKey: string; checked: boolean }
  | { type: "tickTask"; taskId: string; done: boolean }
  | { type: "dismissLeftUnticked" }
  /** Repeating an answer is harmless. */
  | { type: "answerReminder"; reminderId: string; answer: "done" | "snooze" }
  | { type: "skipReminders"; reminderIds: readonly string[] }
  /** For the rest of the run. Muting skips the rule's waiting reminders. */
  | ({ type: "changeRule"; ruleId: string } & RuleEdit)
  /** Shares the time until then over what is left. One that nobody could run changes nothing. */
  | { type: "setGoal"; finishAtMs: number }
  | { type: "setStop"; checkpointId: string; stopS: number }
  /** Back to the imported plan's times and stops. */
  | { type: "restoreTimes" }
  /** `moveCutoffs` says whether cutoffs count from this start or keep the race's clock. Absent, that stays as it is. */
  | { type: "moveStart"; startedAtMs: number; moveCutoffs?: boolean };

export type RunEvent =
  /** In any order, repeats included. */
  | { type: "fixes"; fixes: readonly Fix[] }
  /** Time passed: reminders fall due, bells ring. */
  | { type: "clock"; atMs: number }
  /** Null where the phone does not say. */
  | { type: "battery"; atMs: number; levelPct: number | null }
  /** What the gear library says of the rules' items. */
  | { type: "servings"; atMs: number; servings: readonly Serving[] }
  /** Must be the first event applied with the `Race` of a re-imported plan. */
  | { type: "planChanged"; atMs: number }
  | (RunCommand & { atMs: number });

/** Something to tell the runner. Each is reported once, by the step in which it happened. */
export type RunNotice = { atMs: number } & (
  | { type: "arrived"; checkpointId: string; estimated: boolean }
  | { type: "left"; checkpointId: string; untickedLabels: string[] }
  | { type: "reminderDue"; reminder: RunReminder }
  | { type: "reminderMissed"; reminder: RunReminder }
  | { type: "cutoffWarning"; checkpointId: string; verdict: Exclude<Verdict, "safe">; cutoffAtMs: number }
  | { type: "offCourse"; distanceM: number }
  | { type: "backOnCourse" }
  | { type: "turnedBack" }
  /** The checkpoints now come in the other order. `reversed` is false on returning to the drawn way. */
  | { type: "turnedRound"; reversed: boolean }
  | { type: "movingWhilePaused" }
  /** The nap ended with no word from the runner. `isEarly` is before its alarm. */
  | { type: "movedOnFromNap"; isEarly: boolean }
  | { type: "batteryWarning"; warning: BatteryWarning }
  | { type: "lapCompleted"; lap: number }
);
