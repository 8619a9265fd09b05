import type { Plan } from "@ultra/schema";
import type { ReactElement } from "react";
import { useCheckedLinks } from "../../components/useCheckedLinks";
import { Card, Segmented, Text } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectRaceLink } from "../../state/share/liveLinks";
import { selectRunOfPlan } from "../../state/uploads/selectors";
import { isBeforeRaceDay } from "./startChoice";
import { usePhoneNowMs } from "./usePhoneNowMs";

interface WaitingLinkProps {
  plan: Plan;
  /** Undefined until the runner has chosen. */
  keepLink: boolean | undefined;
  onChange: (keepLink: boolean) => void;
}

const BEFORE_RACE_DAY = {
  label: "When should your crew's link go live?",
  options: [
    { value: true, label: "On race day" },
    { value: false, label: "For this run" },
  ],
  kept: "The link waits for the race and shows nothing of this run.",
  carried: "The link ends a day after this run.",
};

const FROM_ELSEWHERE = {
  label: "Your crew has a link to this race",
  options: [
    { value: false, label: "Carry it on" },
    { value: true, label: "Leave it" },
  ],
  kept: "The link stays as it is, and shows nothing of this run.",
  carried: "From Start, the same link shows this run. Nobody needs a new one.",
};

export function WaitingLinkCard({ plan, keepLink, onChange }: WaitingLinkProps): ReactElement | null {
  useCheckedLinks();
  const nowMs = usePhoneNowMs();
  const isEarly = isBeforeRaceDay(plan, nowMs);
  const words = useAppSelector((state) => {
    const waitsHere = selectRunOfPlan(state, plan.id, "ready")?.shareWanted;
    if (!waitsHere && !selectRaceLink(state, plan.id, nowMs)) return null;
    return isEarly ? BEFORE_RACE_DAY : waitsHere ? null : FROM_ELSEWHERE;
  });
  if (!words) return null;
  const isKept = keepLink ?? isEarly;
  return (
    <Card>
      <Segmented label={words.label} options={words.options} value={isKept} onChange={onChange} />
      <Text color="muted">{isKept ? words.kept : words.carried}</Text>
    </Card>
  );
}
