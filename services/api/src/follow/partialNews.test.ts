// The page when it has less than the whole run: after a Stop, from a second phone, or with no GPS or readout.
import assert from "node:assert/strict";
import { test } from "node:test";
import { atMinute, fixesAlong, pointAt, straightPlan } from "@ultra/fixtures";
import { advance, prepareRace, startRun, toSharedReadout } from "@ultra/race-engine";
import { followedRunSchema } from "@ultra/schema";
import { MINUTE_MS } from "@ultra/schema/units";
import { iso } from "../testing/raceData";
import { useTestApi } from "../testing/testApi";
import { pageText, signUpRunner } from "./testing/followApi";
import { midRace } from "./testing/scenes";
import { SharedRunner } from "./testing/SharedRunner";

const api = useTestApi();
const read = (runner: SharedRunner) => pageText(api.nobody, runner.pagePath);
const readRun = async (runner: SharedRunner) =>
  followedRunSchema.parse((await api.nobody.get(runner.followPath)).json());

// 6 minutes a kilometre.
const PLAN = straightPlan({
  distanceM: 40_000,
  checkpoints: [10, 20, 30, 40].map((km) => ({
    name: `Km${km}`,
    distanceM: km * 1_000,
    plannedElapsedS: km * 360,
  })),
});
const onPlan = async () => SharedRunner.create(await signUpRunner(api), PLAN);

async function sight(runner: SharedRunner, checkpointId: string, minute: number) {
  api.setNow(atMinute(minute));
  const url = `/v1/crew/${await runner.shareWithCrew()}/sightings/${checkpointId}`;
  return api.nobody.put(url, { arrivedAt: iso(atMinute(minute)) });
}

test("a link made after a Stop tells no time, place or margin from before it", async () => {
  const runner = await midRace(await signUpRunner(api));
  await runner.stopSharing();
  await runner.runUntil(({ here }) => here?.index === 4 && !here.arriving).upload();
  await runner.wait(1).share();
  assert.equal((await readRun(runner)).readout, null);

  const fromS = runner.readout.elapsedS;
  await runner.upload();
  assert.match(await read(runner), /At a checkpoint .* Aspen Flats Passed – .* Miners Creek Arrived – /);
  await runner.runTo(Infinity).upload();
  const { checkpoints } = (await readRun(runner)).readout!;
  assert.deepEqual(
    checkpoints.slice(0, 4),
    ["cp1", "cp2", "cp3", "cp4"].map((id) => ({ id, arrivalWithheld: true })),
  );
  assert.ok(checkpoints[4]!.inS === undefined && checkpoints[4]!.outS! >= fromS);
  assert.ok(checkpoints.slice(5).every(({ inS }) => inS! > fromS));
  assert.doesNotMatch(await read(runner), /No arrival/);
});

test("a link made after a Stop and the finish gives the result alone", async () => {
  const runner = await onPlan();
  await runner.runTo(5_000).upload();
  await runner.stopSharing();
  await runner.runTo(Infinity).command({ type: "finish" }).upload();
  await runner.wait(5).share();
  assert.match(await read(runner), /Finished Finish time .* Km30 Passed – .* Km40 Arrived \d/);
});

test("a sighting gives the same forecast wherever and whenever the phone's clock began", async () => {
  async function finishMinute(startMin: number, [fromKm, toKm]: [number, number], seenMin: number) {
    const runner = await onPlan();
    const race = prepareRace(PLAN);
    const [fromMs, toMs] = [atMinute(startMin), atMinute(startMin + 6 * (toKm - fromKm))];
    const fixes = toKm ? fixesAlong({ fromM: fromKm * 1_000, toM: toKm * 1_000, fromMs, toMs }) : [];
    const { state } = advance(race, startRun(race, { startedAtMs: fromMs }), [{ type: "fixes", fixes }]);
    const points = fixes.slice(-1).map(({ tMs, ...fix }) => ({ ...fix, t: iso(tMs) }));
    api.setNow(toMs);
    await runner.send({ points, readout: toSharedReadout(race, state, toMs) });
    assert.equal((await sight(runner, "cp3", seenMin)).statusCode, 200);
    const { sightingForecast } = await readRun(runner);
    return startMin + sightingForecast!.checkpoints.at(-1)!.forecastS![1] / 60 - seenMin;
  }
  const lastLegMin = await finishMinute(0, [0, 2], 180);
  const others = {
    replaced: await finishMinute(150, [25, 27], 180),
    replacedWithNoFix: await finishMinute(150, [0, 0], 180),
    lateOnTheLine: await finishMinute(60, [0, 2], 240),
  };
  for (const [name, minutes] of Object.entries(others))
    assert.ok(Math.abs(minutes - lastLegMin) < 3, `${name}: ${minutes} against ${lastLegMin}`);
});

