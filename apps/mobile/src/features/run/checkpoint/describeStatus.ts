import {
  distanceParts,
  elevationParts,
  formatTimeSpan,
  formatTimer,
  formatTimeUntil,
  UNKNOWN,
} from "@ultra/presentation";
import type { CheckpointDetail, CheckpointReadout, Visit } from "@ultra/race-engine";
import { deltaNote, type FigureView, type Viewpoint } from "../../../state/run/views";
import {
  bellFigure,
  clockFigure,
  countItems,
  describeCutoff,
  etaFigure,
  likelyNote,
  plannedMs,
  stationClock,
  stoppedS,
  type CutoffView,
} from "../../../state/run/checkpointWords";

export interface StatusView {
  lead: FigureView;
  beside?: FigureView;
  stop?: { text: string; fraction: number };
  /** How the arrival compares with the plan, where no figure says so. */
  arrival?: Pick<FigureView, "note" | "noteColor">;
  facts: FigureView[];
  cutoff: CutoffView | null;
}

type Status = Omit<StatusView, "cutoff">;

/** For a checkpoint that lies behind the runner, whose arrival was undone. */
export const NO_ARRIVAL: FigureView = { label: "In", value: UNKNOWN, note: "no time recorded" };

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
  const { toGoM, climbToGoM, descentToGoM, etaMs, deltaS } = detail;
  const climbs = [
    { label: "Climb", ...elevationParts(climbToGoM, units) },
    { label: "Descent", ...elevationParts(descentToGoM, units) },
  ];
  return {
    lead: { ...etaFigure(detail, viewpoint), note: likelyNote(detail, viewpoint) },
    beside: {
      label: "To go",
      ...distanceParts(toGoM, units),
      note: formatTimeUntil(etaMs && (etaMs - nowMs) / 1_000),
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
  const hereS = Math.floor(stoppedS(visit, viewpoint.nowMs));
  return {
    lead: bellMs === null ? stationClock(detail, visit, viewpoint) : bellFigure(bellMs, viewpoint),
    beside:
      total > 0
        ? { label: "Items left", value: `${left} of ${total}`, color: left ? "text" : "ahead" }
        : undefined,
    stop: plannedStopS
      ? {
          text: `${formatTimer(hereS)} of a ${formatTimeSpan(plannedStopS)} stop`,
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
    return detail.moment === "passed" ? { lead: NO_ARRIVAL, facts: [] } : approaching(detail, viewpoint);
  if (detail.isFinish) return finished(detail, detail.visit, viewpoint);
  return detail.moment === "here"
    ? here(detail, detail.visit, bellMs, viewpoint)
    : passed(detail, detail.visit, viewpoint);
}

/**
 * What matters most about a checkpoint, which differs before the race, on the way, there and afterwards.
 * `bellMs` is the next start for a runner resting in a backyard's camp.
 */
export function describeStatus(
  detail: CheckpointDetail,
  bellMs: number | null,
  viewpoint: Viewpoint,
): StatusView {
  return { ...statusOf(detail, bellMs, viewpoint), cutoff: describeCutoff(detail, viewpoint) };
}
