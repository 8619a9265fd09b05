import type { CheckpointDetail, CheckpointReadout, Readout, Visit } from "@ultra/race-engine";
import {
  arrivalFigures,
  bellFigure,
  clockFigure,
  closedAdvice,
  countItems,
  isReckoned,
  leavesForCutoff,
  plannedMs,
  shownEtaMs,
  stationClock,
  stoppedS,
} from "./checkpoints";
import { formatClock } from "./clockTimes";
import {
  type CutoffView,
  describeCutoff,
  describeCutoffsInView,
  describeNeed,
  isThreatened,
} from "./cutoffs";
import { formatCountdown, formatTimeSpan, formatTimeUntil } from "./durations";
import { distanceParts, elevationParts } from "./measures";
import { deltaNote, type FigureView, type Viewpoint } from "./phrases";
import { UNKNOWN } from "./unknown";

export interface StatusView {
  lead: FigureView;
  /** As large as the lead, and under it. */
  window?: FigureView;
  beside?: FigureView;
  stop?: { text: string; fraction: number };
  /** How the arrival compares with the plan, where no figure says so. */
  arrival?: Pick<FigureView, "note" | "noteColor">;
  facts: FigureView[];
  /** Its own, and for the station that the runner is in, a threatened one further on. */
  cutoffs: CutoffView[];
  /** What the cutoffs ask of the runner. */
  advice: string[];
}

type Status = Omit<StatusView, "cutoffs" | "advice">;

/** For a checkpoint that lies behind the runner, whose arrival was undone or was not on foot. */
export function noArrivalFigure({ notRun }: CheckpointReadout): FigureView {
  return { label: "In", value: UNKNOWN, note: notRun ? "not run" : "no time recorded" };
}

export function arrivalFigure({ deltaS }: CheckpointReadout, visit: Visit, viewpoint: Viewpoint): FigureView {
  return {
    ...clockFigure(visit.estimated ? "In, estimated" : "In", visit.arrivedAtMs, viewpoint),
    ...deltaNote(deltaS),
  };
}

function plannedStop({ checkpoint }: CheckpointReadout): FigureView | undefined {
  return checkpoint.plannedStopS
    ? { label: "Planned stop", value: formatTimeSpan(checkpoint.plannedStopS) }
    : undefined;
}

function beforeRace(detail: CheckpointDetail, viewpoint: Viewpoint): Status {
  const { plannedElapsedS } = detail.checkpoint;
  const note = plannedElapsedS > 0 ? `${formatTimeSpan(plannedElapsedS)} from the start` : null;
  return {
    lead: { ...clockFigure("Planned arrival", plannedMs(detail), viewpoint), note },
    beside: plannedStop(detail),
    facts: [],
  };
}

function approaching(detail: CheckpointDetail, viewpoint: Viewpoint): Status {
  const { units, nowMs } = viewpoint;
  const { toGoM, climbToGoM, descentToGoM, deltaS } = detail;
  const etaMs = shownEtaMs(detail);
  const { eta, window } = arrivalFigures(detail, viewpoint);
  const climbs = [
    { label: "Climb", ...elevationParts(climbToGoM, units) },
    { label: "Descent", ...elevationParts(descentToGoM, units) },
  ];
  return {
    lead: eta,
    window,
    beside: {
      label: "To go",
      ...distanceParts(toGoM, units),
      note: etaMs === null ? null : formatTimeUntil((etaMs - nowMs) / 1_000),
    },
    facts: [
      { ...clockFigure("Planned", plannedMs(detail), viewpoint), ...deltaNote(deltaS) },
      ...(climbToGoM === null ? [] : climbs),
    ],
  };
}

