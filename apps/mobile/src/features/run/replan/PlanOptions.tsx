import { formatClock } from "@ultra/presentation";
import type { ReactElement } from "react";
import { ListCard, ListRow, Section } from "../../../design-system";
import { useCommand } from "../useCommand";
import { usePlanAhead } from "./usePlanAhead";

export type PlanDialog = "goal" | "stops" | "rules";

interface PlanOptionsProps {
  onOpen: (dialog: PlanDialog) => void;
  onClose: () => void;
}

/** The part of Run options that changes the plan. */
export function PlanOptions({ onOpen, onClose }: PlanOptionsProps): ReactElement | null {
  const command = useCommand();
  const plan = usePlanAhead((ahead, { zone, nowMs }, { rules, ruleChanges }) => {
    const finish = (atMs: number | null): string | undefined =>
      atMs === null ? undefined : `Finish at ${formatClock(atMs, zone, nowMs)}`;
    const mutedCount = ruleChanges.filter(({ muted }) => muted).length;
    return {
      hasGoal: ahead.earliestGoalMs !== null,
      hasStops: ahead.stops.length > 0,
      hasRules: rules.length > 0,
      isChanged: ahead.isChanged,
      finish: finish(ahead.finishAtMs),
      originalFinish: finish(ahead.originalFinishAtMs),
      muted: mutedCount > 0 ? `${mutedCount} muted` : undefined,
    };
  });
  if (!plan || !(plan.hasGoal || plan.hasStops || plan.hasRules || plan.isChanged)) return null;

  function restore(): void {
    onClose();
    command({ type: "restoreTimes" });
  }

  return (
    <Section title="Change the plan">
      <ListCard>
        {plan.hasRules && (
          <ListRow
            icon="notifications-outline"
            title="Reminders"
            subtitle={plan.muted}
            onPress={() => onOpen("rules")}
          />
        )}
        {plan.hasGoal && (
          <ListRow
            icon="trophy-outline"
            title="New goal"
            subtitle={plan.finish}
            onPress={() => onOpen("goal")}
          />
        )}
        {plan.hasStops && <ListRow icon="cafe-outline" title="Stops ahead" onPress={() => onOpen("stops")} />}
        {plan.isChanged && (
          <ListRow
            icon="refresh-outline"
            title="Back to the original plan"
            subtitle={plan.originalFinish}
            onPress={restore}
          />
        )}
      </ListCard>
    </Section>
  );
}
