import { HOUR_MS, MEGABYTE } from "@ultra/schema/units";
import { LRUCache } from "lru-cache";
import { onlyRow, type Queryable } from "../database/database";
import { Refusal } from "../http/errors";

const RUN_BYTES = ["arrivals", "splits", "summary"]
  .map((column) => `coalesce(pg_column_size(${column}), 0)`)
  .join(" + ");

/** What one account may store. Ten years of running 15 hours a week make 28 million points in 3,650 runs. */
const QUOTAS = {
  plans: { max: 2_000, unit: "plans", used: "count(*) FROM plans" },
  planSize: {
    max: 1_000,
    unit: "MB of plans",
    used: `sum(size_bytes + pg_column_size(content)) / ${MEGABYTE}.0 FROM plans JOIN plan_routes ON plan_id = plans.id`,
  },
  runs: { max: 20_000, unit: "runs", used: "count(*) FROM runs" },
  runSize: {
    max: 500,
    unit: "MB of run summaries",
    used: `sum(${RUN_BYTES}) / ${MEGABYTE}.0 FROM runs`,
  },
  runPlanSize: {
    max: 100,
    unit: "MB of plans that runs follow",
    used: `sum(pg_column_size(json)) / ${MEGABYTE}.0 FROM runs JOIN run_plans ON run_id = id`,
  },
  points: { max: 100_000_000, unit: "track points", used: "sum(point_count) FROM runs" },
  photos: { max: 5_000, unit: "photos", used: "count(*) FROM photos" },
  gearItems: { max: 10_000, unit: "gear items", used: "count(*) FROM gear_items" },
  kits: { max: 2_000, unit: "kits", used: "count(*) FROM kits" },
};
type Quota = keyof typeof QUOTAS;

async function readRoom(db: Queryable, userId: string, quota: Quota): Promise<number> {
  const { max, used } = QUOTAS[quota];
  const sql = `SELECT coalesce((SELECT ${used} WHERE user_id = $1), 0)::float8 AS used`;
  return max - onlyRow(await db.query<{ used: number }>(sql, [userId])).used;
}

function overQuota(quota: Quota): Refusal {
  const { max, unit } = QUOTAS[quota];
  const message = `An account holds at most ${max.toLocaleString("en-US")} ${unit}. Delete some to make room.`;
  return new Refusal(409, "quota_exceeded", message);
}

/** Goes after a write and inside its transaction, which the refusal then undoes. */
export async function enforceQuotas(tx: Queryable, userId: string, ...quotas: Quota[]): Promise<void> {
  for (const quota of quotas) if ((await readRoom(tx, userId, quota)) < 0) throw overQuota(quota);
}

/** Uploads are too many to count an account's points for each, so its room is remembered until it runs out. */
export function meterPoints(db: Queryable): (userId: string, count: number) => Promise<void> {
  const rooms = new LRUCache<string, { points: number }>({ max: 20_000, ttl: HOUR_MS });
  return async (userId, count) => {
    let room = rooms.get(userId);
    if (!room || room.points < count) {
      room = { points: await readRoom(db, userId, "points") };
      rooms.set(userId, room);
    }
    if (room.points < count) throw overQuota("points");
    room.points -= count;
  };
}
