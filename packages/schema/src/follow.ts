import { z } from "zod";
import { checkpointSchema, planItemSchema, planSummarySchema } from "./plan";
import { instantSchema, localIdSchema, nameSchema, unitsSchema } from "./primitives";
import { runStateSchema, trackPointSchema } from "./run";
import { lightSchema, sharedReadoutSchema, windowSchema } from "./sharedReadout";
import { sightingForecastSchema, sightingSchema } from "./sightings";
import { DAY_MS } from "./units";

/** How long a tracking link works after its run has finished. */
export const LINK_OUTLIVES_RUN_MS = DAY_MS;

const positionSchema = trackPointSchema.pick({ t: true, lat: true, lon: true });

const followedReadoutSchema = sharedReadoutSchema.extend({
  /** Added by the server when the phone's clock is ahead of its own, or steadily behind it. */
  clockAheadMs: z.number().optional(),
});
export type FollowedReadout = z.infer<typeof followedReadoutSchema>;

/** The reply of `GET /v1/follow/:token`: all that changes during a race. */
export const followedRunSchema = z.object({
  displayName: nameSchema,
  units: unitsSchema,
  state: runStateSchema.exclude(["discarded"]),
  startedAt: instantSchema.nullable(),
  endedAt: instantSchema.nullable(),
  position: positionSchema.nullable(),
  /** Null until a phone sends one. A program may upload points alone. */
  readout: followedReadoutSchema.nullable(),
  /** With points alone: since when they have stayed in one place, once that is 5 minutes. */
  stillSince: instantSchema.optional(),
  /** Grows with every upload. */
  revision: z.int(),
  /** Changes when the course does. Null for a run without a plan. */
  courseVersion: z.string().nullable(),
  /** Changes when the link is carried on to another run, whose breadcrumb then replaces the one held. */
  trackId: z.string().optional(),
  /** Sent only to the crew's link. */
  isCrew: z.boolean().optional(),
  /** One for each checkpoint at most, oldest first. */
  sightings: z.array(sightingSchema),
  sightingForecast: sightingForecastSchema.optional(),
});
export type FollowedRun = z.infer<typeof followedRunSchema>;

const crewItemsSchema = z.array(planItemSchema.pick({ label: true, qty: true }));

const followedCheckpointSchema = checkpointSchema
  .pick({ id: true, name: true, distanceM: true, cutoffAt: true, crewAccess: true })
  .extend({
    plannedElapsedS: z.number(),
    grabItems: crewItemsSchema,
    dropBagItems: crewItemsSchema,
    /** As it stands before the race. */
    light: lightSchema.optional(),
    /** The window by the plan alone, in seconds from the start. Absent in a plan without times. */
    forecastS: windowSchema.optional(),
    /** Sent only to the crew's link. */
    crew: z
      .object({
        notes: checkpointSchema.shape.crewNotes,
        travelMin: checkpointSchema.shape.crewTravelMin,
        place: positionSchema.omit({ t: true }).optional(),
      })
      .optional(),
    /** In an abridged course: the lists and crew notes did not fit. */
    listsLeftOut: z.boolean().optional(),
  });
export type FollowedCheckpoint = z.infer<typeof followedCheckpointSchema>;

/** The part of a plan that followers see. Notes, tasks and fueling rules stay private. */
export const followedCourseSchema = planSummarySchema
  .pick({
    raceName: true,
    startTime: true,
    timeZone: true,
    utcOffsetMin: true,
    lapIntervalMin: true,
  })
  .extend({
    version: z.string(),
    /** Null for a race with no fixed end. */
    distanceM: z.number().nullable(),
    /** The length that the line and the profile cover: one lap, where laps repeat. */
    lengthM: z.number(),
    hasLine: z.boolean(),
    /** Where sunset and sunrise are judged from. Absent in a plan without coordinates. */
    sunPlace: positionSchema.omit({ t: true }).optional(),
    /** The checkpoints come round on every lap, with planned times that count from that lap's start. */
    repeatsEachLap: z.boolean(),
    checkpoints: z.array(followedCheckpointSchema),
    /** Evenly spaced. Empty where the plan has no elevation. */
    profileEleM: z.array(z.number()),
    /** Sent only to the crew's link. */
    crew: planSummarySchema.pick({ bib: true, emergencyPhone: true }).optional(),
  });
export type FollowedCourse = z.infer<typeof followedCourseSchema>;

const encodedLineSchema = z.string().describe("An encoded polyline, with five decimals");

/** What only the map needs. */
export const courseShapeSchema = z.object({
  line: encodedLineSchema,
  checkpoints: z.array(positionSchema.omit({ t: true }).extend({ id: localIdSchema, name: nameSchema })),
  /** Official distances, and the share of the line's length at which each lies. */
  pins: z.object({ courseM: z.array(z.number()), share: z.array(z.number()) }),
});
export type CourseShape = z.infer<typeof courseShapeSchema>;

export const courseQuerySchema = z.object({
  abridged: z
    .string()
    .optional()
    .describe(
      "Leaves out the lists that a page has no room for, apart from those of the checkpoint with this id",
    ),
});

export const breadcrumbQuerySchema = z.object({
  /** Asks only for what has arrived since this revision of the run, which may be older than what came before. */
  after: z.coerce.number().pipe(z.int32().min(0)).default(0),
});

export const breadcrumbSchema = z.object({
  line: encodedLineSchema,
  /** For each point of the line, the seconds since the one before. The first counts from 1970. */
  stepsS: z.array(z.int()),
});
export type Breadcrumb = z.infer<typeof breadcrumbSchema>;

export const breadcrumbReplySchema = breadcrumbSchema.extend({
  /** The `after` of the next request. It may be behind the revision that another server has given. */
  revision: z.int(),
});
export type BreadcrumbReply = z.infer<typeof breadcrumbReplySchema>;
