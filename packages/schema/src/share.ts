import { z } from "zod";
import { planInputSchema, type RoutePoint } from "./plan";
import { instantSchema, nameSchema, uuidSchema } from "./primitives";
import { runStateSchema } from "./run";
import { outcomeSchema } from "./sharedReadout";

export const linkTokenSchema = z.string().regex(/^[\w-]{22}$/, "Use the 22 characters that end the link");

export const crewLinkSchema = z.object({ token: linkTokenSchema, url: z.string() });
export type CrewLink = z.infer<typeof crewLinkSchema>;

export const trackingShareSchema = crewLinkSchema.extend({
  runId: uuidSchema,
  active: z.boolean(),
  createdAt: instantSchema,
  lastPointAt: instantSchema.optional(),
  /** The crew's link, once it has been made. */
  crewUrl: z.string().optional(),
});
export type TrackingShare = z.infer<typeof trackingShareSchema>;

/** An item of `GET /v1/shares`: a live link, and enough of its run to tell which race it is for. */
export const accountShareSchema = trackingShareSchema.extend({
  state: runStateSchema,
  startedAt: instantSchema.optional(),
  endedAt: instantSchema.optional(),
  outcome: outcomeSchema.optional(),
  /** As of the last readout. */
  distanceM: z.number().optional(),
  /** Absent once the plan has been deleted. */
  planId: uuidSchema.optional(),
  raceName: nameSchema.optional(),
  raceStart: instantSchema.optional(),
});
export type AccountShare = z.infer<typeof accountShareSchema>;

export const shareInputSchema = z.object({
  from: instantSchema.optional().describe("A new link shows no point from before this"),
});

export const carryInputSchema = shareInputSchema.extend({
  token: linkTokenSchema,
  waitedS: z
    .int32()
    .min(0)
    .optional()
    .describe("How long ago the runner asked for this. A link that was claimed since then stays where it is"),
});
export type CarryInput = z.infer<typeof carryInputSchema>;

/** The body of `PUT /v1/runs/:id/plan`. */
export const runPlanInputSchema = z.object({
  updatedAt: instantSchema.describe("Of the plan that the run follows"),
  plan: planInputSchema.optional().describe("Needed only after the refusal plan_unknown"),
});
export type RunPlanInput = z.infer<typeof runPlanInputSchema>;

/** Evenly, and with both ends. */
export function thinRoute(route: RoutePoint[], mostPoints: number): RoutePoint[] {
  if (route.length <= mostPoints) return route;
  const step = (route.length - 1) / (mostPoints - 1);
  return Array.from({ length: mostPoints }, (_, index) => route[Math.round(index * step)]!);
}
