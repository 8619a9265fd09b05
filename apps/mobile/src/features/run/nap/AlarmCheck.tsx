import { batteryFlatAtMs } from "@ultra/race-engine";
import { useEffect, useState, type ReactElement } from "react";
import { Button, Column, Panel, showNotice, Text, useAttempt } from "../../../design-system";
import { messageOf } from "../../../lib/messageOf";
import { selectForeground, selectNowMs } from "../../../state/app/slice";
import { useAppSelector, useServices } from "../../../state/hooks";
import { selectActiveRun } from "../../../state/run/selectors";
import { describeAlarmRisks, type AlarmFacts } from "./alarmRisks";

const LOCKED_TEST_DELAY_S = 10;
const TEST_RING = { id: "test", title: "Test alarm", body: "A nap ends like this.", alarmForMs: 0 };

type SystemFacts = Pick<AlarmFacts, "notifications" | "doNotDisturb" | "exactAlarmsNeedPermission">;

/** Read again on each return to the app, which may be from the phone's settings. */
function useSystemFacts(): SystemFacts {
  const { notifications, reportError } = useServices().platform;
  const foreground = useAppSelector(selectForeground);
  const [facts, setFacts] = useState<SystemFacts>({
    notifications: null,
    doNotDisturb: false,
    exactAlarmsNeedPermission: false,
  });
  useEffect(() => {
    if (!foreground) return;
    Promise.all([notifications.access(), notifications.android?.restrictions()]).then(
      ([access, android]) => setFacts((before) => ({ ...before, ...android, notifications: access })),
      reportError,
    );
  }, [foreground, notifications, reportError]);
  return facts;
}

function TestButton(): ReactElement {
  const { alarm, reportError } = useServices().platform;
  const [isTesting, setTesting] = useState(false);
  useEffect(() => {
    if (!isTesting) return;
    alarm
      .ring()
      .catch((error) =>
        showNotice({ tone: "danger", title: "The alarm did not play", message: messageOf(error) }),
      );
    return () => void alarm.stop().catch(reportError);
  }, [isTesting, alarm, reportError]);
  return (
    <Button
      large
      variant={isTesting ? "danger" : "quiet"}
      icon={isTesting ? "stop" : "volume-high-outline"}
      label={isTesting ? "Stop the test" : "Test the alarm"}
      onPress={() => setTesting(!isTesting)}
    />
  );
}

/** The ring that the system plays when the app is gone. It has its own volume, and its own ways to be muted. */
function LockedTestButton(): ReactElement {
  const { notifications, clock } = useServices().platform;
  const attempt = useAttempt("Couldn't book the test", async () => {
    await notifications.post(
      TEST_RING,
      { sound: true, vibration: true },
      clock.nowMs() + LOCKED_TEST_DELAY_S * 1000,
    );
    showNotice({ title: "Lock the phone now", message: `It rings in ${LOCKED_TEST_DELAY_S} seconds.` });
  });
  return <Button large variant="quiet" icon="lock-closed-outline" label="Test it locked" {...attempt} />;
}

export function AlarmCheck({ wakeAt }: { wakeAt: (nowMs: number) => number }): ReactElement {
  const { alarm, notifications, location } = useServices().platform;
  const facts = useSystemFacts();
  const isFlatBeforeAlarm = useAppSelector((state) => {
    const run = selectActiveRun(state);
    return ((run && batteryFlatAtMs(run.state)) ?? Infinity) <= wakeAt(selectNowMs(state));
  });
  const { found, unseen } = describeAlarmRisks({ ...facts, system: alarm.system, isFlatBeforeAlarm });
  const isBlocked = facts.notifications === "denied" || facts.notifications === "undetermined";
  return (
    <Panel
      testID="alarm-risks"
      tone={found.length > 0 ? "danger" : "warning"}
      icon="volume-mute"
      title="The alarm could be silent"
    >
      <Column gap="sm">
        {found.map((line) => (
          <Text key={line} variant="strong" color="behind">
            {line}
          </Text>
        ))}
        {unseen.map((line) => (
          <Text key={line}>{line}</Text>
        ))}
      </Column>
      <TestButton />
      {facts.notifications === "granted" && <LockedTestButton />}
      {isBlocked && (
        <Button large variant="quiet" label="Open Settings" onPress={() => location.openSettings()} />
      )}
      {facts.exactAlarmsNeedPermission && (
        <Button
          variant="plain"
          label="Alarms & reminders"
          onPress={() => notifications.android?.openExactAlarmSettings()}
        />
      )}
    </Panel>
  );
}
