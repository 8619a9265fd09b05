import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { selectRun } from "../../state/run/selectors";
import { openRunningPhone, runningBetween } from "../../testing/testRuns";

const CHANGES: [change: string, reports: number][] = [
  ["state = json_remove(state, '$.gps.last')", 1],
  ["state = json_remove(state, '$.openReminders[0].id')", 1],
  ["state = json_replace(state, '$.startedAtMs', NULL)", 1],
  ["state = substr(state, 1, 100)", 1],
  ["seq = seq - 1", 1],
  ["app_version = '0.0.1', state = '{}'", 0],
];

test("a snapshot that is damaged, or is from another release, gives way to the journal", async () => {
  const { phone } = await openRunningPhone(
    straightPlan({
      distanceM: 20_000,
      fuelingRules: [{ id: "gel", label: "Gel", kind: "gel", everyMin: 5 }],
    }),
  );
  await phone.setForeground(false);
  await phone.travel(runningBetween(0, 12));
  const stateJson = () => JSON.parse(JSON.stringify(phone.select(selectRun)!.state));
  const undisturbed = stateJson();
  for (const [change, reports] of CHANGES) {
    phone.device.disk.database.exec(`UPDATE snapshots SET ${change}`);
    await phone.relaunch();
    assert.deepEqual([stateJson(), phone.device.errors.splice(0).length], [undisturbed, reports], change);
  }
});
