import { createSelector, lruMemoize } from "@reduxjs/toolkit";
import type { OutboundRun } from "../../storage/journal/uploads";
import { selectNowMs } from "../app/slice";
import { selectAwaitsErasure } from "../session/farewellSlice";
import { selectOutboundRun, selectRunOfPlan } from "../uploads/selectors";
import type { RootState } from "../types";
import { selectLiveLinks, selectRaceLink } from "./liveLinks";
import type { LiveLink } from "./raceLink";

/** A plan stands for its run in progress, or else its next one. */
export type ShareTarget = { planId: string } | { runId: string };

export interface Share {
  /** "starting" and "stopping" wait for the server. */
  status: "off" | "starting" | "on" | "stopping";
  url: string | null;
  crewUrl: string | null;
  /** Whether the run has started. */
  live: boolean;
  /** The newest position that followers have. */
  lastPointAtMs: number | null;
}

export function selectSharedRun(state: RootState, target: ShareTarget): OutboundRun | undefined {
  // A deleted account's links have ended with it.
  if (selectAwaitsErasure(state)) return undefined;
  if ("runId" in target) return selectOutboundRun(state, target.runId);
  return selectRunOfPlan(state, target.planId, "active") ?? selectRunOfPlan(state, target.planId, "ready");
}

function shareStatus(run: OutboundRun | undefined): Share["status"] {
  if (run?.shareWanted) return run.shareUrl === null ? "starting" : "on";
  return run?.shareStopPending ? "stopping" : "off";
}

export const selectShare: (state: RootState, target: ShareTarget) => Share = createSelector(
  [selectSharedRun],
  (run) => ({
    status: shareStatus(run),
    url: run?.shareUrl ?? null,
    crewUrl: run?.crewUrl ?? null,
    live: run !== undefined && run.status !== "ready",
    lastPointAtMs: run?.lastPointAtMs ?? null,
  }),
  { argsMemoize: lruMemoize },
);

/** The race's link, where the plan has none of its own on this phone. */
export function selectLinkToCarry(state: RootState, target: ShareTarget): LiveLink | undefined {
  const run = selectSharedRun(state, target);
  if ("runId" in target || run?.shareWanted || run?.status === "active") return undefined;
  return selectRaceLink(state, target.planId, selectNowMs(state));
}

/** The account's live links, apart from the one that the target's own status speaks of. */
export function selectOtherLinks(state: RootState, target: ShareTarget): LiveLink[] {
  const [run, shown] = [selectSharedRun(state, target), selectLinkToCarry(state, target)];
  const isSpokenOf = (link: LiveLink): boolean =>
    link.url === (shown?.url ?? run?.shareUrl) || (link.runId === run?.runId && run.shareStopPending);
  return selectLiveLinks(state).filter((link) => !isSpokenOf(link));
}
