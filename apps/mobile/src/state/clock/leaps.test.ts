import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import fc from "fast-check";
import type { TestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { readRunPoints } from "../history/thunks";
import { selectReadout, selectRun } from "../run/selectors";
import { commandRun } from "../run/thunks";

const server = serveThisFile();
const plan = straightPlan({
  distanceM: 20_000,
  checkpoints: [
    { distanceM: 450 },
    { distanceM: 20_000, cutoffAt: new Date(START_MS + 3 * HOUR_MS).toISOString() },
  ],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 20 }],
});

const elapsedMin = (phone: TestPhone) => phone.select(selectReadout)!.elapsedS / 60;

/** Two minutes of running after each change of the clock, with a tap in the second stretch. */
async function runThrough(phone: TestPhone, errorsMs: number[]) {
  for (const [index, errorMs] of [0, ...errorsMs].entries()) {
    phone.device.clockErrorMs = errorMs;
    await phone.travel(runningBetween(2 * index, 2 * index + 2));
    if (index === 1) await phone.tap(commandRun({ type: "arrive", checkpointId: "cp1" }));
  }
}

async function recordOf(phone: TestPhone) {
  const { id, state } = phone.select(selectRun)!;
  const points = await phone.dispatch(readRunPoints(id));
  return JSON.parse(
    JSON.stringify({ state, points, elapsedMin: elapsedMin(phone), errors: phone.device.errors }),
  );
}

async function assertUndisturbed(phone: TestPhone, changes: number) {
  const other = await openRunningPhone(plan);
  await runThrough(other.phone, Array(changes).fill(0));
  assert.deepEqual(await recordOf(phone), await recordOf(other.phone));
  await phone.relaunch();
  assert.deepEqual(await recordOf(phone), await recordOf(other.phone));
}

/** The phone sleeps from minute 2 to minute 62 with no GPS. The runner is then where this minute would put them. */
async function sleepAnHour(phone: TestPhone, placeMin: number) {
  await phone.travel(runningBetween(0, 2));
  phone.device.bootedAtMs += HOUR_MS;
  const lateMs = (62 - placeMin) * MINUTE_MS;
  await phone.travel(
    runningBetween(placeMin, placeMin + 1).map((fix) => ({ ...fix, tMs: fix.tMs + lateMs })),
  );
}

for (const [change, errorsMs] of Object.entries({
  "five minutes": [5 * MINUTE_MS, 0],
  "an hour": [HOUR_MS, 0],
  "a day and then an hour": [DAY_MS, DAY_MS + HOUR_MS, 0],
  "an hour, and back in two steps": [HOUR_MS, 20 * MINUTE_MS, 0],
  "an hour, twice": [HOUR_MS, 0, HOUR_MS, 0],
})) {
  test(`with no signal, a clock set forward by ${change} leaves no trace once it is right again`, async () => {
    const { phone } = await openRunningPhone(plan);
    await runThrough(phone, errorsMs);
    await assertUndisturbed(phone, errorsMs.length);
  });
}

test("a kill or a full disk only puts the correction off", async () => {
  const corrected = fc.asyncProperty(fc.nat(45), async (statementsLeft) => {
    const { phone } = await openRunningPhone(plan);
    const { device } = phone;
    await runThrough(phone, [HOUR_MS]);
    device.clockErrorMs = 0;
    device.disk.full = statementsLeft === 0;
    await new Promise<void>((over) => {
      device.disk.beforeStatement = () => --statementsLeft === 0 && over(phone.kill());
      void phone.feed(runningBetween(4, 5)).then(over);
    });
    device.disk.beforeStatement = undefined;
    device.disk.full = false;
    await phone.feed(runningBetween(4, 5));
    await phone.feed(runningBetween(5, 6));
    await assertUndisturbed(phone, 2);
  });
  await fc.assert(corrected, { seed: 5, numRuns: 12, examples: [[0]] });
});

