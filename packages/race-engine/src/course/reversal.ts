// A loop or lap that is run against its drawing is the same race on a mirrored plan.
import type { Checkpoint, RoutePoint } from "@ultra/schema";
import { spreadGoalTime } from "../forecast/goal";
import { distanceBetweenM } from "./geometry";
import type { Line } from "./line";
import { sampleAt } from "./profile";
import { courseMAt, locationAt, prepareRace, type Race } from "./race";
import { retimeRace, type Retiming } from "./retiming";

const SAME_PLACE_M = 100;

const drawnRaces = new WeakMap<Race, Race>();
const retimedRaces = new WeakMap<Retiming, { base: Race; race: Race }>();
const latestReversals = new WeakMap<Race, { key: string; race: Race }>();

/** How many times the line goes round: more than once where checkpoints are laid out over all the laps. */
export function circuitCount({ laps, lengthM }: Race): number {
  return laps && !laps.repeats ? Math.max(1, Math.round(lengthM / laps.lengthM)) : 1;
}

function mirrorRoute(race: Race, { lats, lons, alongM, lengthM }: Line, reversed: number[]): RoutePoint[] {
  const count = circuitCount(race);
  const circuits = Array.from({ length: count }, (): RoutePoint[] => []);
  alongM.forEach((lineM, i) => {
    const point: RoutePoint = { lat: lats[i]!, lon: lons[i]! };
    if (race.profile) point.eleM = sampleAt(race.profile.eleM, courseMAt(race, lineM) / race.lengthM);
    circuits[Math.min(count - 1, Math.floor((count * lineM) / lengthM))]!.push(point);
  });
  // Each circuit is closed with the first point of the next, which a mirrored one starts from.
  return circuits.flatMap((points, circuit) => {
    const closed = points.concat(circuits[circuit + 1]?.[0] ?? []);
    return reversed.includes(circuit) ? closed.reverse() : closed;
  });
}

function mirroredDistanceM(race: Race, { distanceM }: Checkpoint, reversed: number[]): number {
  const circuitM = race.lengthM / circuitCount(race);
  const circuit = Math.floor(distanceM / circuitM);
  const intoM = distanceM - circuit * circuitM;
  if (!reversed.includes(circuit)) return distanceM;
  const mirroredM = Math.round(distanceM + circuitM - 2 * intoM);
  // A station at the line, or on a stem that is run out and back, is met at the same distance either way.
  const isSamePlace =
    distanceBetweenM(locationAt(race, distanceM)!, locationAt(race, mirroredM)!) <= SAME_PLACE_M;
  // A later lap whose stations differ from the first lap's was written the way that it is run.
  const isAsFirstLap = race.checkpoints.some((first) => Math.abs(first.distanceM - intoM) <= SAME_PLACE_M);
  return isSamePlace || !isAsFirstLap || intoM === 0 ? distanceM : mirroredM;
}

function mirrorRace(race: Race, line: Line, reversed: number[]): Race {
  const goalS = race.checkpoints.at(-1)!.plannedElapsedS;
  const checkpoints = race.checkpoints
    .map((checkpoint) => ({ ...checkpoint, distanceM: mirroredDistanceM(race, checkpoint, reversed) }))
    .sort((a, b) => a.distanceM - b.distanceM)
    .map((checkpoint, index) => ({
      ...checkpoint,
      order: index + 1,
      plannedElapsedS: Math.round((goalS * checkpoint.distanceM) / race.lengthM),
    }));
  // Past results were timed the other way round.
  const plan = {
    ...race.plan!,
    pastResults: undefined,
    routeGeo: mirrorRoute(race, line, reversed),
    checkpoints,
  };
  const evenlyPaced = prepareRace(plan);
  if (goalS <= evenlyPaced.schedule.stoppedS.at(-1)!) return evenlyPaced;
  // The climbs are now descents, so the goal is shared out afresh.
  const timesS = spreadGoalTime(evenlyPaced, goalS);
  return prepareRace({
    ...plan,
    checkpoints: checkpoints.map((checkpoint, index) => ({ ...checkpoint, plannedElapsedS: timesS[index]! })),
  });
}

function turned(drawn: Race, reversedCircuits: number[]): Race {
  if (reversedCircuits.length === 0 || !drawn.line) return drawn;
  const key = reversedCircuits.join();
  const latest = latestReversals.get(drawn);
  if (latest?.key === key) return latest.race;
  const mirrored = mirrorRace(drawn, drawn.line, reversedCircuits);
  drawnRaces.set(mirrored, drawn);
  latestReversals.set(drawn, { key, race: mirrored });
  return mirrored;
}

/**
 * The race with its checkpoints in the order that this run meets them, on the runner's own times. `race` may be
 * any earlier result, so with `{}` it gives the race as imported.
 */
export function raceAsRun(
  race: Race,
  { reversedCircuits = [], retiming }: { reversedCircuits?: number[]; retiming?: Retiming | null },
): Race {
  const drawn = drawnRaces.get(race) ?? race;
  const base = turned(drawn, reversedCircuits);
  if (!retiming) return base;
  const known = retimedRaces.get(retiming);
  if (known?.base === base) return known.race;
  const retimed = retimeRace(base, retiming);
  drawnRaces.set(retimed, drawn);
  retimedRaces.set(retiming, { base, race: retimed });
  return retimed;
}
