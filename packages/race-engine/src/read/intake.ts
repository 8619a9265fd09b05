import type { FuelingRule, GearItem } from "@ultra/schema";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { checkpointIndex, type Race } from "../course/race";
import type { Nutrients, Serving } from "../events";
import type { Intake } from "../readoutTypes";
import { timedTaskDueMs } from "../run/reminderPlan";
import { servingOf } from "../run/servings";
import { type RunState, unpausedMs } from "../run/state";

/** For the rules that name an item with calories or sodium. */
export function servingsOf(
  race: Race,
  findItem: (gearItemId: string) => Pick<GearItem, "kcal" | "sodiumMg"> | undefined,
): Serving[] {
  return (race.plan?.fuelingRules ?? []).flatMap(({ id: ruleId, label, gearItemId }) => {
    const { kcal, sodiumMg } = (gearItemId && findItem(gearItemId)) || {};
    return (kcal ?? sodiumMg) === undefined
      ? []
      : { ruleId, label, kcal: kcal ?? 0, sodiumMg: sodiumMg ?? 0 };
  });
}

function sumPerHour(
  { plan }: Race,
  servings: readonly Serving[],
  servingsAnHour: (rule: FuelingRule, index: number) => number,
): Nutrients | null {
  const total = { kcal: 0, sodiumMg: 0 };
  plan?.fuelingRules.forEach((rule, index) => {
    const serving = servingOf(servings, rule);
    if (!serving) return;
    total.kcal += serving.kcal * servingsAnHour(rule, index);
    total.sodiumMg += serving.sodiumMg * servingsAnHour(rule, index);
  });
  return total.kcal + total.sodiumMg > 0 ? total : null;
}

/** By the rules in force on leaving a checkpoint. */
export function readPlannedIntake(race: Race, servings: readonly Serving[], index: number): Intake | null {
  const { plannedElapsedS, plannedStopS = 0 } = race.checkpoints[index]!;
  const atMin = (plannedElapsedS + plannedStopS) / 60;
  const planned = sumPerHour(race, servings, (rule) => {
    const { startAfterCheckpointId: afterId, startAtMin = 0, stopAtMin = Infinity, everyMin } = rule;
    const hasBegun = startAtMin <= atMin && (!afterId || checkpointIndex(race, afterId) <= index);
    return hasBegun && atMin < stopAtMin ? 60 / everyMin : 0;
  });
  return planned && { planned, taken: null };
}

/** From the start to `untilMs`. Planned goes by the imported rules, so a muted one shows as a shortfall. A nap does not. */
export function readIntake(race: Race, state: RunState, untilMs: number): Intake | null {
  const hours = (untilMs - state.startedAtMs) / HOUR_MS;
  if (hours <= 0) return null;
  const awakeUntilMs = Math.min(untilMs, (state.nap ?? state.plannedSleep)?.fromMs ?? Infinity);
  const planned = sumPerHour(race, state.servings, ({ everyMin, stopAtMin = Infinity }, index) => {
    const endMs = Math.min(unpausedMs(state, awakeUntilMs), timedTaskDueMs(state, stopAtMin * 60));
    const { originMs, heldMs = 0 } = state.rules[index] ?? {};
    const ranMs = Math.max(0, endMs - (originMs ?? endMs) - heldMs);
    return Math.floor(ranMs / (everyMin * MINUTE_MS)) / hours;
  });
  const { kcal, sodiumMg } = state.taken;
  return planned && { planned, taken: { kcal: kcal / hours, sodiumMg: sodiumMg / hours } };
}
