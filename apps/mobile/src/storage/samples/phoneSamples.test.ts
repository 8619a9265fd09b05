import assert from "node:assert/strict";
import { copyFileSync, mkdtempSync, readdirSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { test, type TestContext } from "node:test";
import { START_MS } from "@ultra/fixtures";
import { prepareRace, RUN_STATE_VERSION, unpackRace } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { selectHistory } from "../../state/history/slice";
import { loadHistory, loadRunSummary, readRunPoints } from "../../state/history/thunks";
import { readKitTicks } from "../../state/plans/kitTicks";
import { loadPlan } from "../../state/plans/loadPlan";
import { selectPlans } from "../../state/plans/slice";
import { selectCheckpointDetail, selectReadout, selectRun } from "../../state/run/selectors";
import { commandRun } from "../../state/run/thunks";
import { selectSessionStatus, selectUser } from "../../state/session/slice";
import { selectSettings } from "../../state/settings/slice";
import { selectShare } from "../../state/share/selectors";
import { selectOutbox } from "../../state/uploads/selectors";
import { TestDisk } from "../../testing/testDisk";
import { openTestPhone } from "../../testing/testPhone";
import { runningBetween } from "../../testing/testRuns";
import { readAccountLinks } from "../accountLinks";
import { Journal } from "../journal/Journal";
import { MIGRATIONS } from "../journal/migrations";
import { replayActiveRun } from "../journal/recovery";
import { parsePlan } from "../parsePlan";

const SAMPLES = readdirSync(__dirname).filter((name) => name.startsWith("phone-"));
assert.ok(SAMPLES.length > 0);

function copySample(context: TestContext, name: string) {
  const copy = mkdtempSync(join(tmpdir(), "ultra-sample-"));
  copyFileSync(join(__dirname, name, "journal.db"), join(copy, "journal.db"));
  const disk = new TestDisk(join(copy, "journal.db"));
  context.after(() => {
    disk.database.close();
    rmSync(copy, { recursive: true });
  });
  for (const [file, texts] of Object.entries({
    "files.json": disk.files,
    "preferences.json": disk.keyValue,
  })) {
    const stored = JSON.parse(readFileSync(join(__dirname, name, file), "utf8"));
    for (const [key, text] of Object.entries<string>(stored)) texts.set(key, text);
  }
  return disk;
}

const openSample = (context: TestContext, name: string) =>
  openTestPhone({ disk: copySample(context, name), nowMs: START_MS + 14 * MINUTE_MS });

/** Rounded, since another processor may differ in a number's last bits. */
const comparable = (value: unknown) =>
  JSON.parse(JSON.stringify(value, (_key, inner) => (typeof inner === "number" ? inner.toFixed(5) : inner)));

test("one sample is of the present formats, so that a change to any of them is caught", (context) => {
  const isPresent = (name: string) => {
    const { database } = copySample(context, name);
    return (
      database.get("PRAGMA user_version")!.user_version === MIGRATIONS.length &&
      database.get("SELECT version FROM snapshots")!.version === RUN_STATE_VERSION &&
      unpackRace(database.get("SELECT race FROM run_plans")!.race as Uint8Array) !== null
    );
  };
  assert.ok(SAMPLES.some(isPresent), "Make one with scripts/makePhoneSample.ts");
});

for (const name of SAMPLES.filter((name) => name !== "phone-v1")) {
  test(`${name}: a kit's ticks and the account's links open whole`, async (context) => {
    const phone = await openSample(context, name);
    assert.deepEqual(await phone.dispatch(readKitTicks(phone.select(selectPlans)[1]!.id)), ["Whistle"]);
    const links = await readAccountLinks(phone.runtime.services.platform.files, phone.select(selectUser)!.id);
    assert.deepEqual(
      links?.map(({ raceName }) => raceName),
      ["Autumn Race"],
    );
  });
}

for (const name of SAMPLES) {
  test(`${name}: the settings, the session and the plans open whole`, async (context) => {
    const phone = await openSample(context, name);
    const { units, gpsMode, reminderSound } = phone.select(selectSettings);
    assert.deepEqual([units, gpsMode, reminderSound], ["imperial", "batterySaver", false]);
    assert.deepEqual(
      [phone.select(selectSessionStatus), phone.select(selectUser)?.displayName],
      ["signedIn", "Robin"],
    );

    const summaries = phone.select(selectPlans);
    assert.deepEqual(
      summaries.map(({ raceName }) => raceName),
      ["Großer Höhenweg", "Next Race"],
    );
    const { routeGeo, checkpoints, fuelingRules, tasks } = (await phone.dispatch(loadPlan(summaries[0]!.id)))
      .plan;
    assert.deepEqual(
      [
        routeGeo.length,
        checkpoints[0]?.grabItems[1]?.qty,
        checkpoints[1]?.cutoffAt,
        fuelingRules[0]?.everyMin,
        tasks[0]?.label,
      ],
      [81, 3, "2027-06-26T07:00:00.000Z", 10, "Check feet"],
    );
    assert.deepEqual(phone.device.errors, []);
  });

  test(`${name}: History opens whole, and all that was waiting for signal still is`, async (context) => {
    const phone = await openSample(context, name);
    await phone.tap(loadHistory());
    const [entry, ...others] = phone.select(selectHistory).runs;
    const { summary } = await phone.dispatch(loadRunSummary(entry!.id));
    assert.deepEqual(
      [entry!.elapsedS, entry!.laps, summary.splits.metric[1]?.durationS, others],
      [900, 0, 400, []],
    );
    assert.equal((await phone.dispatch(readRunPoints(entry!.id))).length, 180);

    const waiting = phone
      .select(selectOutbox)
      .map(({ runId, status, pointCount, sentPoints }) => [
        status,
        pointCount - sentPoints,
        phone.select(selectShare, { runId }).status,
      ]);
    assert.deepEqual(waiting.sort(), [
      ["active", 168, "off"],
      ["deleted", 0, "off"],
      ["finished", 180, "stopping"],
      ["ready", 0, "starting"],
    ]);
  });

  for (const source of ["snapshot", "events"]) {
    test(`${name}: the race in progress reopens from its ${source}, and can be finished`, async (context) => {
      const phone = await openSample(context, name);
      if (source === "events") {
        phone.device.disk.database.exec("DELETE FROM snapshots");
        await phone.relaunch();
      }
      const { status, distanceM } = phone.select(selectReadout)!;
      assert.deepEqual([status, Math.round(distanceM)], ["paused", 2_100]);
      assert.deepEqual(
        phone.select(selectCheckpointDetail, "cp1")!.grabItems.map(({ checked }) => checked),
        [true, false],
      );

      await phone.tap(commandRun({ type: "resume" }));
      assert.equal(phone.select(selectReadout)!.nextTask?.dueAtMs, START_MS + 20 * MINUTE_MS);
      await phone.travel(runningBetween(14, 27));
      await phone.tap(commandRun({ type: "finish" }));
      const { summary } = await phone.dispatch(loadRunSummary(phone.select(selectRun)!.id));
      assert.deepEqual(
        summary.arrivals.map(({ visit }) => Math.round((visit!.arrivedAtMs - START_MS) / MINUTE_MS)),
        [10, 27],
      );
      assert.deepEqual(
        summary.reminders.map(({ label, done }) => `${label} ${done}`),
        ["Water 1", "Check feet 1"],
      );
      assert.deepEqual(phone.device.errors, []);
    });
  }

  test(`${name}: a packed race that is still trusted equals one prepared afresh`, (context) => {
    for (const { race, plan } of copySample(context, name).database.all("SELECT race, plan FROM run_plans")) {
      const unpacked = unpackRace(race as Uint8Array);
      if (!unpacked) continue;
      const fresh = prepareRace(parsePlan(JSON.parse(String(plan))).data!);
      assert.deepEqual(comparable(unpacked), comparable(fresh), "Raise PACK_VERSION and make a new sample");
    }
  });

  test(`${name}: a snapshot that is still trusted equals a rebuild from the events`, async (context) => {
    const disk = copySample(context, name);
    const stored = disk.database.get("SELECT seq, version, state FROM snapshots")!;
    if (stored.version !== RUN_STATE_VERSION)
      return context.skip("It is from another version, so it is rebuilt");
    disk.database.exec(`DELETE FROM snapshots; DELETE FROM entries WHERE seq > ${stored.seq}`);
    const journal = new Journal(
      disk.adapters(async (operation) => operation()).openDatabase,
      () => undefined,
    );
    const rebuilt = (await journal.read(replayActiveRun))!.state;
    assert.deepEqual(
      comparable(JSON.parse(String(stored.state))),
      comparable(rebuilt),
      "Raise RUN_STATE_VERSION and make a new sample",
    );
  });
}
