import assert from "node:assert/strict";
import { test } from "node:test";
import { fixesAlong, pointAt, straightPlan } from "@ultra/fixtures";
import { readSplits, seededRandom } from "../index";
import { assertNear, at, TestRun } from "../testing/TestRun";

test("3.2 km without a plan gives three splits and its climb, and no delta", () => {
  const run = new TestRun(null, { eleAt: (metres) => metres / 20 }).runTo(3200, 19.2);
  assert.deepEqual(
    readSplits(run.state, "metric").map(({ durationS }) => durationS),
    [360, 360, 360],
  );
  assert.deepEqual(
    readSplits(run.state, "imperial").map(({ durationS }) => durationS),
    [579],
  );
  assertNear(readSplits(run.state, "metric")[1]?.elevGainM, 50, 2);
  assertNear(run.readout.elevGainM, 160, 6);
  assertNear(run.readout.paceSPerKm, 360, 1);
  assert.equal(run.readout.deltaS, null);
});

test("fixes worse than 50 m or faster than 30 km/h are discarded", () => {
  const run = new TestRun(null).runTo(1000, 6);
  const kept = run.track.length;
  run.feed([
    { tMs: at(6.1), ...pointAt(1020), accuracyM: 51 },
    { tMs: at(6.2), ...pointAt(1101), accuracyM: 5 },
    { tMs: at(6.3), lat: NaN, lon: 8 },
  ]);
  assert.equal(run.track.length, kept);
  run.feed([{ tMs: at(6.4), ...pointAt(1199), accuracyM: 50 }]);
  assertNear(run.readout.distanceM, 1199, 1);
});

test("sitting for 30 minutes in drifting GPS adds next to nothing and leaves the pace alone", () => {
  for (const plan of [null, straightPlan({ distanceM: 10_000 })]) {
    for (const intervalS of [1, 5, 30]) {
      const run = new TestRun(plan, { intervalS }).runTo(3000, 18);
      const { distanceM, elevGainM, paceSPerKm } = run.standUntil(48, {
        noiseM: 3,
        verticalNoiseM: 5,
      }).readout;
      assertNear(distanceM, 3000, 50);
      assertNear(elevGainM, 0, 10);
      assertNear(paceSPerKm, 360, 3);
    }
  }
});

test("a flat 10 km with noisy altitude has under 30 m of climb and is still 10 km", () => {
  for (const intervalS of [1, 5, 30]) {
    const { readout } = new TestRun(null, { noiseM: 3, verticalNoiseM: 5, intervalS }).runTo(10_000, 60);
    assertNear(readout.elevGainM, 0, 30);
    assertNear(readout.distanceM, 10_000, 200);
  }
});

/** The climb of 20 km with a phone's heights, which drift by 10 m and jitter by 4 m. */
function climbOnPhoneM(eleAt: (metres: number) => number, seed: number) {
  const random = seededRandom(seed);
  const normal = () => Math.sqrt(-2 * Math.log(random())) * Math.cos(2 * Math.PI * random());
  let driftM = 0;
  const fixes = fixesAlong({ fromM: 0, toM: 20_000, fromMs: at(0), toMs: at(180), eleAt }).map((fix) => {
    driftM = 0.88 * driftM + 4.7 * normal();
    return { ...fix, eleM: fix.eleM! + driftM + 4 * normal() };
  });
  return new TestRun(null).apply({ type: "fixes", fixes }).readout.elevGainM;
}

test("a phone's drifting heights give hills within 15%, and on average under 2 m a kilometre on the flat", () => {
  const seeds = [1, 2, 3, 4, 5, 6, 7, 8];
  const hills = (metres: number) => 300 * Math.sin((metres * Math.PI) / 5000) ** 2;
  for (const seed of seeds) assertNear(climbOnPhoneM(hills, seed), 1200, 180);
  const flatM = seeds.reduce((totalM, seed) => totalM + climbOnPhoneM(() => 500, seed), 0);
  assertNear(flatM / seeds.length, 0, 40);
});

test("1,000 m climbed in 2 m steps is about 1,000 m", () => {
  const eleAt = (metres: number) => 2 * Math.floor(Math.min(metres, 10_000 - metres) / 10);
  const { readout } = new TestRun(null, { eleAt }).runTo(10_000, 150);
  assertNear(readout.elevGainM, 1000, 25);
  assertNear(readout.elevLossM, 1000, 25);
});

test("fixes without altitude take their climb from the course", () => {
  const plan = straightPlan({ distanceM: 10_000, eleAt: (metres) => metres / 10 });
  const fixes = fixesAlong({ fromM: 0, toM: 4000, fromMs: at(0), toMs: at(40) });
  const run = new TestRun(plan).feed(fixes.map(({ eleM, ...fix }) => fix));
  assertNear(run.readout.elevGainM, 400, 1);
});

test("a batch with repeated, out-of-order and pre-start times is as if sorted and clean", () => {
  const plan = straightPlan({ distanceM: 10_000 });
  const fixes = fixesAlong({ fromM: 0, toM: 2000, fromMs: at(0), toMs: at(12) });
  const muddled = [...fixes.toReversed(), { tMs: at(-5), ...pointAt(900) }, ...fixes.slice(10, 40)];
  const clean = new TestRun(plan).apply({ type: "fixes", fixes });
  const run = new TestRun(plan).apply({ type: "fixes", fixes: muddled });
  assert.deepEqual([run.state, run.track], [clean.state, clean.track]);
});

test("a free-form run's clock and distance hold during a pause", () => {
  const run = new TestRun(null).runTo(1000, 6).tap({ type: "pause" }).runTo(1500, 16);
  assert.equal(run.noticesOf("movingWhilePaused").length, 1);
  const { readout } = run.tap({ type: "resume" }).runTo(2500, 22);
  assert.equal(readout.elapsedS, 12 * 60);
  assertNear(readout.distanceM, 2000, 20);
});
