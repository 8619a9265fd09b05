import { MINUTE_MS } from "@ultra/schema/units";
import type { RunCommand, RunEvent } from "../events";
import type { RunState } from "./state";

/** What it takes to work the run out again as if its last tap had never been made. */
export interface LastTap {
  tap: RunCommand & { atMs: number };
  before: RunState;
  /** Fixes and passing time. Another tap takes this one's place. */
  since: RunEvent[];
}

const UNDO_MS = 2 * MINUTE_MS;

/** A tap that changed nothing, as the second of a double tap, leaves the first to be undone. */
export function rememberTap(state: RunState, before: RunState, tap: LastTap["tap"]): void {
  const fields = Object.keys(state) as (keyof RunState)[];
  const differs = (field: keyof RunState): boolean =>
    state[field] !== before[field] && JSON.stringify(state[field]) !== JSON.stringify(before[field]);
  if (fields.some(differs)) state.lastTap = { tap, before: { ...before, lastTap: null }, since: [] };
}

export function rememberEvent(state: RunState, event: RunEvent): void {
  const lastTap = undoableTap(state, state.clockMs);
  state.lastTap = lastTap && { ...lastTap, since: [...lastTap.since, event] };
}

export function undoableTap({ lastTap, endedAtMs }: RunState, nowMs: number): LastTap | null {
  return lastTap && endedAtMs === null && nowMs - lastTap.before.clockMs < UNDO_MS ? lastTap : null;
}
