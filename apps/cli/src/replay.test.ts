import assert from "node:assert/strict";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { writeGpx } from "@ultra/course-files";
import { fixesAlong, START_MS, straightPlan } from "@ultra/fixtures";
import { MINUTE_MS } from "@ultra/schema/units";
import { buildCommand, commandAt } from "./testing/commandProcess";

const command = commandAt(buildCommand());

const plan = straightPlan({
  distanceM: 30_000,
  checkpoints: [{ distanceM: 10_000, name: "Red\u001b[31m Barn" }, { distanceM: 30_000 }],
  fuelingRules: [{ id: "salt", label: "Salt", kind: "salt", everyMin: 45, startAfterCheckpointId: "cp1" }],
});
const fixes = fixesAlong({ fromM: 0, toM: 20_000, fromMs: START_MS, toMs: START_MS + 100 * MINUTE_MS });
const gpx = writeGpx("Race", fixes);

function replay(planJson: object, trackGpx: string, ...flags: string[]) {
  writeFileSync(join(command.folder, "plan.json"), JSON.stringify(planJson));
  writeFileSync(join(command.folder, "track.gpx"), trackGpx);
  return command.run(["replay", "plan.json", "track.gpx", ...flags]);
}

async function jsonLines(trackGpx: string) {
  const { stdout } = await replay(plan, trackGpx, "--json");
  return stdout
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));
}

test("prints arrivals against the plan, with names as plain text", async () => {
  const { stdout, code } = await replay(plan, gpx);
  assert.equal(code, 0);
  assert.match(stdout, /^Red \[31m Barn +10\.0 km +1:00:00 +0:50:00 +10:00 ahead/m);
});

test("--json prints a line for each fix, then the arrivals, reminders and outcome", async () => {
  const lines = await jsonLines(gpx);
  assert.deepEqual(lines.pop(), {
    arrivals: [{ checkpointId: "cp1", elapsedS: 3000 }],
    reminders: [{ ruleId: "salt", dueS: 5700 }],
    outcome: "unfinished",
  });
  assert.equal(lines.length, fixes.length);
  const { forecastS, finishS, ...figures } = lines[300];
  assert.deepEqual(figures, { elapsedS: 1500, courseM: 5000, deltaS: -300, etaS: 3000, cutoff: null });
  assert.ok(forecastS[0] < 3000 && 3000 < forecastS[2] && forecastS[2] < finishS[0]);
});

test("each line is made only from the fixes so far", async () => {
  const [whole, start] = [await jsonLines(gpx), await jsonLines(writeGpx("Race", fixes.slice(0, 500)))];
  assert.deepEqual(start.slice(0, 500), whole.slice(0, 500));
});

test("bad input names the file and the cause, and prints no result", async () => {
  const cases: [object, string, RegExp][] = [
    [{ ...plan, distanceM: -1 }, gpx, /^plan\.json: .*distanceM/],
    [plan, gpx.slice(0, 5000), /^track\.gpx: /],
    [
      { ...plan, startTime: "2028-01-01T06:00:00Z" },
      gpx,
      /recording begins at 2027-06-26.*startTime is 2028/,
    ],
  ];
  for (const [planJson, trackGpx, message] of cases) {
    const { code, stdout, stderr } = await replay(planJson, trackGpx);
    assert.deepEqual([code, stdout], [1, ""]);
    assert.match(stderr, message);
  }
});
