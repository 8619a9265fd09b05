import type { PlanContent, PlanSummary } from "@ultra/schema";
import { DateTime } from "luxon";
import type { Context, Owned } from "../context";
import type { Queryable } from "../database/database";
import { notFound } from "../http/errors";
import { rescheduleLinksOfPlan } from "../shares/linkEnd";

type StoredContent = Omit<PlanContent, "routeGeo">;

/** The route stays JSON text, so that it goes out again without being parsed. */
interface StoredPlan {
  fields: Owned & StoredContent & { updatedAt: Date };
  routeJson: string;
}

export function planJson({ fields, routeJson }: StoredPlan): string {
  return `${JSON.stringify(fields).slice(0, -1)},"routeGeo":${routeJson}}`;
}

/** Without a zone, the offset that the start was written with is the best hint. "Z" is no hint. */
function utcOffsetMin({ startTime, timeZone }: StoredContent): number | undefined {
  if (timeZone) return DateTime.fromISO(startTime, { zone: timeZone }).offset;
  return startTime.endsWith("Z") ? undefined : DateTime.fromISO(startTime, { setZone: true }).offset;
}

export async function listPlans(db: Queryable, userId: string): Promise<PlanSummary[]> {
  const rows = await db.query<{ summary: Omit<PlanSummary, "updatedAt">; updated_at: Date }>(
    `SELECT updated_at, (content - 'checkpoints' - 'fuelingRules' - 'tasks' - 'pastResults') ||
       jsonb_build_object('id', id, 'checkpointCount', jsonb_array_length(content -> 'checkpoints')) AS summary
     FROM plans WHERE user_id = $1 ORDER BY start_time DESC, id`,
    [userId],
  );
  return rows.map((row) => ({ ...row.summary, updatedAt: row.updated_at.toISOString() }));
}

export async function readPlanJson(db: Queryable, plan: Owned): Promise<string> {
  const [row] = await db.query<{ content: StoredContent; route: string; updated_at: Date }>(
    "SELECT content, route, updated_at FROM plans WHERE id = $1 AND user_id = $2",
    [plan.id, plan.userId],
  );
  if (!row) throw notFound("plan");
  return planJson({ fields: { ...plan, ...row.content, updatedAt: row.updated_at }, routeJson: row.route });
}

/** `updatedAt` grows with every change, and stays on a mere repeat. */
export function savePlan(
  { db, now }: Context,
  plan: Owned,
  { routeGeo, ...given }: PlanContent,
): Promise<StoredPlan> {
  const content = { ...given, utcOffsetMin: utcOffsetMin(given) ?? given.utcOffsetMin };
  const route = JSON.stringify(routeGeo);
  return db.transaction(async (tx) => {
    const [row] = await tx.query<{ updated_at: Date }>(
      `INSERT INTO plans (id, user_id, content, route, start_time, updated_at) VALUES ($1, $2, $3, $4, $5, $6)
       ON CONFLICT (id) DO UPDATE SET content = excluded.content, route = excluded.route, start_time = $5,
         updated_at = CASE WHEN plans.content = excluded.content AND plans.route = excluded.route
           THEN plans.updated_at ELSE greatest($6, plans.updated_at + interval '1 millisecond') END
       WHERE plans.user_id = $2 RETURNING updated_at`,
      [plan.id, plan.userId, JSON.stringify(content), route, new Date(content.startTime), now()],
    );
    if (!row) throw notFound("plan");
    await rescheduleLinksOfPlan(tx, plan, now());
    return { fields: { ...plan, ...content, updatedAt: row.updated_at }, routeJson: route };
  });
}

export async function deletePlan(db: Queryable, { id, userId }: Owned): Promise<void> {
  const deleted = await db.query("DELETE FROM plans WHERE id = $1 AND user_id = $2 RETURNING 1", [
    id,
    userId,
  ]);
  if (deleted.length === 0) throw notFound("plan");
}
