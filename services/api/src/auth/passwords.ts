import { hash, verify } from "@node-rs/argon2";
import type { Session, SignIn, SignUp, User } from "@ultra/schema";
import pLimit from "p-limit";
import { USER_COLUMNS, type UserRow, toUser } from "../account/users";
import type { Context } from "../context";
import type { Database, Queryable } from "../database/database";
import { Refusal } from "../http/errors";
import { forgetAllowances } from "./allowances";
import { endOtherSessions, startSession } from "./sessions";

// OWASP's recommendation for Argon2id, which is the library's default algorithm.
const HASH_COST = { memoryCost: 19_456, timeCost: 2, parallelism: 1 };

// A rush of sign-ins must not fill Node's four threads, which every compressed reply and served file needs.
const inTurn = pLimit(1);

const hashPassword = (password: string): Promise<string> =>
  inTurn(() => hash(password.normalize("NFKC"), HASH_COST));

const matchesHash = (password: string, stored: string): Promise<boolean> =>
  inTurn(() => verify(stored, password.normalize("NFKC")));

type PasswordRow = UserRow & { hash: string };

async function findByEmail(db: Queryable, email: string): Promise<PasswordRow | undefined> {
  const [row] = await db.query<PasswordRow>(
    `SELECT ${USER_COLUMNS}, password_hash AS hash FROM users WHERE email = $1 AND password_hash IS NOT NULL`,
    [email],
  );
  return row;
}

export async function createPasswordUser({ db, now }: Context, signUp: SignUp): Promise<User> {
  const [row] = await db.query<UserRow>(
    `INSERT INTO users (email, password_hash, display_name, units, created_at) VALUES ($1, $2, $3, $4, $5)
     ON CONFLICT DO NOTHING RETURNING ${USER_COLUMNS}`,
    [signUp.email, await hashPassword(signUp.password), signUp.displayName, signUp.units ?? "metric", now()],
  );
  if (row) return toUser(row);
  const message = "That e-mail address already has an account. Sign in instead.";
  throw new Refusal(409, "email_taken", message, { problems: [{ field: "email", message }] });
}

export async function findByPassword(
  db: Queryable,
  { email, password }: SignIn,
): Promise<PasswordRow | undefined> {
  const row = await findByEmail(db, email);
  if (row) return (await matchesHash(password, row.hash)) ? row : undefined;
  // An unknown address takes as long as a wrong password.
  await hashPassword(password);
  return undefined;
}

export async function signInWithPassword({ db, now }: Context, signIn: SignIn): Promise<Session> {
  const refusal = new Refusal(401, "wrong_credentials", "Wrong e-mail address or password");
  const row = await findByPassword(db, signIn);
  if (!row) throw refusal;
  return db.transaction(async (tx) => {
    // The password may have been changed while it was checked, and that must end this session too.
    const unchanged = await tx.query("SELECT 1 FROM users WHERE id = $1 AND password_hash = $2 FOR SHARE", [
      row.id,
      row.hash,
    ]);
    if (unchanged.length === 0) throw refusal;
    return startSession(tx, toUser(row), now());
  });
}

/** Signs out every device but the one that holds `keptToken`, and lifts any lock-out. */
export async function setPassword(
  db: Database,
  user: User,
  password: string,
  keptToken?: string,
): Promise<void> {
  const passwordHash = await hashPassword(password);
  await db.transaction(async (tx) => {
    await tx.query("UPDATE users SET password_hash = $2 WHERE id = $1", [user.id, passwordHash]);
    await endOtherSessions(tx, user.id, keptToken);
    await forgetAllowances(tx, user);
  });
}

/** The operator's way to let in someone who forgot their password. */
export async function resetPassword(db: Database, { email, password }: SignIn): Promise<void> {
  const row = await findByEmail(db, email);
  if (!row) throw new Error(`No account signs in with a password as ${email}`);
  await setPassword(db, toUser(row), password);
}
