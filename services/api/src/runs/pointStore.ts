import {
  type PointBatch,
  type PointReceipt,
  type RunInput,
  runStateSchema,
  type TrackPoint,
} from "@ultra/schema";
import type { SessionProof } from "../auth/rememberedSessions";
import type { Context, Owned } from "../context";
import { onlyRow, type Queryable } from "../database/database";
import { BREADCRUMB_SLOT_MS, type Input, instant, LONGEST_UPLOAD_MS, STATEMENTS } from "./pointStatements";
import { lockRun, STAGE, updateRun } from "./runStore";

interface TimedPoint {
  tMs: number;
  point: TrackPoint;
}

const iso = (ms?: number): string | null => (ms === undefined ? null : new Date(ms).toISOString());

/** What a batch shows of its run, in case it is the only request that gets through. */
function impliedRun({ points, readout }: PointBatch): RunInput {
  if (!readout) return { state: points.length > 0 ? "running" : "ready" };
  const { state, startedAt, at } = readout;
  return { state, startedAt, endedAt: state === "finished" ? at : undefined };
}

function readoutInputs({ readout, sentAt }: PointBatch, nowMs: number): Partial<Record<Input, unknown>> {
  if (!readout) return {};
  const atMs = Date.parse(readout.at);
  const ownLeadMs = (sentAt ? Date.parse(sentAt) : atMs) - nowMs;
  const isOff = ownLeadMs > 0 || (sentAt !== undefined && ownLeadMs <= -LONGEST_UPLOAD_MS);
  return {
    readout: JSON.stringify(readout),
    readoutAt: iso(atMs),
    leadMs: atMs - nowMs,
    ownLeadMs: isOff ? ownLeadMs : null,
  };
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

function pointInputs(points: TimedPoint[]): Partial<Record<Input, unknown>> {
  const slots = points.map(({ tMs }) => Math.floor(tMs / BREADCRUMB_SLOT_MS));
  const newest = points.at(-1);
  return {
    count: points.length,
    oldest: iso(points[0]?.tMs),
    newest: iso(newest?.tMs),
    lat: newest?.point.lat,
    lon: newest?.point.lon,
    timesMs: arrayLiteral(points.map(({ tMs }) => tMs)),
    lats: arrayLiteral(points.map(({ point }) => point.lat)),
    lons: arrayLiteral(points.map(({ point }) => point.lon)),
    elevations: arrayLiteral(points.map(({ point }) => point.eleM ?? null)),
    accuracies: arrayLiteral(points.map(({ point }) => point.accuracyM)),
    // The numbers of the points that open a slot of the breadcrumb.
    crumbs: arrayLiteral(
      [...slots.keys()].filter((index) => slots[index] !== slots[index - 1]).map((index) => index + 1),
    ),
  };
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
  const points = inOrder(batch.points);
  const implied = impliedRun(batch);
  const upToDateStates = runStateSchema.options.filter((state) => STAGE[state] >= STAGE[implied.state]);
  const nowMs = now().getTime();
  const store = (on: Queryable, added: TimedPoint[], name: keyof typeof STATEMENTS) => {
    const inputs = {
      runId: run.id,
      userId: run.userId,
      states: `{${upToDateStates.join()}}`,
      tokenHash: session.tokenHash,
      now: iso(nowMs),
      ...readoutInputs(batch, nowMs),
      ...pointInputs(added),
    };
    return on.query<{ point_count: number; position_t: Date | null; link_ended: boolean | null }>(
      STATEMENTS[name].sql,
      STATEMENTS[name].inputs.map((input) => inputs[input]),
      name,
    );
  };
  const storeUnderLock = async (tx: Queryable) => {
    if (!upToDateStates.includes(await lockRun(tx, run))) await updateRun(tx, run, implied, now());
    return onlyRow(await store(tx, await withoutStored(tx, run.id, points), "store points known to be new"));
  };

  const [atOnce] = await store(db, points, batch.readout ? "store live points" : "store a backlog");
  if (!atOnce) await session.confirm();
  const stored = atOnce ?? (await db.transaction(storeUnderLock));
  return {
    pointCount: stored.point_count,
    lastPointAt: stored.position_t?.toISOString() ?? null,
    linkEnded: stored.link_ended || undefined,
  };
}
