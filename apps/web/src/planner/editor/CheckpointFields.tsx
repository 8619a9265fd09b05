import { describePlannedLeg, joinFacts, UNIT_SYSTEMS } from "@ultra/presentation";
import { memo, type NamedExoticComponent, type ReactElement, use, useState } from "react";
import { useFormState } from "react-hook-form";
import type { CheckpointRow, PlanForm } from "../form/planForm";
import { stopOf } from "../form/stops";
import { Button } from "../parts/Button";
import { MomentField, NumberField, TextField } from "../parts/fields";
import { Marks } from "../parts/Marks";
import { CheckpointDetails, type CheckpointProps, DETAIL_FIELDS } from "./CheckpointDetails";
import { CutoffHint } from "./CutoffHint";
import { useLengths, useTyped } from "./editorContext";
import { RaceTimeField } from "./RaceTimeField";
import { SurveyContext } from "./Surveyed";

function summarize({
  crewAccess,
  grabItems,
  dropBagItems,
  notes,
  crewNotes,
}: CheckpointRow): ReactElement | null {
  const rest = joinFacts(
    grabItems.length > 0 && `${grabItems.length} to grab`,
    (notes || crewNotes) && "Notes",
  );
  if (!crewAccess && dropBagItems.length === 0 && !rest) return null;
  return (
    <>
      <Marks hasCrew={!!crewAccess} hasBag={dropBagItems.length > 0} /> {rest}
    </>
  );
}

/** Keeps its line while the leg is unknown, so that no field moves under the pointer. */
function LegLine({ checkpointId }: { checkpointId: string }): ReactElement {
  const units = useTyped("units");
  const leg = use(SurveyContext)?.legs.find(({ to }) => to.id === checkpointId);
  return (
    <p className="note leg">
      <span className="label">Leg</span> {leg && describePlannedLeg(leg, units)}
    </p>
  );
}

export const CheckpointFields: NamedExoticComponent<CheckpointProps> = memo(function CheckpointFields({
  index,
  onRemove,
}) {
  const path = `checkpoints.${index}` as const;
  const row: CheckpointRow | undefined = useTyped(path);
  const stops = { ...useLengths(), usualStop: useTyped("usualStop") };
  const errors = useFormState<PlanForm>({ name: path }).errors.checkpoints?.[index];
  const [isOpen, setIsOpen] = useState(false);
  if (!isOpen && DETAIL_FIELDS.some((field) => errors?.[field])) setIsOpen(true);
  // The values of a shortened list arrive just before its rows go.
  if (!row) return null;

  return (
    <div className="row" role="group" aria-label={`Checkpoint ${index + 1}`}>
      <LegLine checkpointId={row.id} />
      <div className="fields checkpoint-fields">
        <TextField name={`${path}.name`} label="Name" hint={summarize(row)} wide />
        <NumberField name={`${path}.distanceM`} label={`At (${UNIT_SYSTEMS[stops.units].distance})`} />
        <RaceTimeField name={`${path}.plannedElapsedS`} label="Planned time" />
        <MomentField
          name={`${path}.cutoffAt`}
          label="Cutoff"
          hint={row.cutoffAt !== "" && <CutoffHint row={row} />}
          wide
        />
        <NumberField name={`${path}.plannedStopS`} label="Stop (min)" placeholder={stopOf(row, stops)} />
        <Button aria-expanded={isOpen} onClick={() => setIsOpen(!isOpen)}>
          Details
        </Button>
      </div>
      {isOpen && <CheckpointDetails index={index} onRemove={onRemove} />}
    </div>
  );
});
