import type { CutoffView } from "@ultra/presentation";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Icon, RADIUS, Row, SPACE, Text, useTheme } from "../design-system";

const LOOKS = {
  safe: { icon: null, ink: "muted", fill: null },
  tight: { icon: "warning", ink: "page", fill: "warning" },
  likelyMissed: { icon: "alert-circle", ink: "onBehind", fill: "behind" },
  closed: { icon: "close-circle", ink: "onBehind", fill: "behind" },
} as const;

/** Quiet while there is time, and a solid amber or red bar when there may not be. */
export const CutoffLine = memo(function CutoffLine(props: CutoffView & { testID?: string }): ReactElement {
  const { colors } = useTheme();
  const { icon, ink, fill } = LOOKS[props.verdict ?? "safe"];
  return (
    <Row accessible testID={props.testID} style={fill && [styles.bar, { backgroundColor: colors[fill] }]}>
      {icon && <Icon name={icon} size={18} color={ink} />}
      <Row grow wrap spread style={{ rowGap: 0 }}>
        <Text variant="figureSm" color={ink} style={styles.phrase}>
          {props.deadline}
        </Text>
        <Text variant="figureSm" color={fill ? ink : "text"} style={styles.phrase}>
          {props.margin}
        </Text>
      </Row>
    </Row>
  );
});

const styles = StyleSheet.create({
  bar: { padding: SPACE.sm, borderRadius: RADIUS.button },
  phrase: { flexShrink: 1 },
});
