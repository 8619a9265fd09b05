import { sampleAt } from "../course/profile";
import type { Race } from "../course/race";
import { mix, shareBetween, spanIndex } from "../numbers";
import { darkDelayS, darkSlowness, LONGEST_AWAKE_MS } from "./darkness";
import { costOfLaps, GROUND_KINDS } from "./effort";
import { movingPartS } from "./stops";

/** Seconds taken against the typical runner's. */
interface Tally {
  takenS: number;
  effortS: number;
}

/** How this runner is going, against the typical runner of `Race.effort`. */
export interface Form {
  /** Where and when the stretch now being timed began. */
  markM: number;
  markMs: number;
  lap: number;
  /** Older ground fades out of both: within hours, and over much of a race. */
  lately: Tally;
  overall: Tally;
  /** Against `lately`, so that they show a strong climber and not a tired one. */
  byGround: Tally[];
  /** Unplanned stops. */
  stops: Tally;
  movingS: number;
  /** The start, moved later by each sleep. */
  awakeSinceMs: number;
  /** Sleep is counted up to here. */
  sleptUntilMs: number;
  /** Where the last thing learnt was an arrival by the button: the form to go back to if that is undone. */
  beforeTap: Form | null;
}

const STRETCH_M = 200;
const START_LINE_M = 10;
const STATION_REACH_M = 150;
// A good or a bad patch lasts about this long. It takes as long to believe in one, and to forget it.
export const PATCH_S = 45 * 60;
const OVERALL_MEMORY_S = 4 * 3600;
// How much running, or stopping, it takes for the runner's own figures to count as much as the typical ones.
const GROUND_PRIOR_S = 10 * 60;
const STOP_PRIOR_S = 90 * 60;
// A runner this far off their goal, either way, has halved its say.
const GOAL_DOUBT = 0.1;
// Time beyond this multiple of what a stretch should take, and this much more, is a stop and not a slow pace.
const SLOWEST_PACE = 1.25;
const LONGEST_BREATHER_S = 200;
// The rest of a stop is taken for sleep, which says little about the stops still to come.
const LONGEST_WAKING_STOP_S = 45 * 60;
// A short sleep does much: an hour of it undoes this many awake.
const WAKING_UNDONE_BY_SLEEP = 4;
const NO_TALLY: Tally = { takenS: 0, effortS: 0 };

export function startForm(markMs: number): Form {
  return {
    markM: 0,
    markMs,
    lap: 0,
    lately: NO_TALLY,
    overall: NO_TALLY,
    byGround: Array.from({ length: GROUND_KINDS }, () => NO_TALLY),
    stops: NO_TALLY,
    movingS: 0,
    awakeSinceMs: markMs,
    sleptUntilMs: 0,
    beforeTap: null,
  };
}

/** The new seconds fade from their own start, so that one long stretch counts as its short parts would. */
function add(tally: Tally, takenS: number, effortS: number, memoryS?: number): Tally {
  const kept = memoryS ? Math.exp(-effortS / memoryS) : 1;
  const fresh = memoryS ? ((1 - kept) * memoryS) / effortS : 1;
  return { takenS: tally.takenS * kept + takenS * fresh, effortS: tally.effortS * kept + effortS * fresh };
}

/** Starts at `prior` and moves towards what was measured as the evidence outweighs `priorS`. */
function ratio({ takenS, effortS }: Tally, priorS: number, prior = 1): number {
  return (takenS + prior * priorS) / (effortS + priorS);
}

/** What `count` laps from lap `first` on cost together, in first laps. */
export function wearOfLaps({ pacing: { lapOnFootS } }: Race, first: number, count: number): number {
  return lapOnFootS ? costOfLaps(lapOnFootS, first + count) - costOfLaps(lapOnFootS, first) : count;
}

function effortBetweenS(race: Race, ground: number, fromM: number, toM: number): number {
  const column = race.effort[ground]!;
  return sampleAt(column, toM / race.lengthM) - sampleAt(column, fromM / race.lengthM);
}

