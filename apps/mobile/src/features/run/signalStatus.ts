import { type ColorRole, formatAge, formatCount, joinFacts, type Viewpoint } from "@ultra/presentation";
import type { Readout } from "@ultra/race-engine";
import type { UploadStatus } from "../../state/uploads/selectors";

export interface SignalView {
  text: string;
  color: ColorRole;
}

export function describeTracking(
  { status, gps, position, startedAtMs }: Readout,
  { nowMs }: Viewpoint,
): SignalView {
  if (status === "paused") return { text: "Paused", color: "warning" };
  // Fixes from before the gun are not kept, so there is nothing to say of the GPS.
  if (nowMs < startedAtMs) return { text: "Not started", color: "muted" };
  switch (gps) {
    case "good":
      return { text: "GPS good", color: "ahead" };
    case "waiting":
      return { text: "Finding GPS", color: "muted" };
    case "stale":
      return { text: `GPS ${formatAge(position && (nowMs - position.tMs) / 1_000)}`, color: "warning" };
    case "lost":
      return { text: "GPS lost", color: "behind" };
  }
}

/** No signal is normal in the mountains, so it is said calmly. */
export function describeSync(
  {
    online,
    lastSyncedAtMs,
    isPartlySynced,
    pendingPoints,
    setAsidePoints,
    readoutRefused,
    problem,
  }: UploadStatus,
  phoneNowMs: number,
): SignalView {
  const synced =
    lastSyncedAtMs === null
      ? "Not synced yet"
      : `Last synced ${formatAge((phoneNowMs - lastSyncedAtMs) / 1_000)}`;
  return {
    text: joinFacts(
      !online && "Offline",
      isPartlySynced ? `${formatCount(pendingPoints, "point")} to send` : synced,
      readoutRefused && "Figures refused",
      setAsidePoints > 0 && `${formatCount(setAsidePoints, "point")} refused`,
    ),
    color: online && problem ? "warning" : "muted",
  };
}
