import { sharedWakeAtMs, type Situation } from "@ultra/presentation";
import type { FollowedCourse, FollowedRun, Phase, SharedReadout } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { lastNewsMs, readoutTimeMs, startedAtMs } from "./runTimes";

/** Several uploads in a row have to go missing before the crew is told. */
const SILENT_AFTER_MS = 10 * MINUTE_MS;

/** The runner is expected nowhere else. */
export function hasStopped(situation: Situation): boolean {
  return ["atFinish", "besideFinish", "finished", "endedEarly", "unconfirmed", "ended"].includes(situation);
}

export function isOver({ state, readout }: FollowedRun): boolean {
  return state === "finished" || readout?.state === "finished";
}

/** Pace alone cannot see a climb coming, so nobody is late before their likely window has closed. */
function isOverdue(readout: SharedReadout, nowMs: number): boolean {
  const { next, state, checkpoints } = readout;
  // A runner who paused to sleep is not late either.
  if (!next || state !== "running") return false;
  const lateS = checkpoints.find(({ id }) => id === next.checkpointId)?.forecastS?.[2];
  return nowMs > readoutTimeMs(readout, lateS ?? next.etaS);
}

function howItEnded({ readout, courseVersion }: FollowedRun, course: FollowedCourse | null): Situation {
  // All but one of a backyard's runners end by dropping out.
  if (course?.distanceM === null) return "ended";
  if (readout?.state === "finished" && readout.outcome === "doubtful") return "unconfirmed";
  if (readout?.state === "finished") return readout.reachedFinish ? "finished" : "endedEarly";
  const hadFinishLine = courseVersion !== null || readout?.courseM != null;
  return hadFinishLine ? "ended" : "finished";
}

/** A readout need not name its phase, and a program may upload points with no readout at all. */
function phaseOf({ state, position, readout }: FollowedRun, nowMs: number): Phase {
  if (readout?.phase) return readout.phase === "beforeStart" ? "running" : readout.phase;
  if (readout?.reachedFinish) return "atFinish";
  if ((readout?.state ?? state) === "paused") return "paused";
  if (readout?.lap?.resting) return "resting";
  if (readout?.atCheckpointId) return "atStation";
  if (position && nowMs - Date.parse(position.t) > SILENT_AFTER_MS) return "locating";
  return readout?.offCourseM ? "offCourse" : "running";
}

export function readSituation(
  run: FollowedRun,
  nowMs: number,
  course: FollowedCourse | null = null,
): Situation {
  const { position, readout } = run;
  if (isOver(run)) return howItEnded(run, course);
  const beforeGun = nowMs < (startedAtMs(run) ?? -Infinity);
  if (beforeGun || (run.state === "ready" && !position && !readout)) return "beforeStart";
  const phase = phaseOf(run, nowMs);
  if (phase === "atFinish") return readout?.reachedFinish ? phase : "besideFinish";

  // A phone in a hut has no GPS to wake it, so silence is expected until the alarm.
  if (nowMs - Math.max(lastNewsMs(run) ?? nowMs, sharedWakeAtMs(run) ?? 0) > SILENT_AFTER_MS)
    return readout && isOverdue(readout, nowMs) ? "overdue" : "silent";
  return position || phase === "atStation" || phase === "sleeping" ? phase : "waitingForFix";
}
