import type { AccountShare } from "@ultra/schema";
import type { Context, Owned } from "../context";
import type { Database, Queryable } from "../database/database";
import { Refusal } from "../http/errors";
import { lockRun } from "../runs/runStore";
import { newLinkToken } from "../tokens";
import { rescheduleLinkOfRun } from "./linkEnd";

export type Share = Omit<AccountShare, "url" | "crewUrl"> & { crewToken?: string };

interface ShareRow {
  token: string;
  crew_token: string | null;
  run_id: string;
  created_at: Date;
  position_t: Date | null;
  state: Share["state"];
  started_at: Date | null;
  ended_at: Date | null;
  outcome: Share["outcome"] | null;
  distance_m: number | null;
  plan_id: string | null;
  race_name: string | null;
  race_start: Date | null;
}

const LIVE_SHARES = `
  SELECT token, crew_token, shares.run_id, created_at, position_t, state, started_at, ended_at,
    results ->> 'outcome' AS outcome, readout -> 'distanceM' AS distance_m, plans.id AS plan_id,
    coalesce(race_name, plans.summary ->> 'raceName') AS race_name,
    coalesce(run_plans.start_time, plans.start_time) AS race_start
  FROM shares JOIN runs ON runs.id = shares.run_id
  LEFT JOIN plans ON plans.id = plan_id AND plans.user_id = runs.user_id
  LEFT JOIN run_plans ON run_plans.run_id = runs.id
  WHERE runs.user_id = $1 AND (ends_at IS NULL OR ends_at > $2)`;

/** For the row of `runs` at hand, at the time $3, unless the client has said ($4). */
export const SHOWN_FROM = `coalesce($4::timestamptz,
  CASE WHEN was_unshared THEN greatest($3::timestamptz, position_t + interval '1 millisecond') END)`;

function toShare(row: ShareRow): Share {
  return {
    token: row.token,
    crewToken: row.crew_token ?? undefined,
    runId: row.run_id,
    active: true,
    createdAt: row.created_at.toISOString(),
    lastPointAt: row.position_t?.toISOString(),
    state: row.state,
    startedAt: row.started_at?.toISOString(),
    endedAt: row.ended_at?.toISOString(),
    outcome: row.outcome ?? undefined,
    distanceM: row.distance_m ?? undefined,
    planId: row.plan_id ?? undefined,
    raceName: row.race_name ?? undefined,
    raceStart: row.race_start?.toISOString(),
  };
}

export async function listLiveShares(db: Queryable, userId: string, now: Date): Promise<Share[]> {
  const rows = await db.query<ShareRow>(`${LIVE_SHARES} ORDER BY created_at DESC, token`, [userId, now]);
  return rows.map(toShare);
}

export async function findLiveShare(db: Queryable, run: Owned, now: Date): Promise<Share | undefined> {
  const [row] = await db.query<ShareRow>(`${LIVE_SHARES} AND runs.id = $3`, [run.userId, now, run.id]);
  return row && toShare(row);
}

/** `place` gives the run a link. It runs only if the run has no live one. */
export function withLink(
  { db, now: clock }: Context,
  run: Owned,
  place: (tx: Queryable, now: Date) => Promise<unknown>,
): Promise<Share> {
  const now = clock();
  return db.transaction(async (tx) => {
    await lockRun(tx, run);
    const live = await findLiveShare(tx, run, now);
    if (live) return live;
    await tx.query("DELETE FROM shares WHERE run_id = $1", [run.id]);
    await place(tx, now);
    await rescheduleLinkOfRun(tx, run, now);
    const share = await findLiveShare(tx, run, now);
    if (!share) throw new Refusal(409, "run_over", "This run is over and can no longer be shared");
    return share;
  });
}

/** A repeat gives the same link for as long as it lives, and a new one after that. */
export function startSharing(context: Context, run: Owned, from?: string): Promise<Share> {
  return withLink(context, run, (tx, now) =>
    tx.query(
      `INSERT INTO shares (token, run_id, created_at, shown_from)
       SELECT $1, id, $3, ${SHOWN_FROM} FROM runs WHERE id = $2`,
      [newLinkToken(), run.id, now, from && new Date(from)],
    ),
  );
}

/** A repeat gives the same token. */
export function makeCrewToken({ db, now }: Context, run: Owned): Promise<string> {
  return db.transaction(async (tx) => {
    await lockRun(tx, run);
    const [row] = await tx.query<{ crew_token: string }>(
      `UPDATE shares SET crew_token = coalesce(crew_token, $2)
       WHERE run_id = $1 AND (ends_at IS NULL OR ends_at > $3) RETURNING crew_token`,
      [run.id, newLinkToken(), now()],
    );
    if (!row) throw new Refusal(409, "not_shared", "Make the run's tracking link first");
    return row.crew_token;
  });
}

async function endLink(tx: Queryable, runId: string): Promise<void> {
  await tx.query(
    `WITH ended AS (DELETE FROM shares WHERE run_id = $1 RETURNING run_id)
     UPDATE runs SET was_unshared = true FROM ended WHERE id = run_id AND state <> 'ready'`,
    [runId],
  );
}

export async function stopSharing(db: Database, run: Owned): Promise<void> {
  await db.transaction(async (tx) => {
    await lockRun(tx, run);
    await endLink(tx, run.id);
  });
}

/** Takes either of a link's tokens, and ends it on whichever run it is by now. Another account's changes nothing. */
export async function stopLink(db: Database, userId: string, token: string): Promise<void> {
  const own =
    "SELECT id FROM shares JOIN runs ON id = run_id WHERE $1 IN (token, crew_token) AND user_id = $2";
  // Looked up again, in case it was carried on in between.
  for (;;) {
    const [run] = await db.query<{ id: string }>(own, [token, userId]);
    if (!run) return;
    await stopSharing(db, { id: run.id, userId });
  }
}
