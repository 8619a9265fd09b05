import { formatCount, formatWhole, joinFacts } from "@ultra/presentation";
import { kitAsPlanItems } from "@ultra/schema";
import type { ReactElement } from "react";
import { useFormContext } from "react-hook-form";
import type { PlanForm } from "../form/planForm";
import { SelectField } from "../parts/fields";
import { useLibrary } from "../serverData";
import { useTyped } from "./editorContext";

const byName = (a: { name: string }, b: { name: string }): number => a.name.localeCompare(b.name);
const NOT_LOADED = "Your gear didn't load.";

/** The item that one of a rule's reminders uses up. */
export function RuleGearField({ index }: { index: number }): ReactElement {
  const { getValues, setValue } = useFormContext<PlanForm>();
  const library = useLibrary();
  const chosenId = useTyped(`fuelingRules.${index}.gearItemId`);
  const items = (library.data?.items ?? [])
    .filter(
      ({ id, category, kcal, sodiumMg }) => category === "nutrition" || kcal || sodiumMg || id === chosenId,
    )
    .sort(byName);
  const { kcal, sodiumMg } = items.find(({ id }) => id === chosenId) ?? {};
  const serving = joinFacts(
    kcal !== undefined && `${formatWhole(kcal)} kcal`,
    sodiumMg !== undefined && `${formatWhole(sodiumMg)} mg sodium`,
  );

  function nameRuleAfter(itemId: string): void {
    const item = items.find(({ id }) => id === itemId);
    if (item && !getValues(`fuelingRules.${index}.label`)) setValue(`fuelingRules.${index}.label`, item.name);
  }

  return (
    <SelectField
      name={`fuelingRules.${index}.gearItemId`}
      label="Gear item"
      choices={[["", "None"], ...items.map(({ id, name }): [string, string] => [id, name])]}
      hint={library.isLoadingError ? NOT_LOADED : serving || undefined}
      onEdit={nameRuleAfter}
      wide
    />
  );
}

export function StartKitField(): ReactElement {
  const { setValue } = useFormContext<PlanForm>();
  const library = useLibrary();
  const { items = [], kits = [] } = library.data ?? {};
  const [chosenId, copy] = [useTyped("startKitId"), useTyped("startKit")];
  const chosen = kits.find(({ id }) => id === chosenId);
  const choices = [...kits].sort(byName).map(({ id, name }): [string, string] => [id, name]);
  // The plan's own copy outlives the kit.
  if (copy && !chosen) choices.push([chosenId, copy.name]);
  const count = (chosen ?? copy)?.items.length;
  const hint =
    count === undefined
      ? "Make kits in the phone's Gear tab."
      : `${formatCount(count, "item")} to tick off before the gun.`;

  function copyKit(kitId: string): void {
    const kit = kits.find(({ id }) => id === kitId);
    setValue("startKit", kit ? { kitId, name: kit.name, items: kitAsPlanItems(kit, items) } : null);
  }

  return (
    <SelectField
      name="startKitId"
      label="Kit to start with"
      choices={[["", "None"], ...choices]}
      hint={library.isLoadingError ? NOT_LOADED : hint}
      onEdit={copyKit}
      wide
    />
  );
}
