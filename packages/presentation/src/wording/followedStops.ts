import type { LightAdvice, LikelyWindow } from "@ultra/race-engine";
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
  /** Only the phone or the crew say that a runner has arrived: time passing never does. */
  moment: "passed" | "here" | "next" | "ahead" | "noArrival";
  plannedAtMs: number | null;
  arrivedAtMs: number | null;
  leftAtMs: number | null;
  leaveByMs: number | null;
  /** Passed during a GPS gap or a detour. */
  estimated: boolean;
  /** Reached by car or by a short cut. */
  notRun: boolean;
  /** Its times come from the crew, or are forecast from theirs. */
  seenByCrew: boolean;
  /** Someone is likely to be there who can say whether the runner has come. */
  isWatched: boolean;
  etaMs: number | null;
  isEtaRed: boolean;
  etaGap: EtaGap | null;
  likely: LikelyWindow | null;
  /** When the runner comes round to it again. */
  nextLap: LikelyWindow | null;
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

const AS_SEEN = "as seen by crew";

/** Nobody is late before their window has closed, nor at a place where their passing would go unseen. */
export function findOverdueStop(stops: readonly FollowedStop[], nowMs: number): FollowedStop | undefined {
  return stops.find(({ isWatched, likely }) => isWatched && likely && nowMs > likely.lateMs);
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
  if (stop.moment === "passed") return labelledTime("Passed", null, view);
  if (stop.moment === "here") return labelledTime("Arrived", null, view);
  if (stop.etaMs === null)
    return labelledTime(stop.plannedAtMs === null ? "No time" : "Planned", stop.plannedAtMs, view);
  return { ...labelledTime("ETA", stop.etaMs, view), ...(stop.isEtaRed && { color: "behind" }) };
}

export function stopCountdown(stop: FollowedStop, view: FollowerViewpoint): StopFact | null {
  const { moment, arrivedAtMs, likely, etaMs, plannedAtMs } = stop;
  if ((moment === "passed" || moment === "here") && arrivedAtMs === null) return null;
  const atMs = arrivedAtMs ?? likely?.middleMs ?? etaMs ?? plannedAtMs;
  if (atMs === null || moment === "noArrival") return null;
  const untilS = (atMs - view.nowMs) / 1_000;
  if (moment === "passed") return { text: formatAge(-untilS), color: "muted" };
  if (moment === "here")
    return {
      text: formatAge(-untilS),
      color: isSilent(view.situation) && view.situation !== "sighted" ? "warning" : undefined,
    };
  if (view.situation === "overdue" && findOverdueStop([stop], view.nowMs))
    return { text: "overdue, no signal", color: "behind" };
  if (isSilent(view.situation) && likely && view.nowMs > likely.lateMs && !stop.isWatched)
    return { text: "probably passed", color: "muted" };
  if (etaMs === null && untilS < 0) return null;
  return untilS > -60 || view.nowMs <= (likely?.lateMs ?? 0)
    ? { text: formatTimeUntil(untilS) }
    : { text: `due ${formatAge(-untilS)}`, color: "warning" };
}

/** A verdict ages in silence, and says nothing of a runner who is overdue. */
function cutoffFact(
  { moment, seenByCrew }: FollowedStop,
  cutoff: JudgedCutoff,
  view: FollowerViewpoint,
): StopFact {
  const words = describeCutoff(cutoff, view);
  const isOld = isSilent(view.situation) && moment !== "passed";
  if (!words.margin || (isOld && view.situation === "overdue")) return { text: words.deadline };
  const text = isOld ? `${cutoffLine(words)} when last ${seenByCrew ? "seen" : "heard"}` : cutoffLine(words);
  return { text, ...(isThreatened(cutoff) && { color: words.color }) };
}

function visitFacts(stop: FollowedStop, view: FollowerViewpoint): StopFact[] {
  const { arrivedAtMs, leftAtMs, leaveByMs, plannedAtMs, cutoff } = stop;
  const clock = (atMs: number): string => formatClock(atMs, view.zone, view.nowMs);
  const facts: StopFact[] = [];
  if (leftAtMs !== null && !stop.estimated) facts.push({ text: `Left ${clock(leftAtMs)}` });
  if (leaveByMs !== null)
    facts.push({ text: `${view.isCrew ? "Runner out by" : "Leave by"} ${clock(leaveByMs)}` });
  if (stop.seenByCrew && arrivedAtMs !== null) facts.push({ text: "Seen by crew", color: "text" });
  if (stop.nextLap && !stop.likely)
    facts.push({ text: `Next lap ${formatWindow(stop.nextLap, view.zone, view.nowMs)}`, color: "text" });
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
    stop.seenByCrew && AS_SEEN,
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
  const eta = joinFacts(
    `${stopTime(stop, view).label} ${formatClock(etaMs ?? stop.plannedAtMs, view.zone, view.nowMs)}`,
    stop.seenByCrew && AS_SEEN,
  );
  const text = etaGap ? `${eta} at this pace, but ${ETA_GAP_REASONS[etaGap]}` : eta;
  const etaFact: StopFact = { text, ...(isEtaRed && { color: "behind" }) };
  const hasNoPlace = view.situation === "locating" || view.situation === "waitingForFix";
  return {
    time: { label: "Likely", ...windowParts(likely, view.zone, view.nowMs) },
    facts: [...(hasNoPlace ? [] : [etaFact]), ...visitFacts(stop, view)],
  };
}
