import assert from "node:assert/strict";
import { test } from "node:test";
import { samplePlan, START_MS, straightPlan } from "@ultra/fixtures";
import { readPlanJson } from ".";

const changed = (fields: object) => JSON.stringify({ ...straightPlan({ distanceM: 200 }), ...fields });

test("a plan reads back whole, without the fields that the server owns", () => {
  const stored = { ...samplePlan(), id: "a", updatedAt: "2027-01-01T00:00:00Z" };
  assert.deepEqual(readPlanJson(`\ufeff${JSON.stringify(stored, null, 2)}`), samplePlan());
});

test("null stands for a field that is left out", () => {
  const plan = readPlanJson(
    changed({ lapDistanceM: null, tasks: null, routeGeo: [{ lat: 1, lon: 2, eleM: null }] }),
  );
  assert.deepEqual([plan.lapDistanceM, plan.tasks, plan.routeGeo[0].eleM], [undefined, [], undefined]);
});

test("ISO times are taken as databases and other languages spell them", () => {
  for (const startTime of ["2027-06-26 06:00:00+00", "2027-06-26T08:00:00+0200", "2027-06-26T06:00Z"]) {
    assert.equal(Date.parse(readPlanJson(changed({ startTime })).startTime), START_MS);
  }
});

test("a faulty plan is refused with its field", () => {
  assert.throws(() => readPlanJson("{"), /not valid JSON/);
  assert.throws(
    () => readPlanJson(changed({ startTime: "2027-06-26T06:00:00" })),
    /startTime: .* with a zone/,
  );
  assert.throws(
    () =>
      readPlanJson(
        changed({
          routeGeo: [
            { lat: 1, lon: 2 },
            { lat: 91, lon: 2 },
          ],
        }),
      ),
    /routeGeo.1.lat: /,
  );
  assert.throws(() => readPlanJson(changed({ routeGeo: "none" })), /routeGeo: /);
});

test("a choice may be in any letter case", () => {
  const text = JSON.stringify(samplePlan()).replace('"loop"', '"Loop"').replace('"time"', '"TIME"');
  const { courseType, tasks } = readPlanJson(text);
  assert.deepEqual([courseType, tasks[0].trigger], ["loop", "time"]);
});
