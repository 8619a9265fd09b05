import assert from "node:assert/strict";
import { test } from "node:test";
import { type PlanOptions, straightPlan } from "@ultra/fixtures";
import { prepareRace, readLightAtStart, readTimeline, toSharedReadout } from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

// The course's sun sets 13 hours and 22 minutes after the start, and rises again eight hours later.
const SUNSET_MINUTE = 802;
const bag = { dropBagItems: [{ label: "Lamp", qty: 1 }] };
const stations: PlanOptions["checkpoints"] = [
  { distanceM: 50_000, ...bag },
  { distanceM: 80_000, crewAccess: true },
  { distanceM: 100_000 },
  { distanceM: 125_000, ...bag },
  { distanceM: 140_000 },
  { distanceM: 160_000 },
];
const plan = straightPlan({ distanceM: 160_000, checkpoints: stations });
const lightsOf = ({ checkpoints }: ReturnType<typeof readTimeline>) =>
  checkpoints.flatMap(({ checkpoint, light }) => (light ? `${checkpoint.id} ${light.before}` : []));

test("before the race, the plan's times mark the dark and the forecast's late end says where the light must be", () => {
  const race = prepareRace(plan);
  const timeline = readTimeline(race, null, 0);
  assert.deepEqual(
    timeline.checkpoints.map(({ isDark }) => isDark),
    [false, false, false, false, true, true],
  );
  assertNear(timeline.dark[0]![0], SUNSET_MINUTE / 0.006, 1000);
  // The plan reaches the second bag by daylight, but a slow day does not.
  assert.deepEqual(lightsOf(timeline), ["cp2 bag"]);
  assertNear(minuteOf(timeline.checkpoints[1]!.light?.darkFromMs), SUNSET_MINUTE, 5);
  assert.equal(readLightAtStart(race), null);
});

test("the advice moves to an earlier bag for a slow runner, and ends when they leave it", () => {
  const run = new TestRun(plan, { intervalS: 60 }).runTo(50_000, 480).standUntil(483);
  assert.equal(run.readout.here?.light?.before, "crew");
  assert.equal(toSharedReadout(run.race, run.state, at(483)).checkpoints[0]!.light?.before, "crew");
  const { dark } = readTimeline(run.race, run.state, at(483));
  assert.ok(70_000 < dark[0]![0] && dark[0]![0] < 90_000, String(dark));
  assert.equal(run.runTo(51_000, 495).checkpoint("cp1").light, null);
});

test("with no bag before dark the light goes from the start, and with no coordinates nothing is claimed", () => {
  const bare = straightPlan({ distanceM: 160_000 });
  assert.equal(readLightAtStart(prepareRace(bare))?.before, "finish");
  const unplaced = prepareRace({ ...plan, routeGeo: [] });
  const timeline = readTimeline(unplaced, null, 0);
  assert.deepEqual([readLightAtStart(unplaced), timeline.dark, lightsOf(timeline)], [null, [], []]);
});

test("on laps, the light is taken at the last pass of camp before dark", () => {
  for (const lapIntervalMin of [undefined, 60]) {
    const laps = straightPlan({
      distanceM: 60_000,
      courseType: "lap",
      lapDistanceM: 6000,
      lapIntervalMin,
      routeGeo: [],
      checkpoints: [{ distanceM: 6000, lat: 46, lon: 8, ...bag }],
    });
    const lightAfter = (startMinute: number) =>
      new TestRun(laps, {}, { startedAtMs: at(startMinute) }).vanishTo(0, startMinute).readout.next?.light;
    assert.equal(lightAfter(SUNSET_MINUTE - 180), null);
    assert.equal(lightAfter(SUNSET_MINUTE - 60)?.before, "bag");
  }
});
