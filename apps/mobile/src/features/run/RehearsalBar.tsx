import type { ReactElement } from "react";
import {
  Column,
  IconButton,
  RADIUS,
  Row,
  SPACE,
  TARGET,
  Text,
  themedStyles,
  Touchable,
} from "../../design-system";
import { useAppNavigation } from "../../components/routes";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectRehearsal } from "../../state/rehearsal/slice";
import { changeRehearsalSpeed, stopRehearsal } from "../../state/rehearsal/thunks";
import { SPEED_UPS } from "../../state/rehearsal/speeds";

/** Marks a rehearsal, and controls it. It shows nothing in a real run. */
export function RehearsalBar(): ReactElement | null {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const speedUp = useAppSelector((state) => selectRehearsal(state)?.speedUp);
  const shown = useAppSelector((state) => selectRehearsal(state)?.lastPlayedSpeedUp);
  if (shown === undefined) return null;

  const toggleHold = (): void => dispatch(changeRehearsalSpeed(speedUp ? 0 : shown));

  function exit(): void {
    if (navigation.getState().index > 0) navigation.pop();
    void dispatch(stopRehearsal());
  }

  return (
    <Row testID="rehearsal-bar" gap="xs" style={styles.bar}>
      <Column grow>
        <Text variant="heading" color="onAccent" maxFontSizeMultiplier={1.3}>
          Rehearsal
        </Text>
      </Column>
      <Touchable
        aria-label={`Speed ${shown}×, change`}
        onPress={() =>
          dispatch(changeRehearsalSpeed(SPEED_UPS.find((faster) => faster > shown) ?? SPEED_UPS[0]))
        }
        style={styles.speed}
      >
        <Text
          variant="figure"
          color="onAccent"
          maxFontSizeMultiplier={1.2}
          style={styles.speedText}
        >{`${shown}×`}</Text>
      </Touchable>
      <IconButton
        color="onAccent"
        icon={speedUp ? "pause" : "play"}
        label={speedUp ? "Hold the rehearsal" : "Play the rehearsal"}
        onPress={toggleHold}
      />
      <IconButton color="onAccent" icon="close" label="Exit the rehearsal" onPress={exit} />
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { paddingLeft: SPACE.lg, paddingRight: SPACE.xs, backgroundColor: colors.accent },
  speed: { minHeight: TARGET.normal, justifyContent: "center" },
  speedText: {
    paddingHorizontal: SPACE.md,
    borderRadius: RADIUS.pill,
    borderWidth: 1,
    borderColor: colors.onAccent,
  },
}));
