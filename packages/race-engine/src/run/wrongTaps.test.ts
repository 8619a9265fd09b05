import assert from "node:assert/strict";
import { test } from "node:test";
import { type PlanOptions, straightPlan } from "@ultra/fixtures";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const plan = (station: Partial<NonNullable<PlanOptions["checkpoints"]>[number]> = {}) =>
  straightPlan({
    distanceM: 15_000,
    checkpoints: [
      { distanceM: 5000, grabItems: [{ label: "Gel", qty: 2 }], ...station },
      { distanceM: 10_000 },
      { distanceM: 15_000 },
    ],
    fuelingRules: [{ id: "salt", label: "Salt", kind: "salt", everyMin: 5, startAfterCheckpointId: "cp1" }],
  });
const cp1 = { checkpointId: "cp1" };
const inStation = () => new TestRun(plan()).runTo(5000, 30).standUntil(38);
const times = (run: TestRun, id = "cp1") => {
  const { arrivedAtMs, leftAtMs } = run.checkpoint(id).visit!;
  return [arrivedAtMs, leftAtMs].map((atMs) => atMs && Math.round(minuteOf(atMs)));
};

test("an early tap on Arrived does not leave the station before it is reached", () => {
  const run = new TestRun(plan()).runTo(4550, 27).tap({ type: "arrive", ...cp1 });
  assert.equal(run.runTo(5000, 30).standUntil(38).readout.here?.checkpoint.id, "cp1");
  assert.deepEqual(run.noticesOf("left"), []);
  assert.deepEqual(times(run.runTo(5500, 41)), [27, 38]);
});

test("a station that really stands short of its mark is left where it stands", () => {
  const run = new TestRun(plan()).runTo(4550, 27).tap({ type: "arrive", ...cp1 });
  assert.deepEqual(times(run.standUntil(35).runTo(4750, 36.2)), [27, 35]);
});

test("choosing the station just left keeps its times under the choice", () => {
  const run = inStation().runTo(5600, 42);
  const recorded = run.checkpoint("cp1").visit;
  assert.deepEqual(times(run.tap({ type: "arrive", ...cp1 })), [30, null]);
  run.runTo(6500, 48).tap({ type: "undoArrival", ...cp1 });
  assert.deepEqual(run.checkpoint("cp1").visit, recorded);
});

test("leaving can be undone at once, and later by saying that one is still there", () => {
  const left = () => inStation().tap({ type: "leave", ...cp1 });
  for (const run of [
    left().standUntil(39).tap({ type: "undo" }),
    left()
      .standUntil(45)
      .tap({ type: "arrive", ...cp1 }),
  ])
    assert.deepEqual(times(run.standUntil(50).runTo(5500, 53)), [30, 50]);
});

test("undo is for the last tap that did something, once, and for two minutes", () => {
  const paused = () => new TestRun(plan()).runTo(1000, 6).tap({ type: "pause" });
  const run = paused().tap({ type: "pause" }).runTo(1200, 7);
  assert.equal(run.readout.lastTap?.type, "pause");
  const { status, distanceM, lastTap } = run.tap({ type: "undo" }).tap({ type: "undo" }).readout;
  assert.deepEqual([status, Math.round(distanceM), lastTap], ["running", 1200, null]);
  assert.equal(paused().standUntil(8.1).tap({ type: "undo" }).readout.status, "paused");
});

test("undoing an arrival takes back the reminder that it started", () => {
  const run = new TestRun(plan()).runTo(1000, 6).tap({ type: "arrive", ...cp1 });
  assert.equal(run.standUntil(12).readout.dueReminders.length, 1);
  const { dueReminders, nextTask } = run.tap({ type: "undoArrival", ...cp1 }).readout;
  assert.deepEqual([dueReminders, nextTask], [[], null]);
});

test("undoing an arrival with no GPS takes back the checkpoints that it implied", () => {
  const run = new TestRun(plan()).waitUntil(20).tap({ type: "arrive", checkpointId: "cp2" });
  run.waitUntil(25).tap({ type: "undoArrival", checkpointId: "cp2" });
  assert.deepEqual([run.readout.next?.checkpoint.id, run.checkpoint("cp1").visit], ["cp1", null]);
});

test("no correction puts one checkpoint before another", () => {
  const run = inStation().runTo(11_000, 74);
  assert.deepEqual(
    times(run.tap({ type: "correctVisit", checkpointId: "cp2", arrivedAtMs: at(10) }), "cp2"),
    [38, 68],
  );
  assert.deepEqual(times(run.tap({ type: "restoreVisit", checkpointId: "cp2" }), "cp2"), [68, 68]);
  assert.deepEqual(times(run.tap({ type: "correctVisit", ...cp1, arrivedAtMs: at(73) })), [68, 68]);
});

test("an estimated time gives way to a correction beside it", () => {
  const run = new TestRun(plan()).runTo(1000, 6).vanishTo(10_000, 90).standUntil(95);
  run.tap({ type: "correctVisit", checkpointId: "cp2", arrivedAtMs: at(40) });
  assert.deepEqual(
    [times(run), times(run, "cp2")],
    [
      [20, 20],
      [40, null],
    ],
  );
});

test("moving an arrival past the departure and back keeps the departure", () => {
  const run = inStation().runTo(7000, 50);
  assert.deepEqual(times(run.tap({ type: "correctVisit", ...cp1, arrivedAtMs: at(45) })), [45, 45]);
  assert.deepEqual(times(run.tap({ type: "correctVisit", ...cp1, arrivedAtMs: at(31) })), [31, 38]);
});

test("a re-import that moves the station a little keeps the runner who stands in it", () => {
  for (const distanceM of [4600, 5400]) {
    const run = inStation().changePlan(plan({ distanceM })).standUntil(42);
    assert.equal(run.readout.here?.checkpoint.id, "cp1");
    assertNear(minuteOf(run.checkpoint("cp1").visit?.arrivedAtMs), 30, 0.1);
  }
});

test("a tick follows a respelt item, and does not cover a larger quantity or another thing", () => {
  const tickedAfter = (...grabItems: { label: string; qty: number }[]) => {
    const run = inStation();
    run.tap({ type: "tickItem", ...cp1, itemKey: run.checkpoint("cp1").grabItems[0]!.key, checked: true });
    const { grabItems: items } = run.changePlan(plan({ grabItems })).checkpoint("cp1");
    return items.map(({ checked }) => checked);
  };
  assert.deepEqual(tickedAfter({ label: "Gels", qty: 2 }), [true]);
  assert.deepEqual(tickedAfter({ label: "Gel", qty: 1 }, { label: "Gels", qty: 1 }), [true, false]);
  assert.deepEqual(tickedAfter({ label: "Gel", qty: 4 }), [false]);
  assert.deepEqual(tickedAfter({ label: "Gel flask", qty: 1 }), [false]);
});
