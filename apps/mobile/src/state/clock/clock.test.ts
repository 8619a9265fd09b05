import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import fc from "fast-check";
import { openTestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween, tapStart } from "../../testing/testRuns";
import { selectNowMs } from "../app/slice";
import { readRunPoints } from "../history/thunks";
import { selectReadout } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { SteadyClock } from "./SteadyClock";

const plan = straightPlan({
  distanceM: 20_000,
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 30 }],
});

/** Runs two minutes after each change, locked. */
async function runWithClockErrors(errorsMs: number[], { killed = false } = {}) {
  const { phone, runId } = await openRunningPhone(plan);
  await phone.setForeground(false);
  for (const [index, errorMs] of [0, ...errorsMs].entries()) {
    if (killed) phone.kill();
    phone.device.clockErrorMs = errorMs;
    await phone.travel(runningBetween(2 * index, 2 * index + 2, 1));
  }
  const points = (await phone.dispatch(readRunPoints(runId))).length;
  return { phone, points, elapsedS: phone.select(selectReadout)!.elapsedS };
}

for (const errorMs of [-10_000, -HOUR_MS, -400 * 24 * HOUR_MS]) {
  test(`a clock set back by ${-errorMs / 1000} s drops no fix, and elapsed time carries on`, async () => {
    const { points, elapsedS } = await runWithClockErrors([errorMs]);
    assert.deepEqual({ points, elapsedS }, { points: 240, elapsedS: 240 });
  });

  test(`a clock set back by ${-errorMs / 1000} s while the app is dead drops no fix, and adds under 30 s`, async () => {
    const { points, elapsedS } = await runWithClockErrors([errorMs], { killed: true });
    assert.equal(points, 240);
    assert.ok(elapsedS >= 240 && elapsedS < 270, `${elapsedS} s`);
  });
}

test("the time on screen does not go back when a write is slower than the clock's tick", async () => {
  const phone = await openTestPhone({ nowMs: START_MS });
  const [planId] = await phone.signInOffline([plan]);
  const shownMs: number[] = [];
  phone.store.subscribe(() => shownMs.push(phone.select(selectNowMs)));
  phone.device.disk.beforeStatement = (sql) => {
    if (sql !== "COMMIT") return;
    phone.device.nowMs += 5_000;
    phone.fireTimers();
  };

  await tapStart(phone, planId);
  await phone.tap(commandRun({ type: "pause" }));
  assert.ok(new Set(shownMs).size > 3);
  assert.deepEqual(
    shownMs,
    shownMs.toSorted((a, b) => a - b),
  );
});

test("a clock set back and then right again leaves no trace", async () => {
  const { points, elapsedS } = await runWithClockErrors([-HOUR_MS, 0]);
  assert.deepEqual({ points, elapsedS }, { points: 360, elapsedS: 360 });
});

for (const [ending, errorsMs] of Object.entries({
  "left so": [HOUR_MS, HOUR_MS],
  "set right": [HOUR_MS, 0],
})) {
  test(`a clock set an hour forward and ${ending} adds that hour once, and drops no fix`, async () => {
    const { points, elapsedS } = await runWithClockErrors(errorsMs);
    assert.deepEqual({ points, elapsedS }, { points: 360, elapsedS: 360 + 3_600 });
  });
}

test("an hour's sleep counts, whatever the clock is then set back by", async () => {
  const { phone } = await runWithClockErrors([]);
  phone.device.nowMs += HOUR_MS;
  phone.device.bootedAtMs += HOUR_MS;
  for (const errorMin of [0, 10, 58, 60, 600]) {
    phone.device.clockErrorMs = -errorMin * MINUTE_MS;
    await phone.feed([]);
    assert.equal(phone.select(selectReadout)!.elapsedS, 120 + 3_600);
  }
});

test("two hours with a flat battery count in full, though the clock was set back before", async () => {
  const { phone } = await runWithClockErrors([-HOUR_MS]);
  phone.device.bootedAtMs = phone.device.nowMs += 2 * HOUR_MS;
  await phone.relaunch();
  assert.equal(phone.select(selectReadout)!.elapsedS, 240 + 7_200);
});

