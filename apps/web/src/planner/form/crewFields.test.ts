import assert from "node:assert/strict";
import { test } from "node:test";
import { samplePlan } from "@ultra/fixtures";
import { toForm } from "./planForm";
import { toPlan } from "./toPlan";

const form = toForm(samplePlan(), "metric", "none");

test("the crew's fields come through the form, with a number as people write it", () => {
  for (const emergencyPhone of ["112", "+41 (0)27 555 01 42", "(530) 555-0142", "06.12.34.56.78"]) {
    const { plan } = toPlan({ ...form, bib: " 142 ", emergencyPhone }, null);
    assert.deepEqual([plan?.bib, plan?.emergencyPhone], ["142", emergencyPhone]);
    assert.equal(plan?.checkpoints[4]?.crewTravelMin, 25);
    assert.match(plan?.checkpoints[4]?.crewNotes ?? "", /Tape left heel/);
  }
});

test("a number that cannot be called, or travel that is not minutes, is reported at its field", () => {
  const checkpoints = form.checkpoints.map((row, index) =>
    index ? row : { ...row, crewTravelMin: "an hour" },
  );
  const { problems } = toPlan({ ...form, checkpoints, emergencyPhone: "ask a marshal" }, null);
  assert.deepEqual(problems.map(({ field }) => field).sort(), [
    "checkpoints.0.crewTravelMin",
    "emergencyPhone",
  ]);
});
