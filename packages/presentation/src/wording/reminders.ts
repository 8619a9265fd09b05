import type { RunReminder } from "@ultra/race-engine";
import { formatClock } from "./clockTimes";
import { formatAge } from "./durations";
import { formatCount } from "./numbers";
import type { Viewpoint } from "./phrases";

/** "Gel + Salt". A rule that has come round again unanswered is named once. */
export function nameReminders(reminders: readonly { label: string }[]): string {
  return [...new Set(reminders.map(({ label }) => label))].join(" + ");
}

export function describeDueTime(dueAtMs: number, zone: Viewpoint["zone"]): string {
  return `Due at ${formatClock(dueAtMs, zone, dueAtMs)}`;
}

export function describeWaiting({ dueAtMs }: RunReminder, moreCount: number, { nowMs }: Viewpoint): string {
  const due = `Due ${formatAge((nowMs - dueAtMs) / 1_000)}`;
  return moreCount > 0 ? `${due}\n${moreCount} more waiting` : due;
}

/** A backyard's whistle, or its bell once no minutes are left. */
export function nameWhistle(lap: number, leftMin: number): string {
  return leftMin === 0 ? `Lap ${lap} starts now` : `${formatCount(leftMin, "minute")} to lap ${lap}`;
}

export function describeBellTime(bellAtMs: number, zone: Viewpoint["zone"]): string {
  return `Bell at ${formatClock(bellAtMs, zone, bellAtMs)}`;
}
