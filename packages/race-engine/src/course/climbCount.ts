export interface ClimbCount {
  /** The last height that counted. Measuring from it lets many small steps add up. */
  levelM: number;
  rising: boolean | null;
  gainM: number;
  lossM: number;
}

const NOISE_M = 3;

export function startClimbCount(levelM: number): ClimbCount {
  return { levelM, rising: null, gainM: 0, lossM: 0 };
}

/** Ignores any change of direction under 3 m, or under `driftM` where the heights wander by more. */
export function countClimb(count: ClimbCount, eleM: number, driftM = 0): ClimbCount {
  const changeM = eleM - count.levelM;
  const rising = changeM > 0;
  if (rising !== count.rising && Math.abs(changeM) < Math.max(NOISE_M, driftM)) return count;
  return {
    levelM: eleM,
    rising,
    gainM: count.gainM + Math.max(0, changeM),
    lossM: count.lossM + Math.max(0, -changeM),
  };
}
