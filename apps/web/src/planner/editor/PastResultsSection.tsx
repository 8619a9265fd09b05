import { useMutation } from "@tanstack/react-query";
import { raceOfOutline } from "@ultra/course-files";
import { formatCount } from "@ultra/presentation";
import type { ReactElement } from "react";
import { toOutline } from "../form/outline";
import { Button, FileButton } from "../parts/Button";
import { Problem } from "../parts/Problem";
import { Section } from "../parts/Section";
import { inWorker } from "../worker/inWorker";
import { type EditorTools, useEditor, useTyped } from "./editorContext";
import { fillTimes } from "./fillTimes";

const WHY =
  "An earlier edition's splits show which legs are slow, and make the forecast closer. Upload a CSV with a row for each runner and a column of race times for each checkpoint. The plan keeps a small summary, with no names.";

/** Returns what matched and what did not. */
async function adoptPastResults({ read, apply, course }: EditorTools, file: File): Promise<string[]> {
  const form = read();
  const outline = toOutline(form, course?.lengthM ?? 0);
  if (outline.checkpoints.length < 2)
    throw new Error("Add the checkpoints first, so that the columns can be matched to them");
  if (raceOfOutline(outline, []).laps?.repeats)
    throw new Error(
      "Past results need a checkpoint for each visit. Lay the checkpoints out over all the laps first",
    );
  const { pastResults, report } = await inWorker((worker) =>
    worker.readPastResults(file, outline.checkpoints, form.startTime, form.timeZone),
  );
  apply({ pastResults });
  return report;
}

function Coverage({ ids, runnerCount }: { ids: string[]; runnerCount: number }): ReactElement {
  const rows = useTyped("checkpoints");
  const missing = rows.filter(({ id }) => !ids.includes(id)).map(({ name }) => name);
  return (
    <>
      <p>{`${formatCount(runnerCount, "runner")}, at ${rows.length - missing.length} of ${rows.length} checkpoints`}</p>
      {missing.length > 0 && <p className="muted">{`No past times for: ${missing.join(", ")}`}</p>}
    </>
  );
}

export function PastResultsSection(): ReactElement {
  const tools = useEditor();
  const pastResults = useTyped("pastResults");
  const fill = useMutation({ mutationFn: () => fillTimes(tools) });
  const upload = useMutation({
    mutationFn: (file: File) => adoptPastResults(tools, file),
    onSuccess: fill.reset,
  });

  function remove(): void {
    tools.apply({ pastResults: null });
    upload.reset();
    fill.reset();
  }

  const actions = (
    <>
      <FileButton
        label={pastResults ? "Replace results" : "Upload results"}
        disabled={upload.isPending}
        onFile={upload.mutate}
      />
      {pastResults && (
        <Button look="danger" aria-label="Remove the past results" onClick={remove}>
          Remove
        </Button>
      )}
    </>
  );
  return (
    <Section title="Past results" actions={actions}>
      <Problem error={upload.error ?? fill.error} />
      {pastResults ? (
        <>
          <div className="stack tight" role="status">
            {upload.data?.map((line, at) => (
              <p key={line} className={at > 0 ? "muted" : undefined}>
                {line}
              </p>
            )) ?? <Coverage ids={pastResults.checkpointIds} runnerCount={pastResults.runnerCount} />}
          </div>
          <div className="goal">
            <Button onClick={() => fill.mutate()}>Plan my times by them</Button>
            <p className="note" aria-live="polite">
              {fill.isSuccess
                ? "The planned times now follow these results."
                : "The forecast uses them as they are. This also replaces your planned times."}
            </p>
          </div>
        </>
      ) : (
        <p className="muted">{WHY}</p>
      )}
    </Section>
  );
}
