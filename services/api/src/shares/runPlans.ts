// Followers see the plan that the phone is running. While that is the account's plan, nothing is stored here.
import { LINK_OUTLIVES_RUN_MS, type RunPlanInput } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import { eraseInSlices } from "../capacity/leftovers";
import { enforceQuotas } from "../capacity/quotas";
import { runHeavyJob } from "../capacity/runHeavyJob";
import type { Context, Owned } from "../context";
import type { Database, Queryable } from "../database/database";
import { Refusal } from "../http/errors";
import { readPlan } from "../plans/planStore";
import { lockRun } from "../runs/runStore";
import { type PlanCopy, toPlanCopy } from "./copyPlan";

/** One for each phone that might be running the plan, and few enough that a save stays quick. */
const MOST_COPIES_AT_ONCE = 5;
const LONGEST_UNSHARED_MS = 30 * DAY_MS;

export interface FollowedPlan extends Owned {
  version: string;
  /** Set while the run has a copy of its own. */
  copyOfRunId?: string;
}

async function readPlanJson(db: Database, plan: Owned): Promise<Buffer<ArrayBuffer>> {
  return Buffer.concat(await (await readPlan(db, plan)).toArray());
}

export async function readFollowedPlanJson(db: Database, plan: FollowedPlan): Promise<Buffer<ArrayBuffer>> {
  const [copy] = await db.query<{ json: string }>("SELECT json FROM run_plans WHERE run_id = $1", [
    plan.copyOfRunId,
  ]);
  return copy ? Buffer.from(copy.json) : readPlanJson(db, plan);
}

async function addCopy(db: Queryable, runId: string, copy: PlanCopy): Promise<void> {
  await db.query(
    `INSERT INTO run_plans (run_id, plan_updated_at, race_name, start_time, json)
     SELECT id, $2, $3, $4, $5 FROM runs WHERE id = $1 ON CONFLICT DO NOTHING`,
    [runId, new Date(copy.updatedAt), copy.raceName, new Date(copy.startTime), copy.json],
  );
}

/** Goes before the change. A link that still waits for its start follows edits, and outlives a deletion. */
export async function keepPlanForRuns(
  { db, now }: Context,
  plan: Owned,
  change: "edit" | "deletion",
): Promise<void> {
  const runs = await db.query<{ id: string }>(
    `SELECT runs.id FROM runs
     JOIN plans ON plans.id = plan_id AND plans.user_id = runs.user_id
     JOIN shares ON shares.run_id = runs.id AND (ends_at IS NULL OR ends_at > $3)
     WHERE plan_id = $1 AND runs.user_id = $2 AND (state <> 'ready' OR $4 = 'deletion')
       AND NOT EXISTS (SELECT FROM run_plans WHERE run_plans.run_id = runs.id)
     ORDER BY shares.created_at DESC LIMIT ${MOST_COPIES_AT_ONCE}`,
    [plan.id, plan.userId, now(), change],
  );
  if (runs.length === 0) return;
  const copy = await runHeavyJob("copyPlan", await readPlanJson(db, plan));
  for (const { id } of runs) await db.bulk(() => addCopy(db, id, copy));
}

/** The phone says which version it runs, and sends the plan itself if the server no longer has that one. */
export function noteRunPlan(db: Database, run: Owned, { updatedAt, plan }: RunPlanInput): Promise<void> {
  const params = [run.id, new Date(updatedAt)];
  return db.transaction(async (tx) => {
    await lockRun(tx, run);
    const copies = await tx.query("SELECT FROM run_plans WHERE run_id = $1 AND plan_updated_at = $2", params);
    if (copies.length > 0) return;
    await tx.query("DELETE FROM run_plans WHERE run_id = $1", [run.id]);
    const current = await tx.query(
      `SELECT FROM runs JOIN plans ON plans.id = plan_id AND plans.user_id = runs.user_id
       WHERE runs.id = $1 AND updated_at = $2`,
      params,
    );
    if (current.length > 0) return;
    if (!plan) throw new Refusal(409, "plan_unknown", "The server does not have that version. Send the plan");
    await addCopy(tx, run.id, toPlanCopy({ ...plan, updatedAt }));
    await enforceQuotas(tx, run.userId, "runPlanSize");
  });
}

/** A run under way keeps its copy without a link, since it may be shared again. */
export function eraseUnusedCopies({ db, now }: Context): Promise<void> {
  const nowMs = now().getTime();
  return eraseInSlices(
    db,
    `run_plans WHERE NOT EXISTS (SELECT FROM shares WHERE shares.run_id = run_plans.run_id)
       AND NOT EXISTS (SELECT FROM runs WHERE id = run_id AND (
         finished_at > $1 OR state IN ('running', 'paused') AND greatest(started_at, position_t, readout_at) > $2))`,
    [new Date(nowMs - LINK_OUTLIVES_RUN_MS), new Date(nowMs - LONGEST_UNSHARED_MS)],
    5,
  );
}
