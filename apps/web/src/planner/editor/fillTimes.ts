import { GOAL_HINT, readGoalS, readLocalTime, toInstant } from "@ultra/course-files";
import { writeDuration } from "../form/fieldText";
import { toOutline } from "../form/outline";
import { checkpointRow } from "../form/planForm";
import { inWorker } from "../worker/inWorker";
import type { EditorTools } from "./editorContext";

/** Sets every planned time from the goal, and adds the finish if the checkpoints stop short of it. */
export async function fillTimes({ read, apply, courseKey, course }: EditorTools): Promise<void> {
  const goalS = readGoalS(read().goal);
  if (!goalS) throw new Error(GOAL_HINT);
  const outline = toOutline(read(), course?.lengthM ?? 0);
  if (outline.distanceM === 0) throw new Error("Upload the course or give its distance first");
  if (outline.checkpoints.length < read().checkpoints.length) {
    throw new Error("Give each checkpoint a distance of its own first");
  }

  const { startTime, timeZone, pastResults } = read();
  const start = readLocalTime(startTime, timeZone);
  const known = { ...outline, startTime: start && toInstant(start), pastResults: pastResults ?? undefined };
  const timed = await inWorker((worker) => worker.timeCheckpoints(courseKey, known, goalS));
  const times = new Map(timed.map(({ id, plannedElapsedS }) => [id, writeDuration(plannedElapsedS)]));
  const form = read();
  const rows = form.checkpoints.map((row) => ({ ...row, plannedElapsedS: times.get(row.id) ?? "" }));
  const finish = timed
    .slice(outline.checkpoints.length)
    .filter(({ id }) => !rows.some((row) => row.id === id));
  apply({ checkpoints: [...rows, ...finish.map(({ elevationM, ...added }) => checkpointRow(added, form))] });
}

/** Fills the times only where that overwrites nothing. If it cannot, the empty fields say so on saving. */
export async function fillIfUntimed(tools: EditorTools): Promise<void> {
  const { checkpoints, goal } = tools.read();
  const isUntimed = checkpoints.every(({ plannedElapsedS }) => plannedElapsedS === "");
  if (isUntimed && goal !== "") await fillTimes(tools).catch(() => undefined);
}
