import { kitAsPlanItems, type PlanItem, type StartKit } from "@ultra/schema";
import { useState, type ReactElement } from "react";
import { CheckRow } from "./CheckRow";
import { useLoaded } from "./loaders";
import { ListCard, Section, showNotice, Text } from "../design-system";
import { messageOf } from "../lib/messageOf";
import { selectLibrary } from "../state/gear/slice";
import { useAppDispatch, useAppSelector } from "../state/hooks";
import { IN_THE_RUN, readKitTicks, storeKitTicks } from "../state/plans/kitTicks";

/** An item whose quantity changes has to be counted again. */
const keyOf = ({ label, qty }: PlanItem, index: number, items: PlanItem[]): string =>
  JSON.stringify([label, qty, items.slice(0, index).filter((other) => other.label === label).length]);

export function StartKitList({ listId, copy }: { listId: string; copy: StartKit }): ReactElement | null {
  const dispatch = useAppDispatch();
  const library = useAppSelector(selectLibrary);
  const stored = useLoaded(readKitTicks(listId), listId);
  const [changed, setChanged] = useState<string[]>();
  const kit = copy.kitId ? library.kits[copy.kitId] : undefined;
  const items = kit ? kitAsPlanItems(kit, Object.values(library.items)) : copy.items;
  if (stored.status === "loading" || items.length === 0) return null;

  const ticked = changed ?? (stored.status === "ready" ? stored.value : []);
  const keys = items.map(keyOf);
  const leftCount = keys.filter((key) => !ticked.includes(key)).length;

  function tick(key: string, checked: boolean): void {
    const next = keys.filter((other) => (other === key ? checked : ticked.includes(other)));
    setChanged(next);
    dispatch(storeKitTicks(listId, next)).catch((error: unknown) =>
      showNotice({ tone: "warning", title: "Couldn't save that tick", message: messageOf(error) }),
    );
  }

  return (
    <Section title={`Kit: ${(kit ?? copy).name}`}>
      <Text testID="kit-status" aria-live="polite" variant="strong" color={leftCount > 0 ? "muted" : "ahead"}>
        {leftCount > 0
          ? `${leftCount} of ${items.length} still to tick.${listId === IN_THE_RUN ? "" : " You can start anyway."}`
          : "All packed"}
      </Text>
      <ListCard>
        {items.map(({ label, qty }, index) => (
          <CheckRow
            key={keys[index]}
            label={label}
            qty={qty}
            checked={ticked.includes(keys[index]!)}
            onChange={(checked) => tick(keys[index]!, checked)}
          />
        ))}
      </ListCard>
    </Section>
  );
}
