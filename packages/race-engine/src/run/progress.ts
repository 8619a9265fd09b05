import { learnForm } from "../forecast/form";
import { rollPace } from "../tracking/rollingPace";
import { rewindSplits, rollSplits } from "../tracking/splits";
import { elapsedAtS, type Step, totalDistanceM, totalHeightM } from "./state";

/** The runner got to `courseM` on foot: pace, splits and form all follow. */
export function recordProgress({ race, state }: Step, courseM: number, atMs: number): void {
  state.courseM = courseM;
  state.placedAtMs = atMs;
  const distanceM = totalDistanceM(race, state);
  if (!state.odometer.altimeter || state.heightsFromM === null) state.heightsFromM = distanceM;
  const gainM = totalHeightM(race, state, "gainM");
  state.pace = rollPace(state.pace, distanceM, atMs);
  state.splits = rollSplits(state.splits, { distanceM, elapsedS: elapsedAtS(race, state, atMs), gainM });
  if (race.plan)
    state.form = learnForm(race, state.form, Math.min(courseM, race.lengthM), atMs, state.lap.index);
}

/** Starts timing afresh from `courseM`, since the way there says nothing of the runner's pace. */
export function restartTiming({ race, state }: Step, courseM: number, atMs: number): void {
  state.courseM = courseM;
  state.placedAtMs = atMs;
  state.heading = { furthestM: courseM, backAtM: null };
  state.pace = { ...state.pace, markM: totalDistanceM(race, state), markMs: atMs };
  state.form = { ...state.form, markM: courseM, markMs: atMs };
}

/** The runner turned out to be at `courseM`. */
export function correctPosition(step: Step, courseM: number, atMs: number): void {
  restartTiming(step, courseM, atMs);
  step.state.splits = rewindSplits(step.state.splits, totalDistanceM(step.race, step.state));
  recordProgress(step, courseM, atMs);
}
