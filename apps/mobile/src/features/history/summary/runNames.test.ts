import assert from "node:assert/strict";
import { test } from "node:test";
import { START_MS } from "@ultra/fixtures";
import fc from "fast-check";
import { gpxFileName } from "./runNames";

const nameFor = (raceName: string | null) =>
  gpxFileName({ raceName, startedAtMs: START_MS, timeZone: "UTC" });

test("a GPX file is named after its race and day", () => {
  assert.equal(nameFor("../Tor des Géants: 330"), "Tor-des-Géants-330-Sat-26-Jun-2027.gpx");
  assert.equal(nameFor(null), "Free-run-Sat-26-Jun-2027.gpx");
});

test("any race name gives a name that a file system takes", () => {
  fc.assert(
    fc.property(fc.string({ unit: "binary", maxLength: 80, size: "max" }), (raceName) => {
      assert.match(nameFor(raceName), /^[^./\\:%?#\s]+\.gpx$/);
      assert.ok(Buffer.byteLength(nameFor(raceName)) <= 255);
    }),
    { seed: 1 },
  );
});
