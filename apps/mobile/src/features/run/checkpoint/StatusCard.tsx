import { describeStatus, isThreatened } from "@ultra/presentation";
import type { CheckpointDetail, Race } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { Card, Column, Divider, ProgressBar, Row, Text } from "../../../design-system";
import { selectReadout } from "../../../state/run/selectors";
import { Figure, FigureRow } from "../../../components/Figure";
import { WayTo } from "../StretchProgress";
import { useView, type Select } from "../useView";
import { CutoffLine } from "../../../components/CutoffLine";

export function StatusCard({
  race,
  select,
}: {
  race: Race;
  select: Select<CheckpointDetail>;
}): ReactElement | null {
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
  const { lead, window, beside, stop, arrival, facts, cutoffs, advice } = status;
  return (
    <Card testID="checkpoint-status">
      <Row wrap spread align="flex-start">
        <Figure {...lead} size={window ? "figureLg" : "figureXl"} testID="checkpoint-lead" />
        {beside && <Figure {...beside} size="figureLg" trailing />}
      </Row>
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
      {cutoffs[0] && !isThreatened(cutoffs[0]) && <Divider />}
      {cutoffs.map((cutoff, index) => (
        <CutoffLine key={index} {...cutoff} testID={index === 0 ? "checkpoint-cutoff" : undefined} />
      ))}
      {advice.map((line, index) => (
        <Text key={index} variant="figureSm" color="muted">
          {line}
        </Text>
      ))}
    </Card>
  );
}
