import type { CheckpointDetail, Race } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Card, Column, Divider, ProgressBar, Row, Text } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { Figure, FigureRow } from "../../../components/Figure";
import { WayTo } from "../StretchProgress";
import { useView, type Select } from "../useView";
import { CutoffLine } from "../../../components/CutoffLine";
import { describeStatus } from "./describeStatus";

export function StatusCard({
  race,
  select,
}: {
  race: Race;
  select: Select<CheckpointDetail>;
}): ReactElement | null {
  const bellMs = useView(selectReadout, ({ lap }) => (lap?.resting ? lap.nextBellMs : null));
  const status = useView(select, (detail, viewpoint) => describeStatus(detail, bellMs, viewpoint));
  const comingAtM = useView(select, ({ moment, checkpoint }) =>
    moment === "next" || moment === "ahead" ? checkpoint.distanceM : null,
  );
  if (!status) return null;
  const { lead, beside, stop, arrival, facts, cutoff } = status;
  return (
    <Card testID="checkpoint-status">
      <Row wrap spread align="flex-start">
        <Figure {...lead} size="figureXl" testID="checkpoint-lead" />
        {beside && <Figure {...beside} size="figureLg" trailing />}
      </Row>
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
      {cutoff?.verdict === "safe" && <Divider />}
      {cutoff && <CutoffLine {...cutoff} testID="checkpoint-cutoff" />}
    </Card>
  );
}
