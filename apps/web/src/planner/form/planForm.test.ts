import assert from "node:assert/strict";
import { test } from "node:test";
import { factsOfDistance } from "@ultra/course-files";
import { samplePlan } from "@ultra/fixtures";
import fc from "fast-check";
import { zonesNear } from "../worker/zonesNear";
import {
  adoptCourse,
  adoptLaps,
  adoptLength,
  adoptZone,
  convertUnits,
  followStartDate,
  matchStations,
} from "./edits";
import { readDistanceM, writeDistance } from "./fieldText";
import { checkpointRow, type PlanForm, toForm } from "./planForm";
import { takeCheckpointsAlong } from "./reversal";
import { toPlan } from "./toPlan";

process.env.TZ = "America/New_York";

const PLAN = { ...samplePlan(), routeGeo: [] };
const formOf = (changes: Partial<PlanForm> = {}) => ({ ...toForm(PLAN, "metric", "none"), ...changes });
const asStored = (plan: unknown) => JSON.parse(JSON.stringify(plan).replaceAll(".000Z", "Z"));

test("opening a plan and saving it changes nothing", () => {
  assert.deepEqual(asStored(toPlan(formOf(), null).plan), asStored({ ...PLAN, units: "metric" }));
});

test("a distance survives being shown in either unit", () => {
  const survives = fc.property(fc.nat(10_000_000), fc.constantFrom("metric", "imperial"), (metres, units) => {
    assert.equal(readDistanceM(writeDistance(metres, units), units), metres);
  });
  fc.assert(survives, { seed: 1 });
  assert.equal(writeDistance(16_576, "imperial"), "10.3");
  assert.deepEqual(
    ["42,2", "100 mi", "12 ft"].map((text) => readDistanceM(text, "metric")),
    [42_200, 160_934, NaN],
  );
});

test("changing units and back gives the same form", () => {
  const inMiles = formOf({ units: "imperial" });
  const back: PlanForm = { ...inMiles, ...convertUnits(inMiles, "metric"), units: "metric" };
  assert.equal(back.distanceM, "31.0686");
  assert.deepEqual({ ...back, ...convertUnits(back, "imperial") }, formOf());
});

test("errors name their field and speak in the form's units", () => {
  const form = formOf({ distanceM: "far", units: "imperial", timeZone: "Denver" });
  Object.assign(form.checkpoints[1], { plannedElapsedS: "soon", cutoffAt: "2020-01-01T00:00" });
  assert.deepEqual(
    Object.fromEntries(toPlan(form, null).problems.map(({ field, message }) => [field, message])),
    {
      timeZone: "Use a time zone name such as America/Denver",
      distanceM: "Use a distance such as 42.2, up to 6214 mi",
      "checkpoints.1.plannedElapsedS": "Use hours and minutes, such as 4:30",
      "checkpoints.1.cutoffAt": "Put the cutoff after the start",
    },
  );
});

test("an empty elevation comes from the course, lap after lap, or else from the neighbours", () => {
  const form = formOf({
    courseType: "lap",
    lapDistanceM: "10",
    distanceM: "20",
    fuelingRules: [],
    tasks: [],
  });
  form.checkpoints = [
    { distanceM: 10_000, elevationM: 100 },
    { distanceM: 15_000 },
    { distanceM: 20_000, elevationM: 200 },
  ].map((each) => checkpointRow({ name: "Camp", plannedElapsedS: 0, ...each }, form));
  assert.equal(
    toPlan(form, { lengthM: 9_900, profileM: [100, 700, 100] }).plan.checkpoints[1].elevationM,
    700,
  );
  assert.equal(toPlan(form, null).plan.checkpoints[1].elevationM, 150);
});

test("cutoffs move with the start's date, also when it is cleared on the way", () => {
  let form = formOf();
  for (const startTime of ["", "0002-11-04T00:00", "2028-11-04T00:00"]) {
    form = { ...form, startTime, ...followStartDate({ ...form, startTime }) };
  }
  assert.deepEqual(
    form.checkpoints.slice(1, 3).map(({ cutoffAt }) => cutoffAt),
    ["2028-11-04T04:15", ""],
  );
});

test("a table updates the checkpoints that it names, and keeps their items", () => {
  const { rows, others } = matchStations(formOf(), [
    { name: "Marmot Saddle", distanceM: 19_600 },
    { name: "Marmot Saddle", distanceM: 25_500 },
    { name: "Spring", distanceM: 30_000 },
    { name: "Town square", distanceM: 50_100 },
  ]);
  assert.deepEqual([rows[0].id, rows[0].distanceM, rows[0].grabItems.length], ["cp2", "19.6", 4]);
  assert.deepEqual([rows[1].id, rows[3].id, rows[3].name], ["cp4", "cp7", "Town square"]);
  assert.deepEqual(
    others.map(({ id }) => id),
    ["cp1", "cp3", "cp5", "cp6"],
  );
});

test("the official distance outlasts a new course file, unless it cannot be the same race", () => {
  assert.equal(adoptCourse(formOf(), factsOfDistance(49_200)).distanceM, "50");
  assert.equal(adoptCourse(formOf(), factsOfDistance(80_000)).distanceM, "80");
});

