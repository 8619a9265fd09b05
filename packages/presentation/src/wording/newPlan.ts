import type { PlanAhead, RuleReadout, RunSummary } from "@ultra/race-engine";
import { formatClock, formatWindow } from "./clockTimes";
import { type CutoffView, describeCutoff, isThreatened } from "./cutoffs";
import { formatElapsed, formatRoughDelta, formatTimeSpan, roughStanding } from "./durations";
import { formatPacePerUnit } from "./measures";
import { formatCount } from "./numbers";
import { type ColoredText, joinFacts, roughDeltaText, type Viewpoint } from "./phrases";

const MOST_CUTOFFS_SHOWN = 2;

export function deltaLabel(isNewPlan: boolean): string {
  return isNewPlan ? "Against new plan" : "Against plan";
}

/** For a delta with no label beside it: "5 min behind new plan". */
export function deltaAgainstNewPlan(deltaS: number): ColoredText {
  const delta = formatRoughDelta(deltaS);
  const phrases = { "on plan": "on new plan", ahead: `${delta} of new plan`, behind: `${delta} new plan` };
  return { ...roughDeltaText(deltaS), text: phrases[roughStanding(deltaS)] };
}

export function describeNewFinish(
  finishAtMs: number,
  isNewGoal: boolean,
  { zone, nowMs }: Viewpoint,
): string {
  return `${isNewGoal ? "new goal" : "finish"} ${formatClock(finishAtMs, zone, nowMs)}`;
}

export interface CutoffCheck {
  /** Those in danger, or else the one with the least to spare. */
  lines: CutoffView[];
  note: string | null;
}

function checkCutoffs(
  cutoffs: PlanAhead["cutoffsByPlan"],
  allClear: string,
  viewpoint: Viewpoint,
): CutoffCheck {
  const threatened = cutoffs.filter(({ cutoff }) => isThreatened(cutoff));
  const hidden = threatened.length - MOST_CUTOFFS_SHOWN;
  const shown = threatened.length > 0 ? threatened.slice(0, MOST_CUTOFFS_SHOWN) : cutoffs.slice(0, 1);
  const lines = shown.map(({ checkpoint, cutoff }) => describeCutoff(cutoff, viewpoint, checkpoint.name));
  if (hidden > 0) return { lines, note: `And ${formatCount(hidden, "more cutoff")} in danger.` };
  return { lines, note: threatened.length === 0 ? allClear : null };
}

export function checkForecastCutoffs({ cutoffsByForecast }: PlanAhead, viewpoint: Viewpoint): CutoffCheck {
  return checkCutoffs(cutoffsByForecast, "Every cutoff is safe.", viewpoint);
}

/** How a goal's own times stand against the cutoffs ahead. */
export function checkGoalCutoffs(
  { cutoffsByPlan, cutoffsByForecast }: PlanAhead,
  viewpoint: Viewpoint,
): CutoffCheck {
  const threat = cutoffsByForecast.find(({ cutoff }) => isThreatened(cutoff));
  const doubt = threat ? `, but the forecast has ${threat.checkpoint.name} in danger` : "";
  return checkCutoffs(cutoffsByPlan, `That pace makes every cutoff${doubt}.`, viewpoint);
}

export function describeGoalDemand(
  { finishAtMs, paceSPerKm, likelyFinish }: PlanAhead,
  startedAtMs: number,
  { units, zone, nowMs }: Viewpoint,
): { demand: string; outlook: ColoredText | null } {
  const isHopeful = !!likelyFinish && (finishAtMs ?? Infinity) < likelyFinish.earlyMs;
  const window = likelyFinish && formatWindow(likelyFinish, zone, nowMs);
  return {
    demand: joinFacts(
      finishAtMs !== null && `${formatTimeSpan((finishAtMs - startedAtMs) / 1000)} in all`,
      paceSPerKm !== null && `${formatPacePerUnit(paceSPerKm, units)} from here`,
    ),
    outlook: window
      ? {
          text: isHopeful ? `Sooner than the forecast, ${window}` : `The forecast is ${window}`,
          color: isHopeful ? "warning" : "muted",
        }
      : null,
  };
}

const stopLength = (stopS: number): string => (stopS > 0 ? formatTimeSpan(stopS) : "No stop");

export function describePlannedStop(stopS: number, originalStopS = stopS): string {
  const was = originalStopS > 0 ? `was ${formatTimeSpan(originalStopS)}` : "added";
  return joinFacts(stopLength(stopS), stopS !== originalStopS && was);
}

export function describeRuleAsRun({ label, everyMin, muted, imported }: RuleReadout): string {
  return joinFacts(
    muted ? "Muted" : `Every ${formatTimeSpan(everyMin * 60)}`,
    !muted && everyMin !== imported.everyMin && `was ${formatTimeSpan(imported.everyMin * 60)}`,
    label !== imported.label && `in place of ${imported.label}`,
  );
}

export function describeChangedPlan({
  finishS,
  originalFinishS,
}: NonNullable<RunSummary["newPlan"]>): string {
  const change = `You changed the plan to finish in ${formatElapsed(finishS)}.`;
  return originalFinishS === null
    ? change
    : `${change} Times here are against the original, ${formatElapsed(originalFinishS)}.`;
}
