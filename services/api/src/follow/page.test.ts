import assert from "node:assert/strict";
import { describe, test } from "node:test";
import { fixesAlong, longPlan, pointAt, samplePlan, START_MS, straightPlan } from "@ultra/fixtures";
import { addBreadcrumb, decodeLine } from "@ultra/follow-view";
import { distanceBetweenM } from "@ultra/race-engine";
import { type CourseShape, type FollowedCourse, followedRunSchema } from "@ultra/schema";
import { HOUR_MS } from "@ultra/schema/units";
import { buildServer } from "../server";
import { iso } from "../testing/raceData";
import { clientOf, useTestApi } from "../testing/testApi";
import { pageText, signUpRunner } from "./testing/followApi";
import { lapPlan, midRace, SAMPLE_PLAN, type SceneName, SCENES } from "./testing/scenes";
import { GUN_MS, SharedRunner } from "./testing/SharedRunner";

const api = useTestApi();
const read = (runner: SharedRunner, query = "", selector?: string) =>
  pageText(api.nobody, runner.pagePath + query, selector);
const readRun = async (runner: SharedRunner) =>
  followedRunSchema.parse((await api.nobody.get(runner.followPath)).json());
const readCrumbs = async (runner: SharedRunner, after = 0) =>
  addBreadcrumb([], (await api.nobody.get(`${runner.followPath}/breadcrumb?after=${after}`)).json());

describe("the first response tells each state", () => {
  const STATES: Record<SceneName, { status: string; says: RegExp[]; never?: RegExp }> = {
    notStarted: {
      status: "Not started",
      says: [
        /Start Sat 06:00 in 14 h/,
        /Aspen Flats Planned Sat \d\d:\d\d Likely Sat \d\d:\d\d–\d\d:\d\d Cutoff Sat 08:15/,
      ],
      never: /Last update|ETA/,
    },
    waitingForFix: {
      status: "Waiting for a first fix",
      says: [/looking for GPS/],
      never: /Last update|behind/,
    },
    running: {
      status: "Running",
      says: [
        /Last update 2 min ago 64%/,
        /Next checkpoint 4\.5 km to go Miners Creek Likely 11:\d\d–11:\d\d in \d+ min/,
        /ETA 11:\d\d Cutoff 13:15 · 1 h \d+ min to spare/,
        /Distance 30\.0 of 50\.0 km Against plan \d+ min ahead Pace \d+:\d\d \/km/,
        /Aspen Flats Arrived 07:\d\d Left 07:\d\d/,
      ],
    },
    atCheckpoint: {
      status: "At a checkpoint",
      says: [
        /Reached At 34\.5 km Miners Creek Arrived \d\d:\d\d \d min ago Leave by .* Cutoff 13:15 .* Next checkpoint/,
      ],
    },
    paused: { status: "Paused", says: [/Expected times will slip/] },
    offCourse: { status: "Off course", says: [/is \d+ m from the course/] },
    closeToCutoff: {
      status: "Running",
      says: [/Miners Creek cutoff 13:15 likely \d+ min over/, /min behind/, /12%/],
    },
    notMoving: {
      status: "Not moving",
      says: [/Not moving for 47 min, 5\.0 km past Marmot Saddle return/, /Pace – /],
    },
    turnedBack: {
      status: "Turned back",
      says: [/1\.2 km back along the course, and is 3\.8 km past Marmot Saddle return/],
      never: /ETA|Likely|Planned|13:15 ·/,
    },
    inVehicle: { status: "In a vehicle", says: [/no expected times/], never: /ETA|Likely|Planned|Reached/ },
    parkedFarAway: {
      status: "Off course",
      says: [/is \d\d\.\d km from the course\. Not moving for 1 h \d+ min\./],
      never: /ETA|Likely|Reached|Leave by/,
    },
    noNews: {
      status: "No news since the start",
      says: [/Probably now Between the start and Marmot Saddle \d+\.\d to \d+\.\d km by now/],
      never: /Not started|ETA|[Oo]verdue/,
    },
    longSilent: {
      status: "No signal",
      says: [
        /Probably now Between Aspen Flats and Marmot Saddle .* an estimate.* Probably next .* Marmot Saddle/,
      ],
      never: /overdue/i,
    },
    reversed: {
      status: "Running",
      says: [/going round the other way/, /Next checkpoint 2\.2 km to go Barn/, /4\.7 km · Next Barn/],
    },
    noGps: { status: "Looking for position", says: [/Last update 15 min ago/, /Against plan – /] },
    silent: {
      status: "No signal",
      says: [/Last update 15 min ago/, /Had 4\.5 km to go/, /was \d+ min ahead/],
      never: /overdue/i,
    },
    overdue: {
      status: "Overdue, no signal",
      says: [
        /Last update 4 h ago/,
        /Due at Miners Creek by 11:\d\d, and not reported there/,
        /Miners Creek Likely 11:\d\d–11:\d\d overdue, no signal ETA 11:\d\d Cutoff 13:15 Distance/,
        /Position at 1\d:\d\d 39\.7/,
      ],
      never: /Miners Creek Arrived/,
    },
    atFinish: { status: "At the finish", says: [/Finish time At 14:\d\d 8:\d\d:\d\d/], never: /Elapsed/ },
    finished: { status: "Finished", says: [/Finish time At 14:\d\d 8:\d\d:\d\d/], never: /waiting at|ETA/ },
    finishedLate: { status: "Finished, past a cutoff", says: [/Cutoff 17:00 · closed/], never: /ETA/ },
    endedEarly: {
      status: "Did not finish",
      says: [/Ended after/, /Miners Creek No arrival/],
      never: /Finished|Finish time|ETA/,
    },
    freeForm: {
      status: "Running",
      says: [/Distance 3\.2 km Climb \d+ m Pace 6:00 \/km Elapsed 0:19:12/],
      never: /plan|checkpoint/i,
    },
    laps: { status: "Running", says: [/2 laps done Lap 3 of 6/], never: /bell/ },
    backyard: { status: "Running", says: [/2 laps done Lap 3 Next bell 15:00 in 40 min/], never: / of \d/ },
    betweenLaps: {
      status: "Between laps",
      says: [/Resting before 3 laps done Lap 4 Next bell 15:00 in 4 min 00 s/],
    },
    pointsOnly: {
      status: "Running",
      says: [/Last update 3 min ago/, /Position at 12:19 45\.99\d+, 8\.01\d+/],
    },
  };

  for (const [name, { status, says, never }] of Object.entries(STATES)) {
    test(name, async () => {
      const runner = await SCENES[name as SceneName](await signUpRunner(api));
      assert.equal(await read(runner, "", "[role=status]"), status);
      const text = await read(runner);
      for (const words of [/Robin Vale/, ...says]) assert.match(text, words);
      if (never) assert.doesNotMatch(text, never);
    });
  }
});

