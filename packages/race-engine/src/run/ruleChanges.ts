// The runner's own changes to a fueling rule, for the rest of the run.
import type { FuelingRule } from "@ultra/schema";
import { LIMITS } from "@ultra/schema/limits";
import { MINUTE_MS } from "@ultra/schema/units";
import type { RuleEdit } from "../events";
import { clamp } from "../numbers";
import { alignReminders, ruleAsRun } from "./reminderPlan";
import { skipReminders } from "./reminders";
import { type RuleChange, type RunState, type Step, unpausedMs } from "./state";

function storeChanges(state: RunState, changes: RuleChange[]): void {
  state.ruleChanges = changes.filter(({ label, everyMin, muted }) => label ?? everyMin ?? muted);
}

function relabelOpenReminders({ state }: Step): void {
  state.openReminders = state.openReminders.map((open) => {
    const label = state.rules.find(({ ruleId }) => ruleId === open.ruleId)?.label ?? open.label;
    return label === open.label ? open : { ...open, label };
  });
}

export function changeRule(step: Step, ruleId: string, edit: RuleEdit): void {
  const { race, state } = step;
  const imported = race.plan?.fuelingRules.find(({ id }) => id === ruleId);
  if (!imported) return;
  const before = ruleAsRun(state, imported);
  const label = edit.label?.trim().slice(0, LIMITS.nameLength) || before.label;
  const everyMin = clamp(Math.round(edit.everyMin || before.everyMin), ...LIMITS.everyMin);
  const muted = edit.muted ?? before.muted;
  if (label === before.label && everyMin === before.everyMin && muted === before.muted) return;

  const change: RuleChange = {
    imported,
    ...(label !== imported.label && { label }),
    ...(everyMin !== imported.everyMin && { everyMin }),
    ...(muted && { muted }),
  };
  storeChanges(state, [...state.ruleChanges.filter((other) => other.imported.id !== ruleId), change]);
  alignReminders(step);
  relabelOpenReminders(step);
  if (muted) {
    const waiting = state.openReminders.filter((open) => open.ruleId === ruleId);
    return skipReminders(
      step,
      waiting.map(({ id }) => id),
    );
  }
  if (everyMin === before.everyMin && !before.muted) return;
  // The next comes one interval after the last, and at once if that is overdue.
  const nowMs = unpausedMs(state, state.clockMs);
  state.rules = state.rules.map((rule) =>
    rule.ruleId === ruleId && rule.originMs !== null
      ? { ...rule, nextDueMs: Math.max(nowMs, (rule.lastDueMs ?? rule.originMs) + everyMin * MINUTE_MS) }
      : rule,
  );
}

// Deleting a rule's gear item changes the plan, but not the rule.
const RULE_FIELDS = [
  "label",
  "kind",
  "everyMin",
  "startAfterCheckpointId",
  "startAtMin",
  "stopAtMin",
] satisfies (keyof FuelingRule)[];

/** After a re-import, the server's name or interval wins over the runner's, and a rule that it changed sounds again. */
export function yieldRulesToImport({ race, state }: Step): void {
  const kept = state.ruleChanges.flatMap(({ imported: earlier, label, everyMin, muted }) => {
    const imported = race.plan?.fuelingRules.find(({ id }) => id === earlier.id);
    if (!imported) return [];
    return {
      imported,
      ...(label && imported.label === earlier.label && { label }),
      ...(everyMin && imported.everyMin === earlier.everyMin && { everyMin }),
      ...(muted && RULE_FIELDS.every((field) => imported[field] === earlier[field]) && { muted }),
    };
  });
  storeChanges(state, kept);
}
