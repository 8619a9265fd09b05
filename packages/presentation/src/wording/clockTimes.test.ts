import assert from "node:assert/strict";
import { test } from "node:test";
import { HOUR_MS } from "@ultra/schema/units";
import fc from "fast-check";
import { DateTime } from "luxon";
import { formatClock, formatDate, formatWindow, setClockHabit } from "./clockTimes";

process.env.TZ = "Europe/London";

const DENVER = { timeZone: "America/Denver", utcOffsetMin: -360 };
const startMs = Date.parse("2026-10-31T06:00-06:00");

test("a 30-hour cutoff across Denver's clock change reads Sun 11:00 on a phone set to London", () => {
  assert.equal(formatClock(startMs, DENVER, startMs), "06:00");
  assert.equal(formatClock(startMs + 30 * HOUR_MS, DENVER, startMs), "Sun 11:00");
});

test("today is the race's day, not the phone's", () => {
  assert.equal(formatClock(startMs + 17 * HOUR_MS, DENVER, startMs), "23:00");
  assert.equal(formatClock(startMs, DENVER, startMs + 18 * HOUR_MS), "Sat 06:00");
  assert.equal(formatClock(startMs, DENVER, startMs - 7 * 24 * HOUR_MS), "Sat 06:00");
});

test("a zone that the phone rejects falls back to the plan's offset, and no zone to the phone's", () => {
  assert.equal(formatClock(startMs, { timeZone: "Mars/Olympus", utcOffsetMin: -360 }, startMs), "06:00");
  const summerMs = Date.parse("2027-06-26T12:00Z");
  assert.equal(formatClock(summerMs, null, summerMs), "13:00");
});

test("a window names each day once", () => {
  const windowAt = (earlyH: number, lateH: number) =>
    formatWindow({ earlyMs: startMs + earlyH * HOUR_MS, lateMs: startMs + lateH * HOUR_MS }, DENVER, startMs);
  assert.equal(windowAt(1, 1.5), "07:00–07:30");
  assert.equal(windowAt(17.5, 18.5), "23:30–Sun 00:30");
  assert.equal(windowAt(29, 30), "Sun 10:00–11:00");
  assert.equal(windowAt(1, 1.001), "07:00");
  assert.equal(formatWindow(null, DENVER, startMs), "–");
});

test("times and dates agree with Luxon's in any zone, on the days that clocks change too", () => {
  const zones = [
    "America/Denver",
    "Europe/Paris",
    "Asia/Kathmandu",
    "Australia/Lord_Howe",
    "Pacific/Chatham",
  ];
  const changes = ["2026-11-01T08:00Z", "2027-03-28T01:00Z", "2027-04-03T15:00Z"].map(Date.parse);
  const instants = fc.oneof(
    fc.integer({ min: Date.UTC(2020, 0), max: Date.UTC(2035, 0) }),
    ...changes.map((atMs) => fc.integer({ min: atMs - 30 * HOUR_MS, max: atMs + 30 * HOUR_MS })),
  );
  fc.assert(
    fc.property(fc.constantFrom(...zones), instants, (timeZone, atMs) => {
      const expected = DateTime.fromMillis(atMs, { zone: timeZone, locale: "en-US" });
      assert.equal(formatClock(atMs, { timeZone }, 0), expected.toFormat("ccc HH:mm"));
      assert.equal(formatDate(atMs, { timeZone }), expected.toFormat("ccc d LLL yyyy"));
    }),
    { seed: 1, numRuns: 500 },
  );
});

test("on a 12-hour clock, times and windows name the half of the day", (t) => {
  setClockHabit(12);
  t.after(() => setClockHabit(24));
  const zone = { timeZone: "UTC" };
  const time = (text: string) => Date.parse(`2027-06-${text}Z`);
  const nowMs = time("26T08:00");
  assert.deepEqual(
    ["26T00:05", "26T12:00", "27T14:30"].map((text) => formatClock(time(text), zone, nowMs)),
    ["12:05 am", "12:00 pm", "Sun 2:30 pm"],
  );
  const window = (early: string, late: string) =>
    formatWindow({ earlyMs: time(early), lateMs: time(late) }, zone, nowMs);
  assert.deepEqual(
    [window("26T14:05", "26T14:30"), window("26T11:50", "26T12:20"), window("26T23:50", "27T00:20")],
    ["2:05–2:30 pm", "11:50 am–12:20 pm", "11:50 pm–Sun 12:20 am"],
  );
});
