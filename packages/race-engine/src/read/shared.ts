import type { SharedCheckpoint, SharedReadout, SharedWindow } from "@ultra/schema";
import type { Race } from "../course/race";
import { forecastNextLap } from "../forecast/forecast";
import type { CheckpointReadout, LikelyWindow, Readout } from "../readoutTypes";
import { hasLapAfter, type RunState } from "../run/state";
import { readTimeline } from "./checkpoint";
import { readRun } from "./readout";
import { distanceRunM } from "./summary";

const rounded = (value: number | null): number | null => (value === null ? null : Math.round(value));

export function shareWindow({ earlyMs, middleMs, lateMs }: LikelyWindow, startedAtMs: number): SharedWindow {
  const sinceStartS = (atMs: number): number => Math.round((atMs - startedAtMs) / 1000);
  return [sinceStartS(earlyMs), sinceStartS(middleMs), sinceStartS(lateMs)];
}

function shareKeyCutoff(
  { checkpoint }: CheckpointReadout,
  need: Readout["need"],
): SharedReadout["keyCutoff"] {
  if (!need) return { checkpointId: checkpoint.id };
  const { neededSPerKm, headingSPerKm, cutStopsS, to } = need;
  return {
    checkpointId: checkpoint.id,
    paces: {
      // To a tenth, so that a pace in miles comes out as on the phone.
      neededSPerKm: Math.round(10 * neededSPerKm) / 10,
      headingSPerKm: Math.round(10 * headingSPerKm) / 10,
      ...(cutStopsS && { cutStopsS: Math.ceil(cutStopsS) }),
      ...(to.id !== checkpoint.id && { toCheckpointId: to.id }),
    },
  };
}

/** The readout as followers get it, in whole seconds and metres to keep it small. */
export function toSharedReadout(race: Race, state: RunState, nowMs: number): SharedReadout {
  const readout = readRun(race, state, nowMs);
  const { here, next, keyCutoff, lap, newPlan } = readout;
  const isOver = readout.status === "finished";
  const sinceStartS = (atMs: number): number => Math.round((atMs - state.startedAtMs) / 1000);

  const shareCheckpoint = (reading: CheckpointReadout): SharedCheckpoint => {
    const { checkpoint, visit, likely, cutoff, isEtaRed, notRun } = reading;
    const shared: SharedCheckpoint = { id: checkpoint.id };
    const isTurned = state.reversedCircuits.length > 0;
    if (isTurned) shared.distanceM = checkpoint.distanceM;
    if (isTurned || newPlan) shared.plannedS = Math.round(checkpoint.plannedElapsedS);
    if (state.retiming?.stops.some(({ checkpointId }) => checkpointId === checkpoint.id))
      shared.stopS = checkpoint.plannedStopS;
    if (visit) shared.inS = sinceStartS(visit.arrivedAtMs);
    if (visit?.leftAtMs != null) shared.outS = sinceStartS(visit.leftAtMs);
    if (visit?.estimated) shared.estimated = true;
    if (likely) shared.forecastS = shareWindow(likely, state.startedAtMs);
    else if (!isOver && hasLapAfter(race, state))
      shared.nextLapS = shareWindow(
        forecastNextLap(race, state, reading.index, readout.atMs),
        state.startedAtMs,
      );
    if (reading.light)
      shared.light = { darkFromS: sinceStartS(reading.light.darkFromMs), before: reading.light.before };
    if (notRun && visit) shared.notRun = true;
    if (cutoff?.verdict) {
      shared.verdict = cutoff.verdict;
      shared.marginS = Math.floor(cutoff.marginS!);
      if (cutoff.isOverByStop) shared.isOverByStop = true;
      if (cutoff.verdict !== "safe") shared.cutoff = "atRisk";
    }
    if (isEtaRed) shared.cutoff = "danger";
    return shared;
  };

  return {
    at: new Date(readout.atMs).toISOString(),
    state: readout.status,
    phase: readout.phase,
    startedAt: new Date(state.startedAtMs).toISOString(),
    cutoffShiftS: Math.round(state.cutoffShiftMs / 1000),
    elapsedS: Math.round(readout.elapsedS),
    distanceM: Math.round(isOver ? distanceRunM(state, readout) : readout.distanceM),
    courseM: rounded(readout.courseM),
    paceSPerKm: rounded(readout.paceSPerKm),
    deltaS: readout.isPositionStale ? null : rounded(readout.deltaS),
    ...(newPlan && {
      newPlan: {
        finishS: newPlan.finishAtMs && sinceStartS(newPlan.finishAtMs),
        isNewGoal: newPlan.isNewGoal,
      },
    }),
    elevGainM: Math.round(readout.elevGainM),
    elevLossM: Math.round(readout.elevLossM),
    offCourseM: rounded(readout.offCourseM),
    ...(readout.turnedBackM !== null && { turnedBackM: Math.round(readout.turnedBackM) }),
    ...(readout.notMovingSinceMs !== null && { notMovingSinceS: sinceStartS(readout.notMovingSinceMs) }),
    ...(readout.nap && readout.phase === "sleeping" && { wakeAtS: sinceStartS(readout.nap.wakeAtMs) }),
    ...(readout.reversed && { reversed: true }),
    reachedFinish: readout.reachedFinish,
    outcome: readout.outcome,
    ...(readout.inVehicle && { inVehicle: true }),
    ...(readout.skippedM > 0 && { skippedM: Math.round(readout.skippedM) }),
    atCheckpointId: here?.checkpoint.id ?? null,
    ...(here?.leaveByMs && !here.isPositionStale && { leaveByS: sinceStartS(here.leaveByMs) }),
    next:
      next?.etaMs == null
        ? null
        : {
            checkpointId: next.checkpoint.id,
            // A pace counted from a stale place would fall outside the window.
            etaS: sinceStartS(next.isPositionStale ? next.likely!.middleMs : next.etaMs),
            ...(next.etaGap && { etaGap: next.etaGap }),
            ...(next.etaBy === "stations" && { byStations: true }),
          },
    ...(keyCutoff && { keyCutoff: shareKeyCutoff(keyCutoff, readout.need) }),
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
