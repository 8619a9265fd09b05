import assert from "node:assert/strict";
import { test } from "node:test";
import { atMinute, fixesAlong, loopOf, routeOf, steadyRunning, straightPlan } from "@ultra/fixtures";
import { describeVerdict, formatPacePerUnit } from "@ultra/presentation";
import type { RunEvent } from "@ultra/race-engine";
import type { Checkpoint, PlanContent } from "@ultra/schema";
import fc from "fast-check";
import { plannedSurfaces, surfacesAt } from "./testing/surfaces";

const closesAt = (minute: number) => ({ cutoffAt: new Date(atMinute(minute)).toISOString() });

function going(
  metres: [number, number],
  minutes: [number, number],
  placeAt?: ReturnType<typeof loopOf>,
): RunEvent {
  const [fromMs, toMs] = minutes.map(atMinute) as [number, number];
  return {
    type: "fixes",
    fixes: fixesAlong({ fromM: metres[0], toM: metres[1], fromMs, toMs, intervalS: 20, placeAt }),
  };
}

/** Flat to a hut at 5 km, then 600 m up to a summit at 10 km, and flat again to the finish. */
const mountainPlan = (
  hut: Partial<Checkpoint>,
  summit: Partial<Checkpoint>,
  finish: Partial<Checkpoint> = {},
) =>
  straightPlan({
    distanceM: 40_000,
    eleAt: (metres) => 0.12 * Math.min(5_000, Math.max(0, metres - 5_000)),
    checkpoints: [
      { name: "Hut", distanceM: 5_000, plannedElapsedS: 25 * 60, ...hut },
      { name: "Summit", distanceM: 10_000, plannedElapsedS: 70 * 60 + (hut.plannedStopS ?? 0), ...summit },
      { name: "Finish", distanceM: 40_000, plannedElapsedS: 230 * 60 + (hut.plannedStopS ?? 0), ...finish },
    ],
  });

const lapPlan = straightPlan({
  courseType: "lap",
  distanceM: 40_000,
  lapDistanceM: 10_000,
  routeGeo: routeOf(loopOf(10_000), 10_000),
  checkpoints: [{ distanceM: 10_000, ...closesAt(210) }],
});

const inTheHutUntil = (minute: number) => [steadyRunning(0, 25), going([5_000, 5_000], [25, minute])];
const gel = { id: "gel", label: "Gel", kind: "gel", everyMin: 26 } as const;

/** Every surface must give the engine's own verdict and margin for the cutoff that matters most. */
function assertOneVerdict(surfaces: ReturnType<typeof surfacesAt>) {
  const { keyCutoff, here, next, phase } = surfaces.readout;
  const { checkpoint, cutoff, index } = keyCutoff!;
  const words = describeVerdict(cutoff!)!;
  const isSafe = cutoff!.verdict === "safe";
  const isInView = !isSafe || index === (here ?? next)!.index;
  const texts = {
    checkpoint: surfaces.checkpoint(checkpoint.id),
    timeline: surfaces.timelineRow(checkpoint.id),
    follower: surfaces.followerPage(),
    ...(isInView && { run: surfaces.runScreen }),
    ...(isInView && (!isSafe || here || cutoff!.marginS! <= 3_600) && { lock: surfaces.lockScreenText }),
    ...(!isSafe && { alert: surfaces.warning(checkpoint.id) }),
    ...(!isSafe && here && { station: surfaces.checkpoint(here.checkpoint.id) }),
  };
  for (const [name, text] of Object.entries(texts)) {
    assert.ok(text.includes(words), `${name} lacks "${words}": ${text}`);
    assert.doesNotMatch(text, /NaN|undefined|null|Infinity/);
  }
  assert.equal(surfaces.lockScreen.state, phase);
  const replayed = surfaces.replay().cutoff;
  assert.deepEqual([replayed.checkpointId, describeVerdict(replayed)], [checkpoint.id, words]);
}

