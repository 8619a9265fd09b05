import { keepPreviousData, useQuery } from "@tanstack/react-query";
import { describeLight, describeLightAtStart } from "@ultra/presentation";
import { type ReactElement, useMemo } from "react";
import { toPlan } from "../form/toPlan";
import { inWorker } from "../worker/inWorker";
import { useEditor } from "./editorContext";
import { useSettledForm } from "./useSettledForm";

/** Where the light has to be, while there is still time to pack it. */
export function NightNote(): ReactElement | null {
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
  if (!plan || !data || (!data.atStart && data.atCheckpoints.length === 0)) return null;
  const clocks = { zone: plan, nowMs: 0 };
  return (
    <div className="panel stack tight" role="group" aria-label="The night">
      {data.atStart && <p>{describeLightAtStart(data.atStart, Date.parse(plan.startTime), clocks)}</p>}
      {data.atCheckpoints.map(({ name, light }) => (
        <p key={light.darkFromMs}>
          <strong>{name}.</strong> {describeLight(light, clocks)}
        </p>
      ))}
    </div>
  );
}
