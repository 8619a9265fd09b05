import type { Race } from "../course/race";
import { interpolate, mix, shareBetween } from "../numbers";
import { effortAtS } from "./effort";
import { type Form, PATCH_S } from "./form";

// By regression on whole fields, past runners earn this much of the say over a long way.
const WEIGHT_OF_PAST = 0.85;

// Within one patch, behind or ahead, the runner's present pace says more.
const lengthOf = (timeS: number): number => 1 - Math.exp(-timeS / PATCH_S);
const effortToS = ({ effort, lengthM }: Race, atM: number): number => effortAtS(effort, atM / lengthM);

/** Draws `guessedS` to checkpoint `index` towards what past runners took who were here at this runner's time. */
export function withLikeRunnersS(
  race: Race,
  { form, courseM, nextIndex, lingerS }: { form: Form; courseM: number; nextIndex: number; lingerS: number },
  index: number,
  guessedS: number,
): number {
  const { pastRunners, stoppedS, pastWeight } = race.pacing;
  const elapsedS = form.movingS + form.stops.takenS;
  const rowsM = race.schedule.courseM;
  const row = Math.min(nextIndex, index);
  if (pastRunners.length === 0 || elapsedS === 0) return guessedS;

  const stopS = stoppedS[row + 1]! - stoppedS[row]!;
  const fromS = effortToS(race, rowsM[row]!) - stopS;
  const share = shareBetween(
    fromS,
    effortToS(race, rowsM[row + 1]!),
    effortToS(race, courseM) - Math.min(stopS, lingerS),
  );
  const here = (byRow: number[]): number => mix(byRow[row]!, byRow[row + 1]!, share);
  const hereS = pastRunners.map(({ timesS }) => here(timesS));
  const onward = pastRunners.map(({ timesS, restRatios }, i) => {
    const aheadS = timesS[index + 1]! - hereS[i]!;
    return (aheadS * mix(1, here(restRatios), aheadS / (timesS.at(-1)! - hereS[i]!))) / hereS[i]!;
  });
  const likeS = elapsedS * (hereS.length > 1 ? interpolate(hereS, onward, elapsedS) : onward[0]!);

  const weight = WEIGHT_OF_PAST * pastWeight * lengthOf(elapsedS) * lengthOf(guessedS);
  return Number.isFinite(likeS) ? mix(guessedS, likeS, weight) : guessedS;
}
