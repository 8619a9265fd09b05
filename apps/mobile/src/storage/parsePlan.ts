import {
  elevationSchema,
  fuelKindSchema,
  latitudeSchema,
  LIMITS,
  longitudeSchema,
  planSchema,
  type Plan,
  type RoutePoint,
} from "@ultra/schema";
import type { z } from "zod";

function accepting({ minValue, maxValue }: z.ZodNumber): (value: unknown) => boolean {
  return (value) => typeof value === "number" && value >= minValue! && value <= maxValue!;
}

const isLatitude = accepting(latitudeSchema);
const isLongitude = accepting(longitudeSchema);
const isElevation = accepting(elevationSchema);

const isSoundPoint = (point: Partial<RoutePoint> | null): boolean =>
  !!point &&
  isLatitude(point.lat) &&
  isLongitude(point.lon) &&
  (point.eleM === undefined || isElevation(point.eleM));

/** A newer server may know more kinds of fuel. A kind only chooses the icon, so the reminder still comes. */
function withKnownFuelKind(rule: { kind?: unknown } | null): unknown {
  const isUnknown = typeof rule?.kind === "string" && !fuelKindSchema.safeParse(rule.kind).success;
  return isUnknown ? { ...rule, kind: "other" } : rule;
}

/**
 * Gives the plan schema's verdict. On a phone's interpreter the schema spends nearly all its time on the route,
 * so it sees the route only when there is a fault in it to name.
 */
export function parsePlan(json: unknown): z.ZodSafeParseResult<Plan> {
  const { routeGeo, ...rest } = (json ?? {}) as { routeGeo?: unknown; fuelingRules?: unknown };
  if (Array.isArray(rest.fuelingRules)) rest.fuelingRules = rest.fuelingRules.map(withKnownFuelKind);
  const isSound =
    Array.isArray(routeGeo) && routeGeo.length <= LIMITS.routePoints && routeGeo.every(isSoundPoint);
  if (!isSound) return planSchema.safeParse(rest.fuelingRules ? { ...rest, routeGeo } : json);
  const parsed = planSchema.safeParse(rest);
  return parsed.success ? { ...parsed, data: { ...parsed.data, routeGeo } } : parsed;
}
