import { type GearItem, type PlanItem, quantitySchema } from "@ultra/schema";
import type { Edit } from "../form/edits";
import type { ItemRow, PlanForm } from "../form/planForm";
import { isSameItem, type Load } from "./loads";

/** A rule may be called "Eat now", so an item goes by the name of its gear where it has one. */
export function nameByGear(items: readonly PlanItem[], gear: readonly GearItem[]): PlanItem[] {
  return items.map((item) => ({
    ...item,
    label: gear.find(({ id }) => id === item.gearItemId)?.name ?? item.label,
  }));
}

function pack(rows: ItemRow[], items: PlanItem[]): ItemRow[] {
  const packed = [...rows];
  for (const { qty, ...item } of items) {
    const at = packed.findIndex((row) => isSameItem(row, item));
    const count = String(Math.min(qty, quantitySchema.maxValue!));
    packed[at < 0 ? packed.length : at] = { ...(packed[at] ?? item), qty: count };
  }
  return packed;
}

/** Each load goes into its drop bag, or onto the list to grab where only crew wait. Other items stay. */
export function packLoads(form: PlanForm, loads: Load[], bagIds: string[], gear: readonly GearItem[]): Edit {
  return {
    checkpoints: form.checkpoints.map((row) => {
      const items = nameByGear(loads.find(({ checkpointId }) => checkpointId === row.id)?.items ?? [], gear);
      const hasBag = row.dropBagItems.length > 0 || bagIds.includes(row.id);
      const list = row.crewAccess && !hasBag ? "grabItems" : "dropBagItems";
      return { ...row, [list]: pack(row[list], items) };
    }),
  };
}
