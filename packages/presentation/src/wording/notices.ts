import type { CheckpointDetail, CheckpointReadout, Readout, RunNotice } from "@ultra/race-engine";
import { describeBatteryWarning } from "./battery";
import { countItems, leavesForCutoff, secondsUntil } from "./checkpoints";
import { formatClock } from "./clockTimes";
import {
  describeLeftUnticked,
  describeOffCourse,
  describeWayRound,
  MOVING_WHILE_PAUSED,
  WRONG_WAY,
} from "./conditions";
import { cutoffLine, describeCutoff, describeCutoffsInView, describeNeed, VERDICT_NAMES } from "./cutoffs";
import { formatRoughDelta } from "./durations";
import { formatCount } from "./numbers";
import { describeLight } from "./night";
import { type AlertText, joinFacts, type Viewpoint } from "./phrases";

function nextFact({ next }: Readout): string {
  return next ? `Next: ${next.checkpoint.name}` : "";
}

function leaveFact(here: CheckpointReadout, viewpoint: Viewpoint): string | null {
  if (!leavesForCutoff(here)) return null;
  const isNow = secondsUntil(here.leaveByMs!, viewpoint) <= 0;
  return isNow ? "leave at once" : `leave by ${formatClock(here.leaveByMs, viewpoint.zone, viewpoint.nowMs)}`;
}

function describeArrival(detail: CheckpointDetail, readout: Readout, viewpoint: Viewpoint): AlertText {
  const [cutoff] = detail.moment === "here" ? describeCutoffsInView(readout, viewpoint) : [];
  const itemCount = countItems(detail).left;
  return {
    title: `Arriving at ${detail.checkpoint.name}`,
    body: joinFacts(
      detail.deltaS !== null && formatRoughDelta(detail.deltaS),
      leaveFact(detail, viewpoint),
      cutoff && cutoffLine(cutoff),
      detail.light && describeLight(detail.light, viewpoint),
      itemCount > 0 && `${formatCount(itemCount, "item")} to pick up`,
    ),
  };
}

/** Null once the cutoff no longer stands as the notice says. */
function describeWarning(
  { checkpoint, cutoff }: CheckpointDetail,
  { need }: Readout,
  viewpoint: Viewpoint,
): AlertText | null {
  if (!cutoff?.verdict || cutoff.verdict === "safe") return null;
  return {
    title: `Cutoff ${VERDICT_NAMES[cutoff.verdict]}: ${checkpoint.name}`,
    body: joinFacts(cutoffLine(describeCutoff(cutoff, viewpoint)), need && describeNeed(need, viewpoint)),
  };
}

/** The words for something that has just happened, or null where it needs none. `detail` is the checkpoint that it names. */
export function describeNotice(
  notice: RunNotice,
  readout: Readout,
  detail: CheckpointDetail | null,
  viewpoint: Viewpoint,
): AlertText | null {
  switch (notice.type) {
    case "offCourse": {
      const { title, body } = describeOffCourse(notice.distanceM, viewpoint);
      return { title, body: `${body} Tap for the map.` };
    }
    case "backOnCourse":
      return { title: "Back on course", body: nextFact(readout) };
    case "turnedBack":
      return { title: WRONG_WAY, body: "You are going back along the course." };
    case "turnedRound":
      return { title: describeWayRound(notice.reversed), body: nextFact(readout) };
    case "movingWhilePaused":
      return { title: MOVING_WHILE_PAUSED, body: "Distance and reminders are on hold. Tap to resume." };
    case "movedOnFromNap":
      return notice.isEarly ? { title: "Nap over", body: "You have moved on, so the alarm is off." } : null;
    case "batteryWarning":
      return describeBatteryWarning(notice.warning, viewpoint);
    case "arrived":
      // A checkpoint passed during a GPS gap is already behind the runner.
      return detail && !notice.estimated ? describeArrival(detail, readout, viewpoint) : null;
    case "left":
      if (!detail || notice.untickedLabels.length === 0) return null;
      return describeLeftUnticked(notice.untickedLabels, detail.checkpoint.name);
    case "cutoffWarning":
      return detail && describeWarning(detail, readout, viewpoint);
    case "reminderDue":
    case "reminderMissed":
    case "lapCompleted":
      return null;
  }
}

/** For the moment at which staying longer would cost a cutoff. */
export function describeTimeToLeave(
  here: CheckpointReadout,
  zone: Viewpoint["zone"],
  atMs: number,
): AlertText {
  const time = formatClock(here.latestLeaveMs, zone, atMs);
  return {
    title: `Time to leave ${here.checkpoint.name}`,
    body: `${time} is the latest to leave and make every cutoff.`,
  };
}
