import { useState, type ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Button, Dialog, Row, SaveOrCancel, Text } from "../../../design-system";
import { useCommand } from "../useCommand";

interface LapCountDialogProps {
  completed: number;
  /** Null where the race has no fixed end. */
  total: number | null;
  onClose: () => void;
}

export function LapCountDialog({ completed, total, onClose }: LapCountDialogProps): ReactElement {
  const command = useCommand();
  // A change and not a count, so that a lap which ends while the dialog is open is kept.
  const [change, setChange] = useState(0);
  const count = completed + change;

  function save(): void {
    if (change !== 0) command({ type: "setLapCount", completed: count });
    onClose();
  }

  return (
    <Dialog title="Laps done" onClose={onClose} footer={<SaveOrCancel onSave={save} onCancel={onClose} />}>
      <Text color="muted">Add a lap that was missed in a pause or with no GPS, or take one off.</Text>
      <Text
        testID="lap-count"
        aria-live="polite"
        variant="figureXl"
        maxFontSizeMultiplier={1.3}
        style={styles.count}
      >
        {total === null ? count : `${count} of ${total}`}
      </Text>
      <Row wrap>
        <Button
          large
          variant="quiet"
          label="One fewer"
          disabled={count <= 0}
          onPress={() => setChange(change - 1)}
          style={styles.step}
        />
        <Button
          large
          variant="quiet"
          label="One more"
          disabled={count >= (total ?? Infinity)}
          onPress={() => setChange(change + 1)}
          style={styles.step}
        />
      </Row>
    </Dialog>
  );
}

const styles = StyleSheet.create({ count: { textAlign: "center" }, step: { flexGrow: 1 } });
