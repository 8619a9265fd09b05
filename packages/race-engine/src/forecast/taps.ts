// With the GPS dead, the runner's taps at the stations are all that the forecast has.
import type { Race } from "../course/race";
import { spanIndex } from "../numbers";
import { gpsHealth, type RunState } from "../run/state";
import { type Form, movingTimeS } from "./form";
import { learnLeaving, learnStationTime } from "./stationTimes";

/** The form once the runner has said that they reached checkpoint `index`, unseen, at `atMs`. */
export function learnTappedArrival(race: Race, state: RunState, index: number, atMs: number): Form {
  const form = { ...state.form, lap: state.lap.index, beforeTap: null };
  const legS = movingTimeS(race, form, form.markM, race.checkpoints[index]!.distanceM);
  // At twice the runner's speed it was a slip of the finger, or a ride.
  if (gpsHealth(state, atMs) === "good" || atMs - form.markMs < legS * 500) return form;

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

/** When the runner said that they left a station, or a bell sent them out, if nothing has placed them since. */
export function leftUnseenAtMs(state: RunState, nowMs: number): number | null {
  if (gpsHealth(state, nowMs) !== "lost") return null;
  const { visits, nextIndex, lap, placedAtMs } = state;
  const leftAtMs = nextIndex === 0 && lap.index > 0 ? lap.beganAtMs : visits[nextIndex - 1]?.leftAtMs;
  return leftAtMs != null && placedAtMs <= leftAtMs ? leftAtMs : null;
}
