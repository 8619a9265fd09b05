import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import { listCrowdedOut } from "./capacity/diskRoom";
import { eraseLeftovers } from "./capacity/leftovers";
import type { Context } from "./context";
import { endAbandonedLinks } from "./shares/linkEnd";
import { eraseUnusedCopies } from "./shares/runPlans";

/** Often, so that each round has little to do. */
const INTERVAL_MS = MINUTE_MS;
/** Each upload or sign-in rewrites a row of these, and they stay small. */
const OFTEN_REWRITTEN = ["runs", "shares", "sessions", "allowances"];

const LINK_IN_USE = `
  SELECT FROM shares JOIN runs ON runs.id = run_id
  WHERE (ends_at IS NULL OR ends_at > $1) AND greatest(position_t, readout_at, created_at) > $2 LIMIT 1`;

// The rule by which PostgreSQL's own workers choose.
const MUCH_CHANGED_TABLES = `
  SELECT relid::regclass::text AS name FROM pg_stat_all_tables
  WHERE schemaname IN ('public', 'pg_catalog') AND n_dead_tup + n_ins_since_vacuum > 50 + n_live_tup / 10`;

/**
 * The embedded database has no workers to do this, and answers nobody meanwhile. A large table can take
 * seconds, so it waits until no link is in use, or the disk needs the room.
 */
async function reclaimSpace({ db, now }: Context, isUrgent: boolean): Promise<void> {
  const linksInUse = await db.query(LINK_IN_USE, [now(), new Date(now().getTime() - HOUR_MS)]);
  const vacuums =
    linksInUse.length > 0 && !isUrgent
      ? OFTEN_REWRITTEN.map((name) => `VACUUM ${name}`)
      : (await db.query<{ name: string }>(MUCH_CHANGED_TABLES)).map(({ name }) => `VACUUM (ANALYZE) ${name}`);
  for (const sql of vacuums) await db.bulk(() => db.query(sql));
}

export async function sweep(app: FastifyInstance): Promise<void> {
  const { db, now } = app;
  const crowdedOut = await listCrowdedOut(app);
  if (crowdedOut.length > 0)
    app.log.error(`The database's disk is nearly full, with no room for ${crowdedOut.join(", ")}`);

  await endAbandonedLinks(db, now());
  // Expired rows already count for nothing. This only keeps them from piling up.
  for (const table of ["sessions", "deleted_account_sessions", "apple_nonces", "allowances"]) {
    await db.query(`DELETE FROM ${table} WHERE expires_at <= $1`, [now()]);
  }
  await db.query("DELETE FROM shares WHERE ends_at <= $1", [now()]);
  await eraseUnusedCopies(app);
  await eraseLeftovers(app);
  if (db.isEmbedded) await reclaimSpace(app, crowdedOut.length > 0);
}

export function keepHouse(app: FastifyInstance): void {
  let sweeping: Promise<void> | undefined;
  const timer = setInterval(() => {
    sweeping ??= sweep(app)
      .catch((error: unknown) => app.log.error({ err: error }, "housekeeping failed"))
      .finally(() => (sweeping = undefined));
  }, INTERVAL_MS).unref();
  app.addHook("onClose", async () => {
    clearInterval(timer);
    await sweeping;
  });
}
