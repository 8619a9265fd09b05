import { MINUTE_MS } from "@ultra/schema/units";
import { plannedElapsedAtS } from "../course/schedule";
import { mix, shareBetween } from "../numbers";
import type { Visit } from "../readoutTypes";
import { noteDeparture } from "./leftBehind";
import { alignReminders } from "./reminderPlan";
import { ARRIVAL_ZONE_M, type RunState, type Step, type VisitRecord } from "./state";

export interface Place {
  courseM: number;
  atMs: number;
}

/** Works out which checkpoint the runner is at and which comes next. */
function pointAtNext({ race, state }: Step): void {
  let last = state.visits.length - 1;
  while (last >= 0 && state.visits[last] === null) last--;
  state.hereIndex = state.visits[last]?.leftAtMs === null ? last : null;
  let next = last + 1;
  while (next < state.visits.length - 1 && race.checkpoints[next]!.distanceM + ARRIVAL_ZONE_M < state.courseM)
    next++;
  state.nextIndex = next;
}

/** Changes of visits go through here, so that the reminders follow them. */
export function setVisits(step: Step, visits: (VisitRecord | null)[]): void {
  step.state.visits = visits;
  pointAtNext(step);
  alignReminders(step);
}

export function setVisit(step: Step, index: number, visit: VisitRecord | null): void {
  const visits = [...step.state.visits];
  visits[index] = visit;
  setVisits(step, visits);
}

/** While the runner walks in, which only a rule that starts at this checkpoint has to follow. */
export function delayArrival(step: Step, index: number, arrivedAtMs: number, closestM: number): void {
  const { race, state } = step;
  const visit = state.visits[index]!;
  state.visits = state.visits.slice();
  state.visits[index] = { ...visit, arrivedAtMs, closestM };
  if (race.plan!.fuelingRules.some((rule) => rule.startAfterCheckpointId === visit.checkpointId))
    alignReminders(step);
}

export function settled({ closestM, ...visit }: VisitRecord): VisitRecord {
  return visit;
}

/** Whether the runner stopped there, which shows that the station is where the visit has it. */
export function stoodAt({ stop }: RunState, { arrivedAtMs, leftAtMs }: VisitRecord): boolean {
  return (leftAtMs ?? stop.besideAtMs) - arrivedAtMs >= MINUTE_MS;
}

export function leaveCheckpoint(step: Step, leftAtMs: number): void {
  const { state } = step;
  const index = state.hereIndex;
  if (index === null) return;
  const visit = state.visits[index]!;
  setVisit(step, index, { ...settled(visit), leftAtMs: Math.max(visit.arrivedAtMs, leftAtMs) });
  noteDeparture(step, index, leftAtMs);
}

/** For a runner who has gone from a station by another way than the course. The lap line and the finish are not left so. */
export function leaveCourseAtStation(step: Step, leftAtMs: number): void {
  const { hereIndex, visits } = step.state;
  if (hereIndex === null || hereIndex === visits.length - 1) return;
  if (visits[hereIndex]!.arrivedAtMs <= leftAtMs) leaveCheckpoint(step, leftAtMs);
}

export function recordArrival(step: Step, index: number, visit: Omit<VisitRecord, "checkpointId">): void {
  const { race, state } = step;
  const { id: checkpointId, distanceM } = race.checkpoints[index]!;
  leaveCheckpoint(step, Math.min(state.stop.besideAtMs, visit.arrivedAtMs));
  state.stop = { courseM: distanceM, besideAtMs: visit.arrivedAtMs };
  state.declinedId = null;
  step.notices.push({ type: "arrived", atMs: state.clockMs, checkpointId, estimated: visit.estimated });
  setVisit(step, index, { checkpointId, ...visit });
  if (visit.leftAtMs !== null) noteDeparture(step, index, visit.leftAtMs);
}

/** When the runner passed `courseM` between two known places, sharing the time out as the plan does. */
export function passingTimeMs({ race }: Step, from: Place, to: Place, courseM: number): number {
  const planned = (atM: number): number => plannedElapsedAtS(race.schedule, atM);
  const share =
    planned(to.courseM) > planned(from.courseM) && from.courseM >= 0 && to.courseM <= race.lengthM
      ? shareBetween(planned(from.courseM), planned(to.courseM), planned(courseM))
      : shareBetween(from.courseM, to.courseM, courseM);
  return Math.round(mix(from.atMs, to.atMs, share));
}

/** Works out anew the estimated times between two known ones, where a change has put any of them out of order. */
export function withFreshEstimates(step: Step, visits: (VisitRecord | null)[]): (VisitRecord | null)[] {
  const { race, state } = step;
  const fresh = [...visits];
  let from: Place = { courseM: 0, atMs: state.lap.beganAtMs };
  let between: number[] = [];
  const settleUpTo = (to: Place): void => {
    const timesMs = [from.atMs, ...between.map((i) => visits[i]!.arrivedAtMs), to.atMs];
    if (timesMs.every((atMs, i) => i === 0 || atMs > timesMs[i - 1]!)) return;
    for (const i of between)
      fresh[i] = {
        ...visits[i]!,
        ...passedAt(passingTimeMs(step, from, to, race.checkpoints[i]!.distanceM)),
      };
  };
  visits.forEach((visit, i) => {
    if (!visit) return;
    if (isPassing(visit)) return void between.push(i);
    const courseM = race.checkpoints[i]!.distanceM;
    settleUpTo({ courseM, atMs: visit.arrivedAtMs });
    [from, between] = [{ courseM, atMs: visit.leftAtMs ?? visit.arrivedAtMs }, []];
  });
  settleUpTo({ courseM: state.courseM, atMs: Math.max(from.atMs, state.placedAtMs) });
  return fresh;
}

/** A visit that nobody saw, whose time is only worked out from those around it. */
export function isPassing({ estimated, arrivedAtMs, leftAtMs }: Visit): boolean {
  return estimated && leftAtMs === arrivedAtMs;
}

export function passedAt(atMs: number): Omit<VisitRecord, "checkpointId"> {
  return { arrivedAtMs: atMs, leftAtMs: atMs, source: "auto", estimated: true };
}
