import { describeSightingFault } from "@ultra/presentation";
import { findSightingFault, readLastWord } from "@ultra/race-engine";
import { localIdSchema, type Sighting, sightingInputSchema, sightingSchema } from "@ultra/schema";
import { z } from "zod";
import { spendAllowance } from "../auth/allowances";
import { type ApiPlugin, NO_CONTENT } from "../context";
import type { Link } from "../follow/links";
import { trackingEnded } from "../follow/liveLinks";
import { notFound, Refusal } from "../http/errors";
import { changeSightings } from "./sightingStore";

const PATH = "/v1/crew/:token/sightings/:checkpointId";
/** Enough for a crew who come back into coverage with a day's stations. */
const WRITES = { purpose: "sighting", max: 60, windowS: 10 * 60 };

const config = { public: true };
const params = z.object({ token: z.string(), checkpointId: localIdSchema });

const inUtc = (instant: string): string => new Date(instant).toISOString();

export const sightingRoutes: ApiPlugin = async (app) => {
  async function admitCrew(token: string): Promise<Link> {
    const link = await app.findLiveLink(token);
    if (!link) throw trackingEnded();
    if (!link.run.isCrew) throw new Refusal(403, "read_only", "Only the crew's link can report sightings");
    await spendAllowance(app, { ...WRITES, subject: link.shareToken });
    return link;
  }

  async function change(link: Link, how: (sightings: Sighting[]) => Sighting[]): Promise<void> {
    if (!(await changeSightings(app.db, link.shareToken, how))) throw trackingEnded();
    app.noteLinksChanged(link.userId);
  }

  app.put(
    PATH,
    {
      config,
      bodyLimit: 1_024,
      schema: {
        summary: "Say that the crew saw the runner at a checkpoint",
        params,
        body: sightingInputSchema,
        response: { 200: sightingSchema },
      },
    },
    async ({ params: { token, checkpointId }, body: { arrivedAt, leftAt } }) => {
      const link = await admitCrew(token);
      const course = (await app.courseOf(link))?.course;
      const names = new Map(course?.checkpoints.map(({ id, name }) => [id, name]));
      if (!course || !names.has(checkpointId)) throw notFound("checkpoint");
      const sighting: Sighting = {
        checkpointId,
        arrivedAt: inUtc(arrivedAt),
        leftAt: leftAt && inUtc(leftAt),
      };
      const word = readLastWord(link.run, Date.parse(course.startTime));
      await change(link, (sightings) => {
        const others = sightings.filter(
          (other) => other.checkpointId !== checkpointId && names.has(other.checkpointId),
        );
        const fault = findSightingFault(course, word, others, sighting, app.now().getTime());
        if (!fault) return [...others, sighting];
        const message = describeSightingFault(fault, names);
        throw new Refusal(400, "invalid", message, { problems: [{ field: fault.field, message }] });
      });
      return sighting;
    },
  );

  app.delete(
    PATH,
    { config, schema: { summary: "Take a sighting back", params, response: NO_CONTENT } },
    async ({ params: { token, checkpointId } }, reply) => {
      await change(await admitCrew(token), (all) =>
        all.filter((other) => other.checkpointId !== checkpointId),
      );
      return reply.code(204).send();
    },
  );
};
