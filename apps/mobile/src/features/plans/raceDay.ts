import { type PlanStart, raceDay } from "@ultra/presentation";

function daysUntil(plan: PlanStart, nowMs: number): number {
  return raceDay(Date.parse(plan.startTime), plan) - raceDay(nowMs, plan);
}

/** Null once race day has passed. Days turn at the race, wherever the phone is. */
export function describeCountdown(plan: PlanStart, nowMs: number): string | null {
  const days = daysUntil(plan, nowMs);
  return days < 0 ? null : (["Today", "Tomorrow"][days] ?? `In ${days} days`);
}

/** The races to come, soonest first, and then the past ones, latest first. */
export function nextRaceFirst<Plan extends PlanStart>(plans: readonly Plan[], nowMs: number): Plan[] {
  const byStart = [...plans].sort((a, b) => Date.parse(a.startTime) - Date.parse(b.startTime));
  const isPast = (plan: Plan): boolean => daysUntil(plan, nowMs) < 0;
  return [...byStart.filter((plan) => !isPast(plan)), ...byStart.filter(isPast).reverse()];
}
