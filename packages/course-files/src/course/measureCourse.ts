import { distanceBetweenM, elevationProfile } from "@ultra/race-engine";
import type { CourseType } from "@ultra/schema";
import { raceOfOutline } from "../plan/outline";
import type { Course } from "./readCourse";
import { placeWaypoints, type WaypointVisit } from "./waypointVisits";

/** What a plan needs to know about a course, without the weight of its route. */
export interface CourseFacts {
  name: string;
  lengthM: number;
  courseType: CourseType;
  climbM: number | null;
  descentM: number | null;
  /** Elevations at even steps. Empty when the course has none. */
  profileM: number[];
  visits: WaypointVisit[];
}

const LOOP_GAP_M = 500;
const PROFILE_SAMPLES = 4_000;

export function measureCourse({ name, route, waypoints, lengthM: exactLengthM }: Course): CourseFacts {
  const [first, last] = [route[0], route.at(-1)];
  const courseType = first && last && distanceBetweenM(first, last) <= LOOP_GAP_M ? "loop" : "point";
  const lengthM = Math.round(exactLengthM);
  const race = raceOfOutline({ distanceM: lengthM, courseType, checkpoints: [] }, route);
  const { climbM, descentM } = race;
  const profileM = climbM === null ? [] : elevationProfile(race, 0, lengthM, PROFILE_SAMPLES).map(Math.round);
  return { name, lengthM, courseType, climbM, descentM, profileM, visits: placeWaypoints(race, waypoints) };
}

/** A race that is known only by its length. */
export function factsOfDistance(lengthM: number): CourseFacts {
  return { name: "", lengthM, courseType: "point", climbM: null, descentM: null, profileM: [], visits: [] };
}
