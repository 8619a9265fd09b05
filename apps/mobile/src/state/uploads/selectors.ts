import { createSelector } from "@reduxjs/toolkit";
import type { OutboundRun } from "../../storage/journal/uploads";
import { countSetAside } from "./receipts";
import { selectOnline } from "../app/slice";
import type { RootState } from "../types";

export interface UploadStatus {
  online: boolean;
  /** By the phone's own clock. */
  lastSyncedAtMs: number | null;
  pendingPoints: number;
  /** Set while points from before the last sync have still to be sent. */
  isPartlySynced: boolean;
  /** Refused by the server, and kept on the phone. */
  setAsidePoints: number;
  /** Followers get the position, but not the figures. */
  readoutRefused: boolean;
  /** Why the last attempt failed, or else why the readout or some points were refused. */
  problem: string | null;
}

export const selectOutbox = (state: RootState): OutboundRun[] => state.sync;

export const selectOutboundRun = (state: RootState, runId: string): OutboundRun | undefined =>
  state.sync.find((run) => run.runId === runId);

export const selectRunOfPlan = (
  state: RootState,
  planId: string | undefined,
  status: "ready" | "active",
): OutboundRun | undefined => state.sync.find((run) => run.planId === planId && run.status === status);

export const selectUploadStatus: (state: RootState) => UploadStatus = createSelector(
  [selectOutbox, selectOnline],
  (outbox, online) => {
    // During a run, "last synced" must speak of that run and no other.
    const active = outbox.filter(({ status }) => status === "active");
    const runs = active.length > 0 ? active : outbox.filter(({ status }) => status === "finished");
    const syncedAtMs = runs.flatMap((run) => run.lastSyncedAtMs ?? []);
    return {
      online,
      lastSyncedAtMs: syncedAtMs.length > 0 ? Math.max(...syncedAtMs) : null,
      pendingPoints: runs.reduce((sum, run) => sum + run.pointCount - run.sentPoints, 0),
      isPartlySynced: runs.some((run) => run.sentPoints < run.pointsAtSync),
      setAsidePoints: runs.reduce((sum, run) => sum + countSetAside(run), 0),
      readoutRefused: runs.some((run) => run.readoutRefusal !== null),
      problem:
        runs.flatMap((run) => run.problem ?? run.readoutRefusal ?? run.setAside.at(-1)?.reason ?? [])[0] ??
        null,
    };
  },
);
