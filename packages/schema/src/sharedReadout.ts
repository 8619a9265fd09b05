import { z } from "zod";
import { LIMITS } from "./limits";
import { instantSchema, localIdSchema } from "./primitives";

/** "danger" is the red state: within 15 minutes of the cutoff or after it. "atRisk" is the forecast's amber. */
export const cutoffStateSchema = z.enum(["none", "safe", "atRisk", "danger"]);
export type CutoffState = z.infer<typeof cutoffStateSchema>;

/** "doubtful" is a run that the GPS cannot vouch for, until the runner says which it was. */
export const outcomeSchema = z.enum(["finished", "unfinished", "doubtful"]);
export type Outcome = z.infer<typeof outcomeSchema>;
export type StatedOutcome = Exclude<Outcome, "doubtful">;

const sharedCheckpointSchema = z.object({
  id: localIdSchema,
  inS: z.number().optional(),
  outS: z.number().optional(),
  estimated: z.boolean().optional(),
  /** Early, middle and late. */
  forecastS: z.tuple([z.number(), z.number(), z.number()]).optional(),
  /** Sent only when it is a warning, to keep the upload small. */
  cutoff: cutoffStateSchema.optional(),
});
export type SharedCheckpoint = z.infer<typeof sharedCheckpointSchema>;

/** What the phone tells followers. Times ending in S are seconds after `startedAt`. */
export const sharedReadoutSchema = z.object({
  /** When the phone made it. The server keeps the newest. */
  at: instantSchema,
  state: z.enum(["running", "paused", "finished"]),
  startedAt: instantSchema,
  /** Added to every cutoff, when the plan is run on another day. */
  cutoffShiftS: z.number(),
  elapsedS: z.number(),
  distanceM: z.number(),
  /** Where to draw the runner on the plan's line and profile. Null without a plan. */
  courseM: z.number().nullable(),
  paceSPerKm: z.number().nullable(),
  deltaS: z.number().nullable(),
  elevGainM: z.number(),
  elevLossM: z.number(),
  offCourseM: z.number().nullable(),
  /** Whether the outcome is "finished". */
  reachedFinish: z.boolean(),
  /** How the run ended, or would stand if it ended now. */
  outcome: outcomeSchema.optional(),
  /** Sent only while the runner moves faster than on foot. */
  inVehicle: z.boolean().optional(),
  atCheckpointId: localIdSchema.nullable(),
  next: z.object({ checkpointId: localIdSchema, etaS: z.number() }).nullable(),
  checkpoints: z.array(sharedCheckpointSchema).max(LIMITS.checkpoints + 1),
  lap: z
    .object({
      completed: z.int(),
      current: z.int(),
      total: z.int().nullable(),
      resting: z.boolean(),
      /** Sent only once a backyard lap has ended after its bell. */
      timedOut: z.boolean().optional(),
      nextBellS: z.number().nullable(),
    })
    .nullable(),
  batteryPct: z.number().min(0).max(100).optional(),
});
export type SharedReadout = z.infer<typeof sharedReadoutSchema>;