const MOMENTS: [name: string, minute: number, PlanContent, RunEvent[], keyId: string, verdict: string][] = [
  ["before a climb", 27, mountainPlan({}, closesAt(110)), [steadyRunning(0, 27)], "cp2", "safe"],
  [
    "before a climb that makes it tight",
    27,
    mountainPlan({}, closesAt(76)),
    [steadyRunning(0, 27)],
    "cp2",
    "tight",
  ],
  [
    "in a station, with the next cutoff threatened",
    28,
    mountainPlan(closesAt(48), closesAt(76)),
    inTheHutUntil(28),
    "cp2",
    "tight",
  ],
  [
    "with a reminder due",
    27,
    { ...mountainPlan({}, closesAt(60)), fuelingRules: [gel] },
    [steadyRunning(0, 27)],
    "cp2",
    "likelyMissed",
  ],
  [
    "with the next cutoff safe and the finish's not",
    15,
    mountainPlan(closesAt(150), {}, closesAt(200)),
    [steadyRunning(0, 15)],
    "cp3",
    "likelyMissed",
  ],
  [
    "in a stop that outlasts its own cutoff",
    28,
    mountainPlan({ plannedStopS: 7_200, ...closesAt(100) }, {}),
    inTheHutUntil(28),
    "cp1",
    "likelyMissed",
  ],
  ["in a station that has closed", 40, mountainPlan(closesAt(35), {}), inTheHutUntil(40), "cp1", "closed"],
  [
    "on the first of four laps",
    30,
    lapPlan,
    [going([0, 5_000], [0, 30], loopOf(10_000))],
    "cp1",
    "likelyMissed",
  ],
];

for (const [name, minute, plan, events, keyId, verdict] of MOMENTS) {
  test(`one verdict ${name}`, () => {
    const surfaces = surfacesAt(minute, plan, events);
    const key = surfaces.readout.keyCutoff;
    assert.deepEqual([key?.checkpoint.id, key?.cutoff?.verdict], [keyId, verdict]);
    assertOneVerdict(surfaces);
  });
}

test("a nearer cutoff that the key one's pace would miss sets the pace, on every surface", () => {
  const surfaces = surfacesAt(10, mountainPlan(closesAt(27), {}, closesAt(250)), [steadyRunning(0, 10)]);
  const { keyCutoff, need, next } = surfaces.readout;
  assert.deepEqual([keyCutoff?.checkpoint.name, need?.to.name], ["Finish", "Hut"]);
  assert.ok(keyCutoff!.cutoff!.paces!.neededSPerKm > next!.cutoff!.paces!.neededSPerKm);
  assertOneVerdict(surfaces);
  const pace = formatPacePerUnit(need!.neededSPerKm, "metric");
  for (const [text, words] of [
    [surfaces.runScreen, `Need, to Hut ${pace}`],
    [surfaces.lockScreenText, `Finish cutoff · Hut: need ${pace}`],
    [surfaces.followerPage(), `To Hut, needs ${pace}`],
    [surfaces.checkpoint("cp3"), `need ${pace} to Hut`],
    [surfaces.warning("cp3"), `need ${pace} to Hut`],
  ] as const)
    assert.ok(text.includes(words), text);
  assert.equal(surfaces.replay().cutoff.first.checkpointId, "cp1");
});

test("a planned stop that costs a cutoff is named, and the pace needed gives up part of it", () => {
  const plan = mountainPlan({ plannedStopS: 7_200, ...closesAt(100) }, {});
  assert.match(
    surfacesAt(28, plan, inTheHutUntil(28)).checkpoint("cp1"),
    /You can stay 1 h 12 min.*likely 4\d min over with planned stop/,
  );
  const early = surfacesAt(10, plan, [steadyRunning(0, 10)]);
  assertOneVerdict(early);
  for (const text of [early.runScreen, early.lockScreenText, early.followerPage(), early.warning("cp1")])
    assert.match(text, /need.* [45]:\d\d \/km.*and 4\d min less in stops/is);
  for (const text of [early.lockScreenText, early.followerPage()])
    assert.match(text, /less in stops · likely 4\d min over/);
});

test("a station that has closed sends the runner to its staff, and not out of the door", () => {
  const surfaces = surfacesAt(
    40,
    mountainPlan({ plannedStopS: 1_200, ...closesAt(35) }, {}),
    inTheHutUntil(40),
  );
  const onThePhone = [surfaces.runScreen, surfaces.lockScreenText, surfaces.checkpoint("cp1")];
  for (const text of onThePhone) assert.match(text, /Ask the staff if you may go on/);
  for (const text of [...onThePhone, surfaces.followerPage()]) assert.doesNotMatch(text, /leave (now|by)/i);
});

test("the pace that saves the race is the same for the runner, the pacer and a program", () => {
  const surfaces = surfacesAt(15, mountainPlan({}, {}, closesAt(200)), [steadyRunning(0, 15)]);
  // 37 km in 185 minutes.
  assert.equal(surfaces.replay().cutoff.neededSPerKm, 300);
  const heading = /heading for \d:\d\d/.exec(surfaces.runScreen)![0];
  for (const text of [
    surfaces.runScreen,
    surfaces.lockScreenText,
    surfaces.followerPage(),
    surfaces.warning("cp3"),
  ]) {
    assert.match(text, /need(s|, to Finish)? 5:00 \/km/i);
    assert.ok(text.includes(heading), text);
  }
  assert.match(surfaces.lockScreenText, /Next 06:25: Hut/);
});