/** The typical runner's seconds on the first lap, weighted by how this one takes to each kind of ground. */
export function groundedEffortS(race: Race, form: Form, fromM: number, toM: number): number {
  let totalS = 0;
  for (let ground = 0; ground < GROUND_KINDS; ground++) {
    totalS += effortBetweenS(race, ground, fromM, toM) * ratio(form.byGround[ground]!, GROUND_PRIOR_S);
  }
  return Math.max(0, totalS);
}

/** The runner's own average, drawn towards the goal, which knows how hard the ground not yet seen is. */
export function averagePace({ pacing }: Race, { overall, movingS }: Form): number {
  // The hope in a goal comes in gradually, so that at the gun the forecast is the plan.
  const plan = 1 + pacing.hope * shareBetween(0, PATCH_S, movingS);
  if (overall.effortS === 0) return plan;
  const own = overall.takenS / overall.effortS;
  const surprise = Math.log(own / plan) / GOAL_DOUBT;
  const priorS = Math.max(0, pacing.goalS - movingS) / (1 + surprise * surprise);
  return mix(own, plan, priorS / (priorS + movingS));
}

/** This runner's time by daylight for the next `effortS`: their present pace, which reverts to their average. */
export function daylightTimeS(
  race: Race,
  form: Form,
  effortS: number,
  average = averagePace(race, form),
): number {
  const present = ratio(form.lately, PATCH_S, average);
  return average * effortS + (present - average) * PATCH_S * (1 - Math.exp(-effortS / PATCH_S));
}

/** This runner's moving time from where they are, `fromM`, to a place ahead. */
export function movingTimeS(race: Race, form: Form, fromM: number, toM: number): number {
  const effortS = groundedEffortS(race, form, fromM, toM) * wearOfLaps(race, form.lap, 1);
  const daylightS = daylightTimeS(race, form, effortS);
  return daylightS + darkDelayS(race.pacing.place, form.awakeSinceMs, form.markMs, daylightS);
}

/** This runner's unplanned stops against the typical ones. Slower runners stop for longer. */
export function stopHabit(race: Race, form: Form, average = averagePace(race, form)): number {
  return ratio(form.stops, STOP_PRIOR_S, average);
}

function rested(form: Form, sleptMs: number, untilMs: number): Form {
  if (sleptMs <= 0) return form;
  const sinceMs = Math.max(form.awakeSinceMs, untilMs - LONGEST_AWAKE_MS);
  const awakeSinceMs = Math.min(untilMs, sinceMs + (1 + WAKING_UNDONE_BY_SLEEP) * sleptMs);
  return { ...form, awakeSinceMs, sleptUntilMs: untilMs };
}

/** The runner slept through this span, so it is neither pace nor a stop. Telling it twice counts it once. */
export function noteSleep(form: Form, fromMs: number, toMs: number): Form {
  const newFromMs = Math.max(fromMs, form.sleptUntilMs);
  const markMs = form.markMs + Math.max(0, toMs - Math.max(newFromMs, form.markMs));
  return rested({ ...form, markMs }, toMs - newFromMs, toMs);
}

/** The stops that a stretch may hold, in seconds. */
interface StopsWithin {
  plannedS: number;
  typicalS: number;
}

/** At the stations from schedule row `fromRow` up to, but not at, `toRow`. */
export function stopsBetween({ schedule, pacing }: Race, fromRow: number, toRow: number): StopsWithin {
  const lastRow = schedule.stoppedS.length - 1;
  return {
    plannedS: schedule.stoppedS[Math.min(toRow, lastRow)]! - schedule.stoppedS[Math.min(fromRow, lastRow)]!,
    typicalS: pacing.stoppedS[toRow]! - pacing.stoppedS[fromRow]!,
  };
}

