import { MINUTE_MS } from "@ultra/schema/units";
import type { FastifyError, FastifyInstance } from "fastify";
import { z } from "zod";
import { listCrowdedOut } from "../capacity/diskRoom";
import { describeFailure, isStorageFailure } from "../database/failures";
import { Refusal } from "./errors";

const FAILURE_REMEMBERED_MS = MINUTE_MS;
const TRIAL_WRITE = "UPDATE migrations SET name = name WHERE name = (SELECT min(name) FROM migrations)";

function unhealthy(code: string | undefined): Refusal {
  return isStorageFailure(code)
    ? new Refusal(503, "database_unwritable", `The server cannot store anything: ${describeFailure(code)}`)
    : new Refusal(503, "database_unreachable", "The server cannot reach its database");
}

/** Goes before the routes, since it watches them: a small write can succeed on a disk too full for theirs. */
export function reportHealth(app: FastifyInstance): void {
  let lastFailure: { code: string; atMs: number } | undefined;
  app.addHook("onError", async (_request, _reply, { code }) => {
    if (isStorageFailure(code)) lastFailure = { code, atMs: app.now().getTime() };
  });

  async function check(): Promise<{ ok: boolean }> {
    if ((await listCrowdedOut(app)).includes("live tracking")) throw unhealthy("ENOSPC");
    if (lastFailure && app.now().getTime() - lastFailure.atMs < FAILURE_REMEMBERED_MS)
      throw unhealthy(lastFailure.code);
    await app.db.query(TRIAL_WRITE).catch((error: FastifyError) => {
      app.log.error({ err: error }, "health check failed");
      throw unhealthy(error.code);
    });
    return { ok: true };
  }

  // Anyone may ask, so those who ask together share one write.
  let checking: Promise<{ ok: boolean }> | undefined;
  app.get(
    "/health",
    {
      schema: {
        summary: "Check that the server can write to its database",
        response: { 200: z.object({ ok: z.boolean() }) },
      },
    },
    () => (checking ??= check().finally(() => (checking = undefined))),
  );
}
