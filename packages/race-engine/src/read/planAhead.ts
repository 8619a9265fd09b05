import type { Checkpoint, FuelingRule } from "@ultra/schema";
import type { Race } from "../course/race";
import { raceAsRun } from "../course/reversal";
import { forecastFinish } from "../forecast/forecast";
import type { CutoffReadout, LikelyWindow } from "../readoutTypes";
import { distanceToFinishM, earliestGoalMs, isStopAhead, runningTimeMs } from "../run/newTimes";
import { ruleAsRun, type RuleAsRun } from "../run/reminderPlan";
import type { RunState } from "../run/state";
import { readingTimeMs } from "./checkpoint";
import { isCutoffAhead, readCutoff, readCutoffByPlan } from "./cutoff";
import { plannedFinishMs } from "./planTimes";

interface CutoffAhead {
  checkpoint: Checkpoint;
  cutoff: CutoffReadout;
}

/** The rest of the plan, with the runner's changes. */
export interface PlanAhead {
  isChanged: boolean;
  /** Null where no goal can be set. */
  earliestGoalMs: number | null;
  /** These two are null without planned times or a fixed end. */
  finishAtMs: number | null;
  originalFinishAtMs: number | null;
  /** What it takes from here to finish at `finishAtMs`, planned stops left out. */
  paceSPerKm: number | null;
  likelyFinish: LikelyWindow | null;
  stops: { checkpoint: Checkpoint; stopS: number; originalStopS: number }[];
  /** The cutoffs ahead that can be judged, the least time to spare first. */
  cutoffsByPlan: CutoffAhead[];
  cutoffsByForecast: CutoffAhead[];
}

/** The run as it would stand had the runner left the plan's times alone. */
export function withOriginalTimes(race: Race, state: RunState): [Race, RunState] {
  const original = { ...state, retiming: null };
  return [raceAsRun(race, original), original];
}

export function readFinishByPlanMs(race: Race, state: RunState): number | null {
  const isOpenEnded = race.laps?.repeats && race.laps.total === null;
  return race.schedule.hasTimes && !isOpenEnded ? Math.round(plannedFinishMs(race, state)) : null;
}

export function readPlanAhead(race: Race, state: RunState, nowMs: number): PlanAhead {
  const atMs = readingTimeMs(state, nowMs);
  const [original, originalState] = withOriginalTimes(race, state);
  const finishAtMs = readFinishByPlanMs(race, state);
  const movingMs = finishAtMs === null ? 0 : runningTimeMs(race, state, finishAtMs, atMs);
  const toGoM = distanceToFinishM(race, state);
  const judgeAll = (judge: typeof readCutoffByPlan): CutoffAhead[] =>
    race.checkpoints
      .flatMap((checkpoint, index) => {
        const cutoff = isCutoffAhead(race, state, index) ? judge(race, state, index, atMs) : null;
        return cutoff?.verdict ? { checkpoint, cutoff } : [];
      })
      .sort((a, b) => a.cutoff.marginS! - b.cutoff.marginS!);
  return {
    isChanged: state.retiming !== null,
    earliestGoalMs: earliestGoalMs(race, state, atMs),
    finishAtMs,
    originalFinishAtMs: readFinishByPlanMs(original, originalState),
    paceSPerKm: movingMs > 0 && toGoM > 0 ? movingMs / toGoM : null,
    likelyFinish: forecastFinish(race, state, atMs),
    stops: race.checkpoints.flatMap((checkpoint, index) => {
      const originalStopS = original.checkpoints[index]!.plannedStopS ?? 0;
      return isStopAhead(race, state, index)
        ? { checkpoint, stopS: checkpoint.plannedStopS ?? 0, originalStopS }
        : [];
    }),
    cutoffsByPlan: judgeAll(readCutoffByPlan),
    cutoffsByForecast: judgeAll(readCutoff),
  };
}

export interface RuleReadout extends RuleAsRun {
  imported: FuelingRule;
}

export function readRules(race: Race, state: RunState): RuleReadout[] {
  return (race.plan?.fuelingRules ?? []).map((imported) => ({ ...ruleAsRun(state, imported), imported }));
}
