import assert from "node:assert/strict";
import { test } from "node:test";
import { loopOf, routeOf, samplePlan, START_MS, straightPlan } from "@ultra/fixtures";
import { sharedReadoutSchema } from "@ultra/schema";
import fc from "fast-check";
import {
  advance,
  packRace,
  prepareRace,
  type Race,
  readCheckpoint,
  readRun,
  type RunCommand,
  type RunEvent,
  type RunState,
  simulateRunner,
  startRun,
  summarizeRun,
  toSharedReadout,
  unpackRace,
} from "../index";
import { assertNear, at } from "../testing/TestRun";

const sample = samplePlan();
const laps = straightPlan({
  courseType: "lap",
  distanceM: 20_000,
  lapDistanceM: 4000,
  routeGeo: routeOf(loopOf(4000), 4000),
  checkpoints: [{ distanceM: 1500, plannedStopS: 3600 }, { distanceM: 4000 }],
  fuelingRules: sample.fuelingRules,
});
const untimed = straightPlan({
  distanceM: 9000,
  checkpoints: [{ distanceM: 0 }, { distanceM: 100, plannedElapsedS: 0 }],
});
const races = [
  sample,
  { ...sample, routeGeo: [] },
  laps,
  { ...laps, routeGeo: [] },
  { ...laps, lapIntervalMin: 30 },
  untimed,
].map(prepareRace);

const checkpointId = fc.constantFrom("cp1", "cp2", "cp7", "gone");
const someTimeMs = fc.integer({ min: at(-60), max: at(600) });
const sometimes = <Value>(value: fc.Arbitrary<Value>) => fc.option(value, { nil: undefined, freq: 2 });

/** The fields of every tap but the one that ends the run. A new sort of tap does not compile until it is here. */
const TAPS: {
  [Tap in Exclude<RunCommand, { type: "finish" }> as Tap["type"]]: {
    [Field in Exclude<keyof Tap, "type">]?: fc.Arbitrary<Tap[Field]>;
  };
} = {
  pause: {},
  resume: {},
  undo: {},
  lap: {},
  wake: {},
  dismissBatteryWarning: {},
  dismissLeftUnticked: {},
  restoreTimes: {},
  arrive: { checkpointId },
  leave: { checkpointId },
  undoArrival: { checkpointId },
  restoreVisit: { checkpointId },
  correctVisit: { checkpointId, arrivedAtMs: sometimes(someTimeMs), leftAtMs: sometimes(someTimeMs) },
  nap: { wakeAtMs: someTimeMs },
  setLapCount: { completed: fc.nat(6) },
  setGoal: { finishAtMs: fc.integer({ min: at(0), max: at(3000) }) },
  setStop: { checkpointId, stopS: fc.nat(3600) },
  skipReminders: { reminderIds: fc.subarray(["rule:gel:1", "rule:gel:2", "rule:gel:3", "rule:gel:4"]) },
  changeRule: { ruleId: fc.constant("gel"), everyMin: fc.nat(90), muted: fc.boolean() },
  moveStart: { startedAtMs: someTimeMs, moveCutoffs: fc.boolean() },
  tickItem: {
    checkpointId,
    itemKey: fc.constantFrom(...readCheckpoint(races[0]!, null, "cp2", 0)!.grabItems.map(({ key }) => key)),
    checked: fc.boolean(),
  },
  tickTask: { taskId: fc.constantFrom(...sample.tasks.map(({ id }) => id)), done: fc.boolean() },
  answerReminder: {
    reminderId: fc.integer({ min: 1, max: 5 }).map((count) => `rule:gel:${count}`),
    answer: fc.constantFrom("done", "snooze"),
  },
};
const taps = Object.entries(TAPS).map(
  ([type, fields]) => fc.record({ type: fc.constant(type), ...fields }) as fc.Arbitrary<RunCommand>,
);
const command = fc.oneof(...taps, fc.constant<RunCommand>({ type: "resume" }));

/** A simulated race with a gap in its fixes, and taps of every sort at any moment. */
const story = fc.record({
  raceIndex: fc.nat(races.length - 1),
  seed: fc.nat(1000),
  gap: fc.tuple(fc.nat(400), fc.nat(150)),
  taps: fc.array(fc.tuple(fc.nat(400), command), { maxLength: 25, size: "max" }),
});

function tell({
  raceIndex,
  seed,
  gap,
  taps,
}: typeof story extends fc.Arbitrary<infer Story> ? Story : never) {
  const race = races[raceIndex]!;
  const fixes = [...simulateRunner(race, { startMs: START_MS, seed, intervalS: 30 })].slice(0, 500);
  const events = fixes.flatMap((fix, i): RunEvent[] => [
    { type: "fixes", fixes: i >= gap[0] && i < gap[0] + gap[1] ? [] : [fix] },
    ...(i === 300 ? [{ type: "battery", atMs: fix.tMs, levelPct: 5 } as const] : []),
    ...taps
      .filter(([place]) => place % fixes.length === i)
      .map(([, tap]) => ({ ...tap, atMs: fix.tMs + 1000 })),
  ]);
  return { race, events, start: startRun(race, { startedAtMs: START_MS }) };
}

