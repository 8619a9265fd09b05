import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";
import { useRoomBeside } from "../../components/Figure";
import { Column, Row, Text, useFontScale, type TextVariant } from "../../design-system";

export const LONG_TITLE = 30;
const LEAST_WORDS_WIDTH = 124;

interface PlaceAndTimeProps {
  label: string;
  title: string;
  variant: TextVariant;
  titleTestID?: string;
  /** Lines under the title. */
  children: ReactNode;
  figure: ReactNode;
}

/** A named place with its figure beside it. A long name gets the whole width, with the rest below. */
export function PlaceAndTime({
  label,
  title,
  variant,
  titleTestID,
  children,
  figure,
}: PlaceAndTimeProps): ReactElement {
  const flexBasis = LEAST_WORDS_WIDTH * useFontScale();
  const isRoomy = useRoomBeside();
  const isLong = title.length > LONG_TITLE;
  const name = (
    <>
      <Text variant="label" color="accent">
        {label}
      </Text>
      <Text
        testID={titleTestID}
        variant={isLong ? "heading" : variant}
        numberOfLines={2}
        maxFontSizeMultiplier={1.5}
      >
        {title}
      </Text>
    </>
  );
  return (
    <Column>
      {isLong && name}
      <Row wrap align="flex-start">
        <Column style={[styles.words, { flexBasis }]}>
          {!isLong && name}
          {children}
        </Column>
        <Column style={[styles.figure, isRoomy && styles.atEdge]}>{figure}</Column>
      </Row>
    </Column>
  );
}

const styles = StyleSheet.create({
  words: { flexGrow: 1, flexShrink: 1 },
  figure: { maxWidth: "100%" },
  // It keeps to its edge when it wraps to a line of its own.
  atEdge: { marginLeft: "auto" },
});
