import { LINK_OUTLIVES_RUN_MS } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import { GPS_MODES, type GpsMode } from "../../platform/location/LocationSource";
import type { OutboundRun } from "../../storage/journal/uploads";
import { retryDelayMs } from "../../lib/backoff";

const IN_FRONT_MS = 5_000;
const UNWATCHED_MS = 300_000;
/** Whatever a server or its proxy asks for, followers are not left longer than this. */
const LONGEST_WAIT_MS = 600_000;
const BATCHES_PER_SHARED_UPLOAD = 2;

export interface Conditions {
  nowMs: number;
  foreground: boolean;
  gpsMode: GpsMode;
}

function restMs(run: OutboundRun, { foreground, gpsMode }: Conditions): number {
  if (run.failures > 0)
    return Math.max(retryDelayMs(run.failures), Math.min(run.retryAfterMs, LONGEST_WAIT_MS));
  // A link that waits for its start is looked at now and then, since the server ends it after a week.
  if (run.status !== "active")
    return run.status === "ready" && run.shareWanted && foreground ? HOUR_MS : Infinity;
  if (foreground) return IN_FRONT_MS;
  // The radio costs more battery than the GPS. Half a batch early, so that jitter never skips a turn.
  return run.shareWanted
    ? (BATCHES_PER_SHARED_UPLOAD - 0.5) * GPS_MODES[gpsMode].batchIntervalMs
    : UNWATCHED_MS;
}

/** Whether the server has yet to hear of the run's end, its deletion or its stopped link. */
export function hasUnsentEnding({ status, sentEndMs, shareStopPending }: OutboundRun): boolean {
  return status === "deleted" || shareStopPending || (status === "finished" && sentEndMs === null);
}

/** Read from the facts, so that it holds at whatever moment the app was killed. */
function hasUrgentNews(run: OutboundRun): boolean {
  return hasUnsentEnding(run) || run.carry !== null || (run.shareWanted && run.shareUrl === null);
}

export function isDue(run: OutboundRun, conditions: Conditions): boolean {
  if (run.lastAttemptAtMs === null || (run.failures === 0 && hasUrgentNews(run))) return true;
  // Either way, so that a clock that was set back does not put the next attempt off.
  return Math.abs(conditions.nowMs - run.lastAttemptAtMs) >= restMs(run, conditions);
}

/** A run that is over waits while a link is being carried on, or its end or deletion would reach that link first. */
export function waitsForCarry(run: OutboundRun, outbox: readonly OutboundRun[]): boolean {
  const isCarrying = ({ carry, status }: OutboundRun): boolean =>
    carry?.token != null && status !== "deleted";
  return (
    (run.status === "finished" || run.status === "deleted") &&
    !isCarrying(run) &&
    !run.shareStopPending &&
    outbox.some(isCarrying)
  );
}

/** Everything is on the server, and the link has ended by itself. */
export function isOver(run: OutboundRun, nowMs: number): boolean {
  const settled = run.failures === 0 && run.lastAttemptAtMs !== null;
  return settled && run.sentEndMs !== null && nowMs > run.sentEndMs + LINK_OUTLIVES_RUN_MS;
}
