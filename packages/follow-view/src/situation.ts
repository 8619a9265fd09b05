import { findOverdueStop, type FollowedStop, sharedWakeAtMs, type Situation } from "@ultra/presentation";
import type { FollowedCourse, FollowedRun, Phase } from "@ultra/schema";
import { DAY_MS, MINUTE_MS } from "@ultra/schema/units";
import { isOver, lastNewsMs, startedAtMs } from "./runTimes";
import { readLeadingSighting } from "./sighted";
import { readStops } from "./stops";

/** Several uploads in a row have to go missing before the crew is told. */
const SILENT_AFTER_MS = 10 * MINUTE_MS;
/** The first upload takes a moment even with signal. */
const GRACE_AT_GUN_MS = 2 * MINUTE_MS;

/** The runner is expected nowhere else. */
export function hasStopped(situation: Situation): boolean {
  return ["atFinish", "besideFinish", "finished", "endedEarly", "unconfirmed", "ended"].includes(situation);
}

/** A link made for a training run on an old plan is not waiting for that race. */
function isRaceOn(stops: readonly FollowedStop[], course: FollowedCourse | null, nowMs: number): boolean {
  const gunMs = course ? Date.parse(course.startTime) : Infinity;
  const last = stops.at(-1);
  const endMs = Math.max(gunMs, last?.likely?.lateMs ?? 0, last?.cutoff?.atMs ?? 0);
  return nowMs > gunMs && nowMs <= endMs + DAY_MS;
}

/** What the phase leaves unsaid about a runner who is in touch. */
function troubleOf({ readout, stillSince }: FollowedRun, phase: Phase): Situation | null {
  if (readout?.inVehicle) return "inVehicle";
  if (phase !== "running" && phase !== "atStation") return null;
  if (readout?.turnedBackM !== undefined) return "turnedBack";
  return phase === "running" && (readout?.notMovingSinceS ?? stillSince) !== undefined ? "notMoving" : null;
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
  stops: readonly FollowedStop[] = readStops(run, course),
): Situation {
  const { position, readout } = run;
  if (isOver(run)) return howItEnded(run, course);
  const isOverdue = findOverdueStop(stops, nowMs) !== undefined;
  if (readLeadingSighting(run)) return isOverdue ? "overdue" : "sighted";
  if (nowMs < (startedAtMs(run) ?? -Infinity)) return "beforeStart";
  if (run.state === "ready" && !position && !readout)
    return isRaceOn(stops, course, nowMs - GRACE_AT_GUN_MS) ? "noNews" : "beforeStart";
  const phase = phaseOf(run, nowMs);
  if (phase === "atFinish") return readout?.reachedFinish ? phase : "besideFinish";

  // A phone in a hut has no GPS to wake it, so silence is expected until the alarm.
  if (nowMs - Math.max(lastNewsMs(run) ?? nowMs, sharedWakeAtMs(run) ?? 0) > SILENT_AFTER_MS)
    // A runner who paused to sleep is not late.
    return isOverdue && readout?.state === "running" ? "overdue" : "silent";
  return (
    troubleOf(run, phase) ??
    (position || phase === "atStation" || phase === "sleeping" ? phase : "waitingForFix")
  );
}
