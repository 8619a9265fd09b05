import type { CutoffCheck } from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffLine } from "../../../components/CutoffLine";
import { Column, Text } from "../../../design-system";

export function CutoffCheckLines({ lines, note }: CutoffCheck): ReactElement | null {
  if (lines.length === 0) return null;
  return (
    <Column testID="cutoff-check" gap="xs">
      {lines.map((line, index) => (
        <CutoffLine key={index} {...line} />
      ))}
      {note && <Text variant="strong">{note}</Text>}
    </Column>
  );
}
