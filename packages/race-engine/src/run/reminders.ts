import { MINUTE_MS } from "@ultra/schema/units";
import { checkpointIndex } from "../course/race";
import type { RunReminder } from "../readoutTypes";
import {
  alignTasks,
  MISSED_AFTER_MS,
  realTimeMs,
  ruleDueAtMs,
  ruleReminder,
  taskReminder,
  taskReminderId,
} from "./reminderPlan";
import { takeServing } from "./servings";
import {
  type Answered,
  isPastFinish,
  type OpenReminder,
  type RuleProgress,
  type RunState,
  type Step,
  totalDistanceM,
} from "./state";

const SNOOZE_MS = 5 * MINUTE_MS;

const remindersOf = new WeakMap<OpenReminder, RunReminder>();

/** Kept for each open reminder, since every readout asks. */
export function withoutDeadline(open: OpenReminder): RunReminder {
  if (!remindersOf.has(open)) {
    const { missedAtMs, ...reminder } = open;
    remindersOf.set(open, reminder);
  }
  return remindersOf.get(open)!;
}

function updateRule(
  state: RunState,
  ruleId: string,
  change: (rule: RuleProgress) => Partial<RuleProgress>,
): void {
  state.rules = state.rules.map((rule) => (rule.ruleId === ruleId ? { ...rule, ...change(rule) } : rule));
}

function dropOpen(state: RunState, reminderId: string): void {
  state.openReminders = state.openReminders.filter(({ id }) => id !== reminderId);
}

function setTask(step: Step, taskId: string, status: RunState["tasks"][string] | null): void {
  const id = taskReminderId(taskId);
  const { [id]: previous, ...others } = step.state.tasks;
  step.state.tasks = status ? { ...others, [id]: status } : others;
  dropOpen(step.state, id);
  alignTasks(step);
}

function close(step: Step, reminder: RunReminder, status: Answered): void {
  if (reminder.taskId !== undefined) return setTask(step, reminder.taskId, status);
  dropOpen(step.state, reminder.id);
  if (status === "done") takeServing(step.state, reminder.ruleId!, reminder.label);
  updateRule(step.state, reminder.ruleId!, (rule) => ({ [status]: rule[status] + 1 }));
}

/** At the end of a run, what is still unanswered was not done. */
export function missOpenReminders(step: Step): void {
  for (const open of step.state.openReminders) close(step, open, "missed");
}

function missIfLate(step: Step, open: OpenReminder): void {
  if (open.missedAtMs > step.state.clockMs) return;
  close(step, open, "missed");
  const reminder: RunReminder = { ...withoutDeadline(open), status: "missed" };
  step.notices.push({ type: "reminderMissed", atMs: open.missedAtMs, reminder });
}

function fire(step: Step, scheduled: RunReminder): void {
  // What a nap held back is due from its end.
  const dueAtMs = Math.max(scheduled.dueAtMs, step.state.woke?.atMs ?? -Infinity);
  const reminder: RunReminder = { ...scheduled, dueAtMs, status: "fired" };
  const open = { ...reminder, missedAtMs: reminder.dueAtMs + MISSED_AFTER_MS };
  dropOpen(step.state, reminder.id);
  step.state.openReminders = [...step.state.openReminders, open].sort((a, b) => a.dueAtMs - b.dueAtMs);
  step.notices.push({ type: "reminderDue", atMs: reminder.dueAtMs, reminder });
  missIfLate(step, open);
}

function fireTask(step: Step, index: number, dueAtMs: number): void {
  const task = step.race.plan!.tasks[index]!;
  setTask(step, task.id, "fired");
  fire(step, taskReminder(task, dueAtMs));
}

