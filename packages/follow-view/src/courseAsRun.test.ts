import assert from "node:assert/strict";
import { test } from "node:test";
import { courseAsRun } from "./courseAsRun";
import { readStops } from "./stops";
import { COURSE, followedRun } from "./testing/followedRuns";

test("followers of a runner who goes the other way round get the checkpoints in the order met", () => {
  const checkpoints = [
    { id: "cp2", distanceM: 10_000, plannedS: 3_000, inS: 3_100, outS: 3_200 },
    { id: "cp1", distanceM: 20_000, plannedS: 7_000 },
    { id: "cp3", distanceM: 30_000, plannedS: 10_800 },
  ];
  const run = followedRun({ reversed: true, checkpoints, next: { checkpointId: "cp1", etaS: 7_200 } });
  const course = courseAsRun({ ...COURSE, profileEleM: [1, 2, 3] }, run.readout);
  assert.deepEqual(
    readStops(run, course).map(({ checkpoint, moment, toGoM }) => [checkpoint.id, moment, toGoM]),
    [
      ["cp2", "passed", null],
      ["cp1", "next", 5_000],
      ["cp3", "ahead", 15_000],
    ],
  );
  assert.deepEqual(course?.profileEleM, [3, 2, 1]);
  assert.equal(courseAsRun(COURSE, followedRun().readout), COURSE);
});
