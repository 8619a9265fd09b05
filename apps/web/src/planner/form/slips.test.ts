import assert from "node:assert/strict";
import { test } from "node:test";
import { samplePlan } from "@ultra/fixtures";
import fc from "fast-check";
import { checkpointRow, type PlanForm, toForm } from "./planForm";
import { toPlan } from "./toPlan";

const PLAN = { ...samplePlan(), routeGeo: [] };

/** Each problem of the sample race after an edit. A doubt begins with "?". */
function problemsAfter(edit: (form: PlanForm) => unknown, units: PlanForm["units"] = "metric") {
  const form = toForm(PLAN, units, "none");
  edit(form);
  return toPlan(form, null).problems.map(
    ({ field, message, isDoubt }) => `${isDoubt ? "?" : ""}${field}: ${message}`,
  );
}

function laps(plannedElapsedS: string, changes: Partial<PlanForm>) {
  return (form: PlanForm) =>
    Object.assign(form, {
      courseType: "lap",
      lapDistanceM: "6.7",
      distanceM: "",
      fuelingRules: [form.fuelingRules[0]],
      tasks: [form.tasks[0], form.tasks[3]],
      checkpoints: [{ ...checkpointRow({ name: "Camp", distanceM: 6_700 }, form), plannedElapsedS }],
      ...changes,
    });
}

test("a rule that would never remind is named, with what to type", () => {
  const ofRule = (changes: object) => problemsAfter((form) => Object.assign(form.fuelingRules[0], changes));
  assert.deepEqual(ofRule({ startAtMin: "45" }), [
    "?fuelingRules.0.startAtMin: The first reminder is at 45 h 30 min, and the plan ends at 8 h 30 min. For 45 min, type 0:45.",
  ]);
  assert.deepEqual(ofRule({ stopAtMin: "120" }), [
    "?fuelingRules.0.stopAtMin: That is 120 h, and the plan ends at 8 h 30 min. For 2 h, type 2:00.",
  ]);
  assert.deepEqual(ofRule({ startAtMin: "1:00", stopAtMin: "1:20" }), [
    "fuelingRules.0.stopAtMin: The first reminder is at 1 h 30 min, so none would come.",
  ]);
  assert.match(ofRule({ startAfterCheckpointId: "cp7" }).join(), /^fuelingRules.0.startAfter.*at the finish/);
  assert.match(ofRule({ startAfterCheckpointId: "cp5", stopAtMin: "2:00" }).join(), /^\?.*none would come/);
  assert.match(ofRule({ everyMin: "600" }).join(), /^\?fuelingRules.0.everyMin/);
  assert.deepEqual(ofRule({ startAtMin: "0:45", stopAtMin: "10:00" }), []);
});

test("a task past the end is named in the form's units", () => {
  assert.deepEqual(
    problemsAfter((form) => (form.tasks[3].value = "80"), "imperial"),
    ["tasks.3.value: The course ends at 31.1 mi"],
  );
  assert.match(problemsAfter((form) => (form.tasks[0].value = "90")).join(), /^\?tasks.0.value.*type 1:30/);
});

test("a stop may not outlast the next arrival, and a missed cutoff is asked about", () => {
  const problems = problemsAfter((form) => (form.checkpoints[0].plannedStopS = "200"));
  assert.equal(problems.length, 2);
  assert.match(problems[0], /^checkpoints.0.plannedStopS: This stop outlasts the .* until Marmot Saddle/);
  assert.match(problems[1], /^\?checkpoints.0.cutoffAt: The plan misses this cutoff by 2 h/);
});

test("a time that no runner means is asked about, once", () => {
  const ofTime = (index: number, text: string) =>
    problemsAfter((form) => (form.checkpoints[index].plannedElapsedS = text));
  assert.deepEqual(ofTime(6, "630"), [
    "?checkpoints.6.plannedElapsedS: That is 630 h for 50.0 km. For 6 h 30 min, type 6:30.",
  ]);
  const [ofGoal, ofYear] = problemsAfter((form) => {
    form.goal = "630";
    Object.assign(form.checkpoints[6], { plannedElapsedS: "630:00", cutoffAt: "2028-06-26T11:00" });
  });
  assert.match(ofGoal, /type 6:30/);
  assert.match(ofYear, /cutoffAt: .* 366 days after the start/);
  assert.deepEqual(ofTime(0, "0:05"), ["?checkpoints.0.plannedElapsedS: That is 5 min for 8.5 km."]);
  assert.deepEqual(problemsAfter(laps("50:00", {})), [
    "?checkpoints.0.plannedElapsedS: That is 50 h for 6.7 km. For 50 min, type 0:50.",
  ]);
});

