import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, type PlanOptions, routeOf, straightPlan } from "@ultra/fixtures";
import { TestRun } from "../testing/TestRun";

const station = { distanceM: 3000, grabItems: [{ label: "Socks", qty: 1 }] };
const planOf = (changes: Partial<PlanOptions> = {}) =>
  straightPlan({
    distanceM: 9000,
    checkpoints: [station, { distanceM: 4000 }, { distanceM: 9000 }],
    tasks: [{ id: "feet", label: "Tape feet", trigger: "checkpoint", value: "cp1" }],
    ...changes,
  });
const BOTH = ["Tape feet", "Socks"];

test("what was left unticked outlives a restart and a long stop, and lapses after ten minutes", () => {
  const run = new TestRun(planOf()).runTo(3000, 18).standUntil(60).runTo(3300, 62).reopen();
  assert.deepEqual([run.readout.leftUnticked, run.noticesOf("left")[0]?.untickedLabels], [BOTH, BOTH]);
  assert.deepEqual(run.waitUntil(72).readout.leftUnticked, []);
});

test("a late tick, an undone arrival or the runner's word clears it", () => {
  const leave = () => new TestRun(planOf()).runTo(3300, 20);
  assert.deepEqual(leave().tap({ type: "tickTask", taskId: "feet", done: true }).readout.leftUnticked, [
    "Socks",
  ]);
  assert.deepEqual(leave().tap({ type: "undoArrival", checkpointId: "cp1" }).readout.leftUnticked, []);
  assert.deepEqual(leave().tap({ type: "dismissLeftUnticked" }).reopen().readout.leftUnticked, []);
});

test("it is said of a checkpoint passed in a GPS gap, though another was passed after it", () => {
  const run = new TestRun(planOf()).runTo(2000, 12).vanishTo(4500, 27).runTo(4600, 28);
  assert.deepEqual(run.readout.leftUnticked, BOTH);
});

test("it is not said of a checkpoint that a dead phone passed hours ago", () => {
  const run = new TestRun(planOf()).runTo(2000, 12).vanishTo(8000, 180).runTo(8100, 181);
  assert.deepEqual(run.readout.leftUnticked, []);
});

test("it is said at a backyard's bell", () => {
  const placeAt = loopOf(3000);
  const yard = { courseType: "lap" as const, distanceM: 3000, lapDistanceM: 3000, lapIntervalMin: 30 };
  const plan = planOf({ ...yard, checkpoints: [station], routeGeo: routeOf(placeAt, 3000) });
  const run = new TestRun(plan, { placeAt }).runTo(3000, 20).standUntil(29);
  assert.deepEqual(run.readout.leftUnticked, []);
  assert.deepEqual(run.standUntil(30).runTo(3100, 31).readout.leftUnticked, BOTH);
});
