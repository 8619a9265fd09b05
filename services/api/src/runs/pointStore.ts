import {
  type FollowedReadout,
  type PointBatch,
  type PointReceipt,
  type RunInput,
  runStateSchema,
  type SharedReadout,
  type TrackPoint,
} from "@ultra/schema";
import type { SessionProof } from "../auth/rememberedSessions";
import type { Context, Owned } from "../context";
import { onlyRow, type Queryable } from "../database/database";
import { lockRun, STAGE, updateRun } from "./runStore";

const BREADCRUMB_SLOT_MS = 30_000;
const LONGEST_UPLOAD_MS = 60_000;

interface TimedPoint {
  tMs: number;
  point: TrackPoint;
}

const instant = (ms: string): string => `to_timestamp(${ms} / 1000)::timestamptz(3)`;
const [TIMES_MS, LATS, LONS] = ["($7::float8[])", "($8::float8[])", "($9::float8[])"];
const COUNT = `cardinality(${TIMES_MS})`;
const [OLDEST, NEWEST] = [instant(`${TIMES_MS}[1]`), instant(`${TIMES_MS}[${COUNT}]`)];

// The points are seen as they were when the statement began, so the run must not have changed while it waited.
// With EXISTS, a plan made while the table is small would go on scanning all of it.
const FILLS_A_GAP = `(revision = (SELECT revision FROM runs WHERE id = $1) AND coalesce(
  (SELECT t FROM points WHERE run_id = $1 AND t >= ${OLDEST} ORDER BY t LIMIT 1) > ${NEWEST}, true))`;

// One late readout may have been held up on the way. A later one that is just as late shows a slow clock, and
// that finding stands for any that are later still. A first readout is taken at the word of its `sentAt`.
const LEAD_MS = "(date_part('epoch', $5::timestamptz - $14::timestamptz) * 1000)";
const FOUND_LEAD_MS = "(readout ->> 'clockAheadMs')::float8";
const READOUT_WITH_SLOW_CLOCK = `CASE
  WHEN ${LEAD_MS} > -${LONGEST_UPLOAD_MS} THEN $4::jsonb
  WHEN abs(${LEAD_MS} - readout_lead_ms) < least(${LONGEST_UPLOAD_MS}, date_part('epoch', $5 - readout_at) * 500)
    THEN $4 || jsonb_build_object('clockAheadMs', round(${LEAD_MS}))
  WHEN ${FOUND_LEAD_MS} < 0
    THEN $4 || jsonb_build_object('clockAheadMs', round(greatest(${LEAD_MS}, ${FOUND_LEAD_MS})))
  WHEN readout IS NULL THEN $4
  ELSE $4 - 'clockAheadMs' END`;

// One statement, and so one round trip. It takes only points that are new, since ON CONFLICT costs a third more.
// Unless told that they are ($6), it does nothing if any point is held within their span of time. The run must
// be the user's, and in one of the states given. The position and the readout move only forwards. Without $6,
// this is also the check that the session ($13) has not ended.
const STORE_NEW_POINTS = `
  WITH run AS (
    UPDATE runs SET
      revision = revision + 1,
      point_count = point_count + ${COUNT},
      position_t = greatest(position_t, ${NEWEST}),
      position_lat = CASE WHEN ${NEWEST} > coalesce(position_t, '-infinity')
        THEN ${LATS}[${COUNT}] ELSE position_lat END,
      position_lon = CASE WHEN ${NEWEST} > coalesce(position_t, '-infinity')
        THEN ${LONS}[${COUNT}] ELSE position_lon END,
      readout = CASE WHEN $5 >= coalesce(readout_at, '-infinity') THEN ${READOUT_WITH_SLOW_CLOCK} ELSE readout END,
      readout_lead_ms = CASE WHEN $5 >= coalesce(readout_at, '-infinity') THEN ${LEAD_MS} ELSE readout_lead_ms END,
      readout_at = greatest(readout_at, $5)
    WHERE id = $1 AND user_id = $2 AND state = ANY($3) AND ($6 OR ${OLDEST} > position_t OR ${FILLS_A_GAP})
      AND ($6 OR (SELECT user_id = $2 AND expires_at > $14 FROM sessions WHERE token_hash = $13))
    RETURNING revision, point_count, position_t, was_unshared
  ), added AS (
    INSERT INTO points (run_id, t, lat, lon, ele_m, accuracy_m)
    SELECT $1, ${instant(`unnest(${TIMES_MS})`)}, unnest(${LATS}), unnest(${LONS}),
      unnest($10::float8[]), unnest($11::float8[])
    FROM run
  ), crumbs AS (
    INSERT INTO breadcrumbs (run_id, slot, t, lat, lon, revision)
    SELECT $1, floor(${TIMES_MS}[n] / ${BREADCRUMB_SLOT_MS}), ${instant(`${TIMES_MS}[n]`)},
      ${LATS}[n], ${LONS}[n], revision
    FROM run, unnest($12::int[]) AS n
    ON CONFLICT DO NOTHING
  )
  SELECT point_count, position_t,
    CASE WHEN was_unshared THEN (SELECT token FROM shares WHERE run_id = $1) IS NULL END AS link_ended
  FROM run`;

