import assert from "node:assert/strict";
import { test } from "node:test";
import { outAndBack, pointAt, routeOf, straightPlan } from "@ultra/fixtures";
import { assertNear, minuteOf, TestRun } from "../testing/TestRun";

const plan = straightPlan({ distanceM: 10_000 });

test("turning back along the course is announced once, and ends on going on again", () => {
  const run = new TestRun(plan, { noiseM: 4 }).runTo(3000, 18).runTo(2800, 20);
  assert.equal(run.readout.turnedBackM, null);
  assertNear(run.runTo(2200, 25).readout.turnedBackM, 800, 30);
  assert.equal(run.runTo(2400, 27).readout.turnedBackM, null);
  assert.equal(run.runTo(4000, 38).noticesOf("turnedBack").length, 1);
});

test("the turn of an out-and-back is not turning back", () => {
  const placeAt = outAndBack(3000);
  const run = new TestRun(straightPlan({ distanceM: 6000, routeGeo: routeOf(placeAt, 6000) }), {
    placeAt,
    noiseM: 4,
  });
  assert.deepEqual(run.runTo(6000, 36).noticesOf("turnedBack"), []);
});

test("fixes that stay put say since when, in a pause too, and silence says nothing", () => {
  const run = new TestRun(plan, { noiseM: 4 }).runTo(3000, 18);
  assert.equal(run.standUntil(21).readout.notMovingSinceMs, null);
  assertNear(minuteOf(run.tap({ type: "pause" }).standUntil(40).readout.notMovingSinceMs), 18, 0.5);
  assert.equal(run.tap({ type: "resume" }).runTo(3200, 42).waitUntil(70).readout.notMovingSinceMs, null);
});

test("the way back to the course is kept up in a pause, and so is the return", () => {
  const placeAt = (metres: number) => pointAt(2000, metres - 2000);
  const run = new TestRun(plan).runTo(2000, 12).runTo(2600, 16, { placeAt }).tap({ type: "pause" });
  assertNear(run.runTo(2200, 20, { placeAt }).readout.offCourseM, 200, 2);
  assert.equal(run.runTo(2000, 22, { placeAt }).readout.offCourseM, null);
  assert.equal(run.noticesOf("backOnCourse").length, 1);
});
