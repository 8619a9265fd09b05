import type { Fix } from "@ultra/race-engine";
import { type PointReceipt, pointReceiptSchema, type RunInput, type SharedReadout } from "@ultra/schema";
import { isRefusal } from "../../api/FailedRequest";
import { holdsLink } from "../../storage/journal/uploads";
import { readReceipt, rewind } from "./receipts";
import { toUploadPoint, type RunReport } from "./reports";
import { fetchCrewLink, fetchLink, sendPendingStop, sendPlanVersion } from "./uploadLink";
import { BAD_BODY, unlessRefused, type UploadTurn } from "./uploadTurn";

const BATCH_POINTS = 500;
/** About 12 kB, which gets through on one bar. */
const SMALL_BATCH_POINTS = 125;

/** The end of a run cannot be sent while part of it is held in memory. */
export class WaitingForStorage extends Error {
  constructor() {
    super("The run is waiting for free storage on this phone.");
  }
}

export async function deleteOnServer(turn: UploadTurn): Promise<void> {
  await unlessRefused(turn.request({ method: "DELETE", path: "" }), 404);
}

async function sendRun(turn: UploadTurn, run: RunInput): Promise<void> {
  const { sentVersion, planId } = turn.run();
  const version = [run.state, run.startedAt, run.outcome, run.elapsedS].join(" ").trim();
  if (version === sentVersion) return;
  await turn.request({ method: "PUT", path: "", body: { ...run, planId: planId ?? undefined } });
  // A link that was lost with the server's copy of the run is replaced. One that another phone has ended is not.
  await fetchLink(turn, sentVersion === null || turn.run().shareUrl === null ? "POST" : "GET");
  turn.change({ sentVersion: version });
}

async function sendPoints(
  turn: UploadTurn,
  points: Fix[],
  inOrder: number,
  readout?: SharedReadout,
): Promise<PointReceipt> {
  // No position may reach a link that the runner has stopped.
  await sendPendingStop(turn);
  const sentAt = readout && new Date(turn.runNowMs()).toISOString();
  const body = { points: points.map(toUploadPoint), readout, sentAt };
  const receipt = await turn.request({ method: "POST", path: "/points", body, schema: pointReceiptSchema });
  turn.change({ sentPoints: turn.run().sentPoints + inOrder });
  turn.change(readReceipt(turn.run(), turn.run().pointCount, receipt));
  return receipt;
}

/** The readout, with the few points since the last turn or, after an outage, the newest alone. Null if it is refused. */
async function sendNews(turn: UploadTurn, { readout, newestPoint }: RunReport): Promise<PointReceipt | null> {
  const { pointCount, sentPoints, failures } = turn.run();
  const keepingUp = failures === 0 && pointCount - sentPoints <= SMALL_BATCH_POINTS;
  const points = await (keepingUp
    ? turn.readPoints(sentPoints, SMALL_BATCH_POINTS)
    : turn.readPoints(pointCount - 1, 1));
  const inOrder = keepingUp ? points.length : 0;
  if (newestPoint && newestPoint.tMs > (points.at(-1)?.tMs ?? -Infinity)) points.push(newestPoint);
  try {
    // If this is refused, the readout goes alone, and the backlog finds out which points are to blame.
    const receipt =
      (await unlessRefused(sendPoints(turn, points, inOrder, readout), ...BAD_BODY)) ??
      (await sendPoints(turn, [], 0, readout));
    turn.change({ readoutRefusal: null, pointsAtSync: pointCount });
    turn.noteSynced();
    return receipt;
  } catch (error) {
    if (!isRefusal(error, ...BAD_BODY)) throw error;
    turn.change({
      readoutRefusal: `The server refuses this app's figures, and may need an update. ${error.message}`,
    });
    // Followers still get the position.
    await unlessRefused(sendPoints(turn, points, inOrder), ...BAD_BODY);
    return null;
  }
}

/** False if time ran out first. */
async function sendBacklog(turn: UploadTurn, pointCount: number): Promise<boolean> {
  let size = turn.run().failures > 0 ? SMALL_BATCH_POINTS : BATCH_POINTS;
  while (turn.run().sentPoints < pointCount) {
    const skip = turn.run().sentPoints;
    const points = await turn.readPoints(skip, size);
    const count = points.length;
    // The rest is waiting for room on the disk.
    if (count === 0) break;
    try {
      await sendPoints(turn, points, count);
    } catch (error) {
      if (!isRefusal(error, ...BAD_BODY)) throw error;
      const setAside = [...turn.run().setAside, { skip, count, reason: error.message }];
      turn.change({ sentPoints: skip + count, setAside });
    }
    if (!turn.hasTimeLeft()) return turn.run().sentPoints >= pointCount;
    size = BATCH_POINTS;
  }
  return true;
}

async function sendAll(turn: UploadTurn, report: RunReport): Promise<boolean> {
  const { pointCount, shareUrl, sentVersion } = turn.run();
  await sendPendingStop(turn);
  if (sentVersion === null) await sendRun(turn, report.run);
  const receipt = report.readout && (await sendNews(turn, report));
  await sendRun(turn, report.run);
  if (turn.run().shareUrl === null || turn.run().carry) await fetchLink(turn, "POST");
  else if (shareUrl !== null && (report.run.state === "ready" || receipt?.linkEnded))
    await fetchLink(turn, "GET");
  // The readout has brought the message to the server, which counts only while the link is this run's.
  if (receipt && holdsLink(turn.run())) turn.change({ sentMessage: report.readout?.message ?? null });
  await fetchCrewLink(turn);
  await sendPlanVersion(turn, report.planUpdatedAt);

  const complete = (await sendBacklog(turn, pointCount)) && turn.run().sentVersion !== null;
  if (!complete || !report.run.endedAt) return complete;
  if (turn.run().sentPoints < pointCount) throw new WaitingForStorage();
  turn.change({ sentEndMs: Date.parse(report.run.endedAt) });
  return true;
}

/** Brings the server up to date, most urgent first. False if there is more to send; rejects if a request fails. */
export async function uploadRun(turn: UploadTurn, report: RunReport): Promise<boolean> {
  const complete = await unlessRefused(sendAll(turn, report), 404);
  if (complete !== null) return complete;
  turn.change(rewind(turn.run(), 0));
  return sendAll(turn, report);
}
