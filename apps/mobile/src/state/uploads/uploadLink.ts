// The steps of an upload turn that make, carry, furnish and stop the run's link.
import { crewLinkSchema, type Plan, thinRoute, trackingShareSchema } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { ignoreFailedRequest } from "../../api/FailedRequest";
import { linkEnded, NO_LINK, type LinkRace } from "../../storage/journal/uploads";
import { BAD_BODY, unlessRefused, type UploadTurn } from "./uploadTurn";

/** About 90 kB. */
const MOST_ROUTE_POINTS = 2_000;
const PLAN_RETRY_MS = 10 * MINUTE_MS;

function shownFrom(turn: UploadTurn): string | undefined {
  const { shareFromMs } = turn.run();
  return shareFromMs === null ? undefined : new Date(shareFromMs).toISOString();
}

export async function sendPendingStop(turn: UploadTurn): Promise<void> {
  if (!turn.run().shareStopPending) return;
  await unlessRefused(turn.request({ method: "DELETE", path: "/share" }), 404);
  // Sent again after a kill, it would end the link that comes next.
  await turn.store({ shareStopPending: false });
}

/** False if the link has ended or was claimed later by another run, or this run has another. */
async function carryLink(turn: UploadTurn, token: string): Promise<boolean> {
  const askedAtMs = turn.run().carry?.askedAtMs ?? turn.nowMs();
  const waitedS = Math.max(0, Math.floor((turn.nowMs() - askedAtMs) / 1_000));
  const body = { token, from: shownFrom(turn), waitedS };
  const reply = turn.request({ method: "PUT", path: "/share", body, schema: trackingShareSchema });
  const share = await unlessRefused(reply, 409);
  if (share && !turn.run().shareStopPending) await turn.takeLink(share);
  return share !== null;
}

/** False if the account has no link for the race. */
async function carryRaceLink(turn: UploadTurn, race: LinkRace): Promise<boolean> {
  const link = await turn.findRaceLink(race);
  if (!link || !turn.run().carry) return false;
  const isUnderWay = link.state === "running" || link.state === "paused";
  if (turn.run().status !== "ready" || !isUnderWay) return carryLink(turn, link.token);
  // Another phone is running the race, and keeps the link until this one starts.
  turn.change(NO_LINK);
  return true;
}

async function settleCarry(turn: UploadTurn): Promise<void> {
  const { carry } = turn.run();
  if (!carry) return;
  const { token, race } = carry;
  const isCarried = (token && (await carryLink(turn, token))) || (race && (await carryRaceLink(turn, race)));
  if (turn.run().carry !== carry) return;
  // A new link in place of one that has ended would say that sharing is on, with nobody following.
  turn.change(token && !isCarried ? linkEnded(turn.run()) : { carry: null });
}

/** POST makes a link unless one is live. GET only asks, so a link that has ended stays ended. */
export async function fetchLink(turn: UploadTurn, method: "POST" | "GET"): Promise<void> {
  await sendPendingStop(turn);
  if (turn.run().carry) {
    // A server that is too old to carry a link must still get the run.
    if ((await unlessRefused(settleCarry(turn), 404)) === null) turn.change({ carry: null });
    else if (turn.run().shareUrl !== null) return;
  }
  if (!turn.run().shareWanted) return;
  const from = method === "POST" && shownFrom(turn);
  const path = from ? `/share?from=${from}` : "/share";
  const reply = turn.request({ method, path, schema: trackingShareSchema });
  const share = await unlessRefused(reply, method === "GET" ? 404 : 409);
  const { shareStopPending, shareUrl, shareWanted, carry } = turn.run();
  if (shareStopPending || !shareWanted || carry) return;
  if (share && shareUrl && !shareUrl.endsWith(share.token)) {
    // A restored backup may have brought back a link that the runner had stopped.
    turn.change({ ...NO_LINK, shareWanted: true, shareStopPending: true });
    return fetchLink(turn, "POST");
  }
  const change = share ? { shareUrl: share.url, crewUrl: share.crewUrl ?? null } : linkEnded(turn.run());
  if (change.shareUrl === shareUrl) turn.change(change);
  else await turn.store(change);
}

/** Made with the first, so that it is at hand later with no signal. */
export async function fetchCrewLink(turn: UploadTurn): Promise<void> {
  const { shareUrl, crewUrl, carry } = turn.run();
  if (shareUrl === null || crewUrl !== null || carry) return;
  const reply = turn.request({ method: "POST", path: "/crew-link", schema: crewLinkSchema });
  const link = await unlessRefused(reply, 404, 409);
  if (link && turn.run().shareUrl === shareUrl) turn.change({ crewUrl: link.url });
}

/** The plan itself may not get through on one bar, and that must not hold up positions. */
async function sendWholePlan(turn: UploadTurn, plan: Plan): Promise<boolean> {
  turn.change({ planTriedAtMs: turn.nowMs() });
  const routeGeo = thinRoute(plan.routeGeo, MOST_ROUTE_POINTS);
  const body = { updatedAt: plan.updatedAt, plan: { ...plan, routeGeo } };
  const reply = unlessRefused(turn.request({ method: "PUT", path: "/plan", body }), 409, ...BAD_BODY);
  return (await reply.then(() => true, ignoreFailedRequest)) ?? false;
}

/** Has the page show the version of the plan that this run follows, whatever has become of it in the account. */
export async function sendPlanVersion(turn: UploadTurn, openVersion?: string | null): Promise<void> {
  const { shareUrl, status, planId, sentPlanVersion, planTriedAtMs } = turn.run();
  if (shareUrl === null || status === "ready" || planId === null) return;
  if (sentPlanVersion !== null && sentPlanVersion === (openVersion ?? sentPlanVersion)) return;
  if (planTriedAtMs !== null && Math.abs(turn.nowMs() - planTriedAtMs) < PLAN_RETRY_MS) return;
  const updatedAt = openVersion ?? (await turn.readPlan())?.updatedAt;
  if (!updatedAt) return;
  // A server without this route has nothing to be told.
  const named = unlessRefused(turn.request({ method: "PUT", path: "/plan", body: { updatedAt } }), 404);
  if (
    (await unlessRefused(
      named.then(() => true),
      409,
    )) === null
  ) {
    const plan = await turn.readPlan();
    if (!plan || !(await sendWholePlan(turn, plan))) return;
  }
  turn.change({ sentPlanVersion: updatedAt, planTriedAtMs: null });
}
