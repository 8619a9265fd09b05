import { describeLength, describeStart, formatCount } from "@ultra/presentation";
import type { PlanSummary } from "@ultra/schema";
import type { ReactElement } from "react";
import { Card, Column, Icon, Row, Text } from "../../design-system";
import { useAppNavigation } from "../../components/routes";
import { useAppSelector } from "../../state/hooks";
import { selectUnits } from "../../state/settings/slice";
import { OfflineBadge } from "./OfflineBadge";
import { describeCountdown } from "./raceDay";

export function PlanCard({ plan, nowMs }: { plan: PlanSummary; nowMs: number }): ReactElement {
  const navigation = useAppNavigation();
  const units = useAppSelector(selectUnits);
  return (
    <Card onPress={() => navigation.navigate("Plan", { planId: plan.id })}>
      <Column gap="xs">
        <Row spread wrap gap="xs">
          <Text variant="label" color="muted">
            {describeStart(plan)}
          </Text>
          <Text variant="label" color="accent">
            {describeCountdown(plan, nowMs)}
          </Text>
        </Row>
        <Row>
          <Column grow gap="xs">
            <Text variant="title">{plan.raceName}</Text>
            <Row wrap align="baseline">
              <Text variant="figure" color="accent">
                {describeLength(plan, units)}
              </Text>
              <Text color="muted">{formatCount(plan.checkpointCount, "checkpoint")}</Text>
            </Row>
          </Column>
          <Icon name="chevron-forward" color="muted" />
        </Row>
      </Column>
      <OfflineBadge planId={plan.id} />
    </Card>
  );
}
