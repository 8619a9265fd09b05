import assert from "node:assert/strict";
import { test } from "node:test";
import { chooseColumnUse, inspectStationTable } from "..";
import { questionOf, readTable } from "../testing/readers";

// The race is 100 km, from 05:00 on Saturday 26 June.
const withCutoffs = (cells: string, header = "Cutoff") => {
  const [first, second, third] = cells.split("|");
  return `Station\tkm\t${header}\nHut\t20\t${first}\nCol\t60\t${second}\nTown\t100\t${third}`;
};
const hoursOf = (text: string, answers = {}) => readTable(text, { answers }).cutoffsH;
const topicOf = (text: string) => questionOf(() => readTable(text)).topic;
const placesOf = (text: string, race = {}) =>
  readTable(text, race)
    .stations.map(({ name, distanceM }) => `${name} ${distanceM / 1_000}`)
    .join();

test("midnight and the small hours land in the night that the rows lead to", () => {
  const spellings = [
    "Sat 9 AM|Sat 12:00 AM|Sun 9 AM",
    "Sat 9 AM|Sun 12:00 AM|Sun 9 AM",
    "Sat 9 AM|Midnight Saturday|Sun 9 AM",
    "Sat 9 AM|Sunday midnight|Sun 9 AM",
    "sam. 9h|sam. minuit|di. 9h",
    "26/06 09:00|26/06 00:00|27/06 09:00",
    "Day 1 09:00|Day 1 00:00|Day 2 09:00",
    "Sat 09:00|Sat 24:00|Sat 33:00",
    "9:00 AM|midnight|9:00 AM",
  ];
  for (const cells of spellings) assert.deepEqual(hoursOf(withCutoffs(cells)), [4, 19, 28], cells);
  assert.deepEqual(hoursOf(withCutoffs("Sat 9 AM|Sat 6 PM|Sat 1:30 AM")), [4, 13, 20.5]);
});

test("a cutoff that asks for an unlikely speed on its leg is asked about or refused, by its row", () => {
  for (const cells of ["Sat 9 AM|Sat 6 PM|Mon 7 AM", "Sat 9 AM|Sat 6 PM|Sat 6:30 PM", "4|13|62"]) {
    const { topic, text } = questionOf(() => readTable(withCutoffs(cells)));
    assert.deepEqual([topic, text.slice(0, 5)], ["oddCutoffs", "Row 4"], cells);
  }
  assert.deepEqual(hoursOf(withCutoffs("4|13|62"), { oddCutoffs: "keep" }), [4, 13, 62]);
  assert.deepEqual(hoursOf(withCutoffs("4|26|26")), [4, 26, 26]);
  for (const slip of ["Sat 7 AM", "Fri 11 PM"])
    assert.throws(() => readTable(withCutoffs(`Sat 9 AM|Sat 6 PM|${slip}`)), /Row 4/);
});

test("times past 24:00 are of the day where the header or the user says so", () => {
  const cells = "10:00|20:00|31:00";
  assert.deepEqual(hoursOf(withCutoffs(cells), { cutoffKind: "clock" }), [5, 15, 26]);
  assert.deepEqual(hoursOf(withCutoffs(cells, "Cutoff (time of day)")), [5, 15, 26]);
  assert.deepEqual(hoursOf(withCutoffs("7:00|19:00|31:00")), [7, 19, 31]);
  // As hours, the first leg would be allowed half the speed of the others.
  assert.equal(topicOf(withCutoffs(cells)), "cutoffKind");
  assert.equal(topicOf(withCutoffs(cells, "Closes")), "cutoffKind");
  assert.throws(() => hoursOf(withCutoffs("4|14|26"), { cutoffKind: "clock" }), /Row 2/);
});

test("cutoffs may be in everyday words", () => {
  const spellings = [
    "bis 9 Uhr|19 Uhr|Sonntag, 7 Uhr",
    "4 Std.|14:00 Std|1 Tag 2 Std.",
    "ore 9|ore 19|domenica ore 7",
    "nach 4 Stunden|13 hours and 60 mins|max. 26 h",
    "sabato alle 9|19 Uhr 00|07:00 horas del domingo",
    "4 ore|14 ore|26 ore",
    "samedi 9 heures|samedi 19 heures|dimanche 7 heures",
    "sáb. 26 09:00|hasta las 19|domingo 27, 7:00",
    "6月26日 9時|26日(土) 19:00|翌7:00",
  ];
  for (const cells of spellings) assert.deepEqual(hoursOf(withCutoffs(cells)), [4, 14, 26], cells);
});

