import type { Race } from "../course/race";
import { buildSchedule } from "../course/schedule";
import { darkDelayS } from "./darkness";
import { effortAtS } from "./effort";
import { buildPacing } from "./pacing";

function withTimes(race: Race, timesS: readonly number[]): Race {
  const checkpoints = race.checkpoints.map((checkpoint, i) => ({
    ...checkpoint,
    plannedElapsedS: timesS[i]!,
  }));
  const course = { ...race, checkpoints, schedule: buildSchedule(checkpoints) };
  return { ...course, ...buildPacing(course, race.pacing.place) };
}

/** The typical runner's arrivals, stretched to finish in `goalS`. */
function typicalTimesS({ plan, checkpoints, schedule, effort, pacing, lengthM, laps }: Race, goalS: number) {
  const startMs = Date.parse(plan!.startTime);
  const plannedS = schedule.stoppedS;
  // One lap's times serve for every lap, by day and by night.
  const place = laps?.repeats ? null : pacing.place;
  const unplannedS = checkpoints.map(({ distanceM }, index) => {
    const daylightS = effortAtS(effort, distanceM / lengthM) + pacing.stoppedS[index + 1]!;
    return daylightS + darkDelayS(place, startMs, startMs, daylightS, plannedS[index + 1]);
  });
  const scale = (goalS - plannedS.at(-1)!) / unplannedS.at(-1)!;
  return unplannedS.map((timeS, index) => Math.round(timeS * scale + plannedS[index + 1]!));
}

/** The race for a runner whose goal is `goalS`. It shares the course's tables, so it is quick to make. */
export function withGoal(race: Race, goalS: number): Race {
  if (goalS <= race.schedule.stoppedS.at(-1)!)
    throw new RangeError("The goal time must be longer than the planned stops");
  // Where the dark falls and how long the stops grow depend on the goal, so a first sharing sets the pace.
  const paced = withTimes(race, typicalTimesS(race, goalS));
  return withTimes(race, typicalTimesS(paced, goalS));
}

/** Planned arrivals for `Race.checkpoints` that finish in `goalS`, shared out as the forecast expects. */
export function spreadGoalTime(race: Race, goalS: number): number[] {
  return withGoal(race, goalS).checkpoints.map(({ plannedElapsedS }) => plannedElapsedS);
}
