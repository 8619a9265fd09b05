import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { v4 as newId } from "uuid";
import { takeCheckpointsAlong } from "../form/reversal";
import { inWorker } from "../worker/inWorker";
import { useEditor } from "./editorContext";
import { fillIfUntimed } from "./fillTimes";

export type Reversal = "withCheckpoints" | "lineOnly";

/** The reversed line is a new upload, so it stays with the draft until the plan is saved or discarded. */
export function useReverseCourse(): UseMutationResult<void, Error, Reversal> {
  const tools = useEditor();
  const { courseKey, course, read, apply } = tools;
  return useMutation({
    async mutationFn(reversal) {
      const source = `upload ${newId()}` as const;
      await inWorker((worker) => worker.reverseCourse(courseKey, source));
      if (reversal === "lineOnly") return apply({ source });
      apply({ source, ...takeCheckpointsAlong(read(), course?.lengthM ?? 0) });
      await fillIfUntimed({ ...tools, courseKey: { ...courseKey, source } });
    },
  });
}
