import {
  instantSchema,
  pointBatchSchema,
  pointPageSchema,
  pointReceiptSchema,
  runInputSchema,
  runSchema,
  wholeNumberBetween,
} from "@ultra/schema";
import { MEGABYTE } from "@ultra/schema/units";
import { z } from "zod";
import { rememberSessions } from "../auth/rememberedSessions";
import { limitEachAccount, shareFairly } from "../capacity/fairShares";
import { type ApiPlugin, idParamsSchema as params, NO_CONTENT, owned } from "../context";
import { sendJsonText } from "../http/json";
import { admitUploads } from "./admitUploads";
import { readPointPageJson } from "./pointPages";
import { storeBatch } from "./pointStore";
import { deleteRun, listRuns, readRun, saveRun } from "./runStore";

/** Room for the most arrivals and splits that a run may hold. */
const RUN_BYTES = 5 * MEGABYTE;
const LONGEST_WAIT_FOR_PAGE_MS = 10_000;

const pageQuerySchema = z.object({
  after: instantSchema.optional(),
  limit: z.coerce.number().pipe(wholeNumberBetween(1, 10_000)).default(1_000),
});

export const runRoutes: ApiPlugin = async (app) => {
  const sessions = rememberSessions();
  const admit = admitUploads(app);
  const inAccountsTurn = limitEachAccount(1);
  const inTurnToRead = shareFairly(app.db.bulk, LONGEST_WAIT_FOR_PAGE_MS);

  app.get(
    "/v1/runs",
    {
      schema: {
        summary: "List runs, newest first, without arrivals and splits",
        response: { 200: z.array(runSchema) },
      },
    },
    ({ userId }) => inAccountsTurn(userId, () => listRuns(app.db, userId)),
  );

  app.get(
    "/v1/runs/:id",
    { schema: { summary: "Read a run", params, response: { 200: runSchema } } },
    (request) => inAccountsTurn(request.userId, () => readRun(app.db, owned(request))),
  );

  app.put(
    "/v1/runs/:id",
    {
      bodyLimit: RUN_BYTES,
      schema: {
        summary: "Create or update a run",
        params,
        body: runInputSchema,
        response: { 200: runSchema },
      },
    },
    (request) => inAccountsTurn(request.userId, () => saveRun(app, owned(request), request.body)),
  );

  app.delete(
    "/v1/runs/:id",
    { schema: { summary: "Delete a run and end its link", params, response: NO_CONTENT } },
    async (request, reply) => {
      await deleteRun(app.db, owned(request));
      return reply.code(204).send();
    },
  );

  app.post(
    "/v1/runs/:id/points",
    {
      config: { authenticate: sessions.recall },
      schema: {
        summary: "Upload points and the readout",
        params,
        body: pointBatchSchema,
        response: { 200: pointReceiptSchema },
      },
    },
    (request) =>
      admit(request.userId, request.body, () =>
        storeBatch(app, owned(request), request.body, sessions.proofOf(request)),
      ),
  );

  app.get(
    "/v1/runs/:id/points",
    {
      schema: {
        summary: "Read a page of points, oldest first",
        params,
        querystring: pageQuerySchema,
        response: { 200: pointPageSchema },
      },
    },
    async (request, reply) =>
      sendJsonText(
        reply,
        await inTurnToRead(request.userId, () => readPointPageJson(app.db, owned(request), request.query)),
      ),
  );
};
