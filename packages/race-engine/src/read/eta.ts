import type { EtaGap } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { sampleAt } from "../course/profile";
import type { Race } from "../course/race";
import type { LikelyWindow } from "../readoutTypes";
import type { RunState } from "../run/state";
import { PACE_WINDOW_S } from "../tracking/rollingPace";
import { plannedStopLeftS } from "./planTimes";

// Twenty metres of height in a kilometre.
const TELLING_GRADIENT = 0.02;

export function heightChangeM(
  race: Race,
  column: "gainM" | "lossM",
  fromM: number,
  toM: number,
): number | null {
  const { profile, lengthM } = race;
  return profile && sampleAt(profile[column], toM / lengthM) - sampleAt(profile[column], fromM / lengthM);
}

function plannedSPerM({ schedule: { courseM, elapsedS, stoppedS } }: Race, index: number): number {
  const movingS = elapsedS[index + 1]! - elapsedS[index]! - (stoppedS[index + 1]! - stoppedS[index]!);
  return movingS / (courseM[index + 1]! - courseM[index]!);
}

/** The spec's ETA, after what is left of a planned stop: the rolling pace, or the plan's until ten minutes have been run. */
export function etaByPace(
  race: Race,
  state: RunState,
  toGoM: number,
  nowMs: number,
): { by: "pace" | "plan"; etaMs: number } | null {
  const { movingS, movedM } = state.pace;
  const by = movingS >= PACE_WINDOW_S ? "pace" : "plan";
  const sPerM = by === "pace" ? movingS / movedM : plannedSPerM(race, state.nextIndex);
  if (!(sPerM > 0 && sPerM < Infinity)) return null;
  const aheadS = plannedStopLeftS(race, state, nowMs) + toGoM * sPerM;
  return { by, etaMs: Math.round(Math.max(nowMs, state.startedAtMs) + aheadS * 1000) };
}

/** Compares the ground to go with the ground that the rolling pace was measured on. */
export function explainEtaGap(
  race: Race,
  { courseM, pace }: RunState,
  toGoM: number,
  etaMs: number,
  { earlyMs, lateMs }: LikelyWindow,
): EtaGap | null {
  if (!(Math.max(earlyMs - etaMs, etaMs - lateMs) >= MINUTE_MS)) return null;
  const gradient = (column: "gainM" | "lossM", fromM: number, toM: number): number =>
    (heightChangeM(race, column, fromM, toM) ?? 0) / Math.max(1, toM - fromM);
  const steeperAhead = (column: "gainM" | "lossM"): number =>
    gradient(column, courseM, courseM + toGoM) -
    gradient(column, Math.max(0, courseM - pace.movedM), courseM);

  if (etaMs < earlyMs) return steeperAhead("gainM") > TELLING_GRADIENT ? "climb" : "quickSpell";
  if (steeperAhead("lossM") > TELLING_GRADIENT) return "descent";
  return steeperAhead("gainM") < -TELLING_GRADIENT ? "lessClimb" : "slowSpell";
}
