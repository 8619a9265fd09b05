import { formatWeight, formatWhole, joinFacts } from "@ultra/presentation";
import type { GearCategory, GearEdit } from "@ultra/schema";
import type { ReactElement, ReactNode } from "react";
import { Card, ListRow, TARGET, type IconName } from "../../design-system";
import { useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import { GearPhoto, useItemPhoto } from "./GearPhoto";

const CATEGORY_ICONS: Record<GearCategory, IconName> = {
  nutrition: "nutrition-outline",
  bottle: "water-outline",
  shoe: "footsteps-outline",
  vest: "bag-outline",
  light: "flashlight-outline",
  clothing: "shirt-outline",
  other: "cube-outline",
};

interface GearRowProps {
  item: GearEdit;
  trailing: ReactNode;
  /** Makes the row a checkbox. */
  checked?: boolean;
  onPress: () => void;
}

export function GearRow({ item, trailing, checked, onPress }: GearRowProps): ReactElement {
  const units = useAppSelector(selectUnits);
  const figures = [
    item.weightG !== undefined && formatWeight(item.weightG, units),
    item.kcal !== undefined && `${formatWhole(item.kcal)} kcal`,
    item.qtyOwned !== 1 && `${item.qtyOwned} owned`,
  ];
  // A line never breaks between a figure and its unit.
  const facts = [item.brand, ...figures.map((figure) => figure && figure.replaceAll(" ", "\u00a0"))];
  return (
    <Card
      role={checked === undefined ? "button" : "checkbox"}
      aria-checked={checked}
      onPress={onPress}
      style={{ paddingVertical: 0 }}
    >
      <ListRow
        title={item.name}
        subtitle={joinFacts(...facts)}
        leading={
          <GearPhoto uri={useItemPhoto(item.id)} icon={CATEGORY_ICONS[item.category]} size={TARGET.normal} />
        }
        trailing={trailing}
      />
    </Card>
  );
}
