import { LINK_OUTLIVES_RUN_MS, type Run } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import type { Owned } from "../context";
import type { Queryable } from "../database/database";

const WAIT_FOR_START_MS = 7 * DAY_MS;
/** Long enough for any search for a missing runner, in which the last position matters most. */
const LONGEST_SILENCE_MS = 30 * DAY_MS;

interface LiveLink {
  token: string;
  created_at: Date;
  state: Run["state"];
  finished_at: Date | null;
  plan_start: Date | null;
}

function linkEnd({ state, created_at, finished_at, plan_start }: LiveLink): Date | null {
  if (state === "discarded") return new Date(0);
  if (finished_at) return new Date(finished_at.getTime() + LINK_OUTLIVES_RUN_MS);
  if (state !== "ready") return null;
  const plannedEnd = new Date((plan_start ?? created_at).getTime() + WAIT_FOR_START_MS);
  // A link made for a training run on last year's plan would otherwise be dead from the first moment.
  return plannedEnd > created_at ? plannedEnd : new Date(created_at.getTime() + WAIT_FOR_START_MS);
}

/** Only live links are touched, so nothing brings an ended one back. */
async function reschedule(
  tx: Queryable,
  column: "id" | "plan_id",
  { id, userId }: Owned,
  now: Date,
): Promise<void> {
  const links = await tx.query<LiveLink>(
    `SELECT token, shares.created_at, state, finished_at,
       coalesce(run_plans.start_time, plans.start_time) AS plan_start
     FROM runs
     JOIN shares ON shares.run_id = runs.id AND (ends_at IS NULL OR ends_at > $3)
     LEFT JOIN plans ON plans.id = runs.plan_id AND plans.user_id = runs.user_id
     LEFT JOIN run_plans ON run_plans.run_id = runs.id
     WHERE runs.${column} = $1 AND runs.user_id = $2
     FOR NO KEY UPDATE OF runs`,
    [id, userId, now],
  );
  for (const link of links) {
    await tx.query("UPDATE shares SET ends_at = $2 WHERE token = $1", [link.token, linkEnd(link)]);
  }
}

export function rescheduleLinkOfRun(tx: Queryable, run: Owned, now: Date): Promise<void> {
  return reschedule(tx, "id", run, now);
}

/** A postponed race takes its waiting links with it. */
export function rescheduleLinksOfPlan(tx: Queryable, plan: Owned, now: Date): Promise<void> {
  return reschedule(tx, "plan_id", plan, now);
}

/** A lost phone never finishes its run, nor stops its link. */
export async function endAbandonedLinks(db: Queryable, now: Date): Promise<void> {
  await db.query(
    `UPDATE shares SET ends_at = $1 FROM runs
     WHERE runs.id = run_id AND ends_at IS NULL AND greatest(created_at, started_at, position_t, readout_at) <= $2`,
    [now, new Date(now.getTime() - LONGEST_SILENCE_MS)],
  );
}
