import { zodResolver } from "@hookform/resolvers/zod";
import { GEAR_CATEGORY_NAMES } from "@ultra/presentation";
import { gearCategorySchema, type GearFields } from "@ultra/schema";
import { useState, type ReactElement, type ReactNode } from "react";
import { Controller, useForm } from "react-hook-form";
import { Button, Column, FormField, Panel, Row, Screen, Segmented } from "../../design-system";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import { DeleteButton } from "./DeleteButton";
import { useItemPhoto } from "./GearPhoto";
import { WEIGHT_UNITS, itemFormSchema, toTypedItem } from "../../state/gear/itemForm";
import { PhotoField } from "./PhotoField";
import { selectGearItems } from "../../state/gear/slice";
import { saveItem, type PhotoChoice } from "../../state/gear/thunks";
import { useDiscardQuestion } from "./useDiscardQuestion";
import { useFreshRecord } from "./useFreshRecord";

const CATEGORIES = gearCategorySchema.options.map((value) => ({ value, label: GEAR_CATEGORY_NAMES[value] }));

interface GearItemFormProps {
  itemId?: string;
  /** What an imported page gave, for a new item. */
  prefilled?: Partial<GearFields>;
  /** Shown above the fields. */
  children?: ReactNode;
}

export function GearItemForm({ itemId = "", prefilled = {}, children }: GearItemFormProps): ReactElement {
  const dispatch = useAppDispatch();
  const item = useAppSelector(selectGearItems)[itemId];
  // Both are held, so that a sync or a change of units cannot alter what a typed figure means.
  const [opened, setOpened] = useState(item);
  const [units] = useState(useAppSelector(selectUnits));
  const original = opened ?? prefilled;
  const [firstPhoto] = useState<PhotoChoice>(
    prefilled.photoUrl ? { kind: "imported", uri: prefilled.photoUrl } : { kind: "unchanged" },
  );
  const [photo, setPhoto] = useState(firstPhoto);
  const { control, handleSubmit, reset, setError, formState } = useForm({
    resolver: zodResolver(itemFormSchema(original, units)),
    defaultValues: toTypedItem(original, units),
  });
  const { leave, leaving } = useDiscardQuestion(formState.isDirty || photo !== firstPhoto);
  useFreshRecord(item, formState.isDirty, (fresh) => {
    setOpened(fresh);
    reset(toTypedItem(fresh, units));
  });

  const save = handleSubmit((fields) =>
    dispatch(saveItem({ itemId, opened, fields, photo })).then(leave, ({ message }) =>
      setError("root", { message }),
    ),
  );

  const figure = (name: "weightG" | "qtyOwned" | "kcal" | "sodiumMg", label: string): ReactElement => (
    <Column grow>
      <FormField
        control={control}
        name={name}
        label={label}
        inputMode={name === "qtyOwned" ? "numeric" : "decimal"}
      />
    </Column>
  );
  const address = (
    <FormField
      control={control}
      name="sourceUrl"
      label="Web address"
      inputMode="url"
      autoCapitalize="none"
      autoCorrect={false}
    />
  );

  return (
    <Screen
      footer={
        <>
          {formState.errors.root && <Panel tone="danger" message={formState.errors.root.message} />}
          <Button large label="Save" busy={formState.isSubmitting || leaving} onPress={save} />
        </>
      }
    >
      {children}
      {prefilled.sourceUrl ? address : null}
      <FormField control={control} name="name" label="Name" />
      <FormField control={control} name="brand" label="Brand" autoCapitalize="words" />
      <PhotoField savedUri={useItemPhoto(itemId)} value={photo} onChange={setPhoto} />
      <Controller
        control={control}
        name="category"
        render={({ field }) => (
          <Segmented label="Category" options={CATEGORIES} value={field.value} onChange={field.onChange} />
        )}
      />
      <Row gap="md" align="flex-start">
        {figure("weightG", `Weight (${WEIGHT_UNITS[units].name})`)}
        {figure("qtyOwned", "Quantity owned")}
      </Row>
      <Row gap="md" align="flex-start">
        {figure("kcal", "Calories (kcal)")}
        {figure("sodiumMg", "Sodium (mg)")}
      </Row>
      <FormField control={control} name="notes" label="Notes" multiline />
      {prefilled.sourceUrl ? null : address}
      {item && (
        <DeleteButton
          label="Delete item"
          itemOrKit={item}
          consequence="It is removed from your kits. Plans keep its name as text."
          onDeleted={leave}
        />
      )}
    </Screen>
  );
}
