import { routeLengthM } from "@ultra/race-engine";
import type { RoutePoint } from "@ultra/schema";
import type { Drawing, DrawnLine } from "../formats/drawing";
import { gapM, JOINT_M, type Leg, pointsOf } from "./legs";
import { chainWithoutDoubt, MOST_LEGS_SEARCHED } from "./orderLegs";

// Pauses in a recording leave less of a course undrawn than this.
const MOST_UNDRAWN_SHARE = 0.2;

function lengthM(legs: Leg[]): number {
  return legs.reduce((sum, { points }) => sum + routeLengthM(points), 0);
}

function lieApart(legs: Leg[]): boolean {
  const gapsM = legs.slice(1).map((leg, at) => gapM(legs[at] as Leg, leg));
  const undrawnM = gapsM.reduce((sum, gap) => sum + (gap > JOINT_M ? gap : 0), 0);
  return undrawnM > 0 && undrawnM > MOST_UNDRAWN_SHARE * lengthM(legs);
}

/** The segments of one line belong together, even across a gap, unless it takes long jumps to join them. */
function joinSegments(drawn: DrawnLine[], start: RoutePoint | undefined): Leg[] {
  const mayReorder = drawn.reduce((count, { segments }) => count + segments.length, 0) <= MOST_LEGS_SEARCHED;
  return drawn
    .flatMap(({ name, segments }) => {
      const stored = segments.map((points) => ({ name, points }));
      const legs = (mayReorder && chainWithoutDoubt(stored, start)) || stored;
      const stretches = legs.filter(({ points }) => points.length > 1);
      return lieApart(stretches) ? stretches : { name, points: pointsOf(legs) };
    })
    .filter(({ points }) => points.length > 1);
}

/** The lines that may be the course or a part of it. */
export function linesOf(drawing: Drawing, start: RoutePoint | undefined): Leg[] {
  const [tracks, routes] = [joinSegments(drawing.tracks, start), joinSegments(drawing.routes, start)];
  if (tracks.length + routes.length === 0) return joinSegments(drawing.rings, start);
  // Beside a track, a route is the same course in less detail, which cannot make it much longer.
  return routes.length > 0 && lengthM(routes) >= 1.5 * lengthM(tracks) ? [...tracks, ...routes] : tracks;
}
