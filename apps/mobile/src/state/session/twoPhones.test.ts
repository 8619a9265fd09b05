import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { diskWithJournalFile, holdsLatitude } from "../../testing/journalFile";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { readRunPoints } from "../history/thunks";
import { selectPlans } from "../plans/slice";
import { importPlans } from "../plans/thunks";
import { selectReadout, selectRun } from "../run/selectors";
import { closeRun, commandRun } from "../run/thunks";
import { selectSettings, selectUnits, settingsChanged } from "../settings/slice";
import { selectAccountWasDeleted } from "./farewellSlice";
import { changeDisplayName } from "./profile";
import { requireAccountId, selectSession, selectSessionStatus, selectUser } from "./slice";
import { changePassword, deleteAccount, removeFromPhone, signIn, signOut, signUp } from "./thunks";

const server = serveThisFile();
const plan = straightPlan({ distanceM: 20_000 });

async function reopen(phone: TestPhone) {
  await phone.setForeground(false);
  await phone.setForeground(true);
}

const countSessions = async (accountId: string) =>
  (await server.standIn.db.query("SELECT FROM sessions WHERE user_id = $1", [accountId])).length;

function assertErased(phone: TestPhone, accountId: string) {
  const { disk, errors } = phone.device;
  assert.deepEqual(
    [phone.select(selectSessionStatus), disk.rows(), [...disk.files], errors],
    ["signedOut", [], [], []],
  );
  assert.ok(!JSON.stringify([...disk.keyValue, phone.store.getState()]).includes(accountId));
}

test("units and name reach the other phone, which never writes the old ones back", async () => {
  const { phone, credentials } = await server.openPhone();
  const [second, third] = [
    await server.openAnotherPhone(credentials),
    await server.openAnotherPhone(credentials),
  ];
  await phone.tap(settingsChanged({ units: "imperial" }));
  await phone.tap(changeDisplayName("Robin Hill"));
  await reopen(second);
  assert.deepEqual(
    [second.select(selectUnits), second.select(selectUser)!.displayName],
    ["imperial", "Robin Hill"],
  );

  const newPassword = "a different password";
  await phone.tap(changePassword({ currentPassword: credentials.password, newPassword }));
  await reopen(third);
  assert.equal(third.select(selectSessionStatus), "expired");
  await third.tap(signIn({ ...credentials, password: newPassword }));
  await third.relaunch();
  await reopen(phone);
  assert.deepEqual([third.select(selectUnits), phone.select(selectUnits)], ["imperial", "imperial"]);
});

test("units chosen while the session had ended are sent after the next sign-in", async () => {
  const { phone, credentials } = await server.openPhone();
  await server.standIn.db.query("DELETE FROM sessions WHERE user_id = $1", [phone.select(requireAccountId)]);
  await phone.tap(settingsChanged({ units: "imperial" }));
  await phone.tap(signIn(credentials));
  assert.equal((await server.openAnotherPhone(credentials)).select(selectUnits), "imperial");
});

test("silenced reminders stay for the runner who comes back, and not for the next one", async () => {
  const { credentials: other } = await server.openPhone();
  const { phone, credentials } = await server.openPhone();
  const defaults = phone.select(selectSettings);
  await phone.tap(
    settingsChanged({ reminderSound: false, reminderVibration: false, gpsMode: "batterySaver" }),
  );
  for (const [who, isSilent] of [
    [credentials, true],
    [other, false],
  ] as const) {
    await phone.tap(signOut());
    await phone.relaunch();
    await phone.tap(signIn(who));
    assert.equal(phone.select(selectSettings).reminderSound, !isSilent);
  }
  assert.deepEqual(phone.select(selectSettings), { ...defaults, ownerId: phone.select(requireAccountId) });
});

