// What lasts and needs the runner. Alerts and speech tell of its beginning in the same words.
import type { Readout } from "@ultra/race-engine";
import { describeBatteryWarning } from "./battery";
import { formatClock } from "./clockTimes";
import { formatAge } from "./durations";
import { formatNearDistance } from "./measures";
import { describeAlarm, describeSleeping, REMINDERS_ON_HOLD, TIME_TO_GET_UP } from "./naps";
import { PHASE_NAMES } from "./phases";
import type { AlertText, ColoredText, Viewpoint } from "./phrases";

export interface ConditionText extends AlertText {
  subject:
    | "alarm"
    | "nap"
    | "plannedSleep"
    | "lost"
    | "movingWhilePaused"
    | "leftUnticked"
    | "turnedRound"
    | "battery"
    | "noGps";
}

export const WRONG_WAY = "Wrong way";
export const MOVING_WHILE_PAUSED = "Moving while paused";

export function describeOffCourse(distanceM: number, { units }: Viewpoint): AlertText {
  return {
    title: PHASE_NAMES.offCourse.text,
    body: `The course is ${formatNearDistance(distanceM, units)} away.`,
  };
}

export function describeWayRound(isReversed: boolean): string {
  return `Going the ${isReversed ? "other" : "planned"} way round`;
}

export function describeLeftUnticked(labels: readonly string[], place?: string): AlertText {
  return { title: `Left ${place ? `${place} ` : ""}without ticking`, body: labels.join(", ") };
}

function* ofTheWay(readout: Readout, viewpoint: Viewpoint): Generator<ConditionText> {
  const { offCourseM, turnedBackM, gps, status, leftUnticked, plannedAlarmMs } = readout;
  if (offCourseM !== null && gps !== "lost") {
    yield { subject: "lost", ...describeOffCourse(offCourseM, viewpoint) };
  } else if (turnedBackM !== null && gps !== "lost" && status === "running") {
    const body = `You have gone ${formatNearDistance(turnedBackM, viewpoint.units)} back along the course.`;
    yield { subject: "lost", title: WRONG_WAY, body };
  }
  if (readout.movingWhilePaused)
    yield { subject: "movingWhilePaused", title: MOVING_WHILE_PAUSED, body: REMINDERS_ON_HOLD };
  if (leftUnticked.length > 0) yield { subject: "leftUnticked", ...describeLeftUnticked(leftUnticked) };
  if (readout.hasJustTurnedRound) {
    const body = "Checkpoints now come in that order.";
    yield { subject: "turnedRound", title: describeWayRound(readout.reversed), body };
  }
  if (plannedAlarmMs !== null) {
    const title = `Alarm at ${formatClock(plannedAlarmMs, viewpoint.zone, plannedAlarmMs)}`;
    yield { subject: "plannedSleep", title, body: "Could be silent: tap to test. Fuel reminders wait." };
  }
}

/** A sleeper hears only of the nap. */
export function describeRunConditions(readout: Readout, viewpoint: Viewpoint): ConditionText[] {
  if (!readout.nap) return [...ofTheWay(readout, viewpoint)];
  const { wakeAtMs, isRinging } = readout.nap;
  return [
    isRinging
      ? { subject: "alarm", title: TIME_TO_GET_UP, body: `${describeAlarm(wakeAtMs, viewpoint)}.` }
      : { subject: "nap", title: describeSleeping(wakeAtMs, viewpoint), body: REMINDERS_ON_HOLD },
  ];
}

export function* describePhoneConditions(readout: Readout, viewpoint: Viewpoint): Generator<ConditionText> {
  const { gps, position, status, next, nap, plannedAlarmMs, batteryWarning } = readout;
  if (batteryWarning) yield { subject: "battery", ...describeBatteryWarning(batteryWarning, viewpoint) };
  if (gps !== "lost" || nap || plannedAlarmMs !== null) return;
  const lastFix = position
    ? `Last fix ${formatAge((viewpoint.nowMs - position.tMs) / 1_000)}.`
    : "No precise position yet.";
  const advice = next ? "Tap Arrived and Leave at each checkpoint." : "Reminders carry on.";
  yield {
    subject: "noGps",
    title: "No GPS",
    body: `${lastFix} ${status === "paused" ? REMINDERS_ON_HOLD : advice}`,
  };
}

export function describeTracking(
  { status, gps, position, startedAtMs }: Readout,
  { nowMs }: Viewpoint,
): ColoredText {
  if (status === "paused") return PHASE_NAMES.paused;
  // Fixes from before the gun are not kept, so there is nothing to say of the GPS.
  if (nowMs < startedAtMs) return PHASE_NAMES.beforeStart;
  switch (gps) {
    case "good":
      return { text: "GPS good", color: "ahead" };
    case "waiting":
      return { text: "Finding GPS", color: "muted" };
    case "stale":
      return { text: `GPS ${formatAge(position && (nowMs - position.tMs) / 1_000)}`, color: "warning" };
    case "lost":
      return { text: position ? "GPS lost" : "No GPS yet", color: "behind" };
  }
}
