import { GEAR_LIMITS, gearFieldsSchema, type GearFields, type KitFields } from "./gear";

type FieldValues = Record<string, unknown>;

/** An item or a kit, seen as the fields that two phones can edit apart from each other. */
export interface FieldView<Fields> {
  read(record: Fields): FieldValues;
  build(values: FieldValues): Fields;
}

export const ITEM_FIELDS: FieldView<GearFields> = {
  read: (item) => Object.fromEntries(gearFieldsSchema.keyof().options.map((field) => [field, item[field]])),
  build: (values) => values as GearFields,
};

/** The name, and under each item's id its quantity. */
export const KIT_FIELDS: FieldView<KitFields> = {
  read: ({ name, items }) => ({
    name,
    ...Object.fromEntries(items.map(({ gearItemId, qty }) => [gearItemId, qty])),
  }),
  build: ({ name, ...quantities }) => ({
    name: name as string,
    items: Object.entries(quantities)
      .flatMap(([gearItemId, qty]) => (typeof qty === "number" ? { gearItemId, qty } : []))
      .slice(0, GEAR_LIMITS.itemsPerKit),
  }),
};

export function differingFields<Fields>(view: FieldView<Fields>, one: Fields, other: Fields): string[] {
  const [ones, others] = [view.read(one), view.read(other)];
  return Object.keys({ ...ones, ...others }).filter((field) => ones[field] !== others[field]);
}

/** `target`, with these fields as `source` has them. */
export function takeFields<Fields>(
  view: FieldView<Fields>,
  target: Fields,
  source: Fields,
  fields: string[],
): Fields {
  const values = view.read(source);
  return view.build({
    ...view.read(target),
    ...Object.fromEntries(fields.map((field) => [field, values[field]])),
  });
}
