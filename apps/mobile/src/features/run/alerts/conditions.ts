import {
  describeAlarm,
  describeBatteryWarning,
  describeSleeping,
  formatAge,
  formatNearDistance,
  TIME_TO_GET_UP,
  type Viewpoint,
} from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import { selectTrackingProblem } from "../../../state/location/slice";
import { selectReadout, selectRecordedRun, selectStorageFull } from "../../../state/run/selectors";
import { selectSettings } from "../../../state/settings/slice";
import type { RootState } from "../../../state/types";
import type { BannerView } from "./Banner";

export interface Condition extends BannerView {
  remedy?: "resume" | "dismiss" | "openSettings" | "wake" | "saveBattery" | "dismissBattery";
  /** Whether it goes before a reminder. */
  isUrgent: boolean;
}

function ofTheNap({ wakeAtMs, isRinging }: NonNullable<Readout["nap"]>, viewpoint: Viewpoint): Condition {
  const look: BannerView = isRinging
    ? {
        fill: "behind",
        icon: "alarm",
        title: TIME_TO_GET_UP,
        message: `${describeAlarm(wakeAtMs, viewpoint)}.`,
      }
    : {
        fill: "accent",
        icon: "moon",
        title: describeSleeping(wakeAtMs, viewpoint),
        message: "Reminders are on hold.",
      };
  return { ...look, remedy: "wake", isUrgent: true };
}

function* ofTheWay(readout: Readout, { units }: Viewpoint): Generator<Condition> {
  const { offCourseM, turnedBackM, gps, status, movingWhilePaused, leftUnticked } = readout;
  const lost = { fill: "behind", icon: "trail-sign", isUrgent: true } as const;
  if (offCourseM !== null && gps !== "lost") {
    yield {
      ...lost,
      title: "Off course",
      message: `The course is ${formatNearDistance(offCourseM, units)} away.`,
    };
  } else if (turnedBackM !== null && gps !== "lost" && status === "running") {
    const message = `You have gone ${formatNearDistance(turnedBackM, units)} back along the course.`;
    yield { ...lost, title: "Wrong way", message };
  }
  const warning = { fill: "warning", isUrgent: true } as const;
  if (movingWhilePaused) {
    const message = "Reminders are on hold.";
    yield { ...warning, icon: "walk", title: "Moving while paused", message, remedy: "resume" };
  }
  if (leftUnticked.length > 0) {
    const message = leftUnticked.join(", ");
    yield { ...warning, icon: "bag-handle", title: "Left without ticking", message, remedy: "dismiss" };
  }
  if (readout.hasJustTurnedRound) {
    const title = readout.reversed ? "Going the other way round" : "Going the planned way round";
    yield {
      fill: "warning",
      icon: "repeat",
      title,
      message: "Checkpoints now come in that order.",
      isUrgent: false,
    };
  }
}

function* ofThePhone(
  { gps, position, status, next, nap, batteryWarning }: Readout,
  state: RootState,
  viewpoint: Viewpoint,
): Generator<Condition> {
  const { nowMs } = viewpoint;
  const broken = { fill: "behind", isUrgent: true } as const;
  if (selectStorageFull(state)) {
    const message = "The phone may be full. Free some space without closing this app.";
    yield { ...broken, icon: "save", title: "This run is not being saved", message };
  }
  if (batteryWarning) {
    const { title, body: message } = describeBatteryWarning(batteryWarning, viewpoint);
    const remedy = selectSettings(state).gpsMode === "high" ? "saveBattery" : "dismissBattery";
    yield { fill: "warning", icon: "battery-dead", title, message, remedy, isUrgent: false };
  }
  const problem = selectTrackingProblem(state);
  if (problem) {
    yield {
      ...broken,
      icon: "locate",
      title: "Tracking has stopped",
      message: problem,
      remedy: "openSettings",
    };
  } else if (gps === "lost" && !nap) {
    const lastFix = position
      ? `Last fix ${formatAge((nowMs - position.tMs) / 1_000)}.`
      : "No precise position yet.";
    const advice = next ? "Tap Arrived and Leave at each checkpoint." : "Reminders carry on.";
    const message = `${lastFix} ${status === "paused" ? "Reminders are on hold." : advice}`;
    yield { fill: "warning", icon: "locate", title: "No GPS", message, isUrgent: false };
  }
}

/** What is wrong right now and needs the runner, most urgent first. */
export function describeConditions(state: RootState, viewpoint: Viewpoint): Condition[] {
  const readout = selectReadout(state);
  if (!readout) return [];
  return [
    ...(readout.nap ? [ofTheNap(readout.nap, viewpoint)] : ofTheWay(readout, viewpoint)),
    ...(selectRecordedRun(state) ? ofThePhone(readout, state, viewpoint) : []),
  ].sort((a, b) => Number(b.isUrgent) - Number(a.isUrgent));
}
