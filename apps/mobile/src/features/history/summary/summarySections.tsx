import { describeIntake, describeNapTaken, describeTally, formatElapsed } from "@ultra/presentation";
import type { RunSummary } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import { Column, ListRow, SPACE, Text, type CardSection } from "../../../design-system";
import { FUEL_ICONS } from "../../../components/fuelIcons";
import { INTAKE_TITLE, IntakeFigures } from "../../../components/IntakeFigures";
import { ArrivalRow } from "./ArrivalRow";
import { SplitRow } from "../../../components/SplitRow";

export function summarySections(summary: RunSummary, units: Units): CardSection[] {
  const { startedAtMs, arrivals, arrivalsOfLap, lapDurationsS, reminders, intake, naps = [] } = summary;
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
      title: "Naps",
      data: naps.map((nap) => {
        const { title, body } = describeNapTaken(nap, { units, zone: summary, nowMs: startedAtMs });
        return <ListRow testID="nap-taken" icon="moon-outline" title={title} subtitle={body} />;
      }),
    },
    {
      title: "Reminders",
      data: reminders.map((tally) => (
        <ListRow
          testID="reminder-tally"
          icon={FUEL_ICONS[tally.kind]}
          title={tally.label}
          subtitle={describeTally(tally)}
        />
      )),
    },
    {
      title: INTAKE_TITLE,
      data: intake
        ? [
            <Column style={{ paddingVertical: SPACE.md }}>
              <IntakeFigures {...describeIntake(intake)} />
            </Column>,
          ]
        : [],
    },
    {
      title: "Splits",
      data: splits.map((split) => <SplitRow split={split} units={units} fastestS={fastestS} />),
    },
  ];
}
