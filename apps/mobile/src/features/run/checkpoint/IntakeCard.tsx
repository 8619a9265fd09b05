import { describeIntake } from "@ultra/presentation";
import { type CheckpointDetail, type Race, readPlannedIntake, servingsOf } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { INTAKE_TITLE, IntakeFigures } from "../../../components/IntakeFigures";
import { Card, Section } from "../../../design-system";
import { selectGearItems } from "../../../state/gear/slice";
import { useView, type Select } from "../useView";

export function IntakeCard({
  race,
  select,
}: {
  race: Race;
  select: Select<CheckpointDetail>;
}): ReactElement | null {
  const intake = useView((state) => {
    const detail = select(state);
    if (detail?.moment !== "beforeRace") return detail?.intake;
    const servings = servingsOf(race, (id) => selectGearItems(state)[id]);
    return detail.isFinish ? null : readPlannedIntake(race, servings, detail.index);
  }, describeIntake);
  return (
    intake && (
      <Section title={INTAKE_TITLE}>
        <Card>
          <IntakeFigures {...intake} />
        </Card>
      </Section>
    )
  );
}
