import type { LikelyWindow, SightingFault } from "@ultra/race-engine";
import { formatClock } from "./clockTimes";
import { formatAge, formatCountdown, formatTimeUntil } from "./durations";
import { type FollowerViewpoint, isSilent } from "./followedRun";
import { type FollowedStop, type LabelledTime, labelledTime, type StopFact } from "./followedStops";

export function describeSightingFault(fault: SightingFault, names: ReadonlyMap<string, string>): string {
  switch (fault.kind) {
    case "future":
      return "That time has not come yet.";
    case "leftBeforeArriving":
      return "The time out is before the time in.";
    case "beforeStart":
      return "That is before the start.";
    case "tooSoonAfterStart":
      return "Nobody could run here that soon after the start. Check the station and the time.";
    case "tooSoonAfterPhone":
      return "Nobody could run here that soon from the phone's last position. Check the station and the time.";
    case "clashes":
      return `That does not fit the sighting at ${names.get(fault.withCheckpointId)}. Correct one of the two.`;
  }
}

export interface Deadline {
  time: LabelledTime;
  countdown: StopFact;
}

/** From here on it is time to pack the car. */
const SOON_S = 15 * 60;

/** When the crew must set off for a station. Null once the runner should have been and gone. */
export function describeCrewLeaving(
  atMs: number,
  likely: LikelyWindow,
  view: FollowerViewpoint,
): Deadline | null {
  if (view.nowMs > likely.lateMs) return null;
  const untilS = (atMs - view.nowMs) / 1_000;
  const countdown: StopFact =
    untilS >= 30
      ? { text: formatTimeUntil(untilS), color: untilS <= SOON_S ? "warning" : "text" }
      : view.nowMs < likely.earlyMs
        ? { text: "leave now", color: "behind" }
        : { text: "be there now", color: "behind" };
  return { time: labelledTime("Leave by", atMs, view), countdown };
}

/** The runner's own countdown at a station. An old one says nothing of whether they are still there. */
export function describeRunnerLeaving({ leaveByMs }: FollowedStop, view: FollowerViewpoint): Deadline | null {
  if (leaveByMs === null) return null;
  const untilS = (leaveByMs - view.nowMs) / 1_000;
  const isKnownHere = view.situation === "sighted" || !isSilent(view.situation);
  const overdue: StopFact = isKnownHere
    ? { text: `${formatCountdown(-untilS)} over`, color: "behind" }
    : { text: formatAge(-untilS), color: "muted" };
  return {
    time: labelledTime("Runner out by", leaveByMs, view),
    countdown: untilS > 0 ? { text: `in ${formatCountdown(untilS)}` } : overdue,
  };
}

/** "In 19:43 · out 19:51". */
export function describeSightingTimes(
  { arrivedAtMs, leftAtMs }: { arrivedAtMs: number; leftAtMs: number | null },
  { zone, nowMs }: FollowerViewpoint,
): string {
  const seenIn = `In ${formatClock(arrivedAtMs, zone, nowMs)}`;
  return leftAtMs === null ? seenIn : `${seenIn} · out ${formatClock(leftAtMs, zone, nowMs)}`;
}

export function leavingFact({ time: { label, weekday, time, dayHalf } }: Deadline): StopFact {
  return { text: [label, weekday, time, dayHalf].filter(Boolean).join(" "), color: "text" };
}
