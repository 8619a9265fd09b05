import { z } from "zod";
import { latitudeSchema, longitudeSchema, uuidSchema } from "./primitives";
import { storedSummarySchema, type StoredSummary } from "./run";

/** One line of History. */
export const historyEntrySchema = storedSummarySchema
  .pick({
    raceName: true,
    timeZone: true,
    utcOffsetMin: true,
    startedAtMs: true,
    elapsedS: true,
    distanceM: true,
    elevGainM: true,
    reachedFinish: true,
    outcome: true,
    isOpenEnded: true,
    timedOutOnLap: true,
  })
  .extend({ id: uuidSchema, laps: z.int() });
export type HistoryEntry = z.infer<typeof historyEntrySchema>;

export function toHistoryEntry(id: string, summary: StoredSummary): HistoryEntry {
  const { raceName, timeZone, utcOffsetMin, startedAtMs, elapsedS, distanceM, elevGainM } = summary;
  const { reachedFinish, outcome, isOpenEnded, timedOutOnLap, lapDurationsS } = summary;
  const totals = { elapsedS, distanceM, elevGainM, laps: lapDurationsS.length };
  return {
    id,
    raceName,
    timeZone,
    utcOffsetMin,
    startedAtMs,
    ...totals,
    reachedFinish,
    outcome,
    isOpenEnded,
    timedOutOnLap,
  };
}

/** `next` is the `after` of the following page, or null on the last. */
export const historyPageSchema = z.object({ runs: z.array(historyEntrySchema), next: z.string().nullable() });
export type HistoryPage = z.infer<typeof historyPageSchema>;

export const thinnedTrackSchema = z.object({
  places: z.array(z.object({ lat: latitudeSchema, lon: longitudeSchema })),
});
export type ThinnedTrack = z.infer<typeof thinnedTrackSchema>;

export const deletedRunsSchema = z.object({ ids: z.array(uuidSchema) });

export const RUN_DELETED = "run_deleted";