test("an hour awake since a restart is not taken for the mending of a clock set back by an hour", async () => {
  const { phone } = await runWithClockErrors([-HOUR_MS]);
  phone.kill();
  phone.device.bootedAtMs = phone.device.nowMs;
  await phone.pass(HOUR_MS);
  await phone.relaunch();
  assert.equal(phone.select(selectReadout)!.elapsedS, 240 + 3_600);
});

test("a flat battery that resets the date counts as the two hours that it took, once the date is back", async () => {
  const { phone } = await runWithClockErrors([]);
  phone.device.bootedAtMs = phone.device.nowMs += 2 * HOUR_MS;
  phone.device.clockErrorMs = -2_000 * 24 * HOUR_MS;
  await phone.relaunch();
  phone.device.clockErrorMs = 0;
  await phone.travel(runningBetween(122, 123, 1));
  assert.equal(phone.select(selectReadout)!.elapsedS, 123 * 60);
});

test("after the clock is set back, a reminder is handed to the system in the phone's own time", async () => {
  const { phone } = await runWithClockErrors([-HOUR_MS]);
  const phoneDueMs = phone.runtime.services.clock.toPhoneMs(phone.select(selectReadout)!.nextTask!.dueAtMs!);
  assert.equal(phoneDueMs - phone.platform.clock.nowMs(), 26 * MINUTE_MS);
});

for (const stampedBy of ["the phone", "the satellites"]) {
  test(`a batch that spans the change, stamped by ${stampedBy}, keeps its true times`, async () => {
    const { phone, runId } = await openRunningPhone(plan);
    const fixes = runningBetween(0, 0.25, 1);
    phone.device.nowMs = fixes.at(-1)!.tMs;
    phone.device.clockErrorMs = -HOUR_MS;
    const firstWrong = stampedBy === "the phone" ? 7 : Infinity;
    await phone.deliver(
      fixes.map((fix, index) => (index < firstWrong ? fix : { ...fix, tMs: fix.tMs - HOUR_MS })),
    );
    const points = await phone.dispatch(readRunPoints(runId));
    assert.deepEqual(
      points.map(({ tMs }) => tMs),
      fixes.map(({ tMs }) => tMs),
    );
  });
}

test("satellite stamps on a phone that is a few seconds slow drop no fix", async () => {
  const { phone, runId } = await openRunningPhone(plan);
  for (let minute = 0; minute < 1; minute += 0.25) {
    const fixes = runningBetween(minute, minute + 0.25, 1);
    phone.device.nowMs = fixes.at(-1)!.tMs;
    await phone.deliver(fixes.map((fix) => ({ ...fix, tMs: fix.tMs + 6_000 })));
  }
  assert.equal((await phone.dispatch(readRunPoints(runId))).length, 60);
});

test("an earlier change of the clock does not disturb the fixes after a later one", async () => {
  assert.equal((await runWithClockErrors([-8_000, 0, -HOUR_MS, -HOUR_MS - 9_000, HOUR_MS])).points, 720);
});

test("run time never goes backwards, whatever is done to the clock, across sleeps and restarts", () => {
  const step = fc.record({
    awakeMs: fc.nat(60_000),
    asleepMs: fc.oneof(fc.constant(0), fc.nat(HOUR_MS)),
    jumpMs: fc.oneof(fc.constant(0), fc.integer({ min: -5 * HOUR_MS, max: 5 * HOUR_MS })),
    restart: fc.boolean(),
  });
  const neverBack = fc.property(fc.array(step), (steps) => {
    let [phoneMs, awakeMs] = [1.8e12, 0];
    const phone = { nowMs: () => phoneMs, awakeMs: () => awakeMs, every: () => () => undefined };
    let clock = new SteadyClock(phone);
    for (const step of steps) {
      const before = clock.mark();
      phoneMs += step.awakeMs + step.asleepMs + step.jumpMs;
      awakeMs = (step.restart ? 0 : awakeMs) + step.awakeMs;
      if (step.restart) clock = new SteadyClock(phone, before);
      const isUnseenRestart = step.restart && awakeMs >= before.awakeMs;
      const surelyPassedMs = isUnseenRestart ? 0 : Math.max(0, step.awakeMs - 2_000);
      assert.ok(clock.nowMs() >= before.runMs + surelyPassedMs);
    }
  });
  fc.assert(neverBack, { seed: 13, numRuns: 500 });
});
