import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { type Context, createContext, type ReactElement, type ReactNode, useMemo } from "react";
import { toOutline } from "../form/outline";
import { inWorker } from "../worker/inWorker";
import type { Survey } from "../worker/survey";
import { useEditor } from "./editorContext";
import { useSettledForm } from "./useSettledForm";

export const SurveyContext: Context<Survey | null> = createContext<Survey | null>(null);

/** Lays the checkpoints on the course at each pause in the typing, for the map, the profile and the legs. */
export function Surveyed({ children }: { children: ReactNode }): ReactElement {
  const { courseKey, course } = useEditor();
  const form = useSettledForm();
  const outline = useMemo(() => toOutline(form, course?.lengthM ?? 0), [form, course]);
  const { data = null } = useQuery({
    queryKey: ["survey", courseKey, outline],
    queryFn: () => (outline.distanceM > 0 ? inWorker((worker) => worker.survey(courseKey, outline)) : null),
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  });
  return <SurveyContext value={data}>{children}</SurveyContext>;
}
