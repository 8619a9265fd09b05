import { type Course, type CourseFacts, measureCourse } from "@ultra/course-files";
import { type MapPoint, simplifyLine } from "@ultra/presentation";
import { type LatLon, routeLengthM, sunPlaceOf } from "@ultra/race-engine";
import type { Plan, RoutePoint } from "@ultra/schema";
import { createStore, del, get, set } from "idb-keyval";
import { request } from "../api";
import { STORAGE_PREFIX } from "../stored";
import { recallWaypoints, rememberWaypoints } from "./fileWaypoints";
import { zonesNear } from "./zonesNear";

export interface PlanKey {
  token: string;
  planId: string;
}

/** All that the page needs of a course. The route itself stays in the worker. */
export interface CourseView extends CourseFacts {
  line: readonly MapPoint[];
  /** The time zones at and around the start, the likeliest first. */
  zones: string[];
  sunPlace: LatLon | null;
}

interface HeldCourse {
  route: RoutePoint[];
  view: CourseView;
}

/** Where a plan's course comes from. Each upload has an id of its own, so one is never taken for another. */
export type CourseSource = "none" | "saved" | `upload ${string}`;

export type CourseKey = PlanKey & { source: CourseSource };

const MAP_POINTS = 4_000;

const uploads = createStore(`${STORAGE_PREFIX}uploads`, "courses");
let latest: { planId: string; source: CourseSource; course: HeldCourse } | undefined;

function hold(course: Course): HeldCourse {
  return {
    route: course.route,
    view: {
      ...measureCourse(course),
      line: simplifyLine(course.route, MAP_POINTS),
      zones: zonesNear(course.route[0]!),
      sunPlace: sunPlaceOf(course.route),
    },
  };
}

export function fetchPlan({ token, planId }: PlanKey): Promise<Plan> {
  return request(token, "GET", `/plans/${encodeURIComponent(planId)}`);
}

async function courseAlong(route: RoutePoint[]): Promise<Course> {
  return { name: "", route, lengthM: routeLengthM(route), waypoints: await recallWaypoints(route) };
}

export async function keepSavedRoute(planId: string, route: RoutePoint[]): Promise<HeldCourse | undefined> {
  const course = await courseAlong(route);
  latest = course.lengthM < 1 ? undefined : { planId, source: "saved", course: hold(course) };
  return latest?.course;
}

export async function keepUpload({ planId, source }: CourseKey, course: Course): Promise<CourseView> {
  const upload = { planId, source, course: hold(course) };
  latest = upload;
  await rememberWaypoints(course);
  // Without storage the course still lasts until the page is closed. As text it is stored several times faster.
  await set(planId, JSON.stringify(upload), uploads).catch(() => undefined);
  return upload.course.view;
}

export async function forgetUpload(planId: string): Promise<void> {
  await del(planId, uploads).catch(() => undefined);
}

/** The server now holds this course. */
export function markSaved({ planId, source }: CourseKey): void {
  latest = latest?.planId === planId && latest.source === source ? { ...latest, source: "saved" } : undefined;
}

export async function findCourse(key: CourseKey): Promise<HeldCourse | undefined> {
  const { planId, source } = key;
  const isLatest = (): boolean => latest?.planId === planId && latest.source === source;
  if (source === "none") return undefined;
  if (isLatest()) return latest?.course;
  if (source === "saved") return keepSavedRoute(planId, (await fetchPlan(key)).routeGeo);

  const stored = await get<string>(planId, uploads).catch(() => undefined);
  if (stored) latest = JSON.parse(stored) as typeof latest;
  if (isLatest()) return latest?.course;
  throw new Error("This browser no longer has the course file. Upload it again, or remove the course.");
}

/** Keeps the course, run from its other end, under a new source. */
export async function reverseCourse(key: CourseKey, source: CourseSource): Promise<void> {
  const course = await courseAlong((await findCourse(key))?.route ?? []);
  await keepUpload({ ...key, source }, { ...course, route: [...course.route].reverse() });
}
