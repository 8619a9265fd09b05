import {
  deletedRunsSchema,
  historyPageSchema,
  storedSummarySchema,
  thinnedTrackSchema,
  wholeNumberBetween,
} from "@ultra/schema";
import { z } from "zod";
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
  app.get(
    "/v1/history",
    {
      schema: {
        summary: "Read a page of finished runs, newest first",
        querystring: pageQuerySchema,
        response: { 200: historyPageSchema },
      },
    },
    ({ userId, query }) => readHistoryPage(app.db, userId, query),
  );

  app.get(
    "/v1/history/deleted",
    { schema: { summary: "List the finished runs that were deleted", response: { 200: deletedRunsSchema } } },
    async ({ userId }) => ({ ids: await listDeletedRuns(app.db, userId) }),
  );

  app.get(
    "/v1/history/:id",
    { schema: { summary: "Read a finished run's summary", params, response: { 200: storedSummarySchema } } },
    (request) => readSummary(app.db, owned(request)),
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
    (request) => readThinnedTrack(app.db, owned(request)),
  );
};
