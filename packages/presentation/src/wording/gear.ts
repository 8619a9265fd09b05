import type { GearCategory, KitWeight, Units } from "@ultra/schema";
import { formatWeight } from "./measures";
import { formatCount } from "./numbers";

export const GEAR_CATEGORY_NAMES: Record<GearCategory, string> = {
  nutrition: "Nutrition",
  bottle: "Bottles",
  shoe: "Shoes",
  vest: "Vests",
  light: "Lights",
  clothing: "Clothing",
  other: "Other",
};

/** What a kit's total weight leaves out, if anything. */
export function describeUnweighed({ unweighedCount }: KitWeight): string | null {
  return unweighedCount > 0 ? `Not counting ${formatCount(unweighedCount, "item")} with no weight` : null;
}

/** A kit's weight where there is no room to say what it leaves out. */
export function describeKitWeight({ totalWeightG, unweighedCount }: KitWeight, units: Units): string {
  if (unweighedCount === 0) return formatWeight(totalWeightG, units);
  return totalWeightG > 0 ? `Over ${formatWeight(totalWeightG, units)}` : "Not weighed";
}
