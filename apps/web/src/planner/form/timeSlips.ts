import { readDurationS } from "@ultra/course-files";
import { formatDate, formatKmOrMiles, formatTimeSpan } from "@ultra/presentation";
import { readPlannedCutoff, readPlannedEnd } from "@ultra/race-engine";
import type { FieldProblem, PlanContent } from "@ultra/schema";
import { DAY_S, HOUR_S } from "@ultra/schema/units";
import { suggestShorter } from "./fieldText";
import type { PlanForm } from "./planForm";

export interface Slip extends FieldProblem {
  /** It could be meant, so the runner may save it all the same. */
  isDoubt?: boolean;
}

const SPRINT_KMH = 25;
// A fastpack of 20 km a day, nights included.
const SLOWEST_RACE_KMH = 0.8;
// One leg may hold a night's sleep.
const SLOWEST_LEG_KMH = 0.4;
const SHORTEST_JUDGED = { legM: 1_000, slowLegS: 4 * HOUR_S };
// No race without a fixed end has gone on for longer.
const OPEN_RACE_S = 10 * DAY_S;

const speedKmH = (distanceM: number, timeS: number): number => (3.6 * distanceM) / timeS;

function stopSlips({ checkpoints }: PlanContent): Slip[] {
  return checkpoints.flatMap(({ plannedElapsedS, plannedStopS = 0 }, index) => {
    const next = checkpoints[index + 1];
    const gapS = (next?.plannedElapsedS ?? NaN) - plannedElapsedS;
    if (!(gapS > 0 && plannedStopS >= gapS)) return [];
    return {
      field: `checkpoints.${index}.plannedStopS`,
      message: `This stop outlasts the ${formatTimeSpan(gapS)} until ${next!.name}. Fill the times again`,
    };
  });
}

function speedSlips(form: PlanForm, { checkpoints }: PlanContent): Slip[] {
  const doubt = (index: number, distanceM: number, timeS: number, advice = ""): Slip => ({
    field: `checkpoints.${index}.plannedElapsedS`,
    message: `That is ${formatTimeSpan(timeS)} for ${formatKmOrMiles(distanceM, form.units)}.${advice}`,
    isDoubt: true,
  });
  const shorter = (index: number): string => {
    const isGoal = readDurationS(form.goal) === checkpoints[index]!.plannedElapsedS;
    return suggestShorter(isGoal ? form.goal : form.checkpoints[index]!.plannedElapsedS);
  };
  const lastIndex = checkpoints.length - 1;
  const { distanceM = 0, plannedElapsedS = 0 } = checkpoints[lastIndex] ?? {};
  const stoppedS = checkpoints.slice(0, -1).reduce((sum, { plannedStopS }) => sum + (plannedStopS || 0), 0);
  // A wrong goal spoils every leg, and is named once.
  if (plannedElapsedS > stoppedS && distanceM > 0) {
    const raceKmH = speedKmH(distanceM, plannedElapsedS - stoppedS);
    if (raceKmH < SLOWEST_RACE_KMH) return [doubt(lastIndex, distanceM, plannedElapsedS, shorter(lastIndex))];
    if (raceKmH > SPRINT_KMH) return [doubt(lastIndex, distanceM, plannedElapsedS - stoppedS)];
  }
  // A plan may have no times at all.
  if (plannedElapsedS === 0) return [];
  return checkpoints.flatMap((to, index) => {
    const from = checkpoints[index - 1];
    const legM = to.distanceM - (from?.distanceM ?? 0);
    const legS = to.plannedElapsedS - (from?.plannedElapsedS ?? 0) - (from?.plannedStopS ?? 0);
    if (legM >= SHORTEST_JUDGED.legM && legS >= 0 && speedKmH(legM, legS) > SPRINT_KMH)
      return doubt(index, legM, legS);
    const isSlow = legM > 0 && legS >= SHORTEST_JUDGED.slowLegS && speedKmH(legM, legS) < SLOWEST_LEG_KMH;
    return isSlow ? doubt(index, legM, legS, shorter(index)) : [];
  });
}

function cutoffDoubts(typed: PlanContent, areTimesSound: boolean): Slip[] {
  const { elapsedS } = readPlannedEnd(typed);
  // A winner may take less than half of the time allowed.
  const latestS = areTimesSound && Number.isFinite(elapsedS) ? 2 * elapsedS + DAY_S : OPEN_RACE_S;
  return typed.checkpoints.flatMap(({ cutoffAt = "" }, index) => {
    const field = `checkpoints.${index}.cutoffAt`;
    const afterS = (Date.parse(cutoffAt) - Date.parse(typed.startTime)) / 1000;
    if (afterS > latestS) {
      const span = afterS < 2 * DAY_S ? formatTimeSpan(afterS) : `${Math.floor(afterS / DAY_S)} days`;
      const date = formatDate(Date.parse(cutoffAt), typed);
      return { field, message: `${date} is ${span} after the start. Check the date.`, isDoubt: true };
    }
    const marginS = (areTimesSound && cutoffAt && readPlannedCutoff(typed, index)?.marginS) || 0;
    if (!(marginS < 0)) return [];
    return {
      field,
      message: `The plan misses this cutoff by ${formatTimeSpan(Math.max(60, -marginS))}.`,
      isDoubt: true,
    };
  });
}

/** Stops, planned times and cutoffs that do not go together. */
export function findTimeSlips(form: PlanForm, typed: PlanContent): Slip[] {
  const speeds = speedSlips(form, typed);
  // After a time that is far too long, every cutoff would be missed.
  const isLastDoubted = speeds.some(({ field }) => field.includes(`.${typed.checkpoints.length - 1}.`));
  return [...stopSlips(typed), ...speeds, ...cutoffDoubts(typed, !isLastDoubted)];
}
