import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { isUnderWay, startChoice, startTiming } from "./startChoice";

const atMinute = (minute: number) => START_MS + minute * 60_000;
const cutoffAt = new Date(atMinute(400)).toISOString();
const PLAN = straightPlan({ distanceM: 1_000, checkpoints: [{ distanceM: 1_000, cutoffAt }] });
const moved = (minute: number) => ({ startedAtMs: atMinute(minute), cutoffShiftMs: minute * 60_000 });

test("while the race is open the question is which start counts, and otherwise whether cutoffs move", () => {
  const askedAt = (minute: number, plan = PLAN) => {
    const { asksWhichStart, asksAboutCutoffs } = startChoice(plan, atMinute(minute), {});
    return asksWhichStart ? "start" : asksAboutCutoffs ? "cutoffs" : null;
  };
  assert.deepEqual(
    [-181, -180, -1, 1, 1.1, 400, 401].map((minute) => askedAt(minute)),
    ["cutoffs", "start", null, null, "start", "start", "cutoffs"],
  );
  assert.equal(askedAt(181, straightPlan({ distanceM: 1_000 })), null);
});

test("hours after the gun, the race's own start and cutoffs are the default", () => {
  assert.deepEqual(startTiming(PLAN, atMinute(210), {}), { startedAtMs: START_MS });
  assert.deepEqual(startTiming(PLAN, atMinute(210), { fromPlannedStart: false }), {});
  assert.deepEqual(
    startTiming(PLAN, atMinute(210), { fromPlannedStart: false, moveCutoffs: true }),
    moved(210),
  );
});

test("a phone that joins hours after the gun is out on the course, unless it is in a later wave", () => {
  assert.deepEqual(
    [10, 210].map((minute) => isUnderWay(PLAN, atMinute(minute), {})),
    [false, true],
  );
  assert.equal(isUnderWay(PLAN, atMinute(210), { fromPlannedStart: false }), false);
});

test("only the answer to a question that applies at the tap counts", () => {
  assert.deepEqual(startTiming(PLAN, atMinute(-20), { moveCutoffs: true }), { startedAtMs: START_MS });
  assert.deepEqual(startTiming(PLAN, atMinute(-1_440), { fromPlannedStart: true }), moved(-1_440));
  assert.deepEqual(startTiming(PLAN, atMinute(1_440), { moveCutoffs: false }), {});
});
