import type { FuelingRule } from "@ultra/schema";
import type { Serving } from "../events";
import type { RunState } from "./state";

/** Under another name, a rule no longer stands for its gear item. */
export function servingOf(
  servings: readonly Serving[],
  { id, label }: Pick<FuelingRule, "id" | "label">,
): Serving | undefined {
  return servings.find((serving) => serving.ruleId === id && serving.label === label);
}

/** A rule that is left out keeps its serving, so deleting a gear item in a race loses nothing. */
export function noteServings(state: RunState, servings: readonly Serving[]): void {
  const kept = state.servings.filter(({ ruleId }) => !servings.some((serving) => serving.ruleId === ruleId));
  state.servings = [...kept, ...servings];
}

export function takeServing(state: RunState, id: string, label: string): void {
  const serving = servingOf(state.servings, { id, label });
  if (!serving) return;
  const { kcal, sodiumMg } = state.taken;
  state.taken = { kcal: kcal + serving.kcal, sodiumMg: sodiumMg + serving.sodiumMg };
}
