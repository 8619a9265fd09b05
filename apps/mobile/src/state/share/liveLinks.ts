import { createSelector } from "@reduxjs/toolkit";
import type { LastSeen } from "@ultra/race-engine";
import { LINK_OUTLIVES_RUN_MS, type AccountShare, type PlanSummary } from "@ultra/schema";
import type { OutboundRun } from "../../storage/journal/uploads";
import { selectNowMs } from "../app/slice";
import { selectPlans, selectPlanSummary } from "../plans/slice";
import { selectFarewells } from "../session/farewellSlice";
import type { RootState } from "../types";
import { selectOutbox } from "../uploads/selectors";
import { pickRaceLink, raceOf, tokenOf, type LiveLink } from "./raceLink";
import { selectListedLinks } from "./slice";

const STATES = { ready: "ready", active: "running", finished: "finished", deleted: "discarded" } as const;

export const stopPath = (token: string): string => `/v1/shares/${token}`;

function fromListing(share: AccountShare, isStopping: boolean): LiveLink {
  const { token, url, crewUrl, runId, state, planId, raceName, raceStart, outcome, distanceM } = share;
  const lastNews = share.endedAt ?? share.lastPointAt ?? share.startedAt;
  const lastNewsMs = lastNews ? Date.parse(lastNews) : undefined;
  const race = { planId, raceName, raceStart };
  return {
    token,
    url,
    crewUrl,
    runId,
    state,
    outcome,
    distanceM,
    lastNewsMs,
    ...race,
    isStopping,
    isOnThisPhone: false,
  };
}

function fromOutbox(run: OutboundRun, url: string, listed?: AccountShare, plan?: PlanSummary): LiveLink {
  return {
    token: tokenOf(url),
    url,
    crewUrl: run.crewUrl ?? undefined,
    runId: run.runId,
    state: STATES[run.status],
    isOnThisPhone: true,
    isStopping: run.status === "deleted",
    ...(plan ? raceOf(plan) : { raceName: listed?.raceName, raceStart: listed?.raceStart }),
    lastNewsMs: run.ending?.atMs ?? run.sentEndMs ?? undefined,
    distanceM: run.ending?.distanceM,
    // A run that an earlier release ended has no record here of how.
    outcome: run.status === "finished" ? (run.ending?.outcome ?? "finished") : undefined,
  };
}

const selectKnownLinks = createSelector(
  [selectOutbox, selectListedLinks, selectPlans, selectFarewells],
  (outbox, listing, plans, { stops }): LiveLink[] => {
    const own = outbox.flatMap((run) => {
      const { shareUrl: url, planId } = run;
      const listed = listing?.find(({ token }) => url?.endsWith(token));
      return url
        ? [
            fromOutbox(
              run,
              url,
              listed,
              plans.find(({ id }) => id === planId),
            ),
          ]
        : [];
    });
    const isStopping = ({ token, runId }: AccountShare): boolean =>
      stops.some(({ path }) => path === stopPath(token)) ||
      outbox.some((run) => run.runId === runId && (run.shareStopPending || run.status === "deleted"));
    const others = (listing ?? []).filter(({ token }) => !own.some((link) => link.token === token));
    return [...own, ...others.map((share) => fromListing(share, isStopping(share)))];
  },
);

/** This phone's first, and then the newest. */
export function selectLiveLinks(state: RootState): LiveLink[] {
  const endedBeforeMs = selectNowMs(state) - LINK_OUTLIVES_RUN_MS;
  return selectKnownLinks(state).filter(
    (link) => link.state !== "finished" || (link.lastNewsMs ?? Infinity) > endedBeforeMs,
  );
}

/** The link that a start on this plan would carry on. */
export function selectRaceLink(state: RootState, planId: string, nowMs: number): LiveLink | undefined {
  const plan = selectPlanSummary(state, planId);
  return plan && pickRaceLink(selectLiveLinks(state), raceOf(plan), nowMs);
}

/** How far that link's run had come. */
export function selectLastSeen(state: RootState, planId: string, nowMs: number): LastSeen | undefined {
  const { distanceM, lastNewsMs: atMs } = selectRaceLink(state, planId, nowMs) ?? {};
  return distanceM && atMs ? { distanceM, atMs } : undefined;
}
