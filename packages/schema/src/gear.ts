import { z } from "zod";
import {
  instantSchema,
  nameSchema,
  notesSchema,
  quantitySchema,
  textSchema,
  unitsSchema,
  uuidSchema,
  wholeNumberBetween,
} from "./primitives";

export const GEAR_LIMITS = {
  itemsPerKit: 200,
  changesPerSync: 500,
  /** Small, because the embedded database answers nobody else while it stores a sync. */
  syncBytes: 256 * 2 ** 10,
} as const;

export const gearCategorySchema = z.enum([
  "nutrition",
  "bottle",
  "shoe",
  "vest",
  "light",
  "clothing",
  "other",
]);
export type GearCategory = z.infer<typeof gearCategorySchema>;

export const webAddressSchema = textSchema
  .trim()
  .max(4_000, "Use at most 4000 characters")
  .regex(/^https?:\/\/[^\s/]+(\/.*)?$/i, "Enter a web address such as https://shop.example/vest");

const AMOUNT_MESSAGE = "Use a number, 0 or more";
const amountSchema = z.number(AMOUNT_MESSAGE).min(0, AMOUNT_MESSAGE).max(1_000_000, "That is too much");

/** What a person says about an item. */
export const gearFieldsSchema = z.object({
  name: nameSchema,
  brand: nameSchema.optional(),
  category: gearCategorySchema,
  weightG: amountSchema.optional(),
  kcal: amountSchema.optional(),
  sodiumMg: amountSchema.optional(),
  /** An address that this server gave for an upload or an import. */
  photoUrl: webAddressSchema.optional(),
  sourceUrl: webAddressSchema.optional(),
  qtyOwned: wholeNumberBetween(0, 9_999),
  notes: notesSchema.optional(),
});
export type GearFields = z.infer<typeof gearFieldsSchema>;

const editTimeSchema = instantSchema.regex(
  /^[12].*Z$/,
  "Use a present-day time in UTC, such as 2027-06-26T12:00:00Z",
);

const editFields = {
  id: uuidSchema,
  /** The time of the last edit. */
  updatedAt: editTimeSchema,
  /**
   * The fields that were edited, and when. A kit's are `name` and the ids of its items. Of two edits to one
   * field, the later is kept. Without this, the later `updatedAt` replaces the whole record.
   */
  editedAt: z.record(z.string().regex(/^[\w-]{1,36}$/), editTimeSchema).optional(),
};

export const gearEditSchema = gearFieldsSchema.extend(editFields);
export type GearEdit = z.infer<typeof gearEditSchema>;

export const gearItemSchema = gearEditSchema.omit({ editedAt: true }).extend({ userId: uuidSchema });
export type GearItem = z.infer<typeof gearItemSchema>;

export const gearListSchema = z.object({ items: z.array(gearItemSchema) });

export const kitEntrySchema = z.object({ gearItemId: uuidSchema, qty: quantitySchema });
export type KitEntry = z.infer<typeof kitEntrySchema>;

const areDistinct = (ids: string[]): boolean => new Set(ids).size === ids.length;

export const kitFieldsSchema = z.object({
  name: nameSchema,
  items: z
    .array(kitEntrySchema)
    .max(GEAR_LIMITS.itemsPerKit, `A kit holds at most ${GEAR_LIMITS.itemsPerKit} items`)
    .refine((items) => areDistinct(items.map((item) => item.gearItemId)), "List each item once"),
});
export type KitFields = z.infer<typeof kitFieldsSchema>;

export const kitEditSchema = kitFieldsSchema.extend(editFields);
export type KitEdit = z.infer<typeof kitEditSchema>;

export const kitSchema = kitEditSchema.omit({ editedAt: true }).extend({
  userId: uuidSchema,
  shareToken: z.string().optional(),
  shareUrl: z.string().optional(),
});
export type Kit = z.infer<typeof kitSchema>;

export const kitShareSchema = z.object({ token: z.string(), url: z.string() });
export type KitShare = z.infer<typeof kitShareSchema>;

/** All that a kit's link reveals. */
export const sharedKitSchema = z.object({
  name: z.string(),
  ownerName: z.string(),
  units: unitsSchema,
  items: z.array(
    gearFieldsSchema
      .pick({ name: true, brand: true, category: true, weightG: true })
      .extend({ qty: z.int() }),
  ),
  totalWeightG: z.number(),
  /** How many of the items have no weight, and so are missing from the total. */
  unweighedCount: z.int(),
});
export type SharedKit = z.infer<typeof sharedKitSchema>;

export type KitWeight = Pick<SharedKit, "totalWeightG" | "unweighedCount">;

export function weighKit(items: readonly { weightG?: number; qty: number }[]): KitWeight {
  return {
    totalWeightG: items.reduce((totalG, { weightG = 0, qty }) => totalG + weightG * qty, 0),
    unweighedCount: items.filter(({ weightG }) => weightG === undefined).length,
  };
}

const BATCH_MESSAGE = `Send at most ${GEAR_LIMITS.changesPerSync} at a time`;

function editsOf<Edit extends z.ZodType<{ id: string }>>(edit: Edit): z.ZodArray<Edit> {
  return z
    .array(edit)
    .max(GEAR_LIMITS.changesPerSync, BATCH_MESSAGE)
    .refine((edits) => areDistinct(edits.map(({ id }) => id)), "Send each id once");
}

export const gearSyncRequestSchema = z.object({
  /** The `revision` of the last reply, or 0 for the whole library. */
  since: z.int().min(0).default(0),
  items: editsOf(gearEditSchema).default([]),
  kits: editsOf(kitEditSchema).default([]),
  /** Items and kits alike. A deleted id is never accepted again. */
  deletedIds: z.array(uuidSchema).max(GEAR_LIMITS.changesPerSync, BATCH_MESSAGE).default([]),
});
export type GearSyncRequest = z.infer<typeof gearSyncRequestSchema>;

/** What changed after `since`, and the present state of everything that the request named. */
export const gearChangesSchema = z.object({
  /** Lower than `since` when the server was restored from a backup and lacks what the phone holds. */
  revision: z.int(),
  items: z.array(gearItemSchema),
  kits: z.array(kitSchema),
  deletedIds: z.array(uuidSchema),
});
export type GearChanges = z.infer<typeof gearChangesSchema>;

export const storedPhotoSchema = z.object({ photoUrl: webAddressSchema });

export const gearImportRequestSchema = z.object({ url: webAddressSchema });

export const importedGearSchema = gearFieldsSchema.pick({
  name: true,
  brand: true,
  weightG: true,
  photoUrl: true,
  sourceUrl: true,
});
export type ImportedGear = z.infer<typeof importedGearSchema>;

export const UNREADABLE_PAGE_MESSAGE = "Couldn't read that page";
