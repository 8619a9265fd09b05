// A run that takes a race up in the middle, as on a spare phone, would otherwise guess its lap from the plan's pace.
import { lineMAt } from "../course/race";
import type { LastSeen } from "../events";
import { shiftMatcher, startMatcher } from "../tracking/matcher";
import { usualSpeedMPerS } from "./fixes";
import { setLapCount } from "./lapCorrection";
import { START_LINE_M } from "./startLine";
import type { Step } from "./state";

/** The time since is then read as any other gap in the GPS. A backyard goes by its bells. */
export function takeUpFrom(step: Step, { distanceM, atMs }: LastSeen): void {
  const { race, state } = step;
  if (race.laps?.intervalMs || atMs <= state.startedAtMs) return;
  if (!race.line)
    return setLapCount(step, Math.floor((distanceM + START_LINE_M) / (race.laps?.lengthM ?? 1)));
  const laps = race.laps?.repeats ? Math.floor(distanceM / race.lengthM) : 0;
  const lineM = laps * lineMAt(race, race.lengthM) + lineMAt(race, distanceM - laps * race.lengthM);
  // With no fix yet, the matcher goes by the plan's speed, so the gap is scaled to the runner's own.
  const ownMPerS = (1000 * distanceM) / (atMs - state.startedAtMs);
  const gapMs = (Math.max(0, state.clockMs - atMs) * ownMPerS) / usualSpeedMPerS(step);
  state.matcher = shiftMatcher(startMatcher(Math.round(state.clockMs - gapMs)), lineM);
}
