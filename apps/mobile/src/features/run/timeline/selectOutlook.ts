import { lruMemoize } from "@reduxjs/toolkit";
import { readTimeline, type CheckpointReadout, type Timeline } from "@ultra/race-engine";
import { selectNowMs } from "../../../state/app/slice";
import { selectReadout, selectRun } from "../../../state/run/selectors";
import type { OpenRun } from "../../../state/run/slice";
import type { RootState } from "../../../state/types";

const FRESH_MS = 15_000;
const FRESH_M = 50;

type Moment = Pick<OpenRun, "race" | "state"> & { nowMs: number };

// Forecasting every checkpoint is too much to do for each fix, and shows only to the minute.
const recentTimeline = lruMemoize(
  ({ race, state, nowMs }: Moment) => readTimeline(race, state, nowMs),
  (a: Moment, b: Moment) =>
    a.race === b.race &&
    a.state.visits === b.state.visits &&
    a.state.startedAtMs === b.state.startedAtMs &&
    Math.abs(a.nowMs - b.nowMs) < FRESH_MS &&
    Math.abs(a.state.courseM - b.state.courseM) < FRESH_M,
);

const withLive = lruMemoize(
  (
    timeline: Timeline,
    keyCutoff: CheckpointReadout | null,
    ...atHand: (CheckpointReadout | null)[]
  ): Timeline => {
    const checkpoints = [...timeline.checkpoints];
    for (const readout of [keyCutoff, ...atHand]) if (readout) checkpoints[readout.index] = readout;
    return { ...timeline, checkpoints, keyCutoff };
  },
);

/** The run's timeline: exact for the checkpoints at hand and the key cutoff, and a few seconds old for the rest. */
export function selectOutlook(state: RootState): Timeline | null {
  const run = selectRun(state);
  const readout = selectReadout(state);
  if (!run || !readout) return null;
  const timeline = recentTimeline({ race: run.race, state: run.state, nowMs: selectNowMs(state) });
  return withLive(timeline, readout.keyCutoff, readout.here, readout.next);
}
