import { clamp } from "@ultra/race-engine";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { useState, type ReactElement, type ReactNode } from "react";
import { StyleSheet } from "react-native";
import { Button, Dialog, Row, SaveOrCancel, SPACE, Text } from "../design-system";
import { useServices } from "../state/hooks";

// A weekday and "pm" together do not fit a narrow phone at full size.
const LONGEST_LARGE_TIME = "Sun 02:15".length;
const STEPS = [
  { label: "1 min", stepMs: MINUTE_MS },
  { label: "10 min", stepMs: 10 * MINUTE_MS },
  { label: "1 h", stepMs: HOUR_MS },
];
const SECOND_STEPS = [
  { label: "1 s", stepMs: 1_000 },
  { label: "10 s", stepMs: 10_000 },
];
const DIRECTIONS = [
  { sign: 1, symbol: "+", word: "later" },
  { sign: -1, symbol: "−", word: "earlier" },
];

interface TimeDialogProps {
  title: string;
  message: string;
  /** Null where there is no time yet, which starts the dialog at the present. */
  initialMs: number | null;
  format: (atMs: number) => string;
  /** Set for a stopwatch time, which is stepped to the second. */
  countsFromMs?: number;
  /** A time that one tap goes back to. */
  preset?: { name: string; atMs: number };
  earliestMs?: number;
  latestMs?: number;
  /** `initialMs` is not yet in force, so Save takes it even unchanged. */
  isProposal?: boolean;
  /** Shown under the steps, so that they stay put while it changes. */
  showEffect?: (atMs: number) => ReactNode;
  onSave: (atMs: number) => void;
  onClose: () => void;
}

/** Steps a time with big buttons: no keyboard in gloves, and no doubt about which day is meant. */
export function TimeDialog(props: TimeDialogProps): ReactElement {
  const { title, message, initialMs, earliestMs = -Infinity, latestMs = Infinity, onSave, onClose } = props;
  const { format, countsFromMs, preset, isProposal, showEffect } = props;
  const [originMs, grainMs, steps] =
    countsFromMs === undefined ? [0, MINUTE_MS, STEPS] : [countsFromMs, 1_000, [...SECOND_STEPS, ...STEPS]];
  const { clock } = useServices();
  const [atMs, setAtMs] = useState(() => initialMs ?? clock.nowMs());

  function step(byMs: number): void {
    const wholeMs = originMs + Math.floor((atMs + byMs - originMs) / grainMs) * grainMs;
    setAtMs(clamp(wholeMs, earliestMs, latestMs));
  }

  function save(): void {
    if (isProposal || atMs !== initialMs) onSave(atMs);
    onClose();
  }

  return (
    <Dialog title={title} onClose={onClose} footer={<SaveOrCancel onSave={save} onCancel={onClose} />}>
      <Text color="muted">{message}</Text>
      <Text
        aria-live="polite"
        variant={format(atMs).length > LONGEST_LARGE_TIME ? "figureLg" : "figureXl"}
        maxFontSizeMultiplier={1.3}
        style={styles.time}
      >
        {format(atMs)}
      </Text>
      {DIRECTIONS.map(({ sign, symbol, word }) => (
        <Row key={word} wrap>
          {steps.map(({ label, stepMs }) => (
            <Button
              key={label}
              large
              variant="quiet"
              label={`${symbol}${label}`}
              aria-label={`${label} ${word}`}
              disabled={sign > 0 ? atMs >= latestMs : atMs <= earliestMs}
              onPress={() => step(sign * stepMs)}
              style={styles.step}
            />
          ))}
        </Row>
      ))}
      {preset && (
        <Button
          large
          variant="quiet"
          label={`${preset.name}, ${format(preset.atMs)}`}
          disabled={atMs === preset.atMs}
          onPress={() => setAtMs(preset.atMs)}
        />
      )}
      {showEffect?.(atMs)}
    </Dialog>
  );
}

const styles = StyleSheet.create({
  time: { textAlign: "center" },
  step: { flexGrow: 1, paddingHorizontal: SPACE.xs },
});
