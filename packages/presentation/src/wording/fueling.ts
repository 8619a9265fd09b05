import type { Carry, CarryStretch, Intake, RunSummary } from "@ultra/race-engine";
import type { FuelKind } from "@ultra/schema";
import { formatTimeSpan } from "./durations";
import { formatWhole } from "./numbers";
import { type FigureView, joinFacts } from "./phrases";

export interface CarryView {
  title: string;
  note: string;
  items: { ruleId: string; kind: FuelKind; text: string }[];
}

function describeStretch({ to, lateS, items }: CarryStretch, isSupply: boolean): CarryView {
  const waiting = to.dropBagItems.length > 0 ? "Next drop bag" : to.crewAccess && "Next crew";
  return {
    title: `Carry to ${to.name}`,
    note: joinFacts(isSupply ? waiting : "Next station", `up to ${formatTimeSpan(lateS)}`),
    items: items.map(({ ruleId, kind, count, label }) => ({ ruleId, kind, text: `${count} × ${label}` })),
  };
}

/** One list where water and the rest go to the same place. */
export function describeCarry({ water, fuel }: Carry): CarryView[] {
  const lists =
    water.to.id === fuel.to.id && water.lateS === fuel.lateS
      ? [describeStretch({ ...fuel, items: [...fuel.items, ...water.items] }, true)]
      : [describeStretch(fuel, true), describeStretch(water, false)];
  return lists.filter(({ items }) => items.length > 0);
}

export function describeTally({ done, missed, skipped }: RunSummary["reminders"][number]): string {
  return joinFacts(`${done} done`, !!skipped && `${skipped} skipped`, `${missed} missed`);
}

const NUTRIENTS = [
  { key: "kcal", label: "Calories", unit: "kcal" },
  { key: "sodiumMg", label: "Sodium", unit: "mg" },
] as const;
// Coarse enough that a figure does not creep down as the minutes pass.
const INTAKE_STEP = 5;

export function describeIntake({ planned, taken }: Intake): { figures: FigureView[]; note: string } {
  const amount = (value: number): string => formatWhole(Math.round(value / INTAKE_STEP) * INTAKE_STEP);
  return {
    figures: NUTRIENTS.filter(({ key }) => planned[key] > 0).map(({ key, label, unit }) => ({
      label,
      unit,
      value: amount((taken ?? planned)[key]),
      note: taken ? `of ${amount(planned[key])} planned` : "planned",
    })),
    note: `From the rules that name a gear item${taken ? ", as you marked them Done" : ""}.`,
  };
}
