import type { Outcome, SharedCheckpoint, SharedReadout, StatedOutcome } from "@ultra/schema";
import type { Race } from "../course/race";
import { clamp, mix, shareBetween } from "../numbers";
import type { RunSummary, Visit } from "../readoutTypes";
import { advance } from "../run/advance";
import { hasFinishLine } from "../run/outcome";
import type { RunState } from "../run/state";
import { isPassing } from "../run/visits";
import { toSharedReadout } from "./shared";
import { summarizeRun } from "./summary";

interface Ending {
  summary: RunSummary;
  /** The last word to followers. */
  readout: SharedReadout;
}

/** All that is kept of a run that has ended, apart from its points. */
export interface RunResult extends Ending {
  /** The same run with each other outcome, since a correction comes when the plan and the journal have gone. */
  otherEndings?: Partial<Record<StatedOutcome, Ending>>;
}

export type ResultCorrection = { outcome: StatedOutcome } | { finishedAtMs: number };

export function summaryOutcome(summary: Pick<RunSummary, "outcome" | "reachedFinish">): Outcome {
  return summary.outcome ?? (summary.reachedFinish ? "finished" : "unfinished");
}

/** `before` is the run as it stood just before it was ended. */
export function readRunResult(race: Race, ended: RunState, before: RunState): RunResult {
  const read = (state: RunState): Ending => ({
    summary: summarizeRun(race, state),
    readout: toSharedReadout(race, state, state.clockMs),
  });
  if (before.endedAtMs !== null || !hasFinishLine(race)) return read(ended);
  const otherEndings = (["finished", "unfinished"] as const)
    .filter((outcome) => outcome !== ended.outcome)
    .map((outcome) => [
      outcome,
      read(advance(race, before, [{ type: "finish", outcome, atMs: ended.clockMs }]).state),
    ]);
  return { ...read(ended), otherEndings: Object.fromEntries(otherEndings) as RunResult["otherEndings"] };
}

/** Between which times the finish can be corrected. Null for a run that has no finish time. */
export function finishTimeLimits(summary: RunSummary): { earliestMs: number; latestMs: number } | null {
  const { arrivals, startedAtMs, endedAtMs, lapDurationsS, arrivalsOfLap } = summary;
  const finish = arrivals.at(-1)?.visit;
  if (!finish || !summary.reachedFinish || summary.isOpenEnded) return null;
  const seen = arrivals.slice(0, -1).findLast(({ visit }) => visit && !isPassing(visit))?.visit;
  const earlierLapsS = lapDurationsS.slice(0, (arrivalsOfLap ?? 1) - 1).reduce((sum, lapS) => sum + lapS, 0);
  return {
    earliestMs: seen?.leftAtMs ?? seen?.arrivedAtMs ?? startedAtMs + earlierLapsS * 1000,
    latestMs: endedAtMs,
  };
}

function judgedAgain(marginS: number | undefined): Pick<SharedCheckpoint, "verdict" | "marginS" | "cutoff"> {
  if (marginS === undefined) return {};
  const isMet = marginS >= 0;
  return {
    verdict: isMet ? "safe" : "closed",
    marginS: Math.floor(marginS),
    cutoff: isMet ? undefined : "atRisk",
  };
}

function withFinishTime({ summary, readout }: Ending, wantedMs: number): Ending {
  const limits = finishTimeLimits(summary);
  if (!limits) return { summary, readout };
  const { earliestMs, latestMs } = limits;
  const atMs = clamp(wantedMs, earliestMs, latestMs);
  const last = summary.arrivals.length - 1;
  const old = summary.arrivals[last]!.visit!;
  const recorded = summary.recordedFinish ?? old;
  const isRecorded = atMs === recorded.arrivedAtMs;
  const laterByS = Math.round((atMs - old.arrivedAtMs) / 1000);
  const sinceStartS = (timeMs: number): number => Math.round((timeMs - summary.startedAtMs) / 1000);

  const moved = (visit: Visit | null, index: number): Visit | null => {
    if (index === last)
      return isRecorded
        ? recorded
        : { arrivedAtMs: atMs, leftAtMs: null, source: "manual", estimated: false };
    if (!visit || visit.arrivedAtMs <= earliestMs) return visit;
    // It was only worked out from the old finish time.
    const passedAtMs = mix(earliestMs, atMs, shareBetween(earliestMs, old.arrivedAtMs, visit.arrivedAtMs));
    return { ...visit, arrivedAtMs: Math.round(passedAtMs), leftAtMs: Math.round(passedAtMs) };
  };
  const arrivals = summary.arrivals.map((arrival, i) => {
    const visit = moved(arrival.visit, i);
    if (!visit || arrival.cutoffMarginS === undefined) return { ...arrival, visit };
    const delayS = (visit.arrivedAtMs - arrival.visit!.arrivedAtMs) / 1000;
    return { ...arrival, visit, cutoffMarginS: arrival.cutoffMarginS - delayS };
  });
  return {
    summary: {
      ...summary,
      arrivals,
      elapsedS: (atMs - summary.startedAtMs) / 1000,
      recordedFinish: isRecorded ? undefined : recorded,
      lapDurationsS: summary.lapDurationsS.map((lapS, i, laps) =>
        i === laps.length - 1 ? Math.max(0, lapS + laterByS) : lapS,
      ),
    },
    readout: {
      ...readout,
      elapsedS: sinceStartS(atMs),
      deltaS: readout.deltaS === null ? null : readout.deltaS + laterByS,
      checkpoints: readout.checkpoints.map((shared, i) => {
        const visit = arrivals[i]?.visit;
        if (!visit || visit === summary.arrivals[i]!.visit) return shared;
        const outS = visit.leftAtMs === null ? undefined : sinceStartS(visit.leftAtMs);
        return {
          ...shared,
          inS: sinceStartS(visit.arrivedAtMs),
          outS,
          estimated: visit.estimated || undefined,
          ...judgedAgain(arrivals[i]!.cutoffMarginS),
        };
      }),
    },
  };
}

function withOutcome(result: RunResult, outcome: StatedOutcome): RunResult {
  const { otherEndings: { [outcome]: stored, ...others } = {}, ...present } = result;
  const was = summaryOutcome(present.summary);
  if (was === outcome) return result;
  const word = { outcome, reachedFinish: outcome === "finished" };
  const ending = stored ?? {
    summary: { ...present.summary, ...word },
    readout: { ...present.readout, ...word },
  };
  return { ...ending, otherEndings: was === "doubtful" ? others : { ...others, [was]: present } };
}

/** Lays the runner's word over a result. What was recorded stays in it, so any correction can be taken back. */
export function correctResult(result: RunResult, correction: ResultCorrection): RunResult {
  const corrected =
    "outcome" in correction
      ? withOutcome(result, correction.outcome)
      : { ...result, ...withFinishTime(result, correction.finishedAtMs) };
  // The server keeps the newest readout, so a late repeat of the old one must not look as new.
  const at = new Date(Date.parse(result.readout.at) + 1).toISOString();
  return { ...corrected, readout: { ...corrected.readout, at } };
}
