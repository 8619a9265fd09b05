import { useMutation } from "@tanstack/react-query";
import { type ReactElement, useState } from "react";
import { useLocation } from "wouter";
import { FillBags } from "../bags/FillBags";
import { Button } from "../parts/Button";
import { Problem } from "../parts/Problem";
import { Section } from "../parts/Section";
import { inWorker } from "../worker/inWorker";
import { useEditor, useTyped } from "./editorContext";

export function BagsSection(): ReactElement {
  const [state, setState] = useState<"closed" | "open" | "filled">("closed");
  const hasRules = useTyped("fuelingRules").some(({ kind }) => kind !== "water");
  const open = (
    <Button disabled={!hasRules} aria-expanded={state === "open"} onClick={() => setState("open")}>
      Fill bags from the rules
    </Button>
  );
  return (
    <Section title="Bags" actions={open}>
      {state === "open" ? (
        <FillBags onClose={(isFilled) => setState(isFilled ? "filled" : "closed")} />
      ) : (
        <p className="muted" role="status">
          {state === "filled"
            ? "The bags are filled. Each is under its checkpoint's Details. Fill them again if the times or rules change."
            : hasRules
              ? "Counts what the fueling rules use up between one bag and the next, as the phone will."
              : "Add a fueling rule, and the planner can count what goes into each bag."}
        </p>
      )}
    </Section>
  );
}

function download(file: Blob, name: string): void {
  const href = URL.createObjectURL(file);
  Object.assign(document.createElement("a"), { href, download: name }).click();
  setTimeout(() => URL.revokeObjectURL(href), 60_000);
}

/** Both come from the saved plan, so that paper, watch and phone agree. */
export function BackupSection({ hasUnsavedChanges }: { hasUnsavedChanges: boolean }): ReactElement {
  const { courseKey, read } = useEditor();
  const [, navigate] = useLocation();
  const isSaved = useTyped("updatedAt") !== null && !hasUnsavedChanges;
  const hasCourse = courseKey.source !== "none";
  const gpx = useMutation({
    mutationFn: () => inWorker((worker) => worker.writeWatchGpx(courseKey, read().units)),
    onSuccess: (file) => download(file, `${read().raceName.trim()}.gpx`),
  });
  const actions = (
    <>
      <Button disabled={!isSaved} onClick={() => navigate(`/print/${courseKey.planId}`)}>
        Pace card and bag lists
      </Button>
      {hasCourse && (
        <Button disabled={!isSaved || gpx.isPending} onClick={() => gpx.mutate()}>
          GPX for a watch
        </Button>
      )}
    </>
  );
  return (
    <Section title="If the phone dies" actions={actions}>
      <p className="muted">
        Print the times to carry with you{hasCourse && ", and load the course with its cutoffs onto a watch"}.
        {!isSaved && " Save the plan first."}
      </p>
      <Problem error={gpx.error} />
    </Section>
  );
}
