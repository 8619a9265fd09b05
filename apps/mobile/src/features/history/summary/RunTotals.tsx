import {
  describeChangedPlan,
  describeMissedCutoffs,
  describeOutcome,
  formatCount,
  formatKmOrMiles,
  formatElapsed,
  formatElevation,
  formatPacePerUnit,
} from "@ultra/presentation";
import { summaryOutcome, type RunSummary } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import type { ReactElement } from "react";
import { Card, Column, Divider, Halves, Pill, Row, Stat, Text } from "../../../design-system";
import { againstPlan } from "./ArrivalRow";

/** Over less than this, a pace says more about GPS noise than about the runner. */
const LEAST_PACE_DISTANCE_M = 100;

function RaceResult({ summary }: { summary: RunSummary }): ReactElement {
  const { reachedFinish, arrivals, lapDurationsS } = summary;
  const laps = lapDurationsS.length;
  const finish = reachedFinish && laps === 0 && arrivals.at(-1);
  const standing = finish && againstPlan(finish);
  const { name, tone } = describeOutcome({ ...summary, outcome: summaryOutcome(summary) });
  return (
    <>
      <Row wrap>
        <Pill testID="summary-outcome" tone={tone} icon={reachedFinish ? "flag" : undefined} label={name} />
        {laps > 0 && <Text variant="figure">{formatCount(laps, "lap")}</Text>}
        {standing && (
          <Text variant="strong" color={standing.color}>
            {standing.words}
          </Text>
        )}
      </Row>
      {summary.newPlan && (
        <Text testID="changed-plan" color="muted">
          {describeChangedPlan(summary.newPlan)}
        </Text>
      )}
      {describeMissedCutoffs(summary).map((line, index) => (
        <Text key={index} testID="missed-cutoff" color="behind">
          {line}
        </Text>
      ))}
    </>
  );
}

export function RunTotals({ summary, units }: { summary: RunSummary; units: Units }): ReactElement {
  const { elapsedS, distanceM } = summary;
  const isEstimated =
    summary.reachedFinish && !summary.isOpenEnded && summary.arrivals.at(-1)?.visit?.estimated;
  const paceSPerKm = distanceM < LEAST_PACE_DISTANCE_M ? null : (1000 * elapsedS) / distanceM;
  return (
    <Card>
      <Column gap="xs">
        <Stat
          testID="summary-time"
          label={isEstimated ? "Total time, estimated" : "Total time"}
          value={formatElapsed(elapsedS)}
          variant="figureXl"
        />
        {summary.raceName !== null && <RaceResult summary={summary} />}
      </Column>
      <Divider />
      <Halves>
        <Stat testID="summary-distance" label="Distance" value={formatKmOrMiles(distanceM, units)} />
        <Stat label="Average pace" value={formatPacePerUnit(paceSPerKm, units)} />
        <Stat label="Gain" value={formatElevation(summary.elevGainM, units)} />
        <Stat label="Loss" value={formatElevation(summary.elevLossM, units)} />
      </Halves>
    </Card>
  );
}
