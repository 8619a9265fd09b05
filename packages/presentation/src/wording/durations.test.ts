import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  formatAge,
  formatCountdown,
  formatDelta,
  formatTimeSpan,
  formatElapsed,
  formatMargin,
  formatRoughDelta,
  formatTimer,
  formatTimeUntil,
} from "./durations";

const anySeconds = fc.double({ min: -400_000, max: 400_000, noNaN: true });
const timerSeconds = (text: string) => text.split(":").reduce((sum, part) => sum * 60 + Number(part), 0);
const wordedSeconds = (text: string) =>
  Number(/(\d+) h/.exec(text)?.[1] ?? 0) * 3600 + Number(/(\d+) min/.exec(text)?.[1] ?? 0) * 60;

test("spans of time read as a runner says them", () => {
  assert.deepEqual([1_500, 97_449, -3].map(formatElapsed), ["0:25:00", "27:04:09", "0:00:00"]);
  assert.deepEqual([0, 245, 600, 3_845].map(formatTimer), ["0:00", "4:05", "10:00", "1:04:05"]);
  assert.deepEqual([2_520, 3_599, 93_900].map(formatTimeSpan), ["42 min", "1 h", "26 h 5 min"]);
  assert.deepEqual([-300, 3_750, 0.4].map(formatDelta), ["5:00 ahead", "1:02:30 behind", "on plan"]);
  assert.deepEqual([-310, 29].map(formatRoughDelta), ["5 min ahead", "on plan"]);
  assert.deepEqual([2_579, 59, -1].map(formatMargin), ["42 min to spare", "no time to spare", "1 min over"]);
  assert.deepEqual([-5, 239, 270_000].map(formatAge), ["just now", "3 min ago", "3 days ago"]);
  assert.deepEqual([720, 10, -90].map(formatTimeUntil), ["in 12 min", "now", "now"]);
});

test("an unknown span is a dash", () => {
  const formatters = [
    formatAge,
    formatDelta,
    formatTimeSpan,
    formatElapsed,
    formatMargin,
    formatRoughDelta,
    formatTimer,
    formatTimeUntil,
  ];
  for (const format of formatters) {
    assert.deepEqual([null, undefined, NaN, Infinity].map(format), ["–", "–", "–", "–"]);
  }
});

test("a delta reads back as the time that it was made from", () => {
  fc.assert(
    fc.property(anySeconds, (deltaS) => {
      const [amount, word] = formatDelta(deltaS).split(" ");
      const readS = word === "plan" ? 0 : timerSeconds(amount) * (word === "ahead" ? -1 : 1);
      assert.ok(Math.abs(readS - deltaS) <= 0.5);
      assert.doesNotMatch(amount, /:[6-9]/);
    }),
    { seed: 1 },
  );
});

test("a cutoff margin never promises time that is not there, and hides at most a minute", () => {
  fc.assert(
    fc.property(fc.integer({ min: -400_000, max: 400_000 }), (marginS) => {
      const text = formatMargin(marginS);
      const readS = wordedSeconds(text) * (text.endsWith("over") ? -1 : 1);
      assert.ok(readS <= marginS && marginS - readS < 60, text);
    }),
    { seed: 1 },
  );
});

test("a countdown never looks like a time of day", () => {
  assert.deepEqual([45, 450, 779, 3_900, 7_200].map(formatCountdown), [
    "45 s",
    "7 min 30 s",
    "12 min",
    "1 h 5 min",
    "2 h",
  ]);
});
