import { runHeavyJob } from "../capacity/runHeavyJob";
import type { Database } from "../database/database";
import { type FollowedPlan, readFollowedPlanJson } from "../shares/runPlans";
import type { PublicCourse } from "./courses";

export async function readPublicCourse(db: Database, plan: FollowedPlan): Promise<PublicCourse> {
  const json = await readFollowedPlanJson(db, plan);
  const { course, shape } = await runHeavyJob("toPublicCourse", json);
  return { course: { ...course, version: plan.version }, shape };
}
