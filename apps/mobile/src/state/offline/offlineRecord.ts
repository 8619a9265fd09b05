import { basemapSchema } from "@ultra/schema";
import { z } from "zod";
import { accountFolder } from "../../storage/documents";

const copySchema = z.object({
  /** The version of the plan that was checked. */
  planUpdatedAt: z.string(),
  /** The packs that its course needs. None means that the course line is all there is. */
  packKeys: z.array(z.string()),
  complete: z.boolean(),
  bytes: z.number(),
});
export type OfflineCopy = z.infer<typeof copySchema>;

const recordSchema = z.object({
  /** Kept so that the map's style can be built with no signal. */
  basemap: basemapSchema.nullable(),
  /** By plan id. */
  copies: z.record(z.string(), copySchema),
});
export type OfflineRecord = z.infer<typeof recordSchema>;

export const OFFLINE_RECORD = { upgrades: [], schema: recordSchema };

export const offlineRecordPath = (accountId: string): string => `${accountFolder(accountId)}/offline.json`;
