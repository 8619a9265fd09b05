import type { Session, User } from "@ultra/schema";
import { DAY_MS } from "@ultra/schema/units";
import type { Context } from "../context";
import type { Queryable } from "../database/database";
import { digest, newSecret } from "../tokens";

// Over a year, so that someone who races once a season is still signed in on the start line.
const IDLE_LIFETIME_MS = 400 * DAY_MS;

const nextExpiry = (now: Date): Date => new Date(now.getTime() + IDLE_LIFETIME_MS);

export async function startSession(db: Queryable, user: User, now: Date): Promise<Session> {
  const token = newSecret();
  await db.query("INSERT INTO sessions (token_hash, user_id, expires_at) VALUES ($1, $2, $3)", [
    digest(token),
    user.id,
    nextExpiry(now),
  ]);
  return { token, user };
}

/** The id of the token's user. Use renews a session, with at most one write a day. */
export async function resumeSession(context: Context, token: string): Promise<string | undefined> {
  const tokenHash = digest(token);
  const [session] = await context.db.query<{ user_id: string; expires_at: Date }>(
    "SELECT user_id, expires_at FROM sessions WHERE token_hash = $1 AND expires_at > $2",
    [tokenHash, context.now()],
    "resume session",
  );
  const expiry = nextExpiry(context.now());
  if (session && expiry.getTime() - session.expires_at.getTime() > DAY_MS) {
    await context.db.query("UPDATE sessions SET expires_at = $2 WHERE token_hash = $1", [tokenHash, expiry]);
  }
  return session?.user_id;
}

export async function endSession(db: Queryable, token: string): Promise<void> {
  await db.query("DELETE FROM sessions WHERE token_hash = $1", [digest(token)]);
}

export async function endOtherSessions(db: Queryable, userId: string, keptToken = ""): Promise<void> {
  await db.query("DELETE FROM sessions WHERE user_id = $1 AND token_hash <> $2", [userId, digest(keptToken)]);
}

/** Goes just before the account does, so that each of its phones can still be told. */
export async function noteAccountDeleted(tx: Queryable, userId: string): Promise<void> {
  await tx.query(
    `INSERT INTO deleted_account_sessions SELECT token_hash, expires_at FROM sessions WHERE user_id = $1
     ON CONFLICT DO NOTHING`,
    [userId],
  );
}

export async function wasAccountDeleted(db: Queryable, token: string): Promise<boolean> {
  return (
    (await db.query("SELECT FROM deleted_account_sessions WHERE token_hash = $1", [digest(token)])).length > 0
  );
}
