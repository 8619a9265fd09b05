import { distanceParts, elevationParts, formatTimeSpan, type Viewpoint } from "@ultra/presentation";
import type { CheckpointDetail, LegReadout } from "@ultra/race-engine";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";
import { Card, Column, Divider, Icon, Row, Section, Text } from "../../../design-system";
import { ElevationProfile } from "../../../components/ElevationProfile";
import { FigureRow } from "../../../components/Figure";
import { FUEL_ICONS } from "../../../components/fuelIcons";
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
    carry,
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
        {leg.carry.length > 0 && (
          <>
            <Divider />
            <Column accessible gap="xs">
              <Text variant="label" color="muted">
                Carry
              </Text>
              <Row wrap gap="md">
                {leg.carry.map(({ ruleId, kind, count, label }) => (
                  <Row key={ruleId} gap="xs" style={styles.shrink}>
                    <Icon name={FUEL_ICONS[kind]} size={18} color="accent" />
                    <Text variant="heading" style={styles.shrink}>{`${count} × ${label}`}</Text>
                  </Row>
                ))}
              </Row>
            </Column>
          </>
        )}
      </Card>
    </Section>
  );
}

const styles = StyleSheet.create({ shrink: { flexShrink: 1 } });
