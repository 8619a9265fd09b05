import type { Checkpoint } from "@ultra/schema";
import { distanceBetweenM, type LatLon } from "../course/geometry";
import { checkpointLocation, lineMAt, locationAt } from "../course/race";
import { startMatcher } from "../tracking/matcher";
import { followMovedItems } from "./checklist";
import { recallTasksAhead } from "./reminders";
import { followPlannedStart } from "./start";
import { ARRIVAL_ZONE_M, type Step, type VisitRecord } from "./state";
import { passedAt, passingTimeMs, type Place, setVisits, stoodAt } from "./visits";

// A new line may put the same spot this far from its old distance, and a station may stand this far from its mark.
const REDRAWN_M = 1000;

/** A course that is only measured anew also gives stations larger distances, but it moves the runner's with them. */
function hasMovedAhead({ race, state }: Step, checkpoint: Checkpoint, visit: VisitRecord): boolean {
  const hasStopped = stoodAt(state, visit);
  const { last } = state.gps;
  const isBeside = (place: LatLon | null): boolean =>
    !!last && !!place && distanceBetweenM(last, place) <= ARRIVAL_ZONE_M;
  return (
    checkpoint.distanceM > state.courseM + (hasStopped ? REDRAWN_M : ARRIVAL_ZONE_M) &&
    isBeside(locationAt(race, state.courseM)) &&
    !isBeside(checkpointLocation(race, checkpoint))
  );
}

/** Carries a run over to a re-imported plan. Visits and ticks follow their checkpoint's id. */
export function adoptPlan(step: Step): void {
  const { race, state } = step;
  const hereId = state.visits[state.hereIndex ?? -1]?.checkpointId;
  const lineM = lineMAt(race, state.courseM) + Math.max(0, state.courseM - race.lengthM);
  const strayedM = state.matcher.guesses[0]!.strayedM + REDRAWN_M;
  state.matcher = {
    ...startMatcher(state.matcher.lastFixMs),
    guesses: [{ lineM, cost: 0, strayedM }],
    lineM,
  };

  const kept = race.checkpoints.map((checkpoint) => {
    const visit = state.visits.find((earlier) => earlier?.checkpointId === checkpoint.id);
    return !visit || (visit.source === "auto" && hasMovedAhead(step, checkpoint, visit)) ? null : visit;
  });
  const known: Place[] = [
    { courseM: 0, atMs: state.lap.beganAtMs },
    ...kept.flatMap((visit, i) =>
      visit ? { courseM: race.checkpoints[i]!.distanceM, atMs: visit.arrivedAtMs } : [],
    ),
    { courseM: state.courseM, atMs: state.placedAtMs },
  ];
  const visits = race.checkpoints.map(({ id, distanceM }, index) => {
    if (id === hereId) state.stop = { ...state.stop, courseM: Math.max(distanceM, state.stop.courseM) };
    if (kept[index] || distanceM + ARRIVAL_ZONE_M >= state.courseM) return kept[index]!;
    const after = known.findIndex(({ courseM }) => courseM > distanceM);
    return {
      checkpointId: id,
      ...passedAt(passingTimeMs(step, known[after - 1]!, known[after]!, distanceM)),
    };
  });

  const { fuelingRules = [], tasks = [] } = race.plan ?? {};
  state.openReminders = state.openReminders.filter(
    ({ ruleId, taskId }) =>
      fuelingRules.some(({ id }) => id === ruleId) || tasks.some(({ id }) => id === taskId),
  );
  followPlannedStart(step);
  followMovedItems(step);
  setVisits(step, visits);
  recallTasksAhead(step);
}
