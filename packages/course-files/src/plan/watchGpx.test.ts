import assert from "node:assert/strict";
import { test } from "node:test";
import { gpxFile, gpxTrack, outAndBack, pointAt, routeOf, samplePlan } from "@ultra/fixtures";
import { readCourse, readPlanJson, readStationTable, toPlanWaypoints, writeWatchGpx } from "..";

test("the watch's file is the course, with each station and its cutoff, and no private notes", () => {
  const plan = samplePlan();
  plan.checkpoints[2].name = "Peak <A> & B";
  const gpx = writeWatchGpx(plan, "imperial");
  const { name, lengthM, waypoints } = readCourse(gpx, { direction: "drawn" });
  assert.deepEqual([name, Math.round(lengthM / 1_000)], ["Lantern Peak 50K", 50]);
  assert.deepEqual(
    waypoints.slice(1, 3).map((each) => each.name),
    ["Cut 04:15 Marmot Saddle", "Peak <A> & B"],
  );
  assert.ok(Math.abs(waypoints[1].lat - plan.checkpoints[1].lat) < 1e-6);
  assert.match(gpx, /<desc>11.8 mi, planned Sat \d\d:\d\d, cutoff Sat 04:15, crew, drop bag</);
  assert.doesNotMatch(gpx, /marshals/);
});

test("a plan file keeps all of a course's waypoints", () => {
  const drawn = Array.from({ length: 5_000 }, (_, index) => ({ ...pointAt(index), name: "", kind: "Left" }));
  const { waypoints } = readPlanJson(JSON.stringify({ ...samplePlan(), waypoints: toPlanWaypoints(drawn) }));
  assert.equal(waypoints.length, 5_000);
});

test("questions and errors speak miles to those who ask for them", () => {
  const lines = [
    gpxTrack("Kids", routeOf(outAndBack(1_000), 2_000)),
    gpxTrack("Main", routeOf(outAndBack(10_000), 20_000)),
  ];
  assert.throws(
    () => readCourse(gpxFile(...lines), { units: "imperial" }),
    ({ question }) => question.choices[1].label === "Main, 12.4 mi",
  );
  const race = { lengthsM: [80_467], profileM: [], answers: { units: "imperial" as const } };
  assert.throws(() => readStationTable("Name,Miles\nHut,100\nFinish,200", race), /200.0 mi.*50.0 mi/);
});
