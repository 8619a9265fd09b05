import { prepareRace, type Race, readCarry } from "@ultra/race-engine";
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

// Where laps have no fixed end, the lists hold for this many.
const OPEN_RACE_LAPS = 100;

type Named = Pick<PlanItem, "label" | "gearItemId">;

export function isSameItem(first: Named, second: Named): boolean {
  if (first.gearItemId && second.gearItemId) return first.gearItemId === second.gearItemId;
  return first.label.trim().toLowerCase() === second.label.trim().toLowerCase();
}

function addUp(items: PlanItem[], add = (sum: number, qty: number): number => sum + qty): PlanItem[] {
  const sums: PlanItem[] = [];
  for (const item of items.filter(({ qty }) => qty > 0)) {
    const sum = sums.find((each) => isSameItem(each, item));
    if (sum) sum.qty = add(sum.qty, item.qty);
    else sums.push({ ...item });
  }
  return sums;
}

/** Carry counts a plan's first lap, so for a later one the rules are set back by the time that has passed. */
function onLap(race: Race, lap: number): Race {
  if (lap === 0) return race;
  const { plannedElapsedS, plannedStopS = 0 } = race.checkpoints.at(-1)!;
  const passedMin = lap * (race.plan!.lapIntervalMin ?? (plannedElapsedS + plannedStopS) / 60);
  const fuelingRules = race.plan!.fuelingRules.map(
    ({ startAfterCheckpointId, startAtMin = 0, stopAtMin = Infinity, ...rule }) => {
      const afterS = race.checkpoints.find(({ id }) => id === startAfterCheckpointId)?.plannedElapsedS ?? 0;
      return {
        ...rule,
        startAtMin: Math.max(startAtMin, afterS / 60) - passedMin,
        stopAtMin: stopAtMin - passedMin,
      };
    },
  );
  return { ...race, plan: { ...race.plan!, fuelingRules } };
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
  const lapCount = race.laps?.repeats ? race.laps.total : 1;
  const laps = Array.from({ length: lapCount ?? OPEN_RACE_LAPS }, (_, lap) => onLap(race, lap));
  const byIndex = new Map<number, Load>();
  const taken: PlanItem[] = [];
  // On laps the way leads round to a bag that has its load already.
  for (let index = -1; !byIndex.has(index);) {
    const to = readCarry(race, null, index, 0)?.fuel.to;
    if (!to) break;
    const visits = index < 0 ? [race] : index === race.checkpoints.length - 1 ? laps.slice(0, -1) : laps;
    const ofVisits = visits.flatMap((lap) =>
      addUp(
        readCarry(lap, null, index, 0)!.fuel.items.map(({ label, gearItemId, count }) => ({
          label,
          gearItemId,
          qty: count,
        })),
      ),
    );
    const { id = null, name = "Start", distanceM = 0 } = race.checkpoints[index] ?? {};
    // One list serves every lap, so it has the most that any of them takes.
    const items = addUp(ofVisits, Math.max);
    byIndex.set(index, { checkpointId: id, name, distanceM, toName: to.name, items });
    taken.push(...(lapCount !== null ? addUp(ofVisits) : index < 0 ? [] : items));
    index = race.checkpoints.indexOf(to);
  }
  return { loads: [...byIndex.values()], total: addUp(taken), isTotalPerLap: lapCount === null };
}
