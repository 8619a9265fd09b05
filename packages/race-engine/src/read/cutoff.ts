import type { PlanContent, Verdict } from "@ultra/schema";
import { checkpointsToFinish, lapLayout } from "../course/layout";
import { prepareRace, type Race } from "../course/race";
import { buildSchedule } from "../course/schedule";
import { forecastLastVisit } from "../forecast/forecast";
import type { CutoffReadout, LikelyWindow, Paces } from "../readoutTypes";
import { lapsAfter, nextBellMs, type RunState } from "../run/state";
import { wasNotRunTo } from "./phase";
import { plannedLastVisitMs, plannedStopLeftS, plannedStopsUntilS, stopPlannedAtS } from "./planTimes";
import { canJudge, reckonedFromMs } from "./reckoning";

const CLOSE_TO_CUTOFF_S = 15 * 60;
// Ten minutes to spare is a normal backyard lap.
const CLOSE_TO_BELL_S = 2 * 60;
// Over less ground than this, a pace says nothing.
const SHORTEST_PACED_M = 100;
// A tired runner cannot go over a quarter faster than their forecast.
const QUICKEST_SHARE = 0.8;

interface Closing {
  atMs: number;
  isBell: boolean;
}

/** The plan's cutoff or, for a runner out on a backyard lap, the bell that they must be back for. */
function closingOf(race: Race, state: RunState | null, index: number): Closing | null {
  const plannedMs = (race.schedule.cutoffAtMs[index + 1] ?? Infinity) + (state?.cutoffShiftMs ?? 0);
  const endsLap =
    state && race.laps?.repeats && index === race.checkpoints.length - 1 && !state.visits[index];
  const bellMs = (endsLap && nextBellMs(race, state, state.lap.beganAtMs)) || Infinity;
  if (bellMs < plannedMs) return { atMs: bellMs, isBell: true };
  return plannedMs < Infinity ? { atMs: plannedMs, isBell: false } : null;
}

const closeS = ({ isBell }: Closing): number => (isBell ? CLOSE_TO_BELL_S : CLOSE_TO_CUTOFF_S);

/** The spec's red state, which goes by the ETA alone. */
export function isEtaRed(race: Race, state: RunState, index: number, etaMs: number): boolean {
  const closing = closingOf(race, state, index);
  return closing !== null && !(closing.atMs - etaMs > closeS(closing) * 1000);
}

/** Whether the runner has yet to get through this checkpoint for the last time. */
export function isCutoffAhead(race: Race, state: RunState | null, index: number): boolean {
  if (!state) return true;
  if (state.endedAtMs !== null) return false;
  if (index >= state.nextIndex || lapsAfter(race, state) > 0) return true;
  return index === state.hereIndex && index < race.checkpoints.length - 1;
}

function unjudged({ atMs }: Closing): CutoffReadout {
  return { atMs, verdict: null, marginS: null, lateMarginS: null, paces: null };
}

/** `likely` is the arrival, and `plannedStopS` the stop there. `stayS` is a stop before it that the runner is free to end. */
function judge(
  closing: Closing,
  likely: Omit<LikelyWindow, "earlyMs">,
  nowMs: number,
  plannedStopS: number,
  stayS = 0,
): CutoffReadout {
  const isClosed = nowMs > closing.atMs;
  // Nobody gets their stop at a station that has closed.
  const stopS = isClosed ? 0 : plannedStopS;
  const marginS = (closing.atMs - likely.middleMs) / 1000 - stopS;
  const lateMarginS = (closing.atMs - likely.lateMs) / 1000 - stopS;
  if (!Number.isFinite(marginS + lateMarginS)) return unjudged(closing);
  // A bad spell could miss any bell, so only the lap's own forecast warns of one.
  const isSafe = marginS > closeS(closing) && (lateMarginS >= 0 || closing.isBell);
  const verdict: Verdict = isClosed ? "closed" : marginS < 0 ? "likelyMissed" : isSafe ? "safe" : "tight";
  const cutoff: CutoffReadout = { atMs: closing.atMs, verdict, marginS, lateMarginS, paces: null };
  if (verdict === "likelyMissed" && marginS + stopS + stayS >= 0) cutoff.isOverByStop = true;
  return cutoff;
}

const exactly = (atMs: number): Omit<LikelyWindow, "earlyMs"> => ({ middleMs: atMs, lateMs: atMs });

/** For a forecast that was made without a run, as from a crew's sighting. */
export function judgeWindow(
  race: Race,
  index: number,
  likely: LikelyWindow,
  cutoffShiftMs: number,
  nowMs: number,
): CutoffReadout | null {
  const closing = closingOf(race, null, index);
  const stopS = stopPlannedAtS(race, index);
  return closing && judge({ ...closing, atMs: closing.atMs + cutoffShiftMs }, likely, nowMs, stopS);
}

