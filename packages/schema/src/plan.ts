import { IANAZone } from "luxon";
import { z } from "zod";
import { GEAR_LIMITS, type GearItem, type KitFields } from "./gear";
import { LIMITS } from "./limits";
import { checkPlanConsistency } from "./planConsistency";
import {
  elevationSchema,
  instantSchema,
  latitudeSchema,
  localIdSchema,
  longitudeSchema,
  nameSchema,
  notesSchema,
  numberBetween,
  quantitySchema,
  textSchema,
  unitsSchema,
  uuidSchema,
  wholeNumberBetween,
} from "./primitives";

const LONGEST_RACE_MIN = 100 * 24 * 60;
const MOST_TYPICAL_RUNNERS = 20;
const BIB_MESSAGE = "Use 1 to 16 characters";
const PHONE_MESSAGE = "Use a phone number such as +1 530 555 0142";
const distanceSchema = numberBetween(1, LIMITS.courseDistanceM);

export const routePointSchema = z.object({
  lat: latitudeSchema,
  lon: longitudeSchema,
  eleM: elevationSchema.optional(),
});
export type RoutePoint = z.infer<typeof routePointSchema>;

/** A marked place of the course file. `kind` is the file's own word for it, such as "Water" or "Left". */
const waypointSchema = routePointSchema.omit({ eleM: true }).extend({
  name: textSchema.max(LIMITS.nameLength).default(""),
  kind: textSchema.max(LIMITS.nameLength).default(""),
  /** The distances from the start that its description gives, which tell the passes where it is a stop. */
  statedM: z.array(z.number().min(0).max(LIMITS.courseDistanceM)).max(LIMITS.checkpoints).optional(),
  /** What its description says of a cutoff. */
  cutoffNote: textSchema.max(LIMITS.notesLength).optional(),
});

export const planItemSchema = z.object({
  gearItemId: localIdSchema.optional(),
  label: nameSchema,
  qty: quantitySchema.default(1),
  /** Carried for the planner. A run keeps its own ticks and starts with none. */
  checked: z.boolean().optional(),
});
export type PlanItem = z.infer<typeof planItemSchema>;

const itemListSchema = z
  .array(planItemSchema)
  .max(LIMITS.itemsPerList, `A list holds at most ${LIMITS.itemsPerList} items`)
  .default([]);

/** A copy of a kit, which stands in wherever the kit itself is deleted or not at hand. */
export const startKitSchema = z.object({
  kitId: uuidSchema.optional(),
  name: nameSchema,
  items: z
    .array(planItemSchema)
    .max(GEAR_LIMITS.itemsPerKit, `A kit holds at most ${GEAR_LIMITS.itemsPerKit} items`)
    .default([]),
});
export type StartKit = z.infer<typeof startKitSchema>;

export function kitAsPlanItems(kit: KitFields, gear: readonly Pick<GearItem, "id" | "name">[]): PlanItem[] {
  const names = new Map(gear.map(({ id, name }) => [id, name]));
  return kit.items.flatMap(({ gearItemId, qty }) => {
    const label = names.get(gearItemId);
    return label === undefined ? [] : { gearItemId, label, qty };
  });
}

export const checkpointSchema = z.object({
  id: localIdSchema,
  planId: localIdSchema.optional(),
  order: z.int().min(0),
  name: nameSchema,
  distanceM: numberBetween(0, LIMITS.courseDistanceM),
  elevationM: elevationSchema,
  /** The planned arrival, in seconds from the start. Earlier planned stops are part of it. */
  plannedElapsedS: wholeNumberBetween(0, LONGEST_RACE_MIN * 60),
  cutoffAt: instantSchema.optional(),
  grabItems: itemListSchema,
  dropBagItems: itemListSchema,
  lat: latitudeSchema.optional(),
  lon: longitudeSchema.optional(),
  plannedStopS: wholeNumberBetween(0, 24 * 3600).optional(),
  crewAccess: z.boolean().optional(),
  /** The runner's own. No link shows them. */
  notes: notesSchema.optional(),
  /** Shown on the crew link. */
  crewNotes: notesSchema.optional(),
  /** How long the crew needs to get here from where they waited before. */
  crewTravelMin: wholeNumberBetween(0, 24 * 60).optional(),
});
export type Checkpoint = z.infer<typeof checkpointSchema>;

export const fuelKindSchema = z.enum(["gel", "salt", "water", "food", "other"]);
export type FuelKind = z.infer<typeof fuelKindSchema>;

export const fuelingRuleSchema = z.object({
  id: localIdSchema,
  planId: localIdSchema.optional(),
  label: nameSchema,
  kind: fuelKindSchema,
  /** What one reminder uses up. Its calories and sodium are counted. */
  gearItemId: localIdSchema.optional(),
  everyMin: wholeNumberBetween(...LIMITS.everyMin),
  startAfterCheckpointId: localIdSchema.optional(),
  /** Minutes of race time. The first reminder comes one interval after the rule starts. */
  startAtMin: wholeNumberBetween(0, LONGEST_RACE_MIN).optional(),
  stopAtMin: wholeNumberBetween(0, LONGEST_RACE_MIN).optional(),
});
export type FuelingRule = z.infer<typeof fuelingRuleSchema>;

const taskFields = {
  id: localIdSchema,
  planId: localIdSchema.optional(),
  label: nameSchema,
  /** Carried for the planner. A run keeps its own record and starts with every task open. */
  done: z.boolean().optional(),
};

