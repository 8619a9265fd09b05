import assert from "node:assert/strict";
import { test } from "node:test";
import { chooseColumnUse, inspectStationTable } from "..";
import { hoursOf, placesOf, questionOf, readTable, topicOf, withCutoffs } from "../testing/readers";

test("the place is the name, and the time to be out by the cutoff, in an Italian table and a coded list", () => {
  const table =
    "Località;km;Ristoro;Cancello entrata;Cancello uscita\nHut;20;completo;ore 8;ore 9\nCol;60;completo;18:00;19:00";
  assert.deepEqual([placesOf(table), hoursOf(table)], ["Hut 20,Col 60", [4, 14]]);
  const unknown = "Paikka;km;Aid\nHut;20;täysi\nCol;60;täysi";
  const columns = questionOf(() => readTable(unknown)).choices[1].value;
  assert.equal(placesOf(unknown, { answers: { columns } }), "Hut 20,Col 60");
  const list = "AS1 - Hut - km 20 - fermeture 9 AM\nAS2 - km 60 - water only";
  assert.deepEqual([placesOf(list), hoursOf(list)], ["AS1 Hut 20,AS2 60", [4, null]]);
});

test("a note gives crew access only where it plainly says so", () => {
  const accessOf = (note: string) => readTable(withCutoffs(`${note}||`, "Notes")).stations[0].crewAccess;
  for (const note of ["Water only. No crew.", "Crew not permitted; soup", "Pas d'assistance"])
    assert.equal(accessOf(note), false, note);
  for (const note of ["Crew OK", "Soup, crew access, no dogs"]) assert.equal(accessOf(note), true, note);
  for (const note of [
    "Crew access: no",
    "No crew parking",
    "Full support",
    "No dogs, crew or pacers",
    "Crew",
  ])
    assert.equal(accessOf(note), undefined, note);
  const list = "Km 20: Midnight Mine. Cutoff 9 AM. No crew.\nKm 60: Col - crew allowed - cutoff 7 PM";
  assert.deepEqual(
    [placesOf(list), hoursOf(list), readTable(list).stations.map(({ crewAccess }) => crewAccess)],
    ["Midnight Mine 20,Col 60", [4, 14], [false, true]],
  );
});

test("crew access is yes only in words that are understood", () => {
  const readings = new Map([
    [
      true,
      [
        "Crew",
        "Crew and pacers allowed",
        "Crew / No pacers",
        "Yes (hike in)",
        "Crew OK, no pacers",
        "Assistance autorisée",
        "✓",
      ],
    ],
    [
      false,
      [
        "Crew: no",
        "Crew forbidden",
        "Crew & pacers prohibited",
        "Crew/pacer not allowed",
        "No crew allowed due to parking",
        "No crew or pacers",
        "Not allowed",
        "Crew isn't allowed here",
        "Assistance interdite",
        "Pacers OK; no crew",
        "No access",
      ],
    ],
    [
      undefined,
      [
        "Crew TBD",
        "Crew, pacers banned",
        "Yes / No",
        "Crew by permit",
        "Crew: ask first",
        "No pacers",
        "No restrictions",
        "Crew discouraged",
        "N/A",
        "Yes, but no crew",
        "No dogs, crew or pacers",
        "No pacers, crew, or dogs",
      ],
    ],
  ]);
  for (const [access, cells] of readings) {
    for (const cell of cells)
      assert.equal(readTable(withCutoffs(`${cell}||`, "Crew")).stations[0].crewAccess, access, cell);
  }
  const accessOf = (cells: string, header: string) =>
    readTable(withCutoffs(cells, header)).stations.map(({ crewAccess }) => crewAccess);
  assert.deepEqual(accessOf("✓|X|✓", "Crew"), [true, false, true]);
  assert.deepEqual(accessOf("X||No crew", "Crew not allowed"), [false, undefined, false]);
  assert.deepEqual(accessOf("X|Yes|No", "No crew"), [undefined, false, true]);
  assert.deepEqual(accessOf("✗||X", "No-crew zone"), [false, undefined, false]);
  assert.deepEqual(accessOf("Yes|None|No crew", "Crew restrictions"), [undefined, undefined, false]);
  for (const header of [
    "Crew (Y/N)",
    "Crew access Y/N",
    "Assistance O/N",
    "Crew (no dogs)",
    "Crew (N = no access)",
  ])
    assert.deepEqual(accessOf("Y|N|Y", header), [true, false, true], header);
});

