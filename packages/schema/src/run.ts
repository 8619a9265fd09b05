import { z } from "zod";
import { LIMITS } from "./limits";
import { fuelKindSchema } from "./plan";
import {
  elevationSchema,
  instantSchema,
  latitudeSchema,
  localIdSchema,
  longitudeSchema,
  numberBetween,
  textSchema,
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

const MOST_IN_LIST = 20_000;
const listOf = <Item extends z.ZodType>(item: Item, name: string): z.ZodArray<Item> =>
  z.array(item).max(MOST_IN_LIST, `A run holds at most 20,000 ${name}`);

const wordsSchema = textSchema.max(200);

const visitSchema = z.object({
  arrivedAtMs: z.number(),
  leftAtMs: z.number().nullable(),
  source: checkpointArrivalSchema.shape.source,
  estimated: z.boolean(),
});

const nutrientsSchema = z.object({ kcal: z.number(), sodiumMg: z.number() });

/** The engine's `RunSummary`, which the account keeps for the runner's other phones. */
export const storedSummarySchema = z.object({
  raceName: wordsSchema.nullable(),
  timeZone: wordsSchema.optional(),
  utcOffsetMin: z.number().optional(),
  startedAtMs: z.number(),
  endedAtMs: z.number(),
  elapsedS: z.number(),
  distanceM: z.number(),
  elevGainM: z.number(),
  elevLossM: z.number(),
  reachedFinish: z.boolean(),
  outcome: outcomeSchema.optional(),
  isOpenEnded: z.boolean().optional(),
  timedOutOnLap: z.int().optional(),
  recordedFinish: visitSchema.optional(),
  lapDurationsS: listOf(z.number(), "laps"),
  pauseMarksMs: listOf(z.number(), "pauses").optional(),
  naps: listOf(z.object({ fromMs: z.number(), toMs: z.number(), distanceM: z.number() }), "naps").optional(),
  splits: z.object({ metric: listOf(splitSchema, "splits"), imperial: listOf(splitSchema, "splits") }),
  arrivalsOfLap: z.int().optional(),
  arrivals: listOf(
    z.object({
      checkpointId: localIdSchema,
      name: wordsSchema,
      distanceM: z.number(),
      plannedAtMs: z.number().nullable(),
      visit: visitSchema.nullable(),
      cutoffMarginS: z.number().optional(),
    }),
    "arrivals",
  ),
  reminders: listOf(
    z.object({
      label: wordsSchema,
      kind: z.enum([...fuelKindSchema.options, "task"]),
      done: z.int(),
      missed: z.int(),
      skipped: z.int().optional(),
    }),
    "reminders",
  ),
  newPlan: z.object({ finishS: z.number(), originalFinishS: z.number().nullable() }).optional(),
  intake: z.object({ planned: nutrientsSchema, taken: nutrientsSchema.nullable() }).optional(),
});
export type StoredSummary = z.infer<typeof storedSummarySchema>;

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
  arrivals: listOf(checkpointArrivalSchema, "arrivals").optional(),
  splits: listOf(splitSchema, "splits").optional(),
  /** Read back at `/v1/history/:id`. */
  summary: storedSummarySchema.optional(),
});
export type RunInput = z.infer<typeof runInputSchema>;

export const runSchema = runInputSchema.omit({ summary: true }).extend({
  id: uuidSchema,
  userId: uuidSchema,
  pointCount: z.int(),
  /** In the list, for a finished run. */
  hasSummary: z.boolean().optional(),
});
export type Run = z.infer<typeof runSchema>;

export const pointBatchSchema = z.object({
  points: z.array(trackPointSchema).max(LIMITS.pointsPerBatch, "A batch holds at most 1,000 points"),
  readout: sharedReadoutSchema.optional(),
  /** On the same clock as the readout. It tells a slow clock from an old readout. */
  sentAt: instantSchema.optional(),
});
export type PointBatch = z.infer<typeof pointBatchSchema>;

/** What the server holds after a batch. A count below the phone's own means that points must go again. */
export const pointReceiptSchema = z.object({
  pointCount: z.int(),
  lastPointAt: instantSchema.nullable(),
  /** Sent once the run's link has been stopped or carried on to another run, until it has a new one. */
  linkEnded: z.boolean().optional(),
});
export type PointReceipt = z.infer<typeof pointReceiptSchema>;

/** `next` is the `after` of the following page, or null on the last. */
export const pointPageSchema = z.object({
  points: z.array(trackPointSchema),
  next: instantSchema.nullable(),
});
