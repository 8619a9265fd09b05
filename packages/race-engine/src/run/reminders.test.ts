import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import type { FuelingRule, Task } from "@ultra/schema";
import { nextDeadlineMs, summarizeRun, upcomingReminders } from "../index";
import { at, minuteOf, TestRun } from "../testing/TestRun";

const gel = (changes: Partial<FuelingRule> = {}): FuelingRule => ({
  id: "gel",
  label: "Gel",
  kind: "gel",
  everyMin: 30,
  ...changes,
});
const planWith = (fuelingRules: FuelingRule[], tasks: Task[] = []) =>
  straightPlan({
    distanceM: 50_000,
    checkpoints: [{ distanceM: 10_000 }, { distanceM: 50_000 }],
    fuelingRules,
    tasks,
  });
const afterCp1 = planWith([gel({ everyMin: 45, startAfterCheckpointId: "cp1" })]);
const upcoming = (run: TestRun, limit = 2) =>
  upcomingReminders(run.race, run.state, limit)
    .slice(0, limit)
    .map(({ dueAtMs }) => Math.round(minuteOf(dueAtMs)));
const answer = (run: TestRun, choice: "done" | "snooze") =>
  run.tap({
    type: "answerReminder",
    reminderId: run.noticesOf("reminderDue").at(-1)!.reminder.id,
    answer: choice,
  });

test("a rule that starts after a checkpoint counts from the arrival", () => {
  const run = new TestRun(afterCp1).runTo(9500, 57);
  assert.deepEqual(upcoming(run), []);
  assert.deepEqual(upcoming(run.runTo(10_000, 60)), [105, 150]);
  assert.deepEqual(run.runTo(18_000, 108).fired, ["Gel@105"]);
});

test("a rule keeps within its start and stop times", () => {
  const run = new TestRun(planWith([gel({ startAtMin: 60, stopAtMin: 150 })])).waitUntil(600);
  assert.deepEqual(run.fired, ["Gel@90", "Gel@120", "Gel@150"]);
});

test("resuming keeps the time that each reminder had left, and fires no backlog", () => {
  const run = new TestRun(planWith([gel()])).waitUntil(20).tap({ type: "pause" }).reopen().waitUntil(140);
  assert.deepEqual([upcoming(run), nextDeadlineMs(run.race, run.state)], [[], null]);
  assert.deepEqual(run.tap({ type: "resume" }).waitUntil(181).fired, ["Gel@150", "Gel@180"]);
});

test("a snooze brings the same reminder back in five minutes and leaves the rhythm alone", () => {
  const run = answer(new TestRun(planWith([gel()])).waitUntil(31), "snooze");
  assert.deepEqual([run.readout.dueReminders, upcoming(run)], [[], [36, 60]]);
  assert.deepEqual(run.waitUntil(60).fired, ["Gel@30", "Gel@36", "Gel@60"]);
});

test("a reminder is missed after 30 minutes, and a repeated answer counts once", () => {
  const run = new TestRun(planWith([gel({ everyMin: 60 })])).waitUntil(89.9);
  assert.equal(run.readout.dueReminders.length, 1);
  assert.equal(run.waitUntil(90).readout.dueReminders.length, 0);
  answer(answer(run.waitUntil(121), "done"), "done");
  assert.deepEqual(summarizeRun(run.race, run.state).reminders, [
    { label: "Gel", kind: "gel", done: 1, missed: 1 },
  ]);
});

test("reminders follow a corrected arrival and an undone one", () => {
  const run = new TestRun(afterCp1).runTo(10_000, 60).standUntil(65);
  assert.deepEqual(
    upcoming(run.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(50) })),
    [95, 140],
  );
  assert.deepEqual(upcoming(run.tap({ type: "restoreVisit", checkpointId: "cp1" })), [105, 150]);
  assert.deepEqual(upcoming(run.tap({ type: "undoArrival", checkpointId: "cp1" })), []);
});

test("a small correction just after a reminder does not repeat it", () => {
  const run = new TestRun(afterCp1).runTo(10_000, 60).runTo(17_000, 106);
  run.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(63) }).waitUntil(160);
  assert.deepEqual(run.fired, ["Gel@105", "Gel@153"]);
});

test("a start tapped after the gun owes no past reminders", () => {
  const run = new TestRun(planWith([gel()]), {}, { nowMs: at(100) }).waitUntil(121);
  assert.deepEqual(run.fired, ["Gel@120"]);
});

test("tasks come up once, by time, distance and checkpoint", () => {
  const run = new TestRun(
    planWith(
      [],
      [
        { id: "a", label: "Socks", trigger: "checkpoint", value: "cp1" },
        { id: "b", label: "Poles", trigger: "distance", value: 5000 },
        { id: "c", label: "Cream", trigger: "time", value: 600 },
      ],
    ),
  );
  assert.equal(run.readout.nextTask?.label, "Cream");
  assert.equal(run.runTo(3000, 18).readout.nextTask?.label, "Poles");
  assert.deepEqual(run.runTo(12_000, 72).fired, ["Cream@10", "Poles@30", "Socks@59"]);
  assert.equal(answer(run, "done").checkpoint("cp1").tasks[0]?.done, true);
});

test("a re-import changes the rhythm, and keeps the counts of a rule that it removed", () => {
  const run = answer(new TestRun(planWith([gel()])).waitUntil(35), "done");
  run.changePlan(planWith([gel({ id: "salt", label: "Salt", everyMin: 20 })])).waitUntil(61);
  assert.deepEqual(run.fired, ["Gel@30", "Salt@40", "Salt@60"]);
  assert.equal(summarizeRun(run.race, run.state).reminders[0]?.done, 1);
});

test("over 100 hours, every reminder that was announced ahead fires once under the same id", () => {
  const run = new TestRun(
    planWith([15, 30, 60].map((everyMin) => gel({ id: `every${everyMin}`, everyMin }))),
  );
  const announced = new Map<string, number>();
  for (let minutes = 0; minutes <= 6000; minutes += 200) {
    for (const { id, dueAtMs } of upcomingReminders(run.race, run.waitUntil(minutes).state, 60))
      announced.set(id, dueAtMs);
  }
  const fired = run.noticesOf("reminderDue").map(({ reminder }) => [reminder.id, reminder.dueAtMs]);
  assert.equal(fired.length, 700);
  assert.deepEqual(fired.sort(), [...announced].filter(([, dueAtMs]) => dueAtMs <= at(6000)).sort());
});

test("a pause puts off the last reminder of a rule with a stop time, and does not drop it", () => {
  const run = new TestRun(planWith([gel({ stopAtMin: 90 })])).waitUntil(40).tap({ type: "pause" });
  assert.deepEqual(run.waitUntil(50).tap({ type: "resume" }).waitUntil(300).fired, [
    "Gel@30",
    "Gel@70",
    "Gel@100",
  ]);
});

test("a reminder that is open or snoozed at the finish counts as missed", () => {
  const run = answer(new TestRun(planWith([gel({ everyMin: 10 })])).waitUntil(21), "snooze");
  assert.deepEqual(summarizeRun(run.race, run.tap({ type: "finish" }).state).reminders, [
    { label: "Gel", kind: "gel", done: 0, missed: 2 },
  ]);
});
