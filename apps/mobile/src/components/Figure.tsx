import type { FigureView } from "@ultra/presentation";
import { memo, type ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Column, Row, Text, useFontScale } from "../design-system";

// A figure cannot wrap, so the large ones stop growing with the phone's text size before they outgrow it.
const SIZES = {
  figureXl: { affix: "figure", maxScale: 1.3 },
  figureLg: { affix: "figureSm", maxScale: 1.5 },
  figure: { affix: "figureSm", maxScale: 1.7 },
} as const;

/** False once text is so large that figures stack, and read better from one edge. */
export function useRoomBeside(): boolean {
  return useFontScale() < 1.3;
}

interface FigureLayout {
  size?: keyof typeof SIZES;
  /** Set against the right edge. */
  trailing?: boolean;
}

export const Figure = memo(function Figure(props: FigureView & FigureLayout): ReactElement {
  const {
    label,
    value,
    prefix,
    unit,
    color,
    note,
    noteColor = "muted",
    testID,
    size = "figure",
    trailing,
  } = props;
  const { affix, maxScale } = SIZES[size];
  const align = useRoomBeside() && trailing && styles.trailing;
  return (
    <Column accessible style={styles.figure}>
      <Text variant="label" color="muted" style={align}>
        {label}
      </Text>
      <Text testID={testID} variant={size} color={color} maxFontSizeMultiplier={maxScale} style={align}>
        {prefix ? <Text variant={affix} color={color} style={styles.affix}>{`${prefix} `}</Text> : null}
        {value}
        {unit ? (
          <Text variant={affix} color={color ?? "muted"} style={styles.affix}>{` ${unit}`}</Text>
        ) : null}
      </Text>
      {note ? (
        <Text variant="figureSm" color={noteColor} style={align}>
          {note}
        </Text>
      ) : null}
    </Column>
  );
});

/** Figures spread over a line. They wrap when they outgrow it. */
export function FigureRow({
  figures,
  size,
}: { figures: FigureView[] } & Pick<FigureLayout, "size">): ReactElement {
  return (
    <Row wrap spread align="flex-start">
      {figures.map((figure, index) => (
        <Figure
          key={figure.label}
          {...figure}
          size={size}
          trailing={index > 0 && index === figures.length - 1}
        />
      ))}
    </Row>
  );
}

const styles = StyleSheet.create({
  figure: { maxWidth: "100%" },
  trailing: { textAlign: "right" },
  // On a phone, a nested line height would replace the figure's own and crop it.
  affix: { lineHeight: undefined },
});
