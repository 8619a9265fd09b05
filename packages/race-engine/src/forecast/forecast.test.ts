import assert from "node:assert/strict";
import { test } from "node:test";
import { type PlanOptions, START_MS, straightPlan, withGoalTime } from "@ultra/fixtures";
import fc from "fast-check";
import { nightsBetween } from "../course/night";
import {
  forecastFromStations,
  packRace,
  prepareRace,
  spreadGoalTime,
  unpackRace,
  unrollLaps,
} from "../index";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";
import { noteSleep } from "./form";

const likelyMinute = (run: TestRun, id: string) => minuteOf(run.checkpoint(id).likely?.middleMs);

test("at 7 min/km on the flat, 5 km at 15% puts a cutoff 55 minutes away at risk", () => {
  const plan = straightPlan({
    distanceM: 15_000,
    eleAt: (metres) => 500 + 0.15 * Math.max(0, metres - 10_000),
    checkpoints: [{ distanceM: 15_000, cutoffAt: new Date(at(125)).toISOString() }],
  });
  const { etaMs, cutoff } = new TestRun(plan).runTo(10_000, 70).checkpoint("cp1");
  assertNear(minuteOf(etaMs), 105, 0.1);
  assert.match(cutoff!.verdict!, /tight|likelyMissed/);
});

test("a planned three-hour sleep is a stop: it is waited for once, and slows no pace", () => {
  const checkpoints = [
    { distanceM: 10_000, plannedStopS: 3 * 3600 },
    { distanceM: 20_000, plannedElapsedS: 5 * 3600 },
  ];
  const run = new TestRun(straightPlan({ distanceM: 20_000, checkpoints }));
  assertNear(likelyMinute(run.runTo(5000, 30), "cp2"), 300, 10);
  assertNear(likelyMinute(run.runTo(10_000, 60).standUntil(150), "cp2"), 300, 10);
  assertNear(likelyMinute(run.standUntil(240).runTo(12_000, 252), "cp2"), 300, 5);
});

test("a long sit on the trail delays the forecast without slowing it", () => {
  const run = new TestRun(straightPlan({ distanceM: 20_000 }))
    .runTo(10_000, 60)
    .standUntil(100)
    .runTo(11_000, 106);
  const unbroken = new TestRun(straightPlan({ distanceM: 20_000 })).runTo(11_000, 66);
  assertNear(likelyMinute(run, "cp1"), likelyMinute(unbroken, "cp1") + 40, 3);
});

test("a weak climber is expected to be slow on the next climb, and not on the way down", () => {
  const eleAt = (metres: number) => 500 + 0.12 * (3000 - Math.abs((metres % 6000) - 3000));
  const checkpoints = [{ distanceM: 9000 }, { distanceM: 12_000 }];
  const plan = withGoalTime(straightPlan({ distanceM: 12_000, eleAt, checkpoints }), 7200);
  const nextHillMin = (summitMin: number) => {
    const run = new TestRun(plan).runTo(3000, summitMin).runTo(6000, 60);
    return { up: likelyMinute(run, "cp1") - 60, down: likelyMinute(run, "cp2") - likelyMinute(run, "cp1") };
  };
  // Both took an hour over the first hill, but one spent 18 minutes more of it climbing.
  const [weak, strong] = [nextHillMin(48), nextHillMin(30)];
  assert.ok(weak.up - strong.up > 6 && strong.down - weak.down > 9, JSON.stringify({ weak, strong }));
});

test("with no elevation or no route, the plan's leg times stand in for the ground", () => {
  const checkpoints = [
    { distanceM: 10_000, plannedElapsedS: 3600 },
    { distanceM: 15_000, plannedElapsedS: 7200 },
  ];
  const plan = straightPlan({ distanceM: 15_000, checkpoints });
  for (const routeGeo of [[], plan.routeGeo.map(({ lat, lon }) => ({ lat, lon }))]) {
    assertNear(likelyMinute(new TestRun({ ...plan, routeGeo }).runTo(8000, 53), "cp2"), 132, 5);
  }
});

test("the window widens with the time ahead", () => {
  const checkpoints = [10_000, 30_000, 90_000].map((distanceM) => ({ distanceM }));
  const run = new TestRun(straightPlan({ distanceM: 90_000, checkpoints })).runTo(5000, 30);
  const widthsMs = ["cp1", "cp2", "cp3"].map((id) => {
    const { earlyMs, middleMs, lateMs } = run.checkpoint(id).likely!;
    assert.ok(at(30) < earlyMs && earlyMs < middleMs && middleMs < lateMs);
    return lateMs - earlyMs;
  });
  assert.deepEqual(
    widthsMs,
    widthsMs.toSorted((a, b) => a - b),
  );
});

