import { type Course, type CourseFacts, measureCourse, toPlanWaypoints } from "@ultra/course-files";
import { type MapPoint, simplifyLine } from "@ultra/presentation";
import { type LatLon, routeLengthM, sunPlaceOf } from "@ultra/race-engine";
import type { Plan, PlanContent } from "@ultra/schema";
import { get, set } from "idb-keyval";
import { request } from "../api";
import { draftCourses } from "../draftCourses";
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

/** The fields of a plan that the page never holds. */
export type CourseFields = Pick<PlanContent, "routeGeo" | "waypoints">;

interface HeldCourse {
  route: CourseFields["routeGeo"];
  waypoints?: CourseFields["waypoints"];
  view: CourseView;
}

/** Where a plan's course comes from. Each upload has an id of its own, so one is never taken for another. */
export type CourseSource = "none" | "saved" | `upload ${string}`;

export type CourseKey = PlanKey & { source: CourseSource };

const MAP_POINTS = 4_000;

let latest: { planId: string; source: CourseSource; course: HeldCourse } | undefined;

function hold(course: Course): HeldCourse {
  return {
    route: course.route,
    waypoints: toPlanWaypoints(course.waypoints),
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

function toCourse({ routeGeo, waypoints = [] }: CourseFields): Course {
  return { name: "", route: routeGeo, lengthM: routeLengthM(routeGeo), waypoints };
}

export function keepSavedCourse(planId: string, fields: CourseFields): HeldCourse | undefined {
  const course = toCourse(fields);
  latest = course.lengthM < 1 ? undefined : { planId, source: "saved", course: hold(course) };
  return latest?.course;
}

async function store(kept: NonNullable<typeof latest>): Promise<void> {
  // Without storage the course still lasts until the page is closed. As text it is stored several times faster.
  await set(kept.planId, JSON.stringify(kept), draftCourses).catch(() => undefined);
}

/** A draft outlives its saved plan, should that be deleted somewhere else, and so must its course. */
export async function keepCourseForDraft({ planId, source }: CourseKey): Promise<void> {
  if (latest?.planId === planId && latest.source === source) await store(latest);
}

export async function keepUpload({ planId, source }: CourseKey, course: Course): Promise<CourseView> {
  const upload = { planId, source, course: hold(course) };
  latest = upload;
  await store(upload);
  return upload.course.view;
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
  if (source === "saved") {
    try {
      return keepSavedCourse(planId, await fetchPlan(key));
    } catch (error) {
      if ((error as { code?: string }).code !== "not_found") throw error;
    }
  }

  const stored = await get<string>(planId, draftCourses).catch(() => undefined);
  if (stored) latest = JSON.parse(stored) as typeof latest;
  if (isLatest()) return latest?.course;
  throw new Error("This browser no longer has the course file. Upload it again, or remove the course.");
}

export async function courseFieldsOf(key: CourseKey): Promise<CourseFields> {
  const course = await findCourse(key);
  return { routeGeo: course?.route ?? [], waypoints: course?.waypoints };
}

/** Keeps the course, run from its other end, under a new source. */
export async function reverseCourse(key: CourseKey, source: CourseSource): Promise<void> {
  const course = toCourse(await courseFieldsOf(key));
  await keepUpload({ ...key, source }, { ...course, route: [...course.route].reverse() });
}
