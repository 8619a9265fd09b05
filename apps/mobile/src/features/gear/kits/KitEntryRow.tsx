import { formatWeight } from "@ultra/presentation";
import type { GearEdit, KitFields } from "@ultra/schema";
import type { ReactElement } from "react";
import { useController, type Control } from "react-hook-form";
import { Column, Field, IconButton, ListRow, SPACE, Text } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectUnits } from "../../../state/settings/slice";
import type { TypedKit } from "./kitForm";

interface KitEntryRowProps {
  item: GearEdit;
  control: Control<TypedKit, unknown, KitFields>;
  index: number;
  onRemove: () => void;
}

export function KitEntryRow({ item, control, index, onRemove }: KitEntryRowProps): ReactElement {
  const units = useAppSelector(selectUnits);
  const { field, fieldState } = useController({ control, name: `items.${index}.qty` });
  const controls = (
    <>
      <Column style={{ width: 64 }}>
        <Field
          ref={field.ref}
          label="Qty"
          aria-label={`Quantity of ${item.name}`}
          inputMode="numeric"
          selectTextOnFocus
          value={field.value}
          onChangeText={field.onChange}
        />
      </Column>
      <IconButton icon="close" color="muted" label={`Remove ${item.name}`} onPress={onRemove} />
    </>
  );
  return (
    <>
      <ListRow
        title={item.name}
        subtitle={item.weightG === undefined ? "No weight" : `${formatWeight(item.weightG, units)} each`}
        trailing={controls}
      />
      {/* The field is too narrow to hold its own error. */}
      {fieldState.error && (
        <Text
          role="alert"
          variant="caption"
          color="behind"
          style={{ marginBottom: SPACE.md, textAlign: "right" }}
        >
          {fieldState.error.message}
        </Text>
      )}
    </>
  );
}
