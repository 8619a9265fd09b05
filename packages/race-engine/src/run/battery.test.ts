import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const PLAN = straightPlan({
  distanceM: 80_000,
  checkpoints: [
    { distanceM: 20_000 },
    { name: "Rucky Chucky", distanceM: 50_000, crewAccess: true },
    { name: "Finish", distanceM: 80_000 },
  ],
});

function drain(run: TestRun, untilMin: number, levelAt: (minute: number) => number) {
  while (run.minutes < untilMin) {
    run.runTo(run.metres + 833, run.minutes + 5, { intervalS: 30 }).reopen();
    run.apply({ type: "battery", atMs: at(run.minutes), levelPct: levelAt(run.minutes) });
  }
  return run;
}

for (const stepPct of [1, 5]) {
  test(`a phone that reports in steps of ${stepPct}% warns once that it will not reach the crew`, () => {
    const run = drain(new TestRun(PLAN), 200, (minute) => Math.ceil((60 - minute / 4) / stepPct) * stepPct);
    const [notice, ...more] = run.noticesOf("batteryWarning");
    assert.equal(notice?.warning.before, "Rucky Chucky");
    assertNear(minuteOf(notice.warning.flatAtMs), 240, 15);
    assert.ok(minuteOf(notice.atMs) <= 45);
    assert.deepEqual(more, []);
    assert.deepEqual(run.readout.batteryWarning, notice.warning);
    assert.equal(run.tap({ type: "dismissBatteryWarning" }).readout.batteryWarning, null);
  });
}

test("a phone that will reach the crew says nothing, until the crew is reached", () => {
  const levelAt = (minute: number) => Math.round(90 - minute / 5);
  const run = drain(new TestRun(PLAN), 290, levelAt);
  assert.deepEqual(run.noticesOf("batteryWarning"), []);
  assert.equal(drain(run, 310, levelAt).readout.batteryWarning?.before, "Finish");
});

test("charging ends the warning, and the drain is measured afresh", () => {
  const run = drain(new TestRun(PLAN), 60, (minute) => Math.round(40 - minute / 4));
  assert.ok(run.readout.batteryWarning);
  assert.equal(drain(run, 180, (minute) => Math.round(100 - minute / 20)).readout.batteryWarning, null);
  assert.equal(run.noticesOf("batteryWarning").length, 1);
});

test("with no plan it warns once, at 10%", () => {
  const run = drain(new TestRun(null), 60, (minute) => 18 - minute / 5);
  assert.deepEqual(
    run.noticesOf("batteryWarning").map(({ warning }) => warning.levelPct),
    [10],
  );
});

test("a sleeper is woken only by a phone that would not last until the alarm", () => {
  const warnings = (wakeMin: number) => {
    const run = new TestRun(PLAN).tap({ type: "nap", wakeAtMs: at(wakeMin) });
    for (let minute = 5; minute <= 60; minute += 5)
      run.apply({ type: "battery", atMs: at(minute), levelPct: 30 - minute / 5 });
    return run.noticesOf("batteryWarning").length;
  };
  assert.deepEqual([warnings(90), warnings(180)], [0, 1]);
});

test("a warning earlier on the stretch does not stand in for the one that saves the alarm", () => {
  const run = new TestRun(PLAN);
  for (let minute = 5; minute <= 60; minute += 5) {
    if (minute === 45) run.waitUntil(minute).tap({ type: "nap", wakeAtMs: at(180) });
    run.apply({ type: "battery", atMs: at(minute), levelPct: 20 - minute / 5 });
  }
  assert.deepEqual(
    run.noticesOf("batteryWarning").map(({ warning }) => !!warning.isBeforeAlarm),
    [false, true],
  );
});
