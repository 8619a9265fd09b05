import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, outAndBack, pointAt, routeOf, samplePlan, straightPlan } from "@ultra/fixtures";
import type { StatedOutcome } from "@ultra/schema";
import {
  correctResult,
  locationAt,
  moveBy,
  prepareRace,
  readRunResult,
  summarizeRun,
  toSharedReadout,
  upcomingBells,
} from "../index";
import { mix } from "../numbers";
import { assertNear, at, minuteOf, TestRun } from "../testing/TestRun";

const sample = prepareRace(samplePlan());
const onCourse = (metres: number) => locationAt(sample, metres)!;
const LENGTH_M = sample.lengthM;
const onSample = () => new TestRun(samplePlan(), { placeAt: onCourse, intervalS: 10, noiseM: 2 });
const atKm34 = () => onSample().runTo(34_500, 300).standUntil(310);
const end = (run: TestRun, outcome?: StatedOutcome) =>
  summarizeRun(run.race, run.tap({ type: "finish", outcome }).state);

function straightHome(metres: number) {
  const [from, to, share] = [onCourse(34_500), onCourse(LENGTH_M), (metres - 34_500) / (LENGTH_M - 34_500)];
  return { lat: mix(from.lat, to.lat, share), lon: mix(from.lon, to.lon, share) };
}
const rideMinutes = (kmPerH: number) => ((LENGTH_M - 34_500) / 1000 / kmPerH) * 60;

const phoneOff = () => atKm34().vanishTo(LENGTH_M, 430).standUntil(435);

test("a finisher whose phone was dead for the last stretch keeps every split", () => {
  const run = new TestRun(straightPlan({ distanceM: 20_000 }))
    .runTo(12_000, 72)
    .vanishTo(20_000, 130)
    .standUntil(134);
  const { splits } = summarizeRun(run.race, run.tap({ type: "finish", outcome: "finished" }).state);
  assert.equal(splits.metric.length, 20);
});

test("a phone that comes on again at the finish leaves the outcome to the runner", () => {
  assert.equal(phoneOff().readout.outcome, "doubtful");
  assert.equal(end(phoneOff()).reachedFinish, false);

  const dropped = end(phoneOff(), "unfinished");
  assertNear(dropped.distanceM, 34_500, 700);
  assertNear(dropped.elapsedS, 310 * 60, 15);
  assert.ok(dropped.arrivals.every(({ distanceM, visit }) => !!visit === distanceM <= 34_500));

  const finished = end(phoneOff(), "finished");
  assert.deepEqual([finished.distanceM, finished.arrivals.at(-1)!.visit!.estimated], [LENGTH_M, true]);
  assertNear(finished.elapsedS, 430 * 60, 15);
});

test("walking down off the course, past a checkpoint, is in doubt", () => {
  const walk = () => atKm34().runTo(LENGTH_M, 480, { placeAt: straightHome }).standUntil(485);
  assert.equal(walk().readout.outcome, "doubtful");
  assert.ok(end(walk(), "unfinished").distanceM > 40_000);
});

test("a ride is not a finish, paused or not, and adds neither distance nor pace", () => {
  const rides = {
    paused: atKm34()
      .tap({ type: "pause" })
      .runTo(LENGTH_M, 310 + rideMinutes(28))
      .tap({ type: "resume" }),
    swept: atKm34().runTo(LENGTH_M, 310 + rideMinutes(25)),
  };
  for (const [name, run] of Object.entries(rides)) {
    assert.equal(toSharedReadout(run.race, run.state, at(run.minutes)).inVehicle, true, name);
    const { outcome, inVehicle, paceSPerKm } = run.standUntil(360).readout;
    assert.deepEqual([outcome, inVehicle], ["unfinished", false], name);
    assertNear(paceSPerKm, 522, 30);
    const { distanceM, elapsedS } = end(run);
    assertNear(distanceM, 34_500, 700);
    assertNear(elapsedS, 310 * 60, 60);
  }
});

