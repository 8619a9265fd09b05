import type { NextTask, Readout } from "@ultra/race-engine";
import { bellFigure } from "./checkpoints";
import { describeHeading, verdictColor } from "./cutoffs";
import { deltaParts, formatElapsed, formatTimeUntil } from "./durations";
import { distanceParts, elevationParts, formatNearDistance, paceParts } from "./measures";
import { deltaLabel } from "./newPlan";
import { type FigureView, shorten, STANDING_COLORS, type Viewpoint } from "./phrases";
import { UNKNOWN } from "./unknown";

type DescribeFigure = (readout: Readout, viewpoint: Viewpoint) => FigureView | null;

// Any longer, and the label would push the next task on to a line of its own.
const LABEL_PLACE_CHARACTERS = 14;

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
  need: ({ need, keyCutoff }, viewpoint) =>
    need && {
      label: `Need, to ${shorten(need.to.name, LABEL_PLACE_CHARACTERS)}`,
      ...paceParts(need.neededSPerKm, viewpoint.units),
      color: verdictColor(keyCutoff?.cutoff?.verdict),
      note: describeHeading(need, viewpoint),
    },
  lap: ({ lap }) =>
    lap && { label: "Lap", value: String(lap.current), unit: lap.total ? `of ${lap.total}` : undefined },
  bell: ({ lap }, viewpoint) => (lap?.nextBellMs ? bellFigure(lap.nextBellMs, viewpoint) : null),
} satisfies Record<string, DescribeFigure>;

export function describeTaskDue({ dueAtMs, toGoM }: NextTask, { units, nowMs }: Viewpoint): string {
  if (dueAtMs !== null) return formatTimeUntil((dueAtMs - nowMs) / 1_000);
  return toGoM === null ? "on hold" : `in ${formatNearDistance(toGoM, units)}`;
}
