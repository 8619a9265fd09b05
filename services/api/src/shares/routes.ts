import {
  type AccountShare,
  accountShareSchema,
  carryInputSchema,
  crewLinkSchema,
  linkTokenSchema,
  runPlanInputSchema,
  shareInputSchema,
  trackingShareSchema,
} from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import type { FastifyRequest } from "fastify";
import { z } from "zod";
import { type ApiPlugin, idParamsSchema as params, NO_CONTENT, owned, publicUrl } from "../context";
import { notFound } from "../http/errors";
import { carryLink } from "./carryLink";
import { noteRunPlan } from "./runPlans";
import {
  findLiveShare,
  listLiveShares,
  makeCrewToken,
  type Share,
  startSharing,
  stopLink,
  stopSharing,
} from "./shareStore";

const RUN_PLAN_BYTES = 2 * MEGABYTE;

const pageUrl = (request: FastifyRequest, token: string): string => publicUrl(request, `/t/${token}`);

function withUrls(request: FastifyRequest, { crewToken, ...share }: Share): AccountShare {
  return { ...share, url: pageUrl(request, share.token), crewUrl: crewToken && pageUrl(request, crewToken) };
}

export const shareRoutes: ApiPlugin = async (app) => {
  const response = { 200: trackingShareSchema };

  app.get(
    "/v1/shares",
    {
      schema: {
        summary: "List the account's live links, newest first",
        response: { 200: z.array(accountShareSchema) },
      },
    },
    async (request) =>
      (await listLiveShares(app.db, request.userId, app.now())).map((share) => withUrls(request, share)),
  );

  app.delete(
    "/v1/shares/:link",
    {
      schema: {
        summary: "Stop a link by its token, on whichever run it is",
        params: z.object({ link: linkTokenSchema }),
        response: NO_CONTENT,
      },
    },
    async (request, reply) => {
      await stopLink(app.db, request.userId, request.params.link);
      return reply.code(204).send();
    },
  );

  app.post(
    "/v1/runs/:id/share",
    { schema: { summary: "Make the run's tracking link", params, querystring: shareInputSchema, response } },
    async (request) => withUrls(request, await startSharing(app, owned(request), request.query.from)),
  );

  app.put(
    "/v1/runs/:id/share",
    { schema: { summary: "Carry a live link on to this run", params, body: carryInputSchema, response } },
    async (request) => withUrls(request, await carryLink(app, owned(request), request.body)),
  );

  app.get(
    "/v1/runs/:id/share",
    { schema: { summary: "Read the run's live link", params, response } },
    async (request) => {
      const share = await findLiveShare(app.db, owned(request), app.now());
      if (!share) throw notFound("link");
      return withUrls(request, share);
    },
  );

  app.delete(
    "/v1/runs/:id/share",
    { schema: { summary: "Stop sharing", params, response: NO_CONTENT } },
    async (request, reply) => {
      await stopSharing(app.db, owned(request));
      return reply.code(204).send();
    },
  );

  app.post(
    "/v1/runs/:id/crew-link",
    {
      schema: {
        summary: "Make the crew's link, which lives and ends with the tracking link",
        params,
        response: { 200: crewLinkSchema },
      },
    },
    async (request) => {
      const token = await makeCrewToken(app, owned(request));
      return { token, url: pageUrl(request, token) };
    },
  );

  app.put(
    "/v1/runs/:id/plan",
    {
      bodyLimit: RUN_PLAN_BYTES,
      schema: {
        summary: "Say which version of its plan the run follows",
        params,
        body: runPlanInputSchema,
        response: NO_CONTENT,
      },
    },
    async (request, reply) => {
      await noteRunPlan(app.db, owned(request), request.body);
      return reply.code(204).send();
    },
  );
};
