import assert from "node:assert/strict";
import { test } from "node:test";
import { raceAt, straightPlan } from "@ultra/fixtures";
import { describeTracking } from "./conditions";

test("before the gun, the header does not claim to be looking for GPS", () => {
  const { readout, viewpoint } = raceAt(-10, straightPlan({ distanceM: 8_000 }));
  assert.equal(describeTracking(readout, viewpoint).text, "Not started");
});
