// What shows that a sleeper is up, short of "I'm awake". An alarm that is wrongly called off loses the race.
import { MINUTE_MS } from "@ultra/schema/units";
import { distanceBetweenM, type LatLon } from "../course/geometry";
import type { Fix } from "../events";
import { JUMP_M } from "../tracking/gpsFilter";
import { lieDown, type Nap, wakeUp } from "./nap";
import { gpsHealth, type Step, totalDistanceM } from "./state";

export interface Spot extends LatLon {
  tMs: number;
  distanceM: number;
}

/** The movement that has gone on without a break, up to its latest stride. */
export interface Walk {
  from: Spot;
  last: Spot;
  strides: number;
}

// More than the walk to a cot or a crew's car.
const LEFT_EARLY = { alongM: 400, straightM: 300, strides: 5 };
const LEFT_ON_THE_ALARM = { alongM: 200, straightM: 150, strides: 3 };
// An alarm that nobody asked for must end on poor or sparse fixes too.
const LEFT_PLANNED_SLEEP_M = 1000;
const STRIDE_M = 50;
const SLOWEST_STRIDE_MS = 2 * MINUTE_MS;
// Under a roof, fixes wander far and say that they are poor.
const WORST_ACCURACY_M = 25;
const RETURN_WITHIN_MS = 15 * MINUTE_MS;

function moveOn(step: Step, nap: Nap, atMs: number, bed?: Spot): void {
  if (step.state.nap) step.notices.push({ type: "movedOnFromNap", atMs, isEarly: atMs < nap.wakeAtMs });
  wakeUp(step, bed);
}

/** Fixes that leap, creep or come after a gap begin the walk afresh. */
function walkOn(walk: Walk | null, spot: Spot): Walk {
  const begun = { from: spot, last: spot, strides: 0 };
  if (!walk || spot.tMs - walk.last.tMs > SLOWEST_STRIDE_MS) return begun;
  const strideM = distanceBetweenM(walk.last, spot);
  if (strideM < STRIDE_M) return walk;
  return strideM > JUMP_M ? begun : { ...walk, last: spot, strides: walk.strides + 1 };
}

/** A pause holds the place on the course, so then any direction counts, at twice the distance. */
function hasWalkedOff({ from, last, strides }: Walk, isEarly: boolean, isPaused: boolean): boolean {
  const least = isEarly ? LEFT_EARLY : LEFT_ON_THE_ALARM;
  const straightM = distanceBetweenM(from, last);
  const alongM = isPaused ? straightM / 2 : last.distanceM - from.distanceM;
  return strides >= least.strides && alongM >= least.alongM && straightM >= least.straightM;
}

/** A walk that ends back at the bed was an errand, or the GPS wandering. */
function undoFalseDeparture(step: Step, spot: Spot): void {
  const { woke, gps } = step.state;
  if (!woke?.left || spot.tMs <= woke.atMs) return;
  const { nap, bed } = woke.left;
  if (spot.tMs > Math.max(nap.wakeAtMs, woke.atMs) + RETURN_WITHIN_MS) return;
  // A loop passes the same place again, but further along the course. Fixes that snap back are refused at first.
  const isLapOn = gps.last?.tMs === spot.tMs && spot.distanceM - bed.distanceM >= JUMP_M;
  if (!isLapOn && distanceBetweenM(bed, spot) <= STRIDE_M) lieDown(step, { ...nap, walk: null });
}

/** Moving on is a steady walk along the course, so a drive to a motel keeps the alarm. */
export function watchSleeper(step: Step, { lat, lon, tMs, accuracyM = 0 }: Fix): void {
  const { race, state } = step;
  const nap = state.nap ?? state.plannedSleep;
  if (!nap && !state.woke?.left) return;
  const spot = { lat, lon, tMs, distanceM: totalDistanceM(race, state) };
  const isPaused = state.pausedAtMs !== null;
  const isInStation = state.hereIndex !== null && !isPaused && !state.nap;
  if (nap?.isPlanned && !isInStation && Math.abs(spot.distanceM - nap.bedM) > LEFT_PLANNED_SLEEP_M)
    return moveOn(step, nap, tMs);
  if (accuracyM > WORST_ACCURACY_M) return;
  if (!nap) return undoFalseDeparture(step, spot);
  if (state.gps.last?.tMs !== tMs || tMs < nap.fromMs) return;
  const walk = walkOn(state.ride ? null : nap.walk, spot);
  state[state.nap ? "nap" : "plannedSleep"] = { ...nap, walk };
  if (!isInStation && hasWalkedOff(walk, tMs < nap.wakeAtMs, isPaused)) moveOn(step, nap, tMs, walk.from);
}

/** A runner may check out and then sleep outside, so before the alarm a good GPS has the last word. */
export function wakeOnLeaving(step: Step): void {
  const { state } = step;
  const { nap, clockMs } = state;
  if (nap && (clockMs >= nap.wakeAtMs || gpsHealth(state, clockMs) !== "good")) moveOn(step, nap, clockMs);
}

/** A runner may set the alarm and only then tap Arrived, so before the alarm it has to be a place further on. */
export function wakeOnArriving(step: Step, index: number): void {
  const { race, state } = step;
  const { nap, clockMs } = state;
  if (!nap) return;
  const aheadM = race.checkpoints[index]!.distanceM - state.courseM;
  const isUnseenFurtherOn =
    nap.isPlaced && aheadM >= LEFT_EARLY.alongM && gpsHealth(state, clockMs) !== "good";
  if (clockMs >= nap.wakeAtMs || isUnseenFurtherOn) moveOn(step, nap, clockMs);
}