test("with the GPS lost, the window covers both having stopped and having kept going", () => {
  const { likely } = new TestRun(straightPlan({ distanceM: 20_000 }))
    .runTo(10_000, 60)
    .waitUntil(100)
    .checkpoint("cp1");
  assert.ok(likely!.earlyMs < at(120) && at(160) < likely!.lateMs);
});

test("a goal time is shared out by the terrain, after the planned stops", () => {
  const course: PlanOptions = {
    distanceM: 20_000,
    eleAt: (metres) => 0.1 * Math.min(metres, 10_000),
    checkpoints: [{ distanceM: 10_000, plannedStopS: 1800 }, { distanceM: 20_000 }],
  };
  const race = prepareRace(straightPlan(course));
  const [climbS = 0, finishS] = spreadGoalTime(race, 11_800);
  assert.equal(finishS, 11_800);
  assertNear(climbS, 5800, 200);
  assert.throws(() => spreadGoalTime(race, 1800), /longer than the planned stops/);
});

test("a late start delays the forecast without slowing it", () => {
  const plan = straightPlan({
    distanceM: 30_000,
    checkpoints: [{ distanceM: 20_000 }, { distanceM: 30_000 }],
  });
  const late = new TestRun(plan, {}, { nowMs: at(40) }).vanishTo(0, 40).runTo(1000, 46);
  assertNear(likelyMinute(late, "cp2"), 40 + likelyMinute(new TestRun(plan).runTo(1000, 6), "cp2"), 1);
});

const everyTenKm = (count: number) =>
  Array.from({ length: count }, (_, i) => ({ distanceM: 10_000 * (i + 1) }));
const fromStations = (plan: PlanOptions, minutes: (number | [number, number])[], startMs = START_MS) =>
  forecastFromStations(
    prepareRace(straightPlan(plan)),
    startMs,
    minutes.map((time, index) => {
      const [arrivedAtMs, leftAtMs] = [time].flat().map((minute) => startMs + minute * 60_000);
      return { index, arrivedAtMs: arrivedAtMs!, leftAtMs };
    }),
  ).map((likely) => ((likely?.middleMs ?? NaN) - startMs) / 60_000);

test("nights run from sunset to sunrise, and far north there may be none or no end", () => {
  const between = (lat: number, lon: number, day: string) =>
    nightsBetween({ lat, lon }, Date.parse(day), Date.parse(day) + 24 * 3_600_000);
  const [auburn] = between(38.9, -121.07, "2025-06-28T12:00-07:00");
  assertNear(auburn!.fromMs, Date.parse("2025-06-28T20:33-07:00"), 120_000);
  assertNear(auburn!.toMs, Date.parse("2025-06-29T05:41-07:00"), 120_000);
  assert.deepEqual(between(78, 15, "2025-06-28T12:00Z"), []);
  const [first, second] = between(78, 15, "2025-12-28T18:00Z");
  assert.equal(first!.toMs, second!.fromMs);
  assert.deepEqual(nightsBetween(null, 0, 1e9), []);
});

test("the dark slows a runner who has been up all day, and sleep gives some of that back", () => {
  const checkpoints = [120_000, 140_000].map((distanceM) => ({
    distanceM,
    plannedElapsedS: distanceM * 0.42,
  }));
  const plan = { distanceM: 140_000, checkpoints };
  // From 08:00 local time the last leg falls after sunset, and from 04:00 it falls before.
  const [byNight, byDay] = [0, -4].map(
    (hours) => fromStations(plan, [840], START_MS + hours * 3_600_000)[1]! - 840,
  );
  assertNear(byNight! / byDay!, 1.09, 0.04);

  const run = new TestRun(straightPlan(plan), { intervalS: 60 }).runTo(121_000, 850).standUntil(880);
  const [awake, before] = [likelyMinute(run, "cp2"), run.state.form];
  run.state = { ...run.state, form: noteSleep(before, at(850), at(880)) };
  assert.ok(likelyMinute(run, "cp2") < awake - 1);
  assert.deepEqual(noteSleep(run.state.form, at(850), at(880)), run.state.form);
  assert.equal(run.runTo(122_000, 887).state.form.stops.takenS, before.stops.takenS);
});

