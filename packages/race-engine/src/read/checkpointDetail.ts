import type { FuelingRule } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { darkPercents, darkStretches } from "../course/night";
import { checkpointIndex, elevationProfile, type Race } from "../course/race";
import { forecastArrival } from "../forecast/forecast";
import { movingTimeS } from "../forecast/form";
import type { CheckpointDetail, LegReadout } from "../readoutTypes";
import { readChecklist } from "../run/checklist";
import { realTimeMs, taskReminderId } from "../run/reminderPlan";
import { nextBellMs, type RunState } from "../run/state";
import { readCheckpointAt, readingTimeMs } from "./checkpoint";
import { findLatestLeaveMs } from "./cutoffSurvey";
import { heightChangeM } from "./eta";
import { plannedArrivalMs, planOriginMs } from "./planTimes";

const PROFILE_SAMPLES = 48;

interface Reading {
  race: Race;
  state: RunState | null;
  nowMs: number;
}

/** The real arrival, or else the forecast, or else the plan's. */
function arrivalMs({ race, state, nowMs }: Reading, index: number): number {
  const visit = state?.visits[index];
  if (visit) return visit.arrivedAtMs;
  if (state && index >= state.nextIndex) return forecastArrival(race, state, index, nowMs).middleMs;
  return plannedArrivalMs(race, state, index);
}

function departureMs(reading: Reading, index: number): number {
  const { race, state, nowMs } = reading;
  const arrivedAtMs = arrivalMs(reading, index);
  const bellMs = state && index === race.checkpoints.length - 1 ? nextBellMs(race, state, arrivedAtMs) : null;
  const plannedMs = arrivedAtMs + (race.checkpoints[index]!.plannedStopS ?? 0) * 1000;
  return (
    bellMs ??
    state?.visits[index]?.leftAtMs ??
    (index === state?.hereIndex ? Math.max(plannedMs, nowMs) : plannedMs)
  );
}

function remindersBetween(reading: Reading, rule: FuelingRule, fromMs: number, toMs: number): number {
  const { race, state } = reading;
  const startMs = state?.startedAtMs ?? planOriginMs(race, null);
  const runningSinceMs = state?.rules.find(({ ruleId }) => ruleId === rule.id)?.originMs;
  const { startAfterCheckpointId: afterId, startAtMin = 0, stopAtMin = Infinity } = rule;
  const originMs =
    runningSinceMs == null
      ? Math.max(
          startMs + startAtMin * MINUTE_MS,
          afterId ? arrivalMs(reading, checkpointIndex(race, afterId)) : 0,
        )
      : realTimeMs(state!, runningSinceMs);
  const dueBy = (atMs: number): number =>
    Math.max(
      0,
      Math.floor((Math.min(atMs, startMs + stopAtMin * MINUTE_MS) - originMs) / (rule.everyMin * MINUTE_MS)),
    );
  return dueBy(toMs) - dueBy(fromMs);
}

function readLeg(reading: Reading, fromIndex: number): LegReadout {
  const { race, state } = reading;
  const { courseM, elapsedS, stoppedS } = race.schedule;
  // The leg after a lap line is the first of the next lap.
  const row = (fromIndex + 1) % race.checkpoints.length;
  const fromM = courseM[row]!;
  const toM = courseM[row + 1]!;
  const seenFromM = Math.min(fromM, state?.courseM ?? 0);
  const expectedS = state
    ? movingTimeS(race, state.form, seenFromM, toM) - movingTimeS(race, state.form, seenFromM, fromM)
    : Math.max(0, elapsedS[row + 1]! - elapsedS[row]! - (stoppedS[row + 1]! - stoppedS[row]!));
  const leavesMs = departureMs(reading, fromIndex);
  const carry = race.plan!.fuelingRules.map((rule) => ({
    ruleId: rule.id,
    label: rule.label,
    kind: rule.kind,
    count: remindersBetween(reading, rule, leavesMs, leavesMs + expectedS * 1000),
  }));
  const way = [
    { courseM: fromM, atMs: leavesMs },
    { courseM: toM, atMs: leavesMs + expectedS * 1000 },
  ];
  return {
    to: race.checkpoints[row]!,
    distanceM: toM - fromM,
    climbM: heightChangeM(race, "gainM", fromM, toM),
    descentM: heightChangeM(race, "lossM", fromM, toM),
    profileEleM: elevationProfile(race, fromM, toM, PROFILE_SAMPLES),
    expectedS: Math.round(expectedS),
    darkPercents: darkPercents(darkStretches(race.pacing.place, way), fromM, toM),
    carry: carry.filter(({ count }) => count > 0),
  };
}

/** Null for a checkpoint that the plan does not have. With no run, as it stands before the race. */
export function readCheckpoint(
  race: Race,
  state: RunState | null,
  checkpointId: string,
  nowMs: number,
): CheckpointDetail | null {
  const index = checkpointIndex(race, checkpointId);
  if (index < 0) return null;
  const reading = { race, state, nowMs: readingTimeMs(state, nowMs) };
  const readout = readCheckpointAt(race, state, index, reading.nowMs);
  return {
    ...readout,
    ...(readout.moment !== "here" && { latestLeaveMs: findLatestLeaveMs(race, state, index, reading.nowMs) }),
    ...readChecklist(state, readout.checkpoint),
    tasks: race
      .plan!.tasks.filter(({ trigger, value }) => trigger === "checkpoint" && value === checkpointId)
      .map((task) => ({ task, done: state?.tasks[taskReminderId(task.id)] === "done" })),
    nextLeg: readout.isFinish ? null : readLeg(reading, index),
  };
}
