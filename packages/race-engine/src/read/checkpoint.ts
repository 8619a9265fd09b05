import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { isDarkAt } from "../course/night";
import type { Race } from "../course/race";
import { forecastArrival } from "../forecast/forecast";
import type { CheckpointMoment, CheckpointReadout, LikelyWindow, Timeline, Visit } from "../readoutTypes";
import { gpsHealth, hasLapAfter, type RunState, type VisitRecord } from "../run/state";
import { isEtaRed, isCutoffAhead, readCutoff } from "./cutoff";
import { findKeyIndex, mattersMore, surveyCutoffs } from "./cutoffSurvey";
import { etaByPace, explainEtaGap, heightChangeM } from "./eta";
import { readDarkStretches, readLightAdvice } from "./night";
import { isBeyondShortCut, isPositionStale, lastSeenMs, wasNotRunTo } from "./phase";
import { plannedArrivalMs, plannedStopLeftS } from "./planTimes";
import { reckonedFromMs } from "./reckoning";

// Counting down to a distant cutoff would invite a long sit.
const LONGEST_COUNTDOWN_MS = HOUR_MS;

function readVisit(record: VisitRecord | null | undefined): Visit | null {
  if (!record) return null;
  const { arrivedAtMs, leftAtMs, source, estimated } = record;
  return { arrivedAtMs, leftAtMs, source, estimated };
}

function readLeaving(
  race: Race,
  state: RunState,
  index: number,
  nowMs: number,
): Pick<CheckpointReadout, "latestLeaveMs" | "leaveByMs"> {
  const { arrivedAtMs } = state.visits[index]!;
  const foundMs = surveyCutoffs(race, state, nowMs).latestLeaveMs;
  // Nobody can be asked to leave before they came.
  const latestLeaveMs = foundMs && Math.max(foundMs, arrivedAtMs - (arrivedAtMs % MINUTE_MS));
  const { plannedStopS } = race.checkpoints[index]!;
  const latestMs = latestLeaveMs ?? Infinity;
  if (plannedStopS)
    return { latestLeaveMs, leaveByMs: Math.min(latestMs, arrivedAtMs + plannedStopS * 1000) };
  return { latestLeaveMs, leaveByMs: latestMs - nowMs <= LONGEST_COUNTDOWN_MS ? latestMs : null };
}

/** How much sooner than the forecast takes them to, the runner may set out from their last known place. */
function headStartMs(race: Race, state: RunState, nowMs: number): number {
  // Until a late start's first fix, they could be anywhere.
  if (!state.gps.last && gpsHealth(state, nowMs) !== "lost" && isPositionStale(race, state, nowMs))
    return nowMs - lastSeenMs(state);
  // Told to cut a planned stop short, they may do so or not, and the crew ahead must be there for both.
  const latestMs = state.hereIndex !== null && !state.nap && state.cutoffSurvey?.latestLeaveMs;
  return latestMs ? 1000 * plannedStopLeftS(race, state, nowMs) - Math.max(0, latestMs - nowMs) : 0;
}

function readLikely(race: Race, state: RunState, index: number, nowMs: number): LikelyWindow {
  const likely = forecastArrival(race, state, index, nowMs);
  const soonerMs = headStartMs(race, state, nowMs);
  return soonerMs > 0 ? { ...likely, earlyMs: Math.max(nowMs, likely.earlyMs - soonerMs) } : likely;
}

function momentOf(state: RunState | null, index: number): CheckpointMoment {
  if (!state) return "beforeRace";
  if (index === state.hereIndex) return "here";
  return index < state.nextIndex ? "passed" : index === state.nextIndex ? "next" : "ahead";
}

