import { type Context, createContext, use } from "react";
import { type FieldPath, type FieldPathValue, useWatch } from "react-hook-form";
import type { Edit } from "../form/edits";
import type { Lengths } from "../form/lengths";
import type { PlanForm } from "../form/planForm";
import type { CourseKey, CourseView } from "../worker/courseStore";

/** What the editor's sections share, beside the form itself. */
export interface EditorTools {
  courseKey: CourseKey;
  course: CourseView | null;
  /** The form as it stands now. */
  read(): PlanForm;
  apply(edit: Edit): void;
}

export function courseQueryKey(key: CourseKey): unknown[] {
  return ["course", key];
}

export const EditorContext: Context<EditorTools | null> = createContext<EditorTools | null>(null);

export function useEditor(): EditorTools {
  return use(EditorContext)!;
}

/** One value of the form. The component is drawn again when it changes. */
export function useTyped<Name extends FieldPath<PlanForm>>(name: Name): FieldPathValue<PlanForm, Name> {
  return useWatch<PlanForm, Name>({ name });
}

export function useLengths(): Lengths {
  return {
    units: useTyped("units"),
    courseType: useTyped("courseType"),
    distanceM: useTyped("distanceM"),
    lapDistanceM: useTyped("lapDistanceM"),
  };
}
