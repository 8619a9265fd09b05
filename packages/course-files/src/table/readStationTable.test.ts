import assert from "node:assert/strict";
import { test } from "node:test";
import { questionOf, readTable } from "../testing/readers";
import { savedAgain } from "../testing/savedAgain";

const withCutoffs = (cells: string, header = "Cutoff") => {
  const [first, second, third] = cells.split("|");
  return `Station;km;${header}\nHut;20;${first}\nCol;60;${second}\nTown;100;${third}`;
};
const placesOf = ({ stations }) => stations.map(({ name, distanceM }) => `${name} ${distanceM}`).join();

test("a table gives the same stations however it was saved", () => {
  const csv = `No,Aid station,Distance,Altitude,Crew,Lat,Lon,Cut-off
0,Start,0,1200,yes,46.0,8.0,
1,"Hut, upper",20.5,2150.5,no,46.25,8.5,2027-06-26 09:30:00
2,Col d'Été,60.25,2900,,,,
3,Finish,101.5,1200,yes,46.75,8.25,2027-06-27 07:00:00`;
  const expected = [
    {
      name: "hut, upper",
      distanceM: 20_500,
      elevationM: 2150.5,
      cutoffAt: "2027-06-26T15:30:00Z",
      lat: 46.25,
      lon: 8.5,
      crewAccess: false,
    },
    { name: "col d'été", distanceM: 60_250, elevationM: 2900 },
    {
      name: "finish",
      distanceM: 101_500,
      elevationM: 1200,
      cutoffAt: "2027-06-27T13:00:00Z",
      lat: 46.75,
      lon: 8.25,
      crewAccess: true,
    },
  ];
  for (const [way, text] of Object.entries(savedAgain(csv))) {
    const stations = readTable(text).stations.map((each) => ({ ...each, name: each.name.toLowerCase() }));
    assert.deepEqual(JSON.parse(JSON.stringify(stations)), expected, way);
  }
});

test("names and distances are found in the layouts that races publish", () => {
  const layouts = [
    "Hut,20\nCol,65\nTown,100",
    "sep=;\nName;KM\nHut;20\nCol;65\nTown;100",
    "| # | Aid Station | km |\n|---|:--|--:|\n| 1 | Hut | 20 |\n| 2 | Col | 65 |\n| 3 | Town | 100 |",
    "Station\tDistance\nHut\t20 km (12.4 mi)\nCol\t65 km*\nTown\t100 km / 62 mi",
    'Station,Distance\nHut,"20,000"\nCol,"65,000"\nTown,"100,000"',
    "Station,Distance,Distance\n,miles,km\nHut,12.4274,20\nCol,40.3891,65\nTown,62.1371,100",
    "Leg,From,To,Distance,Cumulative\n1,Town,Hut,20,20\n2,Hut,Col,45,65\n3,Col,Town,35,100\nTotal,,,100,",
    "Checkpoint,Distance (km)\nHut,20\nCol,45\nTown,35",
    "Station,km to next\nStart,20\nHut,45\nCol,35\nTown,0",
    "Station,km to go,km\nDay 1\nHut,80,20\nCol,35,65\nDay 2\nTown,0,100",
    "VP;Ort;km\nVP1;Hut;20,0\nVP2;Col;65,0\nZiel;Town;100,0",
    "Point de passage;Dist. inter (km);Dist. (km);D+ cumulé\nHut;20;20;900\nCol;45;65;3 200\nTown;35;100;4 300",
    "stationName,distanceFromStartKm,elevationGainM\nHut,20,100\nCol,65,200\nTown,100,300",
    "Leg,Start,End,Total (km)\n1,Lake,Hut,20\n2,Hut,Col,65\n3,Col,Town,100",
    "Von;Nach;km gesamt\nLake;Hut;20\nHut;Col;65\nCol;Town;100",
    "Start km,End km,Aid station\n0,20,Hut\n20,65,Col\n65,100,Town",
    "Station\tMiles (km)\nHut\t12.4274 (20)\nCol\t40.3891 (65)\nTown\t62.1371 (100)",
    "Station\tDistance (mi/km)\nHut\t12.4274/20\nCol\t40.3891/65\nTown\t62.1371/100",
    "Station\tDistance\nHut\t20km/12.4mi\nCol\t65km/40.4mi\nTown\t100km/62.1mi",
    "Station\tkm (to next)\nHut\t20 (45)\nCol\t65 (35)\nTown\t100",
    "100 Mile Aid Stations,min/km,Distance\nHut,6,20\nCol,7,65\nTown,8,100",
    "Aid,100km race (miles)\nHut,12.4274\nCol,40.3891\nTown,62.1371",
    "Station,Distance\nHut,12.4274m\nCol,40.3891m\nTown,62.1371m",
    ",Distance,\nAid Station,Segment,Total\nHut,20,20\nCol,45,65\nTown,35,100",
    "Aid Station,Distance,\n,Leg,Total\nHut,20,20\nCol,45,65\nTown,35,100",
    "Station,km\nHut,20\nCol,65\nTown,100\nNote: pacers from km 65, one each\nUpdated May 3, 2027",
  ];
  for (const text of layouts)
    assert.equal(placesOf(readTable(text)), "Hut 20000,Col 65000,Town 100000", text);
});

