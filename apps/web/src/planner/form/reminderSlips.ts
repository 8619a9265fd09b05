import { formatKmOrMiles, formatTimeSpan } from "@ultra/presentation";
import { readPlannedEnd } from "@ultra/race-engine";
import type { PlanContent } from "@ultra/schema";
import { suggestMinutes } from "./fieldText";
import { isAtEndOf } from "./lengths";
import type { PlanForm } from "./planForm";
import type { Slip } from "./timeSlips";

type End = ReturnType<typeof readPlannedEnd>;

function ruleSlips(form: PlanForm, { fuelingRules, checkpoints }: PlanContent, end: End): Slip[] {
  const ends = `the plan ends at ${formatTimeSpan(end.elapsedS)}`;
  return fuelingRules.flatMap(({ everyMin, startAtMin = 0, stopAtMin, startAfterCheckpointId }, index) => {
    const row = form.fuelingRules[index]!;
    const slip = (name: string, message: string, isDoubt = true): Slip => ({
      field: `fuelingRules.${index}.${name}`,
      message,
      isDoubt,
    });
    const after = checkpoints.find(({ id }) => id === startAfterCheckpointId);
    if (after && isAtEndOf(end.distanceM, after.distanceM))
      return slip("startAfterCheckpointId", "A rule that begins at the finish gives no reminder", false);

    const [fromS, afterS] = [startAtMin * 60, after?.plannedElapsedS ?? 0];
    const firstS = Math.max(fromS, afterS) + everyMin * 60;
    const first = `The first reminder is at ${formatTimeSpan(firstS)}`;
    if (stopAtMin !== undefined && stopAtMin * 60 < firstS) {
      // A runner who is early at the checkpoint may yet get one.
      return slip("stopAtMin", `${first}, so none would come.`, stopAtMin >= startAtMin + everyMin);
    }
    if (firstS > end.elapsedS) {
      if (fromS > afterS)
        return slip("startAtMin", `${first}, and ${ends}.${suggestMinutes(row.startAtMin)}`);
      return slip(after ? "startAfterCheckpointId" : "everyMin", `${first}, and ${ends}.`);
    }
    if (stopAtMin === undefined || !(stopAtMin * 60 > 2 * end.elapsedS)) return [];
    return slip(
      "stopAtMin",
      `That is ${formatTimeSpan(stopAtMin * 60)}, and ${ends}.${suggestMinutes(row.stopAtMin)}`,
    );
  });
}

function taskSlips(form: PlanForm, { tasks }: PlanContent, end: End): Slip[] {
  return tasks.flatMap((task, index): Slip | Slip[] => {
    const field = `tasks.${index}.value`;
    if (task.trigger === "distance" && task.value > end.distanceM)
      return { field, message: `The course ends at ${formatKmOrMiles(end.distanceM, form.units)}` };
    if (task.trigger !== "time" || !(task.value > end.elapsedS)) return [];
    const [due, ends] = [task.value, end.elapsedS].map(formatTimeSpan);
    const advice = suggestMinutes(form.tasks[index]!.value);
    return { field, message: `That is ${due}, and the plan ends at ${ends}.${advice}`, isDoubt: true };
  });
}

/** Rules and tasks that would never remind. */
export function findReminderSlips(form: PlanForm, typed: PlanContent): Slip[] {
  const end = readPlannedEnd(typed);
  return [...ruleSlips(form, typed, end), ...taskSlips(form, typed, end)];
}
