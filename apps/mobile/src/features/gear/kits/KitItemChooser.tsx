import { formatCount } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Button, Icon, Screen } from "../../../design-system";
import { GearList } from "../GearList";
import { GearRow } from "../GearRow";

interface KitItemChooserProps {
  chosenIds: readonly string[];
  onToggle: (itemId: string) => void;
  onDone: () => void;
}

export function KitItemChooser({ chosenIds, onToggle, onDone }: KitItemChooserProps): ReactElement {
  const done = <Button large label={`Done (${formatCount(chosenIds.length, "item")})`} onPress={onDone} />;
  return (
    <Screen scroll={false} footer={done}>
      <GearList
        renderRow={(item) => {
          const checked = chosenIds.includes(item.id);
          return (
            <GearRow
              item={item}
              checked={checked}
              trailing={<Icon name={checked ? "checkbox" : "square-outline"} size={28} color="accent" />}
              onPress={() => onToggle(item.id)}
            />
          );
        }}
      />
    </Screen>
  );
}
