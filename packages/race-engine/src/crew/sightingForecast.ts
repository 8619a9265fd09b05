import type { PlanContent, Sighting, SightingForecast } from "@ultra/schema";
import { checkpointIndex, prepareRace, type Race } from "../course/race";
import { circuitCount, raceAsRun } from "../course/reversal";
import {
  forecastFromStart,
  forecastFromStations,
  forecastLapAfterStations,
  type StationTime,
} from "../forecast/stationTimes";
import { clamp } from "../numbers";
import { judgeWindow } from "../read/cutoff";
import { stopPlannedAtS } from "../read/planTimes";
import { shareWindow } from "../read/shared";
import { TOP_SPEED_M_PER_S } from "../tracking/gpsFilter";
import { isNewerThanPhone, type LastWord, sightingTimes } from "./lastWord";
import { setOffAtMs } from "./setOffTime";

/** A runner may have changed their goal or their stops on the way. Turned round, the race is timed afresh anyway. */
function planOfWord(plan: PlanContent, word: LastWord): PlanContent {
  const told = new Map(
    word.checkpoints.filter(({ distanceM }) => distanceM === undefined).map((said) => [said.id, said]),
  );
  const checkpoints = plan.checkpoints.map((checkpoint) => {
    const { plannedS = checkpoint.plannedElapsedS, stopS = checkpoint.plannedStopS } =
      told.get(checkpoint.id) ?? {};
    return { ...checkpoint, plannedElapsedS: plannedS, plannedStopS: stopS };
  });
  return { ...plan, checkpoints };
}

function raceOfWord(plan: PlanContent, word: LastWord): Race {
  const drawn = prepareRace(planOfWord(plan, word));
  const count = circuitCount(drawn);
  if (count === 1) return raceAsRun(drawn, { reversedCircuits: word.reversed ? [0] : [] });
  const drawnM = new Map(drawn.checkpoints.map(({ id, distanceM }) => [id, distanceM]));
  const circuits = word.checkpoints.flatMap(({ id, distanceM }) =>
    distanceM === undefined || distanceM === drawnM.get(id)
      ? []
      : Math.floor((count * distanceM) / drawn.lengthM),
  );
  return raceAsRun(drawn, { reversedCircuits: [...new Set(circuits)] });
}

/** A sighting names no lap, so it is given the one that the runner's pace so far fits best. */
function likeliestLap(race: Race, word: LastWord, seen: StationTime): { lap: number; beganAtMs: number } {
  const { laps, lengthM, checkpoints } = race;
  const startedAtMs = setOffAtMs(race, word, seen);
  if (!laps?.repeats) return { lap: 0, beganAtMs: startedAtMs };
  const intoLapM = checkpoints[seen.index]!.distanceM;
  const elapsedMs = seen.arrivedAtMs - startedAtMs;
  if (laps.intervalMs) {
    const lap = Math.max(
      0,
      Math.floor((elapsedMs - (intoLapM / TOP_SPEED_M_PER_S) * 1000) / laps.intervalMs),
    );
    return { lap, beganAtMs: startedAtMs + lap * laps.intervalMs };
  }
  const msPerM =
    word.distanceM >= lengthM / 2
      ? (word.atMs - startedAtMs) / word.distanceM
      : (forecastFromStart(race, startedAtMs, checkpoints.length - 1).middleMs - startedAtMs) / lengthM;
  const lap = clamp(
    Math.round((elapsedMs / msPerM - intoLapM) / lengthM),
    word.lap,
    (laps.total ?? Infinity) - 1,
  );
  const share = (lap * lengthM) / (lap * lengthM + intoLapM || 1);
  return { lap, beganAtMs: startedAtMs + elapsedMs * share };
}