test("whatever looks like cutoffs is asked about, under any header", () => {
  const columns = {
    Aikaraja: "9.00|19.00|7.00",
    "Tiempo máximo": "4|14|26",
    "Hours from start": "4|14|26",
    "Max minutos": "240|840|1560",
    Remarks: "9:00|19:00|7:00",
    Maxtid: "4,0|14|26",
    关门: "09:00|19:00|07:00",
    "Must be gone from here": "9 am|7 pm|7 am",
    "Opening hours": "6:00-9:00|10:00-19:00|13:00-7:00",
    "Cutoff date": "2027-06-26 09:00|2027-06-26 19:00|2027-06-27 07:00",
    Stengt: "0900|1900|0700",
  };
  for (const [header, cells] of Object.entries(columns)) {
    assert.equal(topicOf(withCutoffs(cells, header)), "cutoffColumn", header);
    assert.deepEqual(hoursOf(withCutoffs(cells, header), { cutoffColumn: "3" }), [4, 14, 26], header);
  }
  for (const cells of ["9u|19u30|7u", "9点|19点30分|次日7点"])
    assert.equal(topicOf(withCutoffs(cells, "Sluit")), "cutoffColumn", cells);
  assert.deepEqual(hoursOf(withCutoffs("6:30|7:10|8:00", "Pace")), [null, null, null]);
});

test("a time among words is asked about wherever it could be a station's cutoff", () => {
  const alone = {
    Services: "Soup. Leave by 9am|Hot food. Runners must depart by 7pm|Be out before 7 AM",
    Notes: "Soup. Cutoff 9:00 AM|Gate is locked at 7 PM, no dogs|Buckles until 7 AM Sunday",
    Reptid: "kl 9.00 lördag|kl 19.00 lördag|senast 0700 söndag",
  };
  for (const [header, cells] of Object.entries(alone)) {
    assert.equal(topicOf(withCutoffs(cells, header)), "notedCutoffs", header);
    assert.deepEqual(hoursOf(withCutoffs(cells, header), { notedCutoffs: "1,2,3" }), [4, 14, 26], header);
  }
  const beside = [
    withCutoffs("9 AM\tOpens 6:30|\tSwept at 7 PM|7 AM\t", "Cutoff\tNotes"),
    withCutoffs("9 AM\t|\tParking closes at 7 PM|7 AM\t", "Cutoff\tNotes"),
    withCutoffs("9 AM\tNo|\tYes (until 7 PM)|7 AM\tYes", "Cutoff\tCrew"),
    withCutoffs("9 AM||7 AM").replace("Col", "Col (closes 7 PM)"),
    `${withCutoffs("9 AM||7 AM")}\nCol closes at 7 PM; Town at 7 AM`,
    `${withCutoffs("9 AM||7 AM").replace("Col", "Col*")}\n\n* Be gone within 14 hours`,
    "Hut - km 20 - 9 AM\nCol - km 60 - sweeps leave at 7 PM\nTown - km 100 - out by 7 AM",
    "All out of Col by 7 PM\nHut - km 20 - 9 AM\nCol - km 60\nTown - km 100 - 7 AM",
  ];
  for (const text of beside) {
    const { topic, choices } = questionOf(() => readTable(text));
    assert.deepEqual([topic, choices.length], ["notedCutoffs", 2], text);
    assert.match(choices[0].label, /^Sat.19:00 at Col.*, 60.0.km: row \d/);
    assert.deepEqual(hoursOf(text, { notedCutoffs: "1" }), [4, 14, 26], text);
    assert.deepEqual(hoursOf(text, { notedCutoffs: "none" }), [4, null, 26], text);
  }
  // A note is not read as its column is, and each moment that it could mean is offered.
  const mixed = withCutoffs("4\t|\tLeave by 19:00|26\t", "Cutoff (hours)\tNotes");
  assert.deepEqual(
    ["1", "2"].map((notedCutoffs) => hoursOf(mixed, { notedCutoffs })[1]),
    [14, 19],
  );
  assert.throws(() => hoursOf(mixed, { notedCutoffs: "1,2" }), /two cutoffs/);
  const limit = readTable("Time limit 26 hours\nStation,km\nHut,20\nTown,100", {
    answers: { notedCutoffs: "1" },
  });
  assert.deepEqual([limit.cutoffsH, limit.covers.cutoffs], [[null, 26], false]);
  const accountedFor = `Start 5:00 AM, 26 hours allowed\n${withCutoffs("9 AM\t|\tOpens 8 AM|7 AM\t", "Cutoff\tNotes")}`;
  assert.deepEqual(hoursOf(accountedFor), [4, null, 26]);
});

