import { createHash } from "node:crypto";
import {
  type FieldProblem,
  hasTooManyParts,
  listProblems,
  type PlanContent,
  planInputSchema,
  type PlanSummary,
  planSummarySchema,
  routePointSchema,
} from "@ultra/schema";
import { DateTime } from "luxon";
import { z } from "zod";

/** A checked plan, in the form in which it is stored and sent. */
export interface PreparedPlan {
  /** Everything but the route. */
  contentJson: string;
  summary: Omit<PlanSummary, "id" | "updatedAt">;
  routeJson: Uint8Array;
  routeSha256: Uint8Array;
}

type Preparation = PreparedPlan | { problems: FieldProblem[] } | "too many parts" | "not JSON";

const summarySchema = planSummarySchema.omit({ id: true, updatedAt: true });

let compiled: { plan: typeof planInputSchema; point: typeof routePointSchema } | undefined;

/** Without a zone, the offset that the start was written with is the best hint. "Z" is no hint. */
function utcOffsetMin({ startTime, timeZone }: Omit<PlanContent, "routeGeo">): number | undefined {
  if (timeZone) return DateTime.fromISO(startTime, { zone: timeZone }).offset;
  return startTime.endsWith("Z") ? undefined : DateTime.fromISO(startTime, { setZone: true }).offset;
}

/** The plan is refused either way, and describing half a million bad points takes seconds. */
function cutRouteAtFirstBadPoint(body: unknown, pointSchema: z.ZodType): void {
  const route = (body as { routeGeo?: unknown } | null)?.routeGeo;
  if (!Array.isArray(route)) return;
  const firstBad = route.findIndex((point) => !z.validate(pointSchema, point));
  if (firstBad >= 0) route.length = firstBad + 1;
}

export function preparePlan(json: Uint8Array): Preparation {
  const text = new TextDecoder().decode(json);
  if (hasTooManyParts(text)) return "too many parts";
  let body: unknown;
  try {
    body = JSON.parse(text || "null");
  } catch {
    return "not JSON";
  }
  compiled ??= { plan: z.compile(planInputSchema), point: z.compile(routePointSchema) };
  cutRouteAtFirstBadPoint(body, compiled.point);
  const result = compiled.plan.safeParse(body);
  if (!result.success) return { problems: listProblems(result.error) };

  const { routeGeo, utcOffsetMin: givenOffsetMin, ...given } = result.data;
  const content = { ...given, utcOffsetMin: utcOffsetMin(given) ?? givenOffsetMin };
  const routeJson = new TextEncoder().encode(JSON.stringify(routeGeo));
  return {
    contentJson: JSON.stringify(content),
    summary: summarySchema.parse({ ...content, checkpointCount: content.checkpoints.length }),
    routeJson,
    routeSha256: createHash("sha256").update(routeJson).digest(),
  };
}
