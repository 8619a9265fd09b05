import { describeTaskDue } from "@ultra/presentation";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Column, Text, useFontScale } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { useRoomBeside } from "../../../components/Figure";
import { useView } from "../useView";

const LEAST_WIDTH = 96;

export function NextTaskFigure(): ReactElement | null {
  const fontScale = useFontScale();
  const align = useRoomBeside() && styles.trailing;
  const task = useView(
    (state) => selectReadout(state)?.nextTask,
    (next, viewpoint) => ({ label: next.label, when: describeTaskDue(next, viewpoint) }),
  );
  if (!task) return null;
  return (
    <Column accessible testID="run-next-task" style={[styles.task, { flexBasis: LEAST_WIDTH * fontScale }]}>
      <Text variant="label" color="muted" style={align}>
        Next task
      </Text>
      <Text variant="heading" numberOfLines={2} style={align}>
        {task.label}
      </Text>
      <Text variant="figure" color="accent" style={align}>
        {task.when}
      </Text>
    </Column>
  );
}

const styles = StyleSheet.create({ task: { flexGrow: 1, flexShrink: 1 }, trailing: { textAlign: "right" } });
