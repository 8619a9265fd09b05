// With the GPS dead, the runner's taps at the stations are all that the forecast has.
import type { Race } from "../course/race";
import { spanIndex } from "../numbers";
import { gpsHealth, type RunState } from "../run/state";
import { type Form, movingTimeS } from "./form";
import { learnLeaving, learnStationTime } from "./stationTimes";

function learnArrival(race: Race, state: RunState, form: Form, index: number, atMs: number): Form {
  const markM = race.checkpoints[index]!.distanceM;
  // At twice the runner's speed it was a slip of the finger, or a ride.
  if (atMs - form.markMs < movingTimeS(race, form, form.markM, markM) * 500)
    return { ...form, markM, markMs: atMs, beforeTap: form };

  const behind = spanIndex(race.schedule.courseM, form.markM) - 1;
  const visit = state.visits[behind];
  const stoppedMs = Math.max(0, (visit?.leftAtMs ?? 0) - form.markMs);
  const isStopKnown =
    !visit || (visit.leftAtMs !== null && (stoppedMs > 0 || visit.leftAtMs > visit.arrivedAtMs));
  const previous = {
    index: behind,
    arrivedAtMs: form.markMs,
    leftAtMs: isStopKnown ? form.markMs + stoppedMs : null,
  };
  const left = stoppedMs > 0 ? learnLeaving(race, form, previous) : form;
  return { ...learnStationTime(race, left, previous, { index, arrivedAtMs: atMs }), beforeTap: form };
}

/** The form once the runner has said that they reached checkpoint `index`, unseen, at `atMs`. */
export function learnTappedArrival(race: Race, state: RunState, index: number, atMs: number): Form {
  const form = { ...state.form, lap: state.lap.index, beforeTap: null };
  return gpsHealth(state, atMs) === "good" ? form : learnArrival(race, state, form, index, atMs);
}

/** Where a tap was the last thing learnt, learns it again from the visits as they now stand. */
export function relearnTappedArrival(race: Race, state: RunState): Form {
  const { beforeTap, markM, markMs, sleptUntilMs, awakeSinceMs } = state.form;
  const index = race.schedule.courseM.indexOf(markM) - 1;
  const visit = state.visits[index];
  if (!beforeTap || !visit) return state.form;
  const form = learnArrival(race, state, beforeTap, index, visit.arrivedAtMs);
  // A nap since the tap stays counted.
  const hasNapped = sleptUntilMs > visit.arrivedAtMs;
  return hasNapped ? { ...form, markMs, sleptUntilMs, awakeSinceMs } : form;
}

/** When the runner said that they left a station, or the gun or a bell sent them out, if nothing has placed them since. */
export function leftUnseenAtMs(state: RunState, nowMs: number): number | null {
  if (gpsHealth(state, nowMs) !== "lost") return null;
  const { visits, nextIndex, lap, placedAtMs } = state;
  const leftAtMs = nextIndex === 0 ? lap.beganAtMs : visits[nextIndex - 1]?.leftAtMs;
  return leftAtMs != null && placedAtMs <= leftAtMs ? leftAtMs : null;
}