export function readCheckpointAt(
  race: Race,
  state: RunState | null,
  index: number,
  nowMs: number,
): CheckpointReadout {
  const checkpoint = race.checkpoints[index]!;
  const { distanceM } = checkpoint;
  const moment = momentOf(state, index);
  const notRun = !!state && wasNotRunTo(race, state, index);
  const isThere = moment === "here" && state!.endedAtMs === null;
  // However the runner got to a station, they are there now.
  const visit = notRun && !isThere ? null : readVisit(state?.visits[index]);
  const isFinish =
    index === race.checkpoints.length - 1 && !(state ? hasLapAfter(race, state) : race.laps?.repeats);
  const toGoM = moment === "here" || moment === "passed" ? 0 : Math.max(0, distanceM - (state?.courseM ?? 0));
  const plannedAtMs = plannedArrivalMs(race, state, index);

  const isComing = state?.endedAtMs === null && (moment === "next" || moment === "ahead");
  const isStale = (isComing || isThere) && !(isThere && isFinish) && isPositionStale(race, state!, nowMs);
  const isReckoned = isComing && reckonedFromMs(race, state, nowMs) !== null;
  const isPlaced = isComing && (isReckoned || !isStale);
  const likely = isComing ? readLikely(race, state, index, nowMs) : null;
  const paced = isComing && !isReckoned && moment === "next" ? etaByPace(race, state, toGoM, nowMs) : null;
  const etaMs = paced?.etaMs ?? likely?.middleMs ?? null;
  const reachedAtMs = notRun ? null : (visit?.arrivedAtMs ?? (isPlaced ? etaMs : null));
  const isComparable = race.schedule.hasTimes && !(state && isBeyondShortCut(race, state, distanceM));
  const thereAtMs = state ? (visit?.arrivedAtMs ?? likely?.middleMs) : race.schedule.hasTimes && plannedAtMs;
  const cutoff = readCutoff(race, state, index, nowMs, likely);
  const leaving =
    isThere && !isFinish && cutoff?.verdict !== "closed" ? readLeaving(race, state!, index, nowMs) : null;

  return {
    checkpoint,
    index,
    moment,
    arriving: state?.visits[index]?.closestM !== undefined && gpsHealth(state, nowMs) === "good",
    isFinish,
    notRun,
    isPositionStale: isStale,
    plannedAtMs,
    toGoM,
    climbToGoM: heightChangeM(race, "gainM", distanceM - toGoM, distanceM),
    descentToGoM: heightChangeM(race, "lossM", distanceM - toGoM, distanceM),
    etaMs,
    etaBy: paced?.by ?? (isReckoned ? "stations" : "forecast"),
    isEtaRed: isPlaced && moment === "next" && isEtaRed(race, state, index, etaMs!),
    likely,
    etaGap: isPlaced && paced ? explainEtaGap(race, state, toGoM, paced.etaMs, likely!) : null,
    deltaS: reachedAtMs === null || !isComparable ? null : (reachedAtMs - plannedAtMs) / 1000,
    cutoff,
    isDark: !!thereAtMs && isDarkAt(race.pacing.place, thereAtMs),
    light: !isFinish && (!state || isComing || isThere) ? readLightAdvice(race, state, index, nowMs) : null,
    visit,
    latestLeaveMs: leaving?.latestLeaveMs ?? null,
    leaveByMs: leaving?.leaveByMs ?? null,
  };
}

/** The last survey's choice, unless a cutoff at hand has overtaken it since. */
export function readKeyCutoff(
  race: Race,
  state: RunState,
  atHand: readonly (CheckpointReadout | null)[],
  nowMs: number,
): CheckpointReadout | null {
  const { keyIndex } =
    race.plan && state.endedAtMs === null ? surveyCutoffs(race, state, nowMs) : { keyIndex: null };
  if (keyIndex === null) return null;
  let key = atHand.find((near) => near?.index === keyIndex) ?? readCheckpointAt(race, state, keyIndex, nowMs);
  for (const near of atHand) {
    if (near?.cutoff && isCutoffAhead(race, state, near.index) && mattersMore(near.cutoff, key.cutoff, nowMs))
      key = near;
  }
  return key;
}

/** The time that a reading is for: never before the run's last event, nor after its end. */
export function readingTimeMs(state: RunState | null, nowMs: number): number {
  return state ? (state.endedAtMs ?? Math.max(nowMs, state.clockMs)) : nowMs;
}

/** With no run, the plan as it stands before the race. */
export function readTimeline(race: Race, state: RunState | null, nowMs: number): Timeline {
  const atMs = readingTimeMs(state, nowMs);
  const checkpoints = race.checkpoints.map((_, index) => readCheckpointAt(race, state, index, atMs));
  const dark = readDarkStretches(race, state, checkpoints, atMs);
  if (!state)
    return { checkpoints, dark, keyCutoff: checkpoints[findKeyIndex(race, null, atMs) ?? -1] ?? null };
  const atHand = [state.hereIndex ?? -1, state.nextIndex].map((index) => checkpoints[index] ?? null);
  return { checkpoints, dark, keyCutoff: readKeyCutoff(race, state, atHand, atMs) };
}
