import type { Race } from "../course/race";
import type { CheckpointReadout, Readout } from "../readoutTypes";
import type { RunState } from "../run/state";
import { paceAfterCut, readCutoff } from "./cutoff";
import { surveyCutoffs } from "./cutoffSurvey";

// 2:30 a kilometre. Nobody runs that, so the margin has to speak for itself.
const FASTEST_S_PER_KM = 150;

/**
 * The key cutoff's own average would miss a nearer cutoff that lies over quicker ground. The pace is then given as
 * far as that one, and is quick enough to keep the key cutoff as well.
 */
function paceToHold(
  race: Race,
  state: RunState,
  key: CheckpointReadout | null,
  nowMs: number,
): Readout["need"] {
  const paces = key?.cutoff?.verdict !== "safe" && key?.cutoff?.paces;
  if (!paces) return null;
  const { nearer } = surveyCutoffs(race, state, nowMs);
  if (!nearer || nearer.quickestIndex >= key.index) return { ...paces, to: key.checkpoint };
  const cutStopsS = Math.max(nearer.cutStopsS, paces.cutStopsS ?? 0) || undefined;
  const quickest = readCutoff(race, state, nearer.quickestIndex, nowMs)?.paces;
  const quickestSPerKm = quickest
    ? paceAfterCut(race, state, nearer.quickestIndex, nowMs, quickest, cutStopsS ?? 0)
    : Infinity;
  if (!quickest || quickestSPerKm >= paces.neededSPerKm) return { ...paces, cutStopsS, to: key.checkpoint };
  const inStepSPerKm = (quickest.headingSPerKm * paces.neededSPerKm) / paces.headingSPerKm;
  return {
    neededSPerKm: Math.min(quickestSPerKm, inStepSPerKm),
    headingSPerKm: quickest.headingSPerKm,
    cutStopsS,
    to: race.checkpoints[nearer.quickestIndex]!,
  };
}

export function readNeed(
  race: Race,
  state: RunState,
  key: CheckpointReadout | null,
  nowMs: number,
): Readout["need"] {
  const need = paceToHold(race, state, key, nowMs);
  return need && need.neededSPerKm >= FASTEST_S_PER_KM ? need : null;
}
