import { differingFields, type FieldView, GEAR_LIMITS, type GearEdit, takeFields } from "@ultra/schema";
import type { LockedLibrary } from "./revisions";

type Edit = Pick<GearEdit, "id" | "updatedAt" | "editedAt">;
type FieldTimes = NonNullable<Edit["editedAt"]>;

/** A kit remembers when items were taken out of it, but not without end. */
const MOST_FIELD_TIMES = 2 * GEAR_LIMITS.itemsPerKit;

function latestOf(times: FieldTimes): FieldTimes {
  const newestFirst = Object.entries(times).sort(([, a], [, b]) => Date.parse(b) - Date.parse(a));
  return Object.fromEntries(newestFirst.slice(0, MOST_FIELD_TIMES));
}

/** Null if the edit brings nothing later than what is stored. */
function mergeEdit<Fields>(
  view: FieldView<Fields>,
  stored: Fields & Edit,
  storedTimes: FieldTimes,
  edit: Fields & Edit,
): (Fields & Edit) | null {
  const [storedMs, editMs] = [Date.parse(stored.updatedAt), Date.parse(edit.updatedAt)];
  if (!edit.editedAt) {
    if (editMs <= storedMs) return null;
    const times = differingFields(view, stored, edit).map((field) => [field, edit.updatedAt] as const);
    return { ...edit, editedAt: latestOf({ ...storedTimes, ...Object.fromEntries(times) }) };
  }
  const known = { ...view.read(stored), ...view.read(edit) };
  const later = Object.entries(edit.editedAt).filter(
    ([field, time]) =>
      Object.hasOwn(known, field) && !(Date.parse(time) <= Date.parse(storedTimes[field] ?? "")),
  );
  if (later.length === 0) return null;
  return {
    ...takeFields<Fields>(
      view,
      stored,
      edit,
      later.map(([field]) => field),
    ),
    id: edit.id,
    updatedAt: new Date(Math.max(editMs, storedMs + 1)).toISOString(),
    editedAt: latestOf({ ...storedTimes, ...Object.fromEntries(later) }),
  };
}

/** The records to store: of each field, the later edit. An edit that names no fields replaces all of an older record. */
export async function mergeEdits<Fields>(
  { tx, userId }: LockedLibrary,
  table: "gear_items" | "kits",
  view: FieldView<Fields>,
  stored: (Fields & Edit)[],
  edits: (Fields & Edit)[],
): Promise<(Fields & Edit)[]> {
  const rows = await tx.query<{ id: string; edited_at: FieldTimes }>(
    `SELECT id, edited_at FROM ${table} WHERE user_id = $1 AND id = ANY($2)`,
    [userId, edits.map(({ id }) => id)],
  );
  const times = new Map(rows.map(({ id, edited_at }) => [id, edited_at]));
  const records = new Map(stored.map((record) => [record.id, record]));
  return edits.flatMap((edit) => {
    const record = records.get(edit.id);
    if (!record) return { ...edit, editedAt: latestOf(edit.editedAt ?? {}) };
    return mergeEdit(view, record, times.get(edit.id)!, edit) ?? [];
  });
}
