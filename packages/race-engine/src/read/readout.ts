import type { Race } from "../course/race";
import { forecastFinish } from "../forecast/forecast";
import { shareBetween } from "../numbers";
import type { LapReadout, Readout } from "../readoutTypes";
import { outcomeOf } from "../run/outcome";
import { hasJustTurnedRound, isReversed } from "../run/direction";
import { readLeftUnticked } from "../run/leftBehind";
import { readNotMovingSinceMs, readTurnedBackM } from "../run/movement";
import { withoutDeadline } from "../run/reminders";
import { skippedM, stoppedRunningAtMs } from "../run/skips";
import {
  elapsedAtS,
  gpsHealth,
  hasLapAfter,
  hasTimedOut,
  isPastFinish,
  isResting,
  isSeenAtLine,
  type RunState,
  settledFinish,
  totalDistanceM,
  totalHeightM,
} from "../run/state";
import { undoableTap } from "../run/undo";
import { isInVehicle } from "../run/vehicle";
import { readCheckpointAt, readingTimeMs, readKeyCutoff } from "./checkpoint";
import { readSleep } from "./nap";
import { readNeed } from "./need";
import { isBeyondShortCut, readPhase } from "./phase";
import { readFinishByPlanMs } from "./planAhead";
import { plannedElapsedNowS, planOriginMs } from "./planTimes";
import { readNextBellMs, readNextTask } from "./upcoming";

function readDeltaS(race: Race, state: RunState, atMs: number): number | null {
  if (!race.schedule.hasTimes || isBeyondShortCut(race, state, state.courseM)) return null;
  // Standing beyond the finish line, or resting for the bell, is not falling behind.
  const isDone = isResting(race, state) || !hasLapAfter(race, state);
  const finishedAtMs = isDone ? settledFinish(state)?.arrivedAtMs : undefined;
  const elapsedMs = Math.max(finishedAtMs ?? atMs, state.startedAtMs) - planOriginMs(race, state);
  const plannedS =
    finishedAtMs === undefined ? plannedElapsedNowS(race, state, atMs) : race.schedule.elapsedS.at(-1)!;
  return elapsedMs / 1000 - plannedS;
}

function readLap(race: Race, state: RunState, atMs: number): LapReadout | null {
  if (!race.laps) return null;
  const { total } = race.laps;
  const completed = state.lap.endsMs.length;
  const isOn = state.endedAtMs === null;
  return {
    completed,
    current: Math.min(completed + 1, total ?? Infinity),
    total,
    resting: isOn && isResting(race, state),
    timedOut: hasTimedOut(race, state),
    nextBellMs: readNextBellMs(race, state, atMs),
  };
}

/** A race is timed to the line, however late Finish is held. */
function finishLineMs(race: Race, state: RunState): number | null {
  const visit = hasLapAfter(race, state) ? null : state.visits.at(-1);
  return visit && isSeenAtLine(race, visit) ? visit.arrivedAtMs : null;
}

/** Null while the clock runs. A drop-out's time stops where the ride began. */
function resultTimeMs(race: Race, state: RunState, reachedFinish: boolean): number | null {
  if (hasTimedOut(race, state) && settledFinish(state)) return finishLineMs(race, state);
  if (state.outcome === null) return reachedFinish && settledFinish(state) ? finishLineMs(race, state) : null;
  return state.outcome === "unfinished" ? stoppedRunningAtMs(state) : finishLineMs(race, state);
}

export function readRun(race: Race, state: RunState, nowMs: number): Readout {
  const { startedAtMs, endedAtMs, pace, hereIndex, nextIndex, courseM } = state;
  const atMs = readingTimeMs(state, nowMs);
  const here = hereIndex === null ? null : readCheckpointAt(race, state, hereIndex, atMs);
  const next = nextIndex < race.checkpoints.length ? readCheckpointAt(race, state, nextIndex, atMs) : null;
  const outcome = outcomeOf(race, state, atMs);
  const reachedFinish = outcome === "finished";
  const phase = readPhase(race, state, atMs);
  const keyCutoff = readKeyCutoff(race, state, [here, next], atMs);
  const { nap, plannedAlarmMs } = readSleep(state, atMs);
  return {
    atMs,
    status: endedAtMs !== null ? "finished" : state.pausedAtMs !== null ? "paused" : "running",
    phase,
    isPositionStale: phase === "locating" || !!(here ?? next)?.isPositionStale,
    startedAtMs,
    endedAtMs,
    elapsedS: elapsedAtS(race, state, resultTimeMs(race, state, reachedFinish) ?? atMs),
    distanceM: totalDistanceM(race, state),
    courseM: race.plan && Math.min(courseM, race.lengthM),
    skippedM: skippedM(state),
    paceSPerKm: pace.movedM > 0 ? (1000 * pace.movingS) / pace.movedM : null,
    deltaS: here?.isFinish && !reachedFinish ? null : readDeltaS(race, state, atMs),
    newPlan: state.retiming && {
      finishAtMs: readFinishByPlanMs(race, state),
      isNewGoal: !!state.retiming.goal,
    },
    elevGainM: totalHeightM(race, state, "gainM"),
    elevLossM: totalHeightM(race, state, "lossM"),
    position: state.gps.last,
    gps: gpsHealth(state, atMs),
    offCourseM: state.offCourse?.announced ? state.offCourse.distanceM : null,
    turnedBackM: readTurnedBackM(state),
    notMovingSinceMs: readNotMovingSinceMs(state),
    reversed: isReversed({ race, state }),
    hasJustTurnedRound: hasJustTurnedRound(state, atMs),
    leftUnticked: readLeftUnticked(state, atMs),
    movingWhilePaused: state.movingWhilePaused,
    nap,
    plannedAlarmMs,
    batteryWarning: state.battery.warning,
    here,
    next,
    keyCutoff,
    need: readNeed(race, state, keyCutoff, atMs),
    legProgress: next && shareBetween(race.schedule.courseM[nextIndex]!, next.checkpoint.distanceM, courseM),
    finish: endedAtMs === null || reachedFinish ? forecastFinish(race, state, atMs) : null,
    outcome,
    reachedFinish,
    inVehicle: isInVehicle(state, atMs),
    lastTap: undoableTap(state, atMs)?.tap ?? null,
    nextTask: readNextTask(race, state, atMs),
    dueReminders: isPastFinish(race, state)
      ? []
      : state.openReminders.filter(({ status }) => status === "fired").map(withoutDeadline),
    lap: readLap(race, state, atMs),
  };
}
