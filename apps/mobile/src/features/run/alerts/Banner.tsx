import { Children, useEffect, type ReactElement, type ReactNode } from "react";
import { AccessibilityInfo, StyleSheet } from "react-native";
import {
  Column,
  Icon,
  RADIUS,
  Row,
  SPACE,
  TARGET,
  Text,
  Touchable,
  useFontScale,
  useTheme,
  type IconName,
  type TouchableProps,
  useJustAppeared,
} from "../../../design-system";

const SHORT_TITLE = 12;
const LEAST_WORDS_WIDTH = 130;
// Banners share the screen with the figures, so they grow less than other text does.
const MAX_SCALE = 1.4;

export interface BannerView {
  fill: "accent" | "warning" | "behind";
  icon: IconName;
  title: string;
  message: string;
}

interface BannerProps extends BannerView {
  testID: string;
  /** What a tap on the words does. */
  opens?: { hint: string; onPress: () => void };
  children?: ReactNode;
}

/** A solid bar that cannot be taken for a figure. Its buttons sit beside the words, or below where those need the room. */
export function Banner({ fill, icon, title, message, testID, opens, children }: BannerProps): ReactElement {
  const { colors } = useTheme();
  const flexBasis = LEAST_WORDS_WIDTH * Math.min(MAX_SCALE, useFontScale());
  useEffect(() => AccessibilityInfo.announceForAccessibility(title), [title]);
  const wordsStyle = [styles.words, { flexBasis }];
  const words = (
    <>
      <Row gap="xs">
        <Icon name={icon} color="page" />
        <Text
          variant={title.length > SHORT_TITLE ? "heading" : "title"}
          color="page"
          maxFontSizeMultiplier={MAX_SCALE}
          style={styles.title}
        >
          {title}
        </Text>
      </Row>
      <Row gap="xs">
        <Text
          variant="strong"
          color="page"
          maxFontSizeMultiplier={MAX_SCALE}
          style={[styles.message, styles.shrink]}
        >
          {message}
        </Text>
        {opens && <Icon name="options-outline" size={18} color="page" />}
      </Row>
    </>
  );
  return (
    <Row wrap role="alert" testID={testID} style={[styles.banner, { backgroundColor: colors[fill] }]}>
      {opens ? (
        <Touchable accessibilityHint={opens.hint} onPress={opens.onPress} style={wordsStyle}>
          {words}
        </Touchable>
      ) : (
        <Column accessible style={wordsStyle}>
          {words}
        </Column>
      )}
      {Children.toArray(children).length > 0 ? (
        <Row wrap gap="xs" align="stretch" style={styles.buttons}>
          {children}
        </Row>
      ) : null}
    </Row>
  );
}

interface BannerButtonProps extends Omit<TouchableProps, "children"> {
  label: string;
  /** The less likely answer. */
  outlined?: boolean;
  narrow?: boolean;
}

export function BannerButton({ label, outlined, narrow, ...props }: BannerButtonProps): ReactElement {
  const { colors } = useTheme();
  const look = {
    minWidth: narrow ? TARGET.race : 72,
    borderColor: colors.page,
    backgroundColor: outlined ? undefined : colors.page,
  };
  return (
    <Touchable {...props} disabled={useJustAppeared()} style={[styles.button, look]}>
      <Text
        variant={outlined ? "strong" : "heading"}
        color={outlined ? "page" : "text"}
        maxFontSizeMultiplier={MAX_SCALE}
        style={[styles.label, outlined && styles.message]}
      >
        {label}
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  banner: { padding: SPACE.sm, borderRadius: RADIUS.notice },
  words: { flexGrow: 100, flexShrink: 1, paddingLeft: SPACE.xs },
  title: { flex: 1 },
  shrink: { flexShrink: 1 },
  message: { fontSize: 15, lineHeight: 20 },
  buttons: { flexGrow: 1, flexShrink: 1 },
  button: {
    flexGrow: 1,
    minHeight: TARGET.race,
    justifyContent: "center",
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.card,
    borderWidth: 2,
  },
  label: { textAlign: "center" },
});
