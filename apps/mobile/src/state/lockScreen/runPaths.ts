export const RUN_PATH = "run";

export function checkpointPath(planId: string | null | undefined, checkpointId: string): string {
  return planId ? `${RUN_PATH}/checkpoint/${planId}/${encodeURIComponent(checkpointId)}` : RUN_PATH;
}
