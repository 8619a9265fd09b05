import { FINISH_QUESTION, formatElapsed, OUTCOME_NAMES } from "@ultra/presentation";
import { finishTimeLimits, summaryOutcome, type ResultCorrection, type RunSummary } from "@ultra/race-engine";
import { useState, type ReactElement } from "react";
import { TimeDialog } from "../../../components/TimeDialog";
import { Button, ListCard, ListRow, Panel, Section, showNotice, useConfirm } from "../../../design-system";
import { messageOf } from "../../../lib/messageOf";
import { correctRun } from "../../../state/history/correctRun";
import { useAppDispatch } from "../../../state/hooks";

interface ResultCorrectionsProps {
  runId: string;
  summary: RunSummary;
  onCorrected: (summary: RunSummary) => void;
}

/** Null for a run with no finish line, which has nothing to correct. */
export function ResultCorrections({
  runId,
  summary,
  onCorrected,
}: ResultCorrectionsProps): ReactElement | null {
  const dispatch = useAppDispatch();
  const confirm = useConfirm();
  const [timing, setTiming] = useState(false);
  if (summary.raceName === null || summary.isOpenEnded) return null;

  function correct(correction: ResultCorrection): void {
    dispatch(correctRun(runId, correction)).then(onCorrected, (error: unknown) =>
      showNotice({ tone: "danger", title: "Couldn't correct the run", message: messageOf(error) }),
    );
  }

  const outcome = summaryOutcome(summary);
  if (outcome === "doubtful") {
    return (
      <Panel tone="warning" title={FINISH_QUESTION.title} message={FINISH_QUESTION.message}>
        <Button large label={FINISH_QUESTION.finished} onPress={() => correct({ outcome: "finished" })} />
        <Button
          large
          variant="quiet"
          label={FINISH_QUESTION.unfinished}
          onPress={() => correct({ outcome: "unfinished" })}
        />
      </Panel>
    );
  }

  const other = outcome === "finished" ? "unfinished" : "finished";
  async function changeOutcome(): Promise<void> {
    const confirmed = await confirm({
      title: `Change to “${OUTCOME_NAMES[other]}”?`,
      message: "Your time and distance, your account and your link follow. You can change it back.",
      confirmLabel: "Change it",
    });
    if (confirmed) correct({ outcome: other });
  }

  const limits = finishTimeLimits(summary);
  const { startedAtMs, recordedFinish } = summary;
  return (
    <Section title="Not right?">
      <ListCard>
        <ListRow
          icon="flag-outline"
          title={other === "finished" ? "I finished" : "I did not finish"}
          onPress={changeOutcome}
        />
        {limits && (
          <ListRow icon="time-outline" title="Correct finish time" onPress={() => setTiming(true)} />
        )}
      </ListCard>
      {timing && (
        <TimeDialog
          {...limits}
          title="Finish time"
          message="From the start to the line."
          initialMs={startedAtMs + summary.elapsedS * 1000}
          countsFromMs={startedAtMs}
          format={(atMs) => formatElapsed((atMs - startedAtMs) / 1000)}
          preset={recordedFinish && { name: "As recorded", atMs: recordedFinish.arrivedAtMs }}
          onSave={(finishedAtMs) => correct({ finishedAtMs })}
          onClose={() => setTiming(false)}
        />
      )}
    </Section>
  );
}
