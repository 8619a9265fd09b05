import assert from "node:assert/strict";
import { test } from "node:test";
import { atMinute, raceAt, steadyRunning, straightPlan } from "@ultra/fixtures";
import type { RunEvent } from "@ultra/race-engine";
import type { Checkpoint } from "@ultra/schema";
import { describeStatus } from "./index";

const cutoffAt = (minute: number) => ({ cutoffAt: new Date(atMinute(minute)).toISOString() });
const planWith = (station: Partial<Checkpoint>) =>
  straightPlan({ distanceM: 10_000, checkpoints: [{ distanceM: 4_000, ...station }] });

function statusAt(minute: number, station: Partial<Checkpoint>, ...events: RunEvent[]) {
  const { checkpoint, readout, viewpoint } = raceAt(minute, planWith(station), events);
  return describeStatus(checkpoint("cp1"), readout, viewpoint);
}

test("with no planned stop and a distant cutoff, the station's clock counts up", () => {
  const { lead, cutoffs, advice } = statusAt(23, cutoffAt(200), steadyRunning(0, 20));
  assert.deepEqual([lead.label, lead.value, lead.unit], ["Time here", "3", "min 00 s"]);
  assert.equal(cutoffs[0]?.margin, "2 h 57 min to spare");
  assert.deepEqual(advice, []);
});

test("a station ahead tells the latest time to leave for a cutoff beyond it", () => {
  const checkpoints = [{ distanceM: 4_000 }, { distanceM: 10_000, ...cutoffAt(180) }];
  const { planned, viewpoint } = raceAt(0, straightPlan({ distanceM: 10_000, checkpoints }));
  assert.deepEqual(describeStatus(planned("cp1"), null, viewpoint).advice, [
    "Leave by 08:24 at the latest, to make every cutoff",
  ]);
});

test("a cutoff that comes before the end of the planned stop sets the time to leave", () => {
  const { lead } = statusAt(21, { plannedStopS: 1_200, ...cutoffAt(25) }, steadyRunning(0, 20));
  assert.deepEqual(lead, {
    label: "You can stay",
    value: "4",
    unit: "min 00 s",
    color: "warning",
    note: "leave by 06:25",
  });
});

test("a checkpoint passed with no GPS says that its time is estimated", () => {
  assert.equal(statusAt(40, {}, steadyRunning(0, 10), steadyRunning(35, 40)).lead.label, "In, estimated");
});

test("a checkpoint whose arrival was undone further on shows no ETA", () => {
  const { lead } = statusAt(30, {}, steadyRunning(0, 30), {
    type: "undoArrival",
    checkpointId: "cp1",
    atMs: atMinute(30),
  });
  assert.equal(lead.note, "no time recorded");
});

test("a plan with no times promises neither an arrival nor a margin", () => {
  const { planned, viewpoint } = raceAt(0, planWith({ plannedElapsedS: 0, ...cutoffAt(60) }));
  const { lead, cutoffs } = describeStatus(planned("cp1"), null, viewpoint);
  assert.deepEqual([lead.value, lead.note], ["–", null]);
  assert.deepEqual(cutoffs, [{ verdict: null, color: "muted", deadline: "Cutoff 07:00", margin: null }]);
});

test("a plan that cuts it fine says by how much before the race", () => {
  const { planned, viewpoint } = raceAt(0, planWith(cutoffAt(30)));
  assert.deepEqual(describeStatus(planned("cp1"), null, viewpoint).cutoffs, [
    { verdict: "tight", color: "warning", deadline: "Cutoff 06:30", margin: "tight, 6 min to spare" },
  ]);
});

test("with a climb ahead, the margin is the forecast's and not the hopeful ETA's", () => {
  const statusFor = (cutoffMin: number) => {
    const plan = straightPlan({
      distanceM: 10_000,
      eleAt: (metres) => 0.15 * Math.max(0, metres - 5_000),
      checkpoints: [{ distanceM: 10_000, plannedElapsedS: 75 * 60, ...cutoffAt(cutoffMin) }],
    });
    const { checkpoint, readout, viewpoint } = raceAt(25, plan, [steadyRunning(0, 25)]);
    return describeStatus(checkpoint("cp1"), readout, viewpoint);
  };
  const { lead, window, cutoffs } = statusFor(120);
  assert.deepEqual(
    [lead.label, lead.value, window?.label],
    ["ETA at this pace", "06:50", "Likely, climb ahead"],
  );
  assert.match(cutoffs[0]!.margin!, /^4\d min to spare$/);
  assert.match(statusFor(85).cutoffs[0]!.margin!, /^tight, 1?\d min to spare$/);
  assert.match(statusFor(68).cutoffs[0]!.margin!, /^likely 1?\d min over$/);
  assert.match(statusFor(68).advice[0]!, /^You need 8:36 \/km to CP1 · heading for \d+:\d\d \/km$/);
});
