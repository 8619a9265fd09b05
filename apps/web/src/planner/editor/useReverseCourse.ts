import { useMutation, type UseMutationResult } from "@tanstack/react-query";
import { v4 as newId } from "uuid";
import { inWorker } from "../worker/inWorker";
import { useEditor } from "./editorContext";

/** The reversed line is a new upload, so it stays with the draft until the plan is saved or discarded. */
export function useReverseCourse(): UseMutationResult<void, Error, void> {
  const { courseKey, apply } = useEditor();
  return useMutation({
    async mutationFn() {
      const source = `upload ${newId()}` as const;
      await inWorker((worker) => worker.reverseCourse(courseKey, source));
      apply({ source });
    },
  });
}
