import type {
  ApiErrorBody,
  BreadcrumbReply,
  CourseShape,
  FollowedCourse,
  FollowedRun,
  SightingInput,
} from "@ultra/schema";

/** Under the refresh interval, so that a request hanging on one bar gives way to the next. */
const NEWS_TIMEOUT_MS = 25_000;
/** The lines are larger, and share the connection with the map's script. */
const LINES_TIMEOUT_MS = 120_000;

const token = location.pathname.split("/")[2];

export class TrackingEndedError extends Error {}

async function request(path: string, timeoutMs = NEWS_TIMEOUT_MS): Promise<Response> {
  const reply = await fetch(`/v1/follow/${token}${path}`, { signal: AbortSignal.timeout(timeoutMs) });
  if (reply.status === 410) throw new TrackingEndedError();
  if (!reply.ok) throw new Error(`The server answered ${reply.status}`);
  return reply;
}

export async function fetchRun(): Promise<{ run: FollowedRun; serverMs: number }> {
  const reply = await request("");
  return { run: await reply.json(), serverMs: Date.parse(reply.headers.get("date") ?? "") || Date.now() };
}

export async function fetchCourse(withListsOfId: string): Promise<FollowedCourse | null> {
  return (await request(`/course?abridged=${encodeURIComponent(withListsOfId)}`)).json();
}

export async function fetchCourseShape(version: string): Promise<CourseShape | null> {
  return (await request(`/shape?version=${version}`, LINES_TIMEOUT_MS)).json();
}

export async function fetchBreadcrumb(afterRevision: number): Promise<BreadcrumbReply> {
  return (await request(`/breadcrumb?after=${afterRevision}`, LINES_TIMEOUT_MS)).json();
}

/** Null times take the sighting back. Gives the reason if the server will never accept this, and throws if it may later. */
export async function sendSighting(
  checkpointId: string,
  times: SightingInput | null,
): Promise<string | null> {
  const reply = await fetch(`/v1/crew/${token}/sightings/${encodeURIComponent(checkpointId)}`, {
    signal: AbortSignal.timeout(NEWS_TIMEOUT_MS),
    ...(times
      ? { method: "PUT", headers: { "content-type": "application/json" }, body: JSON.stringify(times) }
      : { method: "DELETE" }),
  });
  if (reply.status === 400 || reply.status === 404) return ((await reply.json()) as ApiErrorBody).message;
  // The Wi-Fi of a hut may answer instead, with its sign-in page.
  if (!reply.ok || reply.redirected) throw new Error(`The server answered ${reply.status}`);
  return null;
}
