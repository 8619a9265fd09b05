import { DAY_MS } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import pLimit from "p-limit";
import { requireDiskRoom } from "../capacity/diskRoom";
import { enforceQuotas } from "../capacity/quotas";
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
export async function storePhoto(app: FastifyInstance, userId: string, original: Buffer): Promise<string> {
  await requireDiskRoom(app, "plans and photos");
  const [token, jpeg] = [newLinkToken(), await inTurn(() => cleanPhoto(original))];
  await app.db.transaction(async (tx) => {
    await tx.query("INSERT INTO photos (token, user_id, jpeg, expires_at) VALUES ($1, $2, $3, $4)", [
      token,
      userId,
      jpeg,
      new Date(app.now().getTime() + UNCLAIMED_MS),
    ]);
    await enforceQuotas(tx, userId, "photos");
  });
  return photoPath(token);
}

export async function readPhoto(db: Queryable, token: string): Promise<Buffer> {
  const [row] = await db.query<{ jpeg: Buffer }>(
    "SELECT jpeg FROM photos WHERE token = $1 AND user_id IS NOT NULL",
    [token],
  );
  if (!row) throw notFound("photo");
  return row.jpeg;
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
