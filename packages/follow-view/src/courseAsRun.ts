import type { FollowedCourse, SharedReadout } from "@ultra/schema";

/** The course with its checkpoints where and when the runner meets them, going the other way round or on a new plan. */
export function courseAsRun(
  course: FollowedCourse | null,
  readout: SharedReadout | null,
): FollowedCourse | null {
  if (!course || readout?.checkpoints[0]?.plannedS === undefined) return course;
  const metById = new Map(readout.checkpoints.map((met) => [met.id, met]));
  const checkpoints = course.checkpoints
    .map((checkpoint) => {
      const { distanceM = checkpoint.distanceM, plannedS = checkpoint.plannedElapsedS } =
        metById.get(checkpoint.id) ?? {};
      return { ...checkpoint, distanceM, plannedElapsedS: plannedS };
    })
    .sort((a, b) => a.distanceM - b.distanceM);
  const profileEleM = readout.reversed ? [...course.profileEleM].reverse() : course.profileEleM;
  return { ...course, checkpoints, profileEleM };
}
