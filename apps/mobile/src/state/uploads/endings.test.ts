import assert from "node:assert/strict";
import { test } from "node:test";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { followNetwork } from "../app/thunks";
import { commandRun } from "../run/thunks";
import { selectOutbox } from "./selectors";

const server = serveThisFile();

test("a run that ends with no signal reaches the server whole, without the app being opened again", async () => {
  const { phone } = await server.openPhone();
  const { device } = phone;
  const runId = await tapStart(phone);
  await server.setSignal(phone, false);
  await phone.feed(runningBetween(0, 30, 1));
  assert.equal(device.wakesRequested, false);
  await phone.tap(commandRun({ type: "finish" }));
  await phone.setForeground(false);
  await phone.wakeIfRequested();
  phone.kill();

  await server.setSignal(phone, true);
  // Slow enough that each turn of the queue sends one batch.
  device.disk.beforeStatement = () => void (device.nowMs += 2_000);
  await phone.wakeIfRequested();
  assert.equal(await server.runState(runId), "finished");
  assert.equal((await server.pointTimesMs(runId)).length, 1_800);
  assert.deepEqual([device.wakesRequested, device.gpsMode, device.errors], [false, null, []]);
});

test("signal that returns while a request is still failing brings another try at once", async () => {
  const { phone } = await server.openPhone();
  const runId = await tapStart(phone);
  await server.setSignal(phone, false);
  phone.device.nowMs += 1_000;
  const unsubscribe = phone.store.subscribe(() => {
    const { lastAttemptAtMs, failures } = phone.select(selectOutbox).find((run) => run.runId === runId)!;
    if (failures > 0) server.setFaults({});
    else if (lastAttemptAtMs === phone.device.nowMs) phone.dispatch(followNetwork(true));
  });
  await phone.tap(commandRun({ type: "finish" }));
  unsubscribe();
  assert.equal(await server.runState(runId), "finished");
});
