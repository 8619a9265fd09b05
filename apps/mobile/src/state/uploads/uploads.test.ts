import assert from "node:assert/strict";
import { test } from "node:test";
import { longPlan, START_MS, straightPlan } from "@ultra/fixtures";
import { prepareRace, simulateRunner } from "@ultra/race-engine";
import { DAY_MS, HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { deleteRun, readRunPoints } from "../history/thunks";
import { importPlans } from "../plans/thunks";
import { selectReadout, selectRun } from "../run/selectors";
import { beginRun, closeRun, commandRun } from "../run/thunks";
import { selectShare } from "../share/selectors";
import { startSharing, stopSharing } from "../share/thunks";
import { selectOutbox, selectUploadStatus } from "./selectors";
import { whileInFront } from "../whileInFront";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";

const POINTS = "POST /v1/runs/:id/points";
const server = serveThisFile();
const plan = straightPlan({ distanceM: 30_000, checkpoints: [{ distanceM: 3_000 }, { distanceM: 30_000 }] });

async function openSharedRun(content = plan) {
  const { phone, planId } = await server.openPhone(content);
  const runId = await tapStart(phone, planId);
  await phone.tap(startSharing({ runId }));
  return { phone, runId, url: phone.select(selectShare, { runId }).url };
}

/** The server keeps a link's reply for a moment. */
async function followLater(phone: TestPhone, url: string | null) {
  phone.device.nowMs += 2_000;
  return server.follow(url);
}

async function assertUploadedOnce(phone: TestPhone, runId: string, count: number) {
  const timesMs = (await phone.dispatch(readRunPoints(runId))).map(({ tMs }) => tMs);
  assert.equal(timesMs.length, count);
  assert.deepEqual(await server.pointTimesMs(runId), timesMs);
  const { pendingPoints, isPartlySynced } = phone.select(selectUploadStatus);
  assert.deepEqual([pendingPoints, isPartlySynced], [0, false]);
  assert.deepEqual(phone.device.errors, []);
}

test("a run made wholly without signal uploads when it returns, also after a relaunch", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await server.setSignal(phone, false);
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 60));
  await phone.tap(commandRun({ type: "finish" }));
  await phone.relaunch();
  assert.equal(phone.select(selectUploadStatus).pendingPoints, 720);
  assert.equal(phone.select(selectUploadStatus).lastSyncedAtMs, null);

  await server.setSignal(phone, true);
  await assertUploadedOnce(phone, runId, 720);
  assert.equal(await server.runState(runId), "finished");
  assert.equal(phone.select(selectUploadStatus).lastSyncedAtMs, phone.device.nowMs);
});

test("a 400 on the second of ten batches sets it aside, keeps and reports it, and the rest upload", async () => {
  const { phone, runId } = await openSharedRun();
  const fixes = runningBetween(0, 84, 1).slice(0, 5_000);
  // The newest position goes ahead of the first batch.
  server.setFaults({ status: 400, path: "/points", skip: 2, times: 1 });
  await phone.feed(fixes);
  await phone.relaunch();

  const sent = [...fixes.slice(0, 500), ...fixes.slice(1_000)];
  assert.deepEqual(
    await server.pointTimesMs(runId),
    sent.map(({ tMs }) => tMs),
  );
  assert.equal((await phone.dispatch(readRunPoints(runId))).length, 5_000);
  const { setAsidePoints, pendingPoints, problem } = phone.select(selectUploadStatus);
  assert.deepEqual({ setAsidePoints, pendingPoints }, { setAsidePoints: 500, pendingPoints: 0 });
  assert.match(problem!, /400/);
});

for (const faults of [{ status: 429 }, { status: 503 }, { drop: "request" }, { drop: "reply" }] as const) {
  test(`after a minute of ${JSON.stringify(faults)} with no change of network, uploads resume unaided`, async () => {
    const { phone, runId } = await openSharedRun();
    await phone.setForeground(false);
    server.setFaults(faults);
    await phone.travel(runningBetween(0, 1));
    assert.equal(phone.select(selectUploadStatus).pendingPoints, 12);
    assert.ok(phone.select(selectUploadStatus).problem);

    server.setFaults({});
    await phone.travel(runningBetween(1, 2));
    await assertUploadedOnce(phone, runId, 24);
    assert.equal(phone.select(selectUploadStatus).problem, null);
  });
}

