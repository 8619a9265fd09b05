import type { FuelingRule } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { checkpointIndex, plannedLapMs, type Race } from "../course/race";
import { hasCrewOrBag } from "../course/schedule";
import { startForm } from "../forecast/form";
import { windowFrom } from "../forecast/outlook";
import type { Carry, CarryStretch } from "../readoutTypes";
import { GETTING_READY_MS, plannedSleepMs } from "../run/plannedSleep";
import { realTimeMs, ruleAsRun, timedTaskDueMs } from "../run/reminderPlan";
import { hasLapAfter, type RunState } from "../run/state";
import { arrivalMs, departureMs, type Reading } from "./passage";
import { planOriginMs } from "./planTimes";

/** A checkpoint, on the lap that the runner sets off on or on the one after it. */
interface Target {
  index: number;
  laps: number;
}

/** One interval before the first of a rule's reminders, as they now fall. */
function countsFromMs(reading: Reading, rule: FuelingRule, startMs: number): number {
  const { race, state } = reading;
  const progress = state?.rules.find(({ ruleId }) => ruleId === rule.id);
  if (progress?.originMs == null || progress.nextDueMs === null) {
    const { startAfterCheckpointId: afterId, startAtMin = 0 } = rule;
    const afterMs = afterId ? arrivalMs(reading, checkpointIndex(race, afterId)) : 0;
    return Math.max(startMs + startAtMin * MINUTE_MS, afterMs);
  }
  const { originMs, nextDueMs, everyMs } = progress;
  return realTimeMs(state!, nextDueMs - everyMs * Math.max(1, Math.round((nextDueMs - originMs) / everyMs)));
}

/** How many reminders a rule gives after `fromMs`, up to `toMs`. */
function remindersBetween(reading: Reading, rule: FuelingRule, fromMs: number, toMs: number): number {
  const { race, state } = reading;
  const startMs = state ? realTimeMs(state, timedTaskDueMs(state, 0)) : planOriginMs(race, null);
  const originMs = countsFromMs(reading, rule, startMs);
  const stopMs = startMs + (rule.stopAtMin ?? Infinity) * MINUTE_MS;
  const dueBy = (atMs: number): number =>
    Math.max(0, Math.floor((Math.min(atMs, stopMs) - originMs) / (rule.everyMin * MINUTE_MS)));
  return dueBy(toMs) - dueBy(fromMs);
}

/** Timed from the door of the station, since doubt about getting that far adds nothing to the load. */
function lateEndS({ race, state }: Reading, row: number, lap: number, to: Target, leavesMs: number): number {
  const { courseM, elapsedS } = race.schedule;
  const form = state?.form ?? startForm(planOriginMs(race, null));
  const outset = { form, lap, courseM: courseM[row]!, nextIndex: row, atMs: leavesMs, lingerS: 0 };
  const lateS = (windowFrom(race, outset, to.index, to.laps).lateMs - leavesMs) / 1000;
  if (state) return lateS;
  const plannedS = (to.laps * plannedLapMs(race)) / 1000 + elapsedS[to.index + 1]! - elapsedS[row]!;
  return Math.max(lateS, plannedS - (race.checkpoints[row - 1]?.plannedStopS ?? 0));
}

/** The planned sleeps that lie between schedule row `row` and the target. */
function sleepsBefore(race: Race, row: number, to: Target): Target[] {
  const count = race.checkpoints.length;
  return Array.from({ length: to.laps * count + to.index - row }, (_, passed) => row + passed)
    .map((position) => ({ index: position % count, laps: Math.floor(position / count) }))
    .filter(({ index }) => plannedSleepMs(race, index) > 0);
}

/** On laps with no bag or crew anywhere, and in a backyard, supplies wait at the lap line. */
function nextSupply(race: Race, row: number, hasLapToCome: boolean): Target {
  const { checkpoints, schedule, laps } = race;
  const [ahead, first] = [schedule.nextSupplyIndex[row]!, schedule.nextSupplyIndex[0]!];
  const goesRound = hasLapToCome && !laps?.intervalMs && !hasCrewOrBag(checkpoints[ahead]!) && first < ahead;
  return goesRound ? { index: first, laps: 1 } : { index: ahead, laps: 0 };
}

/**
 * What to leave checkpoint `index` with, or the start for -1. With no run, by the plan, for its first lap.
 * Null at the finish.
 */
export function readCarry(race: Race, state: RunState | null, index: number, nowMs: number): Carry | null {
  const { plan, checkpoints, laps } = race;
  const isLast = index === checkpoints.length - 1;
  if (!plan || (isLast && !(state ? hasLapAfter(race, state) : laps?.repeats))) return null;
  const reading = { race, state, nowMs };
  const row = isLast ? 0 : index + 1;
  const lap = (state?.lap.index ?? 0) + Number(isLast);
  const leavesMs = departureMs(reading, index);

  const stretchTo = (target: Target, rules: FuelingRule[]): CarryStretch => {
    const lateS = Math.round(lateEndS(reading, row, lap, target, leavesMs));
    const sleeps = sleepsBefore(race, row, target).map((sleep): [number, number] => {
      const fromMs = leavesMs + lateEndS(reading, row, lap, sleep, leavesMs) * 1000;
      return [fromMs, fromMs + plannedSleepMs(race, sleep.index) - GETTING_READY_MS];
    });
    const items = rules.map((rule) => {
      const { id: ruleId, label, kind, gearItemId } = rule;
      // Of the reminders that a sleep holds, one comes on waking.
      const count = sleeps.reduce(
        (left, sleep) => left - Math.max(0, remindersBetween(reading, rule, ...sleep) - 1),
        remindersBetween(reading, rule, leavesMs, leavesMs + lateS * 1000),
      );
      return { ruleId, label, kind, ...(gearItemId && { gearItemId }), count };
    });
    return { to: checkpoints[target.index]!, lateS, items: items.filter(({ count }) => count > 0) };
  };
  const rules = plan.fuelingRules.map((rule) => ruleAsRun(state, rule)).filter(({ muted }) => !muted);
  return {
    water: stretchTo(
      { index: row, laps: 0 },
      rules.filter(({ kind }) => kind === "water"),
    ),
    fuel: stretchTo(
      nextSupply(race, row, !!laps?.repeats && lap + 1 < (laps.total ?? Infinity)),
      rules.filter(({ kind }) => kind !== "water"),
    ),
  };
}
