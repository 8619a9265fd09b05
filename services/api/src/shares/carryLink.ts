import type { CarryInput } from "@ultra/schema";
import { DAY_MS, HOUR_MS } from "@ultra/schema/units";
import type { Context, Owned } from "../context";
import { onlyRow, type Queryable } from "../database/database";
import type { EarlierPart } from "../follow/earlierPart";
import { type Link, readLink } from "../follow/links";
import { Refusal } from "../http/errors";
import { type Share, SHOWN_FROM, withLink } from "./shareStore";

/** A run that starts further from the gun than this is not the race. */
const AROUND_THE_GUN_MS = 3 * HOUR_MS;

interface Handover {
  claimed_at: Date | null;
  is_same_plan: boolean | null;
  /** Of the run that takes the link. */
  started_at: Date | null;
  gun: Date | null;
}

const READ_HANDOVER = `
  SELECT claimed_at, taker.plan_id = holder.plan_id AS is_same_plan, taker.started_at,
    coalesce(plans.start_time, run_plans.start_time) AS gun
  FROM shares JOIN runs AS holder ON holder.id = shares.run_id JOIN runs AS taker ON taker.id = $2
  LEFT JOIN plans ON plans.id = taker.plan_id AND plans.user_id = taker.user_id
  LEFT JOIN run_plans ON run_plans.run_id = holder.id
  WHERE token = $1`;

/** Nothing, unless the next run takes up the same race. A false start lies before the gun, and so goes. */
function partToKeep({ run, runId, tracks }: Link, handover: Handover, now: Date): EarlierPart | null {
  const { position, readout, startedAt } = run;
  if (!handover.is_same_plan || !handover.gun || !position || readout?.reachedFinish) return null;
  const [gunMs, lastMs] = [handover.gun.getTime(), Date.parse(position.t)];
  const wasRace =
    tracks.length > 1 || !startedAt || Math.abs(Date.parse(startedAt) - gunMs) <= AROUND_THE_GUN_MS;
  if (!wasRace || lastMs <= gunMs || (handover.started_at ?? now).getTime() > lastMs + DAY_MS) return null;
  const closed = tracks.map((track) =>
    track.runId === runId && track.untilMs === null
      ? { runId, fromMs: Math.max(track.fromMs ?? gunMs, gunMs), untilMs: lastMs }
      : track,
  );
  return { position, readout, tracks: closed };
}

/** Runs are locked before their links, as everywhere else. */
async function lockLink(tx: Queryable, token: string, userId: string, now: Date): Promise<Link> {
  const own = "SELECT FROM shares JOIN runs ON id = run_id WHERE token = $1 AND user_id = $2";
  await tx.query(`${own} FOR NO KEY UPDATE OF runs`, [token, userId]);
  const locked = await tx.query(`${own} FOR NO KEY UPDATE OF shares`, [token, userId]);
  const link = locked.length > 0 && (await readLink(tx, token));
  if (!link || link.endsAtMs <= now.getTime()) throw new Refusal(409, "link_ended", "That link has ended");
  return link;
}

/** Moves one of the account's live links to this run, with the crew's link. */
export async function carryLink(context: Context, run: Owned, input: CarryInput): Promise<Share> {
  const { token, from, waitedS } = input;
  const share = await withLink(context, run, async (tx, now) => {
    const link = await lockLink(tx, token, run.userId, now);
    const handover = onlyRow(await tx.query<Handover>(READ_HANDOVER, [token, run.id]));
    const claimedAt = new Date(now.getTime() - (waitedS ?? 0) * 1_000);
    // A dead phone that is charged again must not take the link back from its replacement.
    if (waitedS !== undefined && handover.claimed_at && handover.claimed_at > claimedAt)
      throw new Refusal(409, "link_moved", "That link has been carried on to another run since");

    const earlier = partToKeep(link, handover, now);
    // Those of a trial on another day would clash with the race's.
    const sinceMs = (handover.gun?.getTime() ?? -Infinity) - AROUND_THE_GUN_MS;
    const sightings = link.run.sightings.filter(({ arrivedAt }) => Date.parse(arrivedAt) >= sinceMs);
    await tx.query(
      `UPDATE shares SET run_id = id, ends_at = NULL, shown_from = ${SHOWN_FROM}, earlier = $5, sightings = $6,
         claimed_at = CASE WHEN state <> 'ready' THEN $7::timestamptz END
       FROM runs WHERE token = $1 AND id = $2`,
      [
        token,
        run.id,
        now,
        from && new Date(from),
        earlier && JSON.stringify(earlier),
        JSON.stringify(sightings),
        claimedAt,
      ],
    );
    await tx.query("UPDATE runs SET was_unshared = true WHERE id = $1 AND state IN ('running', 'paused')", [
      link.runId,
    ]);
    // An open page takes a lower revision for an older reply.
    await tx.query("UPDATE runs SET revision = greatest(revision, $2) + 1 WHERE id = $1", [
      run.id,
      link.run.revision,
    ]);
  });
  if (share.token !== token) throw new Refusal(409, "already_shared", "This run has another live link");
  return share;
}
