import {
  type ColorRole,
  formatElapsed,
  formatKmOrMiles,
  formatRoughDelta,
  joinFacts,
  roughStanding,
} from "@ultra/presentation";
import type { RunSummary } from "@ultra/race-engine";
import type { Units } from "@ultra/schema";
import type { ReactElement } from "react";
import { Column, ListRow, Text } from "../../../design-system";

type Arrival = RunSummary["arrivals"][number];

/** Null for an arrival that had no planned time. */
export function againstPlan({ visit, plannedAtMs }: Arrival): { words: string; color: ColorRole } | null {
  if (!visit) return { words: "Not reached", color: "muted" };
  if (plannedAtMs === null) return null;
  const deltaS = (visit.arrivedAtMs - plannedAtMs) / 1000;
  return { words: formatRoughDelta(deltaS), color: roughStanding(deltaS) === "behind" ? "behind" : "ahead" };
}

interface ArrivalRowProps {
  arrival: Arrival;
  startedAtMs: number;
  units: Units;
}

export function ArrivalRow({ arrival, startedAtMs, units }: ArrivalRowProps): ReactElement {
  const { name, distanceM, plannedAtMs, visit } = arrival;
  const raceTime = (atMs: number): string => formatElapsed((atMs - startedAtMs) / 1000);
  const standing = againstPlan(arrival);
  return (
    <ListRow
      testID="arrival"
      title={name}
      subtitle={joinFacts(
        formatKmOrMiles(distanceM, units),
        plannedAtMs !== null && `plan ${raceTime(plannedAtMs)}`,
        visit?.estimated && "arrival estimated",
      )}
      trailing={
        <Column accessible align="flex-end">
          {visit && (
            <Text variant="figureSm" maxFontSizeMultiplier={1.3}>
              {raceTime(visit.arrivedAtMs)}
            </Text>
          )}
          {standing && (
            <Text variant="caption" color={standing.color} maxFontSizeMultiplier={1.3}>
              {standing.words}
            </Text>
          )}
        </Column>
      }
    />
  );
}
