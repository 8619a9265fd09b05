import { dropCoursesUnless } from "./draftCourses";
import { checkpointRow, type PlanForm, ruleRow, toForm } from "./form/planForm";
import { listStored, readStored, writeStored } from "./stored";

/** A draft may have been stored before the form had some of its fields, which then start empty. */
function withEveryField(form: PlanForm): PlanForm {
  return {
    ...toForm({}, form.units, form.source),
    ...form,
    checkpoints: form.checkpoints.map((row) => ({ ...checkpointRow({ id: row.id }, form), ...row })),
    fuelingRules: form.fuelingRules.map((row) => ({ ...ruleRow({ id: row.id }), ...row })),
  };
}

/** A user's unsaved plans in this browser, by plan id. They outlast a reload and a sign-out. */
export function readDrafts(userId: string): Map<string, PlanForm> {
  const drafts = readStored<[string, PlanForm][]>(`drafts.${userId}`) ?? [];
  return new Map(drafts.map(([planId, form]) => [planId, withEveryField(form)]));
}

/** A course stays in the browser only as long as its draft, which may be another account's. */
export function dropUnusedCourses(): void {
  const isDrafted = (planId: string): boolean =>
    listStored("drafts.").some((key) => readStored<[string][]>(key)?.some(([id]) => id === planId));
  dropCoursesUnless(isDrafted).catch(() => undefined);
}

/** Null removes the draft. Says whether the browser kept it. */
export function writeDraft(userId: string, planId: string, form: PlanForm | null): boolean {
  const drafts = readDrafts(userId);
  if (form) drafts.set(planId, form);
  else drafts.delete(planId);
  const isKept = writeStored(`drafts.${userId}`, drafts.size > 0 ? [...drafts] : null);
  if (!form) dropUnusedCourses();
  return isKept;
}

export function eraseDrafts(userId: string): void {
  writeStored(`drafts.${userId}`, null);
  dropUnusedCourses();
}
