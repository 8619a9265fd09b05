import { createSelector, lruMemoize } from "@reduxjs/toolkit";
import type { OutboundRun } from "../../storage/journal/uploads";
import { selectOutboundRun, selectRunOfPlan } from "../uploads/selectors";
import type { RootState } from "../types";

/** A plan stands for its run in progress, or else its next one. */
export type ShareTarget = { planId: string } | { runId: string };

export interface Share {
  /** "starting" and "stopping" wait for the server. */
  status: "off" | "starting" | "on" | "stopping";
  url: string | null;
  /** Whether the run has started. */
  live: boolean;
  /** The newest position that followers have. */
  lastPointAtMs: number | null;
}

export function selectSharedRun(state: RootState, target: ShareTarget): OutboundRun | undefined {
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
    live: run !== undefined && run.status !== "ready",
    lastPointAtMs: run?.lastPointAtMs ?? null,
  }),
  { argsMemoize: lruMemoize },
);
