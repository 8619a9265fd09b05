import { LIMITS, type PlanContent } from "@ultra/schema";
import type { Waypoint } from "../formats/drawing";
import { toName } from "../text";

/** A course's waypoints as a plan keeps them. Past the limit, named points of the line are the first to go. */
export function toPlanWaypoints(waypoints: readonly Waypoint[]): PlanContent["waypoints"] {
  if (waypoints.length === 0) return undefined;
  return waypoints.slice(-LIMITS.waypoints).map(({ lat, lon, name, kind, statedM, cutoffNote }) => ({
    lat,
    lon,
    name: toName(name),
    kind: toName(kind),
    ...(statedM && { statedM }),
    ...(cutoffNote && { cutoffNote }),
  }));
}
