import {
  checkpointLocation,
  distanceBetweenM,
  type Race,
  type Readout,
  type RunCommand,
} from "@ultra/race-engine";
import { selectReadout, selectRun } from "../../../state/run/selectors";
import type { RootState } from "../../../state/types";

export interface Step {
  label: string;
  command: RunCommand;
  checkpointId: string;
  /** Whether it is the thing to tap now, and not just a way to overrule the GPS. */
  expected: boolean;
}

/** A checkpoint that a runner who overrules the GPS may mean. */
export interface Claim {
  name: string;
  /** Negative where the GPS has the runner past it. */
  aheadM: number;
  command: RunCommand;
}

const IN_SIGHT_M = 500;
// Just beyond where an arrival is detected without a tap.
const BESIDE_M = 250;

/** Whether the GPS allows that the runner is at a place `awayM` along the course from where it has them. */
export function couldBeThere({ gps, offCourseM }: Readout, awayM: number): boolean {
  return gps === "stale" || gps === "lost" || offCourseM !== null || awayM <= IN_SIGHT_M;
}

/** Where the station's place is known, a good fix must be beside it, on the course or off it. */
function couldBeAtNext(race: Race, readout: Readout): boolean {
  const { gps, position, next } = readout;
  const station = checkpointLocation(race, next!.checkpoint);
  if (gps !== "good" || !position || !station) return couldBeThere(readout, next!.toGoM);
  return (
    distanceBetweenM(position, station) <= BESIDE_M && (!race.line || couldBeThere(readout, next!.toGoM))
  );
}

function arrivalAt({ laps, checkpoints }: Race, index: number): Omit<Step, "expected"> {
  const checkpointId = checkpoints[index]!.id;
  return laps?.repeats && index === checkpoints.length - 1
    ? { label: "Lap", command: { type: "lap" }, checkpointId }
    : { label: "Arrived at checkpoint", command: { type: "arrive", checkpointId }, checkpointId };
}

/** What the runner can say about where they are. There is nothing to say before the gun, in camp or at the end. */
export function nextStep(race: Race, readout: Readout): Step | null {
  const { atMs, startedAtMs, lap, here, next } = readout;
  if (atMs < startedAtMs || here?.isFinish || lap?.resting) return null;
  if (here?.arriving) return { ...arrivalAt(race, here.index), expected: true };
  if (here) {
    const checkpointId = here.checkpoint.id;
    return {
      label: "Leave checkpoint",
      command: { type: "leave", checkpointId },
      checkpointId,
      expected: true,
    };
  }
  return next && { ...arrivalAt(race, next.index), expected: couldBeAtNext(race, readout) };
}

/** Nearest first. Stations often stand beyond their mark, so the one just "passed" may be the one that is meant. */
export function claims(race: Race, { next, courseM }: Readout): Claim[] {
  if (!next) return [];
  const ahead = {
    name: next.checkpoint.name,
    aheadM: next.toGoM,
    command: arrivalAt(race, next.index).command,
  };
  const last = race.checkpoints[next.index - 1];
  const aheadM = (last?.distanceM ?? -Infinity) - courseM!;
  return last && -aheadM < next.toGoM
    ? [{ name: last.name, aheadM, command: { type: "arrive", checkpointId: last.id } }, ahead]
    : [ahead];
}

function ofTheRun<Result>(
  read: (race: Race, readout: Readout) => Result,
): (state: RootState) => Result | null {
  return (state) => {
    const race = selectRun(state)?.race;
    const readout = selectReadout(state);
    return race && readout ? read(race, readout) : null;
  };
}

export const selectNextStep: (state: RootState) => Step | null = ofTheRun(nextStep);
export const selectClaims: (state: RootState) => Claim[] | null = ofTheRun(claims);
