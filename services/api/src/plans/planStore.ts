import { Readable } from "node:stream";
import type { PlanSummary } from "@ultra/schema";
import { eraseRoute } from "../capacity/leftovers";
import { enforceQuotas } from "../capacity/quotas";
import type { Context, Owned } from "../context";
import type { Database, Queryable } from "../database/database";
import { notFound } from "../http/errors";
import { rescheduleLinksOfPlan } from "../shares/linkEnd";
import type { PreparedPlan } from "./preparePlan";
import { readRouteParts, type StoredRoute, withDraftRoute } from "./routeStore";

/** The plan's JSON, put together without being parsed, and no faster than it is read. */
export function streamPlan(
  header: Owned & { updatedAt: Date },
  contentJson: string,
  routeParts: Iterable<string | Buffer> | AsyncIterable<string>,
): Readable {
  async function* pieces(): AsyncGenerator<string | Buffer> {
    yield `${JSON.stringify(header).slice(0, -1)},${contentJson.slice(1, -1)},"routeGeo":`;
    yield* routeParts;
    yield "}";
  }
  return Readable.from(pieces(), { objectMode: false });
}

export async function listPlans(db: Queryable, userId: string): Promise<PlanSummary[]> {
  const rows = await db.query<Pick<PreparedPlan, "summary"> & { id: string; updated_at: Date }>(
    "SELECT id, summary, updated_at FROM plans WHERE user_id = $1 ORDER BY start_time DESC, id",
    [userId],
  );
  return rows.map(({ id, summary, updated_at }) => ({ ...summary, id, updatedAt: updated_at.toISOString() }));
}

export async function readPlan(db: Database, { id, userId }: Owned): Promise<Readable> {
  const [row] = await db.query<StoredRoute & { content: string; updated_at: Date }>(
    `SELECT content, updated_at, route_id, part_count, json AS first_part
     FROM plans JOIN plan_routes ON plan_id = plans.id JOIN plan_route_parts ON route_id = plan_routes.id
     WHERE plans.id = $1 AND user_id = $2 AND part = 0`,
    [id, userId],
  );
  if (!row) throw notFound("plan");
  return streamPlan({ id, userId, updatedAt: row.updated_at }, row.content, readRouteParts(db, row));
}

async function saveContent(
  tx: Queryable,
  plan: Owned,
  { contentJson, summary }: PreparedPlan,
  change: { at: Date; hasNewRoute: boolean },
): Promise<Date> {
  const [row] = await tx.query<{ updated_at: Date }>(
    `INSERT INTO plans (id, user_id, content, start_time, updated_at, summary) VALUES ($1, $2, $3, $4, $5, $7)
     ON CONFLICT (id) DO UPDATE SET content = excluded.content, summary = $7, start_time = $4,
       updated_at = CASE WHEN plans.content = excluded.content AND NOT $6
         THEN plans.updated_at ELSE greatest($5, plans.updated_at + interval '1 millisecond') END
     WHERE plans.user_id = $2 RETURNING updated_at`,
    [
      plan.id,
      plan.userId,
      contentJson,
      new Date(summary.startTime),
      change.at,
      change.hasNewRoute,
      JSON.stringify(summary),
    ],
  );
  if (!row) throw notFound("plan");
  await rescheduleLinksOfPlan(tx, plan, change.at);
  return row.updated_at;
}

/** Most saves leave the route as it is, and need not write it again. Gives nothing if this one changes it. */
function saveKeepingRoute(
  { db, now }: Context,
  plan: Owned,
  prepared: PreparedPlan,
): Promise<Date | undefined> {
  return db.transaction(async (tx) => {
    await tx.query("SELECT FROM plans WHERE id = $1 AND user_id = $2 FOR NO KEY UPDATE", [
      plan.id,
      plan.userId,
    ]);
    const same = await tx.query("SELECT FROM plan_routes WHERE plan_id = $1 AND sha256 = $2", [
      plan.id,
      prepared.routeSha256,
    ]);
    if (same.length === 0) return undefined;
    const updatedAt = await saveContent(tx, plan, prepared, { at: now(), hasNewRoute: false });
    await enforceQuotas(tx, plan.userId, "planSize");
    return updatedAt;
  });
}

async function saveWithRoute(context: Context, plan: Owned, prepared: PreparedPlan): Promise<Date> {
  const { db, now } = context;
  const { updatedAt, replaced } = await withDraftRoute(context, prepared, (routeId) =>
    db.transaction(async (tx) => {
      const updatedAt = await saveContent(tx, plan, prepared, { at: now(), hasNewRoute: true });
      const [replaced] = await tx.query<{ id: string }>(
        "UPDATE plan_routes SET plan_id = NULL WHERE plan_id = $1 RETURNING id",
        [plan.id],
      );
      await tx.query("UPDATE plan_routes SET plan_id = $1, draft_until = NULL WHERE id = $2", [
        plan.id,
        routeId,
      ]);
      await enforceQuotas(tx, plan.userId, "plans", "planSize");
      return { updatedAt, replaced };
    }),
  );
  if (replaced) await eraseRoute(db, replaced.id);
  return updatedAt;
}

/** Returns `updatedAt`, which grows with every change, and stays on a mere repeat. */
export async function savePlan(context: Context, plan: Owned, prepared: PreparedPlan): Promise<Date> {
  return (await saveKeepingRoute(context, plan, prepared)) ?? saveWithRoute(context, plan, prepared);
}

export async function deletePlan(db: Database, { id, userId }: Owned): Promise<void> {
  const [deleted] = await db.query<{ route_id: string }>(
    `DELETE FROM plans WHERE id = $1 AND user_id = $2
     RETURNING (SELECT id FROM plan_routes WHERE plan_id = $1) AS route_id`,
    [id, userId],
  );
  if (!deleted) throw notFound("plan");
  await eraseRoute(db, deleted.route_id);
}
