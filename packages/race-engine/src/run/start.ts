import type { PlanContent } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import { movingTimeS } from "../forecast/form";
import { shiftSplits, spreadFirstSplits } from "../tracking/splits";
import { restartTiming } from "./progress";
import { ARRIVAL_ZONE_M, type Step } from "./state";
import { isPassing, passedAt, setVisits, withFreshEstimates } from "./visits";

type TimedPlan = Omit<PlanContent, "routeGeo">;

const AROUND_THE_GUN_MS = 3 * HOUR_MS;
const SLOWEST_AGAINST_PLAN = 1.5;
const LONG_BACKYARD_MS = 36 * HOUR_MS;

function closingMs({ startTime, checkpoints, distanceM, lapIntervalMin }: TimedPlan): number {
  const last = checkpoints.at(-1);
  if (last?.cutoffAt) return Date.parse(last.cutoffAt);
  const plannedMs = last?.distanceM ? (1000 * last.plannedElapsedS * distanceM) / last.distanceM : 0;
  return Math.max(
    Date.parse(startTime) + (lapIntervalMin ? LONG_BACKYARD_MS : SLOWEST_AGAINST_PLAN * plannedMs),
    ...checkpoints.map(({ cutoffAt }) => (cutoffAt ? Date.parse(cutoffAt) : -Infinity)),
  );
}

/** Whether a run at this time is the race itself, begun early or late, and not a run on another day. */
export function isRaceOpen(plan: TimedPlan, atMs: number): boolean {
  const sinceGunMs = atMs - Date.parse(plan.startTime);
  return Math.abs(sinceGunMs) <= AROUND_THE_GUN_MS || (sinceGunMs > 0 && atMs <= closingMs(plan));
}

/** The shift is always worked out afresh, so that no change of date or start can count twice. */
function placeCutoffs({ race, state }: Step, moved: boolean): void {
  const shiftMs = moved && race.plan ? state.startedAtMs - Date.parse(race.plan.startTime) : 0;
  if (shiftMs !== state.cutoffShiftMs) state.cutoffWarnings = [];
  state.cutoffsMoved = moved;
  state.cutoffShiftMs = shiftMs;
}

/** After a re-import. A date that was corrected to this very race brings the race's own cutoffs. */
export function followPlannedStart(step: Step): void {
  const { race, state } = step;
  if (!race.plan || !state.cutoffsMoved) return;
  if (state.startedAtMs - state.cutoffShiftMs === Date.parse(race.plan.startTime)) return;
  placeCutoffs(step, !isRaceOpen(race.plan, state.startedAtMs));
}

/** A run that began out on the course had skipped what lay behind it, unless the new start leaves time for that. */
function creditOpening({ race, state }: Step, startedAtMs: number): void {
  const [opening, ...later] = state.skips ?? [];
  if (opening?.[0] !== 0 || opening[2] > state.startedAtMs) return;
  const hadS = (state.startedAtMs - startedAtMs) / 1000;
  if (hadS < movingTimeS(race, state.form, 0, opening[1]) / 2) return;
  state.skips = later;
  state.doubts = state.doubts.filter(({ skip }) => skip[0] > 0);
  state.splits = spreadFirstSplits(state.splits, opening[1], hadS);
  // Out of order, so that they are estimated again.
  const atGun = passedAt(startedAtMs);
  state.visits = state.visits.map((visit, i) =>
    visit && isPassing(visit) && race.checkpoints[i]!.distanceM < opening[1] ? { ...visit, ...atGun } : visit,
  );
}

export function moveStart(step: Step, wantedMs: number, moveCutoffs = step.state.cutoffsMoved): void {
  const { state } = step;
  // A runner who is under way cannot have started after an arrival, nor after they were last seen.
  const startedAtMs = Math.min(
    wantedMs,
    state.lap.endsMs[0] ?? Infinity,
    state.visits.find((visit) => visit && !isPassing(visit))?.arrivedAtMs ?? Infinity,
    state.courseM > ARRIVAL_ZONE_M ? state.placedAtMs : Infinity,
  );
  const earlierByS = Math.round(state.startedAtMs / 1000) - Math.round(startedAtMs / 1000);
  if (state.gps.last) state.splits = shiftSplits(state.splits, earlierByS);
  else if (earlierByS !== 0) {
    state.matcher = { ...state.matcher, lastFixMs: startedAtMs };
    restartTiming(step, state.courseM, startedAtMs);
  }
  creditOpening(step, startedAtMs);
  state.startedAtMs = startedAtMs;
  if (state.lap.index === 0) state.lap = { ...state.lap, beganAtMs: startedAtMs };
  placeCutoffs(step, moveCutoffs);
  setVisits(step, withFreshEstimates(step, state.visits));
}
