import type { describeIntake } from "@ultra/presentation";
import type { ReactElement } from "react";
import { Column, Text } from "../design-system";
import { FigureRow } from "./Figure";

export const INTAKE_TITLE = "Fuel per hour";

export function IntakeFigures({ figures, note }: ReturnType<typeof describeIntake>): ReactElement {
  return (
    <Column testID="intake" gap="sm">
      <FigureRow figures={figures} />
      <Text variant="caption" color="muted">
        {note}
      </Text>
    </Column>
  );
}
