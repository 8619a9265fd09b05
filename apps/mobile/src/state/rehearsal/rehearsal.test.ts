import assert from "node:assert/strict";
import { test } from "node:test";
import { setImmediate } from "node:timers/promises";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS } from "@ultra/schema/units";
import { openTestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween, tapStart } from "../../testing/testRuns";
import { selectNowMs } from "../app/slice";
import { selectHistory } from "../history/slice";
import { loadHistory, loadRunSummary } from "../history/thunks";
import { selectReadout, selectRun } from "../run/selectors";
import { closeRun } from "../run/thunks";
import { startSharing } from "../share/thunks";
import { selectOutbox } from "../uploads/selectors";
import { changeRehearsalSpeed, startRehearsal } from "./thunks";

const plan = straightPlan({ distanceM: 10_000, checkpoints: [{ distanceM: 4_000 }, { distanceM: 10_000 }] });

async function openRehearsal() {
  const phone = await openTestPhone({ nowMs: START_MS - 100 * HOUR_MS });
  const [planId] = await phone.signInOffline([plan]);
  await phone.tap(startRehearsal({ planId: planId!, speedUp: 600 }));
  const watch = async (seconds: number) => {
    for (let tick = 0; tick < seconds * 4; tick++) await phone.pass(250).then(setImmediate);
  };
  return { phone, planId, watch, runId: phone.select(selectRun)!.id };
}

test("a rehearsal plays to its summary, and leaves nothing in History, on disk or to upload", async () => {
  const { phone, watch, runId } = await openRehearsal();
  await assert.rejects(phone.dispatch(startSharing({ runId })), /Only a real run/);
  await watch(8);
  const { summary, rehearsal } = await phone.dispatch(loadRunSummary(runId));
  assert.equal(phone.select(selectReadout)?.status, "finished");
  assert.ok(rehearsal && summary.arrivals.every(({ visit }) => visit?.source === "auto"));

  await phone.tap(closeRun());
  await phone.tap(loadHistory());
  assert.deepEqual(
    [phone.select(selectHistory).runs, phone.select(selectOutbox), phone.device.disk.rows()],
    [[], [], []],
  );
  assert.equal(phone.device.gpsStarts, 0);
  assert.equal(phone.select(selectNowMs), phone.device.nowMs);
});

test("a rehearsal follows its speed-up, holds still at zero, and ignores the phone's own fixes", async () => {
  const { phone, watch } = await openRehearsal();
  await watch(1);
  const readout = phone.select(selectReadout)!;
  assert.equal(readout.elapsedS, 600);
  await phone.tap(changeRehearsalSpeed(0));
  await watch(1);
  await phone.feed(runningBetween(30, 31));
  assert.deepEqual(phone.select(selectReadout), readout);
});

test("a real start replaces a rehearsal, on the phone's own clock", async () => {
  const { phone, planId, watch } = await openRehearsal();
  await watch(1);
  await tapStart(phone, planId);
  await watch(2);
  const { elapsedS, distanceM } = phone.select(selectReadout)!;
  assert.deepEqual([phone.select(selectRun)?.rehearsal, elapsedS, distanceM], [false, 2, 0]);
});

test("a rehearsal never replaces a real run", async () => {
  const { phone, planId, runId } = await openRunningPhone(plan);
  await assert.rejects(phone.dispatch(startRehearsal({ planId, speedUp: 60 })), /in progress/);
  assert.equal(phone.select(selectRun)?.id, runId);
});