/** Most cutoffs are times to leave by; the finish's is met on arrival. */
function judgeBehind(race: Race, state: RunState, index: number, closing: Closing): CutoffReadout {
  const visit = state.visits[index];
  if (!visit || wasNotRunTo(race, state, index)) return unjudged(closing);
  const metAtMs = (index < race.checkpoints.length - 1 && visit.leftAtMs) || visit.arrivedAtMs;
  const marginS = (closing.atMs - metAtMs) / 1000;
  return { ...unjudged(closing), verdict: marginS >= 0 ? "safe" : "closed", marginS, lateMarginS: marginS };
}

/** How the plan's own times stand against a cutoff, whatever the runner's pace. */
export function readCutoffByPlan(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
): CutoffReadout | null {
  const closing = closingOf(race, state, index);
  if (!closing || !race.schedule.hasTimes) return closing && unjudged(closing);
  return judge(closing, exactly(plannedLastVisitMs(race, state, index)), nowMs, stopPlannedAtS(race, index));
}

/** `movingS` is the forecast's time for the ground, and `stopsS` all the planned stopping that the margin allows for. */
function pacesOver(toGoKm: number, movingS: number, marginS: number, stopsS: number): Paces | null {
  const isOutOfReach = movingS + marginS < QUICKEST_SHARE * movingS;
  const cutStopsS = isOutOfReach ? Math.min(stopsS, -marginS) : 0;
  const neededS = movingS + marginS + cutStopsS;
  if (neededS <= 0) return null;
  const paces = { neededSPerKm: neededS / toGoKm, headingSPerKm: movingS / toGoKm };
  return cutStopsS > 0 ? { ...paces, cutStopsS } : paces;
}

function toLastVisitM(race: Race, state: RunState, index: number): number {
  return lapsAfter(race, state) * race.lengthM + race.checkpoints[index]!.distanceM - state.courseM;
}

/** The pace that makes a cutoff for a runner who takes `cutS` off their stops, the soonest first. */
export function paceAfterCut(
  race: Race,
  state: RunState,
  index: number,
  nowMs: number,
  { neededSPerKm, cutStopsS = 0 }: Paces,
  cutS: number,
): number {
  const stopsS = plannedStopsUntilS(race, state, index, nowMs) + stopPlannedAtS(race, index);
  return (
    neededSPerKm + (1000 * Math.max(0, Math.min(stopsS, cutS) - cutStopsS)) / toLastVisitM(race, state, index)
  );
}

function judgeAhead(
  race: Race,
  state: RunState,
  index: number,
  closing: Closing,
  nowMs: number,
  likely: LikelyWindow | null,
): CutoffReadout {
  const laps = lapsAfter(race, state);
  const stayS = plannedStopLeftS(race, state, nowMs);
  // A nap is the runner's own choice, and no planned stop.
  const freeS = stayS - Math.max(0, (state.nap?.wakeAtMs ?? nowMs) - nowMs) / 1000;
  if (index === state.hereIndex && laps === 0)
    return judge(closing, exactly(nowMs > closing.atMs ? nowMs : nowMs + stayS * 1000), nowMs, 0, freeS);
  const stopS = stopPlannedAtS(race, index);
  const arrival = (laps === 0 && likely) || forecastLastVisit(race, state, index, nowMs);
  const cutoff = judge(closing, arrival, nowMs, stopS, freeS);
  if (laps > 0) cutoff.onLap = race.laps!.total!;

  const toGoM = toLastVisitM(race, state, index);
  if (cutoff.marginS === null || cutoff.verdict === "closed" || toGoM < SHORTEST_PACED_M) return cutoff;
  const placedAtMs = reckonedFromMs(race, state, nowMs) ?? Math.max(nowMs, state.startedAtMs);
  const stopsS = plannedStopsUntilS(race, state, index, nowMs);
  const movingS = (arrival.middleMs - placedAtMs) / 1000 - stopsS;
  cutoff.paces = pacesOver(toGoM / 1000, movingS, cutoff.marginS, stopsS + stopS);
  return cutoff;
}

/**
 * Where a checkpoint comes round on every lap, it is the last visit that has to beat its cutoff.
 * `likely` spares a forecast for a caller that has the next arrival there already.
 */
export function readCutoff(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
  likely: LikelyWindow | null = null,
): CutoffReadout | null {
  if (!state) return readCutoffByPlan(race, null, index, -Infinity);
  const closing = closingOf(race, state, index);
  if (!closing) return null;
  if (!isCutoffAhead(race, state, index)) return judgeBehind(race, state, index, closing);
  return canJudge(race, state, nowMs)
    ? judgeAhead(race, state, index, closing, nowMs, likely)
    : unjudged(closing);
}

/** How a plan stands against one of its cutoffs. It needs no route, so a planner can ask at every keystroke. */
export function readPlannedCutoff(plan: PlanContent, index: number): CutoffReadout | null {
  const laps = lapLayout(plan);
  const checkpoints = checkpointsToFinish(plan, laps);
  const race = { ...prepareRace(null), plan, laps, checkpoints, schedule: buildSchedule(checkpoints) };
  return readCutoff(race, null, index, 0);
}
