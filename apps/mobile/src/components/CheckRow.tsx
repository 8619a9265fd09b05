import type { ReactElement } from "react";
import { View } from "react-native";
import { Icon, RADIUS, SPACE, TARGET, Text, themedStyles, Touchable } from "../design-system";

interface CheckRowProps {
  label: string;
  qty?: number;
  checked: boolean;
  /** A tick asks for the thing, and so does not strike it out. */
  isRequest?: boolean;
  onChange: (checked: boolean) => void;
}

export function CheckRow({ label, qty, checked, isRequest, onChange }: CheckRowProps): ReactElement {
  const styles = useStyles();
  const isDone = checked && !isRequest;
  const ink = isDone ? "muted" : "text";
  return (
    <Touchable
      role="checkbox"
      aria-checked={checked}
      aria-label={qty ? `${label}, ${qty}` : label}
      onPress={() => onChange(!checked)}
      style={styles.row}
    >
      <View style={[styles.box, checked && styles.ticked]}>
        {checked && <Icon name="checkmark-sharp" size={24} color="onAccent" />}
      </View>
      <Text variant={isDone ? "body" : "heading"} color={ink} style={[styles.label, isDone && styles.struck]}>
        {label}
      </Text>
      {qty ? (
        <Text variant="figure" maxFontSizeMultiplier={1.3} color={qty > 1 ? ink : "muted"}>{`×${qty}`}</Text>
      ) : null}
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  // The row reaches the card's edges, so that a tap beside the box counts.
  row: {
    minHeight: TARGET.race,
    flexDirection: "row",
    alignItems: "center",
    gap: SPACE.md,
    marginHorizontal: -SPACE.lg,
    paddingHorizontal: SPACE.lg,
    paddingVertical: SPACE.sm,
  },
  box: {
    width: 30,
    height: 30,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.button,
    borderWidth: 2,
    borderColor: colors.outline,
    backgroundColor: colors.page,
  },
  ticked: { borderColor: colors.accent, backgroundColor: colors.accent },
  label: { flex: 1 },
  struck: { textDecorationLine: "line-through" },
}));
