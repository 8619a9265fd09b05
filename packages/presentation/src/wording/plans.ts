import type { PlannedLeg } from "@ultra/race-engine";
import type { Checkpoint, FuelingRule, PlanContent, Task, Units } from "@ultra/schema";
import { formatClock, formatDate } from "./clockTimes";
import { formatTimeSpan } from "./durations";
import { formatElevation, formatKmOrMiles, formatPacePerUnit } from "./measures";
import { joinFacts, unbroken } from "./phrases";
import type { RaceZone } from "./zone";

export type PlanStart = Pick<PlanContent, "startTime" | "timeZone" | "utcOffsetMin">;
type Length = Pick<PlanContent, "distanceM" | "courseType" | "lapDistanceM" | "lapIntervalMin">;

const minutes = (count: number): string => formatTimeSpan(count * 60);

function nameOf(checkpoints: readonly Checkpoint[], checkpointId: string): string | undefined {
  return checkpoints.find(({ id }) => id === checkpointId)?.name;
}

export function describeMoment(atMs: number, zone: RaceZone): string {
  return `${formatDate(atMs, zone)} · ${formatClock(atMs, zone, atMs)}`;
}

export function describeStart(plan: PlanStart): string {
  return describeMoment(Date.parse(plan.startTime), plan);
}

/** A backyard, or a lap course that gives only one lap, has no fixed end. Its length is that of a lap. */
export function describeLength(plan: Length, units: Units): string {
  return plan.courseType === "lap" && (plan.lapIntervalMin || plan.lapDistanceM === plan.distanceM)
    ? `${formatKmOrMiles(plan.lapDistanceM, units)} laps`
    : formatKmOrMiles(plan.distanceM, units);
}

export function describeCourse(plan: Length, units: Units): string {
  if (plan.courseType !== "lap") return plan.courseType === "loop" ? "Loop" : "Point to point";
  if (plan.lapIntervalMin !== undefined) return `A lap every ${minutes(plan.lapIntervalMin)}`;
  return `Laps of ${formatKmOrMiles(plan.lapDistanceM ?? null, units)}`;
}

export function describeRule(rule: FuelingRule, checkpoints: readonly Checkpoint[]): string {
  return [
    `Every ${minutes(rule.everyMin)}`,
    rule.startAfterCheckpointId && `after ${nameOf(checkpoints, rule.startAfterCheckpointId)}`,
    rule.startAtMin && `from ${minutes(rule.startAtMin)}`,
    rule.stopAtMin && `until ${minutes(rule.stopAtMin)}`,
  ]
    .filter(Boolean)
    .join(", ");
}

export function describeTask(task: Task, checkpoints: readonly Checkpoint[], units: Units): string {
  if (task.trigger === "time") return `${formatTimeSpan(task.value)} into the race`;
  return `At ${task.trigger === "distance" ? formatKmOrMiles(task.value, units) : nameOf(checkpoints, task.value)}`;
}

/** "8.5 km · 420 m up · 120 m down · 7:10 /km". */
export function describePlannedLeg(
  { distanceM, climbM, descentM, paceSPerKm }: PlannedLeg,
  units: Units,
): string {
  return unbroken(
    joinFacts(
      formatKmOrMiles(distanceM, units),
      climbM !== null && `${formatElevation(climbM, units)} up`,
      descentM !== null && `${formatElevation(descentM, units)} down`,
      paceSPerKm !== null && formatPacePerUnit(paceSPerKm, units),
    ),
  );
}