test("a table of one lap sets the lap's length and not the race's", () => {
  const form = formOf({ courseType: "lap", lapDistanceM: "9.9" });
  const endingAt = (distanceM: number) => ({ stations: [{ name: "Finish", distanceM }], endsAtFinish: true });
  assert.deepEqual(adoptLength(form, endingAt(10_000)), { lapDistanceM: "10" });
  assert.deepEqual(adoptLength(form, endingAt(51_000)), { distanceM: "51" });
});

test("a new plan takes the time zone of its course, unless one was chosen or is near enough", () => {
  const fresh = toForm({}, "metric", "none");
  const sierra = zonesNear({ lat: 39.2, lon: -120.2 });
  assert.deepEqual(adoptZone(fresh, sierra), { timeZone: "America/Los_Angeles" });
  assert.deepEqual(adoptZone({ ...fresh, timeZone: "America/Denver" }, sierra), {});
  assert.deepEqual(adoptZone({ ...fresh, updatedAt: "2027-01-01T00:00:00Z" }, sierra), {});
  const besideTheBorder = zonesNear({ lat: 34.6, lon: -85.7 });
  assert.equal(besideTheBorder[0], "America/Chicago");
  assert.deepEqual(adoptZone(fresh, besideTheBorder), {});
});

test("on a lap course a short file is the lap, and a long one the whole race", () => {
  assert.deepEqual(adoptLaps(formOf({ distanceM: "6.738" }), 6_738), {
    lapDistanceM: "6.738",
    distanceM: "",
  });
  assert.deepEqual(adoptLaps(formOf({ distanceM: "100" }), 20_000), { lapDistanceM: "20", distanceM: "100" });
  assert.deepEqual(adoptLaps(formOf({ distanceM: "" }), 159_000), { distanceM: "159" });
});

test("a slip that would spoil the run is an error at its field", () => {
  const fieldsOf = (form: PlanForm, lengthM = 49_000) =>
    toPlan(form, { lengthM, profileM: [] }).problems.map(({ field }) => field);
  const bare = formOf({ checkpoints: [], fuelingRules: [], tasks: [] });
  const backyard: PlanForm = { ...bare, courseType: "lap", lapDistanceM: "6.7", lapIntervalMin: "60" };
  const lapIn = (plannedElapsedS: number) => ({
    ...backyard,
    checkpoints: [checkpointRow({ name: "Camp", distanceM: 6_700, plannedElapsedS }, bare)],
  });
  const misdated = formOf();
  misdated.checkpoints[2].cutoffAt = "2027-06-26T02:00";

  assert.deepEqual(
    [formOf(), lapIn(3_000)].flatMap((form) => fieldsOf(form)),
    [],
  );
  assert.deepEqual(fieldsOf(formOf(), 10_000), ["distanceM"]);
  assert.deepEqual(fieldsOf(backyard, 4_167), ["lapDistanceM"]);
  assert.deepEqual(fieldsOf(lapIn(180_000)), ["checkpoints.0.plannedElapsedS"]);
  assert.deepEqual(fieldsOf(misdated), ["checkpoints.2.cutoffAt"]);
  assert.deepEqual(fieldsOf({ ...bare, goal: "sub 24" }), ["goal"]);
});

test("a plan reopens in its own units, whatever the account's", () => {
  const reopened = toForm(toPlan(formOf(), null).plan, "imperial", "none");
  assert.deepEqual([reopened.units, reopened.distanceM], ["metric", "50"]);
});

test("the usual stop serves each station without its own, and comes back as one figure", () => {
  const form = formOf({ usualStop: "4" });
  form.checkpoints.forEach((row, index) => (row.plannedStopS = ["", "10", "0"][index] ?? ""));
  const { plan } = toPlan(form, null);
  assert.deepEqual(
    plan.checkpoints.map(({ plannedStopS }) => plannedStopS),
    [240, 600, 0, 240, 240, 240, undefined],
  );
  const reopened = toForm(plan, "metric", "none");
  assert.deepEqual([reopened.usualStop, reopened.checkpoints], ["4", form.checkpoints]);
});

test("on a reversed course, stations and tasks keep their places, and only the finish keeps its cutoff", () => {
  const { checkpoints, tasks, goal } = takeCheckpointsAlong(formOf(), 49_000);
  assert.deepEqual(
    checkpoints.map(({ id, distanceM, cutoffAt }) => `${id} ${distanceM} ${cutoffAt.slice(11)}`.trim()),
    ["cp6 7.5", "cp5 15.5", "cp4 25", "cp3 28", "cp2 31", "cp1 41.5", "cp7 50 11:00"],
  );
  assert.deepEqual([checkpoints[1].dropBagItems.length, tasks[3].value, goal], [2, "7", "8:30"]);
  assert.equal(takeCheckpointsAlong(formOf({ courseType: "point" }), 49_000).checkpoints[6].lat, "");
  const twoLaps = takeCheckpointsAlong(formOf({ courseType: "lap", lapDistanceM: "25" }), 25_000);
  assert.deepEqual(
    twoLaps.checkpoints.map(({ id, distanceM }) => `${id} ${distanceM}`),
    ["cp3 3", "cp2 6", "cp1 16.5", "cp4 25", "cp6 32.5", "cp5 40.5", "cp7 50"],
  );
});
