import { MINUTE_MS } from "@ultra/schema/units";
import type { Readout } from "../readoutTypes";

const LEAST_STOP_MS = 4 * MINUTE_MS;
// Told as the station closes, it would be too late.
const BEFORE_CLOSING_MS = 2 * MINUTE_MS;
const HOLDS_MS = 30 * MINUTE_MS;

/** When to tell a runner in a station that staying longer would cost a cutoff. `key` names the visit. */
export function readLeaveCall({ here, lap, atMs }: Readout): { key: string; atMs: number } | null {
  if (!here?.visit || here.latestLeaveMs === null) return null;
  const { arrivedAtMs } = here.visit;
  // A runner who is late already has been told so on arriving, and gets time to fill a bottle.
  const goMs = Math.max(here.latestLeaveMs, arrivedAtMs - (arrivedAtMs % MINUTE_MS) + LEAST_STOP_MS);
  const dueMs = Math.min(goMs, (here.cutoff?.atMs ?? Infinity) - BEFORE_CLOSING_MS);
  return atMs > dueMs + HOLDS_MS
    ? null
    : { key: `leave ${lap?.current ?? 0} ${here.checkpoint.id}`, atMs: dueMs };
}
