import { darkPercents, darkStretches } from "../course/night";
import { checkpointIndex, elevationProfile, type Race } from "../course/race";
import { movingTimeS } from "../forecast/form";
import type { CheckpointDetail, LegReadout } from "../readoutTypes";
import { readChecklist } from "../run/checklist";
import { isStopAhead } from "../run/newTimes";
import { taskReminderId } from "../run/reminderPlan";
import type { RunState } from "../run/state";
import { readCarry } from "./carry";
import { readCheckpointAt, readingTimeMs } from "./checkpoint";
import { findLatestLeaveMs } from "./cutoffSurvey";
import { heightChangeM } from "./eta";
import { readIntake, readPlannedIntake } from "./intake";
import { departureMs, type Reading } from "./passage";

const PROFILE_SAMPLES = 48;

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
    carry: readCarry(race, state, fromIndex, reading.nowMs)!,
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
    intake:
      state && (readIntake(race, state, reading.nowMs) ?? readPlannedIntake(race, state.servings, index)),
    canChangeStop: state?.endedAtMs === null && isStopAhead(race, state, index),
  };
}
