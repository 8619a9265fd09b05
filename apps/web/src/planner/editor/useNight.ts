import { keepPreviousData, useQuery } from "@tanstack/react-query";
import type { PlanContent } from "@ultra/schema";
import { useMemo } from "react";
import { toPlan } from "../form/toPlan";
import { inWorker } from "../worker/inWorker";
import type { Lights } from "../worker/planWorker";
import { useEditor } from "./editorContext";
import { useSettledForm } from "./useSettledForm";

/** Where the dark falls on the plan as typed. Null until that is a whole plan. */
export function useNight(): (Lights & { plan: PlanContent }) | null {
  const { courseKey, course } = useEditor();
  const form = useSettledForm();
  // A plan that has no name yet still has its nights.
  const plan = useMemo(() => toPlan({ ...form, raceName: "Race" }, course).plan, [form, course]);
  const { data } = useQuery({
    queryKey: ["lights", courseKey, plan],
    queryFn: () => (plan ? inWorker((worker) => worker.readLights(courseKey, plan)) : null),
    placeholderData: keepPreviousData,
    staleTime: Infinity,
    gcTime: 0,
  });
  return plan && data ? { ...data, plan } : null;
}
