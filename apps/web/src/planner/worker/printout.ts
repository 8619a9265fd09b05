import { type CheckpointReadout, type DarkStretch, prepareRace, readTimeline } from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import { type Loads, readLoads } from "../bags/loads";
import { type Survey, surveyRace } from "./survey";

export interface Printout {
  /** Without its route. */
  plan: Plan;
  survey: Survey;
  /** In step with the survey's legs. */
  readings: CheckpointReadout[];
  dark: DarkStretch[];
  hasTimes: boolean;
  repeatsEachLap: boolean;
  loads: Loads;
}

export function readPrintout(plan: Plan): Printout {
  const race = prepareRace(plan);
  const { checkpoints, dark } = readTimeline(race, null, 0);
  return {
    plan: { ...plan, routeGeo: [], waypoints: undefined },
    survey: surveyRace(race),
    readings: checkpoints,
    dark,
    hasTimes: race.schedule.hasTimes,
    repeatsEachLap: !!race.laps?.repeats,
    loads: readLoads(plan),
  };
}
