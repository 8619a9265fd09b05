import { type CheckpointReadout, prepareRace, readTimeline } from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { type Loads, readLoads } from "../bags/loads";
import { type Survey, surveyRace } from "./survey";

export interface Printout {
  /** Without its route. */
  plan: Plan;
  survey: Survey;
  /** In step with the survey's legs. */
  readings: CheckpointReadout[];
  hasTimes: boolean;
  repeatsEachLap: boolean;
  loads: Loads;
}

export function readPrintout(plan: Plan): Printout {
  const race = prepareRace(plan);
  return {
    plan: { ...plan, routeGeo: [], waypoints: undefined },
    survey: surveyRace(race),
    readings: readTimeline(race, null, 0).checkpoints,
    hasTimes: race.schedule.hasTimes,
    repeatsEachLap: !!race.laps?.repeats,
    loads: readLoads(plan),
  };
}
