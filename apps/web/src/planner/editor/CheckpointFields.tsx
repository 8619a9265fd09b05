import { readDurationS, readLocalTime } from "@ultra/course-files";
import { formatClock, formatCount, IN_THE_DARK, joinFacts, UNIT_SYSTEMS } from "@ultra/presentation";
import { isDarkAt } from "@ultra/race-engine";
import { memo, type NamedExoticComponent, useState } from "react";
import { useFormState } from "react-hook-form";
import type { CheckpointRow, PlanForm } from "../form/planForm";
import { Button } from "../parts/Button";
import { DurationField, MomentField, NumberField, TextField } from "../parts/fields";
import { CheckpointDetails, type CheckpointProps, DETAIL_FIELDS } from "./CheckpointDetails";
import { CutoffHint } from "./CutoffHint";
import { useEditor, useTyped } from "./editorContext";

function summarize({ crewAccess, grabItems, dropBagItems, notes }: CheckpointRow): string {
  const itemCount = grabItems.length + dropBagItems.length;
  return [crewAccess && "Crew", itemCount > 0 && formatCount(itemCount, "item"), notes && "Notes"]
    .filter(Boolean)
    .join(" · ");
}

export const CheckpointFields: NamedExoticComponent<CheckpointProps> = memo(function CheckpointFields({
  index,
  onRemove,
}) {
  const path = `checkpoints.${index}` as const;
  const row: CheckpointRow | undefined = useTyped(path);
  const [units, startTime, timeZone] = [useTyped("units"), useTyped("startTime"), useTyped("timeZone")];
  const sunPlace = useEditor().course?.sunPlace ?? null;
  const errors = useFormState<PlanForm>({ name: path }).errors.checkpoints?.[index];
  const [isOpen, setIsOpen] = useState(false);
  if (!isOpen && DETAIL_FIELDS.some((field) => errors?.[field])) setIsOpen(true);
  // The values of a shortened list arrive just before its rows go.
  if (!row) return null;

  const arrivalMs = Number(readLocalTime(startTime, timeZone)) + readDurationS(row.plannedElapsedS) * 1000;
  return (
    <div className="row" role="group" aria-label={`Checkpoint ${index + 1}`}>
      <div className="fields checkpoint-fields">
        <TextField name={`${path}.name`} label="Name" hint={summarize(row)} wide />
        <NumberField name={`${path}.distanceM`} label={`At (${UNIT_SYSTEMS[units].distance})`} />
        <DurationField
          name={`${path}.plannedElapsedS`}
          label="Planned time"
          hint={
            !Number.isNaN(arrivalMs) &&
            joinFacts(formatClock(arrivalMs, { timeZone }, 0), isDarkAt(sunPlace, arrivalMs) && IN_THE_DARK)
          }
        />
        <MomentField
          name={`${path}.cutoffAt`}
          label="Cutoff"
          hint={row.cutoffAt !== "" && <CutoffHint row={row} />}
          wide
        />
        <NumberField name={`${path}.plannedStopS`} label="Stop (min)" />
        <Button aria-expanded={isOpen} onClick={() => setIsOpen(!isOpen)}>
          Details
        </Button>
      </div>
      {isOpen && <CheckpointDetails index={index} onRemove={onRemove} />}
    </div>
  );
});
