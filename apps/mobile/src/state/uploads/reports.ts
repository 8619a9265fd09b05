import { type Fix, type RunResult, type RunSummary, summaryOutcome } from "@ultra/race-engine";
import {
  elevationSchema,
  storedSummarySchema,
  type RunInput,
  type SharedReadout,
  type TrackPoint,
} from "@ultra/schema";

const iso = (ms: number): string => new Date(ms).toISOString();
const round = (value: number, decimals: number): number => Number(value.toFixed(decimals));

/** What there is to tell the server about a run right now. */
export interface RunReport {
  run: RunInput;
  readout?: SharedReadout;
  /** From memory, so that followers stay up to date even while the disk is full. */
  newestPoint?: Fix;
  /** Of the plan that the open run follows. */
  planUpdatedAt?: string | null;
}

// A field that is added to the summary has to be added to the schema, or other phones would not get it.
storedSummarySchema.shape satisfies Record<keyof RunSummary, unknown>;
storedSummarySchema.shape.arrivals.element.shape satisfies Record<
  keyof RunSummary["arrivals"][number],
  unknown
>;

export function reportFinishedRun({ summary, readout }: RunResult): RunReport {
  const run: RunInput = {
    state: "finished",
    startedAt: iso(summary.startedAtMs),
    endedAt: iso(summary.endedAtMs),
    outcome: summaryOutcome(summary),
    elapsedS: Math.round(summary.elapsedS),
    distanceM: summary.distanceM,
    elevGainM: summary.elevGainM,
    elevLossM: summary.elevLossM,
    laps: summary.lapDurationsS.length,
    splits: summary.splits.metric,
    arrivals: summary.arrivals.flatMap(({ checkpointId, visit }) =>
      visit ? [{ checkpointId, arrivedAt: iso(visit.arrivedAtMs), source: visit.source }] : [],
    ),
    // One that the server would refuse must not hold up the rest.
    summary: storedSummarySchema.safeParse(summary).data,
  };
  return { run, readout };
}

/** Rounded to about 10 cm, which takes a third off the upload. */
export function toUploadPoint({ tMs, lat, lon, eleM, accuracyM = 0 }: Fix): TrackPoint {
  return {
    t: iso(tMs),
    lat: round(lat, 6),
    lon: round(lon, 6),
    // One wild altitude would have the server refuse its whole batch.
    eleM: eleM !== undefined && elevationSchema.safeParse(eleM).success ? round(eleM, 1) : undefined,
    accuracyM: round(accuracyM, 1),
  };
}
