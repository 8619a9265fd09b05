import type { StatedOutcome } from "@ultra/schema";
import type { Race } from "../course/race";
import { mix, shareBetween } from "../numbers";
import { declareArrival } from "./manualArrival";
import { hasFinishLine, outcomeOf } from "./outcome";
import { resume } from "./pause";
import { recordProgress } from "./progress";
import { missOpenReminders } from "./reminders";
import { hasLapAfter, isSeenAtLine, lapsAfter, type RunState, type Step } from "./state";
import {
  passedAt,
  passingTimeMs,
  type Place,
  settled,
  setVisit,
  setVisits,
  withFreshEstimates,
} from "./visits";

// How far from its measured place the real finish line may stand.
const ODOMETER_ERROR = 0.05;
const DRAWING_ERROR_M = 500;

/** Whether holding Finish here means "this is the line", where the position has not shown it for certain. */
function isAboutAtLine(race: Race, state: RunState): boolean {
  const last = race.checkpoints.length - 1;
  if (last < 0 || hasLapAfter(race, state) || (state.hereIndex ?? state.nextIndex) !== last) return false;
  const visit = state.visits[last];
  if (visit && isSeenAtLine(race, visit)) return false;
  const errorM = Math.min(ODOMETER_ERROR * race.lengthM, race.line ? DRAWING_ERROR_M : Infinity);
  return Math.abs(race.lengthM - state.courseM) <= errorM;
}

function settleLine(step: Step): void {
  const { race, state } = step;
  const last = state.visits.length - 1;
  if (isAboutAtLine(race, state)) declareArrival(step, last, state.clockMs, "manual");
  const visit = state.visits[last];
  if (visit) setVisit(step, last, settled(visit));
  const shortM = race.lengthM - state.courseM;
  if (visit && shortM > 0 && shortM <= DRAWING_ERROR_M) recordProgress(step, race.lengthM, state.placedAtMs);
}

/** Shares the time until the finish over the laps that were not seen. Returns the last known place on the last lap. */
function creditLaps({ race, state }: Step, finishMs: number): Place {
  const { courseM, placedAtMs, lap } = state;
  const unseenLaps = lapsAfter(race, state);
  if (unseenLaps === 0) return { courseM, atMs: placedAtMs };
  const endsMs = [...lap.endsMs];
  for (let ended = endsMs.length - lap.index + 1; ended <= unseenLaps; ended++) {
    const share = shareBetween(courseM, (unseenLaps + 1) * race.lengthM, ended * race.lengthM);
    endsMs.push(Math.round(mix(placedAtMs, finishMs, share)));
  }
  state.lap = { ...lap, index: lap.index + unseenLaps, beganAtMs: endsMs.at(-1)!, endsMs };
  state.visits = state.visits.map(() => null);
  return { courseM: 0, atMs: state.lap.beganAtMs };
}

/** The runner says that they finished, so what the GPS did not see of the course was run. */
function creditCourse(step: Step): void {
  const { race, state } = step;
  state.skips = [];
  if (state.visits.at(-1) && !hasLapAfter(race, state)) return;
  const seenAtMs = state.absence?.atLineSinceMs;
  const line = { courseM: race.lengthM, atMs: seenAtMs ?? state.clockMs };
  const from = creditLaps(step, line.atMs);
  const visits = race.checkpoints.map(({ id: checkpointId, distanceM }, index) => {
    const visit = state.visits[index];
    if (visit)
      return { ...visit, leftAtMs: visit.leftAtMs ?? Math.max(visit.arrivedAtMs, state.stop.besideAtMs) };
    const passed = { checkpointId, ...passedAt(passingTimeMs(step, from, line, distanceM)) };
    const isLine = index === race.checkpoints.length - 1;
    return isLine ? { ...passed, arrivedAtMs: line.atMs, leftAtMs: null, estimated: !seenAtMs } : passed;
  });
  recordProgress(step, line.courseM, line.atMs);
  setVisits(step, withFreshEstimates(step, visits));
}

/** The runner says that they did not, so the stretches in doubt were not run. */
function discountDoubts({ state }: Step): void {
  const bridgedM = state.doubts.reduce(
    (totalM, doubt) => totalM + doubt.bridgedM,
    state.absence?.bridgedM ?? 0,
  );
  const { skips = [] } = state;
  const doubted = state.doubts.map(({ skip }) => skip);
  const uncounted = doubted.filter(([fromM, toM]) => !skips.some((skip) => skip[0] < toM && fromM < skip[1]));
  state.skips = [...skips, ...uncounted].sort((a, b) => a[0] - b[0]);
  state.odometer = { ...state.odometer, distanceM: state.odometer.distanceM - bridgedM };
}

/** Ends the run. Without the runner's word, the outcome is what was measured. */
export function finish(step: Step, stated?: StatedOutcome): void {
  const { race, state } = step;
  // A run that ends before the gun never began.
  state.startedAtMs = Math.min(state.startedAtMs, state.clockMs);
  if (stated !== "unfinished") settleLine(step);
  state.endedAtMs = state.clockMs;
  const measured = outcomeOf(race, state, state.clockMs);
  if (stated === "unfinished") discountDoubts(step);
  else if (stated && measured !== stated && hasFinishLine(race)) creditCourse(step);
  state.outcome = stated ?? measured;
  resume(step);
  missOpenReminders(step);
}
