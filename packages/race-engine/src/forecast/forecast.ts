import type { Race } from "../course/race";
import type { LikelyWindow } from "../readoutTypes";
import { gpsHealth, inBedUntilMs, isResting, lapsAfter, nextBellMs, type RunState } from "../run/state";
import { noteSleep } from "./form";
import { type Outset, stayAt, windowFrom, windowOnNextLap } from "./outlook";
import { leftUnseenAtMs } from "./taps";

function restOfStop(race: Race, state: RunState, nowMs: number): [plannedS: number, lingerS: number] {
  const { hereIndex } = state;
  if (hereIndex === null) return [0, 0];
  if (isResting(race, state)) return [(nextBellMs(race, state, nowMs)! - nowMs) / 1000, 0];
  return stayAt(race, state.form, hereIndex, (nowMs - state.visits[hereIndex]!.arrivedAtMs) / 1000);
}

function outsetOf(race: Race, state: RunState, nowMs: number): Outset {
  const { courseM, nextIndex, nap } = state;
  const form = nap ? noteSleep(state.form, nap.fromMs, nap.wakeAtMs) : state.form;
  const [plannedS, lingerS] = restOfStop(race, state, nowMs);
  const atMs = Math.max(Math.max(nowMs, state.startedAtMs) + plannedS * 1000, nap?.wakeAtMs ?? 0);
  return { form, lap: state.lap.index, courseM, nextIndex, atMs, lingerS };
}

function likelyWindow(race: Race, state: RunState, index: number, laps: number, nowMs: number): LikelyWindow {
  const leftAtMs = leftUnseenAtMs(state, nowMs);
  if (leftAtMs !== null) {
    // They have been on their way since then, but have not got to the next station yet.
    const outset = outsetOf(race, state, leftAtMs);
    const next = windowFrom(race, outset, Math.min(state.nextIndex, race.checkpoints.length - 1));
    const overdueMs = Math.max(0, nowMs - next.middleMs);
    const likely = windowFrom(race, { ...outset, atMs: outset.atMs + overdueMs }, index, laps);
    // The later they are, the less is known: up to the whole leg may be left.
    const lateMs = likely.lateMs + Math.min(overdueMs, next.middleMs - leftAtMs);
    return { ...likely, earlyMs: Math.max(nowMs, likely.earlyMs), lateMs };
  }
  const likely = windowFrom(race, outsetOf(race, state, nowMs), index, laps);
  if (gpsHealth(state, nowMs) !== "lost") return likely;
  // With no GPS, the runner may have been moving all along.
  const unseenMs = Math.max(0, nowMs - Math.max(state.placedAtMs, inBedUntilMs(state)));
  return { ...likely, earlyMs: Math.max(nowMs, likely.earlyMs - unseenMs) };
}

/** For a checkpoint not yet reached. It reads running totals, so its cost does not depend on how far that is. */
export function forecastArrival(race: Race, state: RunState, index: number, nowMs: number): LikelyWindow {
  return likelyWindow(race, state, index, 0, nowMs);
}

/** For the last visit to a checkpoint, which on a course of so many laps may be several laps away. */
export function forecastLastVisit(race: Race, state: RunState, index: number, nowMs: number): LikelyWindow {
  return likelyWindow(race, state, index, lapsAfter(race, state), nowMs);
}

export function forecastNextLap(race: Race, state: RunState, index: number, nowMs: number): LikelyWindow {
  const bellMs = nextBellMs(race, state, Math.max(nowMs, state.lap.beganAtMs));
  return bellMs === null
    ? likelyWindow(race, state, index, 1, nowMs)
    : windowOnNextLap(race, outsetOf(race, state, nowMs), index, bellMs);
}

/** Null where the run has no fixed end. */
export function forecastFinish(race: Race, state: RunState, nowMs: number): LikelyWindow | null {
  const last = race.checkpoints.length - 1;
  if (last < 0 || (race.laps?.repeats && race.laps.total === null)) return null;
  const arrivedAtMs = state.visits[last]?.arrivedAtMs;
  return lapsAfter(race, state) === 0 && arrivedAtMs !== undefined
    ? { earlyMs: arrivedAtMs, middleMs: arrivedAtMs, lateMs: arrivedAtMs }
    : forecastLastVisit(race, state, last, nowMs);
}
