import { MEGABYTE } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import { runHeavyJob } from "../capacity/runHeavyJob";
import { readFollowedPlanJson } from "../shares/runPlans";
import type { PublicCourse } from "./courses";
import type { Link } from "./links";
import { shareWork } from "./sharedWork";

declare module "fastify" {
  interface FastifyInstance {
    /** As much of the plan as this link may show. Null for a run without one. */
    courseOf(link: Link): Promise<PublicCourse | null>;
  }
}

export function providePublicCourses(app: FastifyInstance): void {
  const courses = shareWork<PublicCourse>(64 * MEGABYTE);

  app.decorate("courseOf", async ({ plan, run }: Link) => {
    if (!plan) return null;
    const audience = run.isCrew ? "crew" : "followers";
    return courses(`${audience} ${plan.version}`, async () => {
      const json = await readFollowedPlanJson(app.db, plan);
      const { course, shape } = await runHeavyJob("toPublicCourse", json, audience);
      return { course: { ...course, version: plan.version }, shape };
    });
  });
}