for (const signal of ["all along", "only later"]) {
  test(`with signal ${signal}, a clock left forward is found out, and none of its times reach the server`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    const runId = await tapStart(phone, planId);
    await server.setSignal(phone, signal === "all along");
    await runThrough(phone, [HOUR_MS, HOUR_MS]);
    await server.setSignal(phone, true);
    assert.equal(elapsedMin(phone), 6);

    phone.device.clockErrorMs = 0;
    await phone.travel(runningBetween(6, 8));
    await assertUndisturbed(phone, 3);
    assert.deepEqual(
      await server.pointTimesMs(runId),
      runningBetween(0, 8).map(({ tMs }) => tMs),
    );
  });
}

for (const [sleepMin, errorMs] of [
  [40, 0],
  [90, 0],
  [90, HOUR_MS],
] as const) {
  test(`a clock found to be fast and then ${errorMs ? "left so" : "set right"} hides none of a ${sleepMin}-minute sleep`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    await tapStart(phone, planId);
    await runThrough(phone, [HOUR_MS]);
    phone.device.clockErrorMs = errorMs;
    phone.device.bootedAtMs += sleepMin * MINUTE_MS;
    await phone.travel(runningBetween(4 + sleepMin, 5 + sleepMin));
    assert.equal(elapsedMin(phone), 5 + sleepMin);
  });
}

for (const [change, errorsMs] of Object.entries({
  "forward and back": [HOUR_MS, 0],
  "back and forward": [0, -HOUR_MS],
})) {
  test(`a clock set ${change}, with a sleep that blurs the step back, is put right once the server agrees with it`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    await tapStart(phone, planId);
    await server.setSignal(phone, false);
    await runThrough(phone, errorsMs.slice(0, 1));
    phone.device.clockErrorMs = errorsMs[1]!;
    phone.device.bootedAtMs += 5 * MINUTE_MS;
    await phone.travel(runningBetween(12, 13));
    phone.device.clockErrorMs = 0;
    await phone.travel(runningBetween(13, 14));
    await server.setSignal(phone, true);
    assert.equal(elapsedMin(phone), 14);
  });
}

test("a phone that restarts with its clock an hour fast leaves no trace once that is right again", async () => {
  const { phone } = await openRunningPhone(plan);
  await phone.travel(runningBetween(0, 2));
  phone.kill();
  Object.assign(phone.device, { bootedAtMs: phone.device.nowMs, clockErrorMs: HOUR_MS });
  await phone.travel(runningBetween(2, 4));
  phone.device.clockErrorMs = 0;
  await phone.travel(runningBetween(4, 6));
  assert.equal(elapsedMin(phone), 6);
});

test("after a step that hid in a long sleep, later changes of the clock add nothing to it", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await tapStart(phone, planId);
  await phone.travel(runningBetween(0, 2));
  phone.device.bootedAtMs += HOUR_MS;
  for (const [index, errorMin] of [10, 0, -90, 0, 45, 0].entries()) {
    phone.device.clockErrorMs = errorMin * MINUTE_MS;
    await phone.travel(runningBetween(62 + 5 * index, 67 + 5 * index));
    assert.equal(elapsedMin(phone), 10 + 67 + 5 * index);
  }
});

test("an hour's sleep counts, whatever else the clock is set back by", async () => {
  const { phone } = await openRunningPhone(plan);
  await sleepAnHour(phone, 2);
  for (const errorMin of [10, 58, 62, 600]) {
    phone.device.clockErrorMs = -errorMin * MINUTE_MS;
    await phone.feed([]);
    assert.equal(elapsedMin(phone), 63);
  }
});

test("an hour without GPS in which ground was covered counts, even if the clock then goes back an hour", async () => {
  const { phone } = await openRunningPhone(plan);
  await sleepAnHour(phone, 30);
  phone.device.clockErrorMs = -HOUR_MS;
  await phone.feed([]);
  assert.equal(elapsedMin(phone), 63);
});

for (const errorMs of [0, -DAY_MS]) {
  test(`so does an hour's sleep that was put to a server whose clock is ${errorMs ? "wrong" : "right"}`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    phone.device.serverClockErrorMs = errorMs;
    const runId = await tapStart(phone, planId);
    await sleepAnHour(phone, 2);
    phone.device.clockErrorMs = -HOUR_MS;
    await phone.feed([]);
    assert.equal(elapsedMin(phone), 63);
    assert.equal((await server.pointTimesMs(runId)).at(-1), START_MS + 63 * MINUTE_MS);
  });
}
