import { differingFields, takeFields, type FieldView, type GearEdit } from "@ultra/schema";

type Stamps = Pick<GearEdit, "id" | "updatedAt" | "editedAt">;

/** Later than the edit that it replaces, even when that came from a phone whose clock runs ahead. */
function editTime(nowMs: number, replaced: Stamps): string {
  return new Date(Math.max(nowMs, Date.parse(replaced.updatedAt) + 1)).toISOString();
}

/** Notes that these fields changed now. A record that is waiting to go whole still goes whole. */
export function stampEdit(before: Stamps, isUnsent: boolean, fields: string[], nowMs: number): Stamps {
  const updatedAt = editTime(nowMs, before);
  if (isUnsent && !before.editedAt) return { id: before.id, updatedAt };
  const times = Object.fromEntries(fields.map((field) => [field, updatedAt]));
  return { id: before.id, updatedAt, editedAt: { ...before.editedAt, ...times } };
}

export function stampNew(id: string, nowMs: number): Stamps {
  return { id, updatedAt: new Date(nowMs).toISOString(), editedAt: {} };
}

/**
 * Puts what changed in a form, since it was opened, onto the record as the library has it by now.
 * Null if nothing changed.
 */
export function applyForm<Fields>(
  view: FieldView<Fields>,
  { current, opened, saved }: { current: Fields & Stamps; opened: Fields; saved: Fields },
  isUnsent: boolean,
  nowMs: number,
): (Fields & Stamps) | null {
  const changed = differingFields(view, opened, saved);
  if (changed.length === 0) return null;
  return {
    ...takeFields<Fields>(view, current, saved, changed),
    ...stampEdit(current, isUnsent, changed, nowMs),
  };
}
