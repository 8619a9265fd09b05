import type { CheckpointDetail, CheckpointMoment, CheckpointReadout, Visit } from "@ultra/race-engine";
import type { EtaGap } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { type ClockParts, clockParts, formatClock, formatWindow, windowParts } from "./clockTimes";
import { countdownParts } from "./durations";
import { formatElevation } from "./measures";
import { type FigureView, joinFacts, type Viewpoint } from "./phrases";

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

/** Null in a plan that gives no times. */
export function plannedMs({ checkpoint, plannedAtMs }: CheckpointReadout): number | null {
  return checkpoint.plannedElapsedS > 0 ? plannedAtMs : null;
}

function figureOf(label: string, { weekday, time, dayHalf }: ClockParts): FigureView {
  return { label, prefix: weekday, value: time, ...(dayHalf && { unit: dayHalf }) };
}

export function clockFigure(label: string, atMs: number | null, { zone, nowMs }: Viewpoint): FigureView {
  return figureOf(label, clockParts(atMs, zone, nowMs));
}

const ETA_LABELS = {
  pace: "ETA at this pace",
  plan: "ETA at plan pace",
  forecast: "ETA",
  stations: "ETA, no GPS",
} as const;

export const ETA_GAP_REASONS: Record<EtaGap, string> = {
  climb: "climb ahead",
  descent: "descent ahead",
  lessClimb: "less climb ahead",
  quickSpell: "quick spell lately",
  slowSpell: "slow spell lately",
};

export const BY_STATION_TIMES = "By station times";

/** Whether the runner's taps stand in for a dead GPS. */
export function isReckoned(reading: CheckpointReadout | null): boolean {
  return reading?.etaBy === "stations";
}

/** From a stale position alone there is none to give. */
export function shownEtaMs(reading: CheckpointReadout): number | null {
  return reading.isPositionStale && !isReckoned(reading) ? null : reading.etaMs;
}

/** The next checkpoint's ETA goes by pace alone. Saying so explains why the likely window may not hold it. */
export function etaFigure(readout: CheckpointReadout, viewpoint: Viewpoint): FigureView {
  return {
    ...clockFigure(ETA_LABELS[readout.etaBy], shownEtaMs(readout), viewpoint),
    color: readout.isEtaRed ? "behind" : "text",
  };
}

/** Stands under the ETA, which has already named the day. */
export function likelyNote(readout: CheckpointReadout, { zone, nowMs }: Viewpoint): string | null {
  const { likely, etaGap } = readout;
  // The window has been held at the present, and the runner may have gone through long ago.
  if (likely && shownEtaMs(readout) === null && likely.earlyMs <= nowMs)
    return `passed, or by ${formatClock(likely.lateMs, zone, nowMs)}`;
  const window = likely && `likely ${formatWindow(likely, zone, shownEtaMs(readout) ?? nowMs)}`;
  return window && etaGap ? `${window}, ${ETA_GAP_REASONS[etaGap]}` : window;
}

export interface ArrivalFigures {
  eta: FigureView;
  /** Set when the ETA lies outside the likely window, which is then to be shown as large as the ETA. */
  window?: FigureView;
}

export function arrivalFigures(readout: CheckpointReadout, viewpoint: Viewpoint): ArrivalFigures {
  const { likely, etaGap, etaMs } = readout;
  const eta = etaFigure(readout, viewpoint);
  if (!etaGap) return { eta: { ...eta, note: likelyNote(readout, viewpoint) } };
  const label = `Likely, ${ETA_GAP_REASONS[etaGap]}`;
  return { eta, window: figureOf(label, windowParts(likely, viewpoint.zone, etaMs ?? viewpoint.nowMs)) };
}

export function describeClimb(
  climbM: number | null,
  descentM: number | null,
  { units }: Viewpoint,
): string | null {
  if (climbM === null) return null;
  return joinFacts(`${formatElevation(climbM, units)} up`, `${formatElevation(descentM, units)} down`);
}

export function secondsUntil(atMs: number, { nowMs }: Viewpoint): number {
  return Math.ceil((atMs - nowMs) / 1_000);
}

const LAST_CALL_MS = 3 * MINUTE_MS;

export function bellFigure(bellMs: number, viewpoint: Viewpoint): FigureView {
  const color = bellMs - viewpoint.nowMs <= LAST_CALL_MS ? "behind" : "text";
  return {
    label: "Next start in",
    ...countdownParts(secondsUntil(bellMs, viewpoint)),
    color,
    testID: "run-bell",
  };
}

export function stoppedS({ arrivedAtMs, leftAtMs }: Visit, nowMs: number): number {
  return ((leftAtMs ?? nowMs) - arrivedAtMs) / 1_000;
}

/** Whether it is a cutoff, and not the plan, that sets the time to leave. */
export function leavesForCutoff({ leaveByMs, latestLeaveMs }: CheckpointReadout): boolean {
  return leaveByMs !== null && leaveByMs === latestLeaveMs;
}

/** What to do in a station that has closed. */
export function closedAdvice({ moment, isFinish, cutoff }: CheckpointReadout): string | null {
  return moment === "here" && !isFinish && cutoff?.verdict === "closed"
    ? "Ask the staff if you may go on"
    : null;
}

/** The clock to watch in a station. */
export function stationClock(here: CheckpointReadout, visit: Visit, viewpoint: Viewpoint): FigureView {
  const { zone, nowMs } = viewpoint;
  const { leaveByMs } = here;
  if (here.isPositionStale) return clockFigure("Arrived", visit.arrivedAtMs, viewpoint);
  if (leaveByMs === null) {
    const note = `since ${formatClock(visit.arrivedAtMs, zone, nowMs)}`;
    return { label: "Time here", ...countdownParts(Math.floor(stoppedS(visit, nowMs))), note };
  }
  const leftS = secondsUntil(leaveByMs, viewpoint);
  const note = `leave by ${formatClock(leaveByMs, zone, nowMs)}`;
  if (leavesForCutoff(here)) {
    if (leftS <= 0) return { label: "For the cutoff", value: "Leave now", color: "behind" };
    const color = leaveByMs - nowMs <= LAST_CALL_MS ? "behind" : "warning";
    return { label: "You can stay", ...countdownParts(leftS), color, note };
  }
  if (leftS >= 0) return { label: "Leave in", ...countdownParts(leftS), color: "accent", note };
  return { label: "Over planned stop", ...countdownParts(-leftS), color: "behind", note };
}

export function countItems({ grabItems, dropBagItems }: CheckpointDetail): { left: number; total: number } {
  const items = [...grabItems, ...dropBagItems];
  return { left: items.filter(({ checked }) => !checked).length, total: items.length };
}
