// The work that grows with a plan's route. Each job takes JSON, and returns what can cross between threads.
import { toPublicCourse } from "../follow/courses";
import { preparePlan } from "../plans/preparePlan";
import { copyPlan } from "../shares/copyPlan";

export const HEAVY_JOBS = { copyPlan, preparePlan, toPublicCourse };
export type HeavyJobs = typeof HEAVY_JOBS;

export interface HeavyTask {
  job: keyof HeavyJobs;
  json: Uint8Array;
}

export default ({ job, json }: HeavyTask): unknown => HEAVY_JOBS[job](json);
