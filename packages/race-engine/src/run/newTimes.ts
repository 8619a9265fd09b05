// The runner's own changes to the plan's times: a new goal, and the stops ahead.
import { DAY_S } from "@ultra/schema/units";
import type { Race } from "../course/race";
import { type Goal, goalShares, type Retiming } from "../course/retiming";
import { raceAsRun } from "../course/reversal";
import { clamp, interpolate } from "../numbers";
import { isPositionStale, lastSeenMs } from "../read/phase";
import { plannedArrivalMs, plannedFinishMs, plannedStopLeftS, plannedStopsUntilS } from "../read/planTimes";
import { napsTaken } from "./nap";
import { hasLapAfter, lapsAfter, type RunState, type Step } from "./state";

const UNCHANGED: Retiming = { goal: null, stops: [], lapShiftMs: 0 };
// Nobody covers the rest of an ultra at under three minutes a kilometre.
const QUICKEST_S_PER_M = 0.18;

function retime(step: Step, retiming: Retiming | null): void {
  const { state } = step;
  state.retiming = retiming && (retiming.goal || retiming.stops.length > 0) ? retiming : null;
  state.cutoffSurvey = null;
  step.race = raceAsRun(step.race, state);
}

function shiftLaps(step: Step, byMs: number): void {
  const { race, state } = step;
  if (!state.retiming || !race.laps?.repeats || race.laps.intervalMs) return;
  retime(step, { ...state.retiming, lapShiftMs: state.retiming.lapShiftMs + byMs });
}

export function distanceToFinishM(race: Race, state: RunState): number {
  return Math.max(0, (lapsAfter(race, state) + 1) * race.lengthM - state.courseM);
}

/** When the runner would finish if the running took no time at all. */
function finishOfStopsMs(race: Race, state: RunState, nowMs: number): number {
  const stopsS = plannedStopsUntilS(race, state, race.checkpoints.length - 1, nowMs);
  return Math.max(nowMs, state.startedAtMs) + stopsS * 1000;
}

/** How long the runner may have been on their way since their place was last known. */
function unseenMs(race: Race, state: RunState, nowMs: number): number {
  if (!isPositionStale(race, state, nowMs)) return 0;
  const seenMs = lastSeenMs(state);
  const fromMs = seenMs + plannedStopLeftS(race, { ...state, nap: null }, seenMs) * 1000;
  const sleptMs = napsTaken(state, nowMs).reduce(
    (totalMs, nap) => totalMs + Math.max(0, nap.toMs - Math.max(nap.fromMs, fromMs)),
    0,
  );
  return Math.max(0, nowMs - fromMs - sleptMs);
}

/** The time for running that a finish leaves. It counts from where the runner was last seen, as the distance does. */
export function runningTimeMs(race: Race, state: RunState, finishAtMs: number, nowMs: number): number {
  return finishAtMs - finishOfStopsMs(race, state, nowMs) + unseenMs(race, state, nowMs);
}

/** Null where no goal can be set: the race has no fixed end, or the runner is at it. */
export function earliestGoalMs(race: Race, state: RunState, nowMs: number): number | null {
  if (!race.plan || (race.laps?.repeats && (race.laps.total === null || race.laps.intervalMs))) return null;
  if (state.nextIndex >= race.checkpoints.length && !hasLapAfter(race, state)) return null;
  return finishOfStopsMs(race, state, nowMs) + distanceToFinishM(race, state) * QUICKEST_S_PER_M * 1000;
}

type GoalSpan = Pick<Goal, "fromM" | "fromS" | "movingS" | "behind">;

function spanToFinish({ race, state }: Step, finishAtMs: number, movingS: number): GoalSpan {
  const { courseM, stoppedS, hasTimes } = race.schedule;
  return {
    fromM: clamp(state.courseM, courseM[state.nextIndex]!, courseM[state.nextIndex + 1]! - 1),
    fromS: (finishAtMs - state.startedAtMs) / 1000 - stoppedS.at(-1)! - movingS,
    movingS,
    behind: race.checkpoints.slice(0, state.nextIndex).map(({ id, plannedElapsedS }, index) => {
      const arrivedS = ((state.visits[index]?.arrivedAtMs ?? state.clockMs) - state.startedAtMs) / 1000;
      return { checkpointId: id, elapsedS: hasTimes ? plannedElapsedS : arrivedS };
    }),
  };
}

