import type { NextTask, Readout } from "@ultra/race-engine";
import { bellFigure } from "./checkpoints";
import { describeCutoffsInView, describeHeading, threatOf, verdictColor } from "./cutoffs";
import { deltaParts, formatElapsed, formatTimeUntil } from "./durations";
import { distanceParts, elevationParts, formatNearDistance, paceParts } from "./measures";
import { deltaLabel } from "./newPlan";
import { type FigureView, STANDING_COLORS, type Viewpoint } from "./phrases";
import { UNKNOWN } from "./unknown";

type DescribeFigure = (readout: Readout, viewpoint: Viewpoint) => FigureView | null;

export const RUN_FIGURES = {
  elapsed: ({ elapsedS }) => ({ label: "Elapsed", value: formatElapsed(elapsedS) }),
  // An odometer is read to the hundredth; a place on a mountain course is not known that well.
  distance: ({ distanceM, courseM }, { units }) => ({
    label: "Distance",
    ...distanceParts(distanceM, units, courseM === null ? 2 : 1),
  }),
  pace: ({ paceSPerKm }, { units }) => ({ label: "Pace", ...paceParts(paceSPerKm, units) }),
  gain: ({ elevGainM }, { units }) => ({ label: "Gain", ...elevationParts(elevGainM, units) }),
  loss: ({ elevLossM }, { units }) => ({ label: "Loss", ...elevationParts(elevLossM, units) }),
  delta: ({ deltaS, isPositionStale, newPlan }) => {
    if (deltaS === null) return null;
    const label = deltaLabel(!!newPlan);
    if (isPositionStale) return { label, value: UNKNOWN };
    const { standing, ...parts } = deltaParts(deltaS);
    return { label, ...parts, color: STANDING_COLORS[standing] };
  },
  need: (readout, viewpoint) => {
    const threat = threatOf(readout);
    const cutoff = threat?.cutoff;
    if (!threat || !cutoff?.paces) return null;
    // A nearer cutoff on quicker ground can need a faster pace, so beside one the figure says whose it is.
    const isOnlyCutoff = describeCutoffsInView(readout, viewpoint).length === 1;
    return {
      label: isOnlyCutoff ? "You need" : `To ${threat.checkpoint.name}, you need`,
      ...paceParts(cutoff.paces.neededSPerKm, viewpoint.units),
      color: verdictColor(cutoff.verdict),
      note: describeHeading(cutoff.paces, viewpoint),
    };
  },
  lap: ({ lap }) =>
    lap && { label: "Lap", value: String(lap.current), unit: lap.total ? `of ${lap.total}` : undefined },
  bell: ({ lap }, viewpoint) => (lap?.nextBellMs ? bellFigure(lap.nextBellMs, viewpoint) : null),
} satisfies Record<string, DescribeFigure>;

export function describeTaskDue({ dueAtMs, toGoM }: NextTask, { units, nowMs }: Viewpoint): string {
  if (dueAtMs !== null) return formatTimeUntil((dueAtMs - nowMs) / 1_000);
  return toGoM === null ? "on hold" : `in ${formatNearDistance(toGoM, units)}`;
}
