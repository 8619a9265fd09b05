import { describeStatus, isThreatened } from "@ultra/presentation";
import type { CheckpointDetail, Race } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Card, Column, Divider, ProgressBar, Row, Text } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { Figure, FigureRow } from "../../../components/Figure";
import { WayTo } from "../StretchProgress";
import { useView, type Select } from "../useView";
import { CutoffLine } from "../../../components/CutoffLine";

interface StatusCardProps {
  race: Race;
  select: Select<CheckpointDetail>;
  /** On a short screen the station's lists go between its clock, with any cutoff in danger, and the rest. */
  part?: "clock" | "rest";
}

export function StatusCard({ race, select, part }: StatusCardProps): ReactElement | null {
  const status = useView(
    (state) => {
      const detail = select(state);
      return detail && { detail, run: detail.moment === "beforeRace" ? null : selectReadout(state) };
    },
    ({ detail, run }, viewpoint) => describeStatus(detail, run, viewpoint),
  );
  const comingAtM = useView(select, ({ moment, checkpoint }) =>
    moment === "next" || moment === "ahead" ? checkpoint.distanceM : null,
  );
  if (!status) return null;
  const { lead, window, beside, stop, arrival, facts, advice } = status;
  const cutoffs = status.cutoffs.filter((cutoff) => !part || isThreatened(cutoff) === (part === "clock"));
  const cutoffLines = cutoffs.map((cutoff, index) => (
    <CutoffLine
      key={index}
      {...cutoff}
      testID={cutoff === status.cutoffs[0] ? "checkpoint-cutoff" : undefined}
    />
  ));
  if (part === "clock") {
    return (
      <Card>
        <Figure {...lead} size="figureLg" testID="checkpoint-lead" />
        {cutoffLines}
      </Card>
    );
  }
  if (part && !stop && !arrival && cutoffs.length + advice.length === 0) return null;
  return (
    <Card testID="checkpoint-status">
      {!part && (
        <Row wrap spread align="flex-start">
          <Figure {...lead} size={window ? "figureLg" : "figureXl"} testID="checkpoint-lead" />
          {beside && <Figure {...beside} size="figureLg" trailing />}
        </Row>
      )}
      {window && <Figure {...window} size="figureLg" />}
      {(stop || arrival) && (
        <Column gap="xs">
          {stop && <ProgressBar label="Planned stop used" fraction={stop.fraction} />}
          <Row wrap spread gap="xs">
            {stop && (
              <Text variant="figureSm" color="muted">
                {stop.text}
              </Text>
            )}
            {arrival && <Text variant="figureSm" color={arrival.noteColor}>{`came in ${arrival.note}`}</Text>}
          </Row>
        </Column>
      )}
      {comingAtM === null ? facts.length > 0 && <Divider /> : <WayTo race={race} toM={comingAtM} />}
      {facts.length > 0 && <FigureRow figures={facts} />}
      {!part && cutoffs[0] && !isThreatened(cutoffs[0]) && <Divider />}
      {cutoffLines}
      {advice.map((line, index) => (
        <Text key={index} variant="figureSm" color="muted">
          {line}
        </Text>
      ))}
    </Card>
  );
}
