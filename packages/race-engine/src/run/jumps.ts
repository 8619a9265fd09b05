// A fix far from the one before is on trial until the runner moves on from it.
import { distanceBetweenM } from "../course/geometry";
import type { Fix } from "../events";
import { JUMP_M, ONE_SPOT_M, reachable } from "../tracking/gpsFilter";
import { reviewDepartures } from "./leftBehind";
import { correctPosition } from "./progress";
import { recallTasksAhead } from "./reminders";
import { noteSkip } from "./skips";
import type { RunState, Step } from "./state";
import { setVisits } from "./visits";

/** What following a fix changes, apart from what is worked out again from these. */
const WHEREABOUTS = [
  "matcher",
  "odometer",
  "odometerShiftM",
  "courseM",
  "placedAtMs",
  "pace",
  "form",
  "absence",
  "doubts",
  "blindMs",
  "heightsFromM",
  "lap",
  "stop",
  "visits",
] as const satisfies (keyof RunState)[];

type Whereabouts = Pick<RunState, (typeof WHEREABOUTS)[number]>;

export interface Jump {
  from: Fix;
  to: Fix;
  before: Whereabouts;
}

/** Whether a fix puts the runner back where they were before the jump. */
export function isBackFromJump({ jump }: RunState, fix: Fix): boolean {
  return !!jump && distanceBetweenM(jump.from, fix) <= ONE_SPOT_M;
}

/** At over twice the runner's own pace. Fixes far apart in time can jump so without being refused. */
function wasTooQuick({ from, to, before: { pace } }: Jump): boolean {
  return distanceBetweenM(from, to) * pace.movingS > (2 * pace.movedM * (to.tMs - from.tMs)) / 1000;
}

/** The fixes have snapped back from the spot, to a place on the way that the runner could have reached. */
function provesJumpFalse({ jump, gps }: RunState, fix: Fix): boolean {
  if (!jump || distanceBetweenM(jump.to, fix) <= JUMP_M || !(gps.dissent || wasTooQuick(jump))) return false;
  const { from, to } = jump;
  return reachable(from, fix) && distanceBetweenM(from, fix) < distanceBetweenM(from, to);
}

/** What the runner said in the meantime stands. */
function takeBackJump(step: Step, { before }: Jump): void {
  const { state } = step;
  const visits = before.visits.map((visit, i) =>
    state.visits[i]?.source === "manual" ? state.visits[i] : visit,
  );
  Object.assign(state, before);
  noteSkip(step, before.courseM);
  correctPosition(step, before.courseM, before.placedAtMs);
  setVisits(step, visits);
  recallTasksAhead(step);
  reviewDepartures(step);
}

/** Call it before a good fix is followed. Says whether the fixes since the last jump were taken back. */
export function tryJump(step: Step, fix: Fix): boolean {
  const { state } = step;
  const { jump, gps } = state;
  if (jump && distanceBetweenM(jump.to, fix) <= ONE_SPOT_M) return false;
  const wasFalse = provesJumpFalse(state, fix);
  if (wasFalse) takeBackJump(step, jump!);
  const from = wasFalse ? jump!.from : gps.last;
  state.jump = null;
  if (from && distanceBetweenM(from, fix) > JUMP_M) {
    const before = Object.fromEntries(WHEREABOUTS.map((field) => [field, state[field]])) as Whereabouts;
    state.jump = { from, to: fix, before };
  }
  return wasFalse;
}
