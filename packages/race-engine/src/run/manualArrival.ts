import { distanceBetweenM } from "../course/geometry";
import { checkpointLocation, courseMAt, lineMAt } from "../course/race";
import { learnTappedArrival } from "../forecast/taps";
import { liftOdometer } from "../tracking/odometer";
import { placeMatcher, unplaceMatcher } from "../tracking/matcher";
import { correctVisit, recordedUnder, replaceVisit } from "./corrections";
import { correctPosition } from "./progress";
import { recallTasksAhead } from "./reminders";
import { ARRIVAL_ZONE_M, gpsHealth, type Step, type VisitRecord } from "./state";
import { isPassing, passedAt, passingTimeMs, recordArrival, setVisit, setVisits, stoodAt } from "./visits";

const NEAR_STATION_M = 300;

/** A good fix on the course, far from the station, outranks the button on where the runner is. */
function shouldMoveTo({ race, state }: Step, index: number): boolean {
  const checkpoint = race.checkpoints[index]!;
  if (!race.line || gpsHealth(state, state.clockMs) !== "good" || state.matcher.offsetM === null) return true;
  const isNear = distanceBetweenM(state.gps.last!, checkpointLocation(race, checkpoint)!) <= NEAR_STATION_M;
  return isNear && Math.abs(checkpoint.distanceM - state.courseM) > ARRIVAL_ZONE_M;
}

/** Records an arrival that the position along the course did not show. */
export function declareArrival(step: Step, index: number, atMs: number, source: "auto" | "manual"): void {
  const { race, state } = step;
  const { distanceM } = race.checkpoints[index]!;
  const earlier = state.visits[index];
  // A second tap changes nothing.
  if (earlier?.source === "manual" && earlier.leftAtMs === null) return;
  if (state.visits.some((visit, i) => visit && i > index)) return correctVisit(step, index, atMs);

  const from = { courseM: state.courseM, atMs: state.placedAtMs };
  for (let skipped = state.nextIndex; skipped < index; skipped++) {
    const passedAtMs = passingTimeMs(
      step,
      from,
      { courseM: distanceM, atMs },
      race.checkpoints[skipped]!.distanceM,
    );
    recordArrival(step, skipped, passedAt(passedAtMs));
  }
  const odometerShiftM = race.line ? 0 : distanceM - state.odometer.distanceM - state.odometerShiftM;
  if (shouldMoveTo(step, index)) {
    state.matcher = placeMatcher(state.matcher, lineMAt(race, distanceM));
    state.odometerShiftM += odometerShiftM;
    if (!race.line) state.odometer = liftOdometer(state.odometer);
    state.form = learnTappedArrival(race, state, index, atMs);
    correctPosition(step, distanceM, atMs);
  }
  const visit = { arrivedAtMs: atMs, leftAtMs: null, source, estimated: false, odometerShiftM };
  if (!earlier) recordArrival(step, index, visit);
  else if (earlier.leftAtMs === null) setVisit(step, index, { ...visit, checkpointId: earlier.checkpointId });
  else {
    // The runner never left, or has come back, unless they ran past the mark to a station that stands beyond it.
    const wasThere = stoodAt(state, earlier) || state.courseM <= distanceM + ARRIVAL_ZONE_M;
    const arrivedAtMs = wasThere && !isPassing(earlier) ? earlier.arrivedAtMs : atMs;
    const recorded = recordedUnder(earlier);
    setVisit(step, index, { ...visit, checkpointId: earlier.checkpointId, arrivedAtMs, recorded });
  }
  const isEarly = state.courseM < distanceM - ARRIVAL_ZONE_M && index < race.checkpoints.length - 1;
  state.stop = { courseM: isEarly ? state.courseM : Math.max(distanceM, state.courseM), besideAtMs: atMs };
}

/** Takes back the move, if any, that a declared arrival made. */
function moveBack(step: Step, index: number, { odometerShiftM }: VisitRecord): void {
  const { race, state } = step;
  if (odometerShiftM === undefined || state.visits[index + 1]) return;
  state.matcher = unplaceMatcher(state.matcher, lineMAt(race, race.checkpoints[index]!.distanceM));
  state.odometerShiftM -= odometerShiftM;
  const courseM = race.line ? courseMAt(race, state.matcher.lineM) : state.courseM - odometerShiftM;
  const { beforeTap } = state.form;
  correctPosition(step, courseM, state.placedAtMs);
  if (beforeTap) state.form = beforeTap;
}

export function restoreVisit(step: Step, index: number): void {
  const visit = step.state.visits[index];
  if (!visit?.recorded) return;
  moveBack(step, index, visit);
  replaceVisit(step, index, { ...visit.recorded, leftAtMs: visit.recorded.leftAtMs ?? visit.leftAtMs });
}

export function undoArrival(step: Step, index: number): void {
  const { race, state } = step;
  const visit = state.visits[index];
  if (!visit) return;
  const wasReopened = visit.recorded && visit.odometerShiftM !== undefined;
  if (wasReopened) return restoreVisit(step, index);

  const { id, distanceM } = race.checkpoints[index]!;
  moveBack(step, index, visit.recorded ?? visit);
  if (Math.abs(distanceM - state.courseM) <= ARRIVAL_ZONE_M) state.declinedId = id;
  // The checkpoints that this arrival implied go with it.
  const wasImplied = (other: VisitRecord, i: number): boolean =>
    i < index && isPassing(other) && race.checkpoints[i]!.distanceM > state.courseM;
  setVisits(
    step,
    state.visits.map((other, i) => (i === index || (other && wasImplied(other, i)) ? null : other)),
  );
  if (state.hereIndex === null) state.stop = { ...state.stop, courseM: state.courseM };
  recallTasksAhead(step);
}
