import assert from "node:assert/strict";
import { test } from "node:test";
import { openTestPhone } from "../../testing/testPhone";
import { openRunningPhone, runningBetween, tapStart } from "../../testing/testRuns";
import { readRunPoints } from "../history/thunks";
import { selectRun, selectSplits } from "../run/selectors";
import { beginRun } from "../run/thunks";
import { selectSettings, settingsChanged } from "../settings/slice";
import { selectTrackingProblem } from "./slice";

for (const access of ["denied", "approximate", "off"] as const) {
  test(`with location ${access}, Start creates no run`, async () => {
    const phone = await openTestPhone();
    await phone.signInOffline();
    phone.device.access = access;
    await assert.rejects(phone.dispatch(beginRun()), /precise location/);
    assert.deepEqual(
      [phone.select(selectRun), phone.device.gpsMode, phone.device.disk.rows()],
      [null, null, []],
    );
  });
}

test("Start asks for location when it has not been asked for, and While Using is enough", async () => {
  const phone = await openTestPhone();
  await phone.signInOffline();
  Object.assign(phone.device, { access: "undetermined", accessOnRequest: "whileUsing" });
  await tapStart(phone);
  assert.equal(phone.device.gpsMode, "high");
});

test("two taps on Start make one run", async () => {
  const phone = await openTestPhone();
  await phone.signInOffline();
  const taps = await Promise.allSettled([phone.dispatch(beginRun()), phone.dispatch(beginRun())]);
  assert.deepEqual(
    taps.map(({ status }) => status),
    ["fulfilled", "rejected"],
  );
  assert.equal(phone.device.disk.database.all("SELECT * FROM runs").length, 1);
});

test("tracking is started again on each return to the front, and never from the background", async () => {
  const { phone } = await openRunningPhone();
  await phone.setForeground(false);
  phone.device.gpsStarts = 0;
  phone.kill();
  await phone.feed(runningBetween(0, 1));
  assert.equal(phone.device.gpsStarts, 0);
  await phone.setForeground(true);
  assert.equal(phone.device.gpsStarts, 1);
  assert.deepEqual(phone.device.errors, []);
});

test("permission taken away in mid-run is shown until it is given back", async () => {
  const { phone, runId } = await openRunningPhone();
  phone.device.access = "denied";
  await phone.relaunch();
  assert.match(phone.select(selectTrackingProblem)!, /precise location/);
  assert.equal(phone.select(selectRun)?.id, runId);

  await phone.setForeground(false);
  phone.device.access = "always";
  await phone.setForeground(true);
  assert.equal(phone.select(selectTrackingProblem), null);
});

test("batches that overlap in time and repeat each other are recorded once, in order", async () => {
  const { phone, runId } = await openRunningPhone();
  const fixes = runningBetween(0, 3);
  await Promise.all(
    [fixes.slice(0, 14).reverse(), fixes.slice(10, 30), fixes.slice(20)].map((batch) => phone.feed(batch)),
  );
  const points = await phone.dispatch(readRunPoints(runId));
  assert.deepEqual(
    points.map(({ tMs }) => tMs),
    fixes.map(({ tMs }) => tMs),
  );
});

test("GPS sampling and units take effect in mid-run, and are kept", async () => {
  const { phone } = await openRunningPhone();
  await phone.feed(runningBetween(0, 23));
  assert.equal(phone.select(selectSplits).length, 3);

  await phone.tap(settingsChanged({ gpsMode: "batterySaver", units: "imperial" }));
  assert.equal(phone.device.gpsMode, "batterySaver");
  assert.equal(phone.select(selectSplits).length, 2);

  await phone.relaunch();
  assert.equal(phone.device.gpsMode, "batterySaver");
  assert.equal(phone.select(selectSettings).units, "imperial");
});
