import type { FuelingRule, Task } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { checkpointIndex, type Race } from "../course/race";
import type { RunReminder } from "../readoutTypes";
import { pausedBeforeMs, type RuleProgress, type RunState, type Step, unpausedMs } from "./state";

export const MISSED_AFTER_MS = 30 * MINUTE_MS;

export interface RuleAsRun extends FuelingRule {
  muted: boolean;
}

/** With the runner's changes. Under another name it is no longer that piece of gear. */
export function ruleAsRun(state: RunState | null, rule: FuelingRule): RuleAsRun {
  const change = state?.ruleChanges.find(({ imported }) => imported.id === rule.id);
  const { label, everyMin = rule.everyMin, muted = false } = change ?? {};
  return { ...rule, ...(label && { label, gearItemId: undefined }), everyMin, muted };
}

export function taskReminderId(taskId: string): string {
  return `task:${taskId}`;
}

export function taskReminder({ id, label }: Task, dueAtMs: number): RunReminder {
  return { id: taskReminderId(id), taskId: id, label, kind: "task", dueAtMs, status: "scheduled" };
}

/** Turns a time still to come on the reminder clock into real time, as if the run went on from now. */
export function realTimeMs(state: RunState, reminderClockMs: number): number {
  return reminderClockMs + pausedBeforeMs(state, state.clockMs);
}

export function timedTaskDueMs(state: RunState, seconds: number): number {
  return unpausedMs(state, state.startedAtMs) + seconds * 1000;
}

/** When a rule's next reminder, or the one `later` after it, is due. Infinity before it starts, while it is held, and once it stops. */
export function ruleDueAtMs(race: Race, state: RunState, index: number, later = 0): number {
  const { nextDueMs, everyMs } = state.rules[index]!;
  if (nextDueMs === null || state.plannedSleep) return Infinity;
  const dueMs = nextDueMs + later * everyMs;
  const stopAtMin = race.plan!.fuelingRules[index]!.stopAtMin ?? Infinity;
  // The stop is on the reminder clock too, so a pause puts off the last reminder and does not drop it.
  return dueMs <= timedTaskDueMs(state, stopAtMin * 60) ? realTimeMs(state, dueMs) : Infinity;
}

/** A rule that came due in a sleep, however often, comes once now and counts on from there. */
export function releaseRules({ race, state }: Step, heldSinceMs: number): void {
  const nowMs = unpausedMs(state, state.clockMs);
  state.rules = state.rules.map((rule, index) => {
    // A muted rule is not due, but the sleep is no shortfall of its calories either.
    const dueMs = rule.nextDueMs ?? Math.max(rule.originMs ?? Infinity, unpausedMs(state, heldSinceMs));
    if (dueMs > nowMs) return rule;
    const isWaiting = state.openReminders.some(({ ruleId }) => ruleId === rule.ruleId);
    const nextDueMs = isWaiting ? nowMs + rule.everyMs : nowMs;
    const stopMs = timedTaskDueMs(state, (race.plan!.fuelingRules[index]!.stopAtMin ?? Infinity) * 60);
    const heldMs = Math.max(0, Math.min(nextDueMs, stopMs + 1) - dueMs);
    return { ...rule, nextDueMs: rule.nextDueMs && nextDueMs, heldMs: (rule.heldMs ?? 0) + heldMs };
  });
}

export function ruleReminder(
  { ruleId, label, kind, fired }: RuleProgress,
  dueAtMs: number,
  later = 0,
): RunReminder {
  return { id: `rule:${ruleId}:${fired + later + 1}`, ruleId, label, kind, dueAtMs, status: "scheduled" };
}