test("a link made days early goes live by itself", async () => {
  const runner = await SharedRunner.create(await signUpRunner(api), SAMPLE_PLAN);
  api.setNow(GUN_MS - 5 * 24 * HOUR_MS);
  assert.match(await read(runner), /Not started .* in 5 days/);
  api.setNow(GUN_MS + HOUR_MS);
  assert.match(await read(runner), /No news since the start .* no news yet/);
  await runner.runTo(10_000).upload();
  assert.match(await read(runner), /Running Last update just now/);
});

test("a phone whose clock is an hour fast still falls silent after ten minutes", async () => {
  const account = await signUpRunner(api);
  const runner = await midRace({ ...account, setNow: (phoneMs) => api.setNow(phoneMs - HOUR_MS) });
  assert.match(await read(runner), /Running Last update just now/);
  assert.match(
    await read(runner.wait(15)),
    /No signal Last update 15 min ago .* in [12]\d min ETA 11:\d\d .* to spare when last heard/,
  );
});

test("a phone whose clock is 20 minutes slow is in touch from its second upload, and can still fall silent", async () => {
  const account = await signUpRunner(api);
  const runner = await midRace({ ...account, setNow: (phoneMs) => api.setNow(phoneMs + HOUR_MS / 3) });
  await runner.runTo(30_100).upload();
  assert.match(await read(runner), /Running Last update just now .* phone clock is 20 min slow/);
  assert.match(await read(runner.wait(15)), /No signal Last update 15 min ago/);

  const [heldUp] = runner.runTo(32_500).takeBatches();
  runner.wait(12);
  await runner.send(heldUp!);
  assert.match(await read(runner), /No signal Last update 12 min ago .* 20 min slow/);
});

