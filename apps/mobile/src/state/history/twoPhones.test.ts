import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { DAY_MS, HOUR_MS } from "@ultra/schema/units";
import { diskWithJournalFile, holdsLatitude } from "../../testing/journalFile";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { importPlans } from "../plans/thunks";
import { closeRun, commandRun } from "../run/thunks";
import { selectOutbox } from "../uploads/selectors";
import { correctRun } from "./correctRun";
import { selectHistory } from "./slice";
import {
  deleteRun,
  loadHistory,
  loadMoreHistory,
  loadRunSummary,
  loadRunTrack,
  readRunPoints,
} from "./thunks";

const server = serveThisFile();
const plan = straightPlan({
  distanceM: 3_000,
  checkpoints: [{ distanceM: 1_500 }, { distanceM: 3_000 }],
  fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 10 }],
});

async function finish(phone: TestPhone) {
  await phone.tap(commandRun({ type: "finish" }));
  await phone.tap(closeRun());
}

async function recordRace(phone: TestPhone, planId?: string) {
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 20));
  await finish(phone);
  return runId;
}

async function openHistory(phone: TestPhone) {
  await phone.tap(loadHistory());
  return phone.select(selectHistory).runs;
}

const asJson = (value: unknown) => JSON.parse(JSON.stringify(value));
const put = (phone: TestPhone, runId: string, body: object) =>
  phone.runtime.services.api.request({ method: "PUT", path: `/v1/runs/${runId}`, body });

test("a new phone shows a run as the one that recorded it does, and fetches its track only when asked", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  const runId = await recordRace(phone, planId);
  await phone.tap(correctRun(runId, { outcome: "unfinished" }));
  const second = await server.openAnotherPhone(credentials);

  server.requests.length = 0;
  assert.deepEqual(asJson(await openHistory(second)), asJson(await openHistory(phone)));
  const [there, here] = [
    await second.dispatch(loadRunSummary(runId)),
    await phone.dispatch(loadRunSummary(runId)),
  ];
  assert.deepEqual(asJson(there), asJson({ ...here, onPhone: false }));
  assert.ok(server.requests.every(({ route }) => !/points|track/.test(route)));

  assert.equal((await second.dispatch(loadRunTrack(runId))).length, 41);
  const times = async (each: TestPhone) => (await each.dispatch(readRunPoints(runId))).map(({ tMs }) => tMs);
  assert.deepEqual(await times(second), await times(phone));
});

test("the account's runs and the phone's come in one order, a page at a time, each once", async () => {
  const { phone, credentials } = await server.openPhone();
  const startsMs = new Map<string, number>();
  for (let run = 0; run < 70; run++) {
    const [id, startMs] = [randomUUID(), START_MS + Math.floor(run / 2) * DAY_MS];
    const [startedAt, endedAt] = [startMs, startMs + HOUR_MS].map((ms) => new Date(ms).toISOString());
    await put(phone, id, { state: "finished", startedAt, endedAt });
    startsMs.set(id, startMs);
  }
  const second = await server.openAnotherPhone(credentials);
  for (let run = 0; run < 15; run++) {
    if (run === 8) await server.setSignal(second, false);
    second.device.nowMs += 2 * DAY_MS + HOUR_MS;
    startsMs.set(await tapStart(second), second.device.nowMs);
    await finish(second);
  }
  server.setFaults({ status: 503, path: "/v1/runs" });

  let shown = await openHistory(second);
  assert.ok(shown.length < 25);
  while (second.select(selectHistory).hasMore) {
    await Promise.all([second.tap(loadMoreHistory()), second.tap(loadMoreHistory())]);
    const { runs } = second.select(selectHistory);
    assert.deepEqual(runs.slice(0, shown.length), shown);
    shown = runs;
  }
  assert.deepEqual(
    shown.map(({ id }) => startsMs.get(id)),
    [...startsMs.values()].sort((a, b) => b - a),
  );
  assert.equal(new Set(shown.map(({ id }) => id)).size, 85);
});

