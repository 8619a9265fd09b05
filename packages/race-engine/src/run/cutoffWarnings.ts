import type { Verdict } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import { checkpointIndex } from "../course/race";
import { isCutoffAhead, readCutoff } from "../read/cutoff";
import { severityOf, surveyCutoffs } from "../read/cutoffSurvey";
import type { Step } from "./state";

export interface CutoffWarning {
  checkpointId: string;
  verdict: Exclude<Verdict, "safe">;
  /** When the cutoff last stood that badly. */
  heldAtMs: number;
}

// A verdict that wavers on the line between two is one piece of news.
const FORGOTTEN_AFTER_MS = HOUR_MS;

function warningsThatStand({ race, state }: Step): CutoffWarning[] {
  return state.cutoffWarnings.flatMap((warning) => {
    const index = checkpointIndex(race, warning.checkpointId);
    const cutoff =
      index >= 0 && isCutoffAhead(race, state, index) && readCutoff(race, state, index, state.clockMs);
    if (!cutoff) return [];
    if (severityOf(cutoff.verdict) >= severityOf(warning.verdict))
      return { ...warning, heldAtMs: state.clockMs };
    if (state.clockMs - warning.heldAtMs < FORGOTTEN_AFTER_MS) return warning;
    const { verdict } = cutoff;
    return verdict && verdict !== "safe" ? { ...warning, verdict, heldAtMs: state.clockMs } : [];
  });
}

/** A cutoff further on is news only when it stands worse than any that the runner has been told of. */
function warnIfWorse({ race, state, notices }: Step, index: number): void {
  const cutoff = readCutoff(race, state, index, state.clockMs);
  const verdict = cutoff?.verdict;
  if (!verdict || verdict === "safe") return;
  const checkpointId = race.checkpoints[index]!.id;
  const others = state.cutoffWarnings.filter((warning) => warning.checkpointId !== checkpointId);
  const isAtHand = index === (state.hereIndex ?? state.nextIndex);
  const isOldNews = state.cutoffWarnings.some(
    (told) =>
      (told.checkpointId === checkpointId || !isAtHand) && severityOf(told.verdict) >= severityOf(verdict),
  );
  if (isOldNews) return;
  state.cutoffWarnings = [...others, { checkpointId, verdict, heldAtMs: state.clockMs }];
  notices.push({
    type: "cutoffWarning",
    atMs: state.clockMs,
    checkpointId,
    verdict,
    cutoffAtMs: cutoff.atMs,
  });
}

/** Keeps the survey of the cutoffs fresh, and tells the runner when the one that matters most gets worse. */
export function watchCutoffs(step: Step, wasTapped: boolean): void {
  const { race, state } = step;
  if (!race.plan) return;
  const survey = surveyCutoffs(race, state, state.clockMs, wasTapped);
  if (survey === state.cutoffSurvey) return;
  state.cutoffSurvey = survey;
  if (survey.keyIndex === null) return;
  state.cutoffWarnings = warningsThatStand(step);
  warnIfWorse(step, survey.keyIndex);
}
