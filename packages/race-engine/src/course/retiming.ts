// A new goal or other stops are the same race on another timetable. The forecast's tables stay as they are.
import type { Checkpoint } from "@ultra/schema";
import { darkDelayS } from "../forecast/darkness";
import { effortAtS } from "../forecast/effort";
import type { Race } from "./race";
import { buildSchedule, type Schedule } from "./schedule";

interface PlannedTime {
  checkpointId: string;
  elapsedS: number;
}

/** Its times leave planned stops out, so a stop that is changed later moves the finish. */
export interface Goal {
  /** It is shared over the course from here on: over a whole lap, where laps repeat. */
  fromM: number;
  fromS: number;
  movingS: number;
  /** These two place the dark. */
  setAtMs: number;
  awakeSinceMs: number;
  /** The checkpoints already reached keep the times that they were judged by. */
  behind: PlannedTime[];
  /** The imported plan's times that it replaced. */
  replaced: PlannedTime[];
}

export interface Retiming {
  goal: Goal | null;
  stops: { checkpointId: string; stopS: number; replacedS: number }[];
  /** One lap's times serve for every lap, so this keeps a change from reaching back to the laps already run. */
  lapShiftMs: number;
}

/** For each checkpoint beyond `goal.fromM`, its share of the goal's time, as the typical runner would spend it. */
export function goalShares(
  race: Race,
  goal: Pick<Goal, "fromM" | "movingS" | "setAtMs" | "awakeSinceMs">,
): number[] {
  const { checkpoints, effort, pacing, schedule, lengthM, laps } = race;
  const firstRow = schedule.courseM.findIndex((rowM) => rowM > goal.fromM);
  const typicalS = (atM: number, row: number): number =>
    effortAtS(effort, atM / lengthM) + pacing.stoppedS[row]!;
  const daylightS = checkpoints.map(({ distanceM }, index) =>
    distanceM > goal.fromM ? typicalS(distanceM, index + 1) - typicalS(goal.fromM, firstRow) : 0,
  );
  const place = laps?.repeats ? null : pacing.place;
  const timesS = daylightS.map((timeS) => {
    const scaledS = (timeS * goal.movingS) / daylightS.at(-1)!;
    return scaledS + darkDelayS(place, goal.awakeSinceMs, goal.setAtMs, scaledS);
  });
  return timesS.map((timeS) => timeS / timesS.at(-1)!);
}

const movingTimesS = ({ elapsedS, stoppedS }: Schedule): number[] =>
  elapsedS.map((timeS, row) => timeS - stoppedS[row]!);

/** By schedule row. The rows behind are moved so that the leg in hand passes through where the goal was set. */
function goalTimesS(race: Race, goal: Goal): number[] {
  const { courseM } = race.schedule;
  const aheadS = [0, ...goalShares(race, goal)].map((share) => goal.fromS + share * goal.movingS);
  const next = courseM.findIndex((rowM) => rowM > goal.fromM);
  const sPerM = (aheadS[next]! - goal.fromS) / (courseM[next]! - goal.fromM);
  return courseM.map((rowM, row) => (row < next ? goal.fromS - sPerM * (goal.fromM - rowM) : aheadS[row]!));
}

export function retimeRace(race: Race, retiming: Retiming): Race {
  const goal = retiming.goal && retiming.goal.fromM < race.lengthM ? retiming.goal : null;
  const stopped = race.checkpoints.map((checkpoint): Checkpoint => {
    const stop = retiming.stops.find(({ checkpointId }) => checkpointId === checkpoint.id);
    return stop ? { ...checkpoint, plannedStopS: stop.stopS } : checkpoint;
  });
  const schedule = buildSchedule(stopped);
  if (!goal && !schedule.hasTimes) return { ...race, checkpoints: stopped, schedule };

  const movingS = goal ? goalTimesS(race, goal) : movingTimesS(race.schedule);
  const elapsedS = movingS.map((timeS, row) => timeS + schedule.stoppedS[row]!);
  const checkpoints = stopped.map((checkpoint, index) => {
    const isBehind = goal && checkpoint.distanceM <= goal.fromM;
    const judged = isBehind
      ? goal.behind.find(({ checkpointId }) => checkpointId === checkpoint.id)
      : undefined;
    const plannedS = isBehind ? (judged?.elapsedS ?? checkpoint.plannedElapsedS) : elapsedS[index + 1]!;
    return { ...checkpoint, plannedElapsedS: plannedS };
  });
  return { ...race, checkpoints, schedule: { ...schedule, elapsedS, hasTimes: true } };
}