/** Fires what has come due, and marks what went unanswered as missed. */
export function fireDueReminders(step: Step): void {
  const { race, state } = step;
  if (state.pausedAtMs !== null || state.clockMs < state.startedAtMs || isPastFinish(race, state)) return;
  for (const open of state.openReminders) {
    if (open.status !== "snoozed") missIfLate(step, open);
    else if (!state.nap && open.dueAtMs <= state.clockMs) fire(step, withoutDeadline(open));
  }
  if (state.nap) return;
  for (let index = 0; index < state.rules.length; index++) {
    let dueAtMs: number;
    while ((dueAtMs = ruleDueAtMs(race, state, index)) <= state.clockMs) {
      const rule = state.rules[index]!;
      const lastDueMs = rule.nextDueMs!;
      updateRule(state, rule.ruleId, () => ({
        fired: rule.fired + 1,
        lastDueMs,
        nextDueMs: lastDueMs + rule.everyMs,
      }));
      fire(step, ruleReminder(rule, dueAtMs));
    }
  }
  while (state.taskByTime && realTimeMs(state, state.taskByTime.dueMs) <= state.clockMs) {
    fireTask(step, state.taskByTime.index, realTimeMs(state, state.taskByTime.dueMs));
  }
  while (state.taskByPlace && state.taskByPlace.distanceM <= Math.round(totalDistanceM(race, state))) {
    fireTask(step, state.taskByPlace.index, state.clockMs);
  }
}

export function answerReminder(step: Step, reminderId: string, answer: "done" | "snooze"): void {
  const { state } = step;
  const open = state.openReminders.find(({ id }) => id === reminderId);
  if (!open) return;
  if (answer === "done") return close(step, open, "done");
  if (open.status === "snoozed") return;
  // Resuming adds the whole pause, so a snooze during one counts from its beginning.
  const dueAtMs = (state.pausedAtMs ?? state.clockMs) + SNOOZE_MS;
  const snoozed: OpenReminder = {
    ...open,
    status: "snoozed",
    dueAtMs,
    missedAtMs: dueAtMs + MISSED_AFTER_MS,
  };
  state.openReminders = state.openReminders.map((reminder) => (reminder === open ? snoozed : reminder));
}

export function skipReminders(step: Step, reminderIds: readonly string[]): void {
  for (const open of step.state.openReminders)
    if (reminderIds.includes(open.id)) close(step, open, "skipped");
}

/** An unticked task waits again, and so comes straight back if its moment has passed. */
export function tickTask(step: Step, taskId: string, done: boolean): void {
  setTask(step, taskId, done ? "done" : null);
}

/** After a place or an arrival proved wrong, the reminders and unfinished tasks that it brought up wait for the real one. */
export function recallTasksAhead(step: Step): void {
  const { race, state } = step;
  for (const { ruleId, originMs } of state.rules.slice(0, race.plan?.fuelingRules.length)) {
    if (originMs !== null) continue;
    state.openReminders = state.openReminders.filter((open) => open.ruleId !== ruleId);
    updateRule(state, ruleId, () => ({ missed: 0 }));
  }
  for (const task of race.plan?.tasks ?? []) {
    const status = state.tasks[taskReminderId(task.id)];
    if (!status || status === "done" || task.trigger === "time") continue;
    const isAhead =
      task.trigger === "distance"
        ? task.value > totalDistanceM(race, state)
        : !state.visits[checkpointIndex(race, task.value)];
    if (isAhead) setTask(step, task.id, null);
  }
}

export function countTask(state: RunState, taskId: string): Record<Answered, number> {
  const id = taskReminderId(taskId);
  const count = (status: Answered): number =>
    (state.earlierLapTasks?.[id]?.[status] ?? 0) + Number(state.tasks[id] === status);
  return { done: count("done"), missed: count("missed"), skipped: count("skipped") };
}

/** A checkpoint's tasks are part of its checklist, so each lap has them anew. */
export function renewCheckpointTasks(step: Step): void {
  const { race, state } = step;
  for (const { id, trigger } of race.plan?.tasks ?? []) {
    if (trigger !== "checkpoint") continue;
    if (state.tasks[taskReminderId(id)] === "fired") setTask(step, id, "missed");
    state.earlierLapTasks = { ...state.earlierLapTasks, [taskReminderId(id)]: countTask(state, id) };
    setTask(step, id, null);
  }
}
