import assert from "node:assert/strict";
import { test } from "node:test";
import { describeStopCard, stopCountdown, stopFacts, stopTime } from "@ultra/presentation";
import type { FollowedRun } from "@ultra/schema";
import fc from "fast-check";
import { readSituation } from "./situation";
import { readStops } from "./stops";
import { atMin, COURSE, followedRun } from "./testing/followedRuns";

function worded(run: FollowedRun, index: number, minute: number, heardAtMinute = minute) {
  const situation = readSituation(run, atMin(heardAtMinute), COURSE);
  const view = { nowMs: atMin(minute), zone: COURSE, units: run.units, situation };
  const stop = readStops(run, COURSE)[index]!;
  return {
    ...stopTime(stop, view),
    countdown: stopCountdown(stop, view)?.text,
    facts: stopFacts(stop, view),
    card: describeStopCard(stop, view),
  };
}

test("the next checkpoint goes by the phone's ETA, and later ones by its forecast", () => {
  const stops = readStops(followedRun(), COURSE).map(({ moment, etaMs, toGoM }) => [moment, etaMs, toGoM]);
  assert.deepEqual(stops, [
    ["passed", null, null],
    ["next", atMin(120), 5_000],
    ["ahead", atMin(185), 15_000],
  ]);
});

test("a passed checkpoint tells when the runner left, unless the time is an estimate", () => {
  const texts = worded(followedRun(), 0, 90).facts.map(({ text }) => text);
  assert.deepEqual(texts, ["Left 06:57", "5 min ahead", "Cutoff 07:30"]);
  const inGap = worded(
    followedRun({ checkpoints: [{ id: "cp1", inS: 3_300, outS: 3_300, estimated: true }] }),
    0,
    90,
  );
  assert.deepEqual([inGap.label, inGap.facts.length], ["Passed about", 2]);
});

test("however much time passes, it never makes an arrival", () => {
  const neverArrives = (index: number, minute: number) =>
    worded(followedRun(), index, minute).label === "ETA";
  fc.assert(fc.property(fc.constantFrom(1, 2), fc.integer({ min: 90, max: 10_000 }), neverArrives), {
    seed: 1,
  });
  assert.equal(worded(followedRun(), 1, 330).countdown, "overdue, no signal");
  assert.equal(worded(followedRun(), 2, 150).countdown, "in 35 min");
});

test("a card leads with the window, and says why the ETA disagrees with it", () => {
  const { time, facts } = worded(followedRun(), 1, 90).card;
  assert.deepEqual([time.label, time.time, facts[0]], ["Likely", "07:55–08:10", { text: "ETA 08:00" }]);
  const hasty = worded(followedRun({ next: { checkpointId: "cp2", etaS: 6_300, etaGap: "climb" } }), 1, 90);
  assert.deepEqual(hasty.card.facts[0], { text: "ETA 07:45 at this pace, but climb ahead" });
  assert.deepEqual(hasty.facts[0], { text: "Likely 07:55–08:10 · climb ahead", color: "text" });
});

test("a cutoff moves with the plan's day, and a readout with no verdicts still warns in words", () => {
  const close = worded(
    followedRun({ cutoffShiftS: -1_200, checkpoints: [{ id: "cp2", cutoff: "danger" }] }),
    1,
    90,
  );
  assert.deepEqual(
    [close.color, close.facts],
    ["behind", [{ text: "Cutoff 08:10 · tight, 10 min to spare", color: "warning" }]],
  );
  const threatened = worded(followedRun({ checkpoints: [{ id: "cp2", cutoff: "atRisk" }] }), 1, 90);
  assert.deepEqual(threatened.facts, [{ text: "Cutoff 08:30 · tight", color: "warning" }]);
});

test("a follower who loses signal is not told that the runner has overstayed a cutoff", () => {
  const checkpoints = [{ id: "cp1", inS: 5_300, cutoff: "danger" as const }];
  const run = followedRun({ atCheckpointId: "cp1", cutoffShiftS: 300, checkpoints });
  assert.equal(worded(run, 0, 150, 90).facts.at(-1)!.text, "Cutoff 07:35 · tight, 5 min to spare");
});

test("a checkpoint that the phone does not know has no arrival behind the runner, and its planned time ahead", () => {
  const run = followedRun({ checkpoints: [{ id: "cp2" }] });
  assert.equal(worded(run, 0, 90).label, "No arrival");
  assert.deepEqual([worded(run, 2, 90).label, worded(run, 2, 90).time], ["Planned", "09:00"]);
});

test("on a backyard lap, the lap line's cutoff is the bell", () => {
  const lap = { completed: 0, current: 1, total: null, resting: false, nextBellS: 7_260 };
  const next = { checkpointId: "cp3", etaS: 7_200 };
  const run = followedRun({ lap, next, checkpoints: [{ id: "cp3", cutoff: "danger" }] });
  assert.deepEqual(worded(run, 2, 90).facts, [
    { text: "Cutoff 08:01 · tight, 1 min to spare", color: "warning" },
  ]);
});

test("a lap race's cutoff names the last lap until the runner is on it", () => {
  const onLap = (current: number) => {
    const lap = { completed: current - 1, current, total: 4, resting: false, nextBellS: null };
    return readStops(followedRun({ lap }), { ...COURSE, repeatsEachLap: true })[2]!.cutoff?.onLap;
  };
  assert.deepEqual([onLap(3), onLap(4)], [4, undefined]);
});
