import { FAR_OFF_COURSE_M, isHeadingOn, type Readout } from "@ultra/race-engine";
import type { RunnerMessage } from "@ultra/schema";
import { formatClock } from "./clockTimes";
import { formatKmOrMiles } from "./measures";
import type { Viewpoint } from "./phrases";

export const JUST_SLOW = "OK, just slow";
export const COMMON_NEEDS = ["Dry socks", "Other shoes", "Warm layer", "Blister kit", "Hot food", "Ice"];

const asSentence = (text: string): string => (/[.!?]$/.test(text) ? text : `${text}.`);

export function describeNeedsPlace(stopName: string | undefined): string {
  return stopName ? `Have ready at ${stopName}` : "Have ready";
}

export function describeRunnerMessage({ isOk, needs }: RunnerMessage, stopName: string | undefined): string {
  const request = needs.length > 0 ? [`${describeNeedsPlace(stopName)}: ${needs.join(", ")}`] : [];
  return [...(isOk ? [JUST_SLOW] : []), ...request].map(asSentence).join(" ");
}

function describePlace(readout: Readout, { units }: Viewpoint): string {
  const { here, next, distanceM, offCourseM } = readout;
  if (readout.inVehicle) return "in a vehicle";
  if (here && (offCourseM ?? 0) < FAR_OFF_COURSE_M) return `at ${here.checkpoint.name}`;
  const covered = `${formatKmOrMiles(distanceM, units)} in`;
  if (offCourseM !== null) return `off course, ${covered}`;
  if (readout.turnedBackM !== null) return `turned back, ${covered}`;
  return next ? `${formatKmOrMiles(next.toGoM, units)} before ${next.checkpoint.name}, ${covered}` : covered;
}

/** For a text message, which may arrive hours late and so carries its own time. */
export function describeCrewText(readout: Readout, message: string | null, view: Viewpoint): string {
  const { atMs, here, next, position, isPositionStale } = readout;
  const clock = (ms: number): string => formatClock(ms, view.zone, atMs);
  const placeAtMs = isPositionStale && !here ? (position?.tMs ?? atMs) : atMs;
  const hasPlace = position !== null || here !== null;
  const text = [
    `${clock(placeAtMs)}: ${hasPlace ? describePlace(readout, view) : "no GPS position yet"}.`,
    next?.etaMs &&
      !isPositionStale &&
      isHeadingOn(readout) &&
      `ETA ${next.checkpoint.name} ${clock(next.etaMs)}.`,
    message,
    position && `${position.lat.toFixed(5)}, ${position.lon.toFixed(5)}`,
  ];
  // One typographic space would halve what an SMS holds.
  return text.filter(Boolean).join(" ").replace(/\s/g, " ");
}
