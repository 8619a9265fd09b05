import assert from "node:assert/strict";
import { test } from "node:test";
import type { NapCost } from "@ultra/race-engine";
import { describeBatteryWarning } from "./battery";
import { formatClock } from "./clockTimes";
import { describeNapCost } from "./naps";

const nowMs = Date.parse("2027-06-26T06:00:00Z");
const laterMs = nowMs + 3_600_000;
const viewpoint = { units: "metric", zone: { timeZone: "UTC" }, nowMs } as const;
const later = formatClock(laterMs, viewpoint.zone, nowMs);
const noteOn = (cost: NapCost) => describeNapCost(cost, viewpoint).note;

test("a nap that loses no time says so, and never that staying awake is worse", () => {
  const cutoff = (marginS: number) =>
    ({ atMs: laterMs, verdict: "safe", marginS, lateMarginS: marginS, paces: null }) as const;
  const notes = [3_000, 2_400, 1_200].map(
    (asleepS) => noteOn({ name: "Ford", awake: cutoff(2_400), asleep: cutoff(asleepS) }).text,
  );
  assert.deepEqual(notes, [
    "This nap costs you no time.",
    "This nap costs you no time.",
    "Without the nap: 40 min to spare.",
  ]);
});

test("a nap in camp is weighed against the bell", () => {
  assert.deepEqual(noteOn({ bellAtMs: laterMs, spareS: -360 }), {
    text: `You would miss the ${later} bell.`,
    color: "behind",
  });
  assert.equal(noteOn({ bellAtMs: laterMs, spareS: 180 }).text, `That is 3 min before the ${later} bell.`);
});

test("a sleeper who is woken by the battery is told what to do", () => {
  const warning = { levelPct: 8, flatAtMs: laterMs, before: null, isBeforeAlarm: true };
  assert.equal(
    describeBatteryWarning(warning, viewpoint).body,
    `Flat by about ${later}, before your alarm. Plug the phone in.`,
  );
});
