import { type Plan, type PlanContent, thinRoute } from "@ultra/schema";

/** More than the page draws, and little enough for one statement. */
const MOST_ROUTE_POINTS = 10_000;

/** A row of `run_plans`. */
export interface PlanCopy {
  updatedAt: string;
  raceName: string;
  startTime: string;
  json: string;
}

export function toPlanCopy(plan: PlanContent & Pick<Plan, "updatedAt">): PlanCopy {
  const { updatedAt, raceName, startTime, routeGeo } = plan;
  const json = JSON.stringify({ ...plan, routeGeo: thinRoute(routeGeo, MOST_ROUTE_POINTS) });
  return { updatedAt, raceName, startTime, json };
}

export function copyPlan(planJson: Uint8Array): PlanCopy {
  return toPlanCopy(JSON.parse(new TextDecoder().decode(planJson)) as Plan);
}