function frozen<Value>(value: Value): Value {
  if (typeof value === "object" && value && !Object.isFrozen(value))
    Object.values(Object.freeze(value)).forEach(frozen);
  return value;
}

function asStored<Value>(value: Value): Value {
  const refuseNonNumbers = (key: string, field: unknown) => {
    assert.ok(typeof field !== "number" || Number.isFinite(field), `${key} is ${field}`);
    return field;
  };
  return JSON.parse(JSON.stringify(value, refuseNonNumbers));
}

test("a run reopened from a snapshot at any point ends as the undisturbed one", () => {
  const property = fc.property(story, fc.nat(500), (told, cut) => {
    const { race, events, start } = tell(told);
    const whole = advance(race, frozen(start), events);
    const before = advance(race, start, events.slice(0, cut));
    const after = advance(unpackRace(packRace(race))!, frozen(asStored(before.state)), events.slice(cut));
    assert.deepEqual(asStored(after.state), asStored(whole.state));
    assert.deepEqual([...before.notices, ...after.notices], whole.notices);
  });
  fc.assert(property, { seed: 2, numRuns: 40 });
});

test("no order of taps, gaps and re-imports gives a readout that the server would refuse", () => {
  const property = fc.property(story, fc.nat(500), fc.nat(races.length - 1), (told, changeAt, otherIndex) => {
    const { events, start, race: first } = tell(told);
    let [race, state]: [Race, typeof start] = [first, start];
    for (const [i, event] of events.entries()) {
      if (i === changeAt) {
        race = races[otherIndex]!;
        state = advance(race, state, [{ type: "planChanged", atMs: state.clockMs }]).state;
      }
      state = advance(race, state, [event]).state;
      if (event.type === "fixes" && i % 25 !== 0) continue;
      sharedReadoutSchema.parse(toSharedReadout(race, state, state.clockMs));
      asStored([
        readRun(race, state, state.clockMs),
        readCheckpoint(race, state, "cp1", state.clockMs),
        summarizeRun(race, state),
      ]);
    }
  });
  fc.assert(property, { seed: 3, numRuns: 60 });
});

test("any tap followed by its undo leaves the run as if it had never been made", () => {
  // Cutoffs are looked over at once after a tap, and otherwise twice a minute.
  const withoutWarnings = ({ cutoffSurvey, cutoffWarnings, ...state }: RunState) => asStored(state);
  const undone = new Set<string>();
  const oneOfEach = fc.tuple(...taps.map((tap) => fc.tuple(fc.nat(450), fc.nat(3), tap)));
  const property = fc.property(story, oneOfEach, (told, tried) => {
    const { race, events, start } = tell(told);
    const states = [start];
    for (const event of events) states.push(advance(race, states.at(-1)!, [event]).state);
    for (const [place, fixCount, tap] of tried) {
      const atStation = states.findIndex(({ hereIndex }) => hereIndex === 0);
      const index = tap.type === "leave" && atStation > 0 ? atStation : place % states.length;
      const state = states[index]!;
      const atMs = state.clockMs;
      const before = { ...advance(race, state, [{ type: "clock", atMs }]).state, lastTap: null };
      const tapped = advance(race, before, [{ ...tap, atMs }]).state;
      const between = events
        .slice(index)
        .filter((event) => event.type === "fixes" && event.fixes.every(({ tMs }) => tMs < atMs + 100_000))
        .slice(0, fixCount);
      const later = atMs + 110_000;
      assert.deepEqual(
        withoutWarnings(advance(race, asStored(tapped), [...between, { type: "undo", atMs: later }]).state),
        withoutWarnings(advance(race, before, [...between, { type: "clock", atMs: later }]).state),
      );
      if (tapped.lastTap) undone.add(tap.type);
    }
  });
  fc.assert(property, { seed: 4, numRuns: 80 });
  assert.deepEqual(
    Object.keys(TAPS).filter((type) => !undone.has(type)),
    ["undo"],
  );
});

test("a simulated runner reaches every checkpoint of the sample race about on time", () => {
  const race = races[0]!;
  const fixes = [...simulateRunner(race, { startMs: START_MS, seed: 1 })];
  const { state } = advance(race, startRun(race, { startedAtMs: START_MS }), [{ type: "fixes", fixes }]);
  for (const { visit, plannedAtMs } of summarizeRun(race, state).arrivals)
    assertNear(visit?.arrivedAtMs, plannedAtMs, 900_000);
});

test("a packed race from another release is refused", () => {
  const bytes = packRace(races[0]!);
  bytes[0]!++;
  assert.equal(unpackRace(bytes), null);
});
