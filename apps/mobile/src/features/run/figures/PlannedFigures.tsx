import type { Race } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Divider, Row } from "../../../design-system";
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

function ThisLeg({ race }: { race: Race }): ReactElement | null {
  const toM = useView(selectReadout, ({ here, next }) => (here || !next ? null : next.checkpoint.distanceM));
  return toM === null ? null : <WayTo race={race} toM={toM} />;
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
        <LiveFigure name="delta" size="figureXl" />
        <NextTaskFigure />
      </Row>
      <Row wrap spread>
        <LiveFigure name="elapsed" size="figureLg" />
        <LiveFigure name="distance" size="figureLg" />
        <LiveFigure name="pace" size="figureLg" trailing />
      </Row>
    </>
  );
}
