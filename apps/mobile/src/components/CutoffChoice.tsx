import type { ReactElement } from "react";
import { Segmented, Text } from "../design-system";

interface CutoffChoiceProps {
  moved: boolean;
  onChange: (moved: boolean) => void;
}

export function CutoffChoice({ moved, onChange }: CutoffChoiceProps): ReactElement {
  return (
    <>
      <Segmented
        label="Move the cutoffs to this run?"
        options={[
          { value: true, label: "Move them" },
          { value: false, label: "Leave them" },
        ]}
        value={moved}
        onChange={onChange}
      />
      <Text color="muted">
        {moved
          ? "Each cutoff comes as long after your start as it does in the race."
          : "Each cutoff keeps its race-day date and time."}
      </Text>
    </>
  );
}
