import { checkpointIndex, type Race } from "../course/race";
import { raceAsRun } from "../course/reversal";
import type { Fix, RunCommand, RunEvent, RunSetup } from "../events";
import { startForm } from "../forecast/form";
import { startMatcher } from "../tracking/matcher";
import { NEW_ODOMETER } from "../tracking/odometer";
import { startPace } from "../tracking/rollingPace";
import { NO_SPLITS } from "../tracking/splits";
import { watchAbsence } from "./absence";
import { dismissBatteryWarning, newBattery, noteBattery } from "./battery";
import { tickItem } from "./checklist";
import { correctVisit } from "./corrections";
import { watchCutoffs } from "./cutoffWarnings";
import { keepDirection } from "./direction";
import { finish } from "./finish";
import { applyFix } from "./fixes";
import { setLapCount } from "./lapCorrection";
import { beginLapIfLeft, countLaps, pressLap, ringBell } from "./laps";
import { reviewDepartures } from "./leftBehind";
import { declareArrival, restoreVisit, undoArrival } from "./manualArrival";
import { wakeOnArriving, wakeOnLeaving, watchSleeper } from "./movingOn";
import { beginNap, countSleep, endPlannedSleep, wakeUp } from "./nap";
import { restoreTimes, setGoal, setStop, yieldTimesToImport } from "./newTimes";
import { pause, resume } from "./pause";
import { adoptPlan } from "./planChange";
import { followTimeToLeave, ringPlannedAlarm, watchPlannedSleep } from "./plannedSleep";
import { alignReminders } from "./reminderPlan";
import { answerReminder, fireDueReminders, skipReminders, tickTask } from "./reminders";
import { changeRule, yieldRulesToImport } from "./ruleChanges";
import { noteServings } from "./servings";
import { moveStart } from "./start";
import type { RunState, Step } from "./state";
import { takeUpFrom } from "./takeUp";
import { rememberEvent, rememberTap, undoableTap } from "./undo";
import { watchSpeed } from "./vehicle";
import { leaveCheckpoint } from "./visits";

/** `track` holds the fixes that were accepted, and `race` faces the way that the runner is going, on their own times. */
export type StepResult = Step;

type Tap = Exclude<RunCommand, { type: "undo" }> & { atMs: number };

export function startRun(
  race: Race,
  { startedAtMs, nowMs = startedAtMs, cutoffShiftMs = 0, lastSeen }: RunSetup,
): RunState {
  const state: RunState = {
    startedAtMs,
    endedAtMs: null,
    outcome: null,
    lastTap: null,
    clockMs: nowMs,
    cutoffShiftMs,
    cutoffsMoved: cutoffShiftMs !== 0,
    pausedAtMs: null,
    pauses: [],
    nap: null,
    naps: [],
    plannedSleep: null,
    plannedSleepKey: null,
    woke: null,
    battery: newBattery(nowMs),
    gps: { last: null, dissent: null, awaitedSinceMs: nowMs },
    doubtedFix: null,
    jump: null,
    stillSince: null,
    odometer: NEW_ODOMETER,
    heightsFromM: null,
    odometerShiftM: 0,
    matcher: startMatcher(startedAtMs),
    otherWay: null,
    reversedCircuits: [],
    turnedRoundAtMs: null,
    heading: { furthestM: 0, backAtM: null },
    courseM: 0,
    placedAtMs: startedAtMs,
    absence: null,
    doubts: [],
    blindMs: 0,
    speedMark: null,
    ride: null,
    riddenM: 0,
    offCourse: null,
    pausedNear: null,
    movingWhilePaused: false,
    pace: startPace(startedAtMs),
    splits: NO_SPLITS,
    form: startForm(startedAtMs),
    visits: race.checkpoints.map(() => null),
    nextIndex: 0,
    hereIndex: null,
    stop: { courseM: 0, besideAtMs: startedAtMs },
    declinedId: null,
    tickedItems: [],
    cutoffSurvey: null,
    departures: [],
    cutoffWarnings: [],
    lap: { index: 0, beganAtMs: startedAtMs, beganOdometerM: 0, startLine: null, endsMs: [] },
    retiming: null,
    rules: [],
    ruleChanges: [],
    servings: [],
    taken: { kcal: 0, sodiumMg: 0 },
    tasks: {},
    taskByTime: null,
    taskByPlace: null,
    openReminders: [],
  };
  const step: Step = { race, state, notices: [], track: [] };
  if (lastSeen) takeUpFrom(step, lastSeen);
  alignReminders(step);
  return state;
}

function passTime(step: Step, atMs: number): void {
  step.state.clockMs = Math.max(step.state.clockMs, atMs);
  ringBell(step);
  fireDueReminders(step);
  ringPlannedAlarm(step);
}