test("a deleted account leaves a second phone and the bytes of its journal, but only after its race", async (context) => {
  const { disk, journalBytes } = diskWithJournalFile(context);
  const { phone, credentials, planId } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  const second = await server.openAnotherPhone(credentials, disk);
  await second.tap(importPlans());
  const runId = await tapStart(second, planId);
  await second.feed(runningBetween(0, 60, 1));

  await phone.tap(deleteAccount());
  await second.travel(runningBetween(60, 61));
  await second.relaunch();
  assert.equal(second.select(selectAccountWasDeleted), true);
  await second.travel(runningBetween(61, 62));
  assert.deepEqual(
    [Math.round(second.select(selectReadout)!.distanceM), second.device.gpsMode],
    [9_300, "high"],
  );
  await second.tap(commandRun({ type: "finish" }));
  await second.relaunch();
  await second.relaunch();
  assert.equal(Math.round(second.select(selectRun)!.result!.summary.distanceM), 9_300);
  const points = (await second.dispatch(readRunPoints(runId))).filter((_, index) => index % 50 === 1);
  const before = journalBytes();
  assert.ok(points.every(({ lat }) => holdsLatitude(before, lat)));

  await second.tap(closeRun());
  assertErased(second, accountId);
  const after = journalBytes();
  assert.ok(!after.includes(accountId) && !points.some(({ lat }) => holdsLatitude(after, lat)));
  assert.ok(after.length < before.length / 4, `${before.length} bytes became ${after.length}`);
});

test("a deletion whose reply is lost clears the phone at once, or else when it next has signal", async () => {
  for (const lostReplies of [1, 2]) {
    const { phone } = await server.openPhone(plan);
    const accountId = phone.select(requireAccountId);
    server.setFaults({
      drop: lostReplies === 1 ? "reply" : "request",
      path: "/v1/account",
      times: lostReplies,
    });
    if (lostReplies === 1) await phone.tap(deleteAccount());
    else {
      await assert.rejects(phone.dispatch(deleteAccount()), /If it did delete the account/);
      const headers = { authorization: `Bearer ${phone.select(selectSession)!.token}` };
      await fetch(`${server.standIn.url}/v1/account`, { method: "DELETE", headers });
      await phone.relaunch();
    }
    assertErased(phone, accountId);
  }
});

test("an erasure that a kill cuts short is finished at the next launch", async () => {
  const { phone } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  await tapStart(phone);
  await phone.tap(commandRun({ type: "finish" }));
  await new Promise<void>((killed) => {
    phone.device.disk.beforeStatement = (sql) => sql.includes("DELETE FROM runs") && killed(phone.kill());
    void phone.dispatch(deleteAccount());
  });
  phone.device.disk.beforeStatement = undefined;
  await phone.relaunch();
  assertErased(phone, accountId);
});

test("Remove from this phone erases that phone alone, and ends its session", async () => {
  const { phone, credentials } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  const second = await server.openAnotherPhone(credentials);
  const runId = await tapStart(phone);
  await assert.rejects(phone.dispatch(removeFromPhone()), /Finish your run/);
  await phone.tap(commandRun({ type: "finish" }));

  await phone.tap(removeFromPhone());
  assertErased(phone, accountId);
  await second.tap(importPlans());
  assert.deepEqual(
    [second.select(selectPlans).length, await server.runState(runId), await countSessions(accountId)],
    [1, "finished", 1],
  );
});

test("signing out with no signal ends the session once there is some, also after a relaunch", async () => {
  const { phone } = await server.openPhone();
  const accountId = phone.select(requireAccountId);
  const token = phone.select(selectSession)!.token!;
  await server.setSignal(phone, false);
  await phone.tap(signOut());
  await phone.relaunch();
  assert.deepEqual([phone.select(selectSessionStatus), await countSessions(accountId)], ["signedOut", 1]);

  await server.setSignal(phone, true);
  assert.equal(await countSessions(accountId), 0);
  assert.ok(!JSON.stringify([...phone.device.disk.keyValue]).includes(token));
});

