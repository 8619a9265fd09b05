import {
  GEAR_LIMITS,
  gearChangesSchema,
  gearImportRequestSchema,
  gearListSchema,
  gearSyncRequestSchema,
  importedGearSchema,
} from "@ultra/schema";
import { spendAllowance } from "../auth/allowances";
import { limitEachAccount } from "../capacity/fairShares";
import { type ApiPlugin, publicUrl } from "../context";
import { readItems } from "./itemStore";
import { readInPages } from "./revisions";
import { syncLibrary } from "./syncLibrary";

export const gearRoutes: ApiPlugin = async (app) => {
  const inAccountsTurn = limitEachAccount(1);

  app.get(
    "/v1/gear",
    { schema: { summary: "List the gear library", response: { 200: gearListSchema } } },
    (request) =>
      inAccountsTurn(request.userId, async () => ({
        items: await readInPages(
          app.db,
          "gear_items",
          { userId: request.userId, since: 0, ids: [] },
          (page) => readItems(app.db, page, publicUrl(request, "")),
        ),
      })),
  );

  app.post(
    "/v1/gear/sync",
    {
      bodyLimit: GEAR_LIMITS.syncBytes,
      schema: {
        summary: "Send edits to gear and kits, and get what has changed",
        body: gearSyncRequestSchema,
        response: { 200: gearChangesSchema },
      },
    },
    (request) =>
      inAccountsTurn(request.userId, () =>
        syncLibrary(app, request.userId, request.body, publicUrl(request, "")),
      ),
  );

  app.post(
    "/v1/gear/import",
    {
      schema: {
        summary: "Read a product's name and photo from its web page",
        body: gearImportRequestSchema,
        response: { 200: importedGearSchema },
      },
    },
    async (request) => {
      const { userId, body } = request;
      await spendAllowance(app, { purpose: "import", subject: userId, max: 60, windowS: 600 });
      // The HTTP client is large, and most starts of the server never need it.
      const { importProduct } = await import("./import/importProduct");
      const { photoPath, ...facts } = await importProduct(app, userId, body.url);
      return { ...facts, sourceUrl: body.url, photoUrl: photoPath && publicUrl(request, photoPath) };
    },
  );
};
