import { isRaceOpen } from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";

const ON_TIME_MS = MINUTE_MS;

/** An answer that has not been given takes the default for the moment of the tap. */
export interface StartAnswers {
  fromPlannedStart?: boolean;
  moveCutoffs?: boolean;
}

export interface StartChoice {
  fromPlannedStart: boolean;
  moveCutoffs: boolean;
  asksWhichStart: boolean;
  asksAboutCutoffs: boolean;
}

/** While the race is open this is the race, on its own clock. Otherwise it is a run on another day. */
export function startChoice(plan: PlanContent, nowMs: number, answers: StartAnswers): StartChoice {
  const isOpen = isRaceOpen(plan, nowMs);
  const asksWhichStart = isOpen && Math.abs(nowMs - Date.parse(plan.startTime)) > ON_TIME_MS;
  const fromPlannedStart = isOpen && (!asksWhichStart || (answers.fromPlannedStart ?? true));
  const asksAboutCutoffs = !fromPlannedStart && plan.checkpoints.some(({ cutoffAt }) => cutoffAt);
  const moveCutoffs = !fromPlannedStart && (answers.moveCutoffs ?? !isOpen);
  return { fromPlannedStart, moveCutoffs, asksWhichStart, asksAboutCutoffs };
}

/** A run this long before the race is likelier a trial than the one that the crew's link was made for. */
export function isBeforeRaceDay(plan: PlanContent, nowMs: number): boolean {
  return nowMs < Date.parse(plan.startTime) && !isRaceOpen(plan, nowMs);
}

/** A phone that joins the race this late is taking over out on the course. */
export function isUnderWay(plan: PlanContent, nowMs: number, answers: StartAnswers): boolean {
  return startChoice(plan, nowMs, answers).fromPlannedStart && nowMs - Date.parse(plan.startTime) > HOUR_MS;
}

/** Without `startedAtMs`, the clock starts at the tap. */
export function startTiming(
  plan: PlanContent,
  nowMs: number,
  answers: StartAnswers,
): { startedAtMs?: number; cutoffShiftMs?: number } {
  const plannedMs = Date.parse(plan.startTime);
  const { fromPlannedStart, moveCutoffs } = startChoice(plan, nowMs, answers);
  if (fromPlannedStart) return { startedAtMs: plannedMs };
  return moveCutoffs ? { startedAtMs: nowMs, cutoffShiftMs: nowMs - plannedMs } : {};
}
