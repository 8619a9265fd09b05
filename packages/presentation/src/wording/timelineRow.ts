import type { CheckpointMoment, CheckpointReadout } from "@ultra/race-engine";
import { clockFigure, etaFigure, likelyNote, momentName, plannedMs, stoppedS } from "./checkpoints";
import { arrivalFigure, noArrivalFigure } from "./checkpointStatus";
import { formatClock } from "./clockTimes";
import { type CutoffView, describeCutoff } from "./cutoffs";
import { formatTimeSpan } from "./durations";
import { formatKmOrMiles, formatNearDistance } from "./measures";
import { describeLight, IN_THE_DARK } from "./night";
import { deltaNote, type FigureView, joinFacts, type Viewpoint } from "./phrases";

export interface TimelineRowView {
  checkpointId: string;
  name: string;
  place: string;
  moment: CheckpointMoment;
  isFinish: boolean;
  note: string | null;
  figure: FigureView;
  cutoff: CutoffView | null;
  light: string | null;
}

function timing(readout: CheckpointReadout, viewpoint: Viewpoint): Pick<TimelineRowView, "note" | "figure"> {
  const { checkpoint, moment, visit, deltaS, toGoM } = readout;
  const { units, zone, nowMs } = viewpoint;
  if (moment === "beforeRace") {
    const atMs = plannedMs(readout);
    const note = atMs === null ? null : `after ${formatTimeSpan(checkpoint.plannedElapsedS)}`;
    return { figure: clockFigure("Planned", atMs, viewpoint), note };
  }
  if (visit) {
    const note =
      visit.leftAtMs === null
        ? momentName(readout)
        : joinFacts(
            `Out ${formatClock(visit.leftAtMs, zone, visit.arrivedAtMs)}`,
            formatTimeSpan(stoppedS(visit, nowMs)),
          );
    return { figure: arrivalFigure(readout, visit, viewpoint), note };
  }
  if (moment === "passed" || readout.notRun) return { figure: noArrivalFigure(readout), note: null };
  const toGo = `${formatNearDistance(toGoM, units)} to go`;
  return {
    figure: { ...etaFigure(readout, viewpoint), ...deltaNote(deltaS) },
    note: moment === "next" ? joinFacts(momentName(readout), toGo, likelyNote(readout, viewpoint)) : toGo,
  };
}

export function describeTimelineRow(readout: CheckpointReadout, viewpoint: Viewpoint): TimelineRowView {
  const { checkpoint, moment, isFinish } = readout;
  return {
    checkpointId: checkpoint.id,
    name: checkpoint.name,
    place: joinFacts(
      formatKmOrMiles(checkpoint.distanceM, viewpoint.units),
      checkpoint.crewAccess && "Crew",
      checkpoint.dropBagItems.length > 0 && "Bag",
      readout.isDark && IN_THE_DARK,
    ),
    moment,
    isFinish,
    ...timing(readout, viewpoint),
    cutoff: readout.cutoff && describeCutoff(readout.cutoff, viewpoint),
    light: readout.light && describeLight(readout.light, viewpoint),
  };
}
