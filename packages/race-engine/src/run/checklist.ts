import type { Checkpoint } from "@ultra/schema";
import { checkpointIndex } from "../course/race";
import type { CheckpointDetail, ChecklistItem } from "../readoutTypes";
import type { RunState, Step } from "./state";

type List = "grabItems" | "dropBagItems";

/** An item as the runner last saw it, and how many of it they took. */
export interface ItemTick {
  key: string;
  gearItemId?: string;
  takenQty: number;
}

type KeyedItem = Checkpoint[List][number] & { key: string };

/** As from "Gel" to "Gels", or "Patch" to "Patches". */
const MOST_LETTERS_ADDED = 2;

/** Plan items have no ids, so a key is the list, the count among namesakes in it, and the label. */
function keyedItems(checkpoint: Checkpoint, list: List): KeyedItem[] {
  const labels = checkpoint[list].map(({ label }) => label.toLowerCase());
  return checkpoint[list].map((item, i) => {
    const namesakes = labels.slice(0, i).filter((other) => other === labels[i]).length;
    return { ...item, key: `${list}:${namesakes}:${labels[i]}` };
  });
}

function allItems(checkpoint: Checkpoint): KeyedItem[] {
  return [...keyedItems(checkpoint, "grabItems"), ...keyedItems(checkpoint, "dropBagItems")];
}

function ticksAt(state: RunState | null, checkpointId: string): ItemTick[] {
  return state?.tickedItems.find((ticks) => ticks.checkpointId === checkpointId)?.items ?? [];
}

export function readChecklist(state: RunState | null, checkpoint: Checkpoint): Pick<CheckpointDetail, List> {
  const ticks = ticksAt(state, checkpoint.id);
  const read = (list: List): ChecklistItem[] =>
    keyedItems(checkpoint, list).map(({ key, label, qty }) => ({
      key,
      label,
      qty,
      checked: ticks.some((tick) => tick.key === key && tick.takenQty >= qty),
    }));
  return { grabItems: read("grabItems"), dropBagItems: read("dropBagItems") };
}

export function untickedLabels(state: RunState, checkpoint: Checkpoint): string[] {
  const { grabItems, dropBagItems } = readChecklist(state, checkpoint);
  return [...grabItems, ...dropBagItems].filter(({ checked }) => !checked).map(({ label }) => label);
}

export function tickItem(
  { race, state }: Step,
  checkpointId: string,
  itemKey: string,
  checked: boolean,
): void {
  const earlier = ticksAt(state, checkpointId);
  const items = allItems(race.checkpoints[checkpointIndex(race, checkpointId)]!).map(
    ({ key, gearItemId, qty }) => ({
      key,
      gearItemId,
      takenQty:
        key === itemKey ? (checked ? qty : 0) : (earlier.find((tick) => tick.key === key)?.takenQty ?? 0),
    }),
  );
  state.tickedItems = [
    ...state.tickedItems.filter((ticks) => ticks.checkpointId !== checkpointId),
    { checkpointId, items },
  ];
}

function isSameThing(tick: ItemTick, item: KeyedItem): boolean {
  if (tick.gearItemId && item.gearItemId) return tick.gearItemId === item.gearItemId;
  const [shorter, longer] = [tick.key, item.key]
    .map((key) => key.split(":").slice(2).join(":"))
    .sort((a, b) => a.length - b.length) as [string, string];
  const added = longer.slice(shorter.length);
  return longer.startsWith(shorter) && added.length <= MOST_LETTERS_ADDED && !/[\d\s]/.test(added);
}

/** After a re-import: a tick follows an item that moved to the other list or was respelt. */
export function followMovedItems({ race, state }: Step): void {
  state.tickedItems = state.tickedItems.map((ticks) => {
    const checkpoint = race.checkpoints[checkpointIndex(race, ticks.checkpointId)];
    const items = checkpoint ? allItems(checkpoint) : [];
    const fresh = items.filter(({ key }) => !ticks.items.some((tick) => tick.key === key));
    const followed = ticks.items.map((tick) => {
      const isGone = !items.some(({ key }) => key === tick.key);
      const index = isGone ? fresh.findIndex((item) => isSameThing(tick, item)) : -1;
      return index < 0 ? tick : { ...tick, key: fresh.splice(index, 1)[0]!.key };
    });
    return {
      ...ticks,
      items: [...followed, ...fresh.map(({ key, gearItemId }) => ({ key, gearItemId, takenQty: 0 }))],
    };
  });
}
