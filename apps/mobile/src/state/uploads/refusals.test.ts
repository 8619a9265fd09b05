import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { MINUTE_MS } from "@ultra/schema/units";
import axios from "axios";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { selectUploadStatus } from "./selectors";

const server = serveThisFile();

async function openSyncedRun() {
  const { phone, planId } = await server.openPhone(straightPlan({ distanceM: 20_000 }));
  const runId = await tapStart(phone, planId);
  await phone.travel(runningBetween(0, 1));
  return { phone, newestOnServerMs: async () => (await server.pointTimesMs(runId)).at(-1) };
}

test("while the server refuses the readout, the run does not count as synced, and positions still go", async () => {
  const { phone, newestOnServerMs } = await openSyncedRun();
  const spoiler = axios.interceptors.request.use((request) => {
    if (request.data?.readout) request.data.readout.state = "flying";
    return request;
  });
  await phone.travel(runningBetween(1, 2));
  await phone.relaunch();
  await phone.travel(runningBetween(2, 3));
  axios.interceptors.request.eject(spoiler);
  const refused = phone.select(selectUploadStatus);
  assert.deepEqual([refused.lastSyncedAtMs, refused.readoutRefused], [START_MS + MINUTE_MS, true]);
  assert.match(refused.problem!, /refuses this app's figures/);
  assert.equal(await newestOnServerMs(), START_MS + 3 * MINUTE_MS);

  await phone.travel(runningBetween(3, 4));
  const { lastSyncedAtMs, problem } = phone.select(selectUploadStatus);
  assert.deepEqual([lastSyncedAtMs, problem], [START_MS + 4 * MINUTE_MS, null]);
});

for (const [askedMin, waitedMin] of [
  [4, 4],
  [600, 10],
] as const) {
  test(`asked to wait ${askedMin} min, uploads wait ${waitedMin}, through a relaunch and new signal`, async () => {
    const { phone, newestOnServerMs } = await openSyncedRun();
    server.setFaults({ status: 503, retryAfterS: askedMin * 60, times: 1 });
    await phone.travel(runningBetween(1, 2));
    await phone.relaunch();
    await phone.setOnline(false);
    await phone.setOnline(true);
    await phone.travel(runningBetween(2, 1 + waitedMin));
    assert.equal(await newestOnServerMs(), START_MS + MINUTE_MS);
    await phone.travel(runningBetween(1 + waitedMin, 2 + waitedMin));
    assert.equal(await newestOnServerMs(), phone.device.nowMs);
  });
}
