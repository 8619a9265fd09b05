import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, pointAt, START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import fc from "fast-check";
import { openTestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween } from "../../testing/testRuns";
import { selectLaunched, selectLaunchProblem } from "../app/slice";
import { selectHistory } from "../history/slice";
import { loadHistory, loadRunSummary, readRunPoints } from "../history/thunks";
import { selectCheckpointDetail, selectReadout, selectRun, selectStorageFull } from "./selectors";
import { beginRun, commandRun } from "./thunks";

const plan = straightPlan({
  distanceM: 20_000,
  checkpoints: [{ distanceM: 3_000, grabItems: [{ label: "Headlamp", qty: 1 }] }, { distanceM: 20_000 }],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 30 }],
});

test("an out-and-back that is killed at km 15 reopens at km 15, not km 5", async () => {
  const placeAt = (metres: number) => pointAt(10_000 - Math.abs(10_000 - metres));
  const routeGeo = Array.from({ length: 401 }, (_, step) => placeAt(step * 50));
  const { phone } = await openRunningPhone(straightPlan({ distanceM: 20_000, routeGeo }));
  const fixes = fixesAlong({
    fromM: 0,
    toM: 15_000,
    fromMs: START_MS,
    toMs: START_MS + 90 * MINUTE_MS,
    placeAt,
  });
  await phone.travel(fixes.slice(0, -3));
  phone.kill();
  await phone.feed(fixes.slice(-3));
  assert.ok(Math.abs(phone.select(selectReadout)!.distanceM - 15_000) < 30);
});

test("a paused run that is killed reopens two hours later with its ticks and reminders", async () => {
  const { phone, runId } = await openRunningPhone(plan);
  await phone.travel(runningBetween(0, 20));
  const itemKey = phone.select(selectCheckpointDetail, "cp1")!.grabItems[0]!.key;
  await phone.dispatch(commandRun({ type: "tickItem", checkpointId: "cp1", itemKey, checked: true }));
  await phone.dispatch(commandRun({ type: "pause" }));
  phone.kill();
  await phone.pass(2 * HOUR_MS);
  await phone.relaunch();

  assert.equal(phone.select(selectRun)?.id, runId);
  assert.equal(phone.select(selectReadout)?.status, "paused");
  assert.equal(phone.select(selectCheckpointDetail, "cp1")?.grabItems[0]?.checked, true);
  await phone.dispatch(commandRun({ type: "resume" }));
  assert.equal(phone.select(selectReadout)?.nextTask?.dueAtMs, phone.device.nowMs + 10 * MINUTE_MS);
});

test("a run that is killed on its summary, before Save, is in History", async () => {
  const { phone, runId } = await openRunningPhone(plan);
  await phone.travel(runningBetween(0, 25));
  await phone.dispatch(commandRun({ type: "finish" }));
  const shown = await phone.dispatch(loadRunSummary(runId));
  await phone.relaunch();

  await phone.dispatch(loadHistory());
  assert.deepEqual(
    phone.select(selectHistory).runs.map(({ id }) => id),
    [runId],
  );
  assert.equal(JSON.stringify(await phone.dispatch(loadRunSummary(runId))), JSON.stringify(shown));
  assert.equal(phone.select(selectRun), null);
  assert.equal(phone.device.gpsMode, null);
});

test("a kill at any statement loses at most the batch being written", async () => {
  const fixes = runningBetween(0, 8);
  const undisturbedAfter = async (count: number) => {
    const { phone } = await openRunningPhone(plan);
    await phone.travel(fixes.slice(0, count));
    return JSON.stringify(phone.select(selectRun)!.state);
  };
  const survives = fc.asyncProperty(fc.integer({ min: 1, max: 110 }), async (statementsLeft) => {
    const { phone, runId } = await openRunningPhone(plan);
    await new Promise<void>((killed) => {
      phone.device.disk.beforeStatement = () => --statementsLeft === 0 && killed(phone.kill());
      void phone.travel(fixes);
    });
    await phone.relaunch();

    const delivered = fixes.filter(({ tMs }) => tMs <= phone.device.nowMs).length;
    const kept = (await phone.dispatch(readRunPoints(runId))).length;
    assert.ok(kept === delivered || kept === delivered - 3, `${kept} of ${delivered}`);
    assert.equal(JSON.stringify(phone.select(selectRun)!.state), await undisturbedAfter(kept));
  });
  await fc.assert(survives, { seed: 7, numRuns: 25 });
});

test("a full disk is shown, the run goes on, and nothing is lost once there is room", async () => {
  const { phone, runId } = await openRunningPhone(plan);
  phone.device.disk.full = true;
  await phone.travel(runningBetween(0, 35));
  assert.equal(phone.select(selectStorageFull), true);
  assert.equal(phone.select(selectReadout)?.dueReminders[0]?.label, "Gel");
  await phone.dispatch(commandRun({ type: "finish" }));

  phone.device.disk.full = false;
  await phone.pass(1_000);
  assert.equal(phone.select(selectStorageFull), false);
  await phone.relaunch();
  assert.equal((await phone.dispatch(readRunPoints(runId))).length, 35 * 12);
});

test("a start on a full disk says so and creates no run", async () => {
  const phone = await openTestPhone();
  await phone.signInOffline();
  phone.device.disk.full = true;
  await assert.rejects(phone.dispatch(beginRun()), /Free some storage/);
  await phone.relaunch();
  assert.equal(phone.select(selectRun), null);
});

test("a run reopens without its plan's file, and reads no route to do so", async () => {
  const { phone } = await openRunningPhone(plan);
  await phone.travel(runningBetween(0, 10));
  phone.device.disk.files.clear();
  phone.device.disk.database.exec("UPDATE run_plans SET plan = 'not read'");
  await phone.relaunch();
  assert.equal(phone.select(selectReadout)?.next?.checkpoint.name, "CP1");
});

test("a journal from a newer release is refused and left as it is", async () => {
  const { phone, runId } = await openRunningPhone(plan);
  const { database } = phone.device.disk;
  const version = database.get("PRAGMA user_version")!.user_version;
  database.exec("PRAGMA user_version = 99");
  await phone.relaunch();
  assert.equal(phone.select(selectLaunched), false);
  assert.match(phone.select(selectLaunchProblem)!, /Update the app/);

  database.exec(`PRAGMA user_version = ${version}`);
  const { databaseOpenings } = phone.device.disk;
  await phone.feed(runningBetween(0, 1));
  assert.equal(phone.device.disk.databaseOpenings, databaseOpenings);
  assert.equal((await phone.dispatch(readRunPoints(runId))).length, 12);
});
