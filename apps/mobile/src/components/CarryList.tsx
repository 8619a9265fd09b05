import type { CarryView } from "@ultra/presentation";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Column, Icon, Row, Text } from "../design-system";
import { FUEL_ICONS } from "./fuelIcons";

export function CarryList({ title, note, items }: CarryView): ReactElement {
  return (
    <Column accessible testID="carry" gap="xs">
      <Text variant="label" color="muted">
        {title}
      </Text>
      <Row wrap gap="md">
        {items.map(({ ruleId, kind, text }) => (
          <Row key={ruleId} gap="xs" style={styles.shrink}>
            <Icon name={FUEL_ICONS[kind]} size={18} color="accent" />
            <Text variant="heading" style={styles.shrink}>
              {text}
            </Text>
          </Row>
        ))}
      </Row>
      <Text color="muted">{note}</Text>
    </Column>
  );
}

const styles = StyleSheet.create({ shrink: { flexShrink: 1 } });
