import { describeRule, describeTask } from "@ultra/presentation";
import type { Race } from "@ultra/race-engine";
import type { Plan } from "@ultra/schema";
import type { ComponentType, ReactElement } from "react";
import { Button, Column, Halves, ListCard, ListRow, Screen, Section, SPACE } from "../../design-system";
import { useAppNavigation, type ScreenProps } from "../../components/routes";
import { Unopened } from "../../components/Unopened";
import { useAppSelector } from "../../state/hooks";
import { usePlan } from "../../components/loaders";
import { selectRecordedRun } from "../../state/run/selectors";
import { selectUnits } from "../../state/settings/slice";
import { RehearseButton } from "./RehearseButton";
import { FUEL_ICONS } from "../../components/fuelIcons";
import { PlanOverview } from "./PlanOverview";

function PlanReminders({ plan: { fuelingRules, tasks, checkpoints } }: { plan: Plan }): ReactElement {
  const units = useAppSelector(selectUnits);
  return (
    <Column gap="md">
      <Section title="Fueling rules">
        <ListCard>
          {fuelingRules.length === 0 && (
            <ListRow
              title="No fueling rules"
              subtitle="Add some in the planner to be reminded to eat and drink."
            />
          )}
          {fuelingRules.map((rule) => (
            <ListRow
              key={rule.id}
              icon={FUEL_ICONS[rule.kind]}
              title={rule.label}
              subtitle={describeRule(rule, checkpoints)}
            />
          ))}
        </ListCard>
      </Section>
      {tasks.length > 0 && (
        <Section title="Tasks">
          <ListCard>
            {tasks.map((task) => (
              <ListRow
                key={task.id}
                icon={FUEL_ICONS.task}
                title={task.label}
                subtitle={describeTask(task, checkpoints, units)}
              />
            ))}
          </ListCard>
        </Section>
      )}
    </Column>
  );
}

function PlanActions({ planId }: { planId: string }): ReactElement {
  const navigation = useAppNavigation();
  const running = useAppSelector((state) => selectRecordedRun(state) !== null);
  if (running)
    return (
      <Button large icon="navigate" label="Back to the run" onPress={() => navigation.navigate("RunTab")} />
    );
  return (
    <Halves>
      <RehearseButton planId={planId} />
      <Button
        large
        icon="play"
        label="Start race"
        style={{ paddingHorizontal: SPACE.sm }}
        onPress={() => navigation.navigate("PreStart", { planId })}
      />
    </Halves>
  );
}

interface PlanScreenProps extends ScreenProps<"Plan"> {
  /** The run's own list of checkpoints, which the navigator hands in. */
  Timeline: ComponentType<{ planId: string; race: Race; header: ReactElement; footer: ReactElement }>;
}

export function PlanScreen({ route, Timeline }: PlanScreenProps): ReactElement {
  const { planId } = route.params;
  const loaded = usePlan(planId);
  if (loaded.status !== "ready") return <Unopened subject="plan" loaded={loaded} />;
  return (
    <Screen scroll={false} testID="plan-screen" footer={<PlanActions planId={planId} />}>
      <Timeline
        planId={planId}
        race={loaded.value.race}
        header={<PlanOverview {...loaded.value} />}
        footer={<PlanReminders plan={loaded.value.plan} />}
      />
    </Screen>
  );
}