function spanOfLap({ race, state }: Step, movingS: number): GoalSpan {
  const shares = goalShares(race, { fromM: 0, movingS, setAtMs: 0, awakeSinceMs: 0 });
  const lapsLeft =
    lapsAfter(race, state) + 1 - interpolate(race.schedule.courseM, [0, ...shares], state.courseM);
  return { fromM: 0, fromS: 0, movingS: movingS / lapsLeft, behind: [] };
}

export function setGoal(step: Step, finishAtMs: number): void {
  const { race, state } = step;
  if (!(finishAtMs >= (earliestGoalMs(race, state, state.clockMs) ?? Infinity))) return;
  const movingS = runningTimeMs(race, state, finishAtMs, state.clockMs) / 1000;
  const goal: Goal = {
    ...(race.laps?.repeats ? spanOfLap(step, movingS) : spanToFinish(step, finishAtMs, movingS)),
    setAtMs: state.clockMs,
    awakeSinceMs: state.form.awakeSinceMs,
    replaced: raceAsRun(race, {}).checkpoints.map(({ id, plannedElapsedS }) => ({
      checkpointId: id,
      elapsedS: plannedElapsedS,
    })),
  };
  retime(step, { ...(state.retiming ?? UNCHANGED), goal });
  shiftLaps(step, finishAtMs - plannedFinishMs(step.race, state));
}

/** Whether the runner has yet to leave this checkpoint for the last time, and can stop there. */
export function isStopAhead(race: Race, state: RunState, index: number): boolean {
  const isLast = index === race.checkpoints.length - 1;
  if (isLast) return hasLapAfter(race, state) && !race.laps!.intervalMs;
  return index >= (state.hereIndex ?? state.nextIndex) || hasLapAfter(race, state);
}

/** The times after the stop move with it, and the finish too. */
export function setStop(step: Step, index: number, wantedS: number): void {
  const { race, state } = step;
  const { id: checkpointId, plannedStopS = 0 } = race.checkpoints[index]!;
  const stopS = clamp(Math.round(wantedS), 0, DAY_S);
  if (!isStopAhead(race, state, index) || stopS === plannedStopS || Number.isNaN(stopS)) return;
  const replacedS = importedCheckpoint(race, checkpointId)?.plannedStopS ?? 0;
  const atHand = state.hereIndex ?? Math.min(state.nextIndex, race.checkpoints.length - 1);
  const dueMs = plannedArrivalMs(race, state, atHand);
  const earlier = state.retiming ?? UNCHANGED;
  const others = earlier.stops.filter((stop) => stop.checkpointId !== checkpointId);
  retime(step, {
    ...earlier,
    stops: stopS === replacedS ? others : [...others, { checkpointId, stopS, replacedS }],
  });
  shiftLaps(step, dueMs - plannedArrivalMs(step.race, state, atHand));
}

export function restoreTimes(step: Step): void {
  if (step.state.retiming) retime(step, null);
}

function importedCheckpoint(race: Race, checkpointId: string): Race["checkpoints"][number] | undefined {
  return raceAsRun(race, {}).checkpoints.find(({ id }) => id === checkpointId);
}

/** After a re-import, the server's stop wins over the runner's, and its times ahead over their goal. */
export function yieldTimesToImport(step: Step): void {
  const { race, state } = step;
  if (!state.retiming) return;
  const { goal, stops, lapShiftMs } = state.retiming;
  const imported = raceAsRun(race, {});
  const keptStops = stops.filter(({ checkpointId, replacedS }) => {
    const checkpoint = importedCheckpoint(race, checkpointId);
    return checkpoint && (checkpoint.plannedStopS ?? 0) === replacedS;
  });
  const isRetimed = ({ checkpointId, elapsedS }: Goal["replaced"][number]): boolean => {
    const checkpoint = imported.checkpoints.find(({ id }) => id === checkpointId);
    const isAhead = !!checkpoint && (!!race.laps?.repeats || checkpoint.distanceM > state.courseM);
    return isAhead && checkpoint.plannedElapsedS !== elapsedS;
  };
  const keepsGoal =
    !!goal &&
    goal.replaced.at(-1)!.elapsedS === imported.checkpoints.at(-1)!.plannedElapsedS &&
    !goal.replaced.some(isRetimed);
  const keepsShift = !!race.laps?.repeats && (keepsGoal || !goal);
  retime(step, { goal: keepsGoal ? goal : null, stops: keptStops, lapShiftMs: keepsShift ? lapShiftMs : 0 });
}