test("a station may take several lines, if its name comes first", () => {
  const text =
    "Aid stations\n\nHut\nKm 20\nCrew: no\nCutoff: 9:00 AM\n\nCol\nDistance: 60 km\n\nTown\n100 km\nCloses 7 AM";
  assert.deepEqual([placesOf(text), hoursOf(text)], ["Hut 20,Col 60,Town 100", [4, null, 26]]);
  assert.throws(() => readTable("Aid stations\nKm 20\nHut\nKm 60\nCol\nKm 100\nTown"), /No aid stations/);
  assert.deepEqual(hoursOf("Hut, km 20, opens 9 AM\nCol, km 60, opens 7 PM"), [null, null]);
});

test("coordinates are read in any usual spelling, or refused", () => {
  for (const [header, cell] of [
    ["Position", "39.2500 -120.5000"],
    ["Location", "N 39° 15.000' W 120° 30.000'"],
    ["GPS", "39°15′00″N 120°30′00″W"],
    ["Lat / Long", "(39.25, −120.5)"],
    ["Coordinates", "120.5W 39.25N"],
    ["Map", "https://maps.example/?q=39.2500,-120.5000"],
    ["Lat\tLong", "39° 15' N\t120° 30' W"],
  ]) {
    const [{ name, lat, lon }] = readTable(withCutoffs(`${cell}||`, header)).stations;
    assert.deepEqual([name, lat, lon], ["Hut", 39.25, -120.5], cell);
  }
  const unnamed = withCutoffs("8.1234\t46.1234||", "X\tY");
  const columns = questionOf(() => readTable(unnamed)).choices[1].value;
  assert.equal(readTable(unnamed, { answers: { columns } }).stations[0].lat, 46.1234);
  assert.throws(() => readTable(withCutoffs("10S 0715\t4347||", "Lat\tLon")), /Row 2: .* not a coordinate/);
});

test("only a row that is itself the finish shortens the race", () => {
  const endsAtFinish = (text: string, answers = {}) => readTable(text, { answers }).endsAtFinish;
  const shortOfIt = [
    "Name,km,Notes\nHut,20,\nCol,88,Finish",
    "Name,km,Shuttle to\nHut,20,Start\nCol,88,Finish",
    "Name,km\nHut,20\nLast aid before the finish,88",
    "Name,km\nHut,20\nCol (12 km to finish),88",
  ];
  for (const text of shortOfIt) assert.equal(endsAtFinish(text), false, text);
  for (const text of ["Name,km,Type\nHut,20,Water\nTown,90,Finish", "Name,km\nHut,20\nTown (Finish),90"])
    assert.equal(endsAtFinish(text), true, text);
  assert.equal(topicOf("Name,km\nHut,20\nFinish Creek,88"), "lastRow");
  assert.equal(endsAtFinish("Name,km\nHut,20\nFinish Creek,88", { lastRow: "station" }), false);
});

test("names and distances are found in lists, lined-up text and dashed ranges", () => {
  const layouts = [
    "Aid,Paikka,km\nFull,Hut,20\nWater only,Col,60\nFull aid,Town,100",
    "Station type name,Place,km\nBase,Hut,20\nBase,Col,60\nEnd,Town,100",
    "Captain name,Aid station,km\nBob Roe,Hut,20\nAl Poe,Col,60\nJo Doe,Town,100",
    "Station,km\nHut,0-20\nCol,20-60\nTown,60-100",
    "Station   km   Crew\nHut       20\nCol       60   yes\nTown     100   yes",
    "Station km\nHut 20\nCol 60\nTown 100",
    "Ridge 100K aid stations\n\n• Hut (20 km)\n• Col (60 km), water only\n• Town (100 km)",
    "Km 20: Hut\nKm 60: Col\nKm 100: Town",
    "Hut 20,0 km\nCol 60,0 km\nTown 100,0 km",
    "1) Hut at km 20\n2) Col at km 60\n3) Town at km 100",
  ];
  for (const text of layouts) assert.equal(placesOf(text), "Hut 20,Col 60,Town 100", text);
  assert.equal(placesOf("Station,km\nHut,20-80\nCol,50"), "Hut 20,Col 50,Hut 80");
  assert.equal(placesOf("Aid 1 km 20\nAid 2 km 60"), "Aid 1 20,Aid 2 60");

  const timed = [
    "Station   km    Crew   Cutoff\nHut       20           9:00 AM\nCol       60    yes\nTown     100    yes    7:00 AM Sun",
    "Hut 20 9:00 AM\nCol 60\nTown 100 Sun 7:00 AM",
    "Hut, km 20, cutoff 9:00 AM\nCol, km 60\nTown, km 100, cutoff Sun 7:00 AM",
    "20 km - Hut - 4 h\n60 km - Col\n100 km - Town - 26 h",
    "Hut 20 km 9 am\nCol 60 km\nTown 100 km Sun 7 am",
  ];
  for (const text of timed)
    assert.deepEqual([placesOf(text), hoursOf(text)], ["Hut 20,Col 60,Town 100", [4, null, 26]], text);
  assert.throws(() => readTable("Hut km 20\nCol\nTown km 100"), /Row 2: "Col" has no distance/);
});

