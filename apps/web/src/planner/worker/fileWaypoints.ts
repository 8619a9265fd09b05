import type { Course } from "@ultra/course-files";
import type { RoutePoint } from "@ultra/schema";
import { createStore, get, set } from "idb-keyval";
import { STORAGE_PREFIX } from "../stored";

// A saved plan holds its line but not the file's waypoints, so the browser remembers them.
const store = createStore(`${STORAGE_PREFIX}waypoints`, "courses");

/** By the line and not the plan, so that a duplicate finds them and a replaced course does not. */
function keyOf(route: RoutePoint[]): string {
  const samples = [0, 0.25, 0.5, 0.75, 1].map((share) => route[Math.round(share * (route.length - 1))]);
  return [route.length, ...samples.flatMap((point) => [point?.lat, point?.lon])].join();
}

export async function rememberWaypoints({ route, waypoints }: Course): Promise<void> {
  if (waypoints.length > 0) await set(keyOf(route), waypoints, store).catch(() => undefined);
}

export async function recallWaypoints(route: RoutePoint[]): Promise<Course["waypoints"]> {
  return (await get<Course["waypoints"]>(keyOf(route), store).catch(() => undefined)) ?? [];
}
