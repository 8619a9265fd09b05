import type { RoutePoint } from "@ultra/schema";
import { dropStrayFixes } from "./strayFixes";

// No trail drops this far between two points, so a zero beside such a height means "unknown".
const CLIFF_M = 30;

/** Some exporters write 0 where they have no elevation. A course that really reaches the sea gets there gradually. */
function dropFalseZeros(route: RoutePoint[]): void {
  let zeros: RoutePoint[] = [];
  let beforeM = Infinity;
  const endZeros = (afterM: number): void => {
    if (Math.min(beforeM, afterM) > CLIFF_M) for (const point of zeros) point.eleM = undefined;
    if (zeros.length > 0) zeros = [];
    beforeM = afterM;
  };
  for (const point of route) {
    if (point.eleM === 0) zeros.push(point);
    else if (point.eleM !== undefined) endZeros(Math.abs(point.eleM));
  }
  endZeros(Infinity);
}

/** To about 10 cm. Further digits would only make the plan slower to download. */
function round(point: RoutePoint): void {
  point.lat = Math.round(point.lat * 1e6) / 1e6;
  point.lon = Math.round(point.lon * 1e6) / 1e6;
  if (point.eleM !== undefined) point.eleM = Math.round(point.eleM * 10) / 10;
}

function isOrigin({ lat, lon }: RoutePoint): boolean {
  return lat === 0 && lon === 0;
}

/** A receiver without a fix reports 0, 0. */
function dropFalseOrigins(route: RoutePoint[]): RoutePoint[] {
  if (!route.some(isOrigin)) return route;
  const elsewhere = route.filter((point) => !isOrigin(point));
  return elsewhere.some(({ lat, lon }) => Math.abs(lat) < 1 && Math.abs(lon) < 1) ? route : elsewhere;
}

/** Changes the points in place, so that a long route is not held twice. */
export function tidyRoute(points: RoutePoint[]): RoutePoint[] {
  const route = dropStrayFixes(dropFalseOrigins(points));
  dropFalseZeros(route);
  route.forEach(round);
  return route;
}