test("stops grow through a race, and are longest where crew wait", () => {
  const checkpoints = everyTenKm(16).map((checkpoint, i) => ({ ...checkpoint, crewAccess: i === 7 }));
  const { stoppedS } = prepareRace(straightPlan({ distanceM: 160_000, checkpoints })).pacing;
  const stopS = (index: number) => stoppedS[index + 2]! - stoppedS[index + 1]!;
  assert.ok(stopS(12) > 1.5 * stopS(0) && stopS(7) > 2 * stopS(8));
});

test("laps still to come wear the runner as the same distance in one line does", () => {
  const lapped = straightPlan({
    distanceM: 100_000,
    courseType: "lap",
    lapDistanceM: 10_000,
    routeGeo: [],
    checkpoints: everyTenKm(1),
  });
  const line = withGoalTime(straightPlan({ distanceM: 100_000, checkpoints: everyTenKm(10) }), 36_000);
  const [laps, straight] = [lapped, line].map((plan) =>
    minuteOf(new TestRun(plan).runTo(8000, 42).readout.finish?.middleMs),
  );
  assert.ok(laps! > 600);
  assertNear(laps, straight!, 15);

  const unrolled = { ...lapped, checkpoints: unrollLaps(prepareRace(lapped), 10) };
  assertNear(unrolled.checkpoints.at(-1)!.plannedElapsedS, 36_000, 60);
  assertNear(minuteOf(new TestRun(unrolled).runTo(8000, 42).readout.finish?.middleMs), laps!, 15);
});

test("from station times alone, a long stop with a known end is not a slow leg", () => {
  const plan = { distanceM: 40_000, checkpoints: everyTenKm(4) };
  const steady = fromStations(plan, [60, 120]);
  assert.deepEqual(steady.slice(0, 2), [NaN, NaN]);
  assertNear(steady[2], 188, 6);
  assert.ok(fromStations(plan, [70, 145])[2]! - 145 > steady[2]! - 120 + 4);
  assertNear(fromStations(plan, [[60, 180], 238])[2]! - 238, steady[2]! - 120, 3);
});

test("one slow leg known from a tap counts once, as it does with GPS", () => {
  const plan = straightPlan({ distanceM: 40_000, checkpoints: everyTenKm(4) });
  for (const minute of [60, 70]) {
    const tapped = new TestRun(plan).waitUntil(minute).tap({ type: "arrive", checkpointId: "cp1" });
    const seen = new TestRun(plan, { intervalS: 20 }).runTo(10_000, minute);
    assertNear(likelyMinute(tapped, "cp4"), likelyMinute(seen, "cp4"), 20);
  }
});

test("with the GPS dead, taps at the stations teach the pace, and an undone tap teaches nothing", () => {
  const plan = { distanceM: 40_000, checkpoints: everyTenKm(4) };
  const run = new TestRun(straightPlan(plan));
  const visit = (checkpointId: string, inMinute: number, outMinute: number) => {
    run.waitUntil(inMinute).tap({ type: "arrive", checkpointId });
    run.waitUntil(outMinute).tap({ type: "leave", checkpointId });
  };
  visit("cp1", 70, 75);
  visit("cp2", 150, 155);
  const expected = fromStations(plan, [
    [70, 75],
    [150, 155],
  ]);
  assertNear(likelyMinute(run, "cp4"), expected[3]!, 2);
  assertNear(likelyMinute(run.waitUntil(190), "cp4"), expected[3]!, 2);
  const { overall } = run.state.form;
  run.waitUntil(205).tap({ type: "arrive", checkpointId: "cp3" });
  assert.deepEqual(
    run.waitUntil(210).tap({ type: "undoArrival", checkpointId: "cp3" }).state.form.overall,
    overall,
  );
  assert.ok(likelyMinute(run.waitUntil(300), "cp3") >= 300);
});

test("a corrected tap forecasts as one made at the right time", () => {
  const tappedAt = (minute: number) =>
    new TestRun(straightPlan({ distanceM: 40_000, checkpoints: everyTenKm(4) }))
      .waitUntil(minute)
      .tap({ type: "arrive", checkpointId: "cp1" })
      .waitUntil(95)
      .tap({ type: "leave", checkpointId: "cp1" })
      .waitUntil(100);
  const [timely, late] = [tappedAt(60), tappedAt(90)];
  assert.ok(likelyMinute(late, "cp4") > likelyMinute(timely, "cp4") + 20);
  late.tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(60) });
  assert.deepEqual(late.checkpoint("cp4").likely, timely.checkpoint("cp4").likely);
});