test("a wake leaves a slow request behind, and the next process waits before it tries again", async () => {
  const { phone, runId } = await openSharedRun();
  await phone.setForeground(false);
  phone.kill();
  server.setFaults({ delayMs: 2_000 });
  const wake = phone.feed(runningBetween(0, 0.5));
  // Android runs timers for as long as the task does.
  const ticking = setInterval(() => phone.fireTimers(), 20);
  await wake.finally(() => clearInterval(ticking));
  assert.equal(phone.select(selectUploadStatus).pendingPoints, 6);

  server.setFaults({});
  await phone.relaunch();
  assert.equal(phone.select(selectOutbox)[0]!.failures, 1);
  await phone.travel(runningBetween(0.5, 1));
  await phone.setForeground(true);
  await phone.pass(5_000);
  await assertUploadedOnce(phone, runId, 12);
});

test("a locked phone's uploads cost no writes of their own, and a kill resends at most one", async () => {
  const { phone } = await openSharedRun();
  await phone.setForeground(false);
  await phone.travel(runningBetween(0, 6));
  const writesBefore = phone.device.disk.writes;
  await phone.travel(runningBetween(6, 10));
  assert.equal(phone.device.disk.writes - writesBefore, 16);

  server.setFaults({ drop: "request" });
  await phone.relaunch();
  assert.ok(phone.select(selectUploadStatus).pendingPoints <= 9);
});

test("with six hours queued, one request of under 4 kB shows the crew the newest position and ETA", async () => {
  const race = longPlan({ distanceM: 160_000, goalS: 30 * 3600, routePoints: 2_000, checkpointCount: 25 });
  const { phone, url } = await openSharedRun(race);
  const fixes = [];
  for (const fix of simulateRunner(prepareRace(race), { startMs: START_MS, seed: 3 })) {
    if (fixes.push(fix) > 6 * 720) break;
  }
  await server.setSignal(phone, false);
  await phone.feed(fixes);
  await phone.relaunch();

  server.requests.length = 0;
  server.setFaults({ drop: "request", path: "/v1/runs", skip: 1 });
  await phone.setOnline(true);
  const first = server.requests.find(({ route }) => route.includes("/runs"))!;
  assert.equal(first.route, POINTS);
  assert.ok(first.bytes < 4_000, `${first.bytes} bytes`);
  assert.equal(phone.select(selectUploadStatus).isPartlySynced, true);

  const { next } = phone.select(selectReadout)!;
  const followed = (await followLater(phone, url))!;
  assert.equal(Date.parse(followed.position!.t), fixes.at(-1)!.tMs);
  assert.deepEqual(followed.readout!.next, {
    checkpointId: next!.checkpoint.id,
    etaS: Math.round((next!.etaMs! - START_MS) / 1000),
    ...(next!.etaGap && { etaGap: next!.etaGap }),
  });
});

test("an hour locked and offline renders nothing, runs no timer, and retries a bounded number of times", async () => {
  const { phone } = await openSharedRun();
  await server.setSignal(phone, false);
  let renders = 0;
  await phone.setForeground(false);
  whileInFront(phone.store).subscribe(() => renders++);
  server.requests.length = phone.device.disk.writes = 0;

  await phone.travel(runningBetween(0, 60));
  assert.equal(renders, 0);
  assert.equal(phone.timerCount, 0);
  assert.ok(
    server.requests.length >= 20 && server.requests.length <= 35,
    `${server.requests.length} requests`,
  );
  assert.ok(phone.device.disk.writes <= 3 * 240, `${phone.device.disk.writes} writes`);

  await phone.setForeground(true);
  assert.ok(renders > 0);
});

test("a locked phone uses the radio every five minutes when nobody follows, but sends an arrival at once", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await tapStart(phone, planId);
  await phone.setForeground(false);
  server.requests.length = 0;
  await phone.travel(runningBetween(0, 16));
  assert.equal(server.requests.length, 3);
  await phone.travel(runningBetween(16, 19.75));
  assert.ok(phone.select(selectReadout)!.here);
  assert.equal(server.requests.length, 4);
});

test("a wild altitude costs that altitude, not its batch", async () => {
  const { phone, runId } = await openSharedRun();
  await phone.feed(runningBetween(0, 1).map((fix, index) => (index === 5 ? { ...fix, eleM: 48_000 } : fix)));
  await assertUploadedOnce(phone, runId, 12);
});