function ruleOriginMs({ race, state }: Step, rule: FuelingRule, earlier?: RuleProgress): number | null {
  const byTimeMs = timedTaskDueMs(state, (rule.startAtMin ?? 0) * 60);
  if (rule.startAfterCheckpointId === undefined) return byTimeMs;
  // Visits are cleared on each lap, but a rule starts only once.
  if (state.lap.index > 0 && earlier?.originMs != null) return earlier.originMs;
  const visit = state.visits[checkpointIndex(race, rule.startAfterCheckpointId)];
  return visit ? Math.max(byTimeMs, unpausedMs(state, visit.arrivedAtMs)) : null;
}

function alignRule(step: Step, rule: RuleAsRun): RuleProgress {
  const { id: ruleId, label, kind } = rule;
  const earlier = step.state.rules.find((progress) => progress.ruleId === ruleId);
  const everyMs = rule.everyMin * MINUTE_MS;
  const originMs = ruleOriginMs(step, rule, earlier);
  const isOnTime =
    originMs === earlier?.originMs &&
    everyMs === earlier.everyMs &&
    earlier.nextDueMs !== null &&
    !rule.muted;
  if (isOnTime && label === earlier.label && kind === earlier.kind) return earlier;
  const counts = earlier ?? { nextDueMs: null, lastDueMs: null, fired: 0, done: 0, missed: 0, skipped: 0 };
  const progress = { ...counts, ruleId, label, kind, everyMs, originMs };
  if (originMs === null || rule.muted) return { ...progress, nextDueMs: null };
  if (isOnTime) return progress;

  const nowMs = unpausedMs(step.state, step.state.clockMs);
  const intervalsPast = Math.max(0, Math.floor((nowMs - originMs) / everyMs));
  const latestMs = originMs + intervalsPast * everyMs;
  // A start that moved into the past owes one reminder at most, and none if one has just been given.
  const isOwed =
    earlier !== undefined &&
    intervalsPast > 0 &&
    nowMs - latestMs < MISSED_AFTER_MS &&
    latestMs - (earlier.lastDueMs ?? -Infinity) > everyMs / 2;
  const nextDueMs = isOwed ? latestMs : latestMs + everyMs;
  const wouldRepeat = nextDueMs - (progress.lastDueMs ?? -Infinity) <= everyMs / 2;
  return { ...progress, nextDueMs: wouldRepeat ? nextDueMs + everyMs : nextDueMs };
}

/** Finds the waiting task that is due soonest, and the one that is nearest. */
export function alignTasks({ race, state }: Step): void {
  state.taskByTime = state.taskByPlace = null;
  race.plan?.tasks.forEach((task, index) => {
    if (state.tasks[taskReminderId(task.id)]) return;
    if (task.trigger === "time") {
      const dueMs = timedTaskDueMs(state, task.value);
      if (dueMs < (state.taskByTime?.dueMs ?? Infinity)) state.taskByTime = { index, dueMs };
      return;
    }
    const distanceM = task.trigger === "distance" ? task.value : checkpointTaskM(race, state, task.value);
    if (distanceM < (state.taskByPlace?.distanceM ?? Infinity)) state.taskByPlace = { index, distanceM };
  });
}

/** Zero once the checkpoint is reached, which makes the task due at once. */
function checkpointTaskM(race: Race, state: RunState, checkpointId: string): number {
  const index = checkpointIndex(race, checkpointId);
  if (state.visits[index]) return 0;
  return index < state.nextIndex
    ? Infinity
    : state.lap.index * race.lengthM + race.checkpoints[index]!.distanceM;
}

/** Works out what comes due next, after the start, an arrival or the plan changed. */
export function alignReminders(step: Step): void {
  const rules = step.race.plan?.fuelingRules ?? [];
  // A rule that a re-import removed still has its counts in the summary.
  const removed = step.state.rules
    .filter(({ ruleId, fired }) => fired > 0 && !rules.some(({ id }) => id === ruleId))
    .map((progress) => ({ ...progress, originMs: null, nextDueMs: null }));
  step.state.rules = [...rules.map((rule) => alignRule(step, ruleAsRun(step.state, rule))), ...removed];
  alignTasks(step);
}
