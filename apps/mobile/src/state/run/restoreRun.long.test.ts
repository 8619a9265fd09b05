import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { ENTRIES_PER_PAGE } from "../../storage/journal/recovery";
import { planFiles } from "../../storage/planFiles";
import type { TestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween } from "../../testing/testRuns";
import { selectLaunched } from "../app/slice";
import { readRunPoints } from "../history/thunks";
import { loadPlan } from "../plans/loadPlan";
import { selectUploadStatus } from "../uploads/selectors";
import { selectReadout, selectRun } from "./selectors";
import { adoptImportedPlan } from "./thunks";

const plan = straightPlan({
  distanceM: 80_000,
  checkpoints: [{ distanceM: 3_000 }, { distanceM: 30_000 }, { distanceM: 80_000 }],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 30 }],
});
const BATCHES_PER_MINUTE = 4;
/** A little over two pages of the journal. */
const LONG_MIN = (2 * ENTRIES_PER_PAGE) / BATCHES_PER_MINUTE + 10;
const UPDATES = {
  state: "UPDATE snapshots SET version = 0, state = '{}'",
  "packed race": "UPDATE run_plans SET race = zeroblob(64)",
};

async function recordOf(phone: TestPhone) {
  const { id, state } = phone.select(selectRun)!;
  const points = await phone.dispatch(readRunPoints(id));
  const { pendingPoints } = phone.select(selectUploadStatus);
  return JSON.parse(JSON.stringify({ state, points, pendingPoints, errors: phone.device.errors }));
}

/** Its plan changes in the second page of its journal. */
async function openLongRun() {
  const { phone, planId } = await openRunningPhone(plan);
  await phone.setForeground(false);
  await phone.travel(runningBetween(0, 150));
  const stored = (await phone.dispatch(loadPlan(planId))).plan;
  const changed = { ...stored, fuelingRules: [{ ...stored.fuelingRules[0]!, everyMin: 45 }] };
  await planFiles(phone.platform.files, stored.userId).write(planId, changed);
  await phone.relaunch();
  await phone.tap(adoptImportedPlan());
  assert.equal(phone.select(selectRun)!.race.plan!.fuelingRules[0]!.everyMin, 45);
  await phone.travel(runningBetween(150, LONG_MIN));
  return phone;
}

const batchAfterLongRun = (index: number) => runningBetween(LONG_MIN + index / 4, LONG_MIN + (index + 1) / 4);
const readsPage = (sql: string) => sql.includes("changesPlan");

for (const [change, update] of Object.entries(UPDATES)) {
  test(`after an update of the engine's ${change}, a rebuild that is killed again and again ends, with every fix`, async () => {
    const [phone, undisturbed] = [await openLongRun(), await openLongRun()];
    const { disk } = phone.device;
    disk.database.exec(update);
    phone.kill();

    // Each wake lives for one page, and stores its batch before the next.
    let wakes = 0;
    do {
      const batch = batchAfterLongRun(wakes++);
      let pages = 0;
      await new Promise<void>((over) => {
        disk.beforeStatement = (sql) => readsPage(sql) && ++pages > 1 && over(phone.kill());
        void phone.feed(batch).then(over);
      });
      await undisturbed.feed(batch);
    } while (!phone.select(selectLaunched) && wakes < 10);
    assert.equal(wakes, 3);
    assert.deepEqual(await recordOf(phone), await recordOf(undisturbed));

    disk.beforeStatement = undefined;
    disk.database.exec("UPDATE run_plans SET plan = 'not read'");
    await phone.relaunch();
    assert.deepEqual(await recordOf(phone), await recordOf(undisturbed));
  });
}

test("on a full disk a rebuild still ends, and the batch that woke it is kept", async () => {
  const [phone, undisturbed] = [await openLongRun(), await openLongRun()];
  phone.device.disk.database.exec(UPDATES.state);
  phone.kill();
  phone.device.disk.full = true;
  await phone.feed(batchAfterLongRun(0));
  phone.device.disk.full = false;
  await phone.feed(batchAfterLongRun(1));
  await phone.relaunch();
  for (const index of [0, 1]) await undisturbed.feed(batchAfterLongRun(index));
  assert.deepEqual(await recordOf(phone), await recordOf(undisturbed));
});

test("an entry that the engine cannot take is reported, and the rest of the run is rebuilt", async () => {
  const { phone } = await openRunningPhone(plan);
  await phone.travel(runningBetween(0, 10));
  phone.device.disk.database.exec(`${UPDATES.state}; UPDATE entries SET events = '[null]' WHERE seq = 9`);
  await phone.relaunch();
  await phone.relaunch();
  assert.equal(Math.round(phone.select(selectReadout)!.distanceM), 1_500);
  assert.equal(phone.device.errors.length, 1);
});

test("all 360,000 points of 100 hours are there after a relaunch", async () => {
  const { phone, runId } = await openRunningPhone();
  for (let hour = 0; hour < 100; hour++) await phone.feed(runningBetween(hour * 60, (hour + 1) * 60, 1));
  await phone.relaunch();
  const points = await phone.dispatch(readRunPoints(runId));
  assert.equal(points.length, 360_000);
  assert.ok(points.every(({ tMs }, index) => tMs === START_MS + (index + 1) * 1000));
});
