import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { runSchema } from "@ultra/schema";
import { DAY_MS, MINUTE_MS } from "@ultra/schema/units";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { commandRun } from "../run/thunks";
import { selectShare } from "../share/selectors";
import { startSharing } from "../share/thunks";
import { selectOutbox } from "../uploads/selectors";
import { correctRun } from "./correctRun";
import { selectHistory } from "./slice";
import { loadHistory, loadRunSummary } from "./thunks";

const server = serveThisFile();
const plan = straightPlan({ distanceM: 9_000, checkpoints: [{ distanceM: 3_000 }, { distanceM: 9_000 }] });

test("a corrected outcome and finish time reach History, the account and the link", async () => {
  const { phone, planId } = await server.openPhone(plan);
  const runId = await tapStart(phone, planId);
  await phone.tap(startSharing({ runId }));
  const { url } = phone.select(selectShare, { runId });
  // The phone is off from the checkpoint to the finish.
  await phone.feed(runningBetween(0, 20));
  await phone.feed(runningBetween(59.5, 60));
  await phone.tap(commandRun({ type: "finish" }));
  await phone.tap(loadHistory());

  const onServer = async () => {
    const path = `/v1/runs/${runId}`;
    const run = await phone.runtime.services.api.request({ method: "GET", path, schema: runSchema });
    return [run.outcome, Math.round(run.elapsedS! / 60), Math.round(run.distanceM! / 100) * 100];
  };
  const onLink = async () => {
    phone.device.nowMs += MINUTE_MS;
    const { outcome, elapsedS, distanceM } = (await server.follow(url))!.readout!;
    return [outcome, Math.round(elapsedS / 60), Math.round(distanceM / 100) * 100];
  };
  assert.deepEqual([await onServer(), await onLink()], Array(2).fill(["doubtful", 60, 9_000]));

  await phone.tap(correctRun(runId, { outcome: "unfinished" }));
  assert.deepEqual([await onServer(), await onLink()], Array(2).fill(["unfinished", 20, 3_000]));
  assert.equal(phone.select(selectHistory).runs[0]!.outcome, "unfinished");

  await server.setSignal(phone, false);
  await phone.tap(correctRun(runId, { outcome: "finished" }));
  await phone.tap(correctRun(runId, { finishedAtMs: START_MS + 55 * MINUTE_MS }));
  await phone.relaunch();
  await server.setSignal(phone, true);
  assert.deepEqual([await onServer(), await onLink()], Array(2).fill(["finished", 55, 9_000]));
  assert.equal((await phone.dispatch(loadRunSummary(runId))).summary.elapsedS, 55 * 60);

  phone.device.nowMs += 2 * DAY_MS;
  await phone.relaunch();
  await phone.settled();
  assert.deepEqual(phone.select(selectOutbox), []);
  await phone.tap(correctRun(runId, { outcome: "unfinished" }));
  assert.deepEqual(await onServer(), ["unfinished", 20, 3_000]);
  assert.deepEqual(phone.device.errors, []);
});
