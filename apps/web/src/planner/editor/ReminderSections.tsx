import { UNIT_SYSTEMS } from "@ultra/presentation";
import { type FuelKind, LIMITS, type Task } from "@ultra/schema";
import type { ReactElement } from "react";
import { useFieldArray, useFormContext, useWatch } from "react-hook-form";
import { v4 as newId } from "uuid";
import { type PlanForm, ruleRow } from "../form/planForm";
import { Button, RemoveButton } from "../parts/Button";
import { NumberField, SelectField, TextField } from "../parts/fields";
import { Section } from "../parts/Section";
import { useTyped } from "./editorContext";
import { RuleGearField } from "./gearFields";
import { RaceTimeField } from "./RaceTimeField";

const FUEL_KINDS: [FuelKind, string][] = [
  ["gel", "Gel"],
  ["salt", "Salt"],
  ["water", "Water"],
  ["food", "Food"],
  ["other", "Other"],
];

const TRIGGERS: [Task["trigger"], string][] = [
  ["time", "At a race time"],
  ["distance", "At a distance"],
  ["checkpoint", "At a checkpoint"],
];

/** With distances, which tell two visits to one station apart. */
function useCheckpointChoices(): [id: string, label: string][] {
  const unit = UNIT_SYSTEMS[useTyped("units")].distance;
  const rows = useWatch<PlanForm, "checkpoints", PlanForm, string[][]>({
    name: "checkpoints",
    compute: (checkpoints) => checkpoints.map(({ id, name, distanceM }) => [id, name, distanceM]),
  });
  return rows.map(([id = "", name, distance]) => [id, `${name || "Unnamed"}, ${distance || "?"} ${unit}`]);
}

export function FuelingSection(): ReactElement {
  const { fields, append, remove } = useFieldArray<PlanForm, "fuelingRules", "key">({
    name: "fuelingRules",
    keyName: "key",
  });
  const checkpoints = useCheckpointChoices();
  return (
    <Section title="Fueling">
      <p className="muted">
        Each rule is a repeating reminder. The first comes one interval after the rule begins. From and until
        are race times. Name a gear item to have its calories and sodium counted.
      </p>
      <div className="rows">
        {fields.map(({ id }, index) => (
          <div key={id} className="row" role="group" aria-label={`Rule ${index + 1}`}>
            <div className="fields rule-fields">
              <TextField
                name={`fuelingRules.${index}.label`}
                label="Reminder"
                placeholder="Take a gel"
                wide
              />
              <RuleGearField index={index} />
              <SelectField name={`fuelingRules.${index}.kind`} label="Kind" choices={FUEL_KINDS} />
              <NumberField name={`fuelingRules.${index}.everyMin`} label="Every (min)" inputMode="numeric" />
              <SelectField
                name={`fuelingRules.${index}.startAfterCheckpointId`}
                label="Begins at"
                choices={[["", "The start"], ...checkpoints]}
                wide
              />
              <RaceTimeField name={`fuelingRules.${index}.startAtMin`} label="From (h:mm)" />
              <RaceTimeField name={`fuelingRules.${index}.stopAtMin`} label="Until (h:mm)" />
              <RemoveButton what={`rule ${index + 1}`} onClick={() => remove(index)} />
            </div>
          </div>
        ))}
      </div>
      <div>
        <Button disabled={fields.length >= LIMITS.fuelingRules} onClick={() => append(ruleRow({}))}>
          Add rule
        </Button>
      </div>
    </Section>
  );
}

function CheckpointSelect({ name }: { name: string }): ReactElement {
  return <SelectField name={name} label="Checkpoint" choices={useCheckpointChoices()} />;
}

function TaskValue({ index }: { index: number }): ReactElement {
  const name = `tasks.${index}.value`;
  const [trigger, units] = [useTyped(`tasks.${index}.trigger`), useTyped("units")];
  if (trigger === "checkpoint") return <CheckpointSelect name={name} />;
  if (trigger === "time") return <RaceTimeField name={name} label="Race time" />;
  return <NumberField name={name} label={`At (${UNIT_SYSTEMS[units].distance})`} />;
}

export function TasksSection(): ReactElement {
  const { fields, append, remove } = useFieldArray<PlanForm, "tasks", "key">({
    name: "tasks",
    keyName: "key",
  });
  const { setValue } = useFormContext<PlanForm>();
  return (
    <Section title="Tasks">
      <p className="muted">
        Each task is a single reminder, such as changing socks or getting out the headlamp.
      </p>
      <div className="rows">
        {fields.map(({ id }, index) => (
          <div key={id} className="row" role="group" aria-label={`Task ${index + 1}`}>
            <div className="fields task-fields">
              <TextField name={`tasks.${index}.label`} label="Task" wide />
              <SelectField
                name={`tasks.${index}.trigger`}
                label="When"
                choices={TRIGGERS}
                onEdit={() => setValue(`tasks.${index}.value`, "")}
              />
              <TaskValue index={index} />
              <RemoveButton what={`task ${index + 1}`} onClick={() => remove(index)} />
            </div>
          </div>
        ))}
      </div>
      <div>
        <Button
          disabled={fields.length >= LIMITS.tasks}
          onClick={() => append({ id: newId(), label: "", trigger: "time", value: "" })}
        >
          Add task
        </Button>
      </div>
    </Section>
  );
}
