import type { AppleSignIn, User } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import { toUser, USER_COLUMNS, type UserRow } from "../account/users";
import { admitNewcomer } from "../auth/newcomers";
import type { Context } from "../context";
import { notFound } from "../http/errors";
import { digest, newSecret } from "../tokens";
import { appleRefused, type AppleService } from "./appleService";

const NONCE_LIFETIME_MS = 10 * MINUTE_MS;

export async function issueNonce({ db, now }: Context): Promise<string> {
  const nonce = newSecret();
  await db.query("INSERT INTO apple_nonces (nonce_hash, expires_at) VALUES ($1, $2)", [
    digest(nonce),
    new Date(now().getTime() + NONCE_LIFETIME_MS),
  ]);
  return nonce;
}

async function redeemNonce({ db, now }: Context, nonce: string): Promise<boolean> {
  const redeemed = await db.query(
    "DELETE FROM apple_nonces WHERE nonce_hash = $1 AND expires_at > $2 RETURNING 1",
    [digest(nonce), now()],
  );
  return redeemed.length > 0;
}

/**
 * Finds or creates the user by Apple's subject, never by e-mail. Anyone can sign up with a password under
 * an address that is not theirs, so joining on it would hand them the Apple user's runs.
 */
export async function signInWithApple(
  context: FastifyInstance,
  apple: AppleService,
  signIn: AppleSignIn,
): Promise<User> {
  const identity = await apple.verify(signIn.identityToken);
  if (identity.nonce !== signIn.nonce || !(await redeemNonce(context, signIn.nonce))) throw appleRefused();
  const known = await context.db.query("SELECT FROM users WHERE apple_subject = $1", [identity.sub]);
  if (known.length === 0 && signIn.existingOnly) throw notFound("account");
  if (known.length === 0) admitNewcomer(context.settings, signIn.invitationCode);
  const refreshToken = await apple.exchange(signIn.authorizationCode, identity);
  const { displayName = "Runner", units = "metric" } = signIn;
  const [row] = await context.db.query<UserRow>(
    `INSERT INTO users (apple_subject, apple_refresh_token, email, display_name, units, created_at)
     VALUES ($1, $2, $3, $4, $5, $6)
     ON CONFLICT (apple_subject) DO UPDATE SET apple_refresh_token = $2, email = coalesce($3, users.email)
     RETURNING ${USER_COLUMNS}`,
    [identity.sub, refreshToken, identity.email, displayName, units, context.now()],
  );
  return toUser(row);
}

/** Throws when Apple cannot be reached: once the account is erased, nothing is left to revoke with. */
export async function revokeAppleGrant({ db, apple }: FastifyInstance, userId: string): Promise<void> {
  const [row] = await db.query<{ token: string | null }>(
    "SELECT apple_refresh_token AS token FROM users WHERE id = $1",
    [userId],
  );
  if (row?.token) await apple?.revoke(row.token);
}
