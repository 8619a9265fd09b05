import { GOAL_HINT, OFFICIAL_ERROR, readDurationS, readGoalS } from "@ultra/course-files";
import { formatKmOrMiles } from "@ultra/presentation";
import type { FieldProblem, PlanContent } from "@ultra/schema";
import { readDistanceM, readMinutesS } from "./fieldText";
import { lapLengthM, officialLengthM } from "./lengths";
import type { PlanForm } from "./planForm";
import { findReminderSlips } from "./reminderSlips";
import { findTimeSlips, type Slip } from "./timeSlips";

/** The phone stretches the line to the official distance, so one that is far off would misplace everything. */
function lengthSlips(form: PlanForm, drawnM: number | undefined): FieldProblem[] {
  const hasLaps = form.courseType === "lap";
  if (!drawnM || (hasLaps && !lapLengthM(form))) return [];
  if (Math.abs(officialLengthM(form, drawnM) / drawnM - 1) <= OFFICIAL_ERROR) return [];
  const measured = `The course file measures ${formatKmOrMiles(drawnM, form.units)}`;
  return [
    hasLaps
      ? { field: "lapDistanceM", message: `${measured}, which is no whole number of these laps` }
      : { field: "distanceM", message: `${measured}. Check the units or, if it is one lap, the course type` },
  ];
}

function cutoffSlips({ checkpoints, startTime }: PlanForm): FieldProblem[] {
  // On one zone's clocks, whole dates and times sort as text.
  const isWhole = (moment: string): boolean => !Number.isNaN(Date.parse(moment));
  const timed = checkpoints
    .map((row, index) => ({ ...row, index }))
    .filter(({ cutoffAt }) => isWhole(cutoffAt));
  return timed.flatMap(({ cutoffAt, index }, at) => {
    const field = `checkpoints.${index}.cutoffAt`;
    const previous = timed[at - 1];
    if (isWhole(startTime) && cutoffAt <= startTime)
      return { field, message: "Put the cutoff after the start" };
    if (previous && cutoffAt < previous.cutoffAt) {
      return { field, message: `This is before the cutoff at ${previous.name}. Check both dates` };
    }
    return [];
  });
}

/** A lap of "50:00" is fifty hours. */
function bellSlips(form: PlanForm): FieldProblem[] {
  const [lapM = 0, intervalS] = [lapLengthM(form), readMinutesS(form.lapIntervalMin)];
  const message = "This is after the next lap starts. Use hours and minutes, such as 0:50";
  return form.checkpoints.flatMap((row, index) =>
    readDistanceM(row.distanceM, form.units) <= lapM && readDurationS(row.plannedElapsedS) > intervalS
      ? { field: `checkpoints.${index}.plannedElapsedS`, message }
      : [],
  );
}

/** With no checkpoint to show an empty time, a goal that cannot be read would be dropped unseen. */
function goalSlips({ goal, checkpoints }: PlanForm): FieldProblem[] {
  const isLost = checkpoints.length === 0 && goal.trim() !== "" && !readGoalS(goal);
  return isLost ? [{ field: "goal", message: GOAL_HINT }] : [];
}

/**
 * What a plan may hold, but no runner means to type. `typed` is the form as far as it can be read, with NaN
 * where it cannot. `drawnM` is the length of the course file's line.
 */
export function findSlips(form: PlanForm, typed: PlanContent, drawnM: number | undefined): Slip[] {
  return [
    ...lengthSlips(form, drawnM),
    ...cutoffSlips(form),
    ...bellSlips(form),
    ...goalSlips(form),
    ...findTimeSlips(form, typed),
    ...findReminderSlips(form, typed),
  ];
}