test("a station's time to leave makes the next cutoff, and is the same everywhere", () => {
  const surfaces = surfacesAt(28, mountainPlan(closesAt(120), closesAt(100)), inTheHutUntil(28));
  const { here, next } = surfaces.readout;
  assert.ok(here!.leaveByMs! - atMinute(28) <= 1000 * next!.cutoff!.marginS!);
  const leaveBy = /leave by 06:\d\d/.exec(surfaces.runScreen)![0];
  assert.match(surfaces.runScreen, /You can stay \d+ min/);
  for (const text of [surfaces.checkpoint("cp1"), surfaces.lockScreenText, surfaces.followerPage()])
    assert.ok(text.toLowerCase().includes(leaveBy), text);
});

test("with a distant cutoff and no planned stop, nothing says to sit until it", () => {
  const surfaces = surfacesAt(28, mountainPlan(closesAt(180), {}), inTheHutUntil(28));
  assert.match(surfaces.runScreen, /Time here 3 min/);
  assert.match(surfaces.lockScreenText, /Arrived 06:25/);
});

test("the planner judges laps and planned stops as the phone does", () => {
  const expected = (words: string) => ({ planner: words, phone: words });
  assert.deepEqual(plannedSurfaces(lapPlan, 0), expected("likely 30 min over"));
  const sleeper = mountainPlan({ plannedStopS: 7_200, ...closesAt(100) }, closesAt(300));
  assert.deepEqual(plannedSurfaces(sleeper, 0), expected("likely 45 min over with planned stop"));
  assert.deepEqual(plannedSurfaces(sleeper, 1), expected("1 h 50 min to spare"));
});

test("a runner driven to the finish area has not run there, on any surface", () => {
  const drive = [steadyRunning(0, 20), going([4_000, 40_000], [20, 50]), going([40_000, 40_000], [50, 56])];
  const surfaces = surfacesAt(56, mountainPlan({}, {}, closesAt(400)), drive);
  for (const text of [surfaces.runScreen, surfaces.lockScreenText, surfaces.followerPage()]) {
    assert.match(text, /3\d\.\d km of the course not run/);
    assert.doesNotMatch(text, /ahead|to spare|made it|Finish time/);
  }
  const { arrivals, table } = surfaces.replay();
  assert.deepEqual(arrivals, []);
  for (const row of table.slice(1)) assert.match(row, /– +– +–$/);
});

test("on the finish line every clock has stopped", () => {
  const plan = straightPlan({ distanceM: 8_000 });
  const surfaces = surfacesAt(44, plan, [steadyRunning(0, 40), going([8_000, 8_000], [40, 44])]);
  assert.match(surfaces.runScreen, /You made it · in 0:40:00.*Elapsed 0:40:00/);
  assert.match(surfaces.lockScreenText, /You made it · Time 0:40:00/);
  assert.equal(surfaces.lockScreen.figure.timer, undefined);
  assert.match(surfaces.followerPage(), /Finish time At 06:40 0:40:00/);
});

test("with the GPS dead, taps at a station give every surface its verdict on the next leg", () => {
  const surfaces = surfacesAt(60, mountainPlan({}, closesAt(80)), [
    { type: "arrive", checkpointId: "cp1", atMs: atMinute(32) },
    { type: "leave", checkpointId: "cp1", atMs: atMinute(36) },
  ]);
  const { runScreen, lockScreenText } = surfaces;
  const texts = [
    runScreen,
    lockScreenText,
    surfaces.checkpoint("cp2"),
    surfaces.timelineRow("cp2"),
    surfaces.followerPage(),
  ];
  assert.equal(surfaces.readout.keyCutoff?.cutoff?.verdict, "likelyMissed");
  for (const text of texts)
    assert.ok(text.includes(describeVerdict(surfaces.readout.keyCutoff.cutoff)!), text);
  assert.match(runScreen, /^By station times.*ETA, no GPS 07:\d\d.*Need, to Summit 8:48/);
  assert.match(lockScreenText, /^Cutoff 07:20 · Summit: need 8:48 \/km.*No GPS/s);
});

