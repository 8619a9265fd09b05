import type { z } from "zod";
import type { PlanContent } from "./plan";

type Report = (path: (string | number)[], message: string) => void;

// Official totals are rounded: a "100 mile" race may finish at mile 100.2.
const FINISH_OVERSHOOT = 1.05;

function checkIds(plan: PlanContent, report: Report): void {
  for (const list of ["checkpoints", "fuelingRules", "tasks"] as const) {
    const seen = new Set<string>();
    plan[list].forEach(({ id }, index) => {
      if (seen.has(id)) report([list, index, "id"], `The id "${id}" is used twice`);
      seen.add(id);
    });
  }
}

function checkCheckpoints(plan: PlanContent, report: Report): void {
  plan.checkpoints.forEach((checkpoint, index) => {
    const refuse = (field: string, message: string): void => report(["checkpoints", index, field], message);
    const previous = plan.checkpoints[index - 1];
    if (previous && checkpoint.distanceM <= previous.distanceM) {
      refuse("distanceM", `Distances must increase: put ${checkpoint.name} further than ${previous.name}`);
    }
    if (previous && checkpoint.plannedElapsedS < previous.plannedElapsedS) {
      refuse("plannedElapsedS", `Plan to reach ${checkpoint.name} after ${previous.name}`);
    }
    if (checkpoint.distanceM > plan.distanceM * FINISH_OVERSHOOT) {
      refuse("distanceM", `${checkpoint.name} lies beyond the end of the course`);
    }
    if ((checkpoint.lat === undefined) !== (checkpoint.lon === undefined)) {
      refuse("lat", "Give both latitude and longitude, or neither");
    }
  });
}

function checkReminders(plan: PlanContent, report: Report): void {
  const checkpointIds = new Set(plan.checkpoints.map(({ id }) => id));
  const unknownCheckpoint = "Choose one of this plan's checkpoints";
  plan.fuelingRules.forEach((rule, index) => {
    if (rule.startAfterCheckpointId !== undefined && !checkpointIds.has(rule.startAfterCheckpointId)) {
      report(["fuelingRules", index, "startAfterCheckpointId"], unknownCheckpoint);
    }
    if (rule.stopAtMin !== undefined && rule.stopAtMin <= (rule.startAtMin ?? 0)) {
      report(["fuelingRules", index, "stopAtMin"], "The rule must stop after it starts");
    }
  });
  plan.tasks.forEach((task, index) => {
    if (task.trigger === "checkpoint" && !checkpointIds.has(task.value)) {
      report(["tasks", index, "value"], unknownCheckpoint);
    }
  });
}

/** The rules that span several fields of a plan. A number that is NaN breaks none of them. */
export function reportInconsistencies(plan: PlanContent, report: Report): void {
  if (plan.courseType === "lap" && plan.lapDistanceM === undefined) {
    report(["lapDistanceM"], "A lap course needs its lap distance");
  }
  checkIds(plan, report);
  checkCheckpoints(plan, report);
  checkReminders(plan, report);
}

export function checkPlanConsistency(plan: PlanContent, context: z.RefinementCtx): void {
  reportInconsistencies(plan, (path, message) => context.addIssue({ code: "custom", path, message }));
}
