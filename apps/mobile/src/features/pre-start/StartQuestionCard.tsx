import { formatAge, formatClock, formatDate, formatTimeUntil } from "@ultra/presentation";
import type { Plan } from "@ultra/schema";
import type { ReactElement } from "react";
import { Card, Segmented, Text } from "../../design-system";
import { selectNowMs } from "../../state/app/slice";
import { useAppSelector } from "../../state/hooks";
import { startQuestion, type StartAnswers } from "./startChoice";

interface StartQuestionProps {
  plan: Plan;
  answers: StartAnswers;
  onChange: (answers: StartAnswers) => void;
}

export function StartQuestionCard({ plan, answers, onChange }: StartQuestionProps): ReactElement | null {
  const nowMs = useAppSelector(selectNowMs);
  const question = startQuestion(plan, nowMs);
  if (question === null) return null;
  const plannedMs = Date.parse(plan.startTime);
  const plannedClock = formatClock(plannedMs, plan, plannedMs);

  if (question === "moveCutoffs") {
    return (
      <Card>
        <Text>{`The plan starts on ${formatDate(plannedMs, plan)} at ${plannedClock}.`}</Text>
        <Segmented
          label="Move its cutoffs to this run?"
          options={[
            { value: true, label: "Move them" },
            { value: false, label: "Leave them" },
          ]}
          value={answers.moveCutoffs}
          onChange={(moveCutoffs) => onChange({ ...answers, moveCutoffs })}
        />
        <Text color="muted">
          {answers.moveCutoffs
            ? "Each cutoff comes as long after your start as it does in the race."
            : "Each cutoff keeps its race-day date and time."}
        </Text>
      </Card>
    );
  }

  const toGoS = (plannedMs - nowMs) / 1000;
  return (
    <Card>
      <Segmented
        label="Which start counts?"
        options={[
          { value: true, label: `Race start, ${plannedClock}` },
          { value: false, label: "Now" },
        ]}
        value={answers.fromPlannedStart}
        onChange={(fromPlannedStart) => onChange({ ...answers, fromPlannedStart })}
      />
      <Text color="muted">
        {answers.fromPlannedStart
          ? `The clock runs from ${plannedClock}, ${toGoS > 0 ? formatTimeUntil(toGoS) : formatAge(-toGoS)}.`
          : "The clock runs from your tap on Start."}{" "}
        You can change this during the run.
      </Text>
    </Card>
  );
}