test("on laps, a task or a rule may lie beyond the first lap, but not beyond the last", () => {
  assert.deepEqual(problemsAfter(laps("0:50", { lapIntervalMin: "60" })), []);
  assert.deepEqual(problemsAfter(laps("0:50", { distanceM: "67" })), []);
  assert.deepEqual(problemsAfter(laps("0:50", { distanceM: "20.1" })), [
    "tasks.1.value: The course ends at 20.1 km",
  ]);
});

test("a cutoff in the wrong year or week is asked about, and one in the same race is not", () => {
  const ofCutoff = (text: string) => problemsAfter((form) => (form.checkpoints[6].cutoffAt = text));
  assert.deepEqual(ofCutoff("2028-06-26T11:00"), [
    "?checkpoints.6.cutoffAt: Mon 26 Jun 2028 is 366 days after the start. Check the date.",
  ]);
  assert.match(ofCutoff("2027-07-03T11:00").join(), /7 days after/);
  assert.deepEqual(ofCutoff("2027-06-27T00:00"), []);
});

test("every mistake is named in the first round", () => {
  const fields = problemsAfter((form) => {
    Object.assign(form, { raceName: "", usualStop: "a while" });
    form.checkpoints[2].distanceM = "18.9";
    form.checkpoints[4].plannedElapsedS = "soon";
    form.fuelingRules[2].startAfterCheckpointId = "gone";
    form.tasks[3].value = "80";
  }).map((problem) => problem.split(":")[0]);
  assert.deepEqual(fields.sort(), [
    "checkpoints.2.distanceM",
    "checkpoints.4.plannedElapsedS",
    "fuelingRules.2.startAfterCheckpointId",
    "raceName",
    "tasks.3.value",
    "usualStop",
  ]);
});

test("a doubt leaves a plan to save, and so does a plan with no times", () => {
  const slow = toForm(PLAN, "metric", "none");
  slow.checkpoints[6].plannedElapsedS = "630";
  assert.equal(toPlan(slow, null).plan.checkpoints[6].plannedElapsedS, 630 * 3600);
  assert.deepEqual(
    problemsAfter((form) => form.checkpoints.forEach((row) => (row.plannedElapsedS = "0:00"))),
    [],
  );
});

test("whatever is typed, the checks speak of no number that they could not read", () => {
  const text = fc.constantFrom(
    "",
    "x",
    "0",
    "-1",
    "45",
    "630",
    "50:00",
    "1e9",
    "99999999999999",
    "?",
    "0002-01-01T00:00",
  );
  const names = [
    "distanceM",
    "plannedElapsedS",
    "plannedStopS",
    "cutoffAt",
    "everyMin",
    "startAtMin",
    "stopAtMin",
    "value",
    "startTime",
    "usualStop",
    "lapDistanceM",
  ];
  const edits = fc.array(fc.tuple(fc.constantFrom(...names), fc.nat(6), text), {
    minLength: 1,
    maxLength: 5,
  });
  const property = fc.property(edits, fc.boolean(), (changes, hasLaps) => {
    const problems = problemsAfter((form) => {
      if (hasLaps) laps("0:50", { distanceM: "67" })(form);
      for (const [name, at, typed] of changes) {
        const holders = [form, ...form.checkpoints, ...form.fuelingRules, ...form.tasks].filter(
          (each) => name in each,
        );
        Object.assign(holders[at % holders.length], { [name]: typed });
      }
    });
    assert.doesNotMatch(problems.join("\n"), /NaN|undefined|Infinity|[—–]/);
  });
  fc.assert(property, { seed: 1, numRuns: 400 });
});
