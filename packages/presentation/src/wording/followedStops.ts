import type { LightAdvice } from "@ultra/race-engine";
import type { EtaGap, FollowedCheckpoint } from "@ultra/schema";
import type { ColorRole } from "../tokens";
import { ETA_GAP_REASONS } from "./checkpoints";
import { type ClockParts, clockParts, formatClock, formatWindow, windowParts } from "./clockTimes";
import { cutoffLine, describeCutoff, isThreatened, type JudgedCutoff } from "./cutoffs";
import { formatAge, formatTimeUntil } from "./durations";
import { type FollowerViewpoint, isSilent } from "./followedRun";
import { formatKmOrMiles, formatNearDistance } from "./measures";
import { describeLightToCrew } from "./night";
import { joinFacts, roughDeltaText } from "./phrases";

/** A checkpoint of the plan, joined with what the phone last said about it. */
export interface FollowedStop {
  checkpoint: FollowedCheckpoint;
  /** Only the phone says that a runner has arrived: time passing never does. */
  moment: "passed" | "here" | "next" | "ahead" | "noArrival";
  plannedAtMs: number | null;
  arrivedAtMs: number | null;
  leftAtMs: number | null;
  leaveByMs: number | null;
  /** Passed during a GPS gap or a detour. */
  estimated: boolean;
  /** Reached by car or by a short cut. */
  notRun: boolean;
  etaMs: number | null;
  isEtaRed: boolean;
  etaGap: EtaGap | null;
  likely: { earlyMs: number; middleMs: number; lateMs: number } | null;
  cutoff: JudgedCutoff | null;
  toGoM: number | null;
  isDark: boolean;
  light: LightAdvice | null;
}

/** With no colour, it takes that of the place where it stands. */
export interface StopFact {
  text: string;
  color?: ColorRole;
}

export interface LabelledTime extends ClockParts {
  label: string;
  color?: ColorRole;
}

export function describeWhereabouts(
  { checkpoint, toGoM }: FollowedStop,
  { units, situation }: FollowerViewpoint,
): string {
  if (toGoM === null) return `At ${formatKmOrMiles(checkpoint.distanceM, units)}`;
  return `${isSilent(situation) ? "Had " : ""}${formatNearDistance(toGoM, units)} to go`;
}

export function labelledTime(
  label: string,
  atMs: number | null,
  { zone, nowMs }: FollowerViewpoint,
): LabelledTime {
  return { label, ...clockParts(atMs, zone, nowMs) };
}

/** The one time that matters most for a stop, and what kind of time it is. */
export function stopTime(stop: FollowedStop, view: FollowerViewpoint): LabelledTime {
  if (stop.arrivedAtMs !== null)
    return labelledTime(stop.estimated ? "Passed about" : "Arrived", stop.arrivedAtMs, view);
  if (stop.moment === "noArrival") return labelledTime("No arrival", null, view);
  if (stop.etaMs === null) return labelledTime("Planned", stop.plannedAtMs, view);
  return { ...labelledTime("ETA", stop.etaMs, view), ...(stop.isEtaRed && { color: "behind" }) };
}

export function stopCountdown(stop: FollowedStop, view: FollowerViewpoint): StopFact | null {
  const { moment, arrivedAtMs, likely, etaMs, plannedAtMs } = stop;
  const atMs = arrivedAtMs ?? likely?.middleMs ?? etaMs ?? plannedAtMs;
  if (atMs === null || moment === "noArrival") return null;
  const untilS = (atMs - view.nowMs) / 1_000;
  if (moment === "passed") return { text: formatAge(-untilS), color: "muted" };
  if (moment === "here")
    return { text: formatAge(-untilS), color: isSilent(view.situation) ? "warning" : undefined };
  if (etaMs === null && untilS < 0) return null;
  if (untilS < 0 && view.situation === "overdue") return { text: "overdue, no signal", color: "behind" };
  return untilS > -60 || view.nowMs <= (likely?.lateMs ?? 0)
    ? { text: formatTimeUntil(untilS) }
    : { text: `due ${formatAge(-untilS)}`, color: "warning" };
}

/** A verdict ages in silence, and says nothing of a runner who is overdue. */
function cutoffFact({ moment }: FollowedStop, cutoff: JudgedCutoff, view: FollowerViewpoint): StopFact {
  const words = describeCutoff(cutoff, view);
  const isOld = isSilent(view.situation) && moment !== "passed";
  if (!words.margin || (isOld && view.situation === "overdue")) return { text: words.deadline };
  const text = isOld ? `${cutoffLine(words)} when last heard` : cutoffLine(words);
  return { text, ...(isThreatened(cutoff) && { color: words.color }) };
}

function visitFacts(stop: FollowedStop, view: FollowerViewpoint): StopFact[] {
  const { arrivedAtMs, leftAtMs, leaveByMs, plannedAtMs, cutoff } = stop;
  const clock = (atMs: number): string => formatClock(atMs, view.zone, view.nowMs);
  const facts: StopFact[] = [];
  if (leftAtMs !== null && !stop.estimated) facts.push({ text: `Left ${clock(leftAtMs)}` });
  if (leaveByMs !== null) facts.push({ text: `Leave by ${clock(leaveByMs)}` });
  if (stop.notRun) facts.push({ text: "Not run to", color: "warning" });
  else if (arrivedAtMs !== null && plannedAtMs !== null)
    facts.push(roughDeltaText((arrivedAtMs - plannedAtMs) / 1_000));
  if (cutoff) facts.push(cutoffFact(stop, cutoff, view));
  if (stop.light) facts.push({ text: describeLightToCrew(stop.light, view), color: "text" });
  return facts;
}

/** The smaller facts under `stopTime`. */
export function stopFacts(stop: FollowedStop, view: FollowerViewpoint): StopFact[] {
  const { likely, etaGap } = stop;
  if (!likely) return visitFacts(stop, view);
  const text = joinFacts(
    `Likely ${formatWindow(likely, view.zone, view.nowMs)}`,
    etaGap && ETA_GAP_REASONS[etaGap],
  );
  return [{ text, ...(etaGap && { color: "text" }) }, ...visitFacts(stop, view)];
}

/** For a stop with a card of its own. The window leads, since it sees the ground ahead and the ETA does not. */
export function describeStopCard(
  stop: FollowedStop,
  view: FollowerViewpoint,
): { time: LabelledTime; facts: StopFact[] } {
  const { likely, etaMs, etaGap, isEtaRed } = stop;
  if (!likely) return { time: stopTime(stop, view), facts: stopFacts(stop, view) };
  const eta = `ETA ${formatClock(etaMs, view.zone, view.nowMs)}`;
  const text = etaGap ? `${eta} at this pace, but ${ETA_GAP_REASONS[etaGap]}` : eta;
  const etaFact: StopFact = { text, ...(isEtaRed && { color: "behind" }) };
  return {
    time: { label: "Likely", ...windowParts(likely, view.zone, view.nowMs) },
    facts: [...(view.situation === "locating" ? [] : [etaFact]), ...visitFacts(stop, view)],
  };
}
