import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, loopOf, routeOf, START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS, MINUTE_MS } from "@ultra/schema/units";
import { savePlan } from "../../testing/testAccount";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { deleteRun } from "../history/thunks";
import { importPlans } from "../plans/thunks";
import { selectRun } from "../run/selectors";
import { beginRun, closeRun, commandRun } from "../run/thunks";
import { selectFarewells } from "../session/farewellSlice";
import { signOut } from "../session/thunks";
import { selectLiveLinks } from "./liveLinks";
import { askFor, sayOk, selectMessageStatus, withdrawMessage } from "./messages";
import { selectShare } from "./selectors";
import { carryLinkTo, checkLinks, startSharing, stopLink, stopSharing } from "./thunks";

const server = serveThisFile();
const plan = straightPlan({
  distanceM: 9_000,
  checkpoints: [{ distanceM: 1_500 }, { distanceM: 3_000, crewAccess: true }, { distanceM: 9_000 }],
});

const finish = commandRun({ type: "finish" });
const shareOf = (phone: TestPhone) => phone.select(selectShare, { runId: phone.select(selectRun)!.id });
const read = async (url: string, part: string) =>
  (await fetch(url.replace("/t/", "/v1/follow/") + part)).json() as Promise<Record<string, never>>;

async function openWithLink(nowMs = START_MS) {
  const opened = await server.openPhone(plan, nowMs);
  await opened.phone.tap(startSharing({ planId: opened.planId }));
  const { url, crewUrl } = opened.phone.select(selectShare, { planId: opened.planId });
  async function openAnother() {
    const other = await server.openAnotherPhone(opened.credentials);
    await other.tap(importPlans());
    return other;
  }
  return { ...opened, url: url!, crewUrl: crewUrl!, openAnother };
}

for (const signal of [true, false]) {
  for (const ending of ["saved", "deleted"]) {
    test(`a false start that is ${ending} ${signal ? "with" : "without"} signal leaves both links waiting`, async () => {
      const { phone, planId, url, crewUrl } = await openWithLink(START_MS - 20 * MINUTE_MS);
      const runId = await tapStart(phone, planId);
      await server.setSignal(phone, signal);
      await phone.tap(finish);
      await phone.tap(ending === "saved" ? closeRun() : deleteRun(runId));
      await phone.relaunch();
      await server.setSignal(phone, true);
      assert.equal((await server.follow(url))?.state, "ready");
      assert.equal(await server.runState(runId), ending === "saved" ? "finished" : null);

      phone.device.nowMs = START_MS;
      await tapStart(phone, planId);
      assert.equal((await server.follow(crewUrl))?.state, "running");
      assert.deepEqual([shareOf(phone).url, phone.device.errors], [url, []]);
    });
  }
}

test("a Finish by mistake in mid-race is taken up again, but a race that was run keeps its link", async () => {
  const { phone, planId, url } = await openWithLink();
  await tapStart(phone, planId);
  await phone.feed(runningBetween(0, 5));
  await server.setSignal(phone, false);
  await phone.tap(finish);
  await tapStart(phone, planId);
  await server.setSignal(phone, true);
  assert.equal((await server.follow(url))?.state, "running");

  await phone.tap(commandRun({ type: "finish", outcome: "finished" }));
  await tapStart(phone, planId);
  assert.deepEqual([shareOf(phone).status, (await server.follow(url))?.state], ["off", "finished"]);
});

test("another phone shows the link after a relaunch with no signal, and carries it on at Start", async () => {
  const { planId, url, crewUrl, openAnother } = await openWithLink();
  const other = await openAnother();
  await server.setSignal(other, false);
  await other.relaunch();
  await tapStart(other, planId);
  assert.deepEqual([shareOf(other).url, shareOf(other).crewUrl], [url, crewUrl]);
  await server.setSignal(other, true);
  assert.equal((await server.follow(url))?.state, "running");
});

