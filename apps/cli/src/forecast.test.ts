import assert from "node:assert/strict";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { START_MS, straightPlan } from "@ultra/fixtures";
import { HOUR_MS } from "@ultra/schema/units";
import { buildCommand, commandAt } from "./testing/commandProcess";

const command = commandAt(buildCommand());
const write = (name: string, text: string) => writeFileSync(join(command.folder, name), text);

const checkpoints = [
  { distanceM: 10_000 },
  { distanceM: 20_000, crewAccess: true, cutoffAt: new Date(START_MS + 2 * HOUR_MS).toISOString() },
  { distanceM: 30_000 },
];
write("plan.json", JSON.stringify(straightPlan({ distanceM: 30_000, checkpoints })));
write(
  "past.csv",
  ["Runner,CP1,CP2,Finish", ...Array<string>(6).fill("Eve,1:00:00,2:25:00,3:30:00")].join("\n"),
);

async function forecast(rows: string, ...flags: string[]) {
  write("splits.csv", `Runner,Goal,CP1,CP2,CP3\n${rows}`);
  return command.run(["forecast", "plan.json", "splits.csv", ...flags]);
}

async function jsonLines(rows: string, ...flags: string[]) {
  const { stdout } = await forecast(rows, "--json", ...flags);
  return stdout
    .trim()
    .split("\n")
    .map((line) => JSON.parse(line));
}

test("--json gives a line for each time, made from no later time and no other row", async () => {
  const lines = await jsonLines("Bo,5:00,1:40:00,,\nAnn,3:30,1:00:00,2:10:00,3:25:00");
  assert.deepEqual(
    lines.map(({ runner, checkpointId, aheadS }) => [runner, checkpointId, ...Object.keys(aheadS)].join(" ")),
    ["Bo cp1 cp2 cp3", "Ann cp1 cp2 cp3", "Ann cp2 cp3", "Ann cp3"],
  );
  const [early, middle, late] = lines[1].aheadS.cp2;
  assert.ok(early < 7800 && 7800 < late && early < middle && middle < late);
  assert.deepEqual(await jsonLines("Ann,3:30,1:00:00,,"), [lines[1]]);
  const [withPast] = await jsonLines("Ann,3:30,1:00:00,,", "--past", "past.csv");
  assert.ok(withPast.aheadS.cp2[1] > middle + 300);
});

test("the table gives a crew clock times and cutoffs, and bad rows are named", async () => {
  const { stdout, stderr, code } = await forecast(
    "Ann,3:30,1:00:00,,\nBo,3:00,1:00:00,0:30:00,3:00:00\nCy,4:00,,,\nDi,,1:10:00,DNF,",
  );
  assert.equal(code, 0);
  assert.match(
    stdout,
    /^Ann: CP1, Sat 07:00\n.*\nCP2 +20\.0 km +Crew +Sat 0\d:\d\d–08:\d\d +Sat 08:\d\d +Sat 08:00 · likely \d+ min over$/m,
  );
  assert.match(stdout, /^Bo: finished at CP3, Sat 09:00$/m);
  assert.match(stdout, /^Cy: no time yet\n.*\nCP1 /m);
  assert.match(stdout, /^Di: out of the race after CP1, Sat 07:10\n\n$/m);
  assert.match(stderr, /^splits\.csv: Left out: Row 3: "0:30:00" under "CP2" is earlier/);
});

test("the table takes miles, and calls a cutoff tight that the window's late end would miss", async () => {
  const { stdout } = await forecast("Ann,2:55,0:55:00,,", "--miles");
  assert.match(stdout, /^CP2 +12\.4 mi .* Sat 08:00 · tight, \d+ min to spare$/m);
});

test("a race of so many laps is forecast visit by visit, from times of day too", async () => {
  const lap = [{ distanceM: 4000, name: "Mill" }, { distanceM: 10_000 }];
  const plan = straightPlan({ distanceM: 30_000, courseType: "lap", lapDistanceM: 10_000, checkpoints: lap });
  write("laps.json", JSON.stringify(plan));
  write("laps.csv", "Runner,Lap 1,Lap 2 Mill,Lap 2,Lap 3\nAnn,07:00,07:26,,");
  const { stdout, stderr } = await command.run(["forecast", "laps.json", "laps.csv"]);
  assert.equal(stderr, "laps.csv: Read as times of day, from a start at 06:00\n");
  assert.match(
    stdout,
    /^Ann: Lap 2 Mill, Sat 07:26\n.*\nLap 2 +20\.0 km .*\nLap 3 Mill .*\nLap 3 +30\.0 km .* Sat 09:1\d$/m,
  );
});

test("plan --past says what matched, keeps a summary and shares the goal out by it", async () => {
  write("table.csv", "Station,km\nCP1,10\nCP2,20\nTown,30");
  const { stdout, stderr } = await command.run(
    "plan 30km --table table.csv --start 2027-06-26T06:00 --zone UTC --goal 3:30 --past past.csv".split(" "),
  );
  assert.equal(stderr, 'past.csv: 6 runners, at 3 of 3 checkpoints: CP1, CP2, Town (as "Finish")\n');
  const plan = JSON.parse(stdout);
  const [first, second, finish] = plan.checkpoints.map(
    ({ plannedElapsedS }: Record<string, number>) => plannedElapsedS,
  );
  assert.ok(second - first > finish - second + 300);
  assert.deepEqual([finish, plan.pastResults.runnerCount], [12_600, 6]);
  assert.doesNotMatch(stdout, /Eve/);
});
