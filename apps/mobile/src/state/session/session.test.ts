import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { accountFolder } from "../../storage/documents";
import { openTestPhone, type TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { signUpWithPlan } from "../../testing/testAccount";
import { serveThisFile } from "../../testing/testServer";
import { selectHistory } from "../history/slice";
import { deleteRun, loadHistory, loadRunSummary, readRunPoints } from "../history/thunks";
import { loadPlan } from "../plans/loadPlan";
import { selectPlans } from "../plans/slice";
import { selectReadout, selectRun } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { selectSettings, selectUnits, settingsChanged } from "../settings/slice";
import { changeServerUrl } from "../settings/thunks";
import { selectOutbox } from "../uploads/selectors";
import { selectAccountId, selectSession, selectSessionStatus } from "./slice";
import { deleteAccount, signIn, signOut } from "./thunks";

const server = serveThisFile();
const plan = straightPlan({ distanceM: 20_000 });

const endSessions = (phone: TestPhone) =>
  server.standIn.db.query("DELETE FROM sessions WHERE user_id = $1", [phone.select(selectAccountId)]);

test("a 401 never interrupts a run, and its points upload after the next sign-in", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  const runId = await tapStart(phone, planId);
  await endSessions(phone);
  await phone.feed(runningBetween(0, 5));
  assert.equal(phone.select(selectSessionStatus), "expired");

  server.requests.length = 0;
  phone.kill();
  await phone.travel(runningBetween(5, 10));
  assert.equal(phone.select(selectSessionStatus), "expired");
  assert.equal(Math.round(phone.select(selectReadout)!.distanceM), 1_500);
  assert.equal(phone.device.gpsMode, "high");
  assert.ok(server.requests.every(({ route }) => !route.includes("/runs")));

  await phone.tap(signIn(credentials));
  assert.equal(phone.select(selectRun)?.id, runId);
  assert.equal((await server.pointTimesMs(runId)).length, 120);
});

test("a sign-in and a setting made on a full disk are stored once there is room", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  await tapStart(phone, planId);
  await endSessions(phone);
  await phone.feed(runningBetween(0, 5));

  phone.device.disk.full = true;
  await phone.tap(signIn(credentials));
  await phone.tap(settingsChanged({ gpsMode: "batterySaver" }));
  phone.device.disk.full = false;
  await phone.feed(runningBetween(5, 6));
  await phone.relaunch();
  assert.equal(phone.select(selectSessionStatus), "signedIn");
  assert.equal(phone.select(selectSettings).gpsMode, "batterySaver");
});

test("a race can be started on an expired session", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await endSessions(phone);
  await phone.tap(settingsChanged({ units: "imperial" }));
  await phone.relaunch();
  assert.equal(phone.select(selectSessionStatus), "expired");
  await tapStart(phone, planId);
  assert.equal(phone.select(selectReadout)?.status, "running");
});

test("another account neither sees, uploads nor deletes an unsent run, which goes when its owner returns", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  await server.setSignal(phone, false);
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 10));
  await phone.tap(commandRun({ type: "finish" }));
  await phone.tap(loadHistory());
  await phone.tap(signOut());

  await server.setSignal(phone, true);
  await signUpWithPlan(phone);
  assert.deepEqual(phone.select(selectHistory).runs, []);
  await phone.tap(loadHistory());
  assert.ok(!JSON.stringify(phone.store.getState()).match(`${runId}|${planId}`));
  await assert.rejects(phone.dispatch(loadPlan(planId)), /not on the phone/);
  await assert.rejects(phone.dispatch(loadRunSummary(runId)), /not found/);
  await assert.rejects(phone.dispatch(readRunPoints(runId)), /not found/);
  await phone.tap(deleteRun(runId));
  await phone.relaunch();
  assert.deepEqual(phone.select(selectOutbox), []);
  assert.equal(await server.runState(runId), null);

  await phone.tap(signOut());
  await phone.tap(signIn(credentials));
  assert.equal(phone.select(selectPlans)[0]?.id, planId);
  assert.equal((await server.pointTimesMs(runId)).length, 120);
});

