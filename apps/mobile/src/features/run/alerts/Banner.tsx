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

/** A solid bar that cannot be taken for a figure. Its buttons sit beside the words, or below where those need the room. */
export function Banner({
  fill,
  icon,
  title,
  message,
  testID,
  children,
}: BannerView & { testID: string; children?: ReactNode }): ReactElement {
  const { colors } = useTheme();
  const flexBasis = LEAST_WORDS_WIDTH * Math.min(MAX_SCALE, useFontScale());
  useEffect(() => AccessibilityInfo.announceForAccessibility(title), [title]);
  return (
    <Row wrap role="alert" testID={testID} style={[styles.banner, { backgroundColor: colors[fill] }]}>
      <Column accessible style={[styles.words, { flexBasis }]}>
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
        <Text variant="strong" color="page" maxFontSizeMultiplier={MAX_SCALE} style={styles.message}>
          {message}
        </Text>
      </Column>
      {Children.toArray(children).length > 0 ? (
        <Row align="stretch" style={styles.buttons}>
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
}

export function BannerButton({ label, outlined, ...props }: BannerButtonProps): ReactElement {
  const { colors } = useTheme();
  const look = { borderColor: colors.page, backgroundColor: outlined ? undefined : colors.page };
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
  message: { fontSize: 15, lineHeight: 20 },
  buttons: { flexGrow: 1 },
  button: {
    flexGrow: 1,
    minWidth: 80,
    minHeight: TARGET.race,
    justifyContent: "center",
    paddingHorizontal: SPACE.sm,
    borderRadius: RADIUS.card,
    borderWidth: 2,
  },
  label: { textAlign: "center" },
});