function applyFixes(step: Step, fixes: readonly Fix[]): void {
  for (const fix of fixes.length > 1 ? [...fixes].sort((a, b) => a.tMs - b.tMs) : fixes) {
    if (fix.tMs < step.state.startedAtMs) continue;
    passTime(step, fix.tMs);
    watchSpeed(step, fix);
    const { courseM, placedAtMs, odometer, gps } = step.state;
    countSleep(step, fix.tMs);
    applyFix(step, fix);
    watchPlannedSleep(step);
    watchSleeper(step, fix);
    watchAbsence(step, { courseM, placedAtMs, odometer, gps }, fix);
    fireDueReminders(step);
  }
}

function applyCommand(step: Step, event: Tap): void {
  const { race, state } = step;
  const index = "checkpointId" in event ? checkpointIndex(race, event.checkpointId) : 0;
  // A notification may outlive the checkpoint that a re-import removed.
  if (index < 0) return;
  switch (event.type) {
    case "pause":
      return pause(step);
    case "resume":
      return resume(step);
    case "finish":
      return finish(step, event.outcome);
    case "nap":
      return beginNap(step, event.wakeAtMs);
    case "wake":
      return wakeUp(step);
    case "dismissBatteryWarning":
      return dismissBatteryWarning(step);
    case "lap":
      return pressLap(step, state.clockMs);
    case "setLapCount":
      return setLapCount(step, event.completed);
    case "arrive":
      wakeOnArriving(step, index);
      return declareArrival(step, index, state.clockMs, "manual");
    case "leave":
      if (index !== state.hereIndex) return;
      wakeOnLeaving(step);
      return leaveCheckpoint(step, state.clockMs);
    case "undoArrival":
      return undoArrival(step, index);
    case "restoreVisit":
      return restoreVisit(step, index);
    case "correctVisit":
      return correctVisit(step, index, event.arrivedAtMs, event.leftAtMs);
    case "tickItem":
      return tickItem(step, event.checkpointId, event.itemKey, event.checked);
    case "tickTask":
      return tickTask(step, event.taskId, event.done);
    case "answerReminder":
      return answerReminder(step, event.reminderId, event.answer);
    case "skipReminders":
      return skipReminders(step, event.reminderIds);
    case "changeRule":
      return changeRule(step, event.ruleId, event);
    case "setGoal":
      return setGoal(step, event.finishAtMs);
    case "setStop":
      return setStop(step, index, event.stopS);
    case "restoreTimes":
      return restoreTimes(step);
    case "dismissLeftUnticked":
      state.departures = [];
      return;
    case "moveStart":
      return moveStart(step, event.startedAtMs, event.moveCutoffs);
  }
}

function followUp(step: Step, atMs: number): void {
  beginLapIfLeft(step);
  countLaps(step);
  reviewDepartures(step);
  watchPlannedSleep(step);
  if (step.state.endedAtMs === null) passTime(step, atMs);
}

function applyTap(step: Step, tap: Tap): void {
  applyEvent(step, { type: "clock", atMs: tap.atMs });
  const before = { ...step.state };
  applyCommand(step, tap);
  if (before.hereIndex !== null && step.state.hereIndex !== before.hereIndex) endPlannedSleep(step);
  followUp(step, tap.atMs);
  rememberTap(step.state, before, tap);
}

/** Whatever the tap set off goes with it, and whatever has happened since stays. */
function undoLastTap(step: Step, atMs: number): void {
  const lastTap = undoableTap(step.state, Math.max(atMs, step.state.clockMs));
  if (lastTap) ({ race: step.race, state: step.state } = advance(step.race, lastTap.before, lastTap.since));
  applyEvent(step, { type: "clock", atMs });
}

function applyEvent(step: Step, event: RunEvent): void {
  if (event.type === "battery") {
    noteBattery(step, event.levelPct, event.atMs);
    return rememberEvent(step.state, event);
  }
  if (event.type === "servings") {
    noteServings(step.state, event.servings);
    return rememberEvent(step.state, event);
  }
  if (event.type === "fixes") {
    applyFixes(step, event.fixes);
    rememberEvent(step.state, event);
  } else if (event.type === "clock") {
    passTime(step, event.atMs);
    followUp(step, event.atMs);
    rememberEvent(step.state, event);
  } else if (event.type === "planChanged") {
    // Until a new plan is adopted, the state's indexes belong to the old one.
    step.state.lastTap = null;
    keepDirection(step);
    yieldTimesToImport(step);
    yieldRulesToImport(step);
    adoptPlan(step);
    followUp(step, event.atMs);
  } else if (event.type === "undo") undoLastTap(step, event.atMs);
  else applyTap(step, event);
  if (step.state.endedAtMs !== null) return;
  watchCutoffs(step, event.type !== "fixes" && event.type !== "clock");
  followTimeToLeave(step);
}

/** Applies events in order. It leaves `state` as it was, and the same events always give the same result. */
export function advance(race: Race, state: RunState, events: readonly RunEvent[]): StepResult {
  const step: Step = { race: raceAsRun(race, state), state: { ...state }, notices: [], track: [] };
  for (const event of events) if (step.state.endedAtMs === null) applyEvent(step, event);
  return step;
}