function phoneTimes(race: Race, { checkpoints, startedAtMs }: LastWord): StationTime[] {
  return checkpoints.flatMap(({ id, inS, outS }) => {
    const index = checkpointIndex(race, id);
    if (inS === undefined || index < 0) return [];
    const leftAtMs = outS === undefined ? null : startedAtMs + outS * 1000;
    return { index, arrivedAtMs: startedAtMs + inS * 1000, leftAtMs };
  });
}

/** Whether the phone has itself told all that the sighting does, or more. */
function phoneKnows(told: readonly StationTime[], seen: StationTime): boolean {
  return told.some(
    ({ index, leftAtMs }) =>
      index > seen.index || (index === seen.index && (leftAtMs != null || seen.leftAtMs == null)),
  );
}

/** The forecast from the crew's newest sighting. Null where the phone has a newer or a better word. */
export function forecastFromSightings(
  plan: PlanContent,
  word: LastWord,
  sightings: readonly Sighting[],
): SightingForecast | null {
  const race = raceOfWord(plan, word);
  const { laps, checkpoints } = race;
  const seen = sightings
    .filter((sighting) => isNewerThanPhone(sighting, word))
    .map((sighting) => ({
      index: checkpointIndex(race, sighting.checkpointId),
      ...sightingTimes(sighting, word.clockAheadMs),
    }))
    .filter(({ index }) => index >= 0)
    .sort((a, b) => b.lastAtMs - a.lastAtMs);
  const [newest] = seen;
  if (!newest) return null;
  const { lap, beganAtMs } = likeliestLap(race, word, newest);
  const isPhonesLap = !laps?.repeats || lap === word.lap;
  const told = isPhonesLap ? phoneTimes(race, word) : [];
  const hasComeUntimed = word.checkpoints.some(
    ({ id, arrivalWithheld }) => arrivalWithheld && checkpointIndex(race, id) >= newest.index,
  );
  if (phoneKnows(told, newest) || (isPhonesLap && hasComeUntimed)) return null;

  // A phone that began out on the course gives the stations behind it the time of its own start.
  const missedM = beganAtMs < word.startedAtMs ? word.skippedM || word.distanceM : 0;
  const timed = told.filter(({ index }) => checkpoints[index]!.distanceM >= missedM);
  const earlier = [...seen, ...timed].filter(
    ({ index, arrivedAtMs }) =>
      index < newest.index && arrivedAtMs > beganAtMs && arrivedAtMs < newest.arrivedAtMs,
  );
  const times = [...earlier, newest];
  const windows = forecastFromStations(race, beganAtMs, times, lap);
  const hasLapAfter = laps?.repeats && lap + 1 < (laps.total ?? Infinity);
  const nextLap = hasLapAfter ? forecastLapAfterStations(race, beganAtMs, times, lap) : [];

  const stopS = stopPlannedAtS(race, newest.index);
  const closesAtMs = (race.schedule.cutoffAtMs[newest.index + 1] ?? Infinity) + word.cutoffShiftMs;
  const leaveByMs = Math.min(newest.arrivedAtMs + stopS * 1000, closesAtMs);
  return {
    checkpointId: checkpoints[newest.index]!.id,
    ...(laps?.repeats && { lap: lap + 1 }),
    ...(stopS > 0 &&
      newest.leftAtMs === null && { leaveByS: Math.round((leaveByMs - word.startedAtMs) / 1000) }),
    checkpoints: checkpoints.flatMap(({ id }, index): SightingForecast["checkpoints"] => {
      const [likely, again] = [windows[index], nextLap[index]];
      if (!likely) return again ? [{ id, nextLapS: shareWindow(again, word.startedAtMs) }] : [];
      // It is a lap race's last visit that has to beat a cutoff.
      const cutoff = hasLapAfter
        ? null
        : judgeWindow(race, index, likely, word.cutoffShiftMs, newest.lastAtMs);
      const verdict = cutoff?.verdict && { verdict: cutoff.verdict, marginS: Math.floor(cutoff.marginS!) };
      return [{ id, forecastS: shareWindow(likely, word.startedAtMs), ...verdict }];
    }),
  };
}
