import { GRAMS_PER_OUNCE } from "@ultra/presentation";
import { gearFieldsSchema, webAddressSchema, type GearFields, type Units } from "@ultra/schema";
import { z } from "zod";

export const WEIGHT_UNITS = {
  metric: { name: "g", grams: 1 },
  imperial: { name: "oz", grams: GRAMS_PER_OUNCE },
} as const;

/** The photo is chosen apart from these, since it may finish uploading while the form is open. */
export type ItemFields = Omit<GearFields, "photoUrl">;
export type TypedItem = Record<Exclude<keyof ItemFields, "category">, string> & Pick<ItemFields, "category">;

const typedText = z.string().transform((text) => text.trim() || undefined);

/** Takes a decimal point or comma, as keypads differ by country. "1.125" may be thousands, except of ounces. */
const typedNumber = (mayBeThousands = true) =>
  typedText.transform((text, context) => {
    if (text === undefined) return undefined;
    const value = /^-?\d*[.,]?\d*$/.test(text) ? Number(text.replace(",", ".")) : NaN;
    if (mayBeThousands && /^[1-9]\d{0,2}[.,]\d{3}$/.test(text)) {
      context.addIssue(`Write ${text.replace(/[.,]/, "")} or ${Number(value.toFixed(2))}`);
    }
    return value;
  });

function asTyped(value: number | undefined, perUnit = 1): string {
  return value === undefined ? "" : String(Number((value / perUnit).toFixed(2)));
}

export function toTypedItem(item: Partial<ItemFields>, units: Units): TypedItem {
  return {
    name: item.name ?? "",
    brand: item.brand ?? "",
    category: item.category ?? "other",
    weightG: asTyped(item.weightG, WEIGHT_UNITS[units].grams),
    kcal: asTyped(item.kcal),
    sodiumMg: asTyped(item.sodiumMg),
    qtyOwned: asTyped(item.qtyOwned ?? 1),
    sourceUrl: item.sourceUrl ?? "",
    notes: item.notes ?? "",
  };
}

/** Shops' apps share a link inside a sentence, and people leave out "https://". */
function addressIn(text: string): string {
  const [address] = /https?:\/\/[^\s<>"“”。，]+/i.exec(text) ?? /^[\w-]+\.\S+$|\bwww\.\S+/i.exec(text) ?? [];
  if (!address) return text;
  // The sentence's punctuation is no part of it, and nor is a bracket that it did not open.
  const bare = address.replace(address.includes("(") ? /[.,;:!?…'’»]+$/ : /[.,;:!?…'’»)\]]+$/, "");
  return /^https?:/i.test(bare) ? bare : `https://${bare}`;
}

export const linkFormSchema = z.object({
  url: z.string().trim().transform(addressIn).pipe(webAddressSchema),
});

/** Turns what was typed into an item, under the server's own rules. */
export function itemFormSchema(
  original: Partial<ItemFields>,
  units: Units,
): z.ZodType<ItemFields, TypedItem> {
  const rules = gearFieldsSchema.shape;
  const shown = toTypedItem(original, units);
  // A figure that was only shown rounded, or in ounces, must not drift by being read back.
  const amount = (name: "weightG" | "kcal" | "sodiumMg", perUnit = 1) =>
    typedNumber(perUnit !== GRAMS_PER_OUNCE)
      .transform((value) =>
        String(value) === shown[name] ? original[name] : value && Math.round(value * perUnit * 100) / 100,
      )
      .pipe(rules[name]);

  return z.object({
    name: rules.name,
    brand: typedText.pipe(rules.brand),
    category: rules.category,
    weightG: amount("weightG", WEIGHT_UNITS[units].grams),
    kcal: amount("kcal"),
    sodiumMg: amount("sodiumMg"),
    qtyOwned: typedNumber().pipe(rules.qtyOwned),
    sourceUrl: typedText.transform((text) => text && addressIn(text)).pipe(rules.sourceUrl),
    notes: typedText.pipe(rules.notes),
  });
}
