import type { Sighting } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM, type LatLon } from "../course/geometry";
import { TOP_SPEED_M_PER_S } from "../tracking/gpsFilter";
import { type LastWord, sightingTimes } from "./lastWord";

export type SightingFault =
  | { kind: "future"; field: "arrivedAt" | "leftAt" }
  | { kind: "leftBeforeArriving"; field: "leftAt" }
  | { kind: "beforeStart" | "tooSoonAfterStart" | "tooSoonAfterPhone"; field: "arrivedAt" }
  | { kind: "clashes"; field: "arrivedAt" | "leftAt"; withCheckpointId: string };

interface SightedCourse {
  checkpoints: readonly { id: string; distanceM: number; crew?: { place?: LatLon } }[];
  repeatsEachLap: boolean;
}

// Watches differ, and times are typed in whole minutes.
const SLACK_MS = 2 * MINUTE_MS;

function canCover(metres: number, fromMs: number, toMs: number): boolean {
  return (metres / TOP_SPEED_M_PER_S) * 1000 <= toMs - fromMs + SLACK_MS;
}

/** Why a sighting cannot be true, if it cannot. `nowMs` is on the crew's clock. */
export function findSightingFault(
  course: SightedCourse,
  word: LastWord,
  others: readonly Sighting[],
  sighting: Sighting,
  nowMs: number,
): SightingFault | null {
  const asRunM = new Map(course.checkpoints.map(({ id, distanceM }) => [id, distanceM]));
  for (const { id, distanceM } of word.checkpoints) if (distanceM !== undefined) asRunM.set(id, distanceM);
  const hereM = asRunM.get(sighting.checkpointId) ?? 0;
  const { arrivedAtMs, leftAtMs, lastAtMs } = sightingTimes(sighting, word.clockAheadMs);
  const latestMs = nowMs + word.clockAheadMs + SLACK_MS;
  const lastField = leftAtMs === null ? "arrivedAt" : "leftAt";

  if (arrivedAtMs > latestMs) return { kind: "future", field: "arrivedAt" };
  if (lastAtMs > latestMs) return { kind: "future", field: "leftAt" };
  if (lastAtMs < arrivedAtMs) return { kind: "leftBeforeArriving", field: "leftAt" };
  if (arrivedAtMs < word.gunMs) return { kind: "beforeStart", field: "arrivedAt" };
  if (!canCover(hereM, word.gunMs, arrivedAtMs)) return { kind: "tooSoonAfterStart", field: "arrivedAt" };
  const station = course.checkpoints.find(({ id }) => id === sighting.checkpointId)?.crew?.place;
  const straightM = word.place && station ? distanceBetweenM(word.place, station) : 0;
  if (lastAtMs > word.atMs && !canCover(straightM, word.atMs, lastAtMs))
    return { kind: "tooSoonAfterPhone", field: "arrivedAt" };
  // On laps, any order is possible, since each sighting may be from another lap.
  if (course.repeatsEachLap) return null;

  // A replacement phone reads zero until its first fix, wherever it is.
  const hasFigures = word.distanceM > 0;
  if (hasFigures && lastAtMs > word.atMs && !canCover(hereM - word.distanceM, word.atMs, lastAtMs))
    return { kind: "tooSoonAfterPhone", field: "arrivedAt" };

  for (const other of others) {
    const otherM = asRunM.get(other.checkpointId);
    if (otherM === undefined || other.checkpointId === sighting.checkpointId) continue;
    const there = sightingTimes(other, word.clockAheadMs);
    const clash = { kind: "clashes", withCheckpointId: other.checkpointId } as const;
    if (otherM < hereM && !canCover(hereM - otherM, there.lastAtMs, arrivedAtMs))
      return { ...clash, field: "arrivedAt" };
    if (otherM > hereM && !canCover(otherM - hereM, lastAtMs, there.arrivedAtMs))
      return { ...clash, field: lastField };
  }
  return null;
}
