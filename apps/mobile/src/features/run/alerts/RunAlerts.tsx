import { useIsFocused } from "@react-navigation/native";
import type { RunReminder } from "@ultra/race-engine";
import { useState, type ReactElement } from "react";
import { ScrollView, StyleSheet } from "react-native";
import { useAppNavigation } from "../../../components/routes";
import { SPACE } from "../../../design-system";
import { useAppDispatch, useServices } from "../../../state/hooks";
import { selectCheckpointDetail, selectReadout } from "../../../state/run/selectors";
import { settingsChanged } from "../../../state/settings/slice";
import type { RootState } from "../../../state/types";
import { PAGE_COLUMN } from "../pageColumn";
import { RuleDialog } from "../replan/RuleDialogs";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";
import { Banner, BannerButton } from "./Banner";
import { describeConditions } from "./conditions";
import { ReminderBanner } from "./ReminderBanner";

/** A checkpoint's screen lists its own tasks, so they need no banner there. */
function selectReminders(state: RootState, checkpointId?: string): RunReminder[] | undefined {
  const listed = checkpointId ? selectCheckpointDetail(state, checkpointId)?.tasks : undefined;
  return selectReadout(state)?.dueReminders.filter(
    ({ taskId }) => !listed?.some(({ task }) => task.id === taskId),
  );
}

export function useHasBanner(checkpointId: string): boolean {
  const hasBanner = useView(
    (state) => state,
    (state, viewpoint) =>
      !!selectReminders(state, checkpointId)?.length || describeConditions(state, viewpoint).length > 0,
  );
  return hasBanner ?? false;
}

/**
 * One banner, at the top of whichever race screen is showing. Trouble that lasts can be passed over with Next, and
 * comes back once nothing else waits.
 */
function TopBanner({
  checkpointId,
  onChangeRule,
}: {
  checkpointId?: string;
  onChangeRule: (ruleId: string) => void;
}): ReactElement | null {
  const command = useCommand();
  const dispatch = useAppDispatch();
  const { platform } = useServices();
  const navigation = useAppNavigation();
  const focused = useIsFocused();
  const conditions = useView((state) => state, describeConditions) ?? [];
  const select: Select<RunReminder[]> = (state) => selectReminders(state, checkpointId);
  const reminderCount = useView(select, ({ length }) => length) ?? 0;
  const [passedTitles, setPassedTitles] = useState<string[]>([]);
  const passed = passedTitles.flatMap((title) => conditions.filter((condition) => condition.title === title));
  // Trouble that has ended is news again the next time.
  if (passed.length < passedTitles.length) setPassedTitles(passed.map(({ title }) => title));
  const waitingCount = conditions.length + reminderCount - 1;
  if (!focused || waitingCount < 0) return null;

  const fresh = conditions.find((condition) => !passed.includes(condition));
  const shown = fresh?.isUrgent ? fresh : reminderCount > 0 ? null : (fresh ?? passed[0]!);
  const remedies = {
    resume: { label: "Resume", "aria-label": "Resume the run", onPress: () => command({ type: "resume" }) },
    dismiss: { label: "Got it", onPress: () => command({ type: "dismissLeftUnticked" }) },
    wake: { label: "I'm awake", onPress: () => command({ type: "wake" }) },
    turnOff: {
      label: "Turn off",
      "aria-label": "Turn the alarm off",
      onPress: () => command({ type: "wake" }),
    },
    dismissBattery: { label: "Got it", onPress: () => command({ type: "dismissBatteryWarning" }) },
    saveBattery: {
      label: "Battery saver",
      onPress() {
        dispatch(settingsChanged({ gpsMode: "batterySaver" }));
        command({ type: "dismissBatteryWarning" });
      },
    },
    openSettings: { label: "Settings", onPress: () => platform.location.openSettings() },
  };
  const alarmCheck = { hint: "Test the alarm", onPress: () => navigation.navigate("Nap") };
  const passOver = (title: string): void =>
    setPassedTitles([...passedTitles.filter((other) => other !== title), title]);
  return (
    <ScrollView tabIndex={0} bounces={false} style={styles.alerts} contentContainerStyle={styles.content}>
      {shown ? (
        <Banner
          key={shown.title}
          testID="run-alert"
          opens={shown.remedy === "turnOff" ? alarmCheck : undefined}
          {...shown}
        >
          {waitingCount > 0 && shown.remedy !== "dismiss" && shown.remedy !== "saveBattery" && (
            <BannerButton
              outlined
              label={`Next\n${waitingCount} more`}
              aria-label={`Show the next of ${waitingCount} more`}
              onPress={() => passOver(shown.title)}
            />
          )}
          {shown.remedy === "saveBattery" && <BannerButton outlined {...remedies.dismissBattery} />}
          {shown.remedy && <BannerButton {...remedies[shown.remedy]} />}
        </Banner>
      ) : (
        <ReminderBanner select={select} onChangeRule={onChangeRule} />
      )}
    </ScrollView>
  );
}

/** A rule's dialog stays open whatever becomes of the banner that it was opened from. */
export function RunAlerts({ checkpointId }: { checkpointId?: string }): ReactElement {
  const [ruleId, setRuleId] = useState<string | null>(null);
  return (
    <>
      <TopBanner checkpointId={checkpointId} onChangeRule={setRuleId} />
      {ruleId !== null && <RuleDialog ruleId={ruleId} onClose={() => setRuleId(null)} />}
    </>
  );
}

const styles = StyleSheet.create({
  alerts: { flexGrow: 0, flexShrink: 0, maxHeight: "40%" },
  content: { ...PAGE_COLUMN, paddingHorizontal: SPACE.md, paddingTop: SPACE.sm },
});