test("a run goes on through a sign-out, and no other account can sign in over it", async () => {
  const { credentials: stranger } = await server.openPhone();
  const { phone, credentials } = await server.openPhone();
  const runId = await tapStart(phone);
  await phone.tap(signOut());
  phone.kill();
  await phone.feed(runningBetween(0, 10));

  await assert.rejects(phone.dispatch(signIn(stranger)), /Another account's run/);
  assert.equal(phone.select(selectSessionStatus), "signedOut");
  await phone.tap(signIn(credentials));
  assert.equal((await server.pointTimesMs(runId)).length, 120);
});

test("the token is in no file or table, which device backups may hold, and is gone after signing out", async () => {
  const { phone, planId } = await server.openPhone(plan);
  await tapStart(phone, planId);
  const token = phone.select(selectSession)!.token!;
  const { files, keyValue } = phone.device.disk;
  assert.ok(!JSON.stringify([...files, phone.device.disk.rows()]).includes(token));
  assert.ok(keyValue.get("session")!.includes(token));
  await phone.tap(signOut());
  assert.ok(!JSON.stringify([...keyValue]).includes(token));
});

test("deleting the account erases it from the phone only once the server has confirmed", async () => {
  const { phone, planId } = await server.openPhone(plan);
  const runId = await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 5));
  server.setFaults({ status: 503, path: "/v1/account" });
  await assert.rejects(phone.dispatch(deleteAccount()));
  assert.equal(phone.select(selectRun)?.id, runId);

  server.setFaults({});
  const accountId = phone.select(selectAccountId)!;
  await phone.tap(deleteAccount());
  const { files, keyValue } = phone.device.disk;
  assert.deepEqual(phone.device.disk.rows(), []);
  assert.ok(!JSON.stringify([...files, ...keyValue]).includes(accountId));
  assert.equal(phone.device.gpsMode, null);
  assert.equal(await server.runState(runId), null);
});

test("a write that is in flight while the account is deleted brings nothing of it back", async () => {
  const { phone } = await server.openPhone(plan);
  const { platform, work } = phone.runtime.services;
  const path = `${accountFolder(phone.select(selectAccountId)!)}/late.json`;
  const endWrite = work.begin();
  await phone.dispatch(deleteAccount());
  await new Promise(setImmediate);
  await platform.files.writeText(path, "{}").finally(endWrite);
  await phone.settled();
  assert.deepEqual([...phone.device.disk.files], []);
});

test("a session that had ended deletes nothing", async () => {
  const { phone } = await server.openPhone(plan);
  await endSessions(phone);
  await assert.rejects(phone.dispatch(deleteAccount()), /Sign in/);
  assert.equal(phone.select(selectPlans).length, 1);
});

test("units changed without signal reach the account later, and so the runner's next phone", async () => {
  const { phone, credentials } = await server.openPhone();
  await server.setSignal(phone, false);
  await phone.tap(settingsChanged({ units: "imperial" }));
  await phone.relaunch();
  await server.setSignal(phone, true);

  const next = await openTestPhone({ serverUrl: server.standIn.url });
  await next.tap(signIn(credentials));
  assert.equal(next.select(selectUnits), "imperial");
});

test("the server's address is tidied as typed, and cannot change under a token", async () => {
  const { phone } = await server.openPhone();
  await assert.rejects(phone.dispatch(changeServerUrl("run.example.com")), /Sign out/);
  await phone.tap(signOut());
  await assert.rejects(phone.dispatch(changeServerUrl("not an address")), /Enter an address/);
  await assert.rejects(phone.dispatch(changeServerUrl("HTTP://run.example.com")), /starts with https/);
  for (const typed of [" Run.Example.com ", "https://run.example.com/app/plans"]) {
    await phone.tap(changeServerUrl(typed));
    assert.equal(phone.select(selectSettings).serverUrl, "https://run.example.com");
  }
});
