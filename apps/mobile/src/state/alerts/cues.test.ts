import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { MINUTE_MS } from "@ultra/schema/units";
import { runningBetween } from "../../testing/testRuns";
import { VestPhone } from "./testing/VestPhone";

test("the time to leave a station sounds once, whether or not the app lives to see it", async () => {
  const cutoffAt = new Date(START_MS + 40 * MINUTE_MS).toISOString();
  const plan = straightPlan({
    distanceM: 30_000,
    checkpoints: [{ distanceM: 3_000, name: "Hut", plannedStopS: 3_600, cutoffAt }],
  });
  const sitting = (fromMin: number, toMin: number) =>
    fixesAlong({
      fromM: 3_000,
      toM: 3_000,
      fromMs: START_MS + fromMin * MINUTE_MS,
      toMs: START_MS + toMin * MINUTE_MS,
    });
  for (const isKilled of [false, true]) {
    const phone = await new VestPhone("ios").startLocked(plan);
    await phone.travel([...runningBetween(0, 20), ...sitting(20, 25)]);
    if (isKilled) phone.kill();
    await (isKilled ? phone.pass(25 * MINUTE_MS) : phone.travel(sitting(25, 50)));
    await phone.glance();
    const calls = phone.system.heard.filter(({ title }) => title === "Time to leave Hut");
    assert.deepEqual(
      calls.map(({ atMs }) => (atMs - START_MS) / MINUTE_MS),
      [38],
    );
  }
});
