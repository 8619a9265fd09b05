import { checkpointRow, type PlanForm, ruleRow, toForm } from "./form/planForm";
import { readStored, writeStored } from "./stored";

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

/** Null removes the draft. Says whether the browser kept it. */
export function writeDraft(userId: string, planId: string, form: PlanForm | null): boolean {
  const drafts = readDrafts(userId);
  if (form) drafts.set(planId, form);
  else drafts.delete(planId);
  return writeStored(`drafts.${userId}`, drafts.size > 0 ? [...drafts] : null);
}

export function eraseDrafts(userId: string): void {
  writeStored(`drafts.${userId}`, null);
}