/** `value` is seconds from the start, metres along the course, or a checkpoint's id. */
export const taskSchema = z.discriminatedUnion("trigger", [
  z.object({ ...taskFields, trigger: z.literal("time"), value: numberBetween(0, LONGEST_RACE_MIN * 60) }),
  z.object({
    ...taskFields,
    trigger: z.literal("distance"),
    value: numberBetween(0, LIMITS.courseDistanceM),
  }),
  z.object({ ...taskFields, trigger: z.literal("checkpoint"), value: localIdSchema }),
]);
export type Task = z.infer<typeof taskSchema>;

export const courseTypeSchema = z.enum(["point", "loop", "lap"]);
export type CourseType = z.infer<typeof courseTypeSchema>;

const typicalTimesSchema = z
  .array(z.array(wholeNumberBetween(1, LONGEST_RACE_MIN * 60)).max(LIMITS.checkpoints))
  .min(1)
  .max(MOST_TYPICAL_RUNNERS);

/** An earlier edition, boiled down to a few typical runners. It holds no names. */
export const pastResultsSchema = z
  .object({
    runnerCount: z.int().min(1),
    checkpointIds: z.array(localIdSchema).min(1).max(LIMITS.checkpoints),
    /** For each typical runner, the seconds from the start to each of `checkpointIds`. */
    typicalS: typicalTimesSchema,
    /** For each of those times, when the runners who were there then reached the last of `checkpointIds`. */
    endS: typicalTimesSchema.optional(),
  })
  .refine(
    ({ checkpointIds, typicalS, endS = typicalS }) =>
      endS.length === typicalS.length &&
      [...typicalS, ...endS].every(({ length }) => length === checkpointIds.length),
    { path: ["typicalS"], message: "Give each typical runner one time for each checkpoint" },
  );
export type PastResults = z.infer<typeof pastResultsSchema>;

const planContentSchema = z.object({
  raceName: nameSchema,
  raceDate: z.iso.date("Use a date such as 2027-06-26"),
  startTime: instantSchema,
  timeZone: textSchema.max(64).optional(),
  /** The zone's offset at the start, for phones that do not know the zone. The server sets it. */
  utcOffsetMin: numberBetween(-1_080, 1_080).optional(),
  distanceM: distanceSchema,
  courseType: courseTypeSchema,
  /** Checkpoints that all lie within one lap repeat on each lap, timed from that lap's start. */
  lapDistanceM: numberBetween(LIMITS.shortestLapM, LIMITS.courseDistanceM).optional(),
  /** Makes a lap course a backyard: a lap starts at each bell and the race has no fixed end. */
  lapIntervalMin: numberBetween(5, 24 * 60).optional(),
  routeGeo: z
    .array(routePointSchema)
    .max(LIMITS.routePoints, "A route holds at most 500,000 points")
    .default([]),
  checkpoints: z
    .array(checkpointSchema)
    .max(LIMITS.checkpoints, `A plan holds at most ${LIMITS.checkpoints} checkpoints`)
    .default([]),
  fuelingRules: z
    .array(fuelingRuleSchema)
    .max(LIMITS.fuelingRules, `A plan holds at most ${LIMITS.fuelingRules} fueling rules`)
    .default([]),
  tasks: z.array(taskSchema).max(LIMITS.tasks, `A plan holds at most ${LIMITS.tasks} tasks`).default([]),
  /** These two are the planner's: what it offers as checkpoints, and what it shows distances in. */
  waypoints: z.array(waypointSchema).max(LIMITS.waypoints, "A plan holds at most 5,000 waypoints").optional(),
  units: unitsSchema.optional(),
  pastResults: pastResultsSchema.optional(),
  startKit: startKitSchema.optional(),
  /** These two are shown on the crew link. */
  bib: textSchema.trim().min(1, BIB_MESSAGE).max(16, BIB_MESSAGE).optional(),
  emergencyPhone: textSchema
    .trim()
    .max(32, PHONE_MESSAGE)
    .regex(/^\(?\+?(?:[ ()./-]*\d){3,}$/, PHONE_MESSAGE)
    .optional(),
});

/** A plan without the fields that the server or the phone owns. */
export type PlanContent = z.infer<typeof planContentSchema>;

export const timeZoneSchema = textSchema
  .max(64)
  .refine((zone) => IANAZone.isValidZone(zone), "Use a time zone name such as America/Denver");

/** A plan as a file or a request gives it. */
export const planInputSchema = planContentSchema
  .extend({ timeZone: timeZoneSchema.optional() })
  .superRefine(checkPlanConsistency);

/** A plan as the server returns it. The zone is not checked again, since a phone may not know it. */
export const planSchema = planContentSchema
  .extend({
    id: uuidSchema,
    userId: uuidSchema,
    updatedAt: instantSchema,
    offlineReady: z.boolean().optional(),
  })
  .superRefine(checkPlanConsistency);
export type Plan = z.infer<typeof planSchema>;

/** What a list of plans shows, without the weight of the route. */
export const planSummarySchema = planContentSchema
  .omit({
    routeGeo: true,
    waypoints: true,
    checkpoints: true,
    fuelingRules: true,
    tasks: true,
    pastResults: true,
    startKit: true,
  })
  .extend({ id: uuidSchema, updatedAt: instantSchema, checkpointCount: z.int() });
export type PlanSummary = z.infer<typeof planSummarySchema>;
