import { useEffect, useState } from "react";
import { useFormContext } from "react-hook-form";
import type { PlanForm } from "../form/planForm";
import { useEditor } from "./editorContext";

const TYPING_PAUSE_MS = 400;

/** The form as it stood at the last pause in the typing. */
export function useSettledForm(): PlanForm {
  const { read } = useEditor();
  const { subscribe } = useFormContext();
  const [form, setForm] = useState(() => structuredClone(read()));
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    return subscribe({
      formState: { values: true },
      callback() {
        clearTimeout(timer);
        timer = setTimeout(() => setForm(structuredClone(read())), TYPING_PAUSE_MS);
      },
    });
  }, [subscribe, read]);
  return form;
}
