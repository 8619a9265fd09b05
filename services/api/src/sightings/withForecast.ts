import { isNewerThanPhone, readLastWord } from "@ultra/race-engine";
import type { FollowedRun } from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import { runHeavyJob } from "../capacity/runHeavyJob";
import type { Link } from "../follow/links";
import { shareWork } from "../follow/sharedWork";
import { readFollowedPlanJson } from "../shares/runPlans";
import { digest } from "../tokens";

/** Gives a link's run with the forecast from its sightings, which is worked out once for all who follow it. */
export function sightingForecaster(app: FastifyInstance): (link: Link) => Promise<FollowedRun> {
  const forecasts = shareWork<Pick<FollowedRun, "sightingForecast">>(8 * MEGABYTE);

  return async (link) => {
    const { run, plan } = link;
    const isOver = run.state === "finished";
    const course = run.sightings.length > 0 && !isOver ? (await app.courseOf(link))?.course : null;
    if (!plan || !course) return run;
    const word = readLastWord(run, Date.parse(course.startTime));
    const sightings = run.sightings.filter((sighting) => isNewerThanPhone(sighting, word));
    if (sightings.length === 0) return run;
    const forecast = await forecasts(digest(JSON.stringify([plan.version, word, sightings])), async () => {
      const json = await readFollowedPlanJson(app.db, plan);
      return {
        sightingForecast: (await runHeavyJob("forecastSightings", json, { word, sightings })) ?? undefined,
      };
    });
    return { ...run, ...forecast };
  };
}
