import { type FigureView, joinFacts, RUN_FIGURES, threatOf } from "@ultra/presentation";
import type { Race, Readout } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { StyleSheet, useWindowDimensions } from "react-native";
import { Column, Divider, Row, Text } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { LapButton } from "../controls/LapButton";
import { selectNextStep } from "../controls/nextStep";
import { WayTo } from "../StretchProgress";
import { useView } from "../useView";
import { Cutoffs } from "./Cutoffs";
import { Headline } from "./Headline";
import { LiveFigure } from "./LiveFigure";
import { NextTaskFigure } from "./NextTaskFigure";

function LapRow({ lapM }: { lapM: number }): ReactElement | null {
  const onALap = useView(
    selectReadout,
    ({ lap, here, atMs, startedAtMs }) => atMs >= startedAtMs && !lap?.resting && !here?.isFinish,
  );
  const lapIsMainButton = useView(selectNextStep, (step) => step.command.type === "lap");
  if (!onALap) return null;
  return (
    <>
      <Row wrap spread>
        <LiveFigure name="lap" size="figureXl" />
        <LiveFigure name="bell" size="figureXl" trailing={!!lapIsMainButton} />
        {!lapIsMainButton && <LapButton lapM={lapM} />}
      </Row>
      <Divider />
    </>
  );
}

// On a shorter screen, the profile would push a threatened cutoff and its pace out of sight.
const FITS_PROFILE_AND_THREAT = 700;

function ThisLeg({ race }: { race: Race }): ReactElement | null {
  const isShort = useWindowDimensions().height < FITS_PROFILE_AND_THREAT;
  const hasThreat = useView(selectReadout, (readout) => !!threatOf(readout));
  const toM = useView(selectReadout, ({ here, next }) => (here || !next ? null : next.checkpoint.distanceM));
  return toM === null || (isShort && hasThreat) ? null : <WayTo race={race} toM={toM} />;
}

function SmallDelta(): ReactElement | null {
  const delta = useView<Readout, FigureView | null>(selectReadout, RUN_FIGURES.delta);
  const isNewPlan = useView(selectReadout, ({ newPlan }) => !!newPlan);
  // Without its label, a dash for an unknown delta would say nothing.
  if (!delta?.unit) return null;
  return (
    <Text testID="run-delta" variant="figureSm" color={delta.color}>
      {joinFacts(`${delta.value} ${delta.unit}`, isNewPlan && "new plan")}
    </Text>
  );
}

/** The large slot holds the delta, until a threatened cutoff needs it for the pace that saves the race. */
function Standing(): ReactElement {
  const hasNeed = useView(selectReadout, (readout, viewpoint) => !!RUN_FIGURES.need(readout, viewpoint));
  if (!hasNeed) return <LiveFigure name="delta" size="figureXl" />;
  return (
    <Column style={styles.need}>
      <LiveFigure name="need" size="figureXl" />
      <SmallDelta />
    </Column>
  );
}

// On a narrower screen, a long race's three figures would not share a line.
const FITS_LARGE_TOTALS = 375;

function Totals(): ReactElement {
  const size = useWindowDimensions().width < FITS_LARGE_TOTALS ? "figure" : "figureLg";
  return (
    <Row wrap spread>
      <LiveFigure name="elapsed" size={size} />
      <LiveFigure name="distance" size={size} />
      <LiveFigure name="pace" size={size} trailing />
    </Row>
  );
}

interface PlannedFiguresProps {
  planId: string;
  race: Race;
  /** Leaves most of the screen to the map. */
  brief: boolean;
}

export function PlannedFigures({ planId, race, brief }: PlannedFiguresProps): ReactElement {
  if (brief) return <Headline planId={planId} />;
  return (
    <>
      {race.laps && <LapRow lapM={race.laps.lengthM} />}
      <Headline planId={planId} />
      <ThisLeg race={race} />
      <Cutoffs />
      <Divider />
      <Row wrap align="flex-start" gap="md">
        <Standing />
        <NextTaskFigure />
      </Row>
      <Totals />
    </>
  );
}

const styles = StyleSheet.create({ need: { maxWidth: "100%" } });
