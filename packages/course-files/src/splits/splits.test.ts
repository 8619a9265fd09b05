import assert from "node:assert/strict";
import { test } from "node:test";
import { pastResultsSchema } from "@ultra/schema";
import fc from "fast-check";
import { FileError, readPastResults, readSplits } from "../index";

const placesOf = (...names: string[]) =>
  names.map((name, i) => ({ id: `cp${i + 1}`, name, distanceM: 10_000 * (i + 1) }));
const places = placesOf("Col de Voza", "Miller's Defeat", "Peachstone (CAL 2)", "Chamonix");
const CLEAN =
  "Runner,Goal,Col de Voza,Miller's Defeat,Peachstone (CAL 2),Chamonix\nAnn,5:00,0:58:30,2:05:00,,4:40:10\nBo,,1:10:00,,,\n";
const timesOf = (text: string, among = places) =>
  readSplits(text, among).runners.map(({ name, goalS, times }) => [
    name,
    goalS,
    ...times.map((time) => Object.values(time).join(" ").trim()),
  ]);

test("splits read the same however they were saved or titled", () => {
  assert.deepEqual(timesOf(CLEAN), [
    ["Ann", 18_000, "0 3510", "1 7500", "3 16810"],
    ["Bo", undefined, "0 4200"],
  ]);
  for (const text of [
    CLEAN.replaceAll(",", ";").replaceAll("\n", "\r\n"),
    `Results 2026\n\n${CLEAN.replaceAll(",", "\t")}\n\nSource: the organisers\n`,
    CLEAN.replace(
      "Col de Voza,Miller's Defeat,Peachstone (CAL 2),Chamonix",
      "COL DE VOZA (km 10),Millers Defeat In,Peachstone,Finish time",
    ),
    CLEAN.replace("0:58:30", "58:30").replace("1:10:00,,,", "1:10:00,DNF,--:--,0:00:00"),
    CLEAN.replace("Runner", "Bib,Name").replace("Ann", "7,Ann").replace("Bo", "9,Bo"),
  ]) {
    assert.deepEqual(timesOf(text), timesOf(CLEAN), text);
  }
});

test("in and out times, stations visited twice, and names that only look alike", () => {
  const text = "Name,Hut In,Hut Out,Massabiau,Hut In,Hut Out,Finish\nAnn,1:00,1:05,2:00,,3:10,4:00";
  const twice = placesOf("Hut", "Massebiau", "Hut", "Town");
  assert.deepEqual(timesOf(text, twice), [["Ann", undefined, "0 3600 3900", "2 11400 11400", "3 14400"]]);
  assert.deepEqual(readSplits(text, twice).unusedTitles, ["Massabiau"]);
  const outOfPlace = readSplits(
    "Name,Ferret,Hut,Town\nAnn,0:30,1:00,3:00",
    placesOf("Hut", "Col Ferret", "Town"),
  );
  assert.deepEqual(outOfPlace.titles, ["Hut", null, "Town"]);
});

test("a bad cell is named and left out, and the rest of its row is kept", () => {
  const { runners } = readSplits(
    `${CLEAN}Cy,soon,1:00:00,0:50:00,3:00:00,4:00:00\nDi,,0:05:00,2:00:00,3:00:00,4:00:00`,
    places,
  );
  assert.deepEqual(
    runners.flatMap(({ problems }) => problems),
    [
      'Row 4: "soon" is not a goal. Use hours and minutes, such as 24:00',
      'Row 4: "0:50:00" under "Miller\'s Defeat" is earlier than the time before it',
      'Row 5: "0:05:00" under "Col de Voza" is too fast for a runner',
    ],
  );
  assert.deepEqual(
    runners[2]!.times.map(({ index }) => index),
    [0, 2, 3],
  );
});

test("a table in another form is refused with the cause", () => {
  const header = "Runner,Col de Voza,Miller's Defeat,Chamonix\n";
  assert.throws(
    () => readSplits("Runner,A,B\nAnn,1:00,2:00", places),
    /No column is named after .* "Col de Voza"/,
  );
  assert.throws(() => readSplits(`${header}Ann,07:00:00,08:05:00,10:20:00`, places), /times of day/);
  assert.throws(() => readSplits(`${header}Ann,7:00 AM,8:05 AM,10:20 AM`, places), /Row 2: "7:00 AM"/);
  assert.throws(() => readSplits(header, places), /no runners/);
  assert.throws(() => readPastResults(CLEAN, places), /at least 5 runners/);
});

test("past results become a few typical runners with no names, and those who dropped out count", () => {
  const clock = (minutes: number) =>
    `${Math.floor(minutes / 60)}:${String(minutes % 60).padStart(2, "0")}:00`;
  const rows = Array.from({ length: 300 }, (_, i) => {
    const first = 50 + (i % 50);
    return [
      `Secret ${i}`,
      clock(first),
      clock(2 * first),
      clock(2 * first + 9),
      i % 3 ? clock(5 * first) : "",
    ].join();
  });
  const { pastResults, report } = readPastResults(
    ["Runner,Col de Voza,Millers Defeat,Gone,Finish", ...rows].join("\n"),
    places,
  );
  assert.deepEqual(report, [
    '300 runners, at 3 of 4 checkpoints: Col de Voza, Miller\'s Defeat (as "Millers Defeat"), Chamonix (as "Finish")',
    "No past times for: Peachstone (CAL 2)",
    "Columns that match no checkpoint: Gone",
  ]);
  assert.deepEqual(pastResultsSchema.parse(pastResults).checkpointIds, ["cp1", "cp2", "cp4"]);
  assert.deepEqual(pastResults.typicalS[0], [3000, 6000, 15_000]);
  assert.deepEqual(pastResults.typicalS.at(-1), [5940, 11_880, 29_700]);
  assert.doesNotMatch(JSON.stringify(pastResults), /Secret/);
});

test("the way to the finish is read from whole days, since each runner has a bad leg somewhere", () => {
  const course = placesOf("A", "B", "C", "D", "E", "F");
  const rows = Array.from({ length: 100 }, (_, i) =>
    course.map((_, leg) => `${leg + (leg > i % 5 ? 2 : 1)}:00:00`).join(),
  );
  const { typicalS, endS } = readPastResults(["A,B,C,D,E,F", ...rows].join("\n"), course).pastResults;
  assert.equal(endS![4]![0], 7 * 3600);
  assert.notEqual(typicalS[4]!.at(-1), 7 * 3600);
});

test("any table gives results that a plan can hold, or a message", () => {
  const cell = fc.oneof(fc.constantFrom("", "DNF", "0", '"', "2400:00", "9999:00:00", "x"), {
    weight: 12,
    arbitrary: fc.nat(59).map((minutes) => `:${String(minutes).padStart(2, "0")}:00`),
  });
  const rows = fc.array(fc.array(cell, { minLength: 3, maxLength: 4 }), { maxLength: 30, size: "max" });
  const property = fc.property(rows, (table) => {
    const lines = table.map((cells) =>
      ["r", "", ...cells.map((text, i) => text.replace(/^:/, `${i + 1}:`))].join(),
    );
    try {
      pastResultsSchema.parse(readPastResults([CLEAN, ...lines].join("\n"), places).pastResults);
    } catch (error) {
      assert.ok(error instanceof FileError, String(error));
    }
  });
  fc.assert(property, { seed: 1, numRuns: 100 });
});
