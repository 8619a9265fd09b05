import assert from "node:assert/strict";
import { test } from "node:test";
import { pastResultsSchema } from "@ultra/schema";
import fc from "fast-check";
import { FileError, readLocalTime, readPastResults, readSplits } from "../index";

const placesOf = (...names: string[]) =>
  names.map((name, i) => ({ id: `cp${i + 1}`, name, distanceM: 10_000 * (i + 1) }));
const places = placesOf("Col de Voza", "Miller's Defeat", "Peachstone (CAL 2)", "Chamonix");
const CLEAN =
  "Runner,Goal,Col de Voza,Miller's Defeat,Peachstone (CAL 2),Chamonix\nAnn,5:00,0:58:30,2:05:00,,4:40:10\nBo,,1:10:00,,,\n";
const START = readLocalTime("2027-06-26T06:00", "Europe/Paris");
const timesOf = (text: string, among = places, start = START) =>
  readSplits(text, among, start).runners.map(({ name, goalS, times }) => [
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
  assert.deepEqual(readSplits(text, twice).notes, ["Columns that match no checkpoint: Massabiau"]);
  const merged = text.replace(/.*/, "Name,Hut,,Massabiau,Hut,,Finish\n,In,Out,,In,Out,");
  assert.deepEqual(timesOf(merged, twice), timesOf(text, twice));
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

test("one runner's bad row does not cost another's, and changes nothing in it", () => {
  const header = "Runner,Col de Voza,Miller's Defeat,Peachstone,Chamonix\n";
  const ann = "Ann,58:30,2:05,,1d 03:10:00\n";
  assert.deepEqual(timesOf(header + ann), [["Ann", undefined, "0 3510", "1 7500", "3 97800"]]);
  for (const bo of ["Bo,1:00:00,2:00:00,3:00:00,4:00:00", "Bo,x1,x2,3:00:00,0:40:00"])
    assert.deepEqual(timesOf(header + ann + bo)[0], timesOf(header + ann)[0]);
});

test("times of day count from the start, over midnight, a change of the clocks and a later wave", () => {
  const course = [30, 60, 120, 160].map((km, i) => ({ ...places[i]!, distanceM: km * 1000 }));
  const header = "Runner,Col de Voza,Miller's Defeat,Peachstone,Chamonix";
  const clean = timesOf(`${header}\nAnn,4:00,9:00,20:00,29:00`, course);
  for (const row of [
    "10:00,15:00,02:00,11:00",
    "10:00 AM,3:00 PM,2:00 AM,11:00 AM",
    "Sat 10:00,,,Sun 11:00",
  ]) {
    const expected = clean[0]!.filter((_, at) => !row.includes(",,") || at < 3 || at > 4);
    assert.deepEqual(timesOf(`${header}\nAnn,${row}`, course), [expected], row);
  }
  const evening = readLocalTime("2027-06-26T22:00", "UTC");
  assert.deepEqual(timesOf(`${header}\nAnn,23:10,,,`, places, evening), [["Ann", undefined, "0 4200"]]);
  const lastSaturday = readLocalTime("2027-10-30T06:00", "Europe/Paris");
  assert.equal(
    timesOf(`${header}\nAnn,10:00,15:00,01:00,10:00`, course, lastSaturday)[0]!.at(-1),
    "3 104400",
  );

  const { runners, notes } = readSplits(`${header},Start\nAnn,10:30,15:30,,,06:30`, course, START);
  assert.deepEqual([runners[0]!.startS, runners[0]!.times[0]!.arrivedS], [1800, 16_200]);
  assert.deepEqual(notes, ["Read as times of day, from each runner's start"]);
  assert.equal(timesOf(`${header},Start\nAnn,10:00,15:00,,,0:00`, course)[0]![2], "0 36000");
});

test("a table in another form is refused with the cause", () => {
  const header = "Runner,Col de Voza,Miller's Defeat,Chamonix\n";
  assert.throws(
    () => readSplits("Runner,A,B\nAnn,1:00,2:00", places),
    /No column is named after .* "Col de Voza"/,
  );
  assert.throws(() => readSplits(`${header}Ann,07:00:00,08:05:00,10:20:00`, places), /Give the race's start/);
  assert.throws(() => timesOf(`${header}Ann,19:00,20:05,22:20`), /do not fit a start at 06:00/);
  assert.throws(() => timesOf(`${header}Ann,1:20,1:25,1:40`), /times of single legs/);
  assert.throws(() => timesOf(`${header}Ann,1:20,1:05,1:10`), /Row 2: "1:05" .* is earlier/);
  assert.throws(() => timesOf(`${header}Ann,1.15,2.30,4.10`), /Row 2: "1.15" .* is not a time/);
  assert.throws(() => timesOf("Place,Ann\nCol de Voza,1:00:00\nChamonix,4:00:00"), /Give each runner a row/);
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
