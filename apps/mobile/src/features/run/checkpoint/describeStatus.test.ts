import assert from "node:assert/strict";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { describeStatus } from "@ultra/presentation";
import type { RunEvent } from "@ultra/race-engine";
import type { Checkpoint } from "@ultra/schema";
import { at, raceAt, running } from "../testing/raceAt";

const cutoffAt = (minute: number) => ({ cutoffAt: new Date(at(minute)).toISOString() });
const planWith = (station: Partial<Checkpoint>) =>
  straightPlan({ distanceM: 10_000, checkpoints: [{ distanceM: 4_000, ...station }] });

function statusAt(minute: number, station: Partial<Checkpoint>, ...events: RunEvent[]) {
  const { checkpoint, viewpoint } = raceAt(minute, planWith(station), events);
  return describeStatus(checkpoint("cp1"), null, viewpoint);
}

test("with no planned stop and a distant cutoff, the station's clock counts up", () => {
  const { lead, cutoff } = statusAt(23, cutoffAt(200), running(0, 20));
  assert.deepEqual([lead.label, lead.value], ["Time here", "3:00"]);
  assert.equal(cutoff?.margin, "2 h 57 min to spare");
});

test("a cutoff that comes before the end of the planned stop sets the time to leave", () => {
  const { lead } = statusAt(21, { plannedStopS: 1_200, ...cutoffAt(25) }, running(0, 20));
  assert.deepEqual(lead, { label: "Leave in", value: "4:00", color: "behind", note: "leave by 06:25" });
});

test("a checkpoint passed with no GPS says that its time is estimated", () => {
  assert.equal(statusAt(40, {}, running(0, 10), running(35, 40)).lead.label, "In, estimated");
});

test("a checkpoint whose arrival was undone further on shows no ETA", () => {
  const { lead } = statusAt(30, {}, running(0, 30), {
    type: "undoArrival",
    checkpointId: "cp1",
    atMs: at(30),
  });
  assert.equal(lead.note, "no time recorded");
});

test("a plan with no times promises neither an arrival nor a margin", () => {
  const { planned, viewpoint } = raceAt(0, planWith({ plannedElapsedS: 0, ...cutoffAt(60) }));
  const { lead, cutoff } = describeStatus(planned("cp1"), null, viewpoint);
  assert.deepEqual([lead.value, lead.note], ["–", null]);
  assert.deepEqual(cutoff, { state: "safe", deadline: "Cutoff 07:00", margin: null });
});

test("a plan that cuts it fine says by how much before the race", () => {
  const { planned, viewpoint } = raceAt(0, planWith(cutoffAt(30)));
  assert.deepEqual(describeStatus(planned("cp1"), null, viewpoint).cutoff, {
    state: "atRisk",
    deadline: "06:30 cutoff at risk",
    margin: "6 min to spare",
  });
});

test("with a climb ahead, the margin is the forecast's and not the hopeful ETA's", () => {
  const statusFor = (cutoffMin: number) => {
    const plan = straightPlan({
      distanceM: 10_000,
      eleAt: (metres) => 0.15 * Math.max(0, metres - 5_000),
      checkpoints: [{ distanceM: 10_000, plannedElapsedS: 75 * 60, ...cutoffAt(cutoffMin) }],
    });
    const { checkpoint, viewpoint } = raceAt(25, plan, [running(0, 25)]);
    return describeStatus(checkpoint("cp1"), null, viewpoint);
  };
  const { lead, cutoff } = statusFor(120);
  assert.deepEqual([lead.label, lead.value], ["ETA at this pace", "06:50"]);
  assert.match(cutoff!.margin!, /^likely 4\d min to spare$/);
  assert.match(statusFor(88).cutoff!.margin!, /^likely 1\d min to spare$/);
  assert.match(statusFor(78).cutoff!.margin!, /^could be \d min over$/);
  assert.match(statusFor(68).cutoff!.margin!, /^likely \d min over$/);
});
