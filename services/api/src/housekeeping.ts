import { MINUTE_MS } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import type { Context } from "./context";
import { endAbandonedLinks } from "./shares/linkEnd";

const INTERVAL_MS = 10 * MINUTE_MS;

export async function sweep({ db, now }: Context): Promise<void> {
  await endAbandonedLinks(db, now());
  // Expired rows already count for nothing. This only keeps them from piling up.
  for (const table of ["sessions", "apple_nonces", "allowances", "photos"]) {
    await db.query(`DELETE FROM ${table} WHERE expires_at <= $1`, [now()]);
  }
  await db.query("DELETE FROM shares WHERE ends_at <= $1", [now()]);
  if (db.isEmbedded) for (const sql of ["VACUUM (ANALYZE)", "CHECKPOINT"]) await db.query(sql);
}

export function keepHouse(app: FastifyInstance): void {
  let sweeping: Promise<void> | undefined;
  const timer = setInterval(() => {
    sweeping = sweep(app).catch((error: unknown) => app.log.error({ err: error }, "housekeeping failed"));
  }, INTERVAL_MS).unref();
  app.addHook("onClose", async () => {
    clearInterval(timer);
    await sweeping;
  });
}
