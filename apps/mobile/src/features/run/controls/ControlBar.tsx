import type { ColorRole } from "@ultra/presentation";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle } from "react-native-reanimated";
import {
  Button,
  Column,
  Icon,
  RADIUS,
  Row,
  SPACE,
  TARGET,
  Text,
  themedStyles,
  Touchable,
  type IconName,
} from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { PAGE_COLUMN } from "../pageColumn";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { selectNextStep } from "./nextStep";
import { StepButton } from "./StepButton";
import { useConfirmedFinish } from "./useConfirmedFinish";
import { useHoldToFinish } from "./useHoldToFinish";

function KeyFace({ icon, label, color }: { icon: IconName; label: string; color?: ColorRole }): ReactElement {
  return (
    <>
      <Icon name={icon} size={22} color={color} />
      <Text variant="label" color={color} maxFontSizeMultiplier={1.2}>
        {label}
      </Text>
    </>
  );
}

/** Pause, the main action and Finish. They stay under the thumb whatever the sheet does. */
export function ControlBar(): ReactElement | null {
  const styles = useStyles();
  const command = useCommand();
  const confirmFinish = useConfirmedFinish();
  const { gesture, held } = useHoldToFinish();
  const showing = useAnimatedStyle(() => ({ opacity: held.get() > 0 ? 1 : 0 }));
  const filling = useAnimatedStyle(() => ({ width: `${100 * held.get()}%` }));
  const view = useView(selectReadout, (readout) => ({
    paused: readout.status === "paused",
    atTheLine: !!readout.here?.isFinish,
  }));
  const nextStep = useView(selectNextStep, (next) => next);
  if (!view) return null;
  const { paused, atTheLine } = view;
  const step = paused ? null : nextStep;
  const pause = (): void => command({ type: "pause" });

  return (
    <View style={styles.bar}>
      <View style={styles.content}>
        <Row align="stretch">
          {step && (
            <Touchable onPress={pause} style={styles.key}>
              <KeyFace icon="pause" label="Pause" />
            </Touchable>
          )}
          {!atTheLine && (
            <Column grow>
              {step && <StepButton step={step} />}
              {paused && (
                <Button large icon="play" label="Resume" onPress={() => command({ type: "resume" })} />
              )}
              {!step && !paused && (
                <Button large variant="quiet" icon="pause" label="Pause" onPress={pause} />
              )}
            </Column>
          )}
          <GestureDetector gesture={gesture}>
            <View
              accessible
              collapsable={false}
              role="button"
              aria-label="Hold to finish"
              accessibilityActions={[{ name: "activate" }]}
              onAccessibilityAction={confirmFinish}
              onAccessibilityTap={confirmFinish}
              style={[styles.key, atTheLine && styles.wideKey]}
            >
              {atTheLine ? (
                <Text variant="heading" color="onAccent">
                  Hold to finish
                </Text>
              ) : (
                <KeyFace icon="stop" label="Finish" color="behind" />
              )}
            </View>
          </GestureDetector>
          {/* It spans the bar, since a gloved finger hides the key itself. */}
          <Animated.View aria-hidden style={[StyleSheet.absoluteFill, styles.holding, showing]}>
            <Text variant="heading" maxFontSizeMultiplier={1.2}>
              Keep holding to finish
            </Text>
            <Animated.View style={[styles.fill, filling]} />
          </Animated.View>
        </Row>
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { backgroundColor: colors.card },
  content: { ...PAGE_COLUMN, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
  key: {
    minWidth: TARGET.race,
    minHeight: TARGET.race,
    alignItems: "center",
    justifyContent: "center",
    paddingHorizontal: SPACE.xs,
    borderRadius: RADIUS.button,
    borderWidth: 1,
    borderColor: colors.line,
    backgroundColor: colors.quiet,
  },
  wideKey: { flex: 1, borderColor: colors.accent, backgroundColor: colors.accent },
  holding: {
    justifyContent: "center",
    gap: SPACE.xs,
    paddingHorizontal: SPACE.md,
    borderRadius: RADIUS.button,
    borderWidth: 1,
    borderColor: colors.accent,
    backgroundColor: colors.page,
    pointerEvents: "none",
  },
  fill: { height: SPACE.sm, borderRadius: RADIUS.pill, backgroundColor: colors.accent },
}));
