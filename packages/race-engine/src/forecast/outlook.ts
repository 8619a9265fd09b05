import { HOUR_S } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { mix } from "../numbers";
import type { LikelyWindow } from "../readoutTypes";
import { darkDelayS } from "./darkness";
import {
  averagePace,
  daylightTimeS,
  type Form,
  groundedEffortS,
  stopHabit,
  stopsBetween,
  wearOfLaps,
} from "./form";
import { withLikeRunnersS } from "./likeRunners";

/** Where a forecast sets out from. */
export interface Outset {
  form: Form;
  lap: number;
  courseM: number;
  nextIndex: number;
  /** When the runner may move on, once any planned wait is over. */
  atMs: number;
  /** How much longer they are expected to stay, unplanned. */
  lingerS: number;
}

// An eighth wider than fits the known races best, since each new course brings errors of its own.
const DOUBT_IN_AN_HOUR_S = 8.5 * 60;
// Good and bad stretches partly cancel, so the doubt grows more slowly than the time ahead.
const DOUBT_GROWTH = 0.95;
const DOUBT_WITH_PAST = 0.83;
const STOP_DOUBT = 1.8;
// There are more ways to lose time than to gain it.
const LATE_SIDE = 1.3;

/** For a checkpoint, `laps` laps on. It reads running totals, so its cost does not depend on how far that is. */
export function windowFrom(race: Race, outset: Outset, index: number, laps = 0): LikelyWindow {
  const { form, lap, courseM, nextIndex, atMs, lingerS } = outset;
  const { checkpoints, schedule, pacing, lengthM } = race;
  const toM = schedule.courseM[index + 1]!;
  const ahead = stopsBetween(
    race,
    (laps > 0 ? nextIndex : Math.min(index, nextIndex)) + 1,
    (laps > 0 ? checkpoints.length : index) + 1,
  );
  const wear = wearOfLaps(race, lap, 1);
  let effortS = groundedEffortS(race, form, courseM, laps > 0 ? lengthM : toM) * wear;
  let typicalStopS = ahead.typicalS * wear;
  let plannedS = ahead.plannedS;
  if (laps > 0) {
    const lineStopS = checkpoints.at(-1)!.plannedStopS ?? 0;
    const [wholeLaps, lastLap] = [wearOfLaps(race, lap + 1, laps - 1), wearOfLaps(race, lap + laps, 1)];
    effortS +=
      groundedEffortS(race, form, 0, lengthM) * wholeLaps + groundedEffortS(race, form, 0, toM) * lastLap;
    typicalStopS += pacing.stoppedS.at(-1)! * wholeLaps + pacing.stoppedS[index + 1]! * lastLap;
    plannedS += (laps - 1) * (schedule.stoppedS.at(-1)! + lineStopS) + schedule.stoppedS[index + 1]!;
    if (nextIndex < checkpoints.length) plannedS += lineStopS;
  }

  const average = averagePace(race, form);
  const daylightS =
    daylightTimeS(race, form, effortS, average) + typicalStopS * stopHabit(race, form, average) + lingerS;
  const ownS = daylightS + darkDelayS(pacing.place, form.awakeSinceMs, atMs, daylightS, plannedS);
  const guessedS = withLikeRunnersS(race, outset, index, ownS);
  const paceDoubtS =
    DOUBT_IN_AN_HOUR_S * (guessedS / HOUR_S) ** DOUBT_GROWTH * mix(1, DOUBT_WITH_PAST, pacing.pastWeight);
  const doubtMs = Math.min(guessedS / 2, Math.sqrt(paceDoubtS ** 2 + (STOP_DOUBT * lingerS) ** 2)) * 1000;
  const middleMs = atMs + (plannedS + guessedS) * 1000;
  return {
    earlyMs: Math.round(middleMs - doubtMs),
    middleMs: Math.round(middleMs),
    lateMs: Math.round(middleMs + LATE_SIDE * doubtMs),
  };
}

/** For a checkpoint on the next lap, which in a backyard sets out at `bellMs` however early this one ends. */
export function windowOnNextLap(
  race: Race,
  outset: Outset,
  index: number,
  bellMs: number | null,
): LikelyWindow {
  if (bellMs === null) return windowFrom(race, outset, index, 1);
  const atLine = {
    form: outset.form,
    lap: outset.lap + 1,
    courseM: 0,
    nextIndex: 0,
    atMs: bellMs,
    lingerS: 0,
  };
  return windowFrom(race, atLine, index);
}

/** What is left of the stop at a checkpoint that the runner has been at for `spentS`. */
export function stayAt(
  race: Race,
  form: Form,
  index: number,
  spentS: number,
): [plannedS: number, lingerS: number] {
  const { plannedStopS = 0 } = race.checkpoints[index]!;
  const usualS = stopsBetween(race, index + 1, index + 2).typicalS * stopHabit(race, form);
  // However long a runner has already sat, some more is to be expected.
  return [
    Math.max(0, plannedStopS - spentS),
    Math.max(usualS / 2, usualS - Math.max(0, spentS - plannedStopS)),
  ];
}