function here(detail: CheckpointDetail, visit: Visit, bellMs: number | null, viewpoint: Viewpoint): Status {
  const { left, total } = countItems(detail);
  const { plannedStopS } = detail.checkpoint;
  const hasWholeStop =
    !detail.isPositionStale &&
    !closedAdvice(detail) &&
    !(leavesForCutoff(detail) && detail.leaveByMs! < visit.arrivedAtMs + 1_000 * (plannedStopS ?? 0));
  const hereS = Math.floor(stoppedS(visit, viewpoint.nowMs));
  return {
    lead: bellMs === null ? stationClock(detail, visit, viewpoint) : bellFigure(bellMs, viewpoint),
    beside:
      total > 0
        ? { label: "Items left", value: `${left} of ${total}`, color: left ? "text" : "ahead" }
        : undefined,
    stop:
      plannedStopS && hasWholeStop
        ? {
            text: `${formatCountdown(hereS)} of a ${formatTimeSpan(plannedStopS)} stop`,
            fraction: hereS / plannedStopS,
          }
        : undefined,
    arrival: detail.deltaS === null ? undefined : deltaNote(detail.deltaS),
    facts: [],
  };
}

function passed(detail: CheckpointDetail, visit: Visit, viewpoint: Viewpoint): Status {
  const planned = plannedStop(detail);
  return {
    lead: arrivalFigure(detail, visit, viewpoint),
    beside: clockFigure("Out", visit.leftAtMs, viewpoint),
    facts: [
      clockFigure("Planned", plannedMs(detail), viewpoint),
      { label: "Stopped", value: formatTimeSpan(stoppedS(visit, viewpoint.nowMs)) },
      ...(planned ? [planned] : []),
    ],
  };
}

function finished(detail: CheckpointDetail, visit: Visit, viewpoint: Viewpoint): Status {
  return {
    lead: arrivalFigure(detail, visit, viewpoint),
    beside: clockFigure("Planned", plannedMs(detail), viewpoint),
    facts: [],
  };
}

function statusOf(detail: CheckpointDetail, bellMs: number | null, viewpoint: Viewpoint): Status {
  if (detail.moment === "beforeRace") return beforeRace(detail, viewpoint);
  if (!detail.visit)
    return detail.moment === "passed" || detail.notRun
      ? { lead: noArrivalFigure(detail), facts: [] }
      : approaching(detail, viewpoint);
  if (detail.isFinish) return finished(detail, detail.visit, viewpoint);
  return detail.moment === "here"
    ? here(detail, detail.visit, bellMs, viewpoint)
    : passed(detail, detail.visit, viewpoint);
}

function adviceFor(detail: CheckpointDetail, run: Readout | null, viewpoint: Viewpoint): string[] {
  const { moment, cutoff, latestLeaveMs, leaveByMs, isPositionStale, likely } = detail;
  const need = (moment === "here" || (isThreatened(cutoff) && cutoff?.paces)) && run?.need;
  // One that falls before the runner can be there is no time to leave at.
  const tellsLatest =
    latestLeaveMs !== null &&
    latestLeaveMs !== leaveByMs &&
    latestLeaveMs !== cutoff?.atMs &&
    (!isPositionStale || isReckoned(detail)) &&
    latestLeaveMs >= (likely?.earlyMs ?? 0);
  return [
    closedAdvice(detail),
    need && `You ${describeNeed(need, viewpoint)}`,
    tellsLatest &&
      `Leave by ${formatClock(latestLeaveMs, viewpoint.zone, viewpoint.nowMs)} at the latest, to make every cutoff`,
  ].filter((line): line is string => !!line);
}

/**
 * What matters most about a checkpoint, which differs before the race, on the way, there and afterwards.
 * `run` is the readout of the race, while it is being run.
 */
export function describeStatus(
  detail: CheckpointDetail,
  run: Readout | null,
  viewpoint: Viewpoint,
): StatusView {
  const bellMs = run?.lap?.resting ? run.lap.nextBellMs : null;
  const isThere = run && detail.moment === "here";
  return {
    ...statusOf(detail, bellMs, viewpoint),
    cutoffs: isThere
      ? describeCutoffsInView(run, viewpoint)
      : detail.cutoff
        ? [describeCutoff(detail.cutoff, viewpoint)]
        : [],
    advice: adviceFor(detail, run, viewpoint),
  };
}