test("the crew's time at a station outlasts the estimate of a phone that was dead there", async () => {
  const runner = await (await onPlan()).runTo(2_000).upload();
  await sight(runner, "cp1", 75);
  await runner
    .feed(fixesAlong({ fromM: 14_000, toM: 14_500, fromMs: atMinute(100), toMs: atMinute(103) }))
    .upload();
  const text = await read(runner);
  assert.match(text, /Running .* Km10 Arrived 07:15 /);
  assert.doesNotMatch(text, /seen by crew/i);
});

test("with the GPS dead, the page says that it goes by station times", async () => {
  const runner = await onPlan();
  await runner.runTo(2_000).wait(48).upload();
  assert.match(await read(runner), /Looking for position/);
  await runner
    .command({ type: "arrive", checkpointId: "cp1" })
    .wait(2)
    .command({ type: "leave", checkpointId: "cp1" });
  const text = await read(await runner.wait(15).upload());
  assert.match(text, /By station times .* stations that the runner has tapped/);
  assert.doesNotMatch(text, /Looking for position/);
});

test("a slow phone that says when it sent its first readout is in touch at once, and an old readout is old", async () => {
  async function firstPage(slowMin: number, heldMin: number) {
    const runner = await onPlan();
    const [batch] = runner.runTo(2_000).takeBatches();
    const sentAtMs = runner.nowMs + heldMin * MINUTE_MS;
    api.setNow(sentAtMs + slowMin * MINUTE_MS);
    await runner.send({ ...batch, sentAt: iso(sentAtMs) });
    return read(runner);
  }
  assert.match(await firstPage(20, 0), /Running Last update just now .* 20 min slow/);
  assert.match(await firstPage(0, 20), /No signal Last update 20 min ago/);
});

test("with positions alone, times are called the plan's, and a sighting must be within reach", async () => {
  const runner = await onPlan();
  await runner.uplink.request("PUT", runner.runPath, { state: "running", startedAt: PLAN.startTime });
  api.setNow(atMinute(80));
  await runner.send({ points: [{ ...pointAt(12_000), t: iso(atMinute(80)), accuracyM: 5 }] });
  assert.match(await read(runner), /times here go by the plan .* Next by the plan At 20\.0 km Km20/);
  assert.match((await sight(runner, "cp2", 83)).json().message, /from the phone's last position/);
  assert.equal((await sight(runner, "cp2", 125)).statusCode, 200);
});

test("with positions alone, a runner who stays in one place is not said to be running", async () => {
  const runner = await onPlan();
  async function go(fromM: number, toM: number, fromMin: number, toMin: number) {
    const fixes = fixesAlong({ fromM, toM, fromMs: atMinute(fromMin), toMs: atMinute(toMin), intervalS: 60 });
    api.setNow(atMinute(toMin));
    await runner.send({ points: fixes.map(({ tMs, ...fix }) => ({ ...fix, t: iso(tMs) })) });
    return read(runner);
  }
  assert.match(await go(0, 3_000, 0, 20), /Running/);
  assert.match(await go(3_000, 3_010, 20, 67), /Not moving for 47 min\./);
  assert.match(await go(3_010, 3_200, 67, 69), /Running/);
  assert.match(
    await go(3_200, 3_200, 130, 131),
    /Running/,
    "the same place an hour later may be a lap later",
  );
});
