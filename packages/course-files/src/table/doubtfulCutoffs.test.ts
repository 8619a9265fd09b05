import assert from "node:assert/strict";
import { test } from "node:test";
import { hoursOf, questionOf, readTable, topicOf, withCutoffs } from "../testing/readers";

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

test("two times in a cell are one cutoff if they agree, and a question if not", () => {
  for (const cells of ["4:00 (9:00)|14:00 (19:00)|26:00 (7:00)", "9h00 / 4h00|19h00 / 14h00|7h00 / 26h00"])
    assert.deepEqual(hoursOf(withCutoffs(cells)), [4, 14, 26], cells);
  for (const cells of ["7am (9am)|11am (7pm)|3pm (7am)", "8:45/9:00|18:45/19:00|7:00"]) {
    assert.equal(topicOf(withCutoffs(cells)), "cutoffTime");
    assert.deepEqual(hoursOf(withCutoffs(cells), { cutoffTime: "last" }), [4, 14, 26], cells);
  }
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

test("times past 24:00 are of the day where the start's row gives the start's own time", () => {
  const table = (first: string) => withCutoffs("10:00|20:00|31:00").replace("Hut", `Start\t0\t${first}\nHut`);
  assert.deepEqual(hoursOf(table("5:00")), [5, 15, 26]);
  assert.equal(topicOf(table("")), "cutoffKind");
});
