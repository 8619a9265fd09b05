import { fixesAlong, loopOf, routeOf, samplePlan, straightPlan } from "@ultra/fixtures";
import { locationAt, moveBy, prepareRace } from "@ultra/race-engine";
import { MINUTE_MS } from "@ultra/schema/units";
import { GUN_MS, SharedRunner, type Uplink } from "./SharedRunner";

const YARD_M = 6_706;

export const SAMPLE_PLAN = samplePlan(GUN_MS);

export function lapPlan(plan: Partial<Parameters<typeof straightPlan>[0]>) {
  return straightPlan({
    startTime: new Date(GUN_MS).toISOString(),
    courseType: "lap",
    distanceM: 6 * YARD_M,
    lapDistanceM: YARD_M,
    routeGeo: routeOf(loopOf(YARD_M), YARD_M),
    checkpoints: [
      { name: "Camp", distanceM: YARD_M, plannedElapsedS: 3_000, grabItems: [{ label: "Soup", qty: 1 }] },
    ],
    ...plan,
  });
}

const sample = (uplink: Uplink, paceFactor = 0.96) =>
  SharedRunner.create(uplink, SAMPLE_PLAN, { paceFactor });
const backyard = (uplink: Uplink) =>
  SharedRunner.create(uplink, lapPlan({ raceName: "Orchard Backyard", lapIntervalMin: 60 }));

/** At km 30 of the sample race, between Marmot Saddle and Miners Creek. */
export const midRace = async (uplink: Uplink) => (await sample(uplink)).runTo(30_000).upload();

const sampleRace = prepareRace(SAMPLE_PLAN);
const onSample = (metres: number) => locationAt(sampleRace, metres)!;

/** Takes a runner on for `minutes`, from one place to another of those that `placeAt` gives. */
function move(runner: SharedRunner, [fromM, toM]: [number, number], minutes: number, placeAt = onSample) {
  const fromMs = runner.nowMs + 10_000;
  return runner.feed(
    fixesAlong({ fromM, toM, fromMs, toMs: fromMs + minutes * MINUTE_MS, placeAt, intervalS: 10 }),
  );
}

async function drivenFromStation(uplink: Uplink) {
  const runner = (await sample(uplink)).runUntil(({ here }) => here?.index === 4 && !here.arriving);
  const placeAt = (metres: number) => moveBy(onSample(34_500), -metres, metres / 10);
  return { runner: move(runner, [0, 40_000], 40, placeAt), placeAt };
}

async function jog(uplink: Uplink) {
  const stretch = { fromM: 0, toM: 3_200, fromMs: GUN_MS, toMs: GUN_MS + 19.2 * MINUTE_MS };
  const fixes = fixesAlong({ ...stretch, placeAt: loopOf(5_000), eleAt: (metres) => metres / 40 });
  return (await SharedRunner.create(uplink, null)).feed(fixes);
}

/** Each brings a run, and the server's clock, to one of the states that a follower can meet. */
export const SCENES = {
  async notStarted(uplink) {
    const runner = await sample(uplink);
    uplink.setNow(GUN_MS - 14 * 60 * MINUTE_MS);
    return runner;
  },
  waitingForFix: async (uplink) => (await sample(uplink)).wait(1).upload(),
  running: async (uplink) => (await midRace(uplink)).wait(2),
  async atCheckpoint(uplink) {
    const runner = await sample(uplink);
    runner.runUntil(({ here, atMs }) => here?.index === 4 && atMs > here.visit!.arrivedAtMs + 3 * MINUTE_MS);
    return runner.upload();
  },
  paused: async (uplink) => (await midRace(uplink)).command({ type: "pause" }).wait(1).upload(),
  async offCourse(uplink) {
    const runner = await midRace(uplink);
    const { nowMs, readout } = runner;
    const placeAt = (metres: number) => moveBy(readout.position!, 0, metres);
    const stretch = { fromM: 0, toM: 900, fromMs: nowMs, toMs: nowMs + 8 * MINUTE_MS, placeAt };
    return runner.feed(fixesAlong(stretch)).upload();
  },
  async closeToCutoff(uplink) {
    const runner = await sample(uplink, 1.32);
    runner.batteryPct = 12;
    return runner.runTo(33_000).upload();
  },
  notMoving: async (uplink) => move((await sample(uplink)).runTo(30_000), [30_020, 30_021], 47).upload(),
  turnedBack: async (uplink) => move((await sample(uplink)).runTo(30_000), [30_000, 28_800], 15).upload(),
  inVehicle: async (uplink) => (await drivenFromStation(uplink)).runner.upload(),
  async parkedFarAway(uplink) {
    const { runner, placeAt } = await drivenFromStation(uplink);
    return move(runner, [40_000, 40_001], 90, placeAt).upload();
  },
  async noNews(uplink) {
    const runner = await sample(uplink);
    uplink.setNow(GUN_MS + 85 * MINUTE_MS);
    return runner;
  },
  /** Past two stations where nobody waits. */
  longSilent: async (uplink) => (await (await sample(uplink)).runTo(3_000).upload()).wait(100),
  async reversed(uplink) {
    const checkpoints = [
      { name: "Barn", distanceM: 2_000, plannedElapsedS: 900 },
      { name: "Camp", distanceM: YARD_M, plannedElapsedS: 3_000 },
    ];
    const runner = await SharedRunner.create(uplink, lapPlan({ checkpoints }));
    return move(runner, [YARD_M, YARD_M - 2_500], 18, loopOf(YARD_M)).upload();
  },
  noGps: async (uplink) => (await midRace(uplink)).wait(15).upload(),
  silent: async (uplink) => (await midRace(uplink)).wait(15),
  overdue: async (uplink) => (await midRace(uplink)).wait(240),
  atFinish: async (uplink) => (await sample(uplink)).runTo(Infinity).upload(),
  async finished(uplink) {
    const runner = (await sample(uplink)).runTo(Infinity).command({ type: "finish" });
    return (await runner.upload()).wait(30);
  },
  finishedLate: async (uplink) =>
    (await SharedRunner.create(uplink, SAMPLE_PLAN, { paceFactor: 1.5 }))
      .runTo(Infinity)
      .command({ type: "finish" })
      .upload(),
  endedEarly: async (uplink) => (await midRace(uplink)).command({ type: "finish" }).upload(),
  freeForm: async (uplink) => (await jog(uplink)).upload(),
  laps: async (uplink) =>
    (await SharedRunner.create(uplink, lapPlan({ raceName: "Orchard Six" }))).runTo(15_000).upload(),
  backyard: async (uplink) => (await backyard(uplink)).runUntil(({ elapsedS }) => elapsedS >= 8_400).upload(),
  betweenLaps: async (uplink) =>
    (await backyard(uplink)).runUntil(({ elapsedS }) => elapsedS >= 10_560).upload(),
  async pointsOnly(uplink) {
    const runner = await jog(uplink);
    for (const { points } of runner.takeBatches()) await runner.send({ points });
    return runner.wait(3);
  },
} satisfies Record<string, (uplink: Uplink) => Promise<SharedRunner>>;

export type SceneName = keyof typeof SCENES;
