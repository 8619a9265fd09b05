import type { Outcome, RunnerMessage } from "@ultra/schema";
import type { Sql } from "./Journal";
import type { RunIdentity } from "./recording";

export interface LinkUrls {
  url: string;
  crewUrl?: string;
}

/** What tells which race a link was made for. */
export interface LinkRace {
  planId: string;
  raceName: string;
  raceStart: string;
}

/** What the server has been told of one run. */
export interface Upload {
  runId: string;
  accountId: string;
  planId: string | null;
  /** The state and start that the server last took, or null if it has not heard of the run. */
  sentVersion: string | null;
  /** The points up to this number are on the server, or set aside. */
  sentPoints: number;
  /** Runs of points that the server refused. They stay in the journal. */
  setAside: { skip: number; count: number; reason: string }[];
  /** Points that the server lost are going again. */
  resending: boolean;
  /** When the run ended, once all of it is on the server. */
  sentEndMs: number | null;
  shareWanted: boolean;
  /** A link may be live that the runner has stopped. */
  shareStopPending: boolean;
  shareUrl: string | null;
  crewUrl: string | null;
  /** A link that the server has yet to move to this run: the one with this token, or else the race's. */
  carry: { token: string | null; race: LinkRace | null; askedAtMs?: number } | null;
  /** Sharing was stopped during the run, so a later link shows it only from `shareFromMs`. */
  wasUnshared: boolean;
  shareFromMs: number | null;
  /** The `updatedAt` of the plan that the page is known to show. */
  sentPlanVersion: string | null;
  /** When the whole plan last failed to get through. */
  planTriedAtMs: number | null;
  message: RunnerMessage | null;
  /** The message that the link is known to show or, while `message` is null, may still show. */
  sentMessage: RunnerMessage | null;
  /** Whether a later start may carry the link on depends on this. */
  ending: { atMs: number; outcome: Outcome; distanceM?: number } | null;
  /** The run time of the newest point that followers can see. */
  lastPointAtMs: number | null;
  lastSyncedAtMs: number | null;
  /** The next attempt is timed from this, on the phone's clock; null means at once. */
  lastAttemptAtMs: number | null;
  failures: number;
  /** How long after the last attempt the server asked the next to wait. */
  retryAfterMs: number;
  /** Why the server refused the last readout. Followers have only the position until it takes one. */
  readoutRefusal: string | null;
  /** How many points there were at the last sync. Until those are sent, the run is only partly synced. */
  pointsAtSync: number;
  problem: string | null;
}

export interface OutboundRun extends Upload {
  status: "ready" | "active" | "finished" | "deleted";
  pointCount: number;
}

export const NO_LINK = {
  shareWanted: false,
  shareUrl: null,
  crewUrl: null,
  carry: null,
  sentPlanVersion: null,
  sentMessage: null,
} as const satisfies Partial<Upload>;

/** For a link that was stopped, here or elsewhere, or taken over. */
export function linkEnded({ status }: OutboundRun): Partial<Upload> {
  return { ...NO_LINK, wasUnshared: status !== "ready" };
}

export const holdsLink = (run?: OutboundRun): run is OutboundRun =>
  run?.shareUrl != null && run.carry === null;

export function newUpload(run: RunIdentity): Upload {
  return {
    runId: run.id,
    accountId: run.accountId,
    planId: run.planId,
    sentVersion: null,
    sentPoints: 0,
    setAside: [],
    resending: false,
    sentEndMs: null,
    ...NO_LINK,
    shareStopPending: false,
    wasUnshared: false,
    shareFromMs: null,
    planTriedAtMs: null,
    message: null,
    ending: null,
    lastPointAtMs: null,
    lastSyncedAtMs: null,
    lastAttemptAtMs: null,
    failures: 0,
    retryAfterMs: 0,
    readoutRefusal: null,
    pointsAtSync: 0,
    problem: null,
  };
}

export async function storeUpload(sql: Sql, upload: Upload): Promise<void> {
  await sql`INSERT OR REPLACE INTO uploads VALUES (${upload.runId}, ${upload.accountId}, ${JSON.stringify(upload)})`;
}

export async function forgetUpload(sql: Sql, runId: string): Promise<void> {
  await sql`DELETE FROM uploads WHERE run_id = ${runId}`;
}

export function readFinishedRuns(
  sql: Sql,
  accountId: string,
): Promise<(RunIdentity & { pointCount: number })[]> {
  return sql`
    SELECT id, account_id AS accountId, plan_id AS planId,
      (SELECT coalesce(max(number), 0) FROM points WHERE run = key) AS pointCount
    FROM runs WHERE status = 'finished' AND account_id = ${accountId}`;
}

export async function readOutbox(sql: Sql, accountId: string): Promise<OutboundRun[]> {
  const rows = await sql<Pick<OutboundRun, "status" | "pointCount"> & { upload: string }>`
    SELECT upload, coalesce(status, 'deleted') AS status,
      (SELECT coalesce(max(number), 0) FROM points WHERE run = key) AS pointCount
    FROM uploads LEFT JOIN runs ON id = run_id WHERE uploads.account_id = ${accountId}`;
  // A field that an earlier release did not store starts as in a new upload.
  const blank = newUpload({ id: "", accountId, planId: null });
  return rows.map(({ upload, ...facts }) => ({
    ...blank,
    ...(JSON.parse(upload) as Partial<Upload>),
    ...facts,
  }));
}
