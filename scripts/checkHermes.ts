// The tests run on Node, but the phone runs Hermes. This holds the two to the same output over whole races.
import assert from "node:assert/strict";
import { longPlan } from "@ultra/fixtures";
import { BACKYARD_PLAN } from "../apps/mobile/src/state/lockScreen/testing/scenes";
import { hasHermes, lockedRace, runOnBothVms } from "./hermes/runOnBothVms";

assert.ok(hasHermes, `hermes-engine-cli has no VM for ${process.platform} on ${process.arch}`);

const mountainRace = {
  ...longPlan({ distanceM: 100_000, goalS: 20 * 3_600, routePoints: 5_000, checkpointCount: 10 }),
  // This VM has no Intl, so it takes the way of a phone that rejects the zone's name.
  timeZone: "Asia/Kathmandu",
  utcOffsetMin: 345,
  raceName: "Höhenweg 100 · 山",
};
const races = [lockedRace(mountainRace, "batterySaver"), lockedRace(BACKYARD_PLAN, "batterySaver", 400)];

runOnBothVms(races).forEach(({ node, hermes }, index) => {
  const { plan, batches } = races[index]!;
  assert.deepEqual([node.lines.length, hermes.lines.length], [batches.length + 2, batches.length + 2]);
  node.lines.forEach((line, number) => assert.deepEqual(JSON.parse(hermes.lines[number]!), JSON.parse(line)));
  if (plan === mountainRace) assert.equal(JSON.parse(node.lines.at(-1)!).outcome, "finished");
  console.log(
    `${plan.raceName}: ${batches.length} wakes agree, at ${hermes.wakeMs} ms on Hermes and ${node.wakeMs} ms on Node`,
  );
});
