import type { PointBatch } from "@ultra/schema";
import type { FastifyInstance } from "fastify";
import { requireDiskRoom } from "../capacity/diskRoom";
import { shareFairly } from "../capacity/fairShares";
import { meterPoints } from "../capacity/quotas";

/** A phone that keeps up sends a readout with the points since its last one. */
const MOST_LIVE_POINTS = { withReadout: 200, without: 60 };
/** Once anything has failed, a phone sends its readout with the newest position alone. */
const MOST_POINTS_PAST_QUOTA = 2;
/** A phone in the background waits 8 s for a reply. */
const LONGEST_BACKLOG_WAIT_MS = 3_000;

type Admit = <Result>(userId: string, batch: PointBatch, store: () => Promise<Result>) => Promise<Result>;

/** The newest positions go straight in. Backlogs take turns behind them, and are put off when there is no room. */
export function admitUploads(app: FastifyInstance): Admit {
  const spendPoints = meterPoints(app.db);
  const inBacklogsTurn = shareFairly(app.db.bulk, LONGEST_BACKLOG_WAIT_MS);
  return async (userId, { points, readout }, store) => {
    if (!readout || points.length > MOST_POINTS_PAST_QUOTA) await spendPoints(userId, points.length);
    if (points.length <= MOST_LIVE_POINTS[readout ? "withReadout" : "without"]) return store();
    await requireDiskRoom(app, "backlogs");
    return inBacklogsTurn(userId, store);
  };
}
