import { type ReactElement, type SyntheticEvent, useEffect } from "react";
import { useFormState } from "react-hook-form";
import { Button } from "../parts/Button";
import type { DraftState } from "./usePlanForm";

interface SaveBarProps {
  draft: DraftState;
  save: { isPending: boolean; isSuccess: boolean; error: Error | null };
  onDiscard(): void;
  /** Given while nothing but doubts stands in the way. */
  onSaveAnyway?(event: SyntheticEvent): void;
}

const DRAFT_WORDS: Record<DraftState, string> = {
  none: "",
  kept: "Unsaved changes, kept in this browser.",
  notKept: "Unsaved changes. This browser can't keep them, so save before you leave.",
};

export function SaveBar({ draft, save, onDiscard, onSaveAnyway }: SaveBarProps): ReactElement {
  const { errors, submitCount } = useFormState();
  useEffect(() => {
    if (submitCount > 0) document.querySelector<HTMLElement>("[aria-invalid=true]")?.focus();
  }, [submitCount]);

  const hasErrors = Object.keys(errors).length > 0;
  const advice = onSaveAnyway ? "Check the marked fields." : "Correct the marked fields.";
  const problem = hasErrors ? advice : save.error?.message;
  const saved = save.isSuccess ? "Saved. On your phone, open Plans and tap Import." : "";
  return (
    <div className="save-bar">
      <div>
        <p role="status" className={problem ? "error" : "muted"}>
          {problem ? `Not saved. ${problem}` : save.isPending ? "Saving…" : DRAFT_WORDS[draft] || saved}
        </p>
        {hasErrors && onSaveAnyway && <Button onClick={onSaveAnyway}>Save anyway</Button>}
        {draft !== "none" && (
          <Button disabled={save.isPending} onClick={onDiscard}>
            Discard
          </Button>
        )}
        <Button type="submit" look="accent" disabled={save.isPending}>
          Save plan
        </Button>
      </div>
    </div>
  );
}
