import { GEAR_CATEGORY_NAMES } from "@ultra/presentation";
import { gearCategorySchema, type GearEdit } from "@ultra/schema";

export interface GearSection {
  title: string;
  data: GearEdit[];
}

/** The library in the order that it is shown, each item beside the text that finds it. */
export type GearIndex = { item: GearEdit; text: string }[];

function fold(text: string): string {
  return text
    .normalize("NFD")
    .replace(/[\u0300-\u036f'’]/g, "")
    .toLowerCase();
}

export function indexGear(items: readonly GearEdit[]): GearIndex {
  return items
    .map((item) => ({
      item,
      text: fold([item.name, item.brand, GEAR_CATEGORY_NAMES[item.category], item.notes].join("\n")),
    }))
    .sort((a, b) => (a.text < b.text ? -1 : 1));
}

/** Items that have every word of the query, whatever its case or accents, grouped by category. */
export function searchGear(index: GearIndex, query: string): GearSection[] {
  const words = fold(query).split(/\s+/);
  const found = index
    .filter(({ text }) => words.every((word) => text.includes(word)))
    .map(({ item }) => item);
  return gearCategorySchema.options
    .map((category) => ({
      title: GEAR_CATEGORY_NAMES[category],
      data: found.filter((item) => item.category === category),
    }))
    .filter(({ data }) => data.length > 0);
}
