import { clamp } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Button, Column, Row, SPACE, Text } from "../../../design-system";

interface MinutesStepperProps {
  minutes: number;
  text: string;
  range: readonly [least: number, most: number];
  /** The small step and the large. */
  steps: readonly [number, number];
  onChange: (minutes: number) => void;
}

/** Big buttons, since a keyboard is no use in gloves. */
export function MinutesStepper({ minutes, text, range, steps, onChange }: MinutesStepperProps): ReactElement {
  const [small, large] = steps;
  return (
    <Column gap="sm">
      <Text
        testID="minutes"
        aria-live="polite"
        variant="figureXl"
        maxFontSizeMultiplier={1.3}
        style={styles.value}
      >
        {text}
      </Text>
      <Row wrap gap="xs">
        {[-large, -small, small, large].map((step) => (
          <Button
            key={step}
            large
            variant="quiet"
            label={`${step < 0 ? "−" : "+"}${Math.abs(step)}`}
            aria-label={`${Math.abs(step)} min ${step < 0 ? "shorter" : "longer"}`}
            disabled={clamp(minutes + step, ...range) === minutes}
            onPress={() => onChange(clamp(minutes + step, ...range))}
            style={styles.step}
          />
        ))}
      </Row>
    </Column>
  );
}

const styles = StyleSheet.create({
  value: { textAlign: "center" },
  step: { flexGrow: 1, paddingHorizontal: SPACE.xs },
});