test("exactly on a plan with 2% to spare the cutoff is tight, and only running slower misses it", () => {
  const cutoffAt = new Date(at(29 * 60 * 1.02)).toISOString();
  const checkpoints = [...everyTenKm(15), { distanceM: 160_000, cutoffAt }];
  const plan = withGoalTime(straightPlan({ distanceM: 160_000, checkpoints }), 29 * 3600);
  const verdicts = (slowness: number) => {
    const run = new TestRun(plan, { intervalS: 60 });
    return plan.checkpoints.slice(0, 6).map(({ distanceM, plannedElapsedS }) => {
      const minute = (slowness * plannedElapsedS) / 60;
      const { cutoff } = run.runTo(distanceM - 5000, (run.minutes + minute) / 2).checkpoint("cp16");
      run.runTo(distanceM, minute);
      return cutoff!.verdict;
    });
  };
  assert.deepEqual(verdicts(1), Array(6).fill("tight"));
  assert.deepEqual(verdicts(1.08).slice(2), Array(4).fill("likelyMissed"));
});

test("a goal that is far too fast soon loses its say, and the pace is not taken for stops", () => {
  const finishMinute = (goalS: number) =>
    fromStations(
      withGoalTime(straightPlan({ distanceM: 80_000, checkpoints: everyTenKm(8) }), goalS),
      [70, 146, 226],
    )[7]!;
  assertNear(finishMinute(0.7 * 40_000) / finishMinute(40_000), 1, 0.1);
});

const slowThirdLeg = (thirdLegS: number) => ({
  distanceM: 50_000,
  checkpoints: everyTenKm(5),
  pastResults: {
    runnerCount: 100,
    checkpointIds: ["cp1", "cp2", "cp3", "cp4", "cp5"],
    typicalS: [0.9, 1.2].map((pace) =>
      [3200, 6500, 6500 + thirdLegS, 10_100 + thirdLegS, 13_800 + thirdLegS].map((timeS) =>
        Math.round(pace * timeS),
      ),
    ),
  },
});

test("past results shape the planned times and the forecast, unless a leg was clearly another route", () => {
  const thirdLegs = (plan: PlanOptions) => {
    const timesS = spreadGoalTime(unpackRace(packRace(prepareRace(straightPlan(plan))))!, 18_000);
    return [(timesS[2]! - timesS[1]!) / 60, fromStations(plan, [54, 110])[2]! - 110];
  };
  const [plain, rough, rerouted] = [3500, 4700, 8000].map((thirdLegS) => thirdLegs(slowThirdLeg(thirdLegS)));
  for (const i of [0, 1]) {
    assert.ok(rough![i]! > plain![i]! + 7, `${rough![i]} against ${plain![i]}`);
    assertNear(rerouted![i], plain![i]!, 3);
  }
});

test("the finish follows how like runners ended, by less where they were few", () => {
  const { pastResults, ...course } = slowThirdLeg(3500);
  const endS = pastResults.typicalS.map((timesS) => timesS.map((s) => s + 1.1 * (timesS.at(-1)! - s)));
  const addedMin = (runnerCount: number) => {
    const [plain, ended] = [undefined, endS].map((endS) =>
      fromStations({ ...course, pastResults: { ...pastResults, runnerCount, endS } }, [54, 110]),
    );
    return ended!.map((minute, index) => minute - plain![index]!);
  };
  const [, , next, , finish] = addedMin(1000);
  assertNear(finish, 14, 2);
  assertNear(next, 1, 0.5);
  assert.ok(addedMin(10)[4]! < finish! / 3);
});

test("whatever the station times, windows are in order, in the future and later for each checkpoint", () => {
  const races = [{ distanceM: 50_000, checkpoints: everyTenKm(5) }, slowThirdLeg(4500)].map((plan) =>
    prepareRace(straightPlan(plan)),
  );
  const legs = fc.array(fc.tuple(fc.nat(3000), fc.option(fc.nat(600))), { maxLength: 4 });
  const property = fc.property(fc.constantFrom(...races), legs, (race, minutes) => {
    let nowMs = START_MS;
    const times = minutes.map(([legMinutes, stopMinutes], index) => ({
      index,
      arrivedAtMs: (nowMs += legMinutes * 60_000),
      leftAtMs: stopMinutes === null ? null : (nowMs += stopMinutes * 60_000),
    }));
    let beforeMs = nowMs;
    for (const likely of forecastFromStations(race, START_MS, times).slice(times.length)) {
      const { earlyMs, middleMs, lateMs } = likely!;
      assert.ok(nowMs < earlyMs && earlyMs < middleMs && middleMs < lateMs && beforeMs < middleMs);
      beforeMs = middleMs;
    }
  });
  fc.assert(property, { seed: 1, numRuns: 300 });
});
