import type { ReactElement } from "react";
import { SpeechSwitch } from "../../components/SpeechSwitch";
import { Column, ListCard, Screen, Section, Segmented, SwitchRow, Text } from "../../design-system";
import type { Settings } from "../../storage/preferences";
import { useAppDispatch, useAppSelector } from "../../state/hooks";
import { selectSettings, settingsChanged } from "../../state/settings/slice";
import { AccountSection } from "./AccountSection";

const UNITS = [
  { value: "metric", label: "Metric", effect: "Kilometres, metres and grams." },
  { value: "imperial", label: "Imperial", effect: "Miles, feet and ounces." },
] as const;

const GPS_MODES = [
  { value: "high", label: "High", effect: "The truest track and pace." },
  { value: "batterySaver", label: "Battery saver", effect: "Fewer positions, for the longest races." },
] as const;

interface ChoiceProps<Value> {
  label: string;
  options: readonly { value: Value; label: string; effect: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

function Choice<Value>(props: ChoiceProps<Value>): ReactElement {
  return (
    <Column gap="xs">
      <Segmented {...props} />
      <Text variant="caption" color="muted">
        {props.options.find(({ value }) => value === props.value)?.effect}
      </Text>
    </Column>
  );
}

export function SettingsScreen(): ReactElement {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectSettings);
  const change = (changes: Partial<Settings>): void => void dispatch(settingsChanged(changes));

  return (
    <Screen>
      <Column gap="lg">
        <Choice
          label="Units"
          options={UNITS}
          value={settings.units}
          onChange={(units) => change({ units })}
        />
        <Choice
          label="GPS sampling"
          options={GPS_MODES}
          value={settings.gpsMode}
          onChange={(gpsMode) => change({ gpsMode })}
        />
      </Column>
      <Section title="Reminders">
        <ListCard>
          <SwitchRow
            icon="volume-high-outline"
            title="Sound"
            value={settings.reminderSound}
            onChange={(reminderSound) => change({ reminderSound })}
          />
          <SwitchRow
            icon="phone-portrait-outline"
            title="Vibration"
            value={settings.reminderVibration}
            onChange={(reminderVibration) => change({ reminderVibration })}
          />
          <SpeechSwitch />
        </ListCard>
      </Section>
      <AccountSection />
    </Screen>
  );
}
