import {
  clockFigure,
  describeAlarm,
  formatCountdown,
  REMINDERS_ON_HOLD,
  TIME_TO_GET_UP,
} from "@ultra/presentation";
import type { ReactElement } from "react";
import { CutoffLine } from "../../../components/CutoffLine";
import { Figure } from "../../../components/Figure";
import { Button, Card, Screen, showNotice, Text, useAttempt, useJustAppeared } from "../../../design-system";
import { useServices } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { AlarmCheck } from "./AlarmCheck";
import { useNapCost } from "./useNapOutlook";

function ClockTimerButton({ wakeAtMs }: { wakeAtMs: number }): ReactElement | null {
  const { platform, clock } = useServices();
  const { setClockTimer } = platform.alarm;
  const attempt = useAttempt("Couldn't set the timer", async () => {
    await setClockTimer?.(Math.max(1, Math.floor((wakeAtMs - clock.nowMs()) / 1000)), TIME_TO_GET_UP);
    showNotice({ title: "Sent to the Clock app", message: "If you wake early, stop the timer there." });
  });
  return (
    setClockTimer && (
      <Button large variant="quiet" icon="timer-outline" label="Set a Clock timer too" {...attempt} />
    )
  );
}

export function Sleeping({ onChange }: { onChange: () => void }): ReactElement | null {
  const command = useCommand();
  const justAppeared = useJustAppeared();
  const nap = useView(
    (state) => selectReadout(state)?.nap,
    ({ wakeAtMs, isRinging }, viewpoint) => ({
      wakeAtMs,
      isRinging,
      setFor: `${describeAlarm(wakeAtMs, viewpoint)}.`,
      figure: {
        ...clockFigure("Sleeping until", wakeAtMs, { ...viewpoint, nowMs: wakeAtMs }),
        note: `Alarm in ${formatCountdown((wakeAtMs - viewpoint.nowMs) / 1000)}`,
      },
    }),
  );
  const cost = useNapCost((nowMs) => nap?.wakeAtMs ?? nowMs);
  if (!nap) return null;
  const { wakeAtMs, isRinging, setFor, figure } = nap;

  return (
    <Screen
      testID="nap-screen"
      footer={
        // It takes the place of Start, where a second tap would call the alarm off.
        <Button
          large
          icon="sunny"
          variant={isRinging ? "primary" : "quiet"}
          label="I'm awake"
          disabled={justAppeared}
          onPress={() => command({ type: "wake" })}
        />
      }
    >
      <Card>
        {isRinging ? (
          <Text role="alert" variant="display" color="behind" maxFontSizeMultiplier={1.5}>
            {TIME_TO_GET_UP}
          </Text>
        ) : (
          <Figure {...figure} size="figureXl" testID="nap-alarm" />
        )}
        {cost?.cutoff && <CutoffLine {...cost.cutoff} testID="nap-cutoff" />}
        <Text color="muted">
          {isRinging ? setFor : `${REMINDERS_ON_HOLD} The alarm rings until you answer it or move on.`}
        </Text>
      </Card>
      <Button
        large
        variant="quiet"
        icon="alarm-outline"
        label={isRinging ? "Sleep longer" : "Change the alarm"}
        onPress={onChange}
      />
      {!isRinging && <ClockTimerButton wakeAtMs={wakeAtMs} />}
      {!isRinging && <AlarmCheck wakeAt={() => wakeAtMs} />}
    </Screen>
  );
}
