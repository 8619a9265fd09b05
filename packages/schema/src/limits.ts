import { MEGABYTE } from "./units";

export const LIMITS = {
  courseFileBytes: 50 * MEGABYTE,
  planBytes: 50 * MEGABYTE,
  photoBytes: 15 * MEGABYTE,
  fetchedPageBytes: 5 * MEGABYTE,
  routePoints: 500_000,
  waypoints: 5_000,
  courseDistanceM: 10_000_000,
  shortestLapM: 100,
  checkpoints: 500,
  itemsPerList: 100,
  fuelingRules: 50,
  everyMin: [5, 600],
  tasks: 500,
  pointsPerBatch: 1_000,
  needsPerMessage: 10,
  nameLength: 80,
  notesLength: 2_000,
} as const;
