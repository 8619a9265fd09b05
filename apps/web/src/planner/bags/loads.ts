import { prepareRace, readCarry } from "@ultra/race-engine";
import type { PlanContent, PlanItem } from "@ultra/schema";

/** What to leave a place with, until the next bag or crew. */
export interface Load {
  /** Null at the start. */
  checkpointId: string | null;
  name: string;
  distanceM: number;
  toName: string;
  items: PlanItem[];
}

export interface Loads {
  loads: Load[];
  total: PlanItem[];
  /** The race has no fixed end, so the total is that of one lap. */
  isTotalPerLap: boolean;
}

type Named = Pick<PlanItem, "label" | "gearItemId">;

export function isSameItem(first: Named, second: Named): boolean {
  if (first.gearItemId && second.gearItemId) return first.gearItemId === second.gearItemId;
  return first.label.trim().toLowerCase() === second.label.trim().toLowerCase();
}

function addUp(items: PlanItem[]): PlanItem[] {
  const sums: PlanItem[] = [];
  for (const item of items.filter(({ qty }) => qty > 0)) {
    const sum = sums.find((each) => isSameItem(each, item));
    if (sum) sum.qty += item.qty;
    else sums.push({ ...item });
  }
  return sums;
}

/** The phone's Carry, from the start to each bag or crew in turn. `bagIds` name more checkpoints that get a bag. */
export function readLoads(plan: PlanContent, bagIds: readonly string[] = []): Loads {
  const race = prepareRace({
    ...plan,
    checkpoints: plan.checkpoints.map((checkpoint) =>
      bagIds.includes(checkpoint.id)
        ? { ...checkpoint, dropBagItems: [{ label: "Fuel", qty: 1 }] }
        : checkpoint,
    ),
  });
  const byIndex = new Map<number, Load>();
  // On laps the way leads round to a bag that has its load already.
  for (let index = -1; !byIndex.has(index);) {
    const fuel = readCarry(race, null, index, 0)?.fuel;
    if (!fuel) break;
    const { id = null, name = "Start", distanceM = 0 } = race.checkpoints[index] ?? {};
    const items = addUp(
      fuel.items.map(({ label, gearItemId, count }) => ({ label, gearItemId, qty: count })),
    );
    byIndex.set(index, { checkpointId: id, name, distanceM, toName: fuel.to.name, items });
    index = race.checkpoints.indexOf(fuel.to);
  }

  const lapCount = race.laps?.repeats ? race.laps.total : 1;
  const timesTaken = (index: number): number => {
    if (lapCount === null) return Number(index >= 0);
    return index < 0 ? 1 : lapCount - Number(index === race.checkpoints.length - 1);
  };
  const taken = [...byIndex].flatMap(([index, { items }]) =>
    items.map((item) => ({ ...item, qty: item.qty * timesTaken(index) })),
  );
  return { loads: [...byIndex.values()], total: addUp(taken), isTotalPerLap: lapCount === null };
}