test("with the disk full followers stay up to date, and a run finished meanwhile uploads whole later", async () => {
  const { phone, runId, url } = await openSharedRun();
  phone.device.disk.full = true;
  await phone.travel(runningBetween(0, 3));
  assert.equal(Date.parse((await followLater(phone, url))!.position!.t), START_MS + 3 * MINUTE_MS);
  await phone.tap(commandRun({ type: "finish" }));
  assert.match(phone.select(selectUploadStatus).problem!, /free storage/);

  phone.device.disk.full = false;
  await phone.pass(MINUTE_MS);
  await assertUploadedOnce(phone, runId, 36);
});

test("a server restored from a backup gets the points that it lost, and the link goes on", async () => {
  const { phone, runId, url } = await openSharedRun();
  await phone.feed(runningBetween(0, 40, 1));
  const restore = await server.backUp(runId);
  await phone.feed(runningBetween(40, 50, 1));
  await restore();
  await phone.feed(runningBetween(50, 51, 1));
  await assertUploadedOnce(phone, runId, 51 * 60);
  assert.equal(phone.select(selectShare, { runId }).url, url);
});

test("a server restored to before the run gets all of it, and a new link", async () => {
  const { phone, runId, url } = await openSharedRun();
  await phone.feed(runningBetween(0, 20));
  await server.standIn.db.query("DELETE FROM runs WHERE id = $1", [runId]);
  await phone.feed(runningBetween(20, 21));
  await assertUploadedOnce(phone, runId, 21 * 12);
  const renewed = phone.select(selectShare, { runId }).url;
  assert.notEqual(renewed, url);
  assert.equal((await followLater(phone, renewed))!.state, "running");
});

for (const sharedAgain of [false, true]) {
  test(`a restore does not revive a stopped link${sharedAgain ? " in place of its successor" : ""}`, async () => {
    const { phone, runId, url } = await openSharedRun();
    const restore = await server.backUp(runId);
    await phone.feed(runningBetween(0, 2));
    await phone.tap(stopSharing({ runId }));
    if (sharedAgain) await phone.tap(startSharing({ runId }));
    await restore();
    await phone.feed(runningBetween(2, 3));
    assert.equal(await followLater(phone, url), null);
    assert.equal(phone.select(selectShare, { runId }).status, sharedAgain ? "on" : "off");
  });
}

for (const ageMs of [HOUR_MS, 3 * DAY_MS]) {
  test(`a refresh gives a restored server a run that ended ${ageMs / HOUR_MS} h ago`, async () => {
    const { phone, runId } = await openSharedRun();
    await phone.feed(runningBetween(0, 5));
    const restore = await server.backUp(runId);
    await phone.feed(runningBetween(5, 10));
    await phone.tap(commandRun({ type: "finish" }));
    await phone.tap(closeRun());
    await phone.pass(ageMs);
    assert.equal(phone.select(selectOutbox).length, ageMs > DAY_MS ? 0 : 1);

    await restore();
    await phone.tap(importPlans());
    await assertUploadedOnce(phone, runId, 120);
    assert.equal(await server.runState(runId), "finished");
    server.requests.length = 0;
    await phone.tap(importPlans());
    assert.ok(server.requests.every(({ route }) => route !== POINTS));
  });
}

test("a link made days before the start goes live by itself, even if the start has no signal", async () => {
  const { phone, planId } = await server.openPhone(plan, START_MS - 5 * DAY_MS);
  await phone.tap(startSharing({ planId }));
  const { url, crewUrl, live } = phone.select(selectShare, { planId });
  assert.equal(live, false);
  assert.equal((await server.follow(url))!.state, "ready");
  assert.equal(phone.select(selectRun), null);

  phone.kill();
  await phone.pass(5 * DAY_MS);
  await phone.relaunch();
  await server.setSignal(phone, false);
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 10));
  await server.setSignal(phone, true);

  assert.equal((await followLater(phone, url))!.state, "running");
  const lastPointAtMs = START_MS + 10 * MINUTE_MS;
  const share = phone.select(selectShare, { runId });
  assert.deepEqual(share, { status: "on", url, crewUrl, live: true, lastPointAtMs });
});

