import type { FollowedRun, SharedCheckpoint, Sighting } from "@ultra/schema";
import type { LatLon } from "../course/geometry";

/** What the phone last knew for certain, which a crew's sighting is weighed against. */
export interface LastWord {
  /** This and `atMs` are on the phone's clock, which is `clockAheadMs` ahead of the crew's. */
  startedAtMs: number;
  atMs: number;
  clockAheadMs: number;
  /** No later than the start. A phone that replaced a dead one may have been started long after it. */
  gunMs: number;
  cutoffShiftMs: number;
  /** Earlier laps included. */
  distanceM: number;
  /** How much of that this phone did not see run. */
  skippedM: number;
  /** The last position, where no figures came with it. */
  place?: LatLon;
  /** From 0. */
  lap: number;
  reversed: boolean;
  checkpoints: Pick<
    SharedCheckpoint,
    "id" | "inS" | "outS" | "arrivalWithheld" | "distanceM" | "plannedS" | "stopS"
  >[];
}

// Less than this is the time that an upload took.
const LEAST_CLOCK_ERROR_MS = 60_000;

export function phoneClockErrorMs({ readout }: FollowedRun): number {
  const aheadMs = readout?.clockAheadMs ?? 0;
  return Math.abs(aheadMs) < LEAST_CLOCK_ERROR_MS ? 0 : Math.round(aheadMs / 60_000) * 60_000;
}

/** A phone that is in touch but has lost its GPS knows nothing newer than its last fix or tap. */
export function readLastWord(run: FollowedRun, plannedStartMs: number): LastWord {
  const { readout, position } = run;
  const started = readout?.startedAt ?? run.startedAt;
  const startedAtMs = started ? Date.parse(started) : plannedStartMs;
  const checkpoints = (readout?.checkpoints ?? []).map(
    ({ id, inS, outS, arrivalWithheld, distanceM, plannedS, stopS }) => ({
      id,
      inS,
      outS,
      arrivalWithheld,
      distanceM,
      plannedS,
      stopS,
    }),
  );
  const cutoffShiftMs = (readout?.cutoffShiftS ?? 0) * 1000;
  const isPlaced = readout && position && readout.phase !== "locating";
  return {
    startedAtMs,
    atMs: Math.max(
      startedAtMs,
      position ? Date.parse(position.t) : 0,
      isPlaced ? Date.parse(readout.at) : 0,
      ...checkpoints.map(({ inS, outS }) => startedAtMs + (outS ?? inS ?? 0) * 1000),
    ),
    clockAheadMs: phoneClockErrorMs(run),
    gunMs: Math.min(startedAtMs, plannedStartMs + cutoffShiftMs),
    cutoffShiftMs,
    distanceM: readout?.distanceM ?? 0,
    skippedM: readout?.skippedM ?? 0,
    ...(!readout && position && { place: { lat: position.lat, lon: position.lon } }),
    lap: readout?.lap ? Math.max(0, readout.lap.current - (readout.lap.resting ? 2 : 1)) : 0,
    reversed: readout?.reversed ?? false,
    checkpoints,
  };
}

export interface SightingTimes {
  arrivedAtMs: number;
  leftAtMs: number | null;
  /** The later of the two. */
  lastAtMs: number;
}

/** On the phone's clock, as all of a run's times are. */
export function sightingTimes(
  { arrivedAt, leftAt }: Omit<Sighting, "checkpointId">,
  clockAheadMs: number,
): SightingTimes {
  const arrivedAtMs = Date.parse(arrivedAt) + clockAheadMs;
  const leftAtMs = leftAt ? Date.parse(leftAt) + clockAheadMs : null;
  return { arrivedAtMs, leftAtMs, lastAtMs: leftAtMs ?? arrivedAtMs };
}

export function isNewerThanPhone(sighting: Sighting, word: LastWord): boolean {
  return sightingTimes(sighting, word.clockAheadMs).lastAtMs > word.atMs;
}
