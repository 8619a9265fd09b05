import { z } from "zod";
import { LIMITS } from "./limits";
import {
  elevationSchema,
  instantSchema,
  latitudeSchema,
  localIdSchema,
  longitudeSchema,
  numberBetween,
  uuidSchema,
} from "./primitives";
import { outcomeSchema, sharedReadoutSchema } from "./sharedReadout";

export const runStateSchema = z.enum(["ready", "running", "paused", "finished", "discarded"]);

export const trackPointSchema = z.object({
  t: instantSchema,
  lat: latitudeSchema,
  lon: longitudeSchema,
  eleM: elevationSchema.optional(),
  accuracyM: numberBetween(0, 100_000),
});
export type TrackPoint = z.infer<typeof trackPointSchema>;

const checkpointArrivalSchema = z.object({
  checkpointId: localIdSchema,
  arrivedAt: instantSchema,
  source: z.enum(["auto", "manual"]),
});

export const reminderSchema = z.object({
  id: z.string(),
  ruleId: localIdSchema.optional(),
  taskId: localIdSchema.optional(),
  dueAt: instantSchema,
  status: z.enum(["scheduled", "fired", "done", "snoozed", "missed"]),
});
export type Reminder = z.infer<typeof reminderSchema>;

export const splitSchema = z.object({
  /** Counts from 1. */
  index: z.int(),
  distanceM: z.number(),
  durationS: z.int(),
  elevGainM: z.number(),
});
export type Split = z.infer<typeof splitSchema>;

/** The body of `PUT /v1/runs/:id`. Arrivals and splits nest in their run, so they carry no `runId`. */
export const runInputSchema = z.object({
  state: runStateSchema,
  planId: uuidSchema.optional(),
  startedAt: instantSchema.optional(),
  endedAt: instantSchema.optional(),
  outcome: outcomeSchema.optional(),
  /** To the finish line, or to where the runner stopped. `endedAt` may be much later. */
  elapsedS: z.number().min(0).optional(),
  distanceM: z.number().min(0).optional(),
  elevGainM: z.number().min(0).optional(),
  elevLossM: z.number().min(0).optional(),
  laps: z.int32().min(0).optional(),
  arrivals: z.array(checkpointArrivalSchema).max(20_000, "A run holds at most 20,000 arrivals").optional(),
  splits: z.array(splitSchema).max(20_000, "A run holds at most 20,000 splits").optional(),
});
export type RunInput = z.infer<typeof runInputSchema>;

export const runSchema = runInputSchema.extend({ id: uuidSchema, userId: uuidSchema, pointCount: z.int() });
export type Run = z.infer<typeof runSchema>;

export const pointBatchSchema = z.object({
  points: z.array(trackPointSchema).max(LIMITS.pointsPerBatch, "A batch holds at most 1,000 points"),
  readout: sharedReadoutSchema.optional(),
});
export type PointBatch = z.infer<typeof pointBatchSchema>;

/** What the server holds after a batch. A count below the phone's own means that points must go again. */
export const pointReceiptSchema = z.object({ pointCount: z.int(), lastPointAt: instantSchema.nullable() });
export type PointReceipt = z.infer<typeof pointReceiptSchema>;

/** `next` is the `after` of the following page, or null on the last. */
export const pointPageSchema = z.object({
  points: z.array(trackPointSchema),
  next: instantSchema.nullable(),
});

export const trackingShareSchema = z.object({
  token: z.string().length(22),
  url: z.string(),
  runId: uuidSchema,
  active: z.boolean(),
  createdAt: instantSchema,
  lastPointAt: instantSchema.optional(),
});
export type TrackingShare = z.infer<typeof trackingShareSchema>;
