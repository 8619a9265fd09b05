import {
  raceOfOutline,
  readPastResults,
  SPLITS_LIMIT_BYTES,
  startOfPlan,
  timeCheckpoints,
} from "@ultra/course-files";
import type { PlanContent } from "@ultra/schema";
import { readInput } from "./readInput";
import { plainText } from "./terminal";

/** Notes go to standard error, so that what a command prints can be piped. */
export function printNotes(path: string, notes: readonly string[]): void {
  for (const note of notes) console.error(plainText(`${path}: ${note}`));
}

export async function withPastResults(plan: PlanContent, path: string): Promise<PlanContent> {
  const { checkpoints } = raceOfOutline(plan, []);
  const { pastResults, report } = await readInput(path, SPLITS_LIMIT_BYTES, (text) =>
    readPastResults(text, checkpoints, startOfPlan(plan)),
  );
  printNotes(path, report);
  return { ...plan, pastResults };
}

/** The plan with past results, and its goal shared out again by them. */
export async function timedByPastResults(untimed: PlanContent, path: string): Promise<PlanContent> {
  const plan = await withPastResults(untimed, path);
  return {
    ...plan,
    checkpoints: timeCheckpoints(plan, plan.routeGeo, plan.checkpoints.at(-1)!.plannedElapsedS),
  };
}
