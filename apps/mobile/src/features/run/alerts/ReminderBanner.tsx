import { describeWaiting, type Viewpoint } from "@ultra/presentation";
import type { RunReminder } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { FUEL_ICONS } from "../../../components/fuelIcons";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";
import { Banner, BannerButton } from "./Banner";

function describeOldest([oldest, ...waiting]: RunReminder[], viewpoint: Viewpoint) {
  if (!oldest) return null;
  const message = describeWaiting(oldest, waiting.length, viewpoint);
  const ids = [oldest, ...waiting].map(({ id }) => id);
  return { ids, ruleId: oldest.ruleId, icon: FUEL_ICONS[oldest.kind], title: oldest.label, message };
}

interface ReminderBannerProps {
  select: Select<RunReminder[]>;
  onChangeRule: (ruleId: string) => void;
}

/** One reminder at a time, until it is answered or missed. */
export function ReminderBanner({ select, onChangeRule }: ReminderBannerProps): ReactElement | null {
  const command = useCommand();
  const reminder = useView(select, describeOldest);
  if (!reminder) return null;
  const { ids, ruleId, ...words } = reminder;
  const reminderId = ids[0]!;
  const skip = (reminderIds: string[]) => (): void => command({ type: "skipReminders", reminderIds });
  const opens =
    ruleId === undefined
      ? undefined
      : { hint: "Mute or change this reminder", onPress: () => onChangeRule(ruleId) };
  const reply = (answer: "done" | "snooze") => (): void =>
    command({ type: "answerReminder", reminderId, answer });
  return (
    <Banner key={reminderId} testID="reminder-banner" fill="accent" opens={opens} {...words}>
      {ids.length > 1 && (
        <BannerButton
          outlined
          narrow
          label={`Skip\nall ${ids.length}`}
          aria-label={`Skip all ${ids.length}`}
          onPress={skip(ids)}
        />
      )}
      <BannerButton outlined narrow label="Skip" onPress={skip([reminderId])} />
      <BannerButton outlined label={"Snooze\n5 min"} aria-label="Snooze 5 min" onPress={reply("snooze")} />
      <BannerButton label="Done" onPress={reply("done")} />
    </Banner>
  );
}
