import { formatAge, formatClock, formatDate, formatTimeUntil } from "@ultra/presentation";
import type { Plan } from "@ultra/schema";
import type { ReactElement } from "react";
import { CutoffChoice } from "../../components/CutoffChoice";
import { Card, Segmented, Text } from "../../design-system";
import { startChoice, type StartAnswers } from "./startChoice";
import { usePhoneNowMs } from "./usePhoneNowMs";

interface StartQuestionProps {
  plan: Plan;
  answers: StartAnswers;
  onChange: (answers: StartAnswers) => void;
}

export function StartQuestionCard({ plan, answers, onChange }: StartQuestionProps): ReactElement | null {
  const nowMs = usePhoneNowMs();
  const { fromPlannedStart, moveCutoffs, asksWhichStart, asksAboutCutoffs } = startChoice(
    plan,
    nowMs,
    answers,
  );
  if (!asksWhichStart && !asksAboutCutoffs) return null;
  const plannedMs = Date.parse(plan.startTime);
  const plannedClock = formatClock(plannedMs, plan, asksWhichStart ? nowMs : plannedMs);
  const toGoS = (plannedMs - nowMs) / 1000;

  return (
    <Card>
      {asksWhichStart ? (
        <>
          <Segmented
            label="Which start counts?"
            options={[
              { value: true, label: `Race start, ${plannedClock}` },
              { value: false, label: "Now" },
            ]}
            value={fromPlannedStart}
            onChange={(value) => onChange({ ...answers, fromPlannedStart: value })}
          />
          <Text color="muted">
            {fromPlannedStart
              ? `The clock runs from ${plannedClock}, ${toGoS > 0 ? formatTimeUntil(toGoS) : formatAge(-toGoS)}.`
              : "The clock runs from your tap on Start."}{" "}
            You can change this during the run.
          </Text>
        </>
      ) : (
        <Text>{`The plan starts on ${formatDate(plannedMs, plan)} at ${plannedClock}.`}</Text>
      )}
      {asksAboutCutoffs && (
        <CutoffChoice
          moved={moveCutoffs}
          onChange={(value) => onChange({ ...answers, moveCutoffs: value })}
        />
      )}
    </Card>
  );
}