test("a link that the phone has never heard of is found at Start or on Create, unless it is to wait", async () => {
  const { phone, planId, credentials } = await server.openPhone(plan);
  const [other, third] = [
    await server.openAnotherPhone(credentials),
    await server.openAnotherPhone(credentials),
  ];
  for (const each of [other, third]) await each.tap(importPlans());
  await phone.tap(startSharing({ planId }));
  const { url } = phone.select(selectShare, { planId });
  await third.tap(startSharing({ planId }));
  assert.equal(third.select(selectShare, { planId }).url, url);

  await other.tap(beginRun({ planId, keepLink: true }));
  assert.equal((await server.follow(url))?.state, "ready");
  await other.tap(finish);
  await tapStart(other, planId);
  assert.deepEqual([shareOf(other).url, (await server.follow(url))?.state], [url, "running"]);
});

test("a plan that is deleted and made again for a later day has the same link", async () => {
  const { phone, planId, url } = await openWithLink();
  await phone.runtime.services.api.request({ method: "DELETE", path: `/v1/plans/${planId}` });
  const startTime = new Date(START_MS + 24 * HOUR_MS).toISOString();
  const [remadeId, otherId] = [
    await savePlan(phone, { ...plan, startTime }),
    await savePlan(phone, { ...plan, startTime, raceName: "Another race" }),
  ];
  await phone.tap(importPlans());
  await tapStart(phone, otherId);
  assert.equal(shareOf(phone).status, "off");
  await phone.tap(finish);
  await tapStart(phone, remadeId);
  assert.equal((await server.follow(url))?.state, "running");
  assert.equal((await read(url, "/course")).startTime, startTime);
});

test("a replacement phone takes the link over, the first learns of it, and Stop on either ends it", async () => {
  for (const stopsOnFirst of [false, true]) {
    const { phone, planId, url, openAnother } = await openWithLink();
    const runId = await tapStart(phone, planId);
    await phone.feed(runningBetween(0, 5));
    const other = await openAnother();
    await tapStart(other, planId);
    await other.feed(runningBetween(5, 8));
    assert.equal(Date.parse((await server.follow(url))!.position!.t), START_MS + 8 * MINUTE_MS);

    if (stopsOnFirst) await phone.tap(stopSharing({ runId }));
    else {
      await phone.feed(runningBetween(8, 9));
      assert.equal(shareOf(phone).status, "off");
      await other.tap(stopSharing({ planId }));
    }
    assert.equal(await server.follow(url), null);
    await other.tap(checkLinks());
    assert.deepEqual([shareOf(other).status, other.select(selectLiveLinks)], ["off", []]);
  }
});

test("any link can be given to a run without a plan, or stopped without signal, which no Start undoes", async () => {
  const { planId, url, openAnother } = await openWithLink();
  const [other, third] = [await openAnother(), await openAnother()];
  await other.tap(carryLinkTo(await tapStart(other), other.select(selectLiveLinks)[0]!));
  assert.equal((await server.follow(url))?.state, "running");

  await server.setSignal(third, false);
  await third.tap(stopLink(third.select(selectLiveLinks)[0]!));
  await third.relaunch();
  assert.equal(third.select(selectLiveLinks)[0]?.isStopping, true);
  await tapStart(third, planId);
  await server.setSignal(third, true);
  assert.deepEqual([await server.follow(url), shareOf(third).status], [null, "off"]);
});

for (const ending of ["Stop", "deletion"]) {
  test(`a ${ending} made without signal ends the link after a sign-out`, async () => {
    const { phone, planId, url } = await openWithLink();
    const runId = await tapStart(phone, planId);
    await server.setSignal(phone, false);
    await phone.tap(ending === "Stop" ? stopSharing({ runId }) : deleteRun(runId));
    await phone.tap(signOut());
    await phone.relaunch();
    await server.setSignal(phone, true);
    assert.equal(await server.follow(url), null);
    const { sessions, accountIds, stops } = phone.select(selectFarewells);
    assert.deepEqual([sessions, accountIds, stops], [[], [], []]);
  });
}

