import { GEAR_CATEGORY_NAMES } from "@ultra/presentation";
import { type GearItem, LIMITS } from "@ultra/schema";
import type { KeyboardEvent, ReactElement } from "react";
import { useFieldArray, useFormContext } from "react-hook-form";
import type { PlanForm } from "../form/planForm";
import { Button, RemoveButton } from "../parts/Button";
import { NumberField, TextField } from "../parts/fields";
import { useLibrary } from "../serverData";

interface ItemListProps {
  name: `checkpoints.${number}.${"grabItems" | "dropBagItems"}`;
  title: string;
}

function GearPicker({ onPick }: { onPick(item: GearItem): void }): ReactElement | null {
  const gear = useLibrary();
  const items = gear.data?.items ?? [];
  if (gear.isLoadingError) return <Button onClick={() => gear.refetch()}>Gear didn't load. Try again</Button>;
  if (items.length === 0) return null;
  return (
    <select
      aria-label="Add from your gear"
      value=""
      onChange={({ target }) => onPick(items.find(({ id }) => id === target.value)!)}
    >
      <option value="">Add from your gear…</option>
      {Object.entries(GEAR_CATEGORY_NAMES).map(([category, label]) => {
        const options = items
          .filter((item) => item.category === category)
          .sort((a, b) => a.name.localeCompare(b.name))
          .map(({ id, name }) => (
            <option key={id} value={id}>
              {name}
            </option>
          ));
        return (
          options.length > 0 && (
            <optgroup key={category} label={label}>
              {options}
            </optgroup>
          )
        );
      })}
    </select>
  );
}

export function ItemList({ name, title }: ItemListProps): ReactElement {
  const { fields, append, remove } = useFieldArray<PlanForm, typeof name>({ name });
  const { getValues, setValue } = useFormContext<PlanForm>();
  const hasRoom = fields.length < LIMITS.itemsPerList;
  const addItem = (): void => append({ label: "", qty: "1" });

  /** A list is typed in one go: Enter after its last item begins the next. */
  function addOnEnter({ key, target }: KeyboardEvent): void {
    const isLastNamed = !!getValues(name).at(-1)?.label.trim();
    if (key === "Enter" && target instanceof HTMLInputElement && hasRoom && isLastNamed) addItem();
  }

  return (
    <div className="stack tight items" role="group" aria-label={title}>
      <h3>{title}</h3>
      {fields.map(({ id }, index) => (
        <div key={id} className="item" onKeyDown={index === fields.length - 1 ? addOnEnter : undefined}>
          {/* Under another name it is no longer that piece of gear. */}
          <TextField
            name={`${name}.${index}.label`}
            label="Item"
            onEdit={() => setValue(`${name}.${index}.gearItemId`, "")}
          />
          <NumberField name={`${name}.${index}.qty`} label="Quantity" inputMode="numeric" />
          <RemoveButton what={`item ${index + 1}`} onClick={() => remove(index)} />
        </div>
      ))}
      {hasRoom && (
        <div className="buttons">
          <Button onClick={addItem}>Add item</Button>
          <GearPicker
            onPick={(item) =>
              append({ label: item.name, qty: "1", gearItemId: item.id }, { shouldFocus: false })
            }
          />
        </div>
      )}
    </div>
  );
}
