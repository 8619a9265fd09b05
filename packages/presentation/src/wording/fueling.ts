import type { Carry, CarryStretch } from "@ultra/race-engine";
import type { FuelKind } from "@ultra/schema";
import { formatTimeSpan } from "./durations";
import { joinFacts } from "./phrases";

export interface CarryView {
  title: string;
  note: string;
  items: { ruleId: string; kind: FuelKind; text: string }[];
}

function describeStretch({ to, lateS, items }: CarryStretch, isSupply: boolean): CarryView {
  const waiting = to.dropBagItems.length > 0 ? "Next drop bag" : to.crewAccess && "Next crew";
  return {
    title: `Carry to ${to.name}`,
    note: joinFacts(isSupply && waiting, `up to ${formatTimeSpan(lateS)}`),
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