test("on laps, a pinned station that the runner has left gives the next lap", async () => {
  const resting = await SCENES.betweenLaps(await signUpRunner(api));
  assert.match(await read(resting, "?at=cp1", ".waiting"), /Arrived 14:\d\d .* Next lap 15:[345]\d–/);

  const checkpoints = [2_000, 6_706].map((distanceM) => ({ distanceM, plannedElapsedS: distanceM / 2 }));
  const laps = await SharedRunner.create(resting.uplink, lapPlan({ checkpoints }));
  const card = await read(await laps.runTo(3_000).upload(), "?at=cp1", ".waiting");
  assert.match(card, /Next lap .* Likely 13:\d\d–13:\d\d in \d+ min ETA 13:\d\d/);
  assert.doesNotMatch(card, /Arrived/);
});

test("a runner whose phone fell silent before its first fix is not said to be behind", async () => {
  const runner = (await SCENES.waitingForFix(await signUpRunner(api))).wait(30);
  assert.match(await read(runner), /No signal .* last heard, at 06:01\. .* Against plan – /);
});

test("a backyard runner who has been silent for hours is not said to be resting", async () => {
  const runner = (await SCENES.betweenLaps(await signUpRunner(api))).wait(150);
  assert.match(await read(runner), /No signal .* Last heard before 3 laps done Lap 4/);
});

test("the address pins a checkpoint with its lists, and chooses the units", async () => {
  const runner = await midRace(await signUpRunner(api));
  const card = await read(runner, "?at=cp5&units=imperial", ".waiting");
  assert.match(card, /2\.8 mi to go/);
  assert.match(card, /Grab Water flask × 3 Gel × 4 Salt capsule × 2 Drop bag Headlamp Cap$/);
  assert.doesNotMatch(await read(runner, "?at=cp5", ".now"), /Miners Creek|ETA/);
  assert.equal(await read(runner, "?at=nowhere&units=cubits&units=rods&fbclid=1"), await read(runner));
});

test("the runner's own units are the default", async () => {
  const runner = await midRace(await signUpRunner(api, { units: "imperial" }));
  assert.match(await read(runner), /Distance 18\.\d of 31\.1 mi/);
});

test("a cutoff 30 hours after a Denver start on the night that the clocks change is Sun 11:00", async () => {
  const plan = samplePlan(Date.parse("2026-10-31T06:00:00-06:00"));
  plan.checkpoints.at(-1)!.cutoffAt = iso(Date.parse(plan.startTime) + 30 * HOUR_MS);
  assert.match(await read(await SharedRunner.create(await signUpRunner(api), plan)), /Cutoff Sun 11:00/);
});

test("the map's course is the plan's, and a browser may keep only its present version", async () => {
  const runner = await SharedRunner.create(await signUpRunner(api), straightPlan({ distanceM: 10_000 }));
  const { courseVersion } = await readRun(runner);
  const reply = await api.nobody.get(`${runner.followPath}/shape?version=${courseVersion}`);
  const { line, checkpoints } = reply.json<CourseShape>();
  for (const end of [decodeLine(line).at(-1)!, checkpoints[0]!])
    assert.ok(distanceBetweenM(end, pointAt(10_000)) < 2);
  assert.equal(reply.headers["cache-control"], "private, max-age=86400");
  const other = await api.nobody.get(`${runner.followPath}/shape?version=old`);
  assert.equal(other.headers["cache-control"], "no-store");
});

