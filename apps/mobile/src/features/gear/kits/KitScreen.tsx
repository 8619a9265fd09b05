import { zodResolver } from "@hookform/resolvers/zod";
import { describeUnweighed, formatWeight } from "@ultra/presentation";
import { quantitySchema, type KitFields } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { useFieldArray, useForm, useWatch } from "react-hook-form";
import {
  Button,
  Card,
  FormField,
  ListCard,
  Panel,
  Screen,
  showNotice,
  Stat,
  Text,
} from "../../../design-system";
import type { ScreenProps } from "../../../components/routes";
import { useAppDispatch, useAppSelector } from "../../../state/hooks";
import { selectUnits } from "../../../state/settings/slice";
import { DeleteButton } from "../DeleteButton";
import { LibraryGate } from "../LibraryGate";
import { selectLibrary } from "../../../state/gear/slice";
import { useDiscardQuestion } from "../useDiscardQuestion";
import { useFreshRecord } from "../useFreshRecord";
import { KitEntryRow } from "./KitEntryRow";
import { kitFormSchema, toTypedKit, weighEntries } from "./kitForm";
import { KitItemChooser } from "./KitItemChooser";
import { KitLink } from "./KitLink";
import { saveKit, shareKit } from "../../../state/gear/kitThunks";

function KitEditor({ openedId = "" }: { openedId?: string }): ReactElement {
  const dispatch = useAppDispatch();
  const units = useAppSelector(selectUnits);
  const { items, kits } = useAppSelector(selectLibrary);
  const [kitId, setKitId] = useState(openedId);
  const [choosing, setChoosing] = useState(false);
  const kit = kits[kitId];
  const [opened, setOpened] = useState<KitFields | undefined>(kit);

  const { control, handleSubmit, reset, formState } = useForm({
    resolver: zodResolver(kitFormSchema),
    defaultValues: toTypedKit(kit),
  });
  const { errors, isDirty, isSubmitting } = formState;
  const { fields, append, remove } = useFieldArray({ control, name: "items" });
  const entries = useWatch({ control, name: "items" });
  // The total is unknown while a quantity is not a valid one.
  const weight = weighEntries(
    entries.map((entry) => ({ ...entry, qty: quantitySchema.safeParse(Number(entry.qty)).data ?? NaN })),
    items,
  );
  const stopChoosing = (): void => setChoosing(false);
  const { leave, leaving } = useDiscardQuestion(isDirty, choosing ? stopChoosing : undefined);
  useFreshRecord(kit, isDirty || isSubmitting, (fresh) => {
    setOpened(fresh);
    reset(toTypedKit(fresh));
  });

  function save(values: KitFields): void {
    dispatch(saveKit(kitId, values, opened));
    leave();
  }

  async function saveAndShare(values: KitFields): Promise<void> {
    const savedId = dispatch(saveKit(kitId, values, opened));
    setKitId(savedId);
    setOpened(values);
    const problem = await dispatch(shareKit(savedId)).catch((error: Error) => error);
    reset(toTypedKit(values), { keepValues: true });
    if (problem) showNotice({ tone: "danger", title: "Saved, but not shared", message: problem.message });
    else showNotice({ tone: "good", title: "Kit shared", message: "Its link is under the total weight." });
  }

  if (choosing) {
    const chosenIds = fields.map(({ gearItemId }) => gearItemId);
    const toggle = (gearItemId: string): void =>
      chosenIds.includes(gearItemId)
        ? remove(chosenIds.indexOf(gearItemId))
        : append({ gearItemId, qty: "1" }, { shouldFocus: false });
    return <KitItemChooser chosenIds={chosenIds} onToggle={toggle} onDone={stopChoosing} />;
  }

  const listProblem = errors.items?.root?.message ?? errors.items?.message;
  return (
    <Screen
      footer={<Button large label="Save" disabled={isSubmitting || leaving} onPress={handleSubmit(save)} />}
    >
      <FormField control={control} name="name" label="Kit name" />
      {fields.length > 0 && (
        <ListCard>
          {fields.map(({ id, gearItemId }, index) => {
            const item = items[gearItemId];
            return (
              item && (
                <KitEntryRow
                  key={id}
                  item={item}
                  control={control}
                  index={index}
                  onRemove={() => remove(index)}
                />
              )
            );
          })}
        </ListCard>
      )}
      {listProblem ? <Panel tone="danger" message={listProblem} /> : null}
      {Object.keys(items).length > 0 ? (
        <Button label="Add items" icon="add" variant="quiet" onPress={() => setChoosing(true)} />
      ) : (
        <Panel message="Add items to your gear library, then choose them here." />
      )}
      <Card testID="kit-weight">
        <Stat label="Total weight" value={formatWeight(weight.totalWeightG, units)} variant="figureLg" />
        {weight.unweighedCount > 0 && <Text color="muted">{describeUnweighed(weight)}</Text>}
      </Card>
      {kit?.shareUrl ? (
        <KitLink kitId={kit.id} url={kit.shareUrl} />
      ) : (
        <Button
          label="Share with crew"
          icon="share-outline"
          variant="quiet"
          busy={isSubmitting}
          onPress={handleSubmit(saveAndShare)}
        />
      )}
      {kit && (
        <DeleteButton
          label="Delete kit"
          itemOrKit={kit}
          consequence="Its items stay in your library. Any link to it stops working once this phone syncs."
          onDeleted={leave}
        />
      )}
    </Screen>
  );
}

export function KitScreen({ route }: ScreenProps<"Kit">): ReactElement {
  return (
    <LibraryGate>
      <KitEditor openedId={route.params?.kitId} />
    </LibraryGate>
  );
}