test("a runner who is driven away from a station has left it, when the ride began", () => {
  const aside = (metres: number) => {
    const station = onCourse(34_500);
    return moveBy(station, 0, -(metres - 34_500));
  };
  const rides = {
    seen: atKm34().runTo(38_500, 315, { placeAt: aside }),
    paused: atKm34().tap({ type: "pause" }).runTo(38_500, 315, { placeAt: aside }),
    unseen: atKm34().vanishTo(64_500, 500).standUntil(502, { placeAt: aside }),
  };
  for (const [name, run] of Object.entries(rides)) {
    assert.equal(run.readout.here, null, name);
    assertNear(minuteOf(run.checkpoint("cp5").visit?.leftAtMs), 310, 0.5);
  }
  assert.equal(rides.seen.runTo(42_500, 320, { placeAt: aside }).readout.keyCutoff, null);
  const moved = rides.unseen.tap({ type: "arrive", checkpointId: "cp5" }).standUntil(505, { placeAt: aside });
  assert.equal(moved.readout.here?.checkpoint.id, "cp5");
});

test("the fastest descent is not a ride", () => {
  const run = new TestRun(straightPlan({ distanceM: 10_000 }), { noiseM: 3 }).runTo(5000, 16);
  assert.deepEqual(
    [run.readout.inVehicle, run.runTo(10_000, 36).standUntil(38).readout.outcome],
    [false, "finished"],
  );
});

test("a runner who forgot Resume is asked, and gets the whole course and the time at the line", () => {
  for (const routeGeo of [routeOf(pointAt, 30_000), []]) {
    const run = new TestRun(straightPlan({ distanceM: 30_000, routeGeo }), { intervalS: 10 });
    run.runTo(25_000, 150).tap({ type: "pause" }).runTo(30_000, 180).standUntil(190);
    assert.equal(run.readout.outcome, "doubtful");
    const { distanceM, elapsedS, arrivals } = end(run, "finished");
    const hasRoute = routeGeo.length > 0;
    assert.deepEqual([distanceM, arrivals.at(-1)!.visit!.estimated], [30_000, !hasRoute]);
    assertNear(elapsedS / 60, hasRoute ? 180 : 190, 0.6);
  }
});

const fiveLaps = () =>
  new TestRun(
    straightPlan({
      courseType: "lap",
      distanceM: 20_000,
      lapDistanceM: 4_000,
      routeGeo: routeOf(loopOf(4_000), 4_000),
      checkpoints: [{ distanceM: 1_500 }, { distanceM: 4_000 }],
    }),
    { placeAt: loopOf(4_000), intervalS: 10 },
  );

test("laps that were run in a pause or a gap share out its time", () => {
  const paused = fiveLaps().runTo(6_000, 36).tap({ type: "pause" }).runTo(20_000, 120);
  const { lapDurationsS, arrivals } = end(paused, "finished");
  assert.deepEqual(
    lapDurationsS.map((lapS) => Math.round(lapS / 60)),
    [24, 24, 24, 24, 24],
  );
  assertNear(minuteOf(arrivals[0]!.visit?.arrivedAtMs), 105, 0.5);

  const unseen = fiveLaps().runTo(1_000, 6).vanishTo(11_000, 66).runTo(11_200, 67.2);
  assertNear(minuteOf(unseen.checkpoint("cp1").visit?.arrivedAtMs), 57, 0.5);
});

test("laps that are added by hand in a gap are not counted again by the next fix", () => {
  const run = fiveLaps().runTo(5_000, 30).vanishTo(13_000, 78).tap({ type: "setLapCount", completed: 3 });
  assertNear(run.runTo(14_000, 84).readout.distanceM, 14_000, 30);
});

test("the estimated times of a finish that the runner vouches for stay in course order", () => {
  const run = new TestRun({ ...samplePlan(), routeGeo: [] }, { intervalS: 10 });
  const { arrivals } = end(run.runTo(2_000, 18).vanishTo(9_000, 380).runTo(9_500, 385), "finished");
  const timesMs = arrivals.map(({ visit }) => visit!.arrivedAtMs);
  assert.deepEqual(timesMs, [...new Set(timesMs.toSorted())]);
});

