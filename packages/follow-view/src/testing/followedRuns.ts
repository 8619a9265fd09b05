import type { FollowedCourse, FollowedRun, SharedReadout } from "@ultra/schema";

/** The race starts at 06:00 UTC. */
export const atMin = (raceMinute: number) => Date.parse("2027-06-26T06:00:00Z") + raceMinute * 60_000;
export const isoAtMin = (raceMinute: number) => new Date(atMin(raceMinute)).toISOString();

/** Three checkpoints, 10 km and an hour apart, each closing 30 minutes after its planned time. */
export const COURSE: FollowedCourse = {
  version: "1",
  raceName: "Three Hills",
  startTime: isoAtMin(0),
  timeZone: "UTC",
  distanceM: 30_000,
  lengthM: 30_000,
  hasLine: true,
  repeatsEachLap: false,
  profileEleM: [],
  checkpoints: [1, 2, 3].map((n) => ({
    id: `cp${n}`,
    name: `CP${n}`,
    distanceM: n * 10_000,
    plannedElapsedS: n * 3_600,
    cutoffAt: isoAtMin(n * 60 + 30),
    crewAccess: n === 2,
    grabItems: [],
    dropBagItems: [],
  })),
};

/** At km 15 after 90 minutes, and due at CP2 after 120. */
export function followedRun(
  readout: Partial<SharedReadout> | null = {},
  run: Partial<FollowedRun> = {},
): FollowedRun {
  return {
    displayName: "Robin",
    units: "metric",
    state: "running",
    startedAt: isoAtMin(0),
    endedAt: null,
    position: { t: isoAtMin(90), lat: 46, lon: 8 },
    revision: 1,
    sightings: [],
    courseVersion: COURSE.version,
    readout: readout && {
      state: "running",
      startedAt: isoAtMin(0),
      at: isoAtMin(90),
      elapsedS: 5_400,
      courseM: 15_000,
      distanceM: 15_000,
      deltaS: 0,
      paceSPerKm: 360,
      next: { checkpointId: "cp2", etaS: 7_200 },
      checkpoints: [
        { id: "cp1", inS: 3_300, outS: 3_420 },
        { id: "cp2", forecastS: [6_900, 7_320, 7_800] },
        { id: "cp3", forecastS: [10_200, 11_100, 12_000] },
      ],
      atCheckpointId: null,
      cutoffShiftS: 0,
      elevGainM: 0,
      elevLossM: 0,
      lap: null,
      offCourseM: null,
      reachedFinish: false,
      ...readout,
    },
    ...run,
  };
}