test("times beside the cutoffs are asked about, unless they are plainly something else", () => {
  const beside = (header: string, cells: string) => {
    const [first, second, third] = cells.split("|");
    return withCutoffs(`9 AM\t${first}|\t${second}|7 AM\t${third}`, `Cutoff\t${header}`);
  };
  for (const [header, cells, hours] of [
    ["", "9 AM|7 PM|7 AM", [4, 14, 26]],
    ["Sweep", "8:30|18:30|6:30", [3.5, 13.5, 25.5]],
    ["Stengt", "4:30|14:00|27:00", [4.5, 14, 27]],
  ] as const) {
    assert.equal(topicOf(beside(header, cells)), "cutoffColumn", header);
    assert.deepEqual(hoursOf(beside(header, cells), { cutoffColumn: "4" }), hours, header);
    assert.deepEqual(hoursOf(beside(header, cells), { cutoffColumn: "3" }), [4, null, 26], header);
  }
  for (const [header, cells] of Object.entries({
    Kärki: "6:45|11:00|16:00",
    "": "6:00|10:00|15:00",
    "Plus lent": "8h50|19h00|7h00",
    "Goal time": "3:50|13:30|25:00",
    Stunden: "4:00||26:00",
  }))
    assert.deepEqual(hoursOf(beside(header, cells)), [4, null, 26], header);
});

test("a bare hour in a note and words in a cutoff's cell are asked about, and a plain aside is not", () => {
  const noted = (note: string, cell = "") => withCutoffs(`9 AM\t|${cell}\t${note}|7 AM\t`, "Cutoff\tNotes");
  const { choices } = questionOf(() => readTable(noted("Closes at 7")));
  const { value } = choices.find(({ label }) => label.includes("19:00"));
  assert.deepEqual(hoursOf(noted("Closes at 7"), { notedCutoffs: value }), [4, 14, 26]);
  for (const note of ["Pacers from 6 PM", "Next leg takes 8 hours", "Road closed at km 7", "Crew limit 2"])
    assert.deepEqual(hoursOf(noted(note)), [4, null, 26], note);

  const referred = noted("Out by 7 PM", "see note");
  assert.match(questionOf(() => readTable(referred)).text, /Row 3: "see note" gives no time/);
  assert.deepEqual(hoursOf(referred, { oddCutoffs: "keep", notedCutoffs: "1" }), [4, 14, 26]);
});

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

test("two times in a cell are one cutoff if they agree, and a question if not", () => {
  for (const cells of ["4:00 (9:00)|14:00 (19:00)|26:00 (7:00)", "9h00 / 4h00|19h00 / 14h00|7h00 / 26h00"])
    assert.deepEqual(hoursOf(withCutoffs(cells)), [4, 14, 26], cells);
  for (const cells of ["7am (9am)|11am (7pm)|3pm (7am)", "8:45/9:00|18:45/19:00|7:00"]) {
    assert.equal(topicOf(withCutoffs(cells)), "cutoffTime");
    assert.deepEqual(hoursOf(withCutoffs(cells), { cutoffTime: "last" }), [4, 14, 26], cells);
  }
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

test("times without their AM or PM never add a night unasked", () => {
  assert.deepEqual(
    readTable("Stop,km,Cutoff\nHut,20,9:30\nCol,40,1:00\nTown,60,5:00", { km: 60 }).cutoffsH,
    [4.5, 8, 12],
  );
  assert.deepEqual(hoursOf(withCutoffs("3:00|7:00|11:30")), [3, 7, 11.5]);
  const long = "Stop,km,Cutoff\nHut,32,10:30\nCol,64,4:00\nMill,96,10:00\nLake,128,4:30\nTown,160,11:00";
  const hoursBy = (answers = {}) => readTable(long, { km: 160, answers }).cutoffsH;
  assert.deepEqual(hoursBy(), [5.5, 11, 17, 23.5, 30]);
  assert.equal(questionOf(() => hoursBy({ cutoffKind: "clock" })).topic, "oddCutoffs");
  assert.deepEqual(hoursBy({ cutoffKind: "clock", oddCutoffs: "keep" }), [5.5, 23, 29, 47.5, 54]);
  // One "PM" for "AM" would put two legs half a day late, and the finish a whole one.
  const slip = "Stop,km,Cutoff\nHut,40,12 PM\nCol,96,11 AM\nMill,128,5 AM\nTown,160,11 AM";
  assert.equal(questionOf(() => readTable(slip, { km: 160 })).topic, "oddCutoffs");
});

test("a cutoff in a station's name is asked about, and the plainest crew column is taken", () => {
  const named = "Station,km\nHut (cutoff 9 AM),20\nCol (closes 7 PM),60\nTown,100";
  assert.equal(topicOf(named), "notedCutoffs");
  assert.deepEqual(hoursOf(named, { notedCutoffs: "1,2" }), [4, 14, null]);
  assert.equal(readTable("Station,km,Pacer (not crew),Crew\nHut,20,No,No").stations[0].crewAccess, false);
});

test("a soft cutoff stands in where there is no hard one, and an order to leave is a cutoff", () => {
  const table = "Station,km,Soft cutoff,Hard cutoff\nHut,20,9 AM,\nCol,60,6 PM,7 PM\nTown,100,,7 AM";
  assert.deepEqual(hoursOf(table), [4, 14, 26]);
  const orders = "Must leave by 9:00 AM|spätestens 19.00 Uhr|No later than 7 AM";
  assert.deepEqual(hoursOf(withCutoffs(orders)), [4, 14, 26]);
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