/** A stop of a known length, which ended at `atMs`. */
export function learnStop(form: Form, stoppedS: number, stops: StopsWithin, atMs: number): Form {
  const wakingS = Math.min(stoppedS, LONGEST_WAKING_STOP_S);
  const tally = add(form.stops, Math.max(0, wakingS - stops.plannedS), stops.typicalS);
  return rested({ ...form, markMs: atMs, stops: tally }, (stoppedS - wakingS) * 1000, atMs);
}

/** Times the ground from the mark to `courseM`. Of `stops`, `passedS` of typical stopping is now behind. */
export function learnStretch(
  race: Race,
  form: Form,
  courseM: number,
  atMs: number,
  stops: StopsWithin,
  passedS = stops.typicalS,
): Form {
  const { markM, markMs } = form;
  const spentS = (atMs - markMs) / 1000;
  const wear = wearOfLaps(race, form.lap, 1);
  const effortS = groundedEffortS(race, form, markM, courseM) * wear;
  const dark = darkSlowness(race.pacing.place, form.awakeSinceMs, markMs, atMs);
  const daylightS = daylightTimeS(race, form, effortS);
  const expectedS = daylightS * dark;
  // Going back, or a short cut, shows nothing of the runner's pace.
  if (expectedS === 0 || spentS < expectedS / 8) return { ...form, markM: courseM, markMs: atMs };

  const expectedStopS = stops.plannedS + stops.typicalS * wear * stopHabit(race, form) * dark;
  const movingS = movingPartS(spentS, expectedS, expectedStopS);
  // Until the runner has shown a pace, it is the goal that may be wrong.
  const slowestS = expectedS * (SLOWEST_PACE + PATCH_S / (PATCH_S + form.movingS));
  const movedS = movingS > slowestS + LONGEST_BREATHER_S ? slowestS : movingS;
  const takenS = movedS / dark;
  // The longer the stretch, the less it shows which kind of ground the time went on.
  const groundWeight = 1 / (1 + effortS / GROUND_PRIOR_S);
  const paced = {
    ...learnStop(form, spentS - movedS, { ...stops, typicalS: passedS * wear * dark }, atMs),
    beforeTap: null,
    markM: courseM,
    lately: add(form.lately, takenS, effortS, PATCH_S),
    overall: add(form.overall, takenS, effortS, OVERALL_MEMORY_S),
    movingS: form.movingS + movedS,
  };
  // The ground gets only what the new pace leaves unexplained, or one slow leg would count twice.
  const explainedS = mix(daylightTimeS(race, paced, effortS), daylightS, groundWeight);
  return {
    ...paced,
    byGround: form.byGround.map((tally, ground) => {
      const share = (effortBetweenS(race, ground, markM, courseM) * wear * groundWeight) / effortS;
      return add(tally, takenS * share * ratio(tally, GROUND_PRIOR_S), explainedS * share);
    }),
  };
}

/** The runner got to `courseM` of lap `lap` on foot. */
export function learnForm(race: Race, form: Form, courseM: number, atMs: number, lap = form.lap): Form {
  const { markM } = form;
  // A late start, or a wait in the pen, is neither a slow pace nor a habit of stopping.
  if (form.movingS === 0 && courseM < START_LINE_M)
    return { ...form, markM: courseM, markMs: atMs, awakeSinceMs: atMs };
  if (Math.abs(courseM - markM) < STRETCH_M) return form;

  const rowsM = race.schedule.courseM;
  // A station's tables may stand a little to either side of its mark.
  const near = stopsBetween(
    race,
    spanIndex(rowsM, markM - STATION_REACH_M) + 1,
    spanIndex(rowsM, courseM + STATION_REACH_M) + 1,
  );
  const passed = stopsBetween(race, spanIndex(rowsM, markM) + 1, spanIndex(rowsM, courseM) + 1);
  return learnStretch(race, { ...form, lap }, courseM, atMs, near, passed.typicalS);
}
