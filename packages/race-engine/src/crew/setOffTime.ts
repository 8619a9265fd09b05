import type { Race } from "../course/race";
import { forecastFromStart, type StationTime } from "../forecast/stationTimes";
import { TOP_SPEED_M_PER_S } from "../tracking/gpsFilter";
import type { LastWord } from "./lastWord";

/** Nobody takes less than this share of the time that their own plan gives them. */
const QUICKEST_AGAINST_PLAN = 0.6;

/**
 * When the runner left the start line. A phone that replaced a dead one may count from its own start, out on
 * the course, while one that was started late on the line is right.
 */
export function setOffAtMs(race: Race, word: LastWord, seen: StationTime): number {
  const { startedAtMs, gunMs, skippedM } = word;
  const lateMs = startedAtMs - gunMs;
  if (lateMs <= 0 || race.laps?.intervalMs) return startedAtMs;
  const plannedMs = (index: number): number => forecastFromStart(race, gunMs, index).middleMs - gunMs;

  if (race.laps?.repeats && word.distanceM > 0) {
    // Such a phone also counts laps afresh, so only the part of a lap that it missed is made up.
    const dueMs = (plannedMs(race.checkpoints.length - 1) * word.distanceM) / race.lengthM;
    const beganOnLine = word.atMs - startedAtMs >= QUICKEST_AGAINST_PLAN * dueMs;
    return beganOnLine ? startedAtMs : Math.max(gunMs, word.atMs - dueMs);
  }
  if (skippedM > 0 && (skippedM / TOP_SPEED_M_PER_S) * 1000 <= lateMs) return gunMs;
  if (word.distanceM > 0) return startedAtMs;
  // The phone has not said where it began.
  return seen.arrivedAtMs - startedAtMs < QUICKEST_AGAINST_PLAN * plannedMs(seen.index) ? gunMs : startedAtMs;
}
