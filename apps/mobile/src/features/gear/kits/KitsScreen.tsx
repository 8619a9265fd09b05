import { describeKitWeight, formatCount } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Button, ListCard, ListRow, Screen } from "../../../design-system";
import { useAppNavigation } from "../../../components/routes";
import { useAppSelector } from "../../../state/hooks";
import { selectUnits } from "../../../state/settings/slice";
import { EmptyLibrary } from "../EmptyLibrary";
import { LibraryConditions } from "../LibraryConditions";
import { LibraryGate } from "../LibraryGate";
import { selectGearItems, selectKits } from "../../../state/gear/slice";
import { weighEntries } from "./kitForm";
import { useHasJustReturned } from "../useHasJustReturned";

export function KitsScreen(): ReactElement {
  const navigation = useAppNavigation();
  const kits = useAppSelector(selectKits);
  const items = useAppSelector(selectGearItems);
  const units = useAppSelector(selectUnits);
  const hasJustReturned = useHasJustReturned();
  const newKit = { label: "New kit", icon: "add", onPress: () => navigation.navigate("Kit", {}) } as const;

  return (
    <LibraryGate>
      <Screen footer={kits.length > 0 && <Button {...newKit} disabled={hasJustReturned} />}>
        <LibraryConditions />
        {kits.length === 0 ? (
          <EmptyLibrary
            lacking="kits"
            icon="briefcase-outline"
            title="No kits yet"
            message="Group items for a race or a drop bag, and see what they weigh."
            action={newKit}
          />
        ) : (
          <ListCard>
            {kits.map((kit) => {
              const weight = describeKitWeight(weighEntries(kit.items, items), units);
              return (
                <ListRow
                  key={kit.id}
                  title={kit.name}
                  subtitle={`${formatCount(kit.items.length, "item")} · ${weight}${kit.shareUrl ? " · Shared" : ""}`}
                  onPress={() => navigation.navigate("Kit", { kitId: kit.id })}
                />
              );
            })}
          </ListCard>
        )}
      </Screen>
    </LibraryGate>
  );
}
