import { runHeavyJob } from "../capacity/runHeavyJob";
import type { Owned } from "../context";
import type { Database } from "../database/database";
import { readPlan } from "../plans/planStore";
import type { PublicCourse } from "./courses";

export async function readPublicCourse(
  db: Database,
  plan: Owned & { version: string },
): Promise<PublicCourse> {
  const json = Buffer.concat(await (await readPlan(db, plan)).toArray());
  const { course, shape } = await runHeavyJob("toPublicCourse", json);
  return { course: { ...course, version: plan.version }, shape };
}