test("a station listed once with all of its visits is a checkpoint for each", () => {
  const layouts = [
    "Station;Outbound km;Outbound cutoff;Inbound km;Inbound cutoff\nHut;20;9am;80;2am\nCol;50;5pm;;",
    "Station;km (out/in);Cutoff (out/in)\nHut;20/80;9am / 2am\nCol;50;5pm",
    "Station\tkm\tCutoff\nHut\t20, 80\t9:00 AM, 2:00 AM\nCol\t50\t5:00 PM",
  ];
  for (const text of layouts) {
    assert.equal(placesOf(readTable(text)), "Hut 20000,Col 50000,Hut 80000", text);
    assert.deepEqual(readTable(text).cutoffsH, [4, 12, 21], text);
  }
});

test("the one closing time of a station visited twice is the last visit's", () => {
  const layouts = [
    "Station;Loop 1;Loop 2;Closes\nHut;20;70;11pm\nCamp;50;100;7am",
    "Station;km;Closes\nHut;20 / 70;11pm\nCamp;50 / 100;7am",
  ];
  for (const text of layouts) assert.deepEqual(readTable(text).cutoffsH, [null, null, 18, 26], text);
});

test("climbs and high points are not taken for a station's elevation", () => {
  const elevationOf = (header: string, cells: string, profileM = []) =>
    readTable(`Station;km;${header}\nHut;20;${cells}`, { profileM }).stations[0].elevationM;
  assert.equal(elevationOf("Elev +;Elev -", "900;200"), undefined);
  assert.equal(elevationOf("Max elevation;Elevation", "2900;2000"), 2000);
  assert.equal(elevationOf("Elevation ft (m)", "3,280 (1,000)"), 999.7);
  assert.equal(elevationOf("Elevation (m)", "2400", [100, 700]), undefined);
});

test("crew access comes from the column that gives it", () => {
  const columns = [
    ["No crew", "X"],
    ["Drop bag / Crew / Pacer", "Y / N / Y"],
    ["Crew drive time;Crew access", "1 hr;No"],
  ];
  for (const [header, cells] of columns)
    assert.equal(readTable(`Station;km;${header}\nHut;20;${cells}`).stations[0].crewAccess, false, header);
});

test("quotation marks in a name copied from a web page are kept", () => {
  assert.equal(placesOf(readTable('Station\tkm\n"Hell" Gate\t20')), '"Hell" Gate 20000');
});

test("a missing distance unit follows from the course's length, or is asked", () => {
  const text = "Station,Distance\nHut,10\nFinish,50";
  assert.equal(placesOf(readTable(text, { km: 49 })), "Hut 10000,Finish 50000");
  assert.equal(placesOf(readTable(text, { km: 79 })), "Hut 16093,Finish 80467");
  assert.equal(questionOf(() => readTable(text, { km: 0 })).topic, "distanceUnit");
  assert.equal(
    placesOf(readTable(text, { km: 0, answers: { distanceUnit: "mi" } })),
    "Hut 16093,Finish 80467",
  );
});