test("sharing again shows the run from there on, even when all of it happened without signal", async () => {
  const { phone, planId } = await openWithLink();
  const runId = await tapStart(phone, planId);
  await server.setSignal(phone, false);
  await phone.tap(stopSharing({ runId }));
  await phone.feed(runningBetween(0, 20));
  await phone.tap(startSharing({ runId }));
  await phone.feed(runningBetween(20, 25));
  await server.setSignal(phone, true);
  const stepsS: number[] = (await read(shareOf(phone).url!, "/breadcrumb")).stepsS!;
  assert.deepEqual([stepsS[0]! * 1_000, stepsS.length], [START_MS + 20 * MINUTE_MS, 11]);
});

test("the page shows the phone's plan through an edit that it never imported, until it imports one", async () => {
  const { phone, planId, url } = await openWithLink();
  await savePlan(phone, { ...plan, raceName: "Snow route" }, planId);
  server.setFaults({ status: 503, path: "/plan", skip: 1, times: 1 });
  const runId = await tapStart(phone, planId);
  await phone.travel(runningBetween(0, 9));
  assert.equal((await server.pointTimesMs(runId)).length, 108);
  await phone.travel(runningBetween(9, 11));
  assert.equal((await read(url, "/course")).raceName, plan.raceName);
  await phone.tap(importPlans());
  assert.equal((await read(url, "/course")).raceName, "Snow route");
});

test("a request waits for signal across a relaunch, and stands until the runner is through its crew stop", async () => {
  const { phone, planId, url } = await openWithLink();
  await tapStart(phone, planId);
  await server.setSignal(phone, false);
  for (const need of ["Dry socks", "Ice", " <b>Soup</b> "]) await phone.tap(askFor(need, true));
  await phone.tap(askFor("Ice", false));
  await phone.tap(sayOk());
  await phone.relaunch();
  assert.equal(phone.select(selectMessageStatus)?.delivery, "waiting");
  await server.setSignal(phone, true);
  assert.equal(phone.select(selectMessageStatus)?.delivery, "delivered");

  await phone.travel(runningBetween(0, 15));
  assert.deepEqual((await server.follow(url))?.readout?.message, {
    at: new Date(START_MS).toISOString(),
    isOk: true,
    needs: ["Dry socks", "<b>Soup</b>"],
    checkpointId: plan.checkpoints[1]!.id,
  });
  await phone.travel(runningBetween(15, 26));
  assert.equal((await server.follow(url))?.readout?.message, undefined);
  assert.equal(phone.select(selectMessageStatus), null);
});

test("on laps, a request made at or past the crew's stop stands until the runner is round to it again", async () => {
  const placeAt = loopOf(1_500);
  const checkpoints = [{ distanceM: 600, crewAccess: true }, { distanceM: 1_500 }];
  const laps = {
    courseType: "lap",
    distanceM: 9_000,
    lapDistanceM: 1_500,
    routeGeo: routeOf(placeAt, 1_500),
  } as const;
  const { phone, planId } = await server.openPhone(straightPlan({ ...laps, checkpoints }));
  async function askedAfter(fromMin: number, toMin: number) {
    const [fromMs, toMs] = [START_MS + fromMin * MINUTE_MS, START_MS + toMin * MINUTE_MS];
    await phone.travel(fixesAlong({ fromM: fromMin * 150, toM: toMin * 150, fromMs, toMs, placeAt }));
    return phone.select(selectMessageStatus)?.message.checkpointId;
  }
  await tapStart(phone, planId);
  await askedAfter(0, 4);
  await phone.tap(askFor("Soup", true));
  assert.deepEqual([await askedAfter(4, 12), await askedAfter(12, 15)], ["cp1", undefined]);
});

