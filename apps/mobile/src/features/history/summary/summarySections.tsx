import { formatElapsed } from "@ultra/presentation";
import type { RunSummary } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import { ListRow, Text, type CardSection } from "../../../design-system";
import { FUEL_ICONS } from "../../../components/fuelIcons";
import { ArrivalRow } from "./ArrivalRow";
import { SplitRow } from "../../../components/SplitRow";

export function summarySections(summary: RunSummary, units: Units): CardSection[] {
  const { startedAtMs, arrivals, arrivalsOfLap, lapDurationsS, reminders } = summary;
  const splits = summary.splits[units];
  const fastestS = Math.min(...splits.map(({ durationS }) => durationS));
  // A backyard's bell begins a lap even for a runner who has stopped.
  const isUnrunLap = arrivalsOfLap && arrivals.every(({ visit }) => !visit);
  return [
    {
      title: "Laps",
      data: lapDurationsS.map((durationS, index) => (
        <ListRow
          title={`Lap ${index + 1}`}
          trailing={<Text variant="figureSm">{formatElapsed(durationS)}</Text>}
        />
      )),
    },
    {
      title: arrivalsOfLap ? `Lap ${arrivalsOfLap} against plan` : "Checkpoints against plan",
      data: (isUnrunLap ? [] : arrivals).map((arrival) => (
        <ArrivalRow arrival={arrival} startedAtMs={startedAtMs} units={units} />
      )),
    },
    {
      title: "Reminders",
      data: reminders.map(({ label, kind, done, missed }) => (
        <ListRow
          testID="reminder-tally"
          icon={FUEL_ICONS[kind]}
          title={label}
          subtitle={`${done} done · ${missed} missed`}
        />
      )),
    },
    {
      title: "Splits",
      data: splits.map((split) => <SplitRow split={split} units={units} fastestS={fastestS} />),
    },
  ];
}