test("a missing elevation unit follows from the course's heights, or is asked", () => {
  const text = "Station,Mile,Elevation\nHut,30,3280\nFinish,62,3280";
  assert.equal(readTable(text, { profileM: [1000, 1000] }).stations[0].elevationM, 999.7);
  assert.equal(readTable(text, { profileM: [3200, 3300] }).stations[0].elevationM, 3280);
  assert.equal(questionOf(() => readTable(text)).topic, "elevationUnit");
});

test("cutoffs are read as times of day, dates or times since the start", () => {
  const spellings = [
    "9:00 AM|7:30 PM|7:00 AM",
    "09:00|19:30|07:00",
    "0900hrs|1930hrs|0700hrs",
    "Sat 9am|Sat 7.30 p.m.*|7am Sunday, June 27th",
    "sam. 09h|sam. 19h30|dim. 07h00",
    "09.00 Uhr|19.30 Uhr|So. 07:00 Uhr",
    "Day 1 09:00|Day 1 19:30|07:00 (+1)",
    "9:00 AM (4:00)|7:30 PM (hard)|26 hours / 7:00 AM",
    "09:00 (4 hrs)|19:30, 26 Jun|07:00, 27 Jun (26 hrs)",
    "6:30 - 9:00|11am–7:30pm|15:00 to 07:00",
    "2027-06-26T15:00Z|2027-06-27T03:30+02:00|27.06.2027 07:00",
    "46564.375|46564.8125|46565.2916667",
    "4:00:00|14:30:00|26:00:00",
    "4|14,5|26",
    "4h|14h 30m|1 day 2:00",
  ];
  for (const cells of spellings)
    assert.deepEqual(readTable(withCutoffs(cells)).cutoffsH, [4, 14.5, 26], cells);
  assert.deepEqual(readTable(withCutoffs("240|-|1560", "Cutoff (min)")).cutoffsH, [4, null, 26]);
});

test("decimal hours are rounded to the minute that they stand for", () => {
  assert.equal(readTable(withCutoffs("4.17|n/a|26")).stations[0].cutoffAt, "2027-06-26T15:10:00Z");
});

test("cutoffs allow for a change of the clocks in the night", () => {
  const start = "2026-10-31T06:00";
  assert.deepEqual(readTable(withCutoffs("10:00 AM|8:00 PM|11:00 AM"), { start }).cutoffsH, [4, 14, 30]);
  assert.equal(readTable(withCutoffs("4|14|30"), { start }).stations[2].cutoffAt, "2026-11-01T18:00:00Z");
});

test("times that may be of the day or since the start are settled by the header, or asked", () => {
  const cells = "09:00|16:00|23:00";
  assert.equal(questionOf(() => readTable(withCutoffs(cells))).topic, "cutoffKind");
  assert.deepEqual(readTable(withCutoffs(cells), { answers: { cutoffKind: "clock" } }).cutoffsH, [4, 11, 18]);
  assert.deepEqual(readTable(withCutoffs(cells, "Closes")).cutoffsH, [4, 11, 18]);
  assert.deepEqual(readTable(withCutoffs(cells, "Cutoff (elapsed)")).cutoffsH, [9, 16, 23]);
  assert.equal(questionOf(() => readTable(withCutoffs(cells, "Cut-off (24 hrs)"))).topic, "cutoffKind");
});

test("a runner's own times in and out are not taken for the cutoffs beside them", () => {
  const paceSheet = withCutoffs("7:24;7:28;9:00|13:18;13:30;19:00|20:10;;7:00", "Time in;Time out;Cutoff");
  assert.deepEqual(readTable(paceSheet).cutoffsH, [4, 14, 26]);
});

test("times under a header that does not call them cutoffs are asked about", () => {
  const text = withCutoffs("9 am|7 pm|7 am", "Time");
  assert.equal(questionOf(() => readTable(text)).topic, "cutoffColumn");
  assert.deepEqual(readTable(text, { answers: { cutoffColumn: "3" } }).cutoffsH, [4, 14, 26]);
  assert.deepEqual(readTable(text, { answers: { cutoffColumn: "none" } }).cutoffsH, [null, null, null]);
});