test("a message can be taken back, and is never called delivered to a link that another phone stopped", async () => {
  const { phone, planId, url, openAnother } = await openWithLink();
  await tapStart(phone, planId);
  await phone.tap(sayOk());
  await server.setSignal(phone, false);
  await phone.tap(withdrawMessage());
  assert.equal(phone.select(selectMessageStatus)?.delivery, "withdrawing");
  await server.setSignal(phone, true);
  assert.equal((await server.follow(url))?.readout?.message, undefined);

  const other = await openAnother();
  await other.tap(stopLink(other.select(selectLiveLinks)[0]!));
  await phone.tap(sayOk());
  assert.equal(phone.select(selectMessageStatus)?.delivery, "noLink");
});

test("with every reply lost once, and a restart, the phone claims no more and no less than the page shows", async () => {
  const { phone, planId } = await server.openPhone(plan);
  async function withRepliesLost(...taps: Parameters<TestPhone["tap"]>[0][]) {
    server.setFaults({ drop: "reply" });
    await Promise.all(taps.map((tap) => phone.tap(tap)));
    await phone.relaunch();
  }
  async function regainSignal() {
    await server.setSignal(phone, false);
    await server.setSignal(phone, true);
  }
  const delivery = () => phone.select(selectMessageStatus)?.delivery;
  const runId = await tapStart(phone, planId);
  server.setFaults({ drop: "reply", path: "/share" });
  await Promise.all([phone.tap(startSharing({ runId })), phone.tap(startSharing({ runId }))]);
  await regainSignal();
  const { url } = shareOf(phone);
  const shown = async () => (await server.follow(url))?.readout?.message?.isOk;
  assert.equal(phone.select(selectLiveLinks).length, 1);

  await withRepliesLost(sayOk(), sayOk());
  assert.deepEqual([delivery(), await shown()], ["waiting", true]);
  await server.setSignal(phone, false);
  await phone.tap(withdrawMessage());
  assert.equal(delivery(), "withdrawing");
  await regainSignal();
  assert.deepEqual([delivery(), await shown()], [undefined, undefined]);

  await withRepliesLost(sayOk());
  await regainSignal();
  assert.deepEqual([delivery(), await shown()], ["delivered", true]);

  await withRepliesLost(stopSharing({ runId }), stopSharing({ runId }));
  assert.deepEqual([shareOf(phone).status, delivery()], ["stopping", "noLink"]);
  await regainSignal();
  assert.deepEqual([shareOf(phone).status, await server.follow(url)], ["off", null]);
});

test("sharing again does not show the last fix of the unshared stretch, if the GPS has since been lost", async () => {
  const { phone, planId } = await openWithLink();
  const runId = await tapStart(phone, planId);
  await phone.tap(stopSharing({ runId }));
  await phone.feed(runningBetween(0, 5));
  phone.device.nowMs += HOUR_MS;
  await phone.tap(startSharing({ runId }));
  assert.equal((await server.follow(shareOf(phone).url))?.position, null);
});

test("a server that cannot carry a link still puts the run on the one that waited for it", async () => {
  const { phone, planId, url } = await openWithLink();
  server.setFaults({ status: 404, path: "/share", times: 1 });
  await tapStart(phone, planId);
  assert.deepEqual([shareOf(phone).url, (await server.follow(url))?.state], [url, "running"]);
  assert.equal(server.requests.filter(({ route }) => route === "PUT /v1/runs/:id/share").length, 1);
});

test("a replacement phone whose clock is slow is known to be so from its first upload", async () => {
  const { phone, planId, url, openAnother } = await openWithLink();
  const slow = await openAnother();
  phone.device.nowMs = slow.device.nowMs + 20 * MINUTE_MS;
  await tapStart(slow, planId);
  assert.equal((await server.follow(url))?.readout?.clockAheadMs, -20 * MINUTE_MS);
});