test("with no signal History shows the phone's runs, and says that others may be missing", async () => {
  const { phone } = await server.openPhone();
  await recordRace(phone);
  await server.setSignal(phone, false);
  assert.equal((await openHistory(phone)).length, 1);
  assert.match(phone.select(selectHistory).accountProblem!, /Couldn't reach/);
});

test("a run deleted on another phone stays deleted, and leaves the bytes of the journal that held it", async (context) => {
  const { disk, journalBytes } = diskWithJournalFile(context);
  const { phone: deleter, credentials } = await server.openPhone();
  const recorder = await server.openAnotherPhone(credentials, disk);
  const runId = await recordRace(recorder);
  const points = await recorder.dispatch(readRunPoints(runId));
  assert.ok(holdsLatitude(journalBytes(), points[9]!.lat));
  const keptId = await tapStart(recorder);
  await finish(recorder);

  await openHistory(deleter);
  server.setFaults({ status: 503, path: "/v1/runs" });
  await deleter.tap(deleteRun(runId));
  await deleter.relaunch();
  assert.deepEqual(
    (await openHistory(deleter)).map(({ id }) => id),
    [keptId],
  );
  server.setFaults({});
  await deleter.pass(60_000);

  await assert.rejects(put(recorder, runId, { state: "running" }), { status: 410 });
  await recorder.tap(importPlans());
  assert.equal(await server.runState(runId), null);
  assert.deepEqual(
    (await openHistory(recorder)).map(({ id }) => id),
    [keptId],
  );
  const bytes = journalBytes();
  assert.ok(!points.some(({ lat }) => holdsLatitude(bytes, lat)));
});

test("a phone with points still to send gives up on a run that was deleted", async () => {
  const { phone, credentials } = await server.openPhone();
  const runId = await tapStart(phone);
  server.setFaults({ status: 503, path: "/points" });
  await phone.feed(runningBetween(0, 5));
  await finish(phone);
  await (
    await server.openAnotherPhone(credentials)
  ).runtime.services.api.request({ method: "DELETE", path: `/v1/runs/${runId}` });

  server.setFaults({});
  await phone.pass(HOUR_MS);
  assert.deepEqual([phone.select(selectOutbox), await server.runState(runId)], [[], null]);
  // What was deleted was a run under way, so the phone keeps the whole of it.
  assert.equal((await openHistory(phone)).length, 1);
});

test("a run that the first release sent shows its totals, and all of its summary once its phone has refreshed", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  const runId = await recordRace(phone, planId);
  await server.standIn.db.query(
    "UPDATE runs SET summary = NULL, history_entry = NULL, results = results - 'outcome' - 'elapsedS' WHERE id = $1",
    [runId],
  );
  const second = await server.openAnotherPhone(credentials);
  const summaryOn = async (each: TestPhone) => (await each.dispatch(loadRunSummary(runId))).summary;
  const { raceName, elapsedS, reachedFinish, arrivals, splits } = await summaryOn(second);
  const whole = await summaryOn(phone);
  assert.deepEqual(
    [raceName, elapsedS, reachedFinish, arrivals.map(({ name }) => name), splits.metric],
    [plan.raceName, Math.round(whole.elapsedS), true, ["CP1", "CP2"], whole.splits.metric],
  );
  assert.equal((await openHistory(second))[0]!.raceName, plan.raceName);

  server.requests.length = 0;
  await phone.tap(importPlans());
  assert.deepEqual(asJson(await summaryOn(second)), asJson(whole));
  assert.ok(server.requests.every(({ route, bytes }) => !route.endsWith("/points") || bytes < 2_000));
});

test("History gives a backyard's laps on both phones", async () => {
  const backyard = straightPlan({
    distanceM: 1_500,
    courseType: "lap",
    lapDistanceM: 1_500,
    lapIntervalMin: 60,
    routeGeo: [],
  });
  const { phone, planId, credentials } = await server.openPhone(backyard);
  await tapStart(phone, planId);
  for (let lap = 0; lap < 2; lap++) {
    await phone.pass(HOUR_MS / 2);
    await phone.tap(commandRun({ type: "lap" }));
    if (lap === 0) await phone.pass(HOUR_MS / 2);
  }
  await finish(phone);
  for (const each of [phone, await server.openAnotherPhone(credentials)]) {
    const [{ laps, isOpenEnded }] = await openHistory(each);
    assert.deepEqual([laps, isOpenEnded], [2, true]);
  }
});
