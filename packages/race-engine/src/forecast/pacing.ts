import type { LatLon } from "../course/geometry";
import { sampleCourse } from "../course/profile";
import type { Race } from "../course/race";
import { interpolate, mix } from "../numbers";
import { darkSlowness } from "./darkness";
import { costOfLaps, type Effort, effortAtS, measureGround, scaleLegs } from "./effort";
import { type Legs, reshape, sum, timedSpans } from "./legs";
import { type PastRunner, shapeByPast } from "./pastResults";
import { typicalStops } from "./stops";

/** What the forecast knows of a typical runner on this plan, beside `Race.effort`. */
export interface Pacing {
  /** Where the sun is judged from. Null in a plan without coordinates. */
  place: LatLon | null;
  /** Unplanned stops before arriving at each row of the schedule, and then those of a whole lap. */
  stoppedS: number[];
  /** The time on foot that one lap adds. Null where laps do not repeat, or bells set the pace. */
  lapOnFootS: number | null;
  /** For all laps. Zero in a plan without times. */
  goalS: number;
  /** The share by which runners are expected to be slower than this plan. */
  hope: number;
  /** How much the past results show, from 0 to 1. */
  pastWeight: number;
  /** Empty without past results. */
  pastRunners: PastRunner[];
}

type Course = Omit<Race, "effort" | "pacing">;

const UNTIMED_PACE_S_PER_M = 0.5;
const HOPE_IN_A_GOAL = 0.05;

/**
 * Goals are hopeful, but that alone takes at most half of the time that the plan has in hand at a cutoff.
 * Only the running can show that a plan which makes its cutoffs will not.
 */
function hopeIn({ checkpoints, schedule }: Course, startMs: number, earlierLapsS: number): number {
  return checkpoints.reduce((hope, { plannedElapsedS, plannedStopS = 0 }, index) => {
    const allowedS = ((schedule.cutoffAtMs[index + 1] ?? Infinity) - startMs) / 1000;
    const spareShare = allowedS / (earlierLapsS + plannedElapsedS + plannedStopS) - 1;
    return spareShare > 0 ? Math.min(hope, spareShare / 2) : hope;
  }, HOPE_IN_A_GOAL);
}

/** The tables of a typical runner who finishes in the plan's time, with the dark and their stops included. */
export function buildPacing(course: Course, place: LatLon | null): { effort: Effort; pacing: Pacing } {
  const { plan, checkpoints, schedule, profile, laps, lengthM } = course;
  if (!plan)
    return {
      effort: [],
      pacing: { place, stoppedS: [0], lapOnFootS: null, goalS: 0, hope: 0, pastWeight: 0, pastRunners: [] },
    };
  const { courseM: rowsM, elapsedS, stoppedS: plannedS } = schedule;
  const heightsM = [checkpoints[0]!, ...checkpoints].map(({ elevationM }) => elevationM);
  const eleM = profile?.eleM ?? sampleCourse(lengthM, (atM) => interpolate(rowsM, heightsM, atM));
  const isTimed = elapsedS.at(-1)! > plannedS.at(-1)!;
  const unplannedS = isTimed ? elapsedS.at(-1)! - plannedS.at(-1)! : lengthM * UNTIMED_PACE_S_PER_M;
  const ground = measureGround(eleM, lengthM, unplannedS);
  const groundAt = rowsM.map((rowM) => effortAtS(ground, rowM / lengthM));
  const groundLegs = checkpoints.map((_, leg) => groundAt[leg + 1]! - groundAt[leg]!);

  const lapCount = (laps?.repeats && laps.total) || 1;
  const lapOnFootS = laps?.repeats && !laps.intervalMs ? unplannedS : null;
  const lapS = unplannedS + plannedS.at(-1)!;
  const goalAtS = (index: number): number => (lapS * groundAt[index + 1]!) / groundAt.at(-1)!;
  const startMs = Date.parse(plan.startTime);
  const slowness = (fromS: number, toS: number): number =>
    darkSlowness(place, startMs, startMs + fromS * 1000, startMs + toS * 1000);

  const stops = typicalStops(
    checkpoints,
    groundLegs,
    (index) => goalAtS(index) + ((lapCount - 1) * lapS) / 2,
  );
  let legs: Legs = { moving: groundLegs, stops };
  const past =
    plan.pastResults && !laps?.repeats
      ? shapeByPast(plan.pastResults, checkpoints, legs, goalAtS, slowness)
      : null;
  if (past) legs = past.legs;
  else if (!profile) {
    // The plan's leg times are then the best witness of the ground, beside the checkpoints' heights.
    const timesS = elapsedS.map((timeS, row) => timeS - plannedS[row]!);
    const spans = timedSpans(legs, timesS, (a, b) => slowness(elapsedS[a]!, elapsedS[b]!));
    legs = reshape(legs, spans, heightsM.every((heightM) => heightM === heightsM[0]) ? 1 : 0.5);
  }

  // A planned stop stands for the typical one, but some overrun remains.
  const roughPace = unplannedS / sum(legs.moving);
  const stopped = [0, 0];
  checkpoints.forEach(({ plannedStopS = 0 }, index) => {
    const stop = legs.stops[index]!;
    stopped.push(stopped[index + 1]! + stop - Math.min(plannedStopS / roughPace, stop / 2));
  });
  const meanLapCost = lapOnFootS ? costOfLaps(lapOnFootS, lapCount) / lapCount : 1;
  // Every lap but the last ends in a stop.
  const meanLap = sum(legs.moving) + mix(stopped.at(-1)!, stopped.at(-2)!, 1 / lapCount);
  const pace = unplannedS / slowness(0, lapCount * lapS) / meanLapCost / meanLap;
  const scales = groundLegs.map((cost, leg) => (cost > 0 ? (pace * legs.moving[leg]!) / cost : pace));
  return {
    effort: scaleLegs(ground, rowsM, scales),
    pacing: {
      place,
      stoppedS: stopped.map((stop) => stop * pace),
      lapOnFootS,
      goalS: isTimed ? lapCount * lapS : 0,
      hope: hopeIn(course, startMs, (lapCount - 1) * lapS),
      pastWeight: past?.weight ?? 0,
      pastRunners: past?.runners ?? [],
    },
  };
}
