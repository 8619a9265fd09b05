import {
  formatClock,
  formatCount,
  formatKmOrMiles,
  formatElapsed,
  formatNearDistance,
  formatTimeSpan,
} from "@ultra/presentation";
import type { CheckpointReadout, Readout, Visit } from "@ultra/race-engine";
import {
  bellFigure,
  countdownTo,
  describeClimb,
  etaFigure,
  likelyNote,
  momentName,
  stationClock,
} from "../../../state/run/checkpointWords";
import { dotted, type FigureView, type Viewpoint } from "../../../state/run/views";

export interface HeadlineView {
  label: string;
  title: string;
  /** The checkpoint that a tap opens. */
  checkpointId?: string;
  countdown?: string;
  note?: string | null;
  figure?: FigureView;
}

function onTheWay(next: CheckpointReadout, viewpoint: Viewpoint): HeadlineView {
  const { checkpoint, isFinish, toGoM, etaMs } = next;
  const untilS = etaMs && (etaMs - viewpoint.nowMs) / 1_000;
  return {
    label: isFinish ? "Last leg" : "Next checkpoint",
    title: checkpoint.name,
    checkpointId: checkpoint.id,
    countdown: dotted(formatNearDistance(toGoM, viewpoint.units), untilS !== null && formatTimeSpan(untilS)),
    note: describeClimb(next.climbToGoM, next.descentToGoM, viewpoint),
    figure: { ...etaFigure(next, viewpoint), note: likelyNote(next, viewpoint), testID: "run-eta" },
  };
}

function inTheStation(
  here: CheckpointReadout,
  visit: Visit,
  next: Readout["next"],
  viewpoint: Viewpoint,
): HeadlineView {
  const { units, zone, nowMs } = viewpoint;
  return {
    label: momentName(here),
    title: here.checkpoint.name,
    checkpointId: here.checkpoint.id,
    note:
      next &&
      dotted(
        `Then ${next.checkpoint.name}`,
        formatNearDistance(next.toGoM, units),
        `ETA ${formatClock(next.etaMs, zone, nowMs)} if you leave now`,
      ),
    figure: stationClock(here, visit, viewpoint),
  };
}

function atTheLine(
  here: CheckpointReadout,
  visit: Visit,
  { reachedFinish, skippedM, startedAtMs }: Readout,
  { units }: Viewpoint,
): HeadlineView {
  const line = {
    label: "Finish line",
    checkpointId: here.checkpoint.id,
    note: "Hold the button below to finish and see your summary.",
  };
  if (!reachedFinish) return { ...line, title: `${formatKmOrMiles(skippedM, units)} of the course not run` };
  if (here.arriving) return { ...line, title: "Nearly there" };
  return {
    ...line,
    title: "You made it",
    countdown: `in ${formatElapsed((visit.arrivedAtMs - startedAtMs) / 1_000)}`,
  };
}

/** The one thing that a runner on a plan most needs to know now. */
export function describeHeadline(readout: Readout, viewpoint: Viewpoint): HeadlineView | null {
  const { startedAtMs, here, next, lap } = readout;
  const { zone, nowMs } = viewpoint;
  if (nowMs < startedAtMs) {
    return {
      label: "Ready",
      title: `Start at ${formatClock(startedAtMs, zone, nowMs)}`,
      checkpointId: next?.checkpoint.id,
      note: "The clock starts by itself.",
      figure: {
        label: "Starts in",
        value: countdownTo(startedAtMs, nowMs),
        color: "accent",
        testID: "run-gun",
      },
    };
  }
  if (here?.visit && here.isFinish) return atTheLine(here, here.visit, readout, viewpoint);
  if (lap?.resting && lap.nextBellMs !== null) {
    return {
      label: "In camp",
      title: `${formatCount(lap.completed, "lap")} done`,
      checkpointId: here?.checkpoint.id,
      note: `Lap ${lap.current} starts at ${formatClock(lap.nextBellMs, zone, nowMs)}`,
      figure: bellFigure(lap.nextBellMs, viewpoint),
    };
  }
  if (here?.visit) return inTheStation(here, here.visit, next, viewpoint);
  return next && onTheWay(next, viewpoint);
}