test("a finisher who strays from the file or loses the GPS on the way has finished", () => {
  const beside = (metres: number) => ({ ...onCourse(metres), lat: onCourse(metres).lat + 0.004 });
  const strayed = onSample().runTo(20_000, 170).runTo(20_000, 173).runTo(24_000, 210, { placeAt: beside });
  const unseen = onSample().runTo(20_000, 170).vanishTo(36_000, 310);
  const unseenRunIn = onSample()
    .runTo(LENGTH_M - 2500, 400)
    .vanishTo(LENGTH_M, 425);
  for (const run of [strayed, unseen, unseenRunIn])
    assert.equal(run.runTo(LENGTH_M, 430).standUntil(433).readout.outcome, "finished");
});

test("dropping out beside the finish is not finishing, and stopping half way asks nothing", () => {
  const nearly = new TestRun(straightPlan({ distanceM: 10_000 })).runTo(9700, 60);
  assert.deepEqual([end(nearly, "unfinished").outcome, nearly.readout.next?.isFinish], ["unfinished", true]);
  assert.equal(atKm34().tap({ type: "pause" }).standUntil(500).readout.outcome, "unfinished");
});

test("a drop-out's distance is the ground run", () => {
  for (const outM of [3000, 8000]) {
    const { distanceM } = end(onSample().runTo(outM, 70).runTo(0, 140).standUntil(143), "unfinished");
    assertNear(distanceM, 2 * outM, 0.03 * outM);
  }
});

test("a runner who turns back on an out-and-back is not ahead of the plan, nor in time at the finish", () => {
  const checkpoints = [5_000, 15_000, 25_000].map((distanceM) => ({ distanceM }));
  const plan = straightPlan({
    courseType: "loop",
    distanceM: 30_000,
    routeGeo: routeOf(outAndBack(15_000), 30_000),
    checkpoints: [...checkpoints, { distanceM: 30_000, cutoffAt: new Date(at(300)).toISOString() }],
  });
  const run = new TestRun(plan, { intervalS: 10 }).runTo(8_000, 60).runTo(2_000, 120);
  assert.deepEqual([run.readout.deltaS, run.readout.next?.deltaS], [null, null]);
  assert.equal(run.runTo(0, 140).standUntil(142).readout.here?.cutoff?.verdict, null);
  assert.deepEqual(
    end(run).arrivals.map(({ visit, plannedAtMs }) =>
      visit ? (plannedAtMs ? "compared" : "timed") : "not run",
    ),
    ["compared", "not run", "timed", "not run"],
  );
});

test("the summary knows which cutoffs were missed", () => {
  const cutoff = (minute: number) => new Date(at(minute)).toISOString();
  const checkpoints = [
    { distanceM: 3000, cutoffAt: cutoff(20) },
    { distanceM: 6000, cutoffAt: cutoff(60) },
    { distanceM: 9000, cutoffAt: cutoff(62) },
  ];
  const run = new TestRun(straightPlan({ distanceM: 9000, checkpoints }));
  const summary = end(run.runTo(3000, 18).standUntil(25).runTo(9000, 65));
  assert.deepEqual(
    summary.arrivals.map(({ cutoffMarginS }) => Math.round(cutoffMarginS! / 60)),
    [-5, 15, -3],
  );
});

test("a stored result can be corrected either way, and back", () => {
  const run = phoneOff();
  const before = run.state;
  const stored = readRunResult(run.race, run.tap({ type: "finish" }).state, before);
  const finished = correctResult(stored, { outcome: "finished" });
  const dropped = correctResult(finished, { outcome: "unfinished" });
  assert.deepEqual(dropped.summary, end(phoneOff(), "unfinished"));
  assert.deepEqual(correctResult(dropped, { outcome: "finished" }).summary, finished.summary);
  assert.ok(dropped.readout.at > finished.readout.at);

  const { summary, readout } = correctResult(finished, { finishedAtMs: at(400) });
  const timesMs = summary.arrivals.map(({ visit }) => visit!.arrivedAtMs);
  assert.deepEqual(timesMs, timesMs.toSorted());
  assert.deepEqual(
    [summary.elapsedS, readout.checkpoints.at(-1)!.inS, summary.arrivals.at(-1)!.visit!.estimated],
    [24_000, 24_000, false],
  );
  const back = correctResult({ summary, readout }, { finishedAtMs: summary.recordedFinish!.arrivedAtMs });
  assert.deepEqual(back.summary.arrivals.at(-1), finished.summary.arrivals.at(-1));
});

