import { LIMITS } from "@ultra/schema";
import { type ReactElement, use, useState } from "react";
import { useFieldArray } from "react-hook-form";
import { sortRows } from "../form/edits";
import { checkpointRow, type PlanForm } from "../form/planForm";
import { Button } from "../parts/Button";
import { ElevationProfile } from "../parts/ElevationProfile";
import { ListProblem } from "../parts/Problem";
import { Section } from "../parts/Section";
import { CheckpointFields } from "./CheckpointFields";
import { LastRowIndex } from "./CutoffHint";
import { useEditor, useTyped } from "./editorContext";
import { GoalField } from "./GoalField";
import { NightNote } from "./NightNote";
import { SurveyContext } from "./Surveyed";
import { TableImport } from "./TableImport";
import { useNight } from "./useNight";
import { WaypointPicker } from "./WaypointPicker";

function SortButton(): ReactElement | null {
  const { apply } = useEditor();
  const rows = useTyped("checkpoints");
  const sorted = sortRows(rows, useTyped("units"));
  if (sorted.every((row, index) => row === rows[index])) return null;
  return <Button onClick={() => apply({ checkpoints: sorted })}>Sort by distance</Button>;
}

function Profile(): ReactElement | null {
  const [survey, night, units] = [use(SurveyContext), useNight(), useTyped("units")];
  return survey && <ElevationProfile survey={survey} dark={night?.dark ?? []} units={units} />;
}

export function CheckpointsSection(): ReactElement {
  const { course, read } = useEditor();
  const { fields, append, remove } = useFieldArray<PlanForm, "checkpoints", "key">({
    name: "checkpoints",
    keyName: "key",
  });
  const [source, setSource] = useState<"waypoints" | "table" | null>(read().tableText ? "table" : null);
  const hasPastedTable = useTyped("tableText") !== "";
  const close = (): void => setSource(null);
  const actions = (
    <>
      {course && course.visits.length > 0 && (
        <Button
          disabled={hasPastedTable}
          aria-expanded={source === "waypoints"}
          onClick={() => setSource("waypoints")}
        >
          From waypoints
        </Button>
      )}
      <Button aria-expanded={source === "table"} onClick={() => setSource("table")}>
        From a table
      </Button>
    </>
  );

  return (
    <Section title="Checkpoints" actions={actions}>
      <Profile />
      {source === "waypoints" && course && <WaypointPicker course={course} onClose={close} />}
      {source === "table" && <TableImport onClose={close} />}
      <GoalField />
      <NightNote />
      {fields.length === 0 && (
        <p className="muted">No checkpoints yet. Bring in the race's aid stations, or add them one by one.</p>
      )}
      <div className="rows">
        <LastRowIndex value={fields.length - 1}>
          {fields.map(({ id }, index) => (
            <CheckpointFields key={id} index={index} onRemove={remove} />
          ))}
        </LastRowIndex>
      </div>
      <ListProblem name="checkpoints" />
      <div className="buttons">
        <Button
          disabled={fields.length >= LIMITS.checkpoints}
          onClick={() =>
            append(checkpointRow({}, read()), { focusName: `checkpoints.${fields.length}.name` })
          }
        >
          Add checkpoint
        </Button>
        <SortButton />
      </div>
    </Section>
  );
}
