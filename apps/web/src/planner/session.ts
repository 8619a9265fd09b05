import type { Session } from "@ultra/schema";
import { type Context, createContext, use, useSyncExternalStore } from "react";
import { readStored, writeStored } from "./stored";

let current = readStored<Session>("session");
let hasEnded = false;
const listeners = new Set<() => void>();

function subscribe(listener: () => void): () => void {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

export function setSession(session: Session | null): void {
  current = session;
  if (session) hasEnded = false;
  writeStored("session", session);
  for (const listener of listeners) listener();
}

/**
 * The server no longer takes the token. A wrong password is refused in the same way, but ends nothing.
 * Returns the session that ended.
 */
export function endSession(): Session | null {
  const ended = current;
  if (!ended) return null;
  hasEnded = true;
  setSession(null);
  return ended;
}

export function hasSessionEnded(): boolean {
  return hasEnded;
}

export function useStoredSession(): Session | null {
  return useSyncExternalStore(subscribe, () => current);
}

export const SessionContext: Context<Session | null> = createContext<Session | null>(null);

/** For the pages behind sign-in. */
export function useSession(): Session {
  return use(SessionContext)!;
}
