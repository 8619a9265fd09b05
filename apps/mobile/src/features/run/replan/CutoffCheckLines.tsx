import type { CutoffCheck } from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffLine } from "../../../components/CutoffLine";
import { Column, Text } from "../../../design-system";

// A dialog is centred, so a verdict that changed height would move the buttons under the thumb.
const STEADY_HEIGHT = 76;

export function CutoffCheckLines({ lines, note }: CutoffCheck): ReactElement | null {
  if (lines.length === 0) return null;
  return (
    <Column testID="cutoff-check" gap="xs" style={{ minHeight: STEADY_HEIGHT }}>
      {lines.map((line, index) => (
        <CutoffLine key={index} {...line} />
      ))}
      {note && <Text variant="strong">{note}</Text>}
    </Column>
  );
}
