import { useIsFocused } from "@react-navigation/native";
import type { RunReminder } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { SPACE } from "../../../design-system";
import { useAppDispatch, useServices } from "../../../state/hooks";
import { selectCheckpointDetail, selectReadout } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";
import { PAGE_COLUMN } from "../pageColumn";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";
import { Banner, BannerButton } from "./Banner";
import { describeConditions } from "./conditions";
import { leftBehindDismissed } from "../../../state/run/leftBehindSlice";
import { ReminderBanner } from "./ReminderBanner";

/** A checkpoint's screen lists its own tasks, so they need no banner there. */
function selectReminders(state: RootState, checkpointId?: string): RunReminder[] | undefined {
  const listed = checkpointId ? selectCheckpointDetail(state, checkpointId)?.tasks : undefined;
  return selectReadout(state)?.dueReminders.filter(
    ({ taskId }) => !listed?.some(({ task }) => task.id === taskId),
  );
}

/** Reminders and trouble, at the top of whichever race screen is showing. */
export function RunAlerts({ checkpointId }: { checkpointId?: string }): ReactElement | null {
  const dispatch = useAppDispatch();
  const command = useCommand();
  const { platform } = useServices();
  const focused = useIsFocused();
  const conditions = useView((state) => state, describeConditions) ?? [];
  const select: Select<RunReminder[]> = (state) => selectReminders(state, checkpointId);
  const reminding = useView(select, (reminders) => reminders.length > 0);
  if (!focused || (conditions.length === 0 && !reminding)) return null;

  const remedies = {
    resume: { label: "Resume", "aria-label": "Resume the run", onPress: () => command({ type: "resume" }) },
    dismiss: { label: "Got it", onPress: () => dispatch(leftBehindDismissed()) },
    openSettings: { label: "Settings", onPress: () => platform.location.openSettings() },
  };
  return (
    <ScrollView tabIndex={0} bounces={false} style={styles.alerts} contentContainerStyle={styles.content}>
      {conditions.map(({ remedy, ...condition }) => (
        <Banner key={condition.title} testID="run-alert" {...condition}>
          {remedy && <BannerButton {...remedies[remedy]} />}
        </Banner>
      ))}
      <ReminderBanner select={select} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  alerts: { flexGrow: 0, flexShrink: 0, maxHeight: "40%" },
  content: { ...PAGE_COLUMN, gap: SPACE.sm, paddingHorizontal: SPACE.md, paddingTop: SPACE.sm },
});
