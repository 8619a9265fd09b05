import type { CheckpointReadout, Readout } from "@ultra/race-engine";
import {
  arrivalFigures,
  bellFigure,
  BY_STATION_TIMES,
  closedAdvice,
  describeClimb,
  isReckoned,
  momentName,
  secondsUntil,
  shownEtaMs,
  stationClock,
} from "./checkpoints";
import { formatClock } from "./clockTimes";
import { countdownParts, formatElapsed, formatTimeSpan } from "./durations";
import { formatNearDistance } from "./measures";
import { formatCount } from "./numbers";
import { describeFinishLine, PHASE_NAMES } from "./phases";
import { type FigureView, joinFacts, type Viewpoint } from "./phrases";

export interface HeadlineView {
  label: string;
  title: string;
  /** The checkpoint that a tap opens. */
  checkpointId?: string;
  countdown?: string;
  note?: string | null;
  figure?: FigureView;
  /** As large as the figure, and under it. */
  window?: FigureView;
}

export function describeLapsDone({ lap }: Readout): string {
  return `${formatCount(lap?.completed ?? 0, "lap")} done`;
}

export function describeNextLap({ lap }: Readout, { zone, nowMs }: Viewpoint): string {
  return `Lap ${lap?.current} starts at ${formatClock(lap?.nextBellMs, zone, nowMs)}`;
}

function onTheWay(next: CheckpointReadout, { legProgress }: Readout, viewpoint: Viewpoint): HeadlineView {
  const { checkpoint, isFinish, toGoM } = next;
  const etaMs = next.isPositionStale ? null : next.etaMs;
  const { eta, window } = arrivalFigures(next, viewpoint);
  const toGo = formatNearDistance(toGoM, viewpoint.units);
  const staleNote = legProgress === 0 ? "the whole leg" : "when last seen";
  return {
    label: isFinish ? "Last leg" : "Next checkpoint",
    title: checkpoint.name,
    checkpointId: checkpoint.id,
    countdown: joinFacts(toGo, etaMs !== null && formatTimeSpan((etaMs - viewpoint.nowMs) / 1_000)),
    note: next.isPositionStale ? staleNote : describeClimb(next.climbToGoM, next.descentToGoM, viewpoint),
    figure: { ...eta, testID: "run-eta" },
    window,
  };
}

function inTheStation(here: CheckpointReadout, next: Readout["next"], viewpoint: Viewpoint): HeadlineView {
  const { units, zone, nowMs } = viewpoint;
  const etaMs = next && shownEtaMs(next);
  return {
    label: momentName(here),
    title: here.checkpoint.name,
    checkpointId: here.checkpoint.id,
    note:
      closedAdvice(here) ??
      (next &&
        joinFacts(
          `Then ${next.checkpoint.name}`,
          formatNearDistance(next.toGoM, units),
          etaMs !== null && `ETA ${formatClock(etaMs, zone, nowMs)}`,
        )),
    figure: stationClock(here, here.visit!, viewpoint),
  };
}

function atThePlace(readout: Readout, viewpoint: Viewpoint): HeadlineView | null {
  const { here, next } = readout;
  return here?.visit ? inTheStation(here, next, viewpoint) : next && onTheWay(next, readout, viewpoint);
}

/** The one thing that a runner on a plan most needs to know now. */
export function describeHeadline(readout: Readout, viewpoint: Viewpoint): HeadlineView | null {
  const { startedAtMs, elapsedS, reachedFinish, here, next, lap } = readout;
  switch (readout.phase) {
    case "beforeStart":
      return {
        label: "Ready",
        title: `Start at ${formatClock(startedAtMs, viewpoint.zone, viewpoint.nowMs)}`,
        checkpointId: next?.checkpoint.id,
        note: "The clock starts by itself.",
        figure: {
          label: "Starts in",
          ...countdownParts(secondsUntil(startedAtMs, viewpoint)),
          color: "accent",
          testID: "run-gun",
        },
      };
    case "atFinish":
      return {
        label: "Finish line",
        title: describeFinishLine(readout, viewpoint.units),
        checkpointId: here?.checkpoint.id,
        countdown: reachedFinish && !here?.arriving ? `in ${formatElapsed(elapsedS)}` : undefined,
        note: "Hold the button below to finish and see your summary.",
      };
    case "locating": {
      const place = atThePlace(readout, viewpoint);
      return place && { ...place, label: isReckoned(next) ? BY_STATION_TIMES : PHASE_NAMES.locating.text };
    }
    // A nap, a pause and a wrong turn each have a banner, so the place stays in view under it.
    case "sleeping":
    case "paused":
    case "offCourse":
    case "resting":
    case "atStation":
    case "running":
      if (!lap?.resting || lap.nextBellMs === null) return atThePlace(readout, viewpoint);
      return {
        label: "In camp",
        title: describeLapsDone(readout),
        checkpointId: here?.checkpoint.id,
        note: describeNextLap(readout, viewpoint),
        figure: bellFigure(lap.nextBellMs, viewpoint),
      };
    case "finished":
      return null;
  }
}
