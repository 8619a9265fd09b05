import type { Race } from "../course/race";
import { movingTimeS } from "../forecast/form";
import type { NextTask, RunReminder } from "../readoutTypes";
import {
  realTimeMs,
  ruleDueAtMs,
  ruleReminder,
  taskReminder,
  taskReminderId,
  timedTaskDueMs,
} from "../run/reminderPlan";
import { withoutDeadline } from "../run/reminders";
import { gpsHealth, isPastFinish, nextBellMs, type RunState, totalDistanceM } from "../run/state";

function isCounting(race: Race, state: RunState): boolean {
  return state.endedAtMs === null && state.pausedAtMs === null && !isPastFinish(race, state);
}

/** The next reminders whose time is known, soonest first, snoozed ones included. None while paused or asleep. */
export function upcomingReminders(race: Race, state: RunState, perRule: number): RunReminder[] {
  if (!isCounting(race, state) || state.nap) return [];
  const reminders = state.openReminders.filter(({ status }) => status === "snoozed").map(withoutDeadline);
  state.rules.forEach((rule, index) => {
    for (let later = 0; later < perRule; later++) {
      const dueAtMs = ruleDueAtMs(race, state, index, later);
      if (dueAtMs === Infinity) break;
      reminders.push(ruleReminder(rule, dueAtMs, later));
    }
  });
  for (const task of race.plan?.tasks ?? []) {
    if (task.trigger !== "time" || state.tasks[taskReminderId(task.id)]) continue;
    reminders.push(taskReminder(task, realTimeMs(state, timedTaskDueMs(state, task.value))));
  }
  return reminders.sort((a, b) => a.dueAtMs - b.dueAtMs);
}

/** None for a runner seen out on the lap after its bell. A phone that is dead, or lies in camp, does not stop them. */
export function readNextBellMs(race: Race, state: RunState, atMs: number): number | null {
  const lapBellMs = nextBellMs(race, state, state.lap.beganAtMs);
  if (lapBellMs === null || state.endedAtMs !== null) return null;
  const isOut = state.courseM > race.lengthM / 4 && state.hereIndex !== race.checkpoints.length - 1;
  const hasMissedBell =
    race.laps!.repeats && isOut && state.placedAtMs > lapBellMs && gpsHealth(state, atMs) === "good";
  return hasMissedBell ? null : nextBellMs(race, state, atMs);
}

/** Each bell with the lap that it starts. Bells ring through a pause too. */
export function upcomingBells(race: Race, state: RunState, limit: number): { lap: number; atMs: number }[] {
  const firstMs = readNextBellMs(race, state, state.clockMs);
  if (firstMs === null) return [];
  const intervalMs = race.laps!.intervalMs!;
  const firstLap = Math.round((firstMs - state.startedAtMs) / intervalMs) + 1;
  return Array.from({ length: limit }, (_, i) => ({ lap: firstLap + i, atMs: firstMs + i * intervalMs }));
}

function soonerOf(
  task: NextTask | null,
  { label, kind }: Pick<NextTask, "label" | "kind">,
  dueAtMs: number,
): NextTask | null {
  return dueAtMs < (task?.dueAtMs ?? Infinity) ? { label, kind, dueAtMs, toGoM: null } : task;
}

function soonestTimed(race: Race, state: RunState): NextTask | null {
  if (state.nap) return null;
  let soonest: NextTask | null = null;
  for (const open of state.openReminders)
    if (open.status === "snoozed") soonest = soonerOf(soonest, open, open.dueAtMs);
  if (state.taskByTime) {
    const { label } = race.plan!.tasks[state.taskByTime.index]!;
    soonest = soonerOf(soonest, { label, kind: "task" }, realTimeMs(state, state.taskByTime.dueMs));
  }
  return state.rules.reduce(
    (task, rule, index) => soonerOf(task, rule, ruleDueAtMs(race, state, index)),
    soonest,
  );
}

/** When a "clock" event would next change something. */
export function nextDeadlineMs(race: Race, state: RunState): number | null {
  if (state.endedAtMs !== null) return null;
  const timesMs = [
    nextBellMs(race, state, state.clockMs) ?? Infinity,
    state.plannedSleep?.wakeAtMs ?? Infinity,
  ];
  if (isCounting(race, state)) {
    timesMs.push(
      soonestTimed(race, state)?.dueAtMs ?? Infinity,
      ...state.openReminders.filter(({ status }) => status === "fired").map((open) => open.missedAtMs),
    );
  }
  const soonestMs = Math.min(...timesMs);
  return soonestMs < Infinity ? soonestMs : null;
}

export function readNextTask(race: Race, state: RunState, nowMs: number): NextTask | null {
  if (state.endedAtMs !== null || isPastFinish(race, state)) return null;
  const timed = soonestTimed(race, state);
  if (state.taskByPlace) {
    const toGoM = Math.max(0, state.taskByPlace.distanceM - totalDistanceM(race, state));
    const placeM = state.courseM + toGoM;
    const reachedAtMs =
      placeM > race.lengthM + 1
        ? Infinity
        : nowMs + movingTimeS(race, state.form, state.courseM, placeM) * 1000;
    if (!timed || reachedAtMs < timed.dueAtMs!) {
      return { label: race.plan!.tasks[state.taskByPlace.index]!.label, kind: "task", dueAtMs: null, toGoM };
    }
  }
  return timed && !isCounting(race, state) ? { ...timed, dueAtMs: null } : timed;
}
