import type { CheckpointMoment } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { View } from "react-native";
import { Icon, RADIUS, SPACE, themedStyles } from "../../../design-system";
import { useAppSelector } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import { wholePercent } from "../wholePercent";

/** The line beside a checkpoint's card. Its ring waits at the top and travels down as the leg is run. */
export function Rail({ moment, isFinish }: { moment: CheckpointMoment; isFinish: boolean }): ReactElement {
  const styles = useStyles();
  const reached = moment === "here" || moment === "passed";
  const legRun = useAppSelector((state) =>
    moment === "next" ? wholePercent(selectReadout(state)?.legProgress ?? 0) : 0,
  );
  const progress = reached ? 1 : legRun;
  const icon = isFinish ? "flag" : moment === "passed" ? "checkmark-sharp" : null;
  return (
    <View style={styles.rail}>
      <View style={[styles.line, (reached || moment === "next") && styles.run, { flexGrow: progress }]} />
      <View style={[styles.ring, moment === "next" && styles.moving, reached && styles.run]}>
        {icon && <Icon name={icon} size={13} color={reached ? "onAccent" : "accent"} />}
      </View>
      <View style={[styles.line, moment === "passed" && styles.run, { flexGrow: 1 - progress }]} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  // It reaches across the gap between rows, to make one unbroken line.
  rail: { width: 24, alignItems: "center", marginVertical: -SPACE.md / 2 },
  line: { width: 2, flexBasis: SPACE.lg, backgroundColor: colors.line },
  run: { backgroundColor: colors.accent },
  ring: {
    width: 24,
    height: 24,
    alignItems: "center",
    justifyContent: "center",
    borderRadius: RADIUS.pill,
    borderWidth: 2,
    borderColor: colors.accent,
  },
  moving: { borderWidth: 6 },
}));
