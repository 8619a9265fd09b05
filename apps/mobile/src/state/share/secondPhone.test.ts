// A race that is taken up again in the middle, on another phone or after a Finish by mistake.
import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, loopOf, routeOf, START_MS, straightPlan } from "@ultra/fixtures";
import type { Breadcrumb, PlanContent } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import type { TestPhone } from "../../testing/testPhone";
import { runningBetween } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { deleteRun } from "../history/thunks";
import { importPlans } from "../plans/thunks";
import { selectRun } from "../run/selectors";
import { beginRun, commandRun } from "../run/thunks";
import { selectShare } from "./selectors";
import { carryLinkTo, checkLinks, startSharing, stopSharing } from "./thunks";
import { selectLiveLinks } from "./liveLinks";

const server = serveThisFile();
// The runner takes 10 minutes from each checkpoint to the next, until they dawdle.
const PLAN = straightPlan({
  distanceM: 9_000,
  checkpoints: [1_500, 3_000, 4_500, 9_000].map((distanceM) => ({ distanceM })),
});

const at = (minute: number) => START_MS + minute * MINUTE_MS;
const runIdOf = (phone: TestPhone) => phone.select(selectRun)!.id;
const statusOf = (phone: TestPhone) => phone.select(selectShare, { runId: runIdOf(phone) }).status;

async function openRace(plan: PlanContent = PLAN, nowMs = START_MS) {
  const { phone, planId, credentials } = await server.openPhone(plan, nowMs);
  await phone.tap(startSharing({ planId }));
  const url = phone.select(selectShare, { planId }).url!;
  const start = (on: TestPhone) => on.tap(beginRun({ planId, startedAtMs: START_MS }));
  return {
    phone,
    url,
    start,
    /** The server's clock is the first phone's, and so is moved with it. */
    async replace(minute: number) {
      phone.device.nowMs = at(minute);
      const spare = await server.openAnotherPhone(credentials);
      await spare.tap(importPlans());
      await start(spare);
      return spare;
    },
    async crumbMinutes() {
      const reply = await fetch(`${url.replace("/t/", "/v1/follow/")}/breadcrumb`);
      let tS = 0;
      return ((await reply.json()) as Breadcrumb).stepsS.map(
        (stepS) => ((tS += stepS) - START_MS / 1_000) / 60,
      );
    },
  };
}

test("the page keeps the dead phone's place, track and station times, until that run is deleted", async () => {
  const { phone, url, start, replace, crumbMinutes } = await openRace();
  await start(phone);
  await phone.feed(runningBetween(0, 14));
  const before = (await server.follow(url))!;
  const spare = await replace(50);
  const waiting = (await server.follow(url))!;
  assert.deepEqual([waiting.position, waiting.readout], [before.position, before.readout]);

  phone.device.nowMs = at(52);
  await spare.feed(fixesAlong({ fromM: 3_500, toM: 3_800, fromMs: at(50), toMs: at(52) }));
  const [first, second] = (await server.follow(url))!.readout!.checkpoints;
  assert.deepEqual([first, second!.estimated], [before.readout!.checkpoints[0], true]);

  // Charged again, the first phone records in the crew's car.
  await phone.feed(fixesAlong({ fromM: 2_100, toM: 2_000, fromMs: at(53), toMs: at(55) }));
  assert.equal(statusOf(phone), "off");
  const minutes = await crumbMinutes();
  assert.deepEqual(
    [minutes[0]! < 1, minutes.filter((minute) => minute >= 14)],
    [true, [14, 50, 50.5, 51, 51.5, 52]],
  );

  await phone.tap(deleteRun(runIdOf(phone)));
  assert.equal((await crumbMinutes())[0], 50);
  assert.equal((await server.follow(url))!.readout!.checkpoints[0]!.estimated, true);
});

test("a link that is taken back shows nothing that its first phone recorded in between", async () => {
  const { phone, start, replace, crumbMinutes } = await openRace();
  await start(phone);
  await phone.feed(runningBetween(0, 2));
  await replace(3);
  await phone.feed(runningBetween(3, 20));
  await phone.tap(checkLinks());
  await phone.tap(carryLinkTo(runIdOf(phone), phone.select(selectLiveLinks)[0]!));
  assert.deepEqual(
    (await crumbMinutes()).filter((minute) => minute >= 2),
    [2, 20],
  );
});

test("neither a false start nor a stretch run while sharing was off is kept", async () => {
  const warmUp = await openRace(PLAN, at(-20));
  await warmUp.phone.tap(beginRun({ planId: warmUp.phone.select(selectLiveLinks)[0]!.planId }));
  await warmUp.phone.feed(fixesAlong({ fromM: 0, toM: 600, fromMs: at(-20), toMs: at(-15) }));
  await warmUp.replace(0);
  assert.deepEqual([(await server.follow(warmUp.url))!.position, await warmUp.crumbMinutes()], [null, []]);

  const { phone, start, replace } = await openRace();
  await start(phone);
  await phone.tap(stopSharing({ runId: runIdOf(phone) }));
  await phone.feed(runningBetween(0, 14));
  await phone.tap(startSharing({ runId: runIdOf(phone) }));
  const { url } = phone.select(selectShare, { runId: runIdOf(phone) });
  await (await replace(15)).feed(runningBetween(15, 17));
  const crumbs = await fetch(`${url!.replace("/t/", "/v1/follow/")}/breadcrumb`);
  assert.equal(((await crumbs.json()) as Breadcrumb).stepsS[0], at(14) / 1_000);
  assert.equal((await server.follow(url))!.readout!.checkpoints[0]!.estimated, true);
});

test("a phone that died before it ever had signal does not take the link back when it is charged", async () => {
  const { phone, url, start, replace } = await openRace();
  await server.setSignal(phone, false);
  await start(phone);
  await phone.feed(runningBetween(0, 5));
  server.setFaults({});
  const spare = await replace(30);
  await spare.feed(runningBetween(30, 32));
  phone.device.nowMs = at(60);
  await server.setSignal(phone, true);
  assert.equal(Date.parse((await server.follow(url))!.position!.t), at(32));
  await spare.feed(runningBetween(60, 61));
  assert.deepEqual([statusOf(phone), statusOf(spare)], ["off", "on"]);
});

test("laps count on after a Finish by mistake and on a spare phone, far behind the plan", async () => {
  const placeAt = loopOf(1_500);
  const { phone, url, start, replace } = await openRace(
    straightPlan({
      courseType: "lap",
      distanceM: 30_000,
      lapDistanceM: 1_500,
      routeGeo: routeOf(placeAt, 1_500),
      checkpoints: [{ distanceM: 1_500, plannedElapsedS: 360 }],
    }),
  );
  async function lapsAfter(on: TestPhone, fromMin: number, toMin: number) {
    const [fromM, toM] = [fromMin * 150, toMin * 150];
    await on.feed(fixesAlong({ fromM, toM, fromMs: at(fromMin), toMs: at(toMin), placeAt }));
    return (await server.follow(url))!.readout!.lap!.completed;
  }
  await start(phone);
  assert.equal(await lapsAfter(phone, 0, 23), 2);
  await phone.tap(commandRun({ type: "finish", outcome: "unfinished" }));
  await start(phone);
  assert.equal(await lapsAfter(phone, 24, 38), 3);
  assert.equal(await lapsAfter(await replace(42), 42, 44), 4);
});
