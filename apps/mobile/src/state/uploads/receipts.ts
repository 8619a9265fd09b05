import { LIMITS, type PointReceipt } from "@ultra/schema";
import type { Upload } from "../../storage/journal/uploads";

export const countSetAside = ({ setAside }: Upload): number =>
  setAside.reduce((sum, { count }) => sum + count, 0);

/** For a server that has gone back in time: everything after `sentPoints` goes again, and so does the link's state. */
export function rewind(upload: Upload, sentPoints: number): Partial<Upload> {
  return {
    sentPoints,
    setAside: [],
    resending: true,
    sentVersion: null,
    sentEndMs: null,
    sentPlanVersion: null,
    shareStopPending: upload.shareStopPending || !upload.shareWanted,
  };
}

/** What follows from the server's count of a run's points. */
export function readReceipt(upload: Upload, pointCount: number, receipt: PointReceipt): Partial<Upload> {
  const lastPointAtMs = receipt.lastPointAt === null ? null : Date.parse(receipt.lastPointAt);
  if (receipt.pointCount >= upload.sentPoints - countSetAside(upload)) {
    return { lastPointAtMs, resending: upload.resending && upload.sentPoints < pointCount };
  }
  // A restored backup lacks the newest points, so those go first. If that was not enough, all go.
  const tryTail = !upload.resending && upload.setAside.length === 0;
  return {
    lastPointAtMs,
    ...rewind(upload, tryTail ? Math.max(0, receipt.pointCount - LIMITS.pointsPerBatch) : 0),
  };
}
