import { DAY_MS } from "@ultra/schema/units";
import pLimit from "p-limit";
import type { Context } from "../context";
import type { Queryable } from "../database/database";
import { notFound } from "../http/errors";
import { newLinkToken } from "../tokens";
import { cleanPhoto } from "./cleanPhoto";

/** How long a photo waits for an item. The phone may go offline between the upload and the save. */
const UNCLAIMED_MS = 30 * DAY_MS;

// Node has four threads for work like this, and every compressed reply and served file needs one of them.
const inTurn = pLimit(1);

export function photoPath(token: string): string {
  return `/photos/${token}`;
}

export function photoTokenOf(photoUrl: string): string {
  return photoUrl.slice(photoUrl.lastIndexOf("/") + 1);
}

/** Returns the path at which the cleaned photo is served. */
export async function storePhoto({ db, now }: Context, userId: string, original: Buffer): Promise<string> {
  const token = newLinkToken();
  await db.query("INSERT INTO photos (token, user_id, jpeg, expires_at) VALUES ($1, $2, $3, $4)", [
    token,
    userId,
    await inTurn(() => cleanPhoto(original)),
    new Date(now().getTime() + UNCLAIMED_MS),
  ]);
  return photoPath(token);
}

export async function readPhoto(db: Queryable, token: string): Promise<Buffer> {
  const [row] = await db.query<{ jpeg: Uint8Array }>("SELECT jpeg FROM photos WHERE token = $1", [token]);
  if (!row) throw notFound("photo");
  return Buffer.from(row.jpeg);
}

/** Keeps for good the photos that items now show, and erases those that they no longer do. */
export async function settlePhotos(tx: Queryable, userId: string): Promise<void> {
  const shown = "EXISTS (SELECT FROM gear_items WHERE photo_token = token)";
  await tx.query(
    `UPDATE photos SET expires_at = NULL WHERE user_id = $1 AND expires_at IS NOT NULL AND ${shown}`,
    [userId],
  );
  await tx.query(`DELETE FROM photos WHERE user_id = $1 AND expires_at IS NULL AND NOT ${shown}`, [userId]);
}