test("a link kept for race day shows nothing of a trial run, and goes live for the race", async () => {
  const { phone, planId } = await server.openPhone(plan, START_MS - 5 * DAY_MS);
  await phone.tap(startSharing({ planId }));
  const { url } = phone.select(selectShare, { planId });

  await phone.tap(beginRun({ planId, keepLink: true }));
  assert.equal(phone.select(selectShare, { planId }).status, "off");
  await phone.pass(HOUR_MS);
  await phone.tap(commandRun({ type: "finish" }));
  await phone.tap(closeRun());
  assert.equal((await followLater(phone, url))!.state, "ready");
  assert.equal(phone.select(selectShare, { planId }).url, url);

  await phone.pass(5 * DAY_MS);
  await tapStart(phone, planId);
  assert.equal((await followLater(phone, url))!.state, "running");
});

test("a link whose run never starts shows as off once the server has ended it", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await phone.tap(startSharing({ planId }));
  await phone.pass(6 * DAY_MS);
  assert.equal(phone.select(selectShare, { planId }).status, "on");
  await phone.pass(2 * DAY_MS);
  assert.equal(phone.select(selectShare, { planId }).status, "off");
});

test("a link asked for without signal is pending, across a relaunch, and then comes", async () => {
  const { phone } = await server.openPhone();
  await server.setSignal(phone, false);
  const runId = await tapStart(phone);
  await phone.tap(startSharing({ runId }));
  await phone.relaunch();
  assert.equal(phone.select(selectShare, { runId }).status, "starting");
  await server.setSignal(phone, true);
  assert.equal((await server.follow(phone.select(selectShare, { runId }).url))!.state, "running");
});

test("Stop sharing without signal is pending, and goes before any further point", async () => {
  const { phone, runId, url } = await openSharedRun();
  await server.setSignal(phone, false);
  await phone.tap(stopSharing({ runId }));
  await phone.feed(runningBetween(0, 10));
  await phone.relaunch();
  assert.equal(phone.select(selectShare, { runId }).status, "stopping");

  server.requests.length = 0;
  await server.setSignal(phone, true);
  assert.equal(
    server.requests.find(({ route }) => route.includes("/runs"))!.route,
    "DELETE /v1/runs/:id/share",
  );
  assert.equal(phone.select(selectShare, { runId }).status, "off");
  assert.equal(await followLater(phone, url), null);
  await assertUploadedOnce(phone, runId, 120);
});

test("stopping and sharing again without signal ends the old link and makes a new one", async () => {
  const { phone, runId, url } = await openSharedRun();
  await server.setSignal(phone, false);
  await phone.tap(stopSharing({ runId }));
  await phone.tap(startSharing({ runId }));
  await server.setSignal(phone, true);
  assert.equal(await followLater(phone, url), null);
  assert.ok(await server.follow(phone.select(selectShare, { runId }).url));
});

test("a paused run that is killed has the same link two hours later", async () => {
  const { phone, runId, url } = await openSharedRun();
  await phone.feed(runningBetween(0, 10));
  await phone.tap(commandRun({ type: "pause" }));
  phone.kill();
  await phone.pass(2 * HOUR_MS);
  await phone.relaunch();
  assert.equal(phone.select(selectShare, { runId }).url, url);
  assert.equal((await server.follow(url))!.state, "paused");
});

test("a run deleted without signal leaves the server, with its link, when signal returns", async () => {
  const { phone, runId, url } = await openSharedRun();
  await phone.feed(runningBetween(0, 10));
  await phone.tap(commandRun({ type: "finish" }));
  await server.setSignal(phone, false);
  await phone.tap(deleteRun(runId));
  assert.deepEqual(phone.device.disk.database.all("SELECT * FROM points"), []);
  await phone.relaunch();
  assert.equal(await server.runState(runId), "finished");

  await server.setSignal(phone, true);
  assert.equal(await server.runState(runId), null);
  assert.equal(await followLater(phone, url), null);
  await phone.relaunch();
  assert.deepEqual(phone.select(selectOutbox), []);
});

test("a run deleted while its upload is under way does not stay on the server", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await server.setSignal(phone, false);
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 90));
  await phone.tap(commandRun({ type: "finish" }));
  server.setFaults({});
  await Promise.all([phone.setOnline(true), phone.tap(deleteRun(runId))]);
  assert.equal(await server.runState(runId), null);
  assert.deepEqual(phone.select(selectOutbox), []);
  assert.deepEqual(phone.device.errors, []);
});
