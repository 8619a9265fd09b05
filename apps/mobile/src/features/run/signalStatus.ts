import { type ColoredText, formatAge, formatCount, joinFacts } from "@ultra/presentation";
import type { UploadStatus } from "../../state/uploads/selectors";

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
): ColoredText {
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
