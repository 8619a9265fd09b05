import { clockFigure, formatTimeSpan } from "@ultra/presentation";
import { LONGEST_NAP_MS } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { useState, type ReactElement } from "react";
import { StyleSheet } from "react-native";
import { CutoffLine } from "../../../components/CutoffLine";
import { Figure } from "../../../components/Figure";
import { TimeDialog } from "../../../components/TimeDialog";
import { Button, Card, Row, Screen, Text, useJustAppeared } from "../../../design-system";
import { selectNowMs } from "../../../state/app/slice";
import { useAppSelector, useServices } from "../../../state/hooks";
import { selectReadout } from "../../../state/run/selectors";
import { useClockFormat } from "../useClockFormat";
import { useCommand } from "../useCommand";
import { useView } from "../useView";
import { AlarmCheck } from "./AlarmCheck";
import { selectPlannedWakeMs } from "./NapRow";
import { useNapCost, useNapLimit } from "./useNapOutlook";

const LENGTHS_MIN = [10, 20, 90];

/** A length counts from the tap on Start. A time stays where it is. */
type Choice = { minutes: number } | { untilMs: number };

export function NapChoice({ onChosen }: { onChosen: () => void }): ReactElement {
  const command = useCommand();
  const { clock } = useServices();
  const format = useClockFormat();
  const plannedMs = useAppSelector(selectPlannedWakeMs);
  const offeredMs = useAppSelector((state) => selectReadout(state)?.plannedAlarmMs ?? plannedMs);
  const [choice, setChoice] = useState<Choice>(offeredMs === null ? { minutes: 20 } : { untilMs: offeredMs });
  const [isPicking, setPicking] = useState(false);
  const wakeAt = (nowMs: number): number =>
    "minutes" in choice ? nowMs + choice.minutes * MINUTE_MS : choice.untilMs;
  const cost = useNapCost(wakeAt);
  const limit = useNapLimit();
  const { isPast, ...alarm } = useView(selectNowMs, (nowMs, viewpoint) => ({
    ...clockFigure("Alarm at", wakeAt(nowMs), { ...viewpoint, nowMs: wakeAt(nowMs) }),
    note:
      wakeAt(nowMs) > nowMs ? `in ${formatTimeSpan((wakeAt(nowMs) - nowMs) / 1000)}` : "That time has passed",
    isPast: wakeAt(nowMs) <= nowMs,
  }))!;
  const justAppeared = useJustAppeared();

  function start(): void {
    command({ type: "nap", wakeAtMs: Math.round(wakeAt(clock.nowMs())) });
    onChosen();
  }

  const option = (label: string, isChosen: boolean, onPress: () => void): ReactElement => (
    <Button
      key={label}
      large
      role="radio"
      aria-checked={isChosen}
      variant={isChosen ? "primary" : "quiet"}
      label={label}
      onPress={onPress}
      style={styles.option}
    />
  );
  return (
    <Screen
      testID="nap-screen"
      footer={
        <Button large icon="moon" label="Start the nap" disabled={isPast || justAppeared} onPress={start} />
      }
    >
      <Row wrap role="radiogroup" aria-label="Length of the nap">
        {LENGTHS_MIN.map((minutes) =>
          option(`${minutes} min`, "minutes" in choice && choice.minutes === minutes, () =>
            setChoice({ minutes }),
          ),
        )}
        {option("Choose a time", "untilMs" in choice, () => setPicking(true))}
      </Row>
      <Card testID="nap-cost">
        <Figure {...alarm} size="figureXl" testID="nap-alarm" />
        {cost?.cutoff && <CutoffLine {...cost.cutoff} testID="nap-cutoff" />}
        {cost && (
          <Text variant={cost.note.color === "behind" ? "heading" : "body"} color={cost.note.color}>
            {cost.note.text}
          </Text>
        )}
        {limit && (
          <Text testID="nap-limit" variant="heading" color={limit.color}>
            {limit.text}
          </Text>
        )}
      </Card>
      <AlarmCheck wakeAt={wakeAt} />
      {isPicking && (
        <TimeDialog
          title="Alarm time"
          message="When do you want to be woken?"
          initialMs={wakeAt(clock.nowMs())}
          format={format}
          preset={plannedMs === null ? undefined : { name: "To leave on time", atMs: plannedMs }}
          earliestMs={clock.nowMs() + MINUTE_MS}
          latestMs={clock.nowMs() + LONGEST_NAP_MS}
          onSave={(untilMs) => setChoice({ untilMs })}
          onClose={() => setPicking(false)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ option: { flexGrow: 1 } });
