import { formatKmOrMiles, formatElevation, formatTimer } from "@ultra/presentation";
import type { Split, Units } from "@ultra/schema";
import type { ReactElement } from "react";
import { View } from "react-native";
import { Column, RADIUS, Row, SPACE, Text, themedStyles } from "../design-system";

interface SplitRowProps {
  split: Split;
  units: Units;
  /** Adds a bar for the split's speed, which is full for one of this duration. */
  fastestS?: number;
}

export function SplitRow({
  split: { index, distanceM, durationS, elevGainM },
  units,
  fastestS,
}: SplitRowProps): ReactElement {
  const styles = useStyles();
  return (
    <Row accessible testID="split" wrap style={styles.row}>
      <Text color="muted" style={styles.distance}>
        {formatKmOrMiles(index * distanceM, units, 0)}
      </Text>
      <Text variant="figureSm" style={styles.time}>
        {formatTimer(durationS)}
      </Text>
      <Column grow>
        {fastestS ? <View style={[styles.bar, { width: `${(100 * fastestS) / durationS}%` }]} /> : null}
      </Column>
      <Text variant="caption" color="muted" style={styles.climb}>
        {formatElevation(elevGainM, units)} up
      </Text>
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { paddingVertical: SPACE.sm },
  distance: { minWidth: 58 },
  time: { minWidth: 50 },
  climb: { minWidth: 66, textAlign: "right" },
  bar: { height: SPACE.sm, borderRadius: RADIUS.pill, backgroundColor: colors.accent },
}));
