import { formatClock, formatKmOrMiles, formatTimeSpan, formatNearDistance } from "@ultra/presentation";
import type { CheckpointMoment, CheckpointReadout } from "@ultra/race-engine";
import {
  clockFigure,
  describeCutoff,
  etaFigure,
  likelyNote,
  momentName,
  plannedMs,
  stoppedS,
  type CutoffView,
} from "../../../state/run/checkpointWords";
import { arrivalFigure, NO_ARRIVAL } from "../checkpoint/describeStatus";
import { deltaNote, dotted, type FigureView, type Viewpoint } from "../../../state/run/views";

export interface RowView {
  checkpointId: string;
  name: string;
  place: string;
  moment: CheckpointMoment;
  isFinish: boolean;
  note: string | null;
  figure: FigureView;
  cutoff: CutoffView | null;
}

function timing(readout: CheckpointReadout, viewpoint: Viewpoint): Pick<RowView, "note" | "figure"> {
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
        : dotted(
            `Out ${formatClock(visit.leftAtMs, zone, visit.arrivedAtMs)}`,
            formatTimeSpan(stoppedS(visit, nowMs)),
          );
    return { figure: arrivalFigure(readout, visit, viewpoint), note };
  }
  if (moment === "passed") return { figure: NO_ARRIVAL, note: null };
  const toGo = `${formatNearDistance(toGoM, units)} to go`;
  return {
    figure: { ...etaFigure(readout, viewpoint), ...deltaNote(deltaS) },
    note: moment === "next" ? dotted(momentName(readout), toGo, likelyNote(readout, viewpoint)) : toGo,
  };
}

export function describeRow(readout: CheckpointReadout, viewpoint: Viewpoint): RowView {
  const { checkpoint, moment, isFinish } = readout;
  return {
    checkpointId: checkpoint.id,
    name: checkpoint.name,
    place: dotted(
      formatKmOrMiles(checkpoint.distanceM, viewpoint.units),
      checkpoint.crewAccess && "Crew",
      checkpoint.dropBagItems.length > 0 && "Bag",
    ),
    moment,
    isFinish,
    ...timing(readout, viewpoint),
    cutoff: describeCutoff(readout, viewpoint),
  };
}
