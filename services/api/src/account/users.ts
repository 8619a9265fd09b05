import type { AccountChange, Units, User } from "@ultra/schema";
import { forgetAllowances } from "../auth/allowances";
import { signedOut } from "../auth/guard";
import { noteAccountDeleted } from "../auth/sessions";
import type { Database, Queryable } from "../database/database";
import { digest } from "../tokens";

export const USER_COLUMNS =
  "id, display_name, email, password_hash IS NOT NULL AS has_password, units, created_at";

export interface UserRow {
  id: string;
  display_name: string;
  email: string | null;
  has_password: boolean;
  units: Units;
  created_at: Date;
}

/** The row is missing when another device deleted the account during this request. */
export function toUser(row: UserRow | undefined): User {
  if (!row) throw signedOut();
  return {
    id: row.id,
    displayName: row.display_name,
    email: row.email,
    hasPassword: row.has_password,
    units: row.units,
    createdAt: row.created_at.toISOString(),
  };
}

export async function readUser(db: Queryable, id: string): Promise<User> {
  const [row] = await db.query<UserRow>(`SELECT ${USER_COLUMNS} FROM users WHERE id = $1`, [id]);
  return toUser(row);
}

export async function changeUser(db: Queryable, id: string, change: AccountChange): Promise<User> {
  const [row] = await db.query<UserRow>(
    `UPDATE users SET display_name = coalesce($2, display_name), units = coalesce($3, units)
     WHERE id = $1 RETURNING ${USER_COLUMNS}`,
    [id, change.displayName, change.units],
  );
  return toUser(row);
}

/** Every table of a user's data cascades from `users`, or leaves its rows to `eraseLeftovers`. */
export async function eraseUser(db: Database, id: string): Promise<void> {
  await db.transaction(async (tx) => {
    await noteAccountDeleted(tx, id);
    const [row] = await tx.query<UserRow>(`DELETE FROM users WHERE id = $1 RETURNING ${USER_COLUMNS}`, [id]);
    if (!row) return;
    await tx.query("INSERT INTO deleted_accounts VALUES ($1) ON CONFLICT DO NOTHING", [digest(row.id)]);
    await forgetAllowances(tx, row);
  });
}

/** False for an account that is merely unknown, as after a restore: its phones may hold the only copy. */
export async function wasUserErased(db: Queryable, id: string): Promise<boolean> {
  return (await db.query("SELECT FROM deleted_accounts WHERE id_hash = $1", [digest(id)])).length > 0;
}
