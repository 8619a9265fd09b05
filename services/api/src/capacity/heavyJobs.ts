// The work that grows with a plan's route. Each job takes JSON, and returns what can cross between threads.
import { toPublicCourse } from "../follow/courses";
import { preparePlan } from "../plans/preparePlan";
import { copyPlan } from "../shares/copyPlan";
import { forecastSightings } from "../sightings/forecastJob";

export const HEAVY_JOBS = { copyPlan, preparePlan, toPublicCourse, forecastSightings };
export type HeavyJobs = typeof HEAVY_JOBS;

export interface HeavyTask {
  job: keyof HeavyJobs;
  json: Uint8Array;
  /** What else the job takes. */
  details: unknown[];
}

export default ({ job, json, details }: HeavyTask): unknown =>
  (HEAVY_JOBS[job] as (json: Uint8Array, ...details: unknown[]) => unknown)(json, ...details);
