import type { Checkpoint, PlanContent } from "@ultra/schema";
import type { Effort } from "../forecast/effort";
import { buildPacing, type Pacing } from "../forecast/pacing";
import { interpolate, mix } from "../numbers";
import { distancesAlongM, type LatLon } from "./geometry";
import { checkpointsToFinish, type LapLayout, lapLayout, routeOfLength } from "./layout";
import { indexLine, type Line, passesNear, pointOnLine, thinRoute } from "./line";
import { sunPlaceOf } from "./night";
import { pinCheckpoints, type Pins } from "./pins";
import { buildProfile, type Profile, sampleAt } from "./profile";
import { buildSchedule, type Schedule } from "./schedule";

/** A plan, worked once into the tables that make each fix cheap. It never changes during a run. */
export interface Race {
  /** Null for a free-form run. */
  plan: Omit<PlanContent, "routeGeo"> | null;
  /** The plan's own, and a finish where it has none. */
  checkpoints: Checkpoint[];
  /** Of one lap where laps repeat, as are the climb and descent. */
  lengthM: number;
  climbM: number | null;
  descentM: number | null;
  laps: LapLayout | null;
  schedule: Schedule;
  pins: Pins;
  line: Line | null;
  profile: Profile | null;
  effort: Effort;
  pacing: Pacing;
}

export function prepareRace(content: PlanContent | null): Race {
  const laps = content && lapLayout(content);
  const checkpoints = content ? checkpointsToFinish(content, laps) : [];
  const lengthM = checkpoints.at(-1)?.distanceM ?? 0;
  const route = routeOfLength(content?.routeGeo ?? [], laps, lengthM);
  const alongM = distancesAlongM(route);
  const line = alongM[route.length - 1] ? indexLine(thinRoute(route, alongM)) : null;
  const pins = line
    ? pinCheckpoints(line, checkpoints, lengthM)
    : { courseM: [0, lengthM], lineM: [0, lengthM] };
  const profile = line && buildProfile(route, alongM, pins);
  const schedule = buildSchedule(checkpoints);
  const course = {
    plan: content && withoutRoute(content),
    checkpoints,
    lengthM,
    climbM: profile && sampleAt(profile.gainM, 1),
    descentM: profile && sampleAt(profile.lossM, 1),
    laps,
    schedule,
    pins,
    line,
    profile,
  };
  return { ...course, ...buildPacing(course, sunPlaceOf(route.length > 0 ? route : checkpoints)) };
}

function withoutRoute({ routeGeo, waypoints, ...plan }: PlanContent): Race["plan"] {
  return plan;
}

export function checkpointIndex(race: Race, checkpointId: string): number {
  return race.checkpoints.findIndex(({ id }) => id === checkpointId);
}

/** From one lap's start to the next, where there is no bell. */
export function plannedLapMs({ checkpoints }: Race): number {
  const { plannedElapsedS, plannedStopS = 0 } = checkpoints.at(-1)!;
  return (plannedElapsedS + plannedStopS) * 1000;
}

/** Past the last pin, as just after a lap line, metres carry on one for one. */
export function courseMAt({ pins }: Race, lineM: number): number {
  return (
    interpolate(pins.lineM, pins.courseM, lineM) + Math.max(0, lineM - pins.lineM[pins.lineM.length - 1]!)
  );
}

export function lineMAt({ pins }: Race, courseM: number): number {
  return interpolate(pins.courseM, pins.lineM, courseM);
}

export function locationAt(race: Race, courseM: number): LatLon | null {
  return race.line && pointOnLine(race.line, lineMAt(race, courseM));
}

export function checkpointLocation(race: Race, { lat, lon, distanceM }: Checkpoint): LatLon | null {
  return lat !== undefined && lon !== undefined ? { lat, lon } : locationAt(race, distanceM);
}

/** Evenly spaced heights, both ends included. Empty where the plan has no elevation. */
export function elevationProfile(race: Race, fromM: number, toM: number, samples: number): number[] {
  const { profile, lengthM } = race;
  if (!profile) return [];
  return Array.from({ length: samples }, (_, i) =>
    sampleAt(profile.eleM, mix(fromM, toM, i / Math.max(1, samples - 1)) / lengthM),
  );
}

// A line that winds around a station comes closest several times on one visit.
const SAME_VISIT_M = 500;

/** The course distance of each visit that the line pays to a point. */
export function routePassesM(race: Race, point: LatLon, withinM: number): number[] {
  const passes = race.line ? passesNear(race.line, point, withinM) : [];
  const visits: typeof passes = [];
  passes.forEach((pass, i) => {
    if (i === 0 || pass.lineM - passes[i - 1]!.lineM > SAME_VISIT_M) visits.push(pass);
    else if (pass.offsetM < visits.at(-1)!.offsetM) visits[visits.length - 1] = pass;
  });
  return visits.map(({ lineM }) => Math.min(race.lengthM, courseMAt(race, lineM)));
}
