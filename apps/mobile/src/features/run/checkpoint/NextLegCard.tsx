import {
  describeCarry,
  distanceParts,
  elevationParts,
  formatTimeSpan,
  type Viewpoint,
} from "@ultra/presentation";
import type { CheckpointDetail, LegReadout } from "@ultra/race-engine";
import { Fragment, type ReactElement } from "react";
import { Card, Column, Divider, Section, Text } from "../../../design-system";
import { CarryList } from "../../../components/CarryList";
import { ElevationProfile } from "../../../components/ElevationProfile";
import { FigureRow } from "../../../components/Figure";
import { useView, type Select } from "../useView";

function describeLeg(
  { to, distanceM, climbM, descentM, expectedS, profileEleM, darkPercents, carry }: LegReadout,
  { units }: Viewpoint,
) {
  const climbs = [
    { label: "Climb", ...elevationParts(climbM, units) },
    { label: "Descent", ...elevationParts(descentM, units) },
  ];
  return {
    title: `To ${to.name}`,
    expected: `about ${formatTimeSpan(expectedS)}`,
    figures: [{ label: "Distance", ...distanceParts(distanceM, units) }, ...(climbM === null ? [] : climbs)],
    profileEleM,
    darkPercents,
    carry: describeCarry(carry),
  };
}

export function NextLegCard({ select }: { select: Select<CheckpointDetail> }): ReactElement | null {
  const leg = useView((state) => select(state)?.nextLeg, describeLeg);
  if (!leg) return null;
  return (
    <Section title="Next leg">
      <Card testID="next-leg">
        <Column>
          <Text variant="heading">{leg.title}</Text>
          <Text variant="figureSm" color="muted">
            {leg.expected}
          </Text>
        </Column>
        {leg.profileEleM.length > 0 && (
          <ElevationProfile profileEleM={leg.profileEleM} darkPercents={leg.darkPercents} height={72} />
        )}
        <FigureRow figures={leg.figures} />
        {leg.carry.map((list) => (
          <Fragment key={list.title + list.note}>
            <Divider />
            <CarryList {...list} />
          </Fragment>
        ))}
      </Card>
    </Section>
  );
}
