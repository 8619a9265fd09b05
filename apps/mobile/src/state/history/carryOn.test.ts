import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { MINUTE_MS } from "@ultra/schema/units";
import { runningBetween, tapStart } from "../../testing/testRuns";
import { serveThisFile } from "../../testing/testServer";
import { selectCheckpointDetail, selectReadout, selectRun } from "../run/selectors";
import { closeRun, commandRun } from "../run/thunks";
import { selectShare } from "../share/selectors";
import { startSharing } from "../share/thunks";
import { carryOn, selectRaceToCarryOn } from "./carryOn";
import { selectHistory } from "./slice";
import { loadHistory, readRunPoints } from "./thunks";

const server = serveThisFile();
const plan = straightPlan({
  distanceM: 9_000,
  checkpoints: [{ distanceM: 3_000, grabItems: [{ label: "Soup", qty: 1 }] }, { distanceM: 9_000 }],
});

for (const [outcome, hasSignal] of [
  ["unfinished", true],
  ["finished", false],
] as const) {
  test(`a race wrongly ended as ${outcome} carries on with its times, ticks and link`, async () => {
    const { phone, planId } = await server.openPhone(plan);
    const runId = await tapStart(phone, planId);
    await phone.tap(startSharing({ runId }));
    const { url } = phone.select(selectShare, { runId });
    await phone.feed(runningBetween(0, 30));
    const station = () => {
      const { visit, grabItems } = phone.select(selectCheckpointDetail, "cp1")!;
      return { visit, grabItems };
    };
    const itemKey = station().grabItems[0]!.key;
    await phone.tap(commandRun({ type: "tickItem", checkpointId: "cp1", itemKey, checked: true }));
    const before = station();

    await server.setSignal(phone, hasSignal);
    await phone.tap(commandRun({ type: "finish", outcome }));
    await phone.tap(carryOn(runId));
    await phone.tap(carryOn(runId));
    const { id, state: carried } = phone.select(selectRun)!;
    phone.device.disk.database.exec("DELETE FROM snapshots");
    await phone.relaunch();
    assert.deepEqual(phone.select(selectRun)!.state, carried, "a rebuild gives the same run");
    assert.deepEqual(await phone.dispatch(readRunPoints(id)), []);
    await phone.feed(runningBetween(31, 40));
    await phone.relaunch();
    await server.setSignal(phone, true);
    assert.deepEqual(station(), before);
    assert.equal(Math.round(phone.select(selectReadout)!.elapsedS / 60), 40);
    phone.device.nowMs += MINUTE_MS;
    const { state, readout } = (await server.follow(url))!;
    assert.deepEqual([state, Math.round(readout!.checkpoints[0]!.inS! / 60)], ["running", 20]);

    await phone.feed(runningBetween(41, 60));
    await phone.tap(commandRun({ type: "finish" }));
    assert.equal(phone.select(selectRaceToCarryOn, phone.select(selectRun)!.id), null);
    await phone.tap(closeRun());
    assert.deepEqual(
      phone.device.disk.database.all("SELECT run FROM entries UNION SELECT run FROM run_plans"),
      [],
    );
    await phone.tap(loadHistory());
    assert.deepEqual(
      phone
        .select(selectHistory)
        .runs.map((run) => [run.outcome, Math.round(run.distanceM / 100)])
        .sort(),
      [
        ["finished", 90],
        ["unfinished", 45],
      ],
    );
    assert.deepEqual(phone.device.errors, []);
  });
}
