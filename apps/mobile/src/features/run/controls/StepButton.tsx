import { useState, type ReactElement } from "react";
import { useWindowDimensions } from "react-native";
import { Button, useFontScale, useJustAppeared } from "../../../design-system";
import { useCommand } from "../useCommand";
import type { Step } from "./nextStep";
import { WhereDialog } from "./WhereDialog";

/** On a narrower screen, or with larger text, only the first word fits between the keys. */
const WHOLE_LABEL_WIDTH = 360;

function OneStep({ step }: { step: Step }): ReactElement {
  const command = useCommand();
  const roomy = useWindowDimensions().width / useFontScale() >= WHOLE_LABEL_WIDTH;
  const [asking, setAsking] = useState(false);
  return (
    <>
      <Button
        large
        label={roomy ? step.label : step.label.split(" ")[0]!}
        aria-label={step.label}
        variant={step.expected ? "primary" : "quiet"}
        disabled={useJustAppeared()}
        onPress={() => (step.expected ? command(step.command) : setAsking(true))}
      />
      {asking && <WhereDialog onClose={() => setAsking(false)} />}
    </>
  );
}

/** Each step gets a button of its own, so that a double tap cannot arrive and then leave. */
export function StepButton({ step }: { step: Step }): ReactElement {
  return <OneStep key={`${step.label} ${step.checkpointId}`} step={step} />;
}
