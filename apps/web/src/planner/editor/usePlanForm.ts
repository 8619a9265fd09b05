import { useQueryClient } from "@tanstack/react-query";
import { useCallback, useEffect, useRef, useState } from "react";
import { type FieldErrors, type ResolverResult, set, useForm, type UseFormReturn } from "react-hook-form";
import { writeDraft } from "../drafts";
import type { Edit } from "../form/edits";
import type { PlanForm } from "../form/planForm";
import { type Terrain, toPlan } from "../form/toPlan";
import type { Slip } from "../form/timeSlips";
import { useSession } from "../session";
import { courseQueryKey } from "./editorContext";

export type DraftState = "none" | "kept" | "notKept";

interface DraftedForm {
  form: UseFormReturn<PlanForm>;
  apply(edit: Edit): void;
  draft: DraftState;
  dropDraft(): void;
  /** Whether all that the last check found may be saved as it is. */
  hasOnlyDoubts: boolean;
  /** They are not raised again while the plan stays open. */
  acceptDoubts(): void;
}

const keyOf = ({ field, message }: Slip): string => `${field} ${message}`;

function toResult(values: PlanForm, problems: Slip[]): ResolverResult<PlanForm> {
  const errors: FieldErrors<PlanForm> = {};
  for (const { field, message, isDoubt } of problems) {
    set(errors, `${field}.message`, message);
    set(errors, `${field}.type`, isDoubt ? "doubt" : "plan");
  }
  return problems.length > 0 ? { values: {}, errors } : { values, errors: {} };
}

/** The editor's form. Every change is written to the browser's storage before the next can be typed. */
export function usePlanForm(planId: string, initial: PlanForm, isDraft: boolean): DraftedForm {
  const {
    token,
    user: { id: userId },
  } = useSession();
  const queries = useQueryClient();
  const [accepted] = useState(() => new Set<string>());
  const found = useRef<Slip[]>([]);
  const [hasOnlyDoubts, setHasOnlyDoubts] = useState(false);
  function resolver(values: PlanForm): ResolverResult<PlanForm> {
    const terrain = queries.getQueryData<Terrain>(courseQueryKey({ token, planId, source: values.source }));
    const problems = toPlan(values, terrain ?? null).problems.filter((slip) => !accepted.has(keyOf(slip)));
    found.current = problems;
    setHasOnlyDoubts(problems.length > 0 && problems.every(({ isDoubt }) => isDoubt));
    return toResult(values, problems);
  }
  const form = useForm({ defaultValues: initial, resolver, shouldFocusError: false });
  const [draft, setDraft] = useState<DraftState>(isDraft ? "kept" : "none");
  const {
    subscribe,
    getValues,
    setValue,
    trigger,
    formState: { isSubmitted },
  } = form;

  useEffect(() => {
    // Lists also report their values when they first appear, which is no edit.
    let before = JSON.stringify(getValues());
    return subscribe({
      formState: { values: true },
      callback() {
        const now = JSON.stringify(getValues());
        if (now === before) return;
        before = now;
        setDraft(writeDraft(userId, planId, getValues()) ? "kept" : "notKept");
        // A mistake may be mended in another field than the one that is marked.
        if (found.current.length > 0) void trigger();
      },
    });
  }, [subscribe, getValues, trigger, userId, planId]);

  const apply = useCallback(
    (edit: Edit) => {
      for (const [name, value] of Object.entries(edit)) setValue(name as keyof PlanForm, value);
      if (isSubmitted) void trigger();
    },
    [setValue, trigger, isSubmitted],
  );

  function dropDraft(): void {
    writeDraft(userId, planId, null);
    setDraft("none");
  }

  function acceptDoubts(): void {
    for (const slip of found.current) if (slip.isDoubt) accepted.add(keyOf(slip));
  }

  return { form, apply, draft, dropDraft, hasOnlyDoubts, acceptDoubts };
}