test("a table for two races is asked about, and gives only the stations of the chosen one", () => {
  const beside = "Station,50K,100K\nHut,20,20\nCol,-,60\nMill,35,n/a\nFinish,50,100";
  assert.equal(topicOf(beside), "distanceColumn");
  assert.equal(placesOf(beside, { answers: { distanceColumn: "3" } }), "Hut 20,Col 60,Finish 100");
  assert.equal(placesOf(beside, { km: 50, answers: { distanceColumn: "2" } }), "Hut 20,Mill 35,Finish 50");

  assert.equal(topicOf(beside.replace("50K,100K", "km 50K,km 100K")), "distanceColumn");

  const below = "Long\nStation,km\nHut,20\nTown,100\n\nShort\nStation,km\nMill,35\nTown,50";
  assert.equal(topicOf(below), "part");
  assert.equal(placesOf(below, { km: 50, answers: { part: "2" } }), "Mill 35,Town 50");
  assert.equal(topicOf("Race,Station,km\nShort,Hut,20\nShort,Town,50\nLong,Mill,35\nLong,Town,100"), "part");
  const gap = "Station,km,miles\nHut,20,12.4\nCol,,37.3\nTown,100,62.1";
  assert.throws(() => readTable(gap), /Row 3: "Col" has no distance/);
});

test("each column's use is reported, also after a failure, and the user's word overrules it", () => {
  const text = "Code;Place;km;Elevation;Höjd\nA;Hut;20;900;1500\nB;Town;100;high;700";
  const inspect = (columns?: string) =>
    inspectStationTable(text, { lengthsM: [100_000], profileM: [], answers: { columns } });
  const usesOf = (columns?: string) =>
    inspect(columns)
      .columns.map(({ use }) => use)
      .join();
  assert.match(inspect().error.message, /"high" is not an elevation/);
  assert.equal(usesOf(), "unused,name,distance,elevation,unused");

  const answer = chooseColumnUse("2=name,5=elevation", 1, "name");
  assert.equal(usesOf(answer), "name,unused,distance,unused,elevation");
  assert.deepEqual(
    [inspect(answer).list.stations[0].name, inspect(answer).list.stations[0].elevationM],
    ["A", 1_500],
  );
  assert.match(inspect("9=name").error.message, /no column 9/);
  assert.match(inspect("1=title").error.message, /such as 2=name/);
});

test("words settle what no check of the result can", () => {
  assert.equal(placesOf("Station,Leg km\nHut,20\nCol,30"), "Hut 20,Col 50");
  assert.equal(placesOf("Hut closes 9 AM km 20\nCol closes 7 PM km 60"), "Hut 20,Col 60");
  assert.equal(topicOf("Hut - km 20 - ETA: 9 AM\nCol - km 60 - ETA: 7 PM"), "cutoffColumn");
  assert.deepEqual(hoursOf(withCutoffs("9 AM\tN|7 PM\tY|7 AM\tY", "Closes\tHard cutoff?")), [4, 14, 26]);
  assert.deepEqual(hoursOf("Station;km;Outbound cutoff\nHut;20 / 80;9 AM"), [4, null]);
  assert.equal(readTable(withCutoffs("Y||", "Yes/No crew access")).stations[0].crewAccess, true);
});
