import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle } from "react-native-reanimated";
import {
  Button,
  Column,
  RADIUS,
  Row,
  SPACE,
  Text,
  themedStyles,
  useJustAppeared,
} from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { PAGE_COLUMN } from "../pageColumn";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { Key, KeyFace, useKeyStyles } from "./Key";
import { selectNextStep } from "./nextStep";
import { StepButton } from "./StepButton";
import { UndoKey } from "./UndoKey";
import { useFinish } from "./useFinish";
import { useHoldToFinish } from "./useHoldToFinish";

/** Pause and Resume take each other's place, so each sits out a cold hand's second tap. */
function PauseButton({ paused }: { paused: boolean }): ReactElement {
  const command = useCommand();
  return (
    <Button
      large
      variant={paused ? "primary" : "quiet"}
      icon={paused ? "play" : "pause"}
      label={paused ? "Resume" : "Pause"}
      disabled={useJustAppeared()}
      onPress={() => command({ type: paused ? "resume" : "pause" })}
    />
  );
}

/** Pause, the main action and Finish. They stay under the thumb whatever the sheet does. */
export function ControlBar(): ReactElement | null {
  const styles = useStyles();
  const command = useCommand();
  const keyStyles = useKeyStyles();
  const { finish, confirmFinish, question } = useFinish();
  const { gesture, held } = useHoldToFinish(finish);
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

  return (
    <View style={styles.bar}>
      <View style={styles.content}>
        <Row align="stretch">
          <UndoKey>
            {step && <Key icon="pause" label="Pause" onPress={() => command({ type: "pause" })} />}
          </UndoKey>
          {!atTheLine && (
            <Column grow>
              {step ? <StepButton step={step} /> : <PauseButton key={String(paused)} paused={paused} />}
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
              style={[keyStyles.key, atTheLine && styles.wideKey]}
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
      {question}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { backgroundColor: colors.card },
  content: { ...PAGE_COLUMN, paddingHorizontal: SPACE.lg, paddingVertical: SPACE.sm },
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
