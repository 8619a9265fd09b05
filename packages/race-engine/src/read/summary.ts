import type { Split, Units } from "@ultra/schema";
import type { Race } from "../course/race";
import type { Readout, RunSummary } from "../readoutTypes";
import { napsTaken } from "../run/nap";
import { countTask } from "../run/reminders";
import { hasSkipped } from "../run/skips";
import { ARRIVAL_ZONE_M, nextBellMs, type RunState } from "../run/state";
import { readSplits } from "../tracking/splits";
import { readTimeline } from "./checkpoint";
import { readIntake } from "./intake";
import { readFinishByPlanMs, withOriginalTimes } from "./planAhead";
import { readRun } from "./readout";

// An odometer reads long, but not by this much.
const ODOMETER_EXCESS = 1.2;

function countReminders(race: Race, state: RunState): RunSummary["reminders"] {
  const tasks = (race.plan?.tasks ?? []).map(({ id, label }) => ({
    label,
    kind: "task" as const,
    ...countTask(state, id),
  }));
  return [...state.rules, ...tasks]
    .filter(({ done, missed, skipped }) => done + missed + skipped > 0)
    .map(({ label, kind, done, missed, skipped }) => ({
      label,
      kind,
      done,
      missed,
      ...(skipped > 0 && { skipped }),
    }));
}

function summarizeNewPlan(race: Race, state: RunState): Pick<RunSummary, "newPlan"> {
  const sinceStartS = (atMs: number): number => Math.round((atMs - state.startedAtMs) / 1000);
  const finishMs = state.retiming && readFinishByPlanMs(race, state);
  const originalMs = readFinishByPlanMs(...withOriginalTimes(race, state));
  if (!finishMs) return {};
  return {
    newPlan: { finishS: sinceStartS(finishMs), originalFinishS: originalMs && sinceStartS(originalMs) },
  };
}

/** A backyard lap is timed from its bell, any other from the end of the lap before. */
function lapDurationsS(race: Race, state: RunState): number[] {
  return state.lap.endsMs.map((endMs, lap, endsMs) => {
    const previousMs = endsMs[lap - 1];
    const beganMs =
      previousMs === undefined ? state.startedAtMs : (nextBellMs(race, state, previousMs - 1) ?? previousMs);
    return Math.max(0, Math.round((endMs - beganMs) / 1000));
  });
}

/** The part of the course that was run, or the ground covered by a runner who turned back or went elsewhere. */
export function distanceRunM({ odometer }: RunState, readout: Readout): number {
  const { distanceM, skippedM, outcome, offCourseM, turnedBackM } = readout;
  const onCourseM = Math.max(0, distanceM - skippedM);
  if (outcome !== "unfinished") return onCourseM;
  const hasLeftCourse = skippedM > 0 || offCourseM !== null || turnedBackM !== null;
  return odometer.distanceM > (hasLeftCourse ? 1 : ODOMETER_EXCESS) * onCourseM
    ? odometer.distanceM
    : onCourseM;
}

function splitsRun(state: RunState, units: Units): Split[] {
  return readSplits(state, units).filter(
    ({ index, distanceM }) => !hasSkipped(state, (index - 1) * distanceM, index * distanceM - ARRIVAL_ZONE_M),
  );
}

export function summarizeRun(race: Race, state: RunState): RunSummary {
  const readout = readRun(race, state, state.clockMs);
  const { atMs, startedAtMs, elapsedS, elevGainM, elevLossM, reachedFinish, outcome, lap } = readout;
  const [original, originalState] = withOriginalTimes(race, state);
  const intake = readIntake(race, state, startedAtMs + elapsedS * 1000);
  const naps = napsTaken(state, atMs);
  return {
    raceName: race.plan?.raceName ?? null,
    timeZone: race.plan?.timeZone,
    utcOffsetMin: race.plan?.utcOffsetMin,
    startedAtMs,
    endedAtMs: atMs,
    elapsedS,
    distanceM: distanceRunM(state, readout),
    elevGainM,
    elevLossM,
    reachedFinish,
    outcome,
    ...(lap?.total === null && race.laps?.repeats && { isOpenEnded: true }),
    ...(lap?.timedOut && { timedOutOnLap: lap.current }),
    lapDurationsS: lapDurationsS(race, state),
    ...(state.pauses.length > 0 && { pauseMarksMs: state.pauses.flat() }),
    ...(naps.length > 0 && { naps }),
    splits: { metric: splitsRun(state, "metric"), imperial: splitsRun(state, "imperial") },
    ...(race.laps?.repeats && { arrivalsOfLap: state.lap.index + 1 }),
    arrivals: readTimeline(original, originalState, atMs).checkpoints.map((reading) => ({
      checkpointId: reading.checkpoint.id,
      name: reading.checkpoint.name,
      distanceM: reading.checkpoint.distanceM,
      plannedAtMs: (reading.visit ? reading.deltaS !== null : original.schedule.hasTimes)
        ? reading.plannedAtMs
        : null,
      visit: reading.notRun ? null : reading.visit,
      cutoffMarginS: (reading.visit && reading.cutoff?.marginS) ?? undefined,
    })),
    reminders: countReminders(race, state),
    ...summarizeNewPlan(race, state),
    ...(intake && { intake }),
  };
}
