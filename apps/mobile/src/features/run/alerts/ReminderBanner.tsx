import { formatAge, type Viewpoint } from "@ultra/presentation";
import type { RunReminder } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { FUEL_ICONS } from "../../../components/fuelIcons";
import { useCommand } from "../useCommand";
import { useView, type Select } from "../useView";
import { Banner, BannerButton } from "./Banner";

function describeOldest([oldest, ...waiting]: RunReminder[], { nowMs }: Viewpoint) {
  if (!oldest) return null;
  const due = `Due ${formatAge((nowMs - oldest.dueAtMs) / 1_000)}`;
  const message = waiting.length > 0 ? `${due}\n${waiting.length} more waiting` : due;
  return { id: oldest.id, icon: FUEL_ICONS[oldest.kind], title: oldest.label, message };
}

/** One reminder at a time, until it is answered or missed. */
export function ReminderBanner({ select }: { select: Select<RunReminder[]> }): ReactElement | null {
  const command = useCommand();
  const reminder = useView(select, describeOldest);
  if (!reminder) return null;
  const { id: reminderId, ...words } = reminder;
  const reply = (answer: "done" | "snooze") => (): void =>
    command({ type: "answerReminder", reminderId, answer });
  return (
    <Banner key={reminderId} testID="reminder-banner" fill="accent" {...words}>
      <BannerButton outlined label={"Snooze\n5 min"} aria-label="Snooze 5 min" onPress={reply("snooze")} />
      <BannerButton label="Done" onPress={reply("done")} />
    </Banner>
  );
}
