export const RUN_PATH = "run";
export const NAP_PATH = `${RUN_PATH}/nap`;

export function checkpointPath(planId: string | null | undefined, checkpointId: string): string {
  return planId ? `${RUN_PATH}/checkpoint/${planId}/${encodeURIComponent(checkpointId)}` : RUN_PATH;
}
