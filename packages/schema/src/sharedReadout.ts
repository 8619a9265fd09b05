import { z } from "zod";
import { LIMITS } from "./limits";
import { instantSchema, localIdSchema, nameSchema } from "./primitives";

/** What the runner is doing. "locating" is a position too old to judge by; "resting" is a backyard's camp. */
export const phaseSchema = z.enum([
  "beforeStart",
  "running",
  "atStation",
  "resting",
  "sleeping",
  "paused",
  "offCourse",
  "locating",
  "atFinish",
  "finished",
]);
export type Phase = z.infer<typeof phaseSchema>;

/** How a cutoff stands. "closed" is one whose time came before the runner was through. */
export const verdictSchema = z.enum(["safe", "tight", "likelyMissed", "closed"]);
export type Verdict = z.infer<typeof verdictSchema>;

/** Why the ETA, which goes by recent pace, lies outside the forecast's window. */
export const etaGapSchema = z.enum(["climb", "descent", "lessClimb", "quickSpell", "slowSpell"]);
export type EtaGap = z.infer<typeof etaGapSchema>;

/** "danger" is the red ETA: within 15 minutes of the cutoff or after it. "atRisk" is any verdict but safe. */
export const cutoffStateSchema = z.enum(["none", "safe", "atRisk", "danger"]);
export type CutoffState = z.infer<typeof cutoffStateSchema>;

/** "doubtful" is a run that the GPS cannot vouch for, until the runner says which it was. */
export const outcomeSchema = z.enum(["finished", "unfinished", "doubtful"]);
export type Outcome = z.infer<typeof outcomeSchema>;
export type StatedOutcome = Exclude<Outcome, "doubtful">;

/** At the last bag or crew before dark: the sunset, in seconds after the start, and what comes only after it. */
export const lightSchema = z.object({ darkFromS: z.number(), before: z.enum(["bag", "crew", "finish"]) });
export type LightChance = z.infer<typeof lightSchema>["before"];

/** Early, middle and late. */
export const windowSchema = z.tuple([z.number(), z.number(), z.number()]);
export type SharedWindow = z.infer<typeof windowSchema>;

export const sharedCheckpointSchema = z.object({
  id: localIdSchema,
  inS: z.number().optional(),
  outS: z.number().optional(),
  estimated: z.boolean().optional(),
  /** Set by the server in place of `inS`, for an arrival from before the link was made. */
  arrivalWithheld: z.boolean().optional(),
  forecastS: windowSchema.optional(),
  /** For a checkpoint that has been reached on this lap, and comes round again. */
  nextLapS: windowSchema.optional(),
  /** Sent only when it is a warning, to keep the upload small. */
  cutoff: cutoffStateSchema.optional(),
  /** These two come together, for a cutoff that can be judged. */
  verdict: verdictSchema.optional(),
  marginS: z.number().optional(),
  /** Only a planned stop makes the margin negative. */
  isOverByStop: z.boolean().optional(),
  light: lightSchema.optional(),
  /** The runner is there now, but came by car or by a short cut. */
  notRun: z.boolean().optional(),
  /** These replace the plan's, on a course run against its drawing or on the runner's own times. */
  distanceM: z.number().optional(),
  plannedS: z.number().optional(),
  stopS: z.number().optional(),
});
export type SharedCheckpoint = z.infer<typeof sharedCheckpointSchema>;

/** A word from the runner: that all is well, or what to have ready. */
export const runnerMessageSchema = z.object({
  at: instantSchema,
  /** "OK, just slow". */
  isOk: z.boolean().optional(),
  needs: z.array(nameSchema).max(LIMITS.needsPerMessage),
  /** The crew stop that the needs are for. */
  checkpointId: localIdSchema.optional(),
});
export type RunnerMessage = z.infer<typeof runnerMessageSchema>;

/** What the phone tells followers. Times ending in S are seconds after `startedAt`. */
export const sharedReadoutSchema = z.object({
  /** When the phone made it. The server keeps the newest. */
  at: instantSchema,
  state: z.enum(["running", "paused", "finished"]),
  phase: phaseSchema.optional(),
  startedAt: instantSchema,
  /** Added to every cutoff, when the plan is run on another day. */
  cutoffShiftS: z.number(),
  elapsedS: z.number(),
  distanceM: z.number(),
  /** Where to draw the runner on the plan's line and profile. Null without a plan. */
  courseM: z.number().nullable(),
  paceSPerKm: z.number().nullable(),
  deltaS: z.number().nullable(),
  /** Sent while `deltaS` goes by the runner's own goal or stops. */
  newPlan: z.object({ finishS: z.number().nullable(), isNewGoal: z.boolean() }).optional(),
  elevGainM: z.number(),
  elevLossM: z.number(),
  offCourseM: z.number().nullable(),
  /** How far the runner has gone back along the course, while they are going back. */
  turnedBackM: z.number().optional(),
  /** Since when the fixes have stayed in one place, once that is 5 minutes. */
  notMovingSinceS: z.number().optional(),
  /** The time of the alarm, while the phase is "sleeping". */
  wakeAtS: z.number().optional(),
  /** Going round against the drawn line. `checkpoints` are in the order met, and `courseM` counts that way. */
  reversed: z.boolean().optional(),
  /** Whether the outcome is "finished". */
  reachedFinish: z.boolean(),
  /** How the run ended, or would stand if it ended now. */
  outcome: outcomeSchema.optional(),
  /** Sent only while the runner moves faster than on foot. */
  inVehicle: z.boolean().optional(),
  /** How much of the course was driven or cut off. */
  skippedM: z.number().optional(),
  atCheckpointId: localIdSchema.nullable(),
  /** When the runner should leave the station that they are in. */
  leaveByS: z.number().optional(),
  next: z
    .object({
      checkpointId: localIdSchema,
      etaS: z.number(),
      etaGap: etaGapSchema.optional(),
      /** The GPS is dead, and times go by the stations that the runner has tapped. */
      byStations: z.boolean().optional(),
    })
    .nullable(),
  /** The cutoff ahead that matters most. Its paces are averages over the same ground to go. */
  keyCutoff: z
    .object({
      checkpointId: localIdSchema,
      paces: z
        .object({
          neededSPerKm: z.number(),
          headingSPerKm: z.number(),
          /** How much of the planned stops the needed pace gives up. */
          cutStopsS: z.number().optional(),
          /** Where the paces are only as far as a nearer cutoff. */
          toCheckpointId: localIdSchema.optional(),
        })
        .optional(),
    })
    .optional(),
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
  message: runnerMessageSchema.optional(),
});
export type SharedReadout = z.infer<typeof sharedReadoutSchema>;
