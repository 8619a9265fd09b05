import type { Readable } from "node:stream";
import { finished } from "node:stream/promises";
import { LIMITS, planInputSchema, planSchema, planSummarySchema, TOO_MANY_PARTS } from "@ultra/schema";
import type { FastifyReply, FastifyRequest } from "fastify";
import pLimit from "p-limit";
import { z } from "zod";
import { requireDiskRoom } from "../capacity/diskRoom";
import { limitEachAccount, shareFairly } from "../capacity/fairShares";
import { runHeavyJob } from "../capacity/runHeavyJob";
import { type ApiPlugin, idParamsSchema as params, NO_CONTENT, owned } from "../context";
import { invalid, Refusal } from "../http/errors";
import { validateAllButBody } from "../http/json";
import { leaveBodiesUnread, readBody } from "../http/readBody";
import { keepPlanForRuns } from "../shares/runPlans";
import { deletePlan, listPlans, readPlan, savePlan, streamPlan } from "./planStore";
import type { PreparedPlan } from "./preparePlan";
import { splitIntoParts } from "./routeStore";

const WITHOUT_ROUTE = "return=minimal";
// These bound the memory that plans take on their way in and out.
const SAVES_AT_ONCE = 8;
const DOWNLOADS_PER_ACCOUNT = 4;
const LONGEST_WAIT_TO_SAVE_MS = 15_000;

async function receivePlan(request: FastifyRequest): Promise<PreparedPlan> {
  const result = await runHeavyJob("preparePlan", await readBody(request));
  if (result === "too many parts") throw new Refusal(413, "too_large", TOO_MANY_PARTS);
  if (result === "not JSON") throw new Refusal(400, "bad_request", "The body is not valid JSON");
  if ("problems" in result) throw invalid(result.problems);
  return result;
}

/** Resolves when the reply has gone, or its connection has. */
async function sendPlan(reply: FastifyReply, plan: Readable): Promise<void> {
  if (reply.raw.destroyed) return void reply.hijack();
  reply.type("application/json; charset=utf-8").send(plan);
  await finished(reply.raw).catch(() => undefined);
}

export const planRoutes: ApiPlugin = async (app) => {
  const inTurnToSave = shareFairly(pLimit(SAVES_AT_ONCE), LONGEST_WAIT_TO_SAVE_MS);
  const inTurnToRead = limitEachAccount(DOWNLOADS_PER_ACCOUNT);
  leaveBodiesUnread(app);

  app.get(
    "/v1/plans",
    { schema: { summary: "List plans, latest start first", response: { 200: z.array(planSummarySchema) } } },
    ({ userId }) => listPlans(app.db, userId),
  );

  app.get(
    "/v1/plans/:id",
    { schema: { summary: "Read a plan", params, response: { 200: planSchema } } },
    async (request, reply) => {
      await inTurnToRead(request.userId, async () => sendPlan(reply, await readPlan(app.db, owned(request))));
      return reply;
    },
  );

  app.put(
    "/v1/plans/:id",
    {
      bodyLimit: LIMITS.planBytes,
      validatorCompiler: validateAllButBody,
      schema: {
        summary: "Create or replace a plan",
        description: `With the header \`Prefer: ${WITHOUT_ROUTE}\`, the reply's route is left empty.`,
        params,
        body: planInputSchema,
        response: { 200: planSchema },
      },
    },
    async (request, reply) => {
      await inTurnToSave(request.userId, async () => {
        await requireDiskRoom(app, "plans and photos");
        const [plan, prepared] = [owned(request), await receivePlan(request)];
        await keepPlanForRuns(app, plan, "edit");
        const updatedAt = await savePlan(app, plan, prepared);
        const isMinimal = request.headers.prefer?.includes(WITHOUT_ROUTE);
        if (isMinimal) reply.header("preference-applied", WITHOUT_ROUTE);
        const route = isMinimal ? ["[]"] : splitIntoParts(prepared.routeJson);
        await sendPlan(reply, streamPlan({ ...plan, updatedAt }, prepared.contentJson, route));
      });
      return reply;
    },
  );

  app.delete(
    "/v1/plans/:id",
    { schema: { summary: "Delete a plan and keep its runs", params, response: NO_CONTENT } },
    async (request, reply) => {
      await keepPlanForRuns(app, owned(request), "deletion");
      await deletePlan(app.db, owned(request));
      return reply.code(204).send();
    },
  );
};