/** What a batch shows of its run, in case it is the only request that gets through. */
function impliedRun({ points, readout }: PointBatch): RunInput {
  if (!readout) return { state: points.length > 0 ? "running" : "ready" };
  const { state, startedAt, at } = readout;
  return { state, startedAt, endedAt: state === "finished" ? at : undefined };
}

function withClockLead(readout: SharedReadout, sentAt: string | undefined, now: Date): FollowedReadout {
  const clockAheadMs = Date.parse(sentAt ?? readout.at) - now.getTime();
  const isSlow = sentAt !== undefined && clockAheadMs <= -LONGEST_UPLOAD_MS;
  return clockAheadMs > 0 || isSlow ? { ...readout, clockAheadMs } : readout;
}

/** Oldest first, and each time once. */
function inOrder(points: TrackPoint[]): TimedPoint[] {
  return points
    .map((point) => ({ tMs: Date.parse(point.t), point }))
    .sort((a, b) => a.tMs - b.tMs)
    .filter(({ tMs }, index, sorted) => tMs !== sorted[index - 1]?.tMs);
}

/** The drivers would quote and escape each number, one at a time. */
const arrayLiteral = (numbers: (number | null)[]): string => `{${JSON.stringify(numbers).slice(1, -1)}}`;

/** $7 to $12: the five columns, and then the numbers of the points that open a slot of the breadcrumb. */
function toArrays(points: TimedPoint[]): string[] {
  const slots = points.map(({ tMs }) => Math.floor(tMs / BREADCRUMB_SLOT_MS));
  return [
    points.map(({ tMs }) => tMs),
    points.map(({ point }) => point.lat),
    points.map(({ point }) => point.lon),
    points.map(({ point }) => point.eleM ?? null),
    points.map(({ point }) => point.accuracyM),
    [...slots.keys()].filter((index) => slots[index] !== slots[index - 1]).map((index) => index + 1),
  ].map(arrayLiteral);
}

async function withoutStored(tx: Queryable, runId: string, points: TimedPoint[]): Promise<TimedPoint[]> {
  const stored = await tx.query<{ t: Date }>(
    `SELECT t FROM points WHERE run_id = $1 AND t = ANY(ARRAY(SELECT ${instant("unnest($2::float8[])")}))`,
    [runId, points.map(({ tMs }) => tMs)],
  );
  const storedMs = new Set(stored.map(({ t }) => t.getTime()));
  return points.filter(({ tMs }) => !storedMs.has(tMs));
}

/** Batches may come late, twice or to several servers at once: a point is known by its time. */
export async function storeBatch(
  { db, now }: Context,
  run: Owned,
  batch: PointBatch,
  session: SessionProof,
): Promise<PointReceipt> {
  const { readout } = batch;
  const points = inOrder(batch.points);
  const implied = impliedRun(batch);
  const upToDateStates = runStateSchema.options.filter((state) => STAGE[state] >= STAGE[implied.state]);
  const params = [
    run.id,
    run.userId,
    `{${upToDateStates.join()}}`,
    readout && JSON.stringify(withClockLead(readout, batch.sentAt, now())),
    readout && new Date(readout.at),
  ];
  const store = (on: Queryable, added: TimedPoint[], areKnownNew: boolean) =>
    on.query<{ point_count: number; position_t: Date | null; link_ended: boolean | null }>(
      STORE_NEW_POINTS,
      [...params, String(areKnownNew), ...toArrays(added), session.tokenHash, now()],
      "store new points",
    );
  const storeUnderLock = async (tx: Queryable) => {
    if (!upToDateStates.includes(await lockRun(tx, run))) await updateRun(tx, run, implied, now());
    return onlyRow(await store(tx, await withoutStored(tx, run.id, points), true));
  };

  const [atOnce] = await store(db, points, false);
  if (!atOnce) await session.confirm();
  const stored = atOnce ?? (await db.transaction(storeUnderLock));
  return {
    pointCount: stored.point_count,
    lastPointAt: stored.position_t?.toISOString() ?? null,
    linkEnded: stored.link_ended || undefined,
  };
}
