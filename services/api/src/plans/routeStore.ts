// A route is up to 50 MB of ASCII JSON. It is written and read in parts, between which others use the database.
import { randomUUID } from "node:crypto";
import { HOUR_MS } from "@ultra/schema/units";
import { busy } from "../capacity/fairShares";
import { eraseRoute } from "../capacity/leftovers";
import type { Context } from "../context";
import type { Database } from "../database/database";
import type { PreparedPlan } from "./preparePlan";

const PART_BYTES = 256 * 2 ** 10;
const LONGEST_SAVE_MS = HOUR_MS;

export function splitIntoParts({ buffer, byteOffset, length }: Uint8Array): Buffer[] {
  const bytes = Buffer.from(buffer, byteOffset, length);
  return Array.from({ length: Math.ceil(length / PART_BYTES) }, (_, part) =>
    bytes.subarray(part * PART_BYTES, (part + 1) * PART_BYTES),
  );
}

/** Writes a route that no plan has yet, and erases it again unless `attach` gives it to one. */
export async function withDraftRoute<Result>(
  { db, now }: Context,
  { routeJson, routeSha256 }: PreparedPlan,
  attach: (routeId: string) => Promise<Result>,
): Promise<Result> {
  const [id, parts] = [randomUUID(), splitIntoParts(routeJson)];
  await db.query(
    "INSERT INTO plan_routes (id, draft_until, sha256, size_bytes, part_count) VALUES ($1, $2, $3, $4, $5)",
    [id, new Date(now().getTime() + LONGEST_SAVE_MS), routeSha256, routeJson.length, parts.length],
  );
  try {
    for (const [part, json] of parts.entries()) {
      await db.bulk(() =>
        db.query("INSERT INTO plan_route_parts (route_id, part, json) VALUES ($1, $2, $3)", [id, part, json]),
      );
    }
    return await attach(id);
  } catch (error) {
    await eraseRoute(db, id);
    throw error;
  }
}

export interface StoredRoute {
  route_id: string;
  part_count: number;
  first_part: string;
}

/** Reads each further part only when it is wanted. Fails if the route has been replaced by then. */
export async function* readRouteParts(db: Database, route: StoredRoute): AsyncGenerator<string> {
  yield route.first_part;
  for (let part = 1; part < route.part_count; part++) {
    const [row] = await db.bulk(() =>
      db.query<{ json: string }>("SELECT json FROM plan_route_parts WHERE route_id = $1 AND part = $2", [
        route.route_id,
        part,
      ]),
    );
    if (!row) throw busy();
    yield row.json;
  }
}
