import fs from "node:fs/promises";
import { MEGABYTE } from "@ultra/schema/units";
import type { FastifyInstance } from "fastify";
import { diskFull } from "../http/errors";

/** As the disk fills, work stops in this order, so that the last room goes to the newest positions. */
const ROOM_NEEDED_MB = { "plans and photos": 400, backlogs: 150, "live tracking": 30 };
export type DiskUse = keyof typeof ROOM_NEEDED_MB;

/** The uses that the database's disk has too little room for. None, if this machine cannot see that disk. */
export async function listCrowdedOut({ settings }: FastifyInstance): Promise<DiskUse[]> {
  if (!settings.databaseDisk) return [];
  const { bavail, bsize } = await fs.statfs(settings.databaseDisk);
  const uses = Object.keys(ROOM_NEEDED_MB) as DiskUse[];
  return uses.filter((use) => bavail * bsize < ROOM_NEEDED_MB[use] * MEGABYTE);
}

export async function requireDiskRoom(app: FastifyInstance, use: DiskUse): Promise<void> {
  if ((await listCrowdedOut(app)).includes(use)) throw diskFull();
}
