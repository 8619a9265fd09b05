import {
  deletedRunsSchema,
  historyPageSchema,
  storedSummarySchema,
  thinnedTrackSchema,
  wholeNumberBetween,
} from "@ultra/schema";
import { z } from "zod";
import { limitEachAccount } from "../capacity/fairShares";
import { type ApiPlugin, idParamsSchema as params, owned } from "../context";
import { listDeletedRuns, readHistoryPage, readSummary, readThinnedTrack } from "./historyStore";

const pageQuerySchema = z.object({
  after: z
    .string()
    .regex(/^-?\d{1,14}_[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/, "Use the `next` of the page before")
    .optional(),
  limit: z.coerce.number().pipe(wholeNumberBetween(1, 100)).default(50),
});

export const historyRoutes: ApiPlugin = async (app) => {
  const inAccountsTurn = limitEachAccount(1);

  app.get(
    "/v1/history",
    {
      schema: {
        summary: "Read a page of finished runs, newest first",
        querystring: pageQuerySchema,
        response: { 200: historyPageSchema },
      },
    },
    ({ userId, query }) => inAccountsTurn(userId, () => readHistoryPage(app.db, userId, query)),
  );

  app.get(
    "/v1/history/deleted",
    { schema: { summary: "List the finished runs that were deleted", response: { 200: deletedRunsSchema } } },
    async ({ userId }) => ({ ids: await inAccountsTurn(userId, () => listDeletedRuns(app.db, userId)) }),
  );

  app.get(
    "/v1/history/:id",
    { schema: { summary: "Read a finished run's summary", params, response: { 200: storedSummarySchema } } },
    (request) => inAccountsTurn(request.userId, () => readSummary(app.db, owned(request))),
  );

  app.get(
    "/v1/history/:id/track",
    {
      schema: {
        summary: "Read a finished run's track, thinned for a map",
        params,
        response: { 200: thinnedTrackSchema },
      },
    },
    (request) => inAccountsTurn(request.userId, () => readThinnedTrack(app.db, owned(request))),
  );
};
