import { type Edit, sortRows } from "./edits";
import { readDistanceM, writeDistance } from "./fieldText";
import { isAtEndOf, lapLengthM, raceLengthM } from "./lengths";
import type { PlanForm } from "./planForm";

/**
 * Stations and tasks keep their places on the ground when the course is run from its other end, so their
 * distances turn round, within each lap. Whatever was timed for the old direction goes, but for the finish's cutoff.
 */
export function takeCheckpointsAlong(form: PlanForm, drawnM: number): Edit {
  const { units } = form;
  const circuitM = lapLengthM(form) ?? raceLengthM(form) ?? drawnM;
  /** Undefined for the finish, a lap line and text that is no distance. */
  const turn = (text: string): string | undefined => {
    const distanceM = readDistanceM(text, units);
    const intoM = form.courseType === "lap" ? distanceM % circuitM : distanceM;
    const isAtLine = isAtEndOf(circuitM, intoM) || isAtEndOf(circuitM, circuitM - intoM);
    return isAtLine || Number.isNaN(intoM)
      ? undefined
      : writeDistance(distanceM + circuitM - 2 * intoM, units);
  };
  const rows = form.checkpoints.map((timed) => {
    const row = { ...timed, plannedElapsedS: "", crewTravelMin: "" };
    const distanceM = turn(row.distanceM);
    if (distanceM) return { ...row, distanceM, cutoffAt: "" };
    const isOldFinish =
      form.courseType === "point" && isAtEndOf(circuitM, readDistanceM(row.distanceM, units));
    return isOldFinish ? { ...row, name: "Finish", lat: "", lon: "", elevationM: "" } : row;
  });
  const last = form.checkpoints.at(-1);
  return {
    checkpoints: sortRows(rows, units),
    tasks: form.tasks.map((task) =>
      task.trigger === "distance" ? { ...task, value: turn(task.value) ?? task.value } : task,
    ),
    goal: (last && !turn(last.distanceM) && last.plannedElapsedS) || form.goal,
    pastResults: null,
  };
}

/** Such checkpoints were measured along the line as it is drawn, and lose no cutoff by turning with it. */
export function areFromWaypoints({ checkpoints }: PlanForm): boolean {
  const stations = checkpoints.filter(({ name }) => name !== "Finish");
  return stations.length > 0 && stations.every(({ lat, cutoffAt }) => lat !== "" && cutoffAt === "");
}