test("a lap race's cutoff names the lap that it is judged for, and a late finish is not called a success", () => {
  const round = (toM: number, minute: number) => [going([0, toM], [0, minute], loopOf(10_000))];
  const early = surfacesAt(30, lapPlan, round(5_000, 30));
  for (const text of [early.runScreen, early.lockScreenText, early.timelineRow("cp1")])
    assert.match(text, /Lap 4 cutoff 09:30/);
  const late = surfacesAt(242, lapPlan, [
    ...round(40_000, 240),
    going([40_000, 40_000], [240, 242], loopOf(10_000)),
  ]);
  for (const text of [late.runScreen, late.lockScreenText]) assert.match(text, /Finished, past the cutoff/);
});

test("a backyard lap that is in trouble gives the pace, then no later bell, and then stops the clock", () => {
  const yard = {
    ...lapPlan,
    distanceM: 10_000,
    lapIntervalMin: 60,
    checkpoints: [{ ...lapPlan.checkpoints[0]!, cutoffAt: undefined }],
  };
  const after = (minute: number) =>
    surfacesAt(minute, yard, [
      going([0, (10_000 * Math.min(minute, 65)) / 65], [0, Math.min(minute, 65)], loopOf(10_000)),
      ...(minute > 65 ? [going([10_000, 10_000], [65, minute], loopOf(10_000))] : []),
    ]);
  assert.match(after(39).lockScreenText, /Bell in 21 min.*over · need 5:15 \/km/s);
  for (const text of [after(62).runScreen, after(62).lockScreenText]) {
    assert.match(text, /closed/);
    assert.doesNotMatch(text, /Bell in|Next start/);
  }
  assert.match(after(80).lockScreenText, /Timed out on lap 1 · Time 1:0[45]:/);
  assert.equal(after(80).lockScreen.figure.timer, undefined);
});

test("a phone that wakes after hours dead is looking for its position, and judges nothing", () => {
  for (const events of [[steadyRunning(0, 15)], inTheHutUntil(28)]) {
    const surfaces = surfacesAt(260, mountainPlan(closesAt(60), closesAt(235)), events);
    const pages = [surfaces.runScreen, surfaces.lockScreenText, surfaces.followerPage()];
    for (const text of pages) assert.match(text, /Looking for position/);
    assert.match(surfaces.checkpoint("cp2"), /passed, or by 1\d:\d\d/);
    for (const text of [
      ...pages,
      surfaces.checkpoint("cp1"),
      surfaces.timelineRow("cp2"),
      surfaces.warning("cp2"),
    ])
      assert.doesNotMatch(text, /over\b|to spare|behind|closed|Leave (now|by)/);
  }
});

test("over random races, every surface gives one verdict and margin", () => {
  const leg = fc.record({
    km: fc.integer({ min: 2, max: 6 }),
    stopMin: fc.constantFrom(0, 0, 5, 40),
    slack: fc.integer({ min: 85, max: 190 }),
  });
  const race = fc.record({
    legs: fc.array(leg, { minLength: 1, maxLength: 5 }),
    gradient: fc.integer({ min: -8, max: 12 }),
    minPerKm: fc.integer({ min: 5, max: 9 }),
    share: fc.integer({ min: 10, max: 85 }),
    stopsAtStation: fc.boolean(),
    gelMin: fc.constantFrom(10, 600),
  });
  const property = fc.property(race, ({ legs, gradient, minPerKm, share, stopsAtStation, gelMin }) => {
    let [distanceM, departureMin] = [0, 0];
    const checkpoints = legs.map(({ km, stopMin, slack }) => {
      const arrivalMin = departureMin + 6 * km;
      [distanceM, departureMin] = [distanceM + 1_000 * km, arrivalMin + stopMin];
      const cutoff = closesAt(Math.round((arrivalMin * slack) / 100));
      return { distanceM, plannedElapsedS: 60 * arrivalMin, plannedStopS: 60 * stopMin, ...cutoff };
    });
    const plan = straightPlan({
      distanceM,
      checkpoints,
      eleAt: (metres) => 3_000 + (metres * gradient) / 100,
      fuelingRules: [{ ...gel, everyMin: gelMin }],
    });
    const station = stopsAtStation ? checkpoints.at(-2) : undefined;
    const reachedM = station?.distanceM ?? (distanceM * share) / 100;
    const minute = (reachedM * minPerKm) / 1_000;
    const events = [going([0, reachedM], [0, minute]), going([reachedM, reachedM], [minute, minute + 2])];
    assertOneVerdict(surfacesAt(minute + 2, plan, events));
    checkpoints.forEach((_, index) => {
      const { planner, phone } = plannedSurfaces(plan, index);
      assert.equal(planner, phone);
    });
  });
  fc.assert(property, { seed: 1, numRuns: 40 });
});
