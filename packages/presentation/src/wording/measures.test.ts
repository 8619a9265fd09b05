import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  formatKmOrMiles,
  formatElevation,
  formatNearDistance,
  formatPacePerUnit,
  formatWeight,
} from "./measures";
import { formatCount, formatWhole } from "./numbers";

test("measures read in both unit systems", () => {
  const rows = [
    [formatKmOrMiles, 42_195, "42.2 km", "26.2 mi"],
    [formatNearDistance, 181, "180 m", "590 ft"],
    [formatNearDistance, 997, "1.0 km", "0.6 mi"],
    [formatElevation, 1_250, "1,250 m", "4,101 ft"],
    [formatElevation, -0.1, "0 m", "0 ft"],
    [formatPacePerUnit, 359.7, "6:00 /km", "9:39 /mi"],
    [formatWeight, 1.13, "1.1 g", "0.04 oz"],
    [formatWeight, 100, "100 g", "3.5 oz"],
    [formatWeight, 453.5, "453.5 g", "1 lb"],
    [formatWeight, 1_250, "1.25 kg", "2 lb 12.1 oz"],
  ] as const;
  for (const [format, value, metric, imperial] of rows) {
    assert.deepEqual([format(value, "metric"), format(value, "imperial")], [metric, imperial]);
    assert.equal(format(null, "metric"), "–");
  }
});

test("counts agree with their noun", () => {
  assert.equal(formatCount(1, "lap"), "1 lap");
  assert.equal(formatCount(1_200, "fix", "fixes"), "1,200 fixes");
});

test("digits are grouped as Intl groups them", () => {
  fc.assert(
    fc.property(fc.integer(), (value) => formatWhole(value) === value.toLocaleString("en-US")),
    { seed: 1 },
  );
});

test("pounds and ounces add back up to the weight", () => {
  fc.assert(
    fc.property(fc.integer({ min: 0, max: 50_000 }), (grams) => {
      const text = formatWeight(grams, "imperial");
      const [pounds, ounces] = [/(\d+) lb/, /([\d.]+) oz/].map((unit) => Number(unit.exec(text)?.[1] ?? 0));
      assert.ok(ounces < 16 && Math.abs((pounds * 16 + ounces) * 28.3495 - grams) < 1.5, text);
    }),
    { seed: 1 },
  );
});
