import type { SharedCheckpoint, SharedReadout } from "@ultra/schema";
import type { Race } from "../course/race";
import type { CheckpointReadout } from "../readoutTypes";
import type { RunState } from "../run/state";
import { readTimeline } from "./checkpoint";
import { readRun } from "./readout";
import { distanceRunM, wasSkipped } from "./summary";

const rounded = (value: number | null): number | null => (value === null ? null : Math.round(value));

/** The readout as followers get it, in whole seconds and metres to keep it small. */
export function toSharedReadout(race: Race, state: RunState, nowMs: number): SharedReadout {
  const readout = readRun(race, state, nowMs);
  const { next, lap } = readout;
  const isOver = readout.status === "finished";
  const sinceStartS = (atMs: number): number => Math.round((atMs - state.startedAtMs) / 1000);

  const shareCheckpoint = (reading: CheckpointReadout): SharedCheckpoint => {
    const { checkpoint, moment, likely, cutoff } = reading;
    // However the runner got to a station, the crew needs to know that they are there now.
    const isThereNow = moment === "here" && !isOver;
    const visit = wasSkipped(state, reading) && !isThereNow ? null : reading.visit;
    const shared: SharedCheckpoint = { id: checkpoint.id };
    if (visit) shared.inS = sinceStartS(visit.arrivedAtMs);
    if (visit?.leftAtMs != null) shared.outS = sinceStartS(visit.leftAtMs);
    if (visit?.estimated) shared.estimated = true;
    if (likely)
      shared.forecastS = [
        sinceStartS(likely.earlyMs),
        sinceStartS(likely.middleMs),
        sinceStartS(likely.lateMs),
      ];
    if (cutoff && cutoff.state !== "safe") shared.cutoff = cutoff.state;
    return shared;
  };

  return {
    at: new Date(readout.atMs).toISOString(),
    state: readout.status,
    startedAt: new Date(state.startedAtMs).toISOString(),
    cutoffShiftS: Math.round(state.cutoffShiftMs / 1000),
    elapsedS: Math.round(readout.elapsedS),
    distanceM: Math.round(isOver ? distanceRunM(state, readout) : readout.distanceM),
    courseM: rounded(readout.courseM),
    paceSPerKm: rounded(readout.paceSPerKm),
    deltaS: rounded(readout.deltaS),
    elevGainM: Math.round(readout.elevGainM),
    elevLossM: Math.round(readout.elevLossM),
    offCourseM: rounded(readout.offCourseM),
    reachedFinish: readout.reachedFinish,
    outcome: readout.outcome,
    ...(readout.inVehicle && { inVehicle: true }),
    atCheckpointId: readout.here?.checkpoint.id ?? null,
    next: next?.etaMs == null ? null : { checkpointId: next.checkpoint.id, etaS: sinceStartS(next.etaMs) },
    checkpoints: readTimeline(race, state, nowMs).checkpoints.map(shareCheckpoint),
    lap: lap && {
      completed: lap.completed,
      current: lap.current,
      total: lap.total,
      resting: lap.resting,
      ...(lap.timedOut && { timedOut: true }),
      nextBellS: lap.nextBellMs === null ? null : sinceStartS(lap.nextBellMs),
    },
  };
}
