import { UNIT_SYSTEMS } from "@ultra/presentation";
import type { ReactElement } from "react";
import { addVisit } from "../form/edits";
import { toOutline } from "../form/outline";
import { Button } from "../parts/Button";
import { NumberField, TextAreaField, TextField, TickField } from "../parts/fields";
import { inWorker } from "../worker/inWorker";
import { useEditor, useTyped } from "./editorContext";
import { ItemList } from "./ItemList";

export interface CheckpointProps {
  index: number;
  onRemove(index: number): void;
}

export const DETAIL_FIELDS = [
  "grabItems",
  "dropBagItems",
  "notes",
  "crewNotes",
  "crewTravelMin",
  "elevationM",
  "lat",
  "lon",
] as const;

export function CheckpointDetails({ index, onRemove }: CheckpointProps): ReactElement {
  const { courseKey, course, read, apply } = useEditor();
  const path = `checkpoints.${index}` as const;
  const unit = UNIT_SYSTEMS[useTyped("units")].height;
  const row = useTyped(path);
  const placeholder = course ? "From the course" : undefined;

  async function visitAgain(): Promise<void> {
    const outline = toOutline(read(), course?.lengthM ?? 0);
    const checkpoint = course && outline.checkpoints.find(({ id }) => id === row.id);
    const distanceM = checkpoint
      ? await inWorker((worker) => worker.findOtherVisitM(courseKey, outline, checkpoint))
      : undefined;
    apply(addVisit(read(), row, distanceM));
  }

  function remove(): void {
    if (row.name === "" || confirm(`Remove ${row.name}, with its items and notes?`)) onRemove(index);
  }

  return (
    <div className="panel stack">
      <div className="side-by-side">
        <ItemList name={`${path}.grabItems`} title="Grab here" />
        <ItemList name={`${path}.dropBagItems`} title="Drop bag" />
      </div>
      <div className="side-by-side">
        <TextAreaField name={`${path}.notes`} label="Notes" hint="Only you see these." rows={5} />
        <div className="fields">
          <TextField name={`${path}.lat`} label="Latitude" placeholder={placeholder} />
          <TextField name={`${path}.lon`} label="Longitude" placeholder={placeholder} />
          <TextField name={`${path}.elevationM`} label={`Elevation (${unit})`} placeholder={placeholder} />
          <TickField name={`${path}.crewAccess`} label="Crew access" />
        </div>
      </div>
      <div className="side-by-side">
        <TextAreaField
          name={`${path}.crewNotes`}
          label="Crew notes"
          hint="Shown on the crew link."
          rows={3}
        />
        <div className="fields">
          <NumberField
            name={`${path}.crewTravelMin`}
            label="Crew travel (min)"
            hint="From their last stop to here, with parking and the walk in."
            wide
          />
        </div>
      </div>
      <div className="heading">
        <Button onClick={visitAgain}>Visit again</Button>
        <Button look="danger" onClick={remove}>
          Remove checkpoint
        </Button>
      </div>
    </div>
  );
}
