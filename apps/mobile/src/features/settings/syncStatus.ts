import { formatAge, formatCount } from "@ultra/presentation";
import { selectUploadStatus } from "../../state/uploads/selectors";
import type { RootState } from "../../state/types";
import { selectGearSync, selectUnsentCount } from "../../state/gear/slice";

/** When runs and gear last reached the server, and what has yet to. */
export function describeAccountSync(
  state: RootState,
  phoneNowMs: number,
): { title: string; subtitle: string } {
  const runs = selectUploadStatus(state);
  const gear = selectGearSync(state);
  const gearChanges = selectUnsentCount(state);
  // Gear that has just synced must not make a run that is stuck look fresh.
  const syncedAtMs = Math.max(
    runs.lastSyncedAtMs ?? 0,
    runs.pendingPoints > 0 || runs.readoutRefused ? 0 : (gear.syncedAtMs ?? 0),
  );
  const waiting = [
    runs.pendingPoints > 0 && formatCount(runs.pendingPoints, "track point"),
    gearChanges > 0 && formatCount(gearChanges, "gear change"),
  ].filter(Boolean);
  const notes = [
    runs.online ? (runs.problem ?? gear.problem) : "You are offline.",
    waiting.length > 0 && `Waiting to upload: ${waiting.join(" and ")}.`,
  ];
  const synced = runs.isPartlySynced ? "Partly synced" : "Last synced";
  return {
    title: syncedAtMs ? `${synced} ${formatAge((phoneNowMs - syncedAtMs) / 1_000)}` : "Waiting to sync",
    subtitle: notes.filter(Boolean).join("\n"),
  };
}
