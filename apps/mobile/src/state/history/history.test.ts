import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR_MS } from "@ultra/schema/units";
import { EMPTY_BREADCRUMB, extendBreadcrumb, MOST_BREADCRUMB_POINTS } from "../../storage/journal/breadcrumb";
import { openTestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween, tapStart } from "../../testing/testRuns";
import { selectRun } from "../run/selectors";
import { commandRun } from "../run/thunks";
import { selectHistory } from "./slice";
import { deleteRun, loadHistory, loadMoreHistory } from "./thunks";

test("History pages through every run once, newest first, also across a deletion", async () => {
  const phone = await openTestPhone();
  await phone.signInOffline();
  const newestFirst: string[] = [];
  for (let run = 0; run < 20; run++) {
    newestFirst.unshift(await tapStart(phone));
    await phone.tap(commandRun({ type: "finish" }));
    phone.device.nowMs += HOUR_MS;
  }

  await phone.tap(loadHistory());
  assert.equal(phone.select(selectHistory).hasMore, true);
  await phone.tap(deleteRun(newestFirst.splice(3, 1)[0]!));
  await Promise.all([phone.tap(loadMoreHistory()), phone.tap(loadMoreHistory())]);
  const { runs, hasMore } = phone.select(selectHistory);
  assert.deepEqual([runs.map(({ id }) => id), hasMore], [newestFirst, false]);
});

test("deleting the run in progress stops the GPS, and it does not come back", async () => {
  const { phone, runId } = await openRunningPhone();
  await phone.feed(runningBetween(0, 5));
  await phone.tap(deleteRun(runId));
  assert.equal(phone.device.gpsMode, null);
  await phone.relaunch();
  assert.equal(phone.select(selectRun), null);
});

test("the map's breadcrumb stays bounded, and is the same read in steps as read at once", async () => {
  const { phone, runId } = await openRunningPhone();
  const { journal } = phone.runtime.services;
  let breadcrumb = EMPTY_BREADCRUMB;
  for (let minute = 0; minute < 140; minute += 7) {
    await phone.feed(runningBetween(minute, minute + 7, 1));
    breadcrumb = await journal.read((sql) => extendBreadcrumb(sql, runId, breadcrumb));
    assert.ok(breadcrumb.places.length <= MOST_BREADCRUMB_POINTS);
  }
  assert.equal(breadcrumb.places.length, (140 * 60) / 8);
  assert.deepEqual(breadcrumb, await journal.read((sql) => extendBreadcrumb(sql, runId, EMPTY_BREADCRUMB)));
});
