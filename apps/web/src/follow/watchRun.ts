import { type Contact, type FollowPageData, REFRESH_S } from "@ultra/follow-view";
import { fetchCourse, fetchRun, TrackingEndedError } from "./followApi";
import { forgetLink } from "./linkStorage";
import { type FirstData, forgetCopy, keepCopy } from "./pageCopy";
import { dropFromQueue, sendQueue } from "./sightingQueue";

const REFRESH_MS = REFRESH_S * 1_000;
/** The `date` header has whole seconds only, and following it exactly would make the clocks stutter. */
const CLOCK_SLACK_MS = 5_000;

export type LiveRun = Omit<FollowPageData, "choices"> & { contact: Contact };

const requests = new EventTarget();
let listsWantedId = "";

export function refreshNow(): void {
  requests.dispatchEvent(new Event("refresh"));
}

/** A very large plan comes without most of its lists, and this fetches those of one checkpoint. */
export function wantListsOf(checkpointId: string): void {
  listsWantedId = checkpointId;
  refreshNow();
}

/** On one bar this script starts long after the page came, so the clocks are compared as of its arrival. */
function firstServerAheadMs({ nowMs, keptWithServerAheadMs }: FirstData): number {
  const [arrival] = performance.getEntriesByType("navigation") as PerformanceNavigationTiming[];
  const sinceArrivalMs = arrival ? performance.now() - arrival.responseStart : 0;
  return keptWithServerAheadMs ?? nowMs + sinceArrivalMs - Date.now();
}

/** Reports every second while the page is in view. Ages go by the server's clock, since the follower's may be wrong. */
export function watchRun(first: FirstData, report: (live: LiveRun | "ended") => void): () => void {
  const watching = new AbortController();
  let { run, course, nowMs: heardAtMs } = first;
  let serverAheadMs = firstServerAheadMs(first);
  let offline = false;
  let isKept = first.keptWithServerAheadMs !== undefined;
  let latestRefresh = 0;

  function tick(): void {
    if (document.hidden || watching.signal.aborted) return;
    const nowMs = Date.now() + serverAheadMs;
    const isBehind = nowMs - heardAtMs > 2 * REFRESH_MS;
    const state = offline ? "offline" : isKept ? "kept" : isBehind ? "catchingUp" : "live";
    report({ run, course, nowMs, contact: { state, heardAtMs } });
  }

  async function refresh(): Promise<void> {
    // Sightings go even from a phone that is back in a pocket.
    const sending = sendQueue();
    if (document.hidden) return;
    const thisRefresh = ++latestRefresh;
    const isOvertaken = (): boolean => thisRefresh !== latestRefresh || watching.signal.aborted;
    tick();
    try {
      const sent = await sending;
      const answer = await fetchRun();
      const aheadMs = answer.serverMs - Date.now();
      const sameCourse = answer.run.courseVersion === (course?.version ?? null);
      const lacksLists = course?.checkpoints.some(
        ({ id, listsLeftOut }) => id === listsWantedId && listsLeftOut,
      );
      const answeredCourse = sameCourse && !lacksLists ? course : await fetchCourse(listsWantedId);
      if (isOvertaken()) return;
      [run, course, heardAtMs, offline] = [answer.run, answeredCourse, answer.serverMs, false];
      isKept = false;
      if (Math.abs(aheadMs - serverAheadMs) > CLOCK_SLACK_MS) serverAheadMs = aheadMs;
      dropFromQueue(sent);
      keepCopy({ run, course, nowMs: heardAtMs, choices: {}, keptWithServerAheadMs: serverAheadMs });
    } catch (error) {
      if (error instanceof TrackingEndedError) {
        stop();
        forgetCopy();
        forgetLink();
        report("ended");
      }
      if (!isOvertaken()) offline = true;
    }
    tick();
  }

  const timers = [setInterval(tick, 1_000), setInterval(refresh, REFRESH_MS)];
  document.addEventListener("visibilitychange", refresh, { signal: watching.signal });
  requests.addEventListener("refresh", refresh, { signal: watching.signal });
  for (const change of ["online", "offline"]) addEventListener(change, refresh, { signal: watching.signal });
  void refresh();

  function stop(): void {
    watching.abort();
    timers.forEach(clearInterval);
  }
  return stop;
}