test("two cutoff columns give the time to be out by, and are asked about only if they disagree", () => {
  const inAndOut = withCutoffs("9am;9:15am|7pm;7:30pm|7am;", "Cut-off in;Cut-off out");
  assert.deepEqual(readTable(inAndOut).cutoffsH, [4.25, 14.5, 26]);
  const inOneCell = withCutoffs("9am / 9:15am|7pm / 7:30pm|7am", "Cut-off in/out");
  assert.deepEqual(readTable(inOneCell).cutoffsH, [4.25, 14.5, 26]);
  const twice = withCutoffs("9am;4|7pm;14|7am;26", "Closes;Limit (hours)");
  assert.deepEqual(readTable(twice).cutoffsH, [4, 14, 26]);
  assert.equal(questionOf(() => readTable(twice, { start: "2027-06-26T06:00" })).topic, "cutoffColumn");
});

test("coordinates are read with hemisphere letters, and from one column that holds both", () => {
  for (const [header, cells] of [
    ["Lat\tLon", "39.25 N\t120.5 W"],
    ["Latitude\tLongitude", "N39,25°\tW 120,5°"],
    ["GPS", "39.25, -120.5"],
    ["Coordinates", "39.25,-120.5"],
    ["Lat, Lon", "39.25° N, 120.5° W"],
    ["Lon, Lat", "-120.5, 39.25"],
    ["Koordinaten", "39,25; -120,5"],
  ]) {
    const table = `Station\tkm\t${header}\nHut\t20\t${cells}\nCol\t60\t\nTown\t100\t${cells}`;
    const [hut, col] = readTable(table).stations;
    assert.deepEqual([hut.name, hut.lat, hut.lon, col.lat], ["Hut", 39.25, -120.5, undefined], header);
  }
  const climbs = "Station;km;Cumulative climb\nHut;20;50 / 20\nCol;60;70 / 40\nTown;100;80 / 80";
  assert.equal(readTable(climbs).stations[0].lat, undefined);
});

test("an in and an out row are one station with the later cutoff", () => {
  const table = readTable("Name,km,Cutoff\nBase In,50,\nBase Out,50,6 pm\nFinish,100,7 am");
  assert.equal(placesOf(table), "Base 50000,Finish 100000");
  assert.deepEqual(table.cutoffsH, [13, 26]);
});

test("a table says whether it reaches the finish", () => {
  assert.equal(readTable("Name,km\nHut,20\nCol,90").endsAtFinish, false);
  assert.equal(readTable("Name,km\nHut,20\nFinish,96").endsAtFinish, true);
  assert.equal(readTable("Name,km\nHut,20\nTown,102").endsAtFinish, true);
});

test("a faulty table is refused with its row and cause", () => {
  const refusals: [string, RegExp][] = [
    ["", /No aid stations were found/],
    ["PK\x03\x04\0", /not UTF-8 text/],
    ["Name,km\nHut,20\nCol,far\nTown,100", /Row 3: "far" is not a distance/],
    ["Name,km\nHut,20\nPacers join here\nTown,100", /Row 3: "Pacers join here" has no distance/],
    ["Name,km\nHut,60\nCol,20\nTown,100", /Row 3: "20" is less than the distance above/],
    ["Name,km\nHut,20,5\nTown,100", /Row 2 has more cells than the header/],
    ['Name,km\nHut,20\n"Col,60\nTown,100', /Row 3: a quotation mark is not closed/],
    ["Name,miles\nHut,20\nFinish,100", /ends at 160.9 km, but the course is 100.0 km/],
    [withCutoffs("9 am|dusk|7 am"), /Row 3: "dusk" gives no time/],
    [withCutoffs("14|4|26"), /Row 3: "4" is earlier than the cutoff above/],
    [withCutoffs("2026-06-27 09:00||"), /Row 2: .* is not after the start, Sat 26 Jun 2027/],
    [withCutoffs("2028-06-24 09:00||"), /Row 2: .* is too long after the start/],
    [withCutoffs("0.375|0.625|0.875"), /Row 2: "0.375"/],
  ];
  for (const [text, message] of refusals) assert.throws(() => readTable(text), message);
  // 100 miles may be allowed 24 hours or 48.
  assert.throws(() => readTable("Name,Mile,Cutoff\nFinish,100,5:00 AM", { km: 161 }), /more than one day/);
  assert.throws(() => readTable(withCutoffs("4|14|26"), { start: "" }), /Set the race's start/);
});