const YARD_M = 6706;
const backyard = (setup = {}) =>
  new TestRun(
    straightPlan({
      courseType: "lap",
      distanceM: YARD_M,
      lapDistanceM: YARD_M,
      lapIntervalMin: 60,
      routeGeo: routeOf(loopOf(YARD_M), YARD_M),
      checkpoints: [{ distanceM: YARD_M }],
    }),
    { placeAt: loopOf(YARD_M), intervalS: 10 },
    setup,
  );
const lateOnLap3 = () =>
  backyard()
    .runTo(YARD_M, 50)
    .standUntil(60)
    .runTo(2 * YARD_M, 115)
    .standUntil(120)
    .runTo(3 * YARD_M, 185)
    .standUntil(187);

test("a backyard lap that ends after its bell is a time-out", () => {
  const run = lateOnLap3().standUntil(250);
  const { completed, timedOut, nextBellMs, resting } = run.readout.lap!;
  assert.deepEqual([completed, timedOut, nextBellMs, resting], [2, true, null, false]);
  assert.deepEqual(upcomingBells(run.race, run.state, 3), []);
  const { lapDurationsS, timedOutOnLap, outcome } = end(run);
  assert.deepEqual([lapDurationsS.length, timedOutOnLap, outcome], [2, 3, "unfinished"]);
});

test("no whistle is booked for a runner who is still out after the bell", () => {
  const run = backyard().runTo(5_800, 59);
  assert.equal(minuteOf(upcomingBells(run.race, run.state, 1)[0]?.atMs), 60);
  assert.deepEqual(upcomingBells(run.race, run.runTo(6_000, 61).state, 1), []);
});

test("correcting the late arrival puts the runner back in the backyard", () => {
  const run = lateOnLap3().tap({ type: "correctVisit", checkpointId: "cp1", arrivedAtMs: at(179) });
  const { completed, timedOut, nextBellMs } = run.readout.lap!;
  assert.deepEqual([completed, timedOut, minuteOf(nextBellMs)], [3, false, 240]);
});

test("a backyard lap whose end was hidden by a pause is no time-out", () => {
  const run = backyard().runTo(5000, 38).tap({ type: "pause" }).runTo(YARD_M, 50).standUntil(61);
  const { completed, timedOut, nextBellMs } = run.tap({ type: "resume" }).standUntil(62).readout.lap!;
  assert.deepEqual([completed, timedOut, minuteOf(nextBellMs)], [1, false, 120]);
});

test("backyard laps that are added by hand count once, and their bells are not missed", () => {
  const lostFor = {
    gap: () =>
      backyard()
        .runTo(2_000, 15)
        .vanishTo(2.3 * YARD_M, 135)
        .waitUntil(135),
    pause: () =>
      backyard()
        .runTo(2_000, 15)
        .tap({ type: "pause" })
        .runTo(2.3 * YARD_M, 135)
        .tap({ type: "resume" }),
  };
  for (const [name, lose] of Object.entries(lostFor)) {
    const run = lose()
      .tap({ type: "setLapCount", completed: 2 })
      .runTo(3 * YARD_M, 170)
      .standUntil(173);
    const { completed, timedOut } = run.readout.lap!;
    assert.deepEqual([completed, timedOut], [3, false], name);
  }
});

test("a backyard that is picked up on a second phone has its earlier laps", () => {
  const run = backyard({ nowMs: at(140) }).vanishTo(2.4 * YARD_M, 140);
  const { completed, timedOut } = run.runTo(3 * YARD_M, 170).standUntil(173).readout.lap!;
  assert.deepEqual([completed, timedOut], [3, false]);
});
