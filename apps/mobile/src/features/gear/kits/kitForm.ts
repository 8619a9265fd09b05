import {
  kitEntrySchema,
  kitFieldsSchema,
  weighKit,
  type GearEdit,
  type KitEntry,
  type KitFields,
  type KitWeight,
} from "@ultra/schema";
import { z } from "zod";

export const kitFormSchema = kitFieldsSchema.extend({
  items: z
    .array(kitEntrySchema.extend({ qty: z.string().transform(Number) }))
    .pipe(kitFieldsSchema.shape.items),
});
export type TypedKit = z.input<typeof kitFormSchema>;

export function toTypedKit(kit: KitFields | undefined): TypedKit {
  return {
    name: kit?.name ?? "",
    items: kit?.items.map((entry) => ({ ...entry, qty: String(entry.qty) })) ?? [],
  };
}

export function weighEntries(entries: readonly KitEntry[], items: Record<string, GearEdit>): KitWeight {
  return weighKit(
    entries.flatMap(({ gearItemId, qty }) => {
      const item = items[gearItemId];
      return item ? { weightG: item.weightG, qty } : [];
    }),
  );
}