describe("after an outage", () => {
  async function sixHoursQueued() {
    const runner = await SharedRunner.create(await signUpRunner(api), straightPlan({ distanceM: 70_000 }));
    runner.feed(
      fixesAlong({ fromM: 0, toM: 60_000, fromMs: START_MS, toMs: START_MS + 6 * HOUR_MS, intervalS: 10 }),
    );
    const backlog = runner.takeBatches();
    return { runner, newest: backlog.pop()!, backlog };
  }

  test("one request is enough for the newest position and ETA", async () => {
    const { runner, newest } = await sixHoursQueued();
    await runner.send({ ...newest, points: newest.points.slice(-1) });
    assert.match(
      await read(runner),
      /Running Last update just now .* 10\.0 km to go CP1 Likely .* ETA 13:00/,
    );
    assert.ok(distanceBetweenM((await readRun(runner)).position!, pointAt(60_000)) < 1);
  });

  test("late and repeated batches fill the breadcrumb, and neither move the marker back nor double a point", async () => {
    const { runner, newest, backlog } = await sixHoursQueued();
    await runner.send(newest);
    const first = { run: await readRun(runner), crumbs: await readCrumbs(runner) };
    for (const { points } of [...backlog, ...backlog]) await runner.send({ points });

    const { position, revision } = await readRun(runner);
    assert.deepEqual(position, first.run.position);
    const whole = await readCrumbs(runner);
    assert.equal(whole.length, 6 * 120 + 1);
    assert.deepEqual([...(await readCrumbs(runner, first.run.revision)), ...first.crumbs], whole);
    assert.deepEqual(await readCrumbs(runner, revision), []);
  });

  test("a follower who is passed between two servers misses no part of the breadcrumb", async (t) => {
    const { runner, newest, backlog } = await sixHoursQueued();
    const lagging = await buildServer({ db: api.db, now: api.now });
    t.after(() => lagging.close());
    t.mock.method(performance, "now", () => 1);
    const readLagging = async () => (await clientOf(lagging).get(`${runner.followPath}/breadcrumb`)).json();
    await runner.send(newest);
    await readLagging();
    for (const batch of backlog) await runner.send(batch);

    const stale = await readLagging();
    const rest = await readCrumbs(runner, stale.revision);
    assert.deepEqual(addBreadcrumb(rest, stale), await readCrumbs(runner));
  });

  test("the age is that of the fix, not of its upload", async () => {
    const { runner, newest } = await sixHoursQueued();
    api.advanceClock(HOUR_MS / 2);
    await runner.send(newest);
    assert.match(await read(runner), /No signal Last update 30 min ago/);
  });
});

test("a client that uploads only points gets a position and a breadcrumb", async () => {
  const runner = await SCENES.pointsOnly(await signUpRunner(api));
  const { position, readout } = await readRun(runner);
  assert.equal(readout, null);
  assert.equal(position?.t, "2027-06-26T12:19:12.000Z");
  assert.equal((await readCrumbs(runner)).length, 39);
});

test("a bad revision is refused by name", async () => {
  const runner = await SCENES.freeForm(await signUpRunner(api));
  for (const after of ["-1", "1.5", "soon", "99999999999"]) {
    const reply = await api.nobody.get(`${runner.followPath}/breadcrumb?after=${after}`);
    assert.equal(reply.statusCode, 400);
    assert.equal(reply.json().problems[0].field, "after");
  }
});

test("with 25 checkpoints the page is under 15 kB, and a refresh under 3 kB", async () => {
  const plan = longPlan({ distanceM: 160_000, goalS: 30 * 3_600, routePoints: 5_000, checkpointCount: 25 });
  const runner = await (await SharedRunner.create(await signUpRunner(api), plan)).runTo(8_000).upload();
  const crewToken = await runner.shareWithCrew();
  const bytes = async (path: string) =>
    (await api.nobody.get(path, { "accept-encoding": "gzip" })).rawPayload.length;
  assert.ok((await bytes(runner.pagePath)) <= 15_000);
  assert.ok((await bytes(runner.followPath)) <= 3_000);
  assert.ok((await bytes(`/t/${crewToken}`)) <= 15_000);
  assert.ok((await bytes(`/v1/follow/${crewToken}`)) <= 3_000);
});

test("with 500 checkpoints and full lists the page stays small, and a pinned checkpoint still has its own", async () => {
  const plan = longPlan({ distanceM: 160_000, goalS: 30 * 3_600, routePoints: 2_000, checkpointCount: 500 });
  const items = (id: string) => Array.from({ length: 100 }, (_, n) => ({ label: `${id} item ${n}`, qty: 1 }));
  const checkpoints = plan.checkpoints.map((one) => ({
    ...one,
    grabItems: items(one.id),
    dropBagItems: items(one.id),
  }));
  const runner = await SharedRunner.create(await signUpRunner(api), { ...plan, checkpoints });
  const { id } = checkpoints[400]!;
  const { body } = await api.nobody.get(`${runner.pagePath}?at=${id}`);
  assert.ok(body.length < 700_000, `${body.length} characters`);
  assert.ok(body.includes(`${id} item 99`));

  const listed = async (query: string) =>
    (await api.nobody.get(`${runner.followPath}/course${query}`))
      .json<FollowedCourse>()
      .checkpoints.filter(({ grabItems }) => grabItems.length > 0);
  assert.equal((await listed(`?abridged=${id}`)).at(-1)?.id, id);
  assert.equal((await listed("")).length, 500);
});
