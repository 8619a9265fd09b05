import {
  deltaParts,
  distanceParts,
  elevationParts,
  formatElapsed,
  formatNearDistance,
  formatTimeUntil,
  paceParts,
} from "@ultra/presentation";
import type { NextTask, Readout } from "@ultra/race-engine";
import { bellFigure } from "../../../state/run/checkpointWords";
import { STANDING_COLORS, type FigureView, type Viewpoint } from "../../../state/run/views";

type DescribeFigure = (readout: Readout, viewpoint: Viewpoint) => FigureView | null;

export const FIGURES = {
  elapsed: ({ elapsedS }) => ({ label: "Elapsed", value: formatElapsed(elapsedS) }),
  // An odometer is read to the hundredth; a place on a mountain course is not known that well.
  distance: ({ distanceM, courseM }, { units }) => ({
    label: "Distance",
    ...distanceParts(distanceM, units, courseM === null ? 2 : 1),
  }),
  pace: ({ paceSPerKm }, { units }) => ({ label: "Pace", ...paceParts(paceSPerKm, units) }),
  gain: ({ elevGainM }, { units }) => ({ label: "Gain", ...elevationParts(elevGainM, units) }),
  loss: ({ elevLossM }, { units }) => ({ label: "Loss", ...elevationParts(elevLossM, units) }),
  delta: ({ deltaS }) => {
    if (deltaS === null) return null;
    const { standing, ...parts } = deltaParts(deltaS);
    return { label: "Against plan", ...parts, color: STANDING_COLORS[standing] };
  },
  lap: ({ lap }) =>
    lap && { label: "Lap", value: String(lap.current), unit: lap.total ? `of ${lap.total}` : undefined },
  bell: ({ lap }, viewpoint) => (lap?.nextBellMs ? bellFigure(lap.nextBellMs, viewpoint) : null),
} satisfies Record<string, DescribeFigure>;

export function describeWhen({ dueAtMs, toGoM }: NextTask, { units, nowMs }: Viewpoint): string {
  if (dueAtMs !== null) return formatTimeUntil((dueAtMs - nowMs) / 1_000);
  return toGoM === null ? "on hold" : `in ${formatNearDistance(toGoM, units)}`;
}
