import { prepareRace, type Race, spreadGoalTime } from "@ultra/race-engine";
import type { Checkpoint, PlanContent, RoutePoint } from "@ultra/schema";

/** The part of a plan that says where things are. It can be worked with before the rest is filled in. */
export type Outline = Pick<
  PlanContent,
  "distanceM" | "courseType" | "lapDistanceM" | "checkpoints" | "pastResults"
> & { startTime?: string };

export function raceOfOutline(outline: Outline, routeGeo: RoutePoint[]): Race {
  const { startTime = "1970-01-01T00:00:00Z" } = outline;
  const unknown = { raceName: "", raceDate: "1970-01-01", fuelingRules: [], tasks: [] };
  const race = prepareRace({ ...unknown, ...outline, startTime, routeGeo });
  // With no start there is no telling when it is dark.
  return outline.startTime ? race : { ...race, pacing: { ...race.pacing, place: null } };
}

/** The checkpoints up to the finish, with a goal time shared out among them as the forecast expects, to the minute. */
export function timeCheckpoints(outline: Outline, route: RoutePoint[], goalS: number): Checkpoint[] {
  // Without a profile the engine would take the earlier times as a description of the ground.
  const untimed = outline.checkpoints.map((checkpoint) => ({ ...checkpoint, plannedElapsedS: 0 }));
  const race = raceOfOutline({ ...outline, checkpoints: untimed }, route);
  const timesS = spreadGoalTime(race, goalS).slice(0, -1);
  return race.checkpoints.map((checkpoint, index) => ({
    ...checkpoint,
    plannedElapsedS: Math.min(goalS, Math.round((timesS[index] ?? Infinity) / 60) * 60),
  }));
}
