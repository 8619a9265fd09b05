import {
  clockParts,
  formatClock,
  formatElevation,
  describeCutoff as describeJudged,
  type CutoffView,
  formatTimer,
  formatWindow,
} from "@ultra/presentation";
import type { CheckpointDetail, CheckpointMoment, CheckpointReadout, Visit } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { dotted, type FigureView, type Viewpoint } from "./views";

// The words that the run screen, the timeline and the checkpoint screen have in common.

const MOMENT_NAMES: Record<CheckpointMoment, string> = {
  beforeRace: "Planned",
  ahead: "Still to come",
  next: "Next",
  here: "Here now",
  passed: "Passed",
};

export function momentName({ moment, arriving }: CheckpointReadout): string {
  return arriving ? "Arriving" : MOMENT_NAMES[moment];
}

export type { CutoffView };

export function describeCutoff({ cutoff }: CheckpointReadout, viewpoint: Viewpoint): CutoffView | null {
  return cutoff && describeJudged(cutoff, viewpoint);
}

/** Null in a plan that gives no times. */
export function plannedMs({ checkpoint, plannedAtMs }: CheckpointReadout): number | null {
  return checkpoint.plannedElapsedS > 0 ? plannedAtMs : null;
}

export function clockFigure(label: string, atMs: number | null, { zone, nowMs }: Viewpoint): FigureView {
  const { weekday, time } = clockParts(atMs, zone, nowMs);
  return { label, prefix: weekday, value: time };
}

const ETA_LABELS = { pace: "ETA at this pace", plan: "ETA at plan pace", forecast: "ETA" } as const;

/** The next checkpoint's ETA goes by pace alone. Saying so explains why the likely window may not hold it. */
export function etaFigure({ etaMs, etaBy, isEtaRed }: CheckpointReadout, viewpoint: Viewpoint): FigureView {
  return {
    ...clockFigure(ETA_LABELS[etaBy], etaMs, viewpoint),
    color: isEtaRed ? "behind" : "text",
  };
}

/** Stands under the ETA, which has already named the day. */
export function likelyNote({ likely, etaMs }: CheckpointReadout, { zone, nowMs }: Viewpoint): string | null {
  return likely && `likely ${formatWindow(likely, zone, etaMs ?? nowMs)}`;
}

export function describeClimb(
  climbM: number | null,
  descentM: number | null,
  { units }: Viewpoint,
): string | null {
  if (climbM === null) return null;
  return dotted(`${formatElevation(climbM, units)} up`, `${formatElevation(descentM, units)} down`);
}

export function countdownTo(atMs: number, nowMs: number): string {
  return formatTimer(Math.ceil((atMs - nowMs) / 1_000));
}

const LAST_CALL_MS = 3 * MINUTE_MS;

export function bellFigure(bellMs: number, { nowMs }: Viewpoint): FigureView {
  const color = bellMs - nowMs <= LAST_CALL_MS ? "behind" : "text";
  return { label: "Next start in", value: countdownTo(bellMs, nowMs), color, testID: "run-bell" };
}

export function stoppedS({ arrivedAtMs, leftAtMs }: Visit, nowMs: number): number {
  return ((leftAtMs ?? nowMs) - arrivedAtMs) / 1_000;
}

/** The clock to watch in a station. Counting down to a distant cutoff would invite a long sit. */
export function stationClock(here: CheckpointReadout, visit: Visit, { zone, nowMs }: Viewpoint): FigureView {
  const { leaveByMs } = here;
  const cutoffIsNear = leaveByMs === here.latestLeaveMs;
  if (leaveByMs === null) {
    const note = `since ${formatClock(visit.arrivedAtMs, zone, nowMs)}`;
    return { label: "Time here", value: formatTimer(stoppedS(visit, nowMs)), note };
  }
  const leftS = Math.ceil((leaveByMs - nowMs) / 1_000);
  const note = `leave by ${formatClock(leaveByMs, zone, nowMs)}`;
  return leftS >= 0
    ? { label: "Leave in", value: formatTimer(leftS), color: cutoffIsNear ? "behind" : "accent", note }
    : { label: "Leave now", value: formatTimer(-leftS), unit: "over", color: "behind", note };
}

export function countItems({ grabItems, dropBagItems }: CheckpointDetail): { left: number; total: number } {
  const items = [...grabItems, ...dropBagItems];
  return { left: items.filter(({ checked }) => !checked).length, total: items.length };
}