test("a phone that signed out with no signal learns that the account was deleted meanwhile", async () => {
  const { phone, credentials } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  await phone.setOnline(false);
  await phone.tap(signOut());
  await (await server.openAnotherPhone(credentials)).tap(deleteAccount());
  await phone.setOnline(true);
  assertErased(phone, accountId);
});

test("a phone with no session learns of a deletion, and keeps the data of every account that lives", async () => {
  const neighbour = await server.openPhone(plan);
  const { phone, credentials } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  const [expired, signedOut, shared] = [
    await server.openAnotherPhone(credentials),
    await server.openAnotherPhone(credentials),
    await server.openAnotherPhone(credentials),
  ];
  for (const other of [expired, signedOut, shared]) await other.tap(importPlans());
  await signedOut.tap(signOut());
  await phone.tap(changePassword({ currentPassword: credentials.password, newPassword: "another password" }));
  await shared.tap(signIn(neighbour.credentials));
  await shared.tap(importPlans());
  const holds = (other: TestPhone) => [...other.device.disk.files.keys()].join().includes(accountId);
  for (const other of [expired, signedOut, shared]) await other.relaunch();
  assert.deepEqual([expired, signedOut, shared].map(holds), [true, true, true]);

  await phone.tap(deleteAccount());
  for (const other of [expired, signedOut, shared]) await reopen(other);
  assertErased(expired, accountId);
  assertErased(signedOut, accountId);
  assert.equal(expired.select(selectAccountWasDeleted), true);
  assert.deepEqual(
    [holds(shared), shared.select(selectPlans).length, shared.select(selectAccountWasDeleted)],
    [false, 1, false],
  );
});

test("a phone whose session ended unseen is cleared at its first opening, but not by a server that merely lacks the account", async () => {
  const { phone, credentials } = await server.openPhone(plan);
  const accountId = phone.select(requireAccountId);
  const second = await server.openAnotherPhone(credentials);
  await phone.tap(changePassword({ currentPassword: credentials.password, newPassword: "another password" }));
  await phone.tap(deleteAccount());
  await second.relaunch();
  assertErased(second, accountId);

  const { phone: lost } = await server.openPhone(plan);
  await server.standIn.db.query("DELETE FROM users WHERE id = $1", [lost.select(requireAccountId)]);
  await lost.relaunch();
  assert.deepEqual([lost.select(selectSessionStatus), lost.select(selectPlans).length], ["expired", 1]);
});

test("a password change whose reply is lost counts as done, and with no reply at all can be saved again", async () => {
  const { phone, credentials } = await server.openPhone();
  const first = { currentPassword: credentials.password, newPassword: "the second password" };
  server.setFaults({ drop: "reply", path: "/password", times: 1 });
  await phone.tap(changePassword(first));

  const second = { currentPassword: first.newPassword, newPassword: "the third password" };
  server.setFaults({ drop: "reply", path: "/password", times: 2 });
  await assert.rejects(phone.dispatch(changePassword(second)), /may have changed/);
  await phone.tap(changePassword(second));
  const other = await server.openAnotherPhone({ ...credentials, password: second.newPassword });
  assert.equal(other.select(selectSessionStatus), "signedIn");
});

test("during another account's run, a sign-up makes no account and a sign-in leaves no session", async () => {
  const stranger = await server.openPhone();
  const { phone } = await server.openPhone();
  await tapStart(phone);
  await phone.tap(signOut());

  const newcomer = { email: "newcomer@example.com", password: "over the hills", displayName: "Sam" };
  await assert.rejects(phone.dispatch(signUp(newcomer)), /Another account's run/);
  assert.deepEqual(await server.standIn.db.query("SELECT FROM users WHERE email = $1", [newcomer.email]), []);
  await assert.rejects(phone.dispatch(signIn(stranger.credentials)), /Another account's run/);
  await phone.settled();
  assert.equal(await countSessions(stranger.phone.select(requireAccountId)), 1);
});
