import type { Plan } from "@ultra/schema";
import type { ReactElement } from "react";
import { Card, Segmented, Text } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectRunOfPlan } from "../../state/uploads/selectors";
import { isBeforeRaceDay } from "./startChoice";
import { usePhoneNowMs } from "./usePhoneNowMs";

interface WaitingLinkProps {
  plan: Plan;
  keepLink: boolean;
  onChange: (keepLink: boolean) => void;
}

export function WaitingLinkCard({ plan, keepLink, onChange }: WaitingLinkProps): ReactElement | null {
  const nowMs = usePhoneNowMs();
  const applies = useAppSelector(
    (state) => selectRunOfPlan(state, plan.id, "ready")?.shareWanted && isBeforeRaceDay(plan, nowMs),
  );
  if (!applies) return null;
  return (
    <Card>
      <Segmented
        label="When should your crew's link go live?"
        options={[
          { value: true, label: "On race day" },
          { value: false, label: "For this run" },
        ]}
        value={keepLink}
        onChange={onChange}
      />
      <Text color="muted">
        {keepLink
          ? "The link waits for the race and shows nothing of this run."
          : "The link ends a day after this run."}
      </Text>
    </Card>
  );
}
